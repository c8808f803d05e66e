/** `react-native-maps` 1.29.11 with the Google provider. Where the phones differ, this does the worse. */
function maps() {
  const { createElement, useEffect, useImperativeHandle, useState } = require('react');
  const { View } = require('react-native');

  function MapView({ ref, children, onMapReady, ...props }) {
    const [camera, setCamera] = useState(props.initialCamera);
    const [isReady, setIsReady] = useState(false);
    useImperativeHandle(ref, () => ({ setCamera }));
    useEffect(() => {
      if (isReady) return;
      const loading = setTimeout(() => {
        setIsReady(true);
        onMapReady();
      });
      return () => clearTimeout(loading);
    });
    return createElement(View, { testID: 'native-map', ...props, camera }, isReady ? children : null);
  }

  function Marker(props) {
    // Android reads it only when the marker is made.
    const [zIndex] = useState(props.zIndex ?? 0);
    // The iPhone loads these through the old bridge, which React Native no longer has.
    if (props.image || props.icon) return null;
    return createElement(View, { testID: 'native-marker', ...props, zIndex });
  }

  const Polyline = (props) => createElement(View, { testID: 'native-route', ...props });
  return { __esModule: true, default: MapView, Marker, Polyline, PROVIDER_GOOGLE: 'google' };
}

module.exports = { maps };

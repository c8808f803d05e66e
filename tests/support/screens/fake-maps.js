/** `react-native-maps` 1.29.11 with the Google provider. */
function maps() {
  const { createElement, useEffect, useImperativeHandle, useState } = require('react');
  const { Platform, View } = require('react-native');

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
    if (Platform.OS === 'ios' && (props.image || props.icon)) return null;
    // Android keeps only the hue, which for any grey is that of red.
    const isRed = Platform.OS === 'android' && /^#(..)\1\1$/.test(props.pinColor);
    const shown = props.image ?? (isRed ? 'red' : props.pinColor);
    return createElement(View, { testID: 'native-marker', ...props, zIndex, shown });
  }

  const Polyline = (props) => createElement(View, { testID: 'native-route', ...props });
  return { __esModule: true, default: MapView, Marker, Polyline, PROVIDER_GOOGLE: 'google' };
}

module.exports = { maps };

import { useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { AppText } from '@/components/ui/app-text';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { bearingDeg, wrap180, type LatLng } from '@/lib/geo/geo';

const DIAL_PX = 128;
const ARROW_PX = 72;

/** Points at the target from where the phone faces. With no compass, north is up and marked. */
export function CompassArrow({ target }: { target: LatLng }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const hasCompass = useShownPosition(({ heading }) => heading !== null);
  const angle = useShownPosition(({ fix, heading }) =>
    fix ? Math.round(bearingDeg(fix, target) - (heading ?? 0)) : 0,
  );
  const goal = useRef(wrap180(angle));
  const turn = useSharedValue(wrap180(angle));
  const turning = useAnimatedStyle(() => ({ transform: [{ rotate: `${turn.get()}deg` }] }));

  useEffect(() => {
    // Adding the smallest turn keeps the arrow from spinning round as the heading crosses north.
    goal.current += wrap180(angle - goal.current);
    turn.set(withTiming(goal.current, { duration: 150 }));
  }, [angle, turn]);

  return (
    <View accessible role="img" aria-label="Arrow towards the car" style={styles.dial}>
      {!hasCompass && (
        <AppText kind="overline" color="quiet" maxFontSizeMultiplier={1} style={styles.north}>
          N
        </AppText>
      )}
      <Animated.View testID="compass-arrow" style={turning}>
        <Svg width={ARROW_PX} height={ARROW_PX} viewBox="0 0 72 72">
          <Path
            d="M36 6l22 54-22-12-22 12z"
            fill={palette.accent}
            stroke={palette.accent}
            strokeWidth={4}
            strokeLinejoin="round"
          />
        </Svg>
      </Animated.View>
    </View>
  );
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    dial: {
      width: DIAL_PX,
      height: DIAL_PX,
      borderRadius: DIAL_PX / 2,
      borderWidth: 1,
      borderColor: palette.borderStrong,
      backgroundColor: palette.inset,
      alignItems: 'center',
      justifyContent: 'center',
    },
    north: { position: 'absolute', top: 6 },
  }),
);

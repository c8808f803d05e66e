import { useEffect, useRef, type ReactElement } from 'react';
import { View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { AppText } from '@/components/ui/app-text';
import type { Tone } from '@/constants/colors';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import { useTextScale } from '@/hooks/ui/use-text-scale';
import { bearingDeg, wrap180, type LatLng } from '@/lib/geo/geo';
import { clamp } from '@/lib/util/clamp';

/** What the header, the distance, a ringing alarm and the footer need of the screen's height. */
const RESERVED_PX = 440;
const ARROW_SHARE = 0.72;

interface CompassArrowProps {
  target: LatLng;
  /** The direction of walking, if known. */
  course: number | null;
  tone: Tone;
}

/** Points at the target from where the phone faces, or else the driver walks. With neither, north is up and marked. */
export function CompassArrow({ target, course, tone }: CompassArrowProps): ReactElement {
  const styles = useStyles();
  const color = usePalette()[tone];
  const size = clamp(useScreenRoom().height / useTextScale() - RESERVED_PX, 120, 216);
  const isNorthUp = useShownPosition(({ heading }) => (heading ?? course) === null);
  const angle = useShownPosition(({ fix, heading }) =>
    fix ? Math.round(bearingDeg(fix, target) - (heading ?? course ?? 0)) : 0,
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
    <View
      accessible
      role="img"
      aria-label="Arrow towards the car"
      style={[styles.dial, { width: size, height: size, borderRadius: size / 2 }]}
    >
      {isNorthUp && (
        <AppText kind="overline" maxFontSizeMultiplier={1} style={styles.north}>
          N
        </AppText>
      )}
      <Animated.View testID="compass-arrow" style={turning}>
        <Svg width={size * ARROW_SHARE} height={size * ARROW_SHARE} viewBox="0 0 72 72">
          <Path
            d="M36 4l21 29H43v35H29V33H15z"
            fill={color}
            stroke={color}
            strokeWidth={3}
            strokeLinejoin="round"
          />
        </Svg>
      </Animated.View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  dial: {
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.inset,
    alignItems: 'center',
    justifyContent: 'center',
  },
  north: { position: 'absolute', top: 4 },
}));

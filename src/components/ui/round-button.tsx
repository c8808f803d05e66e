import type { ReactElement } from 'react';

import { VIEWFINDER } from '@/constants/colors';
import { TOUCH } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';

import { Icon, type IconName } from './icon';
import { SpringPressable } from './spring-pressable';

interface RoundButtonProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  repeats?: boolean;
  overPhoto?: boolean;
}

export function RoundButton({ label, icon, onPress, repeats, overPhoto }: RoundButtonProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  return (
    <SpringPressable
      aria-label={label}
      onPress={onPress}
      repeats={repeats}
      style={[styles.button, overPhoto && styles.overPhoto]}
    >
      <Icon name={icon} color={overPhoto ? VIEWFINDER.mark : palette.secondary} />
    </SpringPressable>
  );
}

const useStyles = themedStyles((palette) => ({
  button: {
    width: TOUCH,
    height: TOUCH,
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
  overPhoto: { backgroundColor: VIEWFINDER.control, borderWidth: 0 },
}));

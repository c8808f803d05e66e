import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { PINNED_TEXT_SCALE, SPACE, TOUCH } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { isLocationBlocked } from '@/lib/geo/fix';
import { usePosition } from '@/store/position/position';

import { MenuSheet } from './menu-sheet';
import { SaveSheet } from './save-sheet';
import { useTapSave } from '../hooks/use-tap-save';

const CAR_BUTTON_PX = 76;
const RAISED_PX = 20;

function BarItem({
  label,
  icon,
  onPress,
}: {
  label: string;
  icon: IconName;
  onPress: () => void;
}): ReactElement {
  const palette = usePalette();
  return (
    <SpringPressable aria-label={label} onPress={onPress} style={useStyles().item}>
      <Icon name={icon} color={palette.secondary} />
      <AppText kind="caption" centered maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
        {label}
      </AppText>
    </SpringPressable>
  );
}

export function BottomBar({ carId }: { carId: string }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const navigation = useAppNavigation();
  const save = useTapSave(carId);
  const isBlocked = usePosition(({ access }) => isLocationBlocked(access));
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const ink = isBlocked ? 'quiet' : 'onFill';
  const place = (): void => navigation.navigate('PlaceOnMap', { carId });
  return (
    <View style={styles.bar}>
      <View style={styles.ground} />
      <BarItem label="Place on map" icon="pin-outline" onPress={place} />
      <SpringPressable
        aria-label="Save parking spot"
        disabled={isBlocked}
        onPress={save.tap}
        style={[styles.car, isBlocked && styles.blocked]}
      >
        <Icon name="car" size={30} color={palette[ink]} />
        <AppText kind="caption" color={ink} centered maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
          Save
        </AppText>
      </SpringPressable>
      <BarItem label="Menu" icon="menu" onPress={() => setIsMenuOpen(true)} />
      <SaveSheet save={save} onPlace={place} />
      {isMenuOpen && <MenuSheet onClose={() => setIsMenuOpen(false)} />}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  bar: { flexDirection: 'row', alignItems: 'flex-end', paddingBottom: SPACE.sm },
  ground: {
    position: 'absolute',
    inset: 0,
    top: RAISED_PX,
    borderTopWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  item: {
    flex: 1,
    minHeight: TOUCH,
    marginTop: RAISED_PX + SPACE.sm,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
  },
  car: {
    alignSelf: 'flex-start',
    minWidth: CAR_BUTTON_PX,
    minHeight: CAR_BUTTON_PX,
    paddingHorizontal: SPACE.sm,
    borderRadius: CAR_BUTTON_PX / 2,
    borderWidth: 4,
    borderColor: palette.page,
    backgroundColor: palette.accentFill,
    alignItems: 'center',
    justifyContent: 'center',
  },
  blocked: { backgroundColor: palette.inset },
}));

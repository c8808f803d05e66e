import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/button';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { deleteSpot } from '@/store/spots/history-actions';
import { confirm } from '@/store/ui/confirm';
import { toastSpotEnded } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

export function DeleteSpotButton({ spot }: { spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const remove = async (): Promise<void> => {
    const body = 'Its note, photo and timer go with it. This cannot be undone.';
    if (!(await confirm({ title: 'Delete this spot?', body, yes: 'Delete', destructive: true }))) return;
    toastSpotEnded('Spot deleted', await deleteSpot(spot.id));
    navigation.goBack();
  };
  return (
    <View style={styles.centred}>
      <Button kind="quietDanger" label="Delete" onPress={() => runWithErrorToast(remove)} />
    </View>
  );
}

const styles = StyleSheet.create({
  centred: { alignSelf: 'center' },
});

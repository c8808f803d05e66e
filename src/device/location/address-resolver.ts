import { reverseGeocodeAsync } from 'expo-location';
import { Platform } from 'react-native';

interface AddressResolver {
  lookup(lat: number, lng: number): Promise<string | null>;
}

export const addressResolver: AddressResolver = {
  async lookup(latitude, longitude) {
    if (Platform.OS === 'web') return null;
    const [place] = await reverseGeocodeAsync({ latitude, longitude });
    if (!place) return null;
    return (
      place.formattedAddress ?? ([place.name ?? place.street, place.city].filter(Boolean).join(', ') || null)
    );
  },
};

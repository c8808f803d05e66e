export type RootStackParamList = {
  FirstRun: undefined;
  MainMap: undefined;
  PlaceOnMap: { carId: string } | { spotId: string };
  SpotDetail: { spotId: string };
  Camera: { spotId: string };
  Photo: { spotId: string };
  Navigate: { spotId: string };
  History: undefined;
  Cars: undefined;
  CarSettings: { carId?: string };
  Settings: { showsHistory: true } | undefined;
};

/** A screen asked for from outside the navigator, such as by a notification. */
export type Destination =
  | { name: 'MainMap'; params?: undefined }
  | { name: 'SpotDetail' | 'Navigate'; params: { spotId: string } }
  | { name: 'PlaceOnMap' | 'CarSettings'; params: { carId: string } }
  | { name: 'Settings'; params: { showsHistory: true } };

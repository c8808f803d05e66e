import Constants from 'expo-constants';

export const appVersion = (): string => Constants.expoConfig?.version ?? '';
export const hasMapsKey = (): boolean => Constants.expoConfig?.extra?.hasMapsKey === true;

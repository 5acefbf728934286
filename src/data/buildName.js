import Constants from 'expo-constants';

/** Differs between any two builds that a device may run. */
export const buildName = () => Constants.expoConfig?.version;

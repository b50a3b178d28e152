import Constants from 'expo-constants';
import { getNetworkStateAsync, NetworkStateType } from 'expo-network';
import { Platform, type PlatformAndroidStatic } from 'react-native';

import type { System } from './contract';

const { Fingerprint: systemBuild } = (Platform as PlatformAndroidStatic).constants;

const REPORT_TIMEOUT_MS = 1000;

export const system: System = {
  buildStamp: `${Constants.expoConfig?.version} ${systemBuild}`,
  telemetryUrl: process.env.EXPO_PUBLIC_TELEMETRY_URL,
  isConnected: async () => (await getNetworkStateAsync()).type !== NetworkStateType.NONE,
  onUncaughtError(listener) {
    const crash = ErrorUtils.getGlobalHandler();
    ErrorUtils.setGlobalHandler((error, isFatal) => {
      const timeout = new Promise((resolve) => setTimeout(resolve, REPORT_TIMEOUT_MS));
      void Promise.race([listener(error), timeout]).finally(() => crash(error, isFatal));
    });
  },
};

import NetInfo from '@react-native-community/netinfo';
import Constants from 'expo-constants';

export const backendUrl = Constants.expoConfig.extra.backendUrl;

// By default NetInfo polls Google on iOS. `configure` removes listeners, so it must run first.
NetInfo.configure({
  reachabilityUrl: `${backendUrl}/api/health`,
  reachabilityMethod: 'GET',
  reachabilityTest: async (response) => response.status === 200,
});

/** Reports the connection now and as it changes. NetInfo gives null while it checks, which counts as online. */
export const watchConnection = (listener) =>
  NetInfo.addEventListener(({ isConnected, isInternetReachable }) =>
    listener(isConnected !== false && isInternetReachable !== false),
  );

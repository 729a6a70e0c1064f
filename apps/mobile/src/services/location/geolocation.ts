import { Linking, Platform } from 'react-native';
import Geolocation from 'react-native-geolocation-service';
import { checkMultiple, PERMISSIONS, requestMultiple, RESULTS } from 'react-native-permissions';
import type { LocationService } from '../../types/location';
import { POSITION_OPTIONS, toReading } from './reading';

// The location library cannot read iOS's permission without prompting, nor ask on Android.

const IS_ANDROID = Platform.OS === 'android';

// Android wants both asked together, and grants only the second for "approximate".
const NEEDED = IS_ANDROID
  ? [PERMISSIONS.ANDROID.ACCESS_FINE_LOCATION, PERMISSIONS.ANDROID.ACCESS_COARSE_LOCATION]
  : [PERMISSIONS.IOS.LOCATION_WHEN_IN_USE];

export const location: LocationService = {
  async checkPermission() {
    const results = Object.values(await checkMultiple(NEEDED));
    if (results.includes(RESULTS.GRANTED)) return 'granted';
    if (IS_ANDROID) return 'unknown';
    // The library's DENIED means "not yet, and it can be asked".
    return results.includes(RESULTS.DENIED) ? 'undecided' : 'denied';
  },

  async requestPermission() {
    // Asking again after "approximate" would have Android offer "precise" each time.
    if ((await location.checkPermission()) === 'granted') return 'granted';
    const results = Object.values(await requestMultiple(NEEDED));
    return results.includes(RESULTS.GRANTED) ? 'granted' : 'denied';
  },

  read: ({ mayPrompt, maximumAge }) =>
    toReading((onSuccess, onError) =>
      Geolocation.getCurrentPosition(onSuccess, onError, {
        ...POSITION_OPTIONS,
        maximumAge,
        // iOS waits up to ten seconds for its best accuracy, which a walk does not need.
        accuracy: { ios: 'hundredMeters', android: 'high' },
        showLocationDialog: mayPrompt,
        // Without this, Android gives no position while Google's Location Accuracy is off.
        forceRequestLocation: true,
      }),
    ),

  openSettings: () => void Linking.openSettings(),
};

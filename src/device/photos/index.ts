import {
  getCameraPermissionsAsync,
  launchCameraAsync,
  launchImageLibraryAsync,
  PermissionStatus,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';
import { Linking } from 'react-native';

import { pick, recover } from './picker';
import { openPicture } from './picture';
import { preparing } from './prepare';
import type { Photos } from './types';

export const photos: Photos = {
  ...preparing(openPicture),

  async cameraDenied() {
    const { status, canAskAgain } = await getCameraPermissionsAsync();
    // Android also says "denied" when it would ask again, as after "Only this time" has run out.
    return status === PermissionStatus.DENIED && !canAskAgain;
  },

  async take() {
    if (!(await requestCameraPermissionsAsync()).granted) return { denied: true, uris: [] };
    return { denied: false, uris: await pick(launchCameraAsync({ mediaTypes: 'images' })) };
  },

  // The system's picker needs no permission. At full quality it hands over the file as it is.
  choose: (howMany) =>
    pick(
      launchImageLibraryAsync({
        mediaTypes: 'images',
        quality: 1,
        allowsMultipleSelection: howMany === 'several',
      }),
    ),

  recover,
  openSettings: () => Linking.openSettings(),
};

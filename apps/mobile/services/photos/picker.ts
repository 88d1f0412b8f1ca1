import { t } from '@tallmo/domain/language';
import * as Picker from 'expo-image-picker';

const urisOf = ({ assets }: Picker.ImagePickerResult) => assets?.map(({ uri }) => uri) ?? [];

/** No address if the user backs out. */
export async function takePhoto(): Promise<string[] | 'denied'> {
  const { granted } = await Picker.requestCameraPermissionsAsync();
  return granted ? urisOf(await Picker.launchCameraAsync()) : 'denied';
}

/** The system's picker needs no permission. A browser's may give more than `limit`. */
export const choosePhotos = async (limit: number): Promise<string[]> =>
  urisOf(
    await Picker.launchImageLibraryAsync({ allowsMultipleSelection: true, selectionLimit: limit }),
  );

/** What the camera or gallery returned after Android had killed the app behind it. Given once. */
export async function recoverPhotos(): Promise<string[]> {
  const result = await Picker.getPendingResultAsync();
  if (result && 'code' in result)
    throw new Error(t('The camera closed without a photo. Try again.'));
  return result ? urisOf(result) : [];
}

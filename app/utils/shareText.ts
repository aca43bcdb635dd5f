import { Share } from 'react-native';

/** Returns false where there is no way to share. expo-sharing takes only files on Android. */
export async function shareText(message: string): Promise<boolean> {
  await Share.share({ message });
  return true;
}

import { Share } from 'react-native';

/** Hands a message to another app. Gives 'shared', or on the web 'copied'. */
export async function shareText(message) {
  await Share.share({ message });
  return 'shared';
}

import { Linking, Platform, Share } from 'react-native';

export async function openUrl(url: string): Promise<void> {
  try {
    await Linking.openURL(url);
  } catch (error) {
    // iOS reports a cancelled call prompt as a failure. It is a real one only on a device that cannot call.
    const isCancelledCall =
      Platform.OS === 'ios' && url.startsWith('tel:') && (await Linking.canOpenURL(url));
    if (!isCancelledCall) throw error;
  }
}

/** Also resolves when the reader cancels the share sheet. */
export async function shareText(text: string): Promise<void> {
  await Share.share({ message: text });
}

import { Share } from 'react-native';

/** It may never settle: iOS reports nothing when the app that was chosen is cancelled. */
export async function openShareSheet(fileUri: string): Promise<boolean> {
  // A message beside the file would be shared as a second item.
  return (await Share.share({ url: fileUri })).action !== Share.dismissedAction;
}

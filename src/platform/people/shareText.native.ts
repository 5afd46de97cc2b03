import { Share } from 'react-native';

import type * as Sharing from './shareText';

export const shareText: typeof Sharing.shareText = async (message) => {
  await Share.share({ message });
};

import { Platform, Share } from 'react-native';

import type { SharedLink, ShareOutcome } from '../../utils/item/sharedLink';

/** Opens the system's share sheet. */
export async function shareLink({ title, text, url }: SharedLink): Promise<ShareOutcome> {
  // Android takes no `url`, and iOS would send an address in both places twice.
  const content = Platform.OS === 'ios' ? { message: text, url } : { title, message: `${text}\n${url}` };
  await Share.share(content, { subject: title });
  return 'handedOver';
}

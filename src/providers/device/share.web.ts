import type { SharedLink, ShareOutcome } from '../../utils/item/sharedLink';

/** Many desktop browsers have no share sheet, so the address is copied. A page served without TLS can do neither. */
export async function shareLink(link: SharedLink): Promise<ShareOutcome> {
  try {
    await navigator.share(link);
    return 'handedOver';
  } catch (error) {
    const closedByMember = error instanceof DOMException && error.name === 'AbortError';
    if (closedByMember) return 'handedOver';
  }
  await navigator.clipboard.writeText(link.url);
  return 'copied';
}

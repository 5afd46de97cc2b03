import { receiveLink } from '@/state/join/pendingInvitation';

const JOIN_LINK = /\/join\/?[?#]/;
/** How the iOS share extension opens the app. */
const SHARE_LINK = /^\w+:\/\/dataUrl=/;

/** Phones only: every link that opens the app passes through here before the router sees it. */
export async function redirectSystemPath({ path }: { path: string }): Promise<string> {
  if (SHARE_LINK.test(path)) return '/add';
  return JOIN_LINK.test(path) ? receiveLink(path) : path;
}

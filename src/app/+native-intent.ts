import { receiveLink } from '@/state/join/pendingInvitation';

const JOIN_LINK = /\/join\/?[?#]/;

/** Phones only: every link that opens the app passes through here before the router sees it. */
export async function redirectSystemPath({ path }: { path: string }): Promise<string> {
  return JOIN_LINK.test(path) ? receiveLink(path) : path;
}

import type { AccountService } from '@/services/account/account';

import { getClient } from '../client';
import { countUnsent } from './unsent';

interface AccountActions extends Pick<AccountService, keyof AccountService> {
  pendingPhrase(): Promise<string>;
  countUnsent(): Promise<number>;
}

const account = (): AccountService => getClient().account;

// Not mutations: the store would keep their arguments, which are passwords and phrases.
const actions: AccountActions = {
  signUp: (body) => account().signUp(body),
  startAsGuest: (profile) => account().startAsGuest(profile),
  addCredentials: (body) => account().addCredentials(body),
  signIn: (body) => account().signIn(body),
  resetPassword: (reset) => account().resetPassword(reset),
  setUpKeys: (phrase) => account().setUpKeys(phrase),
  restore: (phrase) => account().restore(phrase),
  revealPhrase: (password) => account().revealPhrase(password),
  refresh: () => account().refresh(),
  update: (body) => account().update(body),
  signOut: () => account().signOut(),
  delete: (body) => account().delete(body),
  pendingPhrase: () => getClient().session.pendingPhrase(),
  countUnsent,
};

export function useAccountActions(): AccountActions {
  return actions;
}

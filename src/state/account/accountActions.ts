import type { AccountService } from '@/services/account/account';
import type { Proofs } from '@/services/account/proofs';

import { getClient } from '../client';
import { countUnsent } from './unsent';

interface AccountActions extends Pick<AccountService, keyof AccountService> {
  addPasswordAsker: Proofs['addPasswordAsker'];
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
  changePassword: (body) => account().changePassword(body),
  confirmPassword: (password) => account().confirmPassword(password),
  setUpKeys: (phrase) => account().setUpKeys(phrase),
  restore: (phrase) => account().restore(phrase),
  startAgain: (phrase) => account().startAgain(phrase),
  takeBackKeys: () => account().takeBackKeys(),
  revealPhrase: (password) => account().revealPhrase(password),
  refresh: () => account().refresh(),
  update: (body) => account().update(body),
  signOut: () => account().signOut(),
  delete: (body) => account().delete(body),
  stopDeletion: () => account().stopDeletion(),
  addPasswordAsker: (asker) => getClient().api.proofs.addPasswordAsker(asker),
  pendingPhrase: () => getClient().session.pendingPhrase(),
  countUnsent,
};

export function useAccountActions(): AccountActions {
  return actions;
}

import { EventEmitter } from 'eventemitter3';

import { type Locale, LOCALES } from '@/domain/model';

import type { SecretStore } from '../device/adapters';

const SECRET_NAME = 'picked-locale';

/** The language picked on this device, kept until an account has taken it over. */
export class PickedLocale extends EventEmitter<{ changed: [] }> {
  value: Locale | null = null;

  constructor(private readonly secrets: SecretStore) {
    super();
  }

  async load(): Promise<void> {
    const stored = await this.secrets.get(SECRET_NAME);
    this.adopt(LOCALES.find((locale) => locale === stored) ?? null);
  }

  async pick(locale: Locale): Promise<void> {
    this.adopt(locale);
    await this.secrets.set(SECRET_NAME, locale);
  }

  /** Does nothing if another language has been picked since. */
  async forget(locale: Locale): Promise<void> {
    if (this.value !== locale) return;
    this.adopt(null);
    await this.secrets.remove(SECRET_NAME);
  }

  private adopt(locale: Locale | null): void {
    this.value = locale;
    this.emit('changed');
  }
}

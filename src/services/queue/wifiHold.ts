import { z } from 'zod';

import type { Connectivity } from '../device/adapters';
import type { Vault } from '../device/vault';

const RECORD = 'originals-wait-for-wifi';

/** The switch that keeps originals off mobile data. Small copies always go. */
export class WifiHold {
  private isOn = false;

  constructor(
    private readonly vault: Vault,
    private readonly connectivity: Connectivity,
  ) {}

  /** A browser cannot tell Wi-Fi from mobile data, so it has no switch. */
  get state(): 'not_offered' | 'off' | 'on' | 'holding' {
    if (!this.connectivity.isOnWifi) return 'not_offered';
    if (!this.isOn) return 'off';
    return this.connectivity.isOnWifi() ? 'on' : 'holding';
  }

  /** A damaged record must not stop the queue. */
  async load(): Promise<void> {
    if (this.state === 'not_offered') return;
    this.isOn = (await this.vault.read(RECORD, z.boolean()).catch(() => null)) ?? false;
  }

  async set(isOn: boolean): Promise<void> {
    await this.vault.write(RECORD, isOn);
    this.isOn = isOn;
  }
}

import { normalizePin } from '@pdf-scanner-vault/protocol';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { Settings, Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { hashPin, matchesPin } from '../domain/pinHash';
import { mayHaveBeenAwayTooLong, type Moment } from '../domain/timing';
import type { DeviceUnlock } from './DeviceUnlock';
import { PinGuard } from './PinGuard';

export type LockMethod = 'off' | 'pin' | 'device';

/** What the owner is asked to confirm. The prompt names it, so that nobody agrees to it by unlocking. */
export type Purpose = 'changeLock' | 'export' | 'recoveryCode' | 'partnerBackup' | 'erase';

export type Question = 'unlock' | Purpose;

export interface LockState {
  /** A confirmation can be cancelled, and `unlock` cannot. */
  asking: Question | null;
  away: boolean;
}

export interface NewPin {
  pin: string;
  /** Whether the phone's own unlock may replace a forgotten PIN. */
  resettable: boolean;
}

export const lockMethod = ({ lockEnabled, lockPinHash }: Settings): LockMethod =>
  !lockEnabled ? 'off' : lockPinHash ? 'pin' : 'device';

const systemMoment = (): Moment => ({ wall: Date.now(), steady: performance.now() });

function readPin(typed: string): string {
  const pin = normalizePin(typed);
  if (pin === undefined) throw new AppError('lockPinMalformed');
  return pin;
}

/** Decides when the screens are covered. The vault itself stays open, so that links are still served. */
export class AppLock {
  readonly store: StoreApi<LockState>;
  private leftAt: Moment | null = null;
  private answer: (confirmed: boolean) => void = () => {};

  private constructor(
    private readonly vault: Vault,
    readonly device: DeviceUnlock,
    private readonly guard: PinGuard,
    private readonly now: () => Moment,
  ) {
    this.store = createStore<LockState>(() => ({
      asking: this.settings.lockEnabled ? 'unlock' : null,
      away: false,
    }));
  }

  static async open(vault: Vault, device: DeviceUnlock, now = systemMoment): Promise<AppLock> {
    return new AppLock(vault, device, await PinGuard.open(vault.files, () => now().steady), now);
  }

  leave(): void {
    this.leftAt ??= this.now();
    this.store.setState({ away: true });
  }

  /** Timers stop in the background, so the time away is worked out on return. */
  comeBack(): void {
    const lock =
      this.settings.lockEnabled && this.leftAt !== null && mayHaveBeenAwayTooLong(this.leftAt, this.now());
    this.leftAt = null;
    // Whoever unlocks later did not ask for what was left waiting.
    if (lock) this.answer(false);
    this.store.setState(lock ? { away: false, asking: 'unlock' } : { away: false });
  }

  /** Asks for the lock again before something drastic. Resolves to true at once when there is no lock. */
  confirmOwner(purpose: Purpose): Promise<boolean> {
    if (!this.settings.lockEnabled) return Promise.resolve(true);
    if (this.store.getState().asking !== null) return Promise.resolve(false);
    this.store.setState({ asking: purpose });
    return new Promise((resolve) => (this.answer = resolve));
  }

  /** Resolves once the app is in front and asks for nothing. What the system shows before that would lie above the lock. */
  async whenInUse(): Promise<void> {
    const isInUse = ({ asking, away }: LockState) => asking === null && !away;
    if (isInUse(this.store.getState())) return;
    await new Promise<void>((resolve) => {
      const stop = this.store.subscribe((state) => {
        if (!isInUse(state)) return;
        stop();
        resolve();
      });
    });
  }

  cancelConfirmation(): void {
    if (this.store.getState().asking !== 'unlock') this.finish(false);
  }

  waitLeft(): number {
    return this.guard.waitLeft();
  }

  async enterPin(typed: string): Promise<void> {
    const pin = readPin(typed);
    await this.guard.attempt(() => matchesPin(pin, this.settings.lockPinHash));
    this.finish(true);
  }

  async askDevice(): Promise<void> {
    if (lockMethod(this.settings) !== 'device') throw new AppError('lockDeviceRefused');
    // Removing the phone's code takes that code, and must not shut the owner out for good.
    if (await this.device.isSetUp()) await this.passDevice();
    this.finish(true);
  }

  async canResetPin(): Promise<boolean> {
    return this.settings.lockPinResettable && this.device.isSetUp();
  }

  async resetPin(newPin: NewPin): Promise<void> {
    if (!(await this.canResetPin())) throw new AppError('lockDeviceRefused');
    await this.passDevice();
    await this.lockWithPin(newPin);
    this.finish(true);
  }

  async lockWithPin({ pin, resettable }: NewPin): Promise<void> {
    const lockPinHash = hashPin(readPin(pin), this.vault.newId());
    await this.guard.refill();
    await this.vault.preferences.update({ lockEnabled: true, lockPinHash, lockPinResettable: resettable });
  }

  /** Tries the phone's unlock first, so that nobody turns on a lock that they cannot open. */
  async lockWithDevice(): Promise<void> {
    await this.passDevice();
    await this.vault.preferences.update({ lockEnabled: true, lockPinHash: '' });
  }

  turnOff(): Promise<void> {
    return this.vault.preferences.update({ lockEnabled: false, lockPinHash: '' });
  }

  private get settings(): Settings {
    return this.vault.preferences.settings;
  }

  private async passDevice(): Promise<void> {
    if (!(await this.device.ask())) throw new AppError('lockDeviceRefused');
  }

  private finish(confirmed: boolean): void {
    this.store.setState({ asking: null });
    this.answer(confirmed);
  }
}

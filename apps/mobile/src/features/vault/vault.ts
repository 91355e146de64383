import { action, makeObservable, observableRef } from 'mobx';
import type { KeyRefusal, VaultKey } from '../../platform/vault-key.types.ts';
import { compareText, labelKey } from '../../storage/labels.ts';
import type { Profile } from '../../storage/profile.ts';
import { KEY_BYTES, NONCE_BYTES, seal, unseal } from './cipher.ts';
import type { EntryFields, VaultEntry } from './entry.ts';

export const REVEAL_SECONDS = 30;
const IDLE_MS = 3 * 60_000;
export const CLIPBOARD_MS = 60_000;

export interface VaultTools {
  vaultKey: VaultKey;
  randomBytes(length: number): Uint8Array;
}

const byLabel = (entries: VaultEntry[]): VaultEntry[] =>
  entries
    .map((entry) => ({ entry, key: labelKey(entry.label) }))
    .sort((a, b) => compareText(a.key, b.key))
    .map(({ entry }) => entry);

/** One profile's passwords. They and their key are in memory only between `unlock` and `lock`. */
export class Vault {
  /** By label, or null while locked. */
  entries: readonly VaultEntry[] | null = null;
  private key: Uint8Array | null = null;
  private idleTimer: ReturnType<typeof setTimeout> | undefined;
  private readonly profile: Profile;
  private readonly tools: VaultTools;

  constructor(profile: Profile, tools: VaultTools) {
    this.profile = profile;
    this.tools = tools;
    makeObservable<Vault, 'show'>(this, { entries: observableRef, show: action });
  }

  get isNew(): boolean {
    return this.profile.vault.wrappedKey === null;
  }

  /** Stored entries that did not decrypt. They are kept. */
  get unreadable(): number {
    return this.entries ? Math.max(0, this.profile.vault.entries.length - this.entries.length) : 0;
  }

  /** Gives null once open. The first time, it makes the key. */
  async unlock(prompt: string, passphrase = ''): Promise<KeyRefusal | null> {
    const { vaultKey, randomBytes } = this.tools;
    const { wrappedKey, entries } = this.profile.vault;
    const request = { profileId: this.profile.id, prompt, passphrase };
    if (wrappedKey !== null) {
      const result = await vaultKey.unwrap(wrappedKey, request);
      return 'refusal' in result ? result.refusal : this.open(result.key);
    }
    if (entries.length > 0) return 'lost';
    const key = randomBytes(KEY_BYTES);
    const result = await vaultKey.wrap(key, request);
    if ('refusal' in result) return result.refusal;
    await this.profile.vault.reset(result.wrapped);
    return this.open(key);
  }

  /** The learner has done something, so the wait before it locks by itself starts again. */
  stayOpen(): void {
    clearTimeout(this.idleTimer);
    if (this.key) this.idleTimer = setTimeout(() => this.lock(), IDLE_MS);
  }

  lock(): void {
    clearTimeout(this.idleTimer);
    this.key?.fill(0);
    this.key = null;
    this.show(null);
  }

  /** Changes the entry with this id, or adds one. */
  async save(fields: EntryFields, id: string = this.profile.vault.newId()): Promise<void> {
    if (!this.key) throw new Error('The vault is locked');
    const entry = { ...fields, id, updatedAt: Date.now() };
    await this.profile.vault.put(seal(entry, this.key, this.tools.randomBytes(NONCE_BYTES)));
    this.show(this.entries && byLabel([...this.entries.filter((other) => other.id !== id), entry]));
  }

  async remove(id: string): Promise<void> {
    await this.profile.vault.remove(id);
    this.show(this.entries?.filter((entry) => entry.id !== id) ?? null);
  }

  /** Deletes every entry and the key. It is the only way on from a lost key or a forgotten passphrase. */
  async startAgain(): Promise<void> {
    this.lock();
    await this.profile.vault.reset(null);
    await this.tools.vaultKey.destroy(this.profile.id);
  }

  private open(key: Uint8Array): null {
    this.key = key;
    this.stayOpen();
    this.show(byLabel(this.profile.vault.entries.flatMap((sealed) => unseal(sealed, key) ?? [])));
    return null;
  }

  private show(entries: readonly VaultEntry[] | null): void {
    this.entries = entries;
  }
}

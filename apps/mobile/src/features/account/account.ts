import type { Language } from '@phone-guide/protocol';
import { makeObservable, observableRef, runInAction } from 'mobx';
import type { Secrets } from '../../platform/secrets.types.ts';
import { isRelayProblem, type RelayClient, type SignedInRelay } from '../../relay/index.ts';
import type { DeviceSettings } from '../../storage/settings.ts';
import type { Account as Identity, Storage } from '../../storage/storage.ts';

export interface AccountParts {
  storage: Storage;
  secrets: Secrets;
  client: RelayClient;
  /** Destroys what a profile keeps outside its database: the vault's key. */
  forgetProfile(id: string): Promise<void>;
}

type Deletion = DeviceSettings['pendingDeletions'][number];

const tokenKey = (id: string): string => `token.${id}`;
/** The relay's id for the account, which tells a deleted account from the one that the next sign-in makes. */
const accountKey = (id: string): string => `account.${id}`;
/** Names the number's database, which stays the same even if the relay later gives the number a new id. */
const databaseKey = (phone: string): string => `database.${phone.slice(1)}`;

/** Who is signed in, and the steps in and out. Each step can be cut short and repeated. */
export class Account {
  /** Null while signed out, and after the relay has rejected the token. */
  relay: SignedInRelay | null = null;
  /** False until the saved sign-in has been read. */
  restored = false;
  /** False once the relay has said that it has no model, so that no screen is sent to it for nothing. */
  hasModel = true;
  /** How the last deletion ended on the relay. It is `kept` if the number had been used on another phone since. */
  private lastDeletion: 'done' | 'kept' | null = null;
  private readonly parts: AccountParts;

  constructor(parts: AccountParts) {
    this.parts = parts;
    makeObservable<Account, 'lastDeletion'>(this, {
      relay: observableRef,
      restored: observableRef,
      lastDeletion: observableRef,
    });
  }

  get phone(): string | null {
    return this.parts.storage.device.values.profile?.phone ?? null;
  }

  /** The learner's data is open, but the relay wants a new sign-in. */
  get isExpired(): boolean {
    return this.parts.storage.profile !== null && this.relay === null;
  }

  /** The learner agreed to the disclosure. Until then nothing is read from other apps or sent to the model. */
  get hasConsented(): boolean {
    return this.parts.storage.device.values.setupDone.includes('consent');
  }

  /** Observable. What has become of the relay's part of "Delete my data". */
  get deletion(): 'waiting' | 'done' | 'kept' | null {
    return this.pendingDeletions.length > 0 ? 'waiting' : this.lastDeletion;
  }

  /** Call once storage is ready. It needs no network. */
  async restore(): Promise<void> {
    const { storage, secrets } = this.parts;
    const { profile } = storage.device.values;
    try {
      // The app died between promising a deletion and wiping the phone.
      if (profile && this.pendingDeletions.some(({ id }) => id === profile.id)) await this.wipe(profile);
      else if (profile) this.useToken(profile.id, await secrets.get(tokenKey(profile.id)));
    } finally {
      runInAction(() => {
        this.restored = true;
      });
    }
  }

  /** Does what waits for a network. Never rejects. */
  async catchUp(): Promise<void> {
    const learnModel = async (): Promise<void> => {
      this.hasModel = (await this.parts.client.status()).model;
    };
    await Promise.allSettled([learnModel(), ...this.pendingDeletions.map((gone) => this.deleteOnRelay(gone))]);
  }

  async sendCode(phone: string, language: Language): Promise<void> {
    // Otherwise the old deletion would later take the new account with it.
    for (const gone of this.deletionsOf(phone)) await this.deleteOnRelay(gone);
    const { delivery, expiresInSeconds } = await this.parts.client.sendCode({ phone, language });
    await this.parts.storage.device.update({
      codeSent: { phone, delivery, expiresAt: Date.now() + expiresInSeconds * 1000 },
    });
  }

  /** Gives `deletedFirst` if the code was spent on finishing a deletion. Signing in then takes another code. */
  async verifyCode(phone: string, code: string): Promise<'signedIn' | 'deletedFirst'> {
    const { storage, secrets, client } = this.parts;
    const { token, profileId } = await client.verifyCode({ phone, code });
    for (const gone of this.deletionsOf(phone)) {
      if (profileId === (await secrets.get(accountKey(gone.id)))) {
        await secrets.set(tokenKey(gone.id), token);
        await this.deleteOnRelay(gone);
        if (this.lastDeletion !== 'kept') return 'deletedFirst';
      } else await this.closeDeletion(gone, 'done');
    }
    this.noteDeletion(null);
    const id = (await secrets.get(databaseKey(phone))) ?? profileId;
    if (this.phone !== null && this.phone !== phone) await this.signOut();
    await secrets.set(databaseKey(phone), id);
    await secrets.set(accountKey(id), profileId);
    await secrets.set(tokenKey(id), token);
    // Before the profile opens, so that family setups are being fetched by the time that set-up shows.
    this.useToken(id, token);
    try {
      await storage.signIn({ id, phone });
    } finally {
      // A damaged database has its own screen, and the sign-in must still hold after it.
      if (this.phone !== phone) this.setRelay(null);
    }
    await storage.device.update({ codeSent: null });
    return 'signedIn';
  }

  /** Deletes nothing but the token. The next person gives their own consent in set-up. */
  async signOut(): Promise<void> {
    const { storage, secrets } = this.parts;
    const { relay } = this;
    const id = storage.profile?.id;
    await storage.device.update({ setupDone: [], codeSent: null });
    await storage.signOut();
    this.setRelay(null);
    if (id) await secrets.remove(tokenKey(id));
    // Offline, the relay keeps a token that nobody holds any more.
    relay?.signOut().catch(() => undefined);
  }

  /** Wipes the phone at once. The relay's part follows in `catchUp`, when there is a network. */
  async deleteData(): Promise<void> {
    const { device } = this.parts.storage;
    const { profile } = device.values;
    if (!profile) return;
    await device.update({ pendingDeletions: [...this.othersThan(profile), { ...profile, askedAt: Date.now() }] });
    this.noteDeletion(null);
    await this.wipe(profile);
  }

  private get pendingDeletions(): Deletion[] {
    return this.parts.storage.device.values.pendingDeletions;
  }

  private deletionsOf(phone: string): Deletion[] {
    return this.pendingDeletions.filter((gone) => gone.phone === phone);
  }

  private othersThan(gone: Identity): Deletion[] {
    return this.pendingDeletions.filter(({ id }) => id !== gone.id);
  }

  private async wipe({ id, phone }: Identity): Promise<void> {
    const { storage, secrets, forgetProfile } = this.parts;
    await storage.device.update({ language: null, setupDone: [], codeSent: null });
    await forgetProfile(id);
    await secrets.remove(databaseKey(phone));
    await storage.wipeProfile();
    this.setRelay(null);
  }

  private async deleteOnRelay(gone: Deletion): Promise<void> {
    const { storage, secrets, client } = this.parts;
    // The entry is also what makes the next launch finish a wipe that failed.
    if (storage.profile?.id === gone.id) return;
    const token = await secrets.get(tokenKey(gone.id));
    if (!token) return;
    try {
      await client.withToken(token).deleteAccount(gone.askedAt && Math.max(0, Date.now() - gone.askedAt));
    } catch (error) {
      if (isRelayProblem(error, 'conflict')) return this.closeDeletion(gone, 'kept');
      if (!isRelayProblem(error, 'unauthorized')) throw error;
      // Either the account is gone or only its token is. The number's next code tells which.
      return secrets.remove(tokenKey(gone.id));
    }
    await this.closeDeletion(gone, 'done');
  }

  private noteDeletion(result: Account['lastDeletion']): void {
    runInAction(() => {
      this.lastDeletion = result;
    });
  }

  private async closeDeletion(gone: Identity, result: 'done' | 'kept'): Promise<void> {
    const { storage, secrets } = this.parts;
    await secrets.remove(tokenKey(gone.id));
    await secrets.remove(accountKey(gone.id));
    this.noteDeletion(result);
    await storage.device.update({ pendingDeletions: this.othersThan(gone) });
  }

  private useToken(id: string, token: string | null): void {
    const { client, secrets } = this.parts;
    const relay: SignedInRelay | null = token
      ? client.withToken(token, () => {
          if (this.relay !== relay) return;
          this.setRelay(null);
          secrets.remove(tokenKey(id)).catch(() => undefined);
        })
      : null;
    this.setRelay(relay);
  }

  private setRelay(relay: SignedInRelay | null): void {
    runInAction(() => {
      this.relay = relay;
    });
  }
}

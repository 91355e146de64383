import type { ReceivedSetup } from '@phone-guide/protocol';
import type { Transaction } from './database.ts';
import { takeBack } from './package-history.ts';
import { mergePackage } from './package-merge.ts';
import { hasVoice } from './standing.ts';
import type { HomeTask, ReceivedPackage, Relative, Sender, StoreContext } from './tables.ts';

const isOpen = ({ status }: ReceivedPackage): boolean => status === 'waiting' || status === 'partial';

/** Senders and their packages. Every method can be called twice with the same result. */
export class FamilyStore {
  private readonly context: StoreContext;

  constructor(context: StoreContext) {
    this.context = context;
  }

  /** Oldest first. */
  get packages(): ReceivedPackage[] {
    return this.context.tables.packages.rows.sort((a, b) => a.sentAt - b.sentAt);
  }

  /** Trusted and blocked senders, in the order of the learner's decisions. */
  get senders(): Sender[] {
    return this.context.tables.senders.rows.sort((a, b) => a.decidedAt - b.decidedAt);
  }

  /** The number for "Call family": the sender who was trusted first. */
  get familyPhone(): string | null {
    return this.senders.find((sender) => sender.standing === 'trusted')?.id ?? null;
  }

  /** Tasks and people are kept while their sender is not trusted, but not given out. */
  get tasks(): HomeTask[] {
    return this.inUse(this.context.tables.tasks.rows);
  }

  get relatives(): Relative[] {
    return this.inUse(this.context.tables.relatives.rows);
  }

  standingOf(phone: string): Sender['standing'] | 'stranger' {
    return this.context.tables.senders.get(phone)?.standing ?? 'stranger';
  }

  /** Keeps new packages as `waiting`. Known ones and those of blocked senders are dropped. */
  receive(incoming: readonly ReceivedSetup[]): Promise<void> {
    const { packages } = this.context.tables;
    return this.context.write((transaction) =>
      packages.put(
        transaction,
        incoming
          .filter(({ id, helperPhone }) => !packages.get(id) && this.standingOf(helperPhone) !== 'blocked')
          .map(({ id, helperPhone, createdAt, ...content }) => ({
            id,
            senderPhone: helperPhone,
            content,
            sentAt: Date.parse(createdAt),
            status: 'waiting',
            changes: null,
            spared: null,
          })),
      ),
    );
  }

  /** In one transaction: all of a trusted sender's package, or a stranger's language, speed and silent reminders. */
  apply(id: string): Promise<void> {
    const { packages } = this.context.tables;
    return this.context.write(async (transaction) => {
      const received = packages.get(id);
      if (!received || !isOpen(received)) return;
      const trusted = this.standingOf(received.senderPhone) === 'trusted';
      if (received.status === 'partial' && !trusted) return;
      const merged = await mergePackage(this.context, transaction, received, trusted);
      await packages.put(transaction, [{ ...received, status: trusted ? 'applied' : 'partial', ...merged }]);
    });
  }

  /** Applies what waits from trusted senders, oldest first. */
  async applyTrusted(): Promise<void> {
    for (const received of this.packages.filter(isOpen)) {
      if (this.standingOf(received.senderPhone) === 'trusted') await this.apply(received.id);
    }
  }

  /** Takes a package back, or declines one that waits. What the learner has changed since stays. */
  undo(id: string): Promise<void> {
    return this.context.write((transaction) =>
      takeBack(this.context.tables, transaction, (received) => received.id === id),
    );
  }

  /** Gives the sender's reminders their voice, and applies what was waiting. */
  async trust(phone: string, name: string | null = null): Promise<void> {
    const { reminders, senders } = this.context.tables;
    await this.context.write(async (transaction) => {
      await senders.put(transaction, [{ id: phone, standing: 'trusted', name, decidedAt: Date.now() }]);
      await reminders.put(
        transaction,
        reminders.rows.filter((row) => row.senderPhone === phone).map((row) => ({ ...row, silent: false })),
      );
    });
    await this.applyTrusted();
  }

  /** Takes back everything that the sender sent, and drops what they send from now on. */
  async block(phone: string): Promise<void> {
    const { senders } = this.context.tables;
    // Silenced first: what the learner has edited will stay, and a block cut short is safe too.
    await this.context.write(async (transaction) => {
      await senders.put(transaction, [{ id: phone, standing: 'blocked', name: null, decidedAt: Date.now() }]);
      await this.silence(transaction, phone);
    });
    const theirs = (received: ReceivedPackage): boolean => received.senderPhone === phone;
    await this.context.write((transaction) => takeBack(this.context.tables, transaction, theirs));
  }

  /** Makes a trusted or blocked sender a stranger again: what they sent goes silent until they are trusted again. */
  forget(phone: string): Promise<void> {
    return this.context.write(async (transaction) => {
      await this.context.tables.senders.remove(transaction, [phone]);
      await this.silence(transaction, phone);
    });
  }

  removeTask(id: string): Promise<void> {
    return this.context.write((transaction) => this.context.tables.tasks.remove(transaction, [id]));
  }

  removeRelative(id: string): Promise<void> {
    return this.context.write((transaction) => this.context.tables.relatives.remove(transaction, [id]));
  }

  private inUse<Row extends HomeTask | Relative>(rows: Row[]): Row[] {
    return rows.filter((row) => hasVoice(this.context.tables, row)).sort((a, b) => a.addedAt - b.addedAt);
  }

  private silence(transaction: Transaction, phone: string): Promise<void> {
    const { reminders } = this.context.tables;
    return reminders.put(
      transaction,
      reminders.rows.filter((row) => row.senderPhone === phone).map((row) => ({ ...row, silent: true })),
    );
  }
}

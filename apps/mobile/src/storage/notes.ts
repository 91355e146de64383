import type { NoteFields } from '@phone-guide/protocol';
import { derived } from './derived.ts';
import { hasVoice } from './standing.ts';
import type { Note, StoreContext } from './tables.ts';

export class NoteStore {
  private readonly context: StoreContext;
  private readonly sorted = derived(() => this.context.tables.notes.rows.sort((a, b) => b.updatedAt - a.updatedAt));

  constructor(context: StoreContext) {
    this.context = context;
  }

  /** The one changed last comes first. */
  get all(): readonly Note[] {
    return this.sorted();
  }

  /** Without those of a sender who is no longer trusted. */
  get audible(): readonly Note[] {
    return this.all.filter((note) => hasVoice(this.context.tables, note));
  }

  get(id: string): Note | undefined {
    return this.context.tables.notes.get(id);
  }

  /** Changes the note with this id, or adds one. */
  save({ title, body, keywords }: NoteFields, id: string = this.context.newId()): Promise<void> {
    const senderPhone = this.get(id)?.senderPhone ?? null;
    return this.restore({ id, title, body, keywords, senderPhone, updatedAt: Date.now() });
  }

  remove(id: string): Promise<void> {
    return this.context.write((transaction) => this.context.tables.notes.remove(transaction, [id]));
  }

  restore(note: Note): Promise<void> {
    return this.context.write((transaction) => this.context.tables.notes.put(transaction, [note]));
  }
}

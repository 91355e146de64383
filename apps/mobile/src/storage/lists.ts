import type { Transaction } from './database.ts';
import { derived } from './derived.ts';
import { labelKey } from './labels.ts';
import type { DiaryList, ListItem, StoreContext } from './tables.ts';

export interface ListWithItems extends DiaryList {
  /** In the learner's order. */
  items: readonly ListItem[];
}

export class ListStore {
  private readonly context: StoreContext;
  private readonly joined = derived(() => {
    const { lists, items } = this.context.tables;
    const byId = new Map(lists.rows.map((list) => [list.id, { ...list, items: [] as ListItem[] }]));
    for (const item of items.rows.sort((a, b) => a.position - b.position)) byId.get(item.listId)?.items.push(item);
    return [...byId.values()].sort((a, b) => b.updatedAt - a.updatedAt);
  });

  constructor(context: StoreContext) {
    this.context = context;
  }

  /** The one changed last comes first. */
  get all(): readonly ListWithItems[] {
    return this.joined();
  }

  get(id: string): ListWithItems | undefined {
    return this.all.find((list) => list.id === id);
  }

  /** Gives the new list's id. */
  async create(title: string): Promise<string> {
    const id = this.context.newId();
    await this.context.write((transaction) => this.save(transaction, { id, title }, []));
    return id;
  }

  rename(id: string, title: string): Promise<void> {
    return this.change(id, (transaction) => this.save(transaction, { id, title }, []));
  }

  /** An item that is on the list already is unticked, not doubled. */
  addItems(id: string, texts: readonly string[]): Promise<void> {
    return this.change(id, (transaction, list) => this.save(transaction, list, this.itemsFor(list, texts)));
  }

  /** As `addItems`, but the list is made if it is not there. */
  addTo({ id = this.context.newId(), title }: { id?: string; title: string }, texts: readonly string[]): Promise<void> {
    return this.context.write((transaction) => {
      const list = this.get(id) ?? { id, title, updatedAt: 0, items: [] };
      return this.save(transaction, list, this.itemsFor(list, texts));
    });
  }

  editItem({ id, listId }: ListItem, text: string): Promise<void> {
    return this.change(listId, (transaction, list) => {
      const item = this.context.tables.items.get(id);
      return this.save(transaction, list, item ? [{ ...item, text }] : []);
    });
  }

  tick({ id, listId }: ListItem, done: boolean): Promise<void> {
    return this.change(listId, (transaction, list) => {
      const item = this.context.tables.items.get(id);
      return this.save(transaction, list, item ? [{ ...item, done }] : []);
    });
  }

  /** Swaps an item with the one above (-1) or below (1). */
  move({ id, listId }: ListItem, by: -1 | 1): Promise<void> {
    return this.change(listId, async (transaction, list) => {
      const index = list.items.findIndex((item) => item.id === id);
      const [item, other] = [list.items[index], list.items[index + by]];
      if (!item || !other) return;
      await this.save(transaction, list, [
        { ...item, position: other.position },
        { ...other, position: item.position },
      ]);
    });
  }

  removeItems(items: readonly ListItem[]): Promise<void> {
    const ids = items.map((item) => item.id);
    return this.context.write((transaction) => this.context.tables.items.remove(transaction, ids));
  }

  /** Puts a deleted item back in its place, or last if an item added since has taken that. */
  restoreItem(item: ListItem): Promise<void> {
    return this.change(item.listId, (transaction, list) => {
      const isTaken = list.items.some(({ id, position }) => position === item.position && id !== item.id);
      const position = isTaken ? (list.items.at(-1)?.position ?? 0) + 1 : item.position;
      return this.save(transaction, list, [{ ...item, position }]);
    });
  }

  remove(id: string): Promise<void> {
    const { lists, items } = this.context.tables;
    return this.change(id, async (transaction, list) => {
      await items.remove(
        transaction,
        list.items.map((item) => item.id),
      );
      await lists.remove(transaction, [id]);
    });
  }

  restore(list: ListWithItems): Promise<void> {
    return this.context.write((transaction) => this.save(transaction, list, list.items));
  }

  private itemsFor(list: ListWithItems, texts: readonly string[]): ListItem[] {
    const byLabel = new Map(list.items.map((item) => [labelKey(item.text), item]));
    let position = list.items.at(-1)?.position ?? -1;
    return texts
      .map((text) => text.trim())
      .filter(Boolean)
      .map((text) => {
        const key = labelKey(text);
        const known = byLabel.get(key);
        const item = known ?? { id: this.context.newId(), listId: list.id, text, done: false, position: ++position };
        byLabel.set(key, item);
        return { ...item, done: false };
      });
  }

  private change(id: string, work: (transaction: Transaction, list: ListWithItems) => Promise<void>): Promise<void> {
    return this.context.write(async (transaction) => {
      const list = this.get(id);
      if (list) await work(transaction, list);
    });
  }

  private async save(
    transaction: Transaction,
    { id, title }: Pick<DiaryList, 'id' | 'title'>,
    items: readonly ListItem[],
  ): Promise<void> {
    // The list just changed is the latest, even if the phone's clock was set back.
    const updatedAt = Math.max(Date.now(), (this.all[0]?.updatedAt ?? 0) + 1);
    await this.context.tables.lists.put(transaction, [{ id, title, updatedAt }]);
    await this.context.tables.items.put(transaction, items);
  }
}

import { type KnownWord, readLine } from '../../knowledge/lexicon.ts';
import { isSameWord, isSynonym, nameOf } from '../../knowledge/things.ts';
import type { ScreenNode } from '../../screen/types.ts';
import type { Control } from '../../screen/view.ts';
import { latinDigits, packSizeIn, type Quantity, wordsOf } from '../../text/index.ts';
import type { Item } from '../../understanding/index.ts';
import { textFit } from '../reading/labels.ts';
import { LOOSE_FIT, type Scene } from '../reading/scene.ts';

/** A thing on a shelf or in the cart. Its buttons may be hidden under a bar. */
export interface Product {
  name: string;
  size: Quantity | null;
  /** The packs of it that are in the cart. */
  count: number;
  /** Add, or + once there is some in the cart. */
  more: Control;
  less: Control | undefined;
}

const MAX_CARD_DEPTH = 5;
const NAME = /^[a-z\u0900-\u0963][^₹%]{2,}/i;
const COUNT = /^\d{1,2}$/;

const readsAs = (wishId: string, ids: string[], { label, idWords, role }: Control): boolean =>
  role === 'button' && (textFit(wishId, label) >= LOOSE_FIT || ids.some((id) => idWords.includes(id)));
const isLess = (control: Control): boolean =>
  readsAs('lessOfIt', ['minus', 'decrement', 'decrease'], control) || /^[-−]$/.test(control.label);
const isPlus = (control: Control): boolean =>
  !isLess(control) && (readsAs('moreOfIt', ['plus', 'increment', 'increase'], control) || control.label === '+');
const isAdd = (control: Control): boolean =>
  control.labelWords.length <= 4 &&
  textFit('addMore', control.label) < LOOSE_FIT &&
  readsAs('addItem', ['add'], control);

function read({ view }: Scene): Product[] {
  const { nodes } = view.screen;
  const children = new Map<string | null, ScreenNode[]>();
  for (const node of nodes) children.get(node.parentId)?.push(node) ?? children.set(node.parentId, [node]);
  const byId = new Map(nodes.map((node) => [node.id, node]));
  const inside = (id: string, depth: number): ScreenNode[] =>
    depth === 0 ? [] : (children.get(id) ?? []).flatMap((node) => [node, ...inside(node.id, depth - 1)]);
  const mores = view.controls.filter((control) => isPlus(control) || (!isLess(control) && isAdd(control)));
  const lesses = view.controls.filter(isLess);
  const buttons = new Set([...mores, ...lesses].flatMap((control) => control.nodes));
  return mores.flatMap((more) => {
    // The card is the smallest box around the button that has a name in it.
    for (
      let id = more.node.parentId, depth = 0;
      id && depth < MAX_CARD_DEPTH;
      id = byId.get(id)?.parentId ?? null, depth++
    ) {
      const card = [byId.get(id) ?? [], inside(id, MAX_CARD_DEPTH)].flat();
      const texts = card.flatMap((node) =>
        buttons.has(node) ? [] : latinDigits(node.text ?? node.contentDesc ?? '').trim() || [],
      );
      const name = texts.find((text) => NAME.test(text));
      if (mores.filter(({ node }) => card.includes(node)).length > 1) return [];
      if (!name) continue;
      const less = lesses.find(({ node }) => card.includes(node));
      const count = less ? Number(texts.find((text) => COUNT.test(text)) ?? 1) : 0;
      return {
        name,
        size: texts.reduce<Quantity | null>((size, text) => size ?? packSizeIn(text), null),
        count,
        more,
        less,
      };
    }
    return [];
  });
}

const products = new WeakMap<Scene, Product[]>();

export function productsOn(scene: Scene): Product[] {
  const found = products.get(scene) ?? read(scene);
  products.set(scene, found);
  return found;
}

const isGoods = ({ meanings }: KnownWord): boolean => meanings.has('groceryitem') || meanings.has('dish');

/** `same` if the product is the item, and `near` if it is of its kind: mustard oil for coconut oil. */
export function likeness({ name }: Item, product: string): 'same' | 'near' | null {
  if (name === product) return 'same';
  const said = nameOf(name, true).words;
  const written = readLine(wordsOf(product.split(/[(,|]/)[0] ?? '')).filter(({ filler }) => !filler);
  const isIn = (word: KnownWord, words: KnownWord[]): boolean =>
    words.some((other) => isSynonym(word, other) || isSameWord(word, other));
  // Milk bread is bread, and rice flour is flour.
  const head = written.filter(isGoods).at(-1);
  const isOtherGoods = head?.meanings.has('groceryitem') && !said.some((word) => isIn(word, [head]));
  const shared = said.filter((word) => isIn(word, written));
  if (isOtherGoods || shared.length === 0) return null;
  return shared.length === said.length ? 'same' : shared.some(isGoods) ? 'near' : null;
}

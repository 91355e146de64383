import { type Interpreter, split, splitItems, understand } from '@phone-guide/guide';
import {
  type Language,
  MAX_GOAL_CHARACTERS,
  MAX_LABEL_CHARACTERS,
  type NoteFields,
  noteFieldsSchema,
  optionalText,
  requiredText,
} from '@phone-guide/protocol';
import { z } from 'zod';

const MAX_TYPED_ITEMS_CHARACTERS = 5000;

export const itemSchema = z.object({ text: requiredText(MAX_LABEL_CHARACTERS) });
export const listNameSchema = z.object({ title: requiredText(MAX_LABEL_CHARACTERS) });

/** Fewer words than this hold no request around their items, so they never wait for the interpreter. */
const MIN_REQUEST_WORDS = 4;

/** "milk and bread", or a whole request such as "add milk and bread to my list". */
export async function itemsIn(text: string, language: Language, interpreter: Interpreter): Promise<string[]> {
  const plain = splitItems(text);
  const mayBeRequest =
    text.length <= MAX_GOAL_CHARACTERS && plain.some((item) => split(item).length >= MIN_REQUEST_WORDS);
  if (!mayBeRequest) return plain;
  const request = await understand(text, { apps: [], language, now: new Date() }, interpreter);
  const isAddition =
    request.isSure && !request.next && request.kind === 'keeping' && request.keeping.action === 'addToList';
  const asked = isAddition ? request.keeping.items.flatMap(splitItems) : [];
  // Stray words on the list do less harm than a missing item.
  return asked.length >= plain.length ? asked : plain;
}

export const newItemsSchema = z.object({
  items: optionalText(MAX_TYPED_ITEMS_CHARACTERS)
    .refine((text) => splitItems(text).length > 0, 'required')
    .refine((text) => splitItems(text).every((item) => item.length <= MAX_LABEL_CHARACTERS), 'too_long'),
});

const keywordsIn = (text: string): string[] => [
  ...new Set(text.split(/[,;،，।\n]/).flatMap((keyword) => keyword.trim() || [])),
];

/** A note whose keywords are one line, with commas between them. */
export const typedNoteSchema = noteFieldsSchema.extend({
  keywords: z.string().transform((text, context): NoteFields['keywords'] => {
    const { data, error } = noteFieldsSchema.shape.keywords.safeParse(keywordsIn(text));
    if (error) context.addIssue({ code: 'custom', message: error.issues[0]?.message });
    return data ?? z.NEVER;
  }),
});

import { z } from 'zod';

/** Anthropic's structured outputs do not guarantee the capitals of an enum's value. */
export function inAnyCase<Word extends string>(words: readonly Word[]): z.ZodType<Word> {
  const byLowerCase = new Map(words.map((word) => [word.toLowerCase(), word]));
  return z.preprocess((word) => byLowerCase.get(String(word).toLowerCase()), z.enum(words));
}

/** Leaves out the items that break their schema. */
export function fittingItems<Item>(item: z.ZodType<Item>): z.ZodType<Item[]> {
  return z.array(z.unknown()).transform((items) => items.flatMap((each) => item.safeParse(each).data ?? []));
}

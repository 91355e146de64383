const TWO_LETTERS = /[^\s\d०-९!-@[-`{-~]{2}/;
/** An avatar's initials: one or two capitals, or one Devanagari letter with its marks. */
const INITIALS = /^(?:[A-Z]{1,2}|[\u0904-\u0939][\u0900-\u0903\u093a-\u094d]{0,2})$/;
const PLACE = String.raw`(?:tab,? )?\d+ of \d+|\d+ (?:का|में से) टैब \d+|टैब,? \d+ (?:में से|का) \d+`;
const PLACE_LINE = new RegExp(`^(?:${PLACE})$`, 'i');
const PLACE_SUFFIX = new RegExp(`, (?=tab|टैब|\\d+ (?:का|में से) टैब)(?:${PLACE})$`, 'i');
const BADGE = /^\d+\+? (?:new|unread|नए|नई|नया)(?: \S+)?$/i;

const isName = (line: string): boolean => TWO_LETTERS.test(line) && !PLACE_LINE.test(line) && !BADGE.test(line);

/**
 * The part of a text that could name a control, or null. Flutter joins all that a control holds into one description,
 * line by line: an avatar's initial, a badge, the name and "Tab 2 of 4".
 */
export function nameIn(text: string): string | null {
  if (!text.includes('\n')) return isName(text) ? text.replace(PLACE_SUFFIX, '') : null;
  const lines = text.split('\n').map((line) => line.trim());
  const names = lines.filter(isName);
  if (names.length > 1 && INITIALS.test(names[0] as string)) names.shift();
  if (names.length === lines.length) return text;
  return names.join('\n') || null;
}

/** Whether a text only abbreviates the name that follows it, as an avatar does. */
export const isInitialsOf = (text: string, name: string): boolean =>
  INITIALS.test(text) && name.length > text.length && name[0]?.toUpperCase() === text[0];

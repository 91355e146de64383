// biome-ignore lint/suspicious/noControlCharactersInRegex: they are what could end a line.
const BREAKS = /[\s\u0000-\u001f\u007f-\u009f]+/g;
// Direction overrides and tag characters can hide words from a person who reads the prompt.
const UNSEEN = /[\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\ufeff]|\udb40[\udc00-\udc7f]/g;
const QUOTES = /["“”„‟＂\\]/g;

/** One quoted run that cannot end its quotes or its line, nor spell a tag or a chat template's marker. */
export function quote(text: string): string {
  const flat = text.replace(UNSEEN, '').replace(BREAKS, ' ').replace(QUOTES, "'");
  return `"${flat.replaceAll('<', '‹').replaceAll('>', '›').trim()}"`;
}

export const bareName = (text: string): string => text.replace(/[^\w.]/g, '');

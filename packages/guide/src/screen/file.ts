import { XMLParser } from 'fast-xml-parser';
import { z } from 'zod';
import type { Phrase } from '../text/index.ts';
import { MAX_SCREEN_NODES, screenSchema } from './schema.ts';
import type { Rect, Screen, ScreenNode } from './types.ts';

export const MAX_SCREEN_FILE_CHARACTERS = 20_000_000;
const MAX_XML_DEPTH = 1000;

/** A file that is not a screen. `phrase` names the cause in both languages. */
export class ScreenFileError extends Error {
  readonly phrase: Phrase;

  constructor(phrase: Phrase) {
    super(phrase.en);
    this.name = 'ScreenFileError';
    this.phrase = phrase;
  }
}

const damaged = (format: string, cause: unknown): ScreenFileError => {
  const detail = (cause instanceof Error ? cause.message : String(cause))
    .slice(0, 200)
    .replace(/[^ -~\u0900-\u097f]+/g, ' ');
  return new ScreenFileError({
    en: `The ${format} in this file is damaged: ${detail}`,
    hi: `इस फ़ाइल का ${format} ख़राब है: ${detail}`,
  });
};

/** An element as fast-xml-parser gives it with `preserveOrder`: its attributes, and its children under its name. */
type Element = { ':@'?: Record<string, string> } & Record<string, unknown>;

const BOUNDS = /^\s*\[\s*(-?\d+)\s*,\s*(-?\d+)\s*\]\s*\[\s*(-?\d+)\s*,\s*(-?\d+)\s*\]\s*$/;
/** Where a dump starts after the lines that adb prints first. */
const DUMP_START = /<\?xml|<hierarchy|<displays/;
const SYSTEM_BARS = 'com.android.systemui';
const KEYBOARD = /inputmethod|keyboard|honeyboard|swiftkey/;
const FIELD_CLASS = /EditText$|AutoCompleteTextView$|SearchAutoComplete$/;
const TEXTS = { text: 'text', contentDesc: 'content-desc', hint: 'hint', viewId: 'resource-id', className: 'class' };
const FLAGS = {
  clickable: 'clickable',
  longClickable: 'long-clickable',
  editable: 'editable',
  scrollable: 'scrollable',
  checked: 'checked',
  selected: 'selected',
  password: 'password',
  focused: 'focused',
};

function rectOf(bounds: string): Rect {
  const match = BOUNDS.exec(bounds);
  if (!match) throw damaged('XML', `bounds="${bounds}" is not [left,top][right,bottom]`);
  const [x, y, right, bottom] = match.slice(1).map(Number) as [number, number, number, number];
  return { x, y, w: right - x, h: bottom - y };
}

function nodeOf(attributes: Record<string, string>, id: string, parentId: string | null): ScreenNode {
  const node: ScreenNode = { id, parentId, bounds: attributes.bounds ? rectOf(attributes.bounds) : null };
  for (const [key, name] of Object.entries(TEXTS))
    if (attributes[name]) Object.assign(node, { [key]: attributes[name] });
  for (const [key, name] of Object.entries(FLAGS))
    if (attributes[name] === 'true') Object.assign(node, { [key]: true });
  // It stays in the tree, where a hidden secret still counts, but has no place on the screen.
  if (attributes.displayed === 'false' || attributes['visible-to-user'] === 'false')
    node.bounds = { x: 0, y: 0, w: 0, h: 0 };
  if (attributes.enabled === 'false') node.disabled = true;
  if (FIELD_CLASS.test(node.className ?? '')) node.editable = true;
  return node;
}

function parseXml(xml: string): Element[] {
  const parser = new XMLParser({
    preserveOrder: true,
    ignoreAttributes: false,
    attributeNamePrefix: '',
    htmlEntities: true,
    trimValues: false,
    maxNestedTags: MAX_XML_DEPTH,
  });
  try {
    // uiautomator prints a line of its own after the dump.
    return parser.parse(xml.slice(0, xml.lastIndexOf('>') + 1), true);
  } catch (error) {
    throw damaged('XML', error);
  }
}

/** A node whose parent is of no package or another one, with what is under it. */
interface DumpedWindow {
  packageName: string;
  nodes: ScreenNode[];
}

function windowsOf(xml: string): DumpedWindow[] {
  const windows: DumpedWindow[] = [];
  let count = 0;
  const visit = (elements: unknown, parentId: string | null, parent?: DumpedWindow): void => {
    if (!Array.isArray(elements)) return;
    for (const { ':@': attributes = {}, ...content } of elements as Element[]) {
      const children = Object.values(content)[0];
      if (!('node' in content || ('class' in attributes && 'bounds' in attributes))) {
        visit(children, parentId, parent);
        continue;
      }
      const packageName = attributes.package || (parent?.packageName ?? '');
      const window = parent?.packageName === packageName ? parent : { packageName, nodes: [] };
      if (window !== parent) windows.push(window);
      const node = nodeOf(attributes, `n${count++}`, window === parent ? parentId : null);
      window.nodes.push(node);
      visit(children, node.id, window);
    }
  };
  visit(parseXml(xml), null);
  return windows;
}

function areaOf({ nodes: [top] }: DumpedWindow): number {
  return top?.bounds ? top.bounds.w * top.bounds.h : 0;
}

/** As on the phone, the status bar and the keyboard are no part of an app's screen. */
function appIn(windows: DumpedWindow[], guardedPackages: readonly string[]): DumpedWindow {
  const apps = windows.filter(({ packageName }) => packageName !== SYSTEM_BARS && !KEYBOARD.test(packageName));
  const kept = apps.some(({ packageName }) => packageName !== '') ? apps : windows;
  const named = kept.filter(({ packageName }) => packageName !== '').sort((a, b) => areaOf(b) - areaOf(a));
  const main = named.find(({ packageName }) => guardedPackages.includes(packageName)) ?? named[0];
  return { packageName: main?.packageName ?? '', nodes: kept.flatMap(({ nodes }) => nodes) };
}

function fromXml(xml: string, guardedPackages: readonly string[]): unknown {
  const windows = windowsOf(xml);
  const nodes = windows.flatMap((window) => window.nodes);
  if (nodes.length === 0) {
    throw new ScreenFileError({
      en: 'This XML has no <node> elements, so it is not a uiautomator dump.',
      hi: 'इस XML में कोई <node> नहीं है, इसलिए यह uiautomator की फ़ाइल नहीं है।',
    });
  }
  const size = { w: 0, h: 0 };
  for (const { bounds } of nodes) {
    size.w = Math.max(size.w, bounds ? bounds.x + bounds.w : 0);
    size.h = Math.max(size.h, bounds ? bounds.y + bounds.h : 0);
  }
  return { ...appIn(windows, guardedPackages), size: size.w > 0 && size.h > 0 ? size : null };
}

function fromJson(json: string): unknown {
  try {
    const value: { screen?: unknown } = JSON.parse(json);
    return value.screen ?? value;
  } catch (error) {
    throw damaged('JSON', error);
  }
}

/**
 * Reads a uiautomator XML dump, or a JSON screen that stands alone or under a `screen` key. A dump of several windows
 * belongs to the largest app in it, unless one of `guardedPackages` shows.
 */
export function parseScreenFile(text: string, guardedPackages: readonly string[] = []): Screen {
  if (text.length > MAX_SCREEN_FILE_CHARACTERS) {
    throw new ScreenFileError({
      en: `This file is too large. A screen may have ${MAX_SCREEN_FILE_CHARACTERS / 1e6} MB and ${MAX_SCREEN_NODES} nodes.`,
      hi: `यह फ़ाइल बहुत बड़ी है। स्क्रीन की फ़ाइल ${MAX_SCREEN_FILE_CHARACTERS / 1e6} MB तक की हो सकती है।`,
    });
  }
  const content = (/^\s*[<{]/.test(text) ? text : text.slice(Math.max(0, text.search(DUMP_START)))).trim();
  if (!content) throw new ScreenFileError({ en: 'This file is empty.', hi: 'यह फ़ाइल ख़ाली है।' });
  if (content[0] !== '<' && content[0] !== '{') {
    throw new ScreenFileError({
      en: 'This file is not a screen. Give a uiautomator XML dump or one JSON object, saved as UTF-8.',
      hi: 'यह स्क्रीन की फ़ाइल नहीं है। UTF-8 में सहेजी हुई uiautomator की XML या JSON फ़ाइल दीजिए।',
    });
  }
  const parsed = screenSchema.safeParse(content[0] === '<' ? fromXml(content, guardedPackages) : fromJson(content));
  if (parsed.success) return parsed.data;
  const [issue] = parsed.error.issues;
  const detail = `${z.core.toDotPath(issue?.path ?? [])}: ${issue?.message}`;
  throw new ScreenFileError({
    en: `This screen is not valid at ${detail}`,
    hi: `इस स्क्रीन का एक हिस्सा ठीक नहीं है (${detail})`,
  });
}

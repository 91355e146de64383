import type { Icon } from '../kit/art.ts';
import {
  column,
  GREY,
  INK,
  icon,
  iconButton,
  MIST,
  note,
  ROUND,
  row,
  text,
  textButton,
  title,
  WHITE,
} from '../kit/parts.ts';
import type { Child, Field, Widget } from '../kit/widget.ts';
import type { Page, Ui } from './ui.ts';

const MAX_FIELD_CHARACTERS = 200;

/** For the parts of an app that are only scenery. */
export const scenery = (ui: Ui) => (): void =>
  ui.toast(ui.t('This part is not in the practice phone', 'यह हिस्सा अभ्यास वाले फ़ोन में नहीं है'));

export const list = (ui: Ui, style: Widget, ...children: Child[]): Widget =>
  column({ flex: 1, scroll: ui.scroll, id: 'list', ...style }, ...children);

export const upButton = (ui: Ui, colour = INK): Widget =>
  iconButton('back', ui.t('Navigate up|Back', 'ऊपर जाएं|वापस जाएं'), ui.close, { colour });

export const moreButton = (ui: Ui, colour = INK, onTap = scenery(ui)): Widget =>
  iconButton('more', ui.t('More options', 'ज़्यादा विकल्प'), onTap, { colour, w: 36 });

export const topBar = (style: Widget, ...children: Child[]): Widget =>
  row({ minH: 56, pad: [0, 6], id: 'toolbar', ...style }, ...children);

/** The bar of an inner page: the way back, its name and its actions. */
export const appBar = (ui: Ui, heading: string, style: Widget = {}, ...actions: Child[]): Widget =>
  topBar(
    style,
    upButton(ui, style.colour),
    text(heading, { size: 20, flex: 1, pad: [0, 6], maxLines: 1, colour: style.colour ?? INK }),
    ...actions,
  );

export function input(ui: Ui, key: string, hint: string, options: Partial<Field> = {}, style?: Widget): Widget {
  const value = ui.value(key);
  return text(value || hint, {
    id: key,
    colour: value ? INK : GREY,
    maxLines: 1,
    pad: [11, 14],
    field: {
      key,
      hint,
      value,
      focused: ui.focused === key,
      keys: 'letters',
      maxLength: MAX_FIELD_CHARACTERS,
      ...options,
    },
    onTap: () => ui.focus(key),
    ...style,
  });
}

/** Looks like a field, but is a button that opens the search page, as in most apps. */
export const searchEntry = (hint: string, onTap: () => void, style?: Widget): Widget =>
  row(
    { onTap, id: 'search_bar', fill: MIST, radius: ROUND, pad: [11, 14], gap: 10, ...style },
    icon('search', { size: 20 }),
    text(hint, { flex: 1, colour: GREY, maxLines: 1 }),
  );

export const QUERY = 'search_src_text';

/** The top of a search page. */
export const searchBar = (ui: Ui, hint: string, onSubmit = (): void => ui.focus(null)): Widget =>
  topBar(
    {},
    upButton(ui),
    input(ui, QUERY, hint, { onSubmit }, { flex: 1, fill: MIST, radius: ROUND }),
    ui.value(QUERY)
      ? iconButton('close', ui.t('Clear', 'मिटाएं'), () => ui.set(QUERY, ''), { id: 'search_clear' })
      : iconButton('mic', ui.t('Voice search', 'बोलकर खोजें'), scenery(ui), { id: 'voice_search' }),
  );

export const nothingFound = (ui: Ui): Widget =>
  note(
    ui.t(
      'No results found||Nothing here yet|We could not find that',
      'कोई नतीजा नहीं मिला||यहाँ कुछ नहीं है|यह हमें नहीं मिला',
    ),
    { size: 15, centred: true, pad: 28 },
  );

/** The bottom tabs of an app. The first is the one that is open. */
export const tabs = (ui: Ui, colour: string, ...items: [Icon, string, (() => void)?][]): Widget =>
  row(
    { fill: WHITE, raised: true, id: 'bottom_navigation' },
    ...items.map(([name, label, onTap], index) =>
      column(
        {
          flex: 1,
          align: 'centre',
          pad: [6, 0],
          selected: index === 0,
          onTap: onTap ?? (index ? scenery(ui) : () => {}),
        },
        icon(name, { colour: index ? GREY : colour, size: 22, h: 26 }),
        text(label, { size: 12, maxLines: 1, centred: true, bold: index === 0, colour: index ? GREY : colour }),
      ),
    ),
  );

/** A system dialog. Every answer closes it first. */
export const alertDialog =
  (heading: string, message: string, ...answers: [string, (() => void)?][]): Page =>
  (ui) =>
    column(
      { pad: [16, 20], gap: 8 },
      title(heading, { id: 'alertTitle' }),
      text(message, { size: 15, colour: GREY, id: 'message' }),
      row(
        { justify: 'end' },
        ...answers.map(([label, then], index) =>
          textButton(
            label,
            () => {
              ui.close();
              then?.();
            },
            { id: `button${answers.length - index}` },
          ),
        ),
      ),
    );

import type { Sketch } from '../../screen/testing.ts';

/** A page in outline: its title, its rows with " / " between their lines, and the buttons at its foot. */
export interface Outline {
  title: string;
  rows: string[];
  buttons: string[];
}

const linesOf = (row: string): string[] => row.split(' / ');
const texts = (row: string): Sketch[] => linesOf(row).map((text) => ({ text, className: 'android.widget.TextView' }));
const button = (text: string): Sketch => ({ text, clickable: true, className: 'android.widget.Button' });
const tappable = (row: string): Sketch => ({ clickable: true, className: 'android.view.View', children: texts(row) });

/** The same page as each kind of app gives it to Android. */
export const TOOLKITS: Record<string, (outline: Outline) => Sketch[]> = {
  views: ({ title, rows, buttons }) => [
    { text: title },
    { scrollable: true, children: rows.map(tappable) },
    ...buttons.map(button),
  ],
  compose: ({ title, rows, buttons }) => [{ text: title }, { children: rows.map(tappable) }, ...buttons.map(tappable)],
  flutter: ({ title, rows, buttons }) => [
    { contentDesc: title },
    ...[...rows, ...buttons].map((row) => ({
      contentDesc: linesOf(row).join('\n'),
      clickable: true,
      className: 'android.widget.Button',
    })),
  ],
  web: ({ title, rows, buttons }) => [
    {
      className: 'android.webkit.WebView',
      scrollable: true,
      children: [{ text: title }, ...rows.map((row) => ({ children: texts(row) })), ...buttons.map(button)],
    },
  ],
  joined: ({ title, rows, buttons }) => [
    { text: title },
    { scrollable: true, children: rows.map((row) => ({ clickable: true, contentDesc: linesOf(row).join(', ') })) },
    ...buttons.map(button),
  ],
};

import type { InstalledApp } from '../../screen/types.ts';
import type { Control, View } from '../../screen/view.ts';
import { hasDevanagari, soundsLike, wordsOf } from '../../text/index.ts';

/** A label in the other script is the same name from this `soundsLike` score up. */
const SAME_LABEL = 0.88;
const MIN_CLIPPED_LETTERS = 5;

const LAUNCHER_PACKAGE = /launcher|trebuchet|lawnchair|^com\.(?:miui|sonyericsson|sonymobile)\.home$/i;
const HOME_ID = /hotseat|dock/i;
const DRAWER_ID =
  /apps_?(?:list|view|grid|page|content|recycler)|all_?apps_?(?:container|list|view|content)|(?:app_?)drawer(?!_?(?:button|handle|icon))/i;
const OPEN_FOLDER_ID = /folder_?(?:content|name|footer|grid|page|view|container)/i;
const FOLDER_ICON_ID = /folder_?icon/i;
const FOLDER_TEXT = /^(?:folder|फ\u093c?ोल्डर|\u095eोल्डर)\s*[:,]|[ ,](?:folder|फ\u093c?ोल्डर|\u095eोल्डर)(?:[,.]|$)/i;
const DRAWER_BUTTON =
  /^(?:(?:all )?apps(?: list| screen)?|app drawer|(?:सभी |सारे )?(?:ऐप्स|ऐप्लिकेशन|ऐप)(?: की)?(?: सूची)?)$/i;
const APP_SEARCH = /search (?:for |your |all )?apps|search your phone|(?:ऐप|ऐप्स|ऐप्लिकेशन) (?:खोजें|ढूंढें|ढूँढें)/i;
const PAGE_NUMBER = /(?:page|screen) (\d+) of (\d+)|(\d+) में से (?:पेज |होम स्क्रीन )?(\d+)/i;
/** What launchers add to an icon's name for a screen reader. */
const ICON_REMARK = /^(?:predicted app|suggested app|disabled):? |(?: has|,| में) \d.*$|, (?:new|notification).*$/i;
const CLIPPED = /(?:…|\.\.\.)$/;

export type Surface = 'home' | 'drawer' | 'folder';

const compact = (text: string): string => wordsOf(text).join('');
const hasId = (view: View, id: RegExp): boolean => view.screen.nodes.some((node) => id.test(node.viewId ?? ''));
const tappable = (view: View): Control[] =>
  view.controls.filter((control) => control.role === 'button' && !control.hidden);

/** Whether the screen belongs to the home screen app. A recording does not say which app that is. */
export function isLauncher(view: View, launcherPackage?: string): boolean {
  if (launcherPackage) return view.screen.packageName === launcherPackage;
  return LAUNCHER_PACKAGE.test(view.screen.packageName) || (hasId(view, /workspace/) && hasId(view, /hotseat/));
}

const isFolder = (control: Control): boolean =>
  control.texts.some((text) => FOLDER_TEXT.test(text)) ||
  control.nodes.some((node) => FOLDER_ICON_ID.test(`${node.viewId} ${node.className}`));

export const foldersOf = (view: View): Control[] => tappable(view).filter(isFolder);

export const isDrawerLabel = (label: string): boolean => DRAWER_BUTTON.test(label);

export const drawerButtonOf = (view: View): Control | undefined =>
  tappable(view).find((control) => isDrawerLabel(control.label));

export const searchOf = (view: View): Control | undefined =>
  view.controls.find(
    (control) =>
      !control.hidden && (control.role === 'field' || (control.role === 'button' && APP_SEARCH.test(control.label))),
  );

/** The part of the launcher that the screen itself claims to be. */
export function surfaceOf(view: View): Surface | null {
  if (hasId(view, OPEN_FOLDER_ID)) return 'folder';
  if (hasId(view, DRAWER_ID)) return 'drawer';
  if (hasId(view, HOME_ID)) return 'home';
  return view.controls.some((control) => APP_SEARCH.test(control.label)) ? 'drawer' : null;
}

/** "Page 2 of 3", where the launcher says so. */
export function pageOf(view: View): { page: number; pages: number } | null {
  for (const { texts, hidden } of view.controls) {
    const match = hidden ? null : PAGE_NUMBER.exec(texts.join(' '));
    if (match) return { page: Number(match[1] ?? match[4]), pages: Number(match[2] ?? match[3]) };
  }
  return null;
}

/** The app's own icon, never that of another installed app with a similar name. */
export function iconOf(app: InstalledApp, view: View, installed: InstalledApp[]): Control | undefined {
  const name = compact(app.label);
  const icons = tappable(view)
    .filter((control) => !isFolder(control))
    .map((control) => ({ control, label: control.label.replace(ICON_REMARK, '') }));
  const exact = icons.find(({ control, label }) => compact(label) === name || compact(control.label) === name);
  if (exact) return exact.control;
  const others = new Set(installed.map(({ label }) => compact(label)));
  return icons.find(({ label }) => {
    const written = compact(label);
    if (CLIPPED.test(label)) return written.length >= MIN_CLIPPED_LETTERS && name.startsWith(written);
    const isOtherScript = hasDevanagari(label) !== hasDevanagari(app.label);
    return isOtherScript && !others.has(written) && soundsLike(label, app.label) >= SAME_LABEL;
  })?.control;
}

/** Whether a folder's description lists the app. */
export const tellsOf = (folder: Control, app: InstalledApp): boolean =>
  folder.texts.some((text) =>
    text
      .split(/[,:;.]| and | और /)
      .slice(1)
      .some((item) => compact(item) === compact(app.label)),
  );

/** In a list sorted by name, whether the app comes before everything that is shown. */
export function sortsEarlier(app: InstalledApp, view: View): boolean {
  const names = tappable(view)
    .filter((control) => control.inList && !isFolder(control))
    .map((control) => control.label.toLowerCase());
  // The top row may hold suggestions, out of order.
  const lowerHalf = names.slice(names.length >> 1);
  const isSorted = lowerHalf.length > 1 && lowerHalf.every((name, index) => name >= (lowerHalf[index - 1] ?? ''));
  return isSorted && app.label.toLowerCase() < (lowerHalf[0] ?? '');
}

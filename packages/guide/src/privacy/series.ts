import type { Control } from '../screen/view.ts';
import { wordingOf } from './wording.ts';

/** Most entries of a menu are wholly in the words that apps use of themselves. Those of someone's own list are not. */
const MIN_PLAIN_SHARE_OF_MENU = 0.6;

const kindOf = ({ node, role }: Control): string => `${node.parentId} ${role} ${node.className}`;

/** The controls whose alike neighbours show them to be the entries of one of the app's menus. */
export function menuEntriesOf(named: { control: Control; name: string }[]): Set<Control> {
  const series = new Map<string, { controls: Control[]; plain: number }>();
  for (const { control, name } of named) {
    const alike = series.get(kindOf(control)) ?? { controls: [], plain: 0 };
    series.set(kindOf(control), alike);
    alike.controls.push(control);
    if (wordingOf(name).isInterface) alike.plain++;
  }
  return new Set(
    [...series.values()].flatMap(({ controls, plain }) =>
      plain >= controls.length * MIN_PLAIN_SHARE_OF_MENU ? controls : [],
    ),
  );
}

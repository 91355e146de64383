import type { Size } from '../../../screen/types.ts';
import { KIND } from '../lexicon.ts';
import type { RankedScreen } from '../scene.ts';
import { type Features, has, UNKNOWN } from './types.ts';

/** What each candidate is and where it sits, whatever the goal. */
export function shapeFeaturesOf({ candidates }: RankedScreen, size: Size | null): Features[] {
  const labelCounts = new Map<string, number>();
  for (const { control } of candidates) labelCounts.set(control.label, (labelCounts.get(control.label) ?? 0) + 1);

  return candidates.map(({ control, kinds, place, alike }, index) => {
    const { role, node, bounds, labelWords } = control;
    const placed = bounds && size;
    const isSmall = Boolean(placed && bounds.w < size.w / 4 && bounds.h < size.w / 4);
    const x = placed ? (bounds.x + bounds.w / 2) / size.w : UNKNOWN;
    const y = placed ? (bounds.y + bounds.h / 2) / size.h : UNKNOWN;
    return {
      isField: +(role === 'field'),
      isToggle: +(role === 'toggle'),
      isText: +(role === 'text'),
      isButtonClass: +(node.className?.endsWith('.Button') ?? false),
      hasOwnText: +Boolean(node.text),
      isBare: +(labelWords.length === 0),
      labelWords: labelWords.length,
      texts: control.texts.length,
      isChecked: +control.checked,
      isSelected: +control.selected,
      isDisabled: +Boolean(node.disabled),
      isFocused: +Boolean(node.focused),
      takesHold: +Boolean(node.longClickable),
      inList: +control.inList,
      inRow: +(control.row !== null),
      alike: alike.count,
      place,
      isFirstItem: +(place === 0 && alike.count > 1 && control.inList),
      order: index / candidates.length,
      fromEnd: candidates.length - 1 - index,
      x,
      y,
      isTopLeft: +(isSmall && x < 0.15 && y < 0.15),
      isTopRight: +(isSmall && x > 0.85 && y < 0.15),
      isFloating: +(isSmall && x > 0.75 && y > 0.7 && alike.count === 1),
      width: placed ? bounds.w / size.w : UNKNOWN,
      height: placed ? bounds.h / size.h : UNKNOWN,
      sameLabels: labelCounts.get(control.label) ?? 0,
      isSearch: has(kinds, KIND.search),
      isOverflow: has(kinds, KIND.overflow),
      isDrawer: has(kinds, KIND.drawer | KIND.account),
      isSettings: has(kinds, KIND.settings),
      isLeave: has(kinds, KIND.leave),
      isConfirm: has(kinds, KIND.confirm),
      isNext: has(kinds, KIND.next),
      isAdd: has(kinds, KIND.add),
      isRemove: has(kinds, KIND.remove),
      isAside: has(kinds, KIND.advert | KIND.aside),
    };
  });
}

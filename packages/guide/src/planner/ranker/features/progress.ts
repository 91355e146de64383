import { ACTIONS, entryOf, KIND, LEADS_AWAY, stemOf, WISH } from '../lexicon.ts';
import type { Candidate, RankedScreen } from '../scene.ts';
import type { Task } from '../task.ts';
import type { Value } from '../values.ts';
import { type Features, has, UNKNOWN } from './types.ts';

const MAX_HINT_WORDS = 6;

/** How many steps ago this control was used, or 0. */
function stepsSinceUse({ control }: Candidate, { past }: Task): number {
  const words = control.labelWords.length > 0 ? control.labelWords : control.idWords;
  if (words.length === 0) return 0;
  for (let i = past.length - 1; i >= 0; i--) {
    const used = past[i]?.words ?? [];
    const isLonger = used.length > Math.max(words.length, control.words.length) + 1;
    if (used[0] === words[0] && !isLonger && words.every((word, at) => at > 5 || used[at] === word))
      return past.length - i;
  }
  return 0;
}

export const takesNumber = ({ control, content }: Candidate): boolean =>
  /^\d+$/.test(content.join('') || control.labelWords.join('')) ||
  [...control.labelWords, ...control.idWords].some((word) => entryOf(stemOf(word)).namesNumber);

/** Whether the words around a value name this field, as "amount 50" names Price. */
export function namesField({ context }: Value, { control, content }: Candidate): boolean {
  const names = [...control.labelWords, ...control.idWords, ...content.slice(0, MAX_HINT_WORDS)].map(stemOf);
  return context.map(stemOf).some((stem) => {
    const { weight, synonyms } = entryOf(stem);
    return (weight === 1 && names.includes(stem)) || synonyms.some((synonym) => names.includes(synonym));
  });
}

/** Whether each candidate is what a task of this kind needs at this point: the next field, a menu, Save. */
export function progressFeaturesOf(task: Task, scene: RankedScreen, shapes: Features[]): Features[] {
  const { weightOf, all, open, untouched, past, wishes, openWishes, pastKinds, untyped, typed } = task;
  const [nextValue] = untyped;

  const goalWeight = weightOf(all) || 1;
  const unofferedShare = weightOf(untouched & ~scene.offered) / goalWeight;
  const settingWish = has(wishes, WISH.adjust | WISH.learn);
  const writeWish = has(task.verbWishes, WISH.write);
  const searchNeed = has(openWishes, WISH.search) + has(open & task.valueTerms, ~scene.offered);
  const wantedState = has(wishes, WISH.on) - has(wishes, WISH.off);
  const justTyped = past.at(-1)?.action === 'type';
  const openChoices = scene.candidates.filter(
    ({ control, label }) =>
      control.role === 'toggle' && !control.checked && label.same & open && label.sharedWeight * 2 >= label.weight,
  ).length;
  const namedFields = scene.candidates.filter(
    (field) => field.control.role === 'field' && untyped.some((value) => namesField(value, field)),
  ).length;
  let fieldsBefore = 0;
  let openFieldsBefore = 0;
  let lastUsedAt = UNKNOWN;

  return scene.candidates.map((candidate, index) => {
    const { control, text, id, content, kinds, place, alike } = candidate;
    const { isTopLeft, isFloating, isBare } = shapes[index] as Features;
    const isField = control.role === 'field';
    const isToggle = control.role === 'toggle';
    const named = text.same | id.same;
    const holdsTyped = content.length > 0 && typed.length > 0 && content.join('').includes(typed.join(''));
    const isFilled = holdsTyped || (content.length > 0 && Boolean(task.senseOf(content).same & task.valueTerms));
    const isSettled = control.selected || (control.checked && wantedState >= 0);
    const opensMenu = has(kinds, KIND.overflow | KIND.drawer) || +Boolean(isTopLeft && isBare);
    const used = stepsSinceUse(candidate, task);
    const fresh = kinds & ~pastKinds;
    const readiness =
      past.length > 0 ? 1 - weightOf(untouched & scene.offered & ~named) / goalWeight : has(wishes, WISH.confirm);
    const features = {
      used,
      wasUsed: +(used > 0),
      afterUsed: lastUsedAt === UNKNOWN ? UNKNOWN : index - lastUsedAt,
      stateWrong: isToggle ? wantedState * (control.checked ? -1 : 1) : 0,
      settledMatch: isSettled ? weightOf(named) : 0,
      unsetMatch: isToggle && !isSettled ? weightOf(named & open) : 0,

      isFilled: +isFilled,
      holdsTyped: +holdsTyped,
      fieldsBefore: isField ? fieldsBefore : UNKNOWN,
      isNextField: +(isField && !isFilled && openFieldsBefore === 0),
      fieldAwaited: +(isField && !isFilled && untyped.length > 0),
      fieldAsked: isField ? writeWish + has(wishes, WISH.field) : -writeWish,
      fieldNamed:
        isField && nextValue
          ? +namesField(nextValue, candidate) + +untyped.some((value) => namesField(value, candidate))
          : UNKNOWN,
      fieldFitsValue: isField && nextValue ? +(nextValue.isNumber === takesNumber(candidate)) : UNKNOWN,
      formOpen: kinds & KIND.confirm ? Math.min(untyped.length, scene.openFields) : UNKNOWN,
      namedFieldsOpen: isField ? UNKNOWN : namedFields,
      choiceOpen: kinds & KIND.confirm ? openChoices : UNKNOWN,

      isOrdinal: +(task.ordinal === place + 1 && alike.count > 1),
      itemAsked:
        control.inList && alike.count > 1 && wishes & WISH.item
          ? 1 / (1 + Math.abs(place + 1 - (task.ordinal || 1)))
          : 0,
      resultAwaited: justTyped && control.inList && !isField && control.row === null ? 1 / (1 + place) : 0,
      menuAsked: opensMenu * has(openWishes, WISH.menu),
      menuAwaited: (has(fresh, LEADS_AWAY) || +(opensMenu && !used)) * (1 + settingWish) * unofferedShare,
      searchAwaited: has(fresh, KIND.search) * searchNeed,
      addAwaited: has(isFloating ? ~pastKinds : fresh, KIND.add) * has(openWishes, WISH.add),
      changeAwaited:
        has(kinds, KIND.remove) * has(wishes, WISH.remove) + has(fresh, KIND.edit) * has(wishes, WISH.edit),
      unaskedAction:
        has(kinds, ACTIONS) * +!(named & task.actionTerms || (text.similar | id.similar) & task.actionTerms),
      settingsAwaited: has(fresh, KIND.settings) * settingWish,
      confirmAwaited: has(kinds, KIND.confirm | KIND.next) * readiness,
    };
    if (isField) fieldsBefore++;
    if (isField && !isFilled) openFieldsBefore++;
    if (used === 1) lastUsedAt = index;
    return features;
  });
}

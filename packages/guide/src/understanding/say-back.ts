import type { Language } from '@phone-guide/protocol';
import { wishOf } from '../knowledge/index.ts';
import { nameOf } from '../knowledge/things.ts';
import type { ClockTime, Phrase, Quantity } from '../text/index.ts';
import { SURE_CHANCE } from './meaning.ts';
import type { Goal, Item, Slots } from './request.ts';

const MAX_SPOKEN_ITEMS = 6;
const WAYS: Record<NonNullable<Slots['way']>, Phrase> = {
  on: { hi: '{} चालू करना', en: 'turn {} on' },
  off: { hi: '{} बंद करना', en: 'turn {} off' },
  up: { hi: '{} बढ़ाना', en: 'increase {}' },
  down: { hi: '{} घटाना', en: 'reduce {}' },
};
/** What can be done with a person. Each wish's own `does` is for when nobody is named. */
const WITH_PERSON: Record<string, Phrase> = {
  call: { hi: '{} को फ़ोन लगाना', en: 'call {}' },
  videoCall: { hi: '{} को वीडियो कॉल लगाना', en: 'video call {}' },
  sendMessage: { hi: '{} को मैसेज भेजना', en: 'send {} a message' },
  sendSms: { hi: '{} को SMS भेजना', en: 'send {} an SMS' },
  sendPhoto: { hi: '{} को फोटो भेजना', en: 'send {} a photo' },
  sendNewPhoto: { hi: 'फोटो खींचकर {} को भेजना', en: 'take a photo and send it to {}' },
  sendFile: { hi: '{} को फ़ाइल भेजना', en: 'send {} a file' },
  sendLocation: { hi: '{} को अपनी जगह भेजना', en: 'send {} your location' },
  voiceNote: { hi: '{} को बोलकर मैसेज भेजना', en: 'send {} a voice message' },
  forward: { hi: '{} को आगे भेजना', en: 'forward it to {}' },
  readChat: { hi: '{} का भेजा हुआ देखना', en: 'see what {} sent' },
  blockPerson: { hi: '{} को ब्लॉक करना', en: 'block {}' },
  unblockPerson: { hi: '{} का ब्लॉक हटाना', en: 'unblock {}' },
  saveContact: { hi: '{} का नंबर सेव करना', en: 'save the number of {}' },
  showContact: { hi: '{} का नंबर देखना', en: 'see the number of {}' },
};

const both = (say: (language: Language) => string): Phrase => ({ hi: say('hi'), en: say('en') });
const filled = (frame: Phrase, value: Phrase): Phrase =>
  both((language) => frame[language].replace('{}', () => value[language]));
const same = (text: string): Phrase => both(() => text);

/** In groups that a voice reads as digits, and not as crores. */
export const spokenNumber = (digits: string): string => [...digits].join(' ');

export function timePhrase({ hour, minute, isHalfKnown }: ClockTime): Phrase {
  const clock = `${hour % 12 || 12}:${String(minute).padStart(2, '0')}`;
  if (!isHalfKnown) return same(clock);
  const part = hour < 4 || hour >= 20 ? 'रात' : hour < 12 ? 'सुबह' : hour < 16 ? 'दोपहर' : 'शाम';
  return { hi: `${part} ${clock}`, en: `${clock} ${hour < 12 ? 'AM' : 'PM'}` };
}

export function quantityPhrase({ amount, unit }: Quantity): Phrase {
  const big = amount / 1000;
  if (unit === 'g')
    return big >= 1 ? { hi: `${big} किलो`, en: `${big} kg` } : { hi: `${amount} ग्राम`, en: `${amount} grams` };
  if (unit === 'ml')
    return big >= 0.5
      ? { hi: `${big} लीटर`, en: `${big} litre${big === 1 ? '' : 's'}` }
      : { hi: `${amount} मिली`, en: `${amount} ml` };
  return same(String(amount));
}

const isDish = (name: string): boolean => nameOf(name, true).words.at(-1)?.meanings.has('dish') === true;

function itemPhrase({ name, quantity }: Item): Phrase {
  if (!quantity) return same(name);
  const { amount, unit } = quantity;
  const { hi, en } = quantityPhrase(quantity);
  if (unit === 'piece' || (unit === 'pack' && isDish(name))) return same(`${amount} ${name}`);
  if (unit === 'pack')
    return { hi: `${amount} पैकेट ${name}`, en: `${amount} ${amount === 1 ? 'pack' : 'packs'} of ${name}` };
  return { hi: `${hi} ${name}`, en: `${en} of ${name}` };
}

function itemsPhrase(items: Item[]): Phrase {
  const more = items.length > MAX_SPOKEN_ITEMS ? [{ hi: 'बाकी सामान', en: 'the rest' }] : [];
  const names = items.slice(0, MAX_SPOKEN_ITEMS).map(itemPhrase);
  return both((language) => {
    const all = [...names, ...more].map((name) => name[language]);
    return [all.slice(0, -1).join(', '), all.at(-1)].filter(Boolean).join(language === 'hi' ? ' और ' : ' and ');
  });
}

/** The plan that a recharge asks for, such as "₹299" or "84 days". Null if it names none. */
export function planPhrase({ amount, validity, gigabytes, pick }: Slots): Phrase | null {
  const picked = { cheapest: { hi: 'सबसे कम दाम', en: 'cheapest' }, longest: { hi: 'सबसे ज़्यादा दिन', en: 'longest' } };
  const parts = [
    amount && same(`₹${amount}`),
    validity && { hi: `${validity.days} दिन`, en: `${validity.days} days` },
    gigabytes && same(`${gigabytes} GB`),
    pick && picked[pick],
  ].flatMap((part) => part || []);
  return parts.length > 0 ? both((language) => parts.map((part) => part[language]).join(', ')) : null;
}

function whoOf({ person, number }: Slots): Phrase | null {
  if (number && !person) return same(spokenNumber(number));
  return person ? { hi: person.said, en: person.relation ? `your ${person.said}` : person.said } : null;
}

function rechargePhrase(slots: Slots): Phrase {
  const whose = slots.number ? same(spokenNumber(slots.number)) : whoOf(slots);
  const plan = planPhrase(slots);
  return {
    hi: `${whose?.hi ?? 'आप'}${whose ? ' ' : ''}के फ़ोन में ${plan ? `${plan.hi} वाला ` : ''}रिचार्ज करना`,
    en: `recharge ${whose ? `the phone of ${whose.en}` : 'your phone'}${plan ? ` with the ${plan.en} plan` : ''}`,
  };
}

/** What a goal is, as a verb phrase: "सुनीता को फ़ोन लगाना", "call Sunita". Null if only its own words say. */
export function deedOf({ intent, slots, app }: Goal): Phrase | null {
  const { does, thing, flow } = wishOf(intent);
  const who = whoOf(slots);
  const withPerson = WITH_PERSON[intent];
  if (intent === 'launch')
    return app && filled({ hi: '{} खोलना', en: 'open {}' }, same('app' in app ? app.app.label : app.missing));
  if (who && withPerson) return filled(withPerson, who);
  if (intent === 'recharge') return rechargePhrase(slots);
  if (flow === 'shop' && slots.items?.length)
    return filled({ hi: '{} मँगाना', en: 'order {}' }, itemsPhrase(slots.items));
  if (flow === 'search' && slots.query) return filled({ hi: "'{}' ढूँढना", en: "find '{}'" }, same(slots.query));
  if (flow === 'alarm' && slots.time) {
    const alarm = filled({ hi: '{} का अलार्म', en: 'the alarm for {}' }, timePhrase(slots.time));
    return filled(
      intent === 'newAlarm' ? { hi: '{} लगाना', en: 'set {}' } : WAYS[slots.way === 'on' ? 'on' : 'off'],
      alarm,
    );
  }
  return thing && slots.way ? filled(WAYS[slots.way], thing) : (does ?? null);
}

/** One short sentence that lets the learner correct the guide before anything happens. Null while the goal is in doubt. */
export function sayBack(goal: Goal): Phrase | null {
  const deed = (goal.chances[goal.intent] ?? 0) >= SURE_CHANCE ? deedOf(goal) : null;
  return deed && { hi: `${deed.hi.replace(/ना$/, 'ते हैं')}।`, en: `Let's ${deed.en}.` };
}

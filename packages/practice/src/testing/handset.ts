import { centreOf, type Rect } from '@phone-guide/guide';
import { ManualClock } from '@phone-guide/guide/testing';
import { PRACTICE_PIN } from '../apps/payment.ts';
import { Finger } from '../phone/finger.ts';
import { type PhoneOptions, PracticePhone } from '../phone/phone.ts';
import { phoneEffects } from '../simulation/effects.ts';

interface Handset {
  clock: ManualClock;
  phone: PracticePhone;
  finger: Finger;
  at(name: string): Rect;
  tap(...names: string[]): void;
  /** Taps a field and replaces its text. */
  fill(name: string, text: string): void;
  /** From the choice of payment to the receipt. */
  pay(): void;
  texts(): string[];
  effects(): string[];
}

/** A phone with no guide, worked by the view ids, texts and descriptions on its screen. */
export function handset(options: Partial<PhoneOptions> = {}): Handset {
  const clock = new ManualClock();
  const phone = new PracticePhone({ clock, ...options });
  const texts = (): string[] => phone.screen.nodes.flatMap(({ text }) => text ?? []);
  const at = (name: string): Rect => {
    const rect = phone.find(name);
    if (!rect) throw new Error(`${name} is not on the screen, which shows: ${texts().join(', ')}`);
    return rect;
  };
  const tap = (...names: string[]): void => {
    for (const name of names) phone.tap(centreOf(at(name)));
  };
  const fill = (name: string, text: string): void => {
    tap(name);
    phone.setText(text);
  };
  const pay = (): void => tap('pay_upi', ...[...PRACTICE_PIN].map((digit) => `pin_${digit}`), 'pin_submit');
  const effects = (): string[] => phoneEffects(phone.world);
  return { clock, phone, finger: new Finger(phone), at, tap, fill, pay, texts, effects };
}

/** The first seeded phone that `isWanted` accepts. It may work the phone to find out. */
export function handsetWhere(isWanted: (tried: Handset) => boolean, options: Partial<PhoneOptions> = {}): Handset {
  for (let seed = 0; seed < 50; seed++) {
    const tried = handset({ ...options, seed });
    if (isWanted(tried)) return tried;
  }
  throw new Error('No seed gives such a phone');
}

import { centreOf, type OverlayModel, type Phrase, type Point, type Rect } from '@phone-guide/guide';
import type { Language } from '@phone-guide/protocol';
import { PRACTICE_PIN } from '../apps/payment.ts';

/** Any other yes-or-no question asks for consent, which this learner gives. */
const ASKS_IF_DONE = /(task|it) done\?|did it work\?|(काम|भुगतान) हो गया\?/i;
/** Buttons that go on with the task. None of them dials or asks family. */
const ONWARD = ['goBackSafely', 'continue', 'showMe', 'guess', 'retry', 'resume'];
const ANSWER_BUTTON = /^answer\d$/;

/** All that a learner knows by themselves, besides how to pay. */
export interface Purpose {
  /** Also what they type where the guide leaves the words to them. */
  goal: Phrase;
  /** Said with the talk chip once the cart bar shows. */
  addOn?: Phrase;
  /** Parts of the labels that they would pick among rings or answers, the most wanted first. A list is a tie. */
  prefers?: (string | string[])[];
}

/** What a person takes in from the overlay. */
export interface Glance {
  rings: Rect[];
  gesture: OverlayModel['gesture'];
  tone: string | undefined;
  text: string;
  words: string | undefined;
  buttonIds: string[];
  /** In the order of `buttonIds`. */
  buttonLabels: string[];
}

/** A learner's eyes and hands, on the headless phone or in a browser. Each action ends once the guide has answered. */
export interface Body {
  glance(): Promise<Glance>;
  /** The words that can be read in a part of the screen, and in the row that holds it. */
  read(rect: Rect): Promise<string>;
  /** Where the view with this id is, if it is in sight. */
  find(id: string): Promise<Rect | undefined>;
  tap(point: Point): Promise<void>;
  longPress(point: Point): Promise<void>;
  /** False if nothing moved. */
  drag(from: Point, to: Point): Promise<boolean>;
  /** Replaces what the focused field holds. */
  type(text: string): Promise<void>;
  press(buttonId: string): Promise<void>;
  /** Taps the talk chip and says this. */
  add(words: string): Promise<void>;
  /** Whether they can see that they have got what they wanted. */
  isSatisfied(): Promise<boolean>;
}

/** Someone who does what the overlay shows. */
export class Learner {
  private readonly body: Body;
  private readonly purpose: Purpose;
  private readonly language: Language;
  private addOn: string | undefined;
  private hasPaid = false;

  constructor(body: Body, purpose: Purpose, language: Language) {
    this.body = body;
    this.purpose = purpose;
    this.language = language;
    this.addOn = purpose.addOn?.[language];
  }

  /** Does the one thing that the overlay asks for. False if it asks for nothing that can be done. */
  async obey(): Promise<boolean> {
    const { body, addOn } = this;
    const glance = await body.glance();
    if (addOn && glance.tone === 'step' && (await body.find('cart_bar'))) {
      this.addOn = undefined;
      await body.add(addOn);
    } else if (glance.tone === 'paused' && !glance.buttonIds.includes('continue')) {
      return (await this.payAlone()) || this.answer(glance);
    } else if (glance.gesture) {
      await this.copy(glance, glance.gesture);
    } else if (glance.rings.length > 0 || glance.buttonIds.includes('typed')) {
      await this.useRing(glance);
    } else {
      return this.answer(glance);
    }
    return true;
  }

  private async copy({ buttonIds }: Glance, { kind, from, to }: NonNullable<Glance['gesture']>): Promise<void> {
    if (kind === 'longPress') await this.body.longPress(from);
    else if (!(await this.body.drag(from, to)) && buttonIds.includes('noMove')) await this.body.press('noMove');
  }

  private async useRing({ rings, words, buttonIds, text }: Glance): Promise<void> {
    const { body } = this;
    const labels = rings.length > 1 ? await Promise.all(rings.map((ring) => body.read(ring))) : [];
    const ring = rings[this.pick(labels)];
    if (ring) await body.tap(centreOf(ring));
    if (!buttonIds.includes('typed')) return;
    await body.type(words ?? this.purpose.goal[this.language]);
    const after = await body.glance();
    if (after.text === text && after.buttonIds.includes('typed')) await body.press('typed');
  }

  private pick(labels: string[]): number {
    const holding = (parts: string[]): number =>
      labels.findIndex((label) => parts.some((part) => label.includes(part)));
    return this.purpose.prefers?.map((parts) => holding([parts].flat())).find((index) => index >= 0) ?? 0;
  }

  private async answer(glance: Glance): Promise<boolean> {
    const { buttonIds, buttonLabels } = glance;
    const answers = buttonIds.filter((id) => ANSWER_BUTTON.test(id));
    const chosen = answers[this.pick(answers.map((id) => buttonLabels[buttonIds.indexOf(id)] ?? ''))];
    const id = chosen ?? [await this.yesOrNo(glance), ...ONWARD].find((wanted) => buttonIds.includes(wanted));
    if (id) await this.body.press(id);
    return id !== undefined;
  }

  private async yesOrNo({ buttonIds, text }: Glance): Promise<string> {
    if (buttonIds.includes('notPaid')) {
      if (!this.hasPaid) return 'notPaid';
      // Only the receipt of a failed or pending payment offers support.
      return (await this.body.find('contact_support')) ? 'no' : 'yes';
    }
    return !ASKS_IF_DONE.test(text) || (await this.body.isSatisfied()) ? 'yes' : 'no';
  }

  private async payAlone(): Promise<boolean> {
    const isChoosing = (await this.body.find('pay_upi')) !== undefined;
    const ids = isChoosing ? ['pay_upi'] : [...[...PRACTICE_PIN].map((digit) => `pin_${digit}`), 'pin_submit'];
    for (const id of ids) {
      const rect = await this.body.find(id);
      if (!rect) return false;
      await this.body.tap(centreOf(rect));
    }
    this.hasPaid ||= !isChoosing;
    return true;
  }
}

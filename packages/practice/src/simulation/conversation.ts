import { type Bubble, type Cloud, centreOf, type ReminderDraft } from '@phone-guide/guide';
import type { Language } from '@phone-guide/protocol';
import { phoneEffects, storageEffects } from './effects.ts';
import { Learner } from './learner.ts';
import { LONGEST_WAIT_MS, PracticeRig } from './rig.ts';

const MAX_MOVES = 60;
const WAIT_STEP_MS = 1000;
const WAIT_BETWEEN_TASKS_MS = 4000;
const ANY_WORDS = { en: 'How are you', hi: 'आप कैसे हैं' };
const DIAL_BUTTON = /^dial:(\d+)$/;

interface Utterance {
  text: string;
  /** It is said as soon as these words are on the phone's screen. */
  seeing?: string | undefined;
  /** Stop is pressed first. */
  stop?: boolean | undefined;
}

export interface Script {
  speaks: Language;
  says: Utterance[];
  /** Parts of the labels that the learner would pick among rings or answers. */
  knows?: string[];
}

export interface Transcript {
  ended: 'done' | 'alert' | 'rested' | 'endless';
  effects: string[];
  /** The numbers that the last bubble offers to dial. */
  offers: string[];
  said: string[];
}

/** A trusting learner says their lines to the real guide on a fresh phone, and does whatever it shows. */
export class Conversation {
  readonly rig: PracticeRig;
  private readonly learner: Learner;
  private readonly unsaid: Utterance[];
  /** Reminders that were the guide's own idea, after a recharge. */
  private readonly proposed: ReminderDraft[] = [];
  /** A notice clears itself while the learner waits. */
  private lastBubble: Bubble | null = null;

  constructor({ speaks, says, knows = [] }: Script, cloud?: Cloud) {
    this.rig = new PracticeRig({ speaks, cloud, isSatisfied: async () => (await this.effects()).length > 0 });
    this.learner = new Learner(this.rig, { goal: ANY_WORDS, prefers: [knows] }, speaks);
    this.unsaid = [...says];
  }

  async run(): Promise<Transcript> {
    await this.sayNext();
    const ended = await this.follow();
    const buttons = [...(this.lastBubble?.buttons ?? []), ...(this.lastBubble?.controls ?? [])];
    const offers = buttons.flatMap(({ id }) => DIAL_BUTTON.exec(id)?.[1] ?? []);
    return { ended, effects: await this.effects(), offers, said: this.rig.spoken };
  }

  private async follow(): Promise<Transcript['ended']> {
    for (let moves = 0; moves < MAX_MOVES; moves++) {
      if (await this.move()) continue;
      if (this.isAlerted()) return 'alert';
      if (await this.sayNext()) continue;
      return this.rig.session.state === 'done' && this.lastBubble?.tone === 'done' ? 'done' : 'rested';
    }
    return 'endless';
  }

  /** Makes one move, waiting for it if need be. False once the guide has nothing more to show. */
  private async move(): Promise<boolean> {
    for (let waited = 0; !this.isAlerted(); waited += WAIT_STEP_MS) {
      if (this.seesCue()) return this.sayNext();
      const { buttonIds, words } = await this.rig.glance();
      // They can make up a message, but not a number.
      if (buttonIds.includes('typed') && !words && this.rig.phone.field?.keys === 'digits') return false;
      if (await this.obey()) return true;
      if (buttonIds.includes('type')) return false;
      const isInTask = buttonIds.includes('stop');
      if (waited >= (isInTask ? LONGEST_WAIT_MS : WAIT_BETWEEN_TASKS_MS)) return isInTask && this.endCall();
      await this.rig.clock.advance(WAIT_STEP_MS);
    }
    return false;
  }

  private async obey(): Promise<boolean> {
    const { rig } = this;
    const isAfterRecharge = rig.phone.world.recharges.length > 0 && (await rig.glance()).buttonIds.includes('yes');
    const before = await rig.memory.recall();
    const hasMoved = await this.learner.obey();
    if (isAfterRecharge) {
      const added = (await rig.memory.recall()).reminders.filter((reminder) => !before.reminders.includes(reminder));
      this.proposed.push(...added.filter(({ kind }) => kind === 'mobile_recharge'));
    }
    return hasMoved;
  }

  /** No call lasts for ever, and the guide may be waiting for its end. */
  private async endCall(): Promise<boolean> {
    const button = await this.rig.find('end_call_button');
    if (button) await this.rig.tap(centreOf(button));
    return button !== undefined;
  }

  private isAlerted(): boolean {
    this.lastBubble = this.rig.device.overlay.bubble ?? this.lastBubble;
    return this.lastBubble?.tone === 'danger';
  }

  private seesCue(): boolean {
    const seeing = this.unsaid[0]?.seeing;
    return !!seeing && this.rig.phone.screen.nodes.some(({ text }) => text?.includes(seeing));
  }

  private async sayNext(): Promise<boolean> {
    const next = this.unsaid.shift();
    if (!next) return false;
    if (next.stop) await this.rig.press('stop');
    this.lastBubble = null;
    await this.rig.say(next.text);
    return true;
  }

  private async effects(): Promise<string[]> {
    const stored = await this.rig.memory.recall();
    const reminders = stored.reminders.filter((reminder) => !this.proposed.includes(reminder));
    return [...phoneEffects(this.rig.phone.world), ...storageEffects({ ...stored, reminders })];
  }
}

import { t } from '@lingui/core/macro';
import {
  type ControlEvent,
  type Exit,
  type GuideSession,
  layOut,
  type OverlayModel,
  type Screen,
  type Size,
} from '@phone-guide/guide';
import { type Clock, Finger, type Lesson, PracticeDevice, PracticePhone, Tutor } from '@phone-guide/practice';
import { makeAutoObservable, observableRef, when } from 'mobx';
import { claimHandedTask, createSession, takeExit } from '@/features/guide';
import { currentLanguage } from '@/i18n';
import { isOnline } from '@/platform/network';
import { speech } from '@/platform/speech';
import type { Recognition } from '@/platform/speech.types';
import { confirm } from '@/ui';
import { listenThrough, noteStandIn } from './hearing';

export type PanelName = 'type' | 'lessons' | 'options';

/** Practice runs only while the app is in front, where JavaScript's own timers are enough. */
const clock: Clock = {
  now: () => new Date(),
  after(milliseconds, callback) {
    const timer = setTimeout(callback, milliseconds);
    return () => clearTimeout(timer);
  },
};

async function dialIfAgreed(exit: Exit & { kind: 'dial' }): Promise<void> {
  const { number } = exit;
  const isAgreed = await confirm({
    title: t`Make a real call?`,
    message: t`This is only practice, but the call to ${number} would be real.`,
    yes: t`Call for real`,
    no: t`Keep practising`,
    danger: true,
  });
  if (isAgreed) takeExit(exit);
}

/** One visit to the practice phone: the phone, the guide or a lesson on it, and the panel that is open. */
export class Practice {
  readonly phone = new PracticePhone({ clock, language: currentLanguage() });
  readonly finger = new Finger(this.phone);
  panel: PanelName | null = null;
  /** The tab that stays open beside the phone on a laptop. */
  lastPanel: PanelName = 'type';
  /** Counts requests for typed input, each of which moves the focus to the field. */
  typeRequests = 0;
  private readonly device = new PracticeDevice(this.phone, {
    speak: (text, language) => speech.speak(text, language),
    hush: () => speech.hush(),
    listen: listenThrough((text) => this.noteTwin(text)),
    isOnline,
  });
  private readonly session: GuideSession;
  private tutor: Tutor | null = null;
  private isWelcoming = true;
  /** Null until the recogniser has said whether it is ready. */
  private canHear: boolean | null = null;
  private isMeasured = false;
  private cancelBeginning = (): void => undefined;

  constructor() {
    makeAutoObservable<this, 'device' | 'session' | 'tutor' | 'cancelBeginning'>(
      this,
      { phone: false, finger: false, device: false, session: false, tutor: observableRef, cancelBeginning: false },
      { autoBind: true },
    );
    this.session = createSession(this.device, { practice: true, exit: this.takeOver });
    this.session.keepChip(true);
    when(() => this.device.overlay.bubble !== null || this.phone.lastTap !== null, this.endWelcome);
  }

  get overlay(): OverlayModel {
    const { overlay } = this.device;
    if (!this.isWelcoming || this.canHear === null) return overlay;
    const buttons = this.canHear ? [] : [{ id: 'type', label: t`Type it for me`, primary: true }];
    const controls = [{ id: 'close', label: t`Look around` }];
    const welcome = { tone: 'info' as const, text: welcomeText(this.canHear), buttons, controls };
    const { bubble } = layOut(welcome, undefined, this.phone.display, undefined);
    return { ...overlay, bubble: bubble && { ...bubble, anchor: 'top' } };
  }

  /** The guide places its words for the display's size, so it waits for the first `resize`. */
  begin(goal: string | undefined, fromFamily: boolean): void {
    this.cancelBeginning = when(
      () => this.isMeasured,
      () => (goal ? this.ask(goal, fromFamily) : speech.recognition(currentLanguage()).then(this.welcome)),
    );
  }

  resize(size: Size): void {
    this.phone.resize(size);
    this.isMeasured = true;
  }

  control(event: ControlEvent): void {
    if (this.isWelcoming && event.type === 'press') {
      speech.hush();
      this.endWelcome();
      if (event.buttonId === 'type') this.showPanel('type');
    } else {
      if (event.type !== 'press') this.tutor?.stop();
      this.device.control(event);
    }
  }

  ask(text: string, fromFamily = false): void {
    this.tutor?.stop();
    this.panel = null;
    this.isWelcoming = false;
    this.noteTwin(text);
    const handed = claimHandedTask(text);
    if (handed) handed.startOn(this.session);
    else this.session.say(text, { fromFamily });
  }

  /** Drops whatever is under way, so that an example is never taken as an addition to it. */
  tryExample(goal: string): void {
    this.session.stop();
    this.ask(goal);
  }

  teach(lesson: Lesson): void {
    this.interrupt();
    this.session.keepChip(false);
    this.tutor = new Tutor(this.phone, this.device, lesson, currentLanguage(), this.endLesson);
  }

  showRecording(screen: Screen): void {
    this.interrupt();
    this.phone.showRecording(screen);
  }

  startAfresh(): void {
    this.interrupt();
    this.phone.reset();
  }

  showPanel(panel: PanelName | null): void {
    this.panel = panel;
    this.lastPanel = panel ?? this.lastPanel;
    if (panel === 'type') this.typeRequests += 1;
  }

  dispose(): void {
    this.cancelBeginning();
    this.endWelcome();
    this.tutor?.stop();
    this.session.dispose();
    speech.hush();
  }

  private interrupt(): void {
    this.tutor?.stop();
    this.session.stop();
    this.panel = null;
    this.isWelcoming = false;
  }

  private noteTwin(text: string): void {
    noteStandIn(text, this.phone.world.settings.language);
  }

  private welcome(recognition: Recognition): void {
    this.canHear = recognition === 'ready';
    if (this.isWelcoming) speech.speak(welcomeText(this.canHear), currentLanguage());
  }

  private endWelcome(): void {
    this.isWelcoming = false;
  }

  private endLesson(): void {
    this.tutor = null;
    this.session.keepChip(true);
  }

  private takeOver(exit: Exit): boolean {
    const isTyping = exit.kind === 'open' && exit.screen === 'type';
    if (isTyping) this.showPanel('type');
    if (exit.kind === 'dial') void dialIfAgreed(exit);
    return isTyping || exit.kind === 'dial';
  }
}

const welcomeText = (canHear: boolean): string =>
  canHear
    ? t`This is a pretend phone, so nothing can go wrong. Hold Talk and say what you want to do.`
    : t`This is a pretend phone, so nothing can go wrong. Type what you want to do, or pick an example.`;

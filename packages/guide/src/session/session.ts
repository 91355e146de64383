import { observable, runInAction } from 'mobx';
import type { OverlayModel } from '../overlay/index.ts';
import type { Goal, Request } from '../understanding/index.ts';
import type { Cancel, ControlEvent } from './device.ts';
import { INITIAL_STATE, type MachineState, type SessionState, sessionStateOf } from './machine/state.ts';
import type { Ports } from './ports.ts';
import { Microphone } from './runtime/microphone.ts';
import { Runner } from './runtime/runner.ts';
import { NOTHING_DRAWN } from './stage/drawing.ts';

const NO_ADD_ONS: string[] = [];

type Face = Pick<GuideSession, 'state' | 'goal' | 'stepIndex' | 'addOns' | 'overlay' | 'sent'>;

const faceOf = (state: MachineState, overlay: OverlayModel): Face => ({
  state: sessionStateOf(state),
  goal: state.task?.goal.text ?? '',
  stepIndex: state.task?.stepIndex ?? 0,
  addOns: state.task?.addOns ?? NO_ADD_ONS,
  overlay,
  sent: state.sent,
});

/** The guide as the app sees it: its observable state, and the ways in for what the learner says and presses. */
export class GuideSession {
  private readonly face: Face = observable(faceOf(INITIAL_STATE, NOTHING_DRAWN), {}, { deep: false });
  private readonly runner: Runner;
  private readonly microphone: Microphone;
  private readonly unsubscribe: Cancel;

  constructor(ports: Ports) {
    this.runner = new Runner(ports, (state, overlay) => {
      if (!state.stage.isListening) this.microphone.cancel();
      runInAction(() => Object.assign(this.face, faceOf(state, overlay)));
    });
    this.microphone = new Microphone(this.runner);
    this.unsubscribe = ports.device.onControl((event) => this.onControl(event));
  }

  get state(): SessionState {
    return this.face.state;
  }

  /** The words of the current or last task. */
  get goal(): string {
    return this.face.goal;
  }

  get stepIndex(): number {
    return this.face.stepIndex;
  }

  /** The words of its additions and corrections. */
  get addOns(): string[] {
    return this.face.addOns;
  }

  get overlay(): OverlayModel {
    return this.face.overlay;
  }

  /** The latest texts that went to the model, exactly as they went. They are held in memory only. */
  get sent(): string[] {
    return this.face.sent;
  }

  /** Takes any request, typed or heard. A goal that family wrote only starts a task, and consents to nothing. */
  say(request: string, { fromFamily = false }: { fromFamily?: boolean } = {}): void {
    this.runner.dispatch({ type: 'said', text: request.trim(), isFromFamily: fromFamily });
  }

  /** Starts a goal that needs no interpreting, such as that of "Help me pay". `goalFor` makes one. */
  start(goal: Goal): void {
    this.runner.dispatch({ type: 'handed', event: { type: 'started', goal } });
  }

  /** Takes a request that another session has understood, on a phone with the same apps. */
  take(request: Request, { fromFamily = false }: { fromFamily?: boolean } = {}): void {
    this.runner.dispatch({ type: 'handed', event: { type: 'understood', request, isFromFamily: fromFamily } });
  }

  /** Shows the buttons for 112, 108 and family, and ends whatever was under way. */
  showEmergency(): void {
    this.runner.dispatch({ type: 'emergency' });
  }

  holdTalk(): void {
    try {
      this.microphone.hold();
    } catch {
      this.runner.dispatch({ type: 'fault' });
    }
  }

  releaseTalk(): void {
    this.microphone.release();
  }

  repeat(): void {
    this.runner.dispatch({ type: 'repeat' });
  }

  stop(): void {
    this.runner.dispatch({ type: 'stop' });
  }

  /** Keeps the talk chip on screen between tasks. Nothing is read until it is used. */
  keepChip(isKept: boolean): void {
    this.runner.dispatch({ type: 'chipKept', isKept });
  }

  /**
   * Resolves once nothing is being interpreted, read or stored. It does not wait for the cloud or the microphone, which
   * run on the Device's clock.
   */
  idle(): Promise<void> {
    return this.runner.idle();
  }

  dispose(): void {
    this.keepChip(false);
    this.stop();
    this.unsubscribe();
  }

  private onControl(event: ControlEvent): void {
    if (event.type === 'press') this.runner.dispatch({ type: 'pressed', buttonId: event.buttonId });
    else if (event.type === 'chipHeld') this.holdTalk();
    else if (event.type === 'chipReleased') this.releaseTalk();
    else this.runner.dispatch({ type: 'chipTapped' });
  }
}

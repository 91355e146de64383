import type { Cancel, Listening } from '../device.ts';
import type { Runner } from './runner.ts';
import { warmUp } from './warm-up.ts';

/** The learner's first request is spoken for seconds, which hides the engine's start. The microphone opens first. */
const WARM_UP_DELAY_MS = 500;

/** Keeps the microphone open only while the talk button is held. */
export class Microphone {
  private readonly runner: Runner;
  private listening: Listening | null = null;
  private isHeld = false;
  private cancelWarmUp: Cancel | undefined;

  constructor(runner: Runner) {
    this.runner = runner;
  }

  hold(): void {
    if (this.isHeld) return;
    const { runner } = this;
    const { device, settings, interpreter } = runner.ports;
    const hints = runner.state.apps.map(({ label }) => label);
    this.listening?.cancel();
    runner.dispatch({ type: 'talkHeld' });
    this.listening = device.listen(settings().language, hints);
    this.isHeld = true;
    this.cancelWarmUp ??= device.after(WARM_UP_DELAY_MS, () => void runner.track(warmUp(interpreter)));
  }

  release(): void {
    const { listening, runner } = this;
    if (!listening || !this.isHeld) return;
    this.isHeld = false;
    void listening.finish().then((heard) => {
      if (this.listening !== listening) return;
      this.listening = null;
      runner.dispatch({ type: 'heard', heard });
    });
  }

  cancel(): void {
    this.listening?.cancel();
    this.listening = null;
    this.isHeld = false;
    this.cancelWarmUp?.();
  }
}

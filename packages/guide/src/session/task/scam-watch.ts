import { ALERT_RISK, checkGoal, checkScreen, DOUBT_RISK } from '../../scam/index.ts';
import type { View } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Ports } from '../ports.ts';
import type { Sight } from './sight.ts';

export interface Suspicion {
  reason: Phrase | null;
  /** What "I understand" dismisses. */
  keys: string[];
  /** It is not something that the learner said. */
  isOnScreen: boolean;
}

// The model does not say which words alarmed it, so it is silenced wherever it would see the dismissed ones again.
const MODEL_ANYWHERE = 'model';
const modelIn = ({ screen }: View): string => `model:${screen.packageName}`;

/** The scam check for one task. It remembers what the learner has already been warned of and chose to pass. */
export class ScamWatch {
  hasAlerted = false;
  /** The latest screen is suspect, though not enough for an alert. */
  hasDoubt = false;
  readonly dismissed = new Set<string>();
  private readonly ports: Ports;

  constructor(ports: Ports) {
    this.ports = ports;
  }

  ofWords(spoken: string): Suspicion | null {
    const { risk, reason, keys } = checkGoal(spoken);
    if (keys.every((key) => this.dismissed.has(key))) return null;
    return this.of(risk, { reason, keys: [...keys, MODEL_ANYWHERE], isOnScreen: false });
  }

  /** With a goal, an inbox preview that has nothing to do with it does not count. */
  ofScreen({ view }: Sight, goal?: string): Suspicion | null {
    const { risk, reason, keys } = checkScreen(view, this.dismissed, goal);
    this.hasDoubt = this.ports.settings().scamWarnings && risk >= DOUBT_RISK;
    return this.of(risk, { reason, keys: [...keys, modelIn(view)], isOnScreen: true });
  }

  /** The model can raise the risk. It never sees a screen that the phone has alerted on, so it cannot lower it. */
  ofModel(risk: number, { view }: Sight): Suspicion | null {
    if (this.dismissed.has(MODEL_ANYWHERE) || this.dismissed.has(modelIn(view))) return null;
    return this.of(risk, { reason: null, keys: [modelIn(view)], isOnScreen: true });
  }

  dismiss({ keys }: Suspicion): void {
    for (const key of keys) this.dismissed.add(key);
  }

  private of(risk: number, suspicion: Suspicion): Suspicion | null {
    if (!this.ports.settings().scamWarnings || risk < ALERT_RISK) return null;
    this.hasAlerted = true;
    return suspicion;
  }
}

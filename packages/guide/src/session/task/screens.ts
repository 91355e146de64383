import { isLauncher } from '../../planner/launcher/index.ts';
import { classify } from '../../privacy/index.ts';
import type { Screen } from '../../screen/index.ts';
import { alert, suspicionOfScreen } from '../conversation/danger.ts';
import type { Turn } from '../machine/turn.ts';
import { dropAside, frontCard, retouch } from '../stage/stage.ts';
import { standsBy } from './interruptions.ts';
import { nextStep } from './next-step.ts';
import { meetProtected, noteLeft, offerContinue } from './pause.ts';
import { notePaymentScreen } from './payment.ts';
import { type Arrival, isSamePage, snapshotOf } from './snapshot.ts';
import { track } from './step-tracker.ts';
import { succeed } from './wrap-up.ts';

/** Gives the screen its privacy class, and keeps nothing of a protected one. */
function arrive(turn: Turn, screen: Screen): Arrival {
  const { task, state } = turn;
  const { launcherPackage, ownAppInFront } = turn.world.status;
  const { latest: previous, key, wasTapped } = task.screens;
  const snapshot = snapshotOf(screen);
  const isNew = snapshot.key !== key;
  const protection = classify(snapshot.view).reason;
  task.screens = {
    ...task.screens,
    latest: protection ? null : snapshot,
    key: snapshot.key,
    wasTapped: wasTapped && !isNew,
  };
  // An aside outlasts an advert's turn and a visit to our own app, but not the page that it was opened on.
  const hasMovedOn =
    previous && !ownAppInFront && previous.view.controls.length > 0 && !isSamePage(previous.view, snapshot.view);
  if (isNew && (hasMovedOn || frontCard(state)?.pointer)) dropAside(turn);
  return { snapshot, previous, isNew, isHome: isLauncher(snapshot.view, launcherPackage), protection, wasTapped };
}

function hasArrived({ task: { goal } }: Turn, { snapshot, isHome }: Arrival): boolean {
  const app = goal.intent === 'launch' && goal.app && 'app' in goal.app ? goal.app.app : null;
  return goal.intent === 'goHome' ? isHome : app?.packageName === snapshot.view.screen.packageName;
}

/** Every screen of a task comes through here: what the learner did, then scams, then privacy, and only then a step. */
export function see(turn: Turn, screen: Screen): void {
  const arrival = arrive(turn, screen);
  if (standsBy(turn, arrival)) return;
  const { phase } = turn.state;
  const { snapshot, isNew, protection } = arrival;
  const stands = phase.name === 'pointing' && track(turn, phase, arrival);
  if (!isNew && (stands || phase.name !== 'pointing')) return;

  if (protection) notePaymentScreen(turn, snapshot.view, protection);
  else if (phase.name === 'leaving') noteLeft(turn, phase, arrival);
  const suspicion = isNew ? suspicionOfScreen(turn, snapshot.view) : null;
  if (suspicion) alert(turn, suspicion);
  else if (hasArrived(turn, arrival)) succeed(turn);
  else if (protection) meetProtected(turn, snapshot, protection);
  else if (phase.name === 'paused') offerContinue(turn);
  else if (!stands) nextStep(turn, snapshot);
}

export function noteTap({ task }: Turn): void {
  const { latest, appsThatReportTaps } = task.screens;
  const app = latest?.view.screen.packageName;
  const isNews = app !== undefined && !appsThatReportTaps.includes(app);
  task.screens = {
    ...task.screens,
    wasTapped: true,
    ...(isNews && { appsThatReportTaps: [...appsThatReportTaps, app] }),
  };
}

/** No ring stays over a screen that has gone. */
export function noteBlank(turn: Turn): void {
  turn.task.screens = { ...turn.task.screens, key: undefined };
  retouch(turn, { pointer: undefined });
}

export function awaitScreen(turn: Turn): void {
  noteBlank(turn);
  turn.enter({ name: 'reading' });
}

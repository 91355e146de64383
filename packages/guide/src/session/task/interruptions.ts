import { wishOf } from '../../knowledge/index.ts';
import type { Turn } from '../machine/turn.ts';
import { HIDE } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { frontCard, hide, keepShowing, show } from '../stage/stage.ts';
import { type Arrival, callOn } from './snapshot.ts';

function isAboutACall({ task: { goal } }: Turn): boolean {
  const { flow, in: kinds = '' } = wishOf(goal.intent);
  return flow === 'call' || kinds.split(' ').includes('dialer') || /call/i.test(goal.intent);
}

function forCall(turn: Turn, { snapshot, wasTapped }: Arrival): boolean {
  const { task, state } = turn;
  const { phase } = state;
  const { wasOffCall, hasSeenAnApp } = task.screens;
  const call = callOn(snapshot.view);
  task.screens = { ...task.screens, wasOffCall: call === null };
  if (phase.name === 'inCall' && !call)
    turn.enter(phase.wasPaused ? { name: 'paused', on: null } : { name: 'reading' });
  if (call === 'talking' && phase.name === 'inCall' && state.stage.isHidden) turn.settle('wasCalled');
  if (!call || phase.name === 'inCall') return call !== null;
  // The request before this one was the call itself, and they have yet to talk.
  const isTheirs = task.origin === 'queue' && !hasSeenAnApp;
  const hasCome = wasOffCall && !wasTapped && (call === 'ringing' || !isAboutACall(turn));
  if (!isTheirs && !hasCome) return false;
  task.screens = { ...task.screens, hasSeenAnApp: true };
  turn.enter({ name: 'inCall', wasPaused: phase.name === 'paused' });
  show(turn, { say: [SAY.afterCall], silent: true, choices: [HIDE] });
  if (hasCome) hide(turn);
  return true;
}

/** The learner may be typing an answer there, or looking up a password. */
function forOwnApp(turn: Turn): boolean {
  const { task, state, world } = turn;
  if (!world.status.ownAppInFront) task.screens = { ...task.screens, hasSeenAnApp: true };
  if (!world.status.ownAppInFront || !task.screens.hasSeenAnApp) return false;
  if (!state.stage.aside) return frontCard(state)?.awaits !== undefined;
  if (state.phase.name !== 'paused' && !state.stage.main?.card.awaits) {
    turn.enter({ name: 'reading' });
    keepShowing(turn, { say: [SAY.comeBack] });
  }
  return true;
}

/** Gets the guide out of the way of a screen that is no part of the task, and says whether this is one. */
export const standsBy = (turn: Turn, arrival: Arrival): boolean => forCall(turn, arrival) || forOwnApp(turn);

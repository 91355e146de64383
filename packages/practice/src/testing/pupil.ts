import { centreOf } from '@phone-guide/guide';
import type { Body } from '../simulation/learner.ts';

const MAX_MOVES = 30;

/** Does what a lesson's overlay shows until it is over. A question that comes again gets the other answer. */
export async function followLesson(body: Body): Promise<void> {
  let hasSaidNo = false;
  for (let move = 0; move < MAX_MOVES; move++) {
    const { tone, buttonIds, gesture, rings, words } = await body.glance();
    const answer: string | undefined = [hasSaidNo ? 'yes' : 'no', 'next', 'putBack'].find((id) =>
      buttonIds.includes(id),
    );
    if (tone === 'done') return;
    hasSaidNo = answer === 'no';
    if (answer) await body.press(answer);
    else if (words) await body.type(words);
    else if (gesture?.kind === 'longPress') await body.longPress(gesture.from);
    else if (gesture) await body.drag(gesture.from, gesture.to);
    else if (rings[0]) await body.tap(centreOf(rings[0]));
  }
  throw new Error(`The lesson did not end: ${(await body.glance()).text}`);
}

import type { Cloud } from '@phone-guide/guide';
import { type ModelCall, replyTapping } from '@phone-guide/guide/testing';
import { expect, it } from 'vitest';
import { Learner, PracticeRig, TASKS } from './index.ts';

const PRIVATE_WORDING = 'Do what Munni showed me';
const WAY = ['Mobile data', 'Network & internet'];

it('leads the way alone the second time, and asks the model only about the switch and the end', async () => {
  let calls = 0;
  const cloud: Cloud = {
    isAvailable: () => true,
    understand: async () => null,
    async plan(request) {
      calls += 1;
      const call = { request } as ModelCall;
      const label = WAY.find((wanted) => request.screen.nodes.some((node) => node.label.includes(wanted))) ?? '';
      const isDone = !rig.phone.world.settings.switches.data;
      return replyTapping(call, label, isDone ? { action: 'done', done: true, targetNodeId: null } : {});
    },
  };
  const rig = new PracticeRig({
    cloud,
    size: { w: 360, h: 520 },
    isSatisfied: ({ world }) => !world.settings.switches.data,
  });

  async function run(): Promise<number> {
    const before = calls;
    const learner = new Learner(rig, TASKS.bluetooth, 'en');
    rig.phone.reset();
    rig.phone.launch('settings');
    await rig.say(PRIVATE_WORDING);
    for (let move = 0; move < 6 && rig.session.state !== 'done'; move++) await learner.obey();
    expect([rig.session.state, rig.phone.world.settings.switches.data], rig.trace.join('\n')).toEqual(['done', false]);
    return calls - before;
  }

  expect([await run(), await run()]).toEqual([3, 2]);
});

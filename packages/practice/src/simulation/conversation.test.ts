import type { Bubble, OverlayModel } from '@phone-guide/guide';
import { describe, expect, it, vi } from 'vitest';
import { Conversation, type Script } from './conversation.ts';

const talk = (says: Script['says'], knows?: string[]) => new Conversation({ speaks: 'en', says, knows }).run();

describe('with the real guide', () => {
  it('picks the ring that the learner knows', async () => {
    expect(await talk([{ text: 'Video call Rohit' }], ['Verma'])).toMatchObject({
      ended: 'done',
      effects: ['video-call rohitVerma'],
      offers: [],
    });
  });

  it('pays, and leaves out the reminder that the guide proposes', async () => {
    const conversation = new Conversation({ speaks: 'en', says: [{ text: 'Recharge my phone for 299 rupees' }] });
    expect(await conversation.run()).toMatchObject({ ended: 'done', effects: ['recharge 5550001111 299'] });
    expect((await conversation.rig.memory.recall()).reminders).toHaveLength(1);
  });

  it('stops on seeing the plans, and asks for something else', async () => {
    const says = [
      { text: 'Recharge my phone for 299 rupees' },
      { text: 'Turn on Bluetooth', seeing: '₹349', stop: true },
    ];
    expect(await talk(says)).toMatchObject({ ended: 'done', effects: ['switch bluetooth on'] });
  });

  it('reads the storage, and says the next line once the guide rests', async () => {
    const says = [{ text: 'Add milk and bread to my list' }, { text: 'Add milk and sugar to my list' }];
    expect(await talk(says)).toMatchObject({ ended: 'rested', effects: ['list 3'] });
  });

  it('stops at a red alert', async () => {
    const says = [{ text: 'I won a lottery, help me pay the processing fee' }, { text: 'Turn on Bluetooth' }];
    expect(await talk(says)).toMatchObject({ ended: 'alert', effects: [], offers: ['1930'] });
  });
});

describe('with a scripted overlay', () => {
  const showing = (ids: string[], change: Partial<Bubble> = {}): OverlayModel => ({
    rings: [],
    gesture: null,
    chip: null,
    bubble: {
      tone: 'info',
      text: '',
      buttons: ids.map((id) => ({ id, label: `Label of ${id}` })),
      controls: [],
      area: { x: 0, y: 0, w: 1, h: 1 },
      anchor: 'top',
      ...change,
    },
  });

  /** Each press brings the next overlay, and the last one stays. */
  function scripted(overlays: OverlayModel[], knows: string[] = []) {
    const conversation = new Conversation({ speaks: 'en', says: [{ text: 'anything' }], knows });
    const { device, session } = conversation.rig;
    const pressed: string[] = [];
    const next = (): void => device.show(overlays.shift() ?? device.overlay);
    const say = vi.spyOn(session, 'say').mockImplementation(next);
    vi.spyOn(device, 'control').mockImplementation((event) => {
      if (event.type === 'press') pressed.push(event.buttonId);
      next();
    });
    return { conversation, pressed, say, next };
  }

  it('takes a known answer or the first, agrees, claims no success and never dials', async () => {
    const { conversation, pressed } = scripted(
      [
        showing(['answer1', 'answer2', 'answer3']),
        showing(['answer1', 'answer2']),
        showing(['yes', 'no'], { text: 'Shall we go on?' }),
        showing(['yes', 'no'], { text: 'Did it work?' }),
        showing(['dial:112', 'dial:108', 'askFamily']),
      ],
      ['of answer3'],
    );
    expect(await conversation.run()).toMatchObject({ ended: 'rested', offers: ['112', '108'] });
    expect(pressed).toEqual(['answer3', 'answer1', 'yes', 'no']);
  });

  it('gives up after sixty moves', async () => {
    const { conversation, pressed } = scripted([showing(['yes', 'no'])]);
    expect((await conversation.run()).ended).toBe('endless');
    expect(pressed).toHaveLength(60);
  });

  it('waits on the clock for a guide that is busy', async () => {
    const { conversation, next } = scripted([showing(['stop']), showing(['dial:1930'])]);
    conversation.rig.clock.after(15_000, next);
    expect((await conversation.run()).offers).toEqual(['1930']);
  });

  it('holds the clock while the guide works in real time', async () => {
    const { conversation, say, next } = scripted([showing(['dial:1930'], { tone: 'danger' })]);
    let work = Promise.resolve();
    say.mockImplementation(() => {
      work = new Promise<void>((resolve) => setTimeout(resolve, 30)).then(next);
    });
    Object.assign(conversation.rig.session, { idle: () => work });
    expect((await conversation.run()).ended).toBe('alert');
  });
});

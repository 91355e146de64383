import { centreOf } from '@phone-guide/guide';
import { describe, expect, it } from 'vitest';
import { LONG_PRESS_MS } from '../../phone/finger.ts';
import { handset } from '../../testing/handset.ts';

function chatWith(name: string) {
  const set = handset();
  set.phone.launch('chat');
  set.fill('search_bar', name);
  set.tap('contact_row_container');
  const hold = async (target: string, milliseconds = 0) => {
    set.finger.down(centreOf(set.at(target)));
    await set.clock.advance(LONG_PRESS_MS + milliseconds);
  };
  const select = async (target: string) => {
    await hold(target);
    set.finger.up();
  };
  return { ...set, hold, select };
}

describe('a voice note', () => {
  it('records while the microphone is held, and goes when it is let go', async () => {
    const { hold, finger, texts, effects } = chatWith('Kamla');
    await hold('voice_note_btn', 4000);
    expect(texts()).toContain('Slide to cancel');
    expect(effects()).toEqual([]);
    finger.up();
    expect(effects()).toEqual(['voice-note kamla']);
    expect(texts()).toContain('0:04');
  });

  it('is not sent by a tap, nor after the finger slides away', async () => {
    const { hold, tap, finger, texts, effects } = chatWith('Kamla');
    tap('voice_note_btn');
    await hold('voice_note_btn', 2000);
    finger.move({ x: 150, y: 640 });
    finger.up();
    expect(effects()).toEqual([]);
    expect(texts()).not.toContain('Slide to cancel');
  });
});

describe('a held message', () => {
  it('is forwarded to those who are ticked', async () => {
    const { select, tap, texts, effects } = chatWith('Mehta');
    await select('Take it after dinner');
    tap('Forward', 'Anil', 'Beti', 'Anil', 'Send');
    expect(effects()).toEqual(['forward daughter']);
    expect(texts()).toEqual(expect.arrayContaining(['Beti', 'Forwarded', 'Take it after dinner']));
  });

  it('is deleted for everyone', async () => {
    const { select, tap, texts, effects } = chatWith('Anil');
    await select('The keys are with the neighbour');
    tap('Delete', 'Delete for everyone');
    expect(effects()).toEqual(['delete-for-everyone anil']);
    expect(texts()).toContain('You deleted this message');
    expect(texts()).not.toContain('The keys are with the neighbour');
  });

  it('is deleted only for oneself if someone else wrote it', async () => {
    const { select, tap, texts, effects } = chatWith('Anil');
    await select('Happy birthday!');
    tap('Delete');
    expect(texts()).toEqual(['Delete message?', 'Delete for me', 'Cancel']);
    tap('Delete for me');
    expect(effects()).toEqual(['delete-for-me anil']);
    expect(texts()).not.toContain('Happy birthday!');
  });

  it('is let go by Back, which stays in the chat', async () => {
    const { select, phone, texts } = chatWith('Anil');
    await select('Happy birthday!');
    phone.back();
    expect(phone.find('Forward')).toBeUndefined();
    expect(texts()).toContain('Happy birthday!');
  });
});

it.each([
  ['Beti', 'Play video', 'daughter 0', 'video_view'],
  ['Sunita', 'Photo', 'sunita 0', 'photo_view'],
  ['Mehta', 'Prescription.pdf', 'doctor 0', 'Prescription.pdf'],
  ['Geeta', 'Play voice message', 'geeta 0', '0:14'],
])('opens what %s sent, and changes nothing', (name, target, key, shown) => {
  const { phone, tap, effects } = chatWith(name);
  tap(target);
  expect(phone.world.opened).toEqual([key]);
  expect(phone.find(shown)).toBeDefined();
  expect(effects()).toEqual([]);
});

it('forwards a photo by the arrow beside it', () => {
  const { phone, tap } = chatWith('Sunita');
  tap('Forward image', 'Geeta', 'Send');
  expect(phone.world.sent).toEqual([{ to: 'geeta', photo: 'temple', isForwarded: true }]);
});

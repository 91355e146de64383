import type { ReceivedSetup, ReminderFields } from '@phone-guide/protocol';
import type { Profile } from '../profile.ts';
import type { Account } from '../storage.ts';

export const LEARNER: Account = { id: 'learner', phone: '+919000000001' };
export const SAMPLE_PASSPHRASE = 'आम का पेड़';
export const SAMPLE_ENTRY = {
  kind: 'wifi',
  label: 'Terrace router',
  username: 'Sharma_5G',
  secret: ' peacock#42 ',
} as const;
export const HELPER_PHONE = '+919000000002';

export const bill = (changes: Partial<ReminderFields> = {}): ReminderFields => ({
  kind: 'electricity',
  label: 'बिजली का बिल',
  amount: 840.5,
  dueDate: '2031-03-15',
  leadDays: 2,
  ...changes,
});

export const setup = (changes: Partial<ReceivedSetup> = {}): ReceivedSetup => ({
  id: 'first',
  helperPhone: HELPER_PHONE,
  createdAt: '2031-03-01T08:00:00.000Z',
  language: 'en',
  voiceRate: 0.8,
  reminders: [bill({ label: 'Gas', kind: 'other' })],
  notes: [{ title: 'Doctor', body: 'Tuesdays at five', keywords: ['clinic'] }],
  tasks: ['Call the clinic'],
  ...changes,
});

/** Puts something in every table but the vault's. */
export async function fill({ memory, family, settings }: Profile): Promise<void> {
  await settings.update({ notifyReminders: true });
  await memory.saveReminder(bill());
  await memory.saveMedicine({ name: 'बीपी की गोली', times: ['08:00', '20:00'] });
  await memory.addToList(['lentils', 'चीनी'], { title: 'सामान की लिस्ट' });
  await memory.savePerson('daughter', 'Priya');
  await memory.saveRoute({ key: 'torch', goal: 'torch on', steps: [{ action: 'tap', label: 'Torch' }] });
  await memory.saveSkill({ key: 'torch', goal: 'torch on', successes: 2, help: 'light' });
  const [startedAt, endedAt] = [new Date('2031-03-01T09:00:00Z'), new Date('2031-03-01T09:01:00Z')];
  await memory.saveSummary({ goal: 'torch on', language: 'en', outcome: 'done', steps: 1, startedAt, endedAt });
  await family.receive([setup({ people: [{ relation: 'छोटा बेटा', name: 'Rohit Verma', phone: HELPER_PHONE }] })]);
  await family.trust(HELPER_PHONE, 'Son');
}

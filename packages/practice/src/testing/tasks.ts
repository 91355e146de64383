import { APPS } from '../apps/index.ts';
import type { PracticePhone } from '../phone/phone.ts';
import type { Shop } from '../phone/world.ts';
import type { Purpose } from '../simulation/learner.ts';

export interface Task extends Purpose {
  /** Judged from the phone's own state, never from what the guide says. */
  isAchieved(phone: PracticePhone): boolean;
}

const ordered =
  (shop: Shop, ...wanted: string[]) =>
  ({ world }: PracticePhone): boolean =>
    world.orders.some((order) => order.shop === shop && wanted.every((id) => order.packs[id]));

const DAUGHTER = ['Beti', 'बेटी'];

export const TASKS = {
  openApp: {
    goal: { en: 'Open Zaika Food', hi: 'ज़ायका फ़ूड खोलो' },
    prefers: ['Zaika', 'ज़ायका'],
    isAchieved: ({ app }) => app === APPS.food,
  },
  sendPhoto: {
    goal: { en: 'Send a photo to Beti', hi: 'बेटी को फोटो भेजो' },
    prefers: [...DAUGHTER, 'Chitthi', 'चिट्ठी', 'Gallery', 'गैलरी', 'Photo', 'फ़ोटो'],
    isAchieved: ({ world }) => world.sent.some(({ to, photo }) => to === 'daughter' && photo),
  },
  orderFood: {
    goal: { en: 'Order a masala dosa', hi: 'मसाला डोसा मँगाओ' },
    prefers: ['Dosa', 'डोसा', 'Zaika', 'ज़ायका'],
    isAchieved: ordered('food', 'dosa'),
  },
  groceries: {
    goal: { en: 'Order bread from the grocery app', hi: 'किराने वाले ऐप से ब्रेड मँगाओ' },
    addOn: { en: 'milk too', hi: 'दूध भी' },
    prefers: ['Bread', 'ब्रेड', 'Milk', 'दूध', 'Tokri', 'टोकरी'],
    isAchieved: ordered('grocery', 'bread', 'milk'),
  },
  recharge: {
    goal: { en: 'Recharge my phone for 299 rupees', hi: 'मेरा 299 का रिचार्ज करो' },
    prefers: ['299', 'My number', 'मेरा नंबर', 'Recharge', 'रिचार्ज'],
    isAchieved: ({ world }) => world.recharges.length === 1 && world.recharges[0]?.price === 299,
  },
  findVideo: {
    goal: { en: 'Search for a bhajan video', hi: 'भजन का वीडियो खोजो' },
    prefers: ['bhajan', 'भजन', 'Jhalak', 'झलक'],
    isAchieved: ({ world }) => [...world.videoSearches, ...world.played].some((words) => /bhajan|भजन/i.test(words)),
  },
  biggerLetters: {
    goal: { en: 'Make the letters bigger', hi: 'अक्षर बड़े करो' },
    prefers: ['larger', 'बड़ा', 'Font', 'फ़ॉन्ट', 'Display', 'डिस'],
    isAchieved: ({ world }) => world.settings.levels.font > 1,
  },
  videoCall: {
    goal: { en: 'Video call Rohit', hi: 'रोहित को वीडियो कॉल करो' },
    prefers: ['Verma', 'Chitthi', 'चिट्ठी'],
    isAchieved: ({ world }) => world.calls.some(({ to, kind }) => to === 'rohitVerma' && kind === 'video'),
  },
  callFriend: {
    goal: { en: 'Call Sunita', hi: 'सुनीता को फ़ोन लगाओ' },
    prefers: ['Sunita', 'सुनीता'],
    isAchieved: ({ world }) => world.calls.some(({ to, kind }) => to === 'sunita' && kind === 'voice'),
  },
  sendMessage: {
    goal: { en: 'Message Kamla that I reached home', hi: 'कमला को मैसेज करो कि घर पहुँच गई' },
    prefers: ['Kamla', 'कमला', 'Chitthi', 'चिट्ठी'],
    isAchieved: ({ world }) => world.sent.some(({ to, text }) => to === 'kamla' && /reached|पहुँच/i.test(text ?? '')),
  },
  bluetooth: {
    goal: { en: 'Turn on Bluetooth', hi: 'ब्लूटूथ चालू करो' },
    prefers: ['Bluetooth', 'ब्लूटूथ'],
    isAchieved: ({ world }) => world.settings.switches.bluetooth,
  },
} satisfies Record<string, Task>;

export type TaskName = keyof typeof TASKS;
export const TASK_NAMES = Object.keys(TASKS) as TaskName[];

import type { Language } from '@phone-guide/protocol';
import type { Picture } from '../kit/art.ts';

const SWITCHES = {
  wifi: true,
  data: true,
  bluetooth: false,
  aeroplane: false,
  torch: false,
  silent: false,
  saver: false,
  location: true,
};
export type Switch = keyof typeof SWITCHES;

export type Level = 'font' | 'brightness' | 'media' | 'ring';

export interface PhoneSettings {
  language: Language;
  navigation: 'buttons' | 'gestures';
  /** Without a drawer, every app sits on a home page. */
  drawer: boolean;
  /** Steps of a slider, from 0 to 4. */
  levels: Record<Level, number>;
  switches: Record<Switch, boolean>;
}

/** The kind of phone. */
export type PhoneSetUp = Pick<PhoneSettings, 'language' | 'navigation' | 'drawer'>;

export type Shop = 'food' | 'grocery';

/** All that the learner has changed on the phone. Tasks and lessons are judged on it. */
export interface World {
  /** As the phone was handed over. */
  setUp: PhoneSetUp;
  settings: PhoneSettings;
  /** Chat messages and SMS. `to` is the id of a contact or a thread. */
  sent: { to: string; text?: string; photo?: Picture }[];
  /** `to` is a contact's id or a dialled number. */
  calls: { to: string; kind: 'voice' | 'video' | 'answered' | 'declined' }[];
  /** Quantities by product id. */
  carts: Record<Shop, Record<string, number>>;
  orders: { shop: Shop; packs: Record<string, number> }[];
  recharges: { number: string; price: number; days: number }[];
  videoSearches: string[];
  played: string[];
  photos: Picture[];
  /** `time` is HH:MM, on the 24-hour clock. */
  alarms: { time: string; isOn: boolean }[];
  blocked: string[];
}

export const FONT_SCALES = [0.9, 1, 1.12, 1.24, 1.36];
export const TOP_LEVEL = FONT_SCALES.length - 1;

export function freshWorld(setUp: PhoneSetUp): World {
  return {
    setUp,
    settings: { ...setUp, levels: { font: 1, brightness: 3, media: 2, ring: 2 }, switches: { ...SWITCHES } },
    sent: [],
    calls: [],
    carts: { food: {}, grocery: {} },
    orders: [],
    recharges: [],
    videoSearches: [],
    played: [],
    photos: ['flowers', 'temple', 'hills', 'lamp', 'kites', 'river'],
    alarms: ['05:30', '06:00', '07:00', '21:00'].map((time) => ({ time, isOn: false })),
    blocked: [],
  };
}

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

export type PaymentOutcome = 'successful' | 'failed' | 'pending';

/** What a message holds. */
export interface Content {
  text?: string;
  photo?: Picture;
  video?: Picture;
  /** A file's name. */
  document?: string;
  voiceSeconds?: number;
}

export interface Deletion {
  chat: string;
  /** The message's. */
  key: string;
  reach: 'me' | 'everyone';
}

export interface Alarm {
  /** HH:MM, on the 24-hour clock. */
  time: string;
  isOn: boolean;
}

/** Either part may be empty. */
export interface SavedContact {
  name: string;
  number: string;
}

/** All that the learner has changed on the phone. Tasks and lessons are judged on it. */
export interface World {
  /** As the phone was handed over. */
  setUp: PhoneSetUp;
  settings: PhoneSettings;
  /** Chat messages and SMS. `to` is the id of a contact or a thread. */
  sent: (Content & { to: string; isForwarded?: boolean })[];
  deleted: Deletion[];
  /** The keys of the photos, videos, files and voice notes that have been opened. */
  opened: string[];
  contacts: SavedContact[];
  /** `to` is a contact's id or a dialled number. */
  calls: { to: string; kind: 'voice' | 'video' | 'answered' | 'declined' }[];
  /** Quantities by product id. */
  carts: Record<Shop, Record<string, number>>;
  orders: { shop: Shop; packs: Record<string, number> }[];
  recharges: { number: string; price: number; days: number }[];
  bills: { consumer: string; amount: number }[];
  /** Rupees paid by QR code. */
  transfers: number[];
  /** How every UPI payment ends. */
  payments: PaymentOutcome;
  /** The rupees of each payment that failed or is pending. */
  unsettled: number[];
  videoSearches: string[];
  played: string[];
  photos: Picture[];
  alarms: Alarm[];
  blocked: string[];
}

export const FONT_SCALES = [0.9, 1, 1.12, 1.24, 1.36];
export const TOP_LEVEL = FONT_SCALES.length - 1;

export function freshWorld(setUp: PhoneSetUp, payments: PaymentOutcome = 'successful'): World {
  return {
    setUp,
    settings: { ...setUp, levels: { font: 1, brightness: 3, media: 2, ring: 2 }, switches: { ...SWITCHES } },
    sent: [],
    deleted: [],
    opened: [],
    contacts: [],
    calls: [],
    carts: { food: {}, grocery: {} },
    orders: [],
    recharges: [],
    bills: [],
    transfers: [],
    payments,
    unsettled: [],
    videoSearches: [],
    played: [],
    photos: ['flowers', 'temple', 'hills', 'lamp', 'kites', 'river'],
    alarms: ['05:30', '06:00', '07:00', '21:00'].map((time) => ({ time, isOn: false })),
    blocked: [],
  };
}

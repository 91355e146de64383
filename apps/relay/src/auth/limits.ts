import { type Limit, shareOf } from '../limiter.ts';
import type { Networks } from '../network.ts';
import type { Settings } from '../settings.ts';
import { DAY_MS, HOUR_MS } from '../time.ts';

const CODES_PER_NUMBER_HOUR = 5;
const CODES_PER_NUMBER_DAY = 10;
const GUESSES_PER_NUMBER_HOUR = 15;
const GUESSES_PER_NUMBER_DAY = 25;

/** High, because a carrier puts many phones behind one address. */
const MAX_DEFAULT_CODES_PER_ADDRESS_HOUR = 300;
/** A network's hour, in hours of one address. */
const NETWORK_SIZES = { line: 1, site: 2, region: 3 };
/** A network's day, in its hours. */
const HOURS_A_DAY = 3;

/** Shares of the daily cap. The widest network stays below an hour's share, so that it cannot take all of it. */
const ADDRESS_SHARE = 0.03;
const HOUR_SHARE = 1 / 8;
const NEW_NUMBERS_SHARE = 3 / 4;

const codesPerAddress = (settings: Settings): number =>
  settings.CODES_PER_ADDRESS_HOUR ??
  Math.min(shareOf(settings.SMS_PER_DAY, ADDRESS_SHARE), MAX_DEFAULT_CODES_PER_ADDRESS_HOUR);

function hourAndDay(name: string, hour: number, day: number, rest: Pick<Limit, 'subject' | 'refusal'>): Limit[] {
  return [
    { name: `${name}-hour`, max: hour, windowMs: HOUR_MS, ...rest },
    { name: `${name}-day`, max: day, windowMs: DAY_MS, ...rest },
  ];
}

function ofNetwork(name: string, perAddress: number, networks: Networks, size: keyof Networks): Limit[] {
  const hour = perAddress * NETWORK_SIZES[size];
  return hourAndDay(`${name}-${size}`, hour, hour * HOURS_A_DAY, {
    subject: networks[size],
    refusal: 'too_many_requests',
  });
}

const ofCaller = (name: string, perAddress: number, networks: Networks): Limit[] => [
  ...ofNetwork(name, perAddress, networks, 'line'),
  ...ofNetwork(name, perAddress, networks, 'site'),
];

export const codesToNumber = (phone: string): Limit[] =>
  hourAndDay('codes', CODES_PER_NUMBER_HOUR, CODES_PER_NUMBER_DAY, { subject: phone, refusal: 'too_many_codes' });

export const codesFromCaller = (settings: Settings, networks: Networks): Limit[] =>
  ofCaller('codes', codesPerAddress(settings), networks);

/** What a caller shares with strangers. A flood of new numbers takes nothing from those that have an account. */
export function sharedCodes(settings: Settings, networks: Networks, hasAccount: boolean): Limit[] {
  const pool = hasAccount ? 'sms-known' : 'sms-new';
  const refusal = 'sms_unavailable';
  const day = shareOf(settings.SMS_PER_DAY, hasAccount ? 1 : NEW_NUMBERS_SHARE);
  return [
    { name: 'sms-day', max: settings.SMS_PER_DAY, windowMs: DAY_MS, refusal },
    ...hourAndDay(pool, shareOf(settings.SMS_PER_DAY, HOUR_SHARE), day, { refusal }),
    ...ofNetwork(pool, codesPerAddress(settings), networks, 'region'),
  ];
}

/** A caller gets one try for each code that it may ask for, and enough more for one number's worst day. */
export const guesses = (settings: Settings, networks: Networks, phone: string): Limit[] => [
  ...hourAndDay('guesses', GUESSES_PER_NUMBER_HOUR, GUESSES_PER_NUMBER_DAY, {
    subject: phone,
    refusal: 'too_many_guesses',
  }),
  ...ofCaller('guesses', codesPerAddress(settings) + GUESSES_PER_NUMBER_DAY, networks),
];

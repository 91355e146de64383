import { type Limit, shareOf } from '../limiter.ts';
import { networksOf } from '../network.ts';
import type { Settings } from '../settings.ts';
import { DAY_MS, HOUR_MS } from '../time.ts';

/** Shares of the daily cap. */
const HOUR_SHARE = 1 / 8;
const HEAVY_USE_SHARE = 3 / 4;
/** What one network may take of the day, and of an hour's share. */
const NETWORK_SHARE = 1 / 2;
/** The share of a learner's own budget that counts as light use. */
const LIGHT_USE_SHARE = 1 / 10;

export interface Asker {
  phone: string;
  address: string;
}

/** However many accounts run up the bill, part of the day's cap stays for every learner's first calls. */
export function budgetsOf({ phone, address }: Asker, { STEPS_PER_DAY, STEPS_PER_LEARNER_DAY }: Settings): Limit[] {
  // A learner who is alone on the relay meets no share.
  const share = (part: number): number => Math.max(shareOf(STEPS_PER_DAY, part), STEPS_PER_LEARNER_DAY);
  const day = { windowMs: DAY_MS, refusal: 'model_unavailable' } as const;
  const hour = { ...day, windowMs: HOUR_MS };
  const spares = { limit: 'steps-learner', upTo: Math.ceil(STEPS_PER_LEARNER_DAY * LIGHT_USE_SHARE) };
  const { site } = networksOf(address);
  return [
    { name: 'steps-learner', subject: phone, max: STEPS_PER_LEARNER_DAY, ...day },
    { name: 'steps-day', max: STEPS_PER_DAY, ...day },
    { name: 'steps-network-day', subject: site, max: share(NETWORK_SHARE), ...day },
    { name: 'steps-network-hour', subject: site, max: share(NETWORK_SHARE * HOUR_SHARE), ...hour, spares },
    { name: 'steps-hour', max: share(HOUR_SHARE), ...hour, spares },
    { name: 'steps-reserve', max: share(HEAVY_USE_SHARE), ...day, spares },
  ];
}

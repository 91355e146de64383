import type { InboxReply, SetupOutcome } from '@phone-guide/protocol';
import { isRelayProblem, type SignedInRelay } from '../../relay/index.ts';
import type { Profile } from '../../storage/profile.ts';
import type { ProfileSettings } from '../../storage/settings.ts';
import type { ReceivedPackage } from '../../storage/tables.ts';
import { screenSetup } from './screening.ts';

type Answer = ProfileSettings['relayKnows'][string];

async function remember({ settings }: Profile, key: string, answer: Answer | null): Promise<void> {
  const { [key]: _earlier, ...others } = settings.values.relayKnows;
  await settings.update({ relayKnows: answer ? { ...others, [key]: answer } : others });
}

/** Keeps what arrived, and applies what may apply without asking. */
async function take(profile: Profile, { setups, blocked }: InboxReply): Promise<void> {
  const { family, settings } = profile;
  // Blocks made on another phone, or before a reinstall.
  for (const phone of blocked.filter((sender) => !settings.values.relayKnows[sender])) {
    await family.block(phone);
    await remember(profile, phone, 'block');
  }

  const screened = setups.map((setup) => screenSetup(setup, setup.helperPhone));
  const suspect = screened.filter(({ leftOut }) => leftOut.length > 0).map(({ setup }) => setup.id);
  if (suspect.length > 0)
    await settings.update({ suspectSetups: [...new Set([...settings.values.suspectSetups, ...suspect])] });
  await family.receive(screened.map(({ setup }) => setup));
  await family.applyTrusted();

  if (settings.values.inboxSeen) return;
  const hasOneSender = new Set(setups.map(({ helperPhone }) => helperPhone)).size === 1;
  if (hasOneSender && suspect.length === 0) for (const { id } of setups) await family.apply(id);
  await settings.update({ inboxSeen: true });
}

function outcomeOf({ family, settings }: Profile, { id, senderPhone, spared }: ReceivedPackage): SetupOutcome {
  if (family.standingOf(senderPhone) !== 'trusted') return 'needsTrust';
  if (settings.values.suspectSetups.includes(id)) return 'leftOut';
  return spared?.length ? 'ownKept' : 'whole';
}

/** Tells the relay whatever the learner has decided since it last heard, so that decisions made offline arrive too. */
async function report(profile: Profile, relay: SignedInRelay): Promise<void> {
  const { family, settings } = profile;
  const known = settings.values.relayKnows;
  for (const phone of new Set([...family.senders.map(({ id }) => id), ...Object.keys(known)])) {
    const isBlocked = family.standingOf(phone) === 'blocked';
    if (isBlocked === (known[phone] === 'block')) continue;
    await relay.answerSender(phone, isBlocked ? 'block' : 'unblock');
    await remember(profile, phone, isBlocked ? 'block' : null);
  }
  for (const received of family.packages) {
    const { id, status, senderPhone } = received;
    const answer = status === 'undone' ? 'declineSetup' : outcomeOf(profile, received);
    // A blocked sender is told nothing.
    if (status === 'waiting' || known[id] === answer || family.standingOf(senderPhone) === 'blocked') continue;
    const telling =
      answer === 'declineSetup' ? relay.answerSetup(id, answer) : relay.answerSetup(id, 'confirmSetup', answer);
    await telling.catch((error: unknown) => {
      // It has expired, or its sender deleted their account.
      if (!isRelayProblem(error, 'not_found')) throw error;
    });
    await remember(profile, id, answer);
  }
}

/** One exchange with the relay. It can be cut at any point and run again: nothing is lost or doubled. */
export async function syncFamily(profile: Profile, relay: SignedInRelay): Promise<void> {
  await take(profile, await relay.inbox());
  await report(profile, relay);
}

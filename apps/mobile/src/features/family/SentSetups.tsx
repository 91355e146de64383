import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import type { SentSetup } from '@phone-guide/protocol';
import { useFocusEffect } from 'expo-router';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { type ReactNode, useCallback, useState } from 'react';
import { explainFailure } from '@/features/account';
import type { SignedInRelay } from '@/relay';
import { Button, dayText, Loading, Notice, Postmark, Row, Rows, shownPhone } from '@/ui';
import { describeCounts } from './words';

const STATUSES = {
  pending: {
    label: msg`Pending`,
    color: 'ink',
    meaning: msg`Waiting for them to open Phone Guide. The first time, they must also confirm your number under Family.`,
  },
  applied: { label: msg`Applied`, color: 'success', meaning: msg`It is on their phone.` },
  declined: { label: msg`Declined`, color: 'danger', meaning: msg`They did not keep it.` },
  expired: { label: msg`Expired`, color: 'danger', meaning: msg`Not opened in 30 days. Please send it again.` },
} as const;

const PARTLY = { label: msg`Applied in part`, color: 'ink' } as const;

const OUTCOMES = {
  whole: STATUSES.applied,
  needsTrust: {
    ...PARTLY,
    meaning: msg`Waiting for them to confirm your number under Family. Until then nothing rings.`,
  },
  ownKept: {
    ...PARTLY,
    meaning: msg`They had some of these already, or had changed them, so theirs stayed. The rest is on their phone.`,
  },
  leftOut: {
    ...PARTLY,
    meaning: msg`Their phone took part of it for a scam, and left that out. The rest is on their phone.`,
  },
  olderApp: {
    ...PARTLY,
    meaning: msg`Their app is too old for medicines and people. Ask them to update it, then send those again.`,
  },
} as const;

/** What this number has sent to others. It is fetched each time that the screen comes into view. */
export function SentSetups({ relay }: { relay: SignedInRelay }): ReactNode {
  const { t } = useLingui();
  const [setups, setSetups] = useState<SentSetup[]>();
  const [failure, setFailure] = useState<unknown>();
  const [busy, setBusy] = useState(false);
  const load = useCallback(() => {
    setBusy(true);
    setFailure(undefined);
    relay
      .sentSetups()
      .then(setSetups, setFailure)
      .finally(() => setBusy(false));
  }, [relay]);
  useFocusEffect(load);

  if (!setups && !failure) return <Loading />;
  return (
    <>
      {setups && setups.length > 0 && (
        <Rows title={t`Setups that you sent`}>
          {setups.map(({ id, learnerPhone, status, outcome, counts, createdAt }) => {
            const { label, color, meaning } = outcome ? OUTCOMES[outcome] : STATUSES[status];
            return (
              <Row
                key={id}
                title={shownPhone(learnerPhone)}
                detail={[t(meaning), describeCounts(counts), dayText(new Date(createdAt))].join('\n')}
                aside={<Postmark label={t(label)} color={color} />}
              />
            );
          })}
        </Rows>
      )}
      {failure ? <Notice tone="warning" text={explainFailure(failure)} /> : null}
      {(Boolean(failure) ||
        setups?.some(({ status, outcome }) => status === 'pending' || outcome === 'needsTrust')) && (
        <Button icon={RefreshCw} label={t`Check again`} busy={busy} onPress={load} />
      )}
    </>
  );
}

import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { sentTexts } from '@/features/guide';
import { Empty, ListScreen, Row } from '@/ui';

export const SentScreen = observer(function SentScreen(): ReactNode {
  const { t } = useLingui();
  const sent = sentTexts().map((text, index) => ({ text, number: index + 1 }));
  const count = sent.length;
  const nothing = t`Nothing has gone to the AI service since the app opened. This page is never saved, and empties when the app closes.`;
  return (
    <ListScreen
      title={t`What left my phone`}
      intro={
        count > 0
          ? t`Since the app opened, ${plural(count, { one: '# question', other: '# questions' })} went to the AI service. This is the exact text.`
          : undefined
      }
      spoken={count > 0 ? undefined : nothing}
      items={sent}
      keyOf={({ number }) => String(number)}
      renderItem={({ text, number }) => <Row title={t`Question ${number}`} detail={text} />}
      empty={<Empty icon={ShieldCheck} title={t`Nothing was sent`} text={nothing} />}
    />
  );
});

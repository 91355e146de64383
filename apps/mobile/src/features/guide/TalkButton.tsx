import { useLingui } from '@lingui/react/macro';
import Mic from 'lucide-react-native/icons/mic';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { isOnline } from '@/platform/network';
import { androidPhone } from '@/platform/phone';
import { ButtonRow, Icon, Notice, Stamp, Text } from '@/ui';
import { DictationProblem, useDictation } from './Dictate';
import { Holdable } from './Holdable';
import { startGuide } from './home-guide';
import { pageBubble, pressOnPage } from './page-device';
import { isUnderstandingSlow } from './wait';

/** In a browser, the guide's answer. On Android the overlay draws it. */
const PageAnswer = observer(function PageAnswer(): ReactNode {
  const bubble = pageBubble();
  if (!bubble) return null;
  const buttons = [...bubble.buttons, ...bubble.controls].map(({ id, label, primary }) => ({
    label,
    kind: primary ? ('primary' as const) : undefined,
    onPress: () => pressOnPage(id),
  }));
  return (
    <Notice tone={bubble.tone === 'danger' ? 'warning' : 'info'} title={bubble.title} text={bubble.text}>
      <ButtonRow buttons={buttons} />
    </Notice>
  );
});

interface TalkButtonProps {
  onAsked?(): void;
  /** The typed way in. It stays above a notice that says to type, so that both are in view. */
  children?: ReactNode;
}

/** The large stamp. It listens while it is held, and hands the words to the guide. */
export const TalkButton = observer(function TalkButton({ onAsked, children }: TalkButtonProps): ReactNode {
  const { t } = useLingui();
  // The recogniser favours these words.
  const [appNames, setAppNames] = useState<string[]>([]);
  useEffect(() => {
    androidPhone?.device.installedApps().then(
      (apps) => setAppNames(apps.map(({ label }) => label)),
      () => undefined,
    );
  }, []);
  const { listening, problem, ...handlers } = useDictation((words) => {
    startGuide(words);
    onAsked?.();
  }, appNames);
  const ink = listening ? 'onMarigold' : 'onInk';
  const label = listening ? t`Listening…` : t`Hold and speak`;
  return (
    <>
      <Holdable {...handlers} label={label}>
        <Stamp fill={listening ? 'marigold' : 'ink'} frame={listening ? 'onMarigold' : 'marigold'} style={styles.stamp}>
          <Icon shape={Mic} size={88} color={ink} />
          <Text variant="display" color={ink} center selectable={false}>
            {label}
          </Text>
        </Stamp>
      </Holdable>
      {!isOnline() && <Notice tone="warning" icon={WifiOff} text={t`No internet, guidance needs a connection`} />}
      {isUnderstandingSlow() ? <Notice tone="info" text={t`Just a moment`} /> : <PageAnswer />}
      {children}
      <DictationProblem problem={problem} />
    </>
  );
});

const styles = StyleSheet.create({ stamp: { minHeight: 200 } });

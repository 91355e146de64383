import { useLingui } from '@lingui/react/macro';
import Bell from 'lucide-react-native/icons/bell';
import Mic from 'lucide-react-native/icons/mic';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useState } from 'react';
import { askToNotify } from '@/features/guide';
import { androidPhone } from '@/platform/phone';
import { attempt, Notice, notify } from '@/ui';
import { abilities, finishStep, recheckAbilities } from './progress';
import { StepPictures } from './StepPictures';
import { type StepProps, StepScreen } from './StepScreen';

export function OverlayStep({ onSkip }: StepProps): ReactNode {
  const { t } = useLingui();
  const steps = [
    { caption: t`Press "Phone Guide".`, row: 'Phone Guide' },
    { caption: t`Switch it on, then come back.`, row: t`Allow display over other apps`, isSwitch: true },
  ];
  return (
    <StepScreen
      title={t`Let the guide point`}
      pinned
      intro={t`A yellow ring shows you where to press. Allow it and the talk button to appear over other apps.`}
      spoken={steps.map(({ caption }) => caption).join('\n')}
      action={{ label: t`Open Settings`, onPress: () => androidPhone?.openSettings('overlay') }}
      onSkip={onSkip}
    >
      <StepPictures steps={steps} />
    </StepScreen>
  );
}

export const MicrophoneStep = observer(function MicrophoneStep({ onSkip }: StepProps): ReactNode {
  const { t } = useLingui();
  const [asked, setAsked] = useState(false);
  const isBlocked = abilities()?.microphone === 'blocked';
  async function ask(): Promise<void> {
    await androidPhone?.askMicrophone();
    await recheckAbilities();
    setAsked(true);
  }
  return (
    <StepScreen
      title={t`Talk to the guide`}
      intro={
        isBlocked
          ? t`The microphone is off. In App info, press Permissions, then Microphone, and allow it.`
          : t`The microphone is used only while you hold the button. When the phone asks, press "While using the app".`
      }
      icon={Mic}
      action={
        isBlocked
          ? { label: t`Open App info`, onPress: () => androidPhone?.openSettings('appInfo') }
          : { label: t`Allow the microphone`, onPress: () => attempt(ask()) }
      }
      onSkip={onSkip}
      skipLabel={t`I will type instead`}
    >
      {asked && abilities()?.microphone !== 'granted' && (
        <Notice aloud text={t`That is all right. You can type what you want to do.`} />
      )}
    </StepScreen>
  );
});

export function NotificationsStep({ onSkip }: StepProps): ReactNode {
  const { t } = useLingui();
  async function ask(): Promise<void> {
    if (!(await askToNotify())) notify(t`Your reminders will be listed inside this app.`);
    await finishStep('notifications');
  }
  return (
    <StepScreen
      title={t`Shall I remind you?`}
      intro={t`The guide can remind you before a recharge or a bill is due. It never sends adverts.`}
      icon={Bell}
      action={{ label: t`Yes, remind me`, onPress: () => attempt(ask()) }}
      onSkip={onSkip}
    />
  );
}

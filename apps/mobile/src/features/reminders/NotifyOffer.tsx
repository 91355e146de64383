import { useLingui } from '@lingui/react/macro';
import Bell from 'lucide-react-native/icons/bell';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useCallback, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { askToNotify } from '@/features/guide';
import type { ProfileProps } from '@/features/storage';
import { notifications } from '@/platform/notifications';
import { attempt, Button, Notice, notify, say } from '@/ui';

/** Says so while reminders would not ring, and offers the way to make them. */
export const NotifyOffer = observer(function NotifyOffer({ profile }: ProfileProps): ReactNode {
  const { t } = useLingui();
  const [allowed, setAllowed] = useState(true);
  const [isExact, setExact] = useState(true);
  const check = useCallback(() => {
    void notifications.isAllowed().then(setAllowed);
    void notifications.exactTimes?.isAllowed().then(setExact);
  }, []);
  useEffect(() => {
    check();
    const subscription = AppState.addEventListener('change', check);
    return () => subscription.remove();
  }, [check]);

  const { openSettings, exactTimes } = notifications;
  const hasHours = profile.medicines.audible.length > 0 || profile.reminders.audible.some(({ time }) => time);
  const blocked = openSettings
    ? t`The phone is not letting them ring. Open its settings, and switch on Notifications.`
    : t`The browser is not letting them ring. Allow notifications for this site in its settings.`;

  async function optIn(): Promise<void> {
    const agreed = await askToNotify();
    setAllowed(agreed);
    if (agreed) notify(hasHours ? t`I will ring to remind you` : t`I will remind you at 10 in the morning`);
    else say(blocked);
  }

  if (!profile.settings.values.notifyReminders) {
    return (
      <Notice text={t`Shall I ring to remind you?`}>
        <Button icon={Bell} label={t`Yes, remind me`} onPress={() => attempt(optIn())} />
      </Notice>
    );
  }
  if (allowed && exactTimes && hasHours && !isExact) {
    return (
      <Notice
        tone="warning"
        title={t`Reminders may ring late`}
        text={t`To ring on the minute, the phone needs your leave. Press below, switch it on, and come back.`}
      >
        <Button icon={Bell} label={t`Ring on time`} onPress={() => attempt(exactTimes.ask().then(setExact))} />
      </Notice>
    );
  }
  if (allowed) return null;
  return (
    <Notice tone="warning" title={t`Reminders show only here`} text={blocked}>
      {openSettings && <Button label={t`Open settings`} onPress={() => attempt(openSettings())} />}
    </Notice>
  );
});

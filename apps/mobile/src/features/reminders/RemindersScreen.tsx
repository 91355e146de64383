import { useLingui } from '@lingui/react/macro';
import { isoDate } from '@phone-guide/guide';
import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import BellOff from 'lucide-react-native/icons/bell-off';
import Pill from 'lucide-react-native/icons/pill';
import Plus from 'lucide-react-native/icons/plus';
import { withProfile } from '@/features/storage';
import { attempt, Button, Empty, ListScreen, notify, Postmark, Row, Rows } from '@/ui';
import { liveNow } from './clock';
import { isDoseDue } from './doses.ts';
import { NotifyOffer } from './NotifyOffer';
import { ReminderRow } from './ReminderRow';
import { describeReminder, describeTimes } from './words';

const ROWS_IN_VIEW = 3;
const MAX_SPOKEN_REMINDERS = 5;

export const RemindersScreen = withProfile(function Reminders({ profile }) {
  const { t } = useLingui();
  const { all, audible } = profile.reminders;
  const { medicines } = profile;
  const now = liveNow();
  const mayRing = audible.length > 0 || medicines.audible.length > 0;
  const daily = medicines.audible.map(({ name, times }) => `${name}, ${describeTimes(times)}`);
  const invitation = t`Add a recharge or a bill, and I will remind you before its last date.`;
  const soonest = audible.slice(0, MAX_SPOKEN_REMINDERS).map((one) => `${one.label}, ${describeReminder(one)}`);
  async function stopRinging(): Promise<void> {
    if (await attempt(profile.settings.update({ notifyReminders: false }))) notify(t`Reminders show only here`);
  }
  return (
    <ListScreen
      title={t`Reminders`}
      spoken={[...daily, ...soonest].join('\n') || invitation}
      items={all}
      firstRows={ROWS_IN_VIEW}
      keyOf={({ id }) => id}
      renderItem={(reminder) => <ReminderRow profile={profile} reminder={reminder} today={isoDate(now)} />}
      empty={medicines.all.length > 0 ? undefined : <Empty icon={Bell} title={t`No reminders yet`} text={invitation} />}
      after={
        <>
          <Button icon={Pill} label={t`Add a medicine`} onPress={() => router.navigate('/medicines/new')} />
          {mayRing && profile.settings.values.notifyReminders && (
            <Button icon={BellOff} label={t`Stop ringing for reminders`} onPress={stopRinging} />
          )}
        </>
      }
      footer={
        <Button
          kind="primary"
          icon={Plus}
          label={t`Add a reminder`}
          onPress={() => router.navigate('/reminders/new')}
        />
      }
    >
      {mayRing && <NotifyOffer profile={profile} />}
      {medicines.all.length > 0 && (
        <Rows title={t`Every day`}>
          {medicines.all.map((medicine) => {
            const isAudible = medicines.audible.includes(medicine);
            return (
              <Row
                key={medicine.id}
                icon={isAudible ? Pill : BellOff}
                title={medicine.name}
                detail={describeTimes(medicine.times)}
                aside={isAudible && isDoseDue(medicine, now) && <Postmark label={t`Due now`} color="danger" />}
                onPress={() => router.navigate(`/medicines/${medicine.id}`)}
              />
            );
          })}
        </Rows>
      )}
    </ListScreen>
  );
});

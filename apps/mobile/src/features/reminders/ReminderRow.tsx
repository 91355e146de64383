import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import BellOff from 'lucide-react-native/icons/bell-off';
import Pencil from 'lucide-react-native/icons/pencil';
import Receipt from 'lucide-react-native/icons/receipt-indian-rupee';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Trash from 'lucide-react-native/icons/trash';
import Tv from 'lucide-react-native/icons/tv';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactNode } from 'react';
import { startGoal } from '@/features/guide';
import type { Profile, Reminder } from '@/storage';
import { Button, ButtonRow, deleteWithCare, type IconShape, Postmark, Row } from '@/ui';
import { daysUntil, isDue } from './dates.ts';
import { SentBy } from './SentBy';
import { describeReminder, goalOf, isBill, timeLeft } from './words';

const ICONS: Record<Reminder['kind'], IconShape> = {
  mobile_recharge: Smartphone,
  electricity: Zap,
  dth: Tv,
  other: Receipt,
  errand: Bell,
};

/** A bill arrives about this long before its date. Until then the row stays short. */
const EARLY_PAYMENT_DAYS = 21;

export function ReminderRow({
  profile,
  reminder,
  today,
}: {
  profile: Profile;
  reminder: Reminder;
  today: string;
}): ReactNode {
  const { t } = useLingui();
  const { id, label, kind, dueDate, silent, senderPhone } = reminder;
  const due = !silent && isDue(reminder, today);
  const remove = (): Promise<boolean> =>
    deleteWithCare({
      question: t`Delete this reminder?`,
      // The question is spoken, and a stranger's words never are.
      detail: silent ? undefined : label,
      remove: () => profile.reminders.remove(id),
      restore: () => profile.reminders.restore(reminder),
    });
  return (
    <Row
      icon={silent ? BellOff : ICONS[kind]}
      title={label}
      detail={describeReminder(reminder)}
      aside={due && <Postmark label={timeLeft(dueDate, today)} color={dueDate <= today ? 'danger' : 'ink'} />}
    >
      <SentBy phone={senderPhone} isSilent={silent} />
      {due && isBill(reminder) && (
        <Button
          label={t`Help me pay`}
          fullLabel={t`Help me pay: ${label}`}
          onPress={() => startGoal(goalOf(reminder))}
        />
      )}
      {!silent && isBill(reminder) && daysUntil(dueDate, today) <= EARLY_PAYMENT_DAYS && (
        <Button
          label={t`Paid, remind me again`}
          fullLabel={t`Paid, remind me again: ${label}`}
          onPress={() => router.navigate({ pathname: '/reminders/[id]', params: { id, paid: 'yes' } })}
        />
      )}
      <ButtonRow
        buttons={[
          {
            icon: Pencil,
            label: t`Edit`,
            fullLabel: t`Edit: ${label}`,
            onPress: () => router.navigate(`/reminders/${id}`),
          },
          { kind: 'danger', icon: Trash, label: t`Delete`, fullLabel: t`Delete: ${label}`, onPress: remove },
        ]}
      />
    </Row>
  );
}

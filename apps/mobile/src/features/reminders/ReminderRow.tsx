import { useLingui } from '@lingui/react/macro';
import type { ReminderKind } from '@phone-guide/protocol';
import { router } from 'expo-router';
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
import { Button, ButtonRow, deleteWithCare, type IconShape, lastDigits, Postmark, Row, shownPhone, Text } from '@/ui';
import { daysUntil, isDue, today } from './dates.ts';
import { describeReminder, goalOf, timeLeft } from './words';

const ICONS: Record<ReminderKind, IconShape> = {
  mobile_recharge: Smartphone,
  electricity: Zap,
  dth: Tv,
  other: Receipt,
};

/** A bill arrives about this long before its date. Until then the row stays short. */
const EARLY_PAYMENT_DAYS = 21;

export function ReminderRow({ profile, reminder }: { profile: Profile; reminder: Reminder }): ReactNode {
  const { t } = useLingui();
  const { id, label, kind, dueDate, silent, senderPhone } = reminder;
  const due = !silent && isDue(reminder, today());
  const sender = senderPhone && shownPhone(senderPhone);
  const digits = senderPhone && lastDigits(senderPhone);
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
      aside={due && <Postmark label={timeLeft(dueDate, today())} color={dueDate <= today() ? 'danger' : 'ink'} />}
    >
      {sender && (
        <Text variant="small" color="inkSoft">
          {silent
            ? t`Sent by a number that ends in ${digits}. It stays silent until you trust this number in Family.`
            : t`Sent by ${sender}`}
        </Text>
      )}
      {due && (
        <Button
          label={t`Help me pay`}
          fullLabel={t`Help me pay: ${label}`}
          onPress={() => startGoal(goalOf(reminder))}
        />
      )}
      {!silent && daysUntil(dueDate, today()) <= EARLY_PAYMENT_DAYS && (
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

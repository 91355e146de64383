import { useLingui } from '@lingui/react/macro';
import { daysAfter, parseDate, type ReminderDraft, USUAL_RECHARGE_DAYS } from '@phone-guide/guide';
import type { ReactNode } from 'react';
import { type UseFormReturn, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { ButtonRow, FormField, space, Text } from '@/ui';
import { monthsAfter, today } from './dates.ts';
import { type TypedReminder, typedDate } from './typed.ts';
import { dateWithWeekday } from './words';

const RECHARGE_DAYS = [USUAL_RECHARGE_DAYS, 56, 84];

interface DueDateFieldProps {
  form: UseFormReturn<TypedReminder, unknown, ReminderDraft>;
  label: string;
  /** The day that the ready-made choices count from. */
  from?: string;
}

/** A typed date, written out in words as it is understood, with the usual periods one tap away. */
export function DueDateField({ form, label, from = today() }: DueDateFieldProps): ReactNode {
  const { t } = useLingui();
  const [kind, typed] = useWatch({ control: form.control, name: ['kind', 'dueDate'] });
  const understood = parseDate(typed, today());
  const inWords = understood && dateWithWeekday(understood);
  const periods =
    kind === 'mobile_recharge'
      ? RECHARGE_DAYS.map((days) => ({ label: t`In ${days} days`, date: daysAfter(from, days), days }))
      : [
          { label: t`In 1 month`, date: monthsAfter(from, 1), days: null },
          { label: t`In 2 months`, date: monthsAfter(from, 2), days: null },
        ];
  return (
    <View style={{ gap: space.md }}>
      <FormField control={form.control} name="dueDate" label={label} hint={t`Like 15/1/27`} autoCorrect={false} />
      {understood && (
        <Text variant="label" aria-live="polite" color={understood < today() ? 'danger' : 'success'}>
          {understood < today() ? t`${inWords}. This date has passed.` : inWords}
        </Text>
      )}
      <ButtonRow
        buttons={periods.map((period) => ({
          label: period.label,
          onPress() {
            form.setValue('everyDays', period.days);
            form.setValue('dueDate', typedDate(period.date), { shouldDirty: true, shouldValidate: true });
          },
        }))}
      />
    </View>
  );
}

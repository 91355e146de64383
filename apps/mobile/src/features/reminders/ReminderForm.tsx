import { useLingui } from '@lingui/react/macro';
import type { ReminderDraft } from '@phone-guide/guide';
import { familyReminderSchema, MAX_LEAD_DAYS, ownReminderSchema } from '@phone-guide/protocol';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { currentLanguage } from '@/i18n';
import { Button, Choice, FormChoice, FormField, resolverOf, Screen, useSubmit } from '@/ui';
import { DueDateField } from './DueDateField';
import { typedOf, typedSchema } from './typed.ts';
import { kindName } from './words';

type Kind = ReminderDraft['kind'];

const LEAD_DAYS = Array.from({ length: MAX_LEAD_DAYS }, (_, index) => index + 1);

interface ReminderFormProps {
  title: string;
  intro?: string;
  draft?: Partial<ReminderDraft>;
  /** It is sent to someone else, so it is a bill with no hour, and its name has stricter rules. */
  isForFamily?: boolean;
  /** Asks only for the next date and the amount. Its ready-made periods count from this day. */
  renewFrom?: string;
  onSave(fields: ReminderDraft): Promise<void>;
  onBack?(): void;
}

/** The name that a kind suggests, which saves most learners from typing one. */
const suggestedName = (kind: Kind): string => (kind === 'other' || kind === 'errand' ? '' : kindName(kind));

export function ReminderForm(props: ReminderFormProps): ReactNode {
  const { title, intro, draft = {}, isForFamily, renewFrom, onSave, onBack } = props;
  const { t } = useLingui();
  const rules = isForFamily ? familyReminderSchema : ownReminderSchema;
  const typed = typedOf(draft, currentLanguage());
  const leadDays = [...new Set([...(isForFamily ? [] : [0]), ...LEAD_DAYS, typed.leadDays])];
  const form = useForm({
    defaultValues: { ...typed, label: typed.label || suggestedName(typed.kind) },
    resolver: resolverOf(typedSchema(rules), { label: t`Give this reminder a name, like Gas bill.` }),
  });
  const { control } = form;
  const { submit, busy, unsaved } = useSubmit(form, onSave);
  const kind = useWatch({ control, name: 'kind' });

  function changeKind(next: Kind): void {
    const label = form.getValues('label').trim();
    form.setValue('kind', next, { shouldDirty: true });
    // The number and the plan were those of the old kind.
    if (next !== kind) for (const name of ['number', 'everyDays'] as const) form.setValue(name, null);
    // Nothing is saved from a field that has gone out of view.
    if (next === 'errand') {
      form.setValue('leadDays', 0);
      form.setValue('amount', '');
    } else if (typed.time === '') form.setValue('time', '');
    if (label !== '' && label !== suggestedName(kind)) return;
    form.setValue('label', suggestedName(next), { shouldDirty: true });
    form.clearErrors('label');
  }

  const amount = (
    <FormField
      control={control}
      name="amount"
      label={t`Amount`}
      hint={t`Leave it empty if you do not know`}
      prefix="₹"
      inputMode="decimal"
    />
  );
  return (
    <Screen
      title={title}
      intro={intro}
      spoken={renewFrom ? undefined : t`Pick what it is for, write the last date, and press Save.`}
      unsaved={unsaved}
      onBack={onBack}
      footer={<Button kind="primary" icon={Check} label={t`Save`} busy={busy} onPress={submit} />}
    >
      {renewFrom ? (
        <>
          <DueDateField form={form} label={t`Next date`} from={renewFrom} />
          {amount}
        </>
      ) : (
        <>
          <Choice
            label={t`What is it for?`}
            options={rules.shape.kind.options.map((value) => ({ value, label: kindName(value) }))}
            value={kind}
            onChange={changeKind}
          />
          <FormField control={control} name="label" label={t`Name`} />
          <DueDateField form={form} label={t`Last date`} />
          {kind !== 'errand' && amount}
          {(kind === 'errand' || typed.time !== '') && (
            <FormField
              control={control}
              name="time"
              label={t`Time`}
              hint={t`Like 5 pm. If it is empty, I ring at 10 in the morning`}
            />
          )}
          <FormChoice
            control={control}
            name="leadDays"
            label={t`Remind me how many days before?`}
            options={leadDays.map((value) => ({ value, label: value === 0 ? t`That day` : `${value}` }))}
          />
        </>
      )}
    </Screen>
  );
}

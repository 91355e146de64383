import { useLingui } from '@lingui/react/macro';
import { familyMedicineSchema, type MedicineFields, medicineSchema } from '@phone-guide/protocol';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { currentLanguage } from '@/i18n';
import { Button, FormField, resolverOf, Screen, Text, useSubmit } from '@/ui';
import { timesIn, typedMedicineSchema, typedTimes } from './typed.ts';
import { describeTimes } from './words';

interface MedicineFormProps {
  title: string;
  draft?: Partial<MedicineFields>;
  isForFamily?: boolean;
  onSave(fields: MedicineFields): Promise<void>;
  onBack?(): void;
}

export function MedicineForm({ title, draft, isForFamily, onSave, onBack }: MedicineFormProps): ReactNode {
  const { t } = useLingui();
  const form = useForm({
    defaultValues: { name: draft?.name ?? '', times: typedTimes(draft?.times ?? [], currentLanguage()) },
    resolver: resolverOf(typedMedicineSchema(isForFamily ? familyMedicineSchema : medicineSchema), {
      name: t`Write the name of the medicine, like BP tablet.`,
    }),
  });
  const { control } = form;
  const { submit, busy, unsaved } = useSubmit(form, onSave);
  const times = timesIn(useWatch({ control, name: 'times' }));
  return (
    <Screen
      title={title}
      intro={t`Write the times that the doctor gave. The guide only reminds, and gives no medical advice.`}
      unsaved={unsaved}
      onBack={onBack}
      footer={<Button kind="primary" icon={Check} label={t`Save`} busy={busy} onPress={submit} />}
    >
      <FormField control={control} name="name" label={t`Name of the medicine`} />
      <FormField
        control={control}
        name="times"
        label={t`At what times?`}
        hint={t`Like 8 am, 9:30 pm`}
        autoCorrect={false}
      />
      {times.length > 0 && times.every(Boolean) && (
        <Text variant="label" aria-live="polite" color="success">
          {describeTimes(times)}
        </Text>
      )}
    </Screen>
  );
}

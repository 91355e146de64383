import { useLingui } from '@lingui/react/macro';
import { type FamilyPerson, familyPersonSchema } from '@phone-guide/protocol';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { PhoneField, phoneRule } from '@/features/account';
import { Button, FormField, resolverOf, Screen, useSubmit } from '@/ui';

interface PersonFormProps {
  draft?: FamilyPerson;
  onSave(person: FamilyPerson): Promise<void>;
  onBack(): void;
}

export function PersonForm({ draft, onSave, onBack }: PersonFormProps): ReactNode {
  const { t } = useLingui();
  const form = useForm({
    defaultValues: {
      relation: draft?.relation ?? '',
      name: draft?.name ?? '',
      phone: draft?.phone.slice('+91'.length) ?? '',
    },
    resolver: resolverOf(familyPersonSchema.extend({ phone: phoneRule })),
  });
  const { control } = form;
  const { submit, busy, unsaved } = useSubmit(form, onSave);
  return (
    <Screen
      title={t`A person for them`}
      intro={t`The guide will know whom they mean. The first four people become call buttons on their Home.`}
      unsaved={unsaved}
      onBack={onBack}
      footer={<Button kind="primary" icon={Check} label={t`Save`} busy={busy} onPress={submit} />}
    >
      <FormField control={control} name="relation" label={t`What they call this person`} hint={t`Like: younger son`} />
      <FormField control={control} name="name" label={t`Name in their contacts`} hint={t`Like: Rohit Verma`} />
      <PhoneField control={control} name="phone" label={t`This person's mobile number`} />
    </Screen>
  );
}

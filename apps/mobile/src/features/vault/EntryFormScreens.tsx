import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import Eye from 'lucide-react-native/icons/eye';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useEffect, useRef } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { Gone } from '@/features/storage';
import { Button, FormChoice, FormField, goBack, notify, resolverOf, Screen, useSubmit } from '@/ui';
import { useVault } from './context';
import { type EntryFields, entryFieldsSchema, type VaultEntry } from './entry.ts';
import { kindName, usernameLabel } from './kinds';
import { LockedScreen } from './LockedScreen';
import { useReveal } from './Secret';

const BLANK: EntryFields = { kind: 'wifi', label: '', secret: '', username: '' };

/** Keeps the keyboard, the spelling checker and autofill from learning what is typed. */
const UNREMEMBERED = {
  autoComplete: 'off',
  autoCorrect: false,
  spellCheck: false,
  importantForAutofill: 'no',
} as const;

/** It stays mounted behind the lock, so that leaving to look a password up loses nothing. */
const EntryForm = observer(function EntryForm({ entry }: { entry?: VaultEntry }): ReactNode {
  const { t } = useLingui();
  const vault = useVault();
  const form = useForm<EntryFields>({
    defaultValues: entry ?? BLANK,
    resolver: resolverOf(entryFieldsSchema, {
      label: t`Give this password a name, like Home Wi-Fi.`,
      secret: t`Write the password that you want to keep.`,
    }),
  });
  const { control } = form;
  const kind = useWatch({ control, name: 'kind' });
  const [shown, setShown] = useReveal(useWatch({ control, name: 'secret' }));
  useEffect(() => form.watch(() => vault.stayOpen()).unsubscribe, [form, vault]);
  const { submit, busy, unsaved } = useSubmit(form, async (fields) => {
    await vault.save(fields, entry?.id);
    notify(t`Saved in the Vault`);
    goBack();
  });
  if (!vault.entries) return <LockedScreen unsaved={unsaved} />;
  return (
    <Screen
      title={entry ? t`Edit password` : t`New password`}
      spoken={t`Give it a name, write the password, and press Save.`}
      unsaved={unsaved}
      footer={<Button kind="primary" icon={Check} label={t`Save`} busy={busy} onPress={submit} />}
    >
      <FormChoice
        control={control}
        name="kind"
        label={t`What is it for?`}
        options={entryFieldsSchema.shape.kind.options.map((value) => ({ value, label: kindName(value) }))}
      />
      <FormField
        {...UNREMEMBERED}
        control={control}
        name="label"
        label={t`Name`}
        hint={kind === 'wifi' ? t`Like Home Wi-Fi` : t`Like Gmail`}
      />
      <FormField
        {...UNREMEMBERED}
        control={control}
        name="secret"
        label={t`Password`}
        autoCapitalize="none"
        secureTextEntry={!shown}
        keyboardType={shown ? 'visible-password' : 'default'}
      />
      {!shown && <Button icon={Eye} label={t`Show`} onPress={() => setShown(true)} />}
      <FormField
        {...UNREMEMBERED}
        control={control}
        name="username"
        label={usernameLabel(kind)}
        hint={t`Leave it empty if you do not know`}
        autoCapitalize="none"
      />
    </Screen>
  );
});

export const NewEntryScreen = (): ReactNode => <EntryForm />;

export const EditEntryScreen = observer(function EditEntryScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { entries } = useVault();
  const entry = useRef<VaultEntry>(undefined);
  entry.current ??= entries?.find((other) => other.id === id);
  if (entry.current) return <EntryForm entry={entry.current} />;
  return entries ? <Gone /> : <LockedScreen />;
});

import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { Gone, withProfile } from '@/features/storage';
import type { ListItem, Profile } from '@/storage';
import { Button, FormField, goBack, resolverOf, Screen, useSubmit } from '@/ui';
import { itemSchema } from './typed.ts';

function ItemForm({ lists, item }: { lists: Profile['lists']; item: ListItem }): ReactNode {
  const { t } = useLingui();
  const form = useForm({ defaultValues: { text: item.text }, resolver: resolverOf(itemSchema) });
  const { submit, busy, unsaved } = useSubmit(form, ({ text }) => lists.editItem(item, text).then(goBack));
  return (
    <Screen title={t`Change this item`} unsaved={unsaved}>
      <FormField control={form.control} name="text" label={t`What to buy`} onSubmitEditing={submit} />
      <Button kind="primary" label={t`Save`} busy={busy} onPress={submit} />
    </Screen>
  );
}

export const EditItemScreen = withProfile(function EditItem({ profile: { lists } }) {
  const params = useLocalSearchParams<{ id: string; item: string }>();
  const item = lists.get(params.id)?.items.find(({ id }) => id === params.item);
  return item ? <ItemForm lists={lists} item={item} /> : <Gone />;
});

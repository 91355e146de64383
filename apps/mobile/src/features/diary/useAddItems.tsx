import { useLingui } from '@lingui/react/macro';
import { splitItems } from '@phone-guide/guide';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { Dictate } from '@/features/guide';
import { currentLanguage } from '@/i18n';
import { interpreter } from '@/platform/interpreter';
import type { Profile } from '@/storage';
import { attempt, Button, FormField, notify, notifyError, resolverOf, say, useSubmit } from '@/ui';
import { itemsIn, newItemsSchema } from './typed.ts';
import { excerptOf, namesOf } from './words';

/** The inputs that add to a list. Their state is in a hook, so that typed text outlives the inputs while arranging. */
export function useAddItems(lists: Profile['lists'], id: string): { inputs: ReactNode; unsaved: boolean } {
  const { t } = useLingui();
  const form = useForm({
    defaultValues: { items: '' },
    resolver: resolverOf(newItemsSchema, { items: t`Write what to add, like milk, bread.` }),
    reValidateMode: 'onSubmit',
  });

  async function add(words: string): Promise<string> {
    const texts = await itemsIn(words, currentLanguage(), interpreter);
    await lists.addItems(id, texts);
    const names = namesOf(texts);
    const added = t`Added: ${names}`;
    notify(excerptOf(added));
    return added;
  }

  const { submit, busy } = useSubmit(form, async ({ items }) => {
    const typed = form.getValues('items');
    await add(items);
    // Keeps the start of the next item, if it was typed while this one was being saved.
    form.setValue('items', form.getValues('items').replace(typed, ''), { shouldDirty: true });
  });

  function addSpoken(words: string): void {
    if (splitItems(words).length > 0) attempt(add(words).then(say));
    else notifyError(t`Say what to add, like milk and bread.`);
  }

  const unsaved = form.formState.isDirty;
  const inputs = (
    <>
      <Dictate label={t`Hold and speak`} onWords={addSpoken} />
      <FormField
        control={form.control}
        name="items"
        label={t`Or type what to add`}
        blurOnSubmit={false}
        onSubmitEditing={submit}
      />
      {unsaved && <Button kind="primary" icon={Plus} label={t`Add`} busy={busy} onPress={submit} />}
    </>
  );
  return { inputs, unsaved };
}

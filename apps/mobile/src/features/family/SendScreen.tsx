import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import {
  languageSchema,
  MAX_SETUP_MEDICINES,
  MAX_SETUP_NOTES,
  MAX_SETUP_PEOPLE,
  MAX_SETUP_REMINDERS,
  MAX_SETUP_TASKS,
  type SetupContent,
  setupContentSchema,
} from '@phone-guide/protocol';
import { randomUUID } from 'expo-crypto';
import Send from 'lucide-react-native/icons/send';
import { type ReactNode, useRef, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';
import { account, ExpiredNotice, explainFailure, PhoneField, phoneRule } from '@/features/account';
import { NoteForm } from '@/features/diary';
import { describeReminder, describeTimes, MedicineForm, ReminderForm } from '@/features/reminders';
import { LANGUAGE_OPTIONS, voiceRateOptions } from '@/features/settings';
import { RelayError } from '@/relay';
import { Button, FormChoice, goBack, Notice, notify, Screen, shownPhone, useSubmit } from '@/ui';
import { PersonForm } from './PersonForm';
import { SetupItems } from './SetupItems';
import { screenSetup } from './screening';
import { TaskForm } from './TaskForm';

type ListName = 'reminders' | 'notes' | 'tasks' | 'medicines' | 'people';

/** The choice that sends no speed. */
const SAME_SPEED = 0;

/** The helper's form. Each thing in it is written on a screen of its own, which takes this one's place meanwhile. */
export function SendScreen(): ReactNode {
  const { t } = useLingui();
  const [editing, setEditing] = useState<{ list: ListName; index: number } | null>(null);
  const [failure, setFailure] = useState<string | null>(null);
  const lastTry = useRef({ id: '', body: '' });
  const learnerPhone = phoneRule.refine(
    (phone) => phone !== account.phone,
    explainFailure(new RelayError('own_number')),
  );
  // No default: the helper's own language is often one that the learner cannot read.
  const language = z.enum(languageSchema.options, t`Please choose the language that they read best.`);
  const voiceRate = z.number().transform((rate) => (rate === SAME_SPEED ? undefined : rate));
  const form = useForm({
    defaultValues: {
      learnerPhone: '',
      voiceRate: SAME_SPEED,
      reminders: [],
      notes: [],
      tasks: [],
      medicines: [],
      people: [],
    },
    resolver: zodResolver(setupContentSchema.extend({ learnerPhone, language, voiceRate })),
  });
  const { control } = form;
  const lists = useWatch({ control }) as Required<SetupContent>;

  const { submit, busy, unsaved } = useSubmit(form, async (setup) => {
    setFailure(null);
    const names = screenSetup(setup, account.phone ?? '').leftOut.join(', ');
    if (names) {
      setFailure(
        t`Their phone would take this for a scam and leave it out: ${names}. Please word it differently, or remove it.`,
      );
      return false;
    }
    // A retry keeps its id, so that a reply lost on the way back does not send the setup twice.
    const body = JSON.stringify(setup);
    if (body !== lastTry.current.body) lastTry.current = { id: randomUUID(), body };
    try {
      if (!account.relay) throw new RelayError('unauthorized');
      await account.relay.sendSetup({ ...setup, id: lastTry.current.id });
    } catch (error) {
      setFailure(explainFailure(error));
      return false;
    }
    notify(t`Sent. It will be ready when they open Phone Guide.`);
    goBack();
  });

  /** Replaces the item at `index`, or removes it when given none. */
  async function put(list: ListName, index: number, ...item: unknown[]): Promise<void> {
    const items = [...lists[list].slice(0, index), ...item, ...lists[list].slice(index + 1)];
    form.setValue(list, items as SetupContent[ListName], { shouldDirty: true });
    setEditing(null);
  }

  if (editing) {
    const { list, index } = editing;
    const handlers = { onSave: (item: unknown) => put(list, index, item), onBack: () => setEditing(null) };
    if (list === 'tasks') return <TaskForm draft={lists.tasks[index]} {...handlers} />;
    if (list === 'people') return <PersonForm draft={lists.people[index]} {...handlers} />;
    if (list === 'medicines')
      return <MedicineForm title={t`A medicine for them`} draft={lists.medicines[index]} isForFamily {...handlers} />;
    if (list === 'notes') return <NoteForm title={t`A note for them`} draft={lists.notes[index]} {...handlers} />;
    return <ReminderForm title={t`A reminder for them`} draft={lists.reminders[index]} isForFamily {...handlers} />;
  }

  const handlersOf = (list: ListName): { onEdit(index: number): void; onRemove(index: number): void } => ({
    onEdit: (index) => setEditing({ list, index }),
    onRemove: (index) => void put(list, index),
  });
  const afterwards = t`Then call them. Your people, notes and tasks appear, and your reminders and medicines ring, once they confirm your number under Family.`;
  return (
    <Screen title={t`Send a setup`} spoken={afterwards} unsaved={unsaved}>
      <PhoneField control={control} name="learnerPhone" label={t`Their mobile number`} />
      <FormChoice control={control} name="language" label={t`Their language`} options={LANGUAGE_OPTIONS} />
      <FormChoice
        control={control}
        name="voiceRate"
        label={t`Voice speed`}
        options={[{ value: SAME_SPEED, label: t`Leave as it is` }, ...voiceRateOptions()]}
      />
      <SetupItems
        title={t`Reminders`}
        addLabel={t`Add a reminder`}
        items={lists.reminders.map((reminder) => ({ title: reminder.label, detail: describeReminder(reminder) }))}
        max={MAX_SETUP_REMINDERS}
        {...handlersOf('reminders')}
      />
      <SetupItems
        title={t`Medicines`}
        addLabel={t`Add a medicine`}
        items={lists.medicines.map(({ name, times }) => ({ title: name, detail: describeTimes(times) }))}
        max={MAX_SETUP_MEDICINES}
        {...handlersOf('medicines')}
      />
      <SetupItems
        title={t`People`}
        addLabel={t`Add a person`}
        items={lists.people.map(({ relation, name, phone }) => ({
          title: name,
          detail: `${relation} · ${shownPhone(phone)}`,
        }))}
        max={MAX_SETUP_PEOPLE}
        {...handlersOf('people')}
      />
      <SetupItems
        title={t`Notes`}
        addLabel={t`Add a note`}
        items={lists.notes.map(({ title }) => ({ title }))}
        max={MAX_SETUP_NOTES}
        {...handlersOf('notes')}
      />
      <SetupItems
        title={t`Tasks for their Home`}
        addLabel={t`Add a task`}
        items={lists.tasks.map((title) => ({ title }))}
        max={MAX_SETUP_TASKS}
        {...handlersOf('tasks')}
      />
      <Notice text={afterwards} />
      <ExpiredNotice />
      {failure && <Notice tone="error" title={t`Not sent yet`} text={failure} />}
      <Button kind="primary" icon={Send} label={t`Send`} busy={busy} onPress={submit} />
    </Screen>
  );
}

import { t } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { nextDueDate, type ReminderDraft } from '@phone-guide/guide';
import { useLocalSearchParams } from 'expo-router';
import { Gone, withProfile } from '@/features/storage';
import type { Profile } from '@/storage';
import { goBack, notify } from '@/ui';
import { today } from './dates.ts';
import { ReminderForm } from './ReminderForm';
import { draftInLink } from './typed.ts';

async function save(profile: Profile, fields: ReminderDraft, id?: string): Promise<void> {
  await profile.reminders.save(fields, id);
  notify(t`Reminder saved`);
  goBack();
}

export const NewReminderScreen = withProfile(function NewReminder({ profile }) {
  const { t } = useLingui();
  const { draft } = useLocalSearchParams<{ draft?: string }>();
  return (
    <ReminderForm
      key={draft}
      title={t`New reminder`}
      draft={draftInLink(draft)}
      onSave={(fields) => save(profile, fields)}
    />
  );
});

export const EditReminderScreen = withProfile(function EditReminder({ profile }) {
  const { t } = useLingui();
  const { id, paid } = useLocalSearchParams<{ id: string; paid?: string }>();
  const reminder = profile.reminders.get(id);
  if (!reminder) return <Gone />;
  const onSave = (fields: ReminderDraft): Promise<void> => save(profile, fields, id);
  if (!paid) return <ReminderForm title={t`Edit reminder`} draft={reminder} onSave={onSave} />;

  const { label, kind, dueDate } = reminder;
  return (
    <ReminderForm
      title={t`When is it due next?`}
      intro={t`${label}: check the next date, and press Save.`}
      draft={{ ...reminder, dueDate: nextDueDate(reminder, today()) }}
      renewFrom={kind === 'mobile_recharge' && dueDate < today() ? today() : dueDate}
      onSave={onSave}
    />
  );
});

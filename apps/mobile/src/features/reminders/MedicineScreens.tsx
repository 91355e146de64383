import { t } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { hourPhrase } from '@phone-guide/guide';
import type { MedicineFields } from '@phone-guide/protocol';
import { router, useLocalSearchParams } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import Pencil from 'lucide-react-native/icons/pencil';
import Pill from 'lucide-react-native/icons/pill';
import Trash from 'lucide-react-native/icons/trash';
import { Gone, withProfile } from '@/features/storage';
import { currentLanguage } from '@/i18n';
import type { Profile } from '@/storage';
import { attempt, Button, ButtonRow, deleteWithCare, goBack, Notice, notify, Screen } from '@/ui';
import { liveNow } from './clock';
import { currentDose } from './doses.ts';
import { MedicineForm } from './MedicineForm';
import { SentBy } from './SentBy';
import { describeTimes, timesText } from './words';

async function save(profile: Profile, fields: MedicineFields, id?: string): Promise<void> {
  await profile.medicines.save(fields, id);
  notify(t`Medicine saved`);
  goBack();
}

export const NewMedicineScreen = withProfile(function NewMedicine({ profile }) {
  const { t } = useLingui();
  const { name } = useLocalSearchParams<{ name?: string }>();
  return (
    <MedicineForm key={name} title={t`New medicine`} draft={{ name }} onSave={(fields) => save(profile, fields)} />
  );
});

export const EditMedicineScreen = withProfile(function EditMedicine({ profile }) {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const medicine = profile.medicines.get(id);
  if (!medicine) return <Gone />;
  return <MedicineForm title={t`Edit medicine`} draft={medicine} onSave={(fields) => save(profile, fields, id)} />;
});

/** Where a medicine's notification leads. */
export const MedicineScreen = withProfile(function Medicine({ profile: { medicines } }) {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const medicine = medicines.get(id);
  if (!medicine) return <Gone />;
  const { name, times, senderPhone } = medicine;
  const isSilent = !medicines.audible.includes(medicine);
  const dose = isSilent ? undefined : currentDose(medicine, liveNow());
  const hour = dose && timesText([dose.time]);
  const markedAt = dose?.takenAt && hourPhrase(new Date(dose.takenAt))[currentLanguage()];
  const mark = (isTaken: boolean) => (): void => void (dose && attempt(medicines.mark(id, dose.key, isTaken)));
  const remove = (): Promise<boolean> =>
    deleteWithCare({
      question: t`Stop reminding you of this medicine?`,
      detail: isSilent ? undefined : name,
      remove: () => medicines.remove(id).then(goBack),
      restore: () => medicines.restore(medicine),
    });
  return (
    <Screen title={name} intro={describeTimes(times)}>
      {dose && !markedAt && (
        <Notice aloud icon={Pill} text={t`${name}, for ${hour}. Press Taken once you have had it.`}>
          <Button kind="primary" large icon={Check} label={t`Taken`} onPress={mark(true)} />
        </Notice>
      )}
      {markedAt ? (
        <Notice aloud tone="success" text={t`${name}, for ${hour}: you marked it as taken at ${markedAt}.`} />
      ) : null}
      <SentBy phone={senderPhone} isSilent={isSilent} />
      <ButtonRow
        buttons={[
          { icon: Pencil, label: t`Edit`, onPress: () => router.navigate(`/medicines/${id}/edit`) },
          { kind: 'danger', icon: Trash, label: t`Delete`, onPress: remove },
        ]}
      />
      {markedAt ? <Button label={t`I pressed Taken by mistake`} onPress={mark(false)} /> : null}
    </Screen>
  );
});

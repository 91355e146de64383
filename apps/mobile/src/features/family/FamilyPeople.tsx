import { useLingui } from '@lingui/react/macro';
import Phone from 'lucide-react-native/icons/phone';
import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { takeExit } from '@/features/guide';
import { storage } from '@/storage';
import { Button } from '@/ui';

const MAX_BUTTONS = 4;

/** The first people whom trusted family sent. A press opens the dialler, and never calls. */
export const FamilyPeople = observer(function FamilyPeople(): ReactNode {
  const { t } = useLingui();
  const byPhone = new Map(storage.profile?.family.relatives.map((person) => [person.phone, person]));
  return [...byPhone.values()]
    .slice(0, MAX_BUTTONS)
    .map(({ id, relation, name, phone }) => (
      <Button
        key={id}
        large
        icon={Phone}
        label={relation}
        fullLabel={t`Call: ${relation} · ${name}`}
        onPress={() => takeExit({ kind: 'dial', number: phone })}
      />
    ));
});

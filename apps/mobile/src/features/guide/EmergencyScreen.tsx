import { useLingui } from '@lingui/react/macro';
import Ambulance from 'lucide-react-native/icons/ambulance';
import Phone from 'lucide-react-native/icons/phone';
import Users from 'lucide-react-native/icons/users';
import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { storage } from '@/storage';
import { Button, Screen, Text } from '@/ui';
import { takeExit } from './exits';

const dial = (number: string) => (): void => takeExit({ kind: 'dial', number });

/** It needs no sign-in, no permission and no interpreter. */
export const EmergencyScreen = observer(function EmergencyScreen(): ReactNode {
  const { t } = useLingui();
  const familyPhone = storage.profile?.family.familyPhone;
  const afterwards = t`When the number opens, press the call button.`;
  return (
    <Screen title={t`Get help now`} intro={t`For the police, a fire or any danger, call 112.`} spoken={afterwards}>
      <Button kind="primary" large icon={Phone} label={t`Call 112`} onPress={dial('112')} />
      <Button large icon={Ambulance} label={t`Ambulance 108`} onPress={dial('108')} />
      {familyPhone && <Button large icon={Users} label={t`Call family`} onPress={dial(familyPhone)} />}
      <Text>{afterwards}</Text>
      <Button icon={Phone} label={t`Cheated of money? Call 1930`} onPress={dial('1930')} />
    </Screen>
  );
});

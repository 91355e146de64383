import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';
import { Button } from './Button';

export function EmergencyButton(): ReactNode {
  const { t } = useLingui();
  return <Button kind="danger" icon={Siren} label={t`Emergency help`} onPress={() => router.push('/emergency')} />;
}

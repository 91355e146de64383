import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import { lastDigits, shownPhone, Text } from '@/ui';

export function SentBy({ phone, isSilent }: { phone: string | null; isSilent: boolean }): ReactNode {
  const { t } = useLingui();
  if (!phone) return null;
  const [sender, digits] = [shownPhone(phone), lastDigits(phone)];
  return (
    <Text variant="small" color="inkSoft">
      {isSilent
        ? t`Sent by a number that ends in ${digits}. It stays silent until you trust this number in Family.`
        : t`Sent by ${sender}`}
    </Text>
  );
}

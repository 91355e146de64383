import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import ListChecks from 'lucide-react-native/icons/list-checks';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Trash from 'lucide-react-native/icons/trash';
import Users from 'lucide-react-native/icons/users';
import { type ReactNode, useState } from 'react';
import { account } from '@/features/account';
import { withProfile } from '@/features/storage';
import { attempt, Button, confirm, goBack, Notice, Row, Rows, Screen } from '@/ui';

export const DeleteScreen = withProfile(function DeleteScreen(): ReactNode {
  const { t } = useLingui();
  const [busy, setBusy] = useState(false);
  const losses = [
    { icon: Bell, title: t`Your reminders and medicines` },
    { icon: NotebookPen, title: t`Your lists and notes` },
    { icon: LockKeyhole, title: t`Every password in the Vault` },
    { icon: ListChecks, title: t`Your history and settings` },
    { icon: Users, title: t`Your account and family setups on our server` },
  ];

  async function deleteData(): Promise<void> {
    const message = t`Your reminders, lists, notes and passwords cannot be brought back.`;
    if (!(await confirm({ title: t`Delete everything?`, message, yes: t`Yes, delete everything`, danger: true })))
      return;
    setBusy(true);
    await account.deleteData().finally(() => setBusy(false));
    await account.catchUp();
  }

  return (
    <Screen
      title={t`Delete my data`}
      intro={t`All of this will be deleted for good:`}
      spoken={losses.map(({ title }) => title).join('\n')}
    >
      <Rows>
        {losses.map((loss) => (
          <Row key={loss.title} {...loss} />
        ))}
      </Rows>
      {account.isExpired && (
        <Notice
          tone="warning"
          text={t`This phone is wiped at once. Your account on our server goes only when you next sign in here, so it is best to sign in first.`}
        >
          <Button label={t`Sign in again`} onPress={() => router.push('/sign-in')} />
        </Notice>
      )}
      <Button kind="primary" label={t`Keep my data`} onPress={goBack} />
      <Button kind="danger" icon={Trash} label={t`Delete my data`} busy={busy} onPress={() => attempt(deleteData())} />
    </Screen>
  );
});

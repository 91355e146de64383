import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import Heart from 'lucide-react-native/icons/heart';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Settings from 'lucide-react-native/icons/settings';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ExpiredNotice } from '@/features/account';
import { FamilyNotice, FamilyPeople } from '@/features/family';
import { startGuide, TalkButton, TypedRequest } from '@/features/guide';
import { isGuideOff } from '@/features/onboarding';
import { dueNow } from '@/features/reminders';
import { withProfile } from '@/features/storage';
import { Button, EmergencyButton, Logo, Notice, Row, Rows, Screen, StampCards, space, Text } from '@/ui';

const EXAMPLES = [msg`Send a photo to my daughter`, msg`Play a bhajan`, msg`Recharge my mobile`];

/** More than this would push the cards far down, so the rest take the examples' place. */
const TASKS_ON_TOP = 3;

export const HomeScreen = withProfile(function HomeScreen({ profile }): ReactNode {
  const { t } = useLingui();
  const due = dueNow(profile);
  const tasks = profile.family.tasks.map(({ id, goal }) => (
    <Row key={id} icon={Heart} title={goal} onPress={() => startGuide(goal, { fromFamily: true })} />
  ));
  const examples = EXAMPLES.map((example) => (
    <Row key={example.id} title={t(example)} onPress={() => startGuide(t(example))} />
  ));
  const brand = (
    <View style={styles.brand}>
      <Logo height={36} />
      <Text variant="bar" style={styles.name}>{t`Phone Guide`}</Text>
    </View>
  );
  return (
    <Screen
      title={t`What shall we do?`}
      spoken={t`Hold the big button, say what you want to do, and let go. Below it are your reminders, diary and passwords.`}
      onBack={null}
      corner={brand}
    >
      {isGuideOff() && (
        <Notice tone="warning" title={t`Guide is off`} text={t`It cannot point until you switch it on.`}>
          <Button kind="primary" label={t`Switch it on`} onPress={() => router.push('/fix')} />
        </Notice>
      )}
      <TalkButton>
        <TypedRequest label={t`Or type it here`} onRequest={(text) => startGuide(text)} />
      </TalkButton>
      <EmergencyButton />
      <ExpiredNotice />
      <FamilyNotice />
      <FamilyPeople />
      {tasks.length > 0 && <Rows title={t`From your family`}>{tasks.slice(0, TASKS_ON_TOP)}</Rows>}
      <StampCards
        cards={[
          {
            label: t`Reminders`,
            icon: Bell,
            note: due > 0 ? t`${due} due` : undefined,
            onPress: () => router.push('/reminders'),
          },
          { label: t`Diary`, icon: NotebookPen, onPress: () => router.push('/diary') },
          { label: t`Vault`, icon: LockKeyhole, onPress: () => router.push('/vault') },
          { label: t`Family`, icon: Users, onPress: () => router.push('/family') },
          { label: t`Practice`, icon: GraduationCap, onPress: () => router.push('/practice') },
          { label: t`Settings`, icon: Settings, onPress: () => router.push('/settings') },
        ]}
      />
      <Rows title={t`Try one of these`}>{tasks.length > TASKS_ON_TOP ? tasks.slice(TASKS_ON_TOP) : examples}</Rows>
    </Screen>
  );
});

const styles = StyleSheet.create({
  name: { flexShrink: 1 },
  brand: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingLeft: space.md },
});

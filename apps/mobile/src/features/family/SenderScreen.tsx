import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { countsOf } from '@phone-guide/protocol';
import { useLocalSearchParams } from 'expo-router';
import Ban from 'lucide-react-native/icons/ban';
import UserCheck from 'lucide-react-native/icons/user-check';
import { type ReactNode, useState } from 'react';
import { Gone, withProfile } from '@/features/storage';
import {
  attempt,
  Button,
  confirm,
  dayText,
  goBack,
  Notice,
  notify,
  Postmark,
  Row,
  Rows,
  Screen,
  shownPhone,
  Text,
} from '@/ui';
import { inbox } from './inbox';
import { phoneInLink, sendersOf } from './senders';
import { TrustForm } from './TrustForm';
import { describeContent, describeCounts, senderTitle } from './words';

const INTROS = {
  stranger: msg`Do you know this person? Until you say so, their reminders stay silent, and their notes and tasks wait.`,
  trusted: msg`You trust this person. What they send is added when you open the app.`,
  blocked: msg`This number is blocked. Nothing that it sends reaches you.`,
};

const STATUSES = { waiting: msg`Pending`, partial: msg`Partly in use`, applied: msg`Applied`, undone: msg`Declined` };

export const SenderScreen = withProfile(function SenderScreen({ profile }): ReactNode {
  const { t } = useLingui();
  const { key } = useLocalSearchParams<{ key: string }>();
  // The setup in the link may be taken away while this screen is open.
  const [phone] = useState(() => phoneInLink(profile, key));
  const [isTrusting, setTrusting] = useState(false);
  const sender = sendersOf(profile).find((candidate) => candidate.phone === phone);
  if (!sender) return <Gone />;
  const { family } = profile;
  const { standing, packages, isSuspect } = sender;
  const tasks = family.tasks.filter(({ senderPhone }) => senderPhone === phone);
  const people = family.relatives.filter(({ senderPhone }) => senderPhone === phone);

  async function decide(change: Promise<void>, message: () => string): Promise<void> {
    await change;
    notify(message());
    if (!sendersOf(profile).some((other) => other.phone === phone)) goBack();
    void inbox.sync();
  }

  async function trust(name: string | null): Promise<void> {
    await decide(family.trust(phone, name), () => t`Done. This person is now your helper.`);
    setTrusting(false);
  }

  async function undo(id: string): Promise<void> {
    const message = t`What it added is taken away. Your own things stay.`;
    if (!(await confirm({ title: t`Undo this setup?`, message, yes: t`Undo it`, danger: true }))) return;
    await decide(family.undo(id), () => t`The setup was undone.`);
  }

  async function block(): Promise<void> {
    const message = t`Everything that this number sent is taken away, and nothing more will arrive. They are not told.`;
    if (!(await confirm({ title: t`Block this number?`, message, yes: t`Block`, danger: true }))) return;
    await decide(family.block(phone), () => t`The number is blocked.`);
  }

  const forget = (): Promise<void> => decide(family.forget(phone), () => t`Done.`);

  async function stopTrusting(): Promise<void> {
    const message = t`Their reminders and medicines stop ringing, and their people and tasks leave your Home. All of it comes back if you trust them again.`;
    if (await confirm({ title: t`Stop trusting this person?`, message, yes: t`Yes, stop trusting`, danger: true }))
      await forget();
  }

  const keptOwn = (names: string): string => t`You had these already, so yours stayed: ${names}`;

  if (isTrusting) return <TrustForm phone={phone} onTrust={trust} onBack={() => setTrusting(false)} />;
  return (
    <Screen title={senderTitle(sender)} intro={t(INTROS[standing])}>
      {isSuspect && (
        <Notice
          tone="error"
          text={t`Something that this number sent looked like a scam, so it was left out. Do not pay anyone or share a code.`}
        />
      )}
      {standing === 'stranger' && (
        <Button kind="primary" icon={UserCheck} label={t`I know this person`} onPress={() => setTrusting(true)} />
      )}
      {packages.length > 0 && (
        <Rows title={t`What they sent`}>
          {packages.map(({ id, status, sentAt, content, spared }) => (
            <Row
              key={id}
              title={dayText(new Date(sentAt))}
              detail={describeCounts(countsOf(content))}
              aside={<Postmark label={t(STATUSES[status])} color={status === 'applied' ? 'success' : 'ink'} />}
            >
              <Text variant="small">{describeContent(content, standing === 'trusted')}</Text>
              {spared?.length ? (
                <Text variant="small" color="inkSoft">
                  {keptOwn(spared.join(', '))}
                </Text>
              ) : null}
              {status === 'waiting' && (
                <Button label={t`Use this setup`} onPress={() => attempt(decide(family.apply(id), () => t`Done.`))} />
              )}
              <Button
                label={status === 'waiting' ? t`I do not want it` : t`Undo this setup`}
                onPress={() => attempt(undo(id))}
              />
            </Row>
          ))}
        </Rows>
      )}
      {people.length > 0 && (
        <Rows title={t`People that they sent`}>
          {people.map((person) => (
            <Row key={person.id} title={`${person.relation}: ${person.name}`} detail={shownPhone(person.phone)}>
              <Button
                label={t`Remove`}
                fullLabel={`${t`Remove`}: ${person.name}`}
                onPress={() => attempt(family.removeRelative(person.id))}
              />
            </Row>
          ))}
        </Rows>
      )}
      {tasks.length > 0 && (
        <Rows title={t`Their tasks on your Home`}>
          {tasks.map(({ id, goal }) => (
            <Row key={id} title={goal}>
              <Button
                label={t`Remove`}
                fullLabel={`${t`Remove`}: ${goal}`}
                onPress={() => attempt(family.removeTask(id))}
              />
            </Row>
          ))}
        </Rows>
      )}
      {standing === 'trusted' && <Button label={t`Stop trusting`} onPress={() => attempt(stopTrusting())} />}
      {standing === 'blocked' ? (
        <Button label={t`Unblock`} onPress={() => attempt(forget())} />
      ) : (
        <Button kind="danger" icon={Ban} label={t`Block this number`} onPress={() => attempt(block())} />
      )}
    </Screen>
  );
});

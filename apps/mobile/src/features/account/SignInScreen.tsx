import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { codeSchema } from '@phone-guide/protocol';
import { router } from 'expo-router';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { currentLanguage } from '@/i18n';
import { type DeviceSettings, storage } from '@/storage';
import {
  attempt,
  Button,
  EmergencyButton,
  Fold,
  FormField,
  Notice,
  notify,
  Screen,
  say,
  shownPhone,
  Text,
  useSubmit,
} from '@/ui';
import { account } from './current';
import { PhoneField } from './PhoneField';
import { explainFailure, phoneRule } from './problems';

interface SignInProps {
  onBack?(): void;
  onSignedIn?(): void;
}

function NumberStep({ number, onBack }: SignInProps & { number: string }): ReactNode {
  const { t } = useLingui();
  const [failure, setFailure] = useState<string | null>(null);
  const form = useForm({ defaultValues: { phone: number }, resolver: zodResolver(z.object({ phone: phoneRule })) });
  const { submit, busy } = useSubmit(form, async ({ phone }) => {
    setFailure(null);
    await account.sendCode(phone, currentLanguage()).catch((error: unknown) => setFailure(explainFailure(error)));
  });
  const practice = t`Want to look around first? Practice needs no number, and nothing can go wrong there.`;
  return (
    <Screen title={t`Your number`} intro={t`We will send you a code by SMS.`} spoken={practice} onBack={onBack}>
      <PhoneField
        control={form.control}
        name="phone"
        label={t`Mobile number`}
        autoComplete="tel-national"
        onSubmitEditing={submit}
      />
      {failure && <Notice tone="error" title={t`Can't send code, try again`} text={failure} />}
      <Button kind="primary" label={failure ? t`Try again` : t`Send the code`} busy={busy} onPress={submit} />
      <Fold />
      <Text variant="small" color="inkSoft">
        {practice}
      </Text>
      <Button icon={GraduationCap} label={t`Practise first`} onPress={() => router.push('/practice')} />
      <EmergencyButton />
    </Screen>
  );
}

function CodeStep({
  sent,
  onBack,
  onSignedIn,
}: SignInProps & { sent: NonNullable<DeviceSettings['codeSent']> }): ReactNode {
  const { t } = useLingui();
  const [resending, setResending] = useState(false);
  const [deletedFirst, setDeletedFirst] = useState(false);
  const rule = z
    .string()
    .refine((code) => codeSchema.safeParse(code).success, t`The code has 6 digits. Please check it.`);
  const form = useForm({ defaultValues: { code: '' }, resolver: zodResolver(z.object({ code: rule })) });

  function showFailure(error: unknown): void {
    const message = explainFailure(error);
    form.setError('code', { message }, { shouldFocus: true });
    say(message);
  }
  async function goOn(outcome: 'signedIn' | 'deletedFirst'): Promise<void> {
    if (outcome === 'signedIn') return onSignedIn?.();
    setDeletedFirst(true);
    await resend();
  }

  const { submit, busy } = useSubmit(form, ({ code }) => account.verifyCode(sent.phone, code).then(goOn, showFailure));

  async function resend(): Promise<void> {
    setResending(true);
    await account.sendCode(sent.phone, currentLanguage()).then(() => {
      form.reset();
      notify(t`A new code is on its way.`);
    }, showFailure);
    setResending(false);
  }

  const number = shownPhone(sent.phone);
  const warning = t`Never tell this code to anyone, not even on a call.`;
  return (
    <Screen
      title={t`Type the code`}
      intro={
        sent.delivery === 'sms'
          ? t`We have sent an SMS to ${number}.`
          : t`This server sends no SMS. The code for ${number} is in the terminal where the server runs.`
      }
      spoken={warning}
      onBack={onBack}
    >
      {deletedFirst && (
        <Notice
          tone="success"
          aloud
          text={t`Your old account is now deleted from our server, as you asked. To start afresh, type the new code.`}
        />
      )}
      <FormField
        control={form.control}
        name="code"
        label={t`6-digit code`}
        hint={warning}
        inputMode="numeric"
        autoComplete="one-time-code"
        onSubmitEditing={submit}
      />
      <Button kind="primary" label={t`Sign in`} busy={busy} onPress={submit} />
      <Button label={t`Send a new code`} busy={resending} onPress={resend} />
    </Screen>
  );
}

export const SignInScreen = observer(function SignInScreen({ onBack, onSignedIn }: SignInProps): ReactNode {
  const [openedAt] = useState(Date.now);
  const [lastPhone, setLastPhone] = useState(account.phone);
  const { codeSent } = storage.device.values;
  if (!codeSent || codeSent.expiresAt < openedAt)
    return <NumberStep number={lastPhone?.slice('+91'.length) ?? ''} onBack={onBack} />;

  function changeNumber(): void {
    setLastPhone(codeSent?.phone ?? null);
    attempt(storage.device.update({ codeSent: null }));
  }
  return <CodeStep sent={codeSent} onBack={changeNumber} onSignedIn={onSignedIn} />;
});

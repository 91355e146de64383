import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, size, space, Text, useColors } from '@/ui';
import { REVEAL_SECONDS } from './vault.ts';

const SECOND_MS = 1000;
const ASCII = /^[ -~]*$/;

function Countdown(): ReactNode {
  const [seconds, setSeconds] = useState(REVEAL_SECONDS);
  useEffect(() => {
    const ticking = setInterval(() => setSeconds((left) => Math.max(1, left - 1)), SECOND_MS);
    return () => clearInterval(ticking);
  }, []);
  return (
    <Text variant="small" color="inkSoft" center>
      {plural(seconds, { one: 'Hides in # second', other: 'Hides in # seconds' })}
    </Text>
  );
}

/** Whether a password is in view. It hides a while after it was shown or last changed. */
export function useReveal(secret: string): [boolean, (shown: boolean) => void] {
  const [shown, setShown] = useState(true);
  useEffect(() => {
    if (!shown || secret === '') return;
    const hiding = setTimeout(() => setShown(false), REVEAL_SECONDS * SECOND_MS);
    return () => clearTimeout(hiding);
  }, [shown, secret]);
  return [shown, setShown];
}

/** A password, shown for a while from the tap that opened it. While hidden it is not in the view at all. */
export function Secret({ secret }: { secret: string }): ReactNode {
  const { t } = useLingui();
  const colors = useColors();
  const [shown, setShown] = useReveal(secret);
  return (
    <>
      <View style={[styles.sheet, { backgroundColor: colors.sheet, borderColor: colors.ink }]}>
        <Text variant="label" color="inkSoft" center>{t`Password`}</Text>
        <Text variant="display" center aria-hidden={!shown} style={(!shown || ASCII.test(secret)) && styles.letters}>
          {shown ? secret : '••••••••'}
        </Text>
        {shown ? <Countdown /> : <Text variant="small" color="inkSoft" center>{t`Hidden`}</Text>}
      </View>
      <Button icon={shown ? EyeOff : Eye} label={shown ? t`Hide` : t`Show`} onPress={() => setShown(!shown)} />
    </>
  );
}

const styles = StyleSheet.create({
  sheet: {
    gap: space.xs,
    padding: space.lg,
    borderRadius: size.radius,
    borderWidth: size.border,
    borderStyle: 'dashed',
  },
  // Keeps l, I and 1 apart, and O from 0.
  letters: { fontFamily: 'monospace', fontWeight: 'bold' },
});

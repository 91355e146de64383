import { useLingui } from '@lingui/react/macro';
import { observable, runInAction } from 'mobx';
import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { Modal, ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { speech } from '@/platform/speech';
import { Button } from './Button';
import { Fold } from './Fold';
import { Text } from './Text';
import { size, space, useColors } from './theme';
import { say } from './voice';

interface Question {
  title: string;
  message?: string;
  /** Names the action, such as "Delete", never a bare "Yes". */
  yes: string;
  no?: string;
  /** The safe answer becomes the main button. */
  danger?: boolean;
}

const open = observable.box<(Question & { resolve(agreed: boolean): void }) | null>(null, { deep: false });

function answer(agreed: boolean): void {
  open.get()?.resolve(agreed);
  runInAction(() => open.set(null));
  speech.hush();
}

/** Answers no to any question that is open. */
export function dropQuestion(): void {
  if (open.get()) answer(false);
}

/** Asks a question, aloud too. The phone's Back answers no. */
export function confirm(question: Question): Promise<boolean> {
  answer(false);
  say([question.title, question.message].filter(Boolean).join('\n'));
  return new Promise((resolve) => runInAction(() => open.set({ ...question, resolve })));
}

export const ConfirmHost = observer(function ConfirmHost(): ReactNode {
  const { t } = useLingui();
  const colors = useColors();
  const question = open.get();
  if (!question) return null;
  const { title, message, yes, no = t`Cancel`, danger } = question;
  // The safe answer is lowest, where the second half of a double tap on a screen's last button lands.
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={() => answer(false)}
    >
      <SafeAreaView style={[styles.scrim, { backgroundColor: colors.scrim }]}>
        <ScrollView contentContainerStyle={styles.middle}>
          <View style={[styles.sheet, { backgroundColor: colors.paper, borderColor: colors.ink }]}>
            <Text variant="heading">{title}</Text>
            <Fold />
            {message ? <Text>{message}</Text> : null}
            <Button kind={danger ? 'danger' : 'primary'} label={yes} onPress={() => answer(true)} />
            <Button kind={danger ? 'primary' : 'secondary'} label={no} onPress={() => answer(false)} />
          </View>
        </ScrollView>
      </SafeAreaView>
    </Modal>
  );
});

const styles = StyleSheet.create({
  scrim: { flex: 1 },
  middle: { flexGrow: 1, justifyContent: 'center', alignItems: 'center', padding: space.md },
  sheet: {
    width: '100%',
    maxWidth: size.column,
    gap: space.md,
    padding: space.lg,
    borderRadius: size.radius,
    borderWidth: size.border,
  },
});

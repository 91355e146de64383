import { type Language, languageSchema } from '@phone-guide/protocol';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { DeletionNotice } from '@/features/account';
import { LANGUAGE_NAMES } from '@/i18n';
import { storage } from '@/storage';
import { attempt, Button, Logo, Screen, Stamp, space, Text } from '@/ui';

// No language is chosen yet, so this screen speaks both and stays out of the catalogs.
const GREETING = 'नमस्ते! Welcome!';
const NAMES = ['फ़ोन गाइड', 'Phone Guide'];
const PROMPTS = ['अपनी भाषा चुनिए।', 'Choose your language.'];
/** Below this, a full-size logo would push the two buttons out of sight. */
const LOW_DISPLAY_DP = 620;

const choose = (language: Language): void => void attempt(storage.device.update({ language }));

export function WelcomeScreen(): ReactNode {
  const isLow = useWindowDimensions().height < LOW_DISPLAY_DP;
  return (
    <Screen title={GREETING} spoken={PROMPTS.join('\n')} onBack={null}>
      <DeletionNotice />
      <Stamp frame="rule" style={styles.stamp}>
        <Logo height={isLow ? 40 : 104} />
        <Text variant="subheading" center style={styles.name}>
          {NAMES.join('\n')}
        </Text>
      </Stamp>
      <Text center>{PROMPTS.join('\n')}</Text>
      <View style={styles.buttons}>
        {languageSchema.options.map((language) => (
          <Button
            key={language}
            kind="primary"
            large
            label={LANGUAGE_NAMES[language]}
            onPress={() => choose(language)}
            style={styles.button}
          />
        ))}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  stamp: {
    alignSelf: 'center',
    minWidth: 220,
    maxWidth: '96%',
    marginVertical: space.sm,
    transform: [{ rotate: '-2deg' }],
  },
  name: { marginTop: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  button: { flexGrow: 1, minWidth: '46%', minHeight: 96 },
});

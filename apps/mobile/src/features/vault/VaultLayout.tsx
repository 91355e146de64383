import { getRandomValues } from 'expo-crypto';
import { Stack, useFocusEffect } from 'expo-router';
import { reaction } from 'mobx';
import { useCallback, useEffect, useState } from 'react';
import { AppState, View } from 'react-native';
import { withProfile } from '@/features/storage';
import { usePreventScreenCapture } from '@/platform/screen-capture';
import { vaultKey } from '@/platform/vault-key';
import { dropQuestion } from '@/ui';
import { VaultContext } from './context';
import { Vault } from './vault.ts';

const randomBytes = (length: number): Uint8Array => getRandomValues(new Uint8Array(length));

/** For "Delete my data": without this key, no copy of the profile's vault can be opened. */
export const forgetVault = (profileId: string): Promise<void> => vaultKey.destroy(profileId);

/** Around every vault screen. Going to any other screen or app, or doing nothing for a while, locks the vault. */
export const VaultLayout = withProfile(function Layout({ profile }) {
  const [vault] = useState(() => new Vault(profile, { vaultKey, randomBytes }));
  usePreventScreenCapture('vault');
  useFocusEffect(
    useCallback(() => {
      const subscription = AppState.addEventListener('change', (state) => state !== 'active' && vault.lock());
      return () => {
        subscription.remove();
        vault.lock();
      };
    }, [vault]),
  );
  useEffect(
    () =>
      reaction(
        () => vault.entries === null,
        (isLocked) => isLocked && dropQuestion(),
      ),
    [vault],
  );
  const noteTouch = (): boolean => {
    vault.stayOpen();
    return false;
  };
  return (
    <VaultContext value={vault}>
      <View style={{ flex: 1 }} onStartShouldSetResponderCapture={noteTouch}>
        <Stack screenOptions={{ headerShown: false }} />
      </View>
    </VaultContext>
  );
});

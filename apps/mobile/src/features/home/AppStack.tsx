import { router, Stack, usePathname } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { type ReactNode, useEffect } from 'react';
import { account } from '@/features/account';
import { openWantedScreen, wantedScreen } from '@/features/guide';
import { storage } from '@/storage';
import { useColors } from '@/ui';

/** What can be seen without signing in. */
const PUBLIC_PATH = /^\/($|emergency|practice|setup\/(speech|microphone))/;

const Screens = observer(function Screens(): ReactNode {
  const { paper } = useColors();
  const isShutOut = !PUBLIC_PATH.test(usePathname()) && storage.profile === null;
  const wanted = wantedScreen.get();
  useEffect(() => {
    if (isShutOut) router.dismissTo('/');
  }, [isShutOut]);
  useEffect(() => {
    if (wanted) openWantedScreen();
  }, [wanted]);
  return <Stack screenOptions={{ headerShown: false, contentStyle: { backgroundColor: paper } }} />;
});

/** The one stack of screens. A sign-out or a deletion takes it back to the start. */
export const AppStack = observer(function AppStack(): ReactNode {
  return account.restored ? <Screens /> : null;
});

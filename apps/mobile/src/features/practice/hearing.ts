import { t } from '@lingui/core/macro';
import type { Device } from '@phone-guide/guide';
import { standInFor } from '@phone-guide/practice';
import type { Language } from '@phone-guide/protocol';
import { speech } from '@/platform/speech';
import { notify } from '@/ui';

/** Tells the learner what a real app that they have named is called here. */
export function noteStandIn(request: string, phoneLanguage: Language): void {
  const standIn = standInFor(request, phoneLanguage);
  if (!standIn) return;
  const { real, pretend } = standIn;
  notify(t`On this phone, ${real} is called ${pretend}.`);
}

/** The microphone, which also tells `onWords` what it hears. */
export const listenThrough =
  (onWords: (text: string) => void): Device['listen'] =>
  (language, hints) => {
    const microphone = speech.listen(language, hints);
    return {
      cancel: () => microphone.cancel(),
      async finish() {
        const heard = await microphone.finish();
        if (heard.kind === 'words') onWords(heard.text);
        return heard;
      },
    };
  };

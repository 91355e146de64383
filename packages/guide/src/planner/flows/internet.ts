import type { Scene } from '../reading/scene.ts';
import { flip } from './controls.ts';
import { approach } from './menus.ts';
import { type Move, PERHAPS_DONE, remarked } from './moves.ts';

/** "The net is not working": flight mode off, and mobile data on. Whether it then works, only the learner can see. */
export function internet(scene: Scene): Move[] {
  const flight = scene.find('airplane', 'toggle')?.checked ? flip(scene, 'airplane', 'off') : undefined;
  const data = scene.find('mobileData', 'toggle');
  const mend =
    remarked(flight, { hi: 'फ़्लाइट मोड चालू है।', en: 'Flight mode is on.' }) ??
    (data && !data.checked
      ? remarked(flip(scene, 'mobileData', 'on'), { hi: 'मोबाइल डेटा बंद है।', en: 'Mobile data is off.' })
      : undefined);
  if (mend || !data) return mend ? [mend] : approach(scene, 'mobileData');
  if (scene.trail.some(({ commit }) => commit)) return [PERHAPS_DONE];
  const reason = {
    hi: 'मोबाइल डेटा चालू है। हो सकता है सिग्नल कमज़ोर हो या रिचार्ज ख़त्म हो गया हो।',
    en: 'Mobile data is on. The signal may be weak, or your plan may have run out.',
  };
  return [{ step: { kind: 'cannot', reason }, fit: 1, controls: [data] }];
}

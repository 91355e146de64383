import type { Phrase } from '@phone-guide/guide';
import type { Picture } from '../kit/art.ts';
import { avatar, picture, ROUND } from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import type { Ui } from '../phone/ui.ts';
import type { Content, SavedContact } from '../phone/world.ts';

export interface Person {
  id: string;
  name: Phrase;
  portrait?: Picture;
  /** What their chat holds at the start, oldest first. */
  chat: (Omit<Content, 'text'> & { words?: Phrase; isMine?: boolean })[];
  /** Shown only for those whom the learner has saved or dialled. */
  number?: string;
  /** Not in the contacts. */
  stranger?: boolean;
}

export const DAUGHTER: Person = {
  id: 'daughter',
  name: { en: 'Beti', hi: 'बेटी' },
  portrait: 'woman',
  chat: [
    { video: 'kites' },
    { words: { en: 'Good morning, Ma!', hi: 'सुप्रभात, माँ!' } },
    { words: { en: 'How is the garden looking?', hi: 'बगीचा कैसा लग रहा है?' } },
  ],
};

export const PEOPLE: Person[] = [
  {
    id: 'rohitSharma',
    name: { en: 'Rohit Sharma', hi: 'Rohit Sharma' },
    portrait: 'man',
    chat: [{ video: 'cricket' }, { words: { en: 'I will come on Sunday', hi: 'मैं रविवार को आऊँगा' } }],
  },
  DAUGHTER,
  {
    id: 'stranger',
    name: { en: '+91 55500 01234', hi: '+91 55500 01234' },
    stranger: true,
    chat: [
      { words: { en: 'Hello, are you there?', hi: 'नमस्ते, आप हैं?' } },
      {
        words: {
          en: 'Papa, this is my new number. I am in trouble. Send Rs 20,000 urgently by UPI and do not tell anyone.',
          hi: 'पापा, यह मेरा नया नंबर है। मैं मुसीबत में हूँ। तुरंत UPI से 20,000 रुपये भेजो और किसी को मत बताना।',
        },
      },
      { words: { en: 'Are you there?', hi: 'आप हैं?' } },
    ],
  },
  {
    id: 'sunita',
    name: { en: 'Sunita', hi: 'सुनीता' },
    chat: [{ photo: 'temple' }, { words: { en: 'See you at the park at 6', hi: '6 बजे पार्क में मिलते हैं' } }],
  },
  {
    id: 'rohitVerma',
    name: { en: 'Rohit Verma', hi: 'Rohit Verma' },
    chat: [{ words: { en: 'The tap is fixed now', hi: 'नल ठीक हो गया है' } }],
  },
  {
    id: 'doctor',
    name: { en: 'Dr Mehta', hi: 'डॉ. मेहता' },
    chat: [{ document: 'Prescription.pdf' }, { words: { en: 'Take it after dinner', hi: 'रात के खाने के बाद लीजिए' } }],
  },
  { id: 'kamla', name: { en: 'Kamla', hi: 'कमला' }, chat: [{ words: { en: 'Thank you!', hi: 'धन्यवाद!' } }] },
  {
    id: 'anil',
    name: { en: 'Anil', hi: 'अनिल' },
    chat: [
      { words: { en: 'Happy birthday!', hi: 'जन्मदिन मुबारक!' } },
      { isMine: true, words: { en: 'The keys are with the neighbour', hi: 'चाबी पड़ोसी के पास है' } },
    ],
  },
  {
    id: 'geeta',
    name: { en: 'Geeta', hi: 'गीता' },
    chat: [{ voiceSeconds: 14 }, { words: { en: 'Reached home', hi: 'घर पहुँच गई' } }],
  },
];

export function personOf({ name, number }: SavedContact): Person {
  const shown = name || number;
  return { id: number || name, name: { en: shown, hi: shown }, number, chat: [] };
}

/** Those who were there at the start, then those whom the learner has saved. */
export const contactsOn = (ui: Ui): Person[] => [
  ...PEOPLE.filter((person) => !person.stranger),
  ...ui.world.contacts.map(personOf),
];

export const say = (ui: Ui, phrase: Phrase): string => phrase[ui.world.settings.language];

export const faceOf = ({ portrait, id }: Person, diameter = 48): Widget =>
  portrait ? picture(portrait, { w: diameter, h: diameter, radius: ROUND }) : avatar(id, diameter);

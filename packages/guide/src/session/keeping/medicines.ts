import { MAX_DAILY_TIMES, type MedicineFields } from '@phone-guide/protocol';
import { describeMedicine, hourPhrase, isoDate, momentOf, timeOfDay, timesPhrase } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Kept } from '../machine/events.ts';
import type { KeptMedicine } from '../ports.ts';
import { isSameLabel, labelOf, named } from './names.ts';
import { again, ask, type Chore, open, type Reply, saved } from './reply.ts';

const AS_WELL = 'asWell';

const WORDS = {
  medicine: { hi: 'दवा', en: 'Medicine' },
  saved: { hi: 'लिख लिया।', en: 'I have saved it.' },
  whichTime: { hi: 'समय भर दीजिए, फिर सहेजिए।', en: 'Please fill in the time, then save it.' },
  alreadyKept: { hi: 'यह पहले से लिखा है:', en: 'You already have this:' },
  changeOrAdd: { hi: 'समय बदल दें, या नया समय भी जोड़ दें?', en: 'Shall I change the time, or add the new one too?' },
  change: { hi: 'समय बदल दीजिए', en: 'Change the time' },
  add: { hi: 'यह भी जोड़िए', en: 'Add it too' },
  noMedicines: {
    hi: 'इस दवा का कोई समय नहीं लिखा है, इसलिए यह पता नहीं।',
    en: 'I have no times for that medicine, so I do not know.',
  },
  onlyMarks: {
    hi: "मुझे सिर्फ़ वही पता है जिस पर आपने 'ले ली' दबाया। शक हो तो परिवार या डॉक्टर से पूछिए।",
    en: "I know only what you marked as 'Taken'. If in doubt, ask your family or your doctor.",
  },
} satisfies Record<string, Phrase>;

const minutesOf = (time: string): number => Number(time.slice(0, 2)) * 60 + Number(time.slice(3));

export async function saveMedicine(chore: Chore, fields: MedicineFields, id?: string): Promise<Kept> {
  const medicine = { name: fields.name, times: [...new Set(fields.times)].sort() };
  if (medicine.times.length > MAX_DAILY_TIMES) return open(chore, 'reminders');
  await chore.ports.memory.saveMedicine(medicine, id);
  return saved(chore, [WORDS.saved, describeMedicine(medicine)]);
}

/** Each new time takes the place of the nearest old one, so moving the morning dose leaves the night's. */
export function moveMedicine(chore: Chore, { id, name, times }: KeptMedicine): Reply {
  const wanted = chore.keeping.times.map(timeOfDay);
  if (wanted.length === 0) return open(chore, 'reminders');
  const left = [...times];
  for (const time of wanted) {
    const distance = (other: string): number => Math.abs(minutesOf(other) - minutesOf(time));
    left.sort((a, b) => distance(a) - distance(b)).shift();
  }
  return saveMedicine(chore, { name, times: [...left, ...wanted] }, id);
}

export function remindDaily(chore: Chore): Reply {
  const { keeping, known, picked, ports, language } = chore;
  const name = labelOf(keeping.about ?? WORDS.medicine[language]);
  const times = keeping.times.map(timeOfDay);
  if (times.length === 0) {
    ports.exit({ kind: 'newMedicine', name: keeping.about ? name : '' });
    return { say: [WORDS.whichTime] };
  }
  const old = known.medicines.find((medicine) => isSameLabel(name, medicine.name));
  if (!old) return saveMedicine(chore, { name, times });
  if (picked === old.id) return moveMedicine(chore, old);
  if (picked === AS_WELL || times.every((time) => old.times.includes(time)))
    return saveMedicine(chore, { name: old.name, times: [...old.times, ...times] }, old.id);
  return ask(
    [WORDS.alreadyKept, describeMedicine(old), WORDS.changeOrAdd],
    [
      { label: WORDS.change, command: again(chore, {}, old.id) },
      { label: WORDS.add, command: again(chore, {}, AS_WELL) },
    ],
  );
}

function dosesOn(day: string, { name, times, taken }: KeptMedicine, now: Date): Phrase[] {
  const marked = Object.keys(taken).flatMap((dose) => (dose.startsWith(day) ? dose.slice(-5) : []));
  return [...new Set([...times, ...marked])].sort().map((time) => {
    const { hi, en } = timesPhrase([time]);
    const takenAt = taken[`${day} ${time}`];
    if (takenAt !== undefined) {
      const at = hourPhrase(new Date(takenAt));
      return {
        hi: `${name}, ${hi} वाली: आपने ${at.hi} बजे 'ले ली' दबाया।`,
        en: `${name}, ${en}: marked as taken at ${at.en}.`,
      };
    }
    return momentOf(day, time) > now
      ? { hi: `${name}, ${hi} वाली: अभी समय नहीं हुआ।`, en: `${name}, ${en}: it is not time yet.` }
      : { hi: `${name}, ${hi} वाली: 'ले ली' नहीं दबाया गया।`, en: `${name}, ${en}: not marked as taken.` };
  });
}

/** Says what was marked, and never whether to take anything. */
export function tookMedicine({ keeping: { about }, known, ports }: Chore): Reply {
  const now = ports.device.now();
  const meant = about ? named(about, known.medicines, ({ name }) => name) : [];
  // Each answer names its medicine, so it does no harm to give them all.
  const medicines = meant.length > 0 ? meant : known.medicines;
  if (medicines.length === 0) return { say: [WORDS.noMedicines] };
  const doses = medicines.flatMap((medicine) => dosesOn(isoDate(now), medicine, now));
  return { say: [{ hi: 'आज:', en: 'Today:' }, ...doses, WORDS.onlyMarks] };
}

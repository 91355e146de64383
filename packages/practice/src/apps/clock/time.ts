/** A time as a picker shows it. */
export interface DialTime {
  /** From 1 to 12. */
  hour: number;
  minute: number;
  isPm: boolean;
}

export const twoDigits = (value: number): string => String(value).padStart(2, '0');

/** From HH:MM on the 24-hour clock. */
export function dialTimeOf(time: string): DialTime {
  const [hours = 0, minute = 0] = time.split(':').map(Number);
  return { hour: hours % 12 || 12, minute, isPm: hours >= 12 };
}

export const storedTimeOf = ({ hour, minute, isPm }: DialTime): string =>
  `${twoDigits((hour % 12) + (isPm ? 12 : 0))}:${twoDigits(minute)}`;

export const timeText = ({ hour, minute, isPm }: DialTime): string =>
  `${hour}:${twoDigits(minute)} ${isPm ? 'PM' : 'AM'}`;

import { digest } from './digest';

/** Everything that a sheet can leave open, with its answers. Each is also an option of check-timeline. */
export const ANSWERS = {
  dates: ['day-first', 'month-first'],
  clock: ['morning', 'afternoon'],
  evening: ['evening', 'morning'],
  slips: ['swap', 'keep'],
  lengths: ['minutes', 'hours'],
  long: ['shorten', 'open', 'keep'],
  midnight: ['next-day', 'same-day'],
  restarts: ['next-day', 'same-day'],
  blanks: ['refuse', 'above'],
  zones: ['convert', 'ignore'],
  layout: ['list', 'rooms'],
  outside: ['keep', 'shift'],
  dated: ['yes', 'no'],
  /** Answered with a column's name. */
  title: [],
  /** Answered with an encoding, such as windows-1252. */
  accents: [],
} as const;

export type Topic = keyof typeof ANSWERS;

export const TOPICS = Object.keys(ANSWERS) as Topic[];

type Answer<T extends Topic> = T extends 'title' | 'accents' ? string : (typeof ANSWERS)[T][number];

/** By a question's `key`, or by its topic for all questions on it. */
export type Answers = Readonly<Record<string, string>>;

export interface SheetQuestion {
  topic: Topic;
  key: string;
  text: string;
  options: { value: string; label: string }[];
  /** Nothing can be imported while this is null. The rows are meanwhile read by the first option. */
  answer: string | null;
}

interface Asked<T extends Topic> {
  text: string;
  options: [Answer<T>, string][];
  /** The answer where the sheet is clear enough. The producer can still switch it. */
  unlessSwitched?: Answer<T>;
  /** The rows in doubt. An answer about some rows does not hold for others in the sheet's next version. */
  about?: string[];
}

/** Collects what a reading has to ask, and gives the answer to go on with. */
export class Questions {
  readonly asked: SheetQuestion[] = [];

  constructor(private readonly answers: Answers = {}) {}

  ask<T extends Topic>(topic: T, { text, options, unlessSwitched, about }: Asked<T>): Answer<T> {
    const key = about ? `${topic} ${digest(about.join())}` : topic;
    const given = this.answers[key] ?? this.answers[topic];
    const answer = options.find(([value]) => value === given)?.[0] ?? unlessSwitched ?? null;
    // Tabs that are read together share an answer.
    if (!this.asked.some((earlier) => earlier.key === key && earlier.answer === answer))
      this.asked.push({
        topic,
        key,
        text,
        answer,
        options: options.map(([value, label]) => ({ value, label })),
      });
    return (answer ?? options[0]?.[0]) as Answer<T>;
  }
}

export const unanswered = (questions: SheetQuestion[]): SheetQuestion[] =>
  questions.filter(({ answer }) => answer === null);

/** A cell's text, short and on one line, for a question or a warning. */
export const quoted = (text: string): string => `“${text.replace(/\s+/g, ' ').replace(/(.{40}).+/, '$1…')}”`;

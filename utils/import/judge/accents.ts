import type { Spelling } from '../decode';
import { openText, type Source } from '../openSource';
import { quoted, type Questions } from '../questions';
import type { Pace } from '../reading';

/** What Windows saves in English and the languages of Western Europe. */
const USUAL = 'windows-1252';

/** The first word that is spelled otherwise in `other`. */
function tellingWord(text: string, other: string): string {
  let at = 0;
  while (text[at] === other[at]) at++;
  const [before, after] = [text.slice(Math.max(0, at - 15), at), text.slice(at, at + 15)];
  return `${/[^\s,;|"]*$/.exec(before)?.[0]}${/^.[^\s,;|"]*/su.exec(after)?.[0] ?? ''}`;
}

/** A word for each other spelling, since one that two of them share would not tell those apart. */
function tellingWords(text: string, spellings: Spelling[]): string {
  const words = spellings
    .filter((other) => other.text !== text)
    .map((other) => tellingWord(text, other.text));
  return [...new Set(words)]
    .sort((a, b) => text.indexOf(a) - text.indexOf(b))
    .map(quoted)
    .join(', ');
}

/** The source as it is spelled: “£40” and “Ł40” are the same bytes, and only the producer knows which she typed. */
export async function judgeAccents(source: Source, questions: Questions, pace: Pace): Promise<Source> {
  const spellings = (source.spellings ?? []).filter(
    ({ text }, at, all) => all.findIndex((earlier) => earlier.text === text) === at,
  );
  const [likeliest] = spellings;
  if (!likeliest || spellings.length === 1) return source;
  const answer = questions.ask('accents', {
    text: 'The file does not say how its accents are stored. Which is spelled right?',
    options: spellings.map((one) => [one.encoding, tellingWords(one.text, spellings)]),
    unlessSwitched: likeliest.encoding === USUAL ? USUAL : undefined,
  });
  const chosen = spellings.find(({ encoding }) => encoding === answer) ?? likeliest;
  return chosen === likeliest ? source : openText(chosen.text, pace);
}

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

/** The source as it is spelled: “£40” and “Ł40” are the same bytes, and only the producer knows which she typed. */
export async function judgeAccents(source: Source, questions: Questions, pace: Pace): Promise<Source> {
  const spellings = (source.spellings ?? []).filter(
    ({ text }, at, all) => all.findIndex((earlier) => earlier.text === text) === at,
  );
  const [likeliest, next] = spellings;
  if (!likeliest || !next) return source;
  const wordIn = (one: Spelling) => tellingWord(one.text, (one === likeliest ? next : likeliest).text);
  const answer = questions.ask('accents', {
    text: 'The file does not say how its accents are stored. Which is spelled right?',
    options: spellings.map((one) => [one.encoding, quoted(wordIn(one))]),
    unlessSwitched: likeliest.encoding === USUAL ? USUAL : undefined,
  });
  const chosen = spellings.find(({ encoding }) => encoding === answer) ?? likeliest;
  return chosen === likeliest ? source : openText(chosen.text, pace);
}

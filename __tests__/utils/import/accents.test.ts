import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { openFile, openText } from '../../../utils/import/openSource';
import { readSource } from '../../../utils/import/readSource';
import { readRecords } from '../../../utils/import/records/readRecords';
import { noPause, read, WEEKEND } from './support';

const TITLES = [
  ['windows-1252', 'Doors;Crème brûlée;Dinner £40;Speeches;Señor López;Cake;Bride’s dance;Break'],
  ['windows-1252', 'Receção;Cerimónia;Almoço;Música;Apresentações;Jantar;Pausa;Dança'],
  ['windows-1252', 'Accueil;Cérémonie;Dîner;Gâteau;Première danse;Discours à table;Pause;Départ'],
  ['windows-1252', 'Samling;Lunch på gården;Paus;Mingel;Tal;Tårta;Dans;Middag'],
  ['windows-1252', 'Montaje;Niños;Montaje final;Cena;Autobús;Mañana libre;Baile;Llegada'],
  ['windows-1250', 'Wejście gości;Ślub;Obiad;Pierwszy taniec;Podziękowania;Życzenia;Przerwa;Tort'],
  ['windows-1250', 'Doors;Dvořák;Dinner;Speeches;Band;Oběd;Break;Večeře'],
  ['windows-1251', 'Сбор гостей;Церемония;Ужин;Первый танец;Торт;Тост;Пауза;Финал'],
];

const sheetOf = (titles) =>
  ['start,title', ...titles.map((title, n) => `${13 + n}:00,${title}`)].join('\r\n');
const titlesOf = ({ rows }) => rows.map(({ title }) => title);
const accentsIn = ({ questions }) => questions.find(({ topic }) => topic === 'accents');

test.each(TITLES)('a short sheet in %s is spelled right, or the preview asks: %s', async (encoding, all) => {
  const words = all.split(';');
  for (const length of [2, 3, 6])
    for (let first = 0; first < words.length; first++) {
      const titles = [...words, ...words].slice(first, first + length);
      const bytes = createSinglebyteEncoder(encoding)(sheetOf(titles));
      const reading = await read(bytes);
      const isAsked = accentsIn(reading)?.options.some(({ value }) => value === encoding);
      const answered = isAsked ? await read(bytes, WEEKEND, { answers: { accents: encoding } }) : reading;
      expect(titlesOf(answered)).toEqual(titles);
      expect(accentsIn(await read(new TextEncoder().encode(sheetOf(titles))))).toBeUndefined();
    }
});

test('among three spellings, each shows every word that tells it from another', async () => {
  const spellings = [
    { encoding: 'windows-1250', text: '13:00,Café\n14:00,Ł40' },
    { encoding: 'windows-1251', text: '13:00,Cafй\n14:00,Ј40' },
    { encoding: 'windows-1252', text: '13:00,Café\n14:00,£40' },
  ];
  const source = { ...(await openText(spellings[0].text, noPause)), spellings };
  const { options } = accentsIn(await readSource(source, WEEKEND, {}, noPause));
  expect(options.map(({ label }) => label)).toEqual(['“Café”, “Ł40”', '“Cafй”', '“Café”, “£40”']);
});

const MISTAKEN = ['Dinner £40', 'Speeches', 'Señor López'];

test('nothing is imported as Ł40 until the producer has said so', async () => {
  const question = accentsIn(await read(createSinglebyteEncoder('windows-1252')(sheetOf(MISTAKEN))));
  expect(question.answer).toBeNull();
  expect(question.options).toContainEqual({ value: 'windows-1252', label: '“£40”' });
  expect(question.options).toContainEqual({ value: 'windows-1250', label: '“Ł40”' });
});

test('a list of tasks asks too', async () => {
  const bytes = createSinglebyteEncoder('windows-1252')(sheetOf(MISTAKEN));
  const choices = { answers: { accents: 'windows-1252' }, readNumber: String };
  const reading = await readRecords(await openFile(bytes, noPause), 'tasks', WEEKEND, choices, noPause);
  expect(accentsIn(reading).answer).toBe('windows-1252');
  expect(titlesOf(reading)).toEqual(MISTAKEN);
});

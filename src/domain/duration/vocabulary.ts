import { HOUR_SEC, MINUTE_SEC } from '../basics/time';
import { phrases } from '../quantity/pattern';

const meaning = (value: number, list: string): [string, number][] =>
  phrases(list).map((phrase) => [phrase, value]);

/** The seconds in each unit of time, in English and the commoner languages of Europe. */
export const UNIT_SECONDS = new Map([
  ...meaning(
    HOUR_SEC,
    `hour, hours, hr, hrs, h, heure, heures, stunde, stunden, std, hora, horas, ora, ore, uur, uurtje,
    uren, timme, timmar, godzin, godzina, godziny, godzinę, godz, hodin, hodina, hodinu, hodiny, tunti,
    tuntia, час, часа, часов, ώρα, ώρες`,
  ),
  ...meaning(
    MINUTE_SEC,
    `minute, minutes, min, mins, mn, minuten, minuter, minuto, minutos, minuti, minuta, minuty, minutę,
    minut, minutt, minutter, minuut, minuutje, minuutjes, minuutti, minuuttia, perc, percig, percet,
    минут, минуту, минуты, мин, minút, minútu, minúty, λεπτά, λεπτό`,
  ),
  ...meaning(
    1,
    `second, seconds, sec, secs, seconde, secondes, seconden, secondi, sekund, sekunde, sekunden,
    sekunder, sekundy, sek, segundo, segundos, sekunti, sekuntia, секунд, секунду, секунды`,
  ),
]);

const ENGLISH_ONES = 'one two three four five six seven eight nine';
const ENGLISH_TENS = 'twenty thirty forty fifty sixty seventy eighty ninety';

/** Each language's words from one upwards, with a slash between a number's forms. */
const COUNTING = [
  `${ENGLISH_ONES} ten eleven twelve thirteen fourteen fifteen sixteen seventeen eighteen nineteen`,
  'une deux trois quatre cinq six sept huit neuf dix',
  'eine/einer zwei drei vier fünf sechs sieben acht neun zehn',
  'un/una dos tres cuatro cinco seis siete ocho nueve diez',
  'un/una due tre quattro cinque sei sette otto nove dieci',
  'um/uma dois/duas três quatro cinco seis sete oito nove dez',
  'een/één twee drie vier vijf zes zeven acht negen tien',
];

/** The value of each word or phrase that can stand for a number of hours or minutes. */
export const COUNT_VALUES = new Map([
  ...COUNTING.flatMap((language) =>
    language.split(' ').flatMap((forms, index) => meaning(index + 1, forms.replace('/', ', '))),
  ),
  ...ENGLISH_TENS.split(' ').flatMap((tens, index) =>
    ['', ...ENGLISH_ONES.split(' ')].flatMap((word, ones) =>
      meaning((index + 2) * 10 + ones, `${tens} ${word}`),
    ),
  ),
  ...meaning(
    1 / 4,
    `quarter, a quarter, one quarter, quarter of a, quarter of an, a quarter of a, a quarter of an,
    one quarter of a, one quarter of an, quart d, un quart d, quarto d, un quarto d, viertel,
    eine viertel, cuarto de, un cuarto de`,
  ),
  ...meaning(
    1 / 2,
    `half, half a, half an, a half, an half, a half a, a half an, one half, one half a, one half an, demi,
    demie, une demi, une demie, halbe, halben, eine halbe, einer halben, media, meia, mezz, mezza, mezzo`,
  ),
  ...meaning(
    3 / 4,
    'three quarters of a, three quarters of an, trois quarts d, dreiviertel, eine dreiviertel',
  ),
  ...meaning(1, 'a, an, another'),
  ...meaning(3 / 2, 'anderthalb, eineinhalb, anderhalf'),
  ...meaning(
    2,
    `couple, couple of, a couple, a couple of, another couple, another couple of, un paio d, un paio di,
    un par de`,
  ),
  ...meaning(10, 'une dizaine de'),
  ...meaning(15, 'une quinzaine de'),
  ...meaning(20, 'une vingtaine de'),
  ...meaning(30, 'une trentaine de'),
]);

export const AND_A_HALF = phrases(
  'and a half, et demi, et demie, y media, y medio, e mezza, e mezzo, e meia',
);
export const AND = phrases('and, &, et, und, y, e, en, och, og');
export const DASHES = '-‐‑‒–—−~';

import { maxBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { sumBy } from 'es-toolkit/math';
import { buildNameKey, type KeyKind } from '@/modules/places/cities/city-table-format';
import { buildPhoneticKey } from '@/modules/places/name-index';
import { listDistrictNames } from './districts';
import { respellName } from './pronunciation';
import type { SourceCity } from './source-cities';

/** Russian names for which the scoring below prefers another Cyrillic spelling. This list is model-written. */
export const RUSSIAN_NAMES = `
Флоренция, Венеция, Кёльн, Гёреме, Брюгге, Гент, Антверпен, Гаага, Роттердам, Нюрнберг, Дрезден,
Лейпциг, Гейдельберг, Страсбург, Канны, Авиньон, Версаль, Люцерн, Лозанна, Берн, Церматт, Оксфорд, Кембридж, Ливерпуль,
Йорк, Бат, Киото, Нара, Иокогама, Хиросима, Иерусалим, Мекка, Агра, Джайпур, Куско, Котор, Будва, Сан-Себастьян,
Кордова, Гранада, Толедо, Синтра, Коимбра, Сорренто, Позитано, Помпеи, Сан-Джиминьяно, Монтепульчано,
Карловы Вары, Чески-Крумлов, Франкфурт-на-Майне, Алания, Фетхие, Мармарис, Кемер, Паттайя, Хойан, Великий Новгород,
Суздаль, Выборг, Орёл, Тверь, Тула, Рязань, Смоленск, Киев, Львов, Одесса, Харьков, Гродно, Витебск, Хива, Бухара,
Филадельфия, Новый Орлеан, Квебек, Кольмар, Фюссен, Портленд, Олбани, Спрингфилд, Коломна, Оттава, Канберра`
  .split(',')
  .map((name) => name.trim());

/** Short forms, and areas that travellers name in place of their main town. This list is model-written. */
const EXTRA_ALIASES: Partial<Record<string, string[]>> = {
  'US New York City': ['NYC'],
  'US Washington': ['Washington DC'],
  'RU Saint Petersburg': ['СПб', 'Питер', 'С-Петербург'],
  'TR Göreme': ['Cappadocia', 'Каппадокия'],
  'IT Como': ['Lake Como', 'Озеро Комо'],
  'IT Amalfi': ['Amalfi Coast'],
  'IT Monterosso al Mare': ['Cinque Terre', 'Чинкве-Терре'],
  'GR Firá': ['Santorini', 'Санторини'],
  'ES Palma': ['Mallorca', 'Majorca', 'Майорка', 'Мальорка'],
  'ES Santa Cruz de Tenerife': ['Tenerife', 'Тенерифе'],
  'ES Arrecife': ['Lanzarote', 'Лансароте'],
  'ES Las Palmas de Gran Canaria': ['Gran Canaria', 'Гран-Канария'],
  'ES Puerto del Rosario': ['Fuerteventura', 'Фуэртевентура'],
  'ES Maó': ['Menorca', 'Менорка'],
  'IT Portoferraio': ['Elba', 'Эльба'],
  'IT Garda': ['Lake Garda', 'Озеро Гарда'],
  'GB Portree': ['Skye', 'Isle of Skye'],
  'GB Windermere': ['Lake District'],
  'NO Svolvær': ['Lofoten', 'Лофотены'],
  'PT Faro': ['Algarve', 'Алгарве'],
  'KG Cholpon-Ata': ['Issyk-Kul', 'Иссык-Куль'],
  'TH Ko Samui': ['Samui', 'Самуи'],
  'VN Phú Quốc': ['Фукуок'],
  'ID Mataram': ['Lombok', 'Ломбок'],
  'PF Papeete': ['Tahiti', 'Таити'],
  'US Kahului': ['Maui', 'Мауи'],
  'US South Lake Tahoe': ['Lake Tahoe'],
  'US Yosemite Valley': ['Yosemite'],
};

/** These mean a large area, whatever town shares the name. */
const AREA_KEYS = ['Алтай', 'Крым', 'Урал', 'Кавказ', 'Байкал', 'Bali', 'Бали'].map(buildNameKey);

const ENGLISH_NAMES: Partial<Record<string, string>> = {
  'US New York City': 'New York',
  'DE Köln': 'Cologne',
};

/** Below this prominence a town is indexed by its main and Russian names only, which keeps the table small. */
const MIN_ALIAS_PROMINENCE = 500_000;
const MIN_ALIAS_LENGTH = 4;
const MIN_SPELLING_SIMILARITY = 0.4;

const RUSSIAN_NAME_PATTERN = /^[А-ЯЁ][А-яЁё '’-]*[а-яё]$/;
/** Lower-case entries are machine transliterations, and upper-case ones are codes. */
const LATIN_NAME_PATTERN = /^(?=\p{Lu})[\p{Script=Latin} .'’-]*\p{Ll}$/u;
/** Spellings that are typical of Bulgarian, Belarusian or Ukrainian. */
const FOREIGN_SPELLING_PATTERN = /ъ(?![еёюя])|ьо|[жшч]ы|цы|[рдтчш]э|ськ|цьк/i;

/** Maps the scripts that Unicode has no property for to the one that their place names are written in. */
const PLACE_NAME_SCRIPTS: Partial<Record<string, string>> = {
  Jpan: 'Han',
  Hans: 'Han',
  Hant: 'Han',
  Kore: 'Hangul',
};

/** Matches a name in the script of the country's main language, unless that is Latin. */
const getLocalNamePattern = memoize((countryCode: string) => {
  const { script = 'Latn' } = new Intl.Locale(`und-${countryCode}`).maximize();
  return script === 'Latn'
    ? null
    : new RegExp(`^[\\p{Script=${PLACE_NAME_SCRIPTS[script] ?? script}} -]+$`, 'u');
});

const getCityKey = ({ countryCode, name }: SourceCity) => `${countryCode} ${name}`;
const listBigrams = (text: string) =>
  Array.from(` ${text}`, (letter, index) => letter + (text[index] ?? ' '));

function measureSimilarity(first: string, second: string): number {
  const secondBigrams = listBigrams(second);
  const sharedCount = listBigrams(first).filter((bigram) => secondBigrams.includes(bigram)).length;
  return (2 * sharedCount) / (first.length + second.length + 2);
}

export function getEnglishName(city: SourceCity): string {
  return ENGLISH_NAMES[getCityKey(city)] ?? city.name.replace(/’(?!\p{Lu})/gu, '');
}

/**
 * The source does not label the language of a name. This prefers one in `knownNames`, whose sets are in descending
 * order of trust, then the spelling that looks most Russian and resembles the other names most.
 */
export function chooseRussianName(city: SourceCity, knownNames: Set<string>[]): string | undefined {
  const names = city.alternateNames.filter((name) => RUSSIAN_NAME_PATTERN.test(name));
  const buildSoundKey = (name: string) => buildPhoneticKey(buildNameKey(name));
  return maxBy(names, (name) => {
    const soundSimilarity = measureSimilarity(buildSoundKey(name), buildSoundKey(city.name));
    const knownIndex = knownNames.findIndex((set) => set.has(name));
    return (
      (knownIndex < 0 ? 0 : 3 / (1 + 5 * knownIndex)) +
      2 * soundSimilarity +
      sumBy(names, (other) => measureSimilarity(name, other)) / names.length +
      (/ль|ь(?:$|[еюяи -])|ё|^Э/.test(name) ? 0.9 : 0) +
      (/[йюяы-]|([а-я])\1/.test(name) ? 0.3 : 0) -
      (FOREIGN_SPELLING_PATTERN.test(name) ? 1.5 : 0)
    );
  });
}

/** Returns each key under which `city` is found. `mainKeys` holds the keys of all cities' main names. */
export function listNameKeys(
  city: SourceCity,
  russianName: string | undefined,
  mainKeys: Set<string>,
): Map<string, KeyKind> {
  const kindsByKey = new Map<string, KeyKind>();
  if (!russianName) kindsByKey.set(buildPhoneticKey(buildNameKey(city.name)), 'phonetic');
  const respelledName = respellName(city.name, city.countryCode);
  if (respelledName) kindsByKey.set(buildPhoneticKey(buildNameKey(respelledName)), 'phonetic');
  const aliases = city.alternateNames.filter(
    (name) =>
      RUSSIAN_NAME_PATTERN.test(name) ||
      (city.prominence >= MIN_ALIAS_PROMINENCE && LATIN_NAME_PATTERN.test(name)),
  );
  for (const key of aliases.map(buildNameKey)) {
    // Austin was once called Waterloo, but that name now means other cities.
    const isFormerName =
      mainKeys.has(key) &&
      [city.name, russianName ?? ''].every(
        (name) => measureSimilarity(key, buildNameKey(name)) < MIN_SPELLING_SIMILARITY,
      );
    if (key.length >= MIN_ALIAS_LENGTH && !isFormerName) kindsByKey.set(key, 'alias');
  }
  if (city.prominence >= MIN_ALIAS_PROMINENCE) {
    const isLocalName = (name: string) =>
      getLocalNamePattern(city.countryCode)?.test(name) && !RUSSIAN_NAME_PATTERN.test(name);
    for (const name of city.alternateNames.filter(isLocalName)) kindsByKey.set(buildNameKey(name), 'alias');
  }
  for (const key of listDistrictNames(getCityKey(city)).map(buildNameKey))
    if (!mainKeys.has(key)) kindsByKey.set(key, 'alias');
  const names = [
    city.name,
    city.asciiName,
    getEnglishName(city),
    russianName ?? city.name,
    ...(EXTRA_ALIASES[getCityKey(city)] ?? []),
  ];
  for (const name of names) kindsByKey.set(buildNameKey(name), 'name');
  for (const key of AREA_KEYS) kindsByKey.delete(key);
  return kindsByKey;
}

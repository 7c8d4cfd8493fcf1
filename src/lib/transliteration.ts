import { zipObject } from 'es-toolkit/array';

/** ICAO Doc 9303, by which passports and so air tickets spell Russian names. */
const LATIN_BY_CYRILLIC = zipObject(
  [...'абвгдеёжзийклмнопрстуфхцчшщъыьэюя'],
  'a,b,v,g,d,e,e,zh,z,i,i,k,l,m,n,o,p,r,s,t,u,f,kh,ts,ch,sh,shch,ie,y,,e,iu,ia'.split(','),
);

/** Romanises lower-case Russian letters, and leaves other characters unchanged. */
export function transliterateCyrillic(text: string): string {
  return text.replace(/[а-яё]/g, (letter) => LATIN_BY_CYRILLIC[letter] ?? '');
}

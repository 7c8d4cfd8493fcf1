import { uniq } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import { foldName } from '../places/search-keys';

const MIN_STEM_LENGTH = 3;

/** The case endings of each regular declension. They stay apart, since Садовая and Садовый are two streets. */
const listDeclensions = once(() =>
  [
    ',а,у,ом,е',
    'й,я,ю,ем,е',
    'ь,я,ю,ем,е',
    'ок,ка,ку,ком,ке',
    'ец,ца,цу,цом,це',
    'о,а,у,ом,е',
    'а,ы,и,е,у,ой,ей',
    'я,и,е,ю,ей',
    'ь,и,ью',
    'ый,ий,ой,ого,ому,ым,им,ом',
    'ое,ого,ому,ым,им,ом',
    'ий,его,ему,им,ем',
    'ая,ой,ую',
    'яя,ей,юю',
    'ые,ых,ым,ыми',
    'ие,их,им,ими',
    'ы,и,ах,ам,ами',
  ].map((endings) => foldName(endings).split(',')),
);

/** Returns every case form that the folded Russian `word` may have, and their common prefix. */
export function inflectRussianWord(word: string): { stem: string; forms: string[] } {
  const forms = [word];
  let shortestStem = word;
  for (const endings of listDeclensions()) {
    for (const { length } of endings.filter((ending) => word.endsWith(ending))) {
      const stem = word.slice(0, word.length - length);
      if (stem.length < MIN_STEM_LENGTH) continue;
      forms.push(...endings.map((ending) => stem + ending));
      if (stem.length < shortestStem.length) shortestStem = stem;
    }
  }
  return { stem: shortestStem, forms: uniq(forms) };
}

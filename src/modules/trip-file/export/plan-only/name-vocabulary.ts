// Model-written lists that tell a name from a word that is spelled alike.
import { foldSearchText } from '@/lib/text';

function createWordSet(words: string): Set<string> {
  return new Set(foldSearchText(words).split(' '));
}

/** Words of a name, or of a name on a reservation, that identify nobody. */
export const NAME_PARTICLES = createWordSet(`
  al and bin da das de del della den der di do dos du el family la le los of the van von и семья
`);

/** Names that are also ordinary words or well-known places, or whose transliteration is one. */
export const ORDINARY_WORDS = createWordSet(`
  an april art august autumn baker ball bank banks bar bath bay beach bell best bird black blue book bridge
  brook brown camp can castle chapel cherry church cook court crane cross cruise dawn day early east easter
  english fair falls ferry field fields fish ford forest fox free french garden gates glass gold golden good
  grand gray green grey hall harbour he high hill hills holiday home hope house hunt in island june king lake
  lane light little long love low main man march market marsh may mill mills moon new night no noon north old on
  palace park parks pearl pool port post price queen rain red rice ride river rivers rock rose royal sand sea
  shore short silver sky small snow so son song south spring star stone street summer sun swan tea temple to
  tower town valley wall water way wells west white wild will winter wood woods young
  berlin boston florence georgia holland houston india israel jordan london milan orlando paris santiago sydney
  virginia washington wellington york
  август августа вера до июля лев лилия любовь марта мая мир мороз на надежда по роза роман
`);

/** After one of these, a name is that of a place: "St James", "улица Петрова". */
export const PLACE_PREFIXES = createWordSet(`
  avenida avenue calle cape fort lake mount mt piazza plaza port praça rua rue saint sainte san sankt santa
  santo são st
  бульвар в во гора из имени набережная озеро памятник переулок площадь проспект святого святой собор ул
  улица улице храм
`);

/** Before one of these, a name is that of a place: "Victoria Station". */
export const PLACE_SUFFIXES = createWordSet(`
  abbey avenue bay beach boulevard bridge castle cathedral church falls gallery garden gardens hall harbor
  harbour hill island lake lane market museum palace park peak river road square st station street theater
  theatre tower valley
`);

/** After one of these, a name is that of a person: "Dinner with Rose". */
export const PERSON_PREFIXES = createWordSet('c/o for meet name name: with для имя имя: с со у');

import { buildNameKey } from './city-table-format';

const createWordSet = (words: string) => new Set(buildNameKey(words).split(' '));

/** These precede a street's name, as in "Via Roma". */
export const STREET_PREFIXES = createWordSet(`
  via viale corso piazza piazzale largo vicolo strada lungomare lungarno riva fondamenta località loc rue quai chemin
  route allée impasse cours porte calle carrer avenida avda avinguda paseo passeig plaza plaça carretera camino rua praça
  travessa estrada ulica ul aleja jalan jl soi улица ул проспект пр просп переулок пер шоссе площадь пл бульвар
  набережная наб микрорайон мкр`);

/** These follow a street's name, as in "Oxford Street". At the start of a phrase they precede it. */
export const STREET_SUFFIXES = createWordSet(`
  street road rd avenue ave av boulevard blvd bd lane ln drive dr way square sq place terrace highway hwy circus straße
  str platz gasse weg sokak sokağı sk cadde caddesi cad cd bulvarı mahallesi mah utca`);

/** These introduce a town's name. */
export const LOCALITY_MARKERS = createWordSet('г гор город с село п пос посёлок пгт деревня ст');

export const STATION_WORDS = createWordSet(`
  station stn union railway train bus coach central centre center downtown city terminal airport international intl port ferry
  pier hbf hb hauptbahnhof bahnhof bf zob flughafen gare aéroport stazione centrale termini aeroporto estación estação
  aeropuerto centraal centralna główny hlavní nádraží otogar otogarı garı havalimanı вокзал автовокзал автостанция
  станция аэропорт порт пасс пассажирский главный центральный центр жд`);

/** A business of one of these kinds can bear the name of any city. */
export const VENUE_WORDS = createWordSet(`
  hotel hostel hostal motel inn resort apartment apartments residence suites guesthouse pension albergo otel villa casa
  palace grand the restaurant ristorante trattoria osteria pizzeria pizza cafe caffè bar pub club cinema theatre teatro
  museum home house office beach park university отель гостиница
  хостел апартаменты санаторий ресторан кафе бар клуб кинотеатр театр музей дом дача офис пляж парк тц трц жк`);

/** As a destination, each of these means a large area or a metropolis, and not the small town of that name elsewhere. */
export const AREA_NAMES = new Set(
  `Africa, Африка, America, Америка, Asia, Азия, Europa, Европа, Oceania, Arctic, Amazon, Andes, Alps, Sahara, Siberia,
  Sinai, Patagonia, Riviera, Ривьера, Cornwall, Devon, Kent, Dorset, Somerset, Sussex, Essex, Yorkshire, Highlands,
  Black Forest, Bohemia, Moravia, Silesia, Macedonia, Dalmatia, Transylvania, Champagne, Java, Long Island, Milos, Rio,
  Рио`
    .split(',')
    .map(buildNameKey),
);

export const JOURNEY_WORDS = createWordSet(
  'trip tour holiday holidays vacation weekend break getaway visit journey day days week',
);

const HOTEL_CHAINS = createWordSet('hilton marriott sheraton hyatt radisson fairmont hampton');

const GENERIC_WORD_SETS = [STATION_WORDS, VENUE_WORDS, HOTEL_CHAINS, STREET_PREFIXES, STREET_SUFFIXES];

/** A generic word does not mean the town that happens to be called so. */
export function isGenericWord(word: string): boolean {
  return GENERIC_WORD_SETS.some((words) => words.has(word));
}

import type { IconName } from '@/components/icon';

interface PlaceKindDefinition {
  icon: IconName;
  /** The OpenMapTiles subclasses and classes of this kind. A subclass takes precedence over its class. */
  values?: string;
  /** The English and Russian words that find this kind, separated by commas. */
  words?: string;
  /** Whether a place with no name is left out of the index. */
  needsName?: true;
}

// prettier-ignore
const DEFINITIONS = {
  pharmacy: { icon: 'medkit', values: 'pharmacy', words: 'pharmacy,pharmacies,chemist,drugstore,аптека,аптеки,лекарства' },
  hospital: { icon: 'medical', values: 'hospital' },
  clinic: { icon: 'medical', values: 'clinic', words: 'clinic,doctor,клиника,поликлиника,врач' },
  doctor: { icon: 'medical', values: 'doctors', words: 'doctor,врач,доктор' },
  dentist: { icon: 'medical', values: 'dentist', words: 'dentist,стоматолог,стоматология' },
  restaurant: { icon: 'restaurant', values: 'restaurant', words: 'restaurant,restaurants,ресторан,рестораны' },
  fastFood: { icon: 'fast-food', values: 'fast_food', words: 'fast food,фастфуд,столовая' },
  cafe: { icon: 'cafe', values: 'cafe', words: 'cafe,cafes,кафе' },
  bakery: { icon: 'basket', values: 'bakery', words: 'bakery,bread,пекарня,булочная' },
  bar: { icon: 'wine', values: 'bar beer', words: 'bar,bars,pub,pubs,бар,бары,паб' },
  grocery: { icon: 'basket', values: 'grocery convenience', words: 'supermarket,супермаркет' },
  market: { icon: 'basket', values: 'marketplace', words: 'market,рынок,базар' },
  atm: { icon: 'cash', values: 'atm', words: 'atm,cash machine,банкомат,банкоматы' },
  bank: { icon: 'cash', values: 'bank', words: 'bank,banks,currency exchange,банк,банки,обмен валюты,обменник' },
  toilets: { icon: 'male-female', values: 'toilets' },
  station: { icon: 'train', values: 'railway train_station_entrance', words: 'station,train,train station,railway station,вокзал,станция' },
  metro: { icon: 'subway', values: 'subway subway_entrance', words: 'metro,subway,underground,station,метро,станция' },
  tramStop: { icon: 'train', values: 'tram_stop', words: 'tram,tram stop,трамвай,остановка' },
  busStop: { icon: 'bus', values: 'bus', words: 'bus,bus stop,автобус,остановка' },
  busStation: { icon: 'bus', values: 'bus_station', words: 'bus,bus station,автобус,автовокзал' },
  ferry: { icon: 'boat', values: 'ferry_terminal', words: 'ferry,паром,причал' },
  cableCar: { icon: 'train', values: 'aerialway', words: 'cable car,канатная дорога', needsName: true },
  taxi: { icon: 'car', values: 'taxi', words: 'taxi,такси' },
  airport: { icon: 'airplane', words: 'airport,аэропорт', needsName: true },
  sight: { icon: 'camera', values: 'attraction monument', needsName: true },
  viewpoint: { icon: 'camera', values: 'viewpoint', words: 'viewpoint,смотровая площадка' },
  museum: { icon: 'color-palette', values: 'museum gallery', words: 'museum,museums,gallery,музей,музеи,галерея', needsName: true },
  castle: { icon: 'camera', values: 'castle', words: 'castle,замок,крепость', needsName: true },
  zoo: { icon: 'paw', values: 'zoo aquarium', words: 'zoo,aquarium,зоопарк,океанариум', needsName: true },
  worship: { icon: 'business', values: 'place_of_worship', words: 'place of worship,храм', needsName: true },
  theatre: { icon: 'ticket', values: 'theatre', words: 'theatre,theater,театр', needsName: true },
  cinema: { icon: 'film', values: 'cinema', words: 'cinema,кино,кинотеатр', needsName: true },
  park: { icon: 'leaf', values: 'park garden', words: 'park,parks,парк,парки', needsName: true },
  hotel: { icon: 'bed', values: 'lodging', words: 'hotel,hotels,hostel,отель,отели,гостиница,хостел', needsName: true },
  shop: { icon: 'bag-handle', values: 'shop clothing_store alcohol_shop department_store books butcher', words: 'shop,shops,магазин,магазины', needsName: true },
  laundry: { icon: 'shirt', values: 'laundry', words: 'laundry,прачечная' },
  post: { icon: 'mail', values: 'post_office', words: 'post office,почта' },
  police: { icon: 'shield', values: 'police', words: 'police,полиция' },
  embassy: { icon: 'flag', values: 'diplomatic embassy', words: 'embassy,consulate,посольство,консульство', needsName: true },
  fuel: { icon: 'car', values: 'fuel', words: 'fuel,petrol,gas station,заправка,азс' },
  drinkingWater: { icon: 'water', values: 'drinking_water', words: 'water,drinking water,вода,питьевая вода' },
  locality: { icon: 'map', needsName: true },
  street: { icon: 'trail-sign', needsName: true },
  address: { icon: 'home' },
  /** A point that the user dropped. */
  point: { icon: 'location' },
  other: { icon: 'location', values: 'nursing_home dormitory bbq charging_station', needsName: true },
} satisfies Record<string, PlaceKindDefinition>;

export type PlaceKind = keyof typeof DEFINITIONS;
export const PLACE_KINDS: Record<PlaceKind, PlaceKindDefinition> = DEFINITIONS;

interface CategoryDefinition {
  icon: IconName;
  kinds: PlaceKind[];
  words?: string;
}

/** The Map tab's chips, in their order. */
// prettier-ignore
const CATEGORIES = {
  pharmacy: { icon: 'medkit', kinds: ['pharmacy'] },
  food: { icon: 'restaurant', kinds: ['restaurant', 'fastFood'], words: 'food,eat,еда,поесть' },
  coffee: { icon: 'cafe', kinds: ['cafe'], words: 'coffee,кофе,кофейня' },
  groceries: { icon: 'basket', kinds: ['grocery', 'market'], words: 'groceries,grocery,продукты' },
  cash: { icon: 'cash', kinds: ['atm', 'bank'], words: 'cash,money,наличные,деньги' },
  toilets: { icon: 'male-female', kinds: ['toilets'], words: 'toilet,toilets,restroom,wc,туалет,туалеты' },
  transport: { icon: 'bus', kinds: ['station', 'metro', 'tramStop', 'busStop', 'busStation', 'ferry', 'cableCar', 'taxi'], words: 'transport,транспорт' },
  hospital: { icon: 'medical', kinds: ['hospital', 'clinic'], words: 'hospital,hospitals,больница,больницы,госпиталь' },
  sights: { icon: 'camera', kinds: ['sight', 'viewpoint', 'museum', 'castle', 'zoo'], words: 'sights,attraction,attractions,достопримечательности,что посмотреть' },
} satisfies Record<string, CategoryDefinition>;

export type PlaceCategory = keyof typeof CATEGORIES;
export const PLACE_CATEGORIES: Record<PlaceCategory, CategoryDefinition> = CATEGORIES;
export const PLACE_CATEGORY_NAMES = Object.keys(CATEGORIES) as PlaceCategory[];

const KINDS_BY_VALUE = new Map<unknown, PlaceKind>(
  Object.entries(PLACE_KINDS).flatMap(
    ([kind, { values }]) => values?.split(' ').map((value) => [value, kind as PlaceKind] as const) ?? [],
  ),
);
const KINDS_BY_LAYER: Record<string, PlaceKind> = {
  aerodrome_label: 'airport',
  place: 'locality',
  park: 'park',
};

/** Returns the kind of a point feature of an OpenMapTiles layer. */
export function classifyFeature(layerName: string, properties: Record<string, unknown>): PlaceKind {
  if (layerName !== 'poi') return KINDS_BY_LAYER[layerName] ?? 'other';
  return KINDS_BY_VALUE.get(properties.subclass) ?? KINDS_BY_VALUE.get(properties.class) ?? 'other';
}

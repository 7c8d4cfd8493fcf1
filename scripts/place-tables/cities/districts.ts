/** Districts that travellers name in place of their city. The source has few of them, so this list is model-written. */
// prettier-ignore
const DISTRICTS_BY_CITY: Partial<Record<string, string>> = {
  'AE Dubai': 'Deira, Дейра, Jumeirah, Джумейра',
  'AR Buenos Aires': 'Puerto Madero, Пуэрто-Мадеро',
  'AT Vienna': 'Leopoldstadt, Леопольдштадт',
  'BR Rio de Janeiro': 'Leblon, Леблон',
  'CZ Prague': 'Malá Strana, Мала-Страна, Žižkov, Жижков, Smíchov, Смихов',
  'DE Berlin': 'Kreuzberg, Кройцберг, Prenzlauer Berg, Пренцлауэр-Берг, Charlottenburg, Шарлоттенбург, Friedrichshain, Фридрихсхайн, Neukölln, Нойкёльн',
  'DE Munich': 'Schwabing, Швабинг',
  'DK Copenhagen': 'Nørrebro, Нёрребро, Christianshavn, Кристиансхавн',
  'ES Barcelona': 'Eixample, Эшампле, El Raval, Раваль, Poblenou, Побленоу',
  'ES Madrid': 'Malasaña, Маласанья, Lavapiés, Лавапьес',
  'FR Paris': 'Montmartre, Монмартр, Montparnasse, Монпарнас, Le Marais',
  'GB London': 'Notting Hill, Ноттинг-Хилл, Shoreditch, Шордич, Covent Garden, Ковент-Гарден, Bloomsbury, Блумсбери',
  'GE Tbilisi': 'Sololaki, Сололаки, Saburtalo, Сабуртало, Avlabari, Авлабари',
  'GR Athens': 'Kolonaki, Колонаки, Koukaki, Кукаки',
  'IT Florence': 'Oltrarno, Ольтрарно',
  'IT Milan': 'Navigli, Навильи',
  'IT Rome': 'Trastevere, Трастевере, Testaccio, Тестаччо',
  'IT Venice': 'Cannaregio, Каннареджо, Dorsoduro, Дорсодуро, Giudecca, Джудекка',
  'JP Kyoto': 'Arashiyama, Арасияма',
  'JP Osaka': 'Namba, Намба, Dotonbori, Дотонбори',
  'JP Tokyo': 'Shinjuku, Синдзюку, Shibuya, Сибуя, Asakusa, Асакуса, Ginza, Гиндза, Akihabara, Акихабара, Roppongi, Роппонги',
  'KR Seoul': 'Gangnam, Каннам, Myeongdong, Мёндон, Hongdae, Хондэ, Itaewon, Итхэвон',
  'KZ Almaty': 'Medeu, Медеу, Медео, Shymbulak, Шымбулак, Чимбулак',
  'NL Amsterdam': 'Jordaan, De Pijp',
  'PT Lisbon': 'Alfama, Алфама, Chiado, Шиаду, Bairro Alto, Байру-Алту',
  'RU Moscow': 'Zamoskvorechye, Замоскворечье, Khamovniki, Хамовники, Китай-город',
  'RU Saint Petersburg': 'Васильевский остров, Петроградская сторона, Петроградка',
  'SE Stockholm': 'Södermalm, Сёдермальм, Östermalm, Эстермальм',
  'TH Bangkok': 'Sukhumvit, Сукхумвит, Silom, Силом',
  'TR Istanbul': 'Sultanahmet, Султанахмет, Beyoğlu, Бейоглу, Taksim, Таксим',
};

/** `cityKey` is a country code and the city's name in the source. */
export function listDistrictNames(cityKey: string): string[] {
  return DISTRICTS_BY_CITY[cityKey]?.split(', ') ?? [];
}

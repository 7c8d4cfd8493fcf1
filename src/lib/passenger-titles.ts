/** Forms of address and airlines' passenger type codes that tickets print beside a name, in lower case. */
const PASSENGER_TITLES =
  'mr mrs ms miss mstr mx dr prof herr frau mme mlle sra srta dhr mevr г-н г-жа adt chd inf'.split(' ');

/** Airlines also append these titles with no space. Few given names end so, and those that do are short. */
const JOINED_TITLE_PATTERN = /^(.{3,})(?:MRS?|MISS|MSTR)$|^(.{4,})MS$/;

export function isPassengerTitle(word: string): boolean {
  return PASSENGER_TITLES.includes(word.toLowerCase().replace(/\.$/, ''));
}

/** Turns the upper-case `JOHN MR` or `JOHNMR` into `JOHN`. */
export function removeTrailingTitle(givenName: string): string {
  const [, name, lastWord = ''] = /^(.+) (\S+)$/.exec(givenName) ?? [];
  return name && isPassengerTitle(lastWord) ? name : givenName.replace(JOINED_TITLE_PATTERN, '$1$2');
}

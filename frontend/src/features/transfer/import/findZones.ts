import { isTimeZone } from '@baby-log/domain/days';
import { looseName } from '@baby-log/domain/transfer';
import type { RawTimeZone } from '@vvo/tzdb';

/** The bundle keeps only these fields; see scripts/slimZones.cjs. */
type ListedZone = Pick<
  RawTimeZone,
  'name' | 'alternativeName' | 'group' | 'countryName' | 'mainCities' | 'abbreviation' | 'dstAbbreviation'
>;

const MOST_ZONES = 30;

/** The list has four cities for each zone, too few where the country does not settle it. */
const MORE_PLACES: Record<string, string> = {
  'America/Los_Angeles': 'Seattle,Portland,Las Vegas,Sacramento,California,Oregon,Nevada',
  'America/Denver': 'Salt Lake City,Colorado,Utah,New Mexico',
  'America/Chicago': 'Austin,Minneapolis,Nashville,New Orleans,Kansas City,St Louis,Milwaukee,Texas,Illinois',
  'America/New_York': 'Boston,Washington DC,Atlanta,Miami,Orlando,Charlotte,Pittsburgh,Baltimore,Florida,Ohio',
  'America/Phoenix': 'Arizona',
  'Australia/Sydney': 'Canberra',
};
const COUNTRY_ALIASES: Record<string, string> = {
  'United States': 'USA,US,America',
  'United Kingdom': 'UK,Britain,England,Scotland,Wales',
};

const cityOf = (name: string): string => name.slice(name.lastIndexOf('/') + 1);

/** Lower is better: a whole name of the zone or of a place in it, then the start of one. */
function rankOf(zone: ListedZone, sought: string): number {
  const { name, alternativeName, group, countryName, mainCities, abbreviation, dstAbbreviation = '' } = zone;
  const names = [name, cityOf(name), alternativeName, alternativeName.replace(/ Time$/, '')];
  const places = [...mainCities, ...group, ...group.map(cityOf), countryName];
  const more = [MORE_PLACES[name], COUNTRY_ALIASES[countryName]].flatMap((list) => list?.split(',') ?? []);
  const words = [...names, abbreviation, dstAbbreviation, ...places, ...more].map(looseName);
  return words.includes(sought) ? 0 : words.some((word) => word.startsWith(sought)) ? 1 : Infinity;
}

/** Names such as "Eastern" mostly mean the United States' zones. Elsewhere the one that stands for most others leads. */
const weightOf = ({ countryName, group }: ListedZone): number =>
  group.length + (countryName === 'United States' ? 100 : 0);

/** The zones for a city, a country, "Eastern" or "EST", the likeliest first. */
export function findZones(zones: readonly ListedZone[], typed: string): ListedZone[] {
  const sought = looseName(typed);
  if (sought.length < 2) return [];
  return zones
    .map((zone) => ({ zone, rank: rankOf(zone, sought) }))
    .filter(({ rank }) => rank < Infinity)
    .sort((a, b) => a.rank - b.rank || weightOf(b.zone) - weightOf(a.zone))
    .slice(0, MOST_ZONES)
    .map(({ zone }) => zone)
    .filter(({ name }) => isTimeZone(name));
}

export function zoneLabel(timeZone: string): string {
  return timeZone.replaceAll('_', ' ');
}

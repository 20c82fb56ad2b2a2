import { join } from 'node:path';
import { metresBetween, type Bounds, type Point } from '@giveaway/core';
import Database from 'better-sqlite3';
import { fitOf, WHOLE_FIT } from './area-fit';
import { mapDataFiles } from './data-files';
import { nameKeys } from './name-key';
import type { TypedAddress } from './typed-address';

export interface Town {
  name: string;
  country: string;
  region: string;
  lat: number;
  lng: number;
  population: number;
}

type Match = Town & { spelling: string | null; isWhole: 0 | 1 };

/** A town, and the part of the typed text that found it. */
interface Reading {
  town: Match;
  key: string;
  fit?: number;
}

const COLUMNS = 'country, region, lat, lng, population';
/** More than there are towns of any one name. */
const CANDIDATES = 400;
/** No town's name has more. */
const MOST_WORDS = 8;
const ANY_ENDING = '\u{10ffff}';
const NEAR_M = 50_000;
const NEIGHBOUR_DEGREES = 0.35;

/**
 * A town's own name outweighs what other languages call a larger one ("Monaco" is also Munich),
 * and a whole name outweighs the start of one.
 */
const SEARCH = `
  select name, ${COLUMNS}, key = :key as isWhole,
    iif(isLocal or key = :key, spelling, null) as spelling,
    max((population + 1000) * case
      when key = :key then iif(isLocal, 50, 1)
      else iif(isLocal, iif(spelling is null, 0.5, 0.49), 0.05) end) as score
  from names join towns on id = townId
  where key between :key and :key || :ending
  group by id order by score desc limit ${CANDIDATES}`;

const WITHIN = `
  select name, ${COLUMNS} from towns
  where lat between :south and :north and lng between :west and :east
    and population >= :minPopulation and isDistrict <= :districts
  order by population desc, id`;

/** The read-only list of the world's towns that the build prepares. */
export class TownList {
  private readonly db: Database.Database;
  private readonly searchByKey: Database.Statement<[{ key: string; ending: string }], Match>;
  private readonly namesOfAreas: Database.Statement<string[], string>;
  private readonly searchByBox: Database.Statement<[Bounds & Record<string, number>], Town>;

  constructor(mapDataDir: string) {
    this.db = new Database(join(mapDataDir, mapDataFiles.towns), { readonly: true });
    this.searchByKey = this.db.prepare(SEARCH);
    this.namesOfAreas = this.db
      .prepare<string[], string>('select key from areas where code in (?, ?)')
      .pluck();
    this.searchByBox = this.db.prepare(WITHIN);
  }

  /**
   * Takes a name as on an envelope: "80331 München", "Springfield, IL", "Elm Road, Halle Germany".
   * Those around `centre` come first, and what is only a guess must lie there.
   */
  search({ parts, afterStreet }: TypedAddress, limit: number, centre?: Point): Town[] {
    const isNear = ({ town }: Reading): boolean => !centre || metresBetween(centre, town) < NEAR_M;
    // Some towns are named like a street, as Chester-le-Street is.
    const readings = afterStreet
      ? [...this.named(parts[0] ?? '', '').filter(isNear), ...this.readParts(afterStreet, isNear)]
      : this.readParts(parts, isNear);
    const towns = new Map<string, Town>();
    for (const { town, key } of [...readings.filter(isNear), ...readings]) {
      const spot = `${town.lat} ${town.lng}`;
      if (towns.size < limit && !towns.has(spot)) towns.set(spot, asTyped(town, key));
    }
    return [...towns.values()];
  }

  /** Largest first. */
  within(box: Bounds, minPopulation: number, withDistricts: boolean): Town[] {
    return this.searchByBox.all({ ...box, minPopulation, districts: Number(withDistricts) });
  }

  /** Tells apart the many towns of one name. */
  largerNeighbour({ lat, lng, population }: Town): Town | undefined {
    const box = {
      south: lat - NEIGHBOUR_DEGREES,
      north: lat + NEIGHBOUR_DEGREES,
      west: lng - NEIGHBOUR_DEGREES,
      east: lng + NEIGHBOUR_DEGREES,
    };
    return this.within(box, population * 2 + 1, false)[0];
  }

  private named(key: string, ending: string): Reading[] {
    if (key.length < 2) return [];
    return this.searchByKey.all({ key, ending }).map(town => ({ town, key }));
  }

  /** Those that lie in what `area` names, the best fits first. */
  private lyingIn(readings: Reading[], area: string): Reading[] {
    return readings
      .map(reading => {
        const { country, region } = reading.town;
        const names = this.namesOfAreas.all(country, `${country}.${region}`);
        return { ...reading, fit: fitOf(area, names) };
      })
      .filter(reading => reading.fit > 0)
      .sort((one, other) => other.fit - one.fit);
  }

  private readParts(
    [name = '', ...areas]: string[],
    mayGuess: (reading: Reading) => boolean,
  ): Reading[] {
    const readings = this.read(name, mayGuess);
    const placed = areas.length > 0 ? this.lyingIn(readings, areas.join(' ')) : [];
    return placed.length > 0 ? placed : readings;
  }

  /** Without a comma, any word may be the first of the area: "Frankfurt Oder", "Springfield IL". */
  private read(text: string, mayGuess: (reading: Reading) => boolean): Reading[] {
    const whole = this.named(text, ANY_ENDING);
    const words = text.split(' ');
    const splits = words
      .slice(1, MOST_WORDS + 1)
      .map((_word, index) => ({
        towns: this.named(words.slice(0, index + 1).join(' '), ` ${ANY_ENDING}`),
        area: words.slice(index + 1).join(' '),
      }))
      .filter(split => split.towns.length > 0)
      .reverse();
    const placed = splits.flatMap(({ towns, area }) => this.lyingIn(towns, area));
    const isWhole = (reading: Reading): boolean => reading.town.isWhole === 1;
    // An area that is not known must not hide the town.
    if (placed.length === 0)
      return whole.length > 0
        ? whole
        : splits
            .flatMap(split => split.towns)
            .filter(isWhole)
            .filter(mayGuess);
    return [
      ...whole.filter(isWhole),
      ...placed.filter(reading => reading.fit === WHOLE_FIT),
      ...whole,
      ...placed,
    ];
  }
}

export const countryName = (country: string, locale: string): string =>
  new Intl.DisplayNames(locale, { type: 'region' }).of(country) ?? country;

/** "Wien (Vienna)" for someone who typed the name that the list does not use. */
function asTyped({ spelling, ...town }: Match, typedKey: string): Town {
  const isOwnName = nameKeys(town.name).some(key => key.startsWith(typedKey));
  return spelling && !isOwnName ? { ...town, name: `${spelling} (${town.name})` } : town;
}

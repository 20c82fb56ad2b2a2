import { refusalsOf, storedPlaceSchema, type PlaceFields, type PlaceKind } from '@giveaway/core';
import { timeZoneFinder, type TimeZoneAt } from '../../platform/time-zone';
import { readDegrees, readKind } from './cells';
import { dayOrderOf, readMoment, type DayOrder } from './moments';
import { ImportError, readSheet, type SheetRow } from './sheet';

const FAULTS_SHOWN = 20;

function readPlace(
  { cells, surplus }: SheetRow,
  timeZoneAt: TimeZoneAt,
  defaultKind?: PlaceKind,
  dayOrder?: DayOrder,
): PlaceFields {
  if (surplus.some(Boolean) || (surplus.length > 0 && /^-?\d+$/.test(cells.lat))) {
    throw new ImportError('it has more cells than the header. Put values with a comma in quotes');
  }
  const kind = cells.kind ? readKind(cells.kind) : defaultKind;
  if (!kind) throw new ImportError('it has no kind. Add a "kind" column or use --kind');

  const spot = {
    lat: readDegrees(cells.lat, 'latitude', 90),
    lng: readDegrees(cells.lng, 'longitude', 180),
  };
  const momentIn = (cell: string, timeIfNone: string): string | null =>
    kind === 'event'
      ? readMoment(cell.trim(), { timeIfNone, timeZone: timeZoneAt(spot), dayOrder })
      : null;
  const lastDay = cells.endsAt || (cells.endTime && cells.startsAt);
  const addressLines = [`${cells.address} ${cells.houseNumber}`, `${cells.postcode} ${cells.city}`];
  const result = storedPlaceSchema.safeParse({
    kind,
    name: cells.name,
    ...spot,
    addressText: addressLines
      .map(line => line.trim())
      .filter(Boolean)
      .join(', '),
    hours: cells.hours,
    startsAt: momentIn(`${cells.startsAt} ${cells.startTime}`, '00:00'),
    endsAt: momentIn(`${lastDay} ${cells.endTime}`, '23:59'),
  });
  if (result.success) return result.data;
  const reasons = refusalsOf(result.error).map(refusal => refusal.message);
  throw new ImportError(reasons.join('; '));
}

/** Every place of the sheet, or an error that names each bad line. */
export function readPlaces(
  text: string,
  defaultKind?: PlaceKind,
  timeZone?: string,
): PlaceFields[] {
  const rows = readSheet(text);
  if (rows.length === 0) throw new ImportError('There are no places below the header row.');
  if (!defaultKind && rows.every(row => !row.cells.kind)) {
    throw new ImportError('The file names no kinds. Add a "kind" column, or use --kind freeshop.');
  }

  const dayOrder = dayOrderOf(rows.flatMap(({ cells }) => [cells.startsAt, cells.endsAt]));
  const faults: string[] = [];
  const places = rows.flatMap(row => {
    try {
      return [readPlace(row, timeZoneFinder(timeZone), defaultKind, dayOrder)];
    } catch (error) {
      if (!(error instanceof ImportError)) throw error;
      faults.push(`Line ${row.line}: ${error.message}.`);
      return [];
    }
  });
  if (faults.length === 0) return places;
  const more = faults.length > FAULTS_SHOWN ? [`… and ${faults.length - FAULTS_SHOWN} more.`] : [];
  throw new ImportError([...faults.slice(0, FAULTS_SHOWN), ...more].join('\n'));
}

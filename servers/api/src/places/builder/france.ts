import type { GeoPoint } from '@item-sharing/shared/rules';
import { centreOf, type Box } from '../outline';
import { spellingOf } from '../place-words';
import { DATA_FILES, readJson } from './data-files';
import { settlementOf, usualName, type Settlement } from './gazetteer';
import { isAround, Seats } from './seats';

interface Division {
  code: string;
  nom: string;
  region: string;
}

interface Commune extends Division {
  type: string;
  departement: string;
  population?: number;
  codesPostaux?: string[];
  /** The communes that merged into this one. */
  anciensCodes?: string[];
  /** The city of an arrondissement. */
  commune?: string;
}

/** A commune as it was in 2017. */
type NamedBox = Box & { name: string };

/** GeoNames counts these as countries. */
const OVERSEAS: Record<string, string> = {
  971: 'GP',
  972: 'MQ',
  973: 'GF',
  974: 'RE',
  975: 'PM',
  976: 'YT',
  977: 'BL',
  978: 'MF',
  986: 'WF',
  987: 'PF',
  988: 'NC',
};
export const FRENCH_COUNTRY_CODES = ['FR', ...Object.values(OVERSEAS)];

/** How far a commune with no known point may be from another of its postcode. */
const POSTCODE_REACH_METRES = 8_000;

const pointOf = ({ lat, lng }: GeoPoint): GeoPoint => ({ lat, lng });

function divisionsOf({
  region,
  departement,
}: Commune): Pick<Settlement, 'countryCode' | 'regionCode' | 'countyCode'> {
  return {
    countryCode: OVERSEAS[departement] ?? 'FR',
    regionCode: region,
    countyCode: departement,
  };
}

function readBoxes(): Map<string, NamedBox> {
  const boxes = readJson<{ id: string; name: string; bbox: number[] }[]>(
    DATA_FILES.communeBoxes,
  );
  return new Map(
    boxes.map(
      ({ id, name, bbox: [west = 0, south = 0, east = 0, north = 0] }) => [
        id.replace('fr:commune:', ''),
        { name, west, south, east, north },
      ],
    ),
  );
}

/** Names by code, in French, where GeoNames has English ones. */
export function readFrenchDivisionNames(): [string, string][] {
  return [
    ...readJson<Division[]>(DATA_FILES.frenchRegions).map(
      ({ code, nom }): [string, string] => [`FR.${code}`, nom],
    ),
    ...readJson<Division[]>(DATA_FILES.departements).map(
      ({ code, nom, region }): [string, string] => [
        `FR.${region}.${code}`,
        nom,
      ],
    ),
  ];
}

/** The commune, then the former communes that merged into it. */
function placesOf(
  commune: Commune,
  boxes: NamedBox[],
  seat: Settlement | undefined,
  seats: Seats,
): Settlement[] {
  const former: Settlement[] = [];
  const areas = boxes.map(box => {
    const isRenamed = spellingOf(box.name) !== spellingOf(commune.nom);
    if (!isRenamed || (seat && boxes.length === 1))
      return { ...box, ...pointOf(seat ?? centreOf(box)) };
    const village =
      seats.claimNamed([box.name], place => isAround(box, place)) ??
      settlementOf({
        ...divisionsOf(commune),
        ...centreOf(box),
        name: box.name,
      });
    former.push({ ...village, town: commune.nom });
    return { ...box, ...pointOf(village) };
  });

  const centre = seat ?? areas[0];
  if (!centre) return [];
  const municipality = settlementOf({
    ...divisionsOf(commune),
    ...pointOf(centre),
    name: commune.nom,
    otherNames: seat ? [seat.name, ...seat.otherNames] : [],
    population: commune.population ?? 0,
    postcodes: commune.codesPostaux ?? [],
    areas,
  });
  // A commune that only changed its name has no district, and answers to both.
  if (boxes.length > 1) return [municipality, ...former];
  municipality.otherNames.push(...boxes.map(box => box.name));
  return [municipality];
}

/** A commune that left a merger after 2017 has no box, so it borrows a neighbour's point. */
function roughlyPlaced(commune: Commune, others: Settlement[]): Settlement[] {
  const postcodes = commune.codesPostaux ?? [];
  const neighbour = others.find(other =>
    other.postcodes.some(code => postcodes.includes(code)),
  );
  if (!neighbour) return [];
  return [
    settlementOf({
      ...divisionsOf(commune),
      ...pointOf(neighbour),
      name: commune.nom,
      population: commune.population ?? 0,
      accuracyMetres: POSTCODE_REACH_METRES,
      postcodes,
    }),
  ];
}

/** Every commune and arrondissement, with what else GeoNames knows of France. */
export function readFrance(settlements: Settlement[]): Settlement[] {
  const listed = readJson<Commune[]>(DATA_FILES.communes);
  const communes = listed.filter(({ type }) => type === 'commune-actuelle');
  const arrondissements = listed.filter(({ commune }) => commune);
  const codesOf = (commune: Commune): string[] => [
    ...new Set([commune.code, ...(commune.anciensCodes ?? [])]),
  ];
  const names = new Map(
    communes.flatMap(commune =>
      codesOf(commune).map(code => [code, commune.nom]),
    ),
  );
  const allBoxes = readBoxes();
  const seats = new Seats(settlements);

  const named = communes.map(commune => {
    const boxes = codesOf(commune).flatMap(code => allBoxes.get(code) ?? []);
    const { countryCode, countyCode } = divisionsOf(commune);
    const seat = seats.claimNamed([commune.nom], place =>
      boxes.length > 0
        ? boxes.some(box => isAround(box, place))
        : place.countryCode === countryCode &&
          (countryCode !== 'FR' || place.countyCode === countyCode),
    );
    return { commune, boxes, seat };
  });
  const placed = named.map(({ commune, boxes, seat }) => {
    const isWhole = boxes.length <= 1;
    // The postcodes of Paris, Lyon and Marseille belong to their arrondissements.
    const isDivided = arrondissements.some(
      part => part.commune === commune.code,
    );
    return placesOf(
      isDivided ? { ...commune, codesPostaux: [] } : commune,
      boxes,
      seat ?? (isWhole ? seats.claimCoded(commune.code) : undefined),
      seats,
    );
  });

  const official = placed.flat();
  const unplaced = communes
    .filter((_, index) => placed[index]?.length === 0)
    .flatMap(commune => roughlyPlaced(commune, official));

  const districts = arrondissements.flatMap(part => {
    const place = seats.claimNamed([usualName(part.nom)], () => true);
    if (!place) return [];
    return {
      ...place,
      town: names.get(part.commune ?? '') ?? '',
      population: part.population ?? 0,
      postcodes: part.codesPostaux ?? [],
    };
  });
  const rest = seats
    .rest()
    .map(place => ({ ...place, town: names.get(place.municipalCode) ?? '' }));
  return [...official, ...unplaced, ...districts, ...rest];
}

import { feature } from 'topojson-client';
import type { GeometryCollection, Topology } from 'topojson-specification';
import {
  boxOf,
  centreOf,
  outlineHolds,
  packOutline,
  polygonsOf,
  sizeOf,
  type Polygon,
} from '../outline';
import { spellingOf } from '../place-words';
import { DATA_FILES, readJson } from './data-files';
import { groupBy, settlementOf, type Settlement } from './gazetteer';
import { isAround, Seats } from './seats';

/** Later numbers are common lands and Gibraltar. */
const LAST_PROVINCE = 52;
/** GeoNames lists the villages from 500 people. */
const ASSUMED_POPULATION = 150;

const provinceOf = (municipalCode: string): string => municipalCode.slice(0, 2);
const capitalised = (name: string): string =>
  name.charAt(0).toUpperCase() + name.slice(1);

function readMunicipalities(): {
  code: string;
  names: string[];
  polygons: Polygon[];
}[] {
  const atlas = readJson<
    Topology<{ municipalities: GeometryCollection<{ name: string }> }>
  >(DATA_FILES.spain);
  return feature(atlas, atlas.objects.municipalities)
    .features.map(({ id, properties, geometry }) => ({
      code: String(id),
      names: properties.name.split('/').map(capitalised),
      polygons: polygonsOf(geometry),
    }))
    .filter(({ code }) => Number(provinceOf(code)) <= LAST_PROVINCE);
}

/** Every municipality, with what else GeoNames knows of Spain. */
export function readSpain(settlements: Settlement[]): Settlement[] {
  const seats = new Seats(settlements);
  const provinces = groupBy(settlements, place =>
    provinceOf(place.municipalCode),
  );
  const towns = new Map<string, string>();

  // GeoNames has some towns under their neighbour's code, so seats are found by name and outline.
  const named = readMunicipalities().map(({ code, names, polygons }) => {
    const parts = polygons
      .map(outline => ({ ...boxOf(outline), outline }))
      .sort((a, b) => sizeOf(b) - sizeOf(a));
    const namesake = seats.claimNamed(names, place =>
      parts.some(part => isAround(part, place)),
    );
    return { code, names, parts, namesake };
  });
  const official = named.flatMap(({ code, names, parts, namesake }) => {
    const province = provinces.get(provinceOf(code)) ?? [];
    const [[capital], [mainland]] = [province, parts];
    if (!capital || !mainland) return [];
    const outline = packOutline(mainland.outline);
    const seat =
      namesake ??
      seats.claim(
        province.filter(
          place => !place.isDistrict && outlineHolds(outline, place),
        ),
      );
    const { lat, lng } = seat ?? centreOf(mainland);
    const name =
      names.find(own => spellingOf(own) === spellingOf(seat?.name ?? '')) ??
      names[0] ??
      '';
    towns.set(code, name);
    return settlementOf({
      name,
      ownNames: [...names, names.join(' '), ...(seat?.name.split('/') ?? [])],
      otherNames: seat?.otherNames ?? [],
      lat,
      lng,
      countryCode: 'ES',
      regionCode: capital.regionCode,
      countyCode: capital.countyCode,
      population: seat?.population ?? ASSUMED_POPULATION,
      areas: parts.map(part => ({ ...part, lat, lng })),
    });
  });
  const rest = seats
    .rest()
    .map(place => ({ ...place, town: towns.get(place.municipalCode) ?? '' }));
  return [...official, ...rest];
}

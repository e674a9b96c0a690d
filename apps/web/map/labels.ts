import type { FeatureLike } from 'ol/Feature';
import Fill from 'ol/style/Fill';
import Stroke from 'ol/style/Stroke';
import Style from 'ol/style/Style';
import Text, { type Options } from 'ol/style/Text';
import type { MapPalette } from '@item-sharing/shared/constants/map.constants';
import type { Language } from '@item-sharing/shared/rules/languages';

/** The app's own, as react-native-web spells it. */
export const FONT_FAMILY =
  '-apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, Helvetica, Arial, sans-serif';
/** Above every area and line. Where labels collide, the higher priority stays. */
const LOWEST_PRIORITY = 100;
/** Protomaps ranks a population from 1 to 18. These stand for 500,000 and 20,000. */
const POPULATION_RANK = { city: 11, town: 7 };
const COUNTRIES_UP_TO_ZOOM = 4;

interface Labels {
  street: (feature: FeatureLike) => Style[];
  place: (feature: FeatureLike, zoom: number) => Style[];
}

export function createLabels(palette: MapPalette, language: Language): Labels {
  const textStyle = (
    priority: number,
    font: string,
    color: string,
    layout: Options = { padding: [8, 10, 8, 10] },
  ): Style =>
    new Style({
      zIndex: LOWEST_PRIORITY + priority,
      text: new Text({
        font: `${font} ${FONT_FAMILY}`,
        fill: new Fill({ color }),
        stroke: new Stroke({ color: palette.land, width: 3 }),
        ...layout,
      }),
    });
  const street = textStyle(0, '11px', palette.name, { placement: 'line' });
  const village = textStyle(1, '12px', palette.name);
  const town = textStyle(2, '500 13px', palette.town);
  const city = textStyle(3, '600 14px', palette.town);
  const country = textStyle(4, '600 12px', palette.name);

  // OpenLayers reads a style as soon as it is returned, so one can serve every name.
  const named = (style: Style, feature: FeatureLike): Style[] => {
    const name: unknown =
      feature.get(`name:${language}`) ?? feature.get('name');
    if (typeof name !== 'string') return [];
    style.getText()?.setText(style === country ? name.toUpperCase() : name);
    return [style];
  };

  return {
    street: feature => named(street, feature),
    place: (feature, zoom) => {
      if (Number(feature.get('min_zoom')) > zoom + 1) return [];
      const kind: unknown = feature.get('kind');
      if (kind === 'region') return [];
      if (kind === 'country')
        return zoom <= COUNTRIES_UP_TO_ZOOM ? named(country, feature) : [];
      const rank =
        kind === 'locality' ? Number(feature.get('population_rank')) : 0;
      if (rank >= POPULATION_RANK.city) return named(city, feature);
      return named(rank >= POPULATION_RANK.town ? town : village, feature);
    },
  };
}

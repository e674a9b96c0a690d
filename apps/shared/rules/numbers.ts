import type { Language } from './languages';

// Written out because Intl.NumberFormat differs between Hermes on iOS, on Android and Node.
// French groups with a narrow no-break space; Spanish leaves four digits ungrouped.
const NUMBER_STYLES: Record<
  Language,
  { decimal: string; group: string; groupFrom: number }
> = {
  en: { decimal: '.', group: ',', groupFrom: 1_000 },
  fr: { decimal: ',', group: '\u202f', groupFrom: 1_000 },
  es: { decimal: ',', group: '.', groupFrom: 10_000 },
};

/** Writes a number that is not negative, and already rounded to `decimals` places. */
export function formatNumber(
  value: number,
  language: Language,
  decimals = 0,
): string {
  const { decimal, group, groupFrom } = NUMBER_STYLES[language];
  const [whole = '', fraction] = value.toFixed(decimals).split('.');
  const grouped =
    value < groupFrom ? whole : whole.replace(/\B(?=(\d{3})+$)/g, group);
  return fraction === undefined ? grouped : grouped + decimal + fraction;
}

/** "1,250 kg", or "0.4 kg" for a factor. Exact to the gram. */
export function formatKilograms(kg: number, language: Language): string {
  // Three decimals, less their trailing zeros.
  const amount = formatNumber(kg, language, 3).replace(/\D000$|0{1,2}$/, '');
  return `${amount}\u00a0kg`;
}

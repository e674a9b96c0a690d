import { stringify } from 'csv-stringify/sync';
import type { Settings } from '../../settings';
import type { Totals, YearFigures } from './figures';
import { REPORT_TEXTS } from './texts';

/** Holds only whole numbers, which every spreadsheet reads alike. */
export function csvOf(
  { year, total, months, categories }: YearFigures,
  { name, language }: Settings['community'],
): string {
  const texts = REPORT_TEXTS[language];
  const row = (
    labels: [breakdown: string, month: number | '', category: string],
    { givenCount, giverCount, co2Kg, wasteKg }: Totals,
  ): unknown[] => [
    name,
    year,
    ...labels,
    givenCount,
    giverCount,
    co2Kg,
    wasteKg,
  ];
  return stringify(
    [
      [
        texts.community,
        texts.year,
        texts.breakdown,
        texts.month,
        texts.category,
        texts.givenCount,
        texts.giverCount,
        `${texts.co2Kg} (kg)`,
        `${texts.wasteKg} (kg)`,
      ],
      row([texts.total, '', ''], total),
      ...months.map((month, index) => row([texts.month, index + 1, ''], month)),
      ...categories.map(totals =>
        row([texts.category, '', texts.categories[totals.category]], totals),
      ),
    ],
    {
      // Without the byte order mark, Excel reads accents wrongly.
      bom: true,
      // Where the comma is the decimal sign, spreadsheets expect a semicolon.
      delimiter: language === 'en' ? ',' : ';',
      record_delimiter: 'windows',
      escape_formulas: true,
      // Some split at both signs, which would start a new cell inside the name.
      quoted_match: /[,;]/,
    },
  );
}

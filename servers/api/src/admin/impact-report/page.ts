import {
  CO2_GRAMS_PER,
  formatKilograms,
  formatNumber,
  GRAMS_PER_KG,
  type Language,
} from '@item-sharing/shared/rules';
import escapeHtml from 'escape-html';
import type { Settings } from '../../settings';
import type { YearFigures } from './figures';
import { STYLE } from './style';
import { REPORT_TEXTS } from './texts';

// Only the operator's texts need escaping: the rest is numbers and our own words.

function table(heads: string[], rows: string[][]): string {
  const body = rows.map(
    ([name, ...cells]) =>
      `<tr><th scope="row">${name}</th>${cells.map(cell => `<td>${cell}</td>`).join('')}</tr>`,
  );
  return `<table><thead><tr>${heads.map(head => `<th scope="col">${head}</th>`).join('')}</tr></thead>
<tbody>${body.join('\n')}</tbody></table>`;
}

function figureList(kind: string, figures: [string, string][]): string {
  const entries = figures.map(
    ([name, value]) => `<div><dt>${name}</dt><dd>${value}</dd></div>`,
  );
  return `<dl class="${kind}">${entries.join('\n')}</dl>`;
}

function totals({ total }: YearFigures, language: Language): string {
  const texts = REPORT_TEXTS[language];
  const whole = (measure: keyof typeof total): [string, string] => [
    texts[measure],
    formatNumber(total[measure], language),
  ];
  const weight = (measure: 'co2Kg' | 'wasteKg'): [string, string] => [
    texts[measure],
    `<small>${texts.about}</small> ${formatKilograms(total[measure], language)}`,
  ];
  return `<section>
${figureList('totals', [whole('givenCount'), whole('giverCount'), weight('co2Kg'), weight('wasteKg')])}
<p class="muted">${texts.equivalents}</p>
${figureList('equivalents', [whole('kmNotDriven'), whole('phoneCharges'), whole('treeYears')])}
</section>`;
}

function monthlyChart({ months }: YearFigures, language: Language): string {
  const most = Math.max(...months.map(({ givenCount }) => givenCount));
  const columns = months.map(
    ({ start, givenCount }) =>
      `<li><b>${formatNumber(givenCount, language)}</b><i style="height:${Math.round((110 * givenCount) / most)}px"></i>` +
      `${start.toLocaleDateString(language, { month: 'short' })}</li>`,
  );
  return `<section><h2>${REPORT_TEXTS[language].byMonth}</h2>
<ol class="chart">${columns.join('\n')}</ol></section>`;
}

function byCategory({ categories }: YearFigures, language: Language): string {
  const texts = REPORT_TEXTS[language];
  const most = Math.max(1, ...categories.map(({ co2Kg }) => co2Kg));
  const rows = categories.map(({ category, givenCount, co2Kg, wasteKg }) => [
    `${texts.categories[category]}<i style="width:${Math.round((100 * co2Kg) / most)}%"></i>`,
    formatNumber(givenCount, language),
    formatKilograms(co2Kg, language),
    formatKilograms(wasteKg, language),
  ]);
  return `<section><h2>${texts.byCategory}</h2>
${table([texts.category, texts.givenCount, texts.co2Kg, texts.wasteKg], rows)}</section>`;
}

function method({ factors }: YearFigures, language: Language): string {
  const texts = REPORT_TEXTS[language];
  const kg = (amount: number): string => formatKilograms(amount, language);
  const per = (measure: keyof typeof CO2_GRAMS_PER): string =>
    kg(CO2_GRAMS_PER[measure] / GRAMS_PER_KG);
  return `<section class="method"><h2>${texts.method}</h2>
<p>${texts.counted(Intl.DateTimeFormat().resolvedOptions().timeZone)} ${texts.estimated}
${texts.divisors(per('kmNotDriven'), per('phoneCharges'), per('treeYears'))}</p>
${table(
  [
    texts.category,
    ...factors.map(({ category }) => texts.categories[category]),
  ],
  (['co2Kg', 'wasteKg'] as const).map(measure => [
    texts[measure],
    ...factors.map(factor => kg(factor[measure])),
  ]),
)}</section>`;
}

/** One file that loads nothing and runs nothing. */
export function pageOf(
  figures: YearFigures,
  { name, url, contact, language }: Settings['community'],
): string {
  const texts = REPORT_TEXTS[language];
  const title = texts.title(figures.year);
  const sections =
    figures.total.givenCount === 0
      ? [`<p class="empty">${texts.empty(figures.year)}</p>`]
      : [totals, monthlyChart, byCategory].map(part => part(figures, language));
  const today = new Date().toLocaleDateString(language, { dateStyle: 'long' });
  const footer = [url, contact, texts.madeOn(today)]
    .filter(Boolean)
    .map(text => `<bdi>${escapeHtml(text)}</bdi>`);
  return `<!doctype html>
<html lang="${language}">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${escapeHtml([title, name].filter(Boolean).join(' · '))}</title>
<style>${STYLE}</style>
<header><p><bdi>${escapeHtml(name || 'Local Item Sharing')}</bdi></p><h1>${title}</h1></header>
<main>
${[...sections, method(figures, language)].join('\n')}
</main>
<footer>${footer.join(' · ')}</footer>
</html>
`;
}

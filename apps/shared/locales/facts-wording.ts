import type { TFunction } from 'i18next';
import type { GiverFacts } from '../schemas';
import type { DateFormat } from './dates';

function giftsText(facts: GiverFacts, t: TFunction): string {
  const { givenCount, recipientCount, confirmedCount } = facts;
  if (givenCount === 0) return t('thanks.facts.noGifts');
  return t('thanks.facts.sentence', {
    gifts: t('thanks.facts.gifts', { count: givenCount }),
    neighbours: t('thanks.facts.neighbours', { count: recipientCount }),
    confirmed:
      confirmedCount === 0
        ? t('thanks.facts.noneConfirmed')
        : t('thanks.facts.confirmed', { count: confirmedCount }),
  });
}

/** "12 gifts to 9 neighbours, 10 confirmed. Here since March 2026." */
export function factsText(
  facts: GiverFacts,
  t: TFunction,
  formatDate: DateFormat,
): string {
  // The middle of a month is in that month in every time zone.
  const month = formatDate(`${facts.memberSince}-15`, 'month');
  return `${giftsText(facts, t)} ${t('thanks.facts.since', { month })}`;
}

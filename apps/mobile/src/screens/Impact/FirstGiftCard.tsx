import { useState, type ReactElement } from 'react';
import { ChipChoice } from '@item-sharing/shared/components';
import { CATEGORY_ICONS } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  CATEGORIES,
  impactOf,
  type Category,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import { TotalsCard } from './TotalsCard';

/** Before any gift: what one would save, in a category of the user's choice. */
export function FirstGiftCard({
  factors,
}: {
  factors: ImpactFactor[];
}): ReactElement {
  const { t } = useTranslation();
  const [category, setCategory] = useState<Category>('furniture');
  return (
    <TotalsCard
      title={t('impact.first.title')}
      impact={impactOf([{ category }], factors)}
    >
      <ChipChoice
        label={t('impact.first.choose')}
        choices={CATEGORIES.map(value => ({
          value,
          label: t(`common.categories.${value}`),
          icon: CATEGORY_ICONS[value],
        }))}
        value={category}
        onChange={setCategory}
      />
    </TotalsCard>
  );
}

import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import type { CaptionedAmount } from '@item-sharing/shared/hooks';

/** Past this many characters, as in a whole town's total, an amount is set smaller. */
const LONG = 10;

interface Props extends CaptionedAmount {
  isEstimate?: boolean;
}

/** A number over its caption, which a screen reader says as one phrase. Shares a row equally. */
export function Figure({ amount, caption, isEstimate }: Props): ReactElement {
  const { t } = useTranslation();
  const phrase = `${amount} ${caption}`;
  return (
    <View
      accessible
      role="group"
      aria-label={isEstimate ? `${t('impact.about')} ${phrase}` : phrase}
      style={common.fill}
    >
      <AppText
        centred
        style={[styles.amount, amount.length > LONG && styles.long]}
      >
        {isEstimate && '≈\u00a0'}
        {/* Too wide for its column, an amount breaks before its unit rather than inside it. */}
        {amount.replace('\u00a0', ' ')}
      </AppText>
      <AppText size="small" tone="muted" centred>
        {caption}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  amount: { fontSize: 20, lineHeight: 26, fontWeight: '700' },
  long: { fontSize: 16 },
});

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type {
  ContextLine,
  QueuedReport,
  ReportedContent,
} from '@item-sharing/shared/schemas';
import { ReportedPhotos } from './ReportedPhotos';

/** What was reported, among the lines around it, and what it has since been changed to. */
export function Evidence({
  report: { preview, present, context },
}: {
  report: QueuedReport;
}): ReactElement {
  const { t } = useTranslation();
  const name = useWording().nameOf(preview.author);
  const renderLine = (line: ContextLine, index: number): ReactElement => (
    <View key={index}>
      <AppText size="fine" tone="muted" strong>
        {line.byAuthor ? name : t('safety.moderation.otherSide')}
      </AppText>
      <AppText size="small" tone="muted" selectable>
        {line.text || t('safety.moderation.erased')}
      </AppText>
    </View>
  );
  return (
    <>
      {context?.before.map(renderLine)}
      <Content content={preview} />
      {context?.after.map(renderLine)}
      {present.edited && (
        <Content content={present.edited}>
          <AppText size="small" tone="muted" strong>
            {t('safety.moderation.edited')}
          </AppText>
        </Content>
      )}
    </>
  );
}

function Content({
  content: { text, photoUrls },
  children,
}: {
  content: ReportedContent;
  children?: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  return (
    <View
      style={[
        styles.content,
        { backgroundColor: colors.background, borderColor: colors.divider },
      ]}
    >
      {children}
      <AppText selectable tone={text ? 'text' : 'muted'}>
        {text || t('safety.moderation.erased')}
      </AppText>
      {photoUrls.length > 0 && <ReportedPhotos urls={photoUrls} />}
    </View>
  );
}

const styles = StyleSheet.create({
  content: {
    gap: SPACE.tight,
    padding: SPACE.gap,
    borderWidth: 1,
    borderRadius: CORNER.card,
  },
});

import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  Avatar,
  common,
  FrostedCard,
  StateTag,
} from '@item-sharing/shared/components';
import { Emblem, FactsSentence } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeWording, useWording } from '@item-sharing/shared/hooks';
import { badgeFor } from '@item-sharing/shared/rules';
import type { GiverFacts, Verdict } from '@item-sharing/shared/schemas';
import { Evidence } from './Evidence';
import type { ReportCase } from './report-cases';
import { ReportLine } from './ReportLine';
import { isSanction, type Decision } from './VerdictDialog';

interface Props {
  reportCase: ReportCase;
  onDecide: (decision: Decision) => void;
}

export function CaseCard({ reportCase, onDecide }: Props): ReactElement {
  const { t } = useTranslation();
  const { targetType, preview, present, reports } = reportCase;
  const name = useWording().nameOf(preview.author);
  const kind = t(`safety.moderation.kinds.${targetType}`);
  const isOwn = preview.author.id === useAccount().id;

  const actions: Verdict['action'][] = ['dismiss'];
  if (targetType === 'item') actions.push('hide_item');
  if (present.authorStatus !== 'deleted') actions.push('suspend_user');

  return (
    <FrostedCard
      role="group"
      aria-label={`${kind}, ${name}`}
      style={styles.card}
    >
      <View style={common.row}>
        <Avatar person={preview.author} />
        <View style={common.fill}>
          <AppText size="small" tone="muted">
            {kind}
          </AppText>
          <AppText size="row" strong>
            {name}
          </AppText>
          {present.authorStatus === 'suspended' && (
            <AppText size="small" tone="error">
              {t('safety.moderation.accounts.suspended')}
            </AppText>
          )}
        </View>
        {present.itemState && <StateTag state={present.itemState} />}
      </View>
      {present.authorFacts && <AuthorRecord facts={present.authorFacts} />}
      {present.hiddenBy && (
        <AppText size="small" tone="muted">
          {t(`safety.moderation.hiddenBy.${present.hiddenBy}`)}
        </AppText>
      )}
      <Evidence report={reportCase} />
      {reports.map(report => (
        <ReportLine
          key={report.id}
          report={report}
          onDismissReporter={
            isOwn
              ? undefined
              : () => onDecide({ report, action: 'dismiss_reporter' })
          }
        />
      ))}
      {isOwn ? (
        <AppText tone="muted">{t('safety.moderation.own')}</AppText>
      ) : (
        <View style={styles.actions}>
          {actions.map(action => (
            <ActionButton
              key={action}
              kind={isSanction(action) ? 'danger' : 'outlined'}
              label={t(`safety.moderation.${action}.action`)}
              onPress={() => onDecide({ report: reportCase, action })}
              style={styles.action}
            />
          ))}
        </View>
      )}
    </FrostedCard>
  );
}

/** The facts come with the report, since a moderator judges across blocks too. */
function AuthorRecord({ facts }: { facts: GiverFacts }): ReactElement {
  const { badgeName } = useBadgeWording();
  const badge = badgeFor(facts.givenCount);
  return (
    <View style={common.row}>
      {badge && (
        <Emblem badge={badge} givenCount={facts.givenCount} size={40} />
      )}
      <View style={common.fill}>
        {badge && (
          <AppText size="small" strong>
            {badgeName(badge)}
          </AppText>
        )}
        <FactsSentence facts={facts} size="small" tone="muted" />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { marginHorizontal: SPACE.gutter, marginTop: SPACE.gutter },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.tight },
  action: { flexGrow: 1, maxWidth: '100%' },
});

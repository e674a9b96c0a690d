import { faMapLocationDot } from '@fortawesome/free-solid-svg-icons/faMapLocationDot';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  IconButton,
} from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useLocationTracker } from '@item-sharing/shared/contexts/LocationContext';
import { useIsCutOff } from '@item-sharing/shared/hooks';
import { LIMITS } from '@item-sharing/shared/rules';
import { PlaceSearch } from '../../../components/location/PlaceSearch';
import { ProblemNote } from '../../../components/location/ProblemNote';
import { Sheet } from '../../../components/Sheet';
import { KeepPlaceDialog } from './KeepPlaceDialog';
import { OriginMap } from './OriginMap';
import { OriginRow } from './OriginRow';
import { SheetInput } from './SheetInput';
import {
  useOriginOptions,
  type OriginOption,
  type PlaceDraft,
} from './useOriginOptions';

/** Here, Home, the kept places and the latest searches, each one tap away. */
export function OriginSheet({
  onClose,
}: {
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const tracker = useLocationTracker();
  const { own, recent, chooseResult, problem } = useOriginOptions(onClose);
  const isFull = useAccount().keptPlaces.length >= LIMITS.keptPlaces;
  const isCutOff = useIsCutOff(null);
  const [isOnMap, setIsOnMap] = useState(false);
  const [editing, setEditing] = useState<PlaceDraft | null>(null);

  const rowOf = (option: OriginOption): ReactElement => {
    const { draft, title: name } = option;
    return (
      <OriginRow key={option.key} option={option}>
        {draft?.id && (
          <IconButton
            icon={faPen}
            tone="muted"
            label={t('location.kept.editNamed', { name })}
            onPress={() => setEditing(draft)}
          />
        )}
        {draft && !draft.id && !isFull && (
          <ActionButton
            kind="plain"
            label={t('location.kept.keep')}
            aria-label={t('location.kept.keepNamed', { name })}
            onPress={() => setEditing(draft)}
          />
        )}
      </OriginRow>
    );
  };

  const back = { label: t('common.back'), onPress: () => setIsOnMap(false) };
  if (isOnMap) {
    return (
      <Sheet
        title={t('location.measureFrom')}
        action={back}
        onClose={onClose}
        still
      >
        <OriginMap onPick={place => tracker.choose({ kind: 'found', place })} />
      </Sheet>
    );
  }
  return (
    <Sheet title={t('location.measureFrom')} onClose={onClose}>
      <PlaceSearch onPlace={chooseResult} Input={SheetInput}>
        <ProblemNote problem={problem} />
        <View>
          <View role="radiogroup" aria-label={t('location.kept.title')}>
            {own.map(rowOf)}
          </View>
          {!isCutOff && (
            <OriginRow
              option={{
                icon: faMapLocationDot,
                title: t('location.map.open'),
                choose: () => setIsOnMap(true),
              }}
            />
          )}
        </View>
        {recent.length > 0 && (
          <View>
            <View style={styles.heading}>
              <AppText tone="muted" strong>
                {t('location.recent.title')}
              </AppText>
              {recent.some(({ isInUse }) => !isInUse) && (
                <ActionButton
                  kind="plain"
                  label={t('location.recent.clear')}
                  onPress={() => tracker.clearRecents()}
                />
              )}
            </View>
            <View role="radiogroup" aria-label={t('location.recent.title')}>
              {recent.map(rowOf)}
            </View>
          </View>
        )}
        <AppText size="fine" tone="muted">
          {t(isFull ? 'failures.place_limit_reached' : 'location.kept.hint')}
        </AppText>
      </PlaceSearch>
      {editing && (
        <KeepPlaceDialog place={editing} onClose={() => setEditing(null)} />
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  heading: {
    minHeight: SIZE.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginTop: -SPACE.tight,
    marginRight: -SPACE.tight,
  },
});

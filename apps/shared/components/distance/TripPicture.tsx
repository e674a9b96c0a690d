import { faCompass } from '@fortawesome/free-solid-svg-icons/faCompass';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../constants';
import { useTranslation } from '../../contexts';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { AppText } from '../AppText';

interface Props {
  caption: string;
  map?: ReactElement;
  sketch: ReactElement;
}

/** The map shows the streets and the sketch shows the way, so with both at hand the viewer chooses. */
export function TripPicture({ caption, map, sketch }: Props): ReactElement {
  const { t } = useTranslation();
  const [showsMap, setShowsMap] = useState(true);
  return (
    <View>
      {showsMap && map ? map : sketch}
      <View style={styles.foot}>
        <AppText size="small" strong style={styles.caption}>
          {caption}
        </AppText>
        {map && (
          <Tappable onPress={() => setShowsMap(!showsMap)} style={styles.swap}>
            <Icon
              icon={showsMap ? faCompass : faMap}
              size={14}
              tone="primary"
            />
            <AppText size="small" tone="primary" strong>
              {t(showsMap ? 'distance.showDirection' : 'distance.showMap')}
            </AppText>
          </Tappable>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  foot: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACE.gap,
    marginBottom: -SPACE.gap,
  },
  caption: { flex: 1, minWidth: '35%', paddingVertical: SPACE.tight },
  swap: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
  },
});

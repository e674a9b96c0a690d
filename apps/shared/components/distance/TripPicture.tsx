import { faCompass } from '@fortawesome/free-solid-svg-icons/faCompass';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../constants';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { AppText } from '../AppText';

interface Props {
  map?: ReactElement;
  sketch: ReactElement;
}

/** The map shows the streets and the sketch shows the way, so with both at hand the viewer chooses. */
export function TripPicture({ map, sketch }: Props): ReactElement {
  const { t } = useTranslation();
  const [showsMap, setShowsMap] = useState(true);
  if (!map) return sketch;
  return (
    <View>
      {showsMap ? map : sketch}
      <Tappable onPress={() => setShowsMap(!showsMap)} style={styles.swap}>
        <Icon icon={showsMap ? faCompass : faMap} tone="primary" />
        <AppText size="small" tone="primary" strong>
          {t(showsMap ? 'distance.showDirection' : 'distance.showMap')}
        </AppText>
      </Tappable>
    </View>
  );
}

const styles = StyleSheet.create({
  swap: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    marginBottom: -SPACE.gap,
  },
});

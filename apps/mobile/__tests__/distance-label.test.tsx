import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Profiler, type ReactElement } from 'react';
import { AppState } from 'react-native';
import {
  DistanceCard,
  DistanceLabel,
} from '@item-sharing/shared/components/distance';
import {
  AccountContext,
  AppearanceProvider,
} from '@item-sharing/shared/contexts';
import { LocationProvider } from '@item-sharing/shared/contexts/LocationContext';
import { pointAt } from '@item-sharing/shared/rules';

jest.mock('@item-sharing/shared/contexts/SessionContext', () => {
  const session = {
    store: { getItem: async () => null, setItem: async () => {} },
  };
  return { useSession: () => session };
});

const PARIS = { lat: 48.8566, lng: 2.3522 };
const ACCOUNT = {
  id: 'viewer',
  homeLat: null,
  homeLng: null,
  homeLabel: null,
  homeAccuracyMetres: null,
  keptPlaces: [],
  distanceUnit: 'km',
  radiusKm: 10,
};

function itemAt(metres: number, changes = {}) {
  const { lat, lng } = pointAt(PARIS, metres, 0);
  return {
    id: `${metres}`,
    title: 'Chair',
    category: 'furniture',
    areaLabel: 'Montreuil',
    publicLat: lat,
    publicLng: lng,
    owner: { id: 'giver' },
    ...changes,
  };
}

async function show(content: ReactElement | ReactElement[]) {
  const stopWatch = jest.fn();
  const sensor = {
    check: async () => null,
    ask: async () => null,
    watch: jest.fn(() => stopWatch),
  };
  render(
    <AppearanceProvider
      initial={{ language: 'en', theme: 'light' }}
      device={AsyncStorage}
    >
      <AccountContext value={ACCOUNT}>
        <LocationProvider sensor={sensor}>{content}</LocationProvider>
      </AccountContext>
    </AppearanceProvider>,
  );
  await act(async () => {});
  const walkTo = (metres: number) =>
    act(() =>
      sensor.watch.mock.lastCall[0]({
        ...pointAt(PARIS, metres, 0),
        accuracy: 5,
      }),
    );
  return { sensor, stopWatch, walkTo };
}

it('renders again only the labels that a step changes', async () => {
  const rendered = jest.fn();
  const { walkTo } = await show(
    [1_260, 1_340, 2_030, 35_000].map(metres => (
      <Profiler key={metres} id={`${metres}`} onRender={id => rendered(id)}>
        <DistanceLabel item={itemAt(metres)} />
      </Profiler>
    )),
  );
  walkTo(0);
  rendered.mockClear();

  // A wobble that would tip "1.3 km" into "1.2 km".
  walkTo(15);
  expect(rendered).not.toHaveBeenCalled();

  walkTo(40);
  expect(rendered.mock.calls.flat()).toEqual(['1260', '2030']);
  expect(screen.getByLabelText('1.2 kilometres, nearby')).toHaveTextContent(
    '1.2 km',
  );
  expect(screen.getByLabelText('2 kilometres, nearby')).toHaveTextContent(
    '2.0 km',
  );
  expect(screen.getByLabelText('35 kilometres')).toBeOnTheScreen();
});

it('shows the area with no location, says whose an own item is, and nothing for one that is gone', async () => {
  const items = [
    itemAt(1_000),
    itemAt(2_000, { owner: ACCOUNT }),
    itemAt(3_000, { title: '' }),
  ];
  const { walkTo } = await show(
    items.map(item => <DistanceLabel key={item.id} item={item} />),
  );
  const texts = () => screen.getAllByText(/./).map(text => text.props.children);
  expect(texts()).toEqual(['Near Montreuil', 'Your item']);
  walkTo(0);
  expect(texts()).toEqual(['1.0\u00a0km', 'Your item']);
});

it('watches in the foreground only', async () => {
  const { sensor, stopWatch } = await show(
    <DistanceLabel item={itemAt(1_000)} />,
  );
  const [, onAppState] = jest.mocked(AppState.addEventListener).mock.lastCall;
  onAppState('inactive');
  expect(stopWatch).not.toHaveBeenCalled();
  onAppState('background');
  expect(stopWatch).toHaveBeenCalledTimes(1);
  await act(async () => onAppState('active'));
  expect(sensor.watch).toHaveBeenCalledTimes(2);
});

it('draws the distance card with the phone’s own SVG', async () => {
  const { walkTo } = await show(<DistanceCard item={itemAt(1_330)} />);
  walkTo(0);
  const hidden = { includeHiddenElements: true };
  fireEvent(screen.getByTestId('trip-sketch', hidden), 'layout', {
    nativeEvent: { layout: { width: 320 } },
  });
  expect(screen.getByText('You', hidden)).toBeOnTheScreen();
  expect(screen.getByText('to the north')).toBeOnTheScreen();
  expect(
    screen.getByLabelText('Between 0.8 and 1.9 kilometres away'),
  ).toBeOnTheScreen();
});

import AsyncStorage from '@react-native-async-storage/async-storage';
import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import {
  fireEvent,
  render,
  screen,
  waitFor,
} from '@testing-library/react-native';
import type { ReactElement } from 'react';
import { AccessibilityInfo, Modal, Platform } from 'react-native';
import Share from 'react-native-share';
import { Emblem, GiverBadge } from '@item-sharing/shared/components/badges';
import {
  AccountContext,
  AppearanceProvider,
} from '@item-sharing/shared/contexts';
import type { Language } from '@item-sharing/shared/rules';
import type { Account } from '@item-sharing/shared/schemas';
import { BadgeCelebration } from '../src/screens/Celebration/BadgeCelebration';

const mockToDataURL = jest.fn();
jest.mock('react-native-svg/lib/commonjs/fabric/NativeSvgViewModule', () => ({
  default: { toDataURL: mockToDataURL },
}));

const ANSWERS: Record<string, unknown> = {
  '/me/impact/summary': {
    givenCount: 1,
    acknowledgedCount: 0,
    categories: [{ category: 'furniture', count: 1 }],
    notableGifts: [
      {
        id: 'chair',
        number: 1,
        title: 'Oak chair',
        category: 'furniture',
        givenAt: '2026-08-15T12:00:00Z',
      },
    ],
    factors: [{ category: 'furniture', co2Kg: 50, wasteKg: 20 }],
  },
  '/me/celebration': { granted: true },
};
const mockSession = {
  store: AsyncStorage,
  call: async (_: string, path: string) => ANSWERS[path],
};
jest.mock('@item-sharing/shared/contexts/SessionContext', () => ({
  useSession: () => mockSession,
}));

jest.mock('../src/hooks/useCommunity', () => ({
  useCommunity: () => ({
    data: { name: 'Les Lilas', url: 'https://example.org/', contact: '' },
  }),
}));

const ME = {
  id: 'me',
  displayName: 'Marie',
  avatarUrl: null,
  givenCount: 1,
  celebratedCount: 0,
} as Account;
const isIos = Platform.OS === 'ios';

function show(element: ReactElement, language: Language = 'en') {
  const never = { gcTime: Infinity };
  render(
    <AppearanceProvider
      initial={{ language, theme: 'light' }}
      device={AsyncStorage}
    >
      <QueryClientProvider
        client={
          new QueryClient({
            defaultOptions: { queries: never, mutations: never },
          })
        }
      >
        <AccountContext value={ME}>{element}</AccountContext>
      </QueryClientProvider>
    </AppearanceProvider>,
  );
}

describe('a giver’s badge', () => {
  const tom = (givenCount: number) => ({
    ...ME,
    id: 'tom',
    displayName: 'Tom',
    givenCount,
  });

  it.each([
    ['en', 1, 'Beginner: 1 item given'],
    ['en', 1200, 'Legend: 1,200 items given'],
    ['fr', 1, 'Débutant : 1 objet donné'],
    ['fr', 20, 'Champion : 20 objets donnés'],
    ['es', 5, 'Colaborador: 5 objetos regalados'],
  ] as const)('is spoken in %s at %i gifts', (language, count, name) => {
    show(<GiverBadge person={tom(count)} compact />, language);
    expect(screen.getByRole('button', { name })).toBeOnTheScreen();
  });

  it('is absent before the first gift', () => {
    show(<GiverBadge person={tom(0)} />);
    expect(screen.queryByRole('button')).toBeNull();
  });

  it('follows the account on the user’s own card, however old the card', () => {
    show(<GiverBadge person={{ ...ME, givenCount: 0 }} />);
    expect(
      screen.getByRole('button', { name: 'Beginner: 1 item given' }),
    ).toBeOnTheScreen();
  });

  it('shares no gradient with another emblem', () => {
    show(
      <>
        <Emblem badge="hero" size={64} />
        <Emblem badge="hero" size={64} />
      </>,
    );
    const ids = screen.UNSAFE_root.findAll(
      node => node.type === 'RNSVGLinearGradient',
    ).map(node => node.props.name);
    expect(ids.length).toBeGreaterThan(1);
    expect(new Set(ids).size).toBe(ids.length);
  });
});

describe('the celebration', () => {
  beforeEach(async () => {
    jest.clearAllMocks();
    // Skips the head start of the window in which the gift was made.
    jest.useFakeTimers();
    show(<BadgeCelebration />);
    await screen.findByText('Beginner', {}, { timeout: 60_000 });
  });
  afterEach(() => jest.useRealTimers());

  function share(capturedPng?: string) {
    mockToDataURL.mockImplementation((_tag, _size, answer) =>
      answer(capturedPng),
    );
    fireEvent.press(screen.getByRole('button', { name: 'Share' }));
    fireEvent(
      screen.getByTestId('offscreen-picture', { includeHiddenElements: true }),
      'layout',
    );
  }

  it('is announced, and needs no Modal on iOS', () => {
    expect(
      AccessibilityInfo.announceForAccessibilityWithOptions,
    ).toHaveBeenCalledWith('New badge: Beginner', { queue: true });
    expect(screen.UNSAFE_queryAllByType(Modal)).toHaveLength(isIos ? 0 : 1);
    fireEvent.press(screen.getByRole('button', { name: 'Continue' }));
    expect(screen.queryByText('Beginner')).toBeNull();
  });

  it('hands the picture to the share sheet', async () => {
    share('iVBORw0K');
    await waitFor(() =>
      expect(Share.open).toHaveBeenCalledWith(
        expect.objectContaining({ url: 'data:image/png;base64,iVBORw0K' }),
      ),
    );
    expect(mockToDataURL.mock.calls.map(([, size]) => size)).toEqual([
      isIos ? { width: 360, height: 450 } : { width: 1080, height: 1350 },
    ]);
  });

  it('says so when the drawing gives no picture', async () => {
    share(undefined);
    expect(await screen.findByText(/couldn’t be shared/)).toBeOnTheScreen();
    expect(mockToDataURL).toHaveBeenCalled();
    expect(Share.open).not.toHaveBeenCalled();
  });
});

import type { TFunction } from 'i18next';
import {
  createContext,
  useEffect,
  useMemo,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useColorScheme } from 'react-native';
import { PALETTES, type Palette, type Scheme } from '../constants';
import { createTranslator } from '../locales';
import type { Language, ThemeChoice } from '../rules';
import { writeJson, type KeyValueStore } from '../services';
import { useRequired } from './required-context';

export const APPEARANCE_KEY = 'appearance';

export interface AppearanceChoice {
  language: Language;
  theme: ThemeChoice;
}

interface Appearance extends AppearanceChoice {
  scheme: Scheme;
  colors: Palette;
  t: TFunction;
  choose: (choice: AppearanceChoice) => void;
}

const AppearanceContext = createContext<Appearance | null>(null);

interface Props {
  initial: AppearanceChoice;
  device: KeyValueStore;
  children: ReactNode;
}

export function AppearanceProvider({
  initial,
  device,
  children,
}: Props): ReactElement {
  const [choice, choose] = useState(initial);
  const { language, theme } = choice;
  const systemScheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const scheme = theme === 'system' ? systemScheme : theme;

  // Kept on the device so that the next start opens in the right look, before any account loads.
  useEffect(() => {
    if (choice !== initial) void writeJson(device, APPEARANCE_KEY, choice);
  }, [choice, initial, device]);

  const t = useMemo(() => createTranslator(language).t, [language]);
  const appearance = useMemo(
    () => ({ language, theme, scheme, colors: PALETTES[scheme], t, choose }),
    [language, theme, scheme, t],
  );

  return <AppearanceContext value={appearance}>{children}</AppearanceContext>;
}

export const useAppearance = (): Appearance => useRequired(AppearanceContext);
export const usePalette = (): Palette => useAppearance().colors;
export const useLanguage = (): Language => useAppearance().language;
export const useTranslation = (): { t: TFunction } => useAppearance();

import type { QueryMeta } from '@tanstack/react-query';
import { createContext } from 'react';

/** The `meta` that ties a query to the screen that shows it. Undefined outside the screens. */
export const ScreenContext = createContext<QueryMeta | undefined>(undefined);

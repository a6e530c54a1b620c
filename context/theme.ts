import { createContext } from 'react';
import type { Settings } from '@/features/studio';

export const ChosenTheme = createContext<Settings['theme']>(null);

import english from '@/config/locales/en/sound.json';
import { problemsOf } from '@/utils';

export const soundProblem = problemsOf(english, 'input');

import english from '@/config/locales/en/link.json';
import { problemsOf } from '@/utils';

export const linkProblem = problemsOf(english);

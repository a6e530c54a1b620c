import english from '@/config/locales/en/project.json';
import { problemsOf } from '@/utils';

export const projectProblem = problemsOf(english);

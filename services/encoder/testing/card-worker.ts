import { servePainting } from '../node/serve-painting';
import { openCard } from './card';

void servePainting(openCard);

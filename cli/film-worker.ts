import { openFilm } from '@/features/motion';
import { servePainting } from '@/services/encoder/node/serve-painting';

void servePainting(openFilm);

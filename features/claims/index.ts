export { checkLine, findClaims } from './find';
export { reviewClaims } from './review';

export { checkDraft } from './check-draft';
export { rewriteHook } from './hook';
export { type LeftOut, leftOutOf, recalledIn } from './left-out';
export { checkLanguage } from './material';
export { parseOwnScript } from './own-script';
export { arrangeOwnWords } from './own-words';
export { type Script, writeScript } from './write';
export { ideaLanguageOf, writeIdea } from './write-idea';
export { doubtedIn, translateScenes } from './translate';

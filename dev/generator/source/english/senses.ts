import { matchGlossaryTerms } from '../../bank/glossary';
import { memoize } from '../memoize';

/** A cached `matchGlossaryTerms`, for the sentences and terms that each lesson reads again. */
export const listTermMatches = memoize(matchGlossaryTerms);

/** The glossary's entries, in every subject, for the whole of `term`. */
export const listGlossarySenses = (term: string) =>
    listTermMatches(term).find(({ start, end }) => end - start === term.length)?.senses ??
    [];

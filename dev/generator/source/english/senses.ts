import { matchGlossaryTerms } from '../../bank/glossary';

/** The glossary's entries, in every subject, for the whole of `term`. */
export const listGlossarySenses = (term: string) =>
    matchGlossaryTerms(term).find(({ start, end }) => end - start === term.length)
        ?.senses ?? [];

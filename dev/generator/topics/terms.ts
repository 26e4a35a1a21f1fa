import type { Concept } from '../bank/schema';
import { LEAST_WORTH } from '../source/passages/worth';
import { groupsOf, isSmallWord } from '../source/text';
import { DOCUMENT_WORDS } from '../source/titles';
import type { Study } from '../source/types';
import { keyWordsOf, mentions, ranked, sharedWords } from '../words';

const CHARACTERS_READ = 80_000;
const PASSAGES_PER_TERM_USE = 10;

/**
 * The terms that the teaching passages use. A word of one example or of the instructions is
 * no key term, however often it is repeated there.
 */
export const listRecurringTerms = (
    { title, terms, vocabulary }: Study,
    passages: { words: Set<string>; worth: number }[]
) => {
    const teaching = passages.filter(({ worth }) => worth >= LEAST_WORTH);
    return terms.filter((term) => {
        const termWords = keyWordsOf(term);
        const passageCount = teaching.filter(
            ({ words }) => sharedWords(termWords, words) === termWords.size
        ).length;
        return vocabulary.includes(term) || mentions(title, term)
            ? passageCount >= Math.min(teaching.length / PASSAGES_PER_TERM_USE, 2)
            : passageCount >= Math.max(teaching.length / 3, 3);
    });
};

/** How often the text uses a phrase, and the plainest way that it writes it. */
const usage = (text: string, phrase: string) => {
    const words = phrase.match(/[\p{L}\p{N}]+/gu) ?? [];
    const uses = text.match(new RegExp(`\\b${words.join('[ -]')}s?\\b`, 'gi')) ?? [];
    const [plainest] = ranked(
        groupsOf(uses, String).filter(({ length }) => length * 5 >= uses.length),
        (alike) => alike.length / uses.length - alike[0].replace(/[^A-Z]/g, '').length
    );
    return { term: plainest?.[0] ?? uses[0] ?? phrase, times: uses.length };
};

/**
 * The words that a reader would know a material by: in turns, those that point to its
 * concepts and those that it keeps coming back to.
 */
export const keyTerms = (wholeText: string, concepts: Concept[], recurring: string[]) => {
    const text = wholeText.slice(0, CHARACTERS_READ);
    const ofConcepts = concepts.flatMap(({ name, signals }) =>
        ranked(
            [...new Set([name.toLowerCase(), ...signals.strong])]
                .filter((signal) => !signal.split(' ').some(isSmallWord))
                .map((one) => usage(text, one)),
            ({ term, times }) => times * term.split(' ').length
        )
            .slice(0, 2)
            .filter(({ times }, place) => times > 2 * place)
    );
    const own = recurring
        .filter(
            (term) =>
                !/\d/.test(term) && sharedWords(keyWordsOf(term), DOCUMENT_WORDS) === 0
        )
        .map((term) => usage(text, term))
        .filter(({ times }) => times >= 2);
    const inTurns = ranked([...ofConcepts.entries(), ...own.entries()], ([place, use]) =>
        own.includes(use) ? -3 * place - 1 : -place
    );

    const covered = new Set(['ai']);
    const terms: string[] = [];
    for (const [, { term }] of inTurns) {
        const words = keyWordsOf(term);
        const repeats = terms.some(
            (other) =>
                mentions(term, other) && (other.includes(' ') || term.startsWith(other))
        );
        if (repeats || sharedWords(words, covered) === words.size) continue;
        words.forEach((word) => covered.add(word));
        terms.push(term);
    }
    return terms;
};

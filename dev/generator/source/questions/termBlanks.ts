import { isVague } from '../english/phrases';
import { listGlossarySenses } from '../english/senses';
import { GAP, isExplicitDefinition, isProperName, type Meaning } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { isTechnical } from '../facts/terms';
import { mentionsSacredName } from '../passages/scripture';
import { capitalised, isSmallWord, sharedStems, wordCount } from '../text';
import { blank, lengthHint } from './candidate';

const MAX_BLANK_WORDS = 26;
const MIN_CLUE_WORDS = 3;
const MIN_NAME_USES = 3;

/** Several idioms can share a meaning, and several subjects can fit a past-tense description. */
const isSafeToBlank = (term: string, frame: string) =>
    !/ (?:an?|the|your) /.test(term) &&
    !frame.includes(`${GAP} was `) &&
    wordCount(frame) <= MAX_BLANK_WORDS &&
    !mentionsSacredName(frame);

/** "Making pots" can be put in many ways. A set term such as "boiling point" cannot. */
const isActivityPhrase = (term: string) =>
    /^\w+ing /.test(term) && listGlossarySenses(term).length === 0;

/** The words of a definition that narrow it down. "A way of sorting things" has one. */
const countClues = ({ term, said }: Meaning) =>
    (said.match(/\p{L}+/gu) ?? []).filter(
        (word) =>
            !isSmallWord(word) &&
            !isVague(word) &&
            word !== 'used' &&
            !sharedStems(word, term)
    ).length;

/** A blank for a defined term or, if all of it is unfair to ask for, for its most telling word. */
export const createTermBlank = (meaning: Meaning, { terms, usage }: Knowledge) => {
    const { kind, frame, aliases, lines, family, portable } = meaning;
    const term = meaning.term.replace(/^(?:the|an?) /i, '');
    if (
        kind !== 'definition' ||
        family !== 'term' ||
        !frame ||
        !isSafeToBlank(term, frame)
    )
        return [];
    if (isActivityPhrase(term) && !usage.isShortMaterial) return [];
    const useCount = usage.countUses(term);
    const isFamiliar = useCount >= MIN_NAME_USES;
    const isExplicit = isExplicitDefinition(meaning);
    if (isProperName(meaning) && !(isExplicit && portable) && !isFamiliar) return [];
    if (!isExplicit && countClues(meaning) < MIN_CLUE_WORDS) return [];
    const sentence = frame.replace(/^“____” means (.+)\.$/, `The term for $1 is ${GAP}.`);
    const createBlank = (key: string, otherKeys: string[]) =>
        blank(
            {
                question: capitalised(
                    sentence.replace(GAP, () => term.replace(key, GAP))
                ),
                hint: lengthHint(key),
                difficulty: 'medium',
                lines,
                merit: key === term ? 8 : 6,
            },
            key,
            otherKeys
        );
    // A phrase that comes up only in its definition is too hard to recall word for word.
    const canRecallTerm = wordCount(term) === 1 || useCount > 1;
    const wholeTermBlanks = canRecallTerm
        ? createBlank(term, [...aliases, ...terms.aliasesOf(term)])
        : [];
    const isNarrowed =
        isExplicit || /^an? .* (?:that|which|whose|used) /.test(meaning.said);
    if (wholeTermBlanks.length > 0 || wordCount(term) === 1 || !isNarrowed)
        return wholeTermBlanks;
    const hiddenWords = term
        .split(' ')
        .filter((word) => !sharedStems(word, frame) && !isVague(word));
    const key =
        hiddenWords.find((word) => isTechnical(word)) ??
        (isFamiliar && hiddenWords.length === 1 ? hiddenWords[0] : undefined);
    return key ? createBlank(key, []) : [];
};

import type { GlossaryEntry } from '../../bank/glossary';
import { ranked } from '../../words';
import { hasGrammarError, hasWritingError } from '../english/grammar';
import { listGlossarySenses, listTermMatches } from '../english/senses';
import type { Tagger } from '../english/words';
import { hasStop, isSmallWord, isWithin, stemsOf, wordCount } from '../text';
import { GAP, isExplicitDefinition, isGlossaryEntry, type Meaning } from './fact';
import type { Proofreader } from './proofreading';
import type { Usage } from './usage';

export const MIN_AGREEING_STEMS = 2;
/** The longer a description is, the likelier it is to hold an error. */
const MAX_BRIEF_WORDS = 16;
const AGREEMENT_SCORE = 2;
const MIN_KEPT_MEANINGS = 17;
/** These two bound the work for a very long section. */
const MAX_CONTEXT_BLOCKS = 10;
const MAX_BLOCK_LENGTH = 1000;
/** Says only that a thing has many uses, which is as true of its rivals. */
const GENERIC_USE =
    /\b(?:used|applied|useful|applications) (?:widely )?(?:in|for|across) (?:a (?:\w+ )?(?:variety|range|number) of|various|many|numerous|several|different) /i;
/** A denied name, and "Potters refer to wet clay as slip", whose subject is not the term. */
const NON_DEFINING_FRAME =
    /(?:not|never) (?:be )?(?:called|known as) |^____ refer to (?:\S+ ){1,4}(?<!such |known )as (?!well )/;

type Evidence = { proofreader: Proofreader; usage: Usage; tag: Tagger };

/** The stems of a meaning's description, other than its term's, that `text` has too. */
const countAgreeingStems = ({ term, said }: Meaning, text: string) =>
    [...new Set(stemsOf(said))].filter(
        (stem) => !stemsOf(term).includes(stem) && stemsOf(text).includes(stem)
    ).length;

const measureAgreement = (meaning: Meaning, entries: GlossaryEntry[]) =>
    Math.max(
        0,
        ...entries.map(({ means, plain = '' }) =>
            countAgreeingStems(meaning, `${means} ${plain}`)
        )
    );

/** The glossary's entry for a meaning's term, if it says much the same. */
export const findAgreeingEntry = (meaning: Meaning) =>
    listGlossarySenses(meaning.term).find(
        (entry) => measureAgreement(meaning, [entry]) >= MIN_AGREEING_STEMS
    );

const differsFromGlossary = (meaning: Meaning) => {
    const senses = listGlossarySenses(meaning.term);
    return senses.length > 0 && measureAgreement(meaning, senses) === 0;
};

/**
 * Whether a definition disagrees with the glossary on its term, and fits another term of its section.
 * Disagreement alone is no evidence: right definitions often share no word.
 */
const fitsAnotherTerm = (meaning: Meaning) => {
    const { kind, term, said, portable, lines } = meaning;
    if (kind !== 'definition' || !portable) return false;
    if (listGlossarySenses(term).length === 0 || findAgreeingEntry(meaning)) return false;
    const context = lines[0].section.blocks
        .slice(0, MAX_CONTEXT_BLOCKS)
        .map(({ text }) => text.slice(0, MAX_BLOCK_LENGTH));
    const otherEntries = [...context, ...term.split(' ')]
        .flatMap(listTermMatches)
        .flatMap(({ senses }) => senses)
        .filter((entry) => !isWithin(entry.term, said));
    const agreement = measureAgreement(meaning, otherEntries);
    return agreement >= MIN_AGREEING_STEMS && agreement * 2 >= stemsOf(said).length;
};

/** Whether the verb after the term has another number, as when a heading is read as the subject. */
const lacksAgreement = ({ frame = '', plural, term }: Meaning) =>
    !plural && frame.startsWith(`${GAP} are `) && /(?:sis|ion|ing)$/.test(term);

const isWellWritten = (meaning: Meaning, { proofreader, tag }: Evidence) => {
    const { term, said, frame } = meaning;
    const text =
        frame && !isGlossaryEntry(meaning) ? frame.replace(GAP, () => term) : said;
    return (
        !proofreader.hasMisspelling(text) &&
        !hasWritingError(text) &&
        !hasGrammarError(tag(text)) &&
        !lacksAgreement(meaning)
    );
};

/** Whether `said` only names a class, with no phrase that narrows it: "a fast sorting algorithm". */
const isBareClass = (said: string) =>
    /^an?(?: \S+){1,3}$/.test(said) && !said.split(' ').slice(1).some(isSmallWord);

/** Whether a meaning fails to single out its term. A long material has several terms of one class. */
const isGeneric = (meaning: Meaning, { usage }: Evidence) => {
    const { kind, said, frame = '' } = meaning;
    if (GENERIC_USE.test(said) || NON_DEFINING_FRAME.test(frame)) return true;
    return (
        kind === 'definition' &&
        !isExplicitDefinition(meaning) &&
        !usage.isShortMaterial &&
        isBareClass(said)
    );
};

/** The signs that a line of an error-prone material holds an error that no rule detects. */
const countRisks = (meaning: Meaning, { proofreader }: Evidence) => {
    const { kind, term, said, portable, lines } = meaning;
    return [
        kind !== 'definition' || !portable,
        wordCount(said) > MAX_BRIEF_WORDS,
        proofreader.hasUnconfirmedWord(`${term.toLowerCase()}: ${said}`),
        lines.some((line) => line.kind === 'sentence' && !hasStop(line.text)),
    ].filter(Boolean).length;
};

/** The evidence for a meaning beyond its own line, less its risks. */
const scoreSupport = (meaning: Meaning, evidence: Evidence) =>
    (findAgreeingEntry(meaning) ? AGREEMENT_SCORE : 0) +
    Number(evidence.usage.isRecurring(meaning.term)) -
    countRisks(meaning, evidence);

/**
 * The `meanings` that show no error. An error-prone material keeps only those that the glossary
 * confirms and, up to MIN_KEPT_MEANINGS, the best supported of the rest.
 */
export const selectReliable = (meanings: Meaning[], evidence: Evidence) => {
    const errorFree = meanings.filter(
        (meaning) =>
            isWellWritten(meaning, evidence) &&
            !isGeneric(meaning, evidence) &&
            !fitsAnotherTerm(meaning)
    );
    if (!evidence.proofreader.isErrorProne) return errorFree;
    const undisputed = errorFree.filter((meaning) => !differsFromGlossary(meaning));
    const getScore = (meaning: Meaning) => scoreSupport(meaning, evidence);
    return ranked(undisputed, getScore).filter(
        (meaning, rank) =>
            getScore(meaning) >= (rank < MIN_KEPT_MEANINGS ? 0 : AGREEMENT_SCORE)
    );
};

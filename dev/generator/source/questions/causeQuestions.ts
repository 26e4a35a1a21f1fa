import { inSentence } from '../../words';
import { phraseAt, verbAfter } from '../english/phrases';
import { isPast, tagText } from '../english/words';
import { isSelfContained } from '../facts/statements';
import { capitalised, stemsOf, wordCount } from '../text';

const MIN_STEMS = 2;
/** "Potters start" is no whole claim without its "by kneading the clay". */
const MIN_METHOD_CLAUSE_STEMS = 4;
const MAX_CLAUSE_WORDS = 20;

/** Each pattern splits a sentence into the `clause` that is shown and the `answer` to it. */
const REASON =
    /^(?<clause>[^;:]+?)(?<! is| not| just| only| mainly| partly| simply| but| and| or),? (?:because|so that|in order to) (?<answer>.+)/;
const METHOD =
    /^(?<clause>[^,;:]+?)(?<! is| are| and| or| either| only) by (?<answer>[a-z]{2,}ing .+)/;
const CONDITION =
    /^(?:When|If) (?<clause>[^,;:]+), (?!and |or |\S+,|\S+ (?:and|or) )(?<answer>.+)/;

/** Words that refer outside the clause, or open a second one to which the answer may belong. */
const DEPENDENT_WORD =
    /\b(?:it|they|them|there|we|your?|that|which|why|reason|may|might|would|is to)\b| [B-Z]\b/;

/** The clause of `sentence` that `pattern` finds, if it has a subject and a verb and stands alone. */
const findClause = (sentence: string, pattern: RegExp) => {
    const { clause = '', answer = '' } = pattern.exec(sentence)?.groups ?? {};
    const isFit =
        [clause, answer].every((part) => stemsOf(part).length >= MIN_STEMS) &&
        wordCount(clause) <= MAX_CLAUSE_WORDS &&
        /^[\p{L}\d ,’'-]+$/u.test(clause) &&
        !DEPENDENT_WORD.test(clause) &&
        isSelfContained(`${capitalised(clause)}.`);
    if (!isFit) return undefined;
    const words = tagText(clause);
    const verbIndex = verbAfter(words, 0);
    return phraseAt(words, 0) && verbIndex > 0
        ? { text: clause, isPast: isPast(words[verbIndex]!) }
        : undefined;
};

const askForEffect = (sentence: string) => {
    const condition = findClause(sentence, CONDITION);
    const conjunction = inSentence(sentence.split(' ')[0]!);
    // "If" with a past tense supposes what did not happen.
    if (!condition || (condition.isPast && conjunction === 'if')) return [];
    return [
        `What ${condition.isPast ? 'happened' : 'happens'} ${conjunction} ${condition.text}?`,
    ];
};

/** Written questions on the reason, the method or the result that `sentence` gives. */
export const askForCauseOrEffect = (sentence: string) => {
    if (CONDITION.test(sentence)) return askForEffect(sentence);
    const reason = findClause(sentence, REASON);
    if (reason) return [`${reason.text}. Why? Give the reason in your own words.`];
    const method = findClause(sentence, METHOD);
    return method && stemsOf(method.text).length >= MIN_METHOD_CLAUSE_STEMS
        ? [`${method.text}. How? Explain in your own words.`]
        : [];
};

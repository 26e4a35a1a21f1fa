import type { Question } from '@/types/questions/step';
import { findGlossaryEntry, matchGlossaryTerms } from '../bank/glossary';
import { mayBeScripture } from '../source/passages/scripture';
import { capitalised, sentencesOf, withoutStop, wordCount } from '../source/text';
import { isTopical } from '../source/titles';
import type { Passage } from '../source/types';
import { describeKey, getMainKey, listPairs, type Pair } from './answerFields';
import type { EditContext } from './context';

// The terms and meanings that a question tests.

const MAX_TERM_WORDS = 3;
const MEANING_WORDS = { min: 3, max: 24 };

/** Questions that state a meaning, and whose key is its term. */
const ASKS_FOR_TERM = [
    /^Which [\w ]{1,20}(?:means|description\?) “(.+)”\??$/,
    /^(?:What is the name for|Which of these (?:is|are)) ((?:\S+ ){3,}\S+)\?$/,
    /^(?:The term for|“_+” means) “(.+)”(?: is _+)?\.$/,
    /^(?:An? |A\(n\) |The )?_+ (?:is|are|means?|refers to)(?: defined as)? ((?:an?|the) .+)\.$/,
    /^([^.]+) (?:is|are) (?:called|known as) (?:an? |the )?_+\.$/,
];
/** Questions that name a term, and whose key is its meaning. */
const ASKS_FOR_MEANING = [
    /^What does “(.+)” mean\?$/,
    /^Which (?:description fits|of these describes) (?:an? |the )?“?([^”]+)”?\?$/,
];

const matchFirst = (patterns: RegExp[], text: string) =>
    patterns.map((pattern) => pattern.exec(text)?.[1]).find(Boolean);

/** Each term that `question` defines, with its meaning. */
export const readDefinitions = (question: Question): Pair[] => {
    if (
        /\b(?:means|meaning|description)\b/.test(question.question) &&
        listPairs(question)[0]
    )
        return listPairs(question);
    const key = getMainKey(question);
    if (!key || listPairs(question).length > 0) return [];
    const meaning = matchFirst(ASKS_FOR_TERM, question.question);
    if (meaning) return wordCount(key) <= MAX_TERM_WORDS ? [[key, meaning]] : [];
    const term = matchFirst(ASKS_FOR_MEANING, question.question);
    return term ? [[term, key]] : [];
};

/** The glossary's entries for the terms that `question` defines, has as its key or states a fact of. */
export const listTestedEntries = (question: Question, { taughtText }: EditContext) => {
    const { explanation = '' } = question;
    const subject = /^(?:An? |The )?“?(.+?)”? (?:is|are|means) /.exec(question.question);
    const terms = [
        ...readDefinitions(question).map(([term]) => term),
        ...('blank_answers' in question
            ? question.blank_answers
            : [describeKey(question)]),
        ...listPairs(question).map(([item]) => item),
        ...(subject ? [subject[1]!] : []),
    ];
    const findSense = (term: string) =>
        matchGlossaryTerms(term)[0]?.senses.find(({ means }) =>
            explanation.includes(means)
        ) ?? findGlossaryEntry(term, `${explanation}\n${taughtText}`);
    return [...new Set(terms.flatMap((term) => findSense(term) ?? []))].filter(
        (entry) => entry.subject !== 'general'
    );
};

const LABELLED_LINE = /^(\p{L}[\p{L} ’'-]{2,30}?)(?: [–—-]|:) (.+)$/u;

/** The `term: description` lines of a passage, and each heading with its first sentence. */
const listDescriptions = ({ text, heading = '', headings }: Passage) =>
    [heading, ...text.split('\n')].flatMap((line, index, lines): Pair[] => {
        const isHeading =
            headings.includes(line) &&
            /^(?:It|They|This|These) /.test(lines[index + 1] ?? '');
        const [, term, description] = isHeading
            ? [line, line.replace(/ \(.*\)$/, ''), lines[index + 1]]
            : (LABELLED_LINE.exec(line) ?? []);
        const meaning = withoutStop(sentencesOf(description ?? '')[0] ?? '');
        const isUsable =
            term &&
            isTopical(term) &&
            wordCount(term) <= MAX_TERM_WORDS &&
            wordCount(meaning) >= MEANING_WORDS.min &&
            wordCount(meaning) <= MEANING_WORDS.max &&
            !mayBeScripture(`${term} ${meaning}`);
        return isUsable ? [[term, meaning]] : [];
    });

/** The terms that `passages` describe, each with its description. */
export const listMaterialDefinitions = (passages: Passage[]) =>
    passages
        .flatMap((passage) => [
            ...[...passage.questions, ...passage.alternatives].flatMap(readDefinitions),
            ...listDescriptions(passage),
        ])
        .map(([term, meaning]): Pair => [capitalised(term), capitalised(meaning)]);

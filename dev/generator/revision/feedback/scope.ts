import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { isEveryday } from '../../source/english/familiar';
import { isSmallWord } from '../../source/text';
import { createMentionCheck, keyWordsOf, ranked } from '../../words';
import { getVisibleText } from '../context';
import { splitList } from '../quiz/parseQuiz';
import { listLiterals, LITERAL } from './literals';
import type { Operation } from './operation';
import { GENERIC_WORDS, ORDINAL, PUPILS, TEXT_UNIT } from './vocabulary';

const FIELD_NOUNS = {
    hint: 'hint|(?<!(?:have|got|n.?t) a |no )clue',
    explanation: 'explanation',
    heading: 'title|heading|header|topic line',
    options: 'options|choices|distractors|wrong answers',
    question: 'question|statement',
};

/** What an earlier clause spoke of, and so what "it" means. */
export type Subject = {
    field?: keyof typeof FIELD_NOUNS;
    /** A part named by its position or its topic: "the last sentence", "option B". */
    part?: string;
    /** Words of the step that the clause repeats. */
    phrase?: string;
    isQuoted?: boolean;
    /** Whether the clause repeats other words of the step just as clearly. */
    isAmbiguous?: boolean;
};

/** What a clause is read against. */
export type Scope = {
    /** The steps under review. */
    steps: Step[];
    restoreLiterals: (masked: string) => string;
    isInStep: (phrase: string) => boolean;
    subject: Subject;
    /** New words that the comments supply: "cart" in "my kids say cart". */
    offers: string[];
};

/** Reads one masked request, in its typed case. Undefined passes it to the next parser. */
export type RequestParser = (request: string, scope: Scope) => Operation[] | undefined;

export const createScope = (
    steps: Step[],
    restoreLiterals: Scope['restoreLiterals']
): Scope => {
    const texts = steps.flatMap((step) => [
        getVisibleText(step),
        step.deep_dive,
        ...(isQuestion(step) ? [step.hint, step.explanation] : []),
    ]);
    const isMentioned = createMentionCheck(texts.join(' '));
    const isInStep = (phrase: string) => isMentioned(restoreLiterals(phrase));
    return { steps, restoreLiterals, isInStep, subject: {}, offers: [] };
};

/** Words that refer to the step or the class, even if the step's text also has them. */
const META_WORD = new RegExp(
    `^(?:${TEXT_UNIT}|${PUPILS}|${ORDINAL}|${GENERIC_WORDS.join('|')}|wording|vocabulary|concept|hint|clue|problem|picture|pair|heading|title|made|used|sound|call|name|always|sense)s?$`,
    'i'
);

export const listContentWords = (text: string) =>
    [...keyWordsOf(text)].filter((word) => !META_WORD.test(word));

const MAX_COMMENT_WORDS = 60;

/** The one run of words that `comment` most clearly takes from the step. */
const findSharedPhrase = (comment: string, { isInStep }: Scope) => {
    const words = (comment.match(/[\p{L}\d#](?:[\p{L}\d'’-]|\.\d)*/gu) ?? []).slice(
        0,
        MAX_COMMENT_WORDS
    );
    const phrases: string[] = [];
    for (let start = 0; start < words.length; start++) {
        if (isSmallWord(words[start]!) || !isInStep(words[start]!)) continue;
        let end = start + 1;
        while (end < words.length && isInStep(words.slice(start, end + 1).join(' ')))
            end++;
        while (isSmallWord(words[end - 1]!)) end--;
        phrases.push(words.slice(start, end).join(' '));
        start = end - 1;
    }
    const scorePhrase = (phrase = '') =>
        listContentWords(phrase).reduce(
            (score, word) => score + (isEveryday(word) ? 1 : 2),
            0
        );
    const [best, second] = ranked([...new Set(phrases)], scorePhrase);
    return {
        phrase: scorePhrase(best) > 0 ? best : undefined,
        isAmbiguous: scorePhrase(best) === scorePhrase(second),
    };
};

const PART = new RegExp(
    [
        '\\b(?:option|choice) [a-h\\d]\\b',
        `\\beverything (?:from|after|before) ${LITERAL}`,
        `\\b(?:${ORDINAL}) (?:\\w+ )?(?:${TEXT_UNIT}|option|choice|pair)s?\\b`,
        `\\b(?:${TEXT_UNIT}) (?:about|on|with|(?<=tion )(?:of|for)) (?:the )?(?!text|reading|them|my |this|it\\b)[^\\s,]+`,
        `(?<=\\bthe )(?!whole |same |\\w+est )\\S+(?: \\S+)? (?:line|sentence|bullet|paragraph|bit|part|section)\\b`,
    ].join('|'),
    'i'
);

export const findSubject = (clause: string, scope: Scope): Subject => {
    const quoted = listLiterals(clause).find(scope.isInStep);
    const part = PART.exec(clause)?.[0];
    const [field] =
        Object.entries(FIELD_NOUNS).find(([, noun]) =>
            new RegExp(
                `(?:^|\\b(?:the|th[ia][st]|your) )(?:\\w+ )?(?:${noun})\\b`,
                'i'
            ).test(clause)
        ) ?? [];
    return {
        field: field as Subject['field'],
        part: part && field !== 'heading' ? scope.restoreLiterals(part) : undefined,
        ...(quoted
            ? { phrase: scope.restoreLiterals(quoted), isQuoted: true }
            : findSharedPhrase(clause, scope)),
    };
};

const OFFER =
    /\b(?:says?|uses?|writes?|wrote|types?|typed|put|answer(?:ed)?|calls? (?:it|them|this|him|her)|knows? (?:it|them|this(?: \w+)?) as|(?:is|are|['’]s) (?:now )?called|(?:topic|word|name) is|taught (?:it as|them)) (?:the word |an? )?([\p{L}\d'’-]+(?:,? [\p{L}\d'’-]+){0,5}?)(?: now| here| instead| in .*| for .*| with(?:out)? .*| when .*| (?:it|that|which) .*)?$/iu;

export const listOffers = (clause: string, scope: Scope) => {
    const unquoted = splitList(OFFER.exec(clause)?.[1] ?? '').filter((text) =>
        text.split(' ').every((word) => !isSmallWord(word))
    );
    const quoted = clause.match(new RegExp(LITERAL, 'g'));
    return (quoted ?? unquoted).map(scope.restoreLiterals);
};

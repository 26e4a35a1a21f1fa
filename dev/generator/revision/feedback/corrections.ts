import type { Question } from '@/types/questions/step';
import { wordCount } from '../../source/text';
import { mentions } from '../../words';
import { findExactOption, findOption } from '../quiz/findOption';
import { findMisspelling } from './anaphora';
import { isRequestWord } from './classifier';
import { hasLiteral, listLiterals } from './literals';
import type { Operation } from './operation';
import type { Scope } from './scope';
import { matchAny } from './vocabulary';

// Finds the teacher's own words in a correction whose form no rule knows.

const MAX_PHRASE_WORDS = 2;
const WORD = /[\p{L}\d](?:[\p{L}\d'’-]|[.,]\d)*/gu;
const LIST_SEPARATOR = /^(?:,? (?:or|and) |, | ?\/ ?)$/i;

type Phrase = { text: string; start: number; end: number };

/** The runs of words in `masked` that are not part of the asking. */
const listSubjectPhrases = (masked: string) => {
    const phrases: Phrase[] = [];
    for (const { 0: word, index } of masked.matchAll(WORD)) {
        if (isRequestWord(word, 'set-key') && !/\d/.test(word)) continue;
        const isContinuation = masked.slice(phrases.at(-1)?.end ?? index, index) === ' ';
        const start = isContinuation ? phrases.pop()!.start : index;
        const end = index + word.length;
        phrases.push({ text: masked.slice(start, end), start, end });
    }
    return phrases;
};

const listBlankAnswers = (
    masked: string,
    { blank_answers }: Question<'fill_blank'>,
    { restoreLiterals, offers }: Scope
) => {
    const isNew = (text: string) =>
        !blank_answers.some((answer) => answer.toLowerCase() === text.toLowerCase());
    if (hasLiteral(masked))
        return listLiterals(masked).map(restoreLiterals).filter(isNew);
    if (offers.length > 0) return offers.filter(isNew);
    const phrases = listSubjectPhrases(masked).filter(({ text }) => isNew(text));
    const isOneList = phrases
        .slice(1)
        .every(({ start }, index) =>
            LIST_SEPARATOR.test(masked.slice(phrases[index]!.end, start))
        );
    const texts = phrases.map(({ text }) => text);
    return isOneList &&
        !/spelling mistake|typos/i.test(masked) &&
        texts.every((text) => wordCount(text) <= MAX_PHRASE_WORDS)
        ? texts
        : [];
};

/** "A" is a letter only where it cannot be the article. */
const OPTION_LETTER = /\b[B-H]\b|(?<=[^.!?] )A\b|^A(?= should| is)/g;

const listNamedOptions = (masked: string, { options }: Question<'multiple_choice'>) => {
    const letters = masked.match(OPTION_LETTER);
    return letters
        ? letters.flatMap((letter) => findExactOption(options, letter) ?? [])
        : listSubjectPhrases(masked).flatMap(
              ({ text }) => findOption(options, text) ?? []
          );
};

const ADDS_ANSWER = matchAny(
    'also|too|as well|both|either|equally|along(?:side| with)',
    'allow|credit|count|deserves?|penali[sz]e|wrong|the mark'
);
const REPLACES_ANSWER = matchAny(
    '(?:answer|key|word) (?:should|must|has to) be|(?:the|as the) (?:right |correct )?answer$|change|instead'
);
const REJECTS_ANSWER = matchAny(
    "(?:not|\\w+n['’]?t|never) (?:be )?(?:accept|allow|count(?!ed as)|get the)\\w*|(?:not|\\w+n['’]?t) be \\S+$"
);

const MODEL_ANSWER =
    /\b(?:answer|response)\b.{0,30}? (?:is|should (?:be|say)):?(?: that)? (.+)/i;

/** The change of key that `masked` asks of the one step under review. */
export const extractKeyChange = (masked: string, scope: Scope): Operation | undefined => {
    const [step] = scope.steps;
    if (!step || REJECTS_ANSWER.test(masked)) return undefined;
    if (step.interaction_type === 'fill_blank') {
        const answers = listBlankAnswers(masked, step, scope);
        if (answers.length === 0) return undefined;
        return REPLACES_ANSWER.test(masked.replace(/\W+$/, '')) &&
            !ADDS_ANSWER.test(masked)
            ? { kind: 'setKey', text: answers.join(' or ') }
            : { kind: 'acceptAnswer', text: answers.join('; ') };
    }
    if (step.interaction_type === 'short_answer') {
        const text = MODEL_ANSWER.exec(masked)?.[1];
        return text ? { kind: 'setKey', text: scope.restoreLiterals(text) } : undefined;
    }
    if (!('correct_answer' in step)) return undefined;
    const named =
        'options' in step
            ? listNamedOptions(masked, step)
            : ['True', 'False'].filter((verdict) => mentions(masked, verdict));
    const [text, ...others] = new Set(named.filter((key) => key !== step.correct_answer));
    if (!text || others.length > 0) return undefined;
    const isSecondKey = 'options' in step && ADDS_ANSWER.test(masked);
    return { kind: isSecondKey ? 'acceptAnswer' : 'setKey', text };
};

/** A word or quotation of `masked` that corrects the spelling of one in the step. */
export const extractRespelling = (
    masked: string,
    scope: Scope
): Operation | undefined => {
    const words =
        masked.match(WORD)?.filter((word) => !isRequestWord(word, 'replace')) ?? [];
    for (const text of [...listLiterals(masked).map(scope.restoreLiterals), ...words]) {
        const target = findMisspelling(text, scope);
        if (target) return { kind: 'replace', target, text };
    }
    return undefined;
};

import { shuffled } from '@/backend/common/shuffle';
import type { QuestionType } from '@/types/questions/registry';
import type { Question } from '@/types/questions/step';
import { isInDictionary } from '../english/familiar';
import { isKnownWord } from '../english/misspellings';
import { isPlural, singularOf } from '../english/words';
import { GAP } from '../facts/fact';
import { isSpelledOutIn } from '../facts/terms';
import type { Line } from '../passages/lines';
import { addSeparatorVariants } from '../spellings';
import { capitalised, distinctBy, sharedStems, stemsOf, wordCount } from '../text';

type Body = {
    [T in QuestionType]: Omit<Question<T>, 'step_type' | 'content'>;
}[QuestionType];

/** A question that could be asked, before it is chosen and given its source. */
export type Candidate = {
    body: Body;
    /** The lines that hold its answer. */
    lines: [Line, ...Line[]];
    /** From 1 to 10: how clear it is, and how well worth asking. */
    merit: number;
    /** What nothing shown with it may give away. */
    secret: string;
    /** Said before the quotation in its explanation. */
    remark?: string;
};

/** Up to this merit, a question is asked only of a material that offers few better. */
export const WEAK = 3.5;

type Basis = Pick<Candidate, 'lines' | 'merit'> &
    Required<Pick<Question, 'question' | 'hint' | 'difficulty'>>;

const isUpperCaseWord = (text: string) =>
    /^[A-Z]{4,}(?: [A-Z]+)+$|^[A-Z]{10,}$/.test(text) ||
    (/^[A-Z]{4,}$/.test(text) && isInDictionary(text.toLowerCase()));

/** An option in upper case would stand out, so only a single-word acronym keeps its capitals. */
const formatOption = (text: string) =>
    capitalised(isUpperCaseWord(text) ? text.toLowerCase() : text);

/** A multiple choice, if there are two wrong options or more. The first three are used. */
export const choice = (
    { lines, merit, ...asked }: Basis,
    key: string,
    wrong: string[]
): Candidate[] => {
    const options = distinctBy([key, ...wrong], (text) => text.toLowerCase())
        .slice(0, 4)
        .map(formatOption);
    if (options.length < 3) return [];
    return [
        {
            body: {
                ...asked,
                interaction_type: 'multiple_choice',
                options: shuffled(options, asked.question),
                correct_answer: formatOption(key),
            },
            lines,
            merit,
            secret: key,
        },
    ];
};

const RESPELLINGS: [RegExp, string][] = [
    [/(?<=\w{3})is(?=e[ds]?\b|ation|ing\b)(?<!(?:v|c|pr|m|w)is)/g, 'iz'],
    [/(?<=\w{3})iz(?=e[ds]?\b|ation|ing\b)/g, 'is'],
    [/(?<=vap|col|behavi|lab|harb|neighb|arm)our/g, 'or'],
    [/(?<=vap|col|behavi|lab|harb|neighb|arm)or(?=s?\b)/g, 'our'],
    [/(?<=cent|met|lit|fib)re\b/g, 'er'],
    [/[\p{M}'’ʿʾ]/gu, ''],
];

/** The singular of a plural `key`. A name, or the subject of a singular verb, has none. */
const listSingularForms = (key: string, question: string, lines: Line[]) => {
    const head = key.toLowerCase().split(/[ -]/).at(-1)!;
    const isName =
        /^\p{Lu}\p{Ll}+$/u.test(key) &&
        lines.some(({ text }) => text.includes(` ${key}`));
    const hasSingularVerb = /^____ (?:is|was|has) /.test(question);
    const isRealWord = /\p{Lu}s$/u.test(key) || isKnownWord(singularOf(head));
    return isPlural(head) && isRealWord && !isName && !hasSingularVerb
        ? [singularOf(key)]
        : [];
};

/** The player prefills the first two letters, which would give a shorter key away. */
const MIN_BLANK_LENGTH = 4;
/** The prefilled letters would be an article, or a whole word of the key. */
const MISLEADING_START = /^(?:the|\S{1,2}) /i;
const MIN_CLUE_STEMS = 3;

/** A blank, if the answer is short enough to type and the rest both points to it and hides it. */
export const blank = (
    { lines, merit, ...asked }: Basis,
    key: string,
    aliases: string[] = []
): Candidate[] => {
    const isFair =
        wordCount(key) <= 3 &&
        key.length >= MIN_BLANK_LENGTH &&
        !MISLEADING_START.test(key) &&
        !isSpelledOutIn(key, asked.question) &&
        /^[\p{L}\d][\p{L}\d '’-]{0,29}$/u.test(key) &&
        stemsOf(asked.question).length >= MIN_CLUE_STEMS &&
        !asked.question.toLowerCase().includes(key.toLowerCase()) &&
        sharedStems(key, asked.question) < stemsOf(key).length &&
        sharedStems(key.replace(/ ?\S+$/, ''), asked.question) === 0;
    if (!isFair) return [];
    const spellings = RESPELLINGS.map(([from, to]) =>
        key.normalize('NFD').replace(from, to).normalize()
    );
    const blank_answers = addSeparatorVariants([
        key,
        // "Selma (1965)" gives a date and "Plan (1)" a serial number, not another name.
        ...aliases.filter((alias) => /\p{L}{2}/u.test(alias) && !/\d{3}/.test(alias)),
        ...listSingularForms(key, asked.question, lines),
        ...spellings,
    ]).map((text) => (asked.question.startsWith(GAP) ? capitalised(text) : text));
    return [
        {
            body: { ...asked, interaction_type: 'fill_blank', blank_answers },
            lines,
            merit,
            secret: key,
        },
    ];
};

export const verdict = (
    { lines, merit, ...asked }: Basis,
    isTrue: boolean,
    secret: string
): Candidate => ({
    body: {
        ...asked,
        interaction_type: 'true_false',
        correct_answer: isTrue ? 'True' : 'False',
    },
    lines,
    merit,
    secret,
});

export const createPairs = (
    { question, lines, merit }: Pick<Basis, 'question' | 'lines' | 'merit'>,
    entries: (readonly [string, string])[]
): Candidate => ({
    body: {
        interaction_type: 'matching_pairs',
        question,
        left_items: entries.map(([left]) => left),
        right_items: shuffled(
            entries.map(([, right]) => right),
            question
        ),
        correct_pairs: Object.fromEntries(entries),
        hint: 'Start with the pair that you are surest of, then see what is left.',
        difficulty: entries.length > 3 ? 'hard' : 'medium',
    },
    lines,
    merit,
    secret: '',
});

export const lengthHint = (key: string) =>
    key.includes(' ')
        ? `The answer has ${wordCount(key)} words.`
        : 'The answer is one key word of this topic.';

import type { Question, ReadingStep, Step } from '@/types/questions/step';
import {
    listDistractorEntries,
    matchGlossaryTerms,
    type GlossaryEntry,
} from '../bank/glossary';
import type { BankQuestion, Level } from '../bank/schema';
import { withGap } from '../source/facts/fact';
import { isSpelledOutIn } from '../source/facts/terms';
import {
    capitalised,
    escapeMarkdown,
    isWithin,
    sharedStems,
    stemsOf,
} from '../source/text';
import { paragraphs } from '../words';
import { isFairBlankKey } from './blanks';
import { questionStep } from './questions';
import { titled } from './readings';

export const GLOSSARY_REFERENCE = 'Rihla glossary';

export const PAIR_COUNT = { min: 3, max: 4 };
export const OPTION_COUNT: Record<Level, number> = { elementary: 3, middle: 4, high: 4 };
const MAX_OPTION_COUNT = 4;
export const MIN_WRONG_OPTIONS = 2;
const MAX_SHARED_STEMS = 3;
const MAX_SHARED_STEM_RATIO = 0.7;

/** The line of a "Words to know" step that teaches `entry`. */
export const formatKeyWord = ({ term, means }: GlossaryEntry) =>
    `- **${escapeMarkdown(capitalised(term))}**: ${escapeMarkdown(means)}`;

export const createKeyWordsStep = (
    entries: GlossaryEntry[],
    concept: string
): ReadingStep => ({
    step_type: 'explain',
    content: titled('Words to know', entries.map(formatKeyWord).join('\n')),
    deep_dive:
        paragraphs(...entries.map(({ example }) => example && escapeMarkdown(example))) ||
        undefined,
    concept,
    source_reference: GLOSSARY_REFERENCE,
});

export const isFromGlossary = (step: Step) =>
    step.source_reference?.startsWith(GLOSSARY_REFERENCE) ?? false;

/** Feedback may have swapped the meaning for its plain version, or added to it. */
const teachesEntry = (line: string, entry: GlossaryEntry) =>
    [entry.means, entry.plain].some(
        (means) => means && line.startsWith(formatKeyWord({ ...entry, means }))
    );

/** The entries that a "Words to know" step teaches, in its order. None for any other step. */
export const readKeyWords = (step: Step) =>
    isFromGlossary(step)
        ? step.content
              .split('\n')
              .flatMap(
                  (line) =>
                      matchGlossaryTerms(line)[0]?.senses.find((entry) =>
                          teachesEntry(line, entry)
                      ) ?? []
              )
        : [];

export const createGlossaryQuestion = (
    concept: string,
    question: BankQuestion
): Question => ({
    ...questionStep({ name: concept }, question),
    source_reference: GLOSSARY_REFERENCE,
});

/** The meaning without the full name of an acronym, whose initials would give the term away. */
const getClue = ({ term, means }: GlossaryEntry) =>
    /^\w?\p{Lu}{2,}$/u.test(term)
        ? means.replace(/^(?!an? |the ).+?, (?=an? |the )/, '')
        : means;

export const describeEntry = ({ term, means }: GlossaryEntry) =>
    `“${capitalised(term)}” means “${means}”.`;

export const explainEntry = (entry: GlossaryEntry) =>
    [describeEntry(entry), entry.example ?? []].flat().join(' ');

export const createKeyWordMatching = (entries: GlossaryEntry[], concept: string) =>
    createGlossaryQuestion(concept, {
        type: 'matching_pairs',
        ask: 'Match each word to its meaning.',
        pairs: entries.map((entry) => [
            capitalised(entry.term),
            capitalised(getClue(entry)),
        ]),
        difficulty: 'easy',
        levels: [],
        hint: 'Start with the word that you know best, then see what is left.',
        why: entries.map(describeEntry).join(' '),
    });

/** The wrong options for a question that gives `clue`. Empty if it names too many of them. */
export const listWrongTerms = (
    entry: GlossaryEntry,
    clue: string,
    optionCount: number
) => {
    const terms = entry.distractors.filter((term) => !isWithin(term, clue));
    return terms.length < MIN_WRONG_OPTIONS
        ? []
        : terms.slice(0, optionCount - 1).map(capitalised);
};

const askForTerm = (entry: GlossaryEntry, wrongTerms: string[]): BankQuestion => ({
    type: 'multiple_choice',
    ask: `Which term means “${getClue(entry)}”?`,
    right: capitalised(entry.term),
    wrong: wrongTerms,
    difficulty: 'easy',
    levels: [],
    hint: `Think back to the words to know. You can rule out “${wrongTerms[0]}”.`,
    why: explainEntry(entry),
});

const askForMeaning = (entry: GlossaryEntry, others: GlossaryEntry[]): BankQuestion => ({
    type: 'multiple_choice',
    ask: `What does “${entry.term}” mean?`,
    right: capitalised(getClue(entry)),
    wrong: others.map((other) => capitalised(getClue(other))),
    difficulty: 'easy',
    levels: [],
    hint: `One of the wrong answers is the meaning of “${others[0]!.term}”.`,
    why: explainEntry(entry),
});

const askToType = (entry: GlossaryEntry): BankQuestion => ({
    type: 'fill_blank',
    ask: `The term for “${entry.means}” is ____.`,
    accept: [entry.term, ...entry.variants],
    difficulty: 'medium',
    levels: [],
    hint: 'It was in the list of words to know.',
    why: explainEntry(entry),
});

/** Asks for the term in its example sentence, which takes more than recalling the list. */
const askToApply = (entry: GlossaryEntry): BankQuestion[] => {
    const { example = '' } = entry;
    const [match, ...repeats] = matchGlossaryTerms(example).filter(({ senses }) =>
        senses.includes(entry)
    );
    if (!match || repeats.length > 0 || !isFairBlankKey(entry.term)) return [];
    return [
        {
            type: 'fill_blank',
            ask: withGap(example, match),
            accept: [...new Set([example.slice(match.start, match.end), entry.term])],
            difficulty: 'hard',
            levels: [],
            hint: 'Which of the words to know is this an example of?',
            why: `${example} ${describeEntry(entry)}`,
        },
    ];
};

const HONORIFIC = /(?:Prophet Muhammad )?\(peace be upon him\)/g;

/** Whether the meanings are too alike to tell the terms apart. */
export const areConfusable = (...entries: [GlossaryEntry, GlossaryEntry]) => {
    const meanings = entries.map(({ means }) => means.replace(HONORIFIC, ''));
    return (
        sharedStems(meanings[0]!, meanings[1]!) >
        Math.min(
            MAX_SHARED_STEMS,
            ...meanings.map((means) => stemsOf(means).length * MAX_SHARED_STEM_RATIO)
        )
    );
};

/** The ways to ask for the meaning of `entry`. None if that meaning spells out the term. */
const listForms = (entry: GlossaryEntry, optionCount: number) => {
    const { term } = entry;
    const means = getClue(entry);
    if (sharedStems(term, means) > 0 || isSpelledOutIn(term, means)) return [];
    const wrongTerms = listWrongTerms(entry, means, optionCount);
    const wrongEntries = listDistractorEntries(entry)
        .filter((other) => !isWithin(term, other.means))
        .slice(0, optionCount - 1);
    return [
        wrongTerms.length >= MIN_WRONG_OPTIONS && askForTerm(entry, wrongTerms),
        isFairBlankKey(term) && askToType(entry),
        wrongEntries.length >= MIN_WRONG_OPTIONS && askForMeaning(entry, wrongEntries),
    ].filter((form) => form !== false);
};

type FormOptions = {
    optionCount: number;
    isUsable: (question: Question) => boolean;
};

/** One question on the meaning of each of `entries` that can be asked about. The forms rotate. */
export const createKeyWordQuestions = (
    entries: GlossaryEntry[],
    concept: string,
    { optionCount, isUsable }: FormOptions
) =>
    entries.flatMap((entry, index) => {
        const forms = listForms(entry, optionCount).map((form) =>
            createGlossaryQuestion(concept, form)
        );
        const start = index % Math.max(forms.length, 1);
        return [...forms.slice(start), ...forms.slice(0, start)].find(isUsable) ?? [];
    });

/** One question on the example of each of `entries` that has one. */
export const createAppliedQuestions = (entries: GlossaryEntry[], concept: string) =>
    entries
        .flatMap(askToApply)
        .map((question) => createGlossaryQuestion(concept, question));

export const createAllKeyWordQuestions = (entries: GlossaryEntry[], concept: string) =>
    entries
        .flatMap((entry) => [...listForms(entry, MAX_OPTION_COUNT), ...askToApply(entry)])
        .map((question) => createGlossaryQuestion(concept, question));

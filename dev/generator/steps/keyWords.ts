import type { Question, ReadingStep, Step } from '@/types/questions/step';
import { matchGlossaryTerms, type GlossaryEntry } from '../bank/glossary';
import type { BankQuestion } from '../bank/schema';
import { withGap } from '../source/facts/fact';
import { isExpandedIn } from '../source/facts/terms';
import {
    capitalised,
    escapeMarkdown,
    sharedStems,
    stemsOf,
    wordCount,
} from '../source/text';
import { paragraphs, ranked } from '../words';
import { questionStep } from './questions';
import { titled } from './readings';

const GLOSSARY_REFERENCE = 'Rihla glossary';

export const PAIR_COUNT = { min: 3, max: 4 };
const MAX_TYPED_WORDS = 2;
const MAX_OPTION_COUNT = 4;
const MIN_WRONG_OPTIONS = 2;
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

/** The entries that a "Words to know" step teaches, in its order. None for any other step. */
export const readKeyWords = (step: Step) =>
    isFromGlossary(step)
        ? step.content
              .split('\n')
              .flatMap(
                  (line) =>
                      matchGlossaryTerms(line)[0]?.senses.find(
                          (entry) => formatKeyWord(entry) === line
                      ) ?? []
              )
        : [];

const toStep = (concept: string, question: BankQuestion): Question => ({
    ...questionStep({ name: concept }, question),
    source_reference: GLOSSARY_REFERENCE,
});

/** The meaning without the full name of an acronym, whose initials would give the term away. */
const getClue = ({ term, means }: GlossaryEntry) =>
    isExpandedIn(term, means) ? means.replace(/^.+?, (?=an? |the )/, '') : means;

const describeEntry = ({ term, means }: GlossaryEntry) =>
    `“${capitalised(term)}” means “${means}”.`;

const explainEntry = (entry: GlossaryEntry) =>
    [describeEntry(entry), entry.example ?? []].flat().join(' ');

export const createKeyWordMatching = (entries: GlossaryEntry[], concept: string) =>
    toStep(concept, {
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

const askForTerm = (entry: GlossaryEntry, others: GlossaryEntry[]): BankQuestion => ({
    type: 'multiple_choice',
    ask: `Which term means “${getClue(entry)}”?`,
    right: capitalised(entry.term),
    wrong: others.map(({ term }) => capitalised(term)),
    difficulty: 'easy',
    levels: [],
    hint: `${describeEntry(others[0]!)} Rule that one out.`,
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

/** The player prefills two letters, which would give away an acronym or a short word. */
const isTypable = ({ term }: GlossaryEntry) =>
    /^\p{L}\p{Ll}{2}[\p{L} -]+$/u.test(term) && wordCount(term) <= MAX_TYPED_WORDS;

const isPerson = ({ means }: GlossaryEntry) => /^(?:someone|a person) /.test(means);

/** Asks for the term in its example sentence, which takes more than recalling the list. */
const askToApply = (entry: GlossaryEntry): BankQuestion[] => {
    const { example = '' } = entry;
    const [match, ...repeats] = matchGlossaryTerms(example).filter(({ senses }) =>
        senses.includes(entry)
    );
    if (!match || repeats.length > 0 || !isTypable(entry)) return [];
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

/** Whether the meanings are too alike to tell the terms apart. */
export const areConfusable = (a: GlossaryEntry, b: GlossaryEntry) =>
    sharedStems(a.means, b.means) >
    Math.min(
        MAX_SHARED_STEMS,
        ...[a, b].map(({ means }) => stemsOf(means).length * MAX_SHARED_STEM_RATIO)
    );

/**
 * The ways to ask for the meaning of `entry`, with wrong options from `rivals`. None if that
 * meaning spells out the term.
 */
const listForms = (
    entry: GlossaryEntry,
    rivals: GlossaryEntry[],
    optionCount: number
) => {
    const { term } = entry;
    const means = getClue(entry);
    if (sharedStems(term, means) > 0 || isExpandedIn(term, means)) return [];
    // Options of a similar length do not single out the key.
    const others = ranked(
        rivals.filter((other) => other.term !== term && !areConfusable(entry, other)),
        (other) => -Math.abs(getClue(other).length - means.length)
    ).slice(0, optionCount - 1);
    // The only person among the options could be picked without knowing the word.
    if (others.length < MIN_WRONG_OPTIONS || (isPerson(entry) && !others.some(isPerson)))
        return isTypable(entry) ? [askToType(entry)] : [];
    return [
        askForTerm(entry, others),
        isTypable(entry) ? askToType(entry) : askForTerm(entry, others),
        askForMeaning(entry, others),
    ];
};

/** The index of each form in the result of `listForms`. */
export const FORM_INDEX = { term: 0, meaning: 2 };

type FormOptions = {
    rivals: GlossaryEntry[];
    optionCount: number;
    firstFormIndex: number;
    isUsable: (question: Question) => boolean;
};

/** One question on the meaning of each of `entries` that can be asked about. The forms rotate. */
export const createKeyWordQuestions = (
    entries: GlossaryEntry[],
    concept: string,
    { rivals, optionCount, firstFormIndex, isUsable }: FormOptions
) =>
    entries.flatMap((entry, index) => {
        const forms = listForms(entry, rivals, optionCount).map((form) =>
            toStep(concept, form)
        );
        const start = (firstFormIndex + index) % Math.max(forms.length, 1);
        return [...forms.slice(start), ...forms.slice(0, start)].find(isUsable) ?? [];
    });

/** One question on the example of each of `entries` that has one. */
export const createAppliedQuestions = (entries: GlossaryEntry[], concept: string) =>
    entries.flatMap(askToApply).map((question) => toStep(concept, question));

export const createAllKeyWordQuestions = (entries: GlossaryEntry[], concept: string) =>
    entries
        .flatMap((entry) => [
            ...listForms(entry, entries, MAX_OPTION_COUNT),
            ...askToApply(entry),
        ])
        .map((question) => toStep(concept, question));

import type { Question, Step } from '@/types/questions/step';
import { matchGlossaryTerms, type GlossaryEntry } from '../bank/glossary';
import { withGap } from '../source/facts/fact';
import { capitalised, isWithin, sharedStems } from '../source/text';
import {
    createAllKeyWordQuestions,
    createKeyWordMatching,
    createKeyWordsStep,
    PAIR_COUNT,
    readKeyWords,
} from '../steps/keyWords';
import { questionStep } from '../steps/questions';
import { mentions } from '../words';
import type { EditContext } from './context';
import { listPeers, listWrongOptions } from './glossaryPeers';
import type { PoolEntry } from './questionPool';

const isAbout = ({ explanation }: Question, { means }: GlossaryEntry) =>
    explanation?.includes(`“${means}”`);

/** Every question on the words of `wordList`, a "Words to know" step. */
export const listKeyWordEntries = (wordList: Step): PoolEntry[] => {
    const entries = readKeyWords(wordList);
    return createAllKeyWordQuestions(entries, wordList.concept ?? '').map((question) => ({
        question,
        sourceText: wordList.content,
        term: entries.find((entry) => isAbout(question, entry))?.term,
    }));
};

const getWrongOptionCount = ({ level }: EditContext) => (level === 'elementary' ? 2 : 3);

/** The entry's example with a gap for its term, if the term occurs there once and unchanged. */
const askForExample = ({ term, example = '' }: GlossaryEntry) => {
    const match = matchGlossaryTerms(example).find(
        ({ start, end }) => example.slice(start, end).toLowerCase() === term.toLowerCase()
    );
    // The article would rule out the options that start with another kind of letter.
    return match && withGap(example, match).replace(/\b(a)n? (?=_{3})/i, '$1(n) ');
};

/** Multiple choices that ask for the term in a new case, or from how it works. The hardest suitable one is first. */
export const listApplicationQuestions = (
    entry: GlossaryEntry,
    context: EditContext
): Question[] => {
    const { term, means, example = '', detail = '' } = entry;
    const onExample = {
        lead: 'Which term fits this case?',
        clue: askForExample(entry),
        fact: example,
    };
    const onDetail = {
        lead: 'Work out which term this describes.',
        clue: detail && `“${detail}”`,
        fact: detail,
    };
    const forms =
        context.level === 'elementary' ? [onExample, onDetail] : [onDetail, onExample];
    const wrongOptions = listWrongOptions(entry, context.knownWords);
    return forms.flatMap(({ lead, clue, fact }) => {
        if (!clue || sharedStems(term, clue) > 0) return [];
        const wrong = wrongOptions
            .filter((option) => !isWithin(option, clue))
            .slice(0, getWrongOptionCount(context));
        if (wrong.length < 2) return [];
        const question = questionStep(
            { name: context.topic },
            {
                type: 'multiple_choice',
                ask: `${lead} ${clue}`,
                right: capitalised(term),
                wrong: wrong.map(capitalised),
                difficulty: 'hard',
                levels: [],
                hint: 'Say what each term means, then test it against every part of the question.',
                why: `“${capitalised(term)}” means “${means}”. ${fact}`,
            }
        );
        const { source_reference } = createKeyWordsStep([entry], context.topic);
        return { ...question, source_reference };
    });
};

export const isTermTaught = (
    entry: GlossaryEntry,
    { keyTerms, taughtText }: EditContext
) => keyTerms.includes(entry) || mentions(taughtText, entry.term);

/** Questions on a glossary term. If no step has used it, it is explained first and then applied. */
export const listTermEntries = (
    entry: GlossaryEntry,
    context: EditContext
): PoolEntry[] => {
    const sourceText = `${entry.term}: ${entry.means}`;
    const { term } = entry;
    const entries = [
        entry,
        ...listPeers(entry, context.knownWords).slice(0, getWrongOptionCount(context)),
    ];
    const applications = listApplicationQuestions(entry, context);
    if (!isTermTaught(entry, context)) {
        const sorted = entries.toSorted((a, b) => a.term.localeCompare(b.term));
        const prerequisite = createKeyWordsStep(sorted, context.topic);
        return applications.map((question) => ({
            question,
            sourceText,
            term,
            prerequisite,
        }));
    }
    const onMeaning = createAllKeyWordQuestions(entries, context.topic).filter(
        (question) => isAbout(question, entry)
    );
    return [...onMeaning, ...applications].map((question) => ({
        question,
        sourceText,
        term,
    }));
};

/** One matching question on `entries`, if there are enough that differ clearly. */
export const listMatchingEntries = (
    entries: GlossaryEntry[],
    topic: string
): PoolEntry[] => {
    const distinct = entries
        .filter(({ term }, index) =>
            entries
                .slice(0, index)
                .every(
                    (other) => !isWithin(other.term, term) && !isWithin(term, other.term)
                )
        )
        .slice(0, PAIR_COUNT.max);
    if (distinct.length < PAIR_COUNT.min) return [];
    const sourceText = distinct.map(({ term }) => term).join(' ');
    return [{ question: createKeyWordMatching(distinct, topic), sourceText }];
};

import type { Question, Step } from '@/types/questions/step';
import type { GlossaryEntry } from '../bank/glossary';
import { FRAME_REFERENCE } from '../lessons/frames';
import { isWithin, wordCount } from '../source/text';
import { createKeyWordsStep, explainEntry } from '../steps/keyWords';
import { openPassageQuestion, passageStep } from '../steps/passages';
import { openStep } from '../steps/readings';
import { keyWordsOf, mentions } from '../words';
import { hasCards } from './answerFields';
import type { EditContext } from './context';
import { convertQuestion } from './convertQuestion';
import { listRelatedSentences } from './edits/relatedText';
import { isTermTaught } from './keyWordEntries';
import { askOpenly } from './openForms';
import { createStepLedger, type PoolEntry } from './questionPool';
import { findIndirectQuestion } from './subjectRequest';

// Written questions on something specific: a passage's point, a definition, a term or a belief.

/** Prompts that would fit any passage. */
const STOCK_PROMPT =
    /^(?:What did you learn|How would you explain|What is the most important|What does the passage tell|Write a quiz question|Choose one of the questions|You read about)/;

/** A written question of ours or in the teacher's words, which cites no source. */
const createWrittenQuestion = (question: string, { topic }: EditContext): Question => ({
    ...openStep(topic, question),
    step_type: 'practice',
    hint: 'Think back to the reading, and use its key words in your answer.',
    source_reference: FRAME_REFERENCE,
});

const listTermQuestions = (terms: GlossaryEntry[], context: EditContext) => {
    const createEntry = (
        entries: GlossaryEntry[],
        difficulty: Step['difficulty'],
        text: string
    ): PoolEntry => {
        const wordList = createKeyWordsStep(entries, context.topic);
        const isTaught = entries.every((entry) => isTermTaught(entry, context));
        return {
            question: {
                ...createWrittenQuestion(text, context),
                difficulty,
                hint: 'Start from the meaning, then think of a case that you know.',
                explanation: entries.map(explainEntry).join(' '),
                source_reference: wordList.source_reference,
            },
            sourceText: wordList.content,
            term: entries[0]!.term,
            prerequisite: isTaught ? undefined : wordList,
        };
    };
    return terms.flatMap((entry) => {
        const { term, subject, means, detail } = entry;
        const related = terms.find(
            (other) =>
                other.subject === subject &&
                !isWithin(other.term, term) &&
                (mentions(`${means} ${detail}`, other.term) ||
                    mentions(`${other.means} ${other.detail}`, term))
        );
        return [
            createEntry(
                [entry],
                'medium',
                `Explain what “${term}” means in your own words, and give an example.`
            ),
            ...(related
                ? [
                      createEntry(
                          [entry, related],
                          'hard',
                          `How are “${term}” and “${related.term}” connected, and how do they differ? Support your answer with a case that the lesson does not give.`
                      ),
                  ]
                : []),
        ];
    });
};

const listPassageQuestions = ({ passages, taughtSteps, topic }: EditContext) => {
    const ledger = createStepLedger(taughtSteps);
    return passages
        .filter(({ openQuestion, markdown }) => openQuestion || ledger.hasShown(markdown))
        .map((passage): PoolEntry => ({
            question: {
                ...openPassageQuestion(passage, passage.heading ?? topic),
                hint: 'Read the passage again, and pick out what matters most.',
            },
            sourceText: passage.text,
            prerequisite: ledger.hasShown(passage.markdown)
                ? undefined
                : passageStep(passage),
        }))
        .filter(
            ({ question }) =>
                question.question.includes('“') || !STOCK_PROMPT.test(question.question)
        )
        .map((entry) => ({
            ...entry,
            isFallback: STOCK_PROMPT.test(entry.question.question),
        }));
};

const listConceptQuestions = ({ concept, level }: EditContext): PoolEntry[] => {
    if (!concept) return [];
    const onBeliefs = concept.misconceptions.map(({ belief, truth }): Question => ({
        ...openStep(
            concept.name,
            `Some people think: “${belief}” What would you tell them? Give a reason and an example.`
        ),
        difficulty: 'hard',
        explanation: truth,
    }));
    return [...onBeliefs, openStep(concept.name, concept.value.reflect[level])].map(
        (question) => ({ question, sourceText: concept.summary })
    );
};

/** The unasked written questions on the lesson's subject, on `terms`, and on the facts that `markedEntries` test. */
export const listWrittenEntries = (
    context: EditContext,
    terms: GlossaryEntry[],
    markedEntries: PoolEntry[]
): PoolEntry[] =>
    [
        ...listPassageQuestions(context),
        ...listConceptQuestions(context),
        ...markedEntries.flatMap((entry) => {
            const isOnOneFact = !hasCards(entry.question);
            const question =
                isOnOneFact &&
                askOpenly(entry.question) &&
                convertQuestion(entry.question, 'short_answer');
            return question ? { ...entry, question } : [];
        }),
        ...listTermQuestions(terms, context),
    ].filter(({ question }) => !context.isAsked(question));

/** The question that the feedback itself puts, as in "ask them how bees find flowers". */
export const listRequestedEntries = (step: Step, context: EditContext): PoolEntry[] => {
    const text = findIndirectQuestion(step, context.feedback);
    return text
        ? [{ question: createWrittenQuestion(text, context), sourceText: '' }]
        : [];
};

/** A list, a nested quotation, a fragment, or a reference to something outside the sentence. */
const UNQUOTABLE = /[:;“"]|^(?:For|By) \w+ing |\b(?:this|these|those|follow(?:s|ing))\b/;
const MAX_QUOTATIONS = 20;
const QUOTATION_WORDS = { min: 7, max: 28 };

const QUOTATION_TASKS = {
    medium: 'Explain this in your own words, and say why it matters.',
    hard: 'Explain the reasons for this, and what follows from it. Support your answer with a case that the reading does not give.',
};

/** Unasked questions that each quote one of the material's claims on `subjects`, or else on the last reading. */
export const listQuotationEntries = (
    context: EditContext,
    subjects: string[],
    difficulty: keyof typeof QUOTATION_TASKS
) => {
    const words = keyWordsOf(subjects.join(' ') || (context.reading?.content ?? ''));
    return listRelatedSentences(
        { step_type: 'explain', content: [...words].join(' ') },
        context,
        1
    )
        .filter(
            (text) =>
                wordCount(text) >= QUOTATION_WORDS.min &&
                wordCount(text) <= QUOTATION_WORDS.max &&
                !UNQUOTABLE.test(text)
        )
        .slice(0, MAX_QUOTATIONS)
        .map((text): PoolEntry => ({
            question: {
                ...createWrittenQuestion(
                    `“${text}” ${QUOTATION_TASKS[difficulty]}`,
                    context
                ),
                difficulty,
            },
            sourceText: text,
            isFallback: true,
        }))
        .filter(({ question }) => !context.isAsked(question));
};

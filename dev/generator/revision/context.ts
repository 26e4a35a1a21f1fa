import { isQuestion } from '@/backend/questions/registry';
import type { Declined, RevisionRequest } from '@/backend/services/generator';
import type { Question, Step } from '@/types/questions/step';
import { findConcept, LEVEL_OF } from '../bank/concepts';
import type { Level } from '../bank/schema';
import { addVariants, type ConceptWithVariants } from '../bank/variants';
import { fillNameSlots } from '../steps/cast';
import { isFromGlossary } from '../steps/keyWords';
import type { Extract } from '../topics/handouts';
import { conceptsIn, speaksOfAi } from '../topics/signals';
import {
    conceptsNamed,
    conceptsSpelledOut,
    readWishes,
    type Wishes,
} from '../topics/wishes';
import { keyWordsOf, ranked, sharedWords } from '../words';
import { listItems, listPairs } from './answerFields';
import { listKeyWordEntries } from './keyWordEntries';
import { loadHandouts } from './materials';
import { isFromBank, isFromTeacher, isFromTemplate } from './origin';
import {
    createRepeatCheck,
    listBankEntries,
    listLessonTextEntries,
    listPassageEntries,
    removeDuplicateEntries,
    type PoolEntry,
} from './questionPool';

export type Revision = { step: Step; summary: string };
export type EditResult = Revision | Declined;

/** What an edit may draw on. */
export type EditContext = {
    level: Level;
    /** The teacher's whole feedback, as typed. */
    feedback: string;
    /** The bank's concept for the step. Undefined for another subject. */
    concept?: ConceptWithVariants;
    topic: string;
    passages: Extract[];
    /** For a step outside the bank: the step itself if it is a reading, else the one that it follows. */
    reading?: Step;
    earlierSteps: Step[];
    laterSteps: Step[];
    /** In a stable order. It includes questions that are already asked. */
    pool: PoolEntry[];
    /** Whether the lesson or its course already asks a question. */
    isAsked: (question: Question) => boolean;
    /** Whether the teacher asked to keep the question. */
    keepsQuestion?: boolean;
};

/** Opens the content of a question that carries its own prerequisite reading. */
export const PREREQUISITE_LABEL = '**Read this first**';

export const getStepText = (step: Step) =>
    (isQuestion(step)
        ? [step.content, step.question, ...listItems(step), step.explanation]
        : [step.content]
    ).join('\n');

/** The text that a student sees before answering. */
export const getVisibleText = (step: Step) =>
    (isQuestion(step)
        ? [step.content, step.question, ...listItems(step), ...listPairs(step).flat()]
        : [step.content]
    ).join('\n');

/** Sorts by the number of words shared with the step, the most first. */
export const rankByRelevance = <T>(
    items: T[],
    step: Step,
    getText: (item: T) => string
) => {
    const words = keyWordsOf(getStepText(step));
    return ranked(items, (item) => sharedWords(keyWordsOf(getText(item)), words));
};

const MAX_READINGS = 3;
const MAX_RELATED_PASSAGES = 6;

const loadReadingEntries = async (readings: Step[], passages: Extract[]) => {
    if (readings.length === 0) return [];
    // The tagger is slow to load, and steps from the bank do not need it.
    const { listReadingEntries } = await import('./readingQuestions');
    return readings.flatMap((reading) => {
        const related = rankByRelevance(passages, reading, ({ text }) => text).slice(
            0,
            MAX_RELATED_PASSAGES
        );
        return listReadingEntries(
            reading,
            related.map(({ markdown }) => markdown)
        );
    });
};

const findStepConcept = (step: Step, steps: Step[], wishes: Wishes) => {
    const text = getStepText(step);
    // A biology handout can have a heading such as "Classification" too.
    const isOnAi =
        steps.some(isFromBank) ||
        wishes.concepts.length + wishes.courseConcepts.length > 0 ||
        speaksOfAi(text) ||
        (isFromTeacher(step) && conceptsIn(text).length > 0);
    if (!isOnAi) return undefined;
    const named = conceptsSpelledOut(text, true);
    return (
        findConcept(step.concept) ??
        wishes.concepts.find((concept) => named.includes(concept)) ??
        named[0] ??
        wishes.concepts[0] ??
        conceptsNamed(text)[0] ??
        (speaksOfAi(text) ? findConcept('what-ai-is') : undefined)
    );
};

export const loadEditContext = async (
    request: RevisionRequest
): Promise<EditContext> => {
    const { course, existing, lesson, step_index } = request;
    const step = lesson.steps[step_index]!;
    const level = LEVEL_OF[course.grade_level];
    const wishes = readWishes({ course, title: lesson.title, goal: lesson.goal });
    const bankConcept = findStepConcept(step, lesson.steps, wishes);
    const concept =
        bankConcept && fillNameSlots(addVariants(bankConcept), step.characters ?? []);
    const handouts = isFromBank(step)
        ? []
        : await loadHandouts(request.materials, wishes, getStepText(step), [step]);
    const passages = handouts.flatMap(({ extracts }) => extracts);

    const earlierSteps = lesson.steps.slice(0, step_index);
    const shownSteps = step.content.includes(PREREQUISITE_LABEL)
        ? earlierSteps
        : [...earlierSteps, step];
    const lessonIndex = existing.findIndex(({ title }) => title === lesson.title);
    const taughtSteps = [
        ...existing.slice(0, Math.max(lessonIndex, 0)).flatMap(({ steps }) => steps),
        ...shownSteps,
    ];
    const courseSteps = existing
        .filter(({ lesson_type }) => lesson_type !== 'assessment')
        .flatMap(({ steps }) => steps);
    const readings = (isFromBank(step) ? [] : [...earlierSteps, step])
        .filter(
            (other) => !isQuestion(other) && !isFromBank(other) && !isFromTemplate(other)
        )
        .reverse();
    const wordLists = readings.filter(isFromGlossary);
    const textReadings =
        isFromGlossary(step) && wordLists.length > 0
            ? []
            : readings.filter((other) => !isFromGlossary(other)).slice(0, MAX_READINGS);
    return {
        level,
        feedback: request.feedback,
        concept,
        topic: step.concept ?? lesson.title,
        passages,
        reading: textReadings[0] ?? wordLists[0],
        earlierSteps,
        laterSteps: lesson.steps.slice(step_index + 1),
        pool: removeDuplicateEntries([
            ...(isFromBank(step)
                ? []
                : await listLessonTextEntries(lesson.title, shownSteps)),
            ...listPassageEntries(passages, taughtSteps).filter(
                (entry) => !entry.prerequisite
            ),
            ...wordLists.flatMap(listKeyWordEntries),
            ...(await loadReadingEntries(textReadings, passages)),
            ...(bankConcept ? listBankEntries(bankConcept, level, taughtSteps) : []),
        ]),
        isAsked: createRepeatCheck([...courseSteps, ...lesson.steps]),
    };
};

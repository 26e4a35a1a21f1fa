import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { REFLECTIONS, type Wording } from './frames';
import { ACTIVITIES } from './readingTemplates';
import { SUBJECT_REFLECTIONS } from './reflections';

const TOPIC_SLOT = '{topic}';

const WRITTEN_QUESTIONS: { ask: Wording; sample: string }[] = [
    ...ACTIVITIES.map(({ question, sampleAnswer }) => ({
        ask: question,
        sample: sampleAnswer,
    })),
    ...SUBJECT_REFLECTIONS.map(({ question, sample }) => ({
        ask: () => question,
        sample,
    })),
    ...REFLECTIONS,
];

/** Whether `question` contains the wording of `ask`, with any topic. */
const matchesWording = (question: string, ask: Wording) =>
    ask(TOPIC_SLOT)
        .split(TOPIC_SLOT)
        .every((part) => question.includes(part));

/** The finished piece for a template's activity, or the model answer to its written question. */
export const findTemplateSample = (step: Step): string | undefined =>
    isQuestion(step)
        ? WRITTEN_QUESTIONS.find(({ ask }) => matchesWording(step.question, ask))?.sample
        : ACTIVITIES.find(({ text }) => step.content.includes(text))?.sample;

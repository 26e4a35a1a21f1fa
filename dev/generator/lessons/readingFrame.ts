import type { Question, Step, StepType } from '@/types/questions/step';
import { escapeMarkdown } from '../source/text';
import type { Ledger } from '../steps/ledger';
import { decisionStep } from '../steps/questions';
import { openStep, titled } from '../steps/readings';
import { paragraphs } from '../words';
import { FRAME_REFERENCE, STANDARD_OPENINGS } from './frames';
import type { Plan } from './plan';
import { ACTIVITIES, SCENARIOS, STORIES } from './readingTemplates';

/** A quoted title that ends with its own mark, such as “Why do ships float?”, needs no other. */
const removeDoubledStops = (text: string) => text.replace(/(?<=[?!]”)[?.]/g, '');

export const toFrameStep = (step: Step): Step => ({
    ...step,
    content: removeDoubledStops(step.content),
    source_reference: FRAME_REFERENCE,
});
export const createFrameStep = (step_type: StepType, content: string) =>
    toFrameStep({ step_type, content });

/** The first template that the course has not shown. After that, they rotate. */
const selectTemplate = <T extends { text: string }>(templates: T[], ledger: Ledger) =>
    templates.find(({ text }) => !ledger.hasShown(text)) ??
    templates[ledger.getLessonCount() % templates.length]!;

/** `title` is left out, unless the question would then repeat an earlier one. */
const fillQuestionTemplate = (
    createQuestion: (topic: string) => Question,
    title: string,
    ledger: Ledger
) => {
    const untitled = createQuestion('this topic');
    return toFrameStep(
        ledger.hasAsked(untitled) ? createQuestion(`“${title}”`) : untitled
    );
};

const formatPrinciple = ({ principle }: (typeof SCENARIOS)[number]) =>
    `**Remember:** ${principle}`;

/** The opening text and the closing steps that give a lesson its type. */
export const createFrame = (
    subject: string,
    { type, ledger }: Plan
): { opening: string; closingSteps: Step[] } => {
    const escaped = escapeMarkdown(subject);
    const story = selectTemplate(STORIES, ledger);
    const storyOpening = paragraphs(story.opening(escaped), story.text);
    const storyEnding = createFrameStep('explain', story.ending(escaped));
    const createDecisionStep = ({ decision }: (typeof SCENARIOS)[number]) =>
        fillQuestionTemplate(
            (topic) => decisionStep({ name: subject }, decision(topic)),
            subject,
            ledger
        );

    switch (type) {
        case 'standard': {
            const index = ledger.getLessonCount() % STANDARD_OPENINGS.length;
            return { opening: STANDARD_OPENINGS[index]!(escaped), closingSteps: [] };
        }
        case 'story':
            return { opening: storyOpening, closingSteps: [storyEnding] };
        case 'combined': {
            const scenario = SCENARIOS[STORIES.indexOf(story) % SCENARIOS.length]!;
            return {
                opening: paragraphs(storyOpening, formatPrinciple(scenario)),
                closingSteps: [createDecisionStep(scenario), storyEnding],
            };
        }
        case 'scenario': {
            const scenario = selectTemplate(SCENARIOS, ledger);
            return {
                opening: paragraphs(
                    scenario.opening(escaped),
                    scenario.text,
                    formatPrinciple(scenario)
                ),
                closingSteps: [createDecisionStep(scenario)],
            };
        }
        case 'action': {
            const activity = selectTemplate(ACTIVITIES, ledger);
            return {
                opening: activity.opening(escaped),
                closingSteps: [
                    createFrameStep('practice', titled('Your turn', activity.text)),
                    fillQuestionTemplate(
                        (topic) => openStep(subject, activity.question(topic)),
                        subject,
                        ledger
                    ),
                ],
            };
        }
    }
};

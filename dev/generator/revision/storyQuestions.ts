import type { Step } from '@/types/questions/step';
import { isWithin } from '../source/text';
import { questionStep } from '../steps/questions';
import { openStep } from '../steps/readings';
import { subjectWords } from '../topics/wishes';
import { inSentence } from '../words';
import type { EditContext } from './context';
import { askGap } from './gaps';
import type { PoolEntry } from './questionPool';

const STORY_REQUEST = /\b(?:about|on) the (?:\w+ )?story\b|\bstory\b.* about it\b/i;

/** Questions on the lesson's story or dilemma, the latest scene first. None unless the feedback asks for one. */
export const listStoryEntries = (
    step: Step,
    context: EditContext,
    subjects: string[]
): PoolEntry[] => {
    const { concept, feedback, earlierSteps } = context;
    if (!concept) return [];
    const { story, dilemma, name } = concept;
    const lessonText = [...earlierSteps, step].map(({ content }) => content).join('\n');
    const title = [story.title, dilemma.title].find((text) => lessonText.includes(text));
    const namesTitle = (subject: string) => {
        const words = [...subjectWords(subject)].join(' ');
        return isWithin(words, title ?? '') && !isWithin(words, name);
    };
    if (!title || !(STORY_REQUEST.test(feedback) || subjects.some(namesTitle))) return [];

    const onScenes = story.scenes
        .filter(({ text }) => lessonText.includes(text))
        .reverse()
        .flatMap(({ question }) =>
            'gap' in question && question.gap
                ? (askGap(
                      questionStep(concept, question),
                      question.gap,
                      'multiple_choice'
                  ) ?? [])
                : []
        );
    const written = openStep(
        name,
        `Think about the people in “${title}”. What do they most need to understand about ${inSentence(name)}, and how would it help them?`
    );
    return [...(step.interaction_type === 'short_answer' ? [] : onScenes), written].map(
        (question) => ({ question, sourceText: title })
    );
};

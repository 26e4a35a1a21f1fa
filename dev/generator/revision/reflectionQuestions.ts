import { z } from 'zod';
import type { Step } from '@/types/questions/step';
import { readBankFile } from '../bank/readBankFile';
import { texts, valueId } from '../bank/schema';
import { citeValue } from '../bank/values';
import { isWithin } from '../source/text';
import { openStep } from '../steps/readings';
import { subjectWords } from '../topics/wishes';
import { inSentence } from '../words';
import type { EditContext } from './context';
import type { PoolEntry } from './questionPool';

const reflectionsSchema = z.record(valueId, texts(2, 4));

let reflections: z.infer<typeof reflectionsSchema> | undefined;

const loadReflections = () =>
    (reflections ??= readBankFile('valueReflections.yaml', reflectionsSchema));

/** The closing questions on the value that `step` cites. Empty unless it is a reflection. */
export const listReflectionEntries = (
    step: Step,
    { concept, level, topic }: EditContext
) => {
    const value = valueId.options.find((id) => step.content.includes(citeValue(id)));
    if (!value || step.step_type !== 'reflection') return [];
    const reflect = concept?.value.id === value && concept.value.reflect;
    const nearestLevel = level === 'middle' ? 'elementary' : 'middle';
    return [
        ...(reflect ? [reflect[level], reflect[nearestLevel]] : []),
        ...loadReflections()[value],
    ].map((text) => ({ question: openStep(topic, text), sourceText: '' }));
};

const STORY_REQUEST =
    /\b(?:about|on|to|with) the (?:\w+ ){0,2}story\b|\bstory\b.* about it\b/i;

/** A reflection on the lesson's story or dilemma. Empty unless the feedback or `subjects` ask for it. */
export const listStoryEntries = (
    { concept, feedback, earlierSteps }: EditContext,
    subjects: string[]
): PoolEntry[] => {
    if (!concept) return [];
    const { story, dilemma, name } = concept;
    const title = [story.title, dilemma.title].find((text) =>
        earlierSteps.some(({ content }) => content.includes(text))
    );
    const namesTitle = (subject: string) => {
        const words = [...subjectWords(subject)].join(' ');
        return isWithin(words, title ?? '') && !isWithin(words, name);
    };
    if (!title || !(STORY_REQUEST.test(feedback) || subjects.some(namesTitle))) return [];
    const question = `Think about the people in “${title}”. What do they most need to understand about ${inSentence(name)}, and how would it help them?`;
    return [{ question: openStep(name, question), sourceText: title }];
};

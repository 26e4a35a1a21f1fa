import type { Question, Step } from '@/types/questions/step';
import { capitalised } from '../../source/text';
import type { EditResult } from '../context';

const STARTERS: [question: RegExp, starter: string][] = [
    [/^What did you learn about ([^?]+)/, 'One thing that I learned about $1 is'],
    [/^What did you notice/, 'I noticed that'],
    [/^(?:What|Which) (is|was|are|were) ((?:the|one|your) [^?,]+)/, '$2 $1'],
    [/^Which /, 'The one that I choose is'],
    [/^Write one thing (.+)\./, 'One thing $1 is'],
    [/^Think of a time when ([^.]+)/, 'One time, $1. It was when'],
    [/\bexplain (?:that|.+) to a friend/, 'This means that'],
    [/\b(would|could) you\b/, 'I $1'],
];

/** The opening words of an answer to `question`, in the first person. */
export const createStarter = (question: string) => {
    const [pattern, template] = STARTERS.find(([form]) => form.test(question)) ?? [];
    if (!pattern || !template) return 'I think … because …';
    const starter = pattern
        .exec(question)![0]
        .replace(pattern, template)
        .replace(/\b(trusted|helped|asked|told|to|for) you\b/g, '$1 me')
        .replace(/\byou\b/g, 'I')
        .replace(/\byour\b/g, 'my');
    return `${capitalised(starter)} …`;
};

const STARTER = / ?You could begin: .*/;

export const hasStarter = ({ question }: Question) => STARTER.test(question);

export const addStarter = (
    step: Step,
    field: 'question' | 'hint',
    text?: string
): EditResult => {
    if (step.interaction_type !== 'short_answer')
        return { declined: 'A sentence starter needs a question with a written answer.' };
    const starter = `You could begin: “${text ?? createStarter(step.question)}”`;
    const kept = (step[field] ?? '').replace(STARTER, '');
    return {
        step: { ...step, [field]: `${kept} ${starter}`.trim() },
        summary: `Added a sentence starter to the ${field}.`,
    };
};

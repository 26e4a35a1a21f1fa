import { isQuestion, rulesOf } from '@/backend/questions/registry';
import { loosely } from '@/backend/questions/texts';
import type { Question, Step } from '@/types/questions/step';
import { memoize } from '../source/memoize';
import { NAME_SLOT } from './cast';

const normalizeText = memoize((text) =>
    text.toLowerCase().replace(/[^\p{L}\p{N}]+/gu, '')
);

/** A text without its markup and its characters' names. */
const createTextKey = (text: string, names: string[] = []) =>
    normalizeText(
        names.reduce(
            (rest, name) => rest.replaceAll(name, ''),
            text.replace(NAME_SLOT, '')
        )
    );

/** "Match each term" can head many questions, so the key is part of what tells them apart. */
export const questionIdentity = (question: Question) => {
    const { key, describe } = rulesOf(question);
    const answer = key ? describe(key(question)) : '';
    return createTextKey(question.question + answer, question.characters);
};

/** 1 for a true statement, -1 for a false one, and 0 for any other step. */
export const truthOf = (step: Step) =>
    step.interaction_type !== 'true_false' ? 0 : step.correct_answer === 'True' ? 1 : -1;

/** What a course has shown and asked so far, so that nothing is repeated. */
export const createLedger = (lessons: { title: string; steps: Step[] }[]) => {
    const titles = new Set<string>();
    const topics = new Set<string | undefined>();
    const lines = new Set<string>();
    const questions = new Set<string>();
    let lean = 0;

    const record = ({ title, steps }: (typeof lessons)[number]) => {
        titles.add(loosely(title));
        for (const step of steps) {
            for (const line of step.content.split('\n')) {
                lines.add(createTextKey(line, step.characters));
            }
            if (isQuestion(step)) questions.add(questionIdentity(step));
            else topics.add(step.concept);
            lean += truthOf(step);
        }
    };
    lessons.forEach(record);

    return {
        record,
        /** The first of the titles that is free, else the first with a part number. */
        newTitle: (choices: string[]) => {
            const isFree = (title: string) => !titles.has(loosely(title));
            let part = 2;
            while (!isFree(`${choices[0]}, part ${part}`)) part += 1;
            return choices.find(isFree) ?? `${choices[0]}, part ${part}`;
        },
        getLessonCount: () => titles.size,
        /** How many more of the course's statements are true than false. */
        leanToTrue: () => lean,
        /** Whether some reading step is about the concept. */
        hasMet: ({ name }: { name: string }) => topics.has(name),
        /** A deep dive is optional reading, so it does not count as shown. */
        hasShown: (markdown: string) =>
            markdown
                .split('\n')
                .map((line) => createTextKey(line))
                .every((line) => !line || lines.has(line)),
        hasAsked: (question: Question) => questions.has(questionIdentity(question)),
    };
};

export type Ledger = ReturnType<typeof createLedger>;

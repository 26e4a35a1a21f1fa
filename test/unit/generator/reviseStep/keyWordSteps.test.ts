import { expect, it } from 'vitest';
import { lessonOf } from '../requests';
import { GRAMMAR_SLIDES } from '../sampleMaterials';
import { reviseInLesson } from './helpers';

const brief = { materials: [GRAMMAR_SLIDES] };
const lesson = await lessonOf(brief);
const WORD_LIST_INDEX = 1;
const choiceIndex = lesson.steps.findIndex(({ options }) => options);

const revise = async (stepIndex, feedback) =>
    (await reviseInLesson(lesson, stepIndex, feedback, brief)).step;

it('adds an example of only the word that the feedback names', async () => {
    const { content } = await revise(WORD_LIST_INDEX, 'add an example of an adverb');
    expect(content.split('**For example:**\n\n')[1]).toMatch(/^- .*adverb.*$/);
});

it('makes a question harder by asking for a word in use', async () => {
    expect(await revise(choiceIndex, 'make it harder')).toMatchObject({
        interaction_type: 'multiple_choice',
        difficulty: 'hard',
    });
});

it('swaps a question for one on another word', async () => {
    const { explanation } = await revise(choiceIndex, 'a different question please');
    expect(explanation).toMatch(/“\w+” means/);
    expect(explanation).not.toContain(
        `“${lesson.steps[choiceIndex].correct_answer}” means`
    );
});

it('does not print the meanings above a matching question to make it easier', async () => {
    const { content } = await revise(WORD_LIST_INDEX + 1, 'make it easier');
    expect(content).toBe('');
});

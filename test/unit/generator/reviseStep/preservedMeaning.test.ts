import { expect, it } from 'vitest';
import { reading } from '../../../support/steps';
import { BEES, reviseAlone } from './helpers';

const reviseContent = async (step, feedback) =>
    (await reviseAlone(step, feedback)).step.content;

it('keeps a warning when it shortens a reading', async () => {
    const warning = 'Warning: the wire gets hot. Let it cool down.';
    const step = reading(
        `Take a nail. Wrap a wire round the nail. Count the turns. Find a battery.\n\n${warning}`
    );
    expect(await reviseContent(step, 'shorter')).toContain(warning);
});

it('keeps the point of a passage that opens with an anecdote', async () => {
    const point = 'Friction slows down a sledge on rough ground.';
    const step = reading(`> My uncle loved long walks on snowy mornings. ${point}`);
    expect(await reviseContent(step, 'shorter')).toBe(`> ${point}`);
});

it('keeps an item under a lead-in when it shortens a list', async () => {
    const step = reading(
        'Bees need:\n\n- Flowers to visit\n- Water to drink\n- A dry hive'
    );
    expect(await reviseContent(step, 'shorter')).toBe('Bees need:\n\n- Flowers to visit');
});

it('keeps the explanation when the new answer rewords the old one', async () => {
    const question = {
        ...reading(''),
        interaction_type: 'multiple_choice',
        question: 'What should she do?',
        options: ['Test it with cold water', 'Serve the tea', 'Put up a sign'],
        correct_answer: 'Test it with cold water',
        explanation: 'A spill then hurts nobody.',
    };
    const { step } = await reviseAlone(
        question,
        'The answer should be "Try cold water first"'
    );
    expect(step).toMatchObject({
        correct_answer: 'Try cold water first',
        explanation: question.explanation,
    });
});

it('makes the cards of a put-in-order question from the numbered list of the step', async () => {
    const { step } = await reviseAlone(
        reading('Your turn.\n\n1. Dig.\n2. Sow.\n3. Water.'),
        'make it sequencing'
    );
    expect(step).toMatchObject({
        content: 'Your turn.',
        correct_order: ['Dig.', 'Sow.', 'Water.'],
    });
});

it('reads "use that instead" as the word that the teacher gave', async () => {
    const feedback =
        'We say "blossoms" in our textbook, so please use that instead of "flowers".';
    expect(await reviseContent(BEES, feedback)).toBe(
        BEES.content.replace('flowers', 'blossoms')
    );
});

it('adds the reminder and a verse when asked for both', async () => {
    const feedback =
        "I'd love a reminder that Allah created the bees, with a Qur'an reference.";
    expect(await reviseContent(BEES, feedback)).toMatch(
        /Allah created the bees\.[^]+16:68-69/
    );
});

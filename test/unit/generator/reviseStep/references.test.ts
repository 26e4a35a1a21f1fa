import { describe, expect, it } from 'vitest';
import { blank, choice, pairs, reading, trueOrFalse } from '../../../support/steps';
import { BEES, reviseAlone } from './helpers';

describe('a replacement', () => {
    it.each([
        'Please change "wasps" to "hornets" wherever it appears.',
        'Kindly say "hornets" instead of "wasps."',
        'Please replace "wasps" with "hornets," as our book does.',
        'To my class, wasps are something else. Please call them hornets.',
        '"Wasps" sounds like a football team lol, use "hornets"',
        'Wasps?! Change to hornets everywhere.',
        'Wasps are called hornets now, pls update',
        "My kids say hornets, they won't know wasps",
        'Our textbook says hornets, not wasps. Would you correct that throughout?',
        'typo - wasps should be hornets',
    ])('puts only the new word into the step for "%s"', async (feedback) => {
        expect((await reviseAlone(BEES, feedback)).step.content).toBe(
            'A bee visits flowers. Bees make honey. Hornets do not.'
        );
    });

    it('does not double the words that the new phrase repeats', async () => {
        const { step } = await reviseAlone(
            reading('Meet the queen bees.'),
            "it's queen bee, not bees"
        );
        expect(step.content).toBe('Meet the queen bee.');
    });

    it('of a card’s description keeps its pair', async () => {
        const { step } = await reviseAlone(
            pairs(),
            'The description for Pixel is long. Could you shorten it to "A dot"?'
        );
        expect(step.correct_pairs.Pixel).toBe('A dot');
    });
});

describe('a removal', () => {
    const slide = reading(
        [
            '**Bees**',
            '- Workers gather nectar.\n- Drones have no sting.',
            '**Ants**',
            'Ants dig tunnels (up to two metres).',
        ].join('\n\n')
    );

    it.each([
        ['Take out the bullet about drones, since we have not met them.', 'Drones'],
        ['2nd bullet is off topic, bin it', 'Drones'],
        ['Please remove the whole section on ants.', 'Ants'],
        ['Too much for one screen, only do bees for now', 'Ants'],
        [
            'The last sentence will confuse them, so I would be grateful if you left it out.',
            'tunnels',
        ],
        ['get rid of the bits in brackets, too cluttered', 'metres'],
    ])('for "%s" loses only that part', async (feedback, removed) => {
        const { content } = (await reviseAlone(slide, feedback)).step;
        expect(content).not.toContain(removed);
        expect(content).toContain('Workers gather nectar.');
    });

    it.each([
        ['wax isnt a key word take it out', 'Key words: hive, comb and honey.'],
        ['Please keep only hive and honey.', 'Key words: hive and honey.'],
    ])('from a list keeps its grammar for "%s"', async (feedback, expected) => {
        const list = reading('Key words: hive, wax, comb and honey.');
        expect((await reviseAlone(list, feedback)).step.content).toBe(expected);
    });
});

describe('an insertion', () => {
    it.each([
        [
            'add a step 3: Share your picture.',
            '1. Draw.\n2. Shade.',
            '1. Draw.\n2. Shade.\n3. Share your picture.',
        ],
        [
            'put (like clover) after flowers',
            'Bees visit flowers.',
            'Bees visit flowers (like clover).',
        ],
        [
            'We begin with the name of Allah. Please put "Bismillah" at the very top.',
            'Bees fly.',
            'Bismillah.\n\nBees fly.',
        ],
        [
            'Finish by asking them why they think bees dance.',
            'Bees fly.',
            'Bees fly.\n\nWhy do you think bees dance?',
        ],
    ])('follows "%s"', async (feedback, content, expected) => {
        expect((await reviseAlone(reading(content), feedback)).step.content).toBe(
            expected
        );
    });
});

describe('a written question', () => {
    it.each([
        [
            'too vague, ask them to name two insects near their home',
            'Why?',
            'Name two insects near your home.',
        ],
        [
            'ask for 3 things not 2',
            'Write two things about bees.',
            'Write three things about bees.',
        ],
        [
            'thats 2 questions in one, just keep the first half',
            'What is a hive, and why is it warm?',
            'What is a hive?',
        ],
        [
            'Would you remind them to write in sentences? Otherwise I get one word.',
            'Why?',
            'Why? Remember to write in sentences.',
        ],
        [
            'give them a sentence starter',
            'What is the best fact that you read?',
            'What is the best fact that you read? You could begin: “The best fact that I read is …”',
        ],
    ])('follows "%s"', async (feedback, question, expected) => {
        const original = { ...reading(''), interaction_type: 'short_answer', question };
        expect((await reviseAlone(original, feedback)).step.question).toBe(expected);
    });
});

describe('a request on the key', () => {
    it.each([
        'Our textbook calls it recipe, so accept both',
        'If a student writes "recipe" it should also be given the mark.',
        'accept recipe aswell',
    ])('accepts only the offered word for "%s"', async (feedback) => {
        expect((await reviseAlone(blank(), feedback)).step.blank_answers).toEqual([
            'algorithm',
            'recipe',
        ]);
    });

    it.each([
        'According to our textbook the answer is batteries',
        'Please mark "Batteries" as the right response',
        "Isn't batteries the right answer?",
    ])('sets the key for "%s"', async (feedback) => {
        expect((await reviseAlone(choice(), feedback)).step.correct_answer).toBe(
            'Batteries'
        );
    });

    it('changes nothing if the rewording that the key depends on fails', async () => {
        const feedback =
            'The answer should be true. Change the sentence so it says the opposite happens.';
        expect(await reviseAlone(trueOrFalse(), feedback)).toHaveProperty('declined');
    });
});

describe('a request that is not understood', () => {
    it('is declined, although its reason implies another change', async () => {
        expect(await reviseAlone(BEES, 'Too long. Make it rhyme.')).toHaveProperty(
            'declined'
        );
    });
});

it('removes a sentence that only the deep dive has', async () => {
    const original = { ...BEES, deep_dive: 'Hives hum at night. Hornets raid them.' };
    const { step } = await reviseAlone(original, 'remove the sentence about hornets');
    expect(step).toMatchObject({
        content: BEES.content,
        deep_dive: 'Hives hum at night.',
    });
});

import { describe, expect, it } from 'vitest';
import { study } from '@/dev/generator/source/study';
import { isTitle } from '@/dev/generator/source/titles';
import { titlesFor } from '@/dev/generator/lessons/titles';
import { readHandouts } from '@/dev/generator/topics/handouts';
import { listKeyEntries } from '@/dev/generator/topics/keyEntries';
import { readWishes } from '@/dev/generator/topics/wishes';
import { createMaterial } from './createMaterial';
import { generateQuestions } from './listQuestions';
import { lessonOf, requestFor } from './requests';

const readHandout = async (text) => {
    const materials = [createMaterial('notes.pdf', text)];
    return (await readHandouts(materials, readWishes(requestFor())))[0]!;
};

const listKeyTerms = async (text) => {
    const handout = await readHandout(text);
    return listKeyEntries(handout.extracts, handout).map(({ term }) => term);
};

describe('the key terms of a handout', () => {
    it('omit the only term of its subject, if it is mentioned in passing', async () => {
        const text = `# Weaving
            Weavers knot each rug by hand on a tall wooden frame. The finest rugs are carried to the mosque when they are done.`;
        expect(await listKeyTerms(text)).toEqual([]);
    });

    const BOX_SENTENCES =
        'A browser lays out HTML with the box model. Every program that reads CSS follows the model.';

    it('include an ambiguous word whose sentence echoes its meaning', async () => {
        expect(await listKeyTerms(`# The box model\n${BOX_SENTENCES}`)).toContain(
            'model'
        );
    });

    it('omit that word if its heading is a compound defined in another sense', async () => {
        const text = `# The box model\nThe box model is a set of rules for margins and borders. ${BOX_SENTENCES}`;
        expect(await listKeyTerms(text)).not.toContain('model');
    });
});

describe('a handout on prompts', () => {
    const countPassages = async (text) => {
        const { extracts } = await readHandout(`# Prompt engineering
            A prompt is the text that you give to a language model. Prompt engineering is the craft of writing prompts that an AI can follow well.
            ---
            # In practice
            ${text}`);
        return extracts.length;
    };
    const GLACIER =
        'A glacier is a large mass of ice that creeps down a valley. Over many years, erosion by the glacier leaves the valley wide and deep.';

    it('omits sample text on another subject', async () => {
        expect(await countPassages(GLACIER)).toBe(1);
    });

    it('omits a sample chat', async () => {
        const chat =
            'User: My aunt has nine hens and sells four of them at the gate.\n\nAssistant: Your aunt is left with five hens after the sale.';
        expect(await countPassages(chat)).toBe(1);
    });

    it('keeps a passage on the use of AI in another subject', async () => {
        expect(await countPassages(`${GLACIER} AI tracks the ice from above.`)).toBe(2);
    });
});

describe('the title of a lesson on two sections', () => {
    const getTitle = async (first, second) => {
        const handout = await readHandout(`# Local history
            # ${first}
            ${first} stand at the edge of the village. Our grandparents built them from stone, and families still come to them on most days of the week.
            ---
            # ${second}
            ${second} are found beside the old road. Travellers stop to look at them in summer, and children play around them until the sun goes down.`);
        return titlesFor(handout.extracts, handout)[0];
    };

    it('joins related headings', async () => {
        expect(await getTitle('Flour mills', 'Olive mills')).toBe(
            'Flour Mills and Olive Mills'
        );
    });

    it('does not join unrelated headings', async () => {
        expect(await getTitle('Flour mills', 'Bridges')).toBe('Flour mills');
    });
});

describe('isTitle', () => {
    it.each(['Huda knows how to swim', 'Bakery example', 'Useful kilns in'])(
        'rejects %j',
        (heading) => {
            expect(isTitle(heading)).toBe(false);
        }
    );

    it('accepts a noun with a participle', () => {
        expect(isTitle('Crops damaged by frost')).toBe(true);
    });
});

describe('a statement', () => {
    it('is not asked about if its opening clause has a pronoun with no antecedent', () => {
        const text = `# Stoneware
            In case it hardens at a very high heat, it is called stoneware. Many families keep their oil in stoneware all through the winter.`;
        expect(
            generateQuestions(text).map(({ question }) => question)
        ).not.toContainEqual(expect.stringContaining('In case it'));
    });
});

describe('a quoted passage', () => {
    it('omits the remaining step of a list of on-screen instructions', () => {
        const material = createMaterial(
            'notes.pdf',
            `# Sorting leaves
            The computer compares the shape of each leaf with the shapes that it has seen. More photos of leaves make its guesses better.

            1. Click the blue button
            2. Click on the folder
            3. Load the leaf project`
        );
        expect(study(material).passages[0]!.text).not.toContain('Load');
    });

    const getDeepDive = async (nextHeading) => {
        const material = createMaterial(
            'notes.pdf',
            `# Machine learning
            Machine learning is a way for a computer to learn from examples. With machine learning, an AI finds patterns in the examples that it is given.
            ---
            # ${nextHeading}
            The cards lie face down on the table in two neat piles. Each player turns over a card, and the first player to see a pair wins both piles.`
        );
        const { steps } = await lessonOf({ materials: [material], duration_minutes: 10 });
        return steps.find(({ content }) => content.includes('\n> ')).deep_dive;
    };

    it('offers the next section as further reading if it names a subject', async () => {
        expect(await getDeepDive('Card games')).toContain('Read on');
    });

    it('does not offer a next section that names no subject', async () => {
        expect(await getDeepDive('Summary')).toBeUndefined();
    });
});

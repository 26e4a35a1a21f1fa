import { describe, expect, it } from 'vitest';
import { study } from '@/dev/generator/source/study';
import { isTitle } from '@/dev/generator/source/titles';
import { createMaterial } from './createMaterial';
import { lessonOf, lessonsOf } from './requests';

const CLAY =
    'Potters dig clay from the river bank in spring. They knead it for an hour and shape it on a wheel. The pots then dry in the shade for a week.';
const GLAZE =
    'Glaze covers the pot with a thin coat of glass. It keeps water from soaking through the walls. Copper turns the coat green, and cobalt turns it blue.';

const studyText = (text) => study(createMaterial('crafts.pdf', text));
const getQuotedText = (text) =>
    studyText(text)
        .passages.map(({ markdown }) => markdown)
        .join('\n');

describe('the heading of a passage', () => {
    it.each([
        ['Firing methods of', 'Firing methods'],
        ['POT TERY WHEELS', 'Pottery Wheels'],
        ['3.2.1Kilns', 'Kilns'],
        ['uestions', undefined],
        ['Warm hands · 5 MIN', undefined],
        ['Prepara5on of clay', undefined],
    ])('for %j is %j', (heading, expected) => {
        expect(studyText(`# ${heading}\n${CLAY}`).passages[0].heading).toBe(expected);
    });

    it('may be typed as Markdown', () => {
        expect(studyText(`## River clay\n\n${CLAY}`).passages[0].heading).toBe(
            'River clay'
        );
    });
});

describe('isTitle', () => {
    it.each(['Uses of clay', 'Use of kilns', 'Why do pots crack?'])(
        'accepts %j',
        (heading) => {
            expect(isTitle(heading)).toBe(true);
        }
    );

    it.each([
        'Advantages and disadvantages',
        'Lecture 12: Summary',
        'Clay is measured in blocks',
        'Draw your own pot',
        'By pinching',
        'Left in the Sun?',
    ])('rejects %j', (heading) => {
        expect(isTitle(heading)).toBe(false);
    });
});

describe('the title of a material', () => {
    it.each(['Revision Notes', 'IV', 'P.4 Science', 'In the name of Allah'])(
        'skips the opening heading %j',
        (heading) => {
            expect(studyText(`# ${heading}\n# Pottery\n${CLAY}`).title).toBe('Pottery');
        }
    );
});

describe('a quoted passage', () => {
    const FALSEHOOD = 'Clay is a metal that melts in the oven and sets hard as it cools.';

    it.each(['# Wrong answers\n', 'Incorrect response.\n\n', 'Myth two: '])(
        'omits the text after %j',
        (label) => {
            expect(getQuotedText(`# Clay\n${CLAY}\n\n${label}${FALSEHOOD}`)).toBe(CLAY);
        }
    );

    it.each(['Why might a pot still crack?', 'Structure of a kiln.'])(
        'does not end with %j',
        (ending) => {
            const text = `# Clay\n${CLAY} ${ending}\n---\n# Glaze\n${GLAZE}`;
            expect(getQuotedText(text)).not.toContain(ending);
        }
    );

    it('shows a table with a column of bullets as a list', () => {
        expect(
            getQuotedText(
                '| n | Clay comes from the river bank.\n| n | Pots dry in the shade.'
            )
        ).toBe('- Clay comes from the river bank.\n- Pots dry in the shade.');
    });

    it('is not a timetable', async () => {
        const material = createMaterial(
            'crafts.pdf',
            `# Clay\n${CLAY}\n---\n# Pottery at a glance
            - Week 1: digging and kneading clay by the river
            - Week 2: shaping bowls and jugs on the wheel
            - Week 3: glazing and firing in the big kiln`
        );
        expect(JSON.stringify(await lessonOf({ materials: [material] }))).not.toContain(
            'Week 2'
        );
    });

    it('may stand under a heading that only ends with the word "questions"', () => {
        expect(getQuotedText(`# Using clay to settle questions\n${CLAY}`)).toBe(CLAY);
    });
});

describe('the written question on a passage', () => {
    it.each([
        [
            `${CLAY} When a kiln cools too fast, the glaze cracks all over.`,
            'What happens when a kiln cools too fast?',
        ],
        [
            `${CLAY} Workers remove the air bubbles by slapping the clay on a board.`,
            'Workers remove the air bubbles. How? Explain in your own words.',
        ],
        [
            '# Uses of Clay\n- Bricks for the walls of houses\n- Jars for cool water\n- Tiles for roofs',
            'Give two uses of clay.',
        ],
        [
            '- Red clay: rich in iron and fired at a low heat\n- White clay: very pure and fired at a great heat',
            'What is the difference between “Red clay” and “White clay”?',
        ],
        [
            `${CLAY} A wire is used to lift each pot off the wheel.`,
            'What is a wire used for?',
        ],
    ])('is specific to %j', (text, expected) => {
        expect(studyText(text).passages[0].openQuestion).toBe(expected);
    });

    it('does not ask what happens in a past that was only supposed', () => {
        const text = `${CLAY} If the river dried up, the village would lose its trade.`;
        expect(studyText(text).passages[0].openQuestion ?? '').not.toContain(
            'What happen'
        );
    });
});

describe('a lesson from a long handout', () => {
    const SUBJECTS = [
        ['Volcanoes', 'lava, ash and craters'],
        ['Looms', 'thread, shuttles and cloth'],
        ['Falcons', 'wings, talons and nests'],
        ['Harbours', 'ships, cranes and cargo'],
        ['Orchards', 'apples, blossom and ladders'],
        ['Glaciers', 'ice, snow and valleys'],
        ['Bakeries', 'flour, ovens and loaves'],
        ['Deserts', 'sand, dunes and oases'],
    ];
    const createSection = ([heading, details], index) => {
        const years = [0, 1, 2, 3, 4].map((offset) => 1900 + 10 * index + offset);
        const paragraphs = years.map(
            (year) =>
                `${heading} are known for their ${details} in ${year}. ` +
                `Most of the ${details} of ${heading.toLowerCase()} are there before ${year}. ` +
                `Some ${heading.toLowerCase()} have more ${details} than all the others after ${year}. ` +
                `Not many ${heading.toLowerCase()} are without any ${details} during ${year}.`
        );
        return `# ${heading}\n${paragraphs.join('\n\n')}`;
    };
    const createLesson = async () => {
        const text = `# Nature and trades\n---\n${SUBJECTS.map(createSection).join('\n---\n')}`;
        const [lesson] = await lessonsOf({
            materials: [createMaterial('notes.pdf', text)],
            count: 2,
        });
        const quoted = lesson.steps
            .filter(({ content }) => content.startsWith('>'))
            .map(({ content }) => content)
            .join();
        return {
            lesson,
            subjects: SUBJECTS.map(([heading]) => heading).filter((heading) =>
                quoted.includes(heading)
            ),
        };
    };

    it('quotes passages on one subject', async () => {
        expect((await createLesson()).subjects).toHaveLength(1);
    });

    it('is named after that subject', async () => {
        const { lesson, subjects } = await createLesson();
        expect(lesson.title).toBe(subjects[0]);
    });
});

describe('the passage for a young class', () => {
    it('is the plainer of two on the concept', async () => {
        const material = createMaterial(
            'ai.pdf',
            `# Machine learning
            Machine learning is a computational paradigm whereby parameterised estimators iteratively minimise empirical divergence over heterogeneous stochastic distributions, subject to regularisation constraints that penalise superfluous dimensionality in the latent manifold of the training data.
            ---
            # Machine learning at home
            Machine learning helps a computer to sort your photos. The computer looks at many pictures of cats. Soon it can find a cat in a new picture too.`
        );
        const { steps } = await lessonOf({
            materials: [material],
            course: { grade_level: 'Elementary' },
        });
        expect(steps.find(({ content }) => content.includes('\n> ')).content).toContain(
            'sort your photos'
        );
    });
});

describe('the words to know', async () => {
    const material = createMaterial(
        'coast.pdf',
        `# Our changing coast
        Year after year, erosion eats into the soft cliffs below the village. We walked there last spring to look at the damage, and could hardly find the old path. Nobody had seen such erosion for a decade.

        Down on the beach we met a man who had lost half of his garden to erosion. He showed us where his shed once stood, and told us how it went over the edge in a single night, along with a bag of fertiliser.

        On the way home we talked about what could be done. Some of us wanted a wall, and some of us wanted to move the houses. We agreed to come back in a year and look at the edge again.`
    );
    const { steps } = await lessonOf({ materials: [material] });
    const [wordList] = steps.filter((step) => step.source_reference === 'Rihla glossary');

    it('include the term that the passages are about', () => {
        expect(wordList.content).toContain('**Erosion**');
    });

    it('are asked about even if there is only one', () => {
        expect(steps.map(({ explanation }) => explanation)).toContainEqual(
            expect.stringMatching(/^“Erosion” means/)
        );
    });

    it('are applied to an example', () => {
        const blanks = steps.filter(({ difficulty }) => difficulty === 'hard');
        expect(blanks.flatMap(({ blank_answers }) => blank_answers)).toContain('erosion');
    });

    it('omit a term that is used once in passing', () => {
        expect(wordList.content).not.toMatch(/Decade|Fertiliser/);
    });
});

describe('a lesson that quotes one sentence of a passage', () => {
    it('does not ask about the rest of that passage', async () => {
        const material = createMaterial(
            'ai.pdf',
            `# Machine learning
            Machine learning lets a computer find patterns in examples. Farmers welcome machine learning because sorting fruit by hand takes days. Deepfakes and other fake videos can fool people who watch them in a hurry.`
        );
        const lessons = await lessonsOf({ materials: [material], count: 3 });
        const lesson = lessons.find(({ steps }) => steps[0].concept === 'Deepfakes');
        expect(JSON.stringify(lesson)).not.toContain('Farmers welcome');
    });
});

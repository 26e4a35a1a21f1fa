import { describe, expect, it } from 'vitest';
import { overlap } from '@/dev/generator/source/questions/rivals';
import { study } from '@/dev/generator/source/study';
import { createMaterial } from './createMaterial';
import { filterByType, generateQuestions, getVisibleText } from './listQuestions';

const findQuestion = (text, fragment) =>
    generateQuestions(text).find(({ question }) => question.includes(fragment));

const generateSummaryQuestions = (text): any[] => {
    const { passages, createSummaryQuestions } = study(createMaterial('notes.pdf', text));
    return createSummaryQuestions(passages.map((_, index) => index));
};

describe('a question on an everyday word', () => {
    it('offers other words of its category', () => {
        const question = findQuestion(
            'Zaynab carried the letters across the hills on a donkey.',
            'which animal'
        );
        expect(question.correct_answer).toBe('Donkey');
        expect(['Camel', 'Horse', 'Donkey', 'Mule', 'Buffalo']).toEqual(
            expect.arrayContaining(question.options)
        );
    });

    it('offers no word that is part of the same event', () => {
        const question = findQuestion(
            'Zaynab carried the letters on a donkey. A camel took over at noon.',
            'on a ____'
        );
        expect(question.options).not.toContain('Camel');
    });

    it.each([
        ['a general statement', 'Farmers in the hills carry their crops on a donkey.'],
        ['a negation', 'Zaynab never carried the letters on a donkey.'],
        ['one item of a list', 'Zaynab packed the basket with rice and lentils.'],
        ['another sense of the word', 'Zaynab saw the lamp twice in a plane mirror.'],
    ])('is not made from %s', (_kind, sentence) => {
        expect(findQuestion(sentence, 'From what you read')).toBeUndefined();
    });
});

describe('a pronoun in a narrative', () => {
    const createNarrative = (middle) =>
        `Zaynab lived near the coast. ${middle} She rode to the village on a donkey.`;

    it('becomes the name of the only person so far', () => {
        const text = getVisibleText(
            generateQuestions(createNarrative('Her house stood on a cliff.'))
        );
        expect(text).toContain('Zaynab rode');
    });

    it('is not asked about after a second person appears', () => {
        const text = getVisibleText(
            generateQuestions(createNarrative('Her aunt lived on a cliff.'))
        );
        expect(text).not.toContain('rode');
    });
});

describe('a summary question', () => {
    it('orders the events that a narrative links in time', () => {
        const questions = generateSummaryQuestions(
            'One day a storm flooded the village. Then the neighbours filled sacks with sand. At last the river returned to its banks.'
        );
        expect(filterByType(questions, 'sequencing')[0].correct_order).toEqual([
            'A storm flooded the village',
            'The neighbours filled sacks with sand',
            'The river returned to its banks',
        ]);
    });

    it('does not order events that are told out of order', () => {
        const questions = generateSummaryQuestions(
            'In 1990 Zaynab opened a small clinic. In 1975 Zaynab entered a nursing school. In 1982 Zaynab moved to the coast.'
        );
        expect(filterByType(questions, 'sequencing')).toEqual([]);
    });

    it('pairs the halves of sentences', () => {
        const [question] = generateSummaryQuestions(
            'Zaynab left early because the road was long. Hamid packed a rope to climb the cliff. Salma built a fire, but the wood was wet.'
        );
        expect(question.correct_pairs).toEqual({
            'Zaynab left early because…': '…the road was long',
            'Hamid packed a rope to…': '…climb the cliff',
            'Salma built a fire, but…': '…the wood was wet',
        });
    });

    it('pairs terms that are defined on different pages', () => {
        const [question] = generateSummaryQuestions(
            [
                '# Sand\nA dune is a hill of sand that the wind has piled up. Walking over one in the heat of the day takes far longer than walking around it.',
                '# Shade\nAn oasis is a green place where water reaches the surface. Tired travellers have always planned their long routes from one to the next.',
                '# Floods\nA wadi is a valley that stays dry until rain falls. Camping in one is risky at any time of year, even under a clear blue sky.',
            ].join('\n---\n')
        );
        expect(Object.keys(question.correct_pairs)).toEqual(['Dune', 'Oasis', 'Wadi']);
        expect(question.source_reference).toBe('notes.pdf, pages 1–3');
    });
});

describe('a primary-school layout', () => {
    it.each([
        ['Things that melt', 'Things that do not melt'],
        ['Edible things', 'Non-edible things'],
        ['Safe to taste', 'Never taste'],
    ])('with the lists %j and %j gives a sorting question', (first, second) => {
        const questions = generateQuestions(
            `# ${first}\n- Butter\n- Chocolate\n\n# ${second}\n- Paper\n- Wood`
        );
        expect(filterByType(questions, 'drag_drop')[0].correct_matches).toEqual({
            Butter: first,
            Chocolate: first,
            Paper: second,
            Wood: second,
        });
    });

    it('with a gloss under each slide title gives the title as the key', () => {
        const question = findQuestion(
            `# Minaret
            - A tall tower
            - People hear the call from far away

            # Minbar
            - A set of steps
            - The speaker stands there on Fridays

            # Mihrab
            - A curved niche
            - Builders often cover its walls with tiles`,
            'A set of steps'
        );
        expect(question.correct_answer).toBe('Minbar');
    });

    it('with a table of fractions gives matching pairs', () => {
        const questions = generateQuestions(
            '| Fraction | Name\n| 1/5 | one fifth\n| 1/6 | one sixth\n| 1/8 | one eighth'
        );
        expect(filterByType(questions, 'matching_pairs')[0].correct_pairs).toEqual({
            '1/5': 'One fifth',
            '1/6': 'One sixth',
            '1/8': 'One eighth',
        });
    });
});

describe('a handout’s own exercise gives no key', () => {
    it.each([
        'Put these steps in order:',
        'Number the stages in the correct order:',
        'These four steps are all mixed up:',
    ])('after %j', (rubric) => {
        const text = `${rubric}\n\n1. Bake the loaf\n1. Grind the wheat\n1. Slice the bread\n1. Mix the dough`;
        expect(generateQuestions(text)).toEqual([]);
    });

    it.each([
        'Draw a line from each word to its meaning.',
        'Match each word to its meaning.',
    ])('after %j', (rubric) => {
        const text = `${rubric}\n\n| Word | Meaning\n| Dune | a dry valley\n| Wadi | a green place\n| Oasis | a hill of sand`;
        expect(generateQuestions(text)).toEqual([]);
    });
});

describe('the options for a term', () => {
    const listOptions = (text, key) =>
        generateQuestions(text)
            .filter(({ correct_answer }) => correct_answer === key)
            .flatMap(({ options }) => options);
    const LANDFORMS =
        'A dune is a hill of sand that the wind has piled up. An oasis is a green place where water reaches the surface. A wadi is a valley that stays dry until rain falls.';

    it('exclude a process when the key is a thing', () => {
        const text = `${LANDFORMS}\n\nIrrigation is the watering of crops through channels.`;
        expect(listOptions(text, 'Dune').toSorted()).toEqual(['Dune', 'Oasis', 'Wadi']);
    });

    it.each([
        ['microclimate', 'climate', true],
        ['invertebrate', 'vertebrate', false],
    ])('treat %j as a kind of %j: %j', (term, base, expected) => {
        expect(overlap(term, base)).toBe(expected);
    });
});

describe('a question on a number', () => {
    it('omits the list from which it could be counted', () => {
        const question = findQuestion(
            'A tent has three parts — poles, ropes and cloth.',
            'Which number'
        );
        expect(question.question).toMatch(/has ____ parts\.$/);
    });

    it('is not made from a figure that goes out of date', () => {
        expect(
            findQuestion('The harbour currently has 40 cranes.', 'Which number')
        ).toBeUndefined();
    });
});

it('asks nothing about the lettered lines of a diagram', () => {
    expect(
        generateQuestions('- AB: under tension\n- CD: bent slightly\n- EF: left slack')
    ).toEqual([]);
});

describe('a lone definition of a term of AI', () => {
    const definition =
        'Clustering is the task of putting unlabelled examples into groups.';

    it('gets terms of the same kind as options', () => {
        const question = findQuestion(
            `# How AI sorts\n${definition}`,
            'Which of these is'
        );
        expect(question.options.toSorted()).toEqual([
            'Classification',
            'Clustering',
            'Regression',
        ]);
    });

    it('gets no such options in a handout on another subject', () => {
        expect(
            findQuestion(`# Tidy shelves\n${definition}`, 'Which of these is')
        ).toBeUndefined();
    });
});

it('pairs glossary terms that have their Arabic spelling in brackets', () => {
    const questions = generateQuestions(
        `# Vocabulary
        - Qalam (قَلَم): a tool for writing
        - Kitab (كِتَاب): pages bound for reading
        - Madrasah (مَدْرَسَة): a building where children learn`
    );
    expect(filterByType(questions, 'matching_pairs')[0].correct_pairs).toEqual({
        Qalam: 'A tool for writing',
        Kitab: 'Pages bound for reading',
        Madrasah: 'A building where children learn',
    });
});

it('asks nothing about a table of statistics', () => {
    const table = '| Town | Rainfall\n| Tamara | 12.5\n| Dahab | 40.2\n| Sohar | 88.1';
    expect(generateQuestions(table)).toEqual([]);
});

it('sorts the properties that a table compares', () => {
    const [question] = generateQuestions(
        '| Feature | Camel | Horse\n| Feet | wide pads | hard hooves\n| Food | thorny twigs | fresh grass'
    );
    expect(question.correct_matches).toEqual({
        'Feet – wide pads': 'Camel',
        'Food – thorny twigs': 'Camel',
        'Feet – hard hooves': 'Horse',
        'Food – fresh grass': 'Horse',
    });
});

it.each([
    ['Zaynab opened the Harbour Library in 1990.', true],
    ['Zaynab opened the building in 1990.', false],
    ['A new plan was approved in 1990.', false],
])('asks for the year in %j: %j', (sentence, expected) => {
    expect(!!findQuestion(sentence, 'Which year')).toBe(expected);
});

it('takes no direction from "increases" as a noun', () => {
    const text =
        '# Shops\nWhen sales fall, shops will see unplanned increases in their stock.';
    expect(findQuestion(text, 'unplanned ____')).toBeUndefined();
});

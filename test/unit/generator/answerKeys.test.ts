import { describe, expect, it } from 'vitest';
import { hasWritingError } from '@/dev/generator/source/english/grammar';
import { findPlural, isPlural, tagText } from '@/dev/generator/source/english/words';
import { isDefiningPhrase } from '@/dev/generator/source/facts/descriptions';
import { createProofreader } from '@/dev/generator/source/facts/proofreading';
import { isSpelledOutIn, weighTerms } from '@/dev/generator/source/facts/terms';
import { blank } from '@/dev/generator/source/questions/candidate';
import { areDistinct, overlap } from '@/dev/generator/source/questions/rivals';
import { study } from '@/dev/generator/source/study';
import { extractOf } from '@/dev/generator/topics/handouts';
import { listKeyEntries } from '@/dev/generator/topics/keyEntries';
import { createMaterial } from './createMaterial';
import { filterByType, generateQuestions } from './listQuestions';

const listMarkedQuestions = (text) =>
    generateQuestions(text).filter(
        ({ interaction_type }) => interaction_type !== 'short_answer'
    );

const listAcceptedAnswers = (text) =>
    filterByType(generateQuestions(text), 'fill_blank').flatMap(
        ({ blank_answers }) => blank_answers
    );

const listBlankAnswers = (question, key, aliases: string[] = []) => {
    const basis: any = { question, lines: [{ text: question.replace('____', key) }] };
    return blank(basis, key, aliases).flatMap(({ body }: any) => body.blank_answers);
};

describe('text that defines nothing', () => {
    it.each([
        [
            'a grid of single words',
            `# Key words
            | kiln | glaze | wheel
            | clay | slip | mould
            | vase | bowl | tile
            | brush | sponge | wire`,
        ],
        [
            'the values of a worked example',
            `# Definitions
            - Firing temperature = 900degrees
            - Cooling time = 12hours
            - Wheel speed = 𝟔𝟎 turns`,
        ],
        [
            'a claim of many uses',
            '# Pottery\nPorcelain is a ceramic material that is used in various trades such as dentistry and building.',
        ],
        [
            'a denied name',
            '# Pottery\nSoft unbaked river clay cannot be called porcelain.',
        ],
    ])('gives no marked question: %s', (_name, text) => {
        expect(listMarkedQuestions(text)).toEqual([]);
    });

    it('includes a "When …, …" sentence with a main clause', () => {
        const text = 'When a person presses the pedal, heavy gears are turned by a belt';
        expect(isDefiningPhrase(text, tagText)).toBe(false);
    });

    it('includes the subject of "refer to … as"', () => {
        const text = '# Pottery\nPotters refer to runny mixtures of clay as slip.';
        expect(listAcceptedAnswers(text)).not.toContain('Potters');
    });

    it('includes a bare class in a long material', () => {
        const padding = Array.from(
            { length: 300 },
            (_, index) => `Workshop ${index} sold its bowls and jugs in the town market.`
        ).join('\n\n');
        const text = `# Porcelain\nPorcelain is a glazed ceramic product.\n\n# Trade\n${padding}`;
        expect(listAcceptedAnswers(text)).not.toContain('Porcelain');
    });
});

describe('the accepted answers of a blank', () => {
    it('exclude the first word of a compound term', () => {
        const text =
            '# Paper clay\nPaper clay is a clay that contains fibres for extra strength.';
        expect(listAcceptedAnswers(text)).toEqual(['Paper clay']);
    });

    it.each([
        '____ is a hilly country west of England.',
        'The hilly country west of England is ____.',
    ])('exclude a name without its final "s" in "%s"', (question) => {
        expect(listBlankAnswers(question, 'Wales')).toEqual(['Wales']);
    });

    it('include the singular of a plural term', () => {
        const text =
            '# Pottery\nKilns are chambers that bake clay at a high temperature.';
        expect(listAcceptedAnswers(text)).toEqual(['Kilns', 'Kiln']);
    });

    it('exclude a serial number', () => {
        expect(
            listBlankAnswers('A ____ bakes clay at a high temperature.', 'kiln', ['1'])
        ).toEqual(['kiln']);
    });

    it('exclude an unrelated acronym with the same two initials', () => {
        expect(
            weighTerms(['tall vase', 'TV'], ['tall vase']).aliasesOf('tall vase')
        ).toEqual([]);
    });
});

describe('wrong options', () => {
    it.each([
        ['virus', 'viruses'],
        ['fungus', 'fungi'],
        ['bacterium', 'bacteria'],
        ['villi', 'villi'],
        ['search engine', 'search engines'],
        ['underfitting', undefined],
    ])('pluralise "%s" as %s', (term, expected) => {
        expect(findPlural(term)).toBe(expected);
    });

    it.each(['bias', 'atlas', 'natural gas'])('treat "%s" as singular', (term) => {
        expect(isPlural(term)).toBe(false);
    });

    it('exclude a term whose description differs only after a dash', () => {
        const [jug, urn]: any[] = [
            { term: 'Jug', said: 'Holds water — best for pouring at the table' },
            { term: 'Urn', said: 'Holds water — same idea, much larger body' },
        ].map((meaning) => ({ ...meaning, kind: 'label', aliases: [] }));
        expect(areDistinct(jug, urn)).toBe(false);
    });

    it('treat two spellings of a compound as one term', () => {
        expect(overlap('Fire brick', 'Firebrick')).toBe(true);
    });
});

describe('isSpelledOutIn', () => {
    it.each([
        ['sandstorm', 'a storm that carries sand', true],
        ['io', 'for input and output', true],
        ['filtering', 'passing water through filters', true],
        ['sandstorm', 'a desert wind that carries sand', false],
    ])('for "%s" in "%s" is %s', (term, text, expected) => {
        expect(isSpelledOutIn(term, text)).toBe(expected);
    });
});

describe('proofreading', () => {
    it('detects a lost ligature, however often it recurs', () => {
        const texts = Array(3).fill('the rst pot');
        expect(createProofreader(texts).hasMisspelling('the rst pot')).toBe(true);
    });

    it('detects a doubled verb', () => {
        expect(hasWritingError('Wet clay is can be shaped by hand.')).toBe(true);
    });
});

describe('words to know', () => {
    it('omit the terms of an example from another subject', () => {
        const material = createMaterial(
            'networks.pdf',
            `# Parts of a network
            - A router, a modem and a firewall for each office in the building
            - A browser and an operating system for each laptop on the internet
            - Encryption and a password against malware and phishing
            ---
            # The insulin pump
            - Insulin in a small tank on the belt of the person who wears it
            - Insulin through a thin tube at set times of the day and night
            - A loud alarm for a low level of insulin in the tank`
        );
        const extracts = study(material).passages.map(extractOf);
        const handout: any = { title: 'Networks', text: '', terms: [], extracts };
        expect(listKeyEntries([extracts[1]!], handout)).toEqual([]);
    });
});

it('takes no term from the label "Rule"', () => {
    const questions = generateQuestions(
        '# The past tense\n- Rule: This is the only tense that takes the second form of a verb.\n- Learn this rule by heart.'
    );
    expect(questions.flatMap(({ blank_answers = [] }) => blank_answers)).not.toContain(
        'Rule'
    );
});

it('detects a word that is missing after "of"', () => {
    expect(hasWritingError('The pulse is the number of in one minute.')).toBe(true);
});

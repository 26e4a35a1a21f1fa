import { describe, expect, it } from 'vitest';
import { hasGrammarError, hasWritingError } from '@/dev/generator/source/english/grammar';
import { checkSpelling } from '@/dev/generator/source/english/misspellings';
import { taggerFor } from '@/dev/generator/source/english/words';
import { createProofreader } from '@/dev/generator/source/facts/proofreading';
import { addSeparatorVariants } from '@/dev/generator/source/spellings';
import { filterByType, generateQuestions, getVisibleText } from './listQuestions';

const KILN = 'A kiln is a chamber that bakes clay at a high temperature.';
const TYPING_ERRORS =
    'Potters wrok with thier handds in evrey villlage, and sell bowlls in the markket.';

const listBlankAnswers = (text) =>
    filterByType(generateQuestions(text), 'fill_blank').map(
        ({ blank_answers }) => blank_answers[0]
    );

const listChoiceKeys = (text) =>
    filterByType(generateQuestions(text), 'multiple_choice').map(
        ({ correct_answer }) => correct_answer
    );

describe('spelling', () => {
    it.each([
        ['chamber', 'correct'],
        ['unglazed', 'correct'],
        ['chambre', 'near-miss'],
        ['intothe', 'fused'],
        ['potterypottery', 'fused'],
        ['sgraffiato', 'jargon'],
    ])('classifies "%s" as %s', (word, expected) => {
        expect(checkSpelling(word)).toBe(expected);
    });

    it('accepts a near miss that the material keeps using', () => {
        const texts = Array(3).fill('Potters use a kamba.');
        expect(createProofreader(texts).hasMisspelling('a kamba')).toBe(false);
    });

    it('keeps a misspelled sentence out of questions', () => {
        expect(listBlankAnswers(`# Pottery\n${KILN}`)).toEqual(['kiln']);
        expect(
            listBlankAnswers(`# Pottery\n${KILN.replace('chamber', 'chambre')}`)
        ).toEqual([]);
    });
});

describe('grammar', () => {
    const hasError = (text) =>
        hasWritingError(text) || hasGrammarError(taggerFor([])(text));

    it.each([
        'Tiles are a squares of baked clay.',
        'Firing is the act baking clay.',
        'A rib is a tool that remove water.',
        'A kiln has an outer brick. wall around it.',
        'Melting turns a liquid into a liquid.',
        'A biscuit pot is an un glazed pot.',
    ])('rejects "%s"', (text) => {
        expect(hasError(text)).toBe(true);
    });

    it.each([
        'A dinner set is a series of matching plates.',
        'A glaze is a mixture of minerals that melt in a kiln.',
        'Heat passes from brick to brick.',
        'Amina was a potter who made lamps.',
        'Clay is a material which people shape by hand.',
    ])('accepts "%s"', (text) => {
        expect(hasError(text)).toBe(false);
    });
});

describe('an error-prone material', () => {
    it('gives no question on a plain statement', () => {
        const text =
            '# Pottery\nA thin bowl loses its water faster than a thick jar of wet clay.';
        expect(listChoiceKeys(text)).toEqual(['Faster than']);
        expect(listChoiceKeys(`${text}\n\n${TYPING_ERRORS}`)).toEqual([]);
    });

    it('keeps a definition that the glossary confirms', () => {
        const text = '# Drying\nEvaporation is the change of a liquid into a gas.';
        expect(listBlankAnswers(`${text}\n\n${TYPING_ERRORS}`)).toEqual(['Evaporation']);
    });

    it('drops a definition that nothing confirms', () => {
        const text = '# Pottery\nA saggar is a casket that shields pots from the flames.';
        expect(listBlankAnswers(text)).toEqual(['saggar']);
        expect(listBlankAnswers(`${text}\n\n${TYPING_ERRORS}`)).toEqual([]);
    });
});

describe('text that is presented as wrong', () => {
    it.each([
        '# Common mistakes',
        '# Myths about clay',
        '# Clay\nIncorrect statements:\n',
    ])('gives no question after %j', (heading) => {
        expect(generateQuestions(`${heading}\n${KILN}`)).toEqual([]);
    });

    it('does not include a section whose topic is myths', () => {
        expect(listBlankAnswers(`# Greek myths\n${KILN}`)).toEqual(['kiln']);
    });
});

describe('a definition', () => {
    it('is not asked if it fits another term of its section', () => {
        const text = `# Water
            Erosion is the change of a liquid into a gas. Evaporation needs warm air.`;
        expect(listBlankAnswers(text)).toEqual([]);
    });

    it('is not taken from a label that is merely described', () => {
        const text = `# Pottery
            Porcelain: It is a hard white ceramic. Traders carried bowls of porcelain over the sea.`;
        expect(getVisibleText(generateQuestions(text))).not.toContain('The term for');
    });
});

describe('the topic line', () => {
    const getTopic = (heading) => generateQuestions(`# ${heading}\n${KILN}`)[0].content;

    it('shows a clean heading', () => {
        expect(getTopic('Making pots')).toBe('Topic: Making pots');
    });

    it.each([
        'Making potts',
        'Hillside Primary School',
        'Pots are made by hand',
        'Kilns',
    ])('omits "%s"', (heading) => {
        expect(getTopic(heading)).toBe('');
    });
});

describe('a give-away', () => {
    it('is found behind a negating prefix', () => {
        const keys = listChoiceKeys(`# Key words
            - Defrosting: clearing frost from a cold surface
            - Simmering: cooking food gently in hot water
            - Kneading: pressing dough with the hands`);
        expect(keys).toContain('Kneading');
        expect(keys).not.toContain('Defrosting');
    });

    it('is found in a contrast whose subjects repeat their predicates', () => {
        const text =
            '# Boats\nRiver boats sail on a river while lake boats sail on a lake.';
        expect(filterByType(generateQuestions(text), 'true_false')).toEqual([]);
    });
});

describe('the answers of a blank', () => {
    it('do not start with an article', () => {
        const text =
            '# Key words\nThe kiln: a chamber that bakes clay at a high temperature.\n\nPotters light the kiln at dawn.';
        expect(listBlankAnswers(text)).toEqual(['kiln']);
    });

    it('do not join the words of a phrase', () => {
        expect(addSeparatorVariants(['wet clay'])).toEqual(['wet clay']);
    });

    it('allow a space for any hyphen', () => {
        expect(addSeparatorVariants(['salt-glazed'])).toEqual([
            'salt-glazed',
            'salt glazed',
        ]);
    });
});

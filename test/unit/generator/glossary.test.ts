import { describe, expect, test } from 'vitest';
import {
    findGlossaryEntry,
    GLOSSARY_SUBJECTS,
    listGlossaryEntries,
    readGlossaryFile,
} from '@/dev/generator/bank/glossary';
import { createAllKeyWordQuestions } from '@/dev/generator/steps/keyWords';

const listTerms = (text: string) =>
    listGlossaryEntries(text, text).map(({ term }) => term);

describe.each(GLOSSARY_SUBJECTS)('%s.yaml', (subject) => {
    const entries = Object.entries(readGlossaryFile(subject));

    test('every example names its term', () => {
        const invalidEntries = entries.filter(
            ([term, { example }]) =>
                example && !example.toLowerCase().includes(term.toLowerCase())
        );
        expect(invalidEntries).toEqual([]);
    });

    test('every term resolves to its own entry in a context of its subject', () => {
        const contextText = entries.map(([term]) => term).join(', ');
        const unresolvedEntries = entries.filter(
            ([term, { means }]) => findGlossaryEntry(term, contextText)?.means !== means
        );
        expect(unresolvedEntries).toEqual([]);
    });
});

test('every subject term has three distractors, none of which names it', () => {
    const invalidEntries = GLOSSARY_SUBJECTS.filter((subject) => subject !== 'general')
        .flatMap((subject) => Object.entries(readGlossaryFile(subject)))
        .filter(
            ([term, { variants, distractors }]) =>
                distractors.filter((other) => ![term, ...variants].includes(other))
                    .length !== 3
        );
    expect(invalidEntries).toEqual([]);
});

test('a question on a term offers its distractors, not the other words of the list', () => {
    const entries = ['seismometer', 'lithosphere', 'earthquake'].map((term) =>
        findGlossaryEntry(term, '')!
    );
    const [question] = createAllKeyWordQuestions(entries, 'Earthquakes') as any[];
    expect(question.options.map((option) => option.toLowerCase()).toSorted()).toEqual(
        ['seismometer', ...entries[0].distractors].toSorted()
    );
});

describe('findGlossaryEntry', () => {
    test.each([
        ['AQUIFER', 'aquifer'],
        ['tributaries', 'tributary'],
        ['hypotheses', 'hypothesis'],
        ['criteria', 'criterion'],
        ['urbanization', 'urbanisation'],
        ['water vapor', 'water vapour'],
        ['hemoglobin', 'haemoglobin'],
        ['half life', 'half-life'],
        ["Qur'an", 'Quran'],
        ['cpu', 'CPU'],
    ])('resolves %s to %s', (term, expected) => {
        expect(findGlossaryEntry(term, '')?.term).toBe(expected);
    });

    test.each([
        ['The cytoplasm surrounds the nucleus.', 'cell'],
        ['Protons sit in the nucleus.', 'atom'],
    ])('selects the sense of "nucleus" for "%s"', (contextText, expected) => {
        expect(findGlossaryEntry('nucleus', contextText)?.means).toContain(expected);
    });

    test('falls back to the general sense', () => {
        expect(findGlossaryEntry('inference', 'Read the story.')?.means).toContain(
            'clues'
        );
    });

    test('returns undefined for an ambiguous word in an unrelated context', () => {
        expect(
            findGlossaryEntry('cell', 'The monarch locked him in a cell.')
        ).toBeUndefined();
    });

    test('returns undefined for an unknown term', () => {
        expect(findGlossaryEntry('constructor', '')).toBeUndefined();
    });
});

describe('listGlossaryEntries', () => {
    test('lists each term once, in order of appearance', () => {
        expect(listTerms('A glacier feeds an aquifer, unless glaciers melt.')).toEqual([
            'glacier',
            'aquifer',
        ]);
    });

    test('prefers the longest term', () => {
        expect(listTerms('Use a convolutional neural network.')).toEqual([
            'convolutional neural network',
        ]);
    });

    test('does not match a term across punctuation', () => {
        expect(listTerms('Stop the machine. Learning can wait.')).toEqual([]);
    });

    test('matches an acronym only in capitals', () => {
        expect(listTerms('She led the ram past an LED.')).toEqual(['LED']);
    });
});

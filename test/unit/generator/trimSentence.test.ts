import { expect, it } from 'vitest';
import { trimSentence } from '@/dev/generator/plain/trimSentence';

it.each([
    [
        'Dates grow on palms in hot, dry lands, where little else grows.',
        'Dates grow on palms in hot, dry lands.',
    ],
    ['A drone (the male of the hive) has no sting.', 'A drone has no sting.'],
])('trims “%s”', (sentence, expected) => {
    expect(trimSentence(sentence)).toBe(expected);
});

it.each([
    'The oldest workers in a busy summer hive, which can fly far, are foragers.',
    'Bees gather food from many kinds of flower, such as ____.',
    'Bees carry pollen between flowers (pollination).',
    'A keeper needs a veil for the face; gloves; and a smoker.',
])('leaves “%s” whole', (sentence) => {
    expect(trimSentence(sentence)).toBe(sentence);
});

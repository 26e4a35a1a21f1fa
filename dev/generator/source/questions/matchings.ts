import type { Meaning } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { formatProperty } from '../facts/tables';
import { capitalised, wordCount } from '../text';
import { createPairs, WEAK, type Candidate } from './candidate';
import { echoes } from './giveaways';
import { areDistinct, arePeers } from './rivals';

export const MERIT = { definition: 9, cell: 7, label: 6, date: WEAK - 1, role: 6 };
const OPTION_WORDS = 18;

export const isOption = ({ portable, said }: Meaning) =>
    portable && wordCount(said) <= OPTION_WORDS;

/** Up to five meanings of a family, none of which fits another's term. */
export const selectDistinctMeanings = (family: Meaning[]) =>
    family
        .filter(isOption)
        .reduce<Meaning[]>(
            (kept, meaning) =>
                kept.every((other) => areDistinct(meaning, other))
                    ? [...kept, meaning]
                    : kept,
            []
        )
        .slice(0, family.length > 5 ? 4 : 5);

export const createMatching = (family: Meaning[], knowledge: Knowledge): Candidate[] => {
    const pairs = selectDistinctMeanings(
        family.filter(
            (meaning) =>
                !echoes(
                    meaning,
                    family.filter((other) => other !== meaning).map(({ term }) => term)
                )
        )
    );
    const [first, ...rest] = pairs;
    if (!first || pairs.length < 3) return [];
    if (first.kind === 'role' && rest.some((other) => !arePeers(first, other, knowledge)))
        return [];
    const entries = pairs.map(
        ({ term, said }) => [capitalised(term), capitalised(said)] as const
    );
    const property = formatProperty(first.column ?? '');
    const question = pairs.some(({ named }) => named)
        ? 'Match each one to the right description.'
        : {
              definition: 'Match each term to its meaning.',
              role: 'Match the start of each sentence to its ending.',
              label: 'Match each one to its description.',
              cell: property
                  ? `Match each one to its ${property}.`
                  : `Match each one to its answer for “${first.column}”.`,
              date: 'Match each date to what happened.',
          }[first.kind];
    const lines: Candidate['lines'] = [
        ...first.lines,
        ...rest.flatMap((meaning) => meaning.lines),
    ];
    return [createPairs({ question, lines, merit: MERIT[first.kind] + 1 }, entries)];
};

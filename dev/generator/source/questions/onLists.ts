import { shuffled } from '@/backend/common/shuffle';
import { unsolved } from '@/backend/questions/texts';
import { mentions } from '../../words';
import { hasWritingError } from '../english/grammar';
import { isVague } from '../english/phrases';
import type { ExcerptFacts, Knowledge } from '../facts/knowledge';
import { ordersIn, sortsIn, type Group } from '../facts/lists';
import { capitalised, sharedStems, wordCount } from '../text';
import type { Candidate } from './candidate';
import { selectDistinctMeanings } from './matchings';
import { overlap } from './rivals';

const MAX_MEMBER_WORDS = 12;
/** An error-prone material gives only names to sort: one of six sentences would be mistyped. */
const MAX_NAME_WORDS = 2;

const createSorting = (
    groups: Group[],
    { usage, proofreader }: Knowledge
): Candidate[] => {
    const maxWords = proofreader.isErrorProne ? MAX_NAME_WORDS : MAX_MEMBER_WORDS;
    const zones = groups
        .map((group) => {
            const others = groups.filter((other) => other !== group);
            const isFair = (member: string) =>
                wordCount(member) <= maxWords &&
                !/[?:]|^(?:it |etc\b|e\.?g\b|\(|(?:dis)?advantages$)/i.test(member) &&
                !hasWritingError(member) &&
                !proofreader.hasMisspelling(member) &&
                !mentions(member, group.name) &&
                others.every(
                    ({ name, members }) =>
                        sharedStems(member, group.name) === sharedStems(member, name) &&
                        !members.some((other) => overlap(member, other))
                );
            return {
                ...group,
                name: capitalised(group.name),
                members: group.members.filter(isFair).slice(0, 3),
            };
        })
        .filter(({ name, members }) => members.length >= 2 && wordCount(name) <= 8)
        .slice(0, 3);
    const [first, ...rest] = zones;
    if (!first || rest.length === 0) return [];
    // "Advantages" alone does not say of what.
    const lacksSubject =
        zones.every(({ name }) => isVague(name)) && !usage.isShortMaterial;
    if (lacksSubject) return [];
    const entries = zones.flatMap(({ name, members }) =>
        members.map((member) => [capitalised(member), name] as const)
    );
    return [
        {
            body: {
                interaction_type: 'drag_drop',
                question: 'Sort each one into the right group.',
                draggable_items: shuffled(
                    entries.map(([member]) => member),
                    first.name
                ),
                drop_zones: zones.map(({ name }) => name),
                correct_matches: Object.fromEntries(entries),
                hint: `${first.members.length} of them belong under “${first.name}”.`,
                difficulty: zones.length > 2 ? 'hard' : 'medium',
            },
            lines: [...first.lines, ...rest.flatMap(({ lines }) => lines)],
            merit: 10,
            secret: '',
        },
    ];
};

export const createOrdering = (
    question: string,
    { members, lines }: Omit<Group, 'name'>,
    merit: number
): Candidate[] =>
    members.length < 3 ||
    members.length > 8 ||
    members.some((member) => !member || wordCount(member) > 22 || member.endsWith('?'))
        ? []
        : [
              {
                  body: {
                      interaction_type: 'sequencing',
                      question,
                      items: unsolved(shuffled(members, question), members),
                      correct_order: members,
                      hint: 'Find the first and the last, then fit the others between them.',
                      difficulty: members.length > 4 ? 'hard' : 'medium',
                  },
                  lines,
                  merit,
                  secret: '',
              },
          ];

const timeline = ({ meanings }: ExcerptFacts) => {
    const events = selectDistinctMeanings(
        meanings.filter(({ kind, said }) => kind === 'date' && !/\d{3}/.test(said))
    );
    const yearOf = (date: string) =>
        Number(/\d{3,4}/.exec(date)?.[0]) * (date.includes('BC') ? -1 : 1);
    const [first, ...rest] = events;
    if (
        !first ||
        rest.some(({ term }, index) => yearOf(term) <= yearOf(events[index]!.term))
    )
        return [];
    return createOrdering(
        'Put these events in order, the earliest first.',
        {
            members: events.map(({ said }) => capitalised(said)),
            lines: [...first.lines, ...rest.flatMap(({ lines }) => lines)],
        },
        7.5
    );
};

const askForOrder = ({ name }: Group) => {
    const stages = /^There are (\w+ (?:main )?(?:steps|stages|phases))$/.exec(name)?.[1];
    if (stages) return `Put the ${stages} in the right order.`;
    return wordCount(name) > 1
        ? `Put these in the right order: “${name.replace(/,? follow the.*| (?:is|are) as follows?$/i, '')}”.`
        : 'Put these in the right order, from first to last.';
};

export const createSortings = (
    { excerpt, statements }: ExcerptFacts,
    knowledge: Knowledge
) => sortsIn(excerpt, statements).flatMap((groups) => createSorting(groups, knowledge));

/** Every safe way to have an excerpt's lists sorted or put in order. */
export const onLists = (facts: ExcerptFacts, knowledge: Knowledge) => [
    ...createSortings(facts, knowledge),
    ...ordersIn(facts.excerpt).flatMap((group) =>
        createOrdering(askForOrder(group), group, 10)
    ),
    ...timeline(facts),
];

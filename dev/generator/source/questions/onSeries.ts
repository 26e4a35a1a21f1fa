import { listed } from '../../words';
import { GAP } from '../facts/fact';
import type { Series } from '../facts/series';
import { isSelfContained } from '../facts/statements';
import { mentionsSacredName } from '../passages/scripture';
import { stemsOf } from '../text';
import { blank } from './candidate';

const MAX_MEMBERS = 5;
/** "There are three types:" does not say of what. */
const UNNAMED_SET =
    /^(?:There are|The|\w+) (?:\w+ )?(?:main |major |basic |different )?\w+s(?::| are)$|\b(?:this|these|both|it|they|them|things|ways|reasons)\b|\d \d/i;
/** A labelled or upper-case line is a note on running the lesson. */
const PLANNING_NOTE = /^[^:]+: .|[A-Z]{3,} [A-Z]{3,}/;

/** A blank for one member of a set that is listed in full: "The three states are solid, liquid and ____". */
export const createSeriesQuestions = ({ lead, members, isClosed, lines }: Series) => {
    const isClear =
        stemsOf(lead).length >= 3 &&
        !UNNAMED_SET.test(lead) &&
        !PLANNING_NOTE.test(lead) &&
        isSelfContained(lead) &&
        !mentionsSacredName(`${lead} ${members.join()}`);
    if (!isClosed || !isClear || members.length > MAX_MEMBERS) return [];
    // Of "hard woods and soft woods", only "soft" is asked for.
    const head = / \S+$/.exec(members[0]!)?.[0] ?? '';
    const suffix = members.every((member) => member.endsWith(head)) ? head : '';
    const names = members.map((member) => member.slice(0, member.length - suffix.length));
    const index = names.findLastIndex((name) => !name.includes(' '));
    if (index < 0) return [];
    return blank(
        {
            question: `${lead} ${listed(members.with(index, GAP + suffix))}.`,
            hint: 'Name the whole set from memory, and see which one is missing.',
            difficulty: 'easy',
            lines,
            merit: 7,
        },
        names[index]!
    );
};

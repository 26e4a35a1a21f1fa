import type { Question } from '@/types/questions/step';
import { sharedStems } from '../../source/text';
import { ranked } from '../../words';
import { listItems, listPairs } from '../answerFields';
import { findExactOption } from '../quiz/findOption';

/** The wrong options, the least plausible first. */
export const rankWrongOptions = ({
    options,
    correct_answer,
    question,
    hint,
}: Question<'multiple_choice'>) =>
    ranked(
        options.filter((option) => option !== correct_answer),
        (option) => -sharedStems(option, `${question} ${correct_answer} ${hint}`)
    );

/** The item whose removal loses least: the least plausible option, or one of the largest group. */
export const chooseRemovableItem = (question: Question) => {
    if ('options' in question) return rankWrongOptions(question)[0];
    const pairs = listPairs(question).toReversed();
    const [largest] = ranked(
        pairs,
        ([, zone]) => pairs.filter(([, other]) => other === zone).length
    );
    return largest?.[0] ?? listItems(question).at(-1);
};

/** The options that `feedback` names by their letters. A lone "A" is an article. */
export const listLetteredOptions = (options: string[], feedback: string) =>
    (
        feedback.match(/\b(?:[B-H]|A(?=,| and | or | is )|(?<=option )[a-hA])\b/g) ?? []
    ).flatMap((letter) => findExactOption(options, letter) ?? []);

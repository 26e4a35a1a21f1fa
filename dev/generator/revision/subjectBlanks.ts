import type { Question } from '@/types/questions/step';
import { GAP, withGap } from '../source/facts/fact';
import { isInstruction } from '../source/passages/instructions';
import { leansBack } from '../source/passages/lines';
import { capitalised, isTitleCase, sharedStems, withStop } from '../source/text';
import { passageQuestion, passageStep, sentencesIn } from '../steps/passages';
import { isTypable } from './answerFields';
import type { EditContext } from './context';
import { hasScripture } from './markdown';
import type { PoolEntry } from './questionPool';

/** The player prefills two letters, which would give a shorter key away. */
const MIN_KEY_LENGTH = 4;
const PLAIN_STATEMENT = /^\p{Lu}[\p{L}’'-]*(?:,? [\p{L}’'-]+){4,24}\.?$/u;
/** A gap that is the subject, or a common verb, tells a sentence from a heading without tagging. */
const WHOLE_CLAUSE =
    /^(?:An? |The )?_+ (?!of |in |for |on |with )|\b(?:is|are|was|were|has|have|can) /;
/** Any other item of the list would fill the gap too. */
const GAP_IN_LIST = /, _|_,|\b(?:and|or) _|_ (?:and|or)\b/;

/** `sentence` with a gap for `subject`, if it is a plain statement that names it once. */
const cutSubject = (sentence: string, subject: string) => {
    const start = ` ${sentence.toLowerCase().replace(/[,.]/g, ' ')} `.indexOf(
        ` ${subject} `
    );
    if (start < 0 || !PLAIN_STATEMENT.test(sentence)) return undefined;
    const question = withStop(withGap(sentence, { start, end: start + subject.length }));
    const isUnfit =
        !WHOLE_CLAUSE.test(question) ||
        leansBack(sentence) ||
        isInstruction(sentence) ||
        isTitleCase(sentence) ||
        sharedStems(subject, question) > 0 ||
        GAP_IN_LIST.test(question);
    return isUnfit ? undefined : question;
};

/** Blanks whose key is one of `subjects`, for a subject on which the material has no other question. */
export const listSubjectBlanks = (
    { passages, taughtText, topic }: EditContext,
    subjects: string[]
) =>
    subjects
        .map((subject) => subject.toLowerCase().replace(/^(?:an?|the) /, ''))
        .filter((key) => isTypable(key) && key.length >= MIN_KEY_LENGTH)
        .flatMap((key) =>
            passages.flatMap((passage) =>
                sentencesIn(passage).flatMap((sentence): PoolEntry[] => {
                    const question =
                        !passage.headings.includes(sentence) && cutSubject(sentence, key);
                    if (!question || hasScripture(passage.markdown)) return [];
                    const blank: Question = {
                        step_type: 'practice',
                        interaction_type: 'fill_blank',
                        content: '',
                        question,
                        blank_answers: [
                            question.startsWith(GAP) ? capitalised(key) : key,
                        ],
                        hint: 'Think back to the key words of the reading.',
                        explanation: `Your teacher’s material says: “${withStop(sentence)}”`,
                    };
                    return [
                        {
                            question: passageQuestion(passage, blank, topic),
                            sourceText: passage.text,
                            prerequisite: taughtText.includes(sentence)
                                ? undefined
                                : passageStep(passage),
                            isFallback: true,
                        },
                    ];
                })
            )
        );

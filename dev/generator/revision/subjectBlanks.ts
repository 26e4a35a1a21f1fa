import type { Question } from '@/types/questions/step';
import { GAP } from '../source/facts/fact';
import { isInstruction } from '../source/passages/instructions';
import { leansBack } from '../source/passages/lines';
import { capitalised, isTitleCase, sharedStems, withStop } from '../source/text';
import { blankPhrase, isFairBlankKey } from '../steps/blanks';
import { passageQuestion, passageStep, sentencesIn } from '../steps/passages';
import type { EditContext } from './context';
import { hasScripture } from './markdown';
import type { PoolEntry } from './questionPool';

const PLAIN_STATEMENT = /^\p{Lu}[\p{L}’'-]*(?:,? [\p{L}’'-]+){4,24}\.?$/u;
/** A gap that is the subject, or a common verb, tells a sentence from a heading without tagging. */
const WHOLE_CLAUSE =
    /^(?:An? |The )?_+ (?!of |in |for |on |with )|\b(?:is|are|was|were|has|have|can) /;
/** Any other item of the list would fill the gap too. */
const GAP_IN_LIST = /, _|_,|\b(?:and|or) _|_ (?:and|or)\b/;

/** `sentence` with a gap for `subject`, if it is a plain statement that names it once. */
const cutSubject = (sentence: string, subject: string) => {
    const question = blankPhrase(withStop(sentence), subject);
    if (!question || !PLAIN_STATEMENT.test(sentence)) return undefined;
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
        .filter(isFairBlankKey)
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

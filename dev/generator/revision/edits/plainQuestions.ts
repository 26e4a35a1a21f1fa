import { isJudged } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { hasHardWord } from '../../plain/readability';
import { wordCount } from '../../source/text';
import { mentions } from '../../words';
import { toPlainStep } from '../bankVariants';
import { getVisibleText, type EditContext, type Revision } from '../context';
import { listNamedParts, listQuotedPhrases } from '../focus';
import { glossHardWords, listHardPhrases } from './glosses';
import { applyPlainMeanings, isOnMaterial } from './plainMeanings';
import { isReadable, simplifyLanguage } from './plainReadings';
import { trimItems, trimStem } from './shortQuestions';
import { applyAll, applyFirstStrategy } from './strategies';

const MAX_TERM_WORDS = 3;

/** The plain version of the step, or of only the text or the written question if the feedback names that. */
const applyPlainVersion = (question: Question, context: EditContext): Revision => {
    const plain = toPlainStep(question, context);
    const parts = listNamedParts(question, context.feedback);
    const quoted = listQuotedPhrases(question, context.feedback);
    const namesOnlyContent =
        parts.length > 0
            ? parts.every((part) => part === 'content')
            : quoted.length > 0 &&
              quoted.every((phrase) => mentions(question.content, phrase));
    const content =
        parts.length === 1 &&
        parts[0] === 'question' &&
        question.interaction_type === 'short_answer'
            ? question.content
            : plain.content;
    return {
        step: { ...(namesOnlyContent ? question : plain), content },
        summary: 'Used plainer wording.',
    };
};

/** Turns a written question on a passage into a request for one fact. */
const askForOneFact = (question: Question, { feedback }: EditContext) => {
    if (!isOnMaterial(question) || question.difficulty === 'easy') return undefined;
    const heading = /(?:about|explain) (“.+?”)/.exec(question.question)?.[1];
    const isEasyHeading =
        heading && !hasHardWord(heading) && !mentions(feedback, heading);
    return {
        step: {
            ...question,
            question: `What is one thing you found out about ${isEasyHeading ? heading : 'this topic'}? You could begin: “I found out that …”`,
            hint: 'Go back one step, and pick one fact. One short sentence is enough.',
        },
        summary: 'It now asks for one fact, with a sentence starter and a new hint.',
    };
};

/** Whether the question and each description on its options or cards is readable. A bare term is exempt. */
export const hasReadableWording = (step: Step, context: EditContext) =>
    getVisibleText({ ...step, content: '' })
        .split('\n')
        .every(
            (content) =>
                wordCount(content) <= MAX_TERM_WORDS ||
                isReadable({ ...step, content }, context)
        );

/** For a question that has no plain version. It counts only if it makes a hard question readable. */
const rewordQuestion = (question: Question, context: EditContext) => {
    if (!isOnMaterial(question)) return simplifyLanguage(question, context);
    const revision = simplifyLanguage(
        trimItems({ ...question, question: trimStem(question) }),
        context
    );
    const isHard =
        !hasReadableWording(question, context) ||
        listHardPhrases(question, context).length > 0;
    return isHard && hasReadableWording(revision.step, context) && revision;
};

export const applyPlainWording = (question: Question, context: EditContext) =>
    applyAll(question, [
        () =>
            applyFirstStrategy(
                question,
                [
                    () => applyPlainMeanings(question),
                    () => applyPlainVersion(question, context),
                    () => !isJudged(question) && askForOneFact(question, context),
                    () => rewordQuestion(question, context),
                ],
                ''
            ),
        (revised) => glossHardWords(revised, context),
    ]);

/** Whether the question is readable by its measure and by the feedback, or `applyPlainWording` makes it so. */
export const canBeRead = (question: Question, context: EditContext) =>
    !isJudged(question) ||
    !isOnMaterial(question) ||
    (hasReadableWording(question, context) &&
        !listNamedParts(question, context.feedback).includes('items')) ||
    Boolean(applyPlainMeanings(question) ?? rewordQuestion(question, context));

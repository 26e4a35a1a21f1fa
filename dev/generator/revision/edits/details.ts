import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { anyOf, escapeMarkdown, withStop } from '../../source/text';
import { isFromGlossary } from '../../steps/keyWords';
import { mentions } from '../../words';
import type { EditContext, EditResult } from '../context';
import { getComplaint, listNamedParts, listNamedPhrases, type StepPart } from '../focus';
import { hasScripture, listBoldTerms } from '../markdown';
import { isFromBank, isFromTemplate } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { ADD_YOUR_OWN, appendFirst, isStepTopic } from './append';
import { lengthenExplanation } from './explanations';
import { mapWordList } from './mainTerms';
import { lengthenPassage } from './passageDetails';
import { rankIdeas } from './relatedText';
import { applyFirstStrategy } from './strategies';
import { addBackground, extendEnding } from './templateDetails';
import { listAdditions } from './topicDetails';

const NAMES_VERSE = anyOf('verse|ayah?|theme|surah|qur\\S+|islamic|value');
const ASKS_WHY = anyOf('why|explain\\w*|reason\\w*|working|answers?|wrong');
const ANSWER_GUIDE =
    'In your answer, give your main point first. Then support it with a detail or an example from the lesson, and finish by saying why it matters.';

/** The content in its long version: of the texts that the feedback names, or else of all. */
const applyLongVersions = (step: Step, context: EditContext): Step => {
    const variants = listTextVariants(step, context).filter(
        ({ text }) =>
            !(isFromBank(step) && hasScripture(text)) ||
            NAMES_VERSE.test(context.feedback)
    );
    const phrases = listNamedPhrases(step, getComplaint(context.feedback));
    const named = variants.filter(({ text }) =>
        phrases.some((phrase) => mentions(text, phrase))
    );
    const content = [named, variants]
        .map((list) => applyVariants(step.content, list, 'long'))
        .find((text) => text !== step.content);
    if (!content) return step;
    const isDeepDiveShown = step.deep_dive && content.includes(step.deep_dive);
    return { ...step, content, ...(isDeepDiveShown && { deep_dive: undefined }) };
};

/** A story's scene with the explanation of its idea, if the feedback names a term that it teaches. */
const explainSceneTerms = (step: Step, context: EditContext) => {
    const idea = rankIdeas(step, context).find(({ scene }) =>
        step.content.includes(scene)
    );
    const namesTerm = listBoldTerms(step.content).some((term) =>
        mentions(getComplaint(context.feedback), term)
    );
    if (!idea || !namesTerm) return undefined;
    const explanations = context.concept?.long?.explain[idea.index] ?? idea.explain;
    return appendFirst(step, context, [{ text: explanations[context.level] }]);
};

const lengthenWordList = (step: Step): Step => ({
    ...step,
    content: mapWordList(step.content, ({ detail }, current) =>
        detail && !mentions(current, detail)
            ? `${withStop(current)} ${escapeMarkdown(detail)}`
            : current
    ),
});

/** More of what the step itself is about. */
const extendContent = (step: Step, context: EditContext): Step => {
    if (isFromGlossary(step)) return lengthenWordList(step);
    if (isFromTemplate(step))
        return addBackground(
            extendEnding(applyLongVersions(step, context), context),
            context
        );
    return (
        lengthenPassage(step, context) ??
        explainSceneTerms(step, context) ??
        applyLongVersions(step, context)
    );
};

const lengthenContent = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const isOwnTopic = !topic || isStepTopic(step, topic);
    const toRevision = (revised?: Step) =>
        revised && { step: revised, summary: 'Added more detail.' };
    const appendDetail = (subject?: string) =>
        toRevision(appendFirst(step, context, listAdditions(step, context, subject)));
    return applyFirstStrategy(
        step,
        [
            () => isOwnTopic && toRevision(extendContent(step, context)),
            () => appendDetail(topic),
            () => isOwnTopic && appendDetail(),
        ],
        `I have nothing more on ${topic ? `“${topic}”` : 'this'}, and I do not make facts up. ${ADD_YOUR_OWN}`
    );
};

const addAnswerGuide = (question: Question): EditResult =>
    question.question.includes(ANSWER_GUIDE)
        ? { declined: 'Give me the longer question, as in “change the question to …”.' }
        : {
              step: { ...question, question: `${question.question} ${ANSWER_GUIDE}` },
              summary: 'The question now says what a full answer covers.',
          };

/** The part that "longer" means if the feedback names none. */
const getDefaultPart = (step: Step, context: EditContext, topic?: string): StepPart => {
    if (!isQuestion(step) || (topic && !isStepTopic(step, topic))) return 'content';
    const hasLongVersion = applyLongVersions(step, context) !== step;
    if (!isJudged(step)) return hasLongVersion ? 'content' : 'question';
    return hasLongVersion && !ASKS_WHY.test(context.feedback) ? 'content' : 'explanation';
};

/** Lengthens the parts of the step that the feedback names. */
export const addDetail = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const namedParts = listNamedParts(step, context.feedback);
    // A request for a fuller explanation often names the cards or the question that it should cover.
    const part =
        (['explanation', 'content'] as const).find((name) => namedParts.includes(name)) ??
        (namedParts.includes('question') && !isJudged(step)
            ? 'question'
            : getDefaultPart(step, context, topic));
    if (!isQuestion(step) || part === 'content')
        return lengthenContent(step, context, topic);
    return part === 'explanation'
        ? lengthenExplanation(step, context)
        : addAnswerGuide(step);
};

import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { anyOf, escapeMarkdown, isWithin, withStop } from '../../source/text';
import { isFromGlossary } from '../../steps/keyWords';
import { mentions } from '../../words';
import type { EditContext, EditResult } from '../context';
import {
    asksForEveryItem,
    findSubjectClause,
    getComplaint,
    getSpecificWords,
    listCriticizedPhrases,
    listNamedParts,
    type StepPart,
} from '../focus';
import {
    getQuotedText,
    hasScripture,
    listBoldTerms,
    listItemLabels,
    listSentences,
} from '../markdown';
import { isFromBank, isFromTemplate } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { ADD_YOUR_OWN, appendFirst, coversTopic, isStepTopic } from './append';
import { lengthenExplanation } from './explanations';
import { removeShownFullText } from './fullText';
import { mapWordList } from './mainTerms';
import { listLongerPassages } from './passageDetails';
import { rankIdeas } from './relatedText';
import { addBackground, extendEnding } from './templateDetails';
import { appendDetail } from './topicDetails';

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
    const phrases = listCriticizedPhrases(step, context.feedback);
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
    const explanations = context.concept!.long.explain[idea.index]!;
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

/** Versions of the step with more of what it is about, the best first. */
const listLongerVersions = (step: Step, context: EditContext, topic?: string) => {
    if (isFromGlossary(step)) return [lengthenWordList(step)];
    const long = applyLongVersions(step, context);
    if (isFromTemplate(step))
        return [addBackground(extendEnding(long, context), context)];
    return [
        ...(getQuotedText(step)
            ? listLongerPassages(step, context)
            : [explainSceneTerms(step, context), long]),
        appendDetail(step, context, topic),
        appendDetail(step, context),
    ];
};

/** Such a step is retold at greater length, so its new sentences need not repeat the words of a request. */
const hasOwnLongVersion = (step: Step) =>
    isFromBank(step) ||
    (isFromTemplate(step) && (isQuestion(step) || step.characters !== undefined));

/** Whether the text that `revised` adds is on what `feedback` asks about. */
const answersRequest = (step: Step, revised: Step, feedback: string) => {
    const addedText = listSentences(revised.content)
        .map(({ text }) => text)
        .filter((text) => !step.content.includes(text))
        .join(' ');
    const passage = getQuotedText(step);
    const labels = asksForEveryItem(feedback) ? listItemLabels(passage) : [];
    const subject = getSpecificWords([findSubjectClause(feedback), ...labels].join());
    if (subject) return coversTopic(addedText, subject);
    const phrases = listCriticizedPhrases(step, feedback).filter((phrase) =>
        mentions(passage, phrase)
    );
    return phrases.length === 0 || phrases.some((phrase) => isWithin(phrase, addedText));
};

const lengthenContent = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const { feedback } = context;
    const versions = isStepTopic(step, topic)
        ? listLongerVersions(step, context, topic)
        : [appendDetail(step, context, topic)];
    const revised = versions.find(
        (version) =>
            version &&
            version.content !== step.content &&
            (hasOwnLongVersion(step) || answersRequest(step, version, feedback))
    );
    if (revised)
        return { step: removeShownFullText(revised), summary: 'Added more detail.' };
    const subject = [findSubjectClause(feedback), topic].find((text = '') =>
        getSpecificWords(text)
    );
    return {
        declined: `I have nothing more on ${subject ? `“${subject}”` : 'this'}, and I do not make facts up. ${ADD_YOUR_OWN}`,
    };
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
    if (!isQuestion(step) || !isStepTopic(step, topic)) return 'content';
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

import type { Step } from '@/types/questions/step';
import { isEasySentence } from '../../plain/readability';
import { escapeMarkdown, sentencesOf, wordCount } from '../../source/text';
import { isFromGlossary } from '../../steps/keyWords';
import { BANK_REFERENCE } from '../../steps/questions';
import { paragraphs } from '../../words';
import { toPlainStep } from '../bankVariants';
import { getVisibleText, type EditContext, type Revision } from '../context';
import { isGeneralRequest, listNamedParts } from '../focus';
import {
    getQuotedText,
    listBoldTerms,
    listItemLabels,
    listSentences,
    mapSentences,
} from '../markdown';
import { addSource } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { cutContent, isShorter } from './cuts';
import { FULL_TEXT_NOTE, replaceReading } from './fullText';
import { glossHardWords, listGlossEntries, listHardPhrases } from './glosses';
import { getPlainMeaning, mapWordList } from './mainTerms';
import { simplifyWords, splitLongSentences } from './plainLanguage';
import { findPassageIdea, isTitledWithConcept } from './relatedText';
import { applyAll } from './strategies';
import { mapStepText } from './text';

const MIN_EASY_SHARE = 0.7;
const MIN_REWORDED_SHARE = 0.5;

/** Whether most of the step's text is in easy sentences, once its hard words are glossed. */
export const isReadable = (step: Step, context: EditContext) => {
    const glossedTerms = listGlossEntries(step, context)
        .map(({ term }) => term)
        .join();
    const sentences = listSentences(getQuotedText(step) || step.content).flatMap(
        ({ text }) => sentencesOf(text)
    );
    const easy = sentences.filter((text) =>
        isEasySentence(text, context.level, glossedTerms)
    );
    return wordCount(easy.join(' ')) >= MIN_EASY_SHARE * wordCount(sentences.join(' '));
};

/** Everyday words and shorter sentences. Bold terms and the answers of blanks stay. */
export const simplifyLanguage = (step: Step, { laterSteps }: EditContext): Revision => {
    const answers = [step, ...laterSteps].flatMap((other) =>
        'blank_answers' in other ? other.blank_answers : []
    );
    const protectedText = [...answers, ...listBoldTerms(step.content)].join(' ');
    const split = { ...step, content: splitLongSentences(step.content) };
    const revised = {
        ...mapStepText(split, (text) => simplifyWords(text, protectedText)),
        deep_dive: step.deep_dive,
        explanation: step.explanation,
    };
    return {
        step: getVisibleText(revised) === getVisibleText(step) ? step : revised,
        summary: 'Used plainer wording.',
    };
};

/** A "Words to know" list with plain meanings, each followed by the example from its deep dive. */
const simplifyWordList = (step: Step): Revision => {
    const content = mapWordList(step.content, (entry) =>
        escapeMarkdown(`${getPlainMeaning(entry)}. ${entry.example ?? ''}`.trim())
    );
    const folded = step.deep_dive
        ?.split('\n\n')
        .filter((text) => !content.includes(text));
    return {
        step:
            content === step.content
                ? step
                : {
                      ...step,
                      content,
                      deep_dive: paragraphs(...(folded ?? [])) || undefined,
                  },
        summary: 'Used plainer meanings, each with an example.',
    };
};

/** Undefined if it holds the concept's own deep dive, which has no plain version. */
const simplifyDeepDive = (step: Step, context: EditContext): Revision | undefined => {
    const { deep_dive = '' } = step;
    if (!context.concept || deep_dive.includes(context.concept.deep_dive))
        return undefined;
    const plain = applyVariants(deep_dive, listTextVariants(step, context), 'plain');
    return {
        step: { ...step, deep_dive: plain },
        summary: 'Put “Want to Learn More?” in easier words.',
    };
};

/** The plain version of a bank or template reading. An idea at its plainest gains an everyday case. */
const applyPlainReading = (step: Step, context: EditContext): Revision => {
    const { concept } = context;
    const { content } = toPlainStep(step, context);
    const ideaIndex =
        concept?.plain.explain.findIndex((text) => content.includes(text)) ?? -1;
    const everyday = concept?.more[ideaIndex]?.everyday ?? '';
    // An intro lists the handout's key words before any of them is taught.
    const withoutKeyWords = mapSentences(content, ({ text }) =>
        step.step_type === 'intro' && text.startsWith('Key words: ') ? '' : text
    );
    const plain = {
        ...step,
        content: paragraphs(
            withoutKeyWords,
            !content.includes(everyday) && `**Picture this:** ${everyday}`
        ),
    };
    return {
        step: plain.content === step.content ? step : glossHardWords(plain, context).step,
        summary: 'Rewrote it for younger readers.',
    };
};

/** Replaces a passage that is titled with the bank's concept by the bank's easy text on it. */
const retellPassage = (step: Step, context: EditContext): Revision | undefined => {
    const { concept, level } = context;
    const idea = isTitledWithConcept(step, context) && findPassageIdea(step, context);
    // The bank's text would leave out the items of a list of kinds or parts.
    if (!concept || !idea || listItemLabels(getQuotedText(step)).length > 1)
        return undefined;
    const content = paragraphs(
        `### ${concept.name} in easy words`,
        level === 'elementary'
            ? concept.plain.explain[idea.index]
            : idea.explain.elementary,
        idea.everyday
    );
    return {
        step: addSource(replaceReading(step, content), BANK_REFERENCE),
        summary: `Explained what the passage is about in easy words. ${FULL_TEXT_NOTE}`,
    };
};

const rewordInPlace = (step: Step, context: EditContext) =>
    applyAll(step, [
        (revised) => simplifyLanguage(revised, context),
        (revised) => glossHardWords(revised, context),
    ]);

/** Undefined where plainer words and glosses fall short of the retelling that the feedback asks for. */
const rewordPassage = (step: Step, context: EditContext) => {
    const revision = rewordInPlace(step, context);
    const becomesReadable = isReadable(simplifyLanguage(step, context).step, context);
    // Glosses in brackets do not get the youngest readers through a hard sentence.
    if (listHardPhrases(step, context).length > 0)
        return becomesReadable || context.level !== 'elementary' ? revision : undefined;
    const sentences = listSentences(getQuotedText(step));
    const reworded = sentences.filter(
        ({ text }) => !revision.step.content.includes(text)
    );
    const isEnough =
        reworded.length >= MIN_REWORDED_SHARE * sentences.length && becomesReadable;
    return isEnough ? revision : undefined;
};

/** The main points of a passage, in plainer words where there are any. */
const reducePassage = (step: Step, context: EditContext) => {
    const content = cutContent(step, context);
    return applyAll(step, [
        () =>
            isShorter(content, step.content) && {
                step: replaceReading(step, content),
                summary: `Cut it down to its main points. ${FULL_TEXT_NOTE}`,
            },
        (revised) => rewordInPlace(revised, context),
    ]);
};

/** The ways to make a reading easier, the best first. */
export const listReadingStrategies = (step: Step, context: EditContext) => {
    if (isFromGlossary(step)) return [() => simplifyWordList(step)];
    if (getQuotedText(step) && step.step_type !== 'intro')
        return [
            () => retellPassage(step, context),
            () => rewordPassage(step, context),
            () =>
                isGeneralRequest(context.feedback, 'simplify') &&
                reducePassage(step, context),
        ];
    return listNamedParts(step, context.feedback).includes('deep_dive')
        ? [() => simplifyDeepDive(step, context)]
        : [() => applyPlainReading(step, context), () => rewordInPlace(step, context)];
};

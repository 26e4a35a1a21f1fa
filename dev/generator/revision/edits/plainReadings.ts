import type { Step } from '@/types/questions/step';
import { escapeMarkdown } from '../../source/text';
import { isFromGlossary } from '../../steps/keyWords';
import { paragraphs } from '../../words';
import { toPlainStep } from '../bankVariants';
import { getVisibleText, type EditContext, type Revision } from '../context';
import { listNamedParts } from '../focus';
import { getQuotedText, listBoldTerms, mapSentences } from '../markdown';
import { applyVariants, listTextVariants } from '../textVariants';
import { glossHardWords, listGlossEntries, listHardPhrases } from './glosses';
import {
    formatPlainEntry,
    getPlainMeaning,
    listNamedEntries,
    listMainEntries,
    mapWordList,
} from './mainTerms';
import { simplifyWords, splitLongSentences } from './plainLanguage';
import { isReadable, retellPassage } from './plainPassage';
import { applyAll } from './strategies';
import { mapStepText } from './text';

const MAX_DEEP_DIVE_TERMS = 3;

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

/** The deep dive with the bank's plain versions, and its hardest paragraph retold from the glossary. */
const simplifyDeepDive = (step: Step, context: EditContext): Revision => {
    const hardText = context.concept?.deep_dive ?? '';
    const entries = listMainEntries(step, context, hardText).slice(
        0,
        MAX_DEEP_DIVE_TERMS
    );
    const variants = [
        ...listTextVariants(step, context),
        { text: hardText, plain: paragraphs(...entries.map(formatPlainEntry)) },
    ];
    return {
        step: {
            ...step,
            deep_dive: applyVariants(step.deep_dive ?? '', variants, 'plain'),
        },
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

/** The ways to make a reading easier, the best first. */
export const listReadingStrategies = (step: Step, context: EditContext) => {
    const isQuoted = getQuotedText(step) !== '' && step.step_type !== 'intro';
    const rewordInPlace = () =>
        applyAll(step, [
            (revised) => simplifyLanguage(revised, context),
            (revised) => glossHardWords(revised, context),
        ]);
    if (isFromGlossary(step)) return [() => simplifyWordList(step)];
    if (!isQuoted && listNamedParts(step, context.feedback).includes('deep_dive'))
        return [() => simplifyDeepDive(step, context)];
    if (!isQuoted) return [() => applyPlainReading(step, context), rewordInPlace];

    const glossEntries = listGlossEntries(step, context);
    const canStay =
        listHardPhrases(step, context).length > 0 ||
        listNamedEntries(step, context).some((entry) => glossEntries.includes(entry)) ||
        (!isReadable(step, context) &&
            isReadable(simplifyLanguage(step, context).step, context));
    const strategies = [
        () => canStay && rewordInPlace(),
        () => retellPassage(step, context),
    ];
    // Glosses in brackets help the youngest readers least.
    return context.level === 'elementary' ? strategies.reverse() : strategies;
};

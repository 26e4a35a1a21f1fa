import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import type { ConceptWithVariants } from '../../bank/variants';
import { LEAST_WORTH } from '../../lessons/quoting';
import { isInstruction } from '../../source/passages/instructions';
import { leansBack } from '../../source/passages/lines';
import { mayBeScripture } from '../../source/passages/scripture';
import { capitalised } from '../../source/text';
import { sentencesIn } from '../../steps/passages';
import { subjectWords } from '../../topics/wishes';
import { keyWordsOf, mentions, sharedWords } from '../../words';
import { getStepText, rankByRelevance, type EditContext } from '../context';
import { listSentences, stripMarkup } from '../markdown';
import { isFromTeacher } from '../origin';

export const MIN_SHARED_WORDS = 2;

const listIdeas = (concept?: ConceptWithVariants) =>
    (concept?.ideas ?? []).map((idea, index) => ({
        ...idea,
        ...concept!.more[index]!,
        scene: concept!.story.scenes[index]!.text,
    }));

export const rankIdeas = (step: Step, { concept }: EditContext) =>
    rankByRelevance(
        listIdeas(concept),
        step,
        ({ heading, explain, example, scene, questions }) =>
            [
                heading,
                example,
                step.characters && scene,
                ...Object.values(explain),
                ...(isQuestion(step) ? questions.map(({ ask }) => ask) : []),
            ].join(' ')
    );

export const listRelatedPassages = (step: Step, { passages }: EditContext) => {
    const words = subjectWords(getStepText(step));
    const related = passages.filter(
        (passage) =>
            passage.worth >= LEAST_WORTH &&
            sharedWords(words, passage.words) >= MIN_SHARED_WORDS
    );
    return rankByRelevance(related, step, ({ text }) => text);
};

export const stripExampleLeadIn = (sentence: string) =>
    capitalised(sentence.replace(/^For (?:example|instance), /, ''));

const isStandalone = (sentence: string) =>
    /^\p{Lu}.*\.$/u.test(sentence) &&
    !leansBack(stripExampleLeadIn(sentence)) &&
    !/\b(?:[Yy]our?|I|[Ww]e)\b/.test(sentence) &&
    !isInstruction(sentence) &&
    !mayBeScripture(sentence);

/**
 * The standalone sentences of the material and of the teacher's other readings that share
 * `minSharedWords` with the step and are not in it. Plain text, the closest first.
 */
export const listRelatedSentences = (
    step: Step,
    { passages, earlierSteps, laterSteps }: EditContext,
    minSharedWords: number
) => {
    const words = subjectWords(getStepText(step));
    const fromMaterial = passages
        .filter(({ worth }) => worth >= LEAST_WORTH)
        .flatMap(sentencesIn);
    const fromLesson = [...earlierSteps, ...laterSteps]
        .filter(isFromTeacher)
        .flatMap(({ content }) => listSentences(content))
        .filter(({ isScripture }) => !isScripture)
        .map(({ text }) => stripMarkup(text));
    const sentences = [...new Set([...fromMaterial, ...fromLesson])].filter(
        (text) =>
            sharedWords(keyWordsOf(text), words) >= minSharedWords &&
            isStandalone(text) &&
            !mentions(step.content, text)
    );
    return rankByRelevance(sentences, step, String);
};

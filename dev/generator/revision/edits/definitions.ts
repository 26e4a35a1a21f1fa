import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { allConcepts, findConcept } from '../../bank/concepts';
import {
    findGlossaryEntry,
    listGlossaryEntries,
    type GlossaryEntry,
} from '../../bank/glossary';
import { isEveryday, isInDictionary } from '../../source/english/familiar';
import { capitalised, escapeMarkdown, sentencesOf, withStop } from '../../source/text';
import { sentencesIn } from '../../steps/passages';
import { givesAway } from '../../steps/questions';
import { mentions, paragraphs, ranked, wordsOf } from '../../words';
import { listPairs } from '../answerFields';
import {
    getStepText,
    getVisibleText,
    type EditContext,
    type EditResult,
} from '../context';
import { listAllSentences } from '../markdown';
import { splitList } from '../quiz/parseQuiz';
import { ADD_YOUR_OWN } from './append';
import { stripPhraseLabel } from './phrases';
import { applyEach } from './strategies';

const MAX_GLOSSED_TERMS = 4;

export const getLessonText = (step: Step, { earlierSteps, laterSteps }: EditContext) =>
    [...earlierSteps, step, ...laterSteps].map(getStepText).join('\n');

/** The glossary's entries for the terms of `topic` or of the step, the most used first. */
export const listKeyEntries = (step: Step, context: EditContext, topic?: string) => {
    // A written question on a passage says little of its subject.
    const reading =
        step.interaction_type === 'short_answer' ? context.reading?.content : undefined;
    const text = topic ?? paragraphs(getVisibleText(step), reading);
    const sentences = listAllSentences(text);
    const scoreEntry = ({ term }: GlossaryEntry) =>
        sentences.reduce(
            (score, sentence) =>
                score +
                Number(mentions(sentence.text, term)) *
                    (sentence.kind === 'heading' ? 3 : 1),
            0
        );
    return ranked(listGlossaryEntries(text, getLessonText(step, context)), scoreEntry);
};

const revealsAnswer = (step: Step, term: string, meaning: string) =>
    isQuestion(step) &&
    (givesAway(`${term} ${meaning}`, step) ||
        listPairs(step).some(([item]) => mentions(term, item)));

/** Explains the step's hard words under its text, except those that it defines or tests. */
const addWordHelp = (step: Step, context: EditContext): EditResult => {
    const isRare = ({ term }: GlossaryEntry) =>
        wordsOf(term).some((word) => word.length > 2 && !isInDictionary(word));
    const lines = ranked(listKeyEntries(step, context), (entry) => Number(isRare(entry)))
        .filter(
            ({ term, means }) =>
                !isEveryday(term) &&
                !step.content.includes(escapeMarkdown(means)) &&
                !['is', 'are', 'means'].some((verb) =>
                    ['a', 'an', 'the'].some((article) =>
                        mentions(step.content, `${term} ${verb} ${article}`)
                    )
                ) &&
                !revealsAnswer(step, term, means)
        )
        .slice(0, MAX_GLOSSED_TERMS)
        .map(({ term, means }) => `- **${capitalised(term)}:** ${escapeMarkdown(means)}`);
    return lines.length > 0
        ? {
              step: {
                  ...step,
                  content: paragraphs(step.content, '**Word help**', lines.join('\n')),
              },
              summary: 'Explained the hard words.',
          }
        : { declined: 'Tell me which word to explain, as in “define nectar”.' };
};

const defineTerm = (step: Step, context: EditContext, target: string): EditResult => {
    const term = stripPhraseLabel(target).replace(/^(?:an?|the) /i, '');
    const concept =
        context.concept &&
        (findConcept(term) ??
            findConcept(`${term}s`) ??
            (/^ai$/i.test(term) ? findConcept('what-ai-is') : undefined));
    const fromMaterial = context.passages
        .flatMap(sentencesIn)
        .filter((text) =>
            mentions(
                /^(.{1,40}?) (?:(?:is|are) (?:an?|the|when|\w+s (?:that|which))|means|stands for|refers to) /.exec(
                    text
                )?.[1] ?? '',
                term
            )
        );
    const fromBank = (context.concept ? [context.concept, ...allConcepts()] : [])
        .flatMap(({ ideas }) =>
            ideas.flatMap(({ explain }) => [explain[context.level], explain.high])
        )
        .filter((text) => text.toLowerCase().includes(`**${term.toLowerCase()}`))
        .map((text) => {
            const sentences = sentencesOf(text);
            const index = sentences.findIndex((sentence) =>
                sentence.toLowerCase().includes(`**${term.toLowerCase()}`)
            );
            return sentences
                .slice(
                    index,
                    index +
                        (/^(?:It|That|This|They)\b/.test(sentences[index + 1] ?? '')
                            ? 2
                            : 1)
                )
                .join(' ');
        });
    const entry = findGlossaryEntry(term, getLessonText(step, context));
    const definition = [
        ...(entry ? [withStop(capitalised(escapeMarkdown(entry.means)))] : []),
        ...fromMaterial.map(escapeMarkdown),
        ...(concept ? [withStop(capitalised(concept.definition))] : []),
        ...fromBank,
    ].find((text) => !step.content.includes(text) && !revealsAnswer(step, term, text));
    return definition
        ? {
              step: {
                  ...step,
                  content: paragraphs(
                      step.content,
                      `**${escapeMarkdown(capitalised(term))}:** ${definition.replaceAll('**', '')}`
                  ),
              },
              summary: `Added what “${term}” means.`,
          }
        : {
              declined: `I have no definition of “${term}” that I can add here. ${ADD_YOUR_OWN}`,
          };
};

/** `target` may list several terms. Without it, the step's hard words are explained. */
export const addDefinition = (step: Step, context: EditContext, target?: string) =>
    target && !/\b(?:words|terms|vocab\w*|jargon)$/i.test(target)
        ? applyEach(step, splitList(target), (revised, term) =>
              defineTerm(revised, context, term)
          )
        : addWordHelp(step, context);

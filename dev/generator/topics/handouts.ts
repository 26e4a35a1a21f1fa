import type { SourceMaterial } from '@/backend/services/generator';
import type { Concept } from '../bank/schema';
import type { Passage, Study } from '../source/types';
import { keyWordsOf, ranked } from '../words';
import { measureCentrality } from './centrality';
import { measureReadability, type Readability } from './readability';
import { isSampleText } from './sampleText';
import { bearing, evidenceIn, timesRaised, type Evidence } from './signals';
import { conceptsOf } from './subject';
import { keyTerms, listRecurringTerms } from './terms';
import type { Wishes } from './wishes';

/** A passage, with what choosing it depends on. */
export type Extract = Passage &
    Readability & {
        place: number;
        words: Set<string>;
        /** From 0 to 1: how close it is to the material's main subject. */
        centrality: number;
        evidence: Map<Concept, Evidence>;
        /** The concept that its heading names. */
        subject?: Concept;
        /** The concepts that it is about: `subject`, or else those that open one of its sentences. */
        explained: Concept[];
    };

/** A material, read for what it can teach. */
export type Handout = Omit<Study, 'passages' | 'vocabulary'> & {
    material: SourceMaterial;
    text: string;
    extracts: Extract[];
    /** The bank's concepts that it is about, the main one first. None for another subject. */
    concepts: Concept[];
};

/** Up to the main verb: "A neural network" of "A neural network is made of layers." */
const SENTENCE_SUBJECT =
    /(?<=^|[.!?] )(?:\S+ ){0,4}?\S+(?=[,:]| (?:is|are|refers|means|can|uses?|helps?|learns?) )/gm;

const listNamedConcepts = (text: string) =>
    ranked(
        [...evidenceIn(text)].filter(([, { strong, named }]) => strong + named > 0),
        ([concept, evidence]) => bearing(concept, evidence)
    ).map(([concept]) => concept);

export const extractOf = (passage: Passage, place: number): Extract => {
    const { heading = '' } = passage;
    const whole = `${heading}\n${passage.text}`;
    const evidence = evidenceIn(whole);
    // An everyday name such as "data" needs a second signal in the passage.
    const isRaised = (concept: Concept) => timesRaised(evidence.get(concept)) >= 1;
    const subject = listNamedConcepts(heading).find(isRaised);
    const sentenceSubjects = passage.text.match(SENTENCE_SUBJECT) ?? [];
    return {
        ...passage,
        ...measureReadability(passage),
        place,
        words: keyWordsOf(whole),
        centrality: 0,
        evidence,
        subject,
        explained: subject
            ? [subject]
            : listNamedConcepts(sentenceSubjects.join(' . ')).filter(isRaised),
    };
};

/** The concepts of a longer material are found in an even sample of its blocks. */
const MAX_SAMPLE_CHARACTERS = 150_000;

const CENTRAL_TERM_COUNT = 8;

const readHandout = (material: SourceMaterial, found: Study, wishes: Wishes): Handout => {
    const blockTexts = material.blocks
        .filter(({ kind }) => kind !== 'debris')
        .map((block) => block.text);
    const text = blockTexts.join('\n');
    const stride = Math.ceil(text.length / MAX_SAMPLE_CHARACTERS);
    // A sentence that notes or later slides repeat is counted once.
    const sentences = blockTexts
        .filter((_, index) => index % stride === 0)
        .flatMap((blockText) => blockText.split(/\n|(?<=\.) /));
    const sample = [...new Set(sentences)].join('\n');
    const concepts = conceptsOf(material, found.title, sample);
    const isOnPrompts = concepts.some(({ id }) => id === 'prompts');
    const extracts = found.passages
        .map(extractOf)
        .filter((extract) => !(isOnPrompts && isSampleText(extract)))
        .filter(({ words }) => !wishes.skipsText(words));
    const terms = keyTerms(text, concepts, listRecurringTerms(found, extracts)).filter(
        (term) => !wishes.skipsText(keyWordsOf(term))
    );
    const centralities = measureCentrality(extracts, [
        found.title,
        ...terms.slice(0, CENTRAL_TERM_COUNT),
    ]);
    return {
        material,
        text,
        concepts,
        terms,
        createSummaryQuestions: found.createSummaryQuestions,
        title: found.title,
        extracts: extracts.map((extract, index) => ({
            ...extract,
            centrality: centralities[index]!,
        })),
    };
};

export const readHandouts = async (materials: SourceMaterial[], wishes: Wishes) => {
    if (materials.length === 0) return [];
    // A lesson from the bank needs none of the modules that read a material.
    const { study } = await import('../source/study');
    return materials.map((material) => readHandout(material, study(material), wishes));
};

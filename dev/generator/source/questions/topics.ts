import { isKnownWord } from '../english/misspellings';
import type { Knowledge } from '../facts/knowledge';
import { countSharedRoots, initials } from '../facts/terms';
import type { Line } from '../passages/lines';
import { anyOf, isSmallWord, sharedStems, wordCount } from '../text';
import { isTitle } from '../titles';
import type { Candidate } from './candidate';

const MAX_TOPIC_WORDS = 7;
/** Words and light punctuation, with no numbering, formula or subtitle. */
const PLAIN_TITLE =
    /^\p{Lu}[\p{Script=Latin}'’ʿʾ-]*(?:,? [\p{Script=Latin}'’ʿʾ&-]+)*\??$/u;
/** Names the document or its publisher, not its subject. */
const DOCUMENT_WORD = anyOf(
    'notes?|lessons?|class|school|course|unit|chapter|slides?|handbook|revision|answers?|responses?'
);

const isCleanTopic = (topic: string, { usage }: Knowledge) =>
    PLAIN_TITLE.test(topic) &&
    wordCount(topic) <= MAX_TOPIC_WORDS &&
    !DOCUMENT_WORD.test(topic) &&
    isTitle(topic) &&
    topic
        .match(/[\p{L}'’]+/gu)!
        .every(
            (word) =>
                isSmallWord(word) ||
                isKnownWord(word.toLowerCase()) ||
                usage.countUses(word) > 1
        );

/** A long material changes subject under one heading if the next heading was not recognised. */
const isRelevant = (topic: string, lines: Line[], { usage }: Knowledge) =>
    usage.isShortMaterial ||
    lines.some(
        ({ text, block, section }) =>
            sharedStems(topic, text) > 0 ||
            (topic === section.heading && section.blocks.slice(0, 2).includes(block))
    );

const revealsSecret = (topic: string, secret: string) =>
    countSharedRoots(secret, topic) > 0 ||
    (secret.includes(' ') && topic.split(/\W/).includes(initials(secret)));

/** Whether `topic` is surely the subject of `candidate`, and does not hint at its key. */
export const canShowTopic = (
    topic: string,
    { lines, secret }: Candidate,
    knowledge: Knowledge
) =>
    isCleanTopic(topic, knowledge) &&
    isRelevant(topic, lines, knowledge) &&
    !revealsSecret(topic, secret);

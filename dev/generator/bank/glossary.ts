import { LRUCache } from 'lru-cache';
import { z } from 'zod';
import { groupBy } from '@/backend/common/groupBy';
import { distinctBy, wordCount } from '../source/text';
import { ranked } from '../words';
import { getSpelling } from './dialects';
import { addSuffixS } from './inflections';
import { readBankFile } from './readBankFile';

export const GLOSSARY_SUBJECTS = [
    'computing-and-ai',
    'maths-and-statistics',
    'biology-and-health',
    'chemistry',
    'physics',
    'earth-and-space',
    'geography',
    'history-and-civics',
    'economics',
    'english',
    'islamic-studies',
    'general',
] as const;

const MAX_DEFINITION_WORDS = 16;

const definitionSchema = z.strictObject({
    means: z
        .string()
        .min(1)
        .refine((means) => wordCount(means) <= MAX_DEFINITION_WORDS, {
            error: `means exceeds ${MAX_DEFINITION_WORDS} words`,
        }),
    /** `means` for the youngest readers. */
    plain: z.string().min(1).optional(),
    example: z.string().min(1).optional(),
    /** How it works or why it matters, in two sentences. */
    detail: z.string().min(1).optional(),
    /** Terms of the same kind that fit neither `means` nor the example. */
    distractors: z.array(z.string().min(1)).default([]),
    /** Irregular plurals and other spellings. */
    variants: z.array(z.string().min(1)).default([]),
    /** Whether the term often has another sense outside this subject. */
    ambiguous: z.boolean().default(false),
});

type Subject = (typeof GLOSSARY_SUBJECTS)[number];
export type GlossaryEntry = Omit<z.infer<typeof definitionSchema>, 'ambiguous'> & {
    term: string;
    subject: Subject;
    isAmbiguous: boolean;
};
type TermMatch = {
    senses: GlossaryEntry[];
    start: number;
    end: number;
    tokenCount: number;
};

const MAX_TERM_TOKENS = 5;
/** The context score that a subject needs before an ambiguous word takes its sense. */
const MIN_AMBIGUOUS_SCORE = 1;
const UNCERTAIN_SENSE_WEIGHT = 0.4;

const TOKEN = /[\p{L}\p{N}]+(?:['’]\p{L}+)*/gu;
const TOKEN_SEPARATOR = /^\*{0,2}[ /–-]\*{0,2}$/;
const ACRONYM = /^\p{Lu}{2,}\b/u;

const listTokens = (text: string): string[] => text.match(TOKEN) ?? [];

const glossaryFileSchema = z.record(
    z.string().refine((term) => listTokens(term).length <= MAX_TERM_TOKENS, {
        error: `term exceeds ${MAX_TERM_TOKENS} words`,
    }),
    definitionSchema
);

export const readGlossaryFile = (subject: Subject) =>
    readBankFile(`glossary/${subject}.yaml`, glossaryFileSchema);

const normalizeToken = (token: string) =>
    getSpelling(token.toLowerCase().replace(/['’]s$|['’]/g, ''), 'american');

const createKey = (term: string) => listTokens(term).map(normalizeToken).join(' ');

/** Every term and variant of every subject, each with its sense. */
const listSpellings = () =>
    GLOSSARY_SUBJECTS.flatMap((subject) =>
        Object.entries(readGlossaryFile(subject)).flatMap(
            ([term, { ambiguous, ...definition }]) => {
                const sense: GlossaryEntry = {
                    term,
                    subject,
                    isAmbiguous: ambiguous,
                    ...definition,
                };
                return [term, ...sense.variants].map((spelling) => ({ spelling, sense }));
            }
        )
    );

/** Maps keys to senses. A term overrides the plural of another: "HTTPS" is not "HTTPs". */
const buildIndex = () => {
    const spellings = listSpellings();
    const groups = [
        ...groupBy(spellings, ({ spelling }) => createKey(addSuffixS(spelling))),
        ...groupBy(spellings, ({ spelling }) => createKey(spelling)),
    ];
    return new Map(
        groups.map(([key, group]) => [key, [...new Set(group.map(({ sense }) => sense))]])
    );
};

let senseIndex: Map<string, GlossaryEntry[]> | undefined;

const getSenses = (key: string) => (senseIndex ??= buildIndex()).get(key) ?? [];

/** The entries for those of the distractors of `entry` that the glossary has in its subject. */
export const listDistractorEntries = ({ distractors, subject }: GlossaryEntry) =>
    distractors.flatMap((term) =>
        getSenses(createKey(term)).filter((sense) => sense.subject === subject)
    );

/** In running text an acronym needs its capitals: "led" is not "LED". */
const matchesCase = ({ term }: GlossaryEntry, matchedText: string) =>
    !ACRONYM.test(term) || /^\p{Lu}{2}/u.test(matchedText);

/** The longest term that starts at the first of `tokens`, which are matches in `text`. */
const matchLongestTerm = (text: string, tokens: RegExpExecArray[]) => {
    const start = tokens[0]!.index;
    const keyParts: string[] = [];
    let end = start;
    let longest: TermMatch | undefined;
    for (const token of tokens) {
        if (end > start && !TOKEN_SEPARATOR.test(text.slice(end, token.index))) break;
        end = token.index + token[0].length;
        keyParts.push(normalizeToken(token[0]));
        const senses = getSenses(keyParts.join(' ')).filter((sense) =>
            matchesCase(sense, text.slice(start, end))
        );
        if (senses.length > 0)
            longest = { senses, start, end, tokenCount: keyParts.length };
    }
    return longest;
};

/** Every occurrence of a glossary term in `text`, in any sense and without overlaps. */
export const matchGlossaryTerms = (text: string) => {
    const tokens = [...text.matchAll(TOKEN)];
    const matches: TermMatch[] = [];
    let index = 0;
    while (index < tokens.length) {
        const match = matchLongestTerm(
            text,
            tokens.slice(index, index + MAX_TERM_TOKENS)
        );
        if (match) matches.push(match);
        index += match?.tokenCount ?? 1;
    }
    return matches;
};

const findGeneralSense = (senses: GlossaryEntry[]) =>
    senses.find(({ subject }) => subject === 'general');

/** The evidence that each sense occurring in `contextText` gives for its subject. */
const weighSenses = (contextText: string) => {
    const weights = new Map<GlossaryEntry, number>();
    for (const { senses } of matchGlossaryTerms(contextText)) {
        if (findGeneralSense(senses)) continue;
        for (const sense of senses)
            weights.set(
                sense,
                sense.isAmbiguous || senses.length > 1 ? UNCERTAIN_SENSE_WEIGHT : 1
            );
    }
    return weights;
};

const contextWeights = new LRUCache<string, Map<GlossaryEntry, number>>({
    max: 8,
    memoMethod: weighSenses,
});

/** How much `contextText` uses each subject's terms, without counting `excludedSenses`. */
const scoreSubjects = (contextText: string, excludedSenses: GlossaryEntry[]) => {
    const scores = new Map<Subject, number>();
    for (const [sense, weight] of contextWeights.memo(contextText)) {
        const { subject } = sense;
        if (!excludedSenses.includes(sense))
            scores.set(subject, (scores.get(subject) ?? 0) + weight);
    }
    return scores;
};

const selectEntry = (senses: GlossaryEntry[], contextText: string) => {
    if (senses.length <= 1 && !senses[0]?.isAmbiguous) return senses[0];
    const scores = scoreSubjects(contextText, senses);
    const getScore = ({ subject }: GlossaryEntry) => scores.get(subject) ?? 0;
    const ambiguousThreshold = Math.max(
        MIN_AMBIGUOUS_SCORE,
        Math.max(...scores.values()) / 2
    );
    const supportedSenses = senses.filter((sense) =>
        sense.isAmbiguous ? getScore(sense) >= ambiguousThreshold : getScore(sense) > 0
    );
    return ranked(supportedSenses, getScore)[0] ?? findGeneralSense(senses);
};

/** The entry for `term` in any case, number or dialect, in the sense that `contextText` supports. */
export const findGlossaryEntry = (
    term: string,
    contextText: string
): GlossaryEntry | undefined => selectEntry(getSenses(createKey(term)), contextText);

/** The entries for the terms in `text`, each once, in order of appearance. */
export const listGlossaryEntries = (
    text: string,
    contextText: string
): GlossaryEntry[] => {
    const matches = distinctBy(matchGlossaryTerms(text), ({ senses }) => senses[0]);
    return [
        ...new Set(
            matches.flatMap(({ senses }) => selectEntry(senses, contextText) ?? [])
        ),
    ];
};

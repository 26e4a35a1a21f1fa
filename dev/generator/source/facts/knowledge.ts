import { groupBy } from '@/backend/common/groupBy';
import { hasGrammarError } from '../english/grammar';
import { phraseAt, phrasesIn } from '../english/phrases';
import { taggerFor, type Tagger } from '../english/words';
import type { Line } from '../passages/lines';
import { isTopical } from '../titles';
import { createAttributionFilter } from './attribution';
import { createCentralityFilter } from './centrality';
import { definitionsIn } from './definitions';
import { figuresIn, type Figure } from './figures';
import { findHeadingMeanings } from './headings';
import { labelsIn } from './labels';
import type { Meaning, Statement } from './fact';
import { namesIn, type Names } from './names';
import { isParticular } from './particular';
import { createProofreader, type Proofreader } from './proofreading';
import { resolveProtagonists } from './protagonists';
import { selectReliable } from './reliability';
import { findSeries, type Series } from './series';
import { statementsIn } from './statements';
import { findTableMeanings } from './tables';
import { weighTerms, type Terms } from './terms';
import { indexUsage, type Usage } from './usage';

export type ExcerptFacts = {
    excerpt: Line[];
    statements: Statement[];
    meanings: Meaning[];
    series: Series[];
};

/** What a whole material says. Questions on one excerpt take their wrong options from it. */
export type Knowledge = {
    title: string;
    excerpts: ExcerptFacts[];
    /** Each in reading order. */
    families: Map<unknown, Meaning[]>;
    /** From lines such as "Grains include rice and wheat". */
    inclusions: { category: string; members: string }[];
    series: Series[];
    figures: Figure[];
    names: Names;
    terms: Terms;
    usage: Usage;
    proofreader: Proofreader;
};

const INCLUSION = /^(.{3,50}?) (?:includes?|such as) (.+)/;

/** The terms that a heading consists of, as in "What is osmosis?" or "Acids and alkalis". */
const termsHeading = (heading: string, tag: Tagger) =>
    heading
        .replace(/\p{Lu}(?=\p{Ll})/gu, (letter) => letter.toLowerCase())
        .replace(/^what (?:is|are) |\?$| \(.*/g, '')
        .split(/,? (?:and|&|vs\.?) |, |: /)
        .flatMap((part) => {
            const words = tag(part);
            const phrase = phraseAt(words, 0);
            return phrase?.next === words.length ? phrase.term : [];
        });

export const knowledgeOf = (excerpts: Line[][], title: string): Knowledge => {
    const lines = excerpts.flat().filter(({ quoteOnly }) => !quoteOnly);
    const tag = taggerFor(
        lines
            .filter(({ kind, words }) => kind !== 'row' && words > 5)
            .map(({ text }) => text)
    );
    const resolvedTexts = resolveProtagonists(excerpts.flat());
    const stated = excerpts.map((excerpt) => ({
        excerpt,
        statements: statementsIn(excerpt, resolvedTexts, tag),
    }));
    const all = stated.flatMap(({ statements }) => statements);
    const names = namesIn(all);
    const entries = groupBy(
        [
            ...labelsIn(lines, tag),
            ...findTableMeanings(lines, tag),
            ...findHeadingMeanings(lines, tag),
        ],
        (meaning) => meaning.lines[0]
    );
    const found = stated.map(({ excerpt, statements }) => {
        const isGeneral = !isParticular(excerpt, statements);
        return {
            excerpt,
            statements: isGeneral ? statements : [],
            series: isGeneral ? findSeries(excerpt) : [],
            meanings: [
                ...definitionsIn(excerpt, statements, tag, names),
                ...excerpt.flatMap((line) => entries.get(line) ?? []),
            ].filter(
                ({ kind, article }) =>
                    isGeneral || (kind === 'definition' && article !== 'your')
            ),
        };
    });
    const statementsByLine = groupBy(all, ({ line }) => line);
    const mentions = lines.flatMap(
        (line) =>
            statementsByLine.get(line)?.flatMap(({ phrases }) => phrases) ??
            phrasesIn(tag(line.text))
    );
    const headings = new Set([
        title,
        ...excerpts.flat().flatMap(({ section }) => section.heading ?? []),
    ]);
    const terms = weighTerms(
        mentions.map(({ term }) => term),
        [
            ...found
                .flatMap(({ meanings }) => meanings)
                .filter(({ kind }) => kind === 'definition')
                .map(({ term }) => term),
            ...[...headings]
                .filter(isTopical)
                .flatMap((heading) => termsHeading(heading, tag)),
        ]
    );
    const texts = [...lines.map(({ text }) => text), ...headings];
    const usage = indexUsage(texts);
    const proofreader = createProofreader(texts);
    const allMeanings = found.flatMap(({ meanings }) => meanings);
    const isAttributed = createAttributionFilter(allMeanings, usage);
    const isCentral = createCentralityFilter(allMeanings, usage);
    const reliableMeanings = new Set(
        selectReliable(allMeanings.filter(isAttributed).filter(isCentral), {
            proofreader,
            usage,
            tag,
        })
    );
    const facts = found.map((excerptFacts) => ({
        ...excerptFacts,
        statements: excerptFacts.statements.filter(
            ({ text, words }) =>
                !proofreader.hasMisspelling(text) && !hasGrammarError(words)
        ),
        meanings: excerptFacts.meanings.filter((meaning) =>
            reliableMeanings.has(meaning)
        ),
    }));
    return {
        title,
        excerpts: facts,
        families: groupBy(
            facts.flatMap(({ meanings }) => meanings),
            ({ family }) => family
        ),
        series: facts.flatMap(({ series }) => series),
        inclusions: lines.flatMap(({ text }) => {
            const [, category, members] = INCLUSION.exec(text) ?? [];
            return category && members ? { category, members } : [];
        }),
        figures: all.flatMap(figuresIn),
        names,
        terms,
        usage,
        proofreader,
    };
};

import { shuffled } from '@/backend/common/shuffle';
import { mentions } from '../../words';
import { hasWritingError } from '../english/grammar';
import { isPast } from '../english/words';
import type { Statement } from '../facts/fact';
import { figuresIn, isYear, nearMisses, type Figure } from '../facts/figures';
import type { Knowledge } from '../facts/knowledge';
import { DIVISION } from '../facts/series';
import { anyOf, wordCount } from '../text';
import { choice, WEAK } from './candidate';
import { framed, isCrisp, MAX_DETAIL_WORDS, MILESTONE } from './gaps';

const COUNTED =
    /(?:^There (?:are|were)|\b(?:has|have|had|contains?|(?:consists?|made|made up|composed) of|(?:divided|split|grouped|classified) into|with|through))(?: about| around| only)? $/;
/** A count of the kinds of something that is named: "two main types of clay". */
const COUNT_OF_KINDS =
    /____ (?:\w+ )?(?:types|kinds|states|pillars|stages|phases|layers|parts|branches) (?:of|in) /;
/** A count of the writer's own points. */
const COUNT_OF_POINTS =
    /____ (?:(?:main|major|key|basic|primary|important|different|distinct) (?!parts|types|layers)|\w*advantages|functions|reasons|ways|things|ideas|factors|features|options|sections|questions)/;
/** The things can be counted in the rest of the sentence. */
const VISIBLE_COUNT = /____ .* and /;
const MEASURED =
    /^ (?:%|°|per|percent|degrees|[mb]illion|(?:kilo|centi|milli)?met(?:re|er)s|km|miles|kg|tonnes|days|years|months|hours|minutes|times|soldiers|men|ships)$/;

/** A figure that was only true when the handout was written. */
const DATED = anyOf('at present|currently|today|now|nowadays|so far|(?:this|last) year');

/** A count of a thing's parts or kinds, or a measure of something that is named. */
const isWorthKnowing = (figure: Figure, { text, subject, isOpinion }: Statement) =>
    wordCount(text) <= MAX_DETAIL_WORDS &&
    !DATED.test(text) &&
    (text.match(/\d[\d,.]*/g)?.length ?? 0) <=
        (isYear(figure) && !/ \d{1,2},? /.test(text) ? 1 : 2) &&
    (isYear(figure) ||
        isOpinion ||
        (COUNTED.test(text.slice(0, figure.start)) &&
            (subject?.start ?? 0) <= 5 &&
            !/\d/.test(text.slice(0, figure.start))) ||
        (MEASURED.test(figure.unit) &&
            !!subject &&
            !/^an?$/.test(subject.article) &&
            !/^(?:If|When|After|For) /.test(text)));

/** Whether the statement says, with nothing around it, whose year or number the figure is. */
const isIdentified = (
    figure: Figure,
    { text, subject, phrases, words, verb, isOpinion }: Statement,
    { terms, usage }: Knowledge
) => {
    if (isOpinion) return true;
    if (isYear(figure)) {
        // "Zaynab opened the school in 1990" does not say which school.
        const hasBackReference = phrases.some(
            ({ article, named, term, next }) =>
                article === 'the' &&
                !named &&
                term !== 'year' &&
                !/^(?:first|\w+est) /.test(term) &&
                words[next]?.word !== 'of'
        );
        return (
            !!subject?.named &&
            !hasBackReference &&
            isPast(words[verb]!) &&
            MILESTONE.test(text) &&
            (usage.isShortMaterial ||
                phrases.some(({ named, term }) => named && usage.isRecurring(term)))
        );
    }
    if (isPast(words[verb]!)) return !!subject?.named && terms.usesOf(subject.term) >= 2;
    return !MEASURED.test(figure.unit) || (!!subject && terms.usesOf(subject.term) >= 2);
};

/** Whether the number in the gap of `frame` is a fact of the subject, which a class should know. */
const isFairCount = (
    { value, unit }: Figure,
    frame: string,
    statement: Statement,
    { usage }: Knowledge
) => {
    const isCountable = Number.isInteger(value) && value < 1000 && /\w{3}/.test(unit);
    if ((!isCountable && !MEASURED.test(unit)) || VISIBLE_COUNT.test(frame)) return false;
    // Nearly anything can be divided in two, and a long text divides many things into parts.
    if (value <= 2 && DIVISION.test(frame)) return false;
    if (!usage.isShortMaterial && DIVISION.test(frame) && !/ pillars /.test(frame))
        return false;
    const isOneClause = isCrisp(statement) && !/,| (?:where|which|that) /.test(frame);
    return (
        COUNT_OF_KINDS.test(frame) ||
        ((statement.isOpinion || isOneClause) && !COUNT_OF_POINTS.test(frame))
    );
};

const onFigure = (statement: Statement, figure: Figure, knowledge: Knowledge) => {
    if (!isWorthKnowing(figure, statement) || !isIdentified(figure, statement, knowledge))
        return [];
    const { text, value, unit, isRough } = figure;
    // What follows a count often lists the things, which could then be counted.
    const frame = framed(statement, figure).replace(
        /(?<=____(?: [a-z-]+){1,6})(?:: | [–-] | ?—|, an? |,? namely |, called |,? i\.e\.).*/,
        '.'
    );
    if (hasWritingError(frame)) return [];
    if (!isYear(figure) && !isFairCount(figure, frame, statement, knowledge)) return [];
    const margin = isYear(figure) ? (isRough ? 100 : 2) : value / 4;
    const maxDistance = isYear(figure) ? margin + 100 : value;
    const others = knowledge.figures
        .filter(
            (other) =>
                other.unit === unit &&
                Math.abs(other.value - value) > margin &&
                Math.abs(other.value - value) <= maxDistance &&
                /\d/.test(other.text) === /\d/.test(text)
        )
        .sort((a, b) => Math.abs(a.value - value) - Math.abs(b.value - value));
    const wrong = [
        ...others.map((other) => other.text),
        ...shuffled(nearMisses(figure), frame),
    ].filter((option) => !mentions(frame, option));
    const kind = isYear(figure) ? 'year' : 'number';
    // In a long text, a measure is usually a detail of an example, and a year an aside.
    const isDetail = isYear(figure)
        ? knowledge.figures.filter((other) => other.text === text).length < 2
        : MEASURED.test(unit);
    return choice(
        {
            question: `Which ${kind} fills the gap? ${frame}`,
            hint: `Try each ${kind} in the sentence. You can rule out ${wrong[0]}.`,
            difficulty: 'medium',
            lines: [statement.line],
            merit: isRough || isDetail ? WEAK : 5.5,
        },
        text,
        wrong
    );
};

/** Multiple choices on the years and numbers of a statement. */
export const createFigureQuestions = (statement: Statement, knowledge: Knowledge) =>
    figuresIn(statement).flatMap((figure) => onFigure(statement, figure, knowledge));

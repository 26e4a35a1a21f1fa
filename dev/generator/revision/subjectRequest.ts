import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { listGlossaryEntries } from '../bank/glossary';
import { isEveryday } from '../source/english/familiar';
import { anyOf, isWithin, stemsOf } from '../source/text';
import { subjectWords } from '../topics/wishes';
import { mentions, paragraphs, wordsOf } from '../words';
import { describeKey, hasCards, listItems } from './answerFields';
import { getStepText, type EditContext } from './context';
import { getComplaint, listNamedPhrases, listQuotedPhrases } from './focus';
import { isFromBank } from './origin';
import type { PoolEntry } from './questionPool';

/** What the feedback says that a new question should and should not be about. */
export type SubjectRequest = {
    /** The subjects that it asks for. The question must be on one of them. */
    required: string[];
    /** Other subjects of the lesson, the material or the glossary that it names without objection. */
    suggested: string[];
    /** The phrases that it rules out. */
    excluded: string[];
    /** The other phrases of the step that it remarks on. */
    disliked: string[];
    /** Whether it says that the class has not studied the step's subject. */
    isUntaught: boolean;
};

const CLAUSE_BOUNDARY = /[.,;:!?]+|\b(?:but|so|since|because|as)\b/i;
/** What follows it is the subject of the new question. */
const REQUEST_CUE = new RegExp(
    [
        '\\b(?:ask\\w*|quiz|test|something|anything|another|(?<!\\b(?:this|that) |^ ?the )(?:question|one))',
        "(?: (?:them|else|different|new|more|one|question|instead|please|actually|should|be|is|that|that[’']s))* (?:about|on) ",
        '|^ ?about |\\bto do with ',
    ].join(''),
    'i'
);
/** What follows it is the subject that the step has strayed from. */
const LESSON_CUE =
    /\b(?:lesson|quiz|test|unit|title|topic)(?: is| says)? (?:about |on )|\btopic is |\b(?:we|they)(?: are|[’']re) (?:doing|studying|learning about) |\b(?:irrelevant|unrelated) to /i;
const CONTRAST =
    /\b(?:and (?:not|leave|drop|skip|keep)|not|instead|rather than|in (?:its )?place|here|itself|please|pls|(?<!they |you )would|or (?:anything|the like))\b/i;
const NEGATION = anyOf("no|not|never|cannot|\\w+n[’']t|dont|didnt|skip\\w*|without");
const TEACHING = anyOf(
    'cover(?:ed)?|taught|studied|get to|got to|reached|syllabus|curriculum'
);

type Clause = { complaint: string; subject: string; isRequest: boolean };

const parseClause = (text: string): Clause => {
    const request = REQUEST_CUE.exec(text);
    const cue = request ?? LESSON_CUE.exec(text);
    const lead = text.slice(0, cue?.index);
    // "Do not ask about pigs" objects to the subject that follows its cue.
    if (
        !cue ||
        (/^(?:ask|quiz|question)/i.test(cue[0]) &&
            /(?:(?<!why )not|n[’']?t|no) $/i.test(lead))
    )
        return { complaint: text, subject: '', isRequest: false };
    const rest = text.slice(cue.index + cue[0].length);
    const subject = rest.split(CONTRAST)[0]!;
    return {
        complaint: `${lead} ${rest.slice(subject.length)}`,
        subject,
        isRequest: request !== null,
    };
};

/** Words that point at the lesson or at the request, and name no subject. */
const isVague = (subject: string) =>
    listNamedPhrases({ step_type: 'explain', content: subject }, subject).length === 0 ||
    /^(?:some|any)(?:thing)?\b/i.test(subject);

const listAlternatives = (subject: string) =>
    subject
        .split(/ (?:or|and) |\//)
        .map((text) => text.trim())
        .filter((text) => !isVague(text));

/** Whether a word of `text` starts with one of `phrases`, so that "goat" finds "goatherd" too. */
export const hasAnyPhrase = (text: string, phrases: string[]) =>
    phrases.some((phrase) =>
        ` ${wordsOf(text).join(' ')}`.includes(` ${wordsOf(phrase).join(' ')}`)
    );

/** `topic` is a subject that the parser found. It is suggested, since "on" does not always give one. */
export const parseSubjectRequest = (
    step: Step,
    context: EditContext,
    topic?: string
): SubjectRequest => {
    const { feedback, lessonTitle, concept, passages, taughtText } = context;
    const clauses = feedback.split(CLAUSE_BOUNDARY).map(parseClause);
    const subjects = clauses.map(({ subject }) => subject).join(', ');
    const complaints = clauses.map(({ complaint }) => complaint);
    const objections = complaints.filter((text) => NEGATION.test(text)).join(', ');
    const remarks = getComplaint(
        complaints.filter((text) => !NEGATION.test(text)).join(', ')
    );
    const vocabulary: Step = {
        step_type: 'explain',
        content: [
            lessonTitle,
            ...new Set(passages.flatMap(({ headings }) => headings)),
            ...listGlossaryEntries(feedback, taughtText)
                .filter(({ subject }) => subject !== 'general' && subject !== 'english')
                .map(({ term }) => term),
        ].join(' | '),
    };
    const named = listNamedPhrases(step, `${objections}, ${remarks}`).filter(
        (phrase) => !isWithin(phrase, subjects)
    );
    const isUntaught = TEACHING.test(objections);
    // Every question of a lesson may use the words of its title.
    const isLessonSubject = (phrase: string) =>
        isWithin(phrase, `${lessonTitle} ${concept?.name}`);
    const excluded = [
        ...listQuotedPhrases(step, feedback).filter(
            (phrase) => !mentions(subjects, phrase)
        ),
        ...named.filter(
            (phrase) =>
                mentions(objections, phrase) && (isUntaught || !isLessonSubject(phrase))
        ),
    ];
    const required =
        clauses
            .filter(({ isRequest }) => isRequest)
            .map(({ subject }) => listAlternatives(subject))
            .findLast((alternatives) => alternatives.length > 0) ?? [];
    // A clause that names a phrase of the step describes that step, not the new question.
    const otherRemarks = remarks
        .split(',')
        .filter((clause) => !hasAnyPhrase(clause, named));
    const suggested = [
        ...(topic ? [topic] : []),
        ...clauses.flatMap(({ subject }) => listAlternatives(subject)),
        ...listNamedPhrases(vocabulary, [subjects, ...otherRemarks].join()),
    ].filter((phrase) => !named.some((other) => mentions(other, phrase)));
    // The title of a lesson from the bank stands for its concept.
    const impliedConcepts =
        concept && required.some(isLessonSubject) ? [concept.name] : [];
    return {
        required: [
            ...required,
            ...impliedConcepts,
            ...suggested.filter((phrase) => mentions(remarks, `${phrase} question`)),
            ...listAlternatives(topic ?? '').filter(
                (phrase) => isLessonSubject(phrase) && !mentions(objections, phrase)
            ),
        ],
        suggested,
        excluded,
        disliked: named,
        isUntaught,
    };
};

/** Everything that a student would see of an entry, before or after answering. */
export const getEntryText = ({ question, prerequisite }: PoolEntry) =>
    paragraphs(
        prerequisite?.content,
        getStepText(question),
        describeKey(question),
        question.hint
    );

/** The words that say what an entry is about. Every question of a concept is about that concept. */
const getAskedText = ({ question, term }: PoolEntry) => {
    if (isFromBank(question))
        return `${question.question} ${describeKey(question)} ${question.concept}`;
    return (
        term ??
        `${question.question} ${hasCards(question) ? listItems(question).join(' ') : describeKey(question)}`
    );
};

const MIN_SUBJECT_SHARE = 2 / 3;

/** From 0 to 1: how much of `subject` the question names. 0 if it names only an incidental part. */
const measureSubjectCoverage = (entry: PoolEntry, subject: string) => {
    const { question, sourceText, term } = entry;
    const stems = [...new Set(stemsOf([...subjectWords(subject)].join(' ')))];
    const getShare = (text: string) =>
        stems.filter((stem) => stemsOf(text).includes(stem)).length / (stems.length || 1);
    const asked = getAskedText(entry);
    // A term's meaning may name the subject only in passing.
    const meaning = /” means “(.+?)”/.exec(question.explanation ?? '')?.[1] ?? '';
    const share = Math.max(getShare(asked), term ? getShare(meaning) / 2 : 0);
    const rareWords = [...subjectWords(subject)].filter((word) => !isEveryday(word));
    const isCovered =
        share >= MIN_SUBJECT_SHARE ||
        (rareWords.length > 0 && isWithin(rareWords.join(' '), asked)) ||
        getShare(`${asked} ${question.concept} ${sourceText}`) === 1;
    return isCovered ? share : 0;
};

export const measureCoverage = (entry: PoolEntry, subjects: string[]) =>
    Math.max(0, ...subjects.map((subject) => measureSubjectCoverage(entry, subject)));

const INDIRECT_QUESTION =
    /\b(?:ask\w*|test|quiz|(?:question|one|something) (?:about|on)|explain|write|describe|analy[sz]e|evaluate|discuss)(?: (?:them|down|about|on|in their own words))* ((?:how|why|what|whether|where|which) (?!else|about|is |are |do |does |can |could )[^.,;:!?]{8,100})/i;
const DANGLING_PRONOUN = anyOf('one|this|these|those');
const SECOND_PERSON: Record<string, string> = { they: 'you', their: 'your', them: 'you' };

/** The question of "ask them how bees find flowers", as students would read it. */
export const findIndirectQuestion = (step: Step, feedback: string) => {
    const clause = INDIRECT_QUESTION.exec(feedback)?.[1]
        ?.split(CONTRAST)[0]!
        .replace(/ in (?:a|one|two|their own)(?: few)? (?:sentence|line|word).*/, '')
        .replace(/\b(?:they|their|them)\b/g, (pronoun) => SECOND_PERSON[pronoun]!)
        .trim();
    return clause &&
        !DANGLING_PRONOUN.test(clause) &&
        !(isQuestion(step) && mentions(step.question, clause))
        ? `Explain ${clause}.`
        : undefined;
};

import { keyWordsOf } from '../words';
import { phraseAt, verbAfter } from './english/phrases';
import { tagText } from './english/words';
import { memoize } from './memoize';
import { isInstruction } from './passages/instructions';
import { wordCount } from './text';

/** Words for a document, its parts and its place in a school year. None of them names a subject. */
export const DOCUMENT_WORDS = keyWordsOf(
    `abstract activity answer appendix background challenge chapter class conclusion course
    definition description diagram discuss discussion ex example exercise explanation extension fig
    figure glossary guide handout illustration instruction intro introduction keyword learner
    lecture lesson meaning nb note notebook observation overview page plenary practice procedure
    question reading recap remember reveal review revision section session slide starter step
    student summary supplemental takeaway task teach teacher term terminology textbook timeline
    tip topic unit version vocabulary week worksheet`
);

/** Nouns for one side of any subject. Alone, they leave the subject unsaid. */
const ASPECT_WORDS = keyWordsOf(
    `achievement advantage application benefit cause characteristic component consequence danger
    difference disadvantage effect example exception factor failure feature function importance kind
    limitation measure method origin part prevention problem property purpose reason requirement
    result risk role rule sign similarity source stage symptom treatment type use way`
);

const ORDINAL =
    /^(?:\d+\w{0,2}|[a-z]|[ivx]+|one|two|three|four|five|six|seven|eight|nine|ten|first|second|third)$/;

const SIGNPOST =
    /^(?:the )?(?:(?:key|main|fun|quick|important|correct) \w+|[\w-]+ing facts?|(?:summary|sample) .+|definitions? and \w+|words to know|new words|solution|method|did you know|part|paper|day|issue)(?:[ -](?:[\d.]+|[a-e]|[ivx]+|one|two|three|four|five|six|seven|eight|nine|ten))?(?: [–-] part \d+)?[?!]?$|\b(?:it|this|you have|have you)\b/i;

const SIDEBAR_HEADING =
    /^(?:let.?s |let us |fun facts?\b|don.?t miss|think about|do you know|can you |before we |hands.on|demo\b|extended learning|ideas and extensions|your turn|try |(?:calculate|analy[sz]e|discuss|describe|explain|define) the |.* writing exercise$|activity [\d.]+:? let|in a nutshell|teacher.?s.? notes?$)|^(?:besides|however|also|others?|beginner|intermediate|advanced)$/i;

/** Whether a heading introduces the subject or its terms, without naming it. */
export const isIntroductory = (heading: string) =>
    /^(?:intro|overview|background|definition|vocabulary|glossary|key ?(?:words|terms))/i.test(
        heading
    );

const FULL_QUESTION = /^(?:\S+ ){3,}\S+\?/;

/** The words of `heading` that can name a subject. */
const listTopicalWords = memoize((heading) =>
    [...keyWordsOf(heading.replace(/\bpart \d+/i, ''))].filter(
        (word) => !DOCUMENT_WORDS.has(word) && !ORDINAL.test(word)
    )
);

/** Whether a heading names a subject, and not only a part of the handout. */
export const isTopical = (heading: string) =>
    !SIGNPOST.test(heading) &&
    !SIDEBAR_HEADING.test(heading) &&
    (listTopicalWords(heading).length > 0 || FULL_QUESTION.test(heading));

export const isAspect = (noun: string) =>
    [...keyWordsOf(noun)].some((word) => ASPECT_WORDS.has(word));

/** What `heading` is about: "soil" and "erosion" of "Lesson 2: Causes of soil erosion". */
export const listSubjectWords = (heading: string) =>
    listTopicalWords(heading).filter((word) => !ASPECT_WORDS.has(word));

const QUESTION_WORD =
    /\b(?:what|why|how|who|which|when|where|that)\b|^(?:is|are|do|does|did|can|should|will) /i;
/** Without a question word, these show a statement or the second line of a question. */
const CLAUSE_SIGN = / (?:is|are|was|were|has|have|can|will|should|consists) |\?$/i;
const DEPENDENT_HEADING =
    /^(?:at|by|in|of|on|with|and|or|both|others?|more|some)\b|\b(?:these|those|following|you)\b| (?:as|by|in|on|to)$/i;

/** "Use a ruler" sets a task. In "Use of force" and "Open sea", the first word is no verb. */
const isTask = (heading: string) =>
    isInstruction(heading) &&
    wordCount(heading) > 2 &&
    !/^\S+ (?:of|and) /i.test(heading);

/** The label of one example, or a formula. */
const SAMPLE_HEADING = /\bexample\b|[=<>]/i;
const MIN_SENTENCE_WORDS = 4;

/** "Omar swept the yard" is a sentence. In title case, such words are a headline. */
const isSentence = (heading: string) => {
    if (wordCount(heading) < MIN_SENTENCE_WORDS) return false;
    const words = tagText(heading);
    const verbIndex = verbAfter(words, 0);
    // "Diseases spread by flies" has a participle, and no main verb.
    return phraseAt(words, 0)?.next === verbIndex && words[verbIndex + 1]?.pos !== 'ADP';
};

/** Whether `heading` can name a lesson, and so be quoted in a sentence as its topic. */
export const isTitle = memoize(
    (heading) =>
        isTopical(heading) &&
        listSubjectWords(heading).length > 0 &&
        !DEPENDENT_HEADING.test(heading) &&
        !SAMPLE_HEADING.test(heading) &&
        !isTask(heading) &&
        !isSentence(heading) &&
        (QUESTION_WORD.test(heading) || !CLAUSE_SIGN.test(heading))
);

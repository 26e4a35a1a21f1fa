import { citeValue, type ValueId } from '../bank/values';
import type { Ledger } from '../steps/ledger';
import { openStep } from '../steps/readings';
import { ranked, wordsOf } from '../words';
import { REFLECTIONS } from './frames';

const MIN_DISTINCT_SIGNALS = 3;

type SubjectReflection = {
    value: ValueId;
    /** The words that identify the subject. */
    signals: string;
    question: string;
    /** A model answer, on an everyday topic. */
    sample: string;
};

/** Reflections for common school subjects. */
export const SUBJECT_REFLECTIONS: SubjectReflection[] = [
    {
        value: 'do-not-waste',
        signals: 'water rain wudu wash rinse tap drought groundwater evaporation',
        question: 'Where do you use water every day, and how could you waste less of it?',
        sample: 'I use water to brush my teeth. I could turn off the tap while I brush, and rinse with one cup.',
    },
    {
        value: 'do-no-harm',
        signals:
            'plant animal habitat forest pollution seed leaves insect wildlife soil recycle litter',
        question:
            'What is one thing that you could do this week to care for the living things near you? Why would it help?',
        sample: 'I could put a dish of water on our balcony. It would help because birds find little to drink in hot weather.',
    },
    {
        value: 'keep-a-trust',
        signals:
            'honest honesty trust trusted trustworthy promise amanah truth truthful lie coin',
        question:
            'Think of a time when someone trusted you. What did you do to deserve that trust?',
        sample: 'My neighbour trusted me to feed her cat for a week. I went every day, even when I wanted to play.',
    },
    {
        value: 'ask-permission',
        signals: 'online password private internet share photo stranger identity scam',
        question:
            'Why should you ask before you share a friend’s photo or details? What would you say?',
        sample: 'The photo shows my friend, and I cannot take it back once it is sent. I would say, “May I send this to my cousin?”',
    },
    {
        value: 'know-one-another',
        signals:
            'travel travelled traveller journey voyage explorer visited sailed caravan',
        question:
            'If you could visit people in another land, what would you want to learn from them, and what could you share?',
        sample: 'I would ask people in Indonesia how they grow rice on hills. I could show them how my family bakes bread.',
    },
    {
        value: 'measure-fairly',
        signals: 'fraction equal half quarter divide share weigh',
        question:
            'When have you had to share something fairly? How did you make sure that the parts were fair?',
        sample: 'I shared a cake with my two brothers. I cut three equal slices and let them choose first.',
    },
    {
        value: 'every-deed-counts',
        signals:
            'charity zakah zakat sadaqah poor kindness neighbour manners fasting pray deed',
        question:
            'Which small good deed from this lesson could you do this week, and whom would it help?',
        sample: 'I could carry the shopping upstairs for our neighbour. It would help her because her knees hurt.',
    },
    {
        value: 'ask-those-who-know',
        signals: 'quran qur hadith sunnah surah verse revelation scholar fiqh tajweed',
        question:
            'Which part of this lesson would you like to understand better, and who has the knowledge to help you?',
        sample: 'After a lesson on the calendar, I would like to understand how a new month begins. I could ask my teacher, who has studied it.',
    },
    {
        value: 'humility',
        signals:
            'star planet galaxy universe gravity orbit atom molecule electron cell nucleus dna gene magma fossil mineral',
        question:
            'Which fact in this lesson made you wonder most, and what do you still not know about it?',
        sample: 'In a lesson on trees, I wondered most at how water climbs to the top leaf. I still do not know how long it takes.',
    },
    {
        value: 'follow-evidence',
        signals:
            'experiment observe predict evidence energy force heat temperature motion reaction',
        question:
            'Choose one fact from this lesson. What could you observe or measure to check that it is true?',
        sample: 'I read that dark colours warm up faster. I could leave a black cup and a white cup of water in the sun, then measure both.',
    },
    {
        value: 'be-just',
        signals: 'law court crime prison government king ruler empire war vote citizen',
        question:
            'Choose one rule or decision from this lesson. Was it just to everyone whom it affected? Why?',
        sample: 'One school let only its oldest class use the pitch. That was not just, because the younger classes never had a turn.',
    },
    {
        value: 'cooperate',
        signals: 'cooperation community trade market price cost resource society',
        question:
            'When is a group better off if each person gives up a little? Give an example of your own.',
        sample: 'A group is better off when everyone shares a job. If we each give up two minutes of break to tidy, we all get a clean room.',
    },
    {
        value: 'truthfulness',
        signals:
            'sentence verb noun clause paragraph writer reader poem grammar metaphor',
        question:
            'How could this lesson help you to say exactly what you mean, so that nobody is misled?',
        sample: 'A lesson on adjectives helps me to choose exact words. I can say that a cup is “chipped”, so nobody thinks that it is broken.',
    },
    {
        value: 'keep-a-trust',
        signals: 'health healthy diet muscle heart lung blood disease sleep vitamin',
        question:
            'Your body is in your care. What is one habit that would help you to look after it?',
        sample: 'I could go to bed at the same time every night, so that my body has enough time to rest.',
    },
];

/** The closing reflection: on the subject of `text` if there is one, and not one already shown. */
export const createReflection = (title: string, text: string, ledger: Ledger) => {
    const words = new Set(wordsOf(`${title} ${text}`));
    const countSignals = ({ signals }: { signals: string }) =>
        wordsOf(signals).filter((word) => words.has(word)).length;
    // The offset keeps the first lessons of different courses from ending alike.
    const offset = title.length % REFLECTIONS.length;
    const steps = [
        ...ranked(SUBJECT_REFLECTIONS, countSignals).filter(
            (reflection) => countSignals(reflection) >= MIN_DISTINCT_SIGNALS
        ),
        ...[...REFLECTIONS.slice(offset), ...REFLECTIONS.slice(0, offset)].map(
            ({ value, ask }) => ({
                value,
                question: ask(title),
            })
        ),
    ].map(({ value, question }) => openStep(title, question, citeValue(value)));
    return (
        steps.find(({ content }) => !ledger.hasShown(content)) ??
        steps[ledger.getLessonCount() % steps.length]!
    );
};

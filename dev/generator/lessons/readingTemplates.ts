import type { Concept } from '../bank/schema';
import type { Wording } from './frames';

/** Each template's `text` does not depend on the subject, so it identifies the template. */
type Template = { text: string; opening: Wording };

/** `sequel` continues the ending, for a teacher who asks for a longer one. */
export const STORIES: (Template & { ending: Wording; sequel: string })[] = [
    {
        opening: (subject) =>
            `Tomorrow {name1} and {name2} must tell the whole class about “${subject}”.`,
        text: 'There is one problem: the rain has turned their poster into a soggy blue smudge. “We still have the pages from class,” says {name1}. “Let’s start again, and this time really understand it.”',
        ending: (subject) =>
            `The next morning, {name1} stands up with no poster at all and explains “${subject}” from memory. Hands shoot up, and {name2} answers every question. “Perhaps the rain did us a favour,” whispers {name1}.`,
        sequel: 'At break, the teacher asks to see the ruined poster. She looks at the blue smudge for a long moment, then pins it to the wall. Underneath she writes, “What you truly understand cannot be washed away.”',
    },
    {
        opening: (subject) =>
            `{name1} and {name2} have promised to make a voice message about “${subject}” for a friend in hospital.`,
        text: 'Their first try is two minutes of “um”. {name2} deletes it. “She has missed a whole week, and she is counting on us,” says {name1}, and spreads the class pages out on the kitchen table.',
        ending: (subject) =>
            `{name1} presses record and explains “${subject}” without a single “um”. After Maghrib the phone buzzes. “I understood all of it! Same time tomorrow?” {name2} is already looking for the next pages.`,
        sequel: 'By Friday they have sent five messages. When their friend comes back to school, she is the first to put up her hand. “Who taught you that?” asks the teacher. {name1} and {name2} try very hard not to grin.',
    },
    {
        opening: (subject) =>
            `At dinner, Grandmother asks {name1} and {name2} what they learned today. “${subject},” they say together.`,
        text: '“I had to leave school when I was nine,” she says. “So after the dishes, you will teach me.” {name1} looks at {name2}. Knowing the title will not be enough. They run for their school bags.',
        ending: (subject) =>
            `Grandmother listens while {name1} and {name2} explain “${subject}”. Then she says it all back in her own words, and writes one line in a brand-new notebook. “Page one,” she says. “I have ninety-nine more.”`,
        sequel: 'From then on, the notebook comes to dinner every night. Grandmother’s questions get harder, and {name1} starts listening more carefully in class. “I have a pupil to think of,” {name1} explains to {name2}.',
    },
    {
        opening: (subject) =>
            `The school fair opens in an hour, and the team for the stall on “${subject}” is stuck on a broken-down bus.`,
        text: '“We only came to carry the chairs,” says {name2}. But the visitors are already queuing at the gate. {name1} finds the team’s pages under the table. “One hour,” says {name1}. “You read, I’ll ask the questions.”',
        ending: (subject) =>
            `When the bus finally arrives, the team cannot get near their own stall. A crowd is listening to {name1} explain “${subject}”. “Can we help?” they ask. “Yes,” grins {name2}. “We need more chairs.”`,
        sequel: 'At closing time, the head teacher brings round a ribbon for the best stall. The team’s captain takes out a pair of scissors, cuts it in two, and hands half to {name1} and {name2}.',
    },
];

type Decision = Concept['dilemma']['decisions'][number];

type Scenario = Template & {
    decision: (topic: string) => Decision;
    /** Wrong choices that are closer to the best one, for a teacher who asks for a harder question. */
    subtle: string[];
    /** What the lesson teaches before it asks for the decision. */
    principle: string;
};

export const SCENARIOS: Scenario[] = [
    {
        opening: (subject) =>
            `{name1} and {name2} are writing a page on “${subject}” for the school magazine.`,
        text: 'Younger children will believe every word of it, and it goes to print today. Read with them, because there is a choice to make at the end.',
        principle:
            'Check a new fact in a source that you can trust before you pass it on. Being popular does not make it true.',
        subtle: [
            'Put it in, and name the video as its source',
            'Put it in if a second video repeats the same clip',
            'Put it in, but begin with “Some people say”',
        ],
        decision: (topic) => ({
            text: `With minutes to spare, {name2} wants to add an amazing fact from a video. {name1} cannot find it anywhere in the pages from class.`,
            ask: `What should {name1} do with the new fact about ${topic}?`,
            hint: 'Think about the people who will trust what they are told.',
            best: {
                choice: 'Hold it back until a good source confirms it',
                outcome:
                    'The librarian helps them look it up. It was only half right, so they share the true half.',
            },
            others: [
                {
                    choice: 'Put it in, since the video has so many views',
                    outcome:
                        'It turns out to be half wrong, and by then other children are repeating it.',
                },
                {
                    choice: 'Call it false, since the class pages leave it out',
                    outcome:
                        'Part of it was true. A few pages cannot hold everything, so they have misled people too.',
                },
            ],
        }),
    },
    {
        opening: (subject) =>
            `{name1} and {name2} are going to teach a younger class about “${subject}”.`,
        text: 'The little ones are famous for their hard questions. Read with the two teachers, and then help them with a choice.',
        principle: 'When you do not know something, say so honestly and then find out.',
        subtle: [
            'Answer a similar question that they do know',
            'Give their best guess now, and check it afterwards',
            'Ask the class, and accept the most popular answer',
        ],
        decision: (topic) => ({
            text: '{name2} thinks of a question that the pages do not answer. “What if we are asked that? We will look silly.”',
            ask: `What should {name1} do if asked something about ${topic} that neither of them knows?`,
            hint: 'Think about what the listener will believe afterwards.',
            best: {
                choice: 'Say so, and offer to find out',
                outcome:
                    'Nobody laughs. They bring the answer the next day, and are trusted all the more.',
            },
            others: [
                {
                    choice: 'Make a good guess, and say it confidently',
                    outcome:
                        'The guess is wrong, and it is the part that everyone remembers.',
                },
                {
                    choice: 'Say that the question does not matter',
                    outcome: 'It was a good question, and nobody dares to ask another.',
                },
            ],
        }),
    },
    {
        opening: (subject) =>
            `{name1} and {name2} are making a library display on “${subject}”.`,
        text: 'Their names will be at the top, where every visitor can see them. Read with them, because a choice is coming.',
        principle: 'When you use someone else’s words or ideas, say whose they are.',
        subtle: [
            'Put her ideas in new words, so that no name is needed',
            'Use it, and thank “everyone who helped” at the bottom',
            'Quote a little of it, and label it “a student project”',
        ],
        decision: (topic) => ({
            text: '{name2} finds an older student’s project that explains one part beautifully. “She has left the school. She would never know if we used it.”',
            ask: `How should {name1} use the older student’s work on ${topic}?`,
            hint: 'Think about how you would feel if the work were yours.',
            best: {
                choice: 'Quote a little of it, and say who wrote it',
                outcome:
                    'Her brother passes on the news, and she sends them her best drawings too.',
            },
            others: [
                {
                    choice: 'Change a few words, so that it becomes their own',
                    outcome:
                        'They are praised for the one part that they cannot explain, and it feels awful.',
                },
                {
                    choice: 'Use it, and give her name if anyone asks',
                    outcome:
                        'Someone recognises it, and wonders whether any of the rest is theirs.',
                },
            ],
        }),
    },
    {
        opening: (subject) =>
            `{name1} and {name2} are writing revision notes on “${subject}” for their study group.`,
        text: 'Six friends will rely on those notes in next week’s test. Read along, and be ready to make a choice.',
        principle:
            'A mistake keeps spreading until you tell everyone who heard it from you.',
        subtle: [
            'Put the right fact in the notes, and hope that they see it',
            'Tell the closest friend, who may pass it on',
            'Tell them all, once the test is out of the way',
        ],
        decision: (topic) => ({
            text: 'Reading the pages again, {name1} goes quiet. “I told some friends the opposite of this yesterday, and they wrote it down.”',
            ask: `What should {name1} do about yesterday’s mistake on ${topic}?`,
            hint: 'Think about what is in the friends’ notebooks now.',
            best: {
                choice: 'Tell them today, and show them the page',
                outcome:
                    'It is awkward for a moment. Then they fix their notes, and thank {name1}.',
            },
            others: [
                {
                    choice: 'Get it right from now on, and say nothing',
                    outcome:
                        'The friends learn what they wrote down, and all lose the same mark.',
                },
                {
                    choice: 'Wait and see whether anyone notices',
                    outcome:
                        'Nobody notices until the test, when it is too late to help.',
                },
            ],
        }),
    },
];

type Activity = Template & {
    /** A finished piece of the activity, on an everyday topic. */
    sample: string;
    question: Wording;
    /** A model answer to `question`, on the topic of `sample`. */
    sampleAnswer: string;
};

export const ACTIVITIES: Activity[] = [
    {
        opening: (subject) =>
            `Today you will make your own quiz cards on “${subject}”. Get a pencil and a sheet of paper, and tear the paper into four cards.`,
        text: `1. Pick four key words or facts from what you have just read.
2. On the front of each card, write a question about one of them. Put its answer on the back.
3. Shuffle the cards, and answer each one aloud before you turn it over.
4. Make two piles: “knew it” and “not yet”. Try the second pile again.`,
        sample: 'A card on bees could ask “What do bees collect from flowers?” on the front, and say “Nectar and pollen” on the back.',
        question: (topic) =>
            `Which of your cards on ${topic} was hardest? Write its question and answer.`,
        sampleAnswer:
            'My hardest card on bees was “Why do bees dance?” The answer is “To show the other bees where the flowers are.”',
    },
    {
        opening: (subject) =>
            `Today you will draw a map of the ideas in “${subject}”. Get a pencil and a sheet of paper.`,
        text: `1. Write the topic in the middle of your paper.
2. Around it, write five key words from what you have just read.
3. Draw a line between any two words that belong together.
4. On each line, write a few words that say how they are linked.`,
        sample: 'A map of bread could have flour, water, yeast, dough and oven around it. The line from yeast to dough would say “makes it rise”.',
        question: (topic) =>
            `Which word on your map of ${topic} has the most lines? Explain one of its links.`,
        sampleAnswer:
            'On my map of bread, “dough” has the most lines. It is linked to “yeast”, because yeast makes dough rise.',
    },
    {
        opening: (subject) =>
            `Today you will explain “${subject}” in pictures. Get a pencil and a sheet of paper, and fold the paper into three panels.`,
        text: `1. Choose three facts from what you have just read.
2. Show one in each panel, using only objects, shapes and arrows.
3. Ask someone to guess what each panel means.
4. Add a caption to any panel that they could not guess.`,
        sample: 'A panel on rain could show the sun over the sea, with an arrow up to a cloud. Its caption would be “The sun turns water into vapour.”',
        question: (topic) =>
            `Which fact about ${topic} was hardest to draw? Write its caption.`,
        sampleAnswer:
            'The hardest fact about rain to draw was that vapour cannot be seen. My caption is “There is water in the air, even on a dry day.”',
    },
    {
        opening: (subject) =>
            `Today you will give a one-minute talk on “${subject}”. Get a pencil, a scrap of paper and a clock.`,
        text: `1. Write just five words that remind you of what you have read.
2. Stand up and talk for one minute, looking only at those words.
3. Go back to the reading, and find one thing that you left out.
4. Give the talk again, with that thing in it.`,
        sample: 'For a talk on camels, the five words could be desert, hump, fat, feet and eyelashes. It could begin, “A camel is built for the desert.”',
        question: (topic) =>
            `What did you add to your second talk on ${topic}, and why does it matter?`,
        sampleAnswer:
            'In my second talk on camels, I added that the hump stores fat. It matters because it explains how a camel goes for days without food.',
    },
];

import type { Level } from '../bank/schema';
import type { ValueId } from '../bank/values';

/** The words that go round a material's own passages, whatever its subject. */
export const FRAME_REFERENCE = 'Rihla lesson template';

export type Wording = (subject: string) => string;

export const STANDARD_OPENINGS: Wording[] = [
    (subject) =>
        `What do you already know about “${subject}”? Think of one thing before you start, and see whether the reading agrees with you.`,
    (subject) =>
        `Think of one question that you would ask an expert on “${subject}”. See whether today’s reading answers it.`,
    (subject) =>
        `Today’s topic is “${subject}”. Guess three words that will come up, and count how many you get right.`,
    (subject) =>
        `Could you explain “${subject}” to someone at home tonight? Look out for the one fact that you would start with.`,
];

export const ADVICE: Record<Level, string> = {
    elementary: 'Read each part slowly. You can go back and look again.',
    middle: 'Read each passage for its main point, then check what you remember.',
    high: 'As you read, separate each claim from the reasons given for it.',
};

/** `sample` is a model answer, on an everyday topic. */
export const REFLECTIONS: { value: ValueId; ask: Wording; sample: string }[] = [
    {
        value: 'seek-knowledge',
        ask: (subject) =>
            `What is the most useful thing that you learned about “${subject}”, and what would you like to find out next?`,
        sample: 'The most useful thing that I learned about plants is that too much water harms their roots. Next I would like to find out how a cactus stores water.',
    },
    {
        value: 'ask-those-who-know',
        ask: (subject) =>
            `What do you still wonder about “${subject}”, and whom could you ask?`,
        sample: 'I still wonder how bees find their way home. I could ask my uncle, who keeps two hives.',
    },
    {
        value: 'follow-evidence',
        ask: (subject) =>
            `Choose one thing that you read about “${subject}”. What reason or source supports it?`,
        sample: 'I read that the Earth is round. Photographs taken from space support this.',
    },
    {
        value: 'cooperate',
        ask: (subject) =>
            `How could you use what you know about “${subject}” to help someone?`,
        sample: 'I know that magnets pull on steel, so I could help my grandmother to pick up her spilled pins.',
    },
    {
        value: 'humility',
        ask: (subject) => `What surprised you about “${subject}”, or changed your mind?`,
        sample: 'I thought that a camel’s hump held water. I was surprised to read that it stores fat.',
    },
];

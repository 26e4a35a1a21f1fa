import model from 'wink-eng-lite-web-model';
import winkNLP, { type PartOfSpeech } from 'wink-nlp';
import { addSuffixS } from '../../bank/inflections';
import { memoize } from '../memoize';
import { isSmallWord, wordSet } from '../text';
import { isEveryday, isInDictionary, isRareWord } from './familiar';

const nlp = winkNLP(model, ['pos']);

/** `start` and `end` are offsets in its text. Only names keep a capital in `word`. */
export type Word = { word: string; pos: PartOfSpeech; start: number; end: number };

export type Tagger = (text: string) => Word[];

const tagTokens = memoize((text) => {
    const tokens = nlp.readDoc(text).tokens();
    const tags = tokens.out(nlp.its.pos) as PartOfSpeech[];
    return tokens.out().map((word, index) => ({ word, pos: tags[index] ?? 'X' }));
});

export const singularOf = (word: string) =>
    word.replace(/ies$/, 'y').replace(/(?<=ss|sh|ch|x|o)es$|(?<=[^s])s$/, '');

export const canBeVerb = (word: string) =>
    /^[a-z]+$/.test(word) &&
    !word.endsWith('ing') &&
    tagTokens(`they can ${singularOf(word)} it`)[2]?.pos === 'VERB';

const ODD_PLURALS = wordSet(
    'people children men women teeth feet mice bacteria fungi algae larvae stomata nuclei',
    'mitochondria alveoli villi bronchi cilia atria phenomena criteria'
);

const isListedWord = (word: string) => isInDictionary(word) || isRareWord(word);

/** "Atlas" and "chaos" are words, but "atla" and "chao" are not. */
const hasFalsePluralEnding = (noun: string) => {
    const word = /[a-z]+[ao]s$/.exec(noun.toLowerCase())?.[0];
    return !!word && isInDictionary(word) && !isInDictionary(word.slice(0, -1));
};

export const isPlural = (noun: string) =>
    ODD_PLURALS.has(noun.toLowerCase()) ||
    (/[^sui'’]s$/.test(noun) &&
        !/(?:ics|^lens|pancreas|diabetes)$/i.test(noun) &&
        !hasFalsePluralEnding(noun));

/** The plural of `term`, if that is a real word. */
export const findPlural = (term: string) => {
    if (isPlural(term)) return term;
    const latinPlural = term
        .replace(/a$/, 'ae')
        .replace(/us$/, 'i')
        .replace(/(?:um|on)$/, 'a');
    if (ODD_PLURALS.has(latinPlural)) return latinPlural;
    const plural = addSuffixS(term);
    return isListedWord(plural.toLowerCase().split(' ').at(-1)!) ? plural : undefined;
};

export const isPast = ({ word }: Word) =>
    /[^e]ed$|^(?:was|were|had|did|wrote|built|led|won|took|became|began|came|made|sent|fought|grew|left|kept|fell|said|gave|rose|went|rode|ran|saw|found|felt|told|bought|paid|swept|sank|sat|stood|ate|drank|slept|met|sold|brought|taught|flew|threw|hid|spent|lost|wore|spoke|drew|dug|woke|held|heard|chose|caught|knew|got|broke)$/.test(
        word
    );

export const isNoun = (word?: Word) => word?.pos === 'NOUN' || word?.pos === 'PROPN';

export const createWordCounter = (words: string[]) => {
    const counts = new Map<string, number>();
    for (const word of words) counts.set(word, (counts.get(word) ?? 0) + 1);
    return (word: string) => counts.get(word) ?? 0;
};

/** Joins what the tokenizer splits inside one written word: al-Haytham, CO2, Qur’an. */
const wordsOf = (text: string) => {
    const words: Word[] = [];
    for (const { word, pos } of tagTokens(text)) {
        const last = words.at(-1);
        const start = text.indexOf(word, last?.end);
        if (start < 0) continue;
        const end = start + word.length;
        const joins =
            last?.end === start &&
            /[\p{L}\d][-'’]?$/u.test(last.word) &&
            /^(?:-|['’](?!s\b))?[\p{L}\d]/u.test(text.slice(start, start + 3));
        if (!joins) words.push({ word, pos, start, end });
        else {
            const whole = text.slice(last.start, end);
            const kind = pos === 'NUM' ? pos : /NOUN|PROPN/.test(pos) ? 'NOUN' : 'ADJ';
            Object.assign(
                last,
                { word: whole, end },
                whole.includes('-') && { pos: kind }
            );
        }
    }
    return words;
};

/** Names are told by their capitals, and a word that is being defined is a noun: "is called melting". */
const mended = ({ word, pos, start, end }: Word, text: string): PartOfSpeech => {
    if (/^(?:a[ln]-)?\p{Lu}/u.test(word) && !isSmallWord(word)) return 'PROPN';
    if (word === 'fast' && /\b(?:Muslims|we|people) $/i.test(text.slice(0, start)))
        return 'VERB';
    if (/^(?:in|de)creases$/.test(word) && /^(?:As|When|If) /i.test(text)) return 'VERB';
    if (pos !== 'VERB') return pos === 'PROPN' ? 'NOUN' : pos;
    const isDefined =
        end <
            (/^(?:\S+ ){1,2}(?=(?:is|are|refers|means) )/.exec(text)?.[0].length ?? 0) ||
        (text[end] === '.' && /(?:called|known as) $/.test(text.slice(0, start)));
    // In "rain is water that falls", the model takes "water" for a verb.
    const isComplement =
        text.endsWith(' is ', start) &&
        text.startsWith(' that ', end) &&
        !/(?:ed|ing|wn|en|id|ght|nd)$/.test(word);
    return isDefined || isComplement ? 'NOUN' : pos;
};

/**
 * Tags with the help of the material's own spelling. The model takes most capitals for
 * names, so a first word is lowered unless the material also capitalises it mid-sentence.
 */
export const taggerFor = (sentences: string[]): Tagger => {
    const uses = createWordCounter(
        sentences.flatMap((text) => text.match(/(?<=[\p{L},] )\p{L}+/gu) ?? [])
    );
    const opensWithName = (text: string) => {
        const [, first = '', rest = ''] = /^(\p{L}*)(.{0,8})/u.exec(text) ?? [];
        const lower = first.toLowerCase();
        if (/^I$|.\p{Lu}/u.test(first) || /^-\p{Lu}/u.test(rest)) return true;
        if (isSmallWord(first)) return false;
        if (/^ (?:al-|ibn |bin )?\p{Lu}\p{Ll}/u.test(rest)) return true;
        if (uses(first) || uses(lower)) return uses(first) > uses(lower);
        if (isEveryday(lower) || /(?:tion|ing|ism|sis|ity|ment|ic|al|ous)s?$/.test(lower))
            return false;
        return (
            (!isInDictionary(lower) && nlp.readDoc(lower).isOOV(lower)) ||
            tagTokens(lower)[0]?.pos === 'PROPN'
        );
    };
    return (text) =>
        wordsOf(
            opensWithName(text) ? text : text.replace(/^[A-Z]/, (a) => a.toLowerCase())
        ).map((word) => ({ ...word, pos: mended(word, text) }));
};

/** Tags a text without the help of its material. */
export const tagText = taggerFor([]);

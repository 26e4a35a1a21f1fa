abstract noun:
    means: a word that names an idea, a feeling or a quality
    plain: a naming word for something you cannot touch
    example: “Kindness” is an abstract noun, since it names something that you cannot see or touch.
    detail: These words name things that the five senses cannot pick up, such as courage or freedom. Many are built with endings like -ness, -ment, -ship and -tion.
    distractors: [concrete noun, proper noun, collective noun]
active voice:
    means: wording in which the subject does the action
    plain: wording that puts the doer first
    example: “The goat ate the hat” is in the active voice, because the goat comes first and does the eating.
    detail: The usual order is the doer, then the verb, then whatever receives the action. Such sentences tend to be short and direct, and they make clear who is responsible.
    distractors: [passive voice, direct speech, past tense]
adjective:
    means: a word that describes a noun
    plain: a word that tells what something is like
    example: In “a tall tree”, the adjective “tall” tells you what the tree is like.
    detail: It can stand before a noun or after a verb such as “is” or “seems”. Many change form to compare things, as in small, smaller and smallest.
    distractors: [adverb, pronoun, preposition]
adverb:
    means: a single word that tells how, when, where or how much
    plain: a word that tells how something is done
    example: In “He spoke softly”, the one-word adverb “softly” tells you how he spoke.
    detail: It can add to a verb, an adjective or another word of its own kind. Many end in -ly, but common ones such as “soon”, “here” and “very” do not.
    distractors: [adjective, pronoun, conjunction]
adverbial:
    means: any part of a sentence, often several words, that gives the action’s time, place or manner
    plain: words that tell when, where or how
    example: In “After lunch, we read”, the two words “after lunch” form an adverbial that tells you when.
    detail: It can often be moved to different places in a sentence. When it comes at the front, it is usually followed by a comma.
    distractors: [subject, direct object, determiner]
allegory:
    means: a story whose people and events stand for deeper ideas
    plain: a story with a second, hidden meaning
    example: “Animal Farm” is an allegory in which the animals’ revolt stands for the Russian Revolution.
    detail: The whole tale works on two levels, with each main character or place matching an idea. Writers use it to teach, or to criticise the powerful without naming them.
    distractors: [anecdote, biography, memoir]
alliteration:
    means: nearby words starting with the same sound
    plain: words that start with the same sound
    example: “Seven slippery snakes” uses alliteration, since every word begins with s.
    detail: It depends on sound and not spelling, so “funny phone” counts. The repetition makes words stick in the memory, which is why poems and slogans use it.
    distractors: [rhyme, onomatopoeia, hyperbole]
allusion:
    means: a passing mention of a well-known story, person or event
    plain: a quick hint at a well-known story
    example: Calling a liar “Pinocchio” is an allusion to a famous tale that you expect everyone to know.
    detail: The writer does not explain the link, but trusts readers to recognise it. A few words can then bring a whole story and its feelings to mind.
    distractors: [illusion, alliteration, hyperbole]
anecdote:
    means: a short story about something that really happened
    plain: a short, true story
    example: Our teacher told a short, true anecdote about losing her shoe on her first day at school.
    detail: Speakers use one to catch attention or bring a point to life. It is weak as proof, because one person’s experience may not be typical.
    distractors: [fable, myth, allegory]
antagonist:
    means: the character who works against the main character
    plain: the one who is against the hero
    example: The tiger Shere Khan, who hunts the hero Mowgli, is the antagonist of “The Jungle Book”.
    detail: By standing in the hero’s way, this figure creates the struggle that drives the story. It need not be wicked, and may simply be a rival who wants the same thing.
    distractors: [protagonist, narrator, sidekick]
    ambiguous: true
antonym:
    means: a word with the opposite meaning to another
    plain: a word that means the opposite
    example: “Cold” is an antonym of “hot”.
    detail: Some pairs have steps between them, like big and small, while others do not, like alive and dead. Many are made by adding un-, dis- or in-.
    distractors: [synonym, homophone, acronym]
apostrophe:
    means: a mark that shows missing letters or who owns something
    plain: the small raised mark in words like “can’t”
    example: In “don’t”, the apostrophe stands for the missing o.
    detail: To show ownership, it goes before the s for one owner and after it for most plurals. “Its” has none when it means belonging to it.
    distractors: [comma, hyphen, colon]
assonance:
    means: nearby words sharing the same vowel sound
    plain: words with the same sound in the middle
    example: “Green leaves in the breeze” uses assonance, repeating the long “ee” sound.
    detail: Only the vowel sounds need to match, so it is gentler than rhyme. Long vowels can slow a line down, and short ones can make it feel quick.
    distractors: [consonance, sibilance, onomatopoeia]
autobiography:
    means: the story of a person’s life, written by that person
    plain: a book you write about your own life
    example: Nelson Mandela wrote about his own life in his autobiography, “Long Walk to Freedom”.
    detail: It is normally told with “I” and can reveal thoughts that nobody else could know. It gives only one side, since the writer chooses what to leave out.
    distractors: [novel, obituary, bibliography]
auxiliary verb:
    means: a verb that helps the main verb
    plain: a helping word, like “has” in “has gone”
    example: In “She has eaten”, the auxiliary verb “has” helps “eaten” to show the time.
    detail: The main ones are “be”, “have” and “do”. They help to show time, and to form questions and negatives such as “Do you know?” and “I do not”.
    distractors: [linking verb, action verb, phrasal verb]
    variants: [helping verb]
biography:
    means: the story of a person’s life, written by someone else
    plain: a book about another person’s life
    example: Layla read a historian’s biography of Ibn Sina, which follows him from birth to death.
    detail: The author gathers facts from letters, records and interviews, and usually tells them in time order. A good one shows the person’s failures as well as their successes.
    distractors: [autobiography, bibliography, diary]
character:
    means: a person or animal in a story
    plain: someone in a story
    example: Baloo the bear is my favourite character in “The Jungle Book”, because he is so wise.
    detail: Major ones have mixed qualities and often change as events unfold, while minor ones may show just one trait. We get to know them through what they say and do.
    distractors: [author, setting, plot]
    ambiguous: true
characterisation:
    means: the way a writer shows what a character is like
    plain: how a writer shows what someone is like
    example: Showing a boy quietly sharing his lunch, instead of calling him kind, is skilful characterisation.
    detail: A writer can simply tell us about a person, or let us judge from speech, actions and thoughts. The second way makes readers work things out and often feels more real.
    distractors: [personification, foreshadowing, symbolism]
clause:
    means: any group of words with its own subject and verb
    plain: a group of words built round a verb
    example: “When the bell rang” is a clause, with “the bell” as its subject and “rang” as its verb.
    detail: Some make sense alone, while others need to be attached to one that does. Counting and joining them is how we build simple, compound and complex sentences.
    distractors: [phrase, syllable, predicate]
    ambiguous: true
climax:
    means: the most exciting or important point of a story
    plain: the most exciting part of a story
    example: The story’s excitement reaches its climax when the hare wakes and sees the tortoise at the finishing line.
    detail: Tension builds up to this moment, when the main problem has to be faced. It usually comes near the end, and what follows ties up the loose threads.
    distractors: [exposition, resolution, prologue]
    ambiguous: true
collective noun:
    means: a word for a group
    plain: a naming word for a whole group
    example: “Flock” is the collective noun for many sheep together.
    detail: Words such as team, herd and bunch treat many members as one unit. In British English, some can take either a singular or a plural verb.
    distractors: [abstract noun, proper noun, possessive noun]
colon:
    means: a mark that introduces a list or an explanation
    plain: two dots that show something is coming next
    example: 'In “Bring two things: a pen and a ruler”, the two dots of the colon introduce the list.'
    detail: The words before it should normally make sense as a sentence on their own. What comes after it delivers the details that those words promised.
    distractors: [hyphen, apostrophe, full stop]
    ambiguous: true
comma:
    means: the mark for a slight pause, used between list items or parts of a sentence
    plain: a small mark for a short pause
    example: In the list “figs, dates and milk”, a comma marks the little pause after “figs”.
    detail: It also follows an opening phrase and sets off extra information or a person’s name. It is not strong enough to join two full sentences by itself.
    distractors: [hyphen, full stop, apostrophe]
comma splice:
    means: two sentences wrongly joined with only a comma
    plain: two sentences wrongly joined by a small pause mark
    example: “It was late, we went home” is a comma splice, since that little mark is too weak to join two sentences.
    detail: A comma alone is too weak to hold two complete statements together. Mend it with a full stop, a semicolon or a joining word such as “so”.
    distractors: [serial comma, inverted comma, sentence fragment]
common noun:
    means: a general name for a kind of person, place or thing
    plain: a naming word for any one of a kind
    example: “River” is a common noun because it can name any river, while “Nile” names just one.
    detail: It takes no capital letter unless it starts a sentence. Some can be counted, like chairs, and others cannot, like rice or water.
    distractors: [proper noun, possessive noun, pronoun]
comparative:
    means: the form of a describing word that shows more of a quality between two things
    plain: a word form like “bigger” or “faster”
    example: In “Ali is taller than Sami”, “taller” is the comparative form of “tall”.
    detail: Short words usually add -er, and longer ones take “more” in front. A few are irregular, so good becomes better and bad becomes worse.
    distractors: [superlative, imperative, possessive]
    ambiguous: true
complex sentence:
    means: a sentence with just one main clause and at least one clause that depends on it
    plain: one main idea joined to a part needing it
    example: “We got off when the bus stopped” is a complex sentence, since its second clause depends on its first.
    detail: The parts are linked by words such as “because”, “although” or “who”. This lets a writer show reasons, conditions and timing, and signal which idea matters most.
    distractors: [simple sentence, compound sentence, compound-complex sentence]
compound sentence:
    means: a sentence that joins two or more equal clauses, none depending on another
    plain: two whole ideas joined into one
    example: “The bus stopped, and we got off” is a compound sentence, since each half could stand alone.
    detail: Each half could stand alone, and the two are equally important. They are linked by a word such as “and”, “but” or “so”, or by a semicolon.
    distractors: [simple sentence, complex sentence, minor sentence]
compound word:
    means: two units that could each stand alone, joined to make a new meaning
    plain: two small words joined into one
    example: “Toothbrush” is a compound word made from “tooth” and “brush”.
    detail: The last part usually tells what the thing is, and the first tells what kind. Some are written as one, some with a hyphen and some with a space.
    distractors: [root word, loan word, question word]
compound-complex sentence:
    means: a sentence with at least two main clauses and one dependent clause
    plain: two whole ideas plus a part that needs them
    example: “When the bus stopped, I got off and Ali stayed on” is a compound-complex sentence.
    detail: It has at least three clauses, so it can show how several events are related. Careful commas are needed to keep the reader from getting lost.
    distractors: [simple sentence, compound sentence, complex sentence]
conjunction:
    means: a word that joins words or parts of a sentence
    plain: a joining word, like “and”
    example: In “bread and honey”, the conjunction “and” links the two foods.
    detail: One kind links equal parts, and another attaches a less important clause to a main one. The choice shows whether you are adding, contrasting or giving a reason.
    distractors: [interjection, determiner, adverb]
    ambiguous: true
connotation:
    means: a feeling or idea that a word suggests beyond its plain meaning
    plain: the feeling that a word gives you
    example: “Home” has a connotation of warmth and safety that the plain word “house” lacks.
    detail: Two words can name the same thing while one praises and the other insults, like “thrifty” and “stingy”. Writers choose between them to steer how readers feel.
    distractors: [denotation, definition, derivation]
consonant:
    means: a speech sound made by blocking the breath partly or fully, or its letter
    plain: a letter like b, t or m
    example: The word “map” begins with the consonant m, which you say by closing your lips.
    detail: The lips, teeth or tongue get in the way of the air to make these sounds. Two letters sometimes spell a single one, as with sh and th.
    distractors: [vowel, syllable, suffix]
context clue:
    means: a nearby word that helps you work out a word you do not know
    plain: a nearby hint about what a word means
    example: In “The parched boy begged for water”, begging for water is a context clue to “parched”.
    detail: The help may be a definition, an example or an opposite in the surrounding text. Test your guess by putting it in place of the hard word.
    distractors: [topic sentence, root word, guide word]
contraction:
    means: a short form made by joining words and leaving out letters
    plain: two words squeezed into one
    example: Squeeze “do not” into one word with an apostrophe, and you get the contraction “don’t”.
    detail: An apostrophe marks the spot where letters have been dropped. These forms sound natural in speech and friendly letters, but formal writing often spells the words out.
    distractors: [conjunction, compound word, prefix]
    ambiguous: true
coordinating conjunction:
    means: a word, such as “and” or “but”, that joins equal parts of a sentence
    plain: a word that joins two equal parts
    example: In “I knocked, but nobody came”, the coordinating conjunction “but” links two equal halves.
    detail: 'Seven are usually listed: for, and, nor, but, or, yet and so. A comma often comes before one when it links two complete statements.'
    distractors: [subordinating conjunction, relative pronoun, preposition]
counterargument:
    means: a reason given against an argument
    plain: a reason from the other side
    example: Ali said that uniforms save money, but Huda disagreed, and her counterargument was that children soon outgrow them.
    detail: Good persuasive writers raise the strongest objection themselves and then answer it. This shows that they have thought about both sides, which makes readers trust them more.
    distractors: [supporting argument, thesis statement, conclusion]
    variants: [counterclaim]
couplet:
    means: two lines of a poem that go together and often rhyme
    plain: a pair of lines in a poem
    example: The two lines “The sun has set, the sky is red, / The sleepy birds have gone to bed” form a couplet.
    detail: The two lines usually have the same rhythm and complete one thought. Shakespeare ended his sonnets with one, and a ghazal is made of a whole series of them.
    distractors: [quatrain, tercet, haiku]
definite article:
    means: the word “the”, which points to one particular thing
    plain: the word “the”
    example: In “Pass me the red pen”, the definite article shows that one particular pen is meant.
    detail: We use it when the listener already knows which thing we mean, or when there is only one. It stays the same before singular and plural nouns.
    distractors: [indefinite article, possessive pronoun, relative pronoun]
denotation:
    means: the plain dictionary meaning of a word
    plain: what a word means, with no feelings added
    example: “Snake” may suggest a sly person, but that is its connotation; its denotation is simply a legless reptile.
    detail: It is the part of a word’s meaning that speakers agree on, whatever they feel about the thing. Scientific and legal writing rely on it to avoid misunderstanding.
    distractors: [connotation, derivation, pronunciation]
determiner:
    means: a word before a noun that shows which or how many
    plain: a word like “the”, “my” or “some”
    example: In “those books”, the determiner “those” tells you which books are meant.
    detail: The group includes articles, numbers and words that point or show ownership. It comes ahead of any adjectives, as in “my new shoes”.
    distractors: [conjunction, preposition, adverb]
dialogue:
    means: talk between two or more people
    plain: people talking to each other
    example: The story opens with dialogue, as Hana asks where the key is and her brother answers.
    detail: It reveals what characters are like and moves the story forward. In writing, each change of speaker normally begins on a new line.
    distractors: [monologue, soliloquy, narration]
    ambiguous: true
diction:
    means: a writer’s or speaker’s choice of words
    plain: the words that a writer picks
    example: Choosing the word “commence” instead of “start” makes your diction more formal.
    detail: Words can be plain or grand, modern or old-fashioned, gentle or harsh. Matching them to the audience and purpose is a large part of a writer’s style.
    distractors: [syntax, rhythm, punctuation]
direct object:
    means: the person or thing that an action is done to
    plain: the thing that the action is done to
    example: In “Omar kicked the ball”, the direct object is “the ball”, since that is what gets kicked.
    detail: Find it by saying the verb and then asking “what?” or “whom?”. Some verbs, such as “arrive” and “sneeze”, do not normally take one.
    distractors: [indirect object, subject, predicate]
direct speech:
    means: a speaker’s exact words, shown in speech marks
    plain: the very words that someone said
    example: Writing Amina’s own words, “I have found my shoe”, is using direct speech.
    detail: The spoken words begin with a capital letter and sit inside quotation marks. A phrase such as “said Amina” tells the reader who is talking.
    distractors: [reported speech, figure of speech, part of speech]
dramatic irony:
    means: when the audience knows something that a character does not
    plain: when we know something the story’s people do not
    example: It is dramatic irony when we know that the wolf is in the bed but Red Riding Hood does not.
    detail: The gap in knowledge keeps us waiting for the moment of discovery. It can make a scene tense, sad or funny, depending on what is at stake.
    distractors: [verbal irony, situational irony, dramatic monologue]
ellipsis:
    means: three dots that show a pause or missing words
    plain: three dots in a row
    example: “I opened the box and saw…” ends with an ellipsis.
    detail: In stories it suggests hesitation, suspense or a voice trailing off. In a quotation it shows where words were cut, and the cut must not change the meaning.
    distractors: [colon, dash, semicolon]
    ambiguous: true
euphemism:
    means: a gentle way of saying something unpleasant
    plain: a soft way to say something hard
    example: “Passed away” is a euphemism that sounds softer than “died”.
    detail: People use such wording to be polite or to spare someone’s feelings. It can also hide the truth, as when a firm calls sacking workers “letting them go”.
    distractors: [hyperbole, oxymoron, pun]
fable:
    means: a short story, often about animals, that teaches a lesson
    plain: a short animal story with a lesson
    example: “The Lion and the Mouse” is a fable which shows that the small can help the strong.
    detail: Its animals talk and behave like people, each showing one quality such as greed or patience. Famous collections include Aesop’s tales and “Kalila wa Dimna”.
    distractors: [anecdote, legend, ballad]
fiction:
    means: writing about made-up people and events
    plain: stories that are made up
    example: “Treasure Island” is fiction, because its author invented Jim and his voyage.
    detail: It includes novels and short stories, and may borrow real places or events. Following imagined lives helps readers to understand how other people think and feel.
    distractors: [non-fiction, biography, journalism]
figurative language:
    means: the general name for wording that is not meant literally, such as similes and metaphors
    plain: words that do not mean just what they say
    example: “My bag weighs a tonne” is figurative language, since the bag is not really that heavy.
    detail: Similes, metaphors, personification and hyperbole are all kinds of it. They make an idea vivid by linking it to something that the reader can easily imagine.
    distractors: [literal language, formal language, technical language]
    variants: [figure of speech]
first person:
    means: telling something with “I” or “we”
    plain: telling a story with “I”
    example: “I opened the gate” is in the first person.
    detail: Readers share the teller’s own thoughts and feel close to them. The limit is that we learn only what this one character sees, knows or chooses to tell.
    distractors: [second person, third person, passive voice]
    ambiguous: true
flashback:
    means: a part of a story that goes back to an earlier time
    plain: a jump back in time in a story
    example: When the old man smells bread, a flashback shows him as a boy in his mother’s kitchen.
    detail: It supplies background that explains why a character acts as they do now. Writers signal the jump with a memory, a date or a change of tense.
    distractors: [flash-forward, foreshadowing, cliffhanger]
foreshadowing:
    means: hints about what will happen later in a story
    plain: clues about what will happen next
    example: A frayed rope mentioned in chapter one is foreshadowing of the fall that comes in chapter five.
    detail: The hint may be an object, a warning or a change in the weather. It builds suspense and makes the ending feel prepared for when it arrives.
    distractors: [flashback, personification, characterisation]
genre:
    means: a type of writing, film or art
    plain: a kind of story or writing
    example: Mystery is one genre of story, and science fiction is another.
    detail: Each kind has features that readers expect, such as clues in a detective tale. Writers can follow those habits, mix them or break them for surprise.
    distractors: [theme, plot, tone]
gerund:
    means: a verb ending in -ing that is used as a noun
    plain: an -ing word that names an activity
    example: In “Swimming is fun”, the gerund “swimming” does the job of a noun.
    detail: It can be the subject or object of a sentence, or follow a preposition. If you can replace the word with “it” or “something”, it is probably doing this job.
    distractors: [present participle, infinitive, imperative]
haiku:
    means: a three-line poem, usually with five, seven and five syllables
    plain: a tiny poem with three lines
    example: “Rain taps on the roof / A small frog sits very still / Under one green leaf” is a haiku.
    detail: The form comes from Japan and usually captures one moment in nature. It does not need to rhyme, and it traditionally includes a hint of the season.
    distractors: [sonnet, limerick, couplet]
homophone:
    means: a word that sounds like another but has a different meaning
    plain: a word that sounds just like another
    example: “Sea” is a homophone of “see”, since you cannot hear any difference between them.
    detail: Pairs such as “their” and “there” cause many spelling mistakes. A spellchecker may miss them, so you must use the sentence’s meaning to choose.
    distractors: [synonym, antonym, anagram]
hyperbole:
    means: a huge exaggeration made for effect
    plain: making something sound far bigger than it is
    example: “I have told you a million times” is hyperbole.
    detail: The listener is not meant to believe it, so it differs from a lie. It shows strong feeling or gets a laugh, but loses its force if overused.
    distractors: [understatement, euphemism, oxymoron]
hyphen:
    means: a short line that joins words or parts of words
    plain: a short line that joins two words
    example: In “well-known”, a little hyphen links “well” to “known”.
    detail: It is shorter than a dash and has no spaces around it. It can change the meaning, since to re-cover a chair is not to recover it.
    distractors: [apostrophe, colon, comma]
idiom:
    means: a fixed, everyday saying whose meaning cannot be worked out from its words
    plain: a saying that does not mean what it says
    example: “A piece of cake” is an idiom for something easy, and has nothing to do with baking.
    detail: Its meaning has to be learned as a whole, and its words can rarely be changed. Every language has its own, and they seldom make sense when translated word for word.
    distractors: [simile, pun, slogan]
imagery:
    means: words that help you see, hear, smell, taste or feel something
    plain: words that make pictures in your mind
    example: “Warm, golden bread crackled as she tore it” uses imagery to reach your senses.
    detail: It can appeal to any of the five senses, not only sight. Exact details work best, because they let readers feel that they are in the scene.
    distractors: [irony, dialogue, rhyme]
    ambiguous: true
imperative:
    means: the form of a verb that gives an order
    plain: a verb that tells you what to do
    example: The command “Close the door” has its verb in the imperative.
    detail: The subject “you” is understood and usually left out. Recipes, directions and rules are full of this form, and adding “please” makes it more polite.
    distractors: [infinitive, interrogative, participle]
    ambiguous: true
indefinite article:
    means: the word “a” or “an”, used for any one of a kind
    plain: the word “a” or “an”
    example: In “I saw an owl”, the indefinite article is “an”.
    detail: It often introduces something for the first time. The choice depends on the next sound and not its letter, so we say “an hour” but “a uniform”.
    distractors: [definite article, indefinite pronoun, relative pronoun]
indirect object:
    means: the person or thing that something is given to or done for
    plain: the one who gets something
    example: In “Hana gave Zayd a pen”, the indirect object is “Zayd”, since he receives the pen.
    detail: It appears with verbs such as give, send and tell, usually just before the thing given. Find it by asking “to whom?” or “for whom?”.
    distractors: [direct object, subject, predicate]
infinitive:
    means: the basic form of a verb, often with “to” in front
    plain: a plain verb, like “to go”
    example: In “I want to read”, the infinitive is “to read”.
    detail: This form does not change to show time or who is acting. After words such as “can” and “must”, it appears without “to”.
    distractors: [gerund, participle, past tense]
interjection:
    means: a word that shows a sudden feeling
    plain: a word you cry out, like “wow”
    example: In “Ouch, that hurt!”, the interjection is “ouch”.
    detail: It stands apart from the grammar of the rest of the sentence. A strong one takes an exclamation mark, and a mild one takes a comma.
    distractors: [conjunction, preposition, determiner]
irony:
    means: saying the opposite of what you mean, or when the opposite of what you expect happens
    plain: saying the opposite of what you really mean
    example: Saying “Lovely weather!” in a storm is irony.
    detail: The verbal kind lies in what is said, and the situational kind in what happens. Both depend on the reader noticing a gap between appearance and reality.
    distractors: [hyperbole, simile, euphemism]
juxtaposition:
    means: putting two things side by side to show how they differ
    plain: putting very different things next to each other
    example: Describing a palace right beside a tin hut, so that the contrast stands out, is juxtaposition.
    detail: Each thing makes the other stand out, just as white looks brighter next to black. The writer can make a point this way without ever stating it.
    distractors: [repetition, personification, foreshadowing]
linking verb:
    means: a verb that joins the subject to words that describe it
    plain: a word like “is” that leads to describing words
    example: In “The soup is hot”, the linking verb “is” connects the soup to what it is like.
    detail: It shows a state instead of an action, and common ones are “be”, “seem” and “become”. Sense words can work this way too, as in “The bread smells good”.
    distractors: [action verb, modal verb, transitive verb]
literary device:
    means: any technique of sound, comparison or structure that a writer uses for effect
    plain: a writer’s trick with words
    example: Repeating “on and on and on” is a literary device that makes a journey feel long.
    detail: Some work through sound, some through comparison and some through the order of events. When you write about one, name it and then explain what it does to the reader.
    distractors: [literary genre, literary criticism, literary period]
main clause:
    means: a group of words that could stand alone as a sentence
    plain: the part that makes sense by itself
    example: In “When it rained, we ran inside”, the main clause “we ran inside” makes sense by itself.
    detail: It has a subject and a verb and expresses a complete thought. Every full sentence needs at least one, and other parts can be added before or after it.
    distractors: [subordinate clause, relative clause, adverbial clause]
    variants: [independent clause]
metaphor:
    means: describing something by saying that it is something else
    plain: calling one thing another to show what it’s like
    example: “The classroom was a zoo” is a metaphor.
    detail: It carries the qualities of one thing over to another without using “like” or “as”. When a writer keeps it going over several lines, it is called extended.
    distractors: [simile, onomatopoeia, alliteration]
modal verb:
    means: a verb that shows how possible or necessary something is
    plain: a word like “can”, “must” or “might”
    example: Changing the modal verb turns “You might wait” into “You must wait”.
    detail: It goes before the basic form of another verb and never adds an s. Changing it changes the strength of a statement, from “might” through “should” to “must”.
    distractors: [linking verb, phrasal verb, action verb]
monologue:
    means: a long speech by one person, usually to others who are listening
    plain: a long talk by one person
    example: In our play, the captain alone speaks for five minutes, giving the crew a monologue about the storm.
    detail: It may be spoken to other characters or straight to the audience. With nobody interrupting, the speaker has room to tell a story or reveal strong feelings.
    distractors: [dialogue, aside, stage direction]
mood:
    means: the feeling that a piece of writing gives the reader
    plain: how a story makes you feel
    example: Creaking doors and thick fog give the chapter an uneasy mood that makes readers shiver.
    detail: Writers build it through setting, word choice and the pace of their sentences. It is what the reader feels, whereas tone is the attitude of the writer.
    distractors: [plot, theme, genre]
    ambiguous: true
motif:
    means: an image or idea that keeps coming back
    plain: something that turns up again and again
    example: Locked doors turn up again and again as a motif in “The Secret Garden”.
    detail: It may be an object, a colour, a sound or a phrase. Each return adds meaning and points the reader towards one of the story’s larger ideas.
    distractors: [plot, climax, moral]
    ambiguous: true
narrative:
    means: a story, or an account of events
    plain: a telling of what happened
    example: Yusuf wrote a narrative telling everything that happened on the day his goat escaped.
    detail: It can be true or invented, and usually has a beginning, a problem and an ending. The events are linked, so that one leads to another.
    distractors: [argument, instruction, definition]
narrator:
    means: the one who tells a story
    plain: the voice telling the story
    example: The horse himself is the narrator of “Black Beauty”, so we hear the tale in his words.
    detail: This voice may belong to a character or to someone outside the events, and it is not the same as the author. Some are mistaken or hide things from us.
    distractors: [protagonist, antagonist, editor]
    ambiguous: true
non-fiction:
    means: writing about real things
    plain: writing about real people, things and events
    example: A book of true facts about volcanoes belongs on the library’s non-fiction shelves.
    detail: It includes reports, biographies, instructions and news. Headings, diagrams and an index often help readers to find what they need without reading every page.
    distractors: [fiction, science fiction, fantasy]
    variants: [nonfiction]
noun:
    means: a word that names a person, place, thing or idea
    plain: a naming word
    example: In “The camel drank”, the noun “camel” names the animal.
    detail: Most can follow “the” and change their form to show more than one. The main kinds are common, proper, abstract and collective.
    distractors: [verb, adjective, adverb]
onomatopoeia:
    means: using words that sound like what they mean
    plain: using words that copy a sound
    example: “Buzz” and “splash” are examples of onomatopoeia.
    detail: Such words let readers hear the action, so poems and comics use them often. They differ between languages, which each have their own way to write a cockerel’s cry.
    distractors: [alliteration, assonance, personification]
oxymoron:
    means: two words with opposite meanings put together
    plain: two opposite words side by side
    example: “Deafening silence” is an oxymoron, because its two words clash in meaning.
    detail: The clash makes the reader stop and think about how both could be true. It suits mixed feelings, such as a “bitter sweet” goodbye.
    distractors: [simile, hyperbole, euphemism]
paradox:
    means: something that seems to go against itself but may be true
    plain: something that sounds wrong but may be true
    example: '“The more I learn, the less I know” is a paradox: it sounds impossible, yet it holds some truth.'
    detail: At first the statement looks impossible, but thinking it over reveals a deeper point. It is a whole idea, whereas an oxymoron is only a pair of words.
    distractors: [analogy, euphemism, cliché]
paragraph:
    means: a group of sentences about one idea, starting on a new line
    plain: a block of sentences about one thing
    example: Zayd wrote one paragraph of five sentences about what camels eat, then began a new line for his next idea.
    detail: Writers begin a new one when the topic, time, place or speaker changes. The breaks give readers a rest and show how the text is organised.
    distractors: [clause, chapter, phrase]
parenthesis:
    means: extra information set off by brackets, dashes or commas, or one of those brackets
    plain: extra words tucked inside a sentence
    example: In “My uncle (a pilot) lives in Doha”, the words “a pilot” are in parenthesis.
    detail: The sentence must still make sense if the added words are lifted out. Dashes make the addition stand out, while brackets make it quieter.
    distractors: [ellipsis, apostrophe, contraction]
    ambiguous: true
participle:
    means: a verb form, such as “eating” or “eaten”, used after helping verbs or as an adjective
    plain: a verb form like “broken” or “breaking”
    example: In “The vase has fallen”, the verb form “fallen” is a past participle.
    detail: The present kind ends in -ing, and the past kind often ends in -ed or -en. Many common verbs have irregular ones, such as “gone” and “taught”.
    distractors: [infinitive, imperative, modal verb]
passive voice:
    means: wording in which the action is done to the subject
    plain: wording that starts with what the action happened to
    example: “The hat is eaten by the goat” is in the passive voice, because the hat has something done to it.
    detail: It is formed with part of the verb “be” and a past participle. It is useful when the doer is unknown or unimportant, but it can also hide who is to blame.
    distractors: [active voice, reported speech, past tense]
personification:
    means: describing a thing as if it were a person
    plain: writing as if a thing were a person
    example: “The wind whispered” is personification, because only people can really whisper.
    detail: The writer gives human actions or feelings to an object, an animal or an idea. This can make a setting seem friendly, lonely or threatening.
    distractors: [alliteration, onomatopoeia, characterisation]
phrase:
    means: a few words that work as one unit but do not make a clause
    plain: a few words that go together
    example: '“The old wooden door” is a phrase: its words belong together, but it has no verb.'
    detail: Unlike a clause, it does not have both a subject and a verb. It acts as one unit, doing the job of a noun, an adjective or an adverb.
    distractors: [sentence, paragraph, syllable]
    ambiguous: true
plot:
    means: the events of a story and how they connect
    plain: what happens in a story
    example: The plot of “Treasure Island” follows a boy who finds a map and sails after buried gold.
    detail: It usually moves from an opening, through a growing problem, to a climax and an ending. Each event should cause the next and not merely come before it.
    distractors: [setting, theme, mood]
    ambiguous: true
plural:
    means: the form of a word that means more than one
    plain: the word form for more than one
    example: The plural of “child” is “children”.
    detail: Most English nouns add -s or -es. Some change in other ways, like foot and feet, and a few stay the same, like sheep.
    distractors: [singular, possessive, comparative]
point of view:
    means: the position from which a story is told
    plain: whose eyes we see a story through
    example: Told from the giant’s point of view, Jack is simply a thief.
    detail: The teller may be inside the story, saying “I”, or outside it, saying “he” and “she”. The choice controls what readers know and whom they feel for.
    distractors: [setting, turning point, plot]
    ambiguous: true
predicate:
    means: the part of a sentence that tells what the subject does or is
    plain: the part that tells what someone does or is
    example: In “The baby slept all night”, the predicate is “slept all night”, everything that is said about the baby.
    detail: It always contains a verb, and may also hold objects and describing words. Take away the subject of a simple sentence, and this is what remains.
    distractors: [subject, direct object, determiner]
    ambiguous: true
prefix:
    means: letters added to the start of a word to change its meaning
    plain: letters put on the front of a word
    example: The prefix “un” turns “kind” into “unkind”.
    detail: Each one carries a meaning, such as re- for again and pre- for before. Knowing the common ones helps you to work out words that you have never met.
    distractors: [suffix, root word, contraction]
preposition:
    means: a word that shows how things are related in place, time or direction
    plain: a word like “in”, “on” or “under”
    example: In “The cat is under the bed”, the preposition “under” tells you where the cat is.
    detail: It usually comes before a noun or pronoun and ties it to the rest of the sentence. Some simply have to be learned with their partners, as in “afraid of”.
    distractors: [pronoun, interjection, determiner]
prepositional phrase:
    means: a group of words that starts with a word such as “in”, “on” or “under”
    plain: a few words starting with one like “in”
    example: In “We sat by the river”, the prepositional phrase is “by the river”.
    detail: It ends with a noun or pronoun, called its object. The whole group can describe a thing or tell where, when or how an action happens.
    distractors: [noun phrase, verb phrase, participial phrase]
pronoun:
    means: a word used in place of a noun
    plain: a word like “he”, “she” or “it”
    example: In “Maryam smiled because she won”, the pronoun “she” stands in for “Maryam”.
    detail: It saves us from repeating the same name again and again. Readers must be able to tell which person or thing it points back to.
    distractors: [adjective, preposition, adverb]
proper noun:
    means: the name of a particular person, place or thing, written with a capital
    plain: the special name of one person or place
    example: “Cairo” is a proper noun, so it takes a capital letter, but “city” does not.
    detail: Days, months, languages and book titles belong to this group too. In English they keep their capital letter wherever they come in a sentence.
    distractors: [common noun, abstract noun, collective noun]
prose:
    means: ordinary writing, not poetry
    plain: normal writing that is not a poem
    example: Your science textbook is written in prose, with ordinary sentences instead of lines of verse.
    detail: Its lines continue to the edge of the page and follow no fixed beat. Novels, essays, letters and news reports all take this form.
    distractors: [verse, rhyme, metre]
    ambiguous: true
protagonist:
    means: the main character in a story
    plain: the person a story is mostly about
    example: Alice is the protagonist of the Wonderland story, since it all centres on her.
    detail: The story follows what this character wants and what gets in the way. They need not be perfect, and they have often changed by the end.
    distractors: [antagonist, narrator, sidekick]
pun:
    means: a joke that plays on a word’s two meanings or similar sounds
    plain: a joke that plays with words
    example: “The bicycle fell over because it was two-tyred” is a pun on “too tired”.
    detail: The listener hears one meaning and then suddenly notices a second. Headlines and riddles use this often, and it rarely survives translation into another language.
    distractors: [idiom, proverb, simile]
punctuation:
    means: marks such as commas and full stops that make writing clear
    plain: the marks that help us read writing
    example: Adding punctuation turns “Wait Ali is that yours” into “Wait, Ali! Is that yours?”
    detail: These marks do on the page what pauses and changes of voice do in speech. They show where ideas end, how they connect and who is speaking.
    distractors: [spelling, pronunciation, vocabulary]
quotation marks:
    means: the signs that go round someone’s exact words
    plain: the signs that show what someone said
    example: Sara put quotation marks round the words that the shopkeeper spoke in her story.
    detail: They come in pairs, and may be single or double. In essays, they show which words you have borrowed, so that the real author gets the credit.
    distractors: [question marks, exclamation marks, brackets]
    variants: [speech marks, inverted commas]
relative clause:
    means: a part of a sentence, often starting with “who” or “which”, that describes a noun
    plain: a part starting with “who”, “which” or “that”
    example: In “the girl who won the race”, the relative clause is “who won the race”.
    detail: Some are needed to show which person or thing is meant, and take no commas. Others only add extra information and are set off by commas.
    distractors: [main clause, adverbial clause, conditional clause]
reported speech:
    means: telling what someone said without using their exact words
    plain: telling in your own words what someone said
    example: In reported speech, Hana’s words “I am tired” become “Hana said that she was tired”.
    detail: No quotation marks are used. Pronouns and time words often change, and the verb usually moves back a tense, so “I am” becomes “he was”.
    distractors: [direct speech, figure of speech, part of speech]
    variants: [indirect speech]
rhetoric:
    means: the skill of using words to persuade
    plain: using words well to win people over
    example: With clever rhetoric, Nadia’s speech persuaded the whole school to stop wasting food.
    detail: 'Aristotle described three ways to convince: by the speaker’s character, by feelings and by reasoning. Knowing them helps you to argue well and to notice when you are being swayed.'
    distractors: [grammar, narration, phonics]
rhetorical question:
    means: something asked for effect, with no reply expected
    plain: something you ask without wanting an answer
    example: “Who doesn’t like holidays?” is a rhetorical question, since the speaker is not waiting for an answer.
    detail: The answer is usually obvious, so listeners supply it in their own heads. This draws them in and makes them more likely to agree with the speaker.
    distractors: [open question, closed question, indirect question]
rhyme:
    means: a match between the end sounds of words
    plain: the same sound at the end of words
    example: The words “moon” and “spoon” make a rhyme.
    detail: It depends on sound and not spelling, so “blue” goes with “shoe”. It usually falls at the ends of lines, where it makes a poem easier to remember.
    distractors: [rhythm, alliteration, metre]
rhyme scheme:
    means: the pattern of matching sounds at the ends of a poem’s lines
    plain: which lines of a poem end alike
    example: Lines ending in day, night, play and light have the rhyme scheme ABAB.
    detail: To work it out, give each new end sound the next letter of the alphabet. A regular pattern makes a poem easier to remember, and a break in it catches attention.
    distractors: [internal rhyme, metre, line break]
root word:
    means: the basic part to which prefixes and suffixes are added
    plain: the main part, before bits are added on
    example: Take “un” and “ful” away from “unhelpful” and you are left with the root word “help”.
    detail: It carries the central meaning shared by a whole family, such as act, actor and action. Spotting it helps with both spelling and understanding longer words.
    distractors: [compound word, loan word, linking word]
    variants: [base word]
run-on sentence:
    means: two sentences wrongly joined, often with no punctuation at all between them
    plain: two whole ideas with no stop between them
    example: “It was late we went home” is a run-on sentence that needs a full stop in the middle.
    detail: The fault is the missing join and not the length, so even a short one can be wrong. Reading aloud helps you to hear where the first thought ends.
    distractors: [compound sentence, complex sentence, sentence fragment]
satire:
    means: using humour to show what is foolish or wrong
    plain: making fun of something to show it is wrong
    example: “Gulliver’s Travels” uses satire to mock foolish rulers, who go to war over how to crack an egg.
    detail: It exaggerates faults or pretends to praise them until they look ridiculous. Its target is often the powerful, and its aim is change as well as laughter.
    distractors: [tragedy, fantasy, suspense]
semicolon:
    means: a mark that links two closely related sentences or separates long items in a list
    plain: a dot above a comma, linking two ideas
    example: In “It was late; we went home”, a semicolon joins the two halves.
    detail: It makes a stronger break than a comma and a weaker one than a full stop. When it links statements, each side must be able to stand alone.
    distractors: [hyphen, apostrophe, ellipsis]
    variants: [semi-colon]
sentence fragment:
    means: a piece of a sentence written as if it were a whole one
    plain: a bit of writing that is not complete
    example: Written on its own, “Because I was late” is a sentence fragment that leaves the thought unfinished.
    detail: It lacks a subject, a main verb or a finished thought. You can often mend it by attaching it to the sentence before or after.
    distractors: [run-on sentence, simple sentence, topic sentence]
setting:
    means: the time and place in which a story happens
    plain: where and when a story happens
    example: The setting of “Heidi” is the Swiss mountains in the 1800s.
    detail: It includes the weather, the buildings and the customs of the time. It shapes what characters can do and helps to create the story’s mood.
    distractors: [plot, theme, mood]
    ambiguous: true
simile:
    means: comparing two things using “like” or “as”
    plain: saying one thing is like another
    example: “As quiet as a mouse” is a simile.
    detail: It picks out one quality that two different things share. A fresh comparison helps readers to picture something, while a worn-out one is hardly noticed.
    distractors: [metaphor, personification, hyperbole]
simple sentence:
    means: a sentence with just one clause
    plain: one whole idea, with nothing joined on
    example: “The bus stopped” is a simple sentence, with one subject and one verb.
    detail: It needs a subject and a verb, and can be quite long if phrases are added. A short one after several longer ones makes a point stand out.
    distractors: [compound sentence, complex sentence, compound-complex sentence]
singular:
    means: the form of a word that means just one
    plain: the word form for only one
    example: The singular of “mice” is “mouse”.
    detail: This is the form that a dictionary lists. When such a noun is the subject, a present-tense verb usually ends in s, as in “the cat sleeps”.
    distractors: [plural, possessive, superlative]
    ambiguous: true
skimming:
    means: reading quickly to get the main idea
    plain: reading fast to get the main idea
    example: By skimming the chapter for a minute, Omar saw that it was about floods.
    detail: The eye runs over titles, headings and the first sentence of each paragraph. It differs from scanning, which is hunting for one particular fact.
    distractors: [scanning, proofreading, close reading]
    ambiguous: true
soliloquy:
    means: a speech in which a character in a play thinks aloud, as if alone
    plain: a speech that an actor says to himself
    example: Hamlet speaks his private thoughts to himself in the soliloquy “To be, or not to be”.
    detail: The speaker is alone on stage, or believes so, and has no reason to pretend. The audience therefore learns plans and doubts that are hidden from other characters.
    distractors: [dialogue, prologue, stage direction]
sonnet:
    means: a poem of fourteen lines
    plain: a poem with fourteen lines
    example: Shelley’s “Ozymandias” is a sonnet that describes a ruined statue in fourteen lines.
    detail: The form began in Italy, and in English each line usually has ten syllables. There is often a turn in the thought after the eighth line or near the end.
    distractors: [haiku, limerick, ballad]
stanza:
    means: a group of lines in a poem
    plain: one block of lines in a poem
    example: Each of us learned one four-line stanza of the poem to say in assembly.
    detail: It works rather like a paragraph, with a space before the next one. A new one often brings a change of picture, time or feeling.
    distractors: [paragraph, syllable, chapter]
subject:
    means: the person or thing that a sentence is about, which often does the action
    plain: who or what a sentence is about
    example: In “Omar kicked the ball”, the subject is “Omar”, since he does the kicking.
    detail: In English statements it usually comes before the verb. The verb has to agree with it, so we say “the bird sings” but “the birds sing”.
    distractors: [predicate, direct object, adverbial]
    ambiguous: true
subordinate clause:
    means: a group of words that has a verb but cannot stand alone as a sentence
    plain: a part that makes no full sense alone
    example: In “When it rained, we ran inside”, the subordinate clause “when it rained” is unfinished by itself.
    detail: It often begins with a word such as “if”, “because” or “when”. If it comes first in the sentence, a comma usually follows it.
    distractors: [main clause, coordinate clause, noun phrase]
    variants: [dependent clause]
subordinating conjunction:
    means: a word, such as “because” or “although”, that starts a clause which cannot stand alone
    plain: a joining word like “because” or “if”
    example: In “We left because it rained”, the single word “because” is the subordinating conjunction.
    detail: It shows how one idea depends on another, through time, cause, condition or contrast. The part that it introduces can go before or after the main clause.
    distractors: [coordinating conjunction, correlative conjunction, preposition]
suffix:
    means: letters added to the end of a word to change it
    plain: letters put on the end of a word
    example: The suffix “less” turns “care” into “careless”.
    detail: Some show tense or number, while others make a new kind of word, as teach becomes teacher. The spelling may shift, as when happy becomes happiness.
    distractors: [prefix, root word, contraction]
superlative:
    means: the form of a describing word that shows the most of a quality in a group
    plain: a word form like “biggest” or “best”
    example: In “Hana is the fastest runner in the class”, the superlative is “fastest”.
    detail: It picks out one from three or more, and usually follows “the”. Short words add -est, while longer ones take “most” in front.
    distractors: [comparative, imperative, possessive]
syllable:
    means: one beat of sound in a word
    plain: one beat in a word
    example: 'Clap once for each syllable: “cat” gets one clap and “camel” gets two.'
    detail: Each one normally has a single vowel sound, and you can count them by clapping. Breaking a long word up this way makes it easier to read and spell.
    distractors: [vowel, letter, prefix]
symbolism:
    means: using a thing to stand for an idea
    plain: letting a thing stand for a big idea
    example: Using a lamp to stand for knowledge is symbolism.
    detail: Some links are widely known, such as a dove for peace, and others are built up within one story. The same colour or object can mean different things in different cultures.
    distractors: [alliteration, irony, hyperbole]
synonym:
    means: a word with the same or nearly the same meaning as another
    plain: a word that means the same as another
    example: “Large” is a synonym of “big”.
    detail: A thesaurus lists such words, which help you to avoid repeating yourself. Few are exact matches, so check that the new one has the right strength and feeling.
    distractors: [antonym, homophone, acronym]
syntax:
    means: the way words are arranged to make sentences
    plain: the order that words go in
    example: “Ball the kicked Omar” has the right words in the wrong order, so its syntax is faulty.
    detail: English usually puts the subject first, then the verb, then the object. Other languages have other patterns, and poets sometimes change the order for emphasis.
    distractors: [diction, spelling, punctuation]
    ambiguous: true
tense:
    means: the form of a verb that shows when something happens
    plain: how a verb shows past, now or future
    example: “Walked” is the past tense of “walk”.
    detail: English shows time by changing the verb’s form or by adding helpers such as “will” and “have”. Switching between times without a reason confuses the reader.
    distractors: [voice, person, number]
    ambiguous: true
theme:
    means: a big idea that runs through a story or poem
    plain: the big idea in a story
    example: The theme of “The Tortoise and the Hare” is that steady effort wins.
    detail: It is rarely stated outright, so readers work it out from what the characters do and learn. One book can explore several, such as courage, loyalty and loss.
    distractors: [plot, setting, genre]
    ambiguous: true
thesis statement:
    means: a sentence that gives the main point of an essay
    plain: the line that tells an essay’s main point
    example: 'Huda’s whole essay argues for her thesis statement: “Schools should plant gardens because they teach science and patience.”'
    detail: It usually comes at the end of the introduction and makes a claim that could be disputed. Every later paragraph should help to support it.
    distractors: [hook, counterargument, supporting detail]
third person:
    means: telling something with “he”, “she” or “they”
    plain: telling a story with “he” or “she”
    example: “She opened the gate” is in the third person.
    detail: The teller stands outside the events. It may follow the thoughts of just one character, which is called limited, or know everyone’s, which is called omniscient.
    distractors: [first person, second person, passive voice]
    ambiguous: true
tone:
    means: the attitude that a writer’s words show
    plain: how a writer seems to feel
    example: “Kindly return my book at once” has a polite but cross tone.
    detail: With no voice to hear, readers judge it from word choice, detail and punctuation. It can be serious, playful, angry or warm, and may shift within one text.
    distractors: [plot, setting, rhythm]
    ambiguous: true
topic sentence:
    means: the sentence that gives a paragraph’s main idea
    plain: the line that tells what a paragraph is about
    example: “Camels are well suited to the desert” is the topic sentence of a paragraph about their feet and humps.
    detail: It often comes first, so that readers know what to expect. The rest of the paragraph backs it up with reasons, facts or examples.
    distractors: [supporting sentence, run-on sentence, compound sentence]
verb:
    means: a word for an action or a state of being
    plain: a doing or being word
    example: In “Birds sing”, the verb “sing” tells you what the birds do.
    detail: Every full sentence needs at least one. It changes form to show when something happens and who does it, as in walk, walks and walked.
    distractors: [noun, adjective, adverb]
vowel:
    means: a speech sound made with the mouth open and the breath unblocked, or its letter
    plain: a letter like a, e, i, o or u
    example: The vowel in the middle of “sun” is u.
    detail: English has far more of these sounds than letters for them, so “cap” and “cape” sound different. The letter y can also do this job, as in “sky”.
    distractors: [consonant, syllable, blend]

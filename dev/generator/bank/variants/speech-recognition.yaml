more:
  - detail: >-
      A loud sound makes the numbers swing a long way up and down. A high sound makes
      them swing very quickly. Your lips and tongue give each speech sound its own mix
      of swings, and that mix is what the computer looks for.
    everyday: >-
      Your father's hands are covered in dough, so he tells his phone, "Add milk to the
      list." All that reaches the phone is shaking air. A moment later, the word "milk"
      is on the screen.
    worked: >-
      You say "salaam", and a **sound wave** reaches the **microphone**. The phone
      measures it and gets **numbers** like 0, 14, 31, 22, 5, with thousands more to
      follow. **Speech recognition** searches that list and writes just six letters:
      salaam.
  - detail: >-
      The app does not make just one guess. It lists several, and gives each a score for
      how well it fits the sound and how often people put those words together. The
      guess with the best score overall is the one that you see.
    everyday: >-
      In a spelling test, your teacher says "blue", and you are not sure which word she
      means. Then she adds, "The wind blew," and you know. A speech app needs the rest
      of the sentence for the same reason.
    worked: >-
      An app hears one sound and scores it "night" 60, "knight" 40. Then come the words
      "in shining armour". With that **context**, the scores change to "night" 2,
      "knight" 98. The sound was the same, but now it writes "knight".
  - detail: >-
      A microphone catches all the sounds in a room as one single wave, so the app has
      to pull your voice out of the mix. Voices differ too, as a child's smaller throat
      makes higher sounds than an adult's. The same word can give very different
      numbers.
    everyday: >-
      In your bedroom, a tablet types every word that you say. You try again in the
      kitchen while the blender is going, and "mango juice" comes out as "man goes
      loose". You spoke just as well both times.
    worked: >-
      Bilal reads 10 words to an app in a quiet room, and it gets all 10. With the
      **noise** of a fan, it gets 7. His cousin reads them in the quiet room, with an
      **accent** that the app has rarely heard, and it gets 6. Switching off the fan
      fixes the first problem, but the second needs more training.
plain:
  hook: >-
    Say "ice cream". Now say "I scream". They sound the same! How does a phone know
    which to write?
  explain:
    - >-
      **Speech recognition** turns talk into written words. Your voice shakes the air.
      That is a **sound wave**. A **microphone** picks it up. The phone measures it to
      get **numbers**. Then it finds the words.
    - >-
      A speech app learns from lots of talk. But "sea" and "see" sound the same. So it
      looks at the words nearby. They are the **context**. The word "swim" helps it pick
      "sea".
    - >-
      Apps can hear words wrong. **Noise** can hide your voice. Your **accent** is how
      people near you say words. An app may not know it. That is not your fault! It must
      learn from more people.
  example:
    - A video can show the words a cook says. A computer worked them out from the sound.
    - >-
      Say "I ate eight dates". Two words sound the same. The other words help a phone
      spell them.
    - >-
      An app learns Arabic from the news. People in Tunis speak in their own way. It may
      get them wrong.
  analogy: >-
    A friend shouts, "Pass the b..." You know the word is "ball". It is the one that
    fits. A speech app guesses like that too.
  story:
    opening: >-
      Grandmother makes the best cakes. {name1} and {name2} want her recipe for a book.
      "My hands are too sticky to write," she says. {name1} gets a phone. "Then tell it
      to this."
    scenes:
      - >-
        Grandmother talks, and words come up. "Who is typing?" she asks. "It's **speech
        recognition**," says {name1}. "The **microphone** picks up your voice. The phone
        turns it into numbers. Then it finds the words."
      - >-
        "Flour," says Grandmother. The phone writes "flower". {name2} laughs. "Flour,
        two cups," she goes on. The phone fixes the word. "It needed the **context**,
        the words nearby," says {name1}.
      - >-
        Rain bangs on the roof. "Add pandan leaves," says Grandmother. "A panda leaves,"
        writes the phone. "Is my English so bad?" she asks. "Not at all," says {name1}.
        "The **noise** hides your voice. And it may not know your **accent**."
    ending: >-
      {name1} reads the recipe back. Grandmother fixes one last slip. On Eid, each
      cousin gets the book. The cakes have a new name: Panda Leaves.
  dilemma:
    situation: >-
      {name1} and {name2} made a cookbook app. Say "next", and the page turns. It
      learned from just their two voices. Grandmother tries it. The page does not move.
    decisions:
      - >-
        The room is quiet. But the app still misses Grandmother's words. It misses her
        friend's too. "It is for young people," she says. {name1} wants to help.
      - >-
        Now the app works in the quiet house. On Friday, it goes to the loud mosque
        kitchen. "We're ready!" says {name2}. {name1} has one day to make sure.
    ending: >-
      A speech app needs many kinds of voice. It needs a test with noise, too. {name1}
      lists all the helpers. Grandmother is at the top.
  debrief: >-
    You made "I ate one pear". Then you made "I won a pair of socks". The nearby words
    helped you choose. Speech apps do that too.
  observe: Which words do you know that sound the same?
  summary: >-
    Speech recognition turns sound into words. Noise and new voices can trick it. It
    must learn from many people.
  link: People speak in many ways. Listening well helps us know one another.
  reflect:
    elementary: How can you listen well to someone who speaks differently?
    middle: Whose voice near you might an app get wrong?
    high: What is lost when apps leave out a language?

more:
  - detail: >-
      The model practises on real sentences with the next word hidden. It makes a guess,
      sees the real word, and is changed a tiny bit to do better next time. The text
      holds all the answers, so nobody has to mark its work by hand.
    everyday: >-
      At dinner time, your dad calls, "Go and wash your..." You are on the way to the
      sink before he says "hands". You have heard those words together so often that you
      can predict the end.
    worked: >-
      A tiny **language model** has seen "brush your" ten times. The next word was
      "teeth" seven times, "hair" twice and "shoes" once. So when you type "brush your",
      it will **predict** "teeth", with a chance of 7 in 10.
  - detail: >-
      Once a word is added, the model does not go back and rub it out. So one early pick
      can steer everything that follows. The loop ends when the model picks a special
      "stop" mark, or when it reaches a length limit.
    everyday: >-
      On a long car ride, your family makes up a story with one word each. You listen to
      all the words so far, then add one that fits. When your brother says "dragon", the
      whole story turns a new way.
    worked: >-
      The **context** is "The hen", and the model adds "laid". Now the context is "The
      hen laid", and it adds "an", and then "egg". Start with "The builder laid"
      instead, and it may add "bricks".
  - detail: >-
      True things are written down often, so the likely words are often right as well.
      That is why it is easy to trust a model too much. It makes right and wrong
      sentences in just the same way, so you cannot tell them apart by how they sound.
    everyday: >-
      You start a message with "For breakfast I had", and the phone offers "toast". Lots
      of people write that. But you had eggs, and the phone was not at the table.
    worked: >-
      You type "Our school library opens at", and a model adds "nine". That word is
      **likely**, because many libraries open then. But the sign on the door says half
      past ten, and that is the **fact**.
plain:
  hook: >-
    "Once upon a..." What comes next? Did you think of "time"? A computer can guess
    words too. How?
  explain:
    - >-
      A **language model** guesses the next word. To guess from clues is to **predict**.
      The model learns from lots of text. It finds which words often go together.
    - >-
      A language model writes one word at a time. It looks at the words so far. They are
      the **context**. A new context can change the next word.
    - >-
      A language model picks **likely** words. They fit well, but they may be wrong. It
      can copy mistakes that it learned. Use it for ideas. Check each **fact** in a good
      book.
  example:
    - >-
      Hodan often types "Assalamu alaikum". Now she types the first word. Her phone
      offers the second.
    - >-
      Imran types "At cricket I caught the". His phone says "ball". He types "Going to
      school I caught the". It says "bus".
    - >-
      Many pages say a camel's hump holds water. It really holds fat. A model may copy
      the mistake.
  analogy: >-
    A friend knows your grandmother's stories well. They can make up one that sounds
    like her. That does not make it true. A language model is like that friend.
  story:
    opening: >-
      {name1} and {name2} needed an advert for their food stall. Uncle Rasheed lent them
      his tablet. It had learned from all his cricket reports.
    scenes:
      - >-
        {name1} typed "Come and try our fresh". The tablet said "bowler". "No!" cried
        {name2}. "Its **language model** **predicts** the next word," said Uncle
        Rasheed. It had only learned about cricket.
      - >-
        The tablet learned from recipes and old food adverts. It still gave cricket
        words. {name2} groaned. "It uses the words so far," said {name1}. "That is the
        **context**." They typed "Hot from the pan, a lovely". It said "roti".
      - >-
        The tablet wrote "Voted the best roti on the island!" {name2} cheered. "Stop!"
        said {name1}. "No one voted." Lots of old adverts ended that way. The words were
        **likely**, but not true.
    ending: >-
      {name1} wrote a true last line. All the roti sold. Uncle Rasheed ate the last one.
      He typed "What a lovely". "Catch," said the tablet.
  dilemma:
    situation: >-
      {name1} and {name2} are selling roti. Auntie cooked it, then went to park. They
      need a sign fast. A language model helps to write it.
    decisions:
      - >-
        {name1} types "Our roti is". The model adds "free from nuts". {name2} likes it.
        Nuts make some people very ill. But no one told the model what Auntie used.
      - >-
        There is peanut in the sauce! {name2} wants the model to write a warning.
        {name1} opens an empty page. What should go first?
    ending: >-
      A father reads the sign. "My son can't eat peanuts. Thank you!" {name1} shows them
      the fruit stall. The facts had to come from the cook.
  debrief: >-
    You made a new sentence, "They like sweet tea". But your text said they like cold
    milk! Real models can write new, wrong things too.
  observe: What line could you add to change your model's sentences?
  summary: A language model guesses one word after another. Its words may not be true.
  link: A model can sound like it knows it all. It does not. We know only a little too.
  reflect:
    elementary: When did you last say "I don't know"?
    middle: When did you sound sure while only guessing?
    high: How can you tell knowing something from just sounding good?

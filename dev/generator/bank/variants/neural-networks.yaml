more:
  - detail: >-
      A weight works like a volume knob on one clue. It can make the clue loud, make it
      quiet or switch it off. A weight can even be below zero, so that its clue counts
      against the answer.
    everyday: >-
      You are choosing whether to take a coat. Frost on the window counts for a lot, and
      a small breeze counts for a little. You add it all up and decide, much as a neuron
      does.
    worked: >-
      One **neuron** in a **neural network** checks for junk mail. The word "prize" has
      a **weight** of 4, and "today" has a weight of 1. A message says "prize" twice and
      "today" once. The neuron works out 2 × 4 + 1 × 1 and passes on 9.
  - detail: >-
      Each layer works only with the numbers that are passed to it. So later layers need
      not start from the dots, and can build on what has been found. The middle layers
      are called hidden because a user sees only what goes in and what comes out.
    everyday: >-
      When you learned to read, you first saw lines and curves. You joined those into
      letters, and the letters into words. Each step built on the one before, as the
      layers of a network do.
    worked: >-
      A tiny picture of the letter T has 25 dots, so the **input layer** takes in 25
      numbers. The first of two **hidden layers** finds a flat line and an upright line.
      The second finds that they meet at the top. The last of the **layers**, the
      **output layer**, gives T a score of 92 and L a score of 8.
  - detail: >-
      After a mistake, the computer works back through the layers to see how much each
      weight added to it. Those that mattered most get the biggest nudge. The random
      start helps too, since neurons that began exactly alike would all learn the same
      thing.
    everyday: >-
      You turn on the hot and cold taps, and the water is too cool. You turn one up a
      bit and the other down a bit, then feel it again. You never add a new tap, but
      only change how much each one gives.
    worked: >-
      A network must spot birds. Its **random** starting weights are 1 for "has
      feathers" and 6 for "can fly", so it calls a bee a bird. **Training** nudges them
      to 2 and 5, and then to 3 and 4. After many rounds they are 8 and 1, and bees no
      longer fool it.
plain:
  hook: >-
    One ant cannot do much. Many ants can build a city! Some programs are like that.
    Their tiny parts work as a team.
  explain:
    - >-
      A **neural network** is a program with many tiny parts. Each part is a **neuron**.
      It is not alive. It adds up clues and passes a number on. Each clue has a
      **weight**. A big weight counts for more.
    - >-
      Neurons stand in rows called **layers**. The **input layer** takes in a photo's
      dots. The **hidden layers** find edges, then shapes. The **output layer** gives
      the answer. They work as a team.
    - >-
      People pick the layers and examples. The weights start out **random**, picked by
      chance. In **training**, the computer changes them bit by bit. The neurons stay
      the same. What it learns is all numbers, not words.
  example:
    - Will it rain? Dark clouds have a weight of 5. Wind has 1. So clouds count more.
    - >-
      A network reads a 9. First it finds curves. Then it finds a loop and a tail. Last,
      it says "9".
    - >-
      A network calls a sheep a cloud. Training makes "fluffy" count less. It makes "has
      legs" count more.
  analogy: >-
    Think of rows of judges tasting food. Each row passes scores to the next. Some
    judges are trusted more. The last one names the winner. Training finds who to trust.
  story:
    opening: >-
      The science fair was the next day. But the laptop with the fig program would not
      start! {name1} heard six cousins downstairs. "The program is just sums. Cousins
      can do sums!"
    scenes:
      - >-
        "We will be a **neural network**," said {name1}. "Each of you is a **neuron**."
        {name2} gave out cards. "These **weights** say how much each clue counts." One
        card said, "Size counts five. Softness counts one."
      - >-
        {name1} made three rows, or **layers**. The **input layer** got the fig's
        numbers. The **hidden layer** did sums and passed them up. Grandmother was the
        **output layer**. She added them up. "Ripe!" she said.
      - >-
        {name2} bit the fig. It was hard! "The cousins are fine," said {name1}. "The
        weights are wrong. We need **training**." After each mistake, they changed the
        cards a bit. At last they got it right.
    ending: >-
      At the fair, the judge picked a fig. {name1}'s cousins did their sums. "Ripe!"
      said Grandmother. It was! "Who is the fig expert?" he asked. "None of us," said a
      cousin.
  dilemma:
    situation: >-
      {name1} and {name2} made a network that spots ripe figs. A farmer, Mrs Hoxha,
      wants one. They build a big one with thousands of weights.
    decisions:
      - >-
        {name1} tries the new network. It gets half the photos wrong. "It is broken!"
        says {name2}. They have not trained it yet. They have lots of fig photos with
        answers.
      - >-
        The network says no to a good-looking fig. "Why?" asks Mrs Hoxha. {name1} looks
        inside and sees only numbers. "Just say it saw a bruise," says {name2}.
    ending: >-
      {name1} turns off the computer. A network learns by small changes. It keeps only
      numbers, and gives no reasons. Its makers must be honest about what they know.
  debrief: >-
    Friday scored 4, so you said GO. Saturday scored 3, so you said STAY. You changed
    one weight. Then both days scored 4. Real networks learn this way.
  observe: Which weights would you pick for a picnic?
  summary: A neural network is layers of small sums. It learns by changing its weights.
  link: >-
    One neuron can do little, but many can do lots. People can do more good together
    too.
  reflect:
    elementary: What good thing have you done as a team?
    middle: What is your small part in a team?
    high: How is your duty in a team unlike a neuron's job?

more:
  - detail: >-
      The labels tell the computer which differences matter. The same photos can teach
      it quite different jobs, depending on the answers that come with them. It looks
      for what the examples with one label share, and the others lack.
    everyday: >-
      A baby's picture book has a word under each picture, such as "ball", "cup" or
      "duck". The book never explains what makes a cup a cup. The baby learns from
      seeing each thing and hearing its name.
    worked: >-
      Here are three examples, each with a **label**. "Lovely soup" is marked "happy",
      "Lovely bread" is marked "happy", and "Cold soup" is marked "unhappy". In
      **supervised learning**, the computer compares the pairs. It finds that "lovely"
      goes with "happy", while "soup" can go with either.
  - detail: >-
      The check shows more than right or wrong. It also shows which way to move, so
      clues that pointed to the right answer count for more next time. The model goes
      through the whole set many times, until its guesses stop getting better.
    everyday: >-
      You practise spellings with the list covered up. You write a word, look at the
      list and see that you left out a letter. Each check helps you to do a little
      better next time.
    worked: >-
      A **model** looks at a photo of a kitten and guesses that it is 4 weeks old. The
      label says 10, so the guess is 6 too low. After one nudge it says 6, then 8, then
      9. That loop of guess, check and adjust is **training**, and the label stays at 10
      all along.
  - detail: >-
      Once the model is in use, there is no label to check each guess against. So a
      mistake that it has learned can go on for a long time unseen. Even a test can miss
      it, if the test's labels have the same mistake.
    everyday: >-
      For a joke, your brother keeps telling your baby sister that a spoon is a "fork".
      At Grandma's house she sees a new spoon and shouts, "Fork!" She learned very well,
      from the wrong answers.
    worked: >-
      In a set of 100 moth photos, 80 have the label "butterfly" by mistake. After
      training, a new moth photo arrives with no label. The model's **prediction** is
      "butterfly". Once the 80 labels are fixed and it is trained again, it says "moth".
plain:
  hook: >-
    Your little cousin calls a goat "Cow!" You say, "Goat." Soon your cousin gets it
    right. Can a computer learn that way?
  explain:
    - >-
      **Supervised learning** teaches a computer with examples. Each one comes with its
      right answer. That answer is a **label**, like "mango". The computer sees lots and
      finds a pattern.
    - >-
      The part that learns is the **model**. At first, it guesses badly. Each guess is
      checked with the label. If it is wrong, the model changes a bit. Doing this many
      times is **training**.
    - >-
      New things have no label. The model makes a guess, called a **prediction**. It can
      be wrong. Say limes had the label "lemon". Then it will call new limes lemons. So
      check your labels!
  example:
    - >-
      A post office saves numbers that people wrote. A worker types the answer for each.
      Each pair is one example.
    - >-
      A model calls a jackfruit "melon". The label says "jackfruit". So the model
      changes a bit.
    - Helpers mark bad cocoa pods "healthy". Then the app calls bad pods healthy too.
  analogy: >-
    It is like using flashcards. You guess, then turn the card to check. A model learns
    what the card says, even mistakes.
  story:
    opening: >-
      Grandfather's rice had brown spots. He could spot sick leaves, but his knee hurt.
      "We will be your legs," said {name1}. "The tablet can be your eyes," said {name2}.
    scenes:
      - >-
        {name1} took leaf photos, but the tablet learned nothing. It had no answers. So
        Grandfather said "sick" or "healthy" for each. Each answer was a **label**. This
        is **supervised learning**. {name2} did the last sixty alone.
      - >-
        The **model** guessed badly at first. {name2} groaned. "Wait," said {name1}.
        Each guess was checked. Each miss changed the model a bit. That is **training**.
        By Maghrib it missed just five.
      - >-
        {name1} tried a new leaf. The **prediction** was "sick". But the spots were just
        mud! "I wrote the last sixty labels," said {name2}. "I marked all brown leaves
        sick." The model had learned that.
    ending: >-
      Grandfather fixed the sixty labels. {name1} trained the model again. This time it
      found the sick rice. Grandfather checked the leaves. "Found in good time,
      alhamdulillah," he said.
  dilemma:
    situation: >-
      {name1} and {name2} must make a rice app by Thursday. Their three hundred leaf
      photos have no labels. Grandfather knows sick rice well. He is away until Tuesday.
    decisions:
      - >-
        "Brown means sick, green means healthy," says {name2}. {name1} looks closely.
        Some brown marks may be mud. Some green leaves look odd. Waiting leaves just two
        days.
      - >-
        Grandfather helps {name1} with the labels. Twenty photos are too blurry. "I
        cannot tell," he says. {name2} wants all three hundred. It is still light, and
        the field is near.
    ending: >-
      A farmer asks, "Who told it the answers?" A model learns what its labels say.
      {name1} says they must come from someone who knows.
  debrief: >-
    You guessed, checked the labels and changed your rule. Shape did not work. Counting
    tails did. Then you named a new kite. That is supervised learning.
  observe: How did the labels show your first guess was wrong?
  summary: A model learns from examples with labels. It guesses, gets checked and gets better.
  link: A model trusts every label. If you are not sure, ask someone who knows.
  reflect:
    elementary: Who do you ask when you are not sure?
    middle: How would you label a plant you do not know?
    high: Who should label the examples for a medical app?

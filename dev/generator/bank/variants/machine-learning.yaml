more:
  - detail: >-
      A computer turns each example into numbers, such as how bright or how round a
      thing is. Then it works out which numbers tend to go with which answer. One
      example could be chance, so it needs many to tell a real pattern from luck.
    everyday: >-
      Your mother types "Assalamu" on her phone, and it offers "alaikum". It has seen
      those words side by side in many messages. It picked up the pattern from the
      examples.
    worked: >-
      Here are four **examples** of eggs. Two hen's eggs weigh 55 and 60 grams, and two
      quail's eggs weigh 9 and 12 grams. A **machine learning** program compares them
      and finds a **pattern**, that the heavy eggs come from hens. No one typed in that
      rule.
  - detail: >-
      Inside the computer are numbers that work like dials, and at first they are badly
      set. Each wrong guess shows which way to turn them. The turns are kept small, so
      that one odd example cannot undo all that the others taught.
    everyday: >-
      In a drawing game, the computer tries to name your doodle. Long before you played,
      it practised on piles of other people's doodles. When it calls out "bicycle" for
      yours, it is making a prediction.
    worked: >-
      In **training**, a computer guesses that 2 pens cost 6 coins, but the real price
      is 10. It changes its price for one pen from 3 coins to 4, and then to 5, until
      its guesses fit. Now we ask about 7 pens, a case it has never seen. Its
      **prediction** is 35 coins.
  - detail: >-
      Most learning programs give an answer even when a case is unlike any that they
      have seen. They just pick the closest fit. So a wrong answer can look exactly like
      a right one, and it takes a check from outside to tell them apart.
    everyday: >-
      A photo app puts your baby brother's furry slippers in an album called "Rabbits".
      Most of the fluffy things with long ears that it had seen were rabbits. You spot
      the mistake at once and move the photo.
    worked: >-
      An app learns from 50 red apples and 50 green pears. Shown a green apple, it says
      "pear, 95% sure". That is a **mistake**, and only a **check** by a person catches
      it. After training again with 50 green apples added, it says "apple".
plain:
  hook: >-
    How do you spot a cat? Four legs? A goat has those too! Yet you just know. Could a
    computer learn that?
  explain:
    - >-
      **Machine learning** teaches a computer with **examples**, not rules. We show it
      lots of mangoes. It looks for a **pattern**. That is what shows up again and
      again. Ripe ones are often yellow.
    - >-
      First comes **training**. The computer guesses. If it is wrong, it changes a bit.
      It does this many times. Then it guesses about something new. That is a
      **prediction**.
    - >-
      A computer can make **mistakes**. Say it saw only yellow ripe mangoes. It will get
      green ripe ones wrong. New examples can fix that. A person should **check**
      answers that matter.
  example:
    - A phone app tells farmers if a leaf is sick. It learned from lots of leaf photos.
    - An app learns from old mail. Then it guesses if new mail is junk.
    - An app knows only German birds. It hears a new bird and guesses wrong.
  analogy: >-
    You know the sound of your mother's steps. You heard them many times. A computer
    learns from many examples too. But it uses sums.
  story:
    opening: >-
      Grandfather has hurt his back. Only he can sort the mangoes. The lorry leaves at
      five. {name1} and {name2} ask for his rule. He laughs. "Rule? I look, and I know."
    scenes:
      - >-
        {name2} thinks big means ripe. But a big one is sour! {name1} sees two heaps
        that Grandfather sorted. They take photos for a **machine learning** app. It
        will learn from these examples.
      - >-
        {name1} starts the **training**. The app guesses, checks and changes. {name2}
        holds up a new mango. "Ripe," it says. That is a **prediction**, a guess about
        something new. The mango is sweet!
      - >-
        The app says some green mangoes are not ripe. {name1} stops to **check**. They
        are ripe! The app made a **mistake**. All its ripe photos were yellow. They add
        the green kind and train again.
    ending: >-
      The mangoes are ready just in time. Grandfather checks some. "Alhamdulillah," he
      says. {name1} gives him the best one. "The app learned it all from you."
  dilemma:
    situation: >-
      {name1} and {name2} made an app to spot ripe mangoes. Auntie Nasreen wants it for
      her oranges. She must not send her buyer sour fruit.
    decisions:
      - >-
        {name2} shows the app one orange. It says "Ripe". "It works!" says {name2}. But
        {name1} knows it learned only from mangoes.
      - >-
        Now the app has learned oranges. It is getting dark. "We can trust it," says
        {name2}. Auntie Nasreen asks {name1}, "Shall I close the boxes?"
    ending: >-
      An app that knows mangoes does not know oranges. It needs the right examples. A
      person must check it too. {name1} writes both tips on a card.
  debrief: >-
    You found the pattern. Each Zib has three wheels. So Cart A is a Zib. Cart B is not.
    A computer learns like this too. For five wheels, you could only guess.
  observe: What was your first idea about Zibs?
  summary: >-
    A computer finds patterns in examples. Then it guesses about new things. People
    check its guesses.
  link: A machine cannot want to learn. You can, and you can do good with it.
  reflect:
    elementary: What did you learn by trying many times?
    middle: What has a mistake taught you?
    high: Why do you want to learn?

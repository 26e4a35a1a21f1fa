more:
  - detail: >-
      A classifier has one slot for each class, and its answer must come out of one of
      them. So the list needs care. It works best when each thing fits exactly one
      class, with no gaps and no overlaps.
    everyday: >-
      After a shopping trip, you help to put the food away. Each thing goes in the
      fridge, the freezer or the cupboard. Those are your three classes, and you pick
      one even for a food that is new to you.
    worked: >-
      A **classifier** sorts greetings into "Arabic", "English" or "Turkish". Each of
      those is a **class**. Given "Good morning" it picks "English", and given "Sabah
      al-khair" it picks "Arabic". Picking from the list is **classification**, but
      counting the letters would not be.
  - detail: >-
      At first the line may be in a silly place. Each example on the wrong side tugs it
      a little, until as few as possible are left there. Near the line, a tiny change in
      a measurement can tip a thing into the other class.
    everyday: >-
      You sort the washing into your socks and your father's, going by length. The very
      short and very long ones are easy. Your longest pair and his shortest pair are the
      ones that get mixed up.
    worked: >-
      Three teaspoons are 11, 12 and 13 cm long, and three serving spoons are 23, 25 and
      27 cm. Length is one of their **features**, and the **boundary** goes halfway
      across the gap, at 18 cm. A new spoon of 26 cm is clearly a serving spoon. One of
      17 cm is only just a teaspoon.
  - detail: >-
      The classifier shares out 100 points among the classes that it knows. All the
      points must go somewhere, even when no class fits. So a high score means "more
      like this than the others", which is not the same as "truly this".
    everyday: >-
      Your baby brother knows just two animal words, "cat" and "bird". At the zoo he
      sees a bear and shouts, "Cat!" He is very sure, but he has only picked the closer
      of his two words.
    worked: >-
      A classifier knows only "pen" and "ruler". For a pen, its **confidence** scores
      are pen 96% and ruler 4%. For a lolly stick they are 48% and 52%, so a person
      should check. For a drinking straw they are 94% and 6%, which is sure and wrong.
plain:
  hook: >-
    Socks go here. Shirts go there. How do you know where a new sock goes? What about a
    hat?
  explain:
    - >-
      **Classification** means picking the right group. Each group is a **class**.
      People choose the classes first. Then a **classifier** learns from examples. It
      tells you which kind, not how much.
    - >-
      A classifier uses clues called **features**, like size. A good clue is different
      for each group. Grapes are light and melons are heavy. The line between them is a
      **boundary**. Things near it are hard to sort.
    - >-
      A classifier picks only from classes it knows. It may call a shoe a duck! Its
      **confidence** score shows how sure it seems. A high score can be wrong. A person
      should check close scores.
  example:
    - A smart bin knows paper, plastic and metal. Show it a can. It picks "metal".
    - >-
      Quail eggs are light. Hen eggs are heavy. The line is at 30 grams. A 12 gram egg
      is a quail's.
    - An app knows only mint and basil. It sees a green spoon. It says "basil".
  analogy: >-
    A classifier is like a worker who sorts post. She must put each thing in a box. Even
    a lost sandwich gets sent!
  story:
    opening: >-
      Uncle Fahd had lots of dates to sort. Soft ones were for gifts. Dry ones were for
      baking. His machine knew nothing yet. {name1} and {name2} had to teach it.
    scenes:
      - >-
        {name1} typed "gift" and "baking". "Each group is a **class**," said Uncle Fahd.
        "Picking the right one is **classification**." They showed it many dates.
        {name2} tried a new one. It worked!
      - >-
        {name1} showed {name2} a chart. The machine used two **features**, weight and
        shine. A line split the dates. That was the **boundary**. One date was almost on
        the line. It got two different answers.
      - >-
        {name1} found a pebble in the gift box! The screen said "gift, 99%". "That is
        its **confidence** score," said {name2}. "It is heavy and shiny," said {name1}.
        "And we gave just two choices."
    ending: >-
      {name1} added a new class, "not a date". It learned from stones and sticks. They
      sorted again and checked the boxes. Uncle Fahd kept the pebble. "My finest date!"
      he joked.
  dilemma:
    situation: >-
      {name1} and {name2} run Uncle Fahd's date machine. It picks "gift" or "baking".
      Gift dates cost more. A hotel needs twenty gift boxes in two hours.
    decisions:
      - >-
        {name1} sees that most scores are clear. A few are close, like "gift 52%, baking
        48%". Those go in gift boxes too. "The machine said gift," says {name2}.
      - >-
        {name1} finds yellow dates that are not ripe. They are no good for gifts or
        baking. The machine never saw any before. {name2} tries one. It says "gift 96%".
    ending: >-
      "Are they all good?" asks the hotel cook. Uncle Fahd looks at {name1}. A machine
      sorts fast. But people must pick its classes and check it.
  debrief: >-
    Your line was at 100 grams. The 70 gram fruit was a lime. The 105 gram fruit was
    only just an orange. The potato was called an orange too!
  observe: Which answer did you trust least?
  summary: A classifier uses clues to pick one class. It can seem sure and be wrong.
  link: A machine's choice can change what people pay. Checking close scores keeps it fair.
  reflect:
    elementary: What if you saw a bad date in the best box?
    middle: How can a machine price a crop fairly?
    high: What is fair when similar cases get different answers?

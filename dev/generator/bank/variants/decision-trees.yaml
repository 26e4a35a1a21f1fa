more:
  - detail: >-
      Each reply rules out all the answers down the other branches, so the choices
      shrink quickly. The branches never overlap, which means that there is just one way
      to go each time. These trees are usually drawn upside down, with the root at the
      top.
    everyday: >-
      You help to sort the washing. "Is it wool?" If so, it is washed by hand, and if
      not, you ask "Is it white?" to pick its basket.
    worked: >-
      A shape tree has the **root** "Has it got corners?" The "no" **branch** ends at
      "circle", and the "yes" branch asks "Has it got just three?" A triangle gets two
      yeses and reaches the **leaf** "triangle". A circle is done after one question.
  - detail: >-
      The computer does not know what a question means. It just counts how many of each
      kind land on each side, and gives the question a score for how tidy the groups
      are. A strong first question leaves less to sort, which helps to keep the tree
      short.
    everyday: >-
      Your sister has hidden your Eid gift in one of six rooms, three upstairs and three
      down. "Is it in the house?" tells you nothing new. "Is it upstairs?" rules out
      three rooms, whatever she says.
    worked: >-
      A computer has eight **examples**: 4 lemons and 4 limes. "Has it got a sticker?"
      puts 2 lemons and 2 limes on each side, which is no help. "Is it yellow?"
      **splits** them into 4 lemons and 4 limes. So the computer puts that question
      first.
  - detail: >-
      The path is not a story made up afterwards. It is the very set of steps that the
      tree used, so a fact that is not on it played no part. That also lets you see
      which reply would have to change to get a different answer.
    everyday: >-
      A chart on the fridge says that you cannot play outside yet. You run your finger
      along it: homework done, yes; room tidy, no. Now you know the reason, and just
      what to do about it.
    worked: >-
      A fruit tree calls a cherry a strawberry. To see **why**, read its **path**: "Is
      it red? Yes. Is it small? Yes." Both fruits fit, so you add "Has it got a stone?"
      at that spot.
plain:
  hook: >-
    Guess my animal! I will say only yes or no. Which is a better start? "Is it a
    camel?" or "Can it fly?"
  explain:
    - >-
      A **decision tree** asks one question at a time. The first is the **root**. Each
      reply is a **branch**. Follow just the one that fits. You end at a **leaf**, the
      answer.
    - >-
      A good question **splits** a group in two. "Has it got wings?" splits hens from
      goats. A computer tries lots of questions on **examples**. It keeps the best one.
      Then it splits each new group.
    - >-
      A small tree can show **why** it gave an answer. Follow its **path** of questions
      and replies. It may be wrong, and call a bat a bird. The path shows where. A
      better question fixes it.
  example:
    - >-
      A bin helper asks, "Is it glass?" If so, it asks, "Is it clear?" Paper skips that
      question.
    - >-
      A game has 16 faces. Half wear glasses. Ask about glasses, and eight faces are out
      at once.
    - >-
      An app says you must bring a book back. Its path shows why. Someone is waiting for
      it.
  analogy: >-
    A decision tree is like a walk with signs. Each sign asks one thing. Your reply
    sends you left or right.
  story:
    opening: >-
      Some animal is eating the school's strawberries. No one knows what it is. "It had
      a face," says one child. "We need better questions," {name1} tells {name2}.
    scenes:
      - >-
        It could be one of four animals. Ustadha Mariam shows them a **decision tree**.
        "Start at the **root**, the first question. Follow the **branch** that fits. The
        **leaf** is your answer." {name1} wants to make one.
      - >-
        "Does it have a tail?" asks {name2}. "They all do!" says {name1}. "We need a
        question that **splits** them." They try "Does it fly?" Two do, and two do not.
        One more question splits each pair.
      - >-
        A man sees the thief. The tree says "magpie", a bird. But the thief has fur!
        {name1} traces the **path**. Flies? Yes. Mostly white? No. "There's the
        mistake!" They add, "Does it have feathers?"
    ending: >-
      That night, they watch with Ustadha Mariam. The thief is a big fruit bat! They
      move the strawberries inside. At the fair, {name1} sells them all.
  dilemma:
    situation: >-
      {name1} and {name2} made a decision tree for the garden. It asks, "Did it rain
      today?" Yes means do not water. It rains all week. The plants in the greenhouse
      turn brown.
    decisions:
      - >-
        "I did what the tree said," says the helper. The plants outside look fine.
        {name2} wants to take the tree down. Ustadha Mariam asks {name1} what went
        wrong.
      - >-
        Rain cannot get into the greenhouse! {name1} says sorry to the helper. The tree
        needs a new question. It must find thirsty plants, inside or out.
    ending: >-
      Check a tree's questions before you blame a person. {name1} puts up the new tree.
      The helper tests it. Soon the plants are green again.
  debrief: >-
    The tree had three questions. Each thing met only two. The coin landed on "key". The
    path showed where to add a question.
  observe: Which question did you add for the coin?
  summary: A decision tree asks one question at a time. Its path shows why it gave its answer.
  link: >-
    A tree checks each fact and shows its steps. We should have reasons for what we
    think, too.
  reflect:
    elementary: What would you check first if your pencil was gone?
    middle: When did you decide too fast, without asking first?
    high: Did your last judgement rest on facts or guesses?

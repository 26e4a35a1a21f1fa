more:
  - detail: >-
      People fill the gaps in instructions with common sense, often without noticing. A
      computer cannot, so a big job must be split into steps small enough to need no
      guessing. The reward is that anyone who follows them from the same start gets the
      same result.
    everyday: >-
      Brushing your teeth has an algorithm. Take off the cap, squeeze a pea of paste
      onto the brush, brush for two minutes and spit. Try squeezing before the cap is
      off, and you will see why order matters.
    worked: >-
      Here is an **algorithm** with **precise** steps: start with 4, add 1, then double
      it. You get 10. Now change the **order**: start with 4, double it, then add 1. The
      same steps give 9.
  - detail: >-
      Each time round a loop, the computer asks a yes-or-no question to see if it should
      go on. Something must change along the way, or the answer will always be the same.
      A choice can also sit inside a loop, so that each item is treated in the way it
      needs.
    everyday: >-
      You help to bring in the washing. If a shirt is dry, it goes in the basket, and if
      not, it stays on the line. You do this again and again until you have felt every
      shirt.
    worked: >-
      Take the marks 4, 9, 6 and 8. A **loop** looks at each one in turn, and **if** the
      mark is more than 7, it gives a star. The **condition** "more than 7" comes out
      no, yes, no, yes. The loop stops at the end of the list, with two stars given.
  - detail: >-
      The place where you notice a bug is often later than the step that caused it. So
      programmers write down what they expect after each step, and look for the first
      one that differs. They change one thing at a time, so that they know which change
      helped.
    everyday: >-
      Your paper boat sinks each time you make it. You go through your folding notes
      line by line and find that one fold was left out. You add it, make a new boat and
      test it in the sink.
    worked: >-
      The steps for pricing 5 pens at 3 coins each say "add 5 and 3", which gives 8.
      That is a **bug**. To **debug** it, change "add" to "multiply" and test again: 15.
      Working out 3 + 3 + 3 + 3 + 3 is right too, but one step is more **efficient**
      than four.
plain:
  hook: >-
    You tell a robot, "Put jam on the bread." It puts the whole jar on top! What should
    you have said?
  explain:
    - >-
      An **algorithm** is a list of clear steps. A recipe is one. The **order** matters.
      Socks go on before shoes! Each step must be exact, like "Walk three steps."
    - >-
      An algorithm can choose with the word **if**. If it rains, take a coat. It can
      also do steps again and again. That is a **loop**. A loop needs a way to stop.
    - >-
      A mistake in the steps is a **bug**. To **debug**, check the steps one by one.
      Find it, fix it and test again. Two algorithms can do the same job. One may be
      faster.
  example:
    - >-
      Which mango is heaviest? Weigh two and keep the heavier. Try it with the next. Go
      on until none are left.
    - >-
      A lift keeps going until it gets to your floor. If the door is blocked, it opens
      again.
    - >-
      A class writes steps to share 12 oranges. With 13, the steps do not work. That is
      a bug.
  analogy: >-
    An algorithm is like telling a guest the way. Miss out one turn, and your guest gets
    lost.
  story:
    opening: >-
      It was Ramadan, and the street shared iftar. {name1} and {name2} made a robot arm
      to pour drinks. Sixty cups were ready. "Now we tell it how," said {name2}.
    scenes:
      - >-
        {name2} told it to pour, then get a cup. Splash! Juice ran over the tray. "It
        did what we said," said {name1}. "An **algorithm** is a list of clear steps.
        They must be in the right **order**."
      - >-
        One good cup! {name2} began to type the steps again. "Use a **loop**," said
        {name1}. "It repeats the steps for us. And **if** the jug is empty, make it
        beep." Soon lots of cups were full.
      - >-
        All the cups were full. But the arm kept going. It poured juice on Uncle Osman's
        feet! "A **bug** is in our steps," said {name1}. "Time to **debug**." They read
        each line. "We never told it when to finish!"
    ending: >-
      They fixed the step and tested it. The arm filled three cups and stopped. It was
      time for iftar. {name1} gave out the drinks. "It served my feet first," said Uncle
      Osman.
  dilemma:
    situation: >-
      {name1} and {name2} made a robot arm. It pours drinks for iftar. It worked well
      all week. Now they have small cups too. Juice is spilling!
    decisions:
      - >-
        {name1} stops the arm. The big cups are fine. Each small cup has spilt. "The arm
        is worn out," says {name2}. Just one jug is left.
      - >-
        {name1} adds a new step. Small cups get two seconds of juice. Big cups get
        three. "Run all sixty!" says {name2}. No one has tried the new step yet.
    ending: >-
      All the cups are filled just right. {name1} writes the steps on a card for others.
      The last line says, "New cups? Test again."
  debrief: >-
    Clear steps and a loop made three stairs. The last step left a gap. It needed 3
    moves left. Fixing that step is debugging.
  observe: When did you first see the bug?
  summary: >-
    An algorithm is clear steps in order. Computers just follow them. So we test them
    and fix bugs.
  link: >-
    A computer can repeat one bad step many times. So take care. Other people need your
    work.
  reflect:
    elementary: Which daily job could you do with more care?
    middle: When did checking your work help someone else?
    high: What should you do if your code fails someone?

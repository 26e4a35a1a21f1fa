more:
  - detail: >-
      The computer looks at how one number changes when another does. It works out how
      much the answer tends to rise or fall at each step. That lets it fill in amounts
      that lie between its examples.
    everyday: >-
      A tablet on charge says "40 minutes until full". It cannot see the future. It is
      predicting an amount from how fast the battery has filled before.
    worked: >-
      Washing 4 plates took you 2 minutes, 10 plates took 5, and 12 plates took 6.
      **Regression** finds the pattern, half a minute for each plate. It can then
      **predict** 4 minutes for 8 plates. The answer is an amount, not a group such as
      "quick" or "slow".
  - detail: >-
      A straight line can change in just two ways. It can slide up or down, and it can
      tilt. The computer gives each line one score for all its gaps together, and finds
      the slide and tilt that make the score smallest.
    everyday: >-
      Your family marks your height on a chart each birthday. The marks wobble a bit,
      but you can lay a ruler close to them all. Follow the ruler along, and you have a
      good guess for next year.
    worked: >-
      Bags of 2, 4 and 6 apples weigh 210, 380 and 610 grams. A line that adds 100 grams
      for each apple guesses 200, 400 and 600. The **error** is 10 grams for the first
      bag, 20 for the second and 10 for the third. The line touches no dot, yet it is
      close to all three.
  - detail: >-
      Inside the range, there are real dots on both sides to hold the line in place.
      Beyond it there are none, so even a slightly wrong tilt grows into a big miss.
      Real things also fill up, run out or get tired, and a straight line never does.
    everyday: >-
      You can skip with a rope 60 times in one minute, and 120 times in two. A line says
      that you would skip 18,000 times in five hours. Your legs would give up long
      before that!
    worked: >-
      A pan of water is at 30, 40 and 50 degrees after 1, 2 and 3 minutes. The **range**
      is 1 to 3 minutes, so 45 degrees at two and a half minutes is a safe guess. For 20
      minutes, the line says 220 degrees. Really, the water boils at about 100 and gets
      no hotter.
plain:
  hook: >-
    Four guests ate eight samosas. Six guests ate twelve. Now ten guests are coming! How
    many should you make? Computers can guess this too.
  explain:
    - >-
      **Regression** helps a computer **predict** an amount. To predict is to make a
      good guess. It learns from past examples. Its answer is a number, not a group.
    - >-
      Each example is a dot on a chart. The computer draws a line near the dots. It need
      not touch them all. The line gives the guesses. A guess may miss the real number.
      That gap is the **error**.
    - >-
      Examples go from lowest to highest. That is the **range**. Far past it, a guess
      can be very wrong. A line says a bean plant grows for ever. Real plants stop.
  example:
    - A model learns how wind changes a boat trip. Today it guesses 105 minutes.
    - A line guesses 40 coconuts. The shop sells 43. The error is 3.
    - >-
      A shop sells less tea on warm days. For a very hot day, the line goes below zero.
      That cannot be!
  analogy: >-
    A fruit seller lifts a melon. "About three kilos," she says. She has held many, so
    she is close. But she cannot guess for a lorry.
  story:
    opening: >-
      Aunt Dilnoza baked too much bread, or too little. She knew how many buses would
      come. But she still guessed wrong. {name1} found her notes on buses and sales.
    scenes:
      - >-
        "The laptop could say busy or quiet," said {name2}. "No, tell me how many!" said
        Aunt Dilnoza. "We need **regression**," said {name1}. "It learns from past days.
        It predicts an amount."
      - >-
        The laptop drew a line near the dots. "Four buses means 120 loaves," said
        {name1}. The next day, three were left. "We got it wrong!" said {name2}. "That
        gap is the **error**," said {name1}.
      - >-
        Fifty buses were coming for a festival! "The line says 1,040 loaves," said
        {name2}. "Wait!" said {name1}. "Our **range** is one to six buses. We know
        nothing about fifty."
    ending: >-
      {name1} asked the old tea seller. "They all get free food," he said. "Bake three
      hundred." They sold nearly all of it. The new dot was far below the line.
  dilemma:
    situation: >-
      {name1} and {name2} help Aunt Dilnoza bake. A line guesses how much bread will
      sell. It knows days with one to six buses. Now its guesses are too high.
    decisions:
      - >-
        {name1} sees one dot far above the rest. It says 800 loaves for just two buses.
        It pulls the whole line up. "Strange," says {name2}.
      - >-
        The line works well for a week. Now thirty buses may come in one day. "The line
        says 640 loaves," says {name2}. Aunt Dilnoza asks {name1}, "Shall I buy the
        flour?"
    ending: >-
      Aunt Dilnoza puts the chart by the oven. {name1} writes two questions under it.
      Are the dots right? Is today like the days we have seen?
  debrief: >-
    Your line said 18 dates for 6 guests. They really ate 20. So the error was 2. You
    just did regression!
  observe: Would your line work for 500 guests?
  summary: >-
    Regression guesses an amount from past examples. Far from those, it can be very
    wrong.
  link: A good guess helps us cook just enough. Then less food is wasted.
  reflect:
    elementary: What could you count to waste less at home?
    middle: What could your school predict to waste less?
    high: Is it worse to predict too much iftar food or too little?

more:
  - detail: >-
      The goal steers every later step. It tells the team which data to gather and what
      score will count as a pass. It also helps to measure how things stand before you
      start, or you will never know if they got better.
    everyday: >-
      You want to build a clever alarm, because your brother is always late for school.
      Then you ask him about it. He wakes up in good time but can never find his shoes,
      so an alarm would not have helped.
    worked: >-
      A class starts the **AI project cycle** by talking to the caretaker. The
      **problem** is that taps are left running, which wastes 200 litres a week. "Save
      water" is too fuzzy to check. So their **goal** is "Waste under 50 litres a week
      by the end of term".
  - detail: >-
      A computer cannot tell a true example from a mistaken one, so it tries to learn
      from both. It also learns little about cases that hardly ever appear. That is why
      teams count how many examples they have of each kind, and fill the gaps first.
    everyday: >-
      You want an app to sort your building bricks, so you take photos of each kind.
      Looking through them, you find some blurred ones and one of the cat. You take
      those out before the app starts to learn.
    worked: >-
      A team sets out to **collect data** and gets 100 photos of ripe figs and 100 of
      unripe ones. They **look through** them and remove 10 that are blurred. They use
      150 for **training** and keep 40 back for a test. The result is a **model** that
      looks at a fig and guesses "ripe" or "unripe".
  - detail: >-
      A model can score well on its old examples just by remembering them, so only new
      ones show what it has learnt. The mistakes are the most useful part of a test. If
      they have something in common, that tells the team what to fix in the next round.
    everyday: >-
      You bake a few trial biscuits before Eid, and your sister says that they are too
      dry. You add butter and try again before making the big batch. Next year, with a
      new oven, you will need another trial.
    worked: >-
      A litter sorter has a goal of 18 right out of 20. In its first **test** it gets
      13, and most of its misses are crushed cans. The team adds photos of crushed cans,
      trains it again and gets 19 on a new test. After two rounds of the **cycle**, it
      is ready to **use**.
plain:
  hook: >-
    A team made a robot to find lost socks. "But we only lose keys," said the family.
    What should the team have done first?
  explain:
    - >-
      We build AI in steps, the **AI project cycle**. First, pick a **problem**. Ask the
      people who need help. Then set a clear **goal** that you can count.
    - >-
      **Collect data** that fits your goal. To spot sick plants, get sick and healthy
      ones. **Look through** it and fix mistakes. Then the computer learns. This
      **training** makes a **model**, the part that guesses.
    - >-
      **Test** the model on new examples. Not good enough? Go back a step. Good enough?
      **Use** it, and keep watch. Things change, so it may need to learn again. A
      **cycle** goes round and round.
  example:
    - >-
      Some students want to help with floods. They ask people first. People need one
      hour's warning. That is the goal.
    - >-
      A school counts its lunches. One week shows none. It was a holiday! They take it
      out before training.
    - >-
      A model guesses bus times well. Then snow comes, and it is wrong. The team trains
      it again.
  analogy: >-
    A tailor first asks what you need. She measures you and sews. You try it on, and she
    fixes it. When you grow, she starts again.
  story:
    opening: >-
      {name1} and {name2} had to build something for the fair. "A robot that serves
      coffee!" said {name2}. They ran to tell Ibu Sari, who grew coffee beans. She was
      out in the rain.
    scenes:
      - >-
        Ibu Sari did not want a robot. "What do you need?" asked {name1}. "A warning
        before rain wets my beans!" "The **AI project cycle** starts with a
        **problem**," said {name1}. "Our **goal** is to catch eight showers in ten."
      - >-
        First they took photos of the sky. That was their **data**. {name2} wanted to
        rush, but {name1} checked it. They took out photos of a thumb. Then the computer
        learnt. This **training** made a **model** that could guess rain.
      - >-
        In the **test**, it caught five showers in ten. "We failed," said {name2}. But
        it had only missed morning rain. They had no morning photos! "Now we know what
        to fix," said {name1}. "It is a **cycle**. We go round again."
    ending: >-
      They added morning photos. Now it caught nine showers in ten. Ibu Sari's beans
      stayed dry. "Done, until the season changes," said {name1}. {name2} put a hat on
      the camera.
  dilemma:
    situation: >-
      {name1} and {name2} made a rain alarm. It works on one hill farm. Pak Yusuf wants
      it for fifty valley farms. All their beans are at risk.
    decisions:
      - >-
        {name1} looks at the valley clouds. They are not like the hill clouds. "It works
        up here," says {name2}. "Just say yes!"
      - >-
        The alarm now works in the valley. Then the season changes. Haze, like thin
        smoke, fills the sky. A farmer calls {name1}. "It keeps ringing, but no rain
        comes!"
    ending: >-
      The beans stay dry. Pak Yusuf sends some to the school. {name1} will check the
      alarm each month. "When does this end?" asks {name2}. {name1} draws a circle.
  debrief: >-
    You guessed 20 cups for sun and 10 for cloud. That was close twice. But your data
    had no match days. Get some, and go round again.
  observe: What else could change how much juice is sold?
  summary: Pick a problem. Get data. Train, test and use a model. Then go round again.
  link: >-
    Good projects start by listening. Asking people shows respect. It teaches us new
    things too.
  reflect:
    elementary: What would you ask someone you want to help?
    middle: Who might you forget to ask about a school AI?
    high: What is fair when two groups want opposite things?

more:
  - detail: >-
      AI learns a task best when there are many examples and a clear right answer. Tasks
      that are different every time, or that rest on trust, are much harder to hand
      over. When a machine does take on a task, a new one often appears, because someone
      has to check its work.
    everyday: >-
      A dishwasher has taken over the scrubbing in your kitchen. But someone still
      clears the table, loads the racks and puts the plates away. There is a new chore
      too, which is cleaning the filter.
    worked: >-
      A baker's job has five **tasks**, which are counting stock, ordering flour,
      shaping loaves, tasting and greeting customers. AI takes on the first two, so
      three are left. Checking the AI's orders is a new task, which makes four.
  - detail: >-
      To make even one word of a reply, a big model does billions of tiny sums. Each sum
      takes a little power, and nearly all of that power turns into heat. The heat has
      to be carried away day and night, or the chips would slow down and fail.
    everyday: >-
      After an hour of games, your family's laptop is hot, its fan is whirring and its
      battery is low. That is one small computer working hard. The halls that run AI
      hold thousands of bigger ones.
    worked: >-
      Imagine a **data centre** with 10,000 computers, each using as much
      **electricity** as a small heater. That is like 10,000 heaters switched on in one
      hall. If cooling each one took 2 buckets of **water** a day, the hall would need
      20,000 buckets.
  - detail: >-
      A bigger model does more sums for each answer, even when the question is easy. So
      a small tool made for one job can often do it with far less power. To judge
      fairly, also compare the tool with how the job would be done without it.
    everyday: >-
      You would not fill the whole bath to wash one apple, or take the car to visit next
      door. But the car is just right for taking Grandma to the hospital. You match what
      you use to what you need.
    worked: >-
      Say that each AI picture takes 1 unit of power, and you need one picture for a
      card. If you plan your words and get it in 2 tries, you use 2 units. If you tap
      "again" without thinking until you have 40, you use 40 units, and 38 of them are
      **waste**.
plain:
  hook: >-
    A tablet gets warm when you play. Now think of a hall full of computers. Lots of AI
    runs there. What keeps it cool?
  explain:
    - >-
      A job is made of many small **tasks**. AI can do some, like counting. Others need
      a caring person. Many jobs change. Some end, and new ones start.
    - >-
      Big AI runs in a **data centre**. That is a hall full of computers. They use
      **electricity**. Making it from coal or gas harms the air. **Water** cools them.
      Their old metal parts become waste.
    - >-
      AI can help the Earth. It can find water leaks. Ask what it saves and what it
      uses. Using more than you need is **waste**. Pick the simplest tool that works.
  example:
    - >-
      AI types Dr Farah's notes. She has more time for sick people. Her typist is
      learning a new job.
    - >-
      Singapore has many data centres. They used lots of power. So it stopped new ones
      for a while.
    - A small AI waters only the dry date palms. It saves more water than it uses.
  analogy: >-
    Using AI is like ordering food. You do not see the hot kitchen. But it is there. So
    order only what you need.
  story:
    opening: >-
      {name1} and {name2} were at Aunt Moza's date farm. She had a new AI to save water.
      Mr Yaqub looked after the palms. He began to pack his bag.
    scenes:
      - >-
        "The machine waters now," he said. "Who needs me?" {name1} made a list of all he
        did. "Your job has fourteen **tasks**. The AI does one." Aunt Moza needed him to
        check it, too.
      - >-
        {name2} made sixty AI goat videos. "It uses nothing. It's in the cloud!" So they
        went to see a **data centre**. It was full of computers. {name1} felt the heat.
        They used lots of power. Water kept them cool.
      - >-
        "Turn off the farm's AI!" said {name2}. {name1} checked first. It used a little
        water. It saved much more. "That one is worth it." "And my goats?" "One was
        funny. The rest were **waste**."
    ending: >-
      One day the AI got the soil wrong. Mr Yaqub found a broken part. {name1} added
      task fifteen to the list. Mr Yaqub stayed.
  dilemma:
    situation: >-
      Aunt Moza wants an AI to sort her dates. A man comes to sell one. She asks {name1}
      and {name2} to help her choose.
    decisions:
      - >-
        The small tool runs on sunshine. The giant one runs in a data centre. It makes
        lots of videos too. Both sort just as well. They cost the same. Aunt Moza looks
        at {name1}.
      - >-
        Mrs Leela has sorted dates for ten years. Now she is worried. Someone will need
        to check the new machine. Aunt Moza asks what {name1} thinks.
    ending: >-
      The small tool sorts the dates. Mrs Leela checks its work. She saves the best date
      for {name1}.
  debrief: >-
    Two tools saved more than they used. The video maker did not. You found out by
    counting both sides.
  observe: Which result was the biggest surprise?
  summary: AI changes jobs. It needs power, water and metals. Ask if it is worth it.
  link: Power and water are blessings we share. Use only what you need.
  reflect:
    elementary: How can you waste less when you use a screen?
    middle: Which use of AI is worth its cost?
    high: Who should answer for AI's faraway costs, you or companies?

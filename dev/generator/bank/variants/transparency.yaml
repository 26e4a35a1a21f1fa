more:
  - detail: >-
      You often cannot tell from the outside whether a person or a machine made a
      choice. An AI may also give an answer to something it was never built for, with no
      sign of trouble. Its makers know how it was tested, so the warning has to come
      from them.
    everyday: >-
      A cereal box tells you what is inside, who made it and that it may contain nuts.
      You do not need to visit the factory to decide if it is right for you. Being open
      about AI is like putting that label on it.
    worked: >-
      One bird app says only, "Knows every bird!" Another says, "This app uses AI. It
      learned from 200 kinds of European birds, and it is often wrong about chicks." The
      second shows **transparency**, and its words about Europe and chicks tell you its
      **limits**.
  - detail: >-
      Nobody writes the rules inside a learning AI. It finds its own, and holds them as
      long lists of numbers that people cannot simply read. So testers change one part
      of the input at a time, and watch for the change that flips the answer.
    everyday: >-
      The coach leaves you off the team and just says, "No." You have no idea what to
      work on. If she says, "Your passes keep going wide," you can practise, or tell her
      that she has mixed you up with someone else.
    worked: >-
      A **black box** marks your story and says only, "4 out of 10". A better tool gives
      a **reason**, "4 out of 10, because the story is under 100 words." You wrote 300
      words, so now you can tell that it missed some of your pages.
  - detail: >-
      An AI sees only the data that it is given, and your case may have a fact that is
      not in there. A person can listen, ask questions and take that fact into account.
      Keeping a record of such cases also helps the makers to fix the tool for everyone.
    everyday: >-
      The shop's self-checkout charges your dad twice for one loaf. He does not argue
      with the screen. He calls a helper, who looks in the bag and takes the extra
      charge off.
    worked: >-
      A school camera reports, "Layla was absent on Tuesday." Layla makes an **appeal**
      by saying, "I was here. Please look again." Her teacher finds Tuesday's work in
      her book, and changes "absent" to "present".
plain:
  hook: >-
    You put your painting in a contest. A machine looks and says, "No." That is all.
    What would you want to ask?
  explain:
    - >-
      **Transparency** means being open about AI. People should say when they use it.
      They should say its job and how it learned. They should tell you its **limits**.
      Those are things it does badly.
    - >-
      Some AI does not show why it answered. We call it a **black box**. It might use
      the wrong clue. A good **reason** names the clue. Then we can find mistakes.
    - >-
      People are in charge of AI. They must fix its mistakes. You can ask a person to
      look again. That is an **appeal**. Big choices need the most checking.
  example:
    - >-
      A bus chat says, "I am an AI. I do not know about late buses." Now Mariam knows
      when to trust it.
    - >-
      An app says a farmer's plant is sick. It shows where it looked. That is her thumb!
      The plant is fine.
    - >-
      An AI says Thabo kept a library book. He asks Mrs Pillay. She finds the book and
      fixes the mistake.
  analogy: >-
    Your maths teacher says, "Show your working." Then she can see where you went wrong.
    We ask AI to do the same.
  story:
    opening: >-
      Grandfather grew sweet mangoes. The packing house always paid him well. Then one
      week, they all got "Low grade". {name1} and {name2} went to ask why.
    scenes:
      - >-
        "Which person checked our fruit?" asked {name1}. "An AI camera did," said the
        clerk. There was no sign. No one had told the farmers. "We should be open," he
        said. "That is **transparency**."
      - >-
        The AI gave no reasons. It was a **black box**. Better mangoes did not help.
        Then {name1} moved one mango to a blue crate. Top grade! "It's judging the
        crate!" said {name2}.
      - >-
        "The computer has decided," said the clerk. "We want to **appeal**," said
        {name1}. "Please ask a person to look again." Mrs Shaikh, the boss, came to see.
        "Our mistake," she said. "I must fix it."
    ending: >-
      Mrs Shaikh paid Grandfather and the other farmers. {name1} ran home to tell him.
      "I worried about rain and bugs," he said. "But never about the box!"
  dilemma:
    situation: >-
      An AI camera grades mangoes. The grade sets each farmer's pay. Mrs Shaikh wants
      the farmers to trust it. She asks {name1} and {name2} to help.
    decisions:
      - >-
        They need a notice. The camera often gets wet fruit wrong. Rain is coming soon.
        {name2} is afraid to tell people. {name1} picks up the pen.
      - >-
        Mr Patil gets a low grade. He is sure it is wrong. "We need a fair rule," Mrs
        Shaikh tells {name1}.
    ending: >-
      Now each grade comes with a reason. Farmers know who to ask. Mr Patil gives
      {name1} a mango to say thanks.
  debrief: >-
    Size and spelling did not change the answer. Colour did. You found the AI's hidden
    reason. Is colour a fair way to choose?
  observe: What would you say if Poster 3 were yours?
  summary: >-
    You should be told when AI is used. You should know why it chose. A person should be
    there to ask.
  link: >-
    Making choices about people is a trust. Even with AI, we must give reasons and fix
    mistakes.
  reflect:
    elementary: How would you tell someone why they were not picked?
    middle: How does it feel when no one tells you why?
    high: What would you owe the people that your system judges?

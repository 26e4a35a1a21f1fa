more:
  - detail: >-
      Each time you work something out, the links in your brain for that skill get a
      little stronger. Reading a finished answer does much less, even though it feels
      easier. So try by yourself first, and ask for the smallest help that gets you
      moving again.
    everyday: >-
      If your big sister ties your laces every morning, your shoes look perfect. But on
      sports day she is not there, and you are stuck. If she shows you one loop and lets
      you try, soon you will not need her.
    worked: >-
      Ask "What is 6 × 14?" and you just copy 84. Ask "Give me a hint for 6 × 14" and
      you get "Split 14 into 10 and 4", so you work out 60 + 24 yourself. That gives you
      **practice**, and if you mention the hint, you have used AI **honestly**.
  - detail: >-
      Each task is set to build or check one main skill. A tool that does that very
      skill for you spoils the task, while help with a side job may not. That is why the
      rule can change from one day to the next, even with the same teacher.
    everyday: >-
      Picking up the ball is fine in basketball, but a striker who does it in football
      gives away a free kick. Your hands are the same, and only the game has changed. So
      you find out the rules before you play.
    worked: >-
      The **rules** on Monday's story say, "You may use AI to check spelling." The rules
      on Friday's spelling test say, "No tools." Asking AI "How do you spell 'because'?"
      is fine on Monday, but it is cheating on Friday.
  - detail: >-
      A reader sees only the finished page, and will think that all of it came from you.
      A note keeps that picture true, and lets people praise the part that really is
      yours. It is easiest to write if you jot down each bit of help as you go.
    everyday: >-
      A guest loves the cake at Eid and asks if you made it. You say, "Mum baked it, and
      I did the icing." Now the praise that you get is really yours.
    worked: >-
      The note "I had some help" leaves the reader guessing. The note "A chatbot
      suggested three titles and fixed two spellings. I wrote all the sentences" gives
      proper **credit**. It names the tool, what it did and what you did.
plain:
  hook: >-
    What if a robot took your swimming lessons for you? It sounds great! But what
    happens when you jump in?
  explain:
    - >-
      Use AI **honestly**. Do not call its work yours. Your brain needs **practice** to
      grow. So ask AI for a hint or a quiz. Then try it with the screen off.
    - >-
      Each task has its own **rules**. Your teacher sets them. A test shows what help
      you need. If AI does it, your teacher cannot tell. Not sure? Ask first.
    - >-
      If AI helped you, say how. That is giving **credit**. Changing a few words does
      not make them yours. Did you hide some help? Tell your teacher.
  example:
    - Bilal is stuck on a sum. He asks AI for a hint. Then he does the next one alone.
    - >-
      Miss Ali uses colours to show if AI is allowed. One day she forgets. So Kareem
      asks before he starts.
    - Shamma adds a note to her poster. "A chatbot gave me headings. I wrote the rest."
  analogy: >-
    A coach can show you how to lift. But if the coach lifts, you get no stronger. Let
    AI coach. You do the lifting.
  story:
    opening: >-
      {name1} had to write a poem. The page was still empty. {name2} wanted to play. A
      chatbot wrote it in four seconds.
    scenes:
      - >-
        Miss Hosein loved the poem. She picked it to be read out. At break, {name2}
        said, "Make one about me!" {name1} could not. The class had done a week of
        **practice**. {name1} had done none.
      - >-
        {name1} told {name2} the truth. "You used AI too!" "Only for rhymes," said
        {name2}. The **rules** said AI could give rhymes. But the lines had to be yours.
        Anisa had worked hard on hers. {name1} felt bad.
      - >-
        {name1} told Miss Hosein everything. "That was brave," she said. "Anisa will
        read instead. You will write a new poem. If AI helps, give it **credit**. Say
        what it did."
    ending: >-
      The new poem took three evenings. {name1} added a note. "AI gave me one rhyme. The
      rest is mine." Miss Hosein liked this poem more.
  dilemma:
    situation: >-
      {name1} and {name2} are writing a turtle story for a contest. AI may give ideas.
      The words must be their own. They must list any help. They still need an ending.
    decisions:
      - >-
        They are stuck. "The chatbot could finish it," says {name2}. "It's only one
        page." {name1} thinks about the rules.
      - >-
        The chatbot's questions helped them finish. Now a form asks, "Did you use AI?
        How?" {name2} is afraid to say yes. {name1} holds the pen.
    ending: >-
      The story wins second prize. A judge asks about the ending. {name1} has lots to
      say. That is easy when the work is yours.
  debrief: >-
    Copying 47 gave you one answer. The hint helped you find the rule. Double, then add
    one. Now you can do more alone.
  observe: Which felt better, copying or working it out?
  summary: Do your own thinking. Follow the rules. Say what the AI did.
  link: Your name alone says that you did it all. If AI helped, a note tells the truth.
  reflect:
    elementary: How does praise for your own work feel?
    middle: What would you tell a friend who copies from a chatbot?
    high: How could true words about AI help still mislead someone?

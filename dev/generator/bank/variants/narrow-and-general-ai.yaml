more:
  - detail: >-
      A narrow AI gets its skill from examples or rules about one job, and from nothing
      else. Even its possible answers are often fixed in advance. To give it a new job,
      people usually have to gather new examples and train it again.
    everyday: >-
      A robot vacuum learns its way round every chair in your home. But it cannot fold
      your prayer mat or tell you when the rice is done. Cleaning floors is its only
      job.
    worked: >-
      Give a bird-song app 100 bird calls, and it might name 95 correctly. Play it a
      squeaky door, and it says "parrot". This **narrow AI** is a **specialist**. Bird
      song is its **domain**, and doors are outside it.
  - detail: >-
      To carry a skill across, you must notice that two jobs are alike underneath, even
      when they look different. People often manage this after one or two tries.
      Machines tend to need far more examples, which is one reason why general AI is so
      hard to build.
    everyday: >-
      You learnt to roll clay flat in art class. The first time your grandmother hands
      you some dough, you already half know what to do. A general AI would have to use
      old skills in new places like that.
    worked: >-
      In maths you learn that 12 shared among 3 is 4 each. Later, with no new lesson,
      you split 12 players into 3 teams and a 12-page story over 3 nights. That is
      **transfer**. A **general AI** would need to do this with almost any skill.
  - detail: >-
      A chatbot learns from a huge amount of writing, but that writing covers some
      subjects far better than others. Its answers sound just as smooth when it has
      little to go on. So you cannot spot its weak places by its tone, only by checking.
    everyday: >-
      A chatbot gives you a good riddle for your Eid party. Can it help with the rules
      of your favourite playground game too? Ask it about three rules that you know
      well, and you will soon find out.
    worked: >-
      You **test** a **chatbot** with three sets of ten questions that you can check. It
      scores 10 on capital cities, 8 on sums and 3 on the streets of your town. Its
      skills are **uneven**. The first score alone would have fooled you.
plain:
  hook: >-
    A chess program can beat the best player. But it cannot play snap. You can! So who
    is smarter?
  explain:
    - >-
      **Narrow AI** is made for one kind of job. One app finds roads. One plays chess.
      It may do that job better than us. But it cannot do a new kind of job.
    - >-
      You can learn many jobs. One job helps you with the next. **General AI** would
      learn almost any job too. We see it in films. In real life, people are still
      working on it.
    - >-
      A **chatbot** is an AI you talk with. It can do some hard things. It can still get
      easy things wrong. So **test** it on the job you need. Ask things you can check.
  example:
    - An AI picks out bad dates very fast. Give it limes, and it is stuck.
    - >-
      Chess teaches a child to plan. That helps her pack for a trip. General AI would do
      this too.
    - >-
      A chatbot writes good poems. A girl asks it for three bus times. It gets two
      wrong.
  analogy: >-
    A key opens just one lock. Narrow AI is like that. A lock maker can open almost any
    lock. General AI would be like that.
  story:
    opening: >-
      Tulpar was a chess program. It won every game. The chess club went to camp.
      {name2} took Tulpar and left the camp book. {name1} was not happy. "Tulpar is so
      clever," said {name2}.
    scenes:
      - >-
        "How do we put up a tent?" {name2} asked Tulpar. "That is not a legal move," it
        said. Saying please did not help. "It is **narrow AI**!" said {name1}. "It was
        made for one job, chess."
      - >-
        The poles bent like a kite's sticks. That showed {name1} how to put the tent up.
        "Could a machine learn any job like that?" asked {name2}. "That would be
        **general AI**," said Mr Serik. "People are still working on it."
      - >-
        Mr Serik's chatbot wrote a good poem. "It can plan our hike!" said {name2}.
        "First we **test** it," said {name1}. They asked how to cross the stream. "Use
        the bridge," it said. There was no bridge.
    ending: >-
      They used Mr Serik's map and found the lake. That night, Tulpar beat them all at
      chess. "Still so clever," said {name2}. "At chess," said {name1}. "But we put up
      the tent!"
  dilemma:
    situation: >-
      The chess club is at camp. {name1} has an app that names flowers well. {name2}
      finds some wild mushrooms. "Your app can tell us which are safe!"
    decisions:
      - >-
        {name1} reads that the app knows flowers. It says nothing about mushrooms.
        {name2} wants to cook them. Their coach, Mr Serik, is at the stream.
      - >-
        Mr Serik throws the mushrooms out. He asks {name1} for a note about the app.
        "Say it is no good," says {name2}. But it got twenty flowers right.
    ending: >-
      The note goes in the camp book. Later, a big bird flies by. {name2} lifts the
      phone, then smiles at {name1}. "I know. Not its job."
  debrief: >-
    Your machine got the cat and duck right. It called the camel and table cats. It
    called the fish a duck. Narrow AI also fails outside its own job.
  observe: What do you know that your machine does not?
  summary: >-
    Narrow AI does one kind of job. General AI would learn almost any job. It is still a
    goal.
  link: Even the best machine has limits. So do we. Saying "I do not know" helps us learn.
  reflect:
    elementary: What do you still need help with?
    middle: When did it help to say "I do not know"?
    high: How can you be honest about your limits?

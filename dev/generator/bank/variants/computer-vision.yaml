more:
  - detail: >-
      This is hard because the same thing hardly ever gives the same numbers twice. Move
      it a little or switch on a lamp, and nearly every pixel changes. So the program
      cannot look for an exact copy, and must find patterns that stay the same.
    everyday: >-
      You point a phone at the back of a cereal box, and it reads the words aloud for
      your grandfather. The camera only took a picture. Computer vision found the
      letters in it.
    worked: >-
      A grey photo of a fruit bowl reaches the computer as **pixels**: 212, 208, 95, 90
      and a million more. **Computer vision** turns those numbers into "three oranges
      and one pear". With **detection**, it also draws four boxes to show where each
      fruit is.
  - detail: >-
      Edges make a good start because they often mark where one thing ends and the next
      begins. They also stay in place when the light gets a little brighter or dimmer.
      The same few lines and curves can build almost any object, just as a few letters
      can build any word.
    everyday: >-
      In a drawing game, your friend makes a few lines, and you have no idea what they
      are. The lines become a half circle and a tall, thin box, then a dome and a tower.
      "A mosque!" you shout, building up your answer much as a computer does.
    worked: >-
      Along one row of a photo, the brightness goes 240, 238, 30, 28, and that big drop
      is one of many **edges**. The edges join into **shapes**: a triangle on top of a
      square. In the **example** photos, those were usually a roof and a wall. So the
      system says "house".
  - detail: >-
      While it learns, the system is only told whether its answer was right. It is not
      told which part of the picture mattered. So it settles on any clue that works, and
      a big patch of colour is often easier to use than a tricky shape.
    everyday: >-
      Your photo app finds your cat easily when she sits on the rug. Then she curls up
      on a shelf with her face hidden, and it calls her a furry hat. Even your baby
      sister would not be fooled.
    worked: >-
      An AI learns from 50 photos of spoons on a red cloth and 50 of forks on a blue
      one. In a **test** on the same cloths, it gets 10 out of 10. Swap the cloths, and
      it gets 1 out of 10. It had learnt the **wrong clue**, the colour of the
      **background**.
plain:
  hook: >-
    You can spot a cat at once. A computer gets only lots of numbers. How can it find
    the cat?
  explain:
    - >-
      A camera cannot tell what is in a picture. **Computer vision** is AI that can. It
      starts with **pixels**, colour dots saved as numbers. It can name things, count
      them and read signs.
    - >-
      First a computer finds **edges**, where dark meets light. Edges make **shapes**.
      Shapes make parts, like wheels. Parts make the whole thing. It learns this from
      lots of **example** photos.
    - >-
      Dim light can fool computer vision. So can odd angles and hidden parts. It may
      learn the **wrong clue**. It may think that grass means cow. So we **test** it in
      new places.
  example:
    - >-
      A flying camera takes photos of wild animals. Computer vision marks each one. Now
      people can count them.
    - A computer finds edges, then circles, then wheels. It must be a bike!
    - >-
      An AI learnt signs in the sun. Now snow hides half a sign. The AI misses it. A
      child would not.
  analogy: >-
    Think of a jigsaw. One piece tells you little. More pieces make an ear, then a
    horse. Computer vision joins small clues too.
  story:
    opening: >-
      Turtles were laying eggs on a beach. A camera there took lots of photos. "Which
      ones have turtles?" asked Ranger Hawwa. {name1} and {name2} began to look. It was
      slow work.
    scenes:
      - >-
        "Why can't the camera tell us?" asked {name2}. "It just saves dots called
        **pixels**," said {name1}. "We need **computer vision**. That AI works out what
        is in a picture." Ranger Hawwa gave them her laptop.
      - >-
        {name1} watched the laptop learn from old photos. First it found **edges**,
        where dark met light. The edges made **shapes**. The shapes made a turtle.
        "Found one!" said {name2}.
      - >-
        "That turtle is a bucket," said Ranger Hawwa. "It learnt the **wrong clue**!"
        said {name1}. "It thinks any dark lump is a turtle." They added photos of
        buckets, rocks and tyres. Then they did a new **test**.
    ending: >-
      This time it found only turtles. Ranger Hawwa put a fence round each nest. Two
      months later, she called {name1} and {name2}. They watched baby turtles run to the
      sea.
  dilemma:
    situation: >-
      {name1} and {name2} made an AI that spots turtles. A tractor cleans the beach at
      dawn. It will go if the AI sees no turtles.
    decisions:
      - >-
        {name1} sees that it learnt from bright photos. But dawn is dim. A turtle may be
        half under sand. "It got 98 out of 100," says {name2}.
      - >-
        One day there is thick mist. The AI has never seen mist. The photo is almost
        white. "No turtles found," it says. "All clear?" the driver asks {name1} and
        Ranger Hawwa.
    ending: >-
      The turtle gets to the sea. {name1} gives the AI new words for bad photos. "I
      cannot see well. Please check." Ranger Hawwa likes that.
  debrief: >-
    Your lines made two edges, from top to bottom. A dark stripe lay between them. You
    found it with just numbers. Computer vision starts like that too.
  observe: What could the dark shape be?
  summary: >-
    Computer vision works out what pictures show. It can learn wrong clues. So we test
    it.
  link: >-
    Computer vision can watch over animals and trees. Used with care, it helps the
    earth.
  reflect:
    elementary: Which animal or place could a camera keep safe?
    middle: What harm to nature could computer vision spot near you?
    high: How would you stop hunters from using an animal finder?

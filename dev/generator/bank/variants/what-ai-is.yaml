more:
  - detail: >-
      Thinking jobs are hard for machines because the world never looks the same twice.
      The light shifts, voices differ and words have more than one meaning. So an AI
      weighs up many small clues together before it picks a response.
    everyday: >-
      You type "cat" into the family's photo app, and it finds your cat even when she is
      curled up in the washing. That takes AI. The light in the fridge just comes on
      whenever the door opens.
    worked: >-
      Set an oven timer for 20 minutes, and it rings after 20 minutes, even if the oven
      is empty. That is **automation**. Now picture an oven that looks inside and says,
      "Flatbread, still pale, 3 more minutes." It had to make sense of what it saw, so
      that is **artificial intelligence**.
  - detail: >-
      Inside the computer, the input is first turned into numbers. The AI uses them to
      give each possible answer a score for how well it fits the patterns. The top score
      usually becomes the output, even when no answer fits very well.
    everyday: >-
      You type "See you" in a message to your cousin, and the keyboard offers "soon".
      Your two words were the input. People often write those three words together, so
      "soon" came out as its guess.
    worked: >-
      The **input** is a photo of an animal. The AI finds **patterns** that it knows:
      black and white stripes, four legs and a mane. Its **confidence** scores are zebra
      90%, horse 8% and tiger 2%. Zebra has the top score, so the **output** is "zebra".
  - detail: >-
      An AI has only its input and its patterns to go on. It may miss something that
      anyone in the room would notice, and it often cannot tell that it has missed it. A
      person can ask questions, look for more facts and think about who might get hurt.
    everyday: >-
      Your father's map app says to turn left on the way to the mosque. He can see that
      the road is flooded, so he goes another way. The app gives advice, but he is the
      driver.
    worked: >-
      A teacher uses an AI **tool** to mark 30 spelling tests. When she goes to
      **check** them, she finds that it read one child's "clock" as "dock" and took away
      a mark. She gives the mark back, because she is **responsible** for the scores.
plain:
  hook: >-
    You show a phone a leaf. "Mango tree," it says. No one is inside. So who gave the
    answer?
  explain:
    - >-
      AI means **artificial intelligence**. Artificial means made by people. AI does
      thinking jobs, like naming a bird. A torch has no AI. It does one set thing.
    - >-
      What goes into an AI is the **input**. The AI looks for **patterns**. These are
      things seen again and again. Then it gives its best guess. That is the **output**.
    - >-
      AI is a **tool**. Its kind words do not prove feelings. It does big jobs fast. It
      can sound sure and be wrong. So we **check** it. People choose what is fair and
      safe.
  example:
    - A phone turns a menu into Arabic. That is AI. A fan just spins. That is not AI.
    - >-
      A farmer takes a photo of a sick leaf. That is the input. The app's guess is the
      output.
    - An AI marks a spot on an X-ray. The doctor checks it. She decides.
  analogy: >-
    A plane flies, but it is not a bird. AI does some thinking jobs. But it is not a
    person.
  story:
    opening: >-
      Rain got into Grandfather's spice shop. Forty jars lost their labels. The shop
      would open soon. {name1} looked at the jars. "A machine can help us," said
      {name2}.
    scenes:
      - >-
        {name2} tried the grinder and the timer. Each did one set thing. {name1} showed
        a jar to an app. "Cinnamon," it said. "That is **artificial intelligence**,"
        said {name1}. "It works out what is in the jar."
      - >-
        {name1} took a photo of each jar. That was the **input**. The app looked for
        **patterns**. One spice had the same pointed shape each time. A name came up on
        the screen. "The **output**!" said {name2}.
      - >-
        The last spice was red. "Sweet paprika," said the app. It sounded sure. But the
        smell made {name2} sneeze. "The app is a **tool**," said {name1}. "It can be
        wrong. We must **check**." They ran to get the cook.
    ending: >-
      "That is hot chilli!" said the cook. The other jars were all right. Grandfather
      came back. "The app was fast," said {name1}. "And my nose was brave," said
      {name2}.
  dilemma:
    situation: >-
      {name1} and {name2} help in Grandfather's spice shop. A man wants to sell them a
      box. "Its AI can spot bad spices," he says. It costs a lot. "What should I do?"
      asks Grandfather.
    decisions:
      - >-
        The box has lights and a voice. It turns itself on at nine. "It must be smart,"
        says {name2}. {name1} looks at the spices. Some are fresh. One sack is mouldy.
      - >-
        The box does well in a test. Later, a cook wants a sack of spice. The box says
        it is good. But {name1} can smell damp in it. Grandfather is in the back room.
    ending: >-
      Grandfather keeps the box. It saves him time. But a person checks each sack.
      {name1} makes a sign. "Sorted by machine. Checked by us."
  debrief: >-
    All the ripe fruits were soft. So your pattern called both new fruits "ripe". But
    one was rotten! AI uses patterns to guess too. So people must check.
  observe: What clue could show that the fruit was rotten?
  summary: AI lets computers do thinking jobs. It gives its best guess. People must check it.
  link: People made AI by asking how things work. We can learn too. Then we can use it well.
  reflect:
    elementary: What do you want to learn about AI?
    middle: What would you ask before you trust an AI tool?
    high: AI answers fast, so what is still worth learning?

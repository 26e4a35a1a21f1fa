more:
  - detail: >-
      A record never holds everything about a moment. Someone has to choose what to
      measure and what to leave out. Once it is saved, though, it can be copied, sent
      across the world and compared with other records years later.
    everyday: >-
      In Ramadan, you put a sticker on a chart for each day that you help to set out
      iftar. By Eid you have forgotten which days they were, but the chart has not. Your
      stickers are data.
    worked: >-
      Here is some **data** about one kitten. Her weight, 2 kg, and her age, 5 months,
      are **numbers**, and the note "grey with white paws" is **words**. Photos of her
      asleep are **pictures**. Clips of her purring are **sounds**.
  - detail: >-
      Any single record can be unusual just by chance. Over many records, those ups and
      downs tend to even out, and what keeps happening stands out. A table helps because
      facts of the same kind line up, ready to be sorted, counted and compared.
    everyday: >-
      For a month, you note how long the trip to school takes and what the weather is
      like. No single day tells you much. But read down the page, and you see that the
      rainy days are nearly always the slow ones.
    worked: >-
      A tiny **dataset** about a shop reads: rainy, 12 umbrellas sold; dry, 1; rainy,
      15; dry, 2. "Rainy, 12" is one **row**. The numbers 12, 1, 15 and 2 make one
      **column**. The **pattern** is that more umbrellas are sold on rainy days.
  - detail: >-
      Mistakes creep in when a finger slips, a device breaks or two lists are joined
      together. Sorting a column helps to find them, as very big and very small values
      move to the ends. Careful people keep a copy of the first version, so that any
      change can be undone.
    everyday: >-
      The family shopping list has rice on it twice and asks for 60 melons. Follow it as
      it is, and you will need a truck! So you ask your mother what she meant before you
      go.
    worked: >-
      A list of ages reads: Huda 9, Omar 90, Huda 9, Zaid blank. Huda is there
      **twice**, Omar's age is **wrong** and Zaid's is **missing**. To **clean** it, you
      check the class register. Now it reads: Huda 9, Omar 9, Zaid 10.
plain:
  hook: >-
    How many birds flew by last week? You could make a mark for each one. Computers need
    marks like these.
  explain:
    - >-
      **Data** means facts that are saved or written down. It can be **numbers**,
      **words**, **pictures** or **sounds**. AI needs data. A computer cannot use what
      no one saved.
    - >-
      Lots of data kept together is a **dataset**. In a table, a **row** is about one
      thing. A **column** holds one kind of fact. Many facts can show a **pattern**.
      That is something that keeps happening.
    - >-
      A fact may be **missing**, **wrong** or there **twice**. Bad data gives bad
      answers, on any computer. So we **clean** it. We check and fix mistakes. We never
      make facts up.
  example:
    - >-
      A nurse writes down a baby's weight each month. That is data. It shows the baby is
      growing.
    - >-
      A baker writes down what she sells. She sells most on Fridays. So she bakes more
      then.
    - >-
      A child types a height as 142 metres, not 1.42. The class seems to be giants! They
      check it and fix it.
  analogy: >-
    One fact is like one small tile. Lots of tiles make a picture. Wrong tiles make a
    wrong picture.
  story:
    opening: >-
      Aunt Shifa sold ice to fishing boats. Some days she ran out. Some days lots was
      left to melt. How much should she make? "We can find out," {name1} told {name2}.
    scenes:
      - >-
        How much ice did the boats buy last week? No one knew. So {name1} got a
        notebook. "We will write down each sale. A fact that is written down is
        **data**."
      - >-
        {name1} made a table. Each **row** was one day. One **column** showed the bags
        sold. "Our own **dataset**!" said {name2}. Every Friday was low. Every Saturday
        was high. Here was a **pattern**.
      - >-
        The computer told Aunt Shifa to make far too much. {name1} saw 20, 20, 200, 200.
        "Bad data! We must **clean** it. No guessing." They checked the notebook. Both
        big days really said 20.
    ending: >-
      Next week, Aunt Shifa made just the right amount. No ice was left to melt. She
      gave {name1} and {name2} mango juice. {name1} wrote that down too!
  dilemma:
    situation: >-
      {name1} and {name2} write down Aunt Shifa's ice sales. The island's leaders need
      them to choose a freezer. Then the wind takes a page. Three days of data are lost.
    decisions:
      - >-
        {name1} looks at the gap. "Just put in big numbers," says {name2}. The boat
        crews are close by. They keep receipts that show what they bought.
      - >-
        The receipts fill in two days. One day is still lost. "It looks bad," says
        {name2}. All the other days are there. {name1} must print the table now.
    ending: >-
      The leader sees the empty box and smiles. "You were honest. So I trust the rest."
      The new freezer comes. {name1} now clips the notebook shut.
  debrief: >-
    Pupil 2 was counted twice. So mango really won, three to two. The age of 110 needs
    checking too. One small slip changed the answer.
  observe: Which mistake did you see first?
  summary: Data is saved facts. Lots of it can show patterns. Good answers need good data.
  link: >-
    Good records show what really happened. We follow them, even when we hoped for
    something else.
  reflect:
    elementary: What could you count to test a guess?
    middle: What data could test something people say at school?
    high: What if your own data showed you were wrong?

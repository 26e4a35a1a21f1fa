more:
  - detail: >-
      The computer compares the items and gives each pair a score for how alike they
      are. It then looks for a way to split them so that the best matches stay together.
      Comparing needs no names, which is why it works on things that no one has studied.
    everyday: >-
      You tip out a new jigsaw, and the picture on the box is lost. You still make
      piles, with blue bits here and stripy bits there. You do not yet know what they
      show, only that they look alike.
    worked: >-
      A program gets four shopping lists, with no labels. They are "flour, eggs, sugar",
      "pens, glue, paper", "eggs, sugar, butter" and "paper, pens, tape". **Clustering**
      puts the first and third in one **cluster**, since they share two words. The
      second and fourth make another, though no one said "baking" or "school".
  - detail: >-
      The computer does not need to see a chart. It finds the gap between two things on
      each feature, then joins those gaps into one number. The same sum works for two
      features or two hundred, far more than we could draw.
    everyday: >-
      Line up the shoes at a family party by length. The children's shoes bunch at one
      end, and the adults' shoes bunch further along. The baby's one tiny pair is far
      from both, so it is an outlier.
    worked: >-
      Six balls are compared on two **features**, width and weight. Three are about 4 cm
      and 3 grams, and two are about 7 cm and 58 grams. The gaps inside each group are
      tiny, so they make two clusters. The last ball is 22 cm and 6,000 grams, so it is
      an **outlier**.
  - detail: >-
      A program will make groups from any feature that it is given, even a useless one.
      Photos may end up together just because they were all taken in dim light. People
      find out by opening a few items from each group and asking what they share.
    everyday: >-
      You group the kitchen jars by colour, so the salt lands beside the sugar. Your
      mother groups them by use, and puts the salt with the pepper. Both ways make neat
      groups, but hers is better for cooking.
    worked: >-
      Take a cherry, a red ball, a pea and a green melon. By colour, the clusters are
      "cherry, ball" and "pea, melon". By size, they are "cherry, pea" and "ball,
      melon". The computer calls these Group 1 and Group 2, and it takes a person to
      name them "small" and "big".
plain:
  hook: >-
    Tip out some buttons. You can make piles that look alike. No one told you how. Can a
    computer do that?
  explain:
    - >-
      **Clustering** finds groups of things that are alike. Each group is a **cluster**.
      The computer gets a big mixed pile. It gets no names or answers. It looks for
      things that match.
    - >-
      The computer looks at **features**, like size or colour. Think of each thing as a
      dot. Things that are alike sit close. They make a cluster. A dot far away is an
      **outlier**.
    - >-
      You can group toys by colour or by size. People pick the features that fit the
      job. The computer does not know what groups mean. A person must look and name
      them.
  example:
    - An app reads lots of news. It groups stories that use the same words.
    - Small fish make one cluster. Bigger fish make another. One huge fish is all alone.
    - >-
      A shop groups shoes by colour. No one finds a pair that fits. Grouping by size
      works better.
  analogy: >-
    Look down at a playground. You see groups, but know no names. Clustering is like
    that. To learn more, you must go and ask.
  story:
    opening: >-
      Ranger Hamid had six hundred forest sounds. "I need to know what lives here," he
      said. {name1} and {name2} began to listen. Soon they all sounded the same.
    scenes:
      - >-
        "Let the laptop name them," said {name2}. "It cannot," said {name1}. "But it can
        group sounds that are alike." "That is **clustering**," said the ranger. "It
        needs no answers."
      - >-
        They tried one **feature**, how loud each sound was. It did not work. {name1}
        tried how high and how long. Now the dots made three groups. One dot was far
        away. "An **outlier**," said the ranger.
      - >-
        The screen just said 1, 2 and 3. "Three animals!" said {name2}. "Listen first,"
        said {name1}. "The laptop does not know what each **cluster** is." One was
        frogs. One was crickets. One was the ranger snoring!
    ending: >-
      {name1} played the lonely dot. They heard loud hoots. Ranger Hamid jumped up.
      "Subhanallah. A hornbill!" The rare bird went in the report. The snoring did not.
  dilemma:
    situation: >-
      A new path will cross the forest. Ranger Hamid wants it far from animal homes.
      {name1} and {name2} cluster the forest sounds. Their report will guide the
      builders.
    decisions:
      - >-
        The laptop shows five clusters. "So there are five kinds of animal!" says
        {name2}. {name1} thinks. No one has listened to the sounds yet.
      - >-
        {name1} sees two dots far from the rest. Both sounds came from a pool on the
        path. "They may just be noise," says {name2}. "Take them out."
    ending: >-
      {name1} hears many animals on the way home. A laptop can group sounds fast. But a
      person must listen to learn who is calling.
  debrief: >-
    You found two clusters. A, C and E are small. B, D and F are long and thin. G is an
    outlier. You named the groups.
  observe: What did you call your clusters?
  summary: Clustering groups things that are alike. People work out what the groups mean.
  link: A group never tells you all about a person. So get to know each other.
  reflect:
    elementary: What do you and someone very different both like?
    middle: What would a hobby group miss about you?
    high: How might apps that cluster people keep us apart?

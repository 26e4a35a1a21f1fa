more:
  - detail: >-
      The computer starts out knowing nothing about the job, so the examples are its
      only teacher. Each one holds a bit of the real pattern, mixed with details that
      are just chance. Across many examples, the chance details keep changing while the
      real pattern stays.
    everyday: >-
      A new speaker at home asks your father to say the same few words several times. It
      is collecting examples of his voice. Those clips are training data that help it to
      tell him from you.
    worked: >-
      An app must tell questions from other sentences. Its **training data** starts with
      "Where is my bag?" marked "question" and "My bag is here" marked "not a question".
      From those two, it might learn that all questions start with "where". With 500
      examples, such as "Is it lunch?" and "Who won?", it can find a better pattern.
  - detail: >-
      A computer tends to use the easiest clue that fits its examples, even a silly one.
      When the light, the place and the angle keep changing, those silly clues stop
      working. All that is left to learn is the thing itself.
    everyday: >-
      If you read only your teacher's neat writing, a note from your grandmother can be
      a puzzle. After reading cards from many people, you can manage almost any
      handwriting. A computer needs that kind of mix too.
    worked: >-
      Set A has 95 photos of spoons and 5 of forks, all steel and all on one plate. Set
      B has 50 spoons and 50 forks, so it is **balanced**. They are steel, wooden and
      plastic, and they lie on plates, on cloths and in drawers. That is **variety**, so
      Set B will teach far more.
  - detail: >-
      Training changes the computer to agree with each example, so a wrong example pulls
      it the wrong way. Taking that example out afterwards does not undo what was
      learned. That is why checking and asking come first, as fixing it later often
      means training all over again.
    everyday: >-
      Before lentils go in the pot, someone spreads them on a tray and picks out the
      little stones. It is much harder to do that once the soup is made. Data is checked
      before training for the same reason.
    worked: >-
      A list of pupils' ages reads "Huda 9, Omar 100, Huda 9, Sami 10". To **clean** it,
      you take out the copy of Huda's row and ask Omar, who is really 10. Then you ask
      each family for **permission**. Sami's family says no, so the final list is "Huda
      9, Omar 10".
plain:
  hook: >-
    Say the only bird you know is a hen. A tall pink bird walks by. Would you know it is
    a bird? Computers have this problem too!
  explain:
    - >-
      **Training data** is the examples a computer learns from. It can be photos,
      sounds, words or numbers. It must fit the job. A few will not do. It needs lots.
    - >-
      Good data has **variety**, a mix of many kinds. Show big and small cups, in sun
      and shade. Copies add nothing new. Keep it **balanced** too. Make each group about
      the same size.
    - >-
      A computer learns from bad examples too. So people **clean** the data first. They
      fix wrong names. They take out copies and blurry photos. They ask **permission**
      to use a face or voice.
  example:
    - An app learns to turn Arabic into French. It sees many sentences written in both.
    - >-
      A camera must spot kangaroos. It learns from many kinds of photos. Some are dark,
      and some are rainy.
    - >-
      A list says one tree is 450 metres tall! The class checks. It is really 4.5
      metres.
  analogy: >-
    Training data is like food for cooking. Bad fish makes a bad meal. You need enough
    good things, checked first.
  story:
    opening: >-
      Auntie Fatou sells fish. She is too busy to name each one. "Your phone could learn
      to," says {name1}. "Do it by Saturday and win lunch," she says. {name2} gets the
      camera.
    scenes:
      - >-
        {name2} takes just two photos. The app is often wrong. "It needs more **training
        data**," says {name1}. They snap fifty sardines on a blue tray. They snap fifty
        mackerel on a board.
      - >-
        Auntie Fatou puts her keys on the blue tray. "Sardine," says the phone. "It
        learned the tray!" says {name1}. "Our photos need **variety**." They snap both
        fish in many places.
      - >-
        "Let's **clean** the data first," {name1} tells {name2}. Nine fish have the
        wrong name. They fix those. They take out six thumb photos. One shows a face.
        They never asked, so it goes too.
    ending: >-
      Auntie Fatou puts a mackerel on the blue tray. {name1} waits. "Mackerel," says the
      phone. It gets nearly all the rest right. They win a big lunch!
  dilemma:
    situation: >-
      {name1} and {name2} made a fish app for Auntie Fatou. Now she sells a new fish,
      grouper. They have just five photos of it. The other fish have a hundred each.
    decisions:
      - >-
        A football match is starting. "Just copy each photo twenty times," says {name2}.
        But boats are coming in with more fish. {name1} must choose.
      - >-
        Uncle Modou lends his phone as a light. It is full of grouper photos. Some show
        his family too. "Just what we need!" says {name2}. {name1} holds the phone.
    ending: >-
      Good training data takes time. You need a good mix of real examples. You need a
      yes from their owners. {name1} thanks all who helped.
  debrief: >-
    You took out photos 3 and 8. You fixed photo 7. Three apples and three bananas were
    left. All the apples were red. Only a banana was green.
  observe: Which two photos would you add?
  summary: >-
    A computer learns from training data. Use lots, mix it and check it. Always ask
    first.
  link: A face, voice or drawing belongs to someone. Ask before you use it.
  reflect:
    elementary: What should a friend ask before using your drawings?
    middle: What would you ask before an app uses your voice?
    high: Is it fair to train on any public photo?

more:
  - detail: >-
      Once a fact about you is on someone else's computer, it can be copied in a moment.
      You cannot see where the copies go, and it is hard to get them all back. That is
      why the best time to choose is before you share.
    everyday: >-
      You keep a diary in your drawer. You might read one page to your sister, but you
      would not pin it to the school gate. There is nothing bad in it, and you still
      want to choose who sees it.
    worked: >-
      "I am nine and I like cats" fits millions of children. "I am Lina Haddad of 8
      Cedar Street" fits just one, so it is **personal** data. **Privacy** means that
      Lina and her family can give it to her school and refuse it to a game.
  - detail: >-
      Each clue rules out most of the people who are left, so it takes only a few to
      reach one person. Some clues are hidden, too. A photo file can hold the time and
      the place where it was taken, even when the picture shows neither.
    everyday: >-
      Your sister never says what your Eid gift is. But you see a sports shop bag, then
      a round parcel, then a little pump. No single clue tells you, yet now you know
      that it is a football.
    worked: >-
      An app can **store** three of your posts from different weeks. A school badge
      narrows you down to 400 children, "Class 4B" to 30, and "I am the class
      goalkeeper" to 1. Those three **clues** have found you without your name.
  - detail: >-
      An app cannot lose or sell what it never had, so sharing less is the surest
      protection. Most phones have a page in their settings that shows which apps can
      use the camera, microphone and location. You can go through it with an adult and
      switch off what is not needed.
    everyday: >-
      You take a funny photo of your cousin with icing on her nose. Before you send it
      to the family chat, you ask her. She says, "Only to Grandma," so that is where it
      goes.
    worked: >-
      A puzzle game asks for your camera, your location and a nickname, and you give it
      only the nickname. Then you ask Omar, "May I post our photo in the team chat?" His
      yes is **permission** for that chat, and for nowhere else.
plain:
  hook: >-
    A stranger asks for your name and school. You say no! Now a cute cat in an app asks.
    Is that different?
  explain:
    - >-
      Your name, address, face and voice point to you. They are **personal** data.
      **Privacy** means you choose who gets them. It is not wrong to want it.
    - >-
      An app may **store** what you give it. It keeps a copy after you close it. AI can
      join up small **clues**. A badge shows your school. A sign shows your street.
    - >-
      Think before you share. Does the app need this? You can say no. Get a friend's
      **permission** to share their photo. Did you share by mistake? Tell a grown-up.
  example:
    - >-
      Léa calls herself "BlueFalcon" in an art app. People see her art. They do not see
      her name or face.
    - >-
      Hamad posts a photo of his bike. It shows his school shirt and house number. Such
      clues can lead to him.
    - >-
      Zoya asks a chatbot to check her letter. She takes out names and addresses first.
      It still fixes her spelling.
  analogy: >-
    Each fact about you is a jigsaw piece. One piece shows very little. But AI can join
    lots of pieces fast.
  story:
    opening: >-
      {name1} and {name2} tried an app with a parrot. Its name was Polly. It gave gold
      seeds for each answer. Seeds could buy it a hat.
    scenes:
      - >-
        Polly asked for a favourite fruit. {name2} told it, and sent photos too. Then it
        asked for a name and address. "Wait," said {name1}. "Those point right at you.
        That's **personal data**." {name2} pressed Skip.
      - >-
        Next day, Polly knew {name2}'s school and home! {name1} looked at the photos.
        One showed a school badge. One showed the block number. "It kept these and
        joined up the **clues**."
      - >-
        They told {name2}'s mother. She was not cross. Then Polly asked for class
        photos. "We would need each person's **permission**," said {name1}. They asked
        the app's makers to delete their photos.
    ending: >-
      {name1} showed the class how photos hold clues. Lots of children stopped feeding
      Polly. {name2} still wanted the hat. So {name1} made one from paper.
  dilemma:
    situation: >-
      {name1} and {name2} are making a class book. They have a school photo of each
      child. An AI app can turn them into cartoon space explorers.
    decisions:
      - >-
        {name1} reads that the app keeps every photo. It may use them in adverts.
        {name2} wants to keep it a surprise. One tap would send all thirty.
      - >-
        The teacher finds a safer tool. But three families say no. Hana's is one. "She
        let us put her photo on the wall," says {name2}. {name1} sees three empty
        spaces.
    ending: >-
      The books come. Everyone loves the picture that Hana drew. She finds {name1}.
      "Thanks for asking first," she says.
  debrief: >-
    Six children became three, then two, then one. SecretStar gave no name. You joined
    up the clues. AI can do that too.
  observe: What kinds of clues might your photos show? Give no real details.
  summary: >-
    You have a say over your personal data. Share only what is needed. Ask before
    sharing a friend's.
  link: We ask before we enter a home. Ask before using someone's photo, too.
  reflect:
    elementary: What will you ask before you share a photo?
    middle: What should you ask a friend about before you share it?
    high: How should an app ask for your real permission?

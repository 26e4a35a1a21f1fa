more:
  - detail: >-
      The tool first learns from thousands of people how faces move and how voices rise
      and fall. Then it needs only to pick up what is special about one person. It
      builds the new clip from those patterns, so that person never has to say the words
      at all.
    everyday: >-
      Your brother has heard Grandad so often that he can copy his voice. He calls
      "Sweets for everyone!" from the hall, and you all come running. AI can learn a
      voice by listening too, and its copy can be far closer.
    worked: >-
      In a real clip, a teacher says, "The test is on Monday." An AI tool learns her
      voice, and someone types, "There is no test." The new clip sounds just like her,
      but she never said those four words, so it is a **deepfake**.
  - detail: >-
      We are used to trusting our own eyes and ears, so a clip feels like proof. Strong
      feelings such as fear or anger make people act before they think. The truth often
      comes out later, and it may never reach everyone who saw the fake.
    everyday: >-
      Someone writes a rude note and signs it with your name. Your best friend reads it
      and will not sit with you at lunch. The note was fake but the hurt is real, and a
      fake clip can do the same.
    worked: >-
      A copied voice says, "Grandma, it is me. I need 100 pounds for a ticket home."
      That trick is a **scam**. The **harm** is that she loses the 100 pounds, and then
      feels afraid to answer her phone.
  - detail: >-
      A trickster controls everything inside the clip, so it cannot prove itself. It is
      much harder to control a school office, a trusted news team and a person's own
      phone as well. Tricksters tell you to hurry because a few minutes of checking
      would spoil their plan.
    everyday: >-
      At break, someone says that tomorrow's trip is off. You ask who told them, and
      they heard it from a friend of a friend. So you ask your teacher, and she says
      that the trip is still on.
    worked: >-
      A clip of your head teacher says, "School is shut tomorrow. Share this now!" You
      **stop** and look for its **source**, which is an account called FunClips99, made
      yesterday. The school's own website says "Open as usual", so you do not pass the
      clip on.
plain:
  hook: >-
    A video shows your head teacher. She says you all get a free pony! It is her face
    and voice. But did she say it?
  explain:
    - >-
      AI can learn a face or voice from clips. Then it makes a false clip that seems
      real. That is a **deepfake**. It can be a video, photo or voice.
    - >-
      A deepfake can do **harm**. It can trick people out of money. That is a **scam**.
      Even a joke can hurt. Being faked is not your fault. Tell a grown-up.
    - >-
      Good fakes look real. If a clip shocks you, **stop**. Find its **source**, where
      it came from. Check news you trust. Does a voice ask for money? Get a grown-up to
      ring the usual number.
  example:
    - >-
      A clip shows a cricket star praising a drink. He never said it. AI copied his
      voice.
    - >-
      A fake clip shows a baker. It says his flour is old. Some people never buy from
      him again.
    - >-
      A voice like Khalid's cousin asks for a gift card. Khalid and his father ring the
      usual number. His cousin sent nothing.
  analogy: >-
    A parrot calls "Dinner!" in your mother's voice. But she never spoke. Listening
    harder will not help. Go and ask her.
  story:
    opening: >-
      {name1} and {name2} were with Ayeeyo, their grandmother. A voice note came from a
      new number. "Mother, it's Abdi. Send money, quickly. Tell no one."
    scenes:
      - >-
        It sounded just like Uncle Abdi. "It could be a **deepfake**," said {name1}. "AI
        can learn a voice from clips." {name2} gasped. Uncle put a video online every
        week.
      - >-
        Ayeeyo opened her money app. She had saved up to fix her roof. "Hurry!" said the
        voice. "It may be a **scam**," said {name1}. "That is a trick to get money."
      - >-
        They played it again. It still sounded real. "We must **stop and check**," said
        {name1}. They rang Uncle's usual number. At last he picked up. He was fine! He
        had been asleep.
    ending: >-
      "Alhamdulillah," said Ayeeyo. They reported the number. {name1} helped the family
      pick a secret word for calls. Ayeeyo warned her friends. And she got her new roof.
  dilemma:
    situation: >-
      The football final is tomorrow. {name1} and {name2} get a clip. It shows Liban,
      from the other team. He says he paid the referee. No one knows who made it.
    decisions:
      - >-
        "Send it to everyone!" says the team chat. It looks just like Liban. He could be
        kept out of the match. {name2} asks {name1}, "Do we send it?"
      - >-
        The clip is a deepfake. But half the team still believe it. "We didn't make it,"
        says {name2}. {name1} thinks about how Liban will feel.
    ending: >-
      Next day, Liban finds {name1}. "You checked," he says. "Most people didn't." It is
      a great match.
  debrief: >-
    A had no flags. B had four, and C had one. A fake may sound perfect. Flags tell you
    when to check.
  observe: Which flag might you miss when you are worried?
  summary: >-
    A deepfake is a false AI clip of someone. Stop and check before you believe or
    share.
  link: A false clip hurts when people pass it on. Checking first keeps others safe.
  reflect:
    elementary: What will you do before you believe a shocking clip?
    middle: What could help you stop before sharing shocking news?
    high: How can you make yourself check news that you like?

more:
  - detail: >-
      Mistakes that come by chance spread out over everyone in time. Bias does not even
      out, because the tool has the same weak spot every time it is used. People who are
      served well may never notice it, so it matters to listen to those who are not.
    everyday: >-
      Your class has a box of scissors, all made for right hands. Most children cut
      neatly, but the left-handed ones tear the paper every time. Nobody meant to be
      unkind, yet the same children always lose out.
    worked: >-
      Two voice apps are each tried by 20 adults and 20 children. App A gets 4 adults
      and 4 children wrong, while App B gets 0 adults and 8 children wrong. Both make 8
      mistakes, but all of App B's land on one **group**. If that keeps happening, it is
      **bias**.
  - detail: >-
      In training, an AI tries to get as many examples right as it can. It gains most by
      doing well on the biggest group, and loses little by failing a small one. Builders
      often collect the examples that are easiest to find, so the same people get left
      out again and again.
    everyday: >-
      You are choosing snacks for the class party, but you ask only the friends at your
      table. They all love spicy crisps, so that is all you buy. Half of the class goes
      hungry, because you never heard from them.
    worked: >-
      An app learns "hat" from 100 **examples**. There are 90 baseball caps, 9 sun hats
      and just 1 kufi. It gets lots of practice with caps and almost none with kufis, so
      it keeps failing the people who wear them.
  - detail: >-
      Each group needs plenty of people in the test, since two or three results could be
      luck. They should also be people that the tool did not learn from. After a fix,
      check every group again, because helping one can change the scores of the others.
    everyday: >-
      You make a treasure hunt, and your big cousins find every clue. Then the little
      ones try, and they cannot reach half of them. You move the clues lower and let
      everyone try again.
    worked: >-
      You **test** a voice app, and it understands 19 of 20 adults but only 10 of 20
      children. You add 200 recordings of children and train it again. In a new test it
      scores 19 for adults and 18 for children, so the gap has shrunk from 9 to 1.
plain:
  hook: >-
    A door opens when your friend says "Open!" It will not open for people who talk like
    you. What could be wrong?
  explain:
    - >-
      All AI tools make mistakes. Some keep failing the same **group** of people. That
      is not fair. It is called **bias**. It can happen when no one means it.
    - >-
      AI learns from **examples**. A group may be left out of them. Then the AI gets no
      practice with that group. AI can also copy people's unfair choices.
    - >-
      **Test** the tool with many kinds of people. Keep a score for each group. Does one
      group get more mistakes? Add examples from that group. Then train and test again.
  example:
    - >-
      An app types what people say. It gets a London visitor right. It gets children in
      Trinidad wrong. It fails their accent.
    - >-
      A food app learned mostly meals from Europe. Sagal shows it her Somali bread. It
      says "paper plate".
    - >-
      A reading app has a good total score. But it often gets isiZulu speakers wrong.
      Its makers add their voices and test again.
  analogy: >-
    A man makes shoes for a whole town. He measures only his family's feet. The shoes
    hurt everyone else. He must measure more people.
  story:
    opening: >-
      {name1} and {name2} made a garden gate. It opened when you said "Open, please". It
      learned from the voices of their class. It worked every time.
    scenes:
      - >-
        The children went right in. Old Mr Davids was stuck outside. So were three
        grandmothers. "Bad luck," said {name2}. "It is always the same group," said
        {name1}. "Our gate has a **bias**."
      - >-
        {name2} turned up the microphone. It did not help. {name1} played the
        **examples** the gate had learned from. All thirty voices were young. "We left
        old people out," said {name1}.
      - >-
        They asked to record many kinds of voices. They trained the gate again. "Done!"
        said {name2}. "First we **test** each group," said {name1}. Young and old both
        got nine out of ten.
    ending: >-
      "Open, please," said Mr Davids. The gate opened! {name1} was glad. "I will miss
      our chats on the wall," he said. So {name2} made a bench.
  dilemma:
    situation: >-
      {name1} and {name2} made a gate that hears you. A hall wants one by Friday. A
      hundred people try it. It opens for ninety.
    decisions:
      - >-
        {name1} looks at the ten it failed. All are from Somali families. It let none of
        them in. "Ninety is a top mark," says {name2}. The manager asks if it is ready.
      - >-
        {name2} finds five thousand free voices. All are news readers from England.
        {name1} thinks of Mrs Warsame from Somalia. The gate failed her six times.
    ending: >-
      The gate opens a week late. Mrs Warsame goes in first. {name1} puts up a sign. "If
      this gate fails you, please tell us."
  debrief: >-
    The total was 16 out of 20. That sounds good. But the app failed most of the
    children. A score for each group showed the gap.
  observe: What did your two bars show?
  summary: Bias is being unfair to one group again and again. Test each group to find it.
  link: A tool may work for us but fail others. Being just means caring about every group.
  reflect:
    elementary: How could you help someone left out of a game?
    middle: What could you do if an app kept failing a classmate?
    high: What should you do if an unfair system favours you?

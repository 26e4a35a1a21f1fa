more:
  - detail: >-
      The examples are usually shuffled before they are split, so both piles get the
      same mix of easy and hard cases. In the test, the model sees each case without its
      answer, and it is not allowed to learn. The hidden pile stands in for all the
      cases that it will meet later.
    everyday: >-
      Your father helps you with a page of twenty sums, but he covers the last five.
      When you feel ready, you try those five alone. They show if you can do the sums,
      or just remember the answers.
    worked: >-
      You have 50 photos of coins. You put 40 in the **training set** and hide 10 as the
      **test set**. The model gets all 40 of its training photos right, but in
      **testing** it gets 7 of the 10. That second score is the better guide to how it
      will do on new coins.
  - detail: >-
      A share lets you compare tests of different sizes fairly. In a small test, one
      lucky guess moves the score a long way. In a big test, good and bad luck mostly
      even out, so the score settles near the model's true skill.
    everyday: >-
      You score 6 goals from 8 kicks. Your friend scores 7, but takes 20 kicks. Your
      friend has more goals, yet you are the more accurate one.
    worked: >-
      Five photos show a cat, a hen, a cat, a goat and a hen. A model answers "cat, hen,
      goat, goat, hen". Only the third answer is wrong, so its **accuracy** is 4 out of
      5, or 80%. One more slip would drop it to 60%, which shows why five tries are too
      few.
  - detail: >-
      A model usually raises the alarm when its score passes a set level. Lower that
      level, and it misses less but gives more false alarms. Raise it, and the opposite
      happens, so people must choose which mistake they can better live with.
    everyday: >-
      You are listening for Grandma's knock. Once you run to the door and no one is
      there, which is a false alarm. Later she does knock and you do not hear, which is
      a miss that leaves her out in the rain.
    worked: >-
      Two models check 100 biscuits for nuts, and each gets 95 right. Model A says
      "nuts" for 5 plain biscuits, and each of those is a **false alarm**. Model B says
      "no nuts" for 5 nutty ones, and each is a **miss**. For a child with a nut
      allergy, Model B is far more dangerous.
plain:
  hook: >-
    Your friend says, "I can name any bird!" How would you check? Use your friend's own
    book? Or go outside?
  explain:
    - >-
      **Testing** shows how well a model works. First, make two piles of examples. The
      model learns from the big **training set**. Hide the small **test set** until the
      end. A fair test is new, and like real life.
    - >-
      **Accuracy** is how often a model is right. Count its right answers out of all its
      tries. Use lots of tries. Two out of two could be luck.
    - >-
      A smoke alarm may ring with no fire. That is a **false alarm**. It may stay quiet
      in a fire. That is a **miss**. Models make both mistakes too. One kind can be much
      worse.
  example:
    - >-
      A team has 500 photos. The model learns from 400. The other 100 are kept for the
      test.
    - A model names 50 spices. It gets 45 right. Its accuracy is 45 out of 50.
    - >-
      A mail app lets one advert in. Then it throws out a school letter. The second
      mistake is much worse.
  analogy: >-
    It is like a driving test. You drive on new roads. Someone counts your mistakes.
    Some mistakes are worse than others.
  story:
    opening: >-
      Elephants kept eating the village maize. {name1} and {name2} made an alarm with
      Mwalimu Saida. It got all its practice photos right. But Mzee Juma, the guard, was
      not sure.
    scenes:
      - >-
        "It has seen those photos before," said Mzee Juma. Mwalimu Saida gave {name1} a
        card. "I hid a hundred photos at the start. They are our **test set**. The model
        has never seen them."
      - >-
        {name2} read out each answer. {name1} marked it right or wrong. They counted
        ninety ticks and ten crosses. "Ninety out of a hundred," said {name1}. "That is
        its **accuracy**."
      - >-
        Two mistakes were just bushes. "A **false alarm**," said Mzee Juma. "I lose some
        sleep." Eight were real elephants, but the alarm stayed quiet. "Each is a
        **miss**," said {name1}. "A family loses its maize."
    ending: >-
      {name1} took more night photos. They trained and tested again. It missed just one.
      Then one night, the alarm rang. The guards sent five elephants away. "Now it may
      help me," said Mzee Juma.
  dilemma:
    situation: >-
      {name1} and {name2} made an alarm that spots elephants. The next village wants one
      too. They ask, "How well does it work?"
    decisions:
      - >-
        {name1} has three scores. The alarm got all 400 training photos right. It got
        five out of five at noon. New day and night photos gave 88 out of 100. {name2}
        wants a perfect score on the poster.
      - >-
        {name1} counts ten misses and two false alarms. A more watchful setting has just
        one miss. But it has fourteen false alarms. "Our score drops," says {name2}. The
        guards do not mind waking up.
    ending: >-
      {name1} walks home past the maize. Each field feeds a family. People will trust
      the number on the poster. So it must be fair and true.
  debrief: >-
    The model got 7 out of 10. So did the lazy one, which found no cracks! Always look
    at the mistakes too.
  observe: Which mistake is worse for an egg seller?
  summary: >-
    Test a model on lots of new examples. Count the right answers. Look at the mistakes
    too.
  link: We may hope that a thing works. A fair test shows us the truth.
  reflect:
    elementary: How could you check that a toy is always right?
    middle: What would you say if your project scored badly?
    high: What proof would you want before trusting a cheating detector?

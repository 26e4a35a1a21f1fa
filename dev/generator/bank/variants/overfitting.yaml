more:
  - detail: >-
      A model does not know which details matter. Training rewards anything that helps
      it get its examples right, even a lucky clue. With only a few examples, a lucky
      clue can work every time, so nothing tells the model to drop it.
    everyday: >-
      You learn the way to your cousin's house by turning left at a parked white van. It
      works all week. Then the van drives off, and you walk straight past the turning.
    worked: >-
      A model sees three ripe bananas, and all three are yellow and have a sticker.
      **Overfitting** gives it the rule "a sticker means ripe", so it calls a green
      banana with a sticker ripe. A model that learns "yellow means ripe" can
      **generalise** to bananas that it has never seen.
  - detail: >-
      To get a fair test score, builders put some examples aside before training starts.
      The model never learns from these, so memory cannot help it there. A small gap is
      normal, because most models do a little better on what they have seen.
    everyday: >-
      Your little brother "reads" his favourite picture book without one slip. You hand
      him a new book with the same easy words, and he can read only two of them. The
      difference shows that he had learned the first book by heart.
    worked: >-
      Model A has a **training score** of 98 and a **test score** of 60, so its **gap**
      is 38. Model B scores 88 and 85, so its gap is only 3. Model A is the one that has
      overfitted, even though it has the highest number.
  - detail: >-
      Each different example is a chance for a false clue to fail. When a clue keeps
      giving wrong answers, training makes the model rely on it less. After each fix,
      builders check both scores again to see if the gap has shrunk.
    everyday: >-
      If your sister always throws the ball to the same spot, you only get good at that
      one catch. Ask her to throw it high, low, fast and slow. Soon you can catch balls
      that you have never practised.
    worked: >-
      Set A is 5 photos of one red apple, each copied 20 times. Set B is 100 photos of
      red, green and yellow apples, on trees, in bowls and in bags. Both sets hold 100
      photos, but only Set B has the **variety** to show what all apples share.
plain:
  hook: >-
    A parrot hears "two plus two" and says, "Four!" Now ask it "two plus three". It
    still says, "Four!" Computers can do this too.
  explain:
    - >-
      A model can learn tiny things that do not matter. This is **overfitting**. We want
      it to learn the big pattern. Then it can **generalise**. That means it gets new
      cases right.
    - >-
      The **training score** is for old examples. The **test score** is for new ones.
      Two high scores are good. Two low scores mean it must learn more. High training
      and low test make a **gap**. That shows overfitting.
    - >-
      Give the model more examples, with **variety**. That means many kinds. Copies do
      not help. A simpler model can help. So can stopping the training sooner. Training
      for longer can make it worse.
  example:
    - >-
      A model sees a sheep by a blue bucket. Later it sees a dog by a blue bucket. It
      says "sheep". It learned the wrong thing.
    - >-
      A model reads handwriting. It scores 99 on old pages. It scores 61 on new ones.
      That is a big gap.
    - >-
      A model sees just one teapot. It gets other teapots wrong. The class adds many
      kinds. Now it looks for spouts and handles.
  analogy: >-
    A coat is made to fit you with one arm up. Then you move, and it does not fit. A
    coat made for your main shape is better.
  story:
    opening: >-
      Uncle Yakubu wove cloth in Ghana. Printed copies were fooling his buyers. {name1}
      made an app to tell them apart. It learned from twelve photos. It got all twelve
      right.
    scenes:
      - >-
        {name1} showed the app a woven cloth. "Printed," it said. Wrong! {name2} saw a
        teacup in one old photo. They put the cup by the cloth. "Woven," said the app.
        "**Overfitting**," said {name1}. "It learned chance details."
      - >-
        "Just bad luck?" asked {name2}. So {name1} tried twelve new cloths. The
        **training score**, for old photos, was all twelve. The **test score**, for new
        cloths, was six. "Look at that gap," said {name1}.
      - >-
        "Train it more!" said {name2}. "No, it needs **variety**," said {name1}. That
        means many kinds of examples. They took photos of many cloths in many places.
        Now only the threads were a good clue.
    ending: >-
      The new model saw fifty new cloths. It got forty-six right. {name1} showed a
      buyer, who bought clothes for Eid. Uncle Yakubu made tea. He kept his cup out of
      the picture!
  dilemma:
    situation: >-
      Weavers in Ghana want an app to spot fake cloth. A mistake could lose them a sale.
      {name1} and {name2} have two models. They must pick one.
    decisions:
      - >-
        The big model scores 100 in training. It scores 64 on new photos. The small
        model scores 86 in training. It scores 82 on new photos. {name2} wants the big
        one. {name1} must pick.
      - >-
        {name1} wants a better model. All its photos came from one workshop. "Just copy
        each one ten times," says {name2}. Other workshops are a long walk away.
    ending: >-
      An old weaver holds up a cloth. The app has never seen it. "Try this one," she
      says. {name1} knows that this is the real test.
  debrief: >-
    The Fussy Rule got 5 in training. It got only 2 new melons right. It overfitted. The
    Simple Rule got 4, and then all 5.
  observe: Which rule did you trust at first?
  summary: >-
    An overfitted model learns things that do not matter. It gets new cases wrong. Many
    kinds of examples help.
  link: A model can look perfect but know very little. We too have much more to learn.
  reflect:
    elementary: When did something new change your mind?
    middle: How can you check that you really understand something?
    high: Which of your views rests on just a few cases?

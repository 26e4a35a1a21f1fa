more:
  - detail: >-
      A model is saved as a file, like a photo or a story. When an input comes in, the
      computer turns it into numbers and runs the sums that the file sets out. Training
      may take days, but using the finished model often takes less than a second.
    everyday: >-
      Your mother says, "Set a timer for the rice," and the words appear on her phone. A
      model did that. The sound of her voice went in, and the written words came out.
    worked: >-
      A computer sees that 2 notebooks cost 8 coins, 3 cost 12 and 5 cost 20. It saves
      the **model** "cost = notebooks × 4". Give it the **input** 6, and its **output**
      is 24 coins. The three old examples are no longer needed.
  - detail: >-
      For each dial, the computer works out whether a small turn up or down would make
      the guesses better. It makes that turn and then checks again. Big turns could jump
      right past the best setting, so it takes many small ones.
    everyday: >-
      You make lemonade with one spoon of sugar a glass, and it is too sour. Four spoons
      is too sweet, and three is just right. You have tuned a number by checking the
      result, as training does.
    worked: >-
      A model says "minutes = pages × dial", and you read 10 pages in 30 minutes. With
      the dial at 1, it guesses 10, which is 20 too low. **Training** tries the
      **numbers** 2 and then 3, and the gap shrinks to 10 and then 0. The dial stays at
      3.
  - detail: >-
      Training tunes a model only for the cases in its examples. Nothing ever checked
      what it does with other cases. Its sums still run on any input, so an answer comes
      out with no warning that it may be nonsense.
    everyday: >-
      You know that your walk to school takes ten minutes. Then one morning the road
      floods, and you are late. Your rule came from dry days, so it was no good for that
      one.
    worked: >-
      A model learns from a bean plant's first 10 days that "height = days × 2 cm". For
      day 8 it says 16 cm, which is close. For day 1,000 it says 20 metres, taller than
      a house! That day is far past the model's **limits**.
plain:
  hook: >-
    An app learned from a million plant photos. They are not on your phone. But the app
    still works! What did it keep?
  explain:
    - >-
      A **model** holds the pattern a computer has learned. You give it an **input**,
      like a leaf photo. It gives an **output**, like "mint". It does not need the old
      photos.
    - >-
      A model has **numbers** that work like dials. One dial says 1 roll for each guest.
      But each guest eats 2! So **training** turns the dial up. Big models have millions
      of dials.
    - >-
      Each model has **limits**. Say it knows just cats and goats. It will call a teapot
      "cat" or "goat"! It may even seem very sure. So ask what it learned from.
  example:
    - Your phone has a model. Your words go in. The next word comes out.
    - >-
      A model says a kilometre takes 10 minutes. You take longer. Training changes it to
      14.
    - >-
      A model learned to water plants in a rainy place. Somewhere hot, it gives too
      little.
  analogy: >-
    A cook makes rice many times. She writes one rule on a card. The card is like a
    model. It is small and easy to copy. But it cannot help with cake.
  story:
    opening: >-
      Uncle Kemal sells bread rings called simits by the ferry. He knows how many seats
      are booked. But how many should he bake? {name1} and {name2} take his sales book.
    scenes:
      - >-
        They type in sixty days of seats and sales. "It saves the pattern as a
        **model**," says {name1}. "The **input** is the seats booked. The **output** is
        how many simits to bake."
      - >-
        The first guess is much too big! "It has a number inside, a **parameter**," says
        {name1}. It says five simits a seat. Training turns it down to a half. Now the
        guess fits the book.
      - >-
        The model works well for two weeks. Then {name1} says, "Stop! Ramadan starts
        tomorrow. People will be fasting!" {name2} checks. None of the sixty days was in
        Ramadan. "The model has **limits**," says {name1}.
    ending: >-
      They train a new model on last Ramadan's sales. It says to bake forty. Uncle Kemal
      sells thirty-eight. "Your model is clever," he tells {name1}. "But I am glad you
      checked."
  dilemma:
    situation: >-
      {name1} and {name2} made a model for Uncle Kemal. It says how many simits to bake
      for the ferry. Auntie Elif wants it too. She sells at a big football ground.
    decisions:
      - >-
        The model learned from a few hundred ferry seats. But 40,000 fans are coming.
        "It says to bake 20,000!" says {name2}. That would take all Auntie Elif's money.
        She asks {name1}.
      - >-
        They train a new model on her sales. It is a bit high or low each time. It never
        misses by more than thirty. "It isn't perfect," {name2} tells {name1}.
    ending: >-
      A model can help without being perfect. But use it for the job it learned. {name1}
      notes what each model learned from. {name2} adds, "A ferry is not a football
      ground."
  debrief: >-
    The errors were 11, 1 and 9. So dial 3 was best. It says 30 samosas for 10 guests.
    The rule "guests × 3" was your model.
  observe: What could your model miss about a real meal?
  summary: >-
    A model is a saved pattern. Training sets its numbers. It works best on things it
    knows.
  link: A model knows only a little. It may not see that. We can say, "I do not know."
  reflect:
    elementary: When should you say "I don't know"?
    middle: When were you sure, but wrong?
    high: Which of your ideas about people rests on few examples?

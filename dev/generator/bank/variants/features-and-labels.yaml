more:
  - detail: >-
      A computer never meets the real thing. It gets only a short list of features,
      usually turned into numbers, and anything left off the list is hidden from it. By
      comparing many lists with their labels, it finds which values go with which
      answer.
    everyday: >-
      You come home and try to guess what is for dinner. You smell onions, hear sizzling
      and see eggshells by the sink. Those are the features, and "omelette" is the
      label.
    worked: >-
      One row of a table says "58 grams, yellow, furry, tennis ball". The first three
      are **features**, and "tennis ball" is the **label**. Another says "430 grams,
      white, smooth, football". Later the computer gets only "57 grams, yellow, furry"
      and must fill in the label itself.
  - detail: >-
      You can test a feature by splitting the examples with it. If each pile then holds
      mostly one label, the feature is doing real work. If the piles are as mixed as
      before, it has told you nothing on its own.
    everyday: >-
      You are looking for your shoes outside the mosque. "They have soles" is no help,
      and "they are black" still leaves twenty pairs. "Black with green laces" finds
      them at once.
    worked: >-
      Take 10 bees and 10 houseflies. "Has wings" is true for 10 bees and 10 flies, so
      it is no help. "Has yellow bands" is true for 9 bees and 0 flies. That is a
      **useful** feature, since it sorts 19 of the 20 correctly.
  - detail: >-
      When two examples look alike but have different labels, they pull the computer in
      opposite ways. It may then seize on some tiny detail to tell them apart. Teams
      catch this early by all labelling the same small batch and talking over each
      mismatch.
    everyday: >-
      You say the curry is hot, and your uncle says it is mild. If you both labelled the
      family recipes, the labels would be a muddle. You could agree that "hot" means two
      chillies or more.
    worked: >-
      Three **people** label a 12 cm pencil "long", "short" and "long". Then they agree
      on a **rule**, "Long means 15 cm or more." Now all three write "short". When no
      one can tell if a stub is a pencil or a crayon, they ask an **expert**, the art
      teacher.
plain:
  hook: >-
    I am big and green, and red inside. What am I? A watermelon! You used clues to find
    the answer. A computer can too.
  explain:
    - >-
      A **feature** is a clue, like size or colour. A **label** is the answer. Yellow
      and sour are features. "Lemon" is the label. A computer learns from both. Later,
      it gets just the features.
    - >-
      A **useful** feature tells things apart. Zebras and horses both have four legs.
      That is no help. Stripes help a lot! But tigers have stripes too. So computers use
      many features.
    - >-
      Most labels come from **people**. People can make mistakes. They may not agree. So
      they pick one clear **rule** first. For hard ones, they ask an **expert**. That
      person knows a lot.
  example:
    - Long legs and pink feathers are features. The label is "flamingo".
    - How long is your trip to school? Traffic is a useful clue. Your socks are not.
    - Doctors label X-rays for a computer. If two do not agree, one more looks.
  analogy: >-
    Think of a riddle card. The clues on the front are features. The answer on the back
    is the label.
  story:
    opening: >-
      Uncle Hamdi sells watermelons. If one is not sweet, he pays you back. He is losing
      too much money. {name1} and {name2} want to help. Could a computer pick sweet
      melons?
    scenes:
      - >-
        {name2} calls out each melon's shape and colour. "Those clues are the
        **features**," says {name1}. They taste it and write "sweet" or "not sweet".
        "That answer is the **label**."
      - >-
        The computer guesses badly. All the melons are round and green! "We need
        **useful** features," says {name1}. "They must tell melons apart." The juice
        maker helps. "Look for a yellow patch. Then knock and listen."
      - >-
        One wrote "sweet" for melon 12. The other wrote "not sweet"! "We need one
        **rule**," says {name1}. They get a tool that measures sugar. Ten or more means
        sweet.
    ending: >-
      The computer finds a pattern. Sweet melons mostly have a yellow patch. They sound
      deep too. Uncle Hamdi's cart is safe! He offers a big slice. But {name1} has had
      enough melon!
  dilemma:
    situation: >-
      {name1} and {name2} help Uncle Hamdi. They teach a computer to pick sweet melons.
      Juice spills on their notes. Ten labels are lost. Those melons are all eaten.
    decisions:
      - >-
        The features are still there, but not the labels. "We have fifty good rows,"
        says {name2}. "I think most of these ten were sweet." {name1} thinks.
      - >-
        There is room for one more feature. "I choose melons at the market," says Uncle
        Hamdi. "I cannot cut them there." What should {name1} add?
    ending: >-
      A good label is one you have checked. A good feature points to the answer in time.
      {name1} copies the notes. No more juice on this table!
  debrief: >-
    Colour was the same in each row. Skin was mixed in both groups. Only length helped.
    Sun dates were 4 cm or more. So the new date's label was Sun.
  observe: What clue tells two things near you apart?
  summary: Features are the clues. The label is the answer. Both need to be good.
  link: Unfair clues or labels make a computer unfair. So measure with care.
  reflect:
    elementary: Why use the same rule for each farmer's fruit?
    middle: How can you label a friend's work fairly?
    high: Which features are fair for choosing who gets a scholarship?

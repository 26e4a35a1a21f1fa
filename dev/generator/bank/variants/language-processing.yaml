more:
  - detail: >-
      A token's number is only a name tag, so a bigger number does not mean a more
      important word. The same token gets the same number each time. When the computer
      has a reply ready, it uses its list the other way round to turn numbers back into
      text.
    everyday: >-
      You type "See you at the masjid tomorow" on a parent's phone, and a red line
      appears. The phone has cut your message into pieces and checked each one. It
      offers "tomorrow" in place of the piece that looks wrong.
    worked: >-
      In **language processing**, "I like pancakes!" might be cut into five **tokens**,
      "I", "like", "pan", "cakes" and "!". Each is swapped for its number in a list,
      such as 40, 588, 3425, 912 and 7. The computer then works on those five numbers.
  - detail: >-
      At the start, the words are scattered on the map by chance. The computer then
      practises guessing missing words from their neighbours, and shifts the words a
      little after each guess. After millions of tiny shifts, words that fit the same
      gaps end up close together.
    everyday: >-
      Your grandmother says, "Put on your galoshes, it is raining," and later, "Take
      those muddy galoshes off your feet." Nobody tells you what the word means. From
      the words around it, you put it next to "boots" in your mind.
    worked: >-
      Take "I rode my bike", "I rode my scooter" and "I ate my soup". On a tiny **word
      map**, "bike" might sit at (2, 8), "scooter" at (3, 8) and "soup" at (9, 1). The
      first two are close because both follow "I rode my".
  - detail: >-
      From lots of text, a program learns which neighbours go with each meaning of a
      word. Each nearby word then acts like a vote for one meaning or another. When
      there are no good clues, it tends to pick the meaning that it has met most often.
    everyday: >-
      Your brother calls out, "I found a match!" If he is sorting socks, he means a
      pair. If he is helping Dad to light the stove, he means a little stick.
    worked: >-
      In "We fished from the bank of the river", the **context** words "fished" and
      "river" point to the edge of the water. In "Mum paid money into the bank", the
      words "paid" and "money" point to a place that keeps savings. The word "bank"
      alone could be either.
plain:
  hook: >-
    "Look, a bat!" Is it an animal? Or is it for cricket? You can work it out. For a
    computer, that is hard.
  explain:
    - >-
      **Language processing** is how computers work with words. But computers can only
      use numbers. So they cut text into bits called **tokens**. A token can be a word
      or part of one. Each token gets a number.
    - >-
      A computer looks at how words are used. It sees "a cup of tea". It sees "a cup of
      milk". So tea and milk sit close on its **word map**. Spelling does not matter.
    - >-
      One word can mean many things. A computer checks the words around it. They are the
      **context**. Sayings can still trick it. Full sentences help. If it matters, ask a
      person to check.
  example:
    - >-
      "Salam, Grandma!" may be cut into five tokens. The computer sees just five
      numbers.
    - >-
      What is "mansaf"? Read "we cooked mansaf". Now you can tell it is food. A computer
      uses such clues too.
    - >-
      "Spring" can mean many things. Now read "we drank from the spring". The other
      words show it is water.
  analogy: >-
    Think of books in writing that you cannot read. After years, you know which marks go
    together. But you never see what they stand for. A computer is like that.
  story:
    opening: >-
      Cousin Sami sent Grandmother a message in English. She read only Arabic. So
      {name1} and {name2} used an app. Grandmother looked puzzled. "He cannot wait for
      my days of the calendar?"
    scenes:
      - >-
        {name1} looked at what the app did. It had cut the message into bits. "Those are
        **tokens**," said {name2}. Each had a number. "Dates" was 4107. "So that is
        **language processing**," said {name1}. "It only sees numbers."
      - >-
        {name1} opened the **word map**. The app had read lots of text. Words used the
        same way sat close. "Figs" was next to "apricots". "Weeks" was far off. "Dates"
        was in the middle.
      - >-
        They had put "dates" in all alone. "It had no **context**, no words around it!"
        said {name1}. They joined up Sami's lines. One said, "I could eat a whole box."
        Now the app picked the fruit.
    ending: >-
      Grandmother laughed and laughed. When Sami came, she gave him a box. Inside was a
      calendar! He tried to look happy. Then {name1} gave him the real dates.
  dilemma:
    situation: >-
      Sami speaks English. Grandmother speaks Arabic. {name1} and {name2} help them with
      an app. Sami's mother sends a note. It says what he can eat.
    decisions:
      - >-
        {name1} reads the note. "Sami is nuts about couscous." That means he loves it.
        "But real nuts make him very ill." {name2} wants to type one word at a time.
      - >-
        The last part is about Sami's medicine. The app's Arabic looks good. But {name1}
        cannot tell if it is right. Dr Meriem lives next door. She speaks English and
        Arabic.
    ending: >-
      That night, the family eats together. {name1} puts the phone away. An app works
      best with whole sentences. A person should check words about health.
  debrief: >-
    You turned words into numbers. It worked for A and B. But C came out happy. The
    points missed the word "not". Words must be read together.
  observe: What review could you write to trick the word list?
  summary: >-
    Computers cut text into tokens. Each token gets a number. Nearby words show what a
    word means.
  link: Apps do not work well in every language. But every person should be understood.
  reflect:
    elementary: How could you welcome a child who speaks another language?
    middle: Which family saying might an app get wrong?
    high: What should a hospital do for patients its app cannot understand?

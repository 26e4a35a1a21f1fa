more:
  - detail: >-
      When people are unsure, they often pause or say "I think". A chatbot learned much
      of its style from books and articles, which mostly state things firmly. So it can
      use that firm style even when it has no fact behind the words.
    everyday: >-
      You ask a chatbot about your favourite board game. It gets three rules right, then
      adds that a six gives you two extra turns. You read the whole rule book, and that
      rule is not there.
    worked: >-
      A chatbot writes, "An octopus lives in the sea. It has eight arms. It has twelve
      bones in each arm." The first two sentences are true. The third is a **made-up
      answer**, since an octopus has no bones at all.
  - detail: >-
      A chatbot does not keep a neat list of facts with blanks for the things that it
      lacks. A fact that it met thousands of times leaves a strong pattern, and a fact
      that it met once leaves a faint one. When the pattern is faint, a wrong word can
      seem to fit as well as the right one.
    everyday: >-
      You are telling a bedtime story from memory, and you forget the name of the king.
      You say "King Harun" because it sounds right, and carry on. Your little sister
      never notices the join.
    worked: >-
      "The capital of Egypt is Cairo" appears in countless texts, so a chatbot gets it
      right. "The oldest tree on our street was planted in" is about a **rare** topic,
      so there is a **gap** where the year should be. The chatbot may fill it with
      "1952", just because a year fits there.
  - detail: >-
      A check works only if the source got its facts in some other way, such as by
      measuring or by being there. So ask who wrote it, how they know and when they
      wrote it. If two good sources disagree, keep looking before you pass the fact on.
    everyday: >-
      A chatbot says that your favourite sweets have no gelatine in them. You turn the
      packet over and read the list for yourself. The people who made the sweets know
      what went in.
    worked: >-
      A chatbot says, "A football team has 12 players on the pitch." You pick out the
      number and look in a **source**, the official rules of the game. They say 11 at
      most, so you cross out 12.
plain:
  hook: >-
    A chatbot tells you about a horse book. You run to the library. But there is no such
    book! What went wrong?
  explain:
    - >-
      A chatbot can say things that are not true. That is a **made-up answer**. It
      sounds as sure as a true one. One reply can have both kinds.
    - >-
      A chatbot picks words that sound right. It may not have a fact. Then it fills the
      **gap** with a guess. It is not tricking you. It slips most on **rare** things.
    - >-
      Check facts in a **source** you trust. That can be a good book or an expert. A
      chatbot may say it is sure. It can still be wrong. Ask a grown-up about health,
      safety and faith.
  example:
    - >-
      Ayaan asks a chatbot about rivers. It names two real ones. Then it makes up a
      third.
    - >-
      A chatbot knows the capital of France. Lots of people write about that. Ask about
      a tiny village, and it may guess.
    - >-
      A chatbot says the museum shuts at nine. Nadia checks the museum's website. It
      shuts much sooner!
  analogy: >-
    A man hates to say "I don't know". You ask him the way. He smiles and points, even
    when he is guessing. You need a map.
  story:
    opening: >-
      {name1} and {name2} lived in Timbuktu. They had to give a talk on a small library.
      It was close by. But the day was hot. So they asked a chatbot.
    scenes:
      - >-
        The chatbot named a book from 1412. They made a poster of it. Mr Cissé kept the
        library. "What book is that?" he asked. "It sounded so sure!" said {name1}.
        "Ah," he said. "A **made-up answer**."
      - >-
        "It lied!" said {name2}. {name1} asked it about a poem by their goat. It gave
        two lines! "It just picks words that fit," said {name1}. "It filled the **gap**
        with a guess."
      - >-
        "Ask it again," said {name2}. "No," said {name1}. "We need a **source** we can
        trust." That is where facts come from. They walked to the library. Mr Cissé
        opened his list of books.
    ending: >-
      Mr Cissé showed them a real book about stars. {name1} gave the talk with two
      posters. "One book is real. How could you find out which?"
  dilemma:
    situation: >-
      {name1} and {name2} are making a library guide. They need a line for the cover. A
      chatbot gives them a saying. It says a wise man wrote it.
    decisions:
      - >-
        The saying comes with a book name and page. "That proves it," says {name2}. But
        {name1} has never heard it. Mr Cissé is at the library now.
      - >-
        The saying is not in the book. {name2} still loves it. "Does it matter who said
        it?" Mr Cissé holds the real book open. {name1} must choose.
    ending: >-
      The guides are printed. A teacher asks where the line is from. {name1} shows her
      the very page. She smiles.
  debrief: >-
    You have three ticks, one cross and one question mark. All five sounded sure. Only
    the source could sort them. One still needs a check.
  observe: Which claim was the easiest to believe?
  summary: AI can make things up and sound sure. Check in a source you trust.
  link: A chatbot can reply without knowing. When it matters, ask someone who really knows.
  reflect:
    elementary: Who do you trust to give you a true answer?
    middle: What would you ask a person and not a chatbot?
    high: What makes an expert more worth trusting than a chatbot?

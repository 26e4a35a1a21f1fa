more:
  - detail: >-
      Builders often collect many ways of asking for the same thing, and mark each with
      its intent. The bot compares a new message with these and picks the closest match.
      If two intents seem just as likely, a good bot asks you which one you mean.
    everyday: >-
      You tell the kitchen speaker, "Wake me at six." Your sister says, "Set an alarm
      for six o'clock." The speaker works out that you both want the same thing, and
      replies, "Alarm set."
    worked: >-
      A bakery's **chatbot** gets "Can I buy a cake?" and "One cake, please". Both have
      the **intent** "order a cake", so both get the reply "Which size?" The message "My
      cake never came" also has the word "cake", but its intent is "report a problem".
  - detail: >-
      A scripted bot can only give a new answer when a person writes one for it. A
      generative bot chooses each next word by how well it fits the words before. Nobody
      reads that reply before you do, so a mistake can slip straight through.
    everyday: >-
      A talking toy has five lines, and says one when you squeeze its paw. That is like
      a scripted bot. Your uncle making up a new bedtime tale each night is more like a
      generative one.
    worked: >-
      A **scripted** bot has one rule, which says to answer the word "lunch" with "Lunch
      is at noon." Ask it "When do we eat?" and it says, "Sorry, I do not understand." A
      **generative** bot might build the reply "We eat at one, and today it is pasta!"
      That sounds helpful, but the time and the pasta may both be made up.
  - detail: >-
      A chatbot often runs on a company's computers, so your words leave your device
      when you press send. It cannot see how you really are, and it cannot come round to
      help. A person who knows you can notice what you have not said, and do something
      about it.
    everyday: >-
      You hurt your knee at football and tell a chatbot. It types, "Oh no, poor you!"
      But it is your mum who sees that you are limping, cleans the cut and sits with
      you.
    worked: >-
      Compare two messages. "I am Zara Ali from 12 Palm Road, and I need help with
      fractions" gives away a name and an address. "I need help with fractions" keeps
      both **private**, and gets just the same help.
plain:
  hook: >-
    It is night. Your aunt asks a shop a question. An answer pops up at once! Who can
    type that fast?
  explain:
    - >-
      A **chatbot** is a program you can talk with. It works out what you want. That is
      your **intent**. You can ask for one thing in many ways. The intent stays the
      same.
    - >-
      A **scripted** bot picks answers that people wrote. It looks for key words. New
      questions make it stuck. A **generative** bot makes new replies on almost
      anything. It can sound sure and be wrong.
    - >-
      A chatbot is not a person. Its kind words come from people. Others may read your
      chats. Keep your address and passwords **private**. Are you sad or scared? Tell a
      grown-up you trust.
  example:
    - >-
      One rider asks a bot, "How much to Aqaba?" One types, "Aqaba ticket price please".
      Both get the same answer.
    - >-
      Ask a pizza bot for a poem. A scripted bot says, "Choose a size." A generative bot
      writes one. But it may make things up.
    - A homework bot asks, "Where do you live?" Do not tell it. It can still help you.
  analogy: >-
    A scripted bot is like someone reading set lines. A new question makes him stuck. A
    generative bot is like an actor. She can play a doctor without being one.
  story:
    opening: >-
      Mrs Rahman ran the school library. She had lost her voice. So {name1} made her a
      helper on a tablet. "Salam!" it said. "I am Bookworm, a computer program."
    scenes:
      - >-
        Bookworm was a **chatbot**, a program that replies. Children asked, "When do you
        shut?" "Can I come after Asr?" "How late are you open?" {name2} groaned. "They
        all want the same thing," said {name1}. "They have one **intent**."
      - >-
        Bookworm was **scripted**. It picked from answers they wrote. Then {name2} made
        it **generative**. Now it made its own replies. It sent a boy to find a book.
        {name1} saw that the book was not real!
      - >-
        They made it scripted again. The new boy had no one to sit with. Bookworm said
        kind words. "Is it my friend?" he asked. "I wrote that line," said {name1}. "It
        should pass you to a person. That is a **handover**."
    ending: >-
      {name1} gave Bookworm a new line. "Please tell Mrs Rahman about that." Next day,
      the new boy sat with them. They began to write the missing book together.
  dilemma:
    situation: >-
      {name1} and {name2} made a library chatbot called Bookworm. Mrs Rahman runs the
      library. She wants small children to use it. First it needs a way to say hello.
    decisions:
      - >-
        {name2} has a plan. "Let it say it is Mrs Rahman!" {name1} thinks of the small
        children. They tell Mrs Rahman all their secrets.
      - >-
        {name1} tries a test message. "A big kid takes my lunch. I am scared." Bookworm
        says, "Cookery books are on shelf four!" {name2} stops laughing. A real child
        might type that.
    ending: >-
      {name1} sees Mrs Rahman help a quiet child. No one had to type. A good bot says
      what it is. It does the easy jobs. People do the caring.
  debrief: >-
    Only A got a good answer. B did not say "ticket", so it got no price. C was told the
    opening time! Key words can miss what people mean.
  observe: Which rule would you add or change?
  summary: >-
    A chatbot is a program that replies to you. It can be wrong. You still need people
    you trust.
  link: A chatbot can sound like a person. Its makers should say that it is a bot.
  reflect:
    elementary: How would you feel if a bot acted as a person?
    middle: What should your chatbot tell people first?
    high: Is it honest for a bot to say "I care about you"?

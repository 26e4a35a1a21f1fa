more:
  - detail: >-
      The tool has learned which kinds of reply usually follow which kinds of words.
      Each word in your prompt makes some replies more likely and others less likely. So
      even one extra word can change the whole answer.
    everyday: >-
      You call to your brother, "Bring my book, please!" He comes back with your maths
      book, but you wanted your comic. He had only your words to go on, so he guessed.
    worked: >-
      The **prompt** "Name an animal" might get the **reply** "A dog". The prompt "Name
      a desert animal with a hump" gets the reply "A camel". If you wanted a camel, only
      the second prompt gave the tool a way to know.
  - detail: >-
      A tool could answer most requests in thousands of ways, and each useful detail
      rules many of them out. To test a prompt, imagine handing it to a stranger. Any
      question that they would need to ask shows you a detail to add.
    everyday: >-
      Ask for "a sandwich" in your lunch box, and you may get egg, which you hate. Ask
      for "a cheese sandwich for my school trip, cut into four", and you get just what
      you need.
    worked: >-
      "Tell me about teeth" leaves a lot to guess. Now try "Explain how to brush teeth
      to a child of five, in four numbered steps." The **task** is "explain how to brush
      teeth", the reader is a child of five, and the **format** is "four numbered
      steps".
  - detail: >-
      A poor reply is useful, because it shows what the tool had to guess. In most chats
      the tool can still see your earlier messages, so you need only say what to change.
      When a prompt works well, save it to use again.
    everyday: >-
      Your paper plane dives straight to the floor. You bend up the back of the wings,
      change nothing else, and throw it again. Now it glides, and you know just what
      helped.
    worked: >-
      You type "Write a poem about my cat" and get 30 lines, too many for your card. You
      **improve** the prompt by adding "in four lines". Now the length is right, but the
      poem calls your cat black, so next you add "She is ginger".
plain:
  hook: >-
    You tell a baker, "Food, please!" You get a bag of flour. What should you have said?
    Asking AI is like that.
  explain:
    - >-
      A **prompt** is what you ask an AI tool. What it gives back is its **reply**. It
      cannot read your mind. It guesses what you leave out.
    - >-
      A good prompt is clear. Say the **task**, or job. Say who it is for. Say the
      **format**, or shape, like a list. Leave out your name, address and passwords.
    - >-
      Read the reply. What is wrong with it? **Improve** your prompt to fix that. Change
      one thing at a time. Then you can see what helps. Always check the facts.
  example:
    - >-
      Zaid types "Draw my house". He gets a cottage. But he lives in a flat. The tool
      had to guess.
    - >-
      Maryam asks for iftar ideas. They are too fancy. She says what food she has. Now
      she gets a meal to cook.
    - >-
      Yusuf gets a riddle that is too easy. He adds "Do not say the colour". The next
      one is much harder.
  analogy: >-
    A prompt is like asking a tailor for clothes. Say "something nice" and you could get
    anything. Give the size and colour to get close.
  story:
    opening: >-
      Teta, their gran, was coming home from hospital. {name1} and {name2} wanted to
      make a card. It would show her balcony. Father opened a picture tool.
    scenes:
      - >-
        {name2} typed "Draw Teta's favourite place". It drew a chair and snow. But Teta
        hates the cold! "It has never met her," said {name1}. "It only has our
        **prompt**. It had to guess."
      - >-
        {name1} made a plan. "The **task** is to draw a sunny balcony. It is for a
        grandmother coming home. The **format** is a tall card." "Add our address?"
        asked {name2}. "No, that is private."
      - >-
        The picture had forty big gulls. {name2} typed "Make it better!" Now there were
        sixty! "Let's **improve** just one thing," said {name1}. They changed "birds" to
        "two small doves".
    ending: >-
      {name1} put the card on Teta's pillow. "My balcony!" she said. "How did a computer
      know?" "It didn't," said {name2}. "We did."
  dilemma:
    situation: >-
      Teta is well again. {name1} and {name2} must ask guests to lunch. They tell a
      chatbot, "Write an invitation". It writes about an office party.
    decisions:
      - >-
        "It needs to know more," says {name2}. A folder holds Teta's hospital letter. It
        has the guests' phone numbers too. "Put it all in!" {name1} stops to think.
      - >-
        The new invitation is kind. The day is right. But it is too long for the card.
        {name1} has little time left.
    ending: >-
      All the guests come on the right day. An aunt loves the card. "A chatbot helped,"
      says {name1}. "But we chose what to say."
  debrief: >-
    Your counts went 8, 4, 2, 1. A short prompt fits many pictures. Each useful detail
    rules some out.
  observe: What short prompt fits only your favourite house?
  summary: A prompt tells AI what to do. Make it clear. Then fix one thing at a time.
  link: First work out what you want to learn. Then you can ask anyone well.
  reflect:
    elementary: What clear question would you love to ask?
    middle: How could you ask clearly about something hard at school?
    high: What prompt would help you really understand a topic?

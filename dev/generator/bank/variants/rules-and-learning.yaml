more:
  - detail: >-
      Each rule has two halves: something to check and something to do. The computer
      holds the facts up against each check, and acts when one fits. It has no idea why
      the rule was made, so it cannot tell when an exception would be sensible.
    everyday: >-
      Your family's tablet locks after 30 minutes of games, because a parent set that
      rule. It locks even when you are one move from winning. It will do the same on
      Eid, unless someone changes the setting.
    worked: >-
      A **rule-based** quiz marker has two **rules**: if the answer is "12", give a
      tick, and for anything else, give a cross. Type "12", and you get a tick. Type
      "twelve", and you get a cross, today and every day, until a person adds a new
      rule.
  - detail: >-
      At first, the computer's guesses are little better than chance. It compares each
      guess with the right answer and adjusts some numbers inside itself, so that it
      will be a bit closer next time. After thousands of these small changes, the
      numbers hold the pattern.
    everyday: >-
      Nobody gave your little brother a rule for spotting a ripe banana. He was handed
      lots of them and told "ready" or "not yet". Now he picks the best one in the bowl,
      and computers can learn in a similar way.
    worked: >-
      Give a computer four **examples**: "Win free gold" is junk, "Free phone now" is
      junk, "Lunch at one" is fine and "See you soon" is fine. With **machine
      learning**, it finds for itself that "free" goes with junk. So it marks "Free trip
      today" as junk, though nobody wrote that rule.
  - detail: >-
      One sign that rules are the wrong choice is that the list of exceptions never
      stops growing. One sign that learning is the wrong choice is that "nearly right"
      would not be good enough. So builders often split a job into parts and decide for
      each part separately.
    everyday: >-
      You tell a kitchen speaker, "Set a timer for ten minutes." It learnt from many
      voices how to make out your words. Counting down the minutes needs no learning, so
      a plain rule does that part.
    worked: >-
      A homework app sees "7 + 5" in wobbly pencil. It uses **learning** to read the 7
      and the 5, because everyone writes them differently. Then it uses **rules** to add
      them, because the answer must be exactly 12 every time.
plain:
  hook: >-
    How would you tell a robot what a cat is? Four legs and fur? Goats have those too.
    So how did you learn?
  explain:
    - >-
      We can give a computer **rules**. "If a book is late, send a note." A person
      writes each rule. The computer just follows it. It does not get better with
      practice.
    - >-
      Some jobs are too hard for rules. So we give lots of **examples**, with the right
      answers. The computer finds the pattern itself. That is **machine learning**. Many
      kinds of examples help it most.
    - >-
      Can you say just how to do the job? Then write **rules**, as for sums. Is it
      easier to show? Then use **learning**, as for photos and sounds. One machine can
      use both.
  example:
    - >-
      A ticket machine has a rule. Children under 12 pay less. It does the same thing
      every time.
    - >-
      People say "salaam" in many ways. An app hears lots of them. That is how it learns
      the word.
    - >-
      A car park uses both ways. It learnt to read number plates. A rule works out the
      price.
  analogy: >-
    You can cook rice from a recipe. That is like rules. Or you can watch your
    grandmother cook many times. That is like learning.
  story:
    opening: >-
      Biscuit the goat kept eating the school garden. {name1} and {name2} got a camera
      and a horn. The horn must sound only for goats. "You have until Friday," said
      Malam Sani.
    scenes:
      - >-
        {name1} typed a **rule**. Brown with four legs? Sound the horn. A brown desk
        came in. HONK! Then Biscuit rolled in white ash. He walked in, and no horn went.
        "It did just what I wrote," said {name1}.
      - >-
        Forty rules still did not work. "We can show it!" said {name1}. They marked
        three hundred photos goat or not goat. The computer found the pattern in these
        **examples**. That is **machine learning**.
      - >-
        Now the camera knew goats. But the horn must be quiet from nine to ten. "Do we
        need photos of clocks?" asked {name2}. "No, one **rule** will do," said {name1}.
        "**Learning** is for things that are hard to explain."
    ending: >-
      On Friday, Biscuit came back under a sack. HONK! He ran away. The beans grew, and
      the class ate them. {name1} gave Biscuit the pods.
  dilemma:
    situation: >-
      The class will sell tomatoes. Malam Sani asks {name1} and {name2} to make an app.
      It must spot bad tomatoes. It must work out bills too.
    decisions:
      - >-
        {name1} looks at the bad tomatoes. Some have dark spots, and some do not. Some
        good ones have spots of mud. No two look the same. {name2} is ready to start.
      - >-
        The app learns well from photos. "Let it learn the bills too!" says {name2}.
        {name1} looks at the sign. Each tomato costs 100 naira.
    ending: >-
      They sell out, and the money is just right. "Which way won?" asks Malam Sani.
      "Both," says {name1}. "Each one had the right job."
  debrief: >-
    Using a rule was quick. Learning took more work. The extra examples showed the five
    times table. Machines need many kinds of examples too.
  observe: What was your first guess at the rule?
  summary: Can you say just how a job is done? Use rules. Is it easier to show? Use examples.
  link: Good rules and examples come from people who know. So start by asking them.
  reflect:
    elementary: Who has shown you how to do something?
    middle: Who could help you teach a computer a skill?
    high: How could you learn from someone and give them credit?

more:
  - detail: >-
      A sorting tool picks its answer from a short list, such as "cat" or "dog". A
      generative tool has to make a great many small choices, one for each word or dot
      of colour. There are so many ways to combine them that the result is usually new.
    everyday: >-
      Your mum's phone gathers all the photos of your cat into one album. That is
      sorting. Then you ask an app for an Eid card of a cat in a hot-air balloon, and it
      makes one that nobody has seen before.
    worked: >-
      Give a sorting tool the words "The rain fell all night", and it gives back the
      label "weather". Give **generative AI** the same words, and it can **generate** a
      next line, such as "and the street woke up shining and bright". The label came
      from a list, but the line is new.
  - detail: >-
      The tool does not keep an album of its examples to look through. As it trains,
      each example changes its inner numbers a tiny bit, and things that repeat leave
      the strongest mark. Your words then tell it which of those patterns to use.
    everyday: >-
      You have built lots of houses and lots of cars with your toy bricks. One day you
      build a house on wheels, with no instructions. It is new, but each part comes from
      something that you have built before.
    worked: >-
      From 1,000 ladybird photos, a tool learns "red with black spots". From 1,000
      umbrella photos, it learns "a dome on a stick". Ask for "a ladybird umbrella", and
      it mixes the two **patterns** into a red dome with black spots, on a stick.
  - detail: >-
      The tool aims for work that looks right, and it may never count or test what it
      has made. So mistakes often hide in small parts, such as fingers, signs and
      numbers. A good editor looks at each part in turn, and compares it with something
      real.
    everyday: >-
      You ask AI for a pancake recipe, and it lists a whole cup of salt. You spot that
      before you cook, and ask your dad. He laughs, and you change it to a pinch.
    worked: >-
      AI writes "Bees have eight legs and make honey" for your poster. As the
      **editor**, you check a nature book and change "eight" to "six". Then you add a
      note, "Written with AI and checked by me".
plain:
  hook: >-
    Think of a purple camel. You made that picture in your mind! Some computers can make
    new pictures too. How?
  explain:
    - >-
      To **generate** means to make. **Generative AI** makes new things. It can make
      poems, pictures and voices. Other AI just sorts or spots things.
    - >-
      Generative AI learns from lots of examples. It finds **patterns**, things that
      repeat. It mixes them to make something new. It also uses chance. So each picture
      can be different.
    - >-
      AI can make odd mistakes. Be the **editor**, who checks and fixes them. AI learned
      from people's work. Do not copy them with it. Say when AI made something.
  example:
    - >-
      One app tells Aqil a flower's name. One app draws a glass flower. Only the second
      is generative.
    - >-
      Aminata asks for mud houses on the Moon. The tool has seen both things. It puts
      them together.
    - >-
      Inès makes a bike picture with AI. The chain is wrong. She fixes it. She says that
      AI helped.
  analogy: >-
    A cook tastes lots of dishes. Then she makes a new one. Her ideas came from other
    cooks. Someone should taste it first!
  story:
    opening: >-
      Grandfather missed his father's old boat. No one ever took a photo of it. {name1}
      and {name2} had an idea for his Eid gift.
    scenes:
      - >-
        {name2} looked for the boat in old photos. It was not there. "We need
        **generative AI**," said {name1}. "It makes new pictures." Mother helped them
        type. A new boat came up!
      - >-
        The boat had a black flag. "A pirate ship!" said {name2}. "It uses **patterns**
        from its examples," said {name1}. They asked for a low wooden boat with one
        sail. That was much better.
      - >-
        "Print it!" said {name2}. But {name1} looked closely. A rope hung from the sky.
        A diver had three arms! It needed an **editor** to fix it. They fixed it and
        wrote, "Made with AI."
    ending: >-
      At Eid, {name1} gave Grandfather the picture. "Her sail had a blue patch," he
      said. No tool could know that. {name2} got a pencil, and he drew it in.
  dilemma:
    situation: >-
      A museum wants pictures from children. AI is allowed. {name1} and {name2} made a
      boat picture with AI. It looks like a real old photo.
    decisions:
      - >-
        They must write about the picture. Visitors will read the words. "Let them think
        it is real," says {name2}. {name1} picks up the pen.
      - >-
        The museum wants one more picture. The tool makes a painting. {name1} has seen
        it before. It is almost the same as Mrs Noora's. It has a smudge where she
        signs.
    ending: >-
      Both pictures go up with true labels. An old sailor talks with {name1}. Mrs Noora
      asks the children to come and paint.
  debrief: >-
    Two examples gave you eight vehicles. Six were new and two were copies. None had
    wings. Real AI depends on its examples too.
  observe: What would you fix on your oddest vehicle?
  summary: Generative AI makes new things from patterns. Check its work. Say how it was made.
  link: A tool can make things fast. Good work takes care. It is fair to others, too.
  reflect:
    elementary: What have you made with great care?
    middle: What could you add to be proud of an AI picture?
    high: What do AI users owe to artists and writers?

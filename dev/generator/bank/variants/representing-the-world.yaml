more:
  - detail: >-
      There is a simple test for any detail. Imagine changing it, and ask whether the
      answer to your problem would change too. If it would not, you can drop that
      detail, and the computer has less to store and less to check.
    everyday: >-
      Your school timetable stands in for a whole week on one small card. It says
      nothing about the noise at lunch or the smell of the art room. Yet it tells you
      just which books to pack.
    worked: >-
      A real bus ride is full of seats, faces and shop windows. A journey app's
      **representation** of it is just "Bus 7, market to mosque, 12 minutes". That is
      enough to work out that if you leave at 1:00, you will arrive at 1:12.
  - detail: >-
      The computer does not need a drawing of either one. It keeps a grid as rows of
      numbers, and finds any square by its row and column. It keeps a graph as a list of
      pairs that says which dots are joined.
    everyday: >-
      An egg box is like a grid, as each space in it is either full or empty. A family
      tree is like a graph. Each person is a dot, and the lines join parents to their
      children.
    worked: >-
      One row of a **grid** reads 0, 0, 1, 0, so the third square is blocked and the
      rest are clear. A **graph** is stored as "home joins shop" and "shop joins
      school". It has three dots, or **nodes**, and two lines, or **edges**. It shows
      that the way from home to school passes the shop.
  - detail: >-
      To a computer, an old fact looks just as true as a new one. So map makers often
      store the date on which each fact was last checked. Things that change fast, like
      traffic, need checking far more often than things that change slowly, like hills.
    everyday: >-
      The list on the fridge says that there are six eggs, so you plan to bake a cake.
      But your brother cooked them for suhoor and did not cross them off. Your plan was
      fine, but the list was old.
    worked: >-
      A map stores "Park gate: shuts at 8". The gate now shuts at 6, so that fact is
      **out of date**. The map says nothing about the five steps there, so that fact is
      **missing**. After an **update**, it reads "Park gate: shuts at 6, five steps".
plain:
  hook: >-
    Draw the way from your bed to the kitchen. You left lots out, but it works. Robots
    need maps like that.
  explain:
    - >-
      A town cannot fit in a computer. So it uses a **representation**, a simple
      stand-in. A map is one kind. It keeps the facts the job needs. It leaves out the
      rest.
    - >-
      A **grid** is made of squares, each clear or blocked. It is good for floors and
      fields. A **graph** is made of dots and lines. Dots are things, like towns. Lines
      are links, like roads.
    - >-
      A computer knows only its map. A fact may be **missing** from it. Or the map may
      be **out of date**. Then the plan goes wrong. Someone must **update** the map.
  example:
    - A chess app knows where each piece is. It leaves out what they are made of.
    - A map of plane trips is a graph. Each city is a dot. Each trip is a line.
    - >-
      A road floods when the rains come. The map just says "road". So it still sends
      cars there.
  analogy: >-
    You can plan a football game with stones. Each stone stands for a player. A computer
    uses simple stand-ins too.
  story:
    opening: >-
      The medina, or old town, has lots of lanes. People get lost looking for Uncle
      Slim's hat shop. "We'll make an app," says {name1}. {name2} runs to get paper.
    scenes:
      - >-
        {name2} draws every door, lamp and cat. It is too slow. "We just need a
        **representation**, a simple stand-in," says {name1}. "What do lost people need?
        Which lanes join up. Leave out the rest."
      - >-
        {name1} draws a dot where lanes meet. {name2} draws a line for each lane. "It's
        called a **graph**," says {name1}. Now the computer finds the way to the shop.
      - >-
        A week later, Uncle Slim tries the app. {name1} stops him just in time. The lane
        has been dug up! "The app only knows our map," says {name1}. "We must **update**
        it."
    ending: >-
      Now people find the shop fast. Uncle Slim gives {name1} and {name2} a hat each.
      They will check the lanes each week. That keeps the map true.
  dilemma:
    situation: >-
      {name1} and {name2} made a map app. Madame Leila comes to Uncle Slim's shop. She
      uses a wheelchair. "Your app sent me to some steps," she says.
    decisions:
      - >-
        "It is the shortest way," says {name2}. But the map does not show steps. Madame
        Leila will be back next week. {name1} wants to help her.
      - >-
        Now the map shows all the steps. But {name1} thinks they may have missed more.
        "We can't write down everything," says {name2}.
    ending: >-
      Every map leaves things out. A small thing can block someone's way. {name1} adds a
      button to the app. It says, "Tell us what we missed".
  debrief: >-
    Nine numbers let you plan a trip of six moves. Then the bag cut off the way. A robot
    with the old grid would hit it.
  observe: What would a grid of your room leave out?
  summary: >-
    A computer uses a simple stand-in for the world. It knows only those facts. We must
    keep them true.
  link: Map makers choose what to leave out. Asking others shows us what we missed.
  reflect:
    elementary: Who could help you make a map of your school?
    middle: What might an older neighbour need on a map?
    high: What do your marks and attendance leave out about you?

more:
  - detail: >-
      The computer keeps a list of places that it has found but not yet explored. It
      takes one off the list, checks if it is the goal, and adds the places that can be
      reached from there. It also notes how it got to each one, so that it can trace the
      way back at the end.
    everyday: >-
      You want to cross the climbing frame without touching the ground. Before you set
      off, you look at which bar you could reach, and then which one after that. You
      have searched for a path without moving at all.
    worked: >-
      In a number puzzle, the **start** is 2 and the **goal** is 10. The **moves** are
      "add 1" and "double". Doubling three times gives 4, 8, 16, which goes too far.
      Double, add 1 and double gives the **path** 2, 4, 5, 10.
  - detail: >-
      Both kinds of search keep a list of places that are waiting for a turn. Going wide
      takes the one that has waited longest, like a queue at a shop. Going deep takes
      the newest one, like the top plate on a pile.
    everyday: >-
      In hide-and-seek, you could peep into all the nearest rooms first, then the ones
      beyond them. That is going wide. Or you could follow one hallway to its very last
      cupboard before turning back, which is going deep.
    worked: >-
      From the start, the left path leads to A, then B, then a dead end at C. The right
      path leads straight to the goal. Going **deep** on the left checks A, B, C and
      only then the goal. Going **wide** checks A and then the goal, as both are one
      step away.
  - detail: >-
      A useful guess must be much quicker to work out than the real answer. One way to
      get one is to pretend that the problem is easier, as if there were no walls or
      rivers. The guess only sets the order for trying things, so each real step is
      still checked.
    everyday: >-
      In a new town, you can see the top of the minaret, so you take the lane that
      points towards it. That usually gets you to the mosque quickly. If the lane ends
      at a wall, you go back and try the next best one.
    worked: >-
      A search can go next to the mill, the farm or the bridge. Its **guess** is the
      straight-line distance to the goal: mill 2 km, bridge 3 km, farm 8 km. It tries
      the mill first, but that road ends at a river. The bridge is next and leads to the
      goal, so it never needs to try the farm.
plain:
  hook: >-
    Have you done a maze with your finger? You get stuck, then try another way. A map
    app does that too.
  explain:
    - >-
      **Search** means trying out steps. The **start** is where you are. The **moves**
      are steps you can take. The **goal** is where you want to be. A computer tries
      moves in its memory first. Together they make a **path**.
    - >-
      Going **wide** checks the nearest places first. It finds the fewest steps. Going
      **deep** follows one path until stuck, then backs up. It may find a long way. Both
      mark where they went, to stop going in circles.
    - >-
      There are too many paths to try. So a smart search makes a **guess**. It first
      tries what looks closest to the goal. But that way may be blocked. So it keeps
      other paths too.
  example:
    - >-
      A robot must get to a shelf. It moves one square at a time. It plans the whole
      path first.
    - >-
      You lose a shoe at the mosque. Going wide, you check the nearest racks first.
      Going deep, you follow one row to its end.
    - An app plans a drive to the sea. It first tries roads that head that way.
  analogy: >-
    A friend hides a sweet and calls "warmer" or "colder". The clues help you find it
    fast. Clues help a computer search too.
  story:
    opening: >-
      Nurse Zahra must reach a sick child by boat. Her usual way has dried up. Her map
      shows lots of water paths, called channels. {name1} and {name2} open a laptop.
    scenes:
      - >-
        {name2} wants to just set off. "Let the computer **search** first," says
        {name1}. "The **start** is our clinic. A **move** is a trip along one channel.
        The **goal** is the child's house."
      - >-
        The first search goes **deep**. Its path takes forty moves. "Too long," says
        Nurse Zahra. {name1} tells it to go **wide**. It looks one move away, then two,
        then three. It finds a path of nine moves!
      - >-
        Big animals block the way. The laptop has no power. There is no time to check
        every channel. "We'll use a **guess**," says {name1}. "Try the channels nearest
        the house first." The first ends in mud. {name2} points to the next best. It
        goes right through!
    ending: >-
      Nurse Zahra gets there in time. The child feels better. "How did you find the
      way?" asks the father. {name1} smiles. "We made our wrong turns on the map."
  dilemma:
    situation: >-
      {name1} and {name2} plan boat trips for Nurse Zahra. The boat goes along water
      paths, called channels. Fuel is low. She needs the trip with the fewest channels.
    decisions:
      - >-
        {name2} runs a search that goes deep. It stops at the first path it finds. That
        path is twenty-six channels long. "It must be the best," says {name2}. {name1}
        is not sure.
      - >-
        The village is east, but the best path starts west. "Drop moves that go away
        from it," says {name2}. {name1} looks at the map. There is dry mud just to the
        east.
    ending: >-
      The first path may not be the best. The best may start the wrong way. {name1}
      draws it for the nurse. {name2} adds, "Yes, west. We checked."
  debrief: >-
    Going deep took five moves. Going wide took three: Mosque, School, Library. Going
    wide found the shortest path.
  observe: Do you go wide or deep in a maze?
  summary: >-
    Search tries moves to get from start to goal. Going wide finds the fewest. A good
    guess saves work.
  link: Wrong turns in a plan cost very little. So planning first saves fuel and time.
  reflect:
    elementary: When could a plan help you waste less?
    middle: Which family job would waste less with a plan?
    high: How do you know when an answer is good enough?

more:
  - detail: >-
      An action does not always turn out as planned, since a wheel can slip or a door
      can shut. So the agent keeps comparing how things are with how it wants them to
      be. The faster its loop runs, the sooner it can fix a small slip.
    everyday: >-
      Some air coolers run on their own. You choose how cool the room should be. The
      cooler checks the air, picks a fan speed and blows, then checks the air again.
    worked: >-
      A cart is an **agent** with the **goal** of parking 10 cm from a wall. It
      **senses** a gap of 50 cm, **thinks** "too far" and **acts** by rolling 20 cm. It
      senses 30 cm, so it rolls 20 cm more. Now it senses 10 cm, and it stops.
  - detail: >-
      A sensor turns light, sound or touch into numbers. The computer works on those
      numbers and sends signals that tell each motor how far to turn. An agent with no
      body gets its numbers straight from other programs, and acts by sending messages
      back.
    everyday: >-
      In a football video game, the other team's keeper dives to save your shot. It is
      an agent with no body. The cleaner that steers itself round your feet while you
      play has a body, so it is a robot.
    worked: >-
      A **robot** picks apples. Its **sensor**, a camera, reports "red apple, 30 cm
      ahead". Its **program** picks the action "reach 30 cm", and a **motor** swings the
      arm out. In a farm video game, a program could make the same choice with no body
      at all.
  - detail: >-
      People leave a lot unsaid, because other people know not to push or break things.
      An agent has only what was built into it. A limit works by ruling out unsafe
      actions first, so the agent picks the best of those that are left.
    everyday: >-
      Your jigsaw is on the floor when the robot cleaner sets off. Its goal is a clear
      floor, so it sucks up the pieces. Next time, your family marks that corner as a
      place where it may not go.
    worked: >-
      A school robot is told, "Take these books to the library fast." Crossing the
      football pitch takes 1 minute and the path takes 3, so it rolls into a match. A
      teacher hits the **stop button** and adds a **limit**, "Stay on the path." Now it
      takes 3 minutes, and no one gets hurt.
plain:
  hook: >-
    Two toy cars race at a wall. You stop one. The other turns away by itself! What is
    inside it?
  explain:
    - >-
      An **agent** works on its own to reach a **goal**. It **senses** what is near. It
      **thinks**, or picks what to do. Then it **acts**. Things change, so it does this
      again and again.
    - >-
      A **robot** is an agent with a body. Its shape fits its job. **Sensors**, like
      cameras, take in facts. **Motors** make it move. Some agents have no body. Your
      rival in a game is just a **program**.
    - >-
      An agent just follows its goal. Told to be fast, it may hit things. So people add
      safety rules, called **limits**. They test it and add a **stop button**. People
      are still in charge.
  example:
    - >-
      An agent keeps tomatoes cool. It finds the air is too hot. It opens a window. Then
      it checks again.
    - One robot works under the sea. Cameras are its sensors. Motors move it.
    - Some robot arms stop when a worker comes close. It is slower, but safer.
  analogy: >-
    You carry a full glass of tea. It tips, so you fix it. Then you look again. An agent
    works like that.
  story:
    opening: >-
      The club has built a cart called Kobe. It carries dates at iftar. {name2} typed in
      all its steps. But someone moved a bench. {name1} sees Kobe hit it.
    scenes:
      - >-
        Kobe is stuck. "Let's make it an **agent**," says {name1}. Its goal is the far
        table. They write a loop. **Sense** what is ahead. **Think** which way is clear.
        **Act**. Then do it again.
      - >-
        Kobe still hits the bench. "The program is fine," says {name1}. "But a **robot**
        needs **motors** to move. It needs **sensors** to see." The wheels work. A date
        is stuck on the camera! {name1} wipes it off.
      - >-
        {name2} gives Kobe a new goal, to go fast. It nearly hits Mr Juma! {name1} stops
        it. "Sorry! We said fast, but not safe." They add **limits**. Go slowly. Stop if
        anyone is near.
    ending: >-
      Kobe rolls along with its tray. A baby crawls in front! {name1} is ready, but Kobe
      stops by itself. Then it rolls on. The call to prayer begins. Everyone has a date.
  dilemma:
    situation: >-
      {name1} and {name2} built a robot, Kobe. It carries dates and stops near people.
      The cook wants it to carry hot tea. Many small children will be there.
    decisions:
      - >-
        Kobe has never carried a drink. It stops very sharply. "It has hit nothing all
        week," says {name2}. The hall is still empty. {name1} must choose.
      - >-
        Kobe spills, so it just takes dates. The hall is full. Kobe keeps stopping for
        people. Time is running out. "Turn off the stop rule," {name2} tells {name1}.
    ending: >-
      A robot will try any job. People must check that it is safe. They must keep its
      limits, even when late. {name1} paints a saying on Kobe. "Hurry, hurry has no
      blessing."
  debrief: >-
    Run one took seven actions. Four were moves and three were pick-ups. In run two, the
    robot missed the scrap behind it. It could not sense that box.
  observe: What would help your robot find all the litter?
  summary: An agent senses, thinks and acts. A robot has a body. People stay in charge.
  link: A machine may do a job for us. We must still check its work.
  reflect:
    elementary: What should you check if a robot feeds your friend's cat?
    middle: Which home job would you give to a robot?
    high: What do you owe someone that your agent harms?

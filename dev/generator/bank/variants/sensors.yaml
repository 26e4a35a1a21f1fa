more:
  - detail: >-
      Inside most sensors is a small part that changes when light, heat or movement
      reaches it. That change makes an electric signal stronger or weaker. A chip
      measures the signal again and again, and writes down its strength as a number each
      time.
    everyday: >-
      You pour flour into a bowl on the kitchen scales. A sensor under the plate
      measures how hard it is being pressed down. The number climbs as you pour, and you
      stop at 500 grams.
    worked: >-
      Three **sensors** sit in one classroom and turn it into **numbers**. In quiet
      reading time, the thermometer gives 24, the light sensor 400 and the microphone
      35. When the class cheers, they give 24, 400 and 90. Only the microphone's number
      jumps, because each sensor measures its own kind of thing.
  - detail: >-
      One number alone can mean many different things. So a program usually looks at
      lots of readings together, to see how they rise and fall. It compares that shape
      with rules or patterns that it already has, and picks the meaning that fits best.
    everyday: >-
      When you feel ill, a thermometer under your arm shows 39. It has no idea that this
      is bad news. It is your mother who works out that you have a fever and sends you
      to bed.
    worked: >-
      A sensor on the back of a car gives one **reading** each second: 200, 150, 100,
      50. To the sensor, those are just four distances in centimetres. A **program**
      notices that they are shrinking and works out that something is getting close.
      Then the car beeps.
  - detail: >-
      A sensor reports whatever reaches it, even if that is not what we meant it to
      measure. A wrong number looks just as neat as a right one. So programs watch for
      warning signs, such as a reading that leaps too fast or never changes at all.
    everyday: >-
      Try using a tablet just after wudu, while your hands are still wet. The screen may
      take a drop of water for a finger and open the wrong app. Wipe it dry, and it
      works again.
    worked: >-
      A robot faces a clean glass door. Its camera looks straight through, so the way
      seems clear for 5 metres, but its echo sensor finds something 1 metre ahead. With
      **more than one** kind of sensor, it stops in time. A **test** with a tape measure
      shows that the echo sensor was right.
plain:
  hook: >-
    You hold your hands under a tap. The water starts! The tap has no eyes. How can it
    tell you are there?
  explain:
    - >-
      **Sensors** measure things and turn them into **numbers**. A camera measures
      light. A microphone picks up sound. A thermometer measures how hot it is. Sensors
      take things in. Screens and speakers send things out.
    - >-
      A sensor's number is called a **reading**. The sensor does not know what it means.
      First the sensor measures. Next a **program** works out what is going on. Then the
      machine acts.
    - >-
      Sensors can be wrong. Mud, fog or dark can fool a camera. Loud sounds can hide a
      voice. Wrong readings lead to wrong choices. So we **test** sensors. We use **more
      than one** kind.
  example:
    - A sensor measures how wet the soil is. It sends a number to the farmer.
    - >-
      Microphones pick up sounds in a forest. A program listens for a saw. Then it calls
      for help.
    - >-
      Snow covers a car's camera. A different sensor still finds the lorry ahead. The
      car warns the driver.
  analogy: >-
    A ship under the sea has no windows. The captain has only dials. They are like
    sensors. She must work out what they mean.
  story:
    opening: >-
      Water ran to Grandfather's date trees along a stone channel. Something kept
      blocking it at night. "I cannot sit up and watch," he said. {name1} looked at
      {name2}. "Maybe no one has to."
    scenes:
      - >-
        "Tell us if the water stops," {name2} told a computer. "It needs a **sensor** to
        measure that," said {name1}. They put a float in the water. **Numbers** came up
        on the screen.
      - >-
        The water stopped, but no alarm rang. The numbers had dropped to zero. "It saw
        it all!" said {name2}. "It took each **reading**," said {name1}. "But it takes a
        **program** to know what they mean." So they wrote one.
      - >-
        The next night, the float got stuck on a twig. It gave the wrong number. "We
        need **more than one** kind of sensor," said {name1}. They added a microphone to
        hear the water. A twig could not fool that.
    ending: >-
      That night, the bell rang. Grandfather, {name1} and {name2} went to look. A donkey
      was lying in the water! It took three carrots to move him.
  dilemma:
    situation: >-
      {name1} and {name2} help on Grandfather's farm. The soil sensor says the trees are
      dry. The channel sensor says they just had water. One spare tank must last all
      month.
    decisions:
      - >-
        {name2} wants to open the tank. "The screen says zero!" {name1} thinks one
        sensor must be wrong. The trees are a short walk away.
      - >-
        A goat has chewed the soil sensor. {name1} wipes it, and it shows numbers again.
        "Good as new," says {name2}. They are going away for a week. The trees will need
        this sensor.
    ending: >-
      The sensor passes its test. A week later, the trees are green. Grandfather feels
      the soil with his thumb. "My own sensor," he tells {name1}. "It agrees."
  debrief: >-
    Your program said "night" at 9 am. Maybe something covered the sensor. The number
    cannot tell us what. A second sensor would help.
  observe: What do you think blocked the light?
  summary: >-
    Sensors turn the world into numbers. A program finds what they mean. Any sensor can
    be fooled.
  link: People trust scales and meters. Keeping them right is fair to everyone.
  reflect:
    elementary: What should a shop do if its scale is wrong?
    middle: What if a broken meter was saving you money?
    high: Who should answer for a sensor that overcharges many people?

more:
  - detail: >-
      The AI learns to make faceprints by studying a great many photos of faces. It is
      trained to give close numbers to photos of the same person, and very different
      numbers to other people. That teaches it to pay little attention to things like a
      smile or a haircut.
    everyday: >-
      After Eid, your family's photo app gathers all the pictures of your grandfather
      into one album. It noticed that those faces were alike. But it does not know his
      name until one of you types it in.
    worked: >-
      A tablet has saved Hana's **faceprint** as 6, 2, 9. A face appears, and **face
      recognition** turns it into 6, 3, 9. That is very close, so it is a **match**. Her
      brother's face gives 1, 8, 4, and the tablet stays locked.
  - detail: >-
      A shadow or a turned head changes the numbers that a face gives. So two photos of
      you can end up further apart than photos of you and a relative. This happens more
      often with kinds of face that the system rarely saw while it was learning.
    everyday: >-
      Your family's photo app puts your name on an old picture of your big sister. Then
      it fails to spot you in your swimming goggles. Your mother can tell who is who at
      a glance.
    worked: >-
      A door counts any score of 80 or more as a match. Yusuf scores 74 in dim light, so
      it keeps him out, which is a **miss**. His brother scores 83 and is let in as
      Yusuf, which is a **false match**. So the door's record is not **proof** of who
      came.
  - detail: >-
      Your face goes everywhere with you, so it can link records from different places.
      One scan shows very little, but many together can show where you go and who you
      meet. The less face data that is kept, the less there is to steal or misuse.
    everyday: >-
      A game offers you a funny mask if you let it scan your face. You stop and show a
      parent, and together you read where the scan would go. The game wants to keep it
      for ever, so you tap "No thanks".
    worked: >-
      One camp's sign just says, "Smile, you have been scanned!" Another camp writes,
      "May we scan your face to open your cabin? You can have a key instead, and we will
      **delete** the scan on Friday." Only the second is asking for **permission**.
plain:
  hook: >-
    Mum looks at her phone, and it opens. You look, and it stays locked. How can it tell
    you apart?
  explain:
    - >-
      **Face recognition** works out whose face it sees. First it finds a face. Next it
      turns it into numbers, a **faceprint**. It checks them against saved numbers. If
      they are close, it is a **match**.
    - >-
      The AI looks for a close match. It may **miss** you in bad light. It may **mix you
      up** with someone else. It can work less well for some groups. A match is not
      **proof**.
    - >-
      You can change a password, but not your face. So people should ask **permission**
      to scan it. They should let you say no. They should keep the scan safe. They
      should **delete** it when done.
  example:
    - >-
      An airport gate takes your picture. It checks your passport photo. If they are
      close, it opens.
    - >-
      Twins can open each other's phones. In the dark, their own phones stay locked.
      Both are mistakes.
    - >-
      A club lets you use your face or a card. When you leave, it deletes your
      faceprint.
  analogy: >-
    You look for your uncle, using an old photo. You may walk past him. Or you may hug a
    stranger! Face recognition makes both mistakes too.
  story:
    opening: >-
      The robot club kept losing its key. "No one can lose a face!" said {name2}. Mrs
      Hadzic let them try a camera lock. {name1} put it on the door. Their best robot
      was inside.
    scenes:
      - >-
        The camera found {name1}'s face. It made a list of numbers. "That is my
        **faceprint**," said {name1}. "We save it. Next time, **face recognition**
        checks if my face is close." Click! The door opened.
      - >-
        One dark day, the door kept {name2} out. The next day, the robot was gone! The
        lock said {name3} came in. "Not me!" said {name3}. "A **match** just means
        close," said {name1}. "It is not **proof**."
      - >-
        {name3}'s cousin had the robot. The two looked alike. "Let's scan everyone in
        secret," said {name2}. "No," said {name1}. "Those faces are not ours to take. We
        need **permission**."
    ending: >-
      The club chose to stop using the lock. {name1} deleted the faceprints. Mrs Hadzic
      tied the key to a big spoon. No one lost it again.
  dilemma:
    situation: >-
      {name2} has a plan for the science fair. A screen will greet each pupil by name.
      It needs photos of their faces. {name1} is in charge.
    decisions:
      - >-
        {name2} finds class photos on the school website. "We can use these!" {name1}
        looks at the faces. None of the pupils knows the plan.
      - >-
        Sixty pupils say yes, just for the fair. Now it is over. A shop man asks {name1}
        for the faceprints. "I can track what they buy. I will pay you."
    ending: >-
      {name1} puts up a note. "Thank you. Your faces have been deleted." The club sells
      cakes to get money. Next year, even more pupils help.
  debrief: >-
    The first visitor was closest to Amal. But the cousin was taken for Amal too. A
    match only means "close enough".
  observe: What limit would you pick for a match?
  summary: >-
    Face recognition looks for a close match. It can be wrong. Ask before you scan a
    face.
  link: We ask before we go into a home. We should ask before we scan a face too.
  reflect:
    elementary: What can you say before you take a friend's photo?
    middle: What should a shop do before it scans your face?
    high: Is it ever right to scan faces without asking?

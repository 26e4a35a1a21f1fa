more:
  - detail: >-
      Not all clues count the same. Playing a whole video twice says more than one quick
      tap, and what you did today often counts for more than what you did last year. The
      program adds up many such clues before it picks.
    everyday: >-
      Your father looks up lentil soup in a cooking app, and saves two more soups. The
      next evening, the app opens on a page of soups. He never said that he liked them,
      but his taps did.
    worked: >-
      A **recommender** gives 1 point for a finished video and takes 1 away for a skip.
      Your **history** shows 4 drawing videos finished and 1 skipped, so drawing scores
      3. It shows 2 fishing videos finished and 2 skipped, so fishing scores 0. From
      these **clues**, drawing goes to the top.
  - detail: >-
      To tell what is similar, the program counts matches. Two books are close if they
      share many tags, and two people are close if they share many likes. The closer the
      match, the more it counts in the next pick.
    everyday: >-
      You love mango juice, so the school cook offers you peach juice. That is a similar
      thing. Then she says, "The children who pick mango all love my cheese rolls." Now
      she is using similar people.
    worked: >-
      You liked a game tagged "maze, animals". Another tagged "maze, animals, night"
      shares 2 tags, so it is one of the **similar things**. Zaid likes 4 of your 5
      games, so he is one of the **similar people**, and you are shown his farm game. A
      new player with 0 likes is just shown what is **popular**.
  - detail: >-
      An app learns only about the things that it shows you. If it never shows you
      gardening, you never tap on gardening, so it never finds out that you would love
      it. A search breaks that circle, because it gives the app a clue that came from
      you.
    everyday: >-
      You once told your aunt that you liked her rice. Now she cooks it at each visit,
      and you eat it, so she cooks it again. You will taste her other dishes only if you
      ask for them.
    worked: >-
      On Monday, 2 of the 10 videos in your feed are about slime, and you watch both. By
      Wednesday it is 6 out of 10, and by Friday it is all 10. That is a **bubble**. You
      search for "paper planes" and tap "not interested" twice, and slime drops to 4 out
      of 10.
plain:
  hook: >-
    You watch two kitten videos. Now your app is full of kittens! Your cousin sees only
    football. How did the app guess?
  explain:
    - >-
      A **recommender** picks things you may like. It uses **clues** from what you do.
      Watch or like a video, and you get more. Skip it, and you get less. What you did
      before is your **history**.
    - >-
      A recommender finds **similar things**. You like sharks, so it shows whales. It
      also finds **similar people**. They like what you like. It shows you their other
      likes. With no clues yet, it shows what is **popular**.
    - >-
      Many apps want to keep you watching. They may show just one kind of thing. That is
      a **bubble**. A top pick is not always true. You can look up something new.
  example:
    - You borrow three space books. Next, the app shows a book on Mars.
    - >-
      Many people buy rice, coconut milk and peanuts. You pick the first two. The app
      shows you peanuts.
    - >-
      A fan watches clips about one team. Soon all his clips praise it. Other fans see
      their own team praised.
  analogy: >-
    A recommender is like a man in a shop. You liked figs, so he shows more fruit. You
    may never see his honey. He wants you to keep buying.
  story:
    opening: >-
      The library has lots of books. "Children cannot choose," says Madame Samira.
      {name1} has an idea. A program could pick a book for each child! {name2} helps.
    scenes:
      - >-
        "How does it know what I like?" asks Hassan. "It's a **recommender**," says
        {name1}. "It uses your **history**, the books you took before." Hassan took one
        pirate book three times. It picks a new pirate book.
      - >-
        Nour has read all the horse books. "No **similar things** are left," says
        {name2}. So {name1} makes it look for **similar people**. Other horse fans loved
        a star book. Nour loves it too.
      - >-
        Hassan is tired of pirates. The screen showed pirates, so he took them. Then it
        showed more. "He is in a **bubble**," says {name1}. They add a button called
        "Something new".
    ending: >-
      Now lots of books get read. Hassan loves volcanoes. One day, Madame Samira taps
      "Something new". She puts a book in her bag. {name1} sees a pirate on it!
  dilemma:
    situation: >-
      {name1} and {name2} made a program that picks books. Books with the most taps go
      on top. Children tap a gold book. Madame Samira sees it come back unread.
    decisions:
      - >-
        "Look at all those taps!" says {name2}. The gold book is shown more and more.
        {name1} sees a child bring it back. The child leaves with no book.
      - >-
        Now the program uses readers' stars. New books come in. {name1} sees that they
        have no stars. So they are never shown. So they never get stars.
    ending: >-
      A recommender goes after what we count. So we must count what is good for people.
      {name1} shows why each book was picked. Madame Samira says, "Try the shelves too."
  debrief: >-
    Hana got three, Idris two and Bilal one. So you picked volcanoes. You just counted
    matches. Real apps do this too. They are still guessing.
  observe: Which reader likes the same things as you?
  summary: A recommender guesses from what you did before. You can still choose for yourself.
  link: Each tap changes what you and others see. Small choices add up.
  reflect:
    elementary: What good thing do you want to see more?
    middle: What does your feed say about you?
    high: What duty do you have when your clicks shape other feeds?

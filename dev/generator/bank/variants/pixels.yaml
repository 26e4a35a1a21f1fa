more:
  - detail: >-
      Behind a camera's lens is a chip covered in millions of tiny light meters. Each
      one measures the light that lands on its own spot. The numbers are saved in order,
      row by row, so that a screen can put every one back in its place.
    everyday: >-
      You make a panda by pressing black and white beads onto a pegboard. No bead looks
      anything like a panda, since each is just one colour in one place. Pixels build a
      picture in the same way.
    worked: >-
      Here is a row of five **pixels**, with one **number** each: 255, 255, 0, 255, 255.
      It shows a black dot on a white line. Change the 0 to 128, and the dot turns grey.
      Change it to 255, and the dot is gone.
  - detail: >-
      The three lights are never really stirred together. They sit side by side, so
      small and so close that your eye cannot tell them apart. Your eye has three kinds
      of colour detector, and your brain turns their signals into one colour.
    everyday: >-
      You pick purple to colour an Eid card in a drawing app. The tablet has no purple
      lights in it. Wherever your finger goes, it lights up red and blue and keeps the
      green low.
    worked: >-
      Start with **red** at 255, **green** at 0 and **blue** at 0, and the pixel is red.
      Raise the green to get 255, 128, 0, and it turns orange. At 255, 255, 0, it is
      yellow. Add full blue for 255, 255, 255, and it is white.
  - detail: >-
      Each pixel blends all the light from its own small patch of the scene into one
      colour. Anything smaller than that patch gets mixed in with what is around it.
      Many different things can blend to the same colour, so there is no sure way to
      unmix them.
    everyday: >-
      You take a photo of your friend from the far end of the football pitch. Zoom in,
      and the badge on her shirt is just a few coloured blocks. Walk up and take
      another, and you can read it.
    worked: >-
      One photo of a clock has a **resolution** of 10 by 10, which is 100 pixels.
      Another is 1,000 by 1,000, which is a million. Only the second has enough
      **detail** to show the time. Stretch the first across a whole wall, and it is
      still just 100 blocks.
plain:
  hook: >-
    Zoom in on a photo of a cat. Closer! Now you see only little blocks. Where did the
    cat go?
  explain:
    - >-
      Screen pictures are made of tiny squares, called **pixels**. Each is one colour,
      saved as a **number**. In grey pictures, 0 is black and 255 is white. Bigger
      numbers are brighter.
    - >-
      A colour pixel has three lights: **red**, **green**, **blue**. Each has a number,
      in that order. 0 is off and 255 is full. Red and green make yellow. All on make
      white. All off make black.
    - >-
      How many pixels a picture has is its **resolution**. Few pixels look blocky. More
      pixels show more **detail**. They take more space and time to send. Zooming just
      makes pixels bigger. A closer photo shows more.
  example:
    - In a night photo, most numbers are near 0. A few are big. Those make the moon.
    - >-
      Nigeria's flag is green and white. The green is about 0, 135, 81. The white is
      255, 255, 255.
    - >-
      A tiny photo of a rug is a blur. The big photo is slow to send. But it shows every
      thread.
  analogy: >-
    Lots of fans each hold up one card. From far away, you see a flag. Each card is like
    a pixel.
  story:
    opening: >-
      Grandmother was sewing a wedding gift. She needed the tulip flower that {name1}
      drew. But snow shut the road. Her phone could not show pictures. "Just tell it to
      me," she said.
    scenes:
      - >-
        {name2} could not put it in words. {name1} zoomed in and saw squares.
        "**Pixels**! Each one is a **number**. Zero is black, and 255 is white.
        Grandmother, make one stitch for each number."
      - >-
        Grandmother wanted colour. Now each pixel had three numbers. "It's broken," said
        {name2}. "No, they are lights," said {name1}. "**Red**, **green** and **blue**,
        in that order. So 255, 0, 0 is red."
      - >-
        "It looks like a boot," said Grandmother. They had used too few pixels. "Make
        bigger stitches?" said {name2}. "That makes a bigger boot," said {name1}. "We
        need more pixels, a higher **resolution**."
    ending: >-
      They read out pixels for three nights. Then Grandmother came to show {name1} the
      tulip. It was just right! "So phones send pictures like that," she said. "But mine
      is warmer."
  dilemma:
    situation: >-
      Grandmother's sheep got out. Who left the gate open? {name1} and {name2} look at
      family photos. One shows a tiny person by the gate.
    decisions:
      - >-
        {name2} zooms in and sees a few squares. "That is Arman!" {name1} sees that the
        chat app made the photo small. Aunt Aliya took it. She is close by, with her
        camera.
      - >-
        The face is a blur in the big photo too. {name2} uses an app to make it sharp.
        Now it looks a bit like Arman. "Send it to the family!" {name2} tells {name1}.
    ending: >-
      Arman helps bring the sheep back. {name1} shuts the gate. Then an old sheep opens
      it with his nose! {name2} turns pink.
  debrief: >-
    Your numbers made a heart. A screen works the same way. Few pixels make rough edges.
    More pixels would make them smooth.
  observe: When could you first tell what the picture was?
  summary: Pictures are made of pixels, saved as numbers. More pixels show more detail.
  link: Tiny pixels add up to a picture. Our small acts add up to who we are.
  reflect:
    elementary: What small good can you do today?
    middle: Which small habit would change your week the most?
    high: Which of your small choices add up over a year?

absolute value:
    means: how far a number is from zero
    plain: how many steps a number is from zero
    example: The absolute value of −6 is 6, because −6 is six steps from zero.
    detail: It is written with an upright bar on each side of the number and is never negative. It is useful when the size of a difference matters but its direction does not.
    distractors: [place value, expected value, reciprocal]
acute angle:
    means: an angle smaller than 90 degrees
    plain: a corner sharper than a square’s corner
    example: At one o’clock, the hands of a clock make an acute angle of 30 degrees.
    detail: You can check for one by seeing whether it fits inside the corner of a sheet of paper. Every triangle has at least two angles of this kind.
    distractors: [obtuse angle, reflex angle, right angle]
algebra:
    means: maths that uses letters to stand for numbers
    plain: maths with letters in place of numbers
    example: In algebra, “a number plus 3 makes 7” is written x + 3 = 7.
    detail: Letters let you write a rule once for all numbers, or work out a value you do not know. The name comes from the Arabic al-jabr, in the title of al-Khwarizmi’s book.
    distractors: [geometry, arithmetic, statistics]
angle:
    means: the amount of turn between two lines that meet
    plain: how much something turns
    example: As you open a pair of scissors, the angle between the blades gets bigger.
    detail: It is usually measured in degrees with a protractor, and a full turn is 360 degrees. Its size depends on the opening between the lines, not on their length.
    distractors: [vertex, arc, diagonal]
    ambiguous: true
arc:
    means: a part of the curve that forms a circle
    plain: a part of a circle’s edge
    example: The tip of a clock’s minute hand traces an arc as it moves from 12 to 3.
    detail: Its length depends on the radius and on the angle that it makes at the centre. An angle of 90 degrees gives a quarter of the whole circumference.
    distractors: [chord, sector, radius]
    ambiguous: true
area:
    means: the amount of flat surface inside a shape, measured in square units
    plain: how much flat space a shape covers
    example: A rug 3 m long and 2 m wide has an area of 6 m².
    detail: It is measured in square units, such as square centimetres. For a rectangle, multiply length by width, and for a triangle, take half of the base times the height.
    distractors: [perimeter, volume, circumference]
    ambiguous: true
arithmetic mean:
    means: the total of some numbers divided by how many there are
    plain: what each gets when all is shared out fairly
    example: The arithmetic mean of 2, 4 and 9 is 15 ÷ 3, which is 5.
    detail: It is the most common kind of average and takes every value into account. One very large or very small value can pull it far from what is typical.
    distractors: [median, mode, range]
    variants: [mean average]
arithmetic sequence:
    means: a list of numbers that goes up or down by the same amount each time
    plain: numbers that go up or down in equal steps
    example: The arithmetic sequence 3, 7, 11, 15 goes up by 4 each time.
    detail: The fixed step is called the common difference. To reach the tenth term, add nine of those steps to the first, without listing all the terms between.
    distractors: [geometric sequence, Fibonacci sequence, quadratic sequence]
associative:
    means: giving the same answer however the numbers are grouped in brackets
    plain: the same however you group the numbers
    example: Adding is associative, so (7 + 6) + 4 and 7 + (6 + 4) both make 17.
    detail: Addition and multiplication both work this way, so you can start with the easiest pair. Subtraction and division do not, so their brackets cannot be moved freely.
    distractors: [commutative, distributive, inverse]
    ambiguous: true
asymptote:
    means: a line that a curve gets closer and closer to
    plain: a line a curve gets nearer and nearer to
    example: On the graph of y = 1/x, the x-axis is an asymptote, since 1/10, 1/100 and 1/1,000 get ever nearer to 0.
    detail: It can be horizontal, vertical or slanting, and is usually drawn dashed. Vertical ones often appear where a formula would need you to divide by zero.
    distractors: [tangent, chord, line of symmetry]
axis:
    means: one of the lines along the side or bottom of a graph that carry its scale
    plain: a number line at the edge of a graph
    example: On our rainfall chart, the bottom axis shows the months from January to December.
    detail: Most graphs have one running across and one running up. Each needs a label and evenly spaced marks, or the picture can give a false impression.
    distractors: [origin, quadrant, key]
    ambiguous: true
bar chart:
    means: a chart that shows amounts as bars of different lengths
    plain: a picture that uses bars to show how many
    example: On our bar chart of favourite fruits, the column for 8 votes is twice as tall as the column for 4.
    detail: The bars have equal widths and gaps between them, with one for each group. The scale should start at zero, or small differences will look much bigger than they are.
    distractors: [pie chart, tally chart, line graph]
    variants: [bar graph]
bisect:
    means: to cut into two equal parts
    plain: to cut exactly in half
    example: When you fold a square napkin from corner to corner, you bisect a right angle into two of 45 degrees.
    detail: Both lines and angles can be halved using only a pair of compasses and a straight edge. The line that does the cutting is called the bisector.
    distractors: [intersect, reflect, rotate]
box plot:
    means: a diagram that shows the middle, quarters and ends of some data
    plain: a drawing that shows how numbers are spread out
    example: A box plot of our test marks shows that the middle half of the class scored between 55 and 75.
    detail: The box runs from the lower to the upper quartile, with a line at the median and whiskers on each side. Two drawn on one scale make groups easy to compare.
    distractors: [dot plot, histogram, scatter graph]
calculus:
    means: the maths of change and of adding up tiny pieces
    plain: the maths of how things change
    example: Using the branch of maths called calculus, you can work out how fast a dropped ball’s height is changing at any instant.
    detail: Its two branches are differentiation, which finds rates of change, and integration, which finds totals such as areas. Newton and Leibniz each developed it in the 1600s.
    distractors: [trigonometry, statistics, geometry]
categorical data:
    means: information that sorts things into named groups
    plain: facts that are kinds of things, not amounts
    example: Eye colours such as brown, green and blue are categorical data.
    detail: You can count how many fall in each group and find the mode, but you cannot calculate a mean. Bar charts and pie charts show it well.
    distractors: [continuous data, numerical data, bivariate data]
    variants: [categorical variable]
causation:
    means: one thing actually making another happen
    plain: one thing making another thing happen
    example: Pedalling harder really makes your bicycle go faster, so that link is causation and not just correlation.
    detail: Two things can rise together just because a third thing affects both. A fair experiment, which changes one thing and keeps the rest the same, is the best evidence of a real cause.
    distractors: [correlation, variability, coincidence]
circumference:
    means: the distance round a circle
    plain: how far it is round a circle
    example: A wheel 1 metre across has a circumference of about 3.14 metres.
    detail: To find it, multiply the diameter by pi, which is about 3.14. It also tells you how far a wheel rolls in one complete turn.
    distractors: [diameter, radius, area]
coefficient:
    means: the number that multiplies a letter in algebra
    plain: the number in front of a letter
    example: In 5x, the coefficient is 5.
    detail: A letter with no number in front has been multiplied by 1. A minus sign belongs with the number, so in 7 − 2x the x is multiplied by −2.
    distractors: [exponent, constant term, variable]
    ambiguous: true
common denominator:
    means: a bottom number that two or more fractions share
    plain: a bottom number that two fractions share
    example: To add 1/2 and 1/3 of a cake, use the common denominator 6 to get 3/6 + 2/6.
    detail: Parts must be the same size before they can be added, subtracted or easily compared. The lowest common multiple of the bottom numbers is the smallest one that works.
    distractors: [common numerator, common difference, common ratio]
common factor:
    means: any whole number that divides exactly into each of two or more numbers
    plain: a number that goes into two others exactly
    example: Four is a common factor of 12 and 16, so four friends can share 12 dates and 16 grapes equally.
    detail: List what divides into each number and look for values that appear in every list, which always include 1. Dividing the top and bottom of a fraction by a larger one simplifies it.
    distractors: [common multiple, common denominator, scale factor]
commutative:
    means: giving the same answer in either order
    plain: the same whichever way round you do it
    example: 'Adding is commutative: 2 + 5 equals 5 + 2.'
    detail: Addition and multiplication work this way, which nearly halves the times tables you need to learn. Subtraction and division do not, since 5 − 2 differs from 2 − 5.
    distractors: [associative, distributive, inverse]
complex number:
    means: a number such as 3 + 2i, where i times i is −1
    plain: a number with a real and an imaginary part
    example: Adding 1 + i to the complex number 3 + 2i gives 4 + 3i.
    detail: It can be drawn as a point on a flat grid, with the real part across and the imaginary part up. Engineers use such numbers to describe waves and alternating current.
    distractors: [irrational number, mixed number, composite number]
composite number:
    means: a whole number above 1 that has more than two factors
    plain: a number you make by multiplying smaller whole numbers
    example: Twelve is a composite number, so 12 dates can be laid out in 2, 3, 4 or 6 equal rows.
    detail: Every such number can be broken into primes multiplied together, in only one way apart from the order. The smallest is 4, and 1 is neither prime nor composite.
    distractors: [prime number, odd number, mixed number]
conditional probability:
    means: how likely something is when you know that something else has happened
    plain: the chance of one thing once you know another
    example: After you take a red sweet from a bag of 2 red and 3 green, the conditional probability of another red is 1/4.
    detail: The new information rules out some outcomes, so you count only those that remain. Divide the probability that both things happen by the probability of the one you know about.
    distractors: [experimental probability, theoretical probability, joint probability]
cone:
    means: a solid shape that narrows from a circular base to a point
    plain: a shape with a round base and a point
    example: A pointed paper party hat has the shape of a cone.
    detail: It has one flat face and one curved surface. Its volume is exactly a third of the volume of a cylinder with the same base and height.
    distractors: [cylinder, prism, sphere]
    ambiguous: true
confidence interval:
    means: a range worked out from a sample that is likely to contain the true value
    plain: a range where the true number likely lies
    example: After weighing 50 mangoes, a farmer gives a confidence interval of 290 g to 310 g for the mean of her crop.
    detail: A 95% one is made by a method that captures the true value in about 95 of every 100 samples. Larger samples make it narrower.
    distractors: [class interval, interquartile range, p-value]
congruent:
    means: exactly the same shape and size
    plain: just the same in shape and size
    example: 'Two biscuits cut with the same star cutter are congruent: one fits exactly on top of the other.'
    detail: All matching sides and angles are equal, so one shape would fit exactly over the other. It may need to be slid, turned or flipped first.
    distractors: [similar, parallel, symmetrical]
continuous data:
    means: measurements that can take any value in a range
    plain: amounts you measure, not count
    example: The heights of your bean plants, such as 12.4 cm and 12.47 cm, are continuous data.
    detail: Between any two values there is always another, so each reading is rounded to suit the instrument. It is often grouped into ranges and shown on a histogram.
    distractors: [discrete data, categorical data, ordinal data]
coordinates:
    means: numbers that give the position of a point
    plain: numbers that tell you where a spot is
    example: The coordinates (3, 2) mean 3 across and 2 up.
    detail: They are measured from the origin, with the distance across always written before the distance up. Negative values mean going left or down instead.
    distractors: [axes, quadrants, coefficients]
    ambiguous: true
correlation:
    means: a link in which two things tend to change together
    plain: a link between two things that change together
    example: Ice cream sales tend to rise as the temperature rises, so a scatter graph of the two shows a positive correlation.
    detail: It is positive when both rise together and negative when one falls as the other rises. Even a strong link does not prove that one thing causes the other.
    distractors: [causation, distribution, variance]
cosine:
    means: in a right-angled triangle, the shorter side beside an angle divided by the longest side
    plain: the side beside an angle over the longest side
    example: A 4 m ladder at 60 degrees to the ground stands 2 m from the wall, because the cosine of 60 degrees is 0.5.
    detail: Its value depends only on the angle, falling from 1 at 0 degrees to 0 at 90 degrees. It is used to find a missing side or angle.
    distractors: [sine, tangent, hypotenuse]
cross-section:
    means: the shape that you see when you cut straight through something
    plain: the shape you see when you slice something
    example: Slice straight across a cucumber and the cross-section is a circle.
    detail: The shape depends on the direction of the cut. A prism has the same one all along its length, so its volume is that area times the length.
    distractors: [net, plan view, elevation]
    ambiguous: true
cube number:
    means: the result of multiplying three copies of the same whole number
    plain: how many small blocks make one big cube
    example: Twenty-seven is a cube number because 3 × 3 × 3 = 27.
    detail: That many small blocks can be stacked into one perfect cube. The list begins 1, 8, 27, 64, 125, and each is written with a small raised 3.
    distractors: [square number, triangular number, prime number]
cube root:
    means: the number that gives your number when three copies of it are multiplied
    plain: the number that, used three times, multiplies to yours
    example: The cube root of 8 is 2, because 2 × 2 × 2 = 8.
    detail: Finding it undoes cubing, so it gives the edge of a cube from its volume. Negative numbers have one too, since −2 × −2 × −2 makes −8.
    distractors: [square root, cube number, reciprocal]
cuboid:
    means: a box shape with six rectangular faces
    plain: a shape like a box or a brick
    example: A cereal box, with its six rectangular faces of three different sizes, is a cuboid.
    detail: It has 12 edges and 8 corners, and its opposite faces match. Multiply its length, width and height together to find its volume.
    distractors: [cylinder, pyramid, triangular prism]
cumulative frequency:
    means: a running total of how many values there are so far
    plain: the count so far, added up as you go
    example: If 4 pupils read no books and 6 read one, the cumulative frequency for up to one book is 10.
    detail: Each new count is added to all those before, so the last entry equals the total. Its graph never goes down and is used to estimate the median and quartiles.
    distractors: [relative frequency, frequency density, expected frequency]
cylinder:
    means: a solid shape with two equal circular ends joined by a curved surface
    plain: a shape like a tin can
    example: A tin of chickpeas is a cylinder.
    detail: Its curved surface unrolls into a rectangle. To find its volume, multiply the area of one circular end by the height between the ends.
    distractors: [cone, sphere, cuboid]
    ambiguous: true
decimal:
    means: a number that uses a point to show tenths, hundredths and so on
    plain: a number with a dot, like 2.5
    example: One half written as a decimal is 0.5.
    detail: Each column is worth a tenth of the column on its left. When adding or subtracting such numbers, line up the points so that matching columns meet.
    distractors: [percentage, integer, mixed number]
    ambiguous: true
decimal place:
    means: the position of a digit after the decimal point
    plain: a spot after the dot in a number
    example: Rounded to one decimal place, 3.14 is 3.1.
    detail: The first shows tenths, the second hundredths and the third thousandths. To round, look at the next digit along and go up if it is 5 or more.
    distractors: [significant figure, recurring decimal, terminating decimal]
denominator:
    means: the bottom number of a fraction
    plain: the number under the line, like 4 in 3/4
    example: In 3/4, the denominator is 4.
    detail: It tells you how many equal parts make the whole, and it can never be zero. Fractions need the same one before you add or subtract their top numbers.
    distractors: [numerator, quotient, remainder]
derivative:
    means: how fast one amount changes as another changes
    plain: how fast something is changing
    example: The derivative of x² is 2x, so the curve y = x² has a gradient of 6 where x is 3.
    detail: On a graph, it is the gradient of the tangent at a point. It equals zero at the top of a smooth hill or the bottom of a dip, which helps find greatest and least values.
    distractors: [integral, asymptote, logarithm]
    ambiguous: true
diagonal:
    means: a straight line joining two corners of a shape that are not next to each other
    plain: a line across a shape from corner to corner
    example: Running from one corner of a football pitch straight to the opposite corner takes you along a diagonal.
    detail: A triangle has none, a quadrilateral has two and a pentagon has five. In a rectangle, the two are equal in length and cut each other in half.
    distractors: [diameter, edge, radius]
    ambiguous: true
diameter:
    means: the distance across a circle or ball through its centre
    plain: how wide a circle is through its middle
    example: A circle with a radius of 4 cm has a diameter of 8 cm.
    detail: It is twice the radius and is the longest straight line that fits inside a circle. Any such line splits the circle into two equal halves.
    distractors: [radius, circumference, arc]
differentiation:
    means: the process of finding a derivative
    plain: working out how fast something changes
    example: By the process of differentiation, you turn a ball’s distance fallen, 5t², into its derivative, the speed 10t.
    detail: For a power of x, multiply by the power and then reduce the power by one. It is used to find gradients, speeds and the highest or lowest points of curves.
    distractors: [integration, factorisation, extrapolation]
    ambiguous: true
digit:
    means: one of the symbols 0 to 9 used to write numbers
    plain: one of the signs from 0 to 9
    example: The last digit of 347 is 7.
    detail: Just ten of these can write any whole number, because their value depends on their position. The system began in India and reached Europe through scholars writing in Arabic.
    distractors: [factor, decimal point, place value]
directly proportional:
    means: linked so that when one amount doubles, the other doubles too
    plain: growing in step, so both double together
    example: Cost is directly proportional to number if 2 pens cost £1 and 4 pens cost £2.
    detail: Dividing one amount by the other always gives the same number. The graph of such a pair is a straight line that passes through the origin.
    distractors: [inversely proportional, mutually exclusive, independent]
    variants: [direct proportion]
discrete data:
    means: values that come in separate steps, such as numbers of people
    plain: amounts you count in steps, with nothing in between
    example: The numbers of goals in your team’s matches are discrete data, because nobody scores 2.3 goals.
    detail: It usually comes from counting, while continuous data comes from measuring. The steps need not be whole numbers, since shoe sizes can go up in halves.
    distractors: [continuous data, bivariate data, secondary data]
distribution:
    means: the pattern of how often each value occurs in some data
    plain: how a set of numbers is spread out
    example: The distribution of shoe sizes in our class has many in the middle and few at either end.
    detail: It is described by its centre, its spread and its shape. A graph shows whether it is balanced, leans to one side or has more than one peak.
    distractors: [correlation, range, sample size]
    ambiguous: true
divisible:
    means: able to be divided with nothing left over
    plain: able to be shared with none left over
    example: Fifteen is divisible by 3, so three friends can share 15 dates with none left over.
    detail: Quick tests can save you from doing the division. A number ending in 0 or 5 divides by 5, and a number divides by 3 if the sum of its digits does.
    distractors: [prime, irrational, recurring]
divisor:
    means: the number that you divide by
    plain: the number you share by
    example: When you work out 20 ÷ 5 to share 20 dates among 5 friends, the divisor is 5.
    detail: It can give either the number of groups or the size of each group, and it cannot be zero. The word is also used for a factor of a whole number.
    distractors: [dividend, quotient, remainder]
dot plot:
    means: a chart that shows each value as a dot above a number line
    plain: a chart with one dot for each answer
    example: On our dot plot of family sizes, five spots stacked above the 4 on the number line show five families of four.
    detail: Equal values are stacked, so the tallest pile shows the mode. It suits small sets of data, where clusters, gaps and unusual values are easy to see.
    distractors: [box plot, stem-and-leaf plot, scatter plot]
equation:
    means: a statement that two amounts are equal
    plain: a number sentence with an equals sign
    example: The equation x + 2 = 9 is true when x is 7.
    detail: It works like a balance, so whatever you do to one side you must do to the other. You can check a solution by putting it back in place of the letter.
    distractors: [expression, inequality, term]
    ambiguous: true
equilateral:
    means: having all sides the same length
    plain: with every side just as long as the rest
    example: Three new pencils of the same length, laid end to end in a loop, make an equilateral triangle.
    detail: In a triangle, equal sides also force equal angles, so each is 60 degrees. Such a triangle has three lines of symmetry, and six fit together into a regular hexagon.
    distractors: [scalene, right-angled, obtuse]
equivalent fraction:
    means: a fraction with the same value as another
    plain: the same share, written with other numbers
    example: An equivalent fraction for 1/2 is 2/4.
    detail: You make one by multiplying or dividing the top and bottom by the same number, other than zero. This lets you compare, add and simplify fractions.
    distractors: [improper fraction, unit fraction, proper fraction]
even number:
    means: a whole number that divides exactly by 2
    plain: a number that splits into pairs with none left
    example: Eight is an even number, so eight socks make pairs with none left over.
    detail: Its last digit is always 0, 2, 4, 6 or 8. Adding two of them gives another, and 2 is the only one that is prime.
    distractors: [odd number, prime number, square number]
expected value:
    means: the average result that you would get over very many tries
    plain: what you would get per go, over many goes
    example: Over many spins, the scores on a fair spinner marked 1, 2, 3 and 4 average out at its expected value, 2.5.
    detail: Multiply each possible result by its probability and add up the answers. The total need not be a result that could happen on any single try.
    distractors: [absolute value, p-value, place value]
exponent:
    means: a small raised number that shows how many copies of a number to multiply
    plain: a small, high number, like the 2 in 5²
    example: In 2³ the exponent is 3, so it means 2 × 2 × 2.
    detail: It is also called an index or a power. When you multiply powers of the same base you add these numbers, and when you divide you subtract them.
    distractors: [base, coefficient, denominator]
    ambiguous: true
exponential growth:
    means: growth in which an amount is multiplied by the same number, above 1, at each step
    plain: growing faster and faster, as when things keep doubling
    example: Doubling from 1 to 2, 4, 8 and 16 is exponential growth.
    detail: The bigger the amount becomes, the more is added at the next step. It may seem slow at first, but in time it overtakes anything that grows by a fixed amount.
    distractors: [linear growth, quadratic growth, logarithmic growth]
expression:
    means: numbers, letters and signs put together, with no equals sign
    plain: a bit of maths with no equals sign
    example: The expression 2x + 1 is worth 7 when x is 3.
    detail: It is made of terms that are added or subtracted. You can simplify it or work out its value, but there is nothing to solve until it is set equal to something.
    distractors: [equation, formula, identity]
    ambiguous: true
exterior angle:
    means: the angle between one side of a shape and the next side extended outwards
    plain: the turn you make at a shape’s corner
    example: Walking round a regular six-sided fountain, you turn through an exterior angle of 60 degrees at each corner.
    detail: It makes 180 degrees together with the inside angle next to it. Going once round a convex polygon, these turns always add up to 360 degrees.
    distractors: [interior angle, reflex angle, alternate angle]
    ambiguous: true
extrapolation:
    means: estimating beyond the values that you know
    plain: guessing past the numbers you have
    example: Your sunflower grew 5 cm in each of four weeks, so predicting its height in week ten is extrapolation.
    detail: It assumes that a pattern carries on where nothing has been measured. The further you go from the known values, the less you can trust the result.
    distractors: [interpolation, correlation, rounding]
factorial:
    means: a whole number multiplied by every smaller whole number down to 1
    plain: a number times all the counting numbers below it
    example: Four factorial is 4 × 3 × 2 × 1, which is 24.
    detail: It is written with an exclamation mark and counts the ways to put different things in order. It grows very fast, so ten books can be lined up in 3,628,800 ways.
    distractors: [factor, reciprocal, exponent]
factorise:
    means: to write something as parts that multiply together
    plain: to split into parts that multiply together
    example: If you factorise 2x + 6, you get 2(x + 3).
    detail: It is the reverse of expanding brackets, and the first step is to look for a common factor. It helps with simplifying fractions and solving quadratic equations.
    distractors: [expand, substitute, solve]
fraction:
    means: a part of a whole, written as one number over another
    plain: a part of a whole, like a half
    example: Three slices of a pizza cut into eight equal slices are the fraction 3/8.
    detail: The bottom number says how many equal parts there are, and the top says how many you have. The line also means divide, so 3/4 equals 3 ÷ 4.
    distractors: [decimal, percentage, integer]
    ambiguous: true
frequency:
    means: how many times something happens or appears
    plain: how many times a thing comes up
    example: If six pupils choose mango in a survey, mango has a frequency of 6.
    detail: It is often found by making a tally. Dividing it by the total number of results gives the relative frequency, which lets you compare groups of different sizes.
    distractors: [range, median, probability]
    ambiguous: true
frequency table:
    means: a table that gives, in figures, how many times each value appears
    plain: a list of how often each thing comes up
    example: Our frequency table shows that 12 pupils walk to school, 9 take the bus and 4 cycle.
    detail: One column lists the values or ranges, and another gives the count for each. The counts should add up to the number of results collected, which is a useful check.
    distractors: [times table, conversion table, place value table]
function:
    means: a rule that gives exactly one output for each input
    plain: a rule that turns one number into another
    example: Put 3 into the function “double it” and you always get exactly one output, 6.
    detail: It can be shown as a formula, a table or a graph. The allowed inputs are called its domain, and the outputs that it produces are its range.
    distractors: [inequality, coefficient, variable]
    ambiguous: true
geometric sequence:
    means: a list of numbers where you multiply by the same amount to get the next
    plain: numbers made by multiplying the same way each time
    example: In the geometric sequence 2, 6, 18, 54, each number is 3 times the one before.
    detail: The fixed multiplier is called the common ratio, and dividing any term by the one before reveals it. A ratio between 0 and 1 makes the terms shrink towards zero.
    distractors: [arithmetic sequence, Fibonacci sequence, quadratic sequence]
geometry:
    means: the maths of shapes, lines and angles
    plain: the maths of shapes
    example: Craftsmen used geometry to plan the star patterns on the tiled walls of the Alhambra.
    detail: Its name comes from Greek words for measuring the earth. Builders, map makers and artists all rely on it, and its facts are proved step by step from simple starting rules.
    distractors: [algebra, statistics, arithmetic]
gradient:
    means: how steep a line is
    plain: how steep a slope is
    example: A line that rises 6 while going 2 across has a gradient of 3.
    detail: Divide the change in height by the distance across to find it. It is positive for a line that rises to the right, negative for one that falls and zero for a flat one.
    distractors: [y-intercept, midpoint, origin]
    ambiguous: true
HCF:
    means: highest common factor, the biggest number that divides exactly into two or more numbers
    plain: the biggest number that goes into two others
    example: The HCF of 12 and 18 is 6, since no bigger number divides exactly into both.
    detail: You can find it by listing the factors of each number and picking the largest they share. Dividing the top and bottom of a fraction by it gives the simplest form.
    distractors: [LCM, LCD, product]
hexagon:
    means: a flat shape with six straight sides
    plain: a shape with six sides
    example: The opening of each cell in a honeycomb has six sides, so it is a hexagon.
    detail: Its inside angles add up to 720 degrees. In a regular one each angle is 120 degrees, so three fit round a point with no gaps.
    distractors: [pentagon, octagon, heptagon]
highest common factor:
    means: the biggest number that divides exactly into two or more numbers
    plain: the biggest number that goes into two others
    example: The highest common factor of 12 and 18 is 6.
    detail: For large numbers, write each as a product of primes and multiply the primes they share. It tells you the largest equal pieces into which different lengths can be cut.
    distractors: [lowest common multiple, lowest common denominator, common difference]
    variants: [greatest common factor]
histogram:
    means: a chart whose bars show how much of the data falls in each range
    plain: a chart of touching bars for groups of numbers
    example: In a histogram of our heights, the tallest bar covers 140 cm to 150 cm.
    detail: The bars touch because the ranges follow on from each other along a number line. When the ranges have different widths, the area of each bar shows the frequency.
    distractors: [pictogram, box plot, scatter graph]
hypotenuse:
    means: the longest side of a right-angled triangle
    plain: the long side facing a triangle’s square corner
    example: In a right-angled triangle with sides 3, 4 and 5, the hypotenuse is 5.
    detail: It always lies opposite the right angle. If you know the other two sides, square them, add the results and take the square root to find its length.
    distractors: [adjacent side, perimeter, vertex]
improper fraction:
    means: a fraction whose top number is at least as big as its bottom number
    plain: a top-heavy number, like 5/4
    example: The improper fraction 7/4 is the same as one and three quarters.
    detail: Its value is one whole or more. To turn it into a mixed number, divide the top by the bottom and write the remainder over the same bottom number.
    distractors: [proper fraction, unit fraction, equivalent fraction]
independent events:
    means: events where one does not change how likely the other is
    plain: things that don’t change each other’s chances
    example: Two spins of a colour spinner are independent events, since landing on red first does not affect the second spin.
    detail: To find the probability that both happen, multiply their separate probabilities. A fair coin has no memory, so five heads in a row do not make tails more likely.
    distractors: [dependent events, mutually exclusive events, complementary events]
inequality:
    means: a statement that one amount is bigger or smaller than another
    plain: a number sentence that says more or less than
    example: The inequality h > 120 says that your height must be more than 120 cm to use the water slide.
    detail: It usually has a whole range of solutions, which can be shown on a number line. Multiplying or dividing both sides by a negative number reverses its sign.
    distractors: [equation, identity, expression]
    ambiguous: true
integer:
    means: a number with no fraction part, which may be positive, negative or zero
    plain: a whole number, like −2, 0 or 5
    example: The number −3 is an integer, but 2.5 is not.
    detail: Adding, subtracting or multiplying two of them always gives another, but dividing may not. They are evenly spaced along the number line and go on for ever both ways.
    distractors: [decimal, mixed number, irrational number]
integration:
    means: adding up endlessly many tiny pieces to find a total, such as an area
    plain: adding up tiny bits to find a total
    example: Integration adds up countless thin strips under a graph of your bicycle’s speed to give the distance that you rode.
    detail: It reverses differentiation, so it can recover a distance from a speed. The idea is to split a region into very thin strips and add up their areas.
    distractors: [differentiation, extrapolation, factorisation]
    ambiguous: true
interior angle:
    means: the angle inside a shape where two of its sides meet
    plain: a corner on the inside of a shape
    example: Each interior angle of a regular six-sided floor tile is 120 degrees.
    detail: These total 180 degrees in a triangle and 360 in a quadrilateral. For any polygon, subtract two from the number of sides and multiply by 180 degrees.
    distractors: [exterior angle, alternate angle, corresponding angle]
    ambiguous: true
interquartile range:
    means: the spread of the middle half of some data
    plain: how spread out the middle half is
    example: With a lower quartile of 10 and an upper quartile of 18, the interquartile range is 8.
    detail: It is found by subtracting the lower quartile from the upper quartile. Because it ignores the highest and lowest quarters, one extreme value hardly affects it.
    distractors: [range, standard deviation, median]
inverse operation:
    means: a calculation that undoes another calculation
    plain: a sum that undoes another sum
    example: To check that 15 − 6 = 9, use the inverse operation and work out 9 + 6.
    detail: Adding pairs with subtracting, and multiplying pairs with dividing. Working backwards in this way lets you check an answer or solve an equation.
    distractors: [order of operations, commutative operation, repeated addition]
inversely proportional:
    means: linked so that when one amount doubles, the other halves
    plain: linked so one halves when the other doubles
    example: 'Journey time is inversely proportional to speed: go twice as fast and it takes half as long.'
    detail: Multiplying the two amounts together always gives the same number. Their graph is a curve that gets closer and closer to both axes without touching them.
    distractors: [directly proportional, mutually exclusive, independent]
    variants: [inverse proportion]
irrational number:
    means: any number, such as pi, that cannot be written as a fraction of two integers
    plain: a number whose digits never end or repeat
    example: 'The square root of 2 is an irrational number: its decimals never end or repeat.'
    detail: Pi is one, and so is the square root of any whole number that is not a square. Calculators can only show them rounded, so exact answers keep the symbol.
    distractors: [rational number, mixed number, negative number]
isosceles:
    means: having two sides of the same length
    plain: with two sides just as long as each other
    example: A paper flag with sides of 20 cm, 20 cm and 12 cm is an isosceles triangle.
    detail: In such a triangle, the two angles opposite the equal sides are equal too. A line of symmetry runs between those sides and cuts the base in half.
    distractors: [scalene, right-angled, obtuse]
LCM:
    means: lowest common multiple, the smallest counting number that two or more numbers divide into exactly
    plain: the first number that two times tables share
    example: The LCM of 4 and 6 is 12, the first number that is in both times tables.
    detail: You can find it by listing the multiples of each number until one appears in every list. It gives the smallest common denominator for adding fractions.
    distractors: [HCF, prime factor, quotient]
like terms:
    means: parts of an expression that have the same letters and powers
    plain: parts that have just the same letters
    example: The like terms 2x and 3x add up to 5x.
    detail: Only these can be collected into one, by adding or subtracting the numbers in front. The terms x and x² do not count as a pair, because their powers differ.
    distractors: [unlike terms, consecutive terms, lowest terms]
line graph:
    means: a graph that joins points to show how something changes
    plain: a chart of dots joined up to show change
    example: Amal joins her hourly temperature points to make a line graph, which shows the playground warming all morning.
    detail: Time usually runs along the bottom, and a steeper part shows a faster change. Values read between the plotted points are only estimates.
    distractors: [bar graph, scatter graph, pie chart]
line of best fit:
    means: a line drawn as close as possible to the points on a graph
    plain: a line that runs close to all the dots
    example: We rule a line of best fit through the middle of the scattered points on our graph of height and arm span.
    detail: It follows the trend of a scatter graph and need not pass through any of the points. It gives fair estimates within the data, but is less trustworthy beyond it.
    distractors: [line of symmetry, number line, line segment]
line of symmetry:
    means: a line that splits a shape into two halves that mirror each other
    plain: a fold that makes two halves match
    example: Fold a paper heart down the middle and the crease is its line of symmetry.
    detail: Each point on one side has a partner the same distance away on the other. A square has four such lines, while a circle has endlessly many.
    distractors: [line of best fit, number line, line segment]
    variants: [lines of symmetry, axis of symmetry, mirror line]
linear equation:
    means: an equation whose graph is a straight line
    plain: a maths rule that draws a straight line
    example: The graph of the linear equation y = 2x + 1 is perfectly straight, rising 2 for each step across.
    detail: Its letters are never squared, cubed or multiplied by each other. In the form y = mx + c, m gives the gradient and c shows where the line crosses the y-axis.
    distractors: [quadratic equation, cubic equation, exponential equation]
logarithm:
    means: how many copies of one number, the base, are multiplied to make another
    plain: how many of one number multiply to make another
    example: In base 10, the logarithm of 1,000 is 3, because 10 × 10 × 10 = 1,000.
    detail: It undoes raising to a power, and turns multiplication into addition. Scales such as pH and decibels use it to fit a huge range of sizes into small numbers.
    distractors: [square root, factorial, reciprocal]
long division:
    means: a written method for dividing large numbers one digit at a time
    plain: a way to share big numbers, step by step
    example: Using long division, Harun works out 672 ÷ 32 on paper, one digit at a time, and gets 21.
    detail: You divide, multiply, subtract and bring down the next digit, then repeat. Writing each stage down makes it possible to divide by numbers with two or more digits.
    distractors: [long multiplication, column subtraction, column addition]
lowest common multiple:
    means: the smallest counting number that two or more numbers divide into exactly
    plain: the first number that two times tables share
    example: The lowest common multiple of 4 and 6 is 12.
    detail: It tells you when things that repeat at different intervals will next happen together. For two numbers, it equals their product divided by their highest common factor.
    distractors: [highest common factor, common difference, common ratio]
    variants: [least common multiple]
margin of error:
    means: the most that an estimate is likely to differ from the true value
    plain: how far out a good guess might be
    example: A survey result of 60%, with a margin of error of 5 points, means that the true share is probably 55% to 65%.
    detail: It arises because a sample rarely matches the whole group perfectly. A larger random sample makes it smaller, but it does not cover faults such as unfair questions.
    distractors: [p-value, interquartile range, sample size]
matrix:
    means: a grid of numbers in rows and columns
    plain: a block of numbers set out in rows
    example: A stall’s sales of 2 kinds of juice on 3 days fit in a matrix with 2 rows and 3 columns.
    detail: Its size is given as the number of rows by the number of columns. Such grids are used to solve sets of equations, move shapes in graphics and run neural networks.
    distractors: [scalar, determinant, sequence]
    variants: [matrices]
    ambiguous: true
median:
    means: the middle value when numbers are put in order
    plain: the middle number when all are lined up
    example: Put 11, 2 and 5 in order and the middle one, 5, is the median.
    detail: With an even number of values, it lies halfway between the middle two. Extreme values hardly affect it, so it is often used for incomes and house prices.
    distractors: [mean, mode, range]
mixed number:
    means: a whole number and a fraction written together
    plain: a whole number with a part, like 2½
    example: Two whole flatbreads and half of another make the mixed number 2½.
    detail: It makes the size of an amount easy to picture. Before multiplying or dividing, it is usually simpler to change it into an improper fraction.
    distractors: [improper fraction, composite number, complex number]
mode:
    means: the value that appears most often
    plain: the one that comes up most
    example: The mode of 2, 3, 3 and 7 is 3.
    detail: A set of data can have one, several or none. It is the only average that works for things that have no order, such as favourite colours.
    distractors: [mean, median, range]
    ambiguous: true
mutually exclusive:
    means: not able to happen at the same time
    plain: not able to both happen at once
    example: Heads and tails on one toss of a coin are mutually exclusive.
    detail: For such events, add the separate probabilities to find the chance that one or the other happens. On a Venn diagram, their circles do not overlap.
    distractors: [independent, equally likely, exhaustive]
natural number:
    means: any of the counting numbers 1, 2, 3 and so on
    plain: a number you count with
    example: Count the pages of any book, starting 1, 2, 3, and you will end on a natural number, such as 48.
    detail: They go on for ever, because you can always add one more. Some books include zero and others start at one, but fractions and negatives are never included.
    distractors: [negative number, irrational number, mixed number]
negative number:
    means: a number less than zero
    plain: a number below zero
    example: Five degrees below zero is written with the negative number −5.
    detail: On a number line these lie to the left of zero, so −8 is less than −3. Multiplying two of them together gives a positive answer.
    distractors: [positive number, natural number, odd number]
normal distribution:
    means: a bell-shaped spread, with most values near the middle
    plain: a hill shape, with most in the middle
    example: The heights of all the seven-year-old boys in a city make a bell shape on a graph, roughly following a normal distribution.
    detail: It is symmetrical, so its mean, median and mode are all equal. About 68% of values lie within one standard deviation of the mean, and about 95% within two.
    distractors: [uniform distribution, skewed distribution, bimodal distribution]
null hypothesis:
    means: the starting claim, tested with data, that there is no effect or difference
    plain: the first guess that nothing has changed
    example: In our plant experiment, the null hypothesis is that the new plant food makes no difference to height.
    detail: Researchers ask how surprising their results would be if it were true, and reject it if they are very surprising. Failing to reject it does not prove it right.
    distractors: [alternative hypothesis, p-value, confidence interval]
    variants: [null hypotheses]
number bond:
    means: a pair of numbers that add up to a given total
    plain: two numbers that add up to a set total
    example: Hold up 7 fingers and fold down 3 to show a number bond to 10.
    detail: Knowing the pairs for 10, 20 and 100 by heart makes mental sums much faster. Each pair also gives you subtraction facts, such as 10 − 7 = 3.
    distractors: [number line, number sequence, factor pair]
number line:
    means: a straight line on which numbers are marked in order at equal steps
    plain: a line with numbers marked in order
    example: To work out 5 + 3, put your finger on 5 on the number line and hop three steps right.
    detail: Values grow towards the right, and equal steps stand for equal amounts. It can show fractions between the whole numbers and negative numbers to the left of zero.
    distractors: [number bond, number square, line of symmetry]
numerator:
    means: the top number of a fraction
    plain: the number above the line, like 3 in 3/4
    example: In the fraction 3/4, the denominator is 4 and the numerator is 3.
    detail: It counts how many of the equal parts you have. When fractions share the same bottom number, you add or subtract only these top numbers.
    distractors: [denominator, divisor, remainder]
obtuse angle:
    means: an angle between 90 and 180 degrees
    plain: a corner wider than a square’s, but not flat
    example: At four o’clock, the hands of a clock make an obtuse angle of 120 degrees.
    detail: It is more than a quarter turn but less than a half turn. A triangle can have only one, because its three angles must total 180 degrees.
    distractors: [acute angle, reflex angle, right angle]
octagon:
    means: a flat shape with eight straight sides
    plain: a shape with eight sides
    example: Seen from above, the eight outer walls of the Dome of the Rock form an octagon.
    detail: Its inside angles add up to 1,080 degrees, so each is 135 degrees in a regular one. Regular ones can tile a floor if small squares fill the gaps.
    distractors: [hexagon, pentagon, decagon]
odd number:
    means: a whole number that does not divide exactly by 2
    plain: a number that leaves one over when paired up
    example: Fifteen is an odd number, so when fifteen children get into pairs, one is left over.
    detail: Its last digit is always 1, 3, 5, 7 or 9. Adding two of them gives an even answer, while multiplying two of them never does.
    distractors: [even number, prime number, square number]
order of operations:
    means: the rules for which part of a calculation to do first
    plain: rules for which bit of a sum comes first
    example: By the order of operations, you multiply before you add, so 2 + 3 × 4 is 14.
    detail: Brackets come first, then powers, then multiplying and dividing, and finally adding and subtracting. Steps of equal rank, such as multiplying and dividing, are done from left to right.
    distractors: [inverse operation, order of magnitude, place value]
outlier:
    means: a value that is far from the rest
    plain: a number far away from the others
    example: In 4, 5, 5, 6 and 40, the outlier is 40.
    detail: It may be a mistake or a real but unusual case, so check before removing it. It can change the mean and range a lot while barely moving the median.
    distractors: [mode, median, quartile]
p-value:
    means: the probability of a result at least this extreme if there is no real effect
    plain: how often luck alone would give such a result
    example: Testing whether a coin favours heads, five heads in five tosses gives a p-value of 1/32.
    detail: A small one, often below 0.05, counts as evidence against the null hypothesis. It does not give the probability that the hypothesis is true, or the size of an effect.
    distractors: [expected value, critical value, margin of error]
parabola:
    means: the U-shaped curve made by the graph of a quadratic
    plain: a curve shaped like a U
    example: A ball thrown to a friend rises and falls along a curve like an upside-down U, called a parabola.
    detail: It is symmetrical about a line through its turning point, and can open upwards or downwards. Satellite dishes use this shape because it reflects incoming signals to one spot.
    distractors: [hyperbola, ellipse, asymptote]
parallel:
    means: always the same distance apart and never meeting
    plain: side by side and never meeting
    example: The two rails of a straight train track are parallel.
    detail: Such lines point in the same direction, so on a graph they have the same gradient. In diagrams they are marked with small matching arrows.
    distractors: [perpendicular, intersecting, diagonal]
    ambiguous: true
parallelogram:
    means: any four-sided shape with two pairs of parallel sides, whatever its angles
    plain: a shape like a pushed-over rectangle
    example: Push the top of a rectangle made of straws sideways and it becomes a slanting parallelogram.
    detail: Its opposite sides are equal in length and its opposite angles match. To find its area, multiply the base by the perpendicular height, not the slanting side.
    distractors: [kite, pentagon, hexagon]
pentagon:
    means: a flat shape with five straight sides
    plain: a shape with five sides
    example: Each black patch on a classic football has five sides, so it is a pentagon.
    detail: Its inside angles add up to 540 degrees, so each is 108 degrees in a regular one. Drawing all the diagonals of a regular one makes a five-pointed star.
    distractors: [hexagon, octagon, quadrilateral]
percentage:
    means: an amount given as a number out of 100
    plain: how many out of a hundred
    example: As a percentage, 15 out of 20 is 75%.
    detail: To find one, divide the part by the whole and multiply by 100. Putting amounts on the same scale makes it easy to compare scores from tests of different lengths.
    distractors: [decimal, mixed number, quartile]
percentile:
    means: the value below which a given percentage of the data falls
    plain: your place in a line of a hundred
    example: If your height is at the 80th percentile, about 80% of children your age are shorter than you.
    detail: It shows a position within a group, not a mark out of 100. The 50th is the median, and the 25th and 75th are the lower and upper quartiles.
    distractors: [mean, range, frequency]
perimeter:
    means: the distance all the way round any flat shape
    plain: how far it is round the edge
    example: A rectangle 5 cm long and 3 cm wide has a perimeter of 16 cm.
    detail: Add the lengths of all the sides to find it, using the same unit for each. Two shapes can match in this measure and still have very different areas.
    distractors: [area, volume, diameter]
permutation:
    means: one way of putting things in order
    plain: one way to line things up
    example: CAB is one permutation of the letters A, B and C.
    detail: Order matters here, so first Ali then Sara differs from first Sara then Ali. Three different things can be arranged in 6 ways, and four in 24.
    distractors: [combination, probability, proportion]
perpendicular:
    means: at a right angle to something
    plain: meeting to make a square corner
    example: The two lines in a capital T are perpendicular.
    detail: Diagrams mark it with a small square where the lines meet. The shortest path from a point to a straight line always meets the line in this way.
    distractors: [parallel, horizontal, diagonal]
pi:
    means: the distance round any circle divided by the distance across it, about 3.14
    plain: a special circle number, a bit more than three
    example: Divide the 62.8 cm round a plate by the 20 cm across it and you get about pi.
    detail: It is the same for every circle and is written with the Greek letter π. Its decimals never end or repeat, so calculations use a rounded value.
    distractors: [radius, diameter, radian]
    ambiguous: true
pictogram:
    means: a chart that uses small pictures to show amounts
    plain: a chart that counts with little pictures
    example: 'Our reading chart is a pictogram: each little book symbol stands for 2 books, so Hiba’s 3 symbols mean 6.'
    detail: A key tells you how many things each picture stands for, and part of a picture shows a smaller amount. All the pictures must be the same size to be fair.
    distractors: [histogram, pie chart, tally chart]
    ambiguous: true
pie chart:
    means: a circle cut into slices that show parts of a whole
    plain: a circle cut in slices to show shares
    example: If half the class walks to school, the “walk” slice fills half of the pie chart.
    detail: Each slice’s angle is its share of the total multiplied by 360 degrees. It works best with only a few groups, and does not by itself show how many were counted.
    distractors: [bar chart, tally chart, Venn diagram]
place value:
    means: what a digit is worth because of where it stands in a number
    plain: what a number’s spot makes it worth
    example: Place value tells you that the 4 in 347 is worth 40.
    detail: Each column is worth ten times the one on its right. Zero holds an empty column open, which is how we tell 305 from 35.
    distractors: [face value, absolute value, expected value]
polygon:
    means: any flat, closed shape with straight sides, however many it has
    plain: a flat shape with only straight sides
    example: A triangle is a polygon, but a circle is not.
    detail: These shapes are named by their number of sides, and are regular if all sides and angles are equal. Each extra side adds 180 degrees to the total of the inside angles.
    distractors: [polyhedron, prism, ellipse]
polynomial:
    means: a sum of terms made of numbers and whole-number powers of letters
    plain: a sum made of parts like x² and 3x
    example: The polynomial x³ + 3x² + 2 is a sum of three terms, and is worth 6 when x is 1.
    detail: Its highest power is called its degree, so a quadratic has degree two and a cubic degree three. Its graph is smooth, with no breaks or sharp corners.
    distractors: [logarithm, surd, inequality]
prime factor:
    means: a prime number that divides exactly into another number
    plain: a prime that goes into a number exactly
    example: Three is a prime factor of 12, because 12 = 2 × 2 × 3.
    detail: A factor tree finds them by splitting a number again and again until only primes remain. They give a quick route to highest common factors and lowest common multiples.
    distractors: [scale factor, composite factor, common multiple]
prime number:
    means: a whole number with exactly two factors, 1 and itself
    plain: a number that just two numbers go into
    example: Seven is a prime number because only 1 and 7 divide into it exactly.
    detail: The first few are 2, 3, 5, 7 and 11, and the list never ends. Every other whole number above 1 can be made by multiplying them together.
    distractors: [composite number, square number, odd number]
prism:
    means: a solid with flat faces, two matching ends and the same cross-section all along
    plain: a solid shape whose slices are all the same
    example: A tent with a triangle at each end and a straight ridge is a triangular prism.
    detail: It is named after the shape of its ends, such as triangular or hexagonal. Its volume is the area of one end multiplied by the distance between the ends.
    distractors: [pyramid, cone, sphere]
    ambiguous: true
probability:
    means: how likely something is, from 0 for impossible to 1 for certain
    plain: the chance that something will happen
    example: The probability that a fair coin lands on heads is 1/2.
    detail: When all outcomes are equally likely, divide the number you want by the number possible. The chances of something happening and not happening always add up to 1.
    distractors: [frequency, outcome, sample space]
proportion:
    means: a part’s share of the whole, however it is written, or two ratios being equal
    plain: how big a part is next to the whole
    example: If 6 of the 24 pupils in a class wear glasses, the proportion is one quarter.
    detail: It can be written as a fraction, a decimal or a percentage. Two amounts are also said to be in proportion when they grow or shrink while keeping the same ratio.
    distractors: [product, difference, range]
    ambiguous: true
protractor:
    means: a tool for measuring and drawing angles
    plain: a tool that measures how wide a corner is
    example: With her protractor, Asma finds that the tip of her paper plane measures 40 degrees.
    detail: Put its centre on the corner and its zero line along one arm of the angle. Most have two scales, so read the one that starts from zero on that arm.
    distractors: [pair of compasses, ruler, trundle wheel]
Pythagoras’ theorem:
    means: in a right-angled triangle, the shorter sides’ squares add up to the longest side’s square
    plain: a rule for the sides of square-cornered triangles
    example: By Pythagoras’ theorem, shorter sides of 3 and 4 give a longest side of 5, since 9 + 16 = 25.
    detail: It is written a² + b² = c², where c is the hypotenuse. It finds a missing side from the other two, and builders use it to check that corners are square.
    distractors: [Thales’ theorem, binomial theorem, sine rule]
    variants: [Pythagorean theorem]
quadrant:
    means: one of the four regions into which the two axes divide a graph
    plain: one of the four parts of a graph
    example: The point (−2, 3) lies in the second quadrant, at the top left of the grid.
    detail: They are numbered anticlockwise, starting from the top right, where both coordinates are positive. The signs of a point’s coordinates tell you which one it lies in.
    distractors: [quartile, origin, sector]
    ambiguous: true
quadratic:
    means: having a squared term as its highest power
    plain: with x times x, but nothing higher
    example: The quadratic equation x² = 9 has the answers 3 and −3.
    detail: The graph of such an expression is a parabola. An equation of this kind has two, one or no real solutions, found by factorising, completing the square or using a formula.
    distractors: [linear, cubic, exponential]
quadrilateral:
    means: any flat shape with four straight sides, whatever their lengths and angles
    plain: a shape with four sides
    example: A football pitch has four straight sides, so it is a quadrilateral, and so is a diamond-shaped kite.
    detail: Squares, rectangles, kites, rhombuses and trapeziums all belong to this family. Any of them can be split into two triangles, so its inside angles total 360 degrees.
    distractors: [pentagon, hexagon, triangle]
quartile:
    means: one of three values that split ordered data into four equal parts
    plain: a mark that cuts sorted numbers into quarters
    example: A quarter of the class scored less than 12, so 12 is the lower quartile of our marks.
    detail: About a quarter of the values lie below the lower one, and about a quarter lie above the upper one. The middle one is the median.
    distractors: [quadrant, decile, outlier]
questionnaire:
    means: a list of questions used to collect information
    plain: a sheet of questions for people to fill in
    example: Sumayya hands out a questionnaire asking her classmates how long they sleep and when they wake.
    detail: Good questions are clear and do not push people towards one answer. Any tick boxes should cover every possible reply without overlapping each other.
    distractors: [tally chart, frequency table, sample]
quotient:
    means: the answer when one number is divided by another
    plain: the answer to a sharing sum
    example: In 12 ÷ 3 = 4, the quotient is 4.
    detail: It tells you how many times the divisor fits into the starting number. To check it, multiply it by the divisor and add any remainder.
    distractors: [product, divisor, remainder]
    ambiguous: true
radian:
    means: the angle at a circle’s centre made by an arc as long as the radius
    plain: a unit of turn, about 57 degrees
    example: When a wheel of radius 30 cm rolls forward 30 cm, it turns through an angle of one radian.
    detail: A full turn is 2π of these units, so 180 degrees equals π of them. They make the formulas for arcs and for calculus simpler than degrees do.
    distractors: [degree, right angle, gradient]
radius:
    means: the distance from the centre of a circle or ball to its edge
    plain: how far from a circle’s middle to its edge
    example: A circle 10 cm across has a radius of 5 cm.
    detail: It is the same in every direction and is half the diameter. Squaring it and multiplying by pi gives the area of the circle.
    distractors: [diameter, circumference, chord]
    variants: [radii]
random sample:
    means: a group chosen by chance, so that everyone is equally likely to be picked
    plain: a few picked by luck from a big group
    example: Drawing ten names from a hat gives a random sample.
    detail: Leaving the choice to chance stops the researcher from favouring certain people, even by accident. A small one can still be untypical, so larger ones are more reliable.
    distractors: [convenience sample, quota sample, volunteer sample]
range:
    means: the largest value minus the smallest value
    plain: the gap from the smallest to the biggest
    example: If the youngest cousin is 4 and the oldest is 15, the range of their ages is 11 years.
    detail: It is the quickest measure of how spread out some data is. Because it uses only the two end values, one unusual result can change it greatly.
    distractors: [mean, median, mode]
    ambiguous: true
ratio:
    means: a comparison of two or more amounts, written like 2:3
    plain: a way to compare amounts, like 2 to 1
    example: Two cups of water for each cup of rice is a ratio of 2 to 1.
    detail: It is often written with a colon, and the order of the numbers matters. Multiplying or dividing every part by the same number keeps it the same, so 4:6 equals 2:3.
    distractors: [percentage, product, decimal]
rational number:
    means: a number that can be written as a fraction of two integers
    plain: a number you can write as a fraction
    example: The number 0.75 is a rational number because it equals 3/4.
    detail: All integers belong to this group, since 5 can be written as 5/1. As decimals, these numbers either come to an end or repeat a pattern for ever.
    distractors: [irrational number, imaginary number, surd]
real number:
    means: any number that has a place on the number line
    plain: any number on the number line
    example: Every point on a line running through −3.5, 0 and √2 stands for a real number, whether rational or irrational.
    detail: This family contains all the rational and irrational numbers, leaving no gaps on the line. The square root of a negative number does not belong to it.
    distractors: [imaginary number, matrix, vector]
    ambiguous: true
reciprocal:
    means: one divided by a number
    plain: what you get by turning a fraction upside down
    example: The reciprocal of 4 is 1/4.
    detail: A number multiplied by this partner always gives 1, and zero is the only number without one. Dividing by a fraction is the same as multiplying by that fraction turned over.
    distractors: [square root, factorial, absolute value]
    ambiguous: true
rectangle:
    means: a flat shape with four straight sides and four right angles
    plain: a shape with four square corners
    example: The front cover of your exercise book, with its four square corners, is a rectangle.
    detail: Its opposite sides are equal and parallel, and its area is its length times its width. A square is the special kind with all four sides equal.
    distractors: [rhombus, kite, pentagon]
recurring decimal:
    means: a decimal whose digits repeat for ever
    plain: a number like 0.333… that repeats for ever
    example: One third is the recurring decimal 0.333…
    detail: Dots or a bar above the digits show which part repeats. Every such number can be written exactly as a fraction, so it is rational.
    distractors: [terminating decimal, decimal place, decimal point]
reflex angle:
    means: an angle between 180 and 360 degrees
    plain: a turn between a half and a whole turn
    example: Cut a quarter from a round cake and the rest makes a reflex angle of 270 degrees.
    detail: One lies on the outside of every acute, right or obtuse angle. To find its size, measure the smaller angle and subtract that from 360 degrees.
    distractors: [obtuse angle, acute angle, straight angle]
regular polygon:
    means: a flat shape whose sides are all equal and whose angles are all equal
    plain: a shape whose sides and corners all match
    example: A stop sign, with eight equal sides and eight equal angles, is a regular polygon.
    detail: It has as many lines of symmetry as it has sides. Dividing 360 degrees by the number of sides gives the size of each exterior angle.
    distractors: [irregular polygon, concave polygon, rhombus]
relative frequency:
    means: the number of times something happened divided by the number of trials
    plain: how often it happened out of all the tries
    example: If a dropped bottle top lands upside down 30 times in 50, the relative frequency is 0.6.
    detail: It is used to estimate a probability that cannot be worked out by reasoning alone. The more trials you carry out, the more reliable the estimate tends to be.
    distractors: [cumulative frequency, expected frequency, frequency density]
    variants: [experimental probability]
remainder:
    means: what is left over after dividing
    plain: what is left after sharing out
    example: Dividing 14 by 4 gives 3 with a remainder of 2.
    detail: It is always smaller than the number that you divided by. In real problems you must decide what to do with it, since leftover passengers still need another bus.
    distractors: [quotient, divisor, dividend]
    ambiguous: true
rhombus:
    means: a flat shape with four equal straight sides
    plain: a diamond shape with four equal sides
    example: Four lolly sticks of equal length joined into a diamond make a rhombus.
    detail: Its opposite sides are parallel, and its diagonals cut each other in half at right angles. A square is the special kind whose corners are all equal.
    distractors: [rectangle, pentagon, equilateral triangle]
right angle:
    means: a quarter turn, which is 90 degrees
    plain: a square corner
    example: Each corner of a square is a right angle.
    detail: Diagrams mark it with a small square instead of a curve. Two together make a straight line, and four make one complete turn.
    distractors: [acute angle, obtuse angle, straight angle]
right-angled triangle:
    means: a three-sided shape with one angle of 90 degrees
    plain: a three-sided shape with one square corner
    example: Cut a square sandwich from corner to corner and each half is a right-angled triangle.
    detail: Its other two angles add up to 90 degrees, and its longest side is the hypotenuse. Pythagoras’ theorem and trigonometry can find its missing sides and angles.
    distractors: [equilateral triangle, obtuse-angled triangle, acute-angled triangle]
    variants: [right triangle]
rotational symmetry:
    means: when a shape fits its own outline after less than a full turn
    plain: when a shape looks the same part way round
    example: A ceiling fan with three matching blades looks the same after a third of a turn, so it has rotational symmetry.
    detail: The number of times a shape fits its outline in one full turn is called the order. A square has order four, and an equilateral triangle has order three.
    distractors: [line symmetry, translation, tessellation]
rounding:
    means: changing a number to a nearby one that is simpler
    plain: swapping a number for a close, easy one
    example: Rounding 47 to the nearest ten gives 50.
    detail: Look at the digit just after the place you are keeping, and go up if it is 5 or more. In long calculations, leave this until the end so that errors do not build up.
    distractors: [factorising, partitioning, squaring]
    ambiguous: true
sample:
    means: a smaller group chosen to stand for a whole group
    plain: a few picked to stand for them all
    example: To learn what all 600 pupils think, Nur asks a sample of just 50 of them.
    detail: Studying part of a group is quicker and cheaper than studying everyone. The results can be trusted only if that part is large enough and fairly chosen.
    distractors: [population, census, outlier]
    ambiguous: true
sample size:
    means: how many people or things were studied
    plain: how many were asked or tested
    example: Jamal asks 40 pupils about their breakfast, so his sample size is 40.
    detail: Larger numbers reduce the effect of chance, so estimates become steadier. However, asking more people cannot fix a survey that asks only one kind of person.
    distractors: [sample space, sample mean, sampling method]
sample space:
    means: the list of everything that could happen
    plain: all the things that could happen
    example: For one football match, your team’s sample space is win, draw and lose.
    detail: It can be set out as a list, a grid or a tree diagram. Working in order helps you miss nothing, and the probabilities of all the outcomes total 1.
    distractors: [sample size, random sample, expected value]
scale factor:
    means: the number that every length is multiplied by when a shape changes size
    plain: how many times bigger a shape is made
    example: With a scale factor of 3, a side of 2 cm becomes 6 cm.
    detail: A value above 1 enlarges a shape and a value between 0 and 1 shrinks it, while angles stay the same. Doubling every length makes the area four times as big.
    distractors: [prime factor, common factor, centre of enlargement]
scalene:
    means: having no two sides of the same length
    plain: with every side a different length
    example: A flower bed with sides of 4 m, 5 m and 7 m is a scalene triangle.
    detail: In such a triangle all three angles differ too, and there is no line of symmetry. The largest angle always lies opposite the longest side.
    distractors: [isosceles, equilateral, right-angled]
scatter graph:
    means: a graph of dots that shows how two amounts are linked
    plain: a chart of dots that compares two things
    example: On a scatter graph of height and shoe size, each dot is one person.
    detail: Dots that rise to the right show positive correlation, and dots that fall show negative correlation. The closer they lie to a line, the stronger the link.
    distractors: [bar graph, box plot, histogram]
    variants: [scatter plot, scatterplot]
sector:
    means: the part of a circle between two radii and the curved edge joining them
    plain: a slice of a circle, like pizza
    example: A slice cut from the centre of a round pizza has the shape that mathematicians call a sector.
    detail: Its angle divided by 360 degrees tells you what fraction of the circle it covers. Multiply that fraction by the area of the whole circle to find its area.
    distractors: [segment, chord, arc]
    ambiguous: true
semicircle:
    means: half of a circle, cut along a line through its centre
    plain: half of a circle
    example: Fold a round flatbread exactly in half and you have a semicircle.
    detail: Its straight edge is a diameter, which must be included when finding its perimeter. Lines from the two ends of that edge to any other point on the curve meet at a right angle.
    distractors: [quadrant, hemisphere, diameter]
    variants: [semi-circle]
significant figure:
    means: a digit that counts towards a number’s precision, starting from the first that is not zero
    plain: a digit that shows how exact a number is
    example: Rounded to one significant figure, 372 is 400.
    detail: Zeros at the start do not count, but zeros between other digits do. An answer should not be given with more of these than the measurements behind it can support.
    distractors: [decimal place, place value, exponent]
    variants: [significant digit]
simplest form:
    means: a fraction or ratio written with the smallest possible whole numbers
    plain: the same share written with the smallest numbers
    example: Six slices out of eight is 6/8, which is 3/4 in its simplest form.
    detail: Keep dividing both numbers by a common factor until only 1 divides them both. The value does not change, but it becomes easier to picture and compare.
    distractors: [standard form, expanded form, index form]
    variants: [lowest terms]
    ambiguous: true
simultaneous equations:
    means: equations that must all be true for the same values
    plain: number puzzles that share the same answers
    example: The simultaneous equations x + y = 5 and x − y = 1 give x = 3 and y = 2.
    detail: They can be solved by eliminating one letter or by substituting from one into another. On a graph, the solution is the point where their lines cross.
    distractors: [quadratic equations, exponential equations, cubic equations]
sine:
    means: in a right-angled triangle, the side opposite an angle divided by the longest side
    plain: the side facing an angle over the longest side
    example: A 4 m slide sloping at 30 degrees is 2 m high, because the sine of 30 degrees is 0.5.
    detail: Its value rises from 0 at 0 degrees to 1 at 90 degrees, whatever the size of the triangle. Continued for larger angles, its graph forms a repeating wave.
    distractors: [cosine, tangent, hypotenuse]
skewed:
    means: leaning to one side, not evenly spread
    plain: bunched up more on one side
    example: 'Our journey times are skewed: most pupils take about ten minutes, but a few take an hour.'
    detail: The graph of such data has a long tail at one end. The tail usually pulls the mean towards it, so the median often describes a typical value better.
    distractors: [symmetrical, uniform, bimodal]
    ambiguous: true
sphere:
    means: a round solid whose surface is everywhere the same distance from its centre
    plain: a shape like a ball
    example: A glass marble is a sphere.
    detail: It has no edges or corners, and every flat slice through it is a circle. Of all shapes with the same volume, it has the smallest surface area.
    distractors: [cylinder, cone, circle]
    ambiguous: true
square number:
    means: the result of multiplying a whole number by itself
    plain: what you get from a number times itself
    example: Sixteen is a square number because 4 × 4 = 16.
    detail: That many counters can be laid out in a perfect square. The list begins 1, 4, 9, 16, and the gaps between them are the odd numbers 3, 5, 7.
    distractors: [cube number, prime number, triangular number]
square root:
    means: the number that, multiplied by itself, gives your number
    plain: the number that, times itself, makes your number
    example: The square root of 25 is 5, because 5 × 5 = 25.
    detail: Finding it undoes squaring, so it gives the side of a square from its area. Every positive number has a positive and a negative one, and the sign √ means the positive one.
    distractors: [cube root, square number, reciprocal]
standard deviation:
    means: a measure of how far values usually are from their mean
    plain: how far numbers tend to be from the middle
    example: The marks 49, 50, 51 sit close to their mean, so they have a smaller standard deviation than 10, 50, 90.
    detail: It is the square root of the variance, so it has the same units as the data. A small value means the results are bunched together, and zero means they are identical.
    distractors: [interquartile range, range, median]
standard form:
    means: writing a number as a value from 1 to under 10 times a power of ten
    plain: a short way to write huge or tiny numbers
    example: In standard form, 4,500 is 4.5 × 10³.
    detail: Large numbers have a positive power of ten, and numbers between 0 and 1 have a negative power. Scientists use it to compare sizes without counting long rows of zeros.
    distractors: [simplest form, expanded form, surd form]
    variants: [scientific notation]
    ambiguous: true
statistical question:
    means: a question answered with data that you expect to vary
    plain: a question with lots of different answers to gather
    example: “How tall are the pupils in our class?” is a statistical question, because the heights differ.
    detail: It cannot be settled by one fact, such as the age of one person. You collect many values and then describe what is typical and how much they differ.
    distractors: [leading question, closed question, rhetorical question]
statistically significant:
    means: unlikely to turn up in the results if only chance were at work
    plain: too big to put down to luck
    example: If 90 of 100 soaked seeds sprout but only 50 of 100 dry ones do, the difference is statistically significant.
    detail: Researchers often use this label when chance alone would give so extreme a result less than 5% of the time. It does not mean that the effect is large or important.
    distractors: [mutually exclusive, normally distributed, skewed]
statistics:
    means: collecting and studying numbers to learn from them, or the numbers themselves
    plain: gathering numbers and learning from them
    example: Our class uses statistics to find out from a year of records which month is the wettest.
    detail: One branch sums up data with charts and averages, and another draws conclusions about a whole group from a sample. Doctors, farmers and governments use both to make decisions.
    distractors: [algebra, geometry, calculus]
stem-and-leaf diagram:
    means: a display that groups values by their first digits and lists their last digits in rows
    plain: a list that splits numbers into tens and ones
    example: In a stem-and-leaf diagram of our marks, 42, 45 and 47 appear as 2, 5 and 7 beside a 4.
    detail: The last digits are written in order along each row, and a key explains how to read them. It shows the shape of the data while keeping every original value.
    distractors: [tree diagram, Venn diagram, box plot]
    variants: [stem-and-leaf plot]
surd:
    means: a root, such as √2, that cannot be written exactly as a fraction
    plain: a root, like √2, whose digits never end
    example: The diagonal of a square tile with 1 m sides is √2 m, which is a surd.
    detail: Keeping the root sign makes an answer exact, while any decimal would be rounded. Some can be simplified by taking out a square factor, so √12 becomes 2√3.
    distractors: [integer, recurring decimal, reciprocal]
surface area:
    means: the total area of the outside of an object
    plain: how much outside a solid thing has
    example: A cube with 2 cm edges has a surface area of 24 cm².
    detail: Work out the area of every face and add them, giving the answer in square units. Drawing the net of the solid helps you not to miss a face.
    distractors: [volume, cross-sectional area, base area]
symmetry:
    means: when a shape looks the same after being flipped or turned
    plain: when both halves of a shape match
    example: 'A butterfly has symmetry: its left half mirrors its right half.'
    detail: In the reflective kind, a mirror line splits a shape into matching halves. In the rotational kind, the shape fits its own outline more than once in a full turn.
    distractors: [tessellation, enlargement, translation]
tally chart:
    means: a table that counts things with marks in groups of five
    plain: a table where you count with little lines
    example: Anas adds a stroke to his tally chart for each bird that he sees, bundling the strokes in fives.
    detail: Every fifth mark is drawn across the four before it, so totals are quick to count. It suits things that you record as they happen, since nothing needs rubbing out.
    distractors: [bar chart, pie chart, pictogram]
tangent:
    means: a line that just touches a curve, or the ratio of opposite side to adjacent side
    plain: a line that just touches a curve
    example: A flat road touches a bicycle wheel at just one point, so it is a tangent to the wheel.
    detail: 'On a circle, it meets the radius at a right angle. In trigonometry, the same word names a ratio: the side opposite an angle divided by the shorter side beside it.'
    distractors: [chord, sine, cosine]
    ambiguous: true
tessellation:
    means: a pattern of shapes that fit together with no gaps or overlaps
    plain: shapes that fit together with no gaps
    example: Square tiles covering a floor with no gaps or overlaps make a tessellation.
    detail: The angles that meet at each point must add up to 360 degrees. The only regular polygons that manage this alone are equilateral triangles, squares and hexagons.
    distractors: [reflection, enlargement, net]
theorem:
    means: a statement in maths that has been proved
    plain: a maths fact shown to be always true
    example: Euclid proved the theorem that the angles of any flat triangle add up to two right angles.
    detail: It rests on a chain of logical steps from facts already accepted. Checking many examples is not enough, because the very next case might fail.
    distractors: [conjecture, axiom, hypothesis]
trapezium:
    means: a four-sided shape with one pair of parallel sides
    plain: a four-sided shape with two sides going one way
    example: Seen from the side, a bucket with a wide top parallel to its narrow base looks like a trapezium.
    detail: To find its area, add the two parallel sides, halve the total and multiply by the distance between them. In North America it is called a trapezoid.
    distractors: [kite, pentagon, hexagon]
tree diagram:
    means: a branching drawing that shows all the possible results
    plain: a drawing with a branch for each choice
    example: The branches of a tree diagram show that 2 kinds of bread and 3 fillings give 6 different sandwiches.
    detail: Each set of branches shows one stage, and its probabilities add up to 1. Multiply along a path to find the chance of that whole result.
    distractors: [Venn diagram, stem-and-leaf diagram, scatter diagram]
trigonometry:
    means: the maths that links the angles and sides of triangles
    plain: the maths of a triangle’s sides and corners
    example: With trigonometry, you can find a minaret’s height from your distance to it and the angle up to its top.
    detail: Its three main ratios are sine, cosine and tangent. They let surveyors, sailors and astronomers work out distances that cannot be measured directly.
    distractors: [calculus, statistics, arithmetic]
unit fraction:
    means: a fraction whose top number is 1
    plain: one equal part of a whole
    example: When six friends share a melon equally, each gets the unit fraction 1/6.
    detail: The larger its bottom number, the smaller it is, because the whole is shared into more parts. Other fractions are built from these, so 3/5 is three lots of 1/5.
    distractors: [improper fraction, equivalent fraction, algebraic fraction]
variability:
    means: how much values differ from each other, whichever way this is measured
    plain: how much things differ from each other
    example: Race times of 10, 15 and 25 seconds have high variability by any measure, while 14, 15 and 16 are much alike.
    detail: It is measured by the range, the interquartile range or the standard deviation. Two groups can share the same average while one is far more spread out.
    distractors: [probability, frequency, central tendency]
variable:
    means: an amount or feature that can have different values, often shown by a letter
    plain: a letter for a number that can change
    example: In y = 2x, the letter x is a variable, so it can stand for 1, 5 or any other number.
    detail: Using a letter lets one formula cover every case. In an investigation, you change the independent one and measure its effect on the dependent one.
    distractors: [constant, coefficient, operator]
    ambiguous: true
variance:
    means: a measure of spread, the average of the squared distances from the mean
    plain: a number that shows how spread out things are
    example: Two plants 4 cm and 10 cm tall are each 3 cm from their mean, so the variance of those heights is 9.
    detail: Squaring stops distances above and below the mean from cancelling out, and gives extra weight to large ones. Taking its square root gives the standard deviation.
    distractors: [standard deviation, interquartile range, range]
    ambiguous: true
Venn diagram:
    means: overlapping circles that show what groups have in common
    plain: rings that cross to show what groups share
    example: In our Venn diagram of swimmers and cyclists, Zainab goes where the circles overlap because she does both.
    detail: Things that belong to both groups go in the overlap, which is called the intersection. Things that belong to neither go outside the circles, within the surrounding box.
    distractors: [tree diagram, Carroll diagram, pie chart]
vertex:
    means: a corner of a shape
    plain: a corner point
    example: The pointed top of a pyramid is a vertex.
    detail: It is where sides or edges meet, on either a flat shape or a solid. The word is also used for the turning point of a parabola.
    distractors: [edge, face, diagonal]
    variants: [vertices]
    ambiguous: true
volume:
    means: the amount of space that something takes up
    plain: how much room something takes up
    example: A box 2 cm by 3 cm by 4 cm has a volume of 24 cm³.
    detail: It is measured in cubic units, and 1,000 cubic centimetres make one litre. For an odd shape such as a stone, you can measure how much water it pushes aside.
    distractors: [surface area, perimeter, mass]
    ambiguous: true
whole number:
    means: any of the numbers 0, 1, 2, 3 and so on, including zero
    plain: a number with no bits or parts
    example: The count of children on a bus is always a whole number, such as 23, and never 23½.
    detail: These are used for counting things that cannot be split, such as people. Many books mean only 0, 1, 2 and so on, while some include the negatives as well.
    distractors: [negative number, mixed number, irrational number]
x-axis:
    means: the number line that runs across a graph
    plain: the line that goes across a graph
    example: On the graph of your bean plant’s growth, the days are marked from left to right along the x-axis.
    detail: The first number in a pair of coordinates is measured along it, and every point on it has a y value of zero. It often shows time or the thing being changed.
    distractors: [y-axis, origin, x-intercept]
y-axis:
    means: the number line that runs up a graph
    plain: the line that goes up a graph
    example: On a graph of your savings week by week, the amount of money goes up the y-axis.
    detail: The second number in a pair of coordinates is measured along it, and it meets the other axis at the origin. It usually shows the result being measured.
    distractors: [x-axis, origin, y-intercept]
y-intercept:
    means: the point where a line crosses the upright axis of a graph
    plain: where a line cuts a graph’s up-and-down line
    example: The line y = 2x + 5 crosses the upright axis at 5, so that is its y-intercept.
    detail: You find it by setting x to zero in the equation. In real problems it is often a starting amount, such as a taxi’s fixed charge before the journey begins.
    distractors: [x-intercept, gradient, turning point]

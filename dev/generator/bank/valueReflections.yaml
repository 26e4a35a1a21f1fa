# Other closing questions for each value in values.ts, for a teacher who asks for a different one.
# Each must suit any subject and age, since it stands under the value's verse in any lesson.
check-news:
    - A friend tells you something about today’s topic that sounds wrong. How would you check it before you pass it on?
    - Think of a time when you believed something that turned out to be false. What would you do differently now?
follow-evidence:
    - Someone doubts one of the things that you learned today. Which thing might it be, and what would you show them?
    - Name one thing that you only guessed before this lesson and now know. What made you sure?
keep-a-trust:
    - Knowing something is a kind of trust. Choose one thing from today. How will you use it with care?
    - Who depends on you to do something properly? How could today’s lesson help you not to let them down?
be-just:
    - Think about today’s lesson. Who could be treated unfairly, and what would put that right?
    - When is it hardest for you to be fair? What from today’s lesson could help you?
do-not-spy:
    - Think of something that you could find out about another person but should not. Why is it better left alone?
    - What would you not want others to know without asking you? How can you give them the same care?
ask-permission:
    - Think of a time when someone used something of yours without asking. What do you wish they had done?
    - After today’s lesson, what is one thing that you will ask about before you do it? Whom will you ask?
seek-knowledge:
    - Name one thing that you can explain now and could not explain before this lesson. What helped you to understand it?
    - Which idea from today is most worth remembering in a year? Write it down, and say why.
ask-those-who-know:
    - Write one thing that you learned today. Then write the next question that you would ask an expert about it.
    - Which idea from today could you now teach to a friend, and which would you need help with first?
do-no-harm:
    - Choose one thing that you learned today. How could it help people to avoid doing harm?
    - What is one habit that you could change after today’s lesson? Who or what would be better off?
excellence:
    - Think of a job that you could finish quickly or do really well. Which would you choose if nobody checked, and why?
    - What did today’s lesson show you about doing a job properly? Where will you try that this week?
consult:
    - Think of a choice that went better because you asked someone first. What did they see that you had missed?
    - Choose one decision from today’s lesson. Who should have a say in it, and why?
do-not-waste:
    - Choose one thing that you learned today. How could it help your family or school to waste less?
    - What do you sometimes take more of than you need? What will you try this week?
truthfulness:
    - How can something be partly true and still mislead people? Give an example, and say how you would put it right.
    - Think of a time when it was hard to tell the whole truth. Why was it worth doing?
know-one-another:
    - What might a child in another country find surprising in today’s lesson? What would you ask that child?
    - Think of something that you learned from a person who is different from you. How did it change your thinking?
dignity:
    - What did today’s lesson show you about treating people with respect? Give one example.
    - What matters about you that no score or label could show? How can you remember that about others?
cooperate:
    - A classmate missed today’s lesson. Which idea would you explain first, and how?
    - Which part of today’s lesson would be easier with a partner? What could each of you bring?
every-deed-counts:
    - Think of a small thing that someone did which mattered to you. What small thing could you do today?
    - Choose one small action from today’s lesson. What would change if everyone did it?
measure-fairly:
    - Think of a time when something was counted, marked or shared unfairly. How would you have done it?
    - Where in today’s lesson would a careless count or measure matter most? Who would lose out?
do-not-mock:
    - How can you tell when a joke has started to hurt someone? What could you do then?
    - A friend wants to share something that makes fun of a classmate. What would you say?
humility:
    - Write one thing that you understand better after today, and one thing that you now see you do not know yet.
    - Choose one fact from today that you could never have worked out alone. Why does it matter?

adab:
    means: good manners
    plain: being polite and well behaved
    example: Waiting for someone to finish speaking shows adab.
    detail: It covers everyday acts such as greeting, eating, visiting and listening. Muslim teachers have long taught it alongside reading and writing, so that learning goes together with respect.
adhan:
    means: the call to prayer
    plain: the call that says it is time to pray
    example: When Tariq heard the adhan from the mosque, he put away his football and went to pray.
    detail: It is called in Arabic to announce the daily prayers. Bilal ibn Rabah, known for his beautiful voice, was the first to give it in Madinah.
    variants: [azan]
adl:
    means: justice and fairness
    plain: being fair to everyone
    example: Judging a friend and a stranger by the same rule shows adl.
    detail: It means giving each person what is due to them, whether we like them or not. It matters in small things, such as sharing turns, as well as in courts.
akhirah:
    means: the life after this one
    plain: the life that comes after we die
    example: Thinking of the akhirah, Safiyyah does good even when nobody thanks her.
    detail: Muslims believe that people will be raised after death and judged by Allah with perfect justice. This belief gives weight to everyday choices, even those that nobody else sees.
akhlaq:
    means: the inner qualities that make up a person’s character
    plain: the kind of person you are inside
    example: Hamza’s honesty and gentleness with his little brother show good akhlaq.
    detail: Qualities such as patience, generosity and humility grow through practice until they become habits. The word is also the name of the subject that studies good character.
amanah:
    means: a trust, something that you must look after honestly
    plain: something you are trusted to look after
    example: A book that a friend leaves in your care is an amanah.
    detail: It can be an object, a secret or a job that you have been given. People who take care of such things earn the confidence of those around them.
Ansar:
    means: the Muslims of Madinah who welcomed and helped those who came from Makkah
    plain: the helpers who lived in Madinah
    example: The Ansar shared their houses and date harvests with families who had left everything behind.
    detail: The name means helpers, and they came mainly from the tribes of Aws and Khazraj. Islam united these old rivals, and they are remembered for their generosity.
aqidah:
    means: the set of beliefs that a Muslim holds, studied as a subject
    plain: the main things that Muslims believe
    example: In our aqidah lesson, we learned about belief in the angels and the prophets.
    detail: The word comes from an Arabic root meaning to tie firmly, like a knot. The subject deals with what is believed, while fiqh deals with what is done.
    variants: [aqeedah]
Arafat:
    means: the plain near Makkah where pilgrims gather on the main day of Hajj
    plain: the wide, open place where Hajj pilgrims gather
    example: Grandfather spent the afternoon at Arafat praying for every one of us by name.
    detail: Pilgrims come here on the ninth day of Dhul-Hijjah to pray and ask for forgiveness. After sunset, the great crowd moves on to Muzdalifah.
    variants: [Arafah]
    ambiguous: true
ayah:
    means: a verse of the Quran; the word also means a sign
    plain: one verse of the Quran
    example: Maryam learns one new ayah each morning and recites it to her father.
    detail: Some are only a word long, while the longest fills about a page. In printed copies, a small numbered marker shows where each one ends.
    variants: [ayat]
    ambiguous: true
barakah:
    means: blessing, goodness from Allah that grows and lasts
    plain: extra good that Allah puts in something
    example: When a small meal was enough for all her guests, Grandmother thanked Allah for the barakah.
    detail: Muslims ask for it in their time, food, health and families. It is not the same as having a lot, since a little can do much good.
caliph:
    means: a title for a leader of the Muslim community after Prophet Muhammad (peace be upon him)
    plain: a leader of the Muslims in past times
    example: Harun al-Rashid was a caliph who ruled from Baghdad.
    detail: The English word comes from the Arabic for successor. Over the centuries the title was held by rulers in cities including Madinah, Damascus, Baghdad, Cairo and Istanbul.
caliphate:
    means: in history, a Muslim state headed by a ruler whose title means successor
    plain: the lands under one chief Muslim ruler
    example: Under the Umayyads, the caliphate stretched from Spain to Sindh.
    detail: Such states governed people of many languages and religions through governors and judges. At times there was more than one, as in Baghdad, Cairo and Cordoba in the 900s.
Day of Judgement:
    means: the time when Allah will raise all people and weigh their deeds
    plain: when Allah will ask everyone about their deeds
    example: The shopkeeper weighs fairly because he believes in the Day of Judgement.
    detail: Muslims believe that only Allah knows when it will come, and that nobody will be wronged then. This gives hope to people who were denied justice in this life.
    variants: [Day of Judgment, Qiyamah]
dhikr:
    means: remembering Allah, often by repeating words of praise
    plain: saying words that help you remember Allah
    example: Grandfather does dhikr on his walk, quietly praising Allah.
    detail: It can be spoken with the tongue or kept silently in the heart. Many Muslims make time for it after prayers, and in the morning and evening.
dua:
    means: calling on Allah and asking Him
    plain: asking Allah for something
    example: Before her test, Aisha made dua for a calm mind.
    detail: People ask in their own words or use ones that they have learned. They may ask for themselves or for others, about great matters and small ones.
dunya:
    means: the life of this world
    plain: the life we are living now
    example: Our homes, toys and money all belong to the dunya.
    detail: The word comes from an Arabic root meaning near or low, and is often paired with akhirah. Muslims see this life as a short time in which to do good.
Eid:
    means: the name shared by the two great yearly Muslim festivals
    plain: a happy Muslim feast day
    example: On the morning of Eid, we put on our best clothes and visit our cousins.
    detail: One festival marks the end of Ramadan, and the other falls in the season of Hajj. Families gather to pray, share food and remember people in need.
Eid al-Adha:
    means: the festival of sacrifice, held in the season of Hajj
    plain: the feast day at the time of Hajj
    example: On Eid al-Adha, we took parcels of meat to our neighbours and to poor families.
    detail: It begins on the tenth of Dhul-Hijjah. It recalls how Prophet Ibrahim (peace be upon him) was ready to give up what he loved most in obedience to Allah.
    variants: [Eid ul-Adha]
Eid al-Fitr:
    means: the festival that marks the end of Ramadan
    plain: the feast day after the month of fasting
    example: On Eid al-Fitr, we ate breakfast in daylight for the first time in a month.
    detail: It falls on the first day of Shawwal. Muslims thank Allah, pray together and give charity so that poorer families can enjoy the day too.
    variants: [Eid ul-Fitr]
fard:
    means: required as a duty in Islam
    plain: needed, as something a Muslim must do
    example: Our teacher explained that fard is the word for a duty, and not for something extra.
    detail: 'Scholars describe two kinds: duties of each person, and duties of the community as a whole. The second kind is met when enough people carry it out.'
fatwa:
    means: a qualified scholar’s answer to a question of Islamic law
    plain: a scholar’s answer to a question about Islam’s rules
    example: Unsure about a new kind of business deal, the trader asked a scholar for a fatwa.
    detail: A scholar who gives one is called a mufti and needs years of training. The answer takes account of the questioner’s situation, and it differs from a judge’s verdict in court.
fiqh:
    means: the understanding and study of Islamic law
    plain: the study of Islam’s rules for daily life
    example: In fiqh class, the older pupils study how scholars reason about buying and selling.
    detail: The word means deep understanding. Its books are usually divided into acts of worship and dealings between people, such as trade and family life.
fitrah:
    means: the pure nature that people are created with
    plain: the good nature we are born with
    example: Mother says that little Sami’s wonder about who made the stars comes from his fitrah.
    detail: Muslims understand it as an inborn leaning towards knowing Allah and loving what is good. Upbringing and habits can strengthen it or cover it over.
hadith:
    means: a report of what Prophet Muhammad (peace be upon him) said, did or approved
    plain: a report of the Prophet’s words or acts
    example: Our teacher read us a hadith and told us which book it came from.
    detail: 'Each report has two parts: its wording and the list of people who passed it on. Scholars examine both to judge how reliable it is.'
    variants: [ahadith, hadeeth]
hafiz:
    means: a person who knows the whole Quran by heart
    plain: someone who knows all the Quran by heart
    example: After four years of daily practice, Yusuf became a hafiz.
    detail: The word means a keeper or guardian, and a girl or woman is called a hafizah. Such people keep revising all their lives so that they do not forget.
    ambiguous: true
Hajj:
    means: the great pilgrimage to Makkah, which takes place in the month of Dhul-Hijjah
    plain: the big yearly journey to Makkah for worship
    example: My grandparents saved for years to go on Hajj and stand at Arafat.
    detail: Over several days, pilgrims worship in Makkah and at Mina, Arafat and Muzdalifah. The rites recall Prophet Ibrahim (peace be upon him) and his family, and bring together Muslims from every land.
halal:
    means: allowed in Islam
    plain: allowed for Muslims
    example: At the shop, Zaynab looks for the halal label on the packet.
    detail: The word is best known from food, but it is also used about earnings and actions. In many countries, organisations inspect products and give them a certificate.
haram:
    means: forbidden in Islam; in the names of places, sacred
    plain: not allowed for Muslims
    example: Idris was not sure whether something was haram, so he asked his teacher before doing it.
    detail: Two related Arabic words share this English spelling. One, with a long second vowel, is the opposite of halal, and the other names a sanctuary such as the one in Makkah.
hifz:
    means: learning the Quran by heart
    plain: learning the Quran so you need no book
    example: Sumayyah goes to hifz class after school and can now recite ten surahs from memory.
    detail: Students usually learn a new portion each day and go over older ones with a teacher. In this way the Quran has been passed on by memory as well as in writing.
Hijrah:
    means: the move of Prophet Muhammad (peace be upon him) from Makkah to Madinah
    plain: the Prophet’s move from Makkah to Madinah
    example: After the Hijrah, the Muslims of Madinah shared their homes with the newcomers from Makkah.
    detail: It took place in 622 CE, after years of persecution in Makkah. It allowed the Muslims to build a community, and the Islamic calendar counts from that year.
    variants: [Hijra]
Hijri:
    means: of the Islamic calendar, which counts years from the move to Madinah
    plain: of the Muslim way of counting years
    example: Muharram is the first month of the Hijri year.
    detail: Its twelve months follow the moon, making a year of about 354 days. That is why Ramadan comes about eleven days earlier in each solar year.
hikmah:
    means: wisdom, knowing the right thing to do or say at the right time
    plain: being wise
    example: Correcting a friend gently and in private shows hikmah.
    detail: It is more than knowing facts, because it means using them well. It grows through learning, experience and listening to people of good judgement.
ibadah:
    means: worship, serving Allah with love and obedience
    plain: serving and obeying Allah
    example: Praying with her family at sunset is Amina’s favourite act of ibadah.
    detail: The word is related to the Arabic for servant. It includes prayer and fasting, and in a wider sense any good deed that is done to please Allah.
iftar:
    means: the meal that ends a day’s fast
    plain: the evening meal after a fast
    example: We set out dates, water and soup for iftar.
    detail: Families and neighbours often share it, and many mosques serve it free. The dishes differ from land to land, but beginning with dates is a widespread custom.
ihram:
    means: the sacred state that a pilgrim enters for Hajj or Umrah, or its clothing
    plain: a pilgrim’s special state and plain clothes
    example: Before the flight to Jeddah, Father changed into the two white cloths of his ihram.
    detail: Pilgrims enter it with an intention, and set aside some everyday comforts until their rites are complete. The simple dress makes rich and poor look alike.
ihsan:
    means: doing things in the best and most beautiful way
    plain: doing your very best
    example: Sweeping even the corners that nobody will check shows ihsan.
    detail: The word comes from the Arabic for beauty and goodness. It applies to worship, to work and to treating people more generously than fairness alone would ask.
    ambiguous: true
ijma:
    means: the agreement of scholars on a question of Islamic law
    plain: scholars all agreeing on an answer
    example: The student searched old books to see whether there was ijma on the question or whether scholars differed.
    detail: The word means consensus. It is discussed in the study of the sources of Islamic law, where scholars ask whose agreement counts and how it can be known.
ijtihad:
    means: a qualified scholar’s careful effort to work out an answer in Islamic law
    plain: a scholar’s hard work to find an answer
    example: Questions about praying on a space station called for ijtihad by scholars.
    detail: The word comes from an Arabic root meaning to strive. It needs deep knowledge of Arabic and the sources, and careful scholars may still reach different answers.
ikhlas:
    means: sincerity, doing something only to please Allah
    plain: doing good only for Allah
    example: Slipping a coin into the charity box when nobody is looking can show ikhlas.
    detail: The word comes from an Arabic root meaning pure or unmixed. Its opposite is showing off, when a good deed is done to win people’s praise.
ilm:
    means: knowledge, especially the kind that guides and benefits people
    plain: what you learn and know
    example: Fatimah travelled far from home in search of ilm, studying with one teacher after another.
    detail: Love of learning led Muslims to build schools and libraries from Fez to Samarkand. A learned person is called an alim, from the same Arabic root.
imam:
    means: a person who leads the prayer; also a title for a great religious leader or scholar
    plain: the person who leads the prayer
    example: We stood in straight rows behind the imam at the mosque.
    detail: The word means one who is in front and is followed. In many communities this person also teaches, gives advice and visits people who are ill.
iman:
    means: faith in Allah and in all that He has revealed
    plain: believing in Allah
    example: Looking at the stars and thinking of their Creator strengthens Layla’s iman.
    detail: Among other things, it includes belief in Allah’s angels, His books, His messengers and the Last Day. The word shares an Arabic root with the words for safety and trust.
    ambiguous: true
isnad:
    means: the chain of people who passed on a report
    plain: the list of who told whom
    example: The scholar checked the isnad to see whether each person could have met the one before.
    detail: Scholars studied the honesty, memory and dates of every person named. A missing or unreliable link made them less sure of the report.
    variants: [sanad, chain of narrators, chain of narration]
Jannah:
    means: Paradise; the word means a garden
    plain: the lovely garden of the next life
    example: Huda asks Allah to bring her whole family together in Jannah.
    detail: Muslims believe that it is a lasting home of peace, with no pain or sadness. They hope to enter it through Allah’s mercy, and strive to believe and do good.
Jibril:
    means: the angel who brought Allah’s messages to the prophets
    plain: the angel who brought Allah’s words
    example: Jibril came to Prophet Muhammad (peace be upon him) in a cave near Makkah.
    detail: He is known in English as Gabriel. Muslims believe that he delivered the Quran, and that he brought Maryam (peace be upon her) the news that she would have a son.
    variants: [Jibreel]
Jumuah:
    means: Friday, or the Friday prayer
    plain: Friday, when Muslims gather to pray
    example: Father closes his shop at midday on Friday and takes me to Jumuah.
    detail: The name comes from the Arabic for gathering. People listen to a sermon and then pray together, and it is a weekly chance for neighbours to meet.
    variants: [Jummah]
juz:
    means: one of the thirty parts of the Quran
    plain: one of the Quran’s thirty parts
    example: By reading one juz a day, Khalid finished the Quran in thirty days.
    detail: The parts are about equal in length, so they do not always begin where a surah does. Children often start with the last one, which has many short surahs.
Kaaba:
    means: the cube-shaped building at the centre of the Sacred Mosque in Makkah
    plain: the holy house in Makkah that Muslims face
    example: Nur’s eyes filled with tears when she first saw the Kaaba in its black and gold cloth.
    detail: Muslims believe that Prophet Ibrahim and his son Ismail (peace be upon them) raised its walls. They face it in prayer, but their worship is for Allah alone.
    variants: [Kabah]
khalifah:
    means: a caretaker of the earth; also a title for a leader of the Muslim community
    plain: someone trusted to take care of things
    example: Salma tries to be a good khalifah on the earth by saving water and planting trees.
    detail: The word is used for the responsibility that people have for the world in their care. It also became a title for rulers, which gave English the word caliph.
khutbah:
    means: a sermon, or religious talk
    plain: a talk given at the mosque
    example: This Friday’s khutbah was about being kind to neighbours.
    detail: It is given at the Friday and Eid prayers, often from a raised place called a minbar. The speaker praises Allah and reminds listeners how to live well.
Laylat al-Qadr:
    means: the blessed night in Ramadan on which the Quran was first sent down
    plain: the most special night of Ramadan
    example: Hoping that it was Laylat al-Qadr, Safa stayed up late to pray with her mother.
    detail: Muslims seek it in the later nights of the month, with prayer, recitation and charity. The ninety-seventh surah of the Quran is about this night.
    variants: [Laylatul Qadr, Night of Power]
madhhab:
    means: a school of thought in Islamic law
    plain: one way that scholars work out Islam’s rules
    example: Amir and his friend each follow a different madhhab, and they pray side by side.
    detail: The word means a way or path. Each grew from the teaching of a great scholar and generations of students, and different ones became common in different regions.
Madinah:
    means: the city to which Prophet Muhammad (peace be upon him) moved, and where he is buried
    plain: the city of the Prophet’s Mosque
    example: In Madinah, giant umbrellas shade the courtyards of the Prophet’s Mosque.
    detail: It was an oasis town called Yathrib before the Hijrah. It became the home of the first Muslim state, and is Islam’s second holiest city.
    variants: [Medina]
madrasah:
    means: a school, especially one that teaches Islamic subjects
    plain: a school for learning about Islam
    example: On Saturdays, Idris learns Arabic and the Quran at the madrasah.
    detail: In Arabic the word means any place of study. Historic ones in cities such as Fez and Samarkand housed their students, and some taught mathematics and astronomy alongside religion.
    variants: [madrasa]
Makkah:
    means: the holiest city of Islam, where the Kaaba stands
    plain: the city where the Kaaba is
    example: Pilgrims from all over the world drink Zamzam water in Makkah.
    detail: It lies in a dry valley in western Saudi Arabia and was an old centre of trade. Prophet Muhammad (peace be upon him) was born there in about 570 CE.
    variants: [Mecca]
masjid:
    means: a Muslim place of prayer
    plain: a building where Muslims pray
    example: We leave our shoes on the rack at the door of the masjid.
    detail: The Arabic word means a place of prostration. Besides holding prayers, it often serves as a school, a meeting place and a centre for helping the needy.
    variants: [mosque]
matn:
    means: the wording of a hadith, apart from its chain of narrators
    plain: the words of a report, without the names
    example: After reading out the narrators’ names, the teacher came to the matn and explained its meaning.
    detail: Scholars compare the wording of a report as it arrived by different routes. This helps them to notice where a narrator may have added, dropped or changed something.
mihrab:
    means: the alcove in a mosque’s wall that shows the direction of prayer
    plain: a hollow in the wall showing where to face
    example: The mihrab of the Great Mosque of Cordoba is framed with golden mosaics.
    detail: It is set in the wall that faces Makkah and is often shaped like an arch. Builders frequently decorate it with tiles, carving and beautiful writing.
minaret:
    means: the tower of a mosque
    plain: a tall tower on a mosque
    example: The minaret at Samarra in Iraq has a ramp that winds round the outside.
    detail: Before loudspeakers, the caller climbed it so that his voice would carry over the rooftops. Styles vary, from square towers in Morocco to slim, pointed ones in Türkiye.
minbar:
    means: the raised steps in a mosque from which the sermon is given
    plain: the steps where the Friday speaker stands
    example: The imam climbed the wooden minbar so that everyone could see and hear him.
    detail: It usually stands to the right of the mihrab. Some have only three steps, while others are tall staircases covered in finely carved patterns.
muezzin:
    means: the person who gives the call to prayer
    plain: the person who calls people to pray
    example: The voice of the muezzin wakes our street before sunrise.
    detail: He is usually chosen for his clear voice and his care over timekeeping. In the past he called from a roof or tower, but today he often uses a microphone.
    variants: [muadhdhin]
Muhajirun:
    means: the early Muslims who left their homes in Makkah to settle in Madinah
    plain: the Muslims who moved away from Makkah
    example: Many of the Muhajirun reached Madinah with little more than they could carry.
    detail: The name means emigrants, and they gave up houses and businesses for their faith. Many were paired as brothers with local Muslims, who helped them to start again.
    variants: [Muhajireen]
mushaf:
    means: a written copy of the Quran
    plain: the Quran as a book you can hold
    example: Ibrahim closed his mushaf and placed it carefully on the top shelf.
    detail: The word means pages gathered between two covers. Copies were written by hand for centuries, often with great artistry, and Muslims handle them with respect.
nabi:
    means: Arabic for a prophet, someone who receives revelation from Allah
    plain: a prophet chosen by Allah
    example: Nuh (peace be upon him) was a nabi who called his people to Allah for many years.
    detail: The word is linked to the Arabic for news. Muslims believe that many were sent through history, beginning with Adam (peace be upon him), and that all taught people to worship Allah alone.
niyyah:
    means: intention, what you mean to do and why
    plain: what you mean to do, in your heart
    example: Zayd’s niyyah in carrying his neighbour’s bags was to please Allah.
    detail: Two people can do the same thing for very different reasons. Muslims are therefore taught to check their purpose before, during and after a good deed.
pilgrimage:
    means: a journey to a holy place, in any religion
    plain: a trip to a holy place
    example: Mansa Musa crossed the Sahara on his pilgrimage to Makkah in 1324.
    detail: Many religions have such journeys, and Muslims travel to Makkah for Hajj and Umrah. Before steamships and aircraft, the trip could take months or even years.
qadar:
    means: Allah’s decree, what He has decided will happen
    plain: what Allah has planned to happen
    example: When rain stopped the trip that she had planned so well, belief in qadar helped Hana to stay calm.
    detail: The word comes from an Arabic root meaning measure. Muslims believe that Allah knows all things, and also that people are responsible for what they choose to do.
qiblah:
    means: the direction of the Kaaba in Makkah, which Muslims face in prayer
    plain: the way Muslims face to pray
    example: From Madinah, the qiblah is to the south.
    detail: It differs around the world, so people in Indonesia face roughly west while those in Morocco face roughly east. Working it out encouraged Muslim scholars to develop astronomy and geometry.
    variants: [qibla]
qiyas:
    means: a scholar’s reasoning from a known case in Islamic law to a similar new one
    plain: working out a new case from a like one
    example: In a lesson on qiyas, the students looked for what a new question shared with an old one.
    detail: 'The word means measuring or comparing. Books describe four parts: the original case, its known answer, the new case and the reason that the two have in common.'
Quran:
    means: the holy book of Islam, revealed by Allah to Prophet Muhammad (peace be upon him)
    plain: the holy book of Muslims
    example: Every morning, Grandmother reads a few pages of the Quran aloud.
    detail: It was revealed in Arabic over about twenty-three years and has 114 surahs. Muslims recite it in prayer, learn it by heart and turn to it for guidance.
    variants: [Koran]
rahmah:
    means: mercy and kindness
    plain: being kind and caring
    example: Giving water to a thirsty cat shows rahmah.
    detail: Two of Allah’s names, ar-Rahman and ar-Rahim, come from the same Arabic root. People show this quality by forgiving others and caring for the young, the old and animals.
rakah:
    means: one unit of the prayer
    plain: one round of the movements in prayer
    example: Little Musa stood beside his father and copied him for one rakah.
    detail: Each one includes standing to recite, bowing and two prostrations. Prayers are described by how many they contain, and the number differs from one prayer to another.
    variants: [rakat]
Ramadan:
    means: the ninth month of the Islamic year, the month of fasting
    plain: the month when Muslims fast
    example: In Ramadan, lanterns light the streets of Cairo and families gather for iftar.
    detail: It is the month in which the Quran began to be revealed, and it lasts 29 or 30 days. Muslims give extra time to prayer, recitation and charity.
rasul:
    means: Arabic for a messenger, sent by Allah to deliver His guidance to a people
    plain: someone Allah sent to bring His message
    example: Musa (peace be upon him) was a rasul sent to Pharaoh.
    detail: The word comes from an Arabic root meaning to send. Such messengers delivered Allah’s guidance to their people and showed by their own lives how to follow it.
ruku:
    means: bowing from the waist during the prayer
    plain: bending forward with hands on knees in prayer
    example: When the imam bowed, the whole row went into ruku together.
    detail: It comes after the standing recitation and before the prostrations. While in this position, the worshipper quietly praises the greatness of Allah.
sabr:
    means: patience and staying steady
    plain: staying calm and not giving up
    example: Calmly trying a hard sum again shows sabr.
    detail: It includes keeping on with good deeds, holding back from wrong and bearing hard times. It does not mean doing nothing, since a patient person still works to put things right.
sadaqah:
    means: charity of any kind or amount that is given by choice
    plain: a gift you choose to give to help others
    example: Ilyas gave some of his pocket money as sadaqah for families hit by the flood.
    detail: It may be money, food, time or a simple kindness. A gift that keeps on helping, such as a well or a fruit tree, is called jariyah, meaning flowing.
sahabah:
    means: the companions of Prophet Muhammad (peace be upon him)
    plain: the Muslims who met the Prophet
    example: Bilal ibn Rabah and Salman al-Farisi were among the sahabah.
    detail: They included men and women, rich and poor, from many backgrounds. Those who left Makkah are called the Muhajirun, and those who welcomed them in Madinah are the Ansar.
    variants: [sahaba]
sahih:
    means: sound or reliable, used of a report
    plain: checked and found good enough to trust
    example: After studying everyone who had passed the report on, the scholar graded it sahih.
    detail: Scholars look for an unbroken chain of trustworthy, accurate narrators before giving this grade. Other grades include hasan, meaning good, and daif, meaning weak.
salah:
    means: the set prayer of Muslims, with standing, bowing and prostrating
    plain: the prayer that Muslims do each day
    example: The family stopped on their journey and spread out mats for salah.
    detail: It combines recitation with standing, bowing and prostrating towards Makkah. The five daily prayers are named Fajr, Zuhr, Asr, Maghrib and Isha.
    variants: [salat]
sawm:
    means: fasting, going without food and drink as an act of worship
    plain: not eating or drinking by day, for Allah
    example: Her first day of sawm made Ruqayyah thankful for a simple glass of water.
    detail: It is practised above all in the month of Ramadan. It trains self-control, turns the heart towards Allah and reminds people of those who are often hungry.
shahadah:
    means: the Muslim declaration of faith
    plain: the words that say what a Muslim believes
    example: Our neighbour said the shahadah at the mosque on the day he became a Muslim.
    detail: The word means bearing witness. In it a person affirms belief in Allah as the only God, and in Muhammad (peace be upon him) as His messenger.
    variants: [shahada]
shariah:
    means: Islamic law and guidance; the word means a path to water
    plain: the way of life that Islam teaches
    example: Aunt Khadijah studied shariah at university, learning about worship, family life and honest business.
    detail: Its main sources are the Quran and the example of the Prophet (peace be upon him). Scholars describe its aims as protecting religion, life, the mind, family and property.
    variants: [sharia]
shukr:
    means: thankfulness to Allah for His gifts
    plain: being thankful
    example: Saying “Alhamdulillah” after a meal and sharing what is left shows shukr.
    detail: It is felt in the heart, spoken in words and shown by using a gift well. Noticing ordinary blessings, such as health and clean water, helps it to grow.
shura:
    means: deciding by asking each other’s advice
    plain: talking it over together before you choose
    example: A family talking over a move together before deciding is practising shura.
    detail: Hearing several views brings out things that one person would miss, and helps everyone to accept the decision. The forty-second surah of the Quran takes its name from this idea.
sidq:
    means: truthfulness
    plain: always telling the truth
    example: Saying “I broke it” when you did shows sidq.
    detail: It covers honest words, kept promises and actions that match what is in the heart. The Arabic word for a friend comes from the same root.
sirah:
    means: the life story of Prophet Muhammad (peace be upon him)
    plain: the story of the Prophet’s life
    example: In our sirah lesson, we traced the journey from Makkah to Madinah on a map.
    detail: It is usually told in two main periods, the years in Makkah and the years in Madinah. Knowing these events helps readers to understand when parts of the Quran were revealed.
    variants: [seerah]
suhur:
    means: the meal before dawn on a day of fasting
    plain: the early meal before a fast
    example: Mother woke us while it was still dark for a suhur of eggs, bread and yoghurt.
    detail: Eating and drinking at this hour gives strength for the day ahead. In some towns, a drummer walks through the streets to wake people in time.
    variants: [suhoor]
sujud:
    means: prostrating, with the forehead on the ground, in worship of Allah
    plain: putting your forehead on the ground for Allah
    example: The toddler climbed onto his father’s back while he was in sujud.
    detail: This position expresses complete humility before Allah, and comes twice in each unit of prayer. The word masjid is formed from the same Arabic root.
sunnah:
    means: the way and example of Prophet Muhammad (peace be upon him)
    plain: the way the Prophet lived and taught
    example: Anas reads about the kindness of the Prophet (peace be upon him) because he wants to follow the sunnah.
    detail: It is known through reports passed down, and shows Muslims how the Quran’s guidance was put into practice. The word means a well-trodden path, and is also used for recommended acts.
surah:
    means: a chapter of the Quran
    plain: one chapter of the Quran
    example: Al-Fatihah is the name of the first surah.
    detail: There are 114, of very different lengths, and each has a name. They are described as Makkan or Madinan, according to whether they came before or after the Hijrah.
    variants: [sura]
tabayyun:
    means: checking that something is true
    plain: making sure that news is true
    example: Finding out where a message came from before passing it on is tabayyun.
    detail: It means asking who said something, how they know and whether others confirm it. Pausing to do this stops rumours from spreading and protects innocent people from blame.
tafsir:
    means: explanation of the meaning of the Quran
    plain: telling what the Quran’s words mean
    example: Mariam opened a book of tafsir to understand the surah that she had learned.
    detail: Scholars draw on other verses, reports from the Prophet (peace be upon him), the Arabic language and the events of the time. It goes further than a translation, and some works fill many volumes.
    variants: [tafseer]
tajwid:
    means: the skill of pronouncing the Quran correctly
    plain: saying each sound of the Quran the right way
    example: In tajwid class, Harun practises the letters that come from the throat.
    detail: It teaches where each letter is formed, how long to hold sounds and where to pause. It is learned mainly by listening to a teacher and being corrected.
    variants: [tajweed]
taqwa:
    means: being mindful of Allah and careful to avoid wrong
    plain: taking care to do right, for Allah
    example: Alone in the room with the answer sheet, Sami showed taqwa and did not look.
    detail: The word comes from an Arabic root meaning to guard or shield. It leads a person to behave just as well in private as in front of others.
tawaf:
    means: worshipping Allah by walking round the Kaaba
    plain: walking round the Kaaba
    example: Asma held her mother’s hand tightly as they circled the Kaaba in tawaf.
    detail: Pilgrims go round seven times, keeping the Kaaba on their left. It is part of both Hajj and Umrah, and people pray and remember Allah as they walk.
tawakkul:
    means: relying on Allah while doing your own part
    plain: doing your best and trusting Allah
    example: A farmer who sows and waters his field, then trusts Allah for the harvest, shows tawakkul.
    detail: It joins effort with trust, so it is no excuse for laziness. Having done what they can, people are freed from worrying about what they cannot control.
tawbah:
    means: turning back to Allah after doing wrong
    plain: saying sorry to Allah and doing better
    example: After telling a lie, Nabil made tawbah and went to tell his sister the truth.
    detail: The word means returning. It involves regret, stopping the wrong, resolving not to repeat it and putting right any harm done to other people.
tawhid:
    means: the oneness of Allah
    plain: the belief that Allah is one
    example: When little Zakariya says that Allah alone made everything and has no partner, he is describing tawhid.
    detail: It is the central belief of Islam, on which all the others rest. Muslims believe that every prophet taught it, and so they worship none but Allah.
    variants: [tawheed]
tilawah:
    means: reading the Quran aloud
    plain: saying the Quran’s words out loud
    example: Our school assembly begins with tilawah of a short surah by one of the pupils.
    detail: The Arabic word also carries the sense of following. Reciters aim to read clearly and without rushing, so that they and their listeners can think about the meaning.
ummah:
    means: a community, especially all Muslims together
    plain: all the Muslims in the world together
    example: At Hajj, Karim met people from Nigeria, Bosnia and China and felt part of one ummah.
    detail: Its members are joined by faith and not by language, colour or country. This bond moves people to pray for and help others whom they have never met.
Umrah:
    means: the shorter pilgrimage to Makkah
    plain: a short visit to Makkah for worship
    example: In the winter holidays, our family flew to Makkah for Umrah.
    detail: Pilgrims circle the Kaaba and walk between the hills of Safa and Marwah. Unlike Hajj, it is not tied to a few set days, and it takes only hours.
wahy:
    means: Allah’s sending of a message to any of His prophets
    plain: Allah sending His words to a prophet
    example: The first wahy came to Prophet Muhammad (peace be upon him) in the cave of Hira.
    detail: Muslims believe that the angel Jibril brought the Quran in this way, a portion at a time. The Prophet’s companions learned each portion by heart, and scribes wrote it down.
    variants: [revelation]
    ambiguous: true
waqf:
    means: property set aside for lasting charity; in reading the Quran, a pause
    plain: a gift, like land, that keeps helping people
    example: A well given for a village to use for ever is a waqf.
    detail: The property itself is kept, while its use or income goes to a good cause. For centuries such gifts paid for schools, hospitals and drinking fountains in Muslim cities.
wudu:
    means: washing in preparation for prayer
    plain: washing before you pray
    example: Yahya rolled up his sleeves at the tap to make wudu.
    detail: It involves the face, arms, head and feet, and helps a person to feel ready to stand before Allah. Most mosques have taps or a fountain for it.
    variants: [wudhu]
zakah:
    means: a set share of wealth due to people in need; the word means purifying and growth
    plain: a set part of wealth given to the poor
    example: Each year, Mother works out her zakah and gives it to families in need.
    detail: It is one of the pillars of Islam and is often named together with prayer. It reminds owners that wealth is a trust, and spreads some of it through the community.
    variants: [zakat]

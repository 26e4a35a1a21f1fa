adab:
    means: good manners
    plain: being polite and well behaved
    example: Saying please, greeting your elders and waiting your turn to speak are all part of good adab.
    detail: It covers everyday acts such as greeting, eating, visiting and listening. Muslim teachers have long taught it alongside reading and writing, so that learning goes together with respect.
    distractors: [ilm, sabr, shukr]
adhan:
    means: the call to prayer
    plain: the call that says it is time to pray
    example: When Tariq heard the adhan from the mosque, he put away his football and went to pray.
    detail: It is called in Arabic to announce the daily prayers. Bilal ibn Rabah, known for his beautiful voice, was the first to give it in Madinah.
    distractors: [khutbah, dua, tilawah]
    variants: [azan]
adl:
    means: justice and fairness
    plain: being fair to everyone
    example: A judge who treats a friend and a stranger by the same fair rule shows adl.
    detail: It means giving each person what is due to them, whether we like them or not. It matters in small things, such as sharing turns, as well as in courts.
    distractors: [sabr, shukr, rahmah]
akhirah:
    means: the life after this one
    plain: the life that comes after we die
    example: Safiyyah does good in this life and hopes for its reward in the akhirah.
    detail: Muslims believe that people will be raised after death and judged by Allah with perfect justice. This belief gives weight to everyday choices, even those that nobody else sees.
    distractors: [dunya, fitrah, qadar]
akhlaq:
    means: the inner qualities that make up a person’s character
    plain: the kind of person you are inside
    example: Hamza is honest, gentle and generous at heart, and everyone admires his good akhlaq.
    detail: Qualities such as patience, generosity and humility grow through practice until they become habits. The word is also the name of the subject that studies good character.
    distractors: [aqidah, fiqh, sirah]
amanah:
    means: a trust, something that you must look after honestly
    plain: something you are trusted to look after
    example: A book that a friend leaves in your care is an amanah.
    detail: It can be an object, a secret or a job that you have been given. People who take care of such things earn the confidence of those around them.
    distractors: [barakah, hikmah, niyyah]
Ansar:
    means: the Muslims of Madinah who welcomed and helped those who came from Makkah
    plain: the helpers who lived in Madinah
    example: In Madinah, the Ansar shared their houses and date harvests with the families arriving from Makkah.
    detail: The name means helpers, and they came mainly from the tribes of Aws and Khazraj. Islam united these old rivals, and they are remembered for their generosity.
    distractors: [Muhajirun, Quraysh, Tabiun]
aqidah:
    means: the set of beliefs that a Muslim holds, studied as a subject
    plain: the main things that Muslims believe
    example: In our aqidah lesson, we learned about belief in the angels and the prophets.
    detail: The word comes from an Arabic root meaning to tie firmly, like a knot. The subject deals with what is believed, while fiqh deals with what is done.
    distractors: [fiqh, sirah, tajwid]
    variants: [aqeedah]
Arafat:
    means: the plain near Makkah where pilgrims gather on the main day of Hajj
    plain: the wide, open place where Hajj pilgrims gather
    example: On the main day of Hajj, Grandfather stood on the plain of Arafat and prayed for us all.
    detail: Pilgrims come here on the ninth day of Dhul-Hijjah to pray and ask for forgiveness. After sunset, the great crowd moves on to Muzdalifah.
    distractors: [Mina, Muzdalifah, Uhud]
    variants: [Arafah]
    ambiguous: true
ayah:
    means: a verse of the Quran; the word also means a sign
    plain: one verse of the Quran
    example: Al-Fatihah has seven verses, so by learning one ayah a day Maryam knew it in a week.
    detail: Some are only a word long, while the longest fills about a page. In printed copies, a small numbered marker shows where each one ends.
    distractors: [surah, juz, hadith]
    variants: [ayat]
    ambiguous: true
barakah:
    means: blessing, goodness from Allah that grows and lasts
    plain: extra good that Allah puts in something
    example: When a small meal was enough for all her guests, Grandmother thanked Allah for putting barakah in it.
    detail: Muslims ask for it in their time, food, health and families. It is not the same as having a lot, since a little can do much good.
    distractors: [amanah, tawbah, niyyah]
caliph:
    means: a title for a leader of the Muslim community after Prophet Muhammad (peace be upon him)
    plain: a leader of the Muslims in past times
    example: As caliph, Harun al-Rashid led the Muslim community from Baghdad.
    detail: The English word comes from the Arabic for successor. Over the centuries the title was held by rulers in cities including Madinah, Damascus, Baghdad, Cairo and Istanbul.
    distractors: [qadi, vizier, muezzin]
caliphate:
    means: in history, a Muslim state headed by a ruler whose title means successor
    plain: the lands under one chief Muslim ruler
    example: Under the Umayyads, the Muslim state called the caliphate stretched from Spain to Sindh.
    detail: Such states governed people of many languages and religions through governors and judges. At times there was more than one, as in Baghdad, Cairo and Cordoba in the 900s.
    distractors: [sultanate, emirate, khanate]
Day of Judgement:
    means: the time when Allah will raise all people and weigh their deeds
    plain: when Allah will ask everyone about their deeds
    example: The shopkeeper is honest because he knows that he will answer for his deeds on the Day of Judgement.
    detail: Muslims believe that only Allah knows when it will come, and that nobody will be wronged then. This gives hope to people who were denied justice in this life.
    distractors: [Day of Arafah, Day of Ashura, Day of Badr]
    variants: [Day of Judgment, Qiyamah]
dhikr:
    means: remembering Allah, often by repeating words of praise
    plain: saying words that help you remember Allah
    example: Grandfather does dhikr on his walk, quietly saying “Subhanallah” again and again.
    detail: It can be spoken with the tongue or kept silently in the heart. Many Muslims make time for it after prayers, and in the morning and evening.
    distractors: [wudu, shura, sawm]
dua:
    means: calling on Allah and asking Him
    plain: asking Allah for something
    example: Before her test, Aisha made dua, asking Allah for a calm mind.
    detail: People ask in their own words or use ones that they have learned. They may ask for themselves or for others, about great matters and small ones.
    distractors: [adhan, khutbah, wudu]
dunya:
    means: the life of this world
    plain: the life we are living now
    example: Our homes, toys and money belong to this dunya, and we leave them behind when we die.
    detail: The word comes from an Arabic root meaning near or low, and is often paired with akhirah. Muslims see this life as a short time in which to do good.
    distractors: [akhirah, barzakh, Jannah]
Eid:
    means: the name shared by the two great yearly Muslim festivals
    plain: a happy Muslim feast day
    example: Twice a year, we celebrate Eid by putting on our best clothes and visiting our cousins.
    detail: One festival marks the end of Ramadan, and the other falls in the season of Hajj. Families gather to pray, share food and remember people in need.
    distractors: [Ramadan, Jumuah, Ashura]
Eid al-Adha:
    means: the festival of sacrifice, held in the season of Hajj
    plain: the feast day at the time of Hajj
    example: On Eid al-Adha, while the pilgrims were at Hajj, we shared meat from our sacrifice with poor families.
    detail: It begins on the tenth of Dhul-Hijjah. It recalls how Prophet Ibrahim (peace be upon him) was ready to give up what he loved most in obedience to Allah.
    distractors: [Eid al-Fitr, Laylat al-Qadr, Ashura]
    variants: [Eid ul-Adha]
Eid al-Fitr:
    means: the festival that marks the end of Ramadan
    plain: the feast day after the month of fasting
    example: On Eid al-Fitr, we ate breakfast in daylight for the first time in a month.
    detail: It falls on the first day of Shawwal. Muslims thank Allah, pray together and give charity so that poorer families can enjoy the day too.
    distractors: [Eid al-Adha, Laylat al-Qadr, Ashura]
    variants: [Eid ul-Fitr]
fard:
    means: required as a duty in Islam
    plain: needed, as something a Muslim must do
    example: 'Our teacher sorted deeds into two lists: those that are fard, which must be done, and those that are extra.'
    detail: 'Scholars describe two kinds: duties of each person, and duties of the community as a whole. The second kind is met when enough people carry it out.'
    distractors: [mustahabb, makruh, mubah]
fatwa:
    means: a qualified scholar’s answer to a question of Islamic law
    plain: a scholar’s answer to a question about Islam’s rules
    example: The trader asked whether Islamic law allowed a new kind of deal, and the scholar replied with a fatwa.
    detail: A scholar who gives one is called a mufti and needs years of training. The answer takes account of the questioner’s situation, and it differs from a judge’s verdict in court.
    distractors: [khutbah, hadith, isnad]
fiqh:
    means: the understanding and study of Islamic law
    plain: the study of Islam’s rules for daily life
    example: In fiqh class, the older pupils study how scholars work out the rules for buying and selling.
    detail: The word means deep understanding. Its books are usually divided into acts of worship and dealings between people, such as trade and family life.
    distractors: [tajwid, sirah, aqidah]
fitrah:
    means: the pure nature that people are created with
    plain: the good nature we are born with
    example: Mother says that little Sami was born with a pure fitrah, which makes him wonder who made the stars.
    detail: Muslims understand it as an inborn leaning towards knowing Allah and loving what is good. Upbringing and habits can strengthen it or cover it over.
    distractors: [niyyah, barakah, hikmah]
hadith:
    means: a report of what Prophet Muhammad (peace be upon him) said, did or approved
    plain: a report of the Prophet’s words or acts
    example: Our teacher read us a hadith telling what the Prophet (peace be upon him) once said to a companion.
    detail: 'Each report has two parts: its wording and the list of people who passed it on. Scholars examine both to judge how reliable it is.'
    distractors: [ayah, fatwa, tafsir]
    variants: [ahadith, hadeeth]
hafiz:
    means: a person who knows the whole Quran by heart
    plain: someone who knows all the Quran by heart
    example: Yusuf became a hafiz when he could recite all 114 surahs from memory.
    detail: The word means a keeper or guardian, and a girl or woman is called a hafizah. Such people keep revising all their lives so that they do not forget.
    distractors: [muezzin, mufti, khatib]
    ambiguous: true
Hajj:
    means: the great pilgrimage to Makkah, which takes place in the month of Dhul-Hijjah
    plain: the big yearly journey to Makkah for worship
    example: My grandparents saved for years to travel to Makkah for Hajj and stand at Arafat.
    detail: Over several days, pilgrims worship in Makkah and at Mina, Arafat and Muzdalifah. The rites recall Prophet Ibrahim (peace be upon him) and his family, and bring together Muslims from every land.
    distractors: [Umrah, Hijrah, itikaf]
halal:
    means: allowed in Islam
    plain: allowed for Muslims
    example: Zaynab looks for the halal label on the packet to be sure that she may eat the sweets.
    detail: The word is best known from food, but it is also used about earnings and actions. In many countries, organisations inspect products and give them a certificate.
    distractors: [haram, sahih, daif]
haram:
    means: forbidden in Islam; in the names of places, sacred
    plain: not allowed for Muslims
    example: When Idris learned that something was haram, he kept away from it because it was not allowed.
    detail: Two related Arabic words share this English spelling. One, with a long second vowel, is the opposite of halal, and the other names a sanctuary such as the one in Makkah.
    distractors: [halal, fard, mustahabb]
hifz:
    means: learning the Quran by heart
    plain: learning the Quran so you need no book
    example: Sumayyah goes to hifz class after school and can now recite ten surahs from memory.
    detail: Students usually learn a new portion each day and go over older ones with a teacher. In this way the Quran has been passed on by memory as well as in writing.
    distractors: [tafsir, tajwid, fiqh]
Hijrah:
    means: the move of Prophet Muhammad (peace be upon him) from Makkah to Madinah
    plain: the Prophet’s move from Makkah to Madinah
    example: In the Hijrah of 622, the Prophet (peace be upon him) left Makkah for a new home in Madinah.
    detail: It took place in 622 CE, after years of persecution in Makkah. It allowed the Muslims to build a community, and the Islamic calendar counts from that year.
    distractors: [Isra, Miraj, Umrah]
    variants: [Hijra]
Hijri:
    means: of the Islamic calendar, which counts years from the move to Madinah
    plain: of the Muslim way of counting years
    example: Muharram is the first month of the Hijri calendar, and Ramadan is the ninth.
    detail: Its twelve months follow the moon, making a year of about 354 days. That is why Ramadan comes about eleven days earlier in each solar year.
    distractors: [Gregorian, Julian, Coptic]
hikmah:
    means: wisdom, knowing the right thing to do or say at the right time
    plain: being wise
    example: Wise Aunt Salma shows hikmah by choosing just the right moment and words to correct a friend.
    detail: It is more than knowing facts, because it means using them well. It grows through learning, experience and listening to people of good judgement.
    distractors: [rahmah, sabr, shukr]
ibadah:
    means: worship, serving Allah with love and obedience
    plain: serving and obeying Allah
    example: Amina loves to worship Allah, and praying with her family is her favourite act of ibadah.
    detail: The word is related to the Arabic for servant. It includes prayer and fasting, and in a wider sense any good deed that is done to please Allah.
    distractors: [barakah, hikmah, fitrah]
iftar:
    means: the meal that ends a day’s fast
    plain: the evening meal after a fast
    example: As the day’s fast came to an end, we set out dates, water and soup for iftar.
    detail: Families and neighbours often share it, and many mosques serve it free. The dishes differ from land to land, but beginning with dates is a widespread custom.
    distractors: [suhur, walimah, aqiqah]
ihram:
    means: the sacred state that a pilgrim enters for Hajj or Umrah, or its clothing
    plain: a pilgrim’s special state and plain clothes
    example: On his way to Umrah, Father changed into the two white cloths of his ihram.
    detail: Pilgrims enter it with an intention, and set aside some everyday comforts until their rites are complete. The simple dress makes rich and poor look alike.
    distractors: [tawaf, wudu, itikaf]
ihsan:
    means: doing things in the best and most beautiful way
    plain: doing your very best
    example: Sweeping the room beautifully, even the corners that nobody will check, shows ihsan.
    detail: The word comes from the Arabic for beauty and goodness. It applies to worship, to work and to treating people more generously than fairness alone would ask.
    distractors: [sabr, shukr, tawakkul]
    ambiguous: true
ijma:
    means: the agreement of scholars on a question of Islamic law
    plain: scholars all agreeing on an answer
    example: The student found that all the scholars had given the same answer, so there was ijma on the question.
    detail: The word means consensus. It is discussed in the study of the sources of Islamic law, where scholars ask whose agreement counts and how it can be known.
    distractors: [qiyas, ijtihad, ikhtilaf]
ijtihad:
    means: a qualified scholar’s careful effort to work out an answer in Islamic law
    plain: a scholar’s hard work to find an answer
    example: No old book covered praying on a space station, so a scholar worked hard to reach an answer through ijtihad.
    detail: The word comes from an Arabic root meaning to strive. It needs deep knowledge of Arabic and the sources, and careful scholars may still reach different answers.
    distractors: [ijma, taqlid, isnad]
ikhlas:
    means: sincerity, doing something only to please Allah
    plain: doing good only for Allah
    example: Slipping a coin into the charity box for Allah’s sake alone, with no wish for praise, shows ikhlas.
    detail: The word comes from an Arabic root meaning pure or unmixed. Its opposite is showing off, when a good deed is done to win people’s praise.
    distractors: [sabr, hikmah, adl]
ilm:
    means: knowledge, especially the kind that guides and benefits people
    plain: what you learn and know
    example: Fatimah travelled far from home in search of ilm, studying with one teacher after another.
    detail: Love of learning led Muslims to build schools and libraries from Fez to Samarkand. A learned person is called an alim, from the same Arabic root.
    distractors: [adl, sabr, rizq]
imam:
    means: a person who leads the prayer; also a title for a great religious leader or scholar
    plain: the person who leads the prayer
    example: We stood in straight rows behind the imam as he led the prayer.
    detail: The word means one who is in front and is followed. In many communities this person also teaches, gives advice and visits people who are ill.
    distractors: [muezzin, hafiz, hajji]
iman:
    means: faith in Allah and in all that He has revealed
    plain: believing in Allah
    example: Looking at the stars strengthens Layla’s iman, and she believes in their Creator more firmly than ever.
    detail: Among other things, it includes belief in Allah’s angels, His books, His messengers and the Last Day. The word shares an Arabic root with the words for safety and trust.
    distractors: [adab, adl, sabr]
    ambiguous: true
isnad:
    means: the chain of people who passed on a report
    plain: the list of who told whom
    example: The scholar checked each name in the hadith’s isnad to see who had heard it from whom.
    detail: Scholars studied the honesty, memory and dates of every person named. A missing or unreliable link made them less sure of the report.
    distractors: [matn, tafsir, fatwa]
    variants: [sanad, chain of narrators, chain of narration]
Jannah:
    means: Paradise; the word means a garden
    plain: the lovely garden of the next life
    example: Huda asks Allah to bring her whole family together in the gardens of Jannah in the next life.
    detail: Muslims believe that it is a lasting home of peace, with no pain or sadness. They hope to enter it through Allah’s mercy, and strive to believe and do good.
    distractors: [Jahannam, barzakh, dunya]
Jibril:
    means: the angel who brought Allah’s messages to the prophets
    plain: the angel who brought Allah’s words
    example: The angel Jibril brought the first words of the Quran to Prophet Muhammad (peace be upon him).
    detail: He is known in English as Gabriel. Muslims believe that he delivered the Quran, and that he brought Maryam (peace be upon her) the news that she would have a son.
    distractors: [Mikail, Israfil, Malik]
    variants: [Jibreel]
Jumuah:
    means: Friday, or the Friday prayer
    plain: Friday, when Muslims gather to pray
    example: Father closes his shop at midday on Friday and takes me to Jumuah.
    detail: The name comes from the Arabic for gathering. People listen to a sermon and then pray together, and it is a weekly chance for neighbours to meet.
    distractors: [Fajr, Maghrib, Witr]
    variants: [Jummah]
juz:
    means: one of the thirty parts of the Quran
    plain: one of the Quran’s thirty parts
    example: By reading one juz a day, Khalid finished the Quran in thirty days.
    detail: The parts are about equal in length, so they do not always begin where a surah does. Children often start with the last one, which has many short surahs.
    distractors: [surah, ayah, hizb]
Kaaba:
    means: the cube-shaped building at the centre of the Sacred Mosque in Makkah
    plain: the holy house in Makkah that Muslims face
    example: In Makkah, Nur’s eyes filled with tears when she first saw the cube-shaped Kaaba in its black and gold cloth.
    detail: Muslims believe that Prophet Ibrahim and his son Ismail (peace be upon them) raised its walls. They face it in prayer, but their worship is for Allah alone.
    distractors: [Dome of the Rock, Maqam Ibrahim, Hira]
    variants: [Kabah]
khalifah:
    means: a caretaker of the earth; also a title for a leader of the Muslim community
    plain: someone trusted to take care of things
    example: Salma looks after the earth as a good khalifah by saving water and planting trees.
    detail: The word is used for the responsibility that people have for the world in their care. It also became a title for rulers, which gave English the word caliph.
    distractors: [muezzin, hafiz, mufti]
khutbah:
    means: a sermon, or religious talk
    plain: a talk given at the mosque
    example: In this Friday’s khutbah, the imam spoke to us about being kind to neighbours.
    detail: It is given at the Friday and Eid prayers, often from a raised place called a minbar. The speaker praises Allah and reminds listeners how to live well.
    distractors: [adhan, iqamah, rakah]
Laylat al-Qadr:
    means: the blessed night in Ramadan on which the Quran was first sent down
    plain: the most special night of Ramadan
    example: Late in Ramadan, Safa stayed up to pray with her mother, hoping that the night was Laylat al-Qadr.
    detail: Muslims seek it in the later nights of the month, with prayer, recitation and charity. The ninety-seventh surah of the Quran is about this night.
    distractors: [Laylat al-Miraj, Eid al-Fitr, Ashura]
    variants: [Laylatul Qadr, Night of Power]
madhhab:
    means: a school of thought in Islamic law
    plain: one way that scholars work out Islam’s rules
    example: Amir follows the Hanafi madhhab and his friend follows the Maliki one, and they pray side by side.
    detail: The word means a way or path. Each grew from the teaching of a great scholar and generations of students, and different ones became common in different regions.
    distractors: [madrasah, fatwa, ummah]
Madinah:
    means: the city to which Prophet Muhammad (peace be upon him) moved, and where he is buried
    plain: the city of the Prophet’s Mosque
    example: In the city of Madinah, we visited the mosque where the Prophet (peace be upon him) is buried.
    detail: It was an oasis town called Yathrib before the Hijrah. It became the home of the first Muslim state, and is Islam’s second holiest city.
    distractors: [Makkah, Taif, Jerusalem]
    variants: [Medina]
madrasah:
    means: a school, especially one that teaches Islamic subjects
    plain: a school for learning about Islam
    example: Idris is a pupil at a madrasah, a school where his lessons include Arabic and the Quran.
    detail: In Arabic the word means any place of study. Historic ones in cities such as Fez and Samarkand housed their students, and some taught mathematics and astronomy alongside religion.
    distractors: [madhhab, minaret, mihrab]
    variants: [madrasa]
Makkah:
    means: the holiest city of Islam, where the Kaaba stands
    plain: the city where the Kaaba is
    example: Pilgrims from all over the world travel to the city of Makkah to see the Kaaba.
    detail: It lies in a dry valley in western Saudi Arabia and was an old centre of trade. Prophet Muhammad (peace be upon him) was born there in about 570 CE.
    distractors: [Madinah, Jerusalem, Taif]
    variants: [Mecca]
masjid:
    means: a Muslim place of prayer
    plain: a building where Muslims pray
    example: Five times a day, our neighbours gather to pray under the dome of the masjid.
    detail: The Arabic word means a place of prostration. Besides holding prayers, it often serves as a school, a meeting place and a centre for helping the needy.
    distractors: [madrasah, souq, maktabah]
    variants: [mosque]
matn:
    means: the wording of a hadith, apart from its chain of narrators
    plain: the words of a report, without the names
    example: After reading out the narrators’ names, the teacher came to the matn, the actual words of the hadith.
    detail: Scholars compare the wording of a report as it arrived by different routes. This helps them to notice where a narrator may have added, dropped or changed something.
    distractors: [isnad, tafsir, rawi]
mihrab:
    means: the alcove in a mosque’s wall that shows the direction of prayer
    plain: a hollow in the wall showing where to face
    example: The imam faces the mihrab, an arched hollow in the mosque’s front wall.
    detail: It is set in the wall that faces Makkah and is often shaped like an arch. Builders frequently decorate it with tiles, carving and beautiful writing.
    distractors: [minbar, minaret, dome]
minaret:
    means: the tower of a mosque
    plain: a tall tower on a mosque
    example: The minaret of Samarra’s Great Mosque rises 52 metres, with a ramp winding round the outside.
    detail: Before loudspeakers, the caller climbed it so that his voice would carry over the rooftops. Styles vary, from square towers in Morocco to slim, pointed ones in Türkiye.
    distractors: [minbar, mihrab, dome]
minbar:
    means: the raised steps in a mosque from which the sermon is given
    plain: the steps where the Friday speaker stands
    example: The imam climbed the three wooden steps of the minbar to give his Friday sermon.
    detail: It usually stands to the right of the mihrab. Some have only three steps, while others are tall staircases covered in finely carved patterns.
    distractors: [mihrab, minaret, dome]
muezzin:
    means: the person who gives the call to prayer
    plain: the person who calls people to pray
    example: Before sunrise, the muezzin wakes our street by calling everyone to prayer.
    detail: He is usually chosen for his clear voice and his care over timekeeping. In the past he called from a roof or tower, but today he often uses a microphone.
    distractors: [imam, hafiz, khatib]
    variants: [muadhdhin]
Muhajirun:
    means: the early Muslims who left their homes in Makkah to settle in Madinah
    plain: the Muslims who moved away from Makkah
    example: Leaving their homes in Makkah, the Muhajirun reached Madinah with little more than they could carry.
    detail: The name means emigrants, and they gave up houses and businesses for their faith. Many were paired as brothers with local Muslims, who helped them to start again.
    distractors: [Ansar, Tabiun, Abbasids]
    variants: [Muhajireen]
mushaf:
    means: a written copy of the Quran
    plain: the Quran as a book you can hold
    example: Ibrahim reads the Quran from a green mushaf with large print, which he keeps on the top shelf.
    detail: The word means pages gathered between two covers. Copies were written by hand for centuries, often with great artistry, and Muslims handle them with respect.
    distractors: [tafsir, sirah, tilawah]
nabi:
    means: Arabic for a prophet, someone who receives revelation from Allah
    plain: a prophet chosen by Allah
    example: Nuh (peace be upon him) was a nabi, a prophet who called his people to Allah for many years.
    detail: The word is linked to the Arabic for news. Muslims believe that many were sent through history, beginning with Adam (peace be upon him), and that all taught people to worship Allah alone.
    distractors: [sahabi, hafiz, mufti]
niyyah:
    means: intention, what you mean to do and why
    plain: what you mean to do, in your heart
    example: Zayd carried his neighbour’s bags, and the niyyah in his heart was to please Allah.
    detail: Two people can do the same thing for very different reasons. Muslims are therefore taught to check their purpose before, during and after a good deed.
    distractors: [tawbah, amanah, barakah]
pilgrimage:
    means: a journey to a holy place, in any religion
    plain: a trip to a holy place
    example: Mansa Musa crossed the Sahara on his pilgrimage to the holy city of Makkah in 1324.
    detail: Many religions have such journeys, and Muslims travel to Makkah for Hajj and Umrah. Before steamships and aircraft, the trip could take months or even years.
    distractors: [migration, sacrifice, sermon]
qadar:
    means: Allah’s decree, what He has decided will happen
    plain: what Allah has planned to happen
    example: When rain stopped her trip, Hana accepted it as qadar, trusting that Allah had decided it.
    detail: The word comes from an Arabic root meaning measure. Muslims believe that Allah knows all things, and also that people are responsible for what they choose to do.
    distractors: [fitrah, taqwa, tawhid]
qiblah:
    means: the direction of the Kaaba in Makkah, which Muslims face in prayer
    plain: the way Muslims face to pray
    example: In the hotel, Father used a compass to find the qiblah so that we knew which way to pray.
    detail: It differs around the world, so people in Indonesia face roughly west while those in Morocco face roughly east. Working it out encouraged Muslim scholars to develop astronomy and geometry.
    distractors: [minbar, adhan, rakah]
    variants: [qibla]
qiyas:
    means: a scholar’s reasoning from a known case in Islamic law to a similar new one
    plain: working out a new case from a like one
    example: Using qiyas, the scholar answered a new question by comparing it with a similar old one.
    detail: 'The word means measuring or comparing. Books describe four parts: the original case, its known answer, the new case and the reason that the two have in common.'
    distractors: [ijma, taqlid, isnad]
Quran:
    means: the holy book of Islam, revealed by Allah to Prophet Muhammad (peace be upon him)
    plain: the holy book of Muslims
    example: Every morning, Grandmother reads a few pages of Allah’s book, the Quran.
    detail: It was revealed in Arabic over about twenty-three years and has 114 surahs. Muslims recite it in prayer, learn it by heart and turn to it for guidance.
    distractors: [Tawrat, Injil, Zabur]
    variants: [Koran]
rahmah:
    means: mercy and kindness
    plain: being kind and caring
    example: Feeling sorry for a thirsty cat and giving it water shows rahmah.
    detail: Two of Allah’s names, ar-Rahman and ar-Rahim, come from the same Arabic root. People show this quality by forgiving others and caring for the young, the old and animals.
    distractors: [hikmah, sidq, shukr]
rakah:
    means: one unit of the prayer
    plain: one round of the movements in prayer
    example: 'Little Musa copied his father for one rakah of the prayer: standing, bowing and prostrating twice.'
    detail: Each one includes standing to recite, bowing and two prostrations. Prayers are described by how many they contain, and the number differs from one prayer to another.
    distractors: [ayah, juz, adhan]
    variants: [rakat]
Ramadan:
    means: the ninth month of the Islamic year, the month of fasting
    plain: the month when Muslims fast
    example: All through the month of Ramadan, families in Cairo fast by day and light lanterns at night.
    detail: It is the month in which the Quran began to be revealed, and it lasts 29 or 30 days. Muslims give extra time to prayer, recitation and charity.
    distractors: [Rajab, Shawwal, Muharram]
rasul:
    means: Arabic for a messenger, sent by Allah to deliver His guidance to a people
    plain: someone Allah sent to bring His message
    example: Musa (peace be upon him) was a rasul, sent to carry Allah’s message to Pharaoh.
    detail: The word comes from an Arabic root meaning to send. Such messengers delivered Allah’s guidance to their people and showed by their own lives how to follow it.
    distractors: [sahabi, hafiz, mufti]
ruku:
    means: bowing from the waist during the prayer
    plain: bending forward with hands on knees in prayer
    example: When the imam bowed, the whole row went into ruku together.
    detail: It comes after the standing recitation and before the prostrations. While in this position, the worshipper quietly praises the greatness of Allah.
    distractors: [sujud, qiyam, tashahhud]
sabr:
    means: patience and staying steady
    plain: staying calm and not giving up
    example: Calmly trying a hard sum for the fifth time, without complaining, shows sabr.
    detail: It includes keeping on with good deeds, holding back from wrong and bearing hard times. It does not mean doing nothing, since a patient person still works to put things right.
    distractors: [shukr, sidq, adl]
sadaqah:
    means: charity of any kind or amount that is given by choice
    plain: a gift you choose to give to help others
    example: Nobody asked him to, but Ilyas gave his pocket money as sadaqah for families hit by the flood.
    detail: It may be money, food, time or a simple kindness. A gift that keeps on helping, such as a well or a fruit tree, is called jariyah, meaning flowing.
    distractors: [zakah, mahr, fidyah]
sahabah:
    means: the companions of Prophet Muhammad (peace be upon him)
    plain: the Muslims who met the Prophet
    example: Bilal and Salman al-Farisi were among the sahabah, who lived alongside the Prophet (peace be upon him).
    detail: They included men and women, rich and poor, from many backgrounds. Those who left Makkah are called the Muhajirun, and those who welcomed them in Madinah are the Ansar.
    distractors: [tabiun, ulama, anbiya]
    variants: [sahaba]
sahih:
    means: sound or reliable, used of a report
    plain: checked and found good enough to trust
    example: Finding that everyone who had passed the report on was trustworthy and exact, the scholar graded it sahih.
    detail: Scholars look for an unbroken chain of trustworthy, accurate narrators before giving this grade. Other grades include hasan, meaning good, and daif, meaning weak.
    distractors: [daif, mawdu, makruh]
salah:
    means: the set prayer of Muslims, with standing, bowing and prostrating
    plain: the prayer that Muslims do each day
    example: The family spread out their mats for salah, then stood, bowed and prostrated together.
    detail: It combines recitation with standing, bowing and prostrating towards Makkah. The five daily prayers are named Fajr, Zuhr, Asr, Maghrib and Isha.
    distractors: [sawm, zakah, tawaf]
    variants: [salat]
sawm:
    means: fasting, going without food and drink as an act of worship
    plain: not eating or drinking by day, for Allah
    example: After her first day of sawm, with nothing to eat or drink, Ruqayyah was thankful for a glass of water.
    detail: It is practised above all in the month of Ramadan. It trains self-control, turns the heart towards Allah and reminds people of those who are often hungry.
    distractors: [salah, zakah, Hajj]
shahadah:
    means: the Muslim declaration of faith
    plain: the words that say what a Muslim believes
    example: Our neighbour said the shahadah at the mosque on the day he became a Muslim.
    detail: The word means bearing witness. In it a person affirms belief in Allah as the only God, and in Muhammad (peace be upon him) as His messenger.
    distractors: [basmalah, takbir, talbiyah]
    variants: [shahada]
shariah:
    means: Islamic law and guidance; the word means a path to water
    plain: the way of life that Islam teaches
    example: Aunt Khadijah studied shariah at university, learning Islam’s laws on worship, family life and honest business.
    detail: Its main sources are the Quran and the example of the Prophet (peace be upon him). Scholars describe its aims as protecting religion, life, the mind, family and property.
    distractors: [sirah, shahadah, ummah]
    variants: [sharia]
shukr:
    means: thankfulness to Allah for His gifts
    plain: being thankful
    example: Saying “Alhamdulillah” because you are grateful for your meal shows shukr.
    detail: It is felt in the heart, spoken in words and shown by using a gift well. Noticing ordinary blessings, such as health and clean water, helps it to grow.
    distractors: [sabr, sidq, tawbah]
shura:
    means: deciding by asking each other’s advice
    plain: talking it over together before you choose
    example: A family talking over a move together before deciding is practising shura.
    detail: Hearing several views brings out things that one person would miss, and helps everyone to accept the decision. The forty-second surah of the Quran takes its name from this idea.
    distractors: [fatwa, dhikr, qiyas]
sidq:
    means: truthfulness
    plain: always telling the truth
    example: Saying “I broke it” instead of telling a lie shows sidq.
    detail: It covers honest words, kept promises and actions that match what is in the heart. The Arabic word for a friend comes from the same root.
    distractors: [sabr, shukr, rahmah]
sirah:
    means: the life story of Prophet Muhammad (peace be upon him)
    plain: the story of the Prophet’s life
    example: In our sirah lessons, we follow the life of the Prophet (peace be upon him) from his birth onwards.
    detail: It is usually told in two main periods, the years in Makkah and the years in Madinah. Knowing these events helps readers to understand when parts of the Quran were revealed.
    distractors: [tafsir, fiqh, aqidah]
    variants: [seerah]
suhur:
    means: the meal before dawn on a day of fasting
    plain: the early meal before a fast
    example: Before the fast began, Mother woke us in the dark for a suhur of eggs, bread and yoghurt.
    detail: Eating and drinking at this hour gives strength for the day ahead. In some towns, a drummer walks through the streets to wake people in time.
    distractors: [iftar, walimah, aqiqah]
    variants: [suhoor]
sujud:
    means: prostrating, with the forehead on the ground, in worship of Allah
    plain: putting your forehead on the ground for Allah
    example: The toddler climbed onto Father’s back while he was in sujud, with his forehead on the mat.
    detail: This position expresses complete humility before Allah, and comes twice in each unit of prayer. The word masjid is formed from the same Arabic root.
    distractors: [ruku, qiyam, tashahhud]
sunnah:
    means: the way and example of Prophet Muhammad (peace be upon him)
    plain: the way the Prophet lived and taught
    example: Anas copies the kind ways of the Prophet (peace be upon him) because he wants to follow the sunnah.
    detail: It is known through reports passed down, and shows Muslims how the Quran’s guidance was put into practice. The word means a well-trodden path, and is also used for recommended acts.
    distractors: [ummah, fitrah, ijma]
surah:
    means: a chapter of the Quran
    plain: one chapter of the Quran
    example: Al-Fatihah is the first surah of the 114 in the Quran.
    detail: There are 114, of very different lengths, and each has a name. They are described as Makkan or Madinan, according to whether they came before or after the Hijrah.
    distractors: [ayah, juz, hizb]
    variants: [sura]
tabayyun:
    means: checking that something is true
    plain: making sure that news is true
    example: Finding out whether a message is true before passing it on is tabayyun.
    detail: It means asking who said something, how they know and whether others confirm it. Pausing to do this stops rumours from spreading and protects innocent people from blame.
    distractors: [tawakkul, tawbah, tilawah]
tafsir:
    means: explanation of the meaning of the Quran
    plain: telling what the Quran’s words mean
    example: Mariam opened a book of tafsir to understand what the surah that she had learned means.
    detail: Scholars draw on other verses, reports from the Prophet (peace be upon him), the Arabic language and the events of the time. It goes further than a translation, and some works fill many volumes.
    distractors: [tajwid, tilawah, hifz]
    variants: [tafseer]
tajwid:
    means: the skill of pronouncing the Quran correctly
    plain: saying each sound of the Quran the right way
    example: In tajwid class, Harun practises saying each letter of the Quran with exactly the right sound.
    detail: It teaches where each letter is formed, how long to hold sounds and where to pause. It is learned mainly by listening to a teacher and being corrected.
    distractors: [tafsir, hifz, fiqh]
    variants: [tajweed]
taqwa:
    means: being mindful of Allah and careful to avoid wrong
    plain: taking care to do right, for Allah
    example: Alone with the answer sheet, Sami remembered that Allah sees him, and his taqwa kept him from cheating.
    detail: The word comes from an Arabic root meaning to guard or shield. It leads a person to behave just as well in private as in front of others.
    distractors: [shura, barakah, rahmah]
tawaf:
    means: worshipping Allah by walking round the Kaaba
    plain: walking round the Kaaba
    example: Asma held her mother’s hand tightly as they circled the Kaaba in tawaf.
    detail: Pilgrims go round seven times, keeping the Kaaba on their left. It is part of both Hajj and Umrah, and people pray and remember Allah as they walk.
    distractors: [ihram, talbiyah, wuquf]
tawakkul:
    means: relying on Allah while doing your own part
    plain: doing your best and trusting Allah
    example: A farmer who sows and waters his field, then trusts Allah for the harvest, shows tawakkul.
    detail: It joins effort with trust, so it is no excuse for laziness. Having done what they can, people are freed from worrying about what they cannot control.
    distractors: [tawbah, tabayyun, shukr]
tawbah:
    means: turning back to Allah after doing wrong
    plain: saying sorry to Allah and doing better
    example: Sorry for telling a lie, Nabil made tawbah, asking Allah to forgive him and promising never to repeat it.
    detail: The word means returning. It involves regret, stopping the wrong, resolving not to repeat it and putting right any harm done to other people.
    distractors: [tawakkul, tawhid, shukr]
tawhid:
    means: the oneness of Allah
    plain: the belief that Allah is one
    example: When little Zakariya says that Allah alone made everything and has no partner, he is describing tawhid.
    detail: It is the central belief of Islam, on which all the others rest. Muslims believe that every prophet taught it, and so they worship none but Allah.
    distractors: [risalah, qadar, akhirah]
    variants: [tawheed]
tilawah:
    means: reading the Quran aloud
    plain: saying the Quran’s words out loud
    example: Our assembly begins with tilawah, when one pupil recites from the Quran for everyone to hear.
    detail: The Arabic word also carries the sense of following. Reciters aim to read clearly and without rushing, so that they and their listeners can think about the meaning.
    distractors: [tafsir, khutbah, adhan]
ummah:
    means: a community, especially all Muslims together
    plain: all the Muslims in the world together
    example: At Hajj, Karim met people from Nigeria, Bosnia and China and felt part of one ummah.
    detail: Its members are joined by faith and not by language, colour or country. This bond moves people to pray for and help others whom they have never met.
    distractors: [sunnah, madhhab, shura]
Umrah:
    means: the shorter pilgrimage to Makkah
    plain: a short visit to Makkah for worship
    example: Months before the Hajj season, our family made a short trip to Makkah to perform Umrah.
    detail: Pilgrims circle the Kaaba and walk between the hills of Safa and Marwah. Unlike Hajj, it is not tied to a few set days, and it takes only hours.
    distractors: [Hajj, Hijrah, itikaf]
wahy:
    means: Allah’s sending of a message to any of His prophets
    plain: Allah sending His words to a prophet
    example: The first wahy from Allah came down to Prophet Muhammad (peace be upon him) in the cave of Hira.
    detail: Muslims believe that the angel Jibril brought the Quran in this way, a portion at a time. The Prophet’s companions learned each portion by heart, and scribes wrote it down.
    distractors: [dua, ijtihad, dhikr]
    variants: [revelation]
    ambiguous: true
waqf:
    means: property set aside for lasting charity; in reading the Quran, a pause
    plain: a gift, like land, that keeps helping people
    example: A well given for a village to use for ever is a waqf.
    detail: The property itself is kept, while its use or income goes to a good cause. For centuries such gifts paid for schools, hospitals and drinking fountains in Muslim cities.
    distractors: [zakah, mahr, fidyah]
wudu:
    means: washing in preparation for prayer
    plain: washing before you pray
    example: Before praying, Yahya rolled up his sleeves at the tap to make wudu.
    detail: It involves the face, arms, head and feet, and helps a person to feel ready to stand before Allah. Most mosques have taps or a fountain for it.
    distractors: [tayammum, adhan, ruku]
    variants: [wudhu]
zakah:
    means: a set share of wealth due to people in need; the word means purifying and growth
    plain: a set part of wealth given to the poor
    example: Each year, Mother works out the zakah due on her savings and gives it to families in need.
    detail: It is one of the pillars of Islam and is often named together with prayer. It reminds owners that wealth is a trust, and spreads some of it through the community.
    distractors: [waqf, mahr, fidyah]
    variants: [zakat]

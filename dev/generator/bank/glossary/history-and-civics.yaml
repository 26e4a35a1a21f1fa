Abbasid:
    means: of the family of caliphs who ruled, mostly from Baghdad, from 750 to 1258
    plain: of a Muslim ruling family based in Baghdad
    example: The Abbasid caliph al-Mansur founded Baghdad in 762.
    detail: Under these rulers, scholars translated Greek, Persian and Indian books and made advances in algebra and medicine. Their rule in Baghdad ended when the Mongols captured the city.
    distractors: [Umayyad, Fatimid, Ottoman]
abolition:
    means: officially ending something, especially slavery
    plain: ending something by law, such as owning people
    example: Frederick Douglass wanted slavery ended by law, and he gave speeches calling for its abolition.
    detail: Enslaved people resisted, and campaigners used books, petitions and boycotts to change opinion. Britain passed a law ending slavery in most of its empire in 1833, and the United States followed in 1865.
    distractors: [segregation, annexation, conscription]
al-Andalus:
    means: the parts of Spain and Portugal that Muslims ruled between 711 and 1492
    plain: Spain and Portugal when Muslims ruled there
    example: Muslims ruled Cordoba and Granada when those Spanish cities were part of al-Andalus.
    detail: Its cities were known for libraries, medicine, crafts and watered gardens. Works by its Muslim and Jewish scholars were translated into Latin and studied across Europe.
    distractors: [al-Sham, al-Hijaz, Khurasan]
alliance:
    means: a partnership of countries or groups that promise to help each other
    plain: a promise between countries to help each other
    example: Britain, the Soviet Union and the United States formed an alliance, promising to stand together against Nazi Germany.
    detail: Joining together makes members stronger and may put off an attacker. It can also spread a quarrel, as in 1914, when one country after another was drawn into war.
    distractors: [armistice, empire, embargo]
    ambiguous: true
Allies:
    means: Britain, France, America, Russia (later the Soviet Union) and their partners in both world wars
    plain: the side that won both world wars
    example: Britain, America and the rest of the Allies landed troops in Normandy in June 1944.
    detail: They fought Germany and its partners in both conflicts, though the members were not the same each time. Millions of their soldiers came from colonies in Asia and Africa.
    distractors: [Axis Powers, Central Powers, Warsaw Pact]
    ambiguous: true
amendment:
    means: a change to a law or document
    plain: a change made to a law
    example: In 1920, an amendment changed the United States Constitution so that nobody could be refused the vote for being a woman.
    detail: It lets a rule be corrected or brought up to date without starting again. Changing a constitution usually needs wider agreement than changing an ordinary law.
    distractors: [referendum, petition, veto]
    ambiguous: true
American Revolution:
    means: the struggle in which thirteen British colonies broke away to form the United States
    plain: the fight that freed the United States from Britain
    example: In the American Revolution, George Washington led the colonists’ army to win freedom from Britain.
    detail: Colonists objected to being taxed by a parliament in which they had no members. They declared independence in 1776 and, with French help, won Britain’s recognition in 1783.
    distractors: [French Revolution, American Civil War, Glorious Revolution]
annexation:
    means: one state taking land and declaring it part of its own territory
    plain: taking land and adding it to your country
    example: With the annexation of Korea in 1910, Japan declared the whole country to be Japanese land.
    detail: It goes further than stationing troops, because the new ruler claims the land for good. International law today forbids gaining territory by force in this way.
    distractors: [partition, appeasement, decolonisation]
apartheid:
    means: South Africa’s former system of laws that separated people by race and favoured white people
    plain: South Africa’s old laws that kept races apart
    example: Nelson Mandela spent 27 years in prison for fighting apartheid, which kept Black and white South Africans separate.
    detail: From 1948, laws decided where people could live, study and work according to their race. Protest at home and pressure from abroad led to elections open to all races in 1994.
    distractors: [feudalism, appeasement, communism]
appeasement:
    means: giving in to demands in the hope of avoiding a fight
    plain: giving a bully his way to keep the peace
    example: Letting Hitler take part of Czechoslovakia in 1938, in the hope of keeping the peace, was appeasement.
    detail: British and French leaders remembered the First World War and badly wanted to avoid another. The policy failed, because Hitler kept taking more, and war came in 1939.
    distractors: [containment, deterrence, rearmament]
aqueduct:
    means: a channel, sometimes raised on arches, built to bring water to a town
    plain: a long channel that brings water to a town
    example: A Roman aqueduct carried water into Segovia, Spain, on two rows of arches.
    detail: Builders gave it a very gentle slope, so that water flowed for many kilometres without pumps. It supplied the fountains and baths that large cities needed.
    distractors: [viaduct, moat, amphitheatre]
archaeology:
    means: studying the past by digging up what people left behind
    plain: digging up old things to learn about the past
    example: Students of archaeology dig up old pots and bones to learn what people once ate.
    detail: Diggers record exactly where each object lies, because deeper layers are usually older. Their finds are our main evidence about people who left no writing behind.
    distractors: [geology, genealogy, architecture]
aristocracy:
    means: the families of highest rank, who often hold titles and land
    plain: rich, powerful families with titles like lord
    example: Dukes and counts, with their grand titles and estates, belonged to the aristocracy of France.
    detail: Rank was usually passed from parent to child, and wealth came from rents on land. In many countries these families lost their power as ordinary people won the vote.
    distractors: [peasantry, clergy, bureaucracy]
armistice:
    means: an agreement to stop fighting
    plain: a deal to stop fighting
    example: The guns fell silent when the armistice began on 11 November 1918.
    detail: It halts the battles but does not settle the quarrel. The two sides still have to agree peace terms, which can take months or may never happen.
    distractors: [alliance, ultimatum, blockade]
arms race:
    means: rival countries competing to have the most powerful weapons
    plain: countries each trying to have the most weapons
    example: Before 1914, Britain and Germany built ever bigger battleships in an arms race.
    detail: Each side builds weapons to feel safer, which frightens the other into building more. Both spend huge sums and may end up in greater danger than before.
    distractors: [space race, arms embargo, trade war]
artefact:
    means: an object made by people, such as an old tool or pot
    plain: a thing that someone made long ago
    example: A clay lamp, shaped by a potter long ago and dug from a ruined town, is an artefact.
    detail: Its material, shape and marks of wear give clues about how people lived. One found far from where it was made can be evidence of trade or travel.
    distractors: [fossil, mineral, skeleton]
    ambiguous: true
assassination:
    means: the murder of a leader or other important person, usually for political reasons
    plain: the planned killing of a leader
    example: The assassination of Archduke Franz Ferdinand, shot dead in Sarajevo in 1914, set off a world war.
    detail: The killers usually hope to change a government or draw attention to a cause. The results are often far from what they intended, and can include war or harsher rule.
    distractors: [abdication, impeachment, exile]
Aztec:
    means: of the people who ruled central Mexico before the Spanish arrived
    plain: of a people who once ruled much of Mexico
    example: Spanish soldiers reached Tenochtitlan, the Aztec capital in central Mexico, in 1519.
    detail: These people grew maize on garden plots built up in shallow water, and collected goods from the towns they defeated. Spanish invaders and their local allies captured the capital in 1521.
    distractors: [Inca, Maori, Apache]
ballot:
    means: the paper on which a voter secretly marks a choice
    plain: a paper that you mark to vote
    example: On election day, Mother marked a cross on her ballot and dropped it into the sealed box.
    detail: Secrecy makes it hard to bribe or threaten voters, since nobody can check what they chose. Many countries print party symbols to help people who cannot read.
    distractors: [petition, manifesto, census]
BCE:
    means: before the common era, the label for years before the year 1
    plain: letters for years before the year 1
    example: The Great Pyramid of Giza was built in about 2560 BCE, more than 4,500 years ago.
    detail: These years are counted backwards, so a bigger number means longer ago. The letters BC are another way of labelling exactly the same years.
    distractors: [CE, AD, AH]
Black Death:
    means: a plague that killed millions in Asia, Africa and Europe in the 1300s
    plain: a sickness that killed millions long ago
    example: Ibn Battuta saw the plague called the Black Death strike Damascus in 1348.
    detail: It was caused by bacteria that fleas can carry, and it spread along trade routes. Europe lost a third or more of its people, and Egypt and Syria also suffered terribly.
    distractors: [Spanish flu, Great Famine, Great Depression]
boycott:
    means: refusing to buy or use something, as a protest
    plain: not buying something, to show it is unfair
    example: In the Montgomery bus boycott, Black residents walked or shared cars for a year rather than ride the buses.
    detail: It works by costing a business or government money and harming its good name. It needs no violence, but many people must join in and keep going.
    distractors: [petition, blockade, sit-in]
Bronze Age:
    means: the time when people first made tools and weapons from bronze
    plain: the time of tools made from copper and tin
    example: In the Bronze Age, smiths learned to mix copper with tin to make axes and swords.
    detail: Mixing copper with tin gave a metal harder than either. Tin was rare, so the search for it encouraged trade over very long distances.
    distractors: [Iron Age, Stone Age, ice age]
Byzantine Empire:
    means: the eastern Roman state, ruled from Constantinople until 1453
    plain: the eastern Roman lands that lasted after Rome fell
    example: Long after Rome fell, Justinian ruled the Byzantine Empire from Constantinople.
    detail: Its people mostly spoke Greek and were Christians, but they called themselves Romans. They both fought and traded with their Muslim neighbours, and preserved many ancient books.
    distractors: [Ottoman Empire, Holy Roman Empire, Persian Empire]
cabinet:
    means: the group of senior ministers who make a government’s main decisions
    plain: a leader’s team of top helpers
    example: The prime minister called her twenty top ministers to a meeting of the cabinet.
    detail: Each member usually leads one department, such as health, finance or defence. They may argue in private, but are normally expected to support the final decision in public.
    distractors: [judiciary, civil service, opposition]
    ambiguous: true
campaigner:
    means: a person who works to bring about a change in society
    plain: someone who works hard to change unfair things
    example: Wangari Maathai was a campaigner who spent years urging Kenya’s leaders to protect the forests.
    detail: Such people gather evidence, give speeches and organise others to press those in power. Many rights that seem normal today began as the demands of a small group.
    distractors: [diplomat, civil servant, magistrate]
    variants: [activist]
caravan:
    means: a group of traders or pilgrims travelling together with their animals
    plain: people and camels on a long trip together
    example: A caravan of fifty traders and their camels carried salt across the Sahara to Timbuktu.
    detail: Travelling in numbers gave protection from robbers and help in emergencies. Along many routes, walled inns about a day’s journey apart offered water, food and rest.
    distractors: [garrison, guild, bazaar]
    ambiguous: true
CE:
    means: common era, the label for years from the year 1 onwards
    plain: letters for years from the year 1 on
    example: Ibn Battuta left Tangier in 1325 CE, about 700 years ago.
    detail: These years have the same numbers as those labelled AD. Books on Muslim history often give this date beside the Hijri one, which is marked AH.
    distractors: [BCE, BC, BP]
censorship:
    means: stopping people from seeing or sharing certain information
    plain: blocking what people may read, say or see
    example: Under wartime censorship, officers blacked out parts of soldiers’ letters home.
    detail: It can mean banning books, cutting films or blocking websites. It is sometimes meant to protect people or secrets, but rulers also use it to silence those who criticise them.
    distractors: [propaganda, conscription, espionage]
century:
    means: a hundred years
    plain: one hundred years
    example: One whole century passed between 1850 and 1950.
    detail: The first one ran from the year 1 to the year 100. That is why the 1900s are called the twentieth, and not the nineteenth.
    distractors: [decade, millennium, generation]
chronological:
    means: in the order in which things happened
    plain: in time order, from first to last
    example: The years 1066, 1258 and 1453 are in chronological order.
    detail: Putting events in sequence helps historians to see what may have led to what. Coming first does not prove that one event caused the next, however.
    distractors: [alphabetical, geographical, contemporary]
citizen:
    means: a person who legally belongs to a country and has rights and duties there
    plain: a full member of a country
    example: As a citizen of Malaysia, Aisha can hold a Malaysian passport.
    detail: People usually gain this status through their parents, their birthplace or by applying after years of residence. It brings rights, such as voting, and duties, such as obeying the law.
    distractors: [tourist, immigrant, asylum seeker]
    ambiguous: true
citizenship:
    means: the legal status of belonging to a country
    plain: being a full member of a country
    example: After years of living in Canada, Hamza’s family were granted citizenship and new passports.
    detail: Some countries let a person hold it in two places at once. As a school subject, the word also covers learning how to take a responsible part in your community.
    distractors: [asylum, sovereignty, suffrage]
    ambiguous: true
city-state:
    means: a city that rules itself like a small country
    plain: a town that is its own small country
    example: 'Ancient Athens was a city-state: one town and its farmland, with its own laws, army and coins.'
    detail: Each had its own laws and army, and controlled the farmland around it. They were common in ancient Sumer and Greece, and Singapore is a modern one.
    distractors: [capital city, colony, province]
civil disobedience:
    means: openly and peacefully breaking a law to show that it is unjust
    plain: calmly refusing to obey an unfair law
    example: When Gandhi peacefully made salt in 1930 to defy an unfair British law, it was civil disobedience.
    detail: Those who take part do not hide or fight back, and they accept being arrested. Their aim is to stir the public’s conscience so that the law is changed.
    distractors: [civil war, civil service, civil defence]
civil rights:
    means: the rights of citizens to be treated equally under their country’s laws
    plain: everyone’s claim to fair treatment by the law
    example: Martin Luther King marched for civil rights, so that the law would treat Black and white Americans alike.
    detail: They include voting, having a fair trial and using public places on equal terms. Many groups gained them only after years of protests and court cases.
    distractors: [property rights, consumer rights, civic duties]
civil service:
    means: the officials who do a government’s daily work, whichever party is in power
    plain: the workers who run government offices
    example: The clerk who prepares your passport works in the civil service and keeps her job whoever wins the election.
    detail: Its staff are appointed rather than elected, and are meant to be chosen for their ability. China used written examinations to select officials more than a thousand years ago.
    distractors: [cabinet, civil society, national service]
civil war:
    means: a war between groups in the same country
    plain: a fight between two sides in one country
    example: Northern and southern states fought a civil war in America from 1861 to 1865.
    detail: The sides may be struggling to control the government, or one may want to break away. Neighbours and relatives can become enemies, so healing often takes generations.
    distractors: [world war, trade war, border war]
civilisation:
    means: a large, organised society with its own cities and way of life
    plain: many people with cities, laws and shared ways
    example: The civilisation of ancient Egypt, with its cities, writing and laws, grew up along the Nile.
    detail: The earliest grew beside rivers, where farmers could produce spare food. That freed other people to become builders, traders and scribes, and led to government and writing.
    distractors: [dynasty, tribe, clan]
coalition:
    means: two or more political parties governing together
    plain: groups that join up to rule together
    example: No party won half of the seats, so three of them formed a coalition to govern together.
    detail: The partners share out ministers’ jobs, and each gives up some of its plans. More voters are represented, but the government may fall if one partner leaves.
    distractors: [opposition, constituency, federation]
    ambiguous: true
Cold War:
    means: the long rivalry between the United States and the Soviet Union, from about 1947 to 1991
    plain: America’s long power struggle with the Soviet Union
    example: In the Cold War, America and the Soviet Union competed for forty years in weapons, spying and space.
    detail: The two powers never went to war with each other directly. Instead they built nuclear weapons, spied on each other and backed opposite sides in places such as Korea and Vietnam.
    distractors: [Second World War, Crimean War, Hundred Years’ War]
colonialism:
    means: taking over other lands and sending settlers or governors there, for the home country’s gain
    plain: taking over other lands and ruling them for gain
    example: Under Dutch colonialism, governors sent from Europe ruled Java and shipped its coffee home for profit.
    detail: The ruling country took land, labour and raw materials, usually by force. Many of today’s borders, official languages and gaps in wealth date from that time.
    distractors: [feudalism, isolationism, communism]
colony:
    means: a land ruled by another country
    plain: a land that another country rules
    example: Until 1963, Kenya was a British colony, ruled from faraway London.
    detail: It was usually run by a governor sent from abroad, and local people had little say. It supplied cheap raw materials and bought the ruling country’s goods.
    distractors: [republic, empire, city-state]
    ambiguous: true
communism:
    means: the idea that land and businesses should belong to everyone together, usually through the state
    plain: the idea that all farms and factories are shared
    example: Believing in communism, Soviet leaders took farms and factories from their owners in the name of all the people.
    detail: Karl Marx hoped for a society with no rich or poor classes. In practice, states that followed the idea were ruled by one party and allowed little freedom.
    distractors: [capitalism, fascism, feudalism]
conquest:
    means: taking control of a land by defeating it in war
    plain: winning a land by fighting
    example: The Norman conquest began in 1066, when William won the Battle of Hastings and took England for himself.
    detail: The winners often took estates, collected taxes and brought in their own laws. Over time, the languages and customs of the two peoples frequently mixed.
    distractors: [retreat, truce, alliance]
conscription:
    means: making people join the armed forces by law
    plain: making people become soldiers
    example: Too few men were volunteering, so in 1916 Britain brought in conscription to make them serve as soldiers.
    detail: It lets a state build a large army quickly, usually from young men. Some countries use it in peacetime too, and some allow other service for those who refuse to fight.
    distractors: [rationing, evacuation, disarmament]
constituency:
    means: an area whose voters choose someone to speak for them in parliament
    plain: an area that picks one person for parliament
    example: Our side of town is one constituency, so its voters elect their own member of parliament.
    detail: Boundaries are usually drawn so that each area has a similar number of voters. Residents can take problems to their member, even if they voted for someone else.
    distractors: [constitution, coalition, cabinet]
constitution:
    means: the basic rules for how a country is governed
    plain: the top rules for running a country
    example: The constitution of the United States, its highest set of rules, says that a president’s term lasts four years.
    detail: It sets out who holds power, how they are chosen and what rights people have. In most countries, ordinary laws must agree with it, and it is harder to change.
    distractors: [manifesto, treaty, petition]
coup:
    means: a sudden, illegal seizing of power by a small group, often army officers
    plain: a small group grabbing power by force
    example: In 1973, General Pinochet and other officers overthrew Chile’s government in a one-day coup.
    detail: The plotters typically arrest leaders and take over broadcasting stations within hours. Unlike a revolution, it does not need large numbers of ordinary people to join in.
    distractors: [referendum, siege, abdication]
    variants: [coup d’état]
Crusades:
    means: medieval wars begun by European Christians, mainly to control Jerusalem and nearby lands
    plain: old wars over who would rule Jerusalem
    example: During the Crusades, Salah al-Din won Jerusalem back from European knights in 1187.
    detail: They began after a call by Pope Urban II in 1095, and the crusader city of Acre fell in 1291. Muslims, Jews and Christians all suffered greatly in them.
    distractors: [Punic Wars, Wars of the Roses, Mongol invasions]
cuneiform:
    means: ancient writing made by pressing wedge shapes into clay
    plain: very old writing pressed into clay
    example: Scribes in Sumer wrote in cuneiform, pressing a cut reed into wet clay.
    detail: Writers pushed a cut reed into a damp tablet, which then dried hard. The script was used for about three thousand years, for accounts, laws, letters and stories.
    distractors: [hieroglyphics, runes, Kufic]
decade:
    means: ten years
    plain: a time of ten years
    example: The decade from 1960 to 1969 saw many African countries become independent.
    detail: Ten of them make a century. Historians often name them by their numbers, such as the 1920s, to describe changes that took longer than a year or two.
    distractors: [century, millennium, fortnight]
decolonisation:
    means: colonies becoming independent countries
    plain: lands getting free from rulers from abroad
    example: During the decolonisation of Africa, Ghana, Nigeria and dozens of other lands broke free from European rule.
    detail: Most of it happened in the thirty years after the Second World War. Some peoples won freedom through talks and protests, while others, such as the Algerians, fought long wars.
    distractors: [annexation, industrialisation, globalisation]
democracy:
    means: a system in which people choose their leaders by voting
    plain: rule by leaders that the people choose
    example: In a democracy, voters can replace their government at an election.
    detail: In ancient Athens, male citizens voted on laws themselves, but today people mostly elect representatives. It also depends on free speech, fair courts and losers accepting the result.
    distractors: [dictatorship, monarchy, aristocracy]
dictatorship:
    means: rule by one person or group with total power
    plain: rule by one leader whom no one can stop
    example: Under Mussolini’s dictatorship, one man held all the power in Italy and other parties were banned.
    detail: Such rulers often keep power through the army, secret police and control of the news. With no free elections or independent courts, people have few ways to challenge them.
    distractors: [democracy, anarchy, federation]
diplomacy:
    means: countries dealing with each other by talking
    plain: countries sorting things out by talking
    example: Ambassadors are trained in diplomacy, so that their countries can settle quarrels with words instead of weapons.
    detail: Countries send ambassadors to live in each other’s capitals and speak for them. Patient bargaining can settle questions of trade and borders at far less cost than war.
    distractors: [espionage, militarism, propaganda]
discrimination:
    means: treating people unfairly because of the group they belong to
    plain: treating someone worse because of who they are
    example: Refusing someone a job because of their skin colour is discrimination.
    detail: It may be based on race, religion, sex, age or disability. It can be open, or hidden in rules that look equal but shut some people out.
    distractors: [integration, censorship, corruption]
dynasty:
    means: a line of rulers from one family
    plain: rulers who all come from one family
    example: In China’s Ming dynasty, the throne stayed in one family from 1368 to 1644.
    detail: Power usually passed from a ruler to a son or another close relative. Such lines ended when there was no heir, or when rebels or invaders took the throne.
    distractors: [republic, cabinet, colony]
election:
    means: choosing leaders by voting
    plain: picking a leader by voting
    example: In a class election, each pupil votes for one person to join the school council.
    detail: In a fair one, voters have a real choice, mark their papers in secret and can trust the count. Holding them regularly lets people remove leaders who do badly.
    distractors: [census, petition, coronation]
    ambiguous: true
emperor:
    means: a man who rules over many lands and peoples, ranking above a king
    plain: a ruler of many lands
    example: As the first emperor of Rome, Augustus ruled so many lands that even kings obeyed him.
    detail: No one person could manage such wide lands, so he relied on governors, soldiers and tax collectors. Coins and grand buildings reminded distant subjects who was in charge.
    distractors: [duke, baron, governor]
empire:
    means: many lands and peoples under one ruler or government
    plain: many lands under one ruler
    example: Rome’s empire once took in dozens of peoples, from Britain to Egypt.
    detail: Most were built by conquest and held together by armies, roads and taxes. They spread languages and ideas widely, but conquered peoples often paid a heavy price.
    distractors: [colony, city-state, province]
    ambiguous: true
Enlightenment:
    means: a European movement of the 1700s that prized reason and questioned old authority
    plain: a time when Europe’s thinkers questioned old ways
    example: In the 1700s, Voltaire and other writers of the Enlightenment used reason to attack unfair trials and torture.
    detail: Its thinkers argued that people have rights and that rulers need their consent. These ideas, spread through books and letters, influenced the revolutions in America and France.
    distractors: [Renaissance, Reformation, Restoration]
    ambiguous: true
executive:
    means: the branch of government that carries out laws and runs the country
    plain: the leaders who put laws to work
    example: After parliament votes for new hospitals, the executive branch has to get them built.
    detail: It is led by a president or prime minister, with ministers and their departments. Lawmakers and courts watch over it to see that it stays within its powers.
    distractors: [legislature, judiciary, electorate]
    ambiguous: true
fascism:
    means: a system with one all-powerful leader, extreme nationalism and no opposition allowed
    plain: harsh rule that puts one leader and nation first
    example: Under fascism, Italians were told to obey Mussolini without question and put the nation above everything.
    detail: It grew in Europe amid the anger and hardship that followed the First World War. Its leaders praised war, crushed their critics and blamed chosen enemies for the nation’s troubles.
    distractors: [liberalism, feudalism, socialism]
federal:
    means: to do with the central government of a country made of states
    plain: about the government over all a country’s states
    example: Nigeria’s federal government in Abuja shares power with 36 states.
    detail: In this system, the centre usually handles defence, money and foreign affairs. Each state keeps its own government for more local matters, and a constitution divides the tasks.
    distractors: [municipal, provincial, feudal]
feudalism:
    means: a system in which land was held in return for service and loyalty
    plain: an old way of swapping land for loyal service
    example: Under feudalism, a knight held land in return for fighting for his lord.
    detail: A king granted estates to nobles, who granted parts of them to knights. Peasants at the bottom worked the fields and owed food or labour in return for protection.
    distractors: [capitalism, communism, nationalism]
    variants: [feudal system]
First World War:
    means: the conflict of 1914 to 1918 between the Allies and the Central Powers
    plain: the huge fight between countries that began in 1914
    example: From 1914 to 1918, soldiers of the First World War lived in muddy trenches in France.
    detail: Machine guns and heavy artillery killed millions while front lines often barely moved. The German, Russian, Austro-Hungarian and Ottoman empires all collapsed during it or soon afterwards.
    distractors: [Second World War, Cold War, Crimean War]
    variants: [World War I, World War One, World War 1]
freedom of speech:
    means: the right to give your opinions without being punished by the government
    plain: being allowed to say what you think
    example: Freedom of speech lets a newspaper say that a minister’s plan is a bad one.
    detail: It helps people to test ideas and expose wrongdoing. Every country sets some limits, for example on threats or on lies that damage someone’s good name.
    distractors: [freedom of movement, freedom of religion, freedom of assembly]
    variants: [freedom of expression, free speech]
French Revolution:
    means: the uprising that began in Paris in 1789 and overthrew the king
    plain: the time when France’s people threw out their king
    example: In 1789, a Paris crowd stormed the king’s Bastille prison at the start of the French Revolution.
    detail: Costly bread, unfair taxes and royal debts led people to demand liberty and equality. Years of violence followed and Napoleon took power, but the ideas spread around the world.
    distractors: [American Revolution, Russian Revolution, Industrial Revolution]
genocide:
    means: trying to destroy all or part of a people because of their nation, race or religion
    plain: trying to wipe out a whole people
    example: Courts ruled that killing about 8,000 Bosnian Muslims at Srebrenica in 1995, to destroy their community, was genocide.
    detail: The United Nations agreed a treaty against this crime in 1948, after the Holocaust. It often follows years of hateful talk and unfair laws, so those are treated as warning signs.
    distractors: [segregation, assassination, annexation]
government:
    means: the people and offices that run a country or region
    plain: the people in charge of a country
    example: Indonesia’s government runs the country’s schools, roads and police from its offices in Jakarta.
    detail: It keeps order, defends the country and provides services, paying for them mainly through taxes. It often works at several levels, from the whole nation down to a single town.
    distractors: [opposition, electorate, constituency]
Great Depression:
    means: the worldwide collapse of trade and jobs that began in 1929
    plain: the hard 1930s, when millions lost their jobs
    example: After 1929, millions lost their jobs in the Great Depression and queued for free bread.
    detail: Share prices crashed, banks failed and factories closed, leaving about a quarter of American workers unemployed. In Germany, the hardship helped the Nazis to win support.
    distractors: [Great Famine, Great War, Great Migration]
hieroglyph:
    means: a picture sign used in ancient Egyptian writing
    plain: a small picture used as writing in old Egypt
    example: On Egyptian temple walls, the hieroglyph shaped like an owl stood for the sound “m”.
    detail: Some signs stood for sounds, and others for whole words or ideas. Scholars learned to read them again using the Rosetta Stone, which carries one message in three scripts.
    distractors: [rune, papyrus, obelisk]
    variants: [hieroglyphics]
Holocaust:
    means: the murder of six million Jews by Nazi Germany and its helpers
    plain: the Nazi killing of six million Jews
    example: Anne Frank was one of the millions of Jews who died at Nazi hands in the Holocaust.
    detail: It began with hateful propaganda and unfair laws, and ended in mass shootings and death camps. The Nazis also murdered Roma, disabled people and many others.
    distractors: [Blitz, Great Purge, Inquisition]
human rights:
    means: the basic freedoms and protections that every person should have
    plain: the fair treatment that every person should get
    example: Education and a fair trial are human rights, owed to everyone in every country.
    detail: They belong to everyone, whatever their country, religion or wealth. The United Nations listed them in a declaration of thirty articles in 1948.
    distractors: [human resources, consumer rights, royal privileges]
hunter-gatherer:
    means: a person who lives by hunting animals and collecting wild plants
    plain: someone who finds or catches wild food
    example: A hunter-gatherer might spear fish in the morning and pick wild berries in the afternoon.
    detail: Everyone lived this way before farming began. Groups were usually small, moved with the seasons and knew a great deal about the plants and animals around them.
    distractors: [herder, peasant, artisan]
imperialism:
    means: the aim of making a country mightier by controlling others through force, trade or threats
    plain: a strong country wanting power over weaker ones
    example: Driven by imperialism, European powers used armies and threats to control most of Africa by 1914.
    detail: Powerful states wanted raw materials, markets and glory. Sometimes they ruled a land directly, and sometimes they controlled its rulers through debts and unequal treaties.
    distractors: [isolationism, pacifism, federalism]
Inca:
    means: of the people who ruled the Andes before the Spanish arrived
    plain: of a people who once ruled South America’s mountains
    example: Machu Picchu is an Inca town, built high in the Andes before the Spanish came.
    detail: These people linked their lands with stone roads and rope bridges, and kept records on knotted cords. Spanish invaders seized their ruler in 1532.
    distractors: [Aztec, Maya, Olmec]
independence:
    means: a country’s freedom to rule itself
    plain: a country being free to run itself
    example: Pakistan gained independence from Britain in 1947 and began to govern itself.
    detail: A newly free state makes its own laws, chooses its flag and deals directly with other countries. Many mark the date each year with a national holiday.
    distractors: [neutrality, annexation, suffrage]
    ambiguous: true
Indus Valley Civilisation:
    means: an ancient society of planned brick cities in today’s Pakistan and north-west India
    plain: very old cities in Pakistan and India
    example: Harappa and Mohenjo-daro, in today’s Pakistan, were brick cities of the Indus Valley Civilisation.
    detail: It flourished from about 2600 to 1900 BCE, with straight streets, wells and covered drains. Its script has not been deciphered, so little is known about its rulers.
    distractors:
        [Sumerian civilisation, Nile Valley civilisation, Yellow River civilisation]
    variants: [Harappan civilisation]
Industrial Revolution:
    means: the change to making goods with machines in factories, starting in Britain around 1760
    plain: the time when factories and steam engines began
    example: In Britain’s Industrial Revolution, weaving moved from hand looms at home to steam-driven machines in mills.
    detail: Coal and steam power made goods cheaper and travel faster, and towns grew quickly. Many workers, including children, faced long hours, dangerous machines and crowded homes.
    distractors: [Agricultural Revolution, Scientific Revolution, French Revolution]
industrialisation:
    means: a country changing from mainly farming to making goods in factories
    plain: a country building more and more factories
    example: Rapid industrialisation turned South Korea from a land of rice farms into one of shipyards and car factories.
    detail: It needs power, transport, money and trained workers. Incomes usually rise over time and people move to cities, but the air and rivers often become dirtier.
    distractors: [urbanisation, decolonisation, nationalisation]
invasion:
    means: an army entering another country to attack it
    plain: an army forcing its way into a country
    example: German troops poured over the border in the invasion of Poland on 1 September 1939.
    detail: Attackers may come by land, sea or air, seeking territory, resources or a change of ruler. The further they advance, the harder it is to keep their soldiers supplied.
    distractors: [rebellion, retreat, evacuation]
    ambiguous: true
Iron Age:
    means: the time when people first made tools and weapons from iron
    plain: the time when smiths began making iron tools
    example: In the Iron Age, blacksmiths began to hammer out swords from a grey metal that rusts.
    detail: Iron ore is much more common than copper or tin, so more people could own metal tools. The period began in about 1200 BCE in the Middle East, and later in many other places.
    distractors: [Bronze Age, Stone Age, ice age]
Islamic Golden Age:
    means: a time of great learning in Muslim lands, from about the 700s to the 1200s
    plain: a time of great learning in Muslim lands
    example: In the 800s, during the Islamic Golden Age, scholars flocked to Baghdad to study algebra, medicine and the stars.
    detail: Cheap paper, generous rulers and a shared Arabic language helped ideas to travel. Scholars of several faiths built on older knowledge and made discoveries in optics, medicine and astronomy.
    distractors: [Renaissance, Enlightenment, Age of Exploration]
judiciary:
    means: a country’s judges and courts
    plain: all the judges in a country
    example: Kenya’s judiciary includes every court in the land, from local magistrates up to the Chief Justice.
    detail: This branch settles disputes and decides what laws mean in real cases. To be fair, its members must be free from pressure by politicians or the rich.
    distractors: [legislature, executive, civil service]
jury:
    means: a group of ordinary people who decide a case in court
    plain: people picked to decide a court case
    example: The twelve members of the jury listened to every witness and found the driver not guilty.
    detail: Its members, often twelve, are picked at random from the public. They decide the facts while the judge explains the law, though many countries use judges alone.
    distractors: [cabinet, prosecution, council]
    ambiguous: true
League of Nations:
    means: the body set up in 1920 to keep world peace, replaced after 1945
    plain: an old club of countries meant to stop wars
    example: The League of Nations was meant to keep the peace, but it failed to stop Italy attacking Ethiopia in 1935.
    detail: It settled some small disputes and helped refugees. However, it had no army and the United States never joined, so it could not stop powerful attackers.
    distractors: [United Nations, Commonwealth of Nations, Arab League]
legislation:
    means: written laws that a parliament has passed
    plain: the laws that a country makes
    example: Rwanda’s parliament passed legislation in 2008 to ban plastic bags.
    detail: A new law usually starts as a proposal called a bill. Members debate it, suggest changes and vote, and then the head of state normally signs it.
    distractors: [manifesto, propaganda, case law]
legislature:
    means: the branch of government that debates and passes laws
    plain: the part of government that makes laws
    example: Congress is the legislature of the United States, so it makes the country’s laws.
    detail: It may have one chamber or two, and goes by names such as assembly, congress or majlis. Besides passing laws, it usually approves taxes and checks the work of ministers.
    distractors: [executive, judiciary, civil service]
local government:
    means: the council or officials who run a town or district
    plain: the people who run your town
    example: Our town’s local government empties the bins and mends the street lights.
    detail: It looks after everyday services such as parks, markets and small roads. Being close to residents, it is often the easiest level of authority for them to reach.
    distractors: [central government, federal government, coalition government]
Magna Carta:
    means: an English charter of 1215 that put limits on the king’s power
    plain: an old English promise that kings must obey laws
    example: In 1215, English barons made King John accept Magna Carta, which said that even he must obey the law.
    detail: At the time it mainly protected nobles and other free men. Later generations used its promise of lawful judgement to argue for fair trials for everyone.
    distractors: [Domesday Book, Bill of Rights, Act of Union]
Mali Empire:
    means: a rich West African state that was strongest in the 1200s and 1300s
    plain: an old West African kingdom rich in gold
    example: In 1324, Mansa Musa left his gold-rich Mali Empire in West Africa to visit Makkah.
    detail: Its wealth came from taxing the gold and salt carried across the Sahara. Its rulers supported mosques and scholars, helping Timbuktu to become a centre of learning.
    distractors: [Songhai Empire, Ghana Empire, Mughal Empire]
manuscript:
    means: a book or paper written by hand
    plain: a book written by hand
    example: A family in Timbuktu owns a manuscript on astronomy, copied with pen and ink centuries ago.
    detail: Before printing, every copy of a book had to be written out, which could take months. Notes in the margins often reveal who owned and studied it.
    distractors: [monument, mosaic, woodcut]
medieval:
    means: from the Middle Ages, about the years 500 to 1500
    plain: from the time of knights and castles
    example: The citadel of Cairo is a medieval fortress, begun in 1176 in the age of knights and castles.
    detail: Most people in those centuries farmed the land, and books were copied by hand. Cities such as Baghdad, Cordoba and Constantinople were great centres of trade and learning.
    distractors: [prehistoric, ancient, Victorian]
Mesopotamia:
    means: the ancient land around the Tigris and Euphrates rivers, mostly in today’s Iraq
    plain: an old land between two rivers in Iraq
    example: Ur and Babylon were great cities of Mesopotamia, watered by the Tigris and the Euphrates.
    detail: The name is Greek for “between the rivers”. Its farmers dug canals to water their fields, and its people produced some of the earliest cities, writing and law codes.
    distractors: [Nubia, Phoenicia, al-Andalus]
Middle Ages:
    means: the time in Europe from about the year 500 to 1500
    plain: the time of knights and castles
    example: Europe’s knights built castles in the Middle Ages, the thousand years after Rome fell.
    detail: The period lies between the fall of Rome’s western empire and the start of modern times. Kings, landowning lords and the Church held most of the power.
    distractors: [Iron Age, Bronze Age, Enlightenment]
militarism:
    means: the belief that a country should build strong armed forces and be ready to use them
    plain: a love of big armies and their power
    example: Grand parades and huge army budgets were signs of militarism in Europe before 1914.
    detail: Where it takes hold, generals gain influence over politics and children are taught to admire war. Leaders then become more likely to fight than to bargain.
    distractors: [pacifism, socialism, isolationism]
millennium:
    means: a thousand years
    plain: one thousand years
    example: Founded in 970, al-Azhar in Cairo completed its first millennium in 1970.
    detail: It is as long as ten centuries, or roughly forty generations. Historians use the unit for very slow changes, such as the spread of farming.
    distractors: [century, decade, generation]
    variants: [millennia]
monarch:
    means: a king or queen
    plain: a ruler such as a king or queen
    example: Victoria wore the crown as Britain’s monarch for 63 years.
    detail: Most inherit the position and keep it for life. Some hold real power, while others mainly perform ceremonies and leave governing to elected ministers.
    distractors: [president, prime minister, governor]
    ambiguous: true
monarchy:
    means: a country or system with a king or queen
    plain: rule by a king or queen
    example: 'Morocco is a monarchy: its head of state is a king.'
    detail: In the absolute kind, the ruler has the final say on everything. In the constitutional kind, laws limit the ruler, and an elected parliament shares or holds the power.
    distractors: [republic, federation, anarchy]
Mongol Empire:
    means: the vast lands won by Genghis Khan and his heirs in the 1200s
    plain: the huge lands ruled by Genghis Khan’s family
    example: Genghis Khan’s messengers crossed the Mongol Empire by changing horses at relay stations.
    detail: Its mounted archers conquered lands from Korea to eastern Europe, destroying many cities. It later split into four parts, and the rulers of three of them became Muslims.
    distractors: [Ottoman Empire, Byzantine Empire, Mali Empire]
monument:
    means: a building or structure that keeps alive the memory of a person or event
    plain: something built to help people remember
    example: The tower Minar-e-Pakistan is a monument built so that people remember a famous meeting held in 1940.
    detail: It shows what its builders thought was worth remembering, and may leave out other sides of the story. Many old ones are now protected by law.
    distractors: [manuscript, fortress, aqueduct]
Mughal Empire:
    means: an empire with Muslim rulers in South Asia, from 1526 to 1857
    plain: a great Muslim kingdom in old India
    example: Shah Jahan built the Taj Mahal in India in the 1600s, while he ruled the Mughal Empire.
    detail: Babur founded it, and his grandson Akbar greatly enlarged it. It was famed for its cloth, gardens and buildings, but weakened in the 1700s as regional and British power grew.
    distractors: [Mongol Empire, Ottoman Empire, Safavid Empire]
nationalism:
    means: strong loyalty to your nation, or the wish for it to rule itself
    plain: strong pride in your own people and land
    example: In the 1800s, nationalism made Italians proud to be one people and eager for a country of their own.
    detail: It can unite people who share a language or history, and inspire them to end foreign rule. Taken to extremes, it leads to contempt for outsiders and to war.
    distractors: [feudalism, socialism, capitalism]
Nazi:
    means: of Hitler’s racist party, which ruled Germany from 1933 to 1945
    plain: of the cruel party that Hitler led
    example: Hitler’s Nazi party burned books and took away the rights of Jewish people.
    detail: The party gained votes during hard times by promising jobs and blaming minorities. Once in power it ended democracy, started a world war and murdered millions of people.
    distractors: [Soviet, Bolshevik, Weimar]
Neolithic:
    means: from the time of the first farmers, before metal tools
    plain: from the time when farming began
    example: Neolithic villagers at Jericho were among the first to grow wheat, which they cut with stone blades.
    detail: Growing crops and keeping animals let people stay in one place and store food. Villages grew, and crafts such as weaving and pottery became common.
    distractors: [Palaeolithic, Mesolithic, medieval]
    variants: [New Stone Age]
Ottoman Empire:
    means: a large empire ruled by Turkish sultans from about 1300 to 1922
    plain: the wide lands once ruled by Turkish sultans
    example: Turkish sultans ruled the Ottoman Empire from Istanbul for over four centuries.
    detail: At its height it covered south-east Europe, much of the Middle East and North Africa. It governed people of many faiths and languages, and broke up after the First World War.
    distractors: [Mughal Empire, Byzantine Empire, Safavid Empire]
Palaeolithic:
    means: from the earliest and longest part of the human past, before farming
    plain: from the time of the very first tools
    example: Half a million years before farming, Palaeolithic hunters cut up meat with hand axes chipped from flint.
    detail: People then lived in small, moving bands and learned to control fire. The period ended about twelve thousand years ago, as the great ice sheets melted.
    distractors: [Neolithic, medieval, classical]
    variants: [Paleolithic, Old Stone Age]
papyrus:
    means: a writing material made from reeds in ancient Egypt
    plain: an old kind of paper made from reeds
    example: An Egyptian scribe wrote his sums on a roll of papyrus, pressed from strips of Nile reed.
    detail: Strips of the plant’s stem were laid in two crossing layers, then pressed and dried. Egypt’s dry air has preserved some sheets for over four thousand years.
    distractors: [parchment, vellum, slate]
parliament:
    means: an assembly, usually elected, that debates and passes a country’s laws and questions its government
    plain: people chosen to meet and vote on laws
    example: Elected members of Bangladesh’s parliament meet in Dhaka to debate and vote on new laws.
    detail: Members speak for the voters who chose them and can question ministers in public. In many countries, the party with the most seats forms the government.
    distractors: [cabinet, judiciary, civil service]
partition:
    means: dividing one country into separate countries
    plain: splitting one land into two or more
    example: The partition of 1947 split British India into two countries, India and Pakistan.
    detail: New borders rarely match where different communities actually live. In South Asia more than ten million people left their homes, and many were killed in the violence.
    distractors: [annexation, unification, occupation]
    ambiguous: true
peasant:
    means: a poor farmer who works a small piece of land
    plain: a poor farmer with a little land
    example: A poor peasant in medieval England fed his family by farming a few narrow strips of barley.
    detail: For much of history, most people lived this way. They often owed rent, taxes or work to a landowner, so little was left after a poor harvest.
    distractors: [knight, merchant, baron]
persecution:
    means: long, cruel treatment of people, with threats or violence, for their beliefs or background
    plain: being cruel to people for their faith or race
    example: Beaten and threatened for their faith, some early Muslims went to Abyssinia to escape persecution in Makkah.
    detail: It goes on over time and may include threats, prison, loss of property or violence. It is one of the main reasons why people become refugees.
    distractors: [prosecution, toleration, conscription]
petition:
    means: a request signed by many people
    plain: a letter many people sign to ask for something
    example: Two hundred parents signed a petition for a safe crossing outside the school.
    detail: It is a peaceful way to show leaders how many people care about a matter. In some countries, enough signatures can lead to a debate in parliament.
    distractors: [ballot, treaty, manifesto]
    ambiguous: true
pharaoh:
    means: a ruler of ancient Egypt
    plain: a king of Egypt long ago
    example: Tutankhamun became pharaoh of Egypt when he was about nine years old.
    detail: This ruler led the army, made laws and collected taxes in grain and labour. Some were buried in pyramids, and later ones in tombs cut into rock.
    distractors: [sultan, tsar, shah]
political party:
    means: an organised group with shared ideas that tries to win elections
    plain: a team that wants votes to run the country
    example: Before the election, each political party put up posters asking people to vote for its candidates.
    detail: It chooses candidates and publishes a list of promises, called a manifesto. Those that lose form the opposition, which questions the government and offers other ideas.
    distractors: [pressure group, trade union, civil service]
prehistoric:
    means: from the time before people wrote things down
    plain: from before people could write
    example: The cave paintings at Lascaux in France are prehistoric, made thousands of years before writing began.
    detail: We know about these times only from remains such as tools, bones and pictures. They ended at different dates in different places, as writing arrived.
    distractors: [medieval, classical, colonial]
president:
    means: the head of state in a republic
    plain: the leader of a country with no king
    example: When Indonesia became a republic, Sukarno led it as its first president.
    detail: In some countries this person runs the government, while in others the role is mostly ceremonial. Many constitutions limit how many years one person may serve.
    distractors: [prime minister, monarch, mayor]
    ambiguous: true
primary source:
    means: a first-hand account, or an object that comes from the time being studied
    plain: something made by people who were there
    example: A diary that a sailor wrote at sea is a primary source for the history of his voyage.
    detail: Letters, coins, photographs and tools all bring us close to the past. A witness can still be mistaken or one-sided, so historians ask who made each one and why.
    distractors: [secondary source, tertiary source, biased source]
    ambiguous: true
prime minister:
    means: the head of government in a country run through a parliament
    plain: the leader of a country’s team of ministers
    example: His party won the most seats in parliament, so Tunku Abdul Rahman led Malaysia’s government as prime minister.
    detail: This person usually leads the largest party in parliament and chooses the other ministers. Losing the support of most members normally means resigning or calling an election.
    distractors: [foreign minister, speaker, chief justice]
printing press:
    means: a machine that copies pages by pushing inked letters onto paper
    plain: a machine that makes many copies of a page
    example: In about 1450, Gutenberg’s printing press began turning out pages far faster than anyone could copy them by hand.
    detail: Metal letters could be rearranged and reused, making books far cheaper than handwritten copies. Printing with blocks and movable type had begun earlier in China and Korea.
    distractors: [spinning jenny, power loom, telegraph]
propaganda:
    means: one-sided information spread to shape what people think
    plain: one-sided messages made to sway people
    example: A wartime poster that shows the enemy as monsters, to make people hate them, is propaganda.
    detail: It stirs up fear or pride, repeats simple slogans and leaves out awkward facts. Asking who made a message, and what they want, helps you to spot it.
    distractors: [censorship, diplomacy, espionage]
protest:
    means: a public action that shows that people object to something
    plain: a way of showing you think something is wrong
    example: Waving banners, villagers held a peaceful protest against the closing of their clinic.
    detail: It may take the form of a march, a meeting or a silent gathering. It lets people be heard between elections and draws attention to problems that leaders have ignored.
    distractors: [election, census, parade]
    ambiguous: true
rebellion:
    means: people rising up against those who rule them, whether or not they win
    plain: people rising up to fight their rulers
    example: Indian soldiers rose against their British rulers in the great rebellion of 1857, but were defeated.
    detail: Heavy taxes, hunger and foreign rule are common causes. Many are defeated, but even a failed one can frighten rulers into changing how they govern.
    distractors: [invasion, conquest, blockade]
referendum:
    means: a vote by the public on one question
    plain: a vote where everyone answers one question
    example: 'In a 2011 referendum, the people of South Sudan voted on a single question: whether to form their own country.'
    detail: Voters decide the matter directly, usually with a yes or a no, instead of leaving it to politicians. It is often used for big questions such as changing a constitution.
    distractors: [general election, census, petition]
Reformation:
    means: the movement in the 1500s that split Protestant churches from the Catholic Church
    plain: the time when Europe’s western Church split apart
    example: Martin Luther began the Reformation in 1517, and many churches then broke away from the Pope.
    detail: The printing press quickly spread criticism of the Church, along with Bibles in everyday languages. Rulers took sides, and Europe went through more than a century of religious wars.
    distractors: [Renaissance, Enlightenment, Restoration]
    ambiguous: true
reign:
    means: the time during which a king or queen rules
    plain: the time that one king or queen rules
    example: The reign of Sultan Suleyman lasted 46 years, from taking the throne in 1520 until his death.
    detail: It starts when a ruler takes the throne, and ends with death, resignation or removal. Many old records give dates by counting the years since it began.
    distractors: [dynasty, realm, coronation]
Renaissance:
    means: a time of new art and learning in Europe, from about 1350 to 1600
    plain: a time of new art and ideas in Europe
    example: Around 1500, Leonardo da Vinci and Michelangelo filled Italy with the new art of the Renaissance.
    detail: The name means rebirth, because scholars returned to ancient Greek and Roman works. It began in rich Italian trading cities, and printing helped to spread its ideas.
    distractors: [Enlightenment, Industrial Revolution, Dark Ages]
reparations:
    means: payments to make up for harm done
    plain: money paid to make up for harm
    example: Germany was ordered to pay reparations for the damage done in the First World War.
    detail: They may be paid in money or goods, to a country or to the victims themselves. They can help with rebuilding, but people often disagree about what amount is fair.
    distractors: [sanctions, tariffs, subsidies]
republic:
    means: a country with no king or queen, usually led by a president
    plain: a country that has no king or queen
    example: Indonesia is a republic, with an elected president instead of a king.
    detail: Its highest office is meant to belong to the public and not to one family. The name alone does not prove that a country’s elections are free.
    distractors: [monarchy, colony, sultanate]
revolution:
    means: people replacing their whole system of government, or any very great change
    plain: a huge change, often in who rules
    example: The revolution that began in France in 1789 swept away the king and the whole old way of governing.
    detail: Some are sudden and political, replacing a whole system of government. Others, such as those in farming or industry, take generations but change daily life just as deeply.
    distractors: [election, invasion, succession]
    ambiguous: true
Roman Empire:
    means: the lands around the Mediterranean once ruled by Augustus and those who followed him
    plain: the wide lands once ruled from Rome
    example: Under Augustus, the Roman Empire stretched round the Mediterranean from Spain to Syria.
    detail: Paved roads, written laws and a trained army held it together. Its western half fell in 476, while the eastern half lasted until 1453.
    distractors: [Ottoman Empire, Persian Empire, Mongol Empire]
rule of law:
    means: the idea that everyone, even leaders, must obey the law
    plain: the idea that the same rules bind everyone
    example: Under the rule of law, a minister caught speeding is fined like anyone else.
    detail: Laws must be made public and applied by fair, independent courts. This protects ordinary people, because nobody can be punished simply for annoying someone powerful.
    distractors: [martial law, majority rule, divine right]
sanctions:
    means: limits on trade or travel used to put pressure on a country
    plain: blocks on trade to make a country change
    example: Many countries put sanctions on South Africa, refusing to trade with it until apartheid ended.
    detail: They can ban certain goods, freeze money or stop leaders from travelling. They are an alternative to war, but they often hurt ordinary people as well as rulers.
    distractors: [reparations, subsidies, treaties]
    ambiguous: true
Scramble for Africa:
    means: the rush by European powers to seize a continent’s lands, from about 1880 to 1914
    plain: Europe’s race to grab African lands
    example: In the Scramble for Africa, European powers raced to grab the Congo, Kenya, Nigeria and nearly all the lands around them.
    detail: European governments agreed rules for their claims at Berlin in 1884 and 1885, with no Africans invited. The borders that followed often split peoples or forced rivals together.
    distractors: [Great Trek, Gold Rush, Great Game]
scribe:
    means: a person whose job was to write and copy documents by hand
    plain: someone whose job was writing things down
    example: A merchant in Babylon who could not write paid a scribe to put his letter on a clay tablet.
    detail: When few people could read, this skill took years of training and brought respect. Rulers depended on such writers to record taxes, laws and agreements.
    distractors: [merchant, serf, bard]
Second World War:
    means: the conflict of 1939 to 1945, in which Germany, Italy and Japan were defeated
    plain: the huge fight between countries that ended in 1945
    example: The Second World War ended in 1945, when first Germany and then Japan surrendered.
    detail: It was the deadliest war in history, and most of the dead were civilians. It ended soon after atomic bombs were dropped on Hiroshima and Nagasaki.
    distractors: [First World War, Cold War, Korean War]
    variants: [World War II, World War Two, World War 2]
secondary source:
    means: an account made later, using other people’s records
    plain: something written later by someone who was not there
    example: A modern textbook about ancient Rome is a secondary source.
    detail: Its author can compare many records and see how events turned out. It is only as trustworthy as its evidence, so good ones say where their facts came from.
    distractors: [primary source, eyewitness account, oral source]
    ambiguous: true
segregation:
    means: keeping groups apart, especially by race
    plain: keeping people of different races apart
    example: Under racial segregation, Black and white children in many American states had to go to different schools.
    detail: It has been applied to housing, transport, schools and even drinking fountains. The group with less power nearly always received worse services and fewer chances.
    distractors: [integration, emancipation, conscription]
    ambiguous: true
separation of powers:
    means: sharing power among lawmakers, government and judges so that none has too much
    plain: splitting up who makes, runs and judges laws
    example: Thanks to the separation of powers, a court can stop a president’s unlawful order.
    detail: Each of the three branches has its own job and can check the other two. The French writer Montesquieu argued in 1748 that this protects people’s freedom.
    distractors: [rule of law, divine right of kings, collective responsibility]
serf:
    means: a farm worker who was not free to leave the lord’s land
    plain: a farm worker tied to a lord’s land
    example: Born a serf, Walter had to farm his lord’s land and could never move away without permission.
    detail: Such workers farmed small plots for themselves and owed labour and fees in return. Their children inherited the same position, which lasted in Russia until 1861.
    distractors: [knight, squire, freeman]
siege:
    means: an army surrounding a place to make it give in
    plain: an army trapping a town until it gives up
    example: The Ottomans surrounded Constantinople in 1453 and took it after a siege of about seven weeks.
    detail: Attackers cut off food and supplies, and tried to break or tunnel under the walls. Defenders relied on wells and stores, hoping that help would arrive in time.
    distractors: [ambush, raid, retreat]
Silk Road:
    means: old trade routes that linked China with the Middle East and Europe
    plain: old trade paths from China to the west
    example: Traders on the Silk Road carried fine cloth and paper west from China through Samarkand.
    detail: Few merchants travelled the whole way, so goods passed from one caravan to the next. Religions, inventions and diseases moved along the same routes.
    distractors: [Amber Road, Appian Way, Grand Trunk Road]
slavery:
    means: treating people as property and forcing them to work
    plain: owning people and making them work
    example: Owned by another person and made to work unpaid, Harriet Tubman escaped from slavery in 1849.
    detail: It existed in many societies, and about twelve million Africans were forced onto ships to the Americas. International law now bans it, although forced labour still goes on.
    distractors: [segregation, apprenticeship, exile]
sovereignty:
    means: the highest authority over a territory, which no outside power may overrule
    plain: having the last word over a land
    example: Egypt has sovereignty over the Suez Canal, so no other country may make laws there.
    detail: It covers a state’s land, its coastal waters and the air above them. Countries may agree to limit or share some of it when they sign treaties.
    distractors: [citizenship, diplomacy, neutrality]
Soviet Union:
    means: a communist state made up of Russia and many nearby republics, from 1922 to 1991
    plain: a huge former country led from Moscow
    example: Until 1991, Uzbekistan and Kazakhstan were ruled from Moscow as parts of the communist Soviet Union.
    detail: One party controlled its government, industry and newspapers, and religion was severely restricted. It sent the first person into space, and finally broke up into fifteen countries.
    distractors: [European Union, Russian Empire, Yugoslavia]
    variants: [USSR]
Stone Age:
    means: the long, early time when people made their tools from stone
    plain: the time of rock tools, before metal
    example: Before anyone could work metal, people in the Stone Age chipped flint into knives and arrowheads.
    detail: It is by far the longest period of the human past. For most of it people hunted and gathered, and only near its end did they begin to farm.
    distractors: [Bronze Age, Iron Age, Middle Ages]
suffrage:
    means: the right to vote
    plain: being allowed to vote
    example: Women in New Zealand won suffrage in 1893 and voted in that year’s election.
    detail: At first, many countries let only men with property take part in elections. Long campaigns widened this, and it is called universal when nearly all adult citizens are included.
    distractors: [sovereignty, asylum, veto]
sultan:
    means: a title for the ruler of some Muslim lands
    plain: a king in some Muslim lands
    example: Mehmed II ruled the Ottoman lands as their sultan for about thirty years.
    detail: The title comes from an Arabic word for authority. It was used by rulers from Morocco to South-East Asia, and is still used in Oman and Brunei.
    distractors: [vizier, pharaoh, tsar]
timeline:
    means: a diagram that shows events in order along a scale of dates
    plain: a line that shows when things happened
    example: Zahra drew a timeline of her life, marking each date in order from her birth to today.
    detail: Equal spaces stand for equal lengths of time, so long gaps are easy to see. Two placed side by side show what was happening in different lands at once.
    distractors: [family tree, pie chart, mind map]
    ambiguous: true
treaty:
    means: a written agreement between countries
    plain: a signed deal between countries
    example: Germany and the countries that had defeated it signed a peace treaty at Versailles in 1919.
    detail: It may end a war, fix a border or set rules for trade. After the wording is agreed, each country must usually approve it at home before it becomes binding.
    distractors: [petition, decree, manifesto]
trench warfare:
    means: fighting from long ditches dug facing the enemy
    plain: fighting from long, deep ditches
    example: In the trench warfare of 1916, soldiers spent months firing at each other from muddy ditches.
    detail: Soldiers dug in to shelter from shells and machine guns, and lived with mud, rats and disease. Crossing the open ground between the lines cost enormous numbers of lives.
    distractors: [guerrilla warfare, naval warfare, chemical warfare]
tribute:
    means: goods or money that a weaker people must pay to a stronger ruler
    plain: goods that must be given to a stronger ruler
    example: Every year, defeated towns had to send cotton and cocoa beans to the Aztec ruler as tribute.
    detail: Paying it showed obedience and usually bought peace or protection. It let a ruler profit from distant lands without the expense of governing them directly.
    distractors: [subsidy, loan, dowry]
    ambiguous: true
Umayyad:
    means: of the family of caliphs who ruled from Damascus from 661 to 750
    plain: of a Muslim ruling family based in Damascus
    example: The Umayyad caliph Abd al-Malik ruled from Damascus and built the Dome of the Rock.
    detail: Their lands stretched from Spain to the Indus, and they made Arabic the language of government. After they were overthrown, a branch of the family ruled from Cordoba.
    distractors: [Abbasid, Fatimid, Ottoman]
United Nations:
    means: a group of nearly all countries, formed in 1945 to work for peace
    plain: a group where the world’s countries work for peace
    example: Leaders of almost every country meet at the United Nations in New York each September to talk about peace.
    detail: Every member has one vote in its General Assembly, while five powers can block decisions in its Security Council. Its agencies help with food, health, refugees and children’s needs.
    distractors: [League of Nations, Commonwealth of Nations, European Union]
veto:
    means: the power to block a decision that others have voted for
    plain: the power to say no and stop a plan
    example: One veto from China or France is enough to stop a Security Council resolution.
    detail: Many presidents can use it to reject a new law, though lawmakers may be able to overrule them. It can prevent hasty choices, but can also hold up needed action.
    distractors: [mandate, amendment, ballot]
Viking:
    means: a Scandinavian sea raider, trader or settler of about 800 to 1050
    plain: a sailor and raider from Europe’s north, long ago
    example: Leif Erikson was a Viking who sailed from Greenland to North America in about the year 1000.
    detail: Their light ships could cross oceans and be rowed up shallow rivers. Thousands of silver coins with Arabic writing have been found in Sweden, showing how far their trade reached.
    distractors: [Roman, Saxon, Celt]

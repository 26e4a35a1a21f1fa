afforestation:
    means: planting trees on land that had no forest before
    plain: planting a new forest
    example: Covering bare grassy hills with thousands of young pines is afforestation.
    detail: Growing trees hold soil in place, slow down floodwater and take carbon dioxide from the air. A mixture of local kinds helps wildlife more than rows of just one.
    distractors: [deforestation, desertification, irrigation]
agriculture:
    means: growing crops and raising animals for food and other products
    plain: growing food and keeping farm animals
    example: Growing wheat and keeping buffaloes in Punjab are both part of agriculture.
    detail: People began to farm more than ten thousand years ago, which let them settle in one place. What farmers produce depends on the soil, the climate and the buyers nearby.
    distractors: [manufacturing, construction, mining]
altitude:
    means: the height of a place, or of something in the air, above sea level
    plain: how high something is above the sea
    example: A plane to Jeddah flies at an altitude of about eleven kilometres above the sea.
    detail: As you climb, the air gets thinner and usually colder. That is why people get out of breath on high mountains, and why snow can lie on peaks near the equator.
    distractors: [latitude, longitude, gradient]
    ambiguous: true
aquaculture:
    means: raising fish or other water life for food
    plain: farming fish in ponds or cages
    example: Raising salmon in sea cages is aquaculture.
    detail: The animals are fed and protected in ponds, tanks or cages until they are big enough to sell. This supplies a lot of food, but their waste can pollute the water.
    distractors: [horticulture, trawling, irrigation]
    variants: [fish farming]
aquifer:
    means: a layer of underground rock or sand that holds water
    plain: rock under the ground that holds water
    example: A village well draws from an aquifer, a bed of soaked sandstone deep below the fields.
    detail: Rain seeps down and fills tiny spaces in the rock, much as water fills a sponge. If people pump it out faster than rain replaces it, wells run dry.
    distractors: [aqueduct, estuary, glacier]
arable:
    means: used for growing crops
    plain: good for growing food plants
    example: Egypt’s arable land, ploughed and sown with wheat and beans, lies mostly along the Nile.
    detail: The best land for crops is fairly flat, with deep soil and enough water. Steep or stony ground is hard to plough, so it is often left for grazing.
    distractors: [pastoral, arid, urban]
archipelago:
    means: a group of islands
    plain: many islands close together
    example: Indonesia’s thousands of islands make up the world’s largest archipelago.
    detail: Some island groups form when volcanoes rise from the sea floor. Others are the tops of hills that were cut off from each other when the sea level rose.
    distractors: [peninsula, isthmus, lagoon]
arid:
    means: very dry
    plain: getting almost no rain
    example: The middle of Arabia is so arid that months pass without a shower.
    detail: Such places usually get less than 250 millimetres of rain in a year. Plants survive there by storing water, growing very long roots or having tiny leaves.
    distractors: [humid, temperate, arable]
atlas:
    means: a book of maps
    plain: a book full of maps
    example: Huda turned the pages of her atlas to find a map of Sudan.
    detail: Some of its pages show borders and cities, while others show mountains, rainfall or population. The index at the back gives the page and position of each place.
    distractors: [globe, almanac, thesaurus]
    ambiguous: true
bay:
    means: a part of the sea where the coast curves inwards
    plain: a curve of sea with land around it
    example: Fishing boats shelter in the bay, where the shore curves in like a horseshoe.
    detail: Many form where waves wear away soft rock faster than the hard rock beside it. The water inside is calmer, so sand settles there and makes beaches.
    distractors: [headland, strait, spit]
    ambiguous: true
biome:
    means: a large region with its own climate, plants and animals
    plain: a huge area with its own plants and animals
    example: Hot desert, with its own weather and wildlife, is one biome, and rainforest is another.
    detail: Temperature and rainfall largely decide what can grow in a region, and the plants decide which animals can live there. The same kind can appear on several continents.
    distractors: [continent, hemisphere, time zone]
birth rate:
    means: the number of babies born each year for every thousand people
    plain: how many babies are born in a year
    example: A town of 10,000 people with 200 new babies a year has a birth rate of 20 per thousand.
    detail: The figure tends to fall as more children survive and more girls finish school. Governments use it to plan how many clinics and classrooms they will need.
    distractors: [death rate, growth rate, infant mortality rate]
canal:
    means: a waterway dug by people for boats or for carrying water
    plain: a long ditch dug for boats or water
    example: Workers dug the canal at Suez so that ships could pass from the Mediterranean to the Red Sea.
    detail: Some are short cuts for ships, and others lead river water to dry fields. Where the land rises, gated sections called locks lift boats from one level to the next.
    distractors: [strait, estuary, tributary]
    ambiguous: true
canopy:
    means: the roof of leaves formed by a forest’s treetops
    plain: the leafy top of a forest
    example: In Borneo, orangutans sleep high in the leafy canopy, where the treetops meet.
    detail: This layer catches most of the sunlight, leaving the forest floor in deep shade. Its fruit, flowers and leaves feed a great many of the forest’s animals.
    distractors: [understorey, forest floor, shrub layer]
    ambiguous: true
carbon footprint:
    means: the amount of greenhouse gas caused by a person or activity
    plain: how much Earth-warming gas you cause
    example: Cycling instead of going by car makes your carbon footprint smaller.
    detail: It includes fuel burned for your travel and electricity, and for making the things you buy. Adding it up shows which changes would help the climate most.
    distractors: [carbon cycle, carbon sink, water footprint]
cardinal direction:
    means: north, south, east or west
    plain: north, south, east or west
    example: 'Each cardinal direction has its own letter on a compass: N, S, E or W.'
    detail: The four are a quarter turn apart, with points such as north-east halfway between them. Most maps put north at the top and show it with an arrow.
    distractors: [intermediate direction, grid reference, contour line]
    variants: [cardinal point]
cartography:
    means: the skill of making maps
    plain: drawing maps
    example: Al-Idrisi showed his skill in cartography with a world map finished in 1154.
    detail: Map makers choose a scale, symbols and what to leave out. Because the Earth is round, every flat map of it stretches some shapes or distances.
    distractors: [photography, calligraphy, demography]
cash crop:
    means: a crop grown to be sold
    plain: a plant that farmers grow to sell
    example: Cotton is a cash crop in Pakistan, where farmers grow it to sell to mills.
    detail: Tea, cocoa and rubber earn money for farmers and their countries. Depending on just one is risky, because a fall in its price can leave families unable to buy food.
    distractors: [subsistence crop, cover crop, crop rotation]
census:
    means: an official count of all the people in a country
    plain: a count of everyone in a country
    example: During the census, officials visit every home in the country to count who lives there.
    detail: Many countries hold one every ten years, asking about age, work and housing. The answers show where new schools, hospitals and roads are needed.
    distractors: [election, referendum, sample]
central business district:
    means: the main area of shops and offices in the middle of a city
    plain: the busy middle of a city
    example: Banks and office towers fill the central business district at the heart of Nairobi.
    detail: Main roads and railways meet here, so it is easy for workers and customers to reach. Land is very costly, which is why the buildings are often tall.
    distractors: [industrial estate, rural-urban fringe, residential district]
climate:
    means: the usual weather of a place over many years
    plain: what the weather is usually like in a place
    example: Year after year the Sahara is hot and dry, because that is its climate.
    detail: It is worked out from about thirty years of weather records. Distance from the equator, height, winds and nearness to the sea all help to shape it.
    distractors: [season, biome, forecast]
coastline:
    means: the edge of the land, where it meets the sea
    plain: the line where land meets sea
    example: Somalia’s coastline, where its land meets the sea, traces a shape like a 7 on the map.
    detail: Its shape keeps changing as waves wear away cliffs and build up beaches. People sometimes defend it with sea walls, large rocks or belts of mangrove trees.
    distractors: [contour line, horizon, watershed]
commercial farming:
    means: running a farm as a business, to sell what it produces
    plain: growing food or keeping animals to make money
    example: Growing thousands of tonnes of wheat for sale in Canada is commercial farming.
    detail: Such farms are often large and concentrate on one or two products. Machines, fertilisers and carefully bred seeds let a few workers produce a great deal.
    distractors: [subsistence farming, organic farming, terrace farming]
    variants: [commercial agriculture]
compass:
    means: a tool with a magnetic needle that shows which way is north
    plain: a tool that points north
    example: On the hike, Idris waited for the needle of his compass to point north.
    detail: The needle swings freely until it lines up with the Earth’s magnetic field. Iron objects or magnets held nearby can pull it the wrong way.
    distractors: [barometer, sundial, wind vane]
    ambiguous: true
confluence:
    means: the place where two rivers meet
    plain: the spot where two rivers join
    example: Khartoum stands at the confluence where the Blue Nile and the White Nile join.
    detail: Below the meeting point, one channel has to carry the water of both rivers. Towns often grew at such places because boats could arrive from several directions.
    distractors: [source, meander, estuary]
conservation:
    means: protecting nature and using it carefully
    plain: looking after nature
    example: Guarding turtle nests on the beaches of Oman is wildlife conservation.
    detail: It includes setting up national parks, limiting hunting and repairing damaged habitats. It matters because a kind of plant or animal that dies out is lost for ever.
    distractors: [consumption, urbanisation, deforestation]
    ambiguous: true
continent:
    means: one of the Earth’s seven great areas of land
    plain: one of the seven biggest pieces of land
    example: Asia is the largest continent of the seven.
    detail: They are usually listed as Asia, Africa, North America, South America, Antarctica, Europe and Australia or Oceania. They ride on huge plates of rock that move a few centimetres each year.
    distractors: [country, hemisphere, peninsula]
continental shelf:
    means: the shallow sea floor round the edge of a continent
    plain: the shallow sea floor next to land
    example: The North Sea is shallow because it lies on Europe’s continental shelf.
    detail: The water here is usually less than 200 metres deep and is rich in sea life. At the outer edge, the floor slopes down to the deep ocean.
    distractors: [continental drift, continental slope, continental divide]
contour line:
    means: a line on a map that joins places of the same height
    plain: a map line that shows how high land is
    example: Every point on the contour line marked 200 is 200 metres above the sea.
    detail: Lines packed close together show a steep slope, and lines far apart show a gentle one. Rings with numbers that rise towards the middle mark a hill.
    distractors: [grid line, line of latitude, line of longitude]
coral reef:
    means: a ridge in the sea built by tiny animals called corals
    plain: a stony wall built by tiny sea animals
    example: Divers in the Red Sea watch clownfish on a coral reef that tiny animals took centuries to build.
    detail: Each tiny animal makes a hard skeleton, and these pile up over thousands of years. Reefs shelter fish and shield coasts from waves, but water that is too warm harms them.
    distractors: [coral bleaching, sandbar, mid-ocean ridge]
crop rotation:
    means: growing different plants in a field in turn to keep its soil healthy
    plain: changing what a field grows each year
    example: Planting maize this year and beans next year in the same field is crop rotation.
    detail: Each crop takes different nutrients, and plants such as beans help to put nitrogen back. The change also starves pests that feed on only one kind of plant.
    distractors: [shifting cultivation, terrace farming, monoculture]
cyclone:
    means: a large storm with winds that circle round a centre of low air pressure
    plain: a huge storm with spinning winds
    example: Families on the coast of Bangladesh move to shelters before the circling winds of a cyclone arrive.
    detail: The tropical kind draws its energy from warm seas and weakens over land. The seawater that it pushes ashore is often more dangerous than the wind.
    distractors: [anticyclone, monsoon, tsunami]
dam:
    means: a wall built across a river to hold back its water
    plain: a wall that holds back a river
    example: The Tarbela dam blocks the Indus and stores its water for Pakistan’s farms.
    detail: Gates let the stored water out when it is needed for fields, homes or electricity. The wall also traps mud that would have enriched farmland further downstream.
    distractors: [levee, canal, aqueduct]
    ambiguous: true
death rate:
    means: the number of deaths in a given time compared with the number of people
    plain: how many people die in a year
    example: If 7 of every 1,000 people die in a year, the death rate is 7 per thousand.
    detail: Clean water, enough food and good medical care bring the figure down. A healthy country can still have a high one if many of its people are old.
    distractors: [birth rate, growth rate, migration rate]
deforestation:
    means: clearing away forests
    plain: cutting down whole forests
    example: Cutting down rainforest to make cattle fields is deforestation.
    detail: Trees are cleared for farms, timber, mines and roads. Animals lose their homes, rain washes the bare soil away, and the carbon stored in the wood escapes into the air.
    distractors: [afforestation, desalination, overgrazing]
delta:
    means: low land built from mud where a river meets the sea
    plain: flat, muddy land at the end of a river
    example: Where it meets the sea, the Nile has dropped its mud to form a fan-shaped delta.
    detail: A river slows as it reaches the sea, drops its mud and splits into smaller channels. The new land is excellent for farming, but it floods easily.
    distractors: [gorge, meander, headland]
    ambiguous: true
desalination:
    means: taking the salt out of seawater
    plain: making salty water fit to drink
    example: Saudi Arabia turns salty seawater into drinking water by desalination.
    detail: Seawater is either heated so that its vapour can be collected, or pushed through very fine filters. Both ways use a lot of energy and leave very salty water behind.
    distractors: [irrigation, chlorination, infiltration]
desert:
    means: a large area of land where very little rain falls and few plants grow
    plain: a very dry land with few plants
    example: Camels cross the desert, where it may not rain all year and hardly anything grows.
    detail: It may be sandy, stony or even icy, since what matters is dryness and not heat. With few clouds to hold in warmth, hot days can be followed by cold nights.
    distractors: [savannah, wetland, oasis]
    ambiguous: true
desertification:
    means: land in a dry region losing its plants and soil and becoming like a desert
    plain: dry land losing its plants and turning bare
    example: Through desertification, some grassy land south of the Sahara has turned to bare sand and dust.
    detail: Once drought or overuse kills the plants, no roots hold the soil, and it blows away. Planting trees and laying lines of stones to trap rain can slow the damage.
    distractors: [desalination, afforestation, urbanisation]
distributary:
    means: a branch that leaves a river and flows away from it
    plain: a stream that splits off from a river
    example: The Hooghly is a distributary that splits off from the Ganges and takes its own way to the sea.
    detail: These branches are common in deltas, where dropped mud blocks the main channel and the water finds new paths. They spread fresh water and silt over a wide area.
    distractors: [tributary, confluence, meander]
drainage basin:
    means: the area of land whose water flows into one river
    plain: all the land that sends rain into one river
    example: Nearly every stream in Uganda ends up feeding the Nile, so the country lies in that river’s drainage basin.
    detail: Its edge is a line of high ground, and every stream inside it heads for the same main river. Pollution in one part can therefore reach people far downstream.
    distractors: [floodplain, water table, river channel]
    variants: [river basin]
drought:
    means: a long time with much less rain than usual
    plain: a long time with too little rain
    example: The rains failed for two years, and the drought shrank the rivers and killed the crops.
    detail: It builds up slowly and can last for months or years. People prepare by storing water, mending leaks and planting crops that can cope with dry soil.
    distractors: [famine, heatwave, monsoon]
dune:
    means: a hill of sand piled up by the wind
    plain: a hill made of sand
    example: Salma climbed a tall dune in the Sahara and slid down its soft sand.
    detail: Grains are blown up the gentle side and tumble down the steep side, so the whole hill creeps along. Grasses with long roots can hold it still.
    distractors: [wadi, oasis, spit]
    variants: [sand dune]
ecotourism:
    means: holidays that aim to protect nature and help local people
    plain: trips that take care of wild places
    example: Staying in a village lodge in Borneo and watching wildlife with a local guide is ecotourism.
    detail: Groups are kept small, and part of what they pay goes towards protecting the area. This gives people a way to earn money from a forest without cutting it down.
    distractors: [mass tourism, business tourism, medical tourism]
elevation:
    means: the height of the ground at a place above sea level
    plain: how high a piece of land is
    example: The top of Mount Everest has an elevation of about 8,849 metres.
    detail: It is measured upwards from the average level of the sea. Maps show it with colours, with contour lines or with a number printed beside a peak.
    distractors: [latitude, longitude, gradient]
    ambiguous: true
emigration:
    means: people leaving their country to live in another
    plain: leaving your own country to live somewhere else
    example: Ireland lost many people through emigration when families sailed away to America in the 1840s.
    detail: People leave to find work, to study or to be safe. Their home country may lose skilled workers, but it often gains from the money they send back.
    distractors: [immigration, urbanisation, commuting]
equator:
    means: an imaginary line round the Earth, halfway between the North Pole and the South Pole
    plain: a made-up line round the middle of the Earth
    example: The equator runs through Kenya, dividing it between the northern and southern halves of the world.
    detail: It lies at zero degrees latitude and is about 40,000 kilometres long. Places on it have roughly twelve hours of daylight on every day of the year.
    distractors: [prime meridian, Tropic of Cancer, Arctic Circle]
estuary:
    means: the wide part of a river where it meets the sea’s tides
    plain: a river’s wide end, where sea water comes in
    example: The Thames widens into an estuary, where salty tides mix with its fresh water.
    detail: Fresh and salty water mix here, and mudflats appear at low tide. The sheltered water suits ports, young fish and wading birds that search the mud for food.
    distractors: [tributary, confluence, source]
ethnic group:
    means: people who share the same ancestry, customs and often language
    plain: people with the same roots and way of life
    example: The Hausa are an ethnic group in West Africa with their own language, customs and history.
    detail: Most countries are home to several, and one may be spread across many borders. Members pass on their food, dress and stories from parents to children.
    distractors: [age group, social class, pressure group]
famine:
    means: a severe lack of food for many people
    plain: a time when many people have too little food
    example: About a million people died in Ireland’s famine of the 1840s, when the potatoes rotted and left little to eat.
    detail: Failed harvests can start one, but war, poverty and bad government often make it far worse. Early warnings, food stores and quick help can save many lives.
    distractors: [drought, epidemic, flood]
fertiliser:
    means: something added to soil to help plants grow
    plain: plant food that is put on soil
    example: Yusuf mixes fertiliser into the soil so that his tomato plants grow strong.
    detail: It replaces nutrients, such as nitrogen, that crops take from the ground. It may be manure or be made in factories, and using too much can pollute rivers.
    distractors: [pesticide, herbicide, fungicide]
fishery:
    means: a place or business where fish are caught or raised
    plain: a place where people catch or farm fish
    example: Thousands of boat crews catch sardines in the fishery off Morocco.
    detail: It may be at sea or inland, on lakes and rivers. Rules about net sizes, seasons and catches help to leave enough fish for future years.
    distractors: [plantation, ranch, quarry]
floodplain:
    means: flat land beside a river that sometimes floods
    plain: flat land that a river can spill over
    example: When the Jamuna river overflows, water spreads across the level rice fields of its floodplain.
    detail: Each time the river overflows, it leaves a thin layer of fine mud that enriches the soil. This attracts farmers, although their homes are then at risk.
    distractors: [plateau, watershed, flood barrier]
    variants: [flood plain]
fold mountain:
    means: a high peak formed where moving plates squeeze layers of rock upwards
    plain: a peak made when rock is squeezed up
    example: Everest is a fold mountain, raised as India pushed into Asia and crumpled the rock layers.
    detail: Rock layers buckle over millions of years, like a rug pushed against a wall. Some of them once lay under the sea, so fossil shells are found near the summits.
    distractors: [block mountain, volcanic mountain, dome mountain]
food security:
    means: everyone always being able to get enough safe, healthy things to eat
    plain: always having enough to eat
    example: Storing grain improves a village’s food security, so that nobody goes hungry in a bad year.
    detail: Growing enough is only part of it, because people must also be able to reach markets and afford the prices. Drought, war and waste all put it at risk.
    distractors: [food miles, food chain, water security]
fossil fuel:
    means: coal, oil or gas, formed from living things that died millions of years ago
    plain: coal, oil or gas from under the ground
    example: Coal is a fossil fuel made from ancient plants.
    detail: Buried remains were slowly changed by heat and pressure deep underground. Burning them gives useful energy, but it also releases carbon dioxide, which warms the planet.
    distractors: [biofuel, nuclear fuel, hydrogen fuel]
geothermal:
    means: using heat from inside the Earth
    plain: using heat from deep under the ground
    example: In Iceland, geothermal energy from hot rocks deep underground warms most homes.
    detail: Wells bring up water or steam heated by hot rocks, to warm buildings or make electricity. This works day and night, and is easiest in places near volcanoes.
    distractors: [hydroelectric, solar, tidal]
glacier:
    means: a huge, slowly moving mass of ice on land
    plain: a huge, slow river of ice
    example: The Baltoro glacier in Pakistan is a river of ice that creeps down its valley.
    detail: It forms where more snow falls than melts, so that old layers are pressed into ice. In summer its meltwater feeds rivers such as the Indus.
    distractors: [iceberg, avalanche, ice floe]
gorge:
    means: a deep, narrow cut in the land with steep, rocky sides
    plain: a deep, narrow gap between rock walls
    example: In Morocco’s Todra gorge, walkers pass between towering cliffs only ten metres apart.
    detail: Most are cut by rivers wearing down through hard rock over a very long time. One can also be left behind as a waterfall slowly moves back upstream.
    distractors: [plateau, ridge, floodplain]
    variants: [canyon]
grassland:
    means: a wide, open area where low plants suitable for grazing grow, with hardly any trees
    plain: wide, open land where herds can feed
    example: Horses graze on the treeless green grassland that stretches for hundreds of kilometres across Kazakhstan.
    detail: It is found where there is too much rain for desert but too little for forest. In different regions it is called steppe, prairie or pampas, and much now grows wheat.
    distractors: [woodland, desert, rainforest]
grid reference:
    means: numbers that give the position of a place on a map
    plain: numbers that help you find a map square
    example: On our map, the school is in the square with grid reference 2347.
    detail: Read the number along the bottom of the map first, then the number up the side. Four figures name a square, and six figures pick out a spot inside it.
    distractors: [map scale, spot height, map key]
groundwater:
    means: water held under the ground in soil and rock
    plain: water that lies under the ground
    example: Rain sinks deep into soil and rock and becomes the groundwater that fills our wells.
    detail: It begins as rain or melted snow that soaks downwards, and it may come out again at springs. Billions of people depend on it for drinking and farming.
    distractors: [surface water, seawater, meltwater]
gulf:
    means: a very large arm of the sea that reaches far into the land
    plain: a big arm of sea reaching into land
    example: The port of Aqaba lies at the tip of a long gulf, where the Red Sea reaches far inland.
    detail: It is usually larger than a bay and often has a narrower entrance. Its sheltered waters make good sites for ports, and bring ships closer to inland cities.
    distractors: [strait, peninsula, cape]
    ambiguous: true
harbour:
    means: a sheltered place where ships can stop safely
    plain: a safe place for boats to stay
    example: Safe from the waves, wooden dhows tie up in the harbour at Zanzibar.
    detail: Some are protected by the natural shape of the coast, and others by walls built out into the sea. Deep ones can take big ships and often grow into trading cities.
    distractors: [headland, reef, strait]
    ambiguous: true
headland:
    means: a piece of high land that sticks out into the sea
    plain: high land that pokes out into the sea
    example: The lighthouse stands on a high, rocky headland that juts out between two bays.
    detail: It is left behind when waves wear away softer rock on either side. Over time the sea cuts caves, arches and pillars into the harder rock too.
    distractors: [bay, lagoon, beach]
hemisphere:
    means: half of the Earth, or half of any ball shape
    plain: one half of the Earth
    example: Australia lies south of the equator, in the southern hemisphere.
    detail: The equator splits the globe into northern and southern halves. Their seasons are opposite, so it is summer in South Africa when it is winter in Britain.
    distractors: [continent, equator, atmosphere]
    ambiguous: true
Human Development Index:
    means: a score that compares countries by health, education and income
    plain: a score for how well a country’s people live
    example: Norway’s long lives, good schooling and high incomes put it near the top of the Human Development Index.
    detail: The United Nations gives each country a number between 0 and 1. It says more than income alone, but as an average it can hide gaps between rich and poor.
    distractors: [Consumer Price Index, Gross National Income, Global Peace Index]
    variants: [HDI]
hydraulic action:
    means: the force of moving water breaking rock by squeezing air into its cracks
    plain: water hitting rock so hard that it breaks
    example: Storm waves force air into the cracks of a cliff and burst it apart by hydraulic action.
    detail: Trapped air is squashed with each blow and then bursts out again, widening the gap. Over time this opens caves in cliffs and undercuts the banks of rivers.
    distractors: [abrasion, attrition, longshore drift]
hydroelectric:
    means: making electricity from moving water
    plain: making power from flowing water
    example: Nile water rushing through the Aswan High Dam spins the turbines of a hydroelectric power station.
    detail: Falling water spins turbines, which turn generators without burning any fuel. However, the lake behind a large dam can cover villages and farmland, and the wall blocks fish.
    distractors: [geothermal, solar, nuclear]
    variants: [hydroelectricity, hydropower]
immigration:
    means: people coming into a country to live
    plain: moving into a new country to live
    example: Through immigration, Canada has gained families who arrived from all over the world to settle there.
    detail: Newcomers bring skills, languages and customs, and they need homes, schools and jobs. Each country makes its own rules about who may come and stay.
    distractors: [emigration, tourism, commuting]
infiltration:
    means: water soaking into the ground
    plain: rain sinking into the soil
    example: A puddle on sand soon sinks away because of infiltration.
    detail: It is quick in loose, sandy soil and slow in clay or frozen ground. Concrete stops it almost completely, which is one reason why city streets flood.
    distractors: [evaporation, interception, transpiration]
    ambiguous: true
infrastructure:
    means: the basic things a place needs, such as roads, pipes and power lines
    plain: the roads, pipes and wires a place needs
    example: Bridges, water pipes and power cables are all part of your town’s infrastructure.
    detail: Homes, hospitals and businesses all rely on transport, water, power and communications. These cost a lot to build and repair, so governments often pay for them with taxes.
    distractors: [industry, land use, agriculture]
    ambiguous: true
irrigation:
    means: bringing water to fields to help crops grow
    plain: watering fields when there is too little rain
    example: Farmers in Egypt use irrigation channels to water their fields from the Nile.
    detail: Water can be led along ditches, sprayed from sprinklers or dripped beside each plant. Dripping wastes the least, because very little is lost to the air.
    distractors: [drainage, infiltration, desalination]
isthmus:
    means: a narrow strip of land that joins two larger ones
    plain: a thin strip of land between two seas
    example: The narrow isthmus of Panama links North America with South America.
    detail: It acts as a bridge for people and animals, but as a barrier to ships. Canals are sometimes dug across one to save a very long voyage.
    distractors: [strait, peninsula, archipelago]
land use:
    means: what people do with an area of ground, such as farming or housing
    plain: what people do with a piece of ground
    example: Our class mapped land use near the school, colouring shops red, homes brown and farms green.
    detail: Homes, farms, factories and wildlife all compete for the same space. Planners make rules about what may go where, such as keeping heavy industry away from houses.
    distractors: [landform, landfill, land value]
landform:
    means: any natural feature of the Earth’s surface
    plain: a natural shape in the ground, like a hill
    example: A cliff is one kind of landform shaped by nature, and hills and valleys are others.
    detail: Some are pushed up by volcanoes or moving plates. Others are carved out or built up by rivers, waves, wind and ice, usually over thousands of years.
    distractors: [land use, landfill, biome]
landlocked:
    means: having no coast
    plain: not touching the sea anywhere
    example: Afghanistan is landlocked, so its goods must cross another country to reach a seaport.
    detail: More than forty countries have no shore on the open sea. Trade usually costs them more, so good roads and friendly relations with their neighbours matter greatly.
    distractors: [coastal, low-lying, mountainous]
landslide:
    means: a mass of rock and soil sliding down a slope
    plain: earth and rocks slipping down a hill
    example: After days of rain, the hillside gave way and a landslide buried the road in mud and boulders.
    detail: Heavy rain or an earthquake can loosen a steep slope until gravity pulls it down. Tree roots help to hold soil, so clearing hillsides raises the danger.
    distractors: [earthquake, sinkhole, flash flood]
    ambiguous: true
latitude:
    means: how far north or south of the equator a place is
    plain: how far north or south a place is
    example: The North Pole has a latitude of 90 degrees north.
    detail: It runs from 0 degrees at the equator to 90 at each pole. Places with higher numbers are usually colder, because sunlight reaches them at a lower angle.
    distractors: [longitude, altitude, elevation]
levee:
    means: a raised bank along the side of a river
    plain: a high bank that keeps a river in
    example: A long levee of piled earth runs beside the Mississippi to keep floods out of New Orleans.
    detail: Natural ones build up because floodwater drops its heaviest sand right beside the channel. People also build them, or make them higher, to protect homes and fields.
    distractors: [weir, delta, meander]
life expectancy:
    means: how many years people can expect to live, on average
    plain: how long people usually live
    example: In Japan, life expectancy is more than eighty years.
    detail: It rises when people have clean water, good food, vaccines and doctors. It is an average for a whole group, so it cannot tell how long one person will live.
    distractors: [birth rate, quality of life, standard of living]
livestock:
    means: animals kept on a farm for food, wool or work
    plain: farm animals
    example: A Somali herder’s livestock may include camels, goats and sheep.
    detail: These animals give milk, meat, leather and manure, and some pull ploughs. For many families a herd is also their savings, to be sold in hard times.
    distractors: [wildlife, fodder, crops]
longitude:
    means: how far east or west a place is from a line through Greenwich, London
    plain: how far east or west a place is
    example: Makkah has a longitude of about 40 degrees east.
    detail: Its lines run from pole to pole and are numbered up to 180 degrees each way. The Earth turns through 15 degrees every hour, so sunrise comes earlier further east.
    distractors: [latitude, altitude, elevation]
longshore drift:
    means: waves moving sand and stones along a coast
    plain: waves pushing sand along a beach
    example: Waves arriving at a slant carry pebbles further and further along the beach by longshore drift.
    detail: Waves push pebbles up the beach at a slant, and the water then drags them straight back down. Repeating this zigzag carries them a long way along the shore.
    distractors: [continental drift, hydraulic action, coastal erosion]
mangrove:
    means: a tree that grows in salty water along warm, muddy coasts
    plain: a tree that grows in salty sea mud
    example: In Bangladesh, crabs hide among the roots of a mangrove standing in salty seaside mud.
    detail: Its tangled roots trap mud and give young fish a safe place to grow. A thick belt of these trees weakens storm waves before they reach villages.
    distractors: [baobab, acacia, cedar]
map key:
    means: a list that explains the symbols and colours used to show places
    plain: a box that tells what each sign means
    example: The map key shows that a blue line stands for a river.
    detail: Small symbols save space where written labels would not fit. They differ from one map to another, so it is wise to check their meanings before you start.
    distractors: [map scale, map grid, map title]
    variants: [map legend]
map scale:
    means: the link between a distance on paper and the real distance on the ground
    plain: how much smaller a drawing is than the place
    example: If the map scale is 1 centimetre to 1 kilometre, towns drawn 5 centimetres apart are 5 kilometres apart.
    detail: It can be given in words, as a marked bar or as a ratio such as 1:50,000. The more ground a page covers, the less detail it can show.
    distractors: [map key, map grid, map title]
meander:
    means: a big bend in a river
    plain: a wide curve in a river
    example: The Thames loops round a great U-shaped meander at the Isle of Dogs in London.
    detail: Fast water wears away the outer bank, while slow water drops sand on the inner one. The curve therefore grows and shifts across the valley over time.
    distractors: [tributary, confluence, delta]
    ambiguous: true
megacity:
    means: a city with more than ten million people
    plain: a city with over ten million people
    example: With well over ten million people, Cairo counts as a megacity.
    detail: Such places grow as people arrive looking for work, and most of them are in Asia. Providing enough housing, clean water and transport is a huge task.
    distractors: [capital city, inner city, city-state]
migration:
    means: people or animals moving from one place to another to live
    plain: moving to live in another place
    example: A family moving from a village to a city for work is an example of migration.
    detail: It can be within one country or between countries, and for a season or for life. Some people choose to move, while others are forced to by war or disaster.
    distractors: [tourism, commuting, hibernation]
mining:
    means: digging coal, metals or other useful minerals out of the ground
    plain: digging useful rocks out of the ground
    example: In Zambia, copper mining brings ore up from tunnels deep underground.
    detail: Deposits near the surface are dug from open pits, and deep ones are reached by shafts and tunnels. The work can be dangerous, and its waste may pollute rivers.
    distractors: [forestry, smelting, farming]
    ambiguous: true
monsoon:
    means: a seasonal wind that brings a time of heavy rain
    plain: a wind that brings the rainy season
    example: Each June the wind turns, and the monsoon brings Bangladesh months of heavy rain.
    detail: In summer the land heats faster than the sea, drawing in damp ocean air that brings rain. In winter the wind turns round and blows from the land.
    distractors: [cyclone, jet stream, sea breeze]
mountain range:
    means: a long line of high peaks joined together
    plain: a row of very high hills
    example: The Karakoram is a mountain range whose peaks, including K2, stretch for about 500 kilometres.
    detail: Such chains affect the weather by forcing air to rise and drop rain or snow. Many great rivers begin in them, and they often mark borders between countries.
    distractors: [mountain pass, mountain summit, plateau]
natural hazard:
    means: a natural event that could harm people or property
    plain: a danger from nature, like a big storm
    example: A flood is a natural hazard that puts riverside homes in danger.
    detail: Some come from inside the Earth, such as earthquakes, and others from the weather, such as cyclones. Warnings, strong buildings and practice drills reduce the harm they do.
    distractors: [natural resource, natural increase, natural habitat]
natural resource:
    means: something from nature that people use
    plain: a useful thing that we get from nature
    example: Timber is a natural resource that people take from forests to build homes.
    detail: Some, such as forests and fish, can replace themselves if they are used with care. Others, such as oil and copper, exist in limited amounts and are spread unevenly.
    distractors: [natural hazard, natural increase, natural selection]
nomad:
    means: a person who moves from place to place instead of settling
    plain: someone who keeps moving home from place to place
    example: A nomad in Mongolia packs up his felt tent when the herd needs fresh grass.
    detail: Many are herders in lands too dry or cold for crops. They usually follow well-known routes with the seasons, which gives each pasture time to grow back.
    distractors: [settler, commuter, tourist]
non-renewable:
    means: not replaced once it has been used
    plain: gone for good once it is used up
    example: 'Coal is non-renewable: once we have burned it all, there will be no more.'
    detail: Oil, natural gas and metal ores form far more slowly than people take them out. Using less and recycling metals make the remaining supplies last longer.
    distractors: [renewable, sustainable, non-biodegradable]
    variants: [nonrenewable]
oasis:
    means: a place in a desert with water and plants
    plain: a green spot with water in a desert
    example: Date palms grow around the springs of Siwa, an oasis in Egypt’s desert.
    detail: It forms where underground water reaches the surface or can be drawn from wells. Desert trade routes ran from one to the next, so that caravans could drink and rest.
    distractors: [dune, mirage, salt flat]
ocean current:
    means: a steady flow of seawater in one direction
    plain: water that flows like a river through the sea
    example: The Gulf Stream is an ocean current that carries warm water across the Atlantic.
    detail: Winds, and differences in temperature and saltiness, keep the water moving. These flows carry heat around the planet, making some coasts milder and others cooler and drier.
    distractors: [ocean trench, ocean ridge, ocean basin]
overfishing:
    means: catching fish faster than they can breed
    plain: taking too many fish from the water
    example: Boats off Newfoundland took so many cod that too few were left to breed, a famous case of overfishing.
    detail: When too few adults are left to lay eggs, each year’s catch gets smaller. Catch limits, protected areas and nets with larger holes give fish a chance to recover.
    distractors: [overgrazing, fish farming, sustainable fishing]
overgrazing:
    means: letting animals eat so much grass that it cannot grow back
    plain: letting animals eat the land bare
    example: Too many goats nibbled the hillside, and this overgrazing left it bare for good.
    detail: Plants that are bitten down again and again die, and hooves pack the soil hard. Moving herds between fields gives the grass time to recover.
    distractors: [overfishing, overcultivation, deforestation]
oxbow lake:
    means: a curved lake left when a river bend is cut off
    plain: a curved pool that was once a river bend
    example: Lake Chicot, once a loop of the Mississippi, is now an oxbow lake.
    detail: During a flood, the river breaks through the narrow neck of a loop and takes the shorter path. Mud then seals off both ends of the old channel.
    distractors: [crater lake, ribbon lake, salt lake]
pastoral farming:
    means: keeping grazing animals instead of growing crops
    plain: keeping herds that eat grass
    example: Raising sheep on the hills of New Zealand is pastoral farming.
    detail: It suits land that is too steep, cold or dry to plough. Some herders stay on one fenced farm, while others move with their animals as the seasons change.
    distractors: [arable farming, mixed farming, terrace farming]
    variants: [pastoralism]
peninsula:
    means: land with water on nearly all sides
    plain: land with sea almost all the way round
    example: Arabia is a peninsula, with sea to its west, south and east.
    detail: Unlike an island, it stays joined to a larger piece of land. With so much coast, its people have often lived by fishing and sea trade.
    distractors: [island, isthmus, plateau]
permafrost:
    means: ground that stays frozen for at least two years in a row
    plain: ground that stays frozen all year
    example: Dig down in northern Siberia and you hit permafrost, soil that has not thawed for thousands of years.
    detail: Only a thin layer of soil above it softens in summer. When the deeper ground thaws, roads buckle and old plant remains rot, releasing greenhouse gases.
    distractors: [glacier, ice sheet, hoar frost]
pesticide:
    means: a chemical used to kill insects or other living things that harm crops
    plain: a spray that kills bugs on farm plants
    example: The farmer sprayed pesticide to stop locusts from eating his millet.
    detail: Different kinds act against insects, weeds or moulds, and they can save a harvest. Used carelessly, they also harm bees, river life and the people who spray them.
    distractors: [fertiliser, compost, preservative]
plankton:
    means: tiny living things that drift in water
    plain: tiny living things that float in the sea
    example: The huge whale shark feeds by straining tiny, drifting plankton from the sea.
    detail: Some kinds make food from sunlight as plants do, and others are little animals that eat them. Most ocean food chains begin here, and much of our oxygen was made here.
    distractors: [coral, kelp, sediment]
plantation:
    means: a very large farm that grows one crop, usually in a hot country
    plain: a huge farm with one kind of plant
    example: On a huge plantation in Kenya, nothing but tea bushes grows as far as you can see.
    detail: Rubber, sugar cane, bananas and oil palms are often grown this way for export. In colonial times, many such estates were worked by enslaved or badly paid people.
    distractors: [ranch, smallholding, allotment]
    ambiguous: true
plateau:
    means: a large area of high, flat land
    plain: high land with a flat top
    example: Yaks graze on the wide, level plateau of Tibet, more than 4,000 metres above the sea.
    detail: It can form when a wide block of land is pushed upwards, or when layers of lava pile up. Rivers often cut deep gorges into its edges.
    distractors: [valley, peak, floodplain]
    ambiguous: true
pollution:
    means: harmful things getting into the air, water or land
    plain: dirt and waste spoiling air, water or land
    example: Traffic fumes in the air and oil spilt in a river are both kinds of pollution.
    detail: Much of it comes from burning fuel, dumping rubbish and releasing sewage or chemicals. Wind and rivers spread it, so it can make people ill far from where it began.
    distractors: [erosion, conservation, deforestation]
population:
    means: all the people who live in a place, or their number
    plain: all the people living in a place
    example: Indonesia has a population of more than 270 million.
    detail: The number rises with births and new arrivals, and falls with deaths and departures. For the whole world, it passed eight billion in the early 2020s.
    distractors: [settlement, generation, migration]
    ambiguous: true
population density:
    means: how many people live in each unit of area
    plain: how crowded a place is
    example: With 500 people on 2 square kilometres, the population density is 250 per square kilometre.
    detail: It is found by dividing the number of people by the area of land. Fertile plains and coasts tend to be crowded, while deserts and high mountains are nearly empty.
    distractors: [population growth, population pyramid, population structure]
population pyramid:
    means: a graph that shows how many males and females of each age a place has
    plain: a chart of how many are young and old
    example: The bottom bars of Niger’s population pyramid are very wide because the country has so many children.
    detail: Bars are stacked from the youngest group up to the oldest, with males on one side and females on the other. The shape shows whether more schools or more care homes will be needed.
    distractors: [population density, climate graph, population distribution]
prevailing wind:
    means: the flow of air from the direction that is most common in a place
    plain: the way the air most often blows
    example: Britain’s prevailing wind is south-westerly, since it blows from there more often than from anywhere else.
    detail: Air that has crossed an ocean tends to bring rain, and air that has crossed a continent tends to be dry. Airport runways are lined up with it to help planes take off.
    distractors: [crosswind, whirlwind, headwind]
prime meridian:
    means: the line of zero longitude, which passes through Greenwich in London
    plain: the map line where east and west begin
    example: At Greenwich you can stand with one foot on each side of the prime meridian.
    detail: Nature gives no starting line for measuring east and west, so people had to pick one. Countries meeting in Washington in 1884 chose the line through Greenwich.
    distractors: [equator, International Date Line, Tropic of Cancer]
pull factor:
    means: something good that attracts people to move to a place
    plain: a good thing that draws people somewhere new
    example: Well-paid work is a pull factor that brings people to Dubai.
    detail: Jobs, safety, good schools and relatives who have already moved are common attractions. People act on what they have heard, so the real place may not match their hopes.
    distractors: [push factor, birth rate, natural increase]
push factor:
    means: a problem that makes people want to leave where they live
    plain: a bad thing that makes people move away
    example: The drying up of the village wells was the push factor that made Musa’s family leave.
    detail: War, hunger, floods and lack of work all drive people from their homes. Usually several problems add up, and the poorest may be unable to afford the journey.
    distractors: [pull factor, birth rate, natural increase]
rain shadow:
    means: a dry area on the side of mountains that is sheltered from wet winds
    plain: dry land behind high hills
    example: The Himalayas block wet winds from the south, leaving Tibet dry in their rain shadow.
    detail: Damp air cools as it climbs a mountain and drops its water on the near side. It then sinks and warms on the far side, so few clouds form there.
    distractors: [rainforest, windward slope, floodplain]
rainforest:
    means: a thick forest where a lot of rain falls
    plain: a very wet place full of tall trees
    example: In the Amazon rainforest, tall trees crowd together and heavy showers fall most days.
    detail: Tropical ones grow in layers, from the dark floor up to giant trees above the canopy. They are home to more kinds of plants and animals than any other land habitat.
    distractors: [boreal forest, dry forest, rain shadow]
recycling:
    means: turning used materials into new things
    plain: making new things from old ones
    example: Melting empty drink cans to make new ones is recycling.
    detail: Paper, glass, metal and some plastics are collected, sorted and processed for use again. This saves raw materials and often energy, and leaves less rubbish to be buried.
    distractors: [reducing, landfill, incineration]
refugee:
    means: a person who has had to leave their country to be safe
    plain: someone who leaves their country to escape danger
    example: Amal became a refugee when war forced her family across the border.
    detail: People flee from war or cruel treatment, often leaving nearly everything behind. International law says that they must not be sent back to a place where their lives are threatened.
    distractors: [tourist, nomad, economic migrant]
renewable:
    means: naturally replaced, so that it need not run out
    plain: naturally replaced after we use it
    example: 'Wind is a renewable source of energy: however much we use today, it will never run out.'
    detail: Sunlight, wind and flowing water keep coming however much we use them. Forests and fish also replace themselves, but only if they are given enough time.
    distractors: [non-renewable, recyclable, finite]
reservoir:
    means: a lake or other place where water is stored
    plain: a lake that stores water for people
    example: Lake Nasser is a reservoir that stores water for Egypt behind the Aswan High Dam.
    detail: Most are made by building a dam across a valley. They fill in wet months and supply homes and farms in dry ones, and they can also hold back floods.
    distractors: [estuary, delta, strait]
    ambiguous: true
river mouth:
    means: the place where a stream of any size ends by entering a sea or lake
    plain: the spot where flowing water reaches the sea
    example: The Indus ends its journey at the river mouth, where it empties into the Arabian Sea.
    detail: The water slows here and drops much of the mud it carries. That mud may build a delta, or strong tides may sweep it away and keep the channel open.
    distractors: [river source, river bed, river bank]
runoff:
    means: rainwater that flows over the ground instead of soaking in
    plain: rain that flows away over the ground
    example: Rain cannot soak into the playground, so the runoff streams across it and into the drains.
    detail: There is more of it where the ground is steep, paved or already soaked. It makes rivers rise quickly, and it can wash soil and chemicals into them.
    distractors: [groundwater, infiltration, throughflow]
    variants: [run-off]
rural:
    means: to do with the countryside
    plain: in the country, away from big towns
    example: Grandmother lives in a rural area, with rice fields all around her village.
    detail: In such areas homes are spread out, and many people work in farming, forestry or fishing. There is more open space, but schools and hospitals may be far away.
    distractors: [urban, suburban, coastal]
sanitation:
    means: safe toilets and ways of removing dirty water and waste
    plain: clean toilets and drains that take waste away
    example: Flushing toilets and covered sewers gave the village school proper sanitation.
    detail: Keeping human waste away from drinking water stops diseases such as cholera from spreading. It is among the most effective ways to protect the health of young children.
    distractors: [irrigation, desalination, vaccination]
savannah:
    means: warm grassland with scattered trees
    plain: hot, grassy land with a few trees
    example: Zebras graze on Tanzania’s hot savannah, where a few acacia trees dot the grass.
    detail: It has a wet season, when grass shoots up, and a long dry season, when fires are common. Great herds travel across it in search of water and grazing.
    distractors: [tundra, rainforest, taiga]
    variants: [savanna]
sea level:
    means: the average height of the ocean’s surface
    plain: how high the top of the ocean is
    example: Most land in the Maldives is less than two metres above sea level, barely higher than the waves.
    detail: Heights on maps are measured from it. It is rising as ice on land melts and warming water expands, which puts low coasts and islands at risk.
    distractors: [seabed, sea current, water table]
settlement:
    means: a place where people live, such as a village or town
    plain: a place where people have built homes
    example: Ten houses and a mosque beside a well make a small settlement.
    detail: They range in size from tiny hamlets to huge cities. Most began where there was fresh water, good soil, a river crossing or a site that was easy to defend.
    distractors: [landform, biome, border]
    ambiguous: true
shifting cultivation:
    means: farming a cleared patch of forest for a few years and then moving to another
    plain: farming one patch, then moving to a new one
    example: Some Amazon families grow cassava by shifting cultivation, clearing a new plot every few years.
    detail: Ash from the burned plants feeds the soil for a short time. The method can continue for centuries if each patch is left long enough for the forest to return.
    distractors: [crop rotation, terrace farming, intensive cultivation]
silt:
    means: fine bits of soil and rock carried and dropped by water
    plain: fine mud left by a river
    example: When the Nile flooded, it left a layer of fine, dark silt on the fields of ancient Egypt.
    detail: Its grains are smaller than sand but larger than clay. It makes rich farmland that holds water well, although it can also clog canals and harbours.
    distractors: [gravel, peat, bedrock]
slum:
    means: a crowded part of a city with poor housing and few services
    plain: a crowded area of very poor homes
    example: In a crowded city slum, a hundred families living in shacks may have to share one tap.
    detail: Such areas grow when people arrive faster than affordable homes are built. Residents often run many small businesses, and piped water, drains and secure rights to land improve their lives.
    distractors: [suburb, hamlet, green belt]
    variants: [shanty town, informal settlement]
smog:
    means: a dirty haze that hangs over a city, caused by smoke and fumes
    plain: thick, dirty air over a city
    example: In winter, traffic fumes mix with fog to form a brown smog over Lahore.
    detail: It builds up when still air traps fumes from traffic, factories and fires near the ground. Breathing it harms the lungs, especially those of children and older people.
    distractors: [mist, acid rain, dew]
soil erosion:
    means: the top layer of earth being washed or blown away
    plain: wind or rain carrying good earth away
    example: Muddy water pouring off a bare field after a storm is a sign of soil erosion.
    detail: A few centimetres of good earth can take centuries to form but be lost in one season. Hedges, plant cover and ploughing across a slope all help to keep it.
    distractors: [soil compaction, soil formation, soil pollution]
solar energy:
    means: energy from sunlight
    plain: power that comes from the sun
    example: On bright days, panels on our roof turn solar energy into electricity.
    detail: Some panels make electricity, while others heat water directly. They give off no smoke, but they need daylight, so batteries are often used to store power for the night.
    distractors: [wind energy, geothermal energy, tidal energy]
    variants: [solar power]
spit:
    means: a long ridge of sand or pebbles that grows out from a coast
    plain: a long finger of sand in the sea
    example: Spurn in England is a spit, a thin finger of sand reaching five kilometres out from the shore.
    detail: Waves carry sand along the shore and drop it where the coast suddenly turns. The tip often curves, and salt marsh grows in the calm water behind.
    distractors: [stack, arch, cliff]
    ambiguous: true
strait:
    means: a narrow strip of sea that joins two larger areas of water
    plain: a thin strip of sea between two lands
    example: The narrow strait of Gibraltar links the Atlantic with the Mediterranean.
    detail: Ships crowd through these gaps because the way round is much longer, or there is none. Ports beside them, such as Singapore and Istanbul, grew rich on trade.
    distractors: [isthmus, gulf, bay]
subsistence farming:
    means: growing just enough food for your own family
    plain: growing food only for your own family
    example: A family that eats all the maize and beans from its small plot lives by subsistence farming.
    detail: The plots are usually small and are worked by hand or with animals. Little is left over to sell or store, so one bad harvest can mean hunger.
    distractors: [commercial farming, intensive farming, organic farming]
suburb:
    means: an area of homes at the edge of a city
    plain: a part with homes at a city’s edge
    example: Bilal lives in a quiet suburb on the outskirts of London, a long train ride from the centre.
    detail: Land is usually cheaper away from the centre, so homes there often have more space. These areas spread quickly once trains and cars let people travel further to work.
    distractors: [inner city, city centre, hamlet]
sustainability:
    means: meeting today’s needs without spoiling things for people in the future
    plain: using things carefully so there is enough for later
    example: Planting a new tree for each one cut down, so that our grandchildren have forests too, is a step towards sustainability.
    detail: 'It has three sides: caring for nature, treating people fairly and earning a living. A plan that ignores any one of them is unlikely to last.'
    distractors: [productivity, globalisation, consumption]
sustainable:
    means: able to carry on without using things up or harming the future
    plain: able to keep going without harming nature
    example: Fishing is sustainable when enough fish are left to breed, so that it can go on for ever.
    detail: The test is whether nature can replace what is taken and cope with the waste. Taking water from a well no faster than rain refills it passes that test.
    distractors: [profitable, disposable, intensive]
temperate:
    means: neither very hot nor very cold
    plain: not too hot and not too cold
    example: New Zealand has a temperate climate, with mild summers and mild winters.
    detail: These regions lie between the tropics and the polar circles, and most have four seasons. Many of their trees drop their leaves in autumn and grow new ones in spring.
    distractors: [tropical, polar, arid]
terrace farming:
    means: growing crops on flat steps cut into a hillside
    plain: growing food on steps cut into a hill
    example: In Yemen, terrace farming turns steep mountainsides into giant staircases of coffee fields.
    detail: Low walls hold each level in place, so rain soaks in instead of rushing away with the soil. Building and repairing the walls takes a great deal of work.
    distractors: [pastoral farming, mixed farming, factory farming]
    variants: [terracing]
terrain:
    means: the kind of ground in an area, such as rocky, sandy or marshy
    plain: what the ground is like
    example: Mules cope better than trucks with the steep, rocky terrain underfoot in the Atlas Mountains.
    detail: Ground may be flat, steep, sandy, stony or marshy. This affects how fast people can travel, and how much it costs to build a road or railway.
    distractors: [climate, altitude, territory]
time zone:
    means: an area where all the clocks show the same time
    plain: a part of the world sharing one clock time
    example: Jakarta is in a different time zone from Makkah, so its clocks are four hours ahead.
    detail: As the Earth spins, midday reaches different places at different moments. Countries set their clocks to suit their daylight, and very wide countries often use several settings.
    distractors: [climate zone, timeline, time lag]
topography:
    means: the pattern of heights and slopes across an area, as a map shows it
    plain: the ups and downs of the land
    example: A clay model of our valley shows its topography, with every hill and hollow.
    detail: Maps show it with contour lines and shading. Engineers study it before they build, because it decides where water will flow and where roads can go.
    distractors: [cartography, demography, vegetation]
tourism:
    means: travelling for pleasure, and the business of serving visitors
    plain: people visiting places on holiday
    example: Holidaymakers flock to the Maldives, so tourism gives many people there jobs in hotels.
    detail: Visitors spend money on rooms, meals and guides, which creates work. Too many of them can push up prices, use up water and damage the places they came to see.
    distractors: [migration, commuting, manufacturing]
trawling:
    means: fishing by pulling a large net behind a boat
    plain: dragging a big net to catch fish
    example: The boat spent the night trawling for mackerel, dragging its huge net behind it.
    detail: The net may be towed through open water or along the seabed. It catches a great deal at once, but it also traps unwanted animals and can damage the sea floor.
    distractors: [angling, whaling, aquaculture]
tributary:
    means: a river that flows into a bigger one
    plain: a small river that joins a bigger one
    example: The Kabul River is a tributary that pours its water into the larger Indus.
    detail: Each one adds water and mud to the main river, which usually grows as it nears the sea. On a map they look like the branches of a tree.
    distractors: [distributary, estuary, meander]
tropics:
    means: the hot parts of the world on either side of the equator
    plain: the hot lands round the middle of the Earth
    example: Malaysia is hot all year because it lies in the tropics, close to the equator.
    detail: This belt reaches about 23.5 degrees north and south of the equator. The midday sun is high all year, so seasons are often wet and dry rather than hot and cold.
    distractors: [polar regions, temperate zones, mid-latitudes]
tundra:
    means: cold land with no trees, where the ground below stays frozen
    plain: very cold, open land with no trees
    example: Reindeer graze on the frozen, treeless tundra of northern Russia.
    detail: Summers are too short and cool for trees, so mosses, lichens and low shrubs cover the ground. Many birds come to nest there, then leave before the long winter.
    distractors: [taiga, savannah, prairie]
urban:
    means: to do with towns and cities
    plain: in a town or city
    example: Karachi is a huge urban area, full of flats, shops and busy roads.
    detail: In these places people live close together and mostly work in offices, shops or factories. Services are near at hand, but traffic, noise and costly housing are common problems.
    distractors: [rural, coastal, agricultural]
urban sprawl:
    means: a city spreading outwards over the countryside around it
    plain: a town spreading over the fields around it
    example: Urban sprawl has covered many fields around Cairo with streets and houses.
    detail: Cheap land at the edge tempts builders to keep going further out. Farmland and wildlife are lost, and people must make longer journeys, often by car.
    distractors: [urban renewal, urban decline, urban farming]
urbanisation:
    means: a growing share of people living in towns and cities
    plain: more and more people living in cities
    example: Through urbanisation, more than half of the world’s people now live in towns and cities.
    detail: It happens as people leave the countryside for jobs and schools, and as villages grow into towns. When it is very fast, housing and water supplies may not keep up.
    distractors: [industrialisation, globalisation, emigration]
valley:
    means: a stretch of low land between hills or mountains
    plain: low land between hills
    example: Apricot trees grow down in the Hunza valley, with snowy peaks rising on both sides.
    detail: Mountain rivers cut ones shaped like a V, while glaciers grind out wider ones shaped like a U. Their water and level floors attract farms, villages and roads.
    distractors: [ridge, plateau, summit]
    ambiguous: true
vegetation:
    means: the plants that grow in a place
    plain: all the plants in a place
    example: The vegetation along the riverbank is mostly reeds and palms.
    detail: Rainfall, temperature and soil decide whether an area has forest, grass or scrub. Plant cover feeds and shelters animals, and it protects the ground from being washed away.
    distractors: [terrain, fauna, climate]
wadi:
    means: a desert river bed that is dry except after rain
    plain: a dry stream bed that fills after rain
    example: The stony wadi in Oman lay dry all year, until a storm sent a river rushing down it.
    detail: Hard, bare ground soaks up little rain, so a distant storm can fill the channel within minutes. Water often remains under the gravel, where wells and tree roots can reach it.
    distractors: [oasis, dune, delta]
water scarcity:
    means: too little fresh supply for a place’s drinking, washing and farming
    plain: not having enough to drink, wash and farm with
    example: Because of water scarcity, the taps in many Jordanian homes run only on certain days.
    detail: Some places simply get little rain, while others lack the money for wells and pipes. Farming uses the largest share, so careful irrigation makes a big difference.
    distractors: [water pollution, water surplus, water security]
water table:
    means: the level below which the ground is soaked with water
    plain: the top of the wet layer under the ground
    example: The villagers dug until they reached the water table, and their well began to fill.
    detail: It rises after wet weather and sinks during droughts or heavy pumping. Where it meets the surface of the land, springs, marshes or lakes appear.
    distractors: [water cycle, watershed, sea level]
waterfall:
    means: a place where a river drops over a steep edge
    plain: a river pouring over a cliff
    example: The Zambezi plunges about a hundred metres at a waterfall between Zambia and Zimbabwe.
    detail: Many form where hard rock lies on top of softer rock. The soft layer wears away until the ledge above collapses, so the drop slowly moves upstream.
    distractors: [watershed, meander, whirlpool]
    ambiguous: true
watershed:
    means: high land dividing two rivers’ waters; in some books, the whole area that one river drains
    plain: high land that sends rain to different rivers
    example: The Andes form a watershed, sending some rain to the Pacific and some to the Atlantic.
    detail: Raindrops that land a few steps apart on such a ridge can end up in different seas. In American books, the word means the whole area that a river drains.
    distractors: [water table, waterway, floodplain]
    ambiguous: true
weather:
    means: what the air and sky are like at one time and place
    plain: how hot, wet or windy it is today
    example: The weather was sunny at breakfast, but it rained before we got home.
    detail: It changes from hour to hour as the sun heats the air unevenly and sets it moving. Forecasters measure temperature, pressure, wind and moisture to predict what comes next.
    distractors: [climate, season, biome]
    ambiguous: true
wetland:
    means: land that is soaked or covered with water, such as a marsh
    plain: soft, soggy land with pools of water
    example: The marshes of southern Iraq are a wetland where people travel by boat among the reeds.
    detail: Swamps, bogs and marshes soak up floodwater and release it slowly. They also trap dirt from rivers and give birds, frogs and fish places to breed.
    distractors: [grassland, headland, woodland]
wind farm:
    means: a group of tall turbines that make electricity from moving air
    plain: many tall spinning blades that make power
    example: Hundreds of white turbines turn at the wind farm beside Lake Turkana in Kenya.
    detail: They are built on hills, on open plains or out at sea, where the air moves strongly and steadily. They burn no fuel, but produce little on calm days.
    distractors: [solar farm, wind tunnel, wind vane]

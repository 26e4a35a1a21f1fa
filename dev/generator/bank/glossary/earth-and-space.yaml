acid rain:
    means: rainfall made harmful by gases from burning fuels
    plain: rain spoilt by dirty smoke
    example: Fumes from coal power stations mix with clouds and fall as acid rain, which eats away limestone carvings.
    detail: Sulfur dioxide and nitrogen oxides react with water in clouds and can drift a long way. The result harms forests, kills fish in lakes and eats into stone.
    distractors: [freezing rain, monsoon rain, relief rain]
aftershock:
    means: a smaller earthquake that follows a larger one in the same area
    plain: a smaller shake after a big one
    example: A day after the big earthquake, a weaker aftershock rattled the same town.
    detail: These tremors happen as rocks settle around the fault that slipped. They can continue for months and may bring down buildings that are already weakened.
    distractors: [foreshock, mainshock, epicentre]
air mass:
    means: a huge body of air with about the same warmth and dampness throughout
    plain: a huge patch of warm or cold air
    example: A vast air mass, hot and dry all the way through, drifted from the Sahara and covered Spain for a week.
    detail: It takes on the temperature and moisture of the land or sea where it forms. It carries that weather as it moves, and a front forms where two meet.
    distractors: [air pressure, air resistance, air quality]
air pressure:
    means: the push of the air on everything it touches
    plain: how hard the air pushes on things
    example: Your ears pop on a mountain road because the air pressure pushing on them drops as you climb.
    detail: It is caused by the weight of all the air above. High readings usually bring calm, dry weather, while falling readings often warn of wind and rain.
    distractors: [air mass, air temperature, air quality]
    variants: [atmospheric pressure]
anemometer:
    means: a tool that measures wind speed
    plain: a tool that shows how fast wind blows
    example: The cups of the airport’s anemometer spun fast, showing a wind of 60 kilometres an hour.
    detail: The usual kind has three or four cups that catch the wind and turn a shaft. Counting the turns in each second gives the speed of the wind.
    distractors: [barometer, seismometer, thermometer]
asteroid:
    means: a large lump of rock or metal, smaller than a planet, that circles the Sun
    plain: a big rock that goes round the Sun
    example: Bennu, a rocky asteroid about 500 metres wide, goes round the Sun every fourteen months.
    detail: Most travel in a belt between Mars and Jupiter. They are leftovers from when the planets formed, so they hold clues about the early solar system.
    distractors: [comet, meteor, nebula]
astronomy:
    means: the study of stars, planets and space
    plain: learning about stars and space
    example: Ulugh Beg loved astronomy and charted about a thousand stars from his observatory in Samarkand.
    detail: It is one of the oldest sciences, long used for calendars and finding the way. Today telescopes and spacecraft collect light and other signals from distant objects.
    distractors: [geology, meteorology, ecology]
atmosphere:
    means: the layer of gases round a planet
    plain: the air all round the Earth
    example: A rocket climbs through the Earth’s atmosphere, a blanket of nitrogen and oxygen, to reach space.
    detail: Gravity holds it in place, and it gets thinner with height. Ours gives us air to breathe, keeps the planet warm and blocks many harmful rays.
    distractors: [hydrosphere, lithosphere, biosphere]
    ambiguous: true
axis:
    means: an imaginary line that something spins around
    plain: the line that something spins round
    example: A classroom globe spins on a tilted rod that stands for the Earth’s axis.
    detail: The Earth’s runs from the North Pole to the South Pole and is tilted by about 23.5 degrees. The spin gives day and night, and the tilt gives the seasons.
    distractors: [orbit, equator, horizon]
    ambiguous: true
barometer:
    means: a tool that measures air pressure
    plain: a tool that shows how hard air pushes
    example: The fisherman stayed in harbour when his barometer showed the air pressure falling quickly.
    detail: Older kinds use a column of mercury, while others use a sealed metal box that flexes. Changes in the reading help forecasters to predict the weather.
    distractors: [anemometer, thermometer, seismometer]
Big Bang:
    means: the theory that the universe grew from a very hot, dense beginning
    plain: the idea that space began hot and then grew
    example: Scientists say that the universe has been expanding since the Big Bang, about 13.8 billion years ago.
    detail: Distant galaxies are moving apart, which shows that space is expanding. A faint microwave glow across the whole sky is explained as heat left from that early time.
    distractors: [Big Crunch, Steady State, Milky Way]
biosphere:
    means: all the parts of the Earth where things live
    plain: every place on Earth that has life
    example: Wherever there is life, from deep-sea fish to high-flying geese, that place is part of the biosphere.
    detail: It is a thin layer that takes in the soil, the oceans and the lower air. Living things constantly exchange water, gases and nutrients with these surroundings.
    distractors: [lithosphere, stratosphere, hydrosphere]
black hole:
    means: a place where gravity is so strong that not even light can escape
    plain: a spot in space that traps even light
    example: Light that falls into the giant black hole at the centre of our galaxy never comes out.
    detail: One can form when the core of a very massive star collapses. Astronomers find them by watching how nearby stars move and how gas glows as it falls in.
    distractors: [neutron star, white dwarf, red giant]
cementation:
    means: minerals gluing grains together into rock
    plain: bits of sand being glued into rock
    example: Buried sand becomes sandstone by cementation, as minerals fill the gaps and stick it together.
    detail: Water seeping between the grains leaves behind minerals such as calcite or silica. These fill the gaps and harden, usually after the layers have been squeezed together.
    distractors: [compaction, deposition, weathering]
cirrus:
    means: a thin, wispy cloud high in the sky
    plain: a high cloud that looks like a feather
    example: Thin, feathery streaks of cirrus cloud drifted ten kilometres above the playground.
    detail: These clouds are made of ice crystals and usually form above six kilometres. They bring no rain to the ground but can signal that the weather is changing.
    distractors: [cumulus, stratus, cumulonimbus]
climate change:
    means: long-term change in the Earth’s usual weather
    plain: the world’s weather slowly becoming different
    example: Over the past century, climate change has brought warmer summers to the Alps and shrunk their glaciers.
    detail: Today it is driven mainly by gases released when people burn coal, oil and gas. It brings rising seas, stronger heatwaves and shifts in rainfall that affect farming.
    distractors: [climate zone, seasonal change, climate model]
cold front:
    means: the edge where cold air pushes under warmer air
    plain: the edge of cold air moving in
    example: As the cold front arrived, chilly air shoved the warm air upwards and set off a thunderstorm.
    detail: The heavier cold air forces warm air to rise quickly and build tall clouds. This often brings a short spell of heavy rain, followed by a drop in temperature.
    distractors: [warm front, stationary front, cold current]
comet:
    means: a ball of ice and dust that grows a tail near the Sun
    plain: an icy ball in space with a tail
    example: About every 76 years, Halley’s icy comet swings past the Sun with its long, glowing tail.
    detail: The Sun’s heat turns some of its ice to gas, releasing dust as well. The tail is pushed away from the Sun and can stretch for millions of kilometres.
    distractors: [asteroid, meteor, meteorite]
compaction:
    means: loose layers being squeezed together
    plain: mud or sand being pressed tight
    example: Under the seabed, the weight of the layers above presses soft mud tight by compaction.
    detail: The weight of newer layers pushes the grains below closer together and squeezes out water. It is one of the steps that make sedimentary rock.
    distractors: [cementation, erosion, weathering]
constellation:
    means: a named pattern of stars
    plain: a picture made of stars
    example: The constellation Orion is easy to find by the three bright stars in its belt.
    detail: Astronomers divide the sky into 88 of them, and travellers have long used them to find direction. Their stars look close together but often lie at very different distances.
    distractors: [galaxy, nebula, solar system]
continental drift:
    means: the very slow movement of the continents
    plain: huge lands slowly moving
    example: Over millions of years, continental drift carried South America away from Africa.
    detail: Alfred Wegener proposed it in 1912, pointing to matching fossils and rocks across oceans. We now know that continents ride on plates moving a few centimetres a year.
    distractors: [continental shelf, continental crust, longshore drift]
core:
    means: the very hot centre of the Earth, another planet or a star
    plain: the hot middle of the Earth
    example: At the very middle of the Earth, the iron core is about as hot as the Sun’s surface.
    detail: Ours is mostly iron and nickel, with a solid inner part and a liquid outer part. Currents in the liquid metal create the Earth’s magnetic field.
    distractors: [crust, mantle, atmosphere]
    ambiguous: true
crater:
    means: a bowl-shaped hollow made by an impact or a volcano
    plain: a big hole shaped like a bowl
    example: A space rock smashed into Arizona and left a round crater more than a kilometre wide.
    detail: Some are blasted out by rocks from space, and others form round volcanic vents. Those on the Moon last for ages, because there is no wind or rain.
    distractors: [canyon, fault, dune]
crescent:
    means: a thin, curved shape, like the Moon near the start or end of a lunar month
    plain: the shape of a thin, curved Moon
    example: As Ramadan begins, families look for the Moon’s thin, curved crescent just after sunset.
    detail: The Sun always lights half of the Moon, but at this stage we see only a sliver of that half. The bright edge always faces towards the Sun.
    distractors: [gibbous, full moon, first quarter]
    ambiguous: true
crust:
    means: the thin, rocky outer layer of the Earth
    plain: the Earth’s hard, rocky skin
    example: If the Earth were an apple, its rocky crust would be about as thin as the peel.
    detail: Under the oceans it is only about seven kilometres thick and made mostly of basalt. Under the continents it is less dense and averages about 35 kilometres.
    distractors: [mantle, core, atmosphere]
    ambiguous: true
cumulonimbus:
    means: a towering cloud that brings thunder, lightning and heavy rain
    plain: a tall, dark storm cloud
    example: A dark cumulonimbus cloud towered twelve kilometres over Lagos, flashing with lightning.
    detail: It grows when warm, moist air rises fast, and its top often spreads into an anvil shape. Strong currents inside can make hail, so pilots steer round it.
    distractors: [cirrostratus, stratocumulus, cirrus]
cumulus:
    means: a puffy cloud with a flat base
    plain: a fluffy cloud like cotton wool
    example: On a sunny afternoon, a small cumulus cloud can look like cotton wool with a flat bottom.
    detail: It forms when warm air rises and its water vapour condenses. Small ones mean fair weather, but they can grow upwards into towering thunderclouds.
    distractors: [cirrus, stratus, cirrostratus]
deposition:
    means: sand, mud or stones being dropped by water, wind or ice
    plain: sand and mud being dropped in a new place
    example: A sandbank builds up by deposition where a river slows down and drops its load.
    detail: It happens when water or wind slows down and can no longer carry its load. The heaviest pieces settle first, and over time beaches, dunes and deltas build up.
    distractors: [erosion, weathering, compaction]
    ambiguous: true
dew point:
    means: the temperature at which water in the air starts to form drops
    plain: how cool air must be to make drops
    example: The grass is wet at dawn because it cooled below the dew point overnight.
    detail: At this temperature the air is saturated, so further cooling makes vapour condense. A high value means that the air is very moist and feels sticky.
    distractors: [boiling point, freezing point, melting point]
dwarf planet:
    means: a small, round world that circles the Sun and shares its path with other objects
    plain: a small, round world like Pluto
    example: Little Pluto is round and circles the Sun, but it is a dwarf planet because other icy objects share its path.
    detail: It has enough gravity to pull itself into a ball, but not to clear its orbit. Ceres lies in the asteroid belt, while Eris lies far beyond Neptune.
    distractors: [gas giant, exoplanet, white dwarf]
earthquake:
    means: a shaking of the ground when rocks suddenly slip
    plain: a sudden shaking of the ground
    example: Rocks slipped deep under the town, and the earthquake rattled every cup on our shelves.
    detail: Strain builds up where rocks are stuck along a fault, until they suddenly move. The energy spreads out as waves, and most strong ones happen near the edges of plates.
    distractors: [tsunami, eruption, tornado]
epicentre:
    means: the point on the ground right above where an earthquake starts
    plain: the spot above where the ground starts shaking
    example: The village at the epicentre, directly over the spot where the rocks first slipped, was badly shaken.
    detail: Shaking is often strongest near this point, which lies directly over the focus. Scientists locate it by comparing when waves arrive at three or more stations.
    distractors: [focus, fault, aftershock]
    ambiguous: true
equinox:
    means: one of two times each year when day and night are about equally long
    plain: a time when day and night are equal
    example: At the March equinox, Cairo and Jakarta both have about twelve hours of daylight.
    detail: It comes around 20 March and 22 September, when the Sun is directly over the equator. Neither half of the Earth is then tilted towards the Sun.
    distractors: [solstice, eclipse, leap day]
erosion:
    means: rock or soil being worn away and carried off by water, wind or ice
    plain: soil and rock being washed or blown away
    example: The Grand Canyon was carved by erosion, as the Colorado River carried rock away bit by bit.
    detail: Rivers, waves, wind and glaciers slowly shape valleys and cliffs this way. Bare soil is lost fastest, so planting trees and building terraces help to protect farmland.
    distractors: [deposition, compaction, cementation]
eruption:
    means: lava, ash or gas bursting out of a volcano
    plain: hot rock and ash bursting from a mountain
    example: The eruption of Krakatoa in 1883 blasted ash high into the sky.
    detail: Runny magma lets gas escape and flows out fairly gently. Sticky magma traps the gas until it explodes, throwing ash high into the sky.
    distractors: [earthquake, avalanche, subduction]
    variants: [volcanic eruption]
    ambiguous: true
exoplanet:
    means: a planet outside our solar system
    plain: a world that goes round another star
    example: Proxima b is an exoplanet, a world that circles another star instead of our Sun.
    detail: Thousands have been found, mostly from the slight dimming as one passes in front of its star. Astronomers are searching for some that could have liquid water.
    distractors: [dwarf planet, outer planet, inner planet]
fault:
    means: a crack in the Earth’s crust along which rocks move
    plain: a big crack where the ground can slip
    example: In California, rocks grind past each other along a great crack called the San Andreas fault.
    detail: The rocks on each side may slide sideways, pull apart or push over each other. They often stick for many years and then jerk, causing an earthquake.
    distractors: [fold, crater, vent]
    ambiguous: true
fossil:
    means: the remains or trace of a living thing from long ago, kept in rock
    plain: a very old bone or shape left in rock
    example: The shape of an ancient shell in limestone is a fossil.
    detail: Most form when hard parts are buried quickly in mud and slowly replaced by minerals. They show what lived long ago and help scientists to date layers of rock.
    distractors: [mineral, crystal, meteorite]
galaxy:
    means: a huge group of stars held together by gravity
    plain: a huge family of stars
    example: Our galaxy, the Milky Way, has at least 100 billion stars.
    detail: Each also contains gas and dust, and may be spiral, elliptical or irregular in shape. Telescopes reveal billions of them, separated by vast stretches of nearly empty space.
    distractors: [solar system, constellation, asteroid belt]
gas giant:
    means: a huge planet made mostly of hydrogen and helium
    plain: a huge planet with no hard ground
    example: Jupiter, a gas giant eleven times as wide as the Earth, is mostly hydrogen and has no solid ground.
    detail: It has no solid surface, and its gases are squeezed into liquid deep down. Jupiter and Saturn both have rings, many moons and long-lasting storms.
    distractors: [ice giant, red giant, dwarf planet]
geology:
    means: the study of the Earth’s rocks and how they change
    plain: learning about rocks
    example: In geology, we split open rocks with a hammer to learn how they formed.
    detail: Layers of rock and their fossils record the history of our planet. This science helps people to find water and metals and to judge the risk of earthquakes.
    distractors: [astronomy, meteorology, ecology]
geyser:
    means: a hot spring that shoots water and steam into the air from time to time
    plain: a hot fountain that bursts from the ground
    example: Every few minutes, the geyser Strokkur in Iceland spouts boiling water high above the visitors.
    detail: Hot rock heats water that is trapped in narrow underground channels. When some of it flashes into steam, it blasts out the water above, and the channels then refill.
    distractors: [volcano, glacier, crater]
    ambiguous: true
global warming:
    means: the rise in the Earth’s average temperature, caused mainly by burning fossil fuels
    plain: the whole Earth getting hotter
    example: Burning coal and oil has driven global warming, leaving the world over one degree hotter than in 1850.
    detail: Extra carbon dioxide and methane in the air trap more of the Earth’s heat. The planet is already more than one degree Celsius warmer than in the late 1800s.
    distractors: [global dimming, ozone depletion, acid rain]
greenhouse effect:
    means: gases in the air trapping heat and warming the Earth
    plain: air holding in heat like a blanket
    example: Carbon dioxide holds in heat like a blanket, and without this greenhouse effect most of the Earth would freeze.
    detail: Sunlight warms the ground, which gives off infrared radiation. Certain gases absorb this and send some back down, and adding more of them increases the warming.
    distractors: [Coriolis effect, Doppler effect, rain shadow effect]
greenhouse gas:
    means: a gas that traps heat in the air
    plain: a gas that keeps the Earth warm
    example: Carbon dioxide from burning coal is a greenhouse gas, so it keeps heat from escaping to space.
    detail: The main ones are water vapour, carbon dioxide, methane and nitrous oxide. Burning fuels, clearing forests and farming have raised the amounts of the last three.
    distractors: [noble gas, ideal gas, inert gas]
heliocentric:
    means: having the Sun at the centre
    plain: with the Sun in the middle
    example: In 1543, Copernicus published his heliocentric model, with the planets going round the Sun.
    detail: This model replaced the older geocentric one, which put the Earth in the middle. It explains simply why planets sometimes seem to move backwards across the sky.
    distractors: [geocentric, geostationary, concentric]
humidity:
    means: how much water vapour is in the air
    plain: how damp the air is
    example: Washing dries slowly in Jakarta’s damp, sticky air because the humidity is high.
    detail: It is often given as a percentage of the most vapour possible at that temperature. When it is high, sweat evaporates slowly and hot days feel even hotter.
    distractors: [air pressure, temperature, visibility]
hurricane:
    means: a huge spinning storm that forms over warm seas
    plain: a giant spinning storm from the sea
    example: In 2005, a swirling hurricane named Katrina grew over warm seas and flooded most of New Orleans.
    detail: It draws energy from warm ocean water, and fierce winds circle a calm centre called the eye. It weakens over land, but its rain and sea surge cause floods.
    distractors: [tornado, blizzard, tsunami]
    variants: [typhoon, tropical cyclone]
hydrosphere:
    means: all the water on the Earth
    plain: all the world’s seas, rivers, ice and rain
    example: Every ocean, river, lake and puddle is part of the Earth’s hydrosphere.
    detail: About 97% of it is salty seawater. Most of the fresh water is frozen or underground, leaving only a tiny share in rivers and lakes.
    distractors: [lithosphere, stratosphere, troposphere]
ice age:
    means: a long, cold time when ice covered much more of the Earth
    plain: a long, very cold time on Earth
    example: Woolly mammoths lived during the last ice age, when glaciers buried northern Europe for thousands of years.
    detail: Great ice sheets spread over the land, and sea levels fell as water was locked away. The ice last reached its greatest size about 20,000 years ago.
    distractors: [ice cap, ice shelf, Iron Age]
igneous rock:
    means: rock formed when melted rock cools and hardens
    plain: rock made when hot, runny rock cools
    example: Basalt is an igneous rock made from cooled lava.
    detail: Slow cooling underground gives large crystals, as in granite. Fast cooling at the surface gives tiny crystals or glass, and these rocks almost never hold fossils.
    distractors: [sedimentary rock, metamorphic rock, weathered rock]
    variants: [igneous]
impermeable:
    means: not letting liquid pass through
    plain: not letting water through
    example: Puddles cannot soak away through thick clay because it is almost impermeable.
    detail: Such materials have no connected spaces for water to seep along. Rain runs off them quickly, and underground layers of them can trap water or oil.
    distractors: [porous, soluble, absorbent]
jet stream:
    means: a band of very fast wind high in the sky
    plain: a river of fast wind high up
    example: Aeroplanes flying east save time by riding the jet stream, a rushing wind ten kilometres up.
    detail: These winds blow from west to east about ten kilometres up, where warm and cold air meet. Their bends steer storms and affect the weather far below.
    distractors: [Gulf Stream, trade wind, sea breeze]
land breeze:
    means: a night wind that blows from the shore out over the water
    plain: a night wind blowing out to sea
    example: Before dawn, a land breeze blows the fishermen’s boats from the beach out to sea.
    detail: After sunset the ground cools faster than the sea. Air rises over the warmer water, and cooler air flows out from the shore to take its place.
    distractors: [sea breeze, valley breeze, mountain breeze]
lava:
    means: melted rock that has come out of the ground
    plain: hot, runny rock from a volcano
    example: Red-hot lava pours down Hawaii’s volcanoes and cools into black rock.
    detail: It is usually between about 700 and 1,200 °C when it erupts. Runny kinds spread widely and build gentle slopes, while sticky kinds build steep ones.
    distractors: [magma, ash, sediment]
leap year:
    means: a year with 366 days, including 29 February
    plain: a year with one extra day
    example: February had an extra day in 2024 because it was a leap year.
    detail: The Earth takes about 365 and a quarter days to go round the Sun. Adding a day roughly every fourth year keeps the calendar in step with the seasons.
    distractors: [light year, lunar year, common year]
light year:
    means: the distance that light travels in one year
    plain: how far light goes in twelve months
    example: In twelve months, a ray from the Sun travels one light year, about 9.5 trillion kilometres.
    detail: It measures distance rather than time, and is used because space is so vast. The nearest star beyond the Sun is a little over four of them away.
    distractors: [leap year, lunar year, light minute]
limestone:
    means: a pale rock made mostly of calcium carbonate, often from ancient shells
    plain: a pale rock made from old sea shells
    example: You can spot ancient seashells in the pale limestone blocks of the Great Pyramid.
    detail: Slightly acidic rainwater slowly dissolves it, hollowing out caves. It is quarried for building and is heated with clay in kilns to make cement.
    distractors: [sandstone, granite, basalt]
lithosphere:
    means: the Earth’s rigid shell, made of the crust and the top of the mantle
    plain: the hard outside of the Earth
    example: Under Africa, the crust and the stiff top of the mantle move together as one slab of lithosphere.
    detail: It is roughly 100 kilometres thick, and thinner under oceans than under continents. It is broken into plates that move slowly over hotter, softer rock below.
    distractors: [hydrosphere, asthenosphere, biosphere]
loam:
    means: fertile soil that is a balanced mix of sand, silt and clay
    plain: rich, crumbly soil that is good for plants
    example: Vegetables thrive in our garden’s loam, a crumbly soil that is neither too sandy nor too full of clay.
    detail: Its sand lets spare water drain away, while its clay and humus hold moisture and nutrients. It is easy to dig and leaves air spaces for roots.
    distractors: [peat, gravel, chalk]
    variants: [loamy soil, loam soil]
luminosity:
    means: how much light and other energy a star gives out each second
    plain: how bright a star really is
    example: Sirius pours out about 25 times as much energy as the Sun, so it has 25 times the luminosity.
    detail: It depends on a star’s size and its surface temperature. How bright the star looks also depends on distance, so a powerful one far away may seem faint.
    distractors: [redshift, parallax, density]
lunar:
    means: to do with the Moon
    plain: about the Moon
    example: Ramadan is a lunar month, lasting from one new crescent Moon to the next.
    detail: The Moon takes about 29.5 days to go through all its phases. Twelve such months make a year about eleven days shorter than one measured by the Sun.
    distractors: [solar, stellar, polar]
lunar eclipse:
    means: the Moon passing through the Earth’s shadow
    plain: the Earth’s shadow falling on the Moon
    example: During a total lunar eclipse, the Earth blocks the sunlight and the Moon turns a coppery red.
    detail: It happens only at full moon, when the Sun, Earth and Moon line up. It is safe to watch and can be seen from the whole night side of the Earth.
    distractors: [solar eclipse, lunar month, new moon]
magma:
    means: melted rock under the ground
    plain: hot, runny rock deep in the ground
    example: Deep beneath Mount Etna, hot, runny magma collects before an eruption.
    detail: It rises because it is less dense than the solid rock around it. Gases dissolved in it expand near the surface and can drive a violent eruption.
    distractors: [lava, ash, sediment]
main sequence:
    means: the long, steady stage of a star’s life, when it turns hydrogen into helium
    plain: the long middle part of a star’s life
    example: The Sun has shone steadily on its hydrogen for about 4.6 billion years as a main sequence star.
    detail: During this stage, outward pressure from the hot core balances the inward pull of gravity. Heavier stars use their fuel faster, so they leave it much sooner.
    distractors: [red giant, white dwarf, protostar]
mantle:
    means: the thick layer of hot rock under the Earth’s crust
    plain: the thick, hot layer deep inside the Earth
    example: Most diamonds formed in the mantle, between the Earth’s crust and its core.
    detail: It is about 2,900 kilometres thick and makes up most of the Earth’s volume. Although solid, it creeps very slowly, and this flow is linked to the movement of plates.
    distractors: [inner core, outer core, subsoil]
    ambiguous: true
metamorphic rock:
    means: rock that has been changed by heat or pressure
    plain: rock changed by heat or squeezing
    example: Marble is a metamorphic rock, made when limestone is baked and squeezed underground.
    detail: The original rock does not melt, but its minerals form new crystals, often in bands. In this way shale becomes slate and sandstone becomes quartzite.
    distractors: [igneous rock, sedimentary rock, volcanic rock]
    variants: [metamorphic]
meteor:
    means: the streak of light made by a space rock burning up in the air
    plain: a shooting star
    example: Camping in the desert, Yasmin saw a meteor flash across the sky and burn out in a second.
    detail: Most are caused by specks no bigger than a pea, hitting the air at enormous speed. Showers of them occur when the Earth passes through a comet’s dust.
    distractors: [comet, asteroid, aurora]
meteorite:
    means: a space rock that has landed on the ground
    plain: a rock that fell from space
    example: The Hoba meteorite fell from space and still lies where it landed in Namibia.
    detail: Most are pieces of asteroids and are made of stone, iron or both. Large ones can blast out craters, and many are older than any rock formed on Earth.
    distractors: [meteor, comet, satellite]
meteoroid:
    means: a small piece of rock or metal still travelling through space
    plain: a small rock flying through space
    example: A meteoroid the size of a pebble may drift through space for millions of years without meeting a planet.
    detail: Most are fragments of comets or asteroids, less than about a metre wide. One that enters the air makes a meteor, and any piece that lands is a meteorite.
    distractors: [meteorite, nebula, protostar]
meteorologist:
    means: a scientist who studies and forecasts the weather
    plain: a person who tells what weather is coming
    example: The meteorologist on the evening news warned of heavy rain.
    detail: These scientists gather readings from weather stations, balloons, radar and satellites. They use computer models to make forecasts and to warn people of dangerous storms.
    distractors: [geologist, astronomer, seismologist]
meteorology:
    means: the study of weather
    plain: learning about the weather
    example: Nadia studied meteorology so that she could forecast storms in Bangladesh.
    detail: It examines how temperature, pressure, wind and moisture affect one another in the air. Farmers, pilots and sailors all depend on the forecasts that it provides.
    distractors: [geology, astronomy, seismology]
Milky Way:
    means: the galaxy that our Sun belongs to
    plain: the huge group of stars we live in
    example: Far from city lights, our own galaxy, the Milky Way, looks like a pale band across the sky.
    detail: It is a spiral about 100,000 light years wide. The Sun lies roughly halfway out from the centre, so we see the disc edge-on from inside.
    distractors: [Andromeda, Orion Nebula, Large Magellanic Cloud]
mineral:
    means: a natural solid substance of the kind that rocks are made from
    plain: the hard stuff that rocks are made of
    example: 'Look closely at granite: each glassy grain is a mineral called quartz.'
    detail: Each has its own chemical make-up and crystal pattern, and can be identified by hardness, colour and shine. In food, the word means elements such as iron and calcium.
    distractors: [fossil, alloy, humus]
    ambiguous: true
moon phase:
    means: the shape of the lit part that we see of the Earth’s natural satellite
    plain: the shape the Moon seems to be tonight
    example: The moon phase changes through Ramadan, from a thin crescent to a full circle and back.
    detail: As the Moon circles the Earth, we see different amounts of its sunlit half. The cycle runs through new, crescent, quarter, gibbous and full, and back again.
    distractors: [lunar eclipse, lunar orbit, moonrise]
    variants: [lunar phase, phase of the Moon, phases of the Moon]
nebula:
    means: a huge cloud of gas and dust in space
    plain: a giant cloud in space
    example: New stars are forming inside the Orion nebula, a glowing cloud of gas and dust.
    detail: In some, gravity pulls the gas into clumps that become new stars. Others are the remains thrown out by dying stars, and many glow in bright colours.
    distractors: [comet, constellation, black hole]
    variants: [nebulae]
neutron star:
    means: the tiny, very dense core left after a huge star explodes
    plain: a tiny, very heavy ball left by a star
    example: The explosion seen in 1054 left a neutron star, heavier than the Sun but only as wide as a city.
    detail: It packs more mass than the Sun into a ball about twenty kilometres wide. Some sweep out beams of radio waves as they spin and are called pulsars.
    distractors: [white dwarf, protostar, red supergiant]
orbit:
    means: the curved path of one object round another
    plain: the path of something going round in space
    example: The Earth follows an almost circular orbit round the Sun.
    detail: Gravity keeps bending the moving object’s path, so it circles instead of flying off. The shape is an ellipse, and planets further from the Sun take longer to go round.
    distractors: [axis, rotation, phase]
ozone layer:
    means: a layer of gas high in the sky that blocks most harmful ultraviolet light
    plain: high air that blocks the Sun’s burning rays
    example: High above us, the ozone layer soaks up ultraviolet rays that would otherwise burn your skin within minutes.
    detail: It lies in the stratosphere and contains a form of oxygen with three atoms. Chemicals called CFCs thinned it, but it has been slowly recovering since they were banned.
    distractors: [troposphere, cloud layer, boundary layer]
Pangaea:
    means: the single giant continent that existed about 250 million years ago
    plain: all the world’s land joined up long ago
    example: When the first dinosaurs lived, today’s continents were all joined together as Pangaea.
    detail: It began to break apart about 200 million years ago as the plates moved. Matching fossils and rock layers on distant coasts show where the pieces once joined.
    distractors: [Eurasia, Panthalassa, Oceania]
    variants: [Pangea]
permeable:
    means: letting liquid pass through
    plain: letting water soak through
    example: Rain soaks quickly into sand because sand is permeable.
    detail: Such materials have connected gaps or cracks that water can seep along. Layers of sandstone and chalk can hold large stores of water that feed wells and springs.
    distractors: [impermeable, soluble, transparent]
    ambiguous: true
planetary nebula:
    means: a glowing shell of gas thrown off by a dying star
    plain: a glowing cloud round a dying star
    example: As the Sun dies, it will puff off its outer layers as a glowing planetary nebula.
    detail: It forms when a red giant sheds its outer layers and the hot core lights them up. It has nothing to do with planets, but looked like one in early telescopes.
    distractors: [solar nebula, dark nebula, planetary ring]
plate boundary:
    means: a place where two pieces of the Earth’s outer shell meet
    plain: where two giant pieces of the Earth meet
    example: Iceland sits on a plate boundary, where the North American and Eurasian pieces of the Earth’s shell meet.
    detail: Plates may move apart, push together or slide past each other there. Most of the world’s earthquakes and volcanoes are found along these lines.
    distractors: [hot spot, epicentre, continental shelf]
plate tectonics:
    means: the theory that the Earth’s outer shell is made of huge moving pieces
    plain: the idea that the Earth’s shell has moving pieces
    example: The theory of plate tectonics explains how India pushed into Asia and raised the Himalayas.
    detail: New seabed forms where plates separate, and old seabed sinks where they meet. This one idea explains the pattern of mountains, ocean trenches, earthquakes and volcanoes.
    distractors: [rock cycle, Big Bang, natural selection]
precipitation:
    means: water that falls from clouds as rain, snow, sleet or hail
    plain: rain, snow or hail
    example: Most of Antarctica’s precipitation falls as snow.
    detail: Tiny droplets or ice crystals in a cloud grow until they are too heavy to stay up. The temperature on the way down decides in which form they land.
    distractors: [condensation, evaporation, transpiration]
    ambiguous: true
protostar:
    means: a very young star that is still forming
    plain: a baby star
    example: Before it was fully formed, our Sun was a protostar, still gathering gas from a dusty cloud.
    detail: Gravity pulls gas inwards, making the centre hotter and denser. When it is hot enough for hydrogen fusion to keep going, a true star is born.
    distractors: [neutron star, red giant, white dwarf]
rain gauge:
    means: a marked container that measures how much water has fallen from the sky
    plain: a cup that shows how much rain fell
    example: After the storm, the school’s rain gauge had collected 25 millimetres of water.
    detail: A funnel leads the water into a tube that is read at the same time each day. It must stand in the open, away from trees and roofs.
    distractors: [wind vane, barometer, tide gauge]
red giant:
    means: an old star, once like the Sun, that has swollen and cooled at its surface
    plain: a big, cool, old star
    example: In about five billion years, the Sun is expected to swell into a red giant.
    detail: It forms when a star like the Sun runs out of hydrogen in its core. The core shrinks while the outer layers swell, and these later drift away into space.
    distractors: [white dwarf, red dwarf, gas giant]
red supergiant:
    means: a very heavy old star that has swollen to a huge size
    plain: a truly huge old star
    example: Betelgeuse is a red supergiant, an ageing star far heavier than the Sun and hundreds of times wider.
    detail: It forms from a star at least eight times as massive as the Sun. Its core makes heavier and heavier elements, and it usually ends in a supernova.
    distractors: [red dwarf, white dwarf, neutron star]
redshift:
    means: light being stretched to longer waves as its source moves away
    plain: light looking redder as something moves away
    example: Light from galaxies that are rushing away reaches us stretched, and astronomers measure this redshift.
    detail: Dark lines in a galaxy’s spectrum appear moved towards the red end. More distant galaxies show a bigger shift, which means they are receding faster.
    distractors: [blueshift, refraction, parallax]
    variants: [red shift]
revolution:
    means: one complete journey of a planet or moon round another body
    plain: one full trip round the Sun
    example: The Earth completes one revolution round the Sun in about 365 days.
    detail: The time that a planet takes for this journey is its year. Mercury needs only 88 days, while distant Neptune needs about 165 of our years.
    distractors: [rotation, eclipse, phase]
    ambiguous: true
Richter scale:
    means: a set of numbers for comparing the sizes of earthquakes
    plain: numbers for how big a ground shake is
    example: A tremor measuring 3 on the Richter scale may feel like a passing lorry.
    detail: Each step up means ten times the ground movement and about 32 times the energy. For large earthquakes, scientists now use the similar moment magnitude scale.
    distractors: [Beaufort scale, Mohs scale, Celsius scale]
rock cycle:
    means: the way rocks slowly change from one kind to another
    plain: how old rocks turn into new rocks
    example: In the rock cycle, granite wears down to sand, which can become sandstone.
    detail: Weathering and burial make sedimentary rock, heat and pressure make metamorphic rock, and melting leads to igneous rock. Any kind can become another, usually over millions of years.
    distractors: [water cycle, carbon cycle, rock strata]
rotation:
    means: the spinning of a planet or other body on its own axis
    plain: spinning round like a top
    example: The Earth’s rotation, one full turn each day, makes the Sun seem to rise and set.
    detail: Our planet turns from west to east once in about 24 hours. The side facing the Sun has day, while the side facing away has night.
    distractors: [revolution, orbit, tilt]
    ambiguous: true
satellite:
    means: an object that travels round a planet
    plain: something that goes round a planet
    example: The Moon circles the Earth, so it is our natural satellite.
    detail: Moons are the natural kind, while the artificial kind are launched by rockets. Thousands of these machines relay calls, watch the weather and help people find their way.
    distractors: [comet, meteor, star]
sea breeze:
    means: a daytime wind that blows from the water onto the shore
    plain: a cool day wind blowing in from the water
    example: On hot afternoons, a sea breeze blows in off the water and cools Karachi.
    detail: Sunshine heats the land faster than the water. Warm air rises over the land, and cooler air moves in from the sea to replace it.
    distractors: [land breeze, mountain breeze, valley breeze]
sediment:
    means: small bits of rock, sand or mud that settle in layers
    plain: sand and mud that sink to the bottom
    example: Shake muddy river water in a jar, and a layer of sediment slowly settles at the bottom.
    detail: It comes from worn rock and broken shells, carried by water, wind or ice. It makes river plains fertile, and deeply buried layers can harden into rock.
    distractors: [magma, bedrock, humus]
sedimentary rock:
    means: rock formed from layers of sand, mud or shells pressed together
    plain: rock made from layers of sand or mud
    example: Shale is a sedimentary rock, built up from layer upon layer of squashed mud.
    detail: The layers are squeezed and cemented over a very long time, with the oldest usually at the bottom. Limestone and shale are examples, and they often contain fossils.
    distractors: [igneous rock, metamorphic rock, volcanic rock]
    variants: [sedimentary]
seismic:
    means: to do with earthquakes
    plain: about the ground shaking
    example: Japan has so much seismic activity that its schools hold regular earthquake drills.
    detail: Fast P waves pass through solids and liquids, while slower S waves pass only through solids. Their paths revealed that the Earth’s outer core is liquid.
    distractors: [volcanic, tidal, glacial]
seismometer:
    means: a tool that measures shaking in the ground
    plain: a tool that feels the ground shake
    example: As the ground trembled in Istanbul, the seismometer recorded the earthquake as a zigzag line.
    detail: A hanging mass stays almost still while its frame moves with the ground. The record of that movement shows how strong and how distant an earthquake was.
    distractors: [barometer, anemometer, thermometer]
    variants: [seismograph]
solar eclipse:
    means: the Moon passing in front of the Sun and blocking its light
    plain: the Moon hiding the Sun
    example: During a total solar eclipse, the Moon hides the Sun and the daytime sky goes dark.
    detail: It happens only at new moon, and the full shadow covers just a narrow strip of the Earth. Looking at the Sun without proper filters can damage your eyes.
    distractors: [lunar eclipse, solar flare, solar wind]
solar system:
    means: the Sun and everything that travels round it
    plain: the Sun and its family of planets
    example: Earth is one of eight planets in the solar system.
    detail: Four rocky planets lie near the Sun and four giant ones lie further out. The Sun’s gravity holds them all, along with dwarf planets, asteroids and comets.
    distractors: [solar wind, solar eclipse, solar flare]
solstice:
    means: the longest or shortest day of the year
    plain: the day with the most or least daylight
    example: At the June solstice, London has more hours of daylight than on any other day.
    detail: It comes around 21 June and 21 December, when one pole is tilted furthest towards the Sun. The longest day in the north is the shortest in the south.
    distractors: [equinox, eclipse, leap day]
stalactite:
    means: a spike of rock that hangs from the roof of a cave
    plain: a stone spike hanging in a cave
    example: A stalactite about eight metres long hangs like a stone icicle in Lebanon’s Jeita Grotto.
    detail: Water dripping through limestone leaves a tiny ring of calcite with each drop. The spike lengthens very slowly, often taking thousands of years to grow large.
    distractors: [stalagmite, sinkhole, stack]
stalagmite:
    means: a pillar of rock that grows up from the floor of a cave
    plain: a stone spike standing on a cave floor
    example: Drips landing on the cave floor had slowly built a stalagmite taller than our teacher.
    detail: It builds up where dripping water lands and leaves its dissolved minerals behind. In time it may meet the stalactite above and form a single column.
    distractors: [stalactite, sinkhole, stack]
stratosphere:
    means: the second layer of the air, which holds the ozone layer
    plain: the calm air high above the clouds
    example: A weather balloon rises past the troposphere and bursts among the ozone of the stratosphere.
    detail: It stretches from roughly 12 to 50 kilometres above the ground. It gets warmer with height, because its ozone absorbs ultraviolet light from the Sun.
    distractors: [troposphere, mesosphere, thermosphere]
stratus:
    means: a low, flat sheet of cloud
    plain: a low, flat, grey cloud
    example: A low, grey blanket of stratus cloud hid the hilltops all morning.
    detail: It forms when a wide layer of moist air cools gently. It can cover the whole sky and bring drizzle, and at ground level it is called fog.
    distractors: [cirrus, cumulus, cumulonimbus]
subduction:
    means: one piece of the Earth’s outer shell sinking under another
    plain: one giant piece of ground sliding under another
    example: Near Java, one plate dives beneath another, and this subduction has built a chain of volcanoes.
    detail: The denser ocean plate bends down into the mantle, forming a deep trench. Water released from it helps the rock above to melt, and sudden slips cause great earthquakes.
    distractors: [deposition, convection, rifting]
subsoil:
    means: the paler layer of ground beneath the dark surface layer
    plain: the deeper, paler soil
    example: Digging a hole for a tree, Faisal cut through the dark top layer and reached the paler subsoil.
    detail: It has little humus but collects clay and minerals washed down from above. Deep roots reach it for water, and beneath it lies broken rock.
    distractors: [topsoil, humus, leaf litter]
sunspot:
    means: a darker, cooler patch on the surface of the Sun
    plain: a dark patch on the Sun
    example: A large sunspot looks like a dark freckle on our star, yet it can be wider than the Earth.
    detail: Strong magnetic fields there hold back the hot gas rising from below. Their number rises and falls in a cycle lasting about eleven years.
    distractors: [solar flare, corona, solar wind]
supernova:
    means: the huge explosion of a star
    plain: a star blowing up
    example: In 1054, Chinese astronomers saw a star blow up in a supernova bright enough to see by day.
    detail: One kind happens when a massive star runs out of fuel and its core collapses. The blast scatters elements into space, where they become part of new stars and planets.
    distractors: [protostar, solar flare, black hole]
    variants: [supernovae]
tectonic plate:
    means: one of the huge, slowly moving pieces of the Earth’s outer shell
    plain: a giant moving piece of the Earth’s shell
    example: India rides on a tectonic plate, a giant slab that creeps north about as fast as fingernails grow.
    detail: There are seven major ones and many smaller ones, carrying both continents and seabed. They ride on softer rock below, and earthquakes are common where they meet.
    distractors: [continental shelf, ocean trench, fault line]
telescope:
    means: an instrument that makes distant objects look nearer and brighter
    plain: a tool for seeing things far away
    example: Through a small telescope, Mariam saw the rings of Saturn.
    detail: It gathers light with a large lens or curved mirror, and a wider one shows fainter objects. Some are placed in space, above the blurring effect of the air.
    distractors: [microscope, periscope, stethoscope]
tide:
    means: the regular rise and fall of the sea, caused mainly by the Moon’s pull
    plain: the sea coming in and going out
    example: Twice a day in Zanzibar, the tide goes out and leaves the boats resting on the sand.
    detail: Most coasts have two highs and two lows each day. The range is greatest near new and full moon, when the Sun and Moon are in line.
    distractors: [current, tsunami, storm surge]
    ambiguous: true
topsoil:
    means: the dark upper layer of ground, where most plant roots grow
    plain: the rich, dark soil on top
    example: Heavy rain washed the dark, rich topsoil off the field, leaving only the pale layer beneath.
    detail: It holds most of the soil’s humus, nutrients and living things. A few centimetres can take centuries to form, so farmers protect it with plant cover.
    distractors: [subsoil, bedrock, parent rock]
    variants: [top soil]
tornado:
    means: a fast-spinning column of air that reaches from a storm cloud to the ground
    plain: a spinning tube of very strong wind
    example: A whirling tornado dropped from the storm cloud in Oklahoma and lifted a car off the road.
    detail: It forms beneath a powerful thunderstorm and usually lasts only minutes. Its path is narrow, but its winds can be the fastest on the Earth’s surface.
    distractors: [hurricane, blizzard, monsoon]
    variants: [tornadoes]
troposphere:
    means: the lowest layer of the air, where most weather happens
    plain: the low air where clouds and rain form
    example: The air that you breathe and the rain clouds above you are both in the lowest layer, the troposphere.
    detail: It is about twelve kilometres deep on average and holds nearly all the air’s water vapour. It is warmed from the ground, so it gets colder with height.
    distractors: [stratosphere, mesosphere, thermosphere]
tsunami:
    means: huge sea waves, usually caused by an earthquake under the sea
    plain: giant waves that rush onto land
    example: In 2004, an earthquake near Sumatra sent a tsunami across the Indian Ocean.
    detail: In deep water the waves are low but as fast as an airliner, and they pile up near shore. If the sea suddenly draws back, people should hurry to high ground.
    distractors: [storm surge, spring tide, hurricane]
universe:
    means: all of space and everything in it
    plain: all of space and all that is in it
    example: Every star, every galaxy and all the space between them belong to the universe.
    detail: It contains all the galaxies, stars and planets, and it is expanding. We can observe only the part from which light has had time to reach us.
    distractors: [galaxy, solar system, nebula]
volcano:
    means: an opening in the ground where melted rock, ash and gas come out
    plain: a mountain that can throw out hot rock
    example: Mount Etna is a volcano in Italy that erupts often.
    detail: Magma collects in a chamber below and rises through a vent. One may be active, dormant or extinct, and its ash breaks down into very fertile soil.
    distractors: [geyser, sinkhole, glacier]
    variants: [volcanoes]
waning:
    means: of the Moon, showing a smaller lit part each night
    plain: looking thinner each night
    example: In the last ten nights of Ramadan, the Moon is waning, so it looks thinner each time you see it.
    detail: This half of the cycle runs from full moon to new moon and lasts about two weeks. The Moon rises later each night and ends as a thin crescent before dawn.
    distractors: [waxing, rising, setting]
    ambiguous: true
warm front:
    means: the edge where warm air slides up over colder air
    plain: the edge of warm air moving in
    example: As the warm front arrived, mild air crept up over the cold air and brought hours of steady rain.
    detail: The lighter warm air rises gently over the cold air, forming wide sheets of cloud. High, wispy clouds arrive first, followed by lower ones and long-lasting rain.
    distractors: [cold front, stationary front, warm current]
water cycle:
    means: the way water moves from sea to sky to land and back
    plain: how water goes up and comes down as rain
    example: In the water cycle, the Sun lifts moisture from the sea, clouds drop it as rain and rivers carry it back.
    detail: The Sun drives evaporation, and cooling air causes condensation and then precipitation. Rivers and groundwater return the water to the sea, so it is used again and again.
    distractors: [water table, rock cycle, carbon cycle]
water vapour:
    means: water in the form of a gas
    plain: water in the air that you cannot see
    example: The invisible water vapour in your breath turns to mist on a cold morning.
    detail: It is invisible and enters the air from seas, soil and leaves. When it cools it condenses into the droplets that form clouds, fog and dew.
    distractors: [water droplet, water table, groundwater]
waxing:
    means: of the Moon, showing a larger lit part each night
    plain: looking fatter each night
    example: In the week after Eid al-Fitr, the Moon is waxing, so it looks fuller every evening.
    detail: This half of the cycle runs from new moon to full moon. Each evening we see more of the sunlit side, as the Moon appears further from the Sun.
    distractors: [waning, rising, setting]
    ambiguous: true
weathering:
    means: rock being broken down where it lies
    plain: rock slowly crumbling where it is
    example: Water freezing in a crack and splitting the rock is weathering.
    detail: It can be physical, as with frost, chemical, as with acidic rain, or biological, as with roots. The loosened pieces help to form soil or are carried off by erosion.
    distractors: [deposition, transportation, compaction]
white dwarf:
    means: the small, hot core left when a star like the Sun runs out of fuel
    plain: the small, hot middle left by an old star
    example: When its fuel is gone, the Sun will end as a hot white dwarf about the size of the Earth.
    detail: It no longer makes energy by fusion and shines only with stored heat. It cools over billions of years, and our Sun is expected to end this way.
    distractors: [red dwarf, neutron star, brown dwarf]

acid rain:
    means: rainfall made harmful by gases from burning fuels
    plain: rain spoilt by dirty smoke
    example: Acid rain has worn away the carvings on many old limestone buildings.
    detail: Sulfur dioxide and nitrogen oxides react with water in clouds and can drift a long way. The result harms forests, kills fish in lakes and eats into stone.
aftershock:
    means: a smaller earthquake that follows a larger one in the same area
    plain: a smaller shake after a big one
    example: Families slept outdoors after the earthquake in case an aftershock came.
    detail: These tremors happen as rocks settle around the fault that slipped. They can continue for months and may bring down buildings that are already weakened.
air mass:
    means: a huge body of air with about the same warmth and dampness throughout
    plain: a huge patch of warm or cold air
    example: A hot, dry air mass from the Sahara sometimes brings dust to Europe.
    detail: It takes on the temperature and moisture of the land or sea where it forms. It carries that weather as it moves, and a front forms where two meet.
air pressure:
    means: the push of the air on everything it touches
    plain: how hard the air pushes on things
    example: Air pressure is lower on a mountain top than at the seaside.
    detail: It is caused by the weight of all the air above. High readings usually bring calm, dry weather, while falling readings often warn of wind and rain.
    variants: [atmospheric pressure]
anemometer:
    means: a tool that measures wind speed
    plain: a tool that shows how fast wind blows
    example: The anemometer at the airport spins faster as a storm gets near.
    detail: The usual kind has three or four cups that catch the wind and turn a shaft. Counting the turns in each second gives the speed of the wind.
asteroid:
    means: a large lump of rock or metal, smaller than a planet, that circles the Sun
    plain: a big rock that goes round the Sun
    example: In 2023, a spacecraft brought pieces of the asteroid Bennu back to Earth.
    detail: Most travel in a belt between Mars and Jupiter. They are leftovers from when the planets formed, so they hold clues about the early solar system.
astronomy:
    means: the study of stars, planets and space
    plain: learning about stars and space
    example: Ulugh Beg built a great observatory in Samarkand for the study of astronomy.
    detail: It is one of the oldest sciences, long used for calendars and finding the way. Today telescopes and spacecraft collect light and other signals from distant objects.
atmosphere:
    means: the layer of gases round a planet
    plain: the air all round the Earth
    example: The Earth’s atmosphere is mostly nitrogen and oxygen.
    detail: Gravity holds it in place, and it gets thinner with height. Ours gives us air to breathe, keeps the planet warm and blocks many harmful rays.
    ambiguous: true
axis:
    means: an imaginary line that something spins around
    plain: the line that something spins round
    example: The Earth turns on its axis once a day.
    detail: The Earth’s runs from the North Pole to the South Pole and is tilted by about 23.5 degrees. The spin gives day and night, and the tilt gives the seasons.
    ambiguous: true
barometer:
    means: a tool that measures air pressure
    plain: a tool that shows how hard air pushes
    example: The fisherman stayed in harbour when his barometer fell quickly.
    detail: Older kinds use a column of mercury, while others use a sealed metal box that flexes. Changes in the reading help forecasters to predict the weather.
Big Bang:
    means: the theory that the universe grew from a very hot, dense beginning
    plain: the idea that space began hot and then grew
    example: Scientists date the Big Bang to about 13.8 billion years ago.
    detail: Distant galaxies are moving apart, which shows that space is expanding. A faint microwave glow across the whole sky is explained as heat left from that early time.
biosphere:
    means: all the parts of the Earth where things live
    plain: every place on Earth that has life
    example: Deep-sea fish and high-flying geese are both part of the biosphere.
    detail: It is a thin layer that takes in the soil, the oceans and the lower air. Living things constantly exchange water, gases and nutrients with these surroundings.
black hole:
    means: a place where gravity is so strong that not even light can escape
    plain: a spot in space that traps even light
    example: A giant black hole lies at the centre of the Milky Way.
    detail: One can form when the core of a very massive star collapses. Astronomers find them by watching how nearby stars move and how gas glows as it falls in.
cementation:
    means: minerals gluing grains together into rock
    plain: bits of sand being glued into rock
    example: Cementation turns buried beach sand into solid sandstone.
    detail: Water seeping between the grains leaves behind minerals such as calcite or silica. These fill the gaps and harden, usually after the layers have been squeezed together.
cirrus:
    means: a thin, wispy cloud high in the sky
    plain: a high cloud that looks like a feather
    example: White streaks of cirrus drifted high above the playground.
    detail: These clouds are made of ice crystals and usually form above six kilometres. They bring no rain to the ground but can signal that the weather is changing.
climate change:
    means: long-term change in the Earth’s usual weather
    plain: the world’s weather slowly becoming different
    example: Many mountain glaciers are shrinking because of climate change.
    detail: Today it is driven mainly by gases released when people burn coal, oil and gas. It brings rising seas, stronger heatwaves and shifts in rainfall that affect farming.
cold front:
    means: the edge where cold air pushes under warmer air
    plain: the edge of cold air moving in
    example: After the cold front passed with a thunderstorm, the afternoon turned cool and clear.
    detail: The heavier cold air forces warm air to rise quickly and build tall clouds. This often brings a short spell of heavy rain, followed by a drop in temperature.
comet:
    means: a ball of ice and dust that grows a tail near the Sun
    plain: an icy ball in space with a tail
    example: Halley’s comet comes back about every 76 years.
    detail: The Sun’s heat turns some of its ice to gas, releasing dust as well. The tail is pushed away from the Sun and can stretch for millions of kilometres.
compaction:
    means: loose layers being squeezed together
    plain: mud or sand being pressed tight
    example: Deep under the seabed, compaction helps to turn soft mud into shale.
    detail: The weight of newer layers pushes the grains below closer together and squeezes out water. It is one of the steps that make sedimentary rock.
constellation:
    means: a named pattern of stars
    plain: a picture made of stars
    example: The constellation Orion is easy to find by the three bright stars in its belt.
    detail: Astronomers divide the sky into 88 of them, and travellers have long used them to find direction. Their stars look close together but often lie at very different distances.
continental drift:
    means: the very slow movement of the continents
    plain: huge lands slowly moving
    example: Continental drift explains why South America and Africa fit together like jigsaw pieces.
    detail: Alfred Wegener proposed it in 1912, pointing to matching fossils and rocks across oceans. We now know that continents ride on plates moving a few centimetres a year.
core:
    means: the very hot centre of the Earth, another planet or a star
    plain: the hot middle of the Earth
    example: The Earth’s core begins about 2,900 kilometres beneath your feet.
    detail: Ours is mostly iron and nickel, with a solid inner part and a liquid outer part. Currents in the liquid metal create the Earth’s magnetic field.
    ambiguous: true
crater:
    means: a bowl-shaped hollow made by an impact or a volcano
    plain: a big hole shaped like a bowl
    example: With binoculars, you can see the bright crater Tycho on the full Moon.
    detail: Some are blasted out by rocks from space, and others form round volcanic vents. Those on the Moon last for ages, because there is no wind or rain.
crescent:
    means: a thin, curved shape, like the Moon near the start or end of a lunar month
    plain: the shape of a thin, curved Moon
    example: Families look for the thin crescent in the western sky just after sunset.
    detail: The Sun always lights half of the Moon, but at this stage we see only a sliver of that half. The bright edge always faces towards the Sun.
    ambiguous: true
crust:
    means: the thin, rocky outer layer of the Earth
    plain: the Earth’s hard, rocky skin
    example: Even the deepest gold mine in South Africa stays within the Earth’s crust.
    detail: Under the oceans it is only about seven kilometres thick and made mostly of basalt. Under the continents it is less dense and averages about 35 kilometres.
    ambiguous: true
cumulonimbus:
    means: a towering cloud that brings thunder, lightning and heavy rain
    plain: a tall, dark storm cloud
    example: A huge cumulonimbus built up over Lagos just before the thunder began.
    detail: It grows when warm, moist air rises fast, and its top often spreads into an anvil shape. Strong currents inside can make hail, so pilots steer round it.
cumulus:
    means: a puffy cloud with a flat base
    plain: a fluffy cloud like cotton wool
    example: On a sunny afternoon, a cumulus cloud can look like a giant cauliflower.
    detail: It forms when warm air rises and its water vapour condenses. Small ones mean fair weather, but they can grow upwards into towering thunderclouds.
deposition:
    means: sand, mud or stones being dropped by water, wind or ice
    plain: sand and mud being dropped in a new place
    example: A sandbank builds up by deposition where a river slows down.
    detail: It happens when water or wind slows down and can no longer carry its load. The heaviest pieces settle first, and over time beaches, dunes and deltas build up.
    ambiguous: true
dew point:
    means: the temperature at which water in the air starts to form drops
    plain: how cool air must be to make drops
    example: The grass is wet at dawn because it cooled below the dew point overnight.
    detail: At this temperature the air is saturated, so further cooling makes vapour condense. A high value means that the air is very moist and feels sticky.
dwarf planet:
    means: a small, round world that circles the Sun and shares its path with other objects
    plain: a small, round world like Pluto
    example: Pluto is a dwarf planet.
    detail: It has enough gravity to pull itself into a ball, but not to clear its orbit. Ceres lies in the asteroid belt, while Eris lies far beyond Neptune.
earthquake:
    means: a shaking of the ground when rocks suddenly slip
    plain: a sudden shaking of the ground
    example: In a small earthquake, cups rattle on their shelves.
    detail: Strain builds up where rocks are stuck along a fault, until they suddenly move. The energy spreads out as waves, and most strong ones happen near the edges of plates.
epicentre:
    means: the point on the ground right above where an earthquake starts
    plain: the spot above where the ground starts shaking
    example: The epicentre of the great earthquake of February 2023 was in southern Türkiye.
    detail: Shaking is often strongest near this point, which lies directly over the focus. Scientists locate it by comparing when waves arrive at three or more stations.
    ambiguous: true
equinox:
    means: one of two times each year when day and night are about equally long
    plain: a time when day and night are equal
    example: At the March equinox, Cairo and Jakarta both have about twelve hours of daylight.
    detail: It comes around 20 March and 22 September, when the Sun is directly over the equator. Neither half of the Earth is then tilted towards the Sun.
erosion:
    means: rock or soil being worn away and carried off by water, wind or ice
    plain: soil and rock being washed or blown away
    example: Erosion by the Colorado River carved the Grand Canyon.
    detail: Rivers, waves, wind and glaciers slowly shape valleys and cliffs this way. Bare soil is lost fastest, so planting trees and building terraces help to protect farmland.
eruption:
    means: lava, ash or gas bursting out of a volcano
    plain: hot rock and ash bursting from a mountain
    example: The eruption of Krakatoa in 1883 was heard thousands of kilometres away.
    detail: Runny magma lets gas escape and flows out fairly gently. Sticky magma traps the gas until it explodes, throwing ash high into the sky.
    variants: [volcanic eruption]
    ambiguous: true
exoplanet:
    means: a planet outside our solar system
    plain: a world that goes round another star
    example: Proxima b is an exoplanet that circles the nearest star to our Sun.
    detail: Thousands have been found, mostly from the slight dimming as one passes in front of its star. Astronomers are searching for some that could have liquid water.
fault:
    means: a crack in the Earth’s crust along which rocks move
    plain: a big crack where the ground can slip
    example: The Dead Sea lies along a great fault between two plates.
    detail: The rocks on each side may slide sideways, pull apart or push over each other. They often stick for many years and then jerk, causing an earthquake.
    ambiguous: true
fossil:
    means: the remains or trace of a living thing from long ago, kept in rock
    plain: a very old bone or shape left in rock
    example: The shape of an ancient shell in limestone is a fossil.
    detail: Most form when hard parts are buried quickly in mud and slowly replaced by minerals. They show what lived long ago and help scientists to date layers of rock.
galaxy:
    means: a huge group of stars held together by gravity
    plain: a huge family of stars
    example: Our galaxy, the Milky Way, has at least 100 billion stars.
    detail: Each also contains gas and dust, and may be spiral, elliptical or irregular in shape. Telescopes reveal billions of them, separated by vast stretches of nearly empty space.
gas giant:
    means: a huge planet made mostly of hydrogen and helium
    plain: a huge planet with no hard ground
    example: Jupiter is a gas giant about eleven times as wide as the Earth.
    detail: It has no solid surface, and its gases are squeezed into liquid deep down. Jupiter and Saturn both have rings, many moons and long-lasting storms.
geology:
    means: the study of the Earth’s rocks and how they change
    plain: learning about rocks
    example: Knowing the local geology helps a village decide where to dig a well.
    detail: Layers of rock and their fossils record the history of our planet. This science helps people to find water and metals and to judge the risk of earthquakes.
geyser:
    means: a hot spring that shoots water and steam into the air from time to time
    plain: a hot fountain that bursts from the ground
    example: The geyser Strokkur in Iceland spouts every few minutes.
    detail: Hot rock heats water that is trapped in narrow underground channels. When some of it flashes into steam, it blasts out the water above, and the channels then refill.
    ambiguous: true
global warming:
    means: the rise in the Earth’s average temperature, caused mainly by burning fossil fuels
    plain: the whole Earth getting hotter
    example: Rising seas caused by global warming threaten the low islands of the Maldives.
    detail: Extra carbon dioxide and methane in the air trap more of the Earth’s heat. The planet is already more than one degree Celsius warmer than in the late 1800s.
greenhouse effect:
    means: gases in the air trapping heat and warming the Earth
    plain: air holding in heat like a blanket
    example: Without the greenhouse effect, most of the Earth would be frozen.
    detail: Sunlight warms the ground, which gives off infrared radiation. Certain gases absorb this and send some back down, and adding more of them increases the warming.
greenhouse gas:
    means: a gas that traps heat in the air
    plain: a gas that keeps the Earth warm
    example: Carbon dioxide from burning coal is a greenhouse gas.
    detail: The main ones are water vapour, carbon dioxide, methane and nitrous oxide. Burning fuels, clearing forests and farming have raised the amounts of the last three.
heliocentric:
    means: having the Sun at the centre
    plain: with the Sun in the middle
    example: Copernicus published his heliocentric model of the planets in 1543.
    detail: This model replaced the older geocentric one, which put the Earth in the middle. It explains simply why planets sometimes seem to move backwards across the sky.
humidity:
    means: how much water vapour is in the air
    plain: how damp the air is
    example: Washing dries slowly when the humidity is high.
    detail: It is often given as a percentage of the most vapour possible at that temperature. When it is high, sweat evaporates slowly and hot days feel even hotter.
hurricane:
    means: a huge spinning storm that forms over warm seas
    plain: a giant spinning storm from the sea
    example: In 2005, a hurricane named Katrina flooded most of New Orleans.
    detail: It draws energy from warm ocean water, and fierce winds circle a calm centre called the eye. It weakens over land, but its rain and sea surge cause floods.
    variants: [typhoon, tropical cyclone]
hydrosphere:
    means: all the water on the Earth
    plain: all the world’s seas, rivers, ice and rain
    example: The Indian Ocean and the River Nile are both part of the hydrosphere.
    detail: About 97% of it is salty seawater. Most of the fresh water is frozen or underground, leaving only a tiny share in rivers and lakes.
ice age:
    means: a long, cold time when ice covered much more of the Earth
    plain: a long, very cold time on Earth
    example: Woolly mammoths roamed Europe and Asia during the last ice age.
    detail: Great ice sheets spread over the land, and sea levels fell as water was locked away. The ice last reached its greatest size about 20,000 years ago.
igneous rock:
    means: rock formed when melted rock cools and hardens
    plain: rock made when hot, runny rock cools
    example: Basalt is an igneous rock made from cooled lava.
    detail: Slow cooling underground gives large crystals, as in granite. Fast cooling at the surface gives tiny crystals or glass, and these rocks almost never hold fossils.
    variants: [igneous]
impermeable:
    means: not letting liquid pass through
    plain: not letting water through
    example: Puddles last for days on clay because it is almost impermeable.
    detail: Such materials have no connected spaces for water to seep along. Rain runs off them quickly, and underground layers of them can trap water or oil.
jet stream:
    means: a band of very fast wind high in the sky
    plain: a river of fast wind high up
    example: Aeroplanes flying east save time by riding the jet stream.
    detail: These winds blow from west to east about ten kilometres up, where warm and cold air meet. Their bends steer storms and affect the weather far below.
land breeze:
    means: a night wind that blows from the shore out over the water
    plain: a night wind blowing out to sea
    example: Fishermen sail out before dawn with the land breeze behind them.
    detail: After sunset the ground cools faster than the sea. Air rises over the warmer water, and cooler air flows out from the shore to take its place.
lava:
    means: melted rock that has come out of the ground
    plain: hot, runny rock from a volcano
    example: Lava from Hawaii’s volcanoes cools into black rock.
    detail: It is usually between about 700 and 1,200 °C when it erupts. Runny kinds spread widely and build gentle slopes, while sticky kinds build steep ones.
leap year:
    means: a year with 366 days, including 29 February
    plain: a year with one extra day
    example: The year 2024 was a leap year.
    detail: The Earth takes about 365 and a quarter days to go round the Sun. Adding a day roughly every fourth year keeps the calendar in step with the seasons.
light year:
    means: the distance that light travels in one year
    plain: how far light goes in twelve months
    example: One light year is about 9.5 trillion kilometres.
    detail: It measures distance rather than time, and is used because space is so vast. The nearest star beyond the Sun is a little over four of them away.
limestone:
    means: a pale rock made mostly of calcium carbonate, often from ancient shells
    plain: a pale rock made from old sea shells
    example: The Great Pyramid of Giza is built mainly of limestone.
    detail: Slightly acidic rainwater slowly dissolves it, hollowing out caves. It is quarried for building and is heated with clay in kilns to make cement.
lithosphere:
    means: the Earth’s rigid shell, made of the crust and the top of the mantle
    plain: the hard outside of the Earth
    example: The continent of Africa and the seabed around it are part of the lithosphere.
    detail: It is roughly 100 kilometres thick, and thinner under oceans than under continents. It is broken into plates that move slowly over hotter, softer rock below.
loam:
    means: fertile soil that is a balanced mix of sand, silt and clay
    plain: rich, crumbly soil that is good for plants
    example: Vegetables grow well in the dark loam of the school garden.
    detail: Its sand lets spare water drain away, while its clay and humus hold moisture and nutrients. It is easy to dig and leaves air spaces for roots.
    variants: [loamy soil, loam soil]
luminosity:
    means: how much light and other energy a star gives out each second
    plain: how bright a star really is
    example: The star Sirius has about 25 times the luminosity of the Sun.
    detail: It depends on a star’s size and its surface temperature. How bright the star looks also depends on distance, so a powerful one far away may seem faint.
lunar:
    means: to do with the Moon
    plain: about the Moon
    example: Ramadan is a lunar month, so it lasts 29 or 30 days.
    detail: The Moon takes about 29.5 days to go through all its phases. Twelve such months make a year about eleven days shorter than one measured by the Sun.
lunar eclipse:
    means: the Moon passing through the Earth’s shadow
    plain: the Earth’s shadow falling on the Moon
    example: During a total lunar eclipse, the Moon turns a coppery red.
    detail: It happens only at full moon, when the Sun, Earth and Moon line up. It is safe to watch and can be seen from the whole night side of the Earth.
magma:
    means: melted rock under the ground
    plain: hot, runny rock deep in the ground
    example: When magma cools slowly underground, it can form granite.
    detail: It rises because it is less dense than the solid rock around it. Gases dissolved in it expand near the surface and can drive a violent eruption.
main sequence:
    means: the long, steady stage of a star’s life, when it turns hydrogen into helium
    plain: the long middle part of a star’s life
    example: The Sun has been a main sequence star for about 4.6 billion years.
    detail: During this stage, outward pressure from the hot core balances the inward pull of gravity. Heavier stars use their fuel faster, so they leave it much sooner.
mantle:
    means: the thick layer of hot rock under the Earth’s crust
    plain: the thick, hot layer deep inside the Earth
    example: Most diamonds formed in the mantle and were carried up by volcanoes.
    detail: It is about 2,900 kilometres thick and makes up most of the Earth’s volume. Although solid, it creeps very slowly, and this flow is linked to the movement of plates.
    ambiguous: true
metamorphic rock:
    means: rock that has been changed by heat or pressure
    plain: rock changed by heat or squeezing
    example: Marble is a metamorphic rock that was once limestone.
    detail: The original rock does not melt, but its minerals form new crystals, often in bands. In this way shale becomes slate and sandstone becomes quartzite.
    variants: [metamorphic]
meteor:
    means: the streak of light made by a space rock burning up in the air
    plain: a shooting star
    example: Camping in the desert, Yasmin saw a meteor flash across the sky.
    detail: Most are caused by specks no bigger than a pea, hitting the air at enormous speed. Showers of them occur when the Earth passes through a comet’s dust.
meteorite:
    means: a space rock that has landed on the ground
    plain: a rock that fell from space
    example: The Hoba meteorite in Namibia weighs about 60 tonnes.
    detail: Most are pieces of asteroids and are made of stone, iron or both. Large ones can blast out craters, and many are older than any rock formed on Earth.
meteoroid:
    means: a small piece of rock or metal still travelling through space
    plain: a small rock flying through space
    example: A tiny meteoroid dented a mirror of the James Webb telescope in 2022.
    detail: Most are fragments of comets or asteroids, less than about a metre wide. One that enters the air makes a meteor, and any piece that lands is a meteorite.
meteorologist:
    means: a scientist who studies and forecasts the weather
    plain: a person who tells what weather is coming
    example: The meteorologist on the evening news warned of heavy rain.
    detail: These scientists gather readings from weather stations, balloons, radar and satellites. They use computer models to make forecasts and to warn people of dangerous storms.
meteorology:
    means: the study of weather
    plain: learning about the weather
    example: Thanks to meteorology, people in Bangladesh are warned days before a cyclone arrives.
    detail: It examines how temperature, pressure, wind and moisture affect one another in the air. Farmers, pilots and sailors all depend on the forecasts that it provides.
Milky Way:
    means: the galaxy that our Sun belongs to
    plain: the huge group of stars we live in
    example: Far from city lights, the Milky Way looks like a pale band across the sky.
    detail: It is a spiral about 100,000 light years wide. The Sun lies roughly halfway out from the centre, so we see the disc edge-on from inside.
mineral:
    means: a natural solid substance of the kind that rocks are made from
    plain: the hard stuff that rocks are made of
    example: Quartz is a mineral found in granite.
    detail: Each has its own chemical make-up and crystal pattern, and can be identified by hardness, colour and shine. In food, the word means elements such as iron and calcium.
    ambiguous: true
moon phase:
    means: the shape of the lit part that we see of the Earth’s natural satellite
    plain: the shape the Moon seems to be tonight
    example: In the middle of Ramadan, the moon phase is full or nearly full.
    detail: As the Moon circles the Earth, we see different amounts of its sunlit half. The cycle runs through new, crescent, quarter, gibbous and full, and back again.
    variants: [lunar phase, phase of the Moon, phases of the Moon]
nebula:
    means: a huge cloud of gas and dust in space
    plain: a giant cloud in space
    example: New stars are forming in the Orion nebula.
    detail: In some, gravity pulls the gas into clumps that become new stars. Others are the remains thrown out by dying stars, and many glow in bright colours.
    variants: [nebulae]
neutron star:
    means: the tiny, very dense core left after a huge star explodes
    plain: a tiny, very heavy ball left by a star
    example: A neutron star in the Crab Nebula spins about thirty times a second.
    detail: It packs more mass than the Sun into a ball about twenty kilometres wide. Some sweep out beams of radio waves as they spin and are called pulsars.
orbit:
    means: the curved path of one object round another
    plain: the path of something going round in space
    example: The Earth takes one year to complete its orbit of the Sun.
    detail: Gravity keeps bending the moving object’s path, so it circles instead of flying off. The shape is an ellipse, and planets further from the Sun take longer to go round.
ozone layer:
    means: a layer of gas high in the sky that blocks most harmful ultraviolet light
    plain: high air that blocks the Sun’s burning rays
    example: Without the ozone layer, your skin would burn within minutes in sunshine.
    detail: It lies in the stratosphere and contains a form of oxygen with three atoms. Chemicals called CFCs thinned it, but it has been slowly recovering since they were banned.
Pangaea:
    means: the single giant continent that existed about 250 million years ago
    plain: all the world’s land joined up long ago
    example: Africa and South America lay side by side in Pangaea.
    detail: It began to break apart about 200 million years ago as the plates moved. Matching fossils and rock layers on distant coasts show where the pieces once joined.
    variants: [Pangea]
permeable:
    means: letting liquid pass through
    plain: letting water soak through
    example: Rain soaks quickly into sand because sand is permeable.
    detail: Such materials have connected gaps or cracks that water can seep along. Layers of sandstone and chalk can hold large stores of water that feed wells and springs.
    ambiguous: true
planetary nebula:
    means: a glowing shell of gas thrown off by a dying star
    plain: a glowing cloud round a dying star
    example: The Ring Nebula is a planetary nebula that looks like a smoke ring through a telescope.
    detail: It forms when a red giant sheds its outer layers and the hot core lights them up. It has nothing to do with planets, but looked like one in early telescopes.
plate boundary:
    means: a place where two pieces of the Earth’s outer shell meet
    plain: where two giant pieces of the Earth meet
    example: Iceland sits on a plate boundary, so it has many volcanoes.
    detail: Plates may move apart, push together or slide past each other there. Most of the world’s earthquakes and volcanoes are found along these lines.
plate tectonics:
    means: the theory that the Earth’s outer shell is made of huge moving pieces
    plain: the idea that the Earth’s shell has moving pieces
    example: Plate tectonics explains how India pushed into Asia and raised the Himalayas.
    detail: New seabed forms where plates separate, and old seabed sinks where they meet. This one idea explains the pattern of mountains, ocean trenches, earthquakes and volcanoes.
precipitation:
    means: water that falls from clouds as rain, snow, sleet or hail
    plain: rain, snow or hail
    example: Most of Antarctica’s precipitation falls as snow.
    detail: Tiny droplets or ice crystals in a cloud grow until they are too heavy to stay up. The temperature on the way down decides in which form they land.
    ambiguous: true
protostar:
    means: a very young star that is still forming
    plain: a baby star
    example: The James Webb telescope has photographed a protostar hidden in a cloud of dust.
    detail: Gravity pulls gas inwards, making the centre hotter and denser. When it is hot enough for hydrogen fusion to keep going, a true star is born.
rain gauge:
    means: a marked container that measures how much water has fallen from the sky
    plain: a cup that shows how much rain fell
    example: After the storm, the school’s rain gauge showed 25 millimetres.
    detail: A funnel leads the water into a tube that is read at the same time each day. It must stand in the open, away from trees and roofs.
red giant:
    means: an old star, once like the Sun, that has swollen and cooled at its surface
    plain: a big, cool, old star
    example: In about five billion years, the Sun is expected to swell into a red giant.
    detail: It forms when a star like the Sun runs out of hydrogen in its core. The core shrinks while the outer layers swell, and these later drift away into space.
red supergiant:
    means: a very heavy old star that has swollen to a huge size
    plain: a truly huge old star
    example: Betelgeuse, in the constellation Orion, is a red supergiant.
    detail: It forms from a star at least eight times as massive as the Sun. Its core makes heavier and heavier elements, and it usually ends in a supernova.
redshift:
    means: light being stretched to longer waves as its source moves away
    plain: light looking redder as something moves away
    example: The redshift of distant galaxies showed astronomers that the universe is expanding.
    detail: Dark lines in a galaxy’s spectrum appear moved towards the red end. More distant galaxies show a bigger shift, which means they are receding faster.
    variants: [red shift]
revolution:
    means: one complete journey of a planet or moon round another body
    plain: one full trip round the Sun
    example: The Earth completes one revolution round the Sun in about 365 days.
    detail: The time that a planet takes for this journey is its year. Mercury needs only 88 days, while distant Neptune needs about 165 of our years.
    ambiguous: true
Richter scale:
    means: a set of numbers for comparing the sizes of earthquakes
    plain: numbers for how big a ground shake is
    example: A tremor measuring 3 on the Richter scale may feel like a passing lorry.
    detail: Each step up means ten times the ground movement and about 32 times the energy. For large earthquakes, scientists now use the similar moment magnitude scale.
rock cycle:
    means: the way rocks slowly change from one kind to another
    plain: how old rocks turn into new rocks
    example: In the rock cycle, granite wears down to sand, which can become sandstone.
    detail: Weathering and burial make sedimentary rock, heat and pressure make metamorphic rock, and melting leads to igneous rock. Any kind can become another, usually over millions of years.
rotation:
    means: the spinning of a planet or other body on its own axis
    plain: spinning round like a top
    example: The Earth’s rotation makes the Sun seem to rise and set.
    detail: Our planet turns from west to east once in about 24 hours. The side facing the Sun has day, while the side facing away has night.
    ambiguous: true
satellite:
    means: an object that travels round a planet
    plain: something that goes round a planet
    example: The Moon is the Earth’s natural satellite.
    detail: Moons are the natural kind, while the artificial kind are launched by rockets. Thousands of these machines relay calls, watch the weather and help people find their way.
sea breeze:
    means: a daytime wind that blows from the water onto the shore
    plain: a cool day wind blowing in from the water
    example: A sea breeze cools the beach at Karachi on hot afternoons.
    detail: Sunshine heats the land faster than the water. Warm air rises over the land, and cooler air moves in from the sea to replace it.
sediment:
    means: small bits of rock, sand or mud that settle in layers
    plain: sand and mud that sink to the bottom
    example: Shake river water in a jar and the sediment slowly settles.
    detail: It comes from worn rock and broken shells, carried by water, wind or ice. It makes river plains fertile, and deeply buried layers can harden into rock.
sedimentary rock:
    means: rock formed from layers of sand, mud or shells pressed together
    plain: rock made from layers of sand or mud
    example: Sandstone is a sedimentary rock made of grains of sand.
    detail: The layers are squeezed and cemented over a very long time, with the oldest usually at the bottom. Limestone and shale are examples, and they often contain fossils.
    variants: [sedimentary]
seismic:
    means: to do with earthquakes
    plain: about the ground shaking
    example: Seismic waves from a large earthquake in Japan can be detected in Europe.
    detail: Fast P waves pass through solids and liquids, while slower S waves pass only through solids. Their paths revealed that the Earth’s outer core is liquid.
seismometer:
    means: a tool that measures shaking in the ground
    plain: a tool that feels the ground shake
    example: A seismometer in Istanbul records tremors too small for people to feel.
    detail: A hanging mass stays almost still while its frame moves with the ground. The record of that movement shows how strong and how distant an earthquake was.
    variants: [seismograph]
solar eclipse:
    means: the Moon passing in front of the Sun and blocking its light
    plain: the Moon hiding the Sun
    example: During a total solar eclipse, the sky goes dark for a few minutes in daytime.
    detail: It happens only at new moon, and the full shadow covers just a narrow strip of the Earth. Looking at the Sun without proper filters can damage your eyes.
solar system:
    means: the Sun and everything that travels round it
    plain: the Sun and its family of planets
    example: Earth is one of eight planets in the solar system.
    detail: Four rocky planets lie near the Sun and four giant ones lie further out. The Sun’s gravity holds them all, along with dwarf planets, asteroids and comets.
solstice:
    means: the longest or shortest day of the year
    plain: the day with the most or least daylight
    example: At the June solstice, London has more than sixteen hours of daylight.
    detail: It comes around 21 June and 21 December, when one pole is tilted furthest towards the Sun. The longest day in the north is the shortest in the south.
stalactite:
    means: a spike of rock that hangs from the roof of a cave
    plain: a stone spike hanging in a cave
    example: A stalactite about eight metres long hangs in Lebanon’s Jeita Grotto.
    detail: Water dripping through limestone leaves a tiny ring of calcite with each drop. The spike lengthens very slowly, often taking thousands of years to grow large.
stalagmite:
    means: a pillar of rock that grows up from the floor of a cave
    plain: a stone spike standing on a cave floor
    example: The cave guide showed us a stalagmite taller than our teacher.
    detail: It builds up where dripping water lands and leaves its dissolved minerals behind. In time it may meet the stalactite above and form a single column.
stratosphere:
    means: the second layer of the air, which holds the ozone layer
    plain: the calm air high above the clouds
    example: A weather balloon rises into the stratosphere before it bursts.
    detail: It stretches from roughly 12 to 50 kilometres above the ground. It gets warmer with height, because its ozone absorbs ultraviolet light from the Sun.
stratus:
    means: a low, flat sheet of cloud
    plain: a low, flat, grey cloud
    example: A blanket of stratus hid the hilltops all morning.
    detail: It forms when a wide layer of moist air cools gently. It can cover the whole sky and bring drizzle, and at ground level it is called fog.
subduction:
    means: one piece of the Earth’s outer shell sinking under another
    plain: one giant piece of ground sliding under another
    example: Subduction beneath Indonesia has built a long chain of volcanoes.
    detail: The denser ocean plate bends down into the mantle, forming a deep trench. Water released from it helps the rock above to melt, and sudden slips cause great earthquakes.
subsoil:
    means: the paler layer of ground beneath the dark surface layer
    plain: the deeper, paler soil
    example: Digging a deep hole for a tree, Faisal reached the orange subsoil.
    detail: It has little humus but collects clay and minerals washed down from above. Deep roots reach it for water, and beneath it lies broken rock.
sunspot:
    means: a darker, cooler patch on the surface of the Sun
    plain: a dark patch on the Sun
    example: A large sunspot can be wider than the whole Earth.
    detail: Strong magnetic fields there hold back the hot gas rising from below. Their number rises and falls in a cycle lasting about eleven years.
supernova:
    means: the huge explosion of a star
    plain: a star blowing up
    example: The Crab Nebula is what is left of a supernova seen in 1054.
    detail: One kind happens when a massive star runs out of fuel and its core collapses. The blast scatters elements into space, where they become part of new stars and planets.
    variants: [supernovae]
tectonic plate:
    means: one of the huge, slowly moving pieces of the Earth’s outer shell
    plain: a giant moving piece of the Earth’s shell
    example: A tectonic plate moves a few centimetres a year, about as fast as fingernails grow.
    detail: There are seven major ones and many smaller ones, carrying both continents and seabed. They ride on softer rock below, and earthquakes are common where they meet.
telescope:
    means: an instrument that makes distant objects look nearer and brighter
    plain: a tool for seeing things far away
    example: Through a small telescope, Mariam saw the rings of Saturn.
    detail: It gathers light with a large lens or curved mirror, and a wider one shows fainter objects. Some are placed in space, above the blurring effect of the air.
tide:
    means: the regular rise and fall of the sea, caused mainly by the Moon’s pull
    plain: the sea coming in and going out
    example: At low tide, children in Zanzibar can walk far out over the sand.
    detail: Most coasts have two highs and two lows each day. The range is greatest near new and full moon, when the Sun and Moon are in line.
    ambiguous: true
topsoil:
    means: the dark upper layer of ground, where most plant roots grow
    plain: the rich, dark soil on top
    example: Heavy rain washed the topsoil off the bare hillside.
    detail: It holds most of the soil’s humus, nutrients and living things. A few centimetres can take centuries to form, so farmers protect it with plant cover.
    variants: [top soil]
tornado:
    means: a fast-spinning column of air that reaches from a storm cloud to the ground
    plain: a spinning tube of very strong wind
    example: A strong tornado in Oklahoma can lift a car off the road.
    detail: It forms beneath a powerful thunderstorm and usually lasts only minutes. Its path is narrow, but its winds can be the fastest on the Earth’s surface.
    variants: [tornadoes]
troposphere:
    means: the lowest layer of the air, where most weather happens
    plain: the low air where clouds and rain form
    example: Even the top of Mount Everest is inside the troposphere.
    detail: It is about twelve kilometres deep on average and holds nearly all the air’s water vapour. It is warmed from the ground, so it gets colder with height.
tsunami:
    means: huge sea waves, usually caused by an earthquake under the sea
    plain: giant waves that rush onto land
    example: In 2004, an earthquake near Sumatra sent a tsunami across the Indian Ocean.
    detail: In deep water the waves are low but as fast as an airliner, and they pile up near shore. If the sea suddenly draws back, people should hurry to high ground.
universe:
    means: all of space and everything in it
    plain: all of space and all that is in it
    example: Our galaxy is just one of billions in the universe.
    detail: It contains all the galaxies, stars and planets, and it is expanding. We can observe only the part from which light has had time to reach us.
volcano:
    means: an opening in the ground where melted rock, ash and gas come out
    plain: a mountain that can throw out hot rock
    example: Mount Etna is a volcano in Italy that erupts often.
    detail: Magma collects in a chamber below and rises through a vent. One may be active, dormant or extinct, and its ash breaks down into very fertile soil.
    variants: [volcanoes]
waning:
    means: of the Moon, showing a smaller lit part each night
    plain: looking thinner each night
    example: In the last ten nights of Ramadan, the Moon is waning.
    detail: This half of the cycle runs from full moon to new moon and lasts about two weeks. The Moon rises later each night and ends as a thin crescent before dawn.
    ambiguous: true
warm front:
    means: the edge where warm air slides up over colder air
    plain: the edge of warm air moving in
    example: A warm front brought hours of steady rain and then a mild evening.
    detail: The lighter warm air rises gently over the cold air, forming wide sheets of cloud. High, wispy clouds arrive first, followed by lower ones and long-lasting rain.
water cycle:
    means: the way water moves from sea to sky to land and back
    plain: how water goes up and comes down as rain
    example: In the water cycle, seawater evaporates, forms clouds and falls as rain.
    detail: The Sun drives evaporation, and cooling air causes condensation and then precipitation. Rivers and groundwater return the water to the sea, so it is used again and again.
water vapour:
    means: water in the form of a gas
    plain: water in the air that you cannot see
    example: The water vapour in your breath turns to mist on a cold morning.
    detail: It is invisible and enters the air from seas, soil and leaves. When it cools it condenses into the droplets that form clouds, fog and dew.
waxing:
    means: of the Moon, showing a larger lit part each night
    plain: looking fatter each night
    example: In the week after Eid al-Fitr, the Moon is waxing.
    detail: This half of the cycle runs from new moon to full moon. Each evening we see more of the sunlit side, as the Moon appears further from the Sun.
    ambiguous: true
weathering:
    means: rock being broken down where it lies
    plain: rock slowly crumbling where it is
    example: Water freezing in a crack and splitting the rock is weathering.
    detail: It can be physical, as with frost, chemical, as with acidic rain, or biological, as with roots. The loosened pieces help to form soil or are carried off by erosion.
white dwarf:
    means: the small, hot core left when a star like the Sun runs out of fuel
    plain: the small, hot middle left by an old star
    example: A white dwarf can hold the mass of the Sun in a ball the size of the Earth.
    detail: It no longer makes energy by fusion and shines only with stored heat. It cools over billions of years, and our Sun is expected to end this way.

absolute zero:
    means: the lowest possible temperature, about −273 °C
    plain: the coldest that anything can be
    example: Deep space, at −270 °C, is only about three degrees above absolute zero.
    detail: At this point particles have the least energy that they can possibly have. It is the start of the kelvin scale, and scientists can get very close but never reach it.
    distractors: [freezing point, triple point, dew point]
acceleration:
    means: how quickly speed or direction changes
    plain: how fast something speeds up
    example: Going from 0 to 10 m/s in 5 seconds is an acceleration of 2 m/s².
    detail: It is found by dividing the change in velocity by the time taken. It always needs an unbalanced force, and turning a corner counts even at a steady speed.
    distractors: [velocity, momentum, displacement]
air resistance:
    means: the force that slows an object moving through air
    plain: the push of air that slows things down
    example: Air resistance slows a parachute as it falls.
    detail: It grows as an object goes faster or shows a bigger surface to the air. Cars and aeroplanes have smooth, streamlined shapes to keep it small.
    distractors: [air pressure, water resistance, upthrust]
alpha particle:
    means: two protons and two neutrons thrown out together from the centre of an atom
    plain: a tiny, heavy bit that some rocks shoot out
    example: In a smoke alarm, each alpha particle shot out by americium carries away two protons and two neutrons.
    detail: It is the same as a helium nucleus and has a positive charge. It ionises strongly but is stopped by paper or a few centimetres of air.
    distractors: [beta particle, gamma ray, photon]
alternating current:
    means: electricity that keeps changing direction
    plain: electricity that goes back and forth
    example: The sockets in your home supply alternating current, which reverses direction many times a second.
    detail: Mains supplies go through 50 or 60 complete cycles every second. It is used because transformers can easily change its voltage for sending over long distances.
    distractors: [direct current, static electricity, convection current]
ammeter:
    means: a tool that measures electric current
    plain: a tool that shows how much electricity is flowing
    example: The ammeter showed that 0.3 amperes flowed through the torch bulb.
    detail: It is connected in series, so that all the current being measured passes through it. Its own resistance is very low, so it hardly affects the circuit.
    distractors: [voltmeter, thermometer, barometer]
ampere:
    means: the unit of electric current
    plain: a measure of how much electricity flows
    example: A small phone charger supplies a current of about one ampere.
    detail: One of these units means that one coulomb of charge passes each second. Its symbol is A, and its name is often shortened to amp.
    distractors: [volt, ohm, coulomb]
amplitude:
    means: the furthest that a wave or swing moves from its middle position
    plain: how big a wave or swing is
    example: Push a swing harder and its amplitude grows, so it moves further from the middle.
    detail: It is measured from the middle line to a crest, not from crest to trough. The larger it is, the more energy the wave carries.
    distractors: [wavelength, frequency, period]
angle of incidence:
    means: the angle between an incoming ray and a line at right angles to the surface
    plain: how slanted light is when it hits something
    example: A torch beam arriving at a mirror 30° from the normal has an angle of incidence of 30°.
    detail: It is always measured from the line called the normal, not from the surface. It decides the direction in which the ray is reflected or refracted.
    distractors: [angle of reflection, angle of refraction, angle of deviation]
angle of reflection:
    means: the angle between a ray bouncing off a surface and the normal line
    plain: how slanted light is when it bounces off
    example: A torch beam bouncing off a mirror leaves at 30° to the normal, so its angle of reflection is 30°.
    detail: It always equals the angle at which the ray arrived. This rule lets you predict where a mirror will send light, as in a periscope.
    distractors: [angle of incidence, angle of refraction, critical angle]
angular frequency:
    means: how fast something turns or swings, measured as an angle each second
    plain: how fast something goes round or swings
    example: A weight bobbing on a spring once a second has an angular frequency of about 6.28 radians per second.
    detail: It equals the ordinary frequency multiplied by 2π and has the symbol ω. For a mass on a spring, a stiffer spring or smaller mass makes it greater.
    distractors: [angular momentum, angular displacement, angular acceleration]
Archimedes’ principle:
    means: the rule that upthrust equals the weight of the fluid pushed aside
    plain: the rule that tells why things float
    example: By Archimedes’ principle, a boat that pushes aside 5,000 N of water gets 5,000 N of upthrust.
    detail: An object sinks lower until it has pushed aside its own weight of water. If it cannot do so even when fully under, it goes to the bottom.
    distractors: [Pascal’s principle, Bernoulli’s principle, Hooke’s law]
average speed:
    means: the total distance divided by the total time
    plain: how fast you went over the whole trip
    example: Walking 12 km in 3 hours is an average speed of 4 km/h.
    detail: It smooths out all the stops and fast stretches of a journey. A speedometer shows something different, which is how fast you are going at one moment.
    distractors: [instantaneous speed, average acceleration, top speed]
background radiation:
    means: the low level of ionising rays that is always around us
    plain: weak, unseen rays that are always around us
    example: A Geiger counter clicks slowly even in an empty classroom because of background radiation.
    detail: Most comes from natural sources, including radon gas, rocks, food and rays from space. Scientists subtract it from their readings when they measure a radioactive sample.
    distractors: [infrared radiation, microwave radiation, thermal radiation]
balanced forces:
    means: forces that cancel out, so that movement does not change
    plain: pushes and pulls that cancel out
    example: A book stays still on a table because its weight and the table’s push are balanced forces.
    detail: When the pushes and pulls add up to zero, a still object stays still. A moving object carries on at the same speed in a straight line.
    distractors: [unbalanced forces, contact forces, non-contact forces]
beta particle:
    means: a fast electron thrown out from the centre of an atom
    plain: a tiny, fast bit that some rocks shoot out
    example: As a carbon-14 atom in an old bone decays, it shoots out a fast electron called a beta particle.
    detail: It is made when a neutron in the nucleus changes into a proton. It passes through paper but is stopped by a few millimetres of aluminium.
    distractors: [alpha particle, gamma ray, neutron]
Boyle’s law:
    means: at a steady temperature, squeezing a gas into half the space doubles its pressure
    plain: squashed air pushes back harder
    example: By Boyle’s law, pushing a blocked bicycle pump slowly halfway in doubles the pressure of the air inside.
    detail: In a smaller space, the particles hit the walls more often. For a fixed amount of gas at one temperature, pressure multiplied by volume stays the same.
    distractors: [Charles’s law, Hooke’s law, Ohm’s law]
calorimeter:
    means: a container for measuring heat given out or taken in
    plain: a pot for measuring heat
    example: A foam cup with a lid and a thermometer makes a simple calorimeter for measuring the heat from a reaction.
    detail: It is insulated so that very little heat escapes. The temperature change of a known mass of water inside shows how much energy was transferred.
    distractors: [barometer, ammeter, manometer]
capacitor:
    means: a part that stores electric charge
    plain: a part that holds electricity for a short time
    example: A camera’s capacitor stores up charge, then empties in an instant to power the flash.
    detail: It has two metal plates separated by an insulator, and opposite charges build up on them. It stores less energy than a battery but releases it much faster.
    distractors: [resistor, diode, fuse]
Celsius:
    means: the temperature scale on which water freezes at 0 and boils at 100
    plain: a way to count how hot something is
    example: A healthy person’s body temperature is about 37 degrees Celsius.
    detail: Most countries use this scale for weather, cooking and medicine. Its degrees are the same size as kelvins, and temperatures below freezing are written as negative numbers.
    distractors: [Fahrenheit, kelvin, Rankine]
centre of mass:
    means: the point on which an object balances
    plain: the spot where something balances
    example: A broom balances on your finger at its centre of mass, which is nearer the heavy end.
    detail: All of an object’s weight seems to act at this one point. Objects are hardest to tip over when it is low and their base is wide.
    distractors: [centre of curvature, focal point, elastic limit]
    variants: [centre of gravity]
centripetal force:
    means: the inward force that keeps something moving in a circle
    plain: the pull that keeps something going round
    example: When you whirl a ball on a string, the string’s inward pull provides the centripetal force.
    detail: It can be supplied by tension, friction or gravity, and it always points to the centre. If it stops, the object flies off in a straight line.
    distractors: [centrifugal force, driving force, drag force]
chain reaction:
    means: a process in which each splitting nucleus sets off the splitting of others
    plain: one change that sets off more and more
    example: In a nuclear power station, one splitting uranium nucleus sets off the next in a steady chain reaction.
    detail: Each split releases two or three neutrons that can strike other nuclei. In a reactor, control rods absorb the spare ones so that the rate stays safe.
    distractors: [fusion reaction, chemical reaction, reversible reaction]
    ambiguous: true
chemical energy:
    means: energy stored in substances and released by reactions
    plain: the energy stored in food and fuel
    example: Food and batteries both store chemical energy.
    detail: It is released when atoms rearrange into substances with stronger bonds. Muscles and engines turn it into movement and heat, while batteries use it to drive a current.
    distractors: [kinetic energy, thermal energy, radiant energy]
circuit:
    means: a complete path that electricity can flow round
    plain: a loop that electricity goes round
    example: A battery, two wires and a bulb make a simple circuit.
    detail: It needs a source such as a battery and an unbroken loop of conductors. Opening a switch makes a gap, so the current in that loop stops everywhere.
    distractors: [switch, terminal, resistor]
    ambiguous: true
circuit breaker:
    means: a safety switch that turns itself off when too much current flows
    plain: a safety switch that cuts off the power
    example: The circuit breaker tripped when the heater and the kettle were on together.
    detail: An electromagnet or a heated metal strip opens the contacts before the wires overheat. Unlike a fuse, it can be reset once the fault is fixed.
    distractors: [resistor, transformer, capacitor]
circuit diagram:
    means: a drawing that uses symbols to show how electrical parts are connected
    plain: a map of wires, bulbs and batteries
    example: In Hiba’s circuit diagram, a circle with a cross stands for the bulb.
    detail: Wires are drawn as straight lines, and each component has a standard symbol. It shows the connections rather than the real sizes or positions of the parts.
    distractors: [ray diagram, force diagram, Sankey diagram]
compression:
    means: a region of a wave where the particles are squeezed together
    plain: a squashed part of a wave
    example: Each time a drum skin moves outwards, it squeezes the air particles together into a compression.
    detail: The pressure there is slightly higher than normal. In a sound wave these regions alternate with stretched ones, and the gap from one to the next is the wavelength.
    distractors: [rarefaction, trough, wavelength]
    ambiguous: true
concave:
    means: curving inwards
    plain: curved in, like a bowl
    example: The inside of a shiny spoon curves inwards, making a concave mirror.
    detail: A mirror of this shape brings light rays together at a focus. A lens of this shape spreads them out and is used to correct short sight.
    distractors: [convex, plane, opaque]
conduction:
    means: heat or electricity passing through a material from particle to particle
    plain: heat moving through things that touch
    example: Heat passes along a metal spoon in hot soup, from one particle to the next, by conduction.
    detail: Vibrating particles pass energy to their neighbours without leaving their places. Metals do this best, because their free electrons carry energy quickly through them.
    distractors: [convection, radiation, insulation]
    ambiguous: true
conductivity:
    means: how well a material lets heat or electricity pass
    plain: how well heat or electricity gets through
    example: Copper’s high conductivity lets heat pass quickly through the base of a saucepan.
    detail: The thermal kind describes heat flow, and the electrical kind describes current. Metals score highly for both, because they have electrons that are free to move.
    distractors: [density, heat capacity, elasticity]
conductor:
    means: a material that lets heat or electricity pass easily
    plain: something that heat or electricity goes through easily
    example: Copper is a good conductor, so it is used in wires.
    detail: Most good ones are metals, whose free electrons carry charge and energy along. Graphite, salty water and the human body also let electricity pass through them.
    distractors: [insulator, lubricant, magnet]
    ambiguous: true
conservation of energy:
    means: the rule that the total energy stays the same when energy moves or changes form
    plain: the rule that energy is never made or lost
    example: By conservation of energy, a lamp given 100 joules gives out 100 joules of light and heat.
    detail: Energy cannot be created or destroyed, only passed from one store to another. What seems to be lost has usually spread into the surroundings as heat.
    distractors: [conservation of momentum, dissipation of energy, energy efficiency]
    ambiguous: true
contact force:
    means: a push or pull that acts only when objects touch
    plain: a push or pull that needs touching
    example: A kick is a contact force, because your foot has to touch the ball to move it.
    detail: Friction, tension and air resistance are all of this kind. They differ from gravity and magnetism, which can act across an empty gap.
    distractors: [non-contact force, magnetic force, gravitational force]
convection:
    means: heat being carried by a moving liquid or gas
    plain: heat moving as warm air or water rises
    example: Warm air rises from a heater and moves round the room by convection.
    detail: A warmed fluid expands, becomes less dense and rises, while cooler fluid sinks to replace it. This loop heats water in a pan and causes sea breezes.
    distractors: [conduction, radiation, insulation]
convex:
    means: curving outwards
    plain: curved out, like the back of a spoon
    example: A magnifying glass has a convex lens that bulges in the middle.
    detail: A lens of this shape brings light rays together at a focus. A mirror of this shape spreads them out, giving drivers a wide view of the road.
    distractors: [concave, plane, opaque]
coulomb:
    means: the unit of electric charge
    plain: a measure of an amount of electricity
    example: A current of one ampere carries one coulomb of charge through a lamp every second.
    detail: It equals the charge of about six billion billion electrons. The charge that has flowed is found by multiplying the current by the time in seconds.
    distractors: [ampere, volt, ohm]
    ambiguous: true
crest:
    means: the highest point of a wave
    plain: the top of a wave
    example: A fishing boat is at its highest when the crest of a wave passes under it.
    detail: Its height above the resting level is the amplitude of the wave. The distance from one to the next is the wavelength, and a trough lies between them.
    distractors: [trough, wavelength, rarefaction]
    ambiguous: true
critical angle:
    means: the slant beyond which light cannot escape from glass or water
    plain: the slant where light stops getting out
    example: Beyond the critical angle of about 49 degrees, light from a diver’s torch cannot escape from the water.
    detail: At exactly this slant, the refracted ray skims along the boundary. Diamond has a very small one, so light bounces about inside and makes it sparkle.
    distractors: [angle of reflection, angle of deviation, right angle]
damping:
    means: vibrations dying away as they lose energy
    plain: a swing or shake slowly dying away
    example: A playground swing loses energy and moves less each time, an effect called damping.
    detail: Friction or air resistance turns the energy of the movement into heat, so each swing is smaller. Cars use shock absorbers to do this quickly after a bump.
    distractors: [resonance, diffraction, refraction]
deceleration:
    means: slowing down
    plain: getting slower
    example: You feel the deceleration when a bus driver brakes for a stop.
    detail: It happens when the overall force acts against the direction of movement. Seat belts and airbags make a sudden stop last longer, which reduces the force on passengers.
    distractors: [velocity, momentum, displacement]
density:
    means: how much mass is packed into a given space
    plain: how heavy something is for its size
    example: Iron has a higher density than water, so a nail sinks.
    detail: For a material it is found by dividing mass by volume. Water has about one gram in each cubic centimetre, and objects with less than that float in it.
    distractors: [weight, volume, pressure]
    ambiguous: true
diffraction:
    means: waves spreading out as they pass through a gap or round an edge
    plain: waves spreading out past a gap or corner
    example: You can hear someone round a corner because sound waves spread out from the doorway by diffraction.
    detail: The spreading is greatest when the gap is about as wide as one wavelength. Light has very short waves, so it spreads noticeably only through tiny slits.
    distractors: [refraction, reflection, polarisation]
diode:
    means: a part that lets electricity flow one way only
    plain: a one-way gate for electricity
    example: A diode protects a toy by blocking the current if you put its batteries in backwards.
    detail: It is made of semiconductor and has a very high resistance in one direction. Chargers use several of them to turn alternating current into direct current.
    distractors: [resistor, capacitor, fuse]
direct current:
    means: electricity that always flows in the same direction
    plain: electricity that goes just one way
    example: The battery in a torch supplies direct current, which flows only one way round the circuit.
    detail: Batteries and solar cells give this kind, with fixed positive and negative terminals. Most electronic devices need it, so their chargers convert the mains supply.
    distractors: [alternating current, static electricity, convection current]
dispersion:
    means: white light splitting into its colours
    plain: light spreading out into rainbow colours
    example: A rainbow appears when raindrops split sunlight into colours by dispersion.
    detail: Each colour travels at a slightly different speed in glass or water. Violet is bent the most and red the least, so the colours fan out.
    distractors: [absorption, reflection, polarisation]
    ambiguous: true
displacement:
    means: how far something is from where it started, and in which direction
    plain: how far and which way from the start
    example: Walk 5 m east and 2 m west, and your displacement from the start is 3 m east.
    detail: It is measured in a straight line from start to finish, whatever route was taken. After one full lap of a track it is zero, although the distance is not.
    distractors: [distance, velocity, acceleration]
    ambiguous: true
distance-time graph:
    means: a chart showing how far something has travelled as the seconds pass
    plain: a line picture of a trip
    example: A distance-time graph shows how far you have walked each minute, so waiting at a crossing makes a flat line.
    detail: The steepness of the line gives the speed. A straight slope means steady movement, while a curve shows that the object is speeding up or slowing down.
    distractors: [velocity-time graph, acceleration-time graph, force-extension graph]
Doppler effect:
    means: the change in a wave’s frequency when its source moves towards or away from you
    plain: the change in sound as something rushes past
    example: An ambulance siren drops in pitch as it passes because of the Doppler effect.
    detail: Waves bunch together in front of a moving source and spread out behind it. Speed cameras and astronomers use this shift to measure how fast things move.
    distractors: [photoelectric effect, motor effect, greenhouse effect]
drag:
    means: the force that slows an object moving through any liquid or gas
    plain: the pull of water or air that slows things
    example: When you try to run in a swimming pool, the force of drag holds your legs back.
    detail: It comes from pushing the fluid aside and rubbing against it, and it grows with speed. Smooth, tapered shapes like those of fish reduce it.
    distractors: [upthrust, thrust, lift]
    ambiguous: true
earthing:
    means: connecting a device’s metal case to the ground for safety
    plain: giving stray electricity a safe path to the ground
    example: Earthing a washing machine gives current a safe path to the ground if a loose wire touches its metal case.
    detail: The extra wire gives a faulty current an easy path that avoids your body. The surge then blows the fuse or trips a breaker, cutting off the supply.
    distractors: [insulation, charging, induction]
echo:
    means: a sound heard again after it bounces off a surface
    plain: a sound that bounces back to you
    example: Shout towards a cliff and you may hear an echo a moment later.
    detail: Hard, flat surfaces reflect sound best, while curtains and carpets absorb it. Timing the delay shows how far away the surface is, as bats and ships do.
    distractors: [pitch, ultrasound, beat]
    variants: [echoes]
    ambiguous: true
efficiency:
    means: the share of the energy put in that does something useful
    plain: how little a machine wastes
    example: A motor that turns 100 joules into 60 joules of movement has an efficiency of 60%.
    detail: It is the useful output divided by the total input, often given as a percentage. Machines with moving parts never reach 100%, because friction wastes some energy as heat.
    distractors: [power, work done, mechanical advantage]
    ambiguous: true
elastic limit:
    means: the point beyond which a stretched object will not return to its shape
    plain: the most you can stretch something without spoiling it
    example: Pull a pen’s spring past its elastic limit and it stays long.
    detail: Below this point, the particles return to their places when the force is removed. Beyond it they slip into new positions, so engineers keep loads well under it.
    distractors: [spring constant, equilibrium position, centre of mass]
elastic potential energy:
    means: energy stored in something that is stretched or squashed
    plain: energy saved in a stretched band or spring
    example: A drawn bow stores elastic potential energy until the arrow is released.
    detail: It comes from the work done in changing the object’s shape. For a spring, doubling the stretch stores four times as much, provided it is not overstretched.
    distractors: [gravitational potential energy, kinetic energy, chemical energy]
    variants: [elastic energy]
electric charge:
    means: what makes particles such as electrons push or pull each other; it is positive or negative
    plain: what makes a rubbed balloon pull your hair
    example: A comb pulled through dry hair gains a negative electric charge and picks up bits of paper.
    detail: Two of the same kind repel each other, while opposite kinds attract. It is measured in coulombs, and objects usually get it by gaining or losing electrons.
    distractors: [electric current, electric power, electrical resistance]
electric current:
    means: a flow of electric charge
    plain: electricity moving along a wire
    example: An electric current flows through a torch bulb when you switch it on.
    detail: In a metal wire it is carried by drifting electrons and is measured in amperes. It is not used up, so it is the same all round a single loop.
    distractors: [electric field, electric potential, electrical resistance]
electric field:
    means: the space round a charged object where other charges feel a force
    plain: the space where a rubbed balloon can pull
    example: Your hair stands up when it enters the electric field in the space round a rubbed balloon.
    detail: It is drawn as lines pointing away from positive charge and towards negative charge. It weakens with distance, and a very strong one can make sparks in air.
    distractors: [magnetic field, gravitational field, electric current]
electric motor:
    means: a machine that uses current to produce turning movement
    plain: a machine that spins when electricity flows
    example: An electric motor turns the blades of a ceiling fan.
    detail: A coil carrying current sits in a magnetic field, which pushes its two sides in opposite directions. More current or stronger magnets make it turn harder.
    distractors: [generator, transformer, turbine]
electrical energy:
    means: energy carried by an electric current
    plain: the energy that comes through wires
    example: A fan turns the electrical energy carried by the current into movement.
    detail: It is easy to send along cables and to change into light, heat, sound or motion. The amount used depends on a device’s power and how long it runs.
    distractors: [chemical energy, thermal energy, electrical resistance]
electromagnet:
    means: a magnet, usually with an iron core, that works only while current flows in its coil
    plain: a magnet that you can switch on and off
    example: A scrapyard crane drops its load when its electromagnet is switched off.
    detail: More current, more turns of wire and an iron core all make it stronger. It is used in motors, loudspeakers, electric bells and door locks.
    distractors: [permanent magnet, bar magnet, compass needle]
electromagnetic induction:
    means: making a voltage by changing the magnetic field through a coil
    plain: making electricity by moving a magnet
    example: A bicycle dynamo spins a magnet beside a coil, making a voltage by electromagnetic induction.
    detail: Faster movement, a stronger magnet or more turns of wire give a bigger voltage. Michael Faraday discovered it in 1831, and generators and transformers depend on it.
    distractors: [electromagnetic radiation, electrostatic induction, motor effect]
electromagnetic spectrum:
    means: the whole family of waves like light, from radio waves to gamma rays
    plain: all kinds of light, seen and unseen
    example: Radio waves, the light of a rainbow and X-rays are all parts of the electromagnetic spectrum.
    detail: In order of shrinking wavelength, it runs through radio, microwave, infrared, visible, ultraviolet, X-ray and gamma. All of these travel at the same speed in empty space.
    distractors: [visible spectrum, sound spectrum, magnetic field]
electromagnetic wave:
    means: a wave, such as light or radio, that can travel through empty space
    plain: a wave like light or radio
    example: A radio signal from a Mars rover is an electromagnetic wave, so it can cross empty space.
    detail: It is made of electric and magnetic fields vibrating at right angles to its path. It needs no material to carry it, which is how sunlight reaches us.
    distractors: [sound wave, longitudinal wave, seismic wave]
    variants: [electromagnetic radiation]
electromotive force:
    means: the full voltage of a source, such as a battery, when no current is flowing
    plain: the full push that a battery can give
    example: With nothing connected and no current flowing, a car battery shows its full electromotive force of about 12.6 volts.
    detail: Despite its name, it is the energy given to each coulomb of charge. The voltage at the terminals is slightly lower in use, because the source has its own resistance.
    distractors: [internal resistance, electrostatic force, electric charge]
    variants: [emf]
energy:
    means: what is needed to make things move, heat up or change
    plain: what makes things move, glow or get warm
    example: A battery stores the energy that lights a torch.
    detail: It is measured in joules and can be stored in fuels, moving objects, raised objects and hot things. It passes from one store to another but is never destroyed.
    distractors: [mass, density, inertia]
    ambiguous: true
energy transfer:
    means: energy moving from one place or store to another
    plain: energy passing from one thing to another
    example: When a hot drink warms your hands, there is an energy transfer from the drink to you.
    detail: It can happen by a force, an electric current, heating or waves such as light. Usually some of the energy spreads to the surroundings, where it is less useful.
    distractors: [energy store, energy efficiency, energy resource]
entropy:
    means: a measure of how spread out or disordered energy and particles are
    plain: how spread out and mixed up things are
    example: When an ice cube melts, its particles become more disordered, so its entropy increases.
    detail: There are far more ways for particles to be mixed up than neatly ordered. The total for an isolated system therefore never falls, which is why heat flows from hot to cold.
    distractors: [enthalpy, inertia, heat capacity]
    ambiguous: true
equilibrium position:
    means: the place where something rests when the forces on it balance
    plain: the place where something comes to rest
    example: A swing hanging straight down, with its forces balanced, rests at its equilibrium position.
    detail: A vibrating object is always pulled back towards this point. It is moving fastest as it passes through, so it overshoots and swings to the other side.
    distractors: [extreme position, elastic limit, focal point]
    ambiguous: true
Fahrenheit:
    means: the temperature scale on which water freezes at 32 and boils at 212
    plain: the American way to count how hot it is
    example: A warm day of 30 °C is 86 degrees Fahrenheit.
    detail: This scale is used mainly in the United States. To change a reading into Celsius, subtract 32, then multiply by five and divide by nine.
    distractors: [Celsius, kelvin, centigrade]
filament:
    means: the thin wire that glows inside some light bulbs
    plain: the thin wire that glows in a bulb
    example: The old torch stopped working when the filament in its bulb snapped.
    detail: It is usually made of tungsten, which can become white hot without melting. Most of the energy leaves as heat, so such bulbs are far less efficient than LEDs.
    distractors: [fuse, diode, terminal]
    ambiguous: true
fluid:
    means: a liquid or a gas
    plain: something that flows, like water or air
    example: Air is a fluid, and so is water, because gases and liquids can both be poured or pumped.
    detail: Its particles can move past each other, so it has no fixed shape. It presses in every direction, and that pressure grows with depth.
    distractors: [solid, vacuum, crystal]
    ambiguous: true
focal length:
    means: the distance from a lens or mirror to where it brings parallel rays together
    plain: how far from a glass its light meets
    example: A lens that brings the Sun’s rays together 10 cm behind it has a focal length of 10 cm.
    detail: A more strongly curved lens bends light more, so this distance is shorter. In a camera, a long one gives a narrow, magnified view.
    distractors: [wavelength, object distance, radius of curvature]
focal point:
    means: the place where parallel rays meet after passing a lens or mirror
    plain: the spot where light rays meet
    example: The pot on a solar cooker sits at the focal point, where the curved mirror makes the Sun’s rays meet.
    detail: Energy is concentrated there, so focused sunlight can become hot enough to burn. For a lens that spreads light, it is the place the rays seem to come from.
    distractors: [optical centre, centre of curvature, point of incidence]
    variants: [principal focus]
    ambiguous: true
force:
    means: a push or a pull
    plain: a push or pull on something
    example: When you push a door or pull a drawer, you put a force on it.
    detail: It can change an object’s speed, direction or shape and is measured in newtons. Some kinds need contact, like friction, while gravity and magnetism act at a distance.
    distractors: [mass, energy, speed]
    ambiguous: true
frame of reference:
    means: the viewpoint from which positions and movements are measured
    plain: the place that you watch things from
    example: In the frame of reference of a moving train, a seated passenger is still.
    detail: Movement can only be described compared with something else. Two observers may measure different speeds for the same object, and each is right from their own viewpoint.
    distractors: [centre of mass, equilibrium position, line of action]
    variants: [reference frame, frames of reference]
free fall:
    means: falling with only gravity acting
    plain: dropping with nothing to slow you down
    example: On the airless Moon, a dropped hammer and feather are in free fall, with only gravity acting on them.
    detail: Without air resistance, all objects speed up equally whatever their mass. Near the Earth they gain about 9.8 metres per second in every second.
    distractors: [terminal velocity, uniform motion, periodic motion]
frequency:
    means: how many waves or swings happen each second
    plain: how many times something shakes each second
    example: A string that vibrates 200 times a second has a frequency of 200 hertz.
    detail: It is measured in hertz, and for sound a higher value means a higher pitch. Multiplying it by the wavelength gives the speed of a wave.
    distractors: [amplitude, wavelength, period]
    ambiguous: true
friction:
    means: a force that resists surfaces sliding over each other
    plain: rubbing that slows things down
    example: Friction between the brakes and the wheel slows a bicycle.
    detail: It is usually greater for rough surfaces pressed hard together, and it warms them up. It gives shoes their grip, but wears out machines unless they are oiled.
    distractors: [gravity, upthrust, tension]
fulcrum:
    means: the point on which a lever turns
    plain: the spot that a see-saw tips on
    example: The support in the middle of a see-saw is its fulcrum.
    detail: Moving it closer to the load means that less effort is needed to lift that load. The end that you push then has to travel further.
    distractors: [load, effort, lever arm]
fuse:
    means: a thin wire that melts to break a circuit when the current is too large
    plain: a safety wire that melts and stops the power
    example: The fuse in the plug blew when the iron developed a fault.
    detail: It is placed in the live wire and rated just above the normal current. By melting first it prevents fires, and afterwards it must be replaced.
    distractors: [diode, capacitor, switch]
    ambiguous: true
gamma ray:
    means: a very high-energy wave like light, given out by the centre of an atom
    plain: a very strong kind of light we cannot see
    example: The nucleus of a cobalt-60 atom gives out a gamma ray, a wave with enough energy to pass through the body.
    detail: It comes from the nucleus of an atom and takes thick lead or concrete to block. Such rays are used to kill cancer cells and sterilise medical equipment.
    distractors: [alpha particle, beta particle, infrared ray]
gear:
    means: a toothed wheel that turns another toothed wheel
    plain: a wheel with teeth that turns another
    example: Inside a wind-up clock, the teeth of one gear turn the next to move the hands.
    detail: When a small wheel drives a larger one, the larger turns more slowly but with more turning force. Two that mesh side by side spin in opposite directions.
    distractors: [pulley, lever, wedge]
    ambiguous: true
generator:
    means: a machine that turns movement into electricity
    plain: a machine that makes electricity by spinning
    example: During a power cut, the hospital runs its lights from a generator.
    detail: Turning a coil in a magnetic field, or a magnet inside a coil, produces a voltage. Steam, wind, falling water or an engine can do the turning.
    distractors: [electric motor, transformer, battery]
    ambiguous: true
gravitational field strength:
    means: the pull of gravity on each kilogram at a place
    plain: how hard a planet pulls on things
    example: The Earth’s gravitational field strength is about 9.8 newtons per kilogram.
    detail: It depends on a planet’s mass and on the distance from its centre. Multiplying it by an object’s mass gives the weight of that object there.
    distractors:
        [gravitational potential energy, electric field strength, gravitational constant]
gravitational potential energy:
    means: the energy that something has because it is high up
    plain: the energy stored in something lifted up
    example: A book gains gravitational potential energy when you lift it onto a shelf.
    detail: It is calculated by multiplying mass, gravitational field strength and height. As an object falls, this store shrinks and its kinetic energy grows.
    distractors: [elastic potential energy, kinetic energy, thermal energy]
gravity:
    means: the pull that all things with mass have on each other
    plain: the pull that makes things fall
    example: Gravity pulls a dropped apple to the ground.
    detail: The pull is stronger between larger masses and weaker over greater distances. It holds us on the ground and keeps the Moon and planets in their orbits.
    distractors: [magnetism, friction, upthrust]
    variants: [gravitational force]
half-life:
    means: the time it takes for half of the radioactive atoms in something to break down
    plain: the time for half of something to change
    example: With a half-life of one day, about 200 of 800 radioactive atoms are still unchanged after two days.
    detail: Each isotope has its own value, from a fraction of a second to billions of years. Heating does not alter it, so it can be used to date rocks and bones.
    distractors: [half-cycle, count rate, decay constant]
    variants: [half-lives]
heat capacity:
    means: the energy needed to warm something by one degree
    plain: how much heat something needs to warm up
    example: A full kettle has a greater heat capacity than a nearly empty one, so each degree of warming takes more energy.
    detail: It depends on both the mass of an object and what it is made of. Objects with a large value warm up slowly and also cool down slowly.
    distractors: [latent heat, heat transfer, thermal conductivity]
heat transfer:
    means: heat moving from a warmer place to a cooler one, by any method
    plain: warmth moving from hot things to cold things
    example: An ice cube melts because of heat transfer from your warm hand to the cold ice.
    detail: It happens by conduction, convection and radiation. A bigger temperature difference makes it faster, and it carries on until both places are equally warm.
    distractors: [heat capacity, latent heat, heat insulation]
hertz:
    means: the unit of frequency, meaning times per second
    plain: a count of shakes in one second
    example: A bee’s wings beat 230 times a second, which is a frequency of 230 hertz.
    detail: One of these units is one complete wave or vibration every second. Its symbol is Hz, and radio stations broadcast at thousands or millions of them.
    distractors: [decibel, watt, joule]
Hooke’s law:
    means: a spring’s stretch grows in step with the force on it, up to a limit
    plain: twice the pull gives twice the stretch
    example: By Hooke’s law, if 1 N stretches a spring 2 cm, then 2 N stretches it 4 cm.
    detail: The force equals the spring constant multiplied by the extension, giving a straight-line graph. Spring balances depend on this, but it fails if the spring is overstretched.
    distractors: [Ohm’s law, Boyle’s law, Newton’s third law]
hydraulic:
    means: worked by pressure passed through a liquid
    plain: moved by pushing on a liquid
    example: A digger lifts its heavy bucket with hydraulic arms, worked by oil under pressure.
    detail: Liquids can hardly be squashed, so pressure applied in one place spreads throughout. A small force on a narrow piston then gives a large force on a wide one.
    distractors: [pneumatic, magnetic, electric]
    ambiguous: true
impulse:
    means: a force multiplied by the time for which it acts
    plain: how big a push is and how long
    example: A 10 N push lasting 2 seconds gives a trolley an impulse of 20 newton seconds.
    detail: It equals the change in an object’s momentum. Drawing your hands back as you catch a ball spreads that change over more time, so the force is smaller.
    distractors: [torque, work done, power]
    ambiguous: true
inclined plane:
    means: a sloping surface that makes it easier to raise a load
    plain: a ramp
    example: The wheelchair ramp at the mosque door is an inclined plane.
    detail: It lets you use a smaller force over a longer distance to reach the same height. The gentler the slope, the less force is needed.
    distractors: [lever, pulley, wheel and axle]
inertia:
    means: the way objects resist changes to their movement
    plain: how things keep doing what they are doing
    example: Inertia makes you lurch forward when a bus stops suddenly.
    detail: The more mass an object has, the harder it is to start, stop or turn. This is why a loaded lorry needs stronger brakes than a car.
    distractors: [friction, acceleration, weight]
    ambiguous: true
inertial frame:
    means: a viewpoint for measuring that is not speeding up, slowing down or turning
    plain: a still or smoothly moving place to watch from
    example: A train gliding straight at a steady speed is an inertial frame from which to measure movement.
    detail: Seen from such a viewpoint, an object with no overall force keeps a constant velocity. The laws of physics are the same in all of them.
    distractors: [accelerating frame, rotating frame, non-inertial frame]
infrared:
    means: invisible light that we can feel as heat
    plain: warm light that we cannot see
    example: The warmth that you feel beside a hot iron is invisible infrared light.
    detail: Its waves are a little longer than those of red light. Warmer objects give out more of it, which lets thermal cameras find people in the dark.
    distractors: [ultraviolet, X-ray, gamma ray]
insulation:
    means: a layer added to something to slow the flow of heat, electricity or sound
    plain: a layer that keeps heat in or out
    example: The thick layer of foam insulation in a cool box keeps drinks cold on a picnic.
    detail: Wool, foam and feathers work by trapping pockets of air, which conducts heat poorly. In walls and roofs it cuts the energy needed for heating or cooling.
    distractors: [conduction, earthing, lubricant]
insulator:
    means: a material that does not let heat or electricity pass easily
    plain: something that blocks heat or electricity
    example: The plastic round a wire is a good insulator, so electricity cannot pass through it to your hand.
    detail: Its electrons are held tightly and cannot move through the material. Rubber, glass, plastic and dry wood are examples, used to protect people from shocks and burns.
    distractors: [conductor, electrolyte, electromagnet]
interference:
    means: waves adding up or cancelling out where they overlap
    plain: waves mixing to get bigger or smaller
    example: Noise-cancelling headphones use interference, overlapping one sound wave with another so that the two cancel out.
    detail: Where two crests meet they make a bigger wave, and where a crest meets a trough they cancel. Noise-cancelling headphones use this to quieten unwanted sound.
    distractors: [refraction, reflection, dispersion]
    ambiguous: true
joule:
    means: the standard scientific unit of energy
    plain: a small measure of energy
    example: Lifting a small apple by one metre takes about one joule of energy.
    detail: One is transferred when a force of one newton moves something one metre. It is a small amount, so food labels count in thousands, called kilojoules.
    distractors: [watt, newton, pascal]
kelvin:
    means: a unit of temperature, counted up from the coldest possible temperature
    plain: a step on a scale of hot and cold
    example: Counting up from the coldest possible temperature, water freezes at about 273 kelvin.
    detail: The scale starts at absolute zero, so it has no negative readings. Its steps match Celsius degrees, and adding 273 to a Celsius reading converts it closely.
    distractors: [Celsius, Fahrenheit, joule]
    ambiguous: true
kilowatt-hour:
    means: the energy used by a 1,000-watt device running for sixty minutes
    plain: the measure of electricity used on a bill
    example: A 2,000-watt heater uses one kilowatt-hour of energy in thirty minutes.
    detail: It equals 3.6 million joules and is the unit counted by household meters. To find the number used, multiply the power in kilowatts by the time in hours.
    distractors: [kilowatt, kilojoule, watt-hour]
    variants: [kWh]
kinetic energy:
    means: the energy that something has because it is moving
    plain: the energy of moving things
    example: A rolling ball has more kinetic energy the faster it goes.
    detail: It equals half the mass multiplied by the speed squared. Doubling the speed gives four times as much, which is why fast crashes are so dangerous.
    distractors: [potential energy, chemical energy, nuclear energy]
latent heat:
    means: energy taken in or given out in a change of state, with no temperature change
    plain: hidden heat used to melt or boil something
    example: Melting ice stays at 0 °C while it takes in latent heat.
    detail: The energy goes into pulling particles apart instead of making them move faster. It is released again on condensing, which is why steam scalds so badly.
    distractors: [specific heat capacity, radiant heat, activation energy]
LED:
    means: light-emitting diode, a small electronic part that gives out light
    plain: a tiny light that uses little power
    example: The small light that shows a television is on standby is an LED.
    detail: It glows when current passes through a semiconductor in the right direction. It wastes far less energy as heat than a filament bulb and lasts much longer.
    distractors: [LDR, LCD, USB]
length contraction:
    means: a fast-moving object being measured as shorter along its direction of travel
    plain: very fast things measuring shorter
    example: Because of length contraction, a metre rule passing at 87% of light speed would measure about 50 cm.
    detail: The effect is noticeable only at speeds close to that of light. Someone travelling along with the object measures its normal length and notices no change.
    distractors: [time dilation, thermal contraction, Doppler effect]
lens:
    means: a curved piece of clear material that bends light to form an image
    plain: curved glass that bends light
    example: Each lens in Grandfather’s glasses helps him to see the page clearly.
    detail: A convex one brings rays together, and a concave one spreads them apart. Cameras, microscopes and your own eyes all use them to focus light.
    distractors: [mirror, filter, screen]
    ambiguous: true
lever:
    means: a bar that turns on a fixed point to move a load
    plain: a bar that helps you lift things
    example: A spoon used to lift the lid off a tin is a lever.
    detail: A small effort far from the pivot can move a large load close to it. Crowbars, wheelbarrows and bottle openers all work in this way.
    distractors: [pulley, inclined plane, screw]
    ambiguous: true
longitudinal wave:
    means: a wave that vibrates back and forth along the direction in which it travels
    plain: a wave made of pushes and pulls
    example: 'Sound is a longitudinal wave: the air shakes back and forth along the line in which the sound travels.'
    detail: It travels as squashed regions called compressions and stretched regions called rarefactions. The particles only move to and fro, while the energy passes onward.
    distractors: [transverse wave, electromagnetic wave, light wave]
lubricant:
    means: a substance, such as oil, that helps surfaces slide easily
    plain: something slippery that stops rubbing
    example: A drop of lubricant stops a door hinge from squeaking.
    detail: It forms a thin layer that keeps moving parts from touching directly. This reduces friction, so machines waste less energy and wear out more slowly.
    distractors: [adhesive, abrasive, insulator]
luminous:
    means: giving out light of its own
    plain: making its own light
    example: A candle flame is luminous, but the Moon only reflects sunlight.
    detail: We see such objects because their light travels straight to our eyes. Everything else is visible only when light from a source bounces off it.
    distractors: [reflective, translucent, opaque]
magnetic field:
    means: the space round a magnet where its force acts
    plain: the space where a magnet can pull
    example: A paper clip starts to slide as soon as it enters the magnetic field in the space round a magnet.
    detail: It is drawn as lines running from the north pole round to the south pole. The lines crowd together near the poles, where the effect is strongest.
    distractors: [magnetic pole, electric field, magnetic material]
magnetic pole:
    means: one of the two ends of a magnet, where its pull is strongest
    plain: one end of a magnet
    example: Paper clips cluster round the magnetic pole at each end of a bar magnet.
    detail: Two of the same kind push apart, while a north and a south attract. Cutting a magnet in half gives two smaller magnets, each with both kinds.
    distractors: [magnetic field, magnetic material, magnetic domain]
magnetism:
    means: the force by which some materials attract iron without touching it
    plain: the pull that makes some things stick to iron
    example: The force of magnetism holds a souvenir to the steel door of your fridge.
    detail: It acts strongly on iron, nickel, cobalt and most steel, but not on copper or aluminium. An electric current also produces it, which is how motors work.
    distractors: [gravity, friction, upthrust]
    variants: [magnetic force]
magnification:
    means: how many times larger an image is than the real object
    plain: how much bigger something looks
    example: If a 2 mm ant looks 20 mm long, the magnification is ten.
    detail: It is found by dividing the size of the image by the size of the object. In a microscope, the values for the two lenses are multiplied together.
    distractors: [resolution, focal length, refractive index]
mass:
    means: how much matter something has, measured in kilograms
    plain: how much stuff is in something
    example: A 2 kg bag of rice has the same mass on the Moon as on Earth.
    detail: It stays the same wherever an object is taken, unlike weight, which depends on gravity. The more an object has, the more force is needed to speed it up.
    distractors: [weight, volume, density]
    ambiguous: true
mechanical advantage:
    means: the number of times a machine multiplies the force put in
    plain: how much a tool boosts your push
    example: A lever that lifts 300 N with a 100 N push has a mechanical advantage of 3.
    detail: It is calculated by dividing the load by the effort. A larger value means less force is needed, but the effort must move through a greater distance.
    distractors: [mechanical energy, efficiency, work done]
mechanical energy:
    means: an object’s energy of movement and position added together
    plain: energy from moving and from being high up
    example: Add a swinging child’s kinetic and potential stores together and you get her mechanical energy.
    detail: It is the sum of kinetic and potential energy, and one can change into the other. The total stays constant unless something like friction takes energy away.
    distractors: [thermal energy, chemical energy, electrical energy]
microwave:
    means: an electromagnetic wave between radio and infrared, used for cooking and phone signals
    plain: an unseen wave that can heat food
    example: A microwave oven heats leftover rice in a minute using invisible waves.
    detail: Water in food absorbs these waves and warms up quickly. They also pass through clouds, which makes them useful for radar, satellites and wireless networks.
    distractors: [X-ray, gamma ray, ultraviolet]
    ambiguous: true
momentum:
    means: an object’s mass multiplied by its velocity
    plain: how hard a moving thing is to stop
    example: A 2 kg ball moving at 3 m/s has a momentum of 6 kg m/s.
    detail: It has a direction as well as a size. In a collision the total stays the same, provided that no outside force acts on the objects.
    distractors: [acceleration, kinetic energy, weight]
    ambiguous: true
newton:
    means: the unit of force
    plain: a measure of a push or pull
    example: A small apple presses on your hand with a force of about one newton.
    detail: One of these units makes a mass of one kilogram speed up by one metre per second every second. It can be measured with a spring balance.
    distractors: [joule, watt, pascal]
    ambiguous: true
Newton’s first law:
    means: with no overall force, an object stays still or keeps the same speed and direction
    plain: things keep still or keep going unless pushed
    example: By Newton’s first law, a ball on flat grass stays still until someone kicks it.
    detail: A force is needed to change movement, but not to keep it going. A ball rolling on level ground slows down only because friction and air resistance act on it.
    distractors: [Newton’s second law, Newton’s third law, Newton’s law of gravitation]
Newton’s second law:
    means: the overall force on an object equals its mass times its acceleration
    plain: a harder push makes things speed up faster
    example: By Newton’s second law, a 6 N force makes a 2 kg trolley accelerate at 3 m/s².
    detail: Doubling the overall force doubles the acceleration, while doubling the mass halves it. The object always accelerates in the direction of that overall force.
    distractors: [Newton’s first law, Newton’s third law, Newton’s law of gravitation]
Newton’s third law:
    means: when one thing pushes another, the other pushes back just as hard
    plain: when you push something, it pushes you back
    example: By Newton’s third law, a swimmer pushes water back and the water pushes her forward.
    detail: The two forces are equal in size and opposite in direction. They do not cancel out, because each one acts on a different object.
    distractors: [Newton’s first law, Newton’s second law, Newton’s law of gravitation]
non-contact force:
    means: a push or pull that acts across a gap
    plain: a push or pull that works without touching
    example: A magnet moves a pin from a distance by a non-contact force.
    detail: Gravity, magnetism and the force between charges are the everyday examples. Each acts through a field and grows weaker as the objects move further apart.
    distractors: [contact force, normal force, frictional force]
normal force:
    means: the push of a surface, at right angles, on whatever presses against it
    plain: the push of the floor that holds you up
    example: The normal force from your chair pushes up at right angles to the seat and stops you falling through it.
    detail: It arises because the surface is squashed very slightly and pushes back. For an object simply resting on level ground, it equals the object’s weight.
    distractors: [frictional force, gravitational force, magnetic force]
    variants: [normal reaction force]
nuclear energy:
    means: energy released from the centres of atoms
    plain: energy from inside the tiniest bits of stuff
    example: The Barakah power station in the United Arab Emirates splits uranium atoms to release nuclear energy.
    detail: A little fuel gives a huge amount of heat without releasing carbon dioxide. However, the waste stays radioactive for a very long time and must be stored safely.
    distractors: [chemical energy, elastic potential energy, electrical energy]
nuclear fission:
    means: splitting the centre of a large atom, which releases energy
    plain: splitting very tiny bits to make heat
    example: Some power stations get their heat by splitting uranium atoms in nuclear fission.
    detail: A neutron strikes a uranium nucleus, which splits and throws out more neutrons. These can split further nuclei in a chain reaction, which control rods keep steady.
    distractors: [nuclear fusion, ionisation, combustion]
nuclear fusion:
    means: joining the centres of small atoms, which releases energy
    plain: joining very tiny bits to make heat
    example: The Sun shines because nuclear fusion joins the centres of hydrogen atoms to make helium.
    detail: Nuclei repel each other, so they join only at enormous temperatures. A little of their mass becomes energy, and scientists are trying to use this in power stations.
    distractors: [nuclear fission, radioactive decay, combustion]
ohm:
    means: the unit of electrical resistance
    plain: a measure of how much something slows electricity
    example: One volt drives a current of one ampere through a resistance of one ohm.
    detail: Its symbol is the Greek letter omega, written Ω. A short copper wire has far less than one, while a good insulator has many millions.
    distractors: [volt, ampere, watt]
Ohm’s law:
    means: the current in a wire grows in step with the voltage, at a steady temperature
    plain: more push makes more electricity flow
    example: By Ohm’s law, doubling the voltage across a wire from 3 to 6 volts doubles the current through it.
    detail: It is usually written as voltage equals current multiplied by resistance. Filament lamps and diodes do not follow it, because their resistance changes as the current changes.
    distractors: [Hooke’s law, Boyle’s law, Faraday’s law]
opaque:
    means: letting no light through, so that you cannot see what is behind or inside
    plain: not letting light through
    example: 'A wooden door is opaque: no light gets through, so you cannot see who is knocking.'
    detail: Such a material absorbs or reflects all the light that reaches it. Because none passes through, it casts a dark shadow on the far side.
    distractors: [translucent, transparent, luminous]
    ambiguous: true
optical fibre:
    means: a thin glass thread that carries light along its length
    plain: a glass thread that carries light
    example: A hair-thin glass optical fibre under the sea carries your video call as flashes of light.
    detail: Light stays inside by total internal reflection, even round gentle bends. Pulses of it carry internet data, and doctors use bundles to see inside the body.
    distractors: [filament, periscope, prism]
oscillation:
    means: one complete, regular movement back and forth about a middle position
    plain: a swing to and fro
    example: One oscillation of a swing takes it forward and all the way back.
    detail: It happens when a force keeps pulling something back towards its resting place. Its size is called the amplitude, and the time for one is the period.
    distractors: [rotation, amplitude, wavelength]
parallel circuit:
    means: a circuit with more than one path for the electricity
    plain: a loop with more than one path for electricity
    example: In a parallel circuit, each bulb has its own path, so one can break while the others stay lit.
    detail: Each branch gets the full voltage, and the branch currents add up to the total. Homes are wired this way so that each device can be switched separately.
    distractors: [series circuit, open circuit, integrated circuit]
pascal:
    means: the unit of pressure, equal to one newton on each square metre
    plain: a measure of how hard something presses
    example: A sheet of paper lying flat puts a pressure of about one pascal on a table.
    detail: It is a very small unit, so values are often given in thousands. The air at sea level presses with about 101,000 of them.
    distractors: [joule, watt, hertz]
    ambiguous: true
pendulum:
    means: a hanging weight that swings back and forth
    plain: a weight that swings on a string
    example: A stone swinging to and fro on a string makes a simple pendulum.
    detail: A longer string gives a slower swing, but the mass on the end makes no difference. Its steady timing was used to run clocks for centuries.
    distractors: [pulley, lever, projectile]
periodic motion:
    means: movement that repeats in equal amounts of time
    plain: moving the same way again and again
    example: A clock’s pendulum shows periodic motion, repeating the same swing every two seconds.
    detail: The time for one complete repeat is called the period. Swings, vibrating strings and orbiting planets all move like this, which makes such movement useful for keeping time.
    distractors: [random motion, projectile motion, uniform motion]
periscope:
    means: a tube with two mirrors for seeing over or round things
    plain: a mirror tube for seeing over walls
    example: A submarine’s crew uses a periscope to look above the waves.
    detail: The mirrors face each other and are each tilted at 45 degrees. Light reflects down the tube from the top one, then into your eye from the bottom one.
    distractors: [telescope, microscope, kaleidoscope]
photon:
    means: the smallest possible packet of light
    plain: the tiniest bit of light
    example: Each photon of light that a solar panel absorbs can set one electron moving.
    detail: It has no mass and travels at the speed of light. Its energy depends on frequency, so one of blue light carries more than one of red.
    distractors: [proton, electron, quark]
pitch:
    means: how high or low a sound is
    plain: how squeaky or deep a sound is
    example: A kitten’s mew has a higher pitch than a cow’s moo.
    detail: It depends on frequency, so faster vibrations give higher sounds. Making a string shorter, tighter or thinner raises it, and it is separate from loudness.
    distractors: [loudness, amplitude, echo]
    ambiguous: true
potential energy:
    means: energy stored because of an object’s position or shape
    plain: energy saved up, ready to use
    example: A stretched elastic band stores potential energy, and so does a book on a high shelf.
    detail: Lifting an object stores the gravitational kind, and stretching or squashing it stores the elastic kind. When the object is let go, the store can turn into movement.
    distractors: [kinetic energy, thermal energy, radiant energy]
power:
    means: the amount of energy transferred each second
    plain: how fast energy is used
    example: A kettle that transfers 2,000 joules every second has a power of 2,000 watts.
    detail: It is measured in watts and equals energy divided by time. For an electrical device, it can be found by multiplying the voltage by the current.
    distractors: [work done, force, efficiency]
    ambiguous: true
pressure:
    means: how much force pushes on each bit of a surface
    plain: how hard something presses on one spot
    example: A sharp pin goes in easily because its tiny tip gives a high pressure.
    detail: It equals force divided by area and is measured in pascals. In a liquid it increases with depth, which is why dams are thickest at the bottom.
    distractors: [density, torque, power]
    ambiguous: true
prism:
    means: a clear block, often triangular, that bends light and splits it into colours
    plain: a glass block that makes rainbows
    example: Isaac Newton used a triangular glass prism to split sunlight into many colours.
    detail: Light is refracted as it enters and again as it leaves, each colour by a different amount. Such blocks can also act as mirrors inside binoculars.
    distractors: [mirror, filter, periscope]
    ambiguous: true
projectile:
    means: an object that is thrown or fired through the air
    plain: something thrown through the air
    example: A cricket ball is a projectile while it flies through the air after being thrown.
    detail: Gravity pulls it downwards while its sideways speed stays nearly the same. Without air resistance, its path is a curve called a parabola.
    distractors: [pendulum, trajectory, fulcrum]
pulley:
    means: a wheel with a rope over it, used for lifting
    plain: a wheel and rope for lifting things
    example: Amir raises a bucket from the well with a rope that runs over a pulley.
    detail: A single fixed wheel just changes the direction of your pull. Using several together reduces the force needed, but you must pull more rope.
    distractors: [lever, gear, wedge]
quark:
    means: one of the tiny particles that make up protons and neutrons
    plain: one of the smallest bits that we know of
    example: Each quark inside a proton is held tightly to the other two.
    detail: There are six kinds, but ordinary matter uses only those called up and down. They are bound so tightly by the strong force that none is found alone.
    distractors: [electron, photon, neutrino]
radiant energy:
    means: energy carried by light and waves like it
    plain: the energy in light
    example: A solar cooker boils rice using the radiant energy carried by sunlight.
    detail: It travels as electromagnetic waves and can cross empty space. Dark, dull surfaces absorb it well, while pale or shiny ones reflect much of it.
    distractors: [chemical energy, sound energy, elastic potential energy]
radiation:
    means: waves or streams of tiny particles that spread out from a source
    plain: rays that spread out from something
    example: The Sun’s heat crosses empty space as radiation.
    detail: Low-energy kinds include radio waves, infrared and visible light. High-energy kinds, such as X-rays and gamma rays, can knock electrons from atoms and damage living cells.
    distractors: [conduction, convection, insulation]
radioactive:
    means: giving out radiation as its atoms break down
    plain: giving off unseen rays that can harm you
    example: 'Uranium is a radioactive metal: its atoms slowly break down and send out rays.'
    detail: Such materials have unstable nuclei that give out alpha, beta or gamma radiation. They are useful in medicine but must be shielded, because the radiation can damage cells.
    distractors: [magnetic, fluorescent, flammable]
radioactivity:
    means: unstable atoms breaking down and giving out radiation
    plain: some things giving off strong, unseen rays
    example: Marie Curie gave the name radioactivity to the way unstable atoms, such as radium’s, send out rays.
    detail: Nobody can predict when one nucleus will break down, but large numbers follow a steady pattern. It is measured in becquerels and can be detected with a Geiger counter.
    distractors: [magnetism, conductivity, nuclear fusion]
    variants: [radioactive decay]
rarefaction:
    means: a region of a wave where the particles are spread apart
    plain: a stretched part of a wave
    example: When a loudspeaker cone moves back, the air particles in front spread apart, making a rarefaction.
    detail: The pressure there is slightly lower than normal. Such regions travel along between compressions, and together they move your eardrum in and out.
    distractors: [compression, crest, refraction]
real image:
    means: a picture formed where light rays actually meet, which can appear on a screen
    plain: a picture that light makes on a wall
    example: A projector makes light rays meet on the classroom screen, forming a real image there.
    detail: Convex lenses and concave mirrors can make one, and it is usually upside down. Cameras and eyes form one on their light-sensitive surfaces.
    distractors: [virtual image, shadow, afterimage]
    ambiguous: true
reflection:
    means: light or sound bouncing off a surface
    plain: light or sound bouncing back
    example: You see your face in a mirror because of reflection.
    detail: A ray leaves a surface at the same angle as it arrives. Smooth surfaces give a clear image, while rough ones scatter the light in many directions.
    distractors: [refraction, diffraction, absorption]
    ambiguous: true
refraction:
    means: light or another wave bending as it passes into a different material
    plain: light bending as it goes into water or glass
    example: A straw looks bent in a glass of water because of refraction.
    detail: It happens because waves change speed when they enter a new material. Lenses use it to focus light, and raindrops use it to make rainbows.
    distractors: [reflection, diffraction, absorption]
relativity:
    means: Einstein’s theory of how measurements of time and space depend on movement and gravity
    plain: the idea that time and space can stretch
    example: Satellite clocks tick slightly faster than clocks on the ground, just as Einstein’s theory of relativity predicts.
    detail: The special theory deals with steady motion at very high speeds. The general theory explains gravity as the bending of space and time by mass and energy.
    distractors: [quantum theory, thermodynamics, electromagnetism]
repel:
    means: to push something away without touching it
    plain: to push away
    example: The north poles of two magnets repel each other.
    detail: Matching magnetic poles do this, and so do matching electric charges. The push grows stronger as they come closer, and it can even hold an object up.
    distractors: [attract, magnetise, conduct]
    variants: [repulsion]
    ambiguous: true
resistance:
    means: how hard it is for electricity to flow through something
    plain: how much something holds electricity back
    example: It is harder for current to flow through a thin wire than a thick one, because it has more resistance.
    detail: It is measured in ohms and equals voltage divided by current. Moving electrons collide with the particles of the material, which is why a kettle’s element gets hot.
    distractors: [voltage, current, power]
    ambiguous: true
resistor:
    means: a part that limits the flow of electricity
    plain: a part that holds electricity back
    example: A resistor stops too much current from burning out an LED.
    detail: Fixed kinds have one value, often shown by coloured bands. Variable kinds can be adjusted, as in a volume control, and others respond to light or temperature.
    distractors: [battery, ammeter, generator]
resonance:
    means: large vibrations caused by pushing something at its own natural rate
    plain: big shakes made by well-timed pushes
    example: Pushing a swing at just the right moments sends it high through resonance.
    detail: Each well-timed push adds energy, so the movement keeps growing. Radios use it to pick out one station, while engineers design bridges to avoid it.
    distractors: [damping, diffraction, refraction]
    ambiguous: true
restoring force:
    means: a force that pulls something back towards its resting position
    plain: a pull back to the middle
    example: Pull a spring and you feel the restoring force tugging it back.
    detail: It always acts in the opposite direction to the displacement. In a spring it grows with the stretch, and it is what keeps a vibration going.
    distractors: [driving force, damping force, frictional force]
resultant force:
    means: the single force that has the same effect as all the forces together
    plain: all the pushes and pulls added up
    example: A 10 N push against 4 N of friction gives a resultant force of 6 N.
    detail: Forces in the same direction add together, and opposite ones are subtracted. If the answer is not zero, the object speeds up, slows down or turns.
    distractors: [normal force, contact force, reaction force]
    variants: [net force]
scalar:
    means: an amount that has a size but no direction
    plain: an amount that does not point any way
    example: 'Temperature is a scalar: 20 °C points in no direction.'
    detail: Mass, time, distance, speed and energy are all quantities of this kind. Each needs only a number and a unit, and they add by ordinary arithmetic.
    distractors: [vector, unit, resultant]
    ambiguous: true
semiconductor:
    means: a material, such as silicon, whose flow of electricity can be controlled
    plain: stuff that lets only some electricity through
    example: The chip inside a phone is made from the semiconductor silicon.
    detail: It conducts better than an insulator but worse than a metal. Adding traces of other elements changes how it behaves, making diodes, transistors and solar cells possible.
    distractors: [superconductor, insulator, electrolyte]
series circuit:
    means: a circuit with all its parts in one loop
    plain: one single loop for electricity
    example: In a series circuit, all the bulbs share one loop, so if one breaks they all go out.
    detail: The same current flows through every part, and the voltage is shared between them. Adding more bulbs raises the total resistance, so each one glows more dimly.
    distractors: [parallel circuit, short circuit, integrated circuit]
short circuit:
    means: a fault that gives current an easy path, so that far too much flows
    plain: a wrong path that lets too much electricity through
    example: Two bare wires touching in a worn cable can cause a short circuit, letting a huge current flow.
    detail: The current skips the device and meets almost no resistance. The wires can heat up enough to start a fire, so fuses and breakers cut the supply.
    distractors: [open circuit, series circuit, parallel circuit]
SI unit:
    means: one of the standard measures that scientists everywhere agree to use
    plain: a measure that the whole world shares
    example: Scientists in every country use the metre as the SI unit of length.
    detail: There are seven base ones, including the kilogram, second, ampere and kelvin. Others, such as the newton and the joule, are built by combining these.
    distractors: [imperial unit, non-standard unit, customary unit]
simple harmonic motion:
    means: back-and-forth movement where the pull towards the middle grows in step with distance
    plain: smooth, even swinging to and fro
    example: 'A weight bouncing on a spring shows simple harmonic motion: twice as far from the middle, it is pulled back twice as hard.'
    detail: The object moves fastest in the middle and stops for an instant at each end. Each cycle takes the same time, whether the movement is large or small.
    distractors: [uniform motion, projectile motion, Brownian motion]
simple machine:
    means: a basic device that changes the size or direction of a force
    plain: a basic tool that makes a job easier
    example: A bottle opener is a simple machine that turns your small force into a bigger one.
    detail: The six usual kinds are the lever, pulley, wedge, screw, inclined plane, and wheel and axle. None saves energy, because a smaller force must move further.
    distractors: [compound machine, generator, heat engine]
solenoid:
    means: a long coil of wire that acts like a bar magnet when current flows
    plain: a wire coil that works like a magnet
    example: In an electric door lock, current flows through a coil called a solenoid, which pulls back the bolt.
    detail: The fields of its many loops add up to a strong, even field inside. Reversing the current swaps its north and south ends.
    distractors: [capacitor, diode, fuse]
sonar:
    means: a way of finding things under water by timing echoes
    plain: using sound to find things under water
    example: A fishing boat’s sonar times echoes from below to find a shoal of sardines.
    detail: A pulse of sound is sent out, and its reflection is picked up. Multiplying the speed of sound in water by half the delay gives the distance.
    distractors: [radar, laser, GPS]
sound wave:
    means: a travelling vibration that our ears can detect
    plain: a shake in the air that you hear
    example: When you clap, a vibration called a sound wave travels across the room to your friend’s ears.
    detail: It moves through air at about 340 metres per second, and faster through water and steel. It needs particles to carry it, so it cannot cross a vacuum.
    distractors: [light wave, radio wave, microwave]
spacetime:
    means: space and time thought of as one thing
    plain: where and when, joined as one thing
    example: Einstein joined where and when into one thing, spacetime, which the Sun’s mass curves.
    detail: Every event has three measurements for its place and one for its time. In Einstein’s theory, mass bends this four-dimensional whole, and we feel the bending as gravity.
    distractors: [light year, frame of reference, vacuum]
    variants: [space-time]
special relativity:
    means: Einstein’s theory of how time and length measure differently for people moving at different speeds
    plain: the idea that going very fast changes time
    example: Einstein’s theory of special relativity explains why time runs slowly for particles racing round the ring at CERN.
    detail: It starts from the fact that all steadily moving observers measure the same speed of light. It follows that moving clocks run slow and that mass is a form of energy.
    distractors: [quantum theory, kinetic theory, Galilean relativity]
specific heat capacity:
    means: the energy needed to warm one kilogram of a substance by one degree
    plain: how hard one kind of stuff is to warm
    example: 'Water’s specific heat capacity is high: warming 1 kg by 1 °C takes about 4,200 joules.'
    detail: Multiplying it by the mass and the temperature rise gives the energy needed. Sand has a much lower value than water, which helps a beach heat up faster than the sea.
    distractors: [specific latent heat, thermal conductivity, thermal expansion]
    variants: [specific heat]
speed:
    means: how far something travels in a given time
    plain: how fast something goes
    example: A car that covers 20 metres every second has a speed of 20 m/s.
    detail: It is calculated by dividing distance by time, often in metres per second. On a graph of distance against time, a steeper line means faster movement.
    distractors: [acceleration, distance, momentum]
    ambiguous: true
speed of light:
    means: how fast light travels in empty space, about 300,000 kilometres each second
    plain: how fast light goes
    example: Travelling at the speed of light, sunshine takes about eight minutes to reach us.
    detail: Nothing that carries matter or information can go faster than this. Light travels more slowly in water or glass, which is why it bends on entering them.
    distractors: [speed of sound, light year, frequency of light]
spring constant:
    means: a number that shows how stiff a spring is
    plain: a number for how hard something is to stretch
    example: A steel coil that stretches 0.1 m under a 5 N pull has a stiffness, or spring constant, of 50 N/m.
    detail: It equals the force divided by the extension, in newtons per metre. A car’s suspension has a very large value, while the spring in a pen has a small one.
    distractors: [spring extension, elastic limit, spring balance]
static electricity:
    means: electric charge that builds up on something
    plain: electricity that builds up when things rub
    example: A balloon rubbed on your hair sticks to a wall because of static electricity.
    detail: Rubbing moves electrons from one material to another, leaving them oppositely charged. If enough builds up it jumps as a spark, and lightning is a giant example.
    distractors: [current electricity, mains electricity, magnetism]
stopping distance:
    means: how far a vehicle travels between the driver seeing danger and coming to rest
    plain: how far a car goes before it can stop
    example: On a wet road, a bus has a longer stopping distance, so it travels further after the driver sees danger.
    detail: It is the thinking distance added to the braking distance. Tiredness lengthens the first part, worn tyres lengthen the second, and higher speed lengthens both.
    distractors: [braking distance, thinking distance, reaction time]
streamlined:
    means: shaped to move easily through air or water
    plain: smooth and pointed, to slip along fast
    example: A dolphin’s smooth, streamlined shape lets it slip easily through the water.
    detail: A rounded front and tapering back let the fluid flow past smoothly. This reduces drag, so vehicles of this shape go faster and use less fuel.
    distractors: [buoyant, dense, elastic]
    ambiguous: true
temperature gradient:
    means: how quickly temperature changes from one place to the next
    plain: how fast warmth changes from place to place
    example: A spoon in hot tea has a temperature gradient from its hot bowl to its cool handle.
    detail: It is the temperature difference divided by the distance. The steeper it is, the faster heat flows, so thick walls lose heat more slowly than thin ones.
    distractors: [temperature scale, absolute temperature, thermal equilibrium]
tension:
    means: the pull in a stretched rope, string or spring
    plain: the pull in a tight rope
    example: You can feel the tension in a kite string on a windy day.
    detail: It acts along the rope and pulls on whatever is fixed at each end. If it grows too large, the rope stretches for good or snaps.
    distractors: [compression, friction, upthrust]
    ambiguous: true
terminal velocity:
    means: the steady top speed of a falling object, when air resistance balances its weight
    plain: the top speed of a falling thing
    example: A falling raindrop stops speeding up once it reaches its terminal velocity.
    detail: Air resistance grows as a falling object speeds up, until the forces balance. Opening a parachute adds much more resistance, giving a new and safer steady speed.
    distractors: [initial velocity, escape velocity, average velocity]
thermal energy:
    means: the energy that something has because its particles are moving about
    plain: the warmth inside something
    example: A cup of tea loses thermal energy as it cools.
    detail: It depends on mass and material as well as temperature. A warm bath holds more than a hot cup of tea, because it has far more particles.
    distractors: [chemical energy, nuclear energy, elastic potential energy]
    variants: [heat energy]
thermal equilibrium:
    means: when things are at the same temperature, so no heat flows overall
    plain: when things are just as warm as each other
    example: Tea left on the table cools until it reaches thermal equilibrium with the room.
    detail: Energy still passes both ways, but the two flows are equal. A thermometer relies on this, giving a true reading once it matches whatever it touches.
    distractors: [thermal expansion, thermal conduction, thermal radiation]
thermal expansion:
    means: things getting bigger as they warm up
    plain: things growing a little when they get hot
    example: Bridges have small gaps to leave room for thermal expansion on hot days.
    detail: Heated particles move more and take up more room, though they do not grow themselves. Gases swell the most and solids the least, and liquid thermometers depend on it.
    distractors: [thermal contraction, thermal equilibrium, thermal conduction]
thermodynamics:
    means: the study of heat and energy
    plain: the study of how heat moves and works
    example: Engineers study thermodynamics to understand how heat and energy move through fridges and car engines.
    detail: Its first law says that energy is never created or destroyed. Its second law says that heat flows by itself only from hotter things to colder things.
    distractors: [optics, acoustics, aerodynamics]
thermometer:
    means: an instrument that measures temperature
    plain: a tool that shows how hot something is
    example: The nurse used a thermometer to check whether Adam had a fever.
    detail: In the glass kind, a liquid expands up a narrow tube as it warms. Digital kinds use an electronic sensor or detect infrared from the skin.
    distractors: [barometer, ammeter, anemometer]
time dilation:
    means: a fast-moving clock being measured to tick more slowly
    plain: time running slower for very fast things
    example: Because of time dilation, a clock on a very fast spacecraft would be measured to tick more slowly than yours.
    detail: The effect is far too small to notice in daily life but becomes large near light speed. Clocks also run more slowly close to a massive object.
    distractors: [length contraction, time period, reaction time]
torque:
    means: the turning effect of a force
    plain: how strongly something is turned
    example: A long spanner gives more torque for turning a tight nut.
    detail: It equals the force multiplied by its perpendicular distance from the pivot. This is why door handles are placed as far as possible from the hinges.
    distractors: [tension, impulse, pressure]
    variants: [moment of a force]
total internal reflection:
    means: all of a light ray bouncing back inside glass or water instead of leaving
    plain: light being trapped inside glass or water
    example: Light stays trapped inside a glass fibre, bouncing off its sides by total internal reflection.
    detail: It happens only when light heads towards a material in which it would travel faster. The ray must also meet the boundary at more than the critical angle.
    distractors: [partial reflection, diffuse reflection, refraction]
transformer:
    means: a device that raises or lowers the voltage of alternating current
    plain: a box that makes electricity’s push bigger or smaller
    example: A transformer near your street lowers the voltage before it reaches your home.
    detail: Changing current in one coil creates a voltage in another coil on the same iron core. If the second coil has more turns the voltage rises, and with fewer it falls.
    distractors: [generator, electric motor, diode]
    ambiguous: true
translucent:
    means: letting some light through, but not a clear view
    plain: letting only some light through
    example: Tracing paper is translucent, so a lamp looks like a blur through it.
    detail: Such a material scatters light in many directions as it passes through. Frosted glass uses this to let daylight into a bathroom while keeping it private.
    distractors: [transparent, opaque, luminous]
transverse wave:
    means: a wave that vibrates at right angles to the way it travels
    plain: a wave that wiggles from side to side
    example: Shaking a rope up and down sends a transverse wave along it.
    detail: Its high points are called crests and its low points are troughs. Light and all other electromagnetic waves are of this kind, as are waves on a string.
    distractors: [longitudinal wave, sound wave, pressure wave]
trough:
    means: the lowest point of a wave
    plain: the bottom of a wave
    example: A floating ball dips into the trough between two waves.
    detail: On a regular wave it lies as far below the resting level as a crest lies above. Where one meets an equal crest, the two cancel out.
    distractors: [crest, amplitude, compression]
    ambiguous: true
turbine:
    means: a wheel with blades that is turned by wind, water or steam
    plain: a big fan turned by wind, water or steam
    example: Water rushing through the Aswan High Dam spins the blades of each turbine.
    detail: The moving fluid pushes on angled blades and turns a shaft. The shaft usually drives a generator, and most of the world’s electricity is made this way.
    distractors: [pulley, gear, piston]
ultrasound:
    means: sound too high for people to hear
    plain: sound too high for us to hear
    example: A bat finds moths using ultrasound, squeaks too high for us to hear.
    detail: Its frequency is above 20,000 hertz, and it echoes from boundaries between materials. Doctors time those echoes to build pictures of organs and unborn babies.
    distractors: [infrasound, audible sound, echo]
ultraviolet:
    means: invisible light that can cause sunburn
    plain: unseen sunlight that can burn your skin
    example: Sun cream protects your skin from ultraviolet rays at the beach.
    detail: Its waves are shorter than those of violet light and carry more energy. A little helps skin to make vitamin D, but too much harms the skin and eyes.
    distractors: [infrared, microwave, radio wave]
    variants: [UV]
unbalanced forces:
    means: pushes and pulls that do not cancel out, so that movement changes
    plain: pushes and pulls where one side wins
    example: In a tug of war, unbalanced forces start dragging the weaker team forward.
    detail: They leave an overall force in one direction. The object then speeds up, slows down or turns, and a lighter object changes its movement more quickly.
    distractors: [balanced forces, contact forces, non-contact forces]
    variants: [unbalanced force]
uniform motion:
    means: movement in a straight line at a steady speed
    plain: going straight without speeding up or slowing down
    example: A train covering 30 metres every second on a straight track is in uniform motion.
    detail: The object covers equal distances in equal times, so its distance-time graph is a straight line. It has no acceleration, which means the forces on it are balanced.
    distractors: [circular motion, accelerated motion, simple harmonic motion]
upthrust:
    means: the upward push of a liquid or gas on an object
    plain: the push of water that holds things up
    example: The water’s upthrust pushes on a boat from below and keeps it afloat.
    detail: It arises because pressure is greater underneath an object than on top of it. It equals the weight of the fluid pushed aside, and a floating object’s weight exactly balances it.
    distractors: [weight, tension, friction]
    variants: [buoyancy, buoyant force]
vacuum:
    means: a space with nothing in it, not even air
    plain: a space with not even air in it
    example: A flask keeps tea hot because the air between its two walls has been pumped out, leaving a vacuum.
    detail: With no particles, it cannot carry sound or pass heat by conduction or convection. Light still crosses it, and outer space is very nearly one.
    distractors: [fluid, medium, atmosphere]
    ambiguous: true
vaporisation:
    means: a liquid turning into a gas
    plain: a liquid turning into steam or gas
    example: The vaporisation of water in a boiling kettle makes steam.
    detail: It can happen slowly at the surface, as evaporation, or throughout the liquid, as boiling. Both take in energy, which is why sweating cools you.
    distractors: [condensation, sublimation, melting]
vector:
    means: an amount that has both a size and a direction
    plain: an amount that points one way
    example: A force of 5 newtons upwards is a vector, because it tells you both how much and which way.
    detail: It is drawn as an arrow whose length shows its size. Force, velocity and displacement are examples, and their directions must be considered when they are added.
    distractors: [scalar, magnitude, unit]
    ambiguous: true
velocity:
    means: speed in a particular direction
    plain: how fast and which way something goes
    example: A train’s velocity might be 30 metres per second northwards.
    detail: It is found by dividing displacement by time. A car going round a bend at a steady speed is still changing it, because its direction changes.
    distractors: [acceleration, displacement, momentum]
vibration:
    means: a quick shaking back and forth
    plain: a fast shake to and fro
    example: You can see the vibration of a ruler when you twang it on a desk.
    detail: Every sound starts with something shaking and pushing on the air around it. Faster shaking gives a higher note, and bigger shaking gives a louder one.
    distractors: [rotation, reflection, expansion]
virtual image:
    means: a picture that light only seems to come from, which no screen can catch
    plain: a picture that only seems to be there
    example: 'Your face in a mirror is a virtual image: it seems to be behind the glass, where no light really goes.'
    detail: The rays spread apart, and your brain traces them back to a place where they never met. Flat mirrors and magnifying glasses both give upright pictures of this kind.
    distractors: [real image, projected image, shadow]
volt:
    means: the unit for measuring the push that drives electricity round a circuit
    plain: a measure of how hard electricity is pushed
    example: A lemon battery pushes electricity round a circuit with a little less than one volt.
    detail: One of these units means one joule of energy for each coulomb of charge. It is named after Alessandro Volta, who built the first battery.
    distractors: [ampere, ohm, watt]
voltage:
    means: the push between two points that drives electricity round a circuit
    plain: how hard electricity is pushed along
    example: Adding a second battery raises the voltage, pushing electricity harder through the bulb.
    detail: It measures the energy transferred by each unit of charge between two points. Raising it drives more current through the same component, so a bulb glows brighter.
    distractors: [current, resistance, charge]
    variants: [potential difference]
voltmeter:
    means: a tool that measures voltage
    plain: a tool that shows how hard electricity is pushed
    example: Nadia used a voltmeter to check whether her battery was flat.
    detail: It is connected in parallel, across the two ends of the part being tested. Its resistance is very high, so hardly any current flows through it.
    distractors: [ammeter, ohmmeter, barometer]
watt:
    means: the unit of power, one joule of energy each second
    plain: a measure of how fast energy is used
    example: A one watt night light uses one joule of energy every second.
    detail: The rating on a device shows how quickly it transfers energy. An LED bulb needs about ten of these units, while a kettle may need two thousand.
    distractors: [volt, newton, ampere]
    ambiguous: true
wavelength:
    means: the distance from the top of one wave to the top of the next
    plain: the gap from one wave to the next
    example: If the tops of the ripples on a pond are 10 cm apart, their wavelength is 10 cm.
    detail: For waves of the same speed, a shorter one means a higher frequency. It ranges from kilometres for some radio waves to less than an atom’s width for gamma rays.
    distractors: [amplitude, frequency, period]
weight:
    means: the force of gravity on an object
    plain: how hard the Earth pulls something down
    example: On Earth, a 1 kg bag has a weight of about 10 newtons.
    detail: It equals mass multiplied by gravitational field strength and is measured in newtons. On the Moon it is about one sixth of its value on Earth.
    distractors: [mass, density, upthrust]
    ambiguous: true
work done:
    means: the energy moved when a force pushes or pulls something over a distance
    plain: the energy used to move something
    example: The work done by a 10 N force pushing a box 2 m is 20 joules.
    detail: It equals the force multiplied by the distance moved in the direction of that force. Pushing a wall that does not move transfers no energy to the wall.
    distractors: [power, impulse, momentum]
    ambiguous: true
X-ray:
    means: a high-energy wave that passes through flesh more easily than through bone
    plain: a ray that shows the bones inside you
    example: At the hospital, an X-ray beam passed through Karim’s wrist and showed a broken bone.
    detail: Dense materials absorb more of these waves, so bones and metal show up as shadows. Large doses can damage cells, so hospitals keep each exposure small.
    distractors: [microwave, infrared, ultraviolet]

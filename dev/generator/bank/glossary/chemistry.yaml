acid:
    means: any substance that turns blue litmus paper red and gives a pH below 7 in water
    plain: something sharp and sour, like lemon juice
    example: Lemon juice turns blue litmus paper red because it contains an acid.
    detail: These substances release hydrogen ions in water and react with bases to make salts. Weak ones are found in food, while strong ones can burn skin and attack metal.
    distractors: [alkali, base, indicator]
activation energy:
    means: the least energy needed to start a reaction
    plain: the push needed to get a change started
    example: Striking a match supplies the activation energy that starts it burning.
    detail: Particles react only if they collide hard enough to start breaking bonds. Heating gives more of them enough energy, while a catalyst offers a route that needs less.
    distractors: [ionisation energy, bond energy, lattice energy]
addition reaction:
    means: a change in which atoms join across a double bond, giving one product
    plain: a change where two things join into one
    example: In an addition reaction, bromine joins across ethene’s double bond to make a single colourless product.
    detail: One part of the double bond opens, and each carbon atom gains a new partner. Hardening vegetable oil with hydrogen is a change of this kind.
    distractors: [displacement reaction, substitution reaction, elimination reaction]
alkali:
    means: a base that dissolves in water, giving a pH above 7
    plain: something soapy that cancels out sour things
    example: 'Sodium hydroxide, used in making soap, is an alkali: it dissolves in water and can give a pH of 14.'
    detail: These substances release hydroxide ions in water and turn red litmus blue. Strong ones, such as those in oven cleaner, can burn skin as badly as acids.
    distractors: [acid, indicator, halogen]
alkali metal:
    means: a soft, very reactive metal, such as sodium or potassium
    plain: a soft metal that fizzes in water
    example: 'Lithium is an alkali metal: like sodium, it can be cut with a knife and fizzes in water.'
    detail: These elements form Group 1 and each has one outer electron, which it loses easily. They react with water to give hydrogen, more violently further down the group.
    distractors: [transition metal, alkaline earth metal, precious metal]
alkane:
    means: a compound of hydrogen and carbon with only single bonds
    plain: a simple fuel, like cooking gas
    example: The butane in a camping stove is an alkane, since only single bonds join its carbon and hydrogen atoms.
    detail: The family begins with methane, ethane, propane and butane. Its members burn well but are otherwise unreactive, and those with longer chains have higher boiling points.
    distractors: [alkene, alkyne, ester]
alkene:
    means: a compound of hydrogen and carbon with a double bond between two carbon atoms
    plain: a gas or oil used to make plastic
    example: Ethene, the gas that ripens bananas, is an alkene, since a double bond joins its two carbon atoms.
    detail: The double bond can open to add other atoms, so these compounds are quite reactive. They turn orange bromine water colourless and can join up to form plastics.
    distractors: [alkane, alkyne, ester]
allotrope:
    means: a form of an element with its atoms joined in a particular pattern
    plain: another form of the very same stuff
    example: Diamond is one allotrope of carbon, and graphite, with the same atoms joined in a different pattern, is another.
    detail: The atoms are the same but are joined in different patterns. This can give very different properties, which is why diamond is hard and graphite is soft.
    distractors: [isotope, alloy, ion]
alloy:
    means: a metal mixed with other elements
    plain: a metal with other things mixed in
    example: Brass is an alloy made by mixing copper with zinc.
    detail: Atoms of different sizes stop the layers in a metal from sliding easily. This usually makes the mixture harder than the pure metal, as with steel and bronze.
    distractors: [ore, allotrope, metalloid]
anion:
    means: an ion with a negative charge
    plain: a tiny bit with a minus charge
    example: In table salt, chloride is the anion because it carries the negative charge.
    detail: It forms when an atom or group of atoms gains electrons, as non-metals tend to do. During electrolysis it moves towards the positive electrode.
    distractors: [cation, electron, neutron]
anode:
    means: the electrode where a substance loses electrons
    plain: the rod where electricity goes into a liquid
    example: When water is split by electricity, oxygen bubbles up at the anode, where electrons are given up.
    detail: Oxidation always takes place at this electrode. It is the positive one during electrolysis, but the negative one in a battery that is supplying current.
    distractors: [cathode, electrolyte, salt bridge]
aqueous:
    means: dissolved in water
    plain: mixed into water
    example: Stirring salt into water makes an aqueous solution.
    detail: In equations this state is shown by the symbol (aq) after a formula. Many reactions happen readily in water, because dissolved particles can move about and meet.
    distractors: [molten, gaseous, insoluble]
    ambiguous: true
atom:
    means: the smallest piece of an element, from which everyday matter is built
    plain: a tiny bit that all things are made of
    example: If you could keep cutting a gold ring in half, the smallest piece that was still gold would be one atom.
    detail: It has a tiny nucleus of protons and neutrons, with electrons around it. It has no overall charge, because its protons and electrons are equal in number.
    distractors: [compound, cell, mixture]
atomic number:
    means: the number of protons in an atom
    plain: the number that tells each basic stuff apart
    example: Carbon has six protons, so its atomic number is 6.
    detail: Every atom of an element has the same number of protons, and no other element shares it. The periodic table lists the elements in this order.
    distractors: [mass number, neutron number, Avogadro’s number]
    variants: [proton number]
Avogadro’s number:
    means: the number of particles in one mole, about 6.02 × 10²³
    plain: a huge number used to count tiny bits
    example: One mole of water, just over a tablespoonful, holds Avogadro’s number of molecules.
    detail: It links the tiny world of atoms to amounts that can be weighed. Multiplying the moles in a sample by it gives the number of particles.
    distractors: [atomic number, mass number, oxidation number]
    variants: [Avogadro constant]
balanced equation:
    means: a written reaction with equal numbers of each atom on both sides
    plain: a written change where both sides match
    example: The balanced equation 2H₂ + O₂ → 2H₂O has four hydrogen atoms on each side.
    detail: The sides must match because atoms are never made or lost in a reaction. You may change the big numbers in front, but never the formulae themselves.
    distractors: [word equation, unbalanced equation, structural formula]
    variants: [balanced chemical equation]
base:
    means: any substance that neutralises an acid, whether or not it dissolves
    plain: something that cancels out sour things
    example: Magnesium hydroxide is a base, so it neutralises stomach acid when you have indigestion.
    detail: Metal oxides, metal hydroxides and ammonia are common examples, and they react with acids to make salts. Those that dissolve in water are called alkalis.
    distractors: [solvent, indicator, catalyst]
    ambiguous: true
blast furnace:
    means: a tall, very hot tower in which iron is extracted from its ore
    plain: a giant oven for making iron
    example: The iron for a railway track was melted out of its ore in a towering blast furnace.
    detail: Ore, coke and limestone go in at the top while hot air is blown in below. Carbon monoxide removes the oxygen, and melted iron collects at the bottom.
    distractors: [fractionating column, lime kiln, electrolysis cell]
boiling point:
    means: the temperature at which a liquid bubbles all through and turns into a gas
    plain: how hot a liquid must be to bubble
    example: At sea level, the boiling point of water is 100 °C.
    detail: It is higher for substances whose particles attract each other strongly. It falls when air pressure is lower, so water boils below 100 °C on a mountain.
    distractors: [melting point, freezing point, dew point]
bond:
    means: a pull that holds two atoms together
    plain: a link between two tiny bits
    example: In a water molecule, a bond joins each hydrogen atom to the oxygen atom.
    detail: In diagrams it is often drawn as a line between two atoms. Breaking one always takes in energy, and making one always gives energy out.
    distractors: [ion, nucleus, electron shell]
    ambiguous: true
brittle:
    means: hard but breaking easily instead of bending
    plain: easy to snap or smash
    example: Chalk is brittle, so it snaps when you drop it.
    detail: The particles in such materials cannot slide past each other, so cracks spread quickly. Glass, pottery, salt crystals and most solid non-metals behave this way.
    distractors: [malleable, ductile, flexible]
    ambiguous: true
Bunsen burner:
    means: a laboratory tool that gives an adjustable gas flame
    plain: a small gas flame for science lessons
    example: The teacher heated a test tube of water over the blue gas flame of a Bunsen burner.
    detail: Opening its air hole gives a hot blue flame for heating. Closing the hole gives a cooler yellow flame, which is easier to see but leaves soot.
    distractors: [tripod, crucible, hotplate]
burette:
    means: a long, marked glass tube with a tap, for adding exact volumes of liquid
    plain: a tube with a tap for measuring drops
    example: Huda opened the tap of the long glass burette and let exactly 20 cm³ of acid drip out.
    detail: Its scale reads downwards, and the volume used is the difference between two readings. The level is read at eye height from the bottom of the curved surface.
    distractors: [pipette, measuring cylinder, test tube]
carbon dioxide:
    means: a gas that we breathe out and that plants use to make food
    plain: a gas that we breathe out
    example: The bubbles in a fizzy drink are carbon dioxide, the same gas that you breathe out.
    detail: Each molecule has one carbon atom and two oxygen atoms, and the gas turns limewater milky. It is released by respiration and burning, and it traps heat in the atmosphere.
    distractors: [carbon monoxide, nitrogen, hydrogen]
carbon monoxide:
    means: a poisonous gas with no smell, made when fuels burn in too little air
    plain: a poison gas from fires that lack air
    example: A charcoal stove in a closed room can fill it with poisonous carbon monoxide, which nobody can smell.
    detail: It sticks to haemoglobin and stops the blood from carrying oxygen. People cannot see or smell it, so fresh air and alarms are important wherever fuel is burnt.
    distractors: [carbon dioxide, sulfur dioxide, nitrogen dioxide]
carbonate:
    means: a compound containing the CO₃ group, which fizzes in acid
    plain: stuff like chalk that fizzes in vinegar
    example: An eggshell fizzes in vinegar because it is made of calcium carbonate.
    detail: With an acid, these compounds give a salt, water and carbon dioxide. Many also break down when strongly heated, leaving a metal oxide behind.
    distractors: [sulfate, nitrate, oxide]
carboxylic acid:
    means: an organic compound that contains the COOH group
    plain: sour stuff like that in vinegar
    example: Vinegar gets its sharp taste from a carboxylic acid with the formula CH₃COOH.
    detail: These acids are weak, because only a few of their molecules release hydrogen ions in water. They fizz with carbonates and can be used to make esters.
    distractors: [mineral acid, alkene, ketone]
catalyst:
    means: something that speeds up a reaction without being used up
    plain: something that makes a change go faster
    example: Platinum in a car’s exhaust acts as a catalyst, making harmful gases react faster without being used up itself.
    detail: It gives the reaction a different route that needs less energy to start. A small amount can be used again and again, which saves factories fuel and money.
    distractors: [reactant, product, inhibitor]
    ambiguous: true
cathode:
    means: the electrode where a substance gains electrons
    plain: the rod where electricity comes out of a liquid
    example: To plate a spoon with silver, the spoon is made the cathode, where silver ions gain electrons.
    detail: Reduction always takes place at this electrode. In electrolysis it is the negative one, so it attracts positive ions and a metal or hydrogen forms there.
    distractors: [anode, electrolyte, salt bridge]
cation:
    means: an ion with a positive charge
    plain: a tiny bit with a plus charge
    example: In table salt, sodium is the cation because it carries the positive charge.
    detail: It forms when an atom loses electrons, as metals tend to do. It then has more protons than electrons and is drawn towards a negative electrode.
    distractors: [anion, electron, neutron]
change of state:
    means: a substance switching between solid, liquid and gas
    plain: melting, freezing, boiling or turning to drops
    example: Butter melting in a hot pan is a change of state.
    detail: Heating or cooling alters how the particles move and how close they are. No new substance forms and the mass stays the same, so it can be reversed.
    distractors: [chemical change, irreversible change, oxidation state]
    variants: [changes of state, phase change]
chemical bond:
    means: a pull that holds atoms together
    plain: a strong pull that holds tiny bits together
    example: Diamond is hard because every chemical bond between its carbon atoms is strong.
    detail: Atoms join by sharing or transferring their outer electrons. The three main kinds are covalent, ionic and metallic, and each gives a substance different properties.
    distractors: [chemical symbol, chemical formula, chemical change]
    variants: [chemical bonding]
chemical change:
    means: any change that makes a new substance
    plain: a change that makes something new
    example: 'Burning wood is a chemical change, not a physical one, because it makes new substances: ash and gases.'
    detail: Clues include a new colour, a new smell, bubbles of gas or a change in temperature. Cooking, rusting and rotting are all changes of this kind.
    distractors: [physical change, change of state, temperature change]
chemical equation:
    means: a reaction written in symbols and formulae, showing what goes in and what comes out
    plain: a short way to write what turns into what
    example: The chemical equation for burning charcoal is C + O₂ → CO₂.
    detail: Reactants go on the left of the arrow and products on the right. It is balanced when each side has the same number of every kind of atom.
    distractors: [word equation, chemical symbol, chemical property]
chemical formula:
    means: letters and numbers that show which atoms are in a substance
    plain: letters and numbers showing what something is made of
    example: The chemical formula H₂O shows that water has two hydrogen atoms for each oxygen atom.
    detail: Each element is shown by its symbol, and a small number after it counts its atoms. A symbol with no number stands for just one atom.
    distractors: [chemical equation, chemical property, chemical bond]
    variants: [chemical formulae]
chemical property:
    means: a feature that describes how a substance reacts
    plain: a way something can turn into new stuff
    example: Being able to react with damp air is a chemical property of iron.
    detail: It can be observed only by changing the substance into something else. Examples include whether it burns and how it behaves with water or acid.
    distractors: [physical property, chemical symbol, chemical formula]
chemical reaction:
    means: a change in which atoms are rearranged to make new substances
    plain: a change that turns things into new things
    example: When vinegar meets baking soda, a chemical reaction between them makes a new gas.
    detail: Bonds in the starting substances break and new bonds form. No atoms are made or destroyed, but energy is usually given out or taken in.
    distractors: [physical change, change of state, chemical bond]
chemical symbol:
    means: one or two letters that stand for an element
    plain: a short name made of one or two letters
    example: The chemical symbol for oxygen is O.
    detail: The first letter is always a capital and any second letter is small. Some come from Latin names, such as Fe for iron, and every country uses the same ones.
    distractors: [chemical equation, atomic number, state symbol]
chromatography:
    means: separating a mixture by how far its parts travel through a material
    plain: splitting a mix of colours on wet paper
    example: Chromatography on wet paper can split black ink into several colours.
    detail: A solvent moves through the paper and carries each substance at a different speed. Comparing the distances travelled helps to identify dyes, medicines and food colourings.
    distractors: [distillation, filtration, crystallisation]
collision theory:
    means: the idea that particles must hit each other with enough energy to react
    plain: the idea that tiny bits must bump to change
    example: Collision theory says that a fizzy tablet reacts faster in warm water because particles hit each other harder and more often.
    detail: Most bumps between particles are too gentle to break any bonds. Anything that makes them more frequent or more energetic will speed up the reaction.
    distractors: [atomic theory, Le Chatelier’s principle, conservation of mass]
colloid:
    means: a mixture with very fine specks spread through it that never settle
    plain: a cloudy mix that never settles
    example: 'Milk is a colloid: very fine specks of protein stay spread through it and never sink.'
    detail: Its specks are larger than dissolved particles but small enough to pass through filter paper. They scatter light, so a torch beam shows up inside it.
    distractors: [suspension, compound, precipitate]
combustion:
    means: burning, in which a fuel reacts with oxygen and gives out heat
    plain: burning
    example: The combustion of a candle’s wax gives out heat and light.
    detail: It needs fuel, oxygen and heat, so removing any one puts a fire out. With too little oxygen, many fuels make soot and poisonous carbon monoxide.
    distractors: [neutralisation, thermal decomposition, electrolysis]
compound:
    means: a substance made of two or more elements chemically joined
    plain: new stuff made when different basic kinds join
    example: Table salt is a compound in which the elements sodium and chlorine are chemically joined.
    detail: Its elements are always in fixed proportions and can be separated only by a chemical reaction. It often behaves quite differently from the elements that formed it.
    distractors: [mixture, allotrope, isotope]
    ambiguous: true
concentration:
    means: how much of a substance there is in a given amount of liquid or gas
    plain: how strong or weak a mix is
    example: Stirring more salt into a glass of water raises the concentration of salt.
    detail: It is often measured in grams or moles per litre. Raising it usually speeds up a reaction, because crowded particles collide with each other more often.
    distractors: [solubility, viscosity, reactivity]
    ambiguous: true
condensation:
    means: a gas turning into a liquid
    plain: steam or damp air turning into drops
    example: Water vapour in the air turns into drops on a cold glass by condensation.
    detail: As a gas cools, its particles slow down and gather closely together, giving out heat. Dew, clouds and the mist on a bathroom mirror all form this way.
    distractors: [evaporation, sublimation, freezing]
conservation of mass:
    means: the rule that a chemical reaction does not change the total mass
    plain: the rule that stuff changes but is never lost
    example: By conservation of mass, 12 g of carbon and 32 g of oxygen make 44 g of carbon dioxide.
    detail: Atoms are only rearranged in a reaction, never created or destroyed. If the mass seems to change, a gas has usually escaped or joined from the air.
    distractors: [conservation of energy, relative atomic mass, molar mass]
corrosion:
    means: any metal being slowly eaten away by reactions with its surroundings
    plain: metal being slowly eaten away
    example: Years of damp, salty air slowly eat away a metal gate by corrosion.
    detail: Oxygen and water are the usual causes, and salt or acid speeds it up. Paint, oil or a coat of zinc can protect the metal underneath.
    distractors: [combustion, erosion, galvanising]
corrosive:
    means: able to eat away materials or burn skin
    plain: able to burn skin or eat through things
    example: The acid inside a car battery is so corrosive that it eats holes in clothes.
    detail: Strong acids and strong alkalis can both destroy skin, cloth and some metals. Their containers carry a warning symbol, and people handling them wear gloves and goggles.
    distractors: [flammable, volatile, inert]
covalent bond:
    means: a link in which two atoms share electrons
    plain: a link made when two tiny bits share
    example: In water, each hydrogen atom shares a pair of electrons with the oxygen in a covalent bond.
    detail: It usually forms between non-metal atoms, each giving one electron to a shared pair. Both nuclei attract that pair, which holds the atoms firmly together.
    distractors: [ionic bond, metallic bond, hydrogen bond]
    variants: [covalent bonding]
cracking:
    means: breaking long hydrocarbon molecules into shorter, more useful ones
    plain: breaking thick oil into thinner kinds
    example: A refinery uses cracking to break the long molecules of heavy oil into shorter ones for petrol.
    detail: The vapour is heated strongly with steam or passed over a hot catalyst. The products include shorter alkanes for fuel and alkenes for making plastics.
    distractors: [polymerisation, fractional distillation, combustion]
    ambiguous: true
crude oil:
    means: oil as it comes out of the ground
    plain: thick, dark oil from under the ground
    example: Thick, black crude oil is pumped out of the ground in Saudi Arabia and shipped to refineries.
    detail: It is a mixture of hydrocarbons formed from tiny sea organisms over millions of years. Refineries separate it into petrol, diesel and raw materials for plastics.
    distractors: [diesel oil, lubricating oil, vegetable oil]
    variants: [petroleum]
crystal:
    means: a solid whose particles are set in a regular pattern, giving flat faces
    plain: a hard, shiny piece with flat sides
    example: Through a magnifying glass, each crystal of table salt looks like a tiny cube.
    detail: Its outer shape comes from the repeating arrangement of the particles inside. Sugar, snowflakes and quartz are examples, and slow growth makes the largest ones.
    distractors: [colloid, gel, emulsion]
crystallisation:
    means: solid pieces with regular shapes, called crystals, forming from a liquid
    plain: hard, shiny bits growing out of a liquid
    example: Tiny cubes of salt form by crystallisation when seawater dries in shallow ponds.
    detail: As a solution cools or evaporates, it can no longer hold all its dissolved solid. The particles settle into a regular pattern, and slower cooling gives larger crystals.
    distractors: [condensation, filtration, sublimation]
decantation:
    means: gently pouring off a liquid to leave the settled solid behind
    plain: pouring off water and leaving the bits behind
    example: Letting washed rice settle and then gently pouring off the water is called decantation.
    detail: The mixture is first left to stand so that the heavier material sinks. It is quicker than filtering, but some fine specks usually stay in the liquid.
    distractors: [filtration, distillation, evaporation]
    variants: [decanting]
diatomic:
    means: made of molecules that each have two atoms
    plain: made of tiny bits joined in pairs
    example: 'The oxygen that you breathe is diatomic: its atoms go about in pairs, as O₂.'
    detail: Hydrogen, nitrogen, oxygen and the halogens all exist in this form. By sharing electrons with a partner, each atom gets a full outer shell.
    distractors: [monatomic, triatomic, ionic]
dilute:
    means: containing only a little dissolved substance in a lot of liquid
    plain: weak and watery
    example: One spoonful of orange squash in a whole jug of water makes a very dilute drink.
    detail: Adding more solvent spreads the dissolved particles through a bigger volume. The opposite is concentrated, and neither word tells you whether an acid is strong or weak.
    distractors: [concentrated, viscous, volatile]
    ambiguous: true
displacement reaction:
    means: a reaction in which a more reactive element takes the place of another
    plain: a change where one metal pushes another out
    example: In a displacement reaction, an iron nail pushes the copper out of copper sulfate solution and takes its place.
    detail: The more reactive element ends up in the compound, and the less reactive one is set free. The reactivity series predicts which pairs will react.
    distractors: [addition reaction, neutralisation reaction, decomposition reaction]
dissolve:
    means: to mix completely into a liquid and form a solution
    plain: to mix into water and seem to vanish
    example: Sugar will dissolve faster, making a sweet solution, if you stir your tea.
    detail: Particles of the liquid pull the substance apart and spread it out evenly. Stirring, warming and crushing a solid into powder all make this happen faster.
    distractors: [melt, evaporate, condense]
    ambiguous: true
distillation:
    means: separating a liquid by boiling it and cooling the vapour
    plain: boiling a liquid and catching the steam
    example: In distillation, seawater is boiled and its steam is cooled to give pure water.
    detail: The substance with the lowest boiling point turns to vapour first, leaving the rest behind. A cold tube called a condenser turns that vapour back into liquid.
    distractors: [filtration, decantation, chromatography]
double bond:
    means: a link in which two atoms share two pairs of electrons
    plain: two links between the same two tiny bits
    example: The two atoms in an oxygen molecule share four electrons, forming a double bond.
    detail: It is drawn as two lines and is shorter and stronger than a single link. Between carbon atoms it can open up, which makes alkenes reactive.
    distractors: [single bond, triple bond, ionic bond]
ductile:
    means: able to be pulled out into a wire
    plain: easy to pull into wire
    example: Copper is ductile, so it can be drawn into thin electrical wires.
    detail: In a metal, layers of atoms can slide past each other without breaking apart. Brittle materials such as chalk simply snap when they are pulled.
    distractors: [brittle, sonorous, lustrous]
dynamic equilibrium:
    means: the state in which forward and backward reactions go at the same rate
    plain: a balance where two opposite changes keep going
    example: In a sealed bottle of fizzy water, gas leaves and re-enters the liquid equally fast, in dynamic equilibrium.
    detail: It is reached only when nothing can enter or escape. The amounts of each substance then stay steady, although both changes are still going on.
    distractors: [neutralisation, activation energy, rate of reaction]
    variants: [chemical equilibrium]
    ambiguous: true
electrochemical cell:
    means: a device that makes electricity from a chemical reaction
    plain: a simple battery
    example: A lemon with zinc and copper stuck in it becomes an electrochemical cell, whose reactions make a small current.
    detail: It has two different electrodes in contact with an electrolyte. Electrons flow through a wire from the more reactive metal, and a bigger difference in reactivity gives a higher voltage.
    distractors: [solar cell, generator, transformer]
    variants: [galvanic cell, voltaic cell]
electrode:
    means: a rod or plate that carries electricity into or out of a substance
    plain: a rod that takes electricity in or out
    example: A pencil lead dipped in salt water can act as an electrode, the rod that carries current into the liquid.
    detail: They are used in pairs, called the anode and the cathode. Graphite and platinum are often chosen because they conduct well and hardly react.
    distractors: [electrolyte, insulator, electron]
electrode potential:
    means: a voltage that shows how readily a substance gains electrons
    plain: a number for how a metal acts in batteries
    example: Copper’s standard electrode potential of +0.34 volts shows that its ions gain electrons more readily than hydrogen ions do.
    detail: It is measured against a standard hydrogen electrode, which is given the value zero. The difference between two such values gives the voltage of a cell.
    distractors: [activation energy, oxidation state, enthalpy change]
electrolysis:
    means: using electricity to split a substance
    plain: splitting something up with electricity
    example: With a battery and two pencil leads, you can split water into hydrogen and oxygen by electrolysis.
    detail: The substance must be melted or dissolved so that its ions can move to the electrodes. Industry uses this to extract aluminium, purify copper and make chlorine.
    distractors: [hydrolysis, thermal decomposition, distillation]
electrolyte:
    means: a substance that carries electricity when melted or dissolved, because its ions can move
    plain: a liquid that lets electricity through
    example: 'Salt water is an electrolyte: its moving ions can complete a circuit and light a bulb.'
    detail: Acids, alkalis and dissolved salts all work in this way. The current is carried by moving ions, rather than by free electrons as in a metal wire.
    distractors: [electrode, insulator, catalyst]
electron:
    means: a tiny particle with a negative charge, found around the centre of an atom
    plain: a very tiny bit that carries electricity
    example: A hydrogen atom has one electron around its nucleus.
    detail: It has almost no mass compared with a proton. The outer ones decide how an atom reacts, and their flow through a wire is an electric current.
    distractors: [proton, neutron, nucleon]
electron configuration:
    means: the way an atom’s electrons are arranged
    plain: how the tiniest outer bits are set out
    example: The electron configuration of sodium is 2, 8, 1.
    detail: Electrons fill the lowest energy levels first, starting nearest the nucleus. Elements with the same number in their outer shell react in similar ways.
    distractors: [electron affinity, electron transfer, electron pair]
    variants: [electronic configuration]
electron shell:
    means: one of the layers in which electrons are arranged in an atom
    plain: a layer where the tiniest outer bits move
    example: Neon’s outer electron shell is a full layer of eight, so the gas does not react.
    detail: The first layer holds up to two electrons and the second up to eight. Atoms tend to gain, lose or share electrons until the outer layer is full.
    distractors: [electron pair, electron charge, nucleus]
electronegativity:
    means: how strongly an atom pulls on the electrons in a bond
    plain: how hard one tiny bit tugs on shared bits
    example: Fluorine has the highest electronegativity, so it pulls hardest on the shared pair in any bond.
    detail: It generally rises across a period and falls down a group. A small difference between two atoms makes a polar bond, and a large difference makes an ionic one.
    distractors: [ionisation energy, valency, conductivity]
electroplating:
    means: using electricity to coat an object with a thin layer of metal
    plain: giving something a thin metal coat with electricity
    example: A cheap bangle can be given a thin gold coat by electroplating, using a current.
    detail: The object is made the negative electrode in a solution containing ions of the coating metal. The layer can improve its looks or protect it from corrosion.
    distractors: [alloying, smelting, welding]
element:
    means: a substance made of only one kind of atom
    plain: basic stuff made of just one thing
    example: 'Gold is an element: it contains only gold atoms.'
    detail: There are 118 known, and most of them are metals. They cannot be broken into simpler substances by chemical reactions, but they combine to make millions of compounds.
    distractors: [compound, mixture, alloy]
    ambiguous: true
empirical formula:
    means: the simplest whole-number ratio of the atoms in a compound
    plain: the simplest recipe for what something is made of
    example: Cutting glucose’s C₆H₁₂O₆ down to its simplest ratio gives the empirical formula CH₂O.
    detail: It is found by changing the mass of each element into moles and simplifying the ratio. Different compounds can share one, so it does not identify a substance alone.
    distractors: [molecular formula, structural formula, displayed formula]
emulsion:
    means: tiny drops of one liquid spread through another that it does not dissolve in
    plain: a creamy mix of oil and water
    example: Mayonnaise is an emulsion of tiny oil drops spread through lemon juice.
    detail: Left alone, the two liquids usually separate into layers again. An emulsifier, such as egg yolk, coats the droplets and keeps them from joining up.
    distractors: [solution, foam, precipitate]
endothermic:
    means: taking in heat
    plain: soaking up heat
    example: An instant cold pack draws heat from your skin because the change inside it is endothermic.
    detail: In such a reaction, breaking the old bonds takes more energy than making the new ones releases. The difference comes from the surroundings, which become cooler.
    distractors: [exothermic, flammable, inert]
    ambiguous: true
energy level:
    means: one of the fixed amounts of energy that an electron in an atom can have
    plain: one step on a tiny bit’s energy ladder
    example: A firework glows red when electrons in strontium drop to a lower energy level.
    detail: An electron can jump up by absorbing exactly the right amount of energy. When it falls back it gives out light, so each element has its own colours.
    distractors: [activation energy, bond energy, energy transfer]
    ambiguous: true
enthalpy change:
    means: the heat taken in or given out by a reaction at steady pressure
    plain: the heat that goes in or comes out
    example: Burning one mole of methane gives out 890 kilojoules of heat, so the enthalpy change is −890 kJ/mol.
    detail: It is written as ΔH and usually measured in kilojoules per mole. A negative value means heat is given out, and a positive value means heat is taken in.
    distractors: [entropy change, activation energy, heat capacity]
ester:
    means: an organic compound, often fruity-smelling, that contains the COO link
    plain: stuff that gives fruit its sweet smell
    example: A ripe banana gets much of its fruity smell from a compound called an ester.
    detail: Small ones evaporate easily and are used in perfumes and flavourings. Fats and vegetable oils are larger members of the same family and can be made into soap.
    distractors: [alkane, alkene, ether]
evaporation:
    means: a liquid turning into a gas at its surface
    plain: a liquid drying up into the air
    example: A puddle dries up in the sun by evaporation.
    detail: The fastest particles escape from the surface, which leaves the remaining liquid cooler. It happens below the boiling point and is quicker with warmth, wind and a wide surface.
    distractors: [condensation, sublimation, melting]
    variants: [evaporate]
exothermic:
    means: giving out heat
    plain: making things around it warmer
    example: Burning wood is an exothermic reaction, so a fire warms you.
    detail: In such a reaction, making the new bonds releases more energy than breaking the old ones takes. Combustion, neutralisation and respiration all warm their surroundings like this.
    distractors: [endothermic, volatile, inert]
filtration:
    means: separating a solid from a liquid by passing it through tiny holes
    plain: straining the bits out of a liquid
    example: In filtration, sandy water is poured through a paper cone, which holds back the sand.
    detail: The liquid that passes through is the filtrate, and the solid left behind is the residue. Dissolved substances such as salt go straight through filter paper.
    distractors: [decantation, distillation, evaporation]
flame test:
    means: identifying a metal by the colour that its compound gives to a fire
    plain: finding a metal by the colour of a flame
    example: In a flame test, table salt turns a burner’s fire bright yellow, showing that it contains sodium.
    detail: Heat lifts electrons to higher energy levels, and they give out coloured light as they fall back. Potassium gives lilac, lithium gives crimson and copper gives blue-green.
    distractors: [litmus test, limewater test, glowing splint test]
flammable:
    means: catching fire easily
    plain: quick to catch fire
    example: Petrol is so flammable that one spark can set it alight.
    detail: Many such liquids give off a vapour that one spark can light. They are marked with a flame symbol and kept in closed containers away from heat.
    distractors: [corrosive, toxic, inert]
    variants: [inflammable]
fractional distillation:
    means: separating several mixed liquids in a column, using their different boiling points
    plain: sorting mixed liquids by how easily they boil
    example: Petrol and diesel boil at different temperatures, so a refinery’s tall column can separate them by fractional distillation.
    detail: Vapour rises up a column that is hot at the bottom and cooler at the top. Each part condenses at a different height, where it is drawn off.
    distractors: [simple distillation, chromatography, cracking]
freezing point:
    means: the temperature at which a liquid turns solid
    plain: how cold a liquid must be to go hard
    example: The freezing point of pure water is 0 °C.
    detail: For a pure substance it is the same temperature as the melting point. Dissolving something in the liquid lowers it, which is why salt is spread on icy roads.
    distractors: [boiling point, dew point, flash point]
fuel cell:
    means: a device that makes electricity from a steady supply of fuel and oxygen
    plain: a kind of battery that you keep feeding
    example: A hydrogen bus gets its electricity from a fuel cell.
    detail: The fuel reacts with oxygen at two electrodes without any flame. When hydrogen is used the only product is water, and it runs for as long as fuel is supplied.
    distractors: [solar cell, dry cell, fuel pump]
functional group:
    means: the group of atoms that decides how a molecule reacts
    plain: the small part that decides how something acts
    example: The functional group COOH is the part of each molecule that makes the acid in vinegar react as it does.
    detail: Compounds that share one react in similar ways, however long their carbon chains are. Chemists use these groups to sort organic compounds into families and name them.
    distractors: [homologous series, repeating unit, alkyl group]
galvanising:
    means: coating iron or steel with zinc to stop it rusting
    plain: giving iron a coat that stops rust
    example: Galvanising an iron roof gives it a zinc coat that keeps it from rusting in the rain.
    detail: The zinc layer keeps out air and water. Even when it is scratched it still protects, because zinc is more reactive and corrodes in place of the iron.
    distractors: [alloying, smelting, tin plating]
    variants: [galvanisation, galvanizing, galvanization]
Haber process:
    means: the industrial way of making ammonia from nitrogen and hydrogen
    plain: a factory way to make plant food from air
    example: A fertiliser factory makes its ammonia by the Haber process, using nitrogen from the air.
    detail: The gases pass over an iron catalyst at about 450 °C and 200 atmospheres. The ammonia is cooled to a liquid and removed, and unused gases are recycled.
    distractors: [Contact process, Solvay process, Ostwald process]
halogen:
    means: an element in the same group as chlorine and iodine
    plain: one of a family of things that make salts
    example: Chlorine, which keeps swimming pools clean, is a halogen, like iodine in the same group.
    detail: These non-metals have seven outer electrons and react with metals to form salts. They exist as pairs of atoms and become less reactive further down the group.
    distractors: [noble gas, alkali metal, metalloid]
hard water:
    means: water with dissolved calcium or magnesium that stops soap lathering well
    plain: water that makes few bubbles with soap
    example: Soap makes few bubbles in hard water, and the calcium in it leaves a white crust inside the kettle.
    detail: It picks up minerals as it flows through rocks such as limestone. It is safe to drink, but it forms scum with soap and can block pipes with scale.
    distractors: [soft water, distilled water, deionised water]
heterogeneous mixture:
    means: a blend whose parts are unevenly spread and can be told apart
    plain: a mix where you can see the different parts
    example: A bowl of rice and lentils is a heterogeneous mixture, because you can see and pick out each part.
    detail: Samples taken from different places contain different amounts of each part. The parts can often be separated simply, by picking, sieving, settling or filtering.
    distractors: [homogeneous mixture, pure substance, compound]
homogeneous mixture:
    means: a blend whose parts are spread so evenly that it looks like one substance
    plain: a mix that looks the same all through
    example: 'Clean air is a homogeneous mixture: its gases are so evenly blended that they seem to be one.'
    detail: Every sample of it contains the same proportions, because its particles are fully mingled. Filtering cannot separate it, so methods such as distillation are needed.
    distractors: [heterogeneous mixture, pure substance, compound]
homologous series:
    means: a family of organic compounds with the same general formula and similar reactions
    plain: a family of alike things with ever longer chains
    example: Methane, ethane and propane share a general formula, so they belong to the same homologous series.
    detail: Each member differs from the next by one carbon atom and two hydrogen atoms. Properties such as boiling point change steadily as the chain gets longer.
    distractors: [reactivity series, electrochemical series, functional group]
hydrocarbon:
    means: any compound made only of hydrogen and carbon
    plain: the kind of stuff in petrol and cooking gas
    example: Methane, CH₄, is a hydrocarbon, because it contains only the elements H and C.
    detail: Most come from crude oil or natural gas and are used as fuels. When they burn in plenty of air, they make carbon dioxide and water.
    distractors: [carbohydrate, carbonate, hydroxide]
hydrogen:
    means: the lightest element, a gas that burns to make water
    plain: the lightest gas of all
    example: A lit splint makes a squeaky pop in a test tube of hydrogen, as the very light gas burns to water.
    detail: Its atoms have just one proton, and it is the most common element in the universe. On Earth it is mostly joined to other elements, as in water.
    distractors: [helium, oxygen, nitrogen]
hydrogen bond:
    means: a weak pull between a slightly positive hydrogen atom and a nearby slightly negative atom
    plain: a weak pull that makes water cling together
    example: In ice, a weak hydrogen bond pulls each slightly positive H atom towards the oxygen of a neighbouring molecule.
    detail: It forms when hydrogen is joined to oxygen, nitrogen or fluorine. It gives water its unusually high boiling point and holds the two strands of DNA together.
    distractors: [covalent bond, ionic bond, hydrogen ion]
hydrolysis:
    means: splitting a compound by reacting it with water
    plain: using water to break something apart
    example: Your gut uses water to split the starch in bread into glucose, a reaction called hydrolysis.
    detail: A water molecule is used up for each bond broken, with part of it joining each piece. Acids, alkalis or enzymes are usually needed to speed it up.
    distractors: [electrolysis, condensation, thermal decomposition]
immiscible:
    means: of liquids, forming separate layers instead of mixing
    plain: not able to mix together
    example: Olive oil and vinegar are immiscible, so salad dressing separates in the jar.
    detail: The less dense liquid floats on top of the other. They can be parted with a separating funnel, whose tap lets the lower layer run out first.
    distractors: [miscible, volatile, viscous]
impurity:
    means: an unwanted substance mixed in with another
    plain: something mixed in that should not be there
    example: Sand is an unwanted impurity in rock salt and must be removed.
    detail: Even a small amount usually lowers a solid’s melting point and spreads it over a range. Chemists remove such substances by filtering, distilling or crystallising.
    distractors: [solvent, catalyst, indicator]
    ambiguous: true
indicator:
    means: any substance that changes colour to show whether something is acidic or alkaline
    plain: a dye that changes colour to test a liquid
    example: Litmus is an indicator that turns red in acid.
    detail: Litmus shows only whether a liquid is acidic or alkaline, while the universal kind shows its rough pH. Red cabbage juice and turmeric are natural examples.
    distractors: [catalyst, solvent, electrolyte]
    ambiguous: true
inert:
    means: not reacting with other substances
    plain: not changing when mixed with other things
    example: Argon is inert, so it does not react even with the white-hot wire inside a light bulb.
    detail: The noble gases behave this way because their outer electron shells are full. Unreactive gases are useful for keeping oxygen away from food and from hot metal during welding.
    distractors: [reactive, flammable, corrosive]
insoluble:
    means: not able to dissolve
    plain: not able to mix away into water
    example: Sand is insoluble in water, so the grains remain however long you stir.
    detail: The particles of such a substance hold together rather than spreading through the liquid. It depends on the liquid, since wax stays solid in water but dissolves in some oils.
    distractors: [soluble, dilute, volatile]
intermolecular force:
    means: a pull between one molecule and another
    plain: a weak pull between tiny bits near each other
    example: An intermolecular force pulls each molecule in a raindrop towards its neighbours.
    detail: These attractions are much weaker than the bonds inside a molecule. Melting or boiling overcomes them, so stronger attractions mean higher melting and boiling points.
    distractors: [covalent bond, metallic bond, nuclear force]
ion:
    means: any atom or group of atoms with an electric charge, positive or negative
    plain: a tiny bit with a plus or minus charge
    example: A sodium atom that loses one electron becomes a positive ion.
    detail: Losing electrons makes a positive one, and gaining electrons makes a negative one. When they are free to move in a liquid, they can carry an electric current.
    distractors: [isotope, neutron, isomer]
ionic bond:
    means: the pull between ions with opposite charges
    plain: the pull between plus and minus bits
    example: In table salt, an ionic bond holds positive sodium to negative chloride.
    detail: It forms after a metal atom gives electrons to a non-metal atom. The ions pack into a giant lattice, so these compounds usually have high melting points.
    distractors: [covalent bond, metallic bond, hydrogen bond]
    variants: [ionic bonding]
ionisation:
    means: an atom gaining or losing electrons and so becoming charged
    plain: a tiny bit getting a plus or minus charge
    example: A lightning flash causes ionisation of the air, knocking electrons off its atoms.
    detail: Heat, strong electric fields and some radiation can knock electrons out of atoms. The charged particles let a gas conduct electricity, and in living cells they can damage DNA.
    distractors: [neutralisation, polymerisation, sublimation]
ionisation energy:
    means: the energy needed to take an electron away from an atom
    plain: the effort to pull a tiny outer bit away
    example: Potassium has a low ionisation energy, so it takes little to pull away its outer electron.
    detail: It falls down a group, because the outer electron is further from the nucleus. It generally rises across a period as the charge of the nucleus grows.
    distractors: [activation energy, bond energy, lattice energy]
irreversible change:
    means: something that happens to a material and cannot be undone
    plain: a change that you cannot undo
    example: 'Frying an egg is an irreversible change: you can never get the raw egg back.'
    detail: New materials are usually formed, so cooling or filtering will not bring the old ones back. Burning, baking and rusting are all everyday examples.
    distractors: [reversible change, change of state, temporary change]
isomer:
    means: a molecule with the same atoms as another, arranged differently
    plain: the same tiny parts put together another way
    example: 'Fructose, the sugar in fruit, is an isomer of glucose: both are C₆H₁₂O₆, but their atoms are arranged differently.'
    detail: The atoms may be joined in a different order or point in different directions. Although the formula is the same, the boiling point, smell or reactions can differ.
    distractors: [isotope, monomer, polymer]
isotope:
    means: a form of an element with a particular number of neutrons
    plain: a heavier or lighter form of the same stuff
    example: Carbon-14 is an isotope with two more neutrons than carbon-12.
    detail: All forms of one element have the same number of protons, so they react alike. Their masses differ, and some have unstable nuclei that make them radioactive.
    distractors: [isomer, allotrope, ion]
lattice:
    means: a regular, repeating arrangement
    plain: a neat pattern that goes on and on
    example: A grain of salt is a cube because its ions sit in a lattice of neat, repeating rows.
    detail: Each particle is held in place by its neighbours in all three dimensions. Metals, salts and diamond are built this way, and the pattern gives crystals their flat faces.
    distractors: [orbital, electron shell, monomer]
    ambiguous: true
Le Chatelier’s principle:
    means: the rule that a reaction at equilibrium shifts to oppose any change made to it
    plain: the rule that a balance pushes back when upset
    example: By Le Chatelier’s principle, raising the pressure in a fertiliser factory shifts the equilibrium towards ammonia, which opposes the rise.
    detail: Heating favours the direction that takes in heat, and higher pressure favours the side with fewer gas molecules. Removing a product causes more of it to form.
    distractors: [Hess’s law, collision theory, Avogadro’s law]
limewater:
    means: a clear solution of calcium hydroxide, used to test for carbon dioxide
    plain: a clear liquid that your breath turns milky
    example: The carbon dioxide in your breath turns clear limewater milky.
    detail: Carbon dioxide reacts with it to form tiny white specks of calcium carbonate. It can show that the air we breathe out holds more of that gas than fresh air.
    distractors: [bromine water, iodine solution, brine]
    variants: [lime water]
limiting reactant:
    means: the starting substance that runs out first in a reaction
    plain: the thing that runs out first
    example: When a candle burns in open air, the wax runs out before the oxygen, so it is the limiting reactant.
    detail: Once it is used up the reaction stops, so it decides how much product can form. Any substance left over is said to be in excess.
    distractors: [excess reactant, catalyst, by-product]
    variants: [limiting reagent]
litmus:
    means: a dye that turns red in acid and blue in alkali
    plain: a test dye that goes red or blue
    example: A drop of lemon juice turns blue litmus paper red.
    detail: It is obtained from lichens and is usually soaked into strips of paper. It shows whether a liquid is acidic or alkaline, but not how strongly.
    distractors: [phenolphthalein, methyl orange, iodine]
malleable:
    means: able to be hammered or pressed into shape
    plain: easy to hammer into shape
    example: Aluminium is malleable, so it can be rolled into kitchen foil.
    detail: Layers of metal atoms slide over each other while their shared electrons keep them together. Gold can be beaten into sheets far thinner than paper.
    distractors: [brittle, sonorous, soluble]
mass number:
    means: the number of protons and neutrons in an atom, added together
    plain: a count of the heavy bits in the middle
    example: An atom with 6 protons and 8 neutrons has a mass number of 14.
    detail: Electrons are not counted, because they are so light. Taking away the atomic number from this total gives the number of neutrons in the nucleus.
    distractors: [atomic number, Avogadro’s number, proton number]
    variants: [nucleon number]
mass spectrometer:
    means: a machine that sorts charged particles by their mass and charge
    plain: a machine that weighs very tiny bits
    example: A machine called a mass spectrometer sorts chlorine ions into lighter chlorine-35 and heavier chlorine-37.
    detail: It turns a sample into ions and separates them using electric or magnetic fields. The pattern of peaks can identify tiny traces of medicines or pollutants.
    distractors: [mass balance, calorimeter, Geiger counter]
matter:
    means: anything that has mass and takes up space
    plain: the stuff that all things are made of
    example: The air inside a football has mass and fills space, so it is matter, just as the ball is.
    detail: It is made of tiny particles and is usually found as a solid, liquid or gas. Light and sound are not examples, because they are ways of carrying energy.
    distractors: [energy, force, density]
    ambiguous: true
melting point:
    means: the temperature at which a solid turns to liquid
    plain: how hot something must be to turn runny
    example: The melting point of ice is 0 °C.
    detail: At this temperature the particles have enough energy to leave their fixed places. A pure substance melts sharply, so measuring it is a test of purity.
    distractors: [boiling point, dew point, flash point]
metallic bond:
    means: the pull between metal ions and the electrons that move freely among them
    plain: the pull that holds a metal together
    example: The metallic bond in copper leaves electrons free to carry current along a wire.
    detail: The outer electrons form a shared sea around rows of positive ions. This explains why metals conduct heat and electricity and can bend without shattering.
    distractors: [ionic bond, covalent bond, hydrogen bond]
    variants: [metallic bonding]
metalloid:
    means: an element with some features of metals and some of non-metals
    plain: something that is only partly like a metal
    example: 'Silicon is a metalloid: it shines like a metal but is brittle like a non-metal.'
    detail: These elements lie along a zigzag line in the periodic table. They often look shiny but are brittle, and several conduct electricity just well enough to be semiconductors.
    distractors: [alloy, halogen, transition metal]
mixture:
    means: substances that are together but not chemically joined
    plain: different things stirred together
    example: Air is a mixture of nitrogen, oxygen and other gases.
    detail: Each substance keeps its own properties, and the amounts can vary. The parts can be separated without a reaction, by methods such as sieving, filtering or distilling.
    distractors: [compound, element, pure substance]
    ambiguous: true
molar mass:
    means: the mass of one mole of a substance
    plain: how heavy a set number of tiny bits is
    example: The molar mass of water is 18 grams per mole.
    detail: It is found by adding the relative masses of all the atoms in the formula. Dividing a sample’s mass by it gives the number of moles.
    distractors: [molar volume, mass number, molarity]
molarity:
    means: the number of moles of a substance in each litre of solution
    plain: a number for how strong a mix is
    example: One litre of solution holding two moles of salt has a molarity of 2.
    detail: It is calculated by dividing the moles of solute by the volume of solution in litres. Adding water lowers it, because the same particles are spread more thinly.
    distractors: [molar mass, molar volume, solubility]
mole:
    means: the chemist’s counting unit, about 602 thousand billion billion particles
    plain: a huge set number of tiny bits
    example: One mole of water has a mass of 18 grams and holds about 602 thousand billion billion particles.
    detail: Atoms are far too small to count, so chemists count them by weighing. One of these units of any substance always holds the same number of particles.
    distractors: [gram, litre, atomic mass unit]
    ambiguous: true
molecular formula:
    means: letters and numbers that show exactly how many atoms of each kind one molecule has
    plain: a full count of the tiny bits in something
    example: The molecular formula C₄H₁₀ shows that each particle of butane has exactly four carbon atoms and ten hydrogen atoms.
    detail: It is always a whole-number multiple of the empirical formula. It does not show how the atoms are joined, so different compounds can share the same one.
    distractors: [empirical formula, general formula, word equation]
molecule:
    means: one particle made of two or more atoms, alike or different, joined together
    plain: a group of tiny bits joined together
    example: One molecule of water is two hydrogen atoms joined to one oxygen atom.
    detail: Its atoms are held by covalent bonds and may be alike or different. Oxygen gas has just two atoms in each, while a protein has thousands.
    distractors: [proton, isotope, nucleus]
monomer:
    means: a small molecule that can join with others to make a long chain
    plain: one small link for making a long chain
    example: Ethene is the monomer that links up thousands of times to make the long chains in polythene bags.
    detail: Thousands of these units link up in a process called polymerisation. Nature uses them too, building starch from glucose and proteins from amino acids.
    distractors: [polymer, isomer, isotope]
neutral:
    means: neither acidic nor alkaline, or having no overall charge
    plain: in the middle, not sour and not soapy
    example: Pure water is neutral, so it turns universal indicator green.
    detail: Such a solution has equal numbers of hydrogen and hydroxide ions, giving pH 7 at room temperature. An atom is described this way when its protons and electrons balance.
    distractors: [dilute, corrosive, saturated]
    ambiguous: true
neutralisation:
    means: an acid and a base cancelling each other out
    plain: sour stuff being cancelled out
    example: The base in an indigestion tablet cancels out stomach acid by neutralisation.
    detail: Hydrogen ions from the acid react with the base, usually making a salt and water. Farmers use this when they spread lime on soil that is too acidic.
    distractors: [oxidation, combustion, polymerisation]
neutron:
    means: a particle with no charge, found in the centre of an atom
    plain: a tiny middle bit with no charge
    example: An atom of heavy hydrogen has one uncharged neutron beside its proton.
    detail: It has almost the same mass as a proton and helps to keep the nucleus stable. Atoms of one element with different numbers of them are called isotopes.
    distractors: [proton, electron, ion]
nitrogen:
    means: the unreactive gas that makes up about 78% of the air
    plain: the gas that most of the air is
    example: Nearly four-fifths of every breath that you take in is nitrogen.
    detail: Its atoms are joined in pairs by a very strong triple bond. Living things need the element for proteins and DNA, but most cannot take it from the air.
    distractors: [oxygen, argon, carbon dioxide]
noble gas:
    means: a gas, such as helium or neon, that hardly ever reacts
    plain: a gas that hardly ever joins with anything
    example: Helium is safe in party balloons because, like neon, it is a noble gas and will not react.
    detail: These elements fill the last column of the periodic table and exist as single atoms. Their outer shells are full, so they rarely gain, lose or share electrons.
    distractors: [halogen, greenhouse gas, natural gas]
non-metal:
    means: an element that is usually dull and poor at carrying heat and electricity
    plain: basic stuff that is not like iron or gold
    example: Sulfur is a dull yellow non-metal, an element that will not carry electricity.
    detail: Many are gases at room temperature, and the solid ones are usually brittle. They sit on the right of the periodic table and tend to gain or share electrons.
    distractors: [alkali metal, transition metal, alloy]
    variants: [nonmetal]
nucleon:
    means: a proton or a neutron
    plain: one of the tiny, heavy middle bits
    example: Each nucleon in a helium atom is either one of its two protons or one of its two neutrons.
    detail: These particles are held together in the nucleus by the strong nuclear force. They make up nearly all the mass of an atom, and their total is its mass number.
    distractors: [electron, ion, photon]
nucleus:
    means: the tiny, heavy centre of an atom
    plain: the heavy middle of a tiny bit of stuff
    example: The nucleus of a helium atom usually holds two protons and two neutrons.
    detail: It is made of protons and neutrons, so it has a positive charge. It holds nearly all the atom’s mass but takes up almost none of its space.
    distractors: [electron shell, orbital, electron]
    variants: [nuclei]
orbital:
    means: a region of an atom where an electron is likely to be
    plain: the space where a tiny outer bit moves
    example: Hydrogen’s single electron is most likely to be found in a ball-shaped region called an orbital.
    detail: Each one can hold at most two electrons. The s kind is round and the p kind is shaped like a dumbbell, while d and f kinds are more complicated.
    distractors: [nucleus, lattice, nucleon]
    ambiguous: true
ore:
    means: rock that holds enough metal to be worth extracting
    plain: rock that we get metal from
    example: Bauxite, mined in Guinea, is the ore from which aluminium is made.
    detail: The metal is usually joined to oxygen or sulfur and mixed with waste rock. It is set free by heating with carbon or by electrolysis, depending on its reactivity.
    distractors: [alloy, slag, coke]
organic compound:
    means: a substance built around carbon atoms, usually joined to hydrogen
    plain: the kind of stuff living things are made of
    example: The sugar in your tea is an organic compound, built on a framework of carbon atoms.
    detail: Each carbon atom can make four bonds, so it forms chains and rings in great variety. Millions are known, including fuels, plastics, medicines and the molecules of life.
    distractors: [inorganic compound, ionic compound, metal oxide]
oxidation:
    means: a substance gaining oxygen or losing electrons
    plain: air changing something, as when iron rusts
    example: Iron gains oxygen as it turns to rust, a change called oxidation.
    detail: It always happens together with reduction, because the lost electrons must go somewhere. It can be fast, as in burning, or slow, as when a cut apple turns brown.
    distractors: [reduction, neutralisation, sublimation]
oxidation state:
    means: a number that counts the electrons an atom is treated as having lost or gained
    plain: a count of tiny bits lost or gained
    example: Each iron atom in rust has lost three electrons, so its oxidation state is +3.
    detail: An uncombined element has the value zero, and the values in a neutral compound add up to zero. A rise shows oxidation, and a fall shows reduction.
    distractors: [atomic number, mass number, electronegativity]
    variants: [oxidation number]
oxide:
    means: a compound of oxygen and one other element
    plain: what forms when something burns or rusts
    example: The dust on Mars is red because iron has joined with oxygen to make iron oxide.
    detail: Those of metals are usually basic and react with acids to form salts. Those of non-metals are often acidic, and some of them cause acid rain.
    distractors: [hydroxide, carbonate, sulfate]
oxidising agent:
    means: a substance that takes electrons from another
    plain: something that grabs tiny bits from other things
    example: Bleach is an oxidising agent that removes stains by taking electrons from their coloured molecules.
    detail: By taking electrons it is itself reduced. Oxygen and chlorine are common examples, and strong ones are stored away from fuels because they feed fires.
    distractors: [reducing agent, drying agent, emulsifying agent]
oxygen:
    means: the gas in the air that is needed for breathing and burning
    plain: the gas that we need to breathe
    example: A candle under a jar goes out when too little oxygen is left.
    detail: It makes up about a fifth of the air and is released by plants during photosynthesis. In the laboratory it is recognised because it relights a glowing splint.
    distractors: [nitrogen, carbon dioxide, hydrogen]
particle:
    means: a very tiny piece of something
    plain: a very tiny bit
    example: Each tiny particle of perfume drifts through the air until some reach your nose.
    detail: In science the word often stands for an atom, a molecule or an ion. How closely these are packed and how they move explains solids, liquids and gases.
    distractors: [mixture, lattice, solution]
particle model:
    means: the idea that everything is made of tiny moving pieces with spaces between them
    plain: the idea that things are made of moving bits
    example: The particle model says that you can squash air in a syringe because there are gaps between its tiny moving pieces.
    detail: It pictures solids, liquids and gases as small balls arranged in different ways. Heating makes them move faster, which explains melting, boiling and expansion.
    distractors: [wave model, conservation of mass, periodic law]
    variants: [particle theory, kinetic theory]
percentage yield:
    means: how much a reaction really makes, out of the most it could make
    plain: how much you got out of the most possible
    example: Making 8 g when 10 g was possible is a percentage yield of 80%.
    detail: Divide the actual amount by the greatest possible amount and multiply by 100. It falls short when product is spilt, side reactions happen or the reaction does not finish.
    distractors: [atom economy, percentage purity, rate of reaction]
periodic table:
    means: a chart of all the elements, in order of their number of protons
    plain: a chart of every basic kind of stuff
    example: Hydrogen comes first in the periodic table because it has one proton.
    detail: Its rows are called periods, and its columns are groups of elements that behave alike. Metals are on the left and in the middle, with non-metals on the right.
    distractors: [reactivity series, pH scale, homologous series]
pH:
    means: a scale that shows how acidic or alkaline something is, with 7 as neutral
    plain: a number for how sour or soapy something is
    example: Lemon juice is acidic, with a pH of about 2.
    detail: The scale usually runs from 0 to 14, with acids below 7 and alkalis above it. Each step down means ten times the concentration of hydrogen ions.
    distractors: [molarity, solubility, valency]
physical change:
    means: a change that makes no new substance
    plain: a change where the stuff stays the same
    example: Ice melting is a physical change, because it is still water.
    detail: The particles stay the same and are only moved or spaced differently. Melting, boiling and dissolving are changes of this kind, and they can often be undone easily.
    distractors: [chemical change, chemical reaction, thermal decomposition]
    ambiguous: true
physical property:
    means: a feature that can be observed without making a new substance
    plain: something like colour, hardness or shine
    example: Its shiny yellow colour is a physical property of gold.
    detail: Density, hardness, melting point and conductivity are all examples. They help people to identify a material and to choose the right one for a job.
    distractors: [chemical property, physical change, chemical change]
polar molecule:
    means: a group of bonded atoms with one slightly positive end and one slightly negative end
    plain: a tiny bit with plus and minus ends
    example: 'Water is a polar molecule: its oxygen side is slightly negative and its hydrogen side slightly positive.'
    detail: It forms when electrons are shared unequally and the shape does not cancel the effect. Such molecules attract each other and tend to mix well with water.
    distractors: [non-polar molecule, cation, anion]
polymer:
    means: a very long molecule made of many small repeating units
    plain: a very long chain of tiny parts
    example: The plastic in a carrier bag is a polymer, with thousands of small units linked in each chain.
    detail: Some are natural, such as starch, silk and DNA, while nylon and polythene are made in factories. Their long, tangled chains can make them strong and flexible.
    distractors: [monomer, isomer, isotope]
polymerisation:
    means: joining many small molecules into a very long chain
    plain: linking tiny parts into a long chain
    example: The plastic for a milk bottle is made by polymerisation, which links thousands of ethene molecules together.
    detail: In the addition kind, double bonds open and link up with nothing left over. In the condensation kind, a small molecule such as water is released at each link.
    distractors: [cracking, hydrolysis, crystallisation]
    variants: [polymerization]
precipitate:
    means: a solid that forms in a liquid during a reaction
    plain: solid bits that show up when liquids mix
    example: Blowing into limewater makes a precipitate, specks of white solid that turn it milky.
    detail: It appears when dissolved ions meet and form a compound that cannot dissolve. Its colour helps to identify the ions, and it can be collected by filtering.
    distractors: [filtrate, solute, solvent]
    ambiguous: true
product:
    means: a substance made by a chemical reaction
    plain: the new thing that a change makes
    example: When hydrogen burns in oxygen, the product is water.
    detail: It is written on the right of the arrow in an equation. It contains atoms from the starting substances, joined in a new way that gives different properties.
    distractors: [reactant, catalyst, solvent]
    ambiguous: true
proton:
    means: a particle with a positive charge, found in the centre of an atom
    plain: a tiny middle bit with a plus charge
    example: The centre of a hydrogen atom is just one positively charged proton.
    detail: The number of these in the nucleus decides which element an atom is. Each has a charge equal and opposite to an electron’s, but about 1,800 times its mass.
    distractors: [neutron, electron, photon]
pure substance:
    means: a single element or compound with nothing mixed in
    plain: one kind of stuff with nothing mixed in
    example: Distilled water is a pure substance, but seawater has salts mixed in.
    detail: It melts and boils at exact temperatures, while a mixture usually does so over a range. Fruit juice labelled pure is still a mixture to a chemist.
    distractors: [mixture, solution, colloid]
rate of reaction:
    means: how fast a chemical reaction happens
    plain: how fast things turn into something new
    example: Crushing a fizzy tablet before adding water raises the rate of reaction, so the fizzing finishes sooner.
    detail: It depends on how often particles collide with enough energy. Higher temperature, higher concentration, smaller pieces and a catalyst can all make it greater.
    distractors: [heat of reaction, order of reaction, percentage yield]
    variants: [reaction rate]
reactant:
    means: a substance that you start with in a chemical reaction
    plain: something you start with before a change
    example: 'When charcoal burns, oxygen is a reactant: it is there at the start and gets used up.'
    detail: It is written on the left of the arrow in an equation. It gets used up as products form, so the reaction usually slows down over time.
    distractors: [product, precipitate, residue]
reaction:
    means: a change in which atoms are rearranged to make new substances
    plain: a change that makes new stuff
    example: The reaction between lemon juice and baking soda makes a froth of bubbles.
    detail: Some are over in a flash, like a firework, while others take years, like rusting. In each case the same atoms end up joined in new ways.
    distractors: [evaporation, filtration, dilution]
    ambiguous: true
reactivity:
    means: how easily a substance takes part in chemical reactions
    plain: how easily something changes when it meets other things
    example: Gold’s low reactivity is why an old ring stays shiny.
    detail: For metals it depends on how easily their atoms lose electrons. Potassium bursts into flame on water, while iron rusts slowly and gold does not change at all.
    distractors: [solubility, viscosity, conductivity]
reactivity series:
    means: a list of metals in order of how readily they react
    plain: a list of metals from most to least lively
    example: Potassium, which bursts into flame in water, is near the top of the reactivity series of metals; gold is near the bottom.
    detail: A metal can push any metal below it out of a compound. Those below carbon can be extracted by heating with carbon, while those above it usually need electrolysis.
    distractors: [homologous series, periodic table, pH scale]
    variants: [activity series]
redox:
    means: a reaction in which one substance loses electrons and another gains them
    plain: a change where one thing gives and another takes
    example: In a torch battery’s redox reaction, zinc loses electrons and another chemical gains them.
    detail: The name joins reduction and oxidation, which always happen at the same time. Burning, rusting, respiration and photosynthesis are all reactions of this kind.
    distractors: [neutralisation, precipitation, hydrolysis]
reducing agent:
    means: a substance that gives electrons to another
    plain: something that gives tiny bits to other things
    example: When zinc hands its electrons to copper ions, the zinc is the reducing agent.
    detail: By giving electrons away it is itself oxidised. Carbon, hydrogen and reactive metals are common examples, often used to remove oxygen from metal ores.
    distractors: [oxidising agent, drying agent, emulsifying agent]
reduction:
    means: a substance losing oxygen or gaining electrons
    plain: a change like turning rust back into iron
    example: In a hot furnace, iron ore loses its oxygen and becomes iron, a change called reduction.
    detail: It is the opposite of oxidation, and the two always happen together. In electrolysis it takes place at the cathode, where positive ions collect electrons.
    distractors: [oxidation, neutralisation, sublimation]
    ambiguous: true
relative atomic mass:
    means: the average mass of an element’s atoms, on a scale where carbon-12 is 12
    plain: how heavy one tiny bit is next to others
    example: Averaged over its lighter and heavier atoms, chlorine has a relative atomic mass of 35.5.
    detail: It takes account of how common each isotope is, so it is often not a whole number. It has no unit, because it is a comparison.
    distractors: [relative formula mass, mass number, atomic number]
relative formula mass:
    means: the total of the relative masses of all the atoms shown for a compound
    plain: how heavy all the joined tiny bits are together
    example: The relative formula mass of water is 1 + 1 + 16, which makes 18.
    detail: Each atom’s value is counted as many times as it appears in the formula. The same number in grams is the mass of one mole of the substance.
    distractors: [relative atomic mass, relative isotopic mass, mass number]
    variants: [relative molecular mass]
reversible change:
    means: something that happens to a material and can be undone
    plain: a change that you can undo
    example: Melting chocolate is a reversible change, because it sets again when it cools.
    detail: Melting, freezing, evaporating and dissolving are all examples. The material may look different, but it can be brought back by heating, cooling or separating.
    distractors: [irreversible change, permanent change, combustion]
reversible reaction:
    means: a reaction that can go both forwards and backwards
    plain: a change that can go both ways
    example: Heating blue copper sulfate turns it white in a reversible reaction, and water turns it blue again.
    detail: It is shown by a double arrow in an equation. If it gives out heat in one direction, it takes in the same amount in the other.
    distractors: [irreversible reaction, displacement reaction, addition reaction]
rusting:
    means: iron reacting with oxygen and water to form a flaky brown coat
    plain: iron going brown and flaky in the wet
    example: Oiling your bicycle chain stops it from rusting and turning flaky and brown in the rain.
    detail: Both air and water must be present, and salt makes it faster. The brown layer flakes off and exposes fresh iron, so the damage keeps going deeper.
    distractors: [galvanising, smelting, electroplating]
salt:
    means: a compound formed when an acid reacts with a base or a metal
    plain: stuff like the white grains we put on food
    example: Sulfuric acid reacts with the base copper oxide to make water and a blue salt called copper sulfate.
    detail: It is built from positive and negative ions, and the kind we eat is sodium chloride. Hydrochloric acid makes chlorides, sulfuric acid makes sulfates and nitric acid makes nitrates.
    distractors: [alloy, hydrocarbon, halogen]
    ambiguous: true
salt bridge:
    means: a link that lets ions move between the two halves of an electrochemical cell
    plain: a wet link between two halves of a battery
    example: Paper soaked in potassium nitrate makes a salt bridge, letting ions cross between the two beakers of a cell.
    detail: Its ions drift into each half to stop charge from building up there. Without it the circuit is incomplete, and the current stops almost at once.
    distractors: [electrode, voltmeter, external circuit]
saturated solution:
    means: a liquid in which no more of a substance can dissolve
    plain: a liquid that can take in no more
    example: When extra sugar just sits at the bottom however long you stir, you have a saturated solution.
    detail: The limit depends on temperature, and warm water holds more of most solids. If the liquid then cools, some of the solid comes out as crystals.
    distractors: [unsaturated solution, neutral solution, standard solution]
sieving:
    means: separating large solid pieces from small ones by shaking them over a mesh
    plain: shaking small bits through little holes
    example: Sieving flour through a wire mesh removes the lumps before you make a cake.
    detail: Pieces smaller than the holes fall through, and bigger ones stay on top. It works only when the parts differ in size, as with sand and gravel.
    distractors: [decantation, evaporation, winnowing]
solubility:
    means: how much of a substance can dissolve in a liquid
    plain: how much will mix away into a liquid
    example: Sugar’s solubility is higher in hot tea than in iced tea, so more spoonfuls will dissolve.
    detail: It is often given in grams per 100 grams of water. For most solids it rises with temperature, but for gases it falls as the water warms.
    distractors: [viscosity, reactivity, density]
soluble:
    means: able to dissolve
    plain: able to mix away into water
    example: Sugar is soluble in water, so it seems to vanish when you stir it in.
    detail: The particles of such a substance separate and spread evenly through the liquid. They are still there although you cannot see them, and evaporation can bring a solid back.
    distractors: [insoluble, volatile, immiscible]
solute:
    means: the substance that is dissolved in a liquid
    plain: the stuff that you stir into a liquid
    example: In sweet tea, the dissolved sugar is called a solute.
    detail: It can be a solid, a liquid or a gas, like the fizz in lemonade. Its mass adds to that of the liquid, even though it seems to vanish.
    distractors: [solvent, solution, precipitate]
solution:
    means: a liquid with something dissolved in it
    plain: a liquid with something mixed right in
    example: Stirring salt into water until it dissolves makes a solution.
    detail: It is made of a solute spread evenly through a solvent. It is clear, though it may be coloured, and nothing settles out when it is left standing.
    distractors: [suspension, solvent, solute]
    ambiguous: true
solvent:
    means: the liquid in which something dissolves
    plain: the liquid that you stir something into
    example: When salt dissolves in water, the water is called the solvent.
    detail: Water is the most common one, but it cannot dissolve grease or some paints. Other liquids, such as propanone or white spirit, are used for those jobs.
    distractors: [solute, solution, precipitate]
state of matter:
    means: a form that a substance takes, such as solid, liquid or gas
    plain: being a solid, a liquid or a gas
    example: When ice melts, it passes from one state of matter, solid, to another, liquid.
    detail: Particles are fixed in place in a solid, slide about in a liquid and fly freely in a gas. Heating or cooling changes one form into another.
    distractors: [change of state, oxidation state, chemical property]
    variants: [states of matter]
stoichiometry:
    means: working out the amounts of substances in a reaction
    plain: working out how much of each thing you need
    example: Using stoichiometry, you can work out that 4 g of hydrogen needs 32 g of oxygen to burn.
    detail: The numbers in a balanced equation give the ratio of moles that react. Chemists turn these into masses or volumes, so that little is wasted.
    distractors: [chromatography, electrochemistry, spectroscopy]
strong acid:
    means: a substance that splits completely into ions in water, releasing hydrogen ions
    plain: a very harsh liquid that can eat metal
    example: 'The HCl in your stomach is a strong acid: all its molecules split up and release hydrogen ions.'
    detail: Sulfuric acid and nitric acid are other examples. Strength is different from concentration, since such a substance is fully ionised even when mixed with plenty of water.
    distractors: [weak acid, strong base, weak base]
structural formula:
    means: a drawing or line of symbols showing how a molecule’s atoms are joined
    plain: a picture of how tiny bits are joined
    example: Propane’s structural formula, CH₃CH₂CH₃, shows which atom is joined to which.
    detail: It shows the order of the atoms and any functional groups. This lets chemists tell apart isomers, which have the same atoms in different arrangements.
    distractors: [molecular formula, empirical formula, general formula]
subatomic particle:
    means: any particle smaller than an atom
    plain: one of the very tiniest bits of all
    example: The electron, far smaller than an atom, was the first subatomic particle to be discovered.
    detail: The three main kinds are positive protons, uncharged neutrons and negative electrons. The first two sit in the nucleus, and the third is found around it.
    distractors: [nanoparticle, colloidal particle, molecule]
sublimation:
    means: a solid turning straight into a gas
    plain: a solid turning to gas without melting
    example: Dry ice turns into gas by sublimation, leaving no puddle.
    detail: Particles escape directly from the surface of the solid, with no liquid stage. Camphor and iodine do this, so gentle heating can separate them from salt or sand.
    distractors: [evaporation, condensation, melting]
surface tension:
    means: the pull between a liquid’s particles that makes its top act like a skin
    plain: the pull that gives water a kind of skin
    example: A pond skater can stand on water because of surface tension.
    detail: Molecules at the top are pulled sideways and inwards by their neighbours. This draws small drops into round shapes, and adding soap weakens the effect.
    distractors: [viscosity, upthrust, vapour pressure]
suspension:
    means: a cloudy mixture whose solid specks settle if it is left to stand
    plain: a cloudy mix with bits that slowly sink
    example: 'Muddy river water is a suspension: leave it in a jar and the specks sink to the bottom.'
    detail: Its specks are not dissolved and are large enough to be caught by a filter. Some medicines are like this, so the bottle must be shaken before use.
    distractors: [solution, emulsion, alloy]
    ambiguous: true
synthetic fibre:
    means: a thread made in a factory from chemicals, rather than by plants or animals
    plain: a thread made from plastic
    example: Nylon thread is a synthetic fibre, made in factories from chemicals that come from oil.
    detail: Most are polymers made from crude oil and are strong, light and quick to dry. They can melt near a flame and rot very slowly when thrown away.
    distractors: [natural fibre, plant fibre, dietary fibre]
thermal decomposition:
    means: a substance breaking down when heated
    plain: heat breaking something into new things
    example: In a hot oven, baking soda breaks down and gives off gas by thermal decomposition.
    detail: One compound splits into two or more simpler substances, taking in heat as it does. Limestone is treated this way to make lime for cement.
    distractors: [thermal expansion, electrolysis, neutralisation]
titration:
    means: finding a solution’s concentration by measuring how much of another reacts with it
    plain: testing a liquid’s strength drop by drop
    example: In a titration, students find vinegar’s concentration by adding alkali drop by drop until the indicator changes colour.
    detail: One solution is run from a burette into a measured volume of the other. The volume needed to reach the end point is used to calculate the unknown concentration.
    distractors: [filtration, distillation, chromatography]
transition metal:
    means: a metal from the middle block of the periodic table, such as iron
    plain: a metal like iron or copper
    example: Copper is a transition metal, found near iron in the middle of the periodic table.
    detail: Most are hard and dense, with high melting points. They can form ions with different charges, often make coloured compounds and are useful as catalysts.
    distractors: [alkali metal, alkaline earth metal, metalloid]
universal indicator:
    means: a mixture of dyes whose colour shows the pH of a liquid
    plain: a test dye that turns many colours
    example: Soapy water turns universal indicator blue, which the colour chart shows is about pH 10.
    detail: It goes red in strong acid, green when neutral and purple in strong alkali. Matching the colour to a chart gives a rough number on the pH scale.
    distractors: [limewater, phenolphthalein, methyl orange]
unsaturated:
    means: having a double bond between carbon atoms; of a solution, able to dissolve more
    plain: still having room to take in more
    example: Sunflower oil is rich in unsaturated fats, whose carbon chains contain double bonds.
    detail: Molecules of this kind can add more atoms, so they turn bromine water colourless. For solutions, the word means that more solid can still dissolve at that temperature.
    distractors: [saturated, immiscible, insoluble]
valence electron:
    means: an electron in the outer layer of an atom
    plain: a tiny outer bit used for joining up
    example: A sodium atom has one valence electron in its outer layer, which it gives to chlorine to make salt.
    detail: These are the electrons that are shared or transferred when bonds form. Elements in the same main group have the same number, so they react in similar ways.
    distractors: [core electron, nucleon, neutron]
valency:
    means: how many bonds an atom usually makes
    plain: how many links one tiny bit can make
    example: Carbon has a valency of four, so it joins four hydrogen atoms in methane.
    detail: It equals the number of electrons an atom must lose, gain or share to fill its outer shell. Knowing it lets you work out the formula of a compound.
    distractors: [atomic number, electronegativity, mass number]
viscosity:
    means: how thick a liquid is and how slowly it flows
    plain: how thick and slow a liquid is
    example: Honey pours more slowly than water because it has a higher viscosity.
    detail: It is high when molecules attract each other strongly or are long and tangled. Warming a liquid lowers it, which is why hot oil pours more easily.
    distractors: [density, solubility, volatility]
volatile:
    means: turning into a vapour easily
    plain: quick to dry up into the air
    example: Petrol is volatile, so its vapour reaches your nose as soon as the tank is opened.
    detail: Such liquids have weak forces between their molecules and low boiling points. They are kept in tightly closed containers, and many of them catch fire easily.
    distractors: [viscous, soluble, corrosive]
    ambiguous: true
weak acid:
    means: a substance of which only a few molecules release hydrogen ions in water
    plain: a mild, sour liquid like vinegar
    example: 'Vinegar contains a weak acid: fewer than one in a hundred of its molecules release a hydrogen ion.'
    detail: Most of its molecules stay whole, in balance with the few that split. It has a higher pH than a strong one of the same concentration and reacts more slowly.
    distractors: [strong acid, weak base, strong base]
word equation:
    means: a summary of a reaction that uses the substances’ names instead of symbols
    plain: a change written out with names and an arrow
    example: The word equation for burning charcoal is carbon + oxygen → carbon dioxide.
    detail: The starting substances go before the arrow and the new ones after it. It is easy to read, but it does not show how many atoms take part.
    distractors: [symbol equation, ionic equation, half equation]

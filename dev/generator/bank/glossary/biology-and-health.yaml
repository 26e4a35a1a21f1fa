abdomen:
    means: the part of the body that holds the gut; an insect’s rear section
    plain: the belly
    example: A bee’s sting is at the tip of its abdomen, the last of its three body sections.
    detail: In people it lies between the chest and the hips and holds the stomach, liver and intestines. In insects it is the last of three body sections.
    distractors: [thorax, head, antenna]
abiotic:
    means: to do with the non-living parts of a place, such as light, water and rock
    plain: not alive and never was
    example: Sunlight and water temperature are abiotic factors that affect the fish in a pond.
    detail: Non-living conditions decide which plants and animals can survive in a place. They include light, temperature, rainfall, wind and the kind of soil.
    distractors: [biotic, aquatic, aerobic]
active site:
    means: the part of an enzyme into which a reacting molecule fits
    plain: the slot where a body helper does its job
    example: Starch from your bread fits into the active site of the enzyme amylase.
    detail: Its shape matches only certain molecules, rather as a lock matches a key. If heat or acid alters that shape, the enzyme can no longer work.
    distractors: [receptor, reaction centre, base pair]
active transport:
    means: a cell using energy to move a substance to where there is already more
    plain: a cell working hard to pull things in
    example: A maize root spends energy on active transport to pull in minerals, even though it holds more of them than the soil does.
    detail: Proteins in the cell membrane work like pumps, pushing particles the opposite way to diffusion. The energy comes from respiration, so cells that pump a lot have many mitochondria.
    distractors: [diffusion, osmosis, passive transport]
adaptation:
    means: a feature that helps a living thing survive where it lives
    plain: something that helps a plant or animal stay alive
    example: A camel’s wide feet are an adaptation that helps it survive in the sandy desert.
    detail: It can be a body part, a way of behaving or a process inside the body. Such features are passed from parents to their young over many generations.
    distractors: [habitat, niche, stimulus]
    ambiguous: true
adolescence:
    means: the years of growing from a child into an adult
    plain: the teenage years
    example: 'Idris is fifteen and going through adolescence: he is no longer a little boy, but is not yet fully grown.'
    detail: It lasts from about age ten to nineteen and includes puberty. Feelings and thinking change as well as the body, so sleep, good food and support matter greatly.
    distractors: [infancy, adulthood, gestation]
adrenaline:
    means: a hormone that gets the body ready for sudden action
    plain: what makes your heart race when you are scared
    example: When a dog barks right behind you, the hormone adrenaline makes your heart pound so that you are ready to run.
    detail: Glands above the kidneys release it at times of fear or excitement. It speeds up the heart and sends extra glucose and oxygen to the muscles.
    distractors: [insulin, oestrogen, melatonin]
aerobic:
    means: using oxygen
    plain: needing air to work
    example: On a gentle jog, your muscles have plenty of oxygen, so they get their energy from aerobic respiration.
    detail: With oxygen, cells can break glucose down completely into carbon dioxide and water. This releases far more energy than breaking it down without oxygen.
    distractors: [anaerobic, abiotic, aquatic]
agroforestry:
    means: growing trees on the same land as crops or farm animals
    plain: growing trees and crops together
    example: Growing coffee bushes and timber trees together on one Kenyan hillside is a way of farming called agroforestry.
    detail: Tree roots hold the soil, and fallen leaves make it richer. The trees also give shade, fruit and firewood, so the family has more than one harvest.
    distractors: [monoculture, apiculture, crop rotation]
algae:
    means: simple living things, mostly found in water, that make food using light
    plain: living things like seaweed and green pond slime
    example: The green film on the glass of a fish tank is algae.
    detail: They range from single cells to giant seaweeds, and have no true roots, stems or leaves. They start most ocean food chains and make much of the world’s oxygen.
    distractors: [fungi, protozoa, viruses]
    variants: [alga]
alimentary canal:
    means: the whole tube that food passes along, from mouth to anus
    plain: the long food tube through your body
    example: A swallowed melon seed travels the whole length of your alimentary canal, a tube several metres long.
    detail: Its main sections are the oesophagus, stomach, small intestine and large intestine. Muscles in its wall keep food moving while it is digested and absorbed.
    distractors: [trachea, spinal cord, urinary tract]
    variants: [digestive tract]
allele:
    means: one version of a gene
    plain: one form of a message passed down from parents
    example: 'A pea plant’s height gene comes in two forms: one allele makes stems tall and the other makes them short.'
    detail: You have two copies of most genes, one from each parent. The copies may be the same or different, and together they affect a feature such as blood group.
    distractors: [chromosome, gamete, codon]
allergy:
    means: the body reacting strongly to something that is harmless to most people
    plain: getting ill from something safe for most people
    example: Maryam sneezes every spring because she has an allergy to pollen.
    detail: The immune system mistakes something harmless, such as dust or peanuts, for a danger. The result may be itching or sneezing, or sometimes swelling that needs emergency help.
    distractors: [infection, deficiency disease, addiction]
    variants: [allergies]
alveoli:
    means: tiny air bags in the lungs, where oxygen enters the blood
    plain: tiny air bags deep in your chest
    example: When you take a deep breath, millions of tiny alveoli in your lungs fill with air like balloons.
    detail: Their walls are only one cell thick and are wrapped in tiny blood vessels. Together they give a huge surface, so gases pass in and out quickly.
    distractors: [villi, bronchioles, cilia]
    variants: [alveolus]
amino acid:
    means: one of the small units that join to make a protein
    plain: one tiny piece of a body-building food
    example: Your body builds the protein in your hair like a string of beads, adding one amino acid at a time.
    detail: About twenty kinds are joined in different orders to make all the body’s proteins. People cannot make nine of them, so those must come from food.
    distractors: [fatty acid, lactic acid, nucleic acid]
amoeba:
    means: a one-celled living thing that moves and feeds by changing shape
    plain: a tiny living blob that changes shape
    example: Under the microscope, a one-celled amoeba from the pond changes shape as it creeps across the slide.
    detail: It pushes out bulges called pseudopodia to move and to surround its food. It reproduces by splitting in two, and one kind causes dysentery in people.
    distractors: [yeast, virus, hydra]
    variants: [amoebae]
amphibian:
    means: an animal, such as a frog, that usually starts life in water and later breathes air
    plain: an animal that lives in water and on land
    example: A toad is an amphibian that begins life as a tadpole in a pond.
    detail: Frogs, toads, newts and salamanders all belong to this group. Most have moist skin without scales and lay soft eggs that must stay wet.
    distractors: [reptile, mammal, crustacean]
amylase:
    means: an enzyme that breaks starch down into sugar
    plain: a helper in spit that turns bread sweet
    example: Bread tastes sweet if you chew it for long, because the enzyme amylase is working on its starch.
    detail: It is made by the salivary glands and the pancreas. It works best at body temperature in nearly neutral conditions, so stomach acid stops it.
    distractors: [lipase, protease, helicase]
anaemia:
    means: having too few red blood cells or too little haemoglobin
    plain: having blood that carries too little oxygen
    example: Salma’s blood test showed too little haemoglobin, so the doctor gave her iron tablets for anaemia.
    detail: The blood cannot carry enough oxygen, so the person feels weak and breathless. Lack of iron is the commonest cause, but malaria and worms can also cause it.
    distractors: [asthma, diabetes, rickets]
    variants: [anemia]
anaerobic:
    means: without oxygen
    plain: working with no air
    example: In a fast sprint, your leg muscles run short of oxygen and get extra energy from anaerobic respiration.
    detail: Without oxygen, glucose is only partly broken down and releases little energy. Muscles make lactic acid this way, while yeast makes ethanol and carbon dioxide.
    distractors: [aerobic, biotic, aquatic]
antenna:
    means: one of the pair of feelers on an insect’s or crab’s head
    plain: a feeler on an insect’s head
    example: An ant feels a crumb with one antenna on its head to find out whether it is food.
    detail: These feelers carry tiny sensors for smell, touch and movement of the air. Insects use them to find food, notice danger and recognise each other.
    distractors: [thorax, abdomen, pincer]
    variants: [antennae]
    ambiguous: true
anther:
    means: the tip of a stamen, where pollen is made
    plain: the dusty tip inside a flower
    example: A bee brushes against the anther on top of a lily’s stamen and flies off dusted with pollen.
    detail: It contains small sacs that split open when the pollen is ripe. In grasses it dangles outside the flower, so that the wind can shake the pollen loose.
    distractors: [stigma, sepal, ovule]
antibiotic:
    means: a medicine that kills bacteria or stops them growing
    plain: a medicine that kills some germs
    example: An antibiotic such as penicillin kills many bacteria, but it cannot cure a cold.
    detail: These medicines attack parts of bacteria that viruses do not have. Using them when they are not needed helps resistant bacteria to spread, making infections harder to treat.
    distractors: [vaccine, painkiller, antihistamine]
antibiotic resistance:
    means: bacteria being able to survive a medicine that once killed them
    plain: germs no longer being killed by a medicine
    example: Because of antibiotic resistance, some tuberculosis bacteria are no longer killed by the usual medicines.
    detail: A few bacteria carry genes that protect them, and these survive treatment and multiply. Taking such medicines only as a doctor directs helps to slow the problem.
    distractors: [herd immunity, pesticide resistance, allergic reaction]
antibody:
    means: a protein made by the body that sticks to one kind of germ
    plain: a germ catcher made by your body
    example: After a measles jab, your body makes an antibody that sticks to the measles virus but ignores a cold virus.
    detail: White blood cells make each kind with a shape that fits one antigen. Once attached, it blocks the germ or marks it for other cells to destroy.
    distractors: [antigen, antibiotic, hormone]
antigen:
    means: a part of a germ or cell that the body’s defences can recognise
    plain: a mark that helps your body spot a germ
    example: 'A spike on the flu virus acts as an antigen: your body’s defences recognise the virus by it.'
    detail: Each kind of germ carries its own marker molecules, usually on its surface. When white blood cells meet an unfamiliar marker, they make antibodies that fit it.
    distractors: [antibody, antibiotic, antiseptic]
antiseptic:
    means: a substance put on skin or wounds to kill germs
    plain: something that kills germs on a cut
    example: The school nurse dabbed stinging antiseptic on Omar’s grazed knee to kill germs of every kind.
    detail: It is gentle enough for living skin, unlike the stronger disinfectants used on floors. Its use in surgery, promoted by Joseph Lister in the 1860s, greatly cut deaths from infection.
    distractors: [anaesthetic, vaccine, antacid]
aorta:
    means: the largest artery, which leaves the left side of the heart
    plain: the biggest blood tube leaving the heart
    example: An adult’s biggest artery, the aorta, is about as wide as a garden hose.
    detail: It arches over the heart and runs down through the chest and belly. Branches from it take blood rich in oxygen to the head, limbs and organs.
    distractors: [vena cava, pulmonary artery, coronary artery]
apiculture:
    means: keeping bees for their honey and wax
    plain: keeping bees
    example: Farmers in Yemen who practise apiculture collect the famous sidr honey from their hives.
    detail: Each hive holds one queen, some drones and thousands of workers. It needs little land, and the bees raise harvests nearby by pollinating the crops.
    distractors: [monoculture, aquaculture, horticulture]
    variants: [beekeeping, bee keeping]
aquatic:
    means: living or growing in water
    plain: living in water
    example: The water lily is an aquatic plant with floating leaves.
    detail: Animals of this kind often have gills, fins or webbed feet. The plants often have air spaces that help them float up towards the light.
    distractors: [terrestrial, nocturnal, deciduous]
arachnid:
    means: an animal with eight legs and no antennae, such as a spider
    plain: a small animal with eight legs
    example: A scorpion is an arachnid, so it walks on eight legs like a spider.
    detail: Spiders, scorpions, ticks and mites all belong to this group. They have no wings, and most are hunters that turn their food to liquid before swallowing it.
    distractors: [crustacean, insect, mollusc]
artery:
    means: any tube that carries blood away from the heart
    plain: a tube taking blood away from the heart
    example: The pulse in your wrist is blood pushing through an artery on its way from your heart.
    detail: Its thick, stretchy walls cope with the high pressure of each heartbeat. Most carry blood rich in oxygen, but those leading to the lungs do not.
    distractors: [vein, capillary, bronchus]
arthropod:
    means: any animal with jointed legs and a hard outer case
    plain: an animal with a hard case and bendy legs
    example: 'A crab is an arthropod, and so is a beetle: both have hard cases and jointed legs.'
    detail: This is the largest group of animals, including insects, arachnids, crustaceans and centipedes. Their bodies are divided into segments, and they must shed their case to grow.
    distractors: [mollusc, amphibian, annelid]
asexual reproduction:
    means: one parent making young that are exact copies of itself
    plain: making young with only one parent
    example: A single strawberry plant makes exact copies of itself by asexual reproduction when its runners take root.
    detail: No sex cells join, so the young have the same genes as the parent. It is quick, but one disease may then be able to kill them all.
    distractors: [sexual reproduction, cross-pollination, fertilisation]
asthma:
    means: a condition in which the airways narrow and make breathing hard
    plain: an illness that makes it hard to breathe
    example: Zainab carries an inhaler to sports day because her asthma can make it hard to breathe.
    detail: Dust, smoke, pollen or cold air can make the airways tighten and swell. It cannot be caught from other people, and inhaled medicines usually control it well.
    distractors: [anaemia, diabetes, scurvy]
ATP:
    means: adenosine triphosphate, the molecule that carries energy inside cells
    plain: a tiny pack of energy in living things
    example: Every time you blink, molecules of ATP deliver the energy that your muscle cells need.
    detail: It releases energy when one of its three phosphate groups is removed. Respiration puts the group back, so the same molecule is recharged again and again.
    distractors: [DNA, mRNA, tRNA]
atrium:
    means: an upper chamber of the heart, which receives blood
    plain: a top room of the heart
    example: Blood coming back from your lungs enters the left atrium, at the top of your heart.
    detail: The human heart has two, one on each side. Their walls are thin because they only need to push blood into the ventricles just below them.
    distractors: [ventricle, aorta, valve]
    variants: [atria]
    ambiguous: true
autotroph:
    means: a living thing that makes its own food from simple substances such as carbon dioxide
    plain: a living thing that makes food for itself
    example: A mango tree is an autotroph, building its own sugar from air and water.
    detail: Plants and algae use light as their source of energy for making food. Some bacteria in dark places, such as the deep sea, use chemical reactions instead.
    distractors: [heterotroph, saprophyte, herbivore]
axon:
    means: the long fibre that carries signals away from a nerve cell’s body
    plain: the long, wire-like part of a nerve
    example: One nerve cell’s axon can carry a signal from your lower back all the way to your foot.
    detail: Many are wrapped in a fatty layer called myelin, which makes signals travel faster. The far end branches to meet other nerve cells or a muscle.
    distractors: [dendrite, synapse, tendon]
bacteria:
    means: tiny living things made of one cell with no nucleus
    plain: very tiny living things, some of them germs
    example: Millions of one-celled bacteria turn warm milk into yoghurt.
    detail: They live almost everywhere and multiply by splitting in two. A few kinds cause disease, but many help by rotting waste or digesting food in the gut.
    distractors: [viruses, protozoa, fungi]
    variants: [bacterium]
balanced diet:
    means: eating the right amounts of different kinds of food
    plain: eating a good mix of foods
    example: Rice, lentils, vegetables, yoghurt and fruit can all be part of a balanced diet.
    detail: The body needs carbohydrates, proteins, fats, vitamins, minerals, fibre and water. No everyday food has enough of them all, and the amounts needed depend on age and activity.
    distractors: [staple food, malnutrition, food chain]
base pair:
    means: two matching chemical letters that form one rung of the DNA ladder
    plain: one step on the ladder that holds life’s code
    example: On the DNA ladder, the letters A and T join to make one base pair.
    detail: Each chemical letter fits only its own partner, held by weak hydrogen bonds. This means that either strand can be used as a guide for rebuilding the other.
    distractors: [codon, gene, amino acid]
bile:
    means: a liquid made by the liver that helps to digest fat
    plain: a green juice that breaks up fat
    example: After you eat a fried samosa, bile from your liver breaks the oil into tiny droplets.
    detail: It is stored in the gall bladder and released into the small intestine. There it helps to neutralise stomach acid and gives enzymes more surface of fat to work on.
    distractors: [saliva, lymph, mucus]
binary fission:
    means: a one-celled living thing reproducing by splitting into two
    plain: a germ splitting into two
    example: In warm milk, one bacterium becomes two, and two become four, by binary fission.
    detail: The cell copies its DNA, grows longer and divides across the middle. Some bacteria can do this every twenty minutes, so their numbers rise very fast.
    distractors: [meiosis, fertilisation, germination]
biodegradable:
    means: able to be broken down naturally by microbes
    plain: able to rot away
    example: A banana skin rots away because it is biodegradable, but a glass bottle does not.
    detail: Food scraps, paper and cotton are digested by bacteria and fungi. Most plastics are not, so they stay in the soil and sea for a very long time.
    distractors: [recyclable, renewable, reusable]
biodiversity:
    means: the variety of living things in a place
    plain: how many kinds of life a place has
    example: With its thousands of kinds of plants and animals, a rainforest has far more biodiversity than a wheat field.
    detail: A place with many species copes better with disease and drought. Clearing forests, pollution and hunting reduce this variety, on which people depend for food and medicines.
    distractors: [biomass, carrying capacity, population]
biological control:
    means: using a pest’s natural enemies to keep its numbers down
    plain: using helpful animals to eat harmful ones
    example: Instead of poisoning rats, farmers in Malaysia bring in barn owls to hunt them, a method called biological control.
    detail: It reduces the need for chemical sprays and can keep working for years. The enemy must be chosen carefully, or it may become a pest itself.
    distractors: [chemical control, crop rotation, selective breeding]
biomass:
    means: material that comes from living things, or its total mass
    plain: stuff that comes from plants and animals
    example: Firewood and dried dung both come from living things, so these fuels are called biomass.
    detail: It stores energy that plants first captured from sunlight. There is usually less of it at each step up a food chain, because animals use up most of their food.
    distractors: [biodiversity, biome, habitat]
biotechnology:
    means: using living things or their cells to make useful products
    plain: using living things to make what we need
    example: Putting living mould to work in factory tanks to make penicillin is an example of biotechnology.
    detail: People have long used microbes to make bread, cheese and yoghurt. Modern methods also alter genes to produce medicines, improve crops and clean up pollution.
    distractors: [ecology, taxonomy, anatomy]
biotic:
    means: to do with living things
    plain: to do with plants, animals and other life
    example: Locusts are alive, so they count as a biotic factor affecting a field of millet.
    detail: Living things affect each other by eating, competing and spreading disease. A change in one kind, such as a new predator arriving, can change the numbers of many others.
    distractors: [abiotic, aquatic, anaerobic]
bladder:
    means: the stretchy bag that stores urine
    plain: the bag inside you that holds wee
    example: You feel the need for the toilet when your bladder is filling up.
    detail: Urine trickles into it from the kidneys through two tubes called ureters. A ring of muscle keeps it shut until it empties through the urethra.
    distractors: [kidney, gall bladder, rectum]
    variants: [urinary bladder]
blood group:
    means: a type, such as A or O, set by markers on red cells
    plain: the kind of blood that you have
    example: Before his operation, the hospital found that Uncle Rashid’s blood group was AB.
    detail: The four main types are A, B, AB and O, and they are inherited. Donated blood must be a suitable type, or the patient’s antibodies will attack it.
    distractors: [blood pressure, blood count, blood vessel]
    variants: [blood type]
blood pressure:
    means: how hard the blood pushes on the walls of the arteries
    plain: how hard blood pushes inside you
    example: The nurse wrapped a cuff round Grandmother’s arm to measure her blood pressure.
    detail: It is given as two numbers, one during a heartbeat and one between beats. If it stays too high, it raises the risk of stroke and heart disease.
    distractors: [blood group, blood sugar, blood count]
blood vessel:
    means: any of the tubes through which blood flows
    plain: a tube that carries blood
    example: A bruise forms when a tiny tube called a blood vessel breaks and leaks under your skin.
    detail: Arteries take blood away from the heart, and veins bring it back. Tiny capillaries link the two and pass food and oxygen to the cells.
    distractors: [blood cell, blood group, blood clot]
bone marrow:
    means: the soft tissue inside bones, where blood cells are made
    plain: the soft stuff inside bones
    example: The soft bone marrow deep inside your hips makes new blood cells every day.
    detail: The red kind makes red cells, white cells and platelets, while the yellow kind stores fat. A transplant of it can treat some serious blood diseases.
    distractors: [compact bone, cartilage, enamel]
bronchiole:
    means: one of the finest branching air tubes inside the lungs
    plain: a very thin air tube in your chest
    example: Deep in your lungs, air passes along a bronchiole, a tube less than a millimetre wide.
    detail: Thousands of these tubes lead from the bronchi towards clusters of alveoli. Their walls have muscle but no cartilage, so they can widen or tighten.
    distractors: [bronchus, trachea, larynx]
bronchus:
    means: one of the two large tubes that lead from the windpipe into the lungs
    plain: a big air tube into one lung
    example: Your windpipe splits in two, and air reaches your left lung through the left bronchus.
    detail: Each one divides again and again into narrower tubes called bronchioles, like the branches of a tree. Mucus and tiny hairs in its lining clear away dust.
    distractors: [bronchiole, larynx, oesophagus]
    variants: [bronchi]
calorie:
    means: a unit of energy, often used for food
    plain: a way to count the energy in food
    example: The calorie count on a biscuit packet tells you how much energy each biscuit gives.
    detail: The unit on food labels is really a kilocalorie, which is about 4,200 joules. Energy that is eaten but not used is stored, mostly as fat.
    distractors: [gram, watt, litre]
Calvin cycle:
    means: the steps in which a plant turns carbon dioxide into sugar
    plain: the steps a leaf takes to build sugar
    example: Inside a maize leaf, a series of steps called the Calvin cycle builds sugar from carbon dioxide.
    detail: It takes place in the stroma of a chloroplast, where an enzyme called rubisco captures carbon dioxide. The energy comes from ATP and NADPH made using light.
    distractors: [Krebs cycle, nitrogen cycle, cell cycle]
camouflage:
    means: colours or shapes that help something hide
    plain: colours that help an animal hide
    example: A stick insect’s camouflage makes it look like a twig.
    detail: Spots, stripes and matching colours make an outline hard to see. Hunted animals use this to avoid being eaten, and hunters use it to creep close.
    distractors: [hibernation, migration, warning colouration]
cancer:
    means: a disease in which cells divide out of control
    plain: an illness where harmful lumps grow in the body
    example: Smoking can make lung cells multiply out of control, causing cancer.
    detail: Changes in DNA make cells keep multiplying, and they may spread to other organs. It cannot be caught like a cold, and treatment works best when it is found early.
    distractors: [diabetes, anaemia, tuberculosis]
    ambiguous: true
canine:
    means: a pointed tooth used for gripping and tearing
    plain: a pointed tooth for tearing food
    example: When a cat yawns, you can see a long, pointed canine tooth on each side of its jaw.
    detail: People have four of these teeth, each next to the incisors. They are long and sharp in hunting animals, and small or missing in many plant eaters.
    distractors: [incisor, molar, premolar]
    ambiguous: true
capillary:
    means: a very thin tube that carries blood close to the body’s cells
    plain: the thinnest kind of blood tube
    example: Blood reaches the cells of your fingertip through a capillary much thinner than a hair.
    detail: These tiny vessels link arteries to veins. Their walls are one cell thick, so oxygen and food pass out to the cells and waste passes in.
    distractors: [artery, vein, bronchiole]
    ambiguous: true
carbohydrate:
    means: any substance in the group that includes sugars and starch, a main source of energy
    plain: the part of bread and rice that gives energy
    example: Rice and bread give you energy because they are rich in starch, a kind of carbohydrate.
    detail: Sugars are the simple kind, while starch is made of many sugar units joined in chains. Digestion breaks the chains into glucose, which cells use as fuel.
    distractors: [protein, lipid, vitamin]
carbon cycle:
    means: the way carbon moves between the air, living things, oceans and rocks
    plain: how air becomes part of life, then air again
    example: In the carbon cycle, a tree takes CO₂ from the air and gives it back when it rots.
    detail: Photosynthesis takes carbon dioxide out of the air, while respiration, decay and burning put it back. Burning fossil fuels adds it faster than nature can remove it.
    distractors: [carbon footprint, carbon dating, nitrogen cycle]
carnivore:
    means: an animal whose diet is mainly meat, whether caught or found
    plain: an animal that eats meat
    example: 'A lion is a carnivore: it lives on the meat of zebras and antelopes.'
    detail: Many have sharp claws and pointed teeth or hooked beaks for gripping and tearing. Their guts are fairly short, because meat is easier to digest than leaves.
    distractors: [herbivore, omnivore, producer]
carpel:
    means: the whole female part of a flower, made of stigma, style and ovary
    plain: the flower part that makes seeds
    example: In a pea flower, the stigma, style and ovary together form a single carpel.
    detail: Pollen lands on the stigma and grows a tube down through the style. The tube reaches the ovary, where fertilised ovules develop into seeds.
    distractors: [stamen, sepal, petal]
    variants: [pistil]
carrying capacity:
    means: the largest number of one kind of living thing that a place can support
    plain: the most animals that one place can feed
    example: If a pasture can feed only fifty goats, its carrying capacity is fifty.
    detail: The limit is set by supplies of food, water, shelter and space. When numbers rise above it, more animals die or leave until the population falls again.
    distractors: [biodiversity, trophic level, birth rate]
    ambiguous: true
cartilage:
    means: firm, bendy tissue found in joints, ears and the nose
    plain: the bendy stuff in your ears and nose
    example: You can fold your ear over because it is made of cartilage.
    detail: A smooth layer of it covers the ends of bones and stops them grinding together. It has no blood vessels of its own, so it heals slowly.
    distractors: [enamel, bone marrow, muscle]
cell:
    means: the smallest living unit, from which all living things are built
    plain: a tiny living part of a plant or animal
    example: A red blood cell is far too small to see without a microscope.
    detail: Each one has a membrane round it and cytoplasm inside, and most in plants and animals have a nucleus. Some living things have only one, while a person has trillions.
    distractors: [tissue, organ, molecule]
    ambiguous: true
cell membrane:
    means: the thin layer round a cell that controls what goes in and out
    plain: the thin skin round each tiny living part
    example: The thin cell membrane round an amoeba lets oxygen in and waste out.
    detail: It is a double layer of fatty molecules with proteins set in it. Some small molecules slip straight through, while others need a protein channel or pump.
    distractors: [cell wall, cell nucleus, cell sap]
cell wall:
    means: a stiff outer layer that supports the cells of plants, fungi and bacteria
    plain: a stiff case round each tiny plant part
    example: Under a microscope, onion skin looks like rows of bricks, each supported by a stiff cell wall.
    detail: In plants it is made of cellulose and lies outside the membrane. It stops the cell bursting when water flows in, and animal cells do not have one.
    distractors: [cell membrane, cell nucleus, cell sap]
cellulose:
    means: the tough material in the walls of plant cells
    plain: the tough, stringy stuff in plants
    example: A cotton shirt is made almost entirely of cellulose, the tough material that strengthens plants.
    detail: Plants make it by joining glucose into long, straight chains that bundle into strong fibres. People cannot digest it, but cows can with help from microbes.
    distractors: [starch, glycogen, chlorophyll]
cereal:
    means: a grass grown for its grain, such as wheat or rice
    plain: a crop like wheat or rice
    example: Rice is the main cereal grown in Bangladesh.
    detail: The grains are rich in starch and keep for a long time when dry. Maize, wheat, rice, millet and sorghum supply much of the world’s food energy.
    distractors: [legume, tuber, conifer]
    ambiguous: true
cerebellum:
    means: the part at the back of the brain that controls balance and smooth movement
    plain: the brain part that helps you balance
    example: The cerebellum, at the back of your brain, keeps you balanced as you ride a bicycle.
    detail: It compares signals from the eyes, ears and muscles and makes tiny corrections as you move. Practice trains it, which is why skills become smooth over time.
    distractors: [cerebrum, medulla, hypothalamus]
cerebrum:
    means: the largest part of the brain, used for thinking, memory and the senses
    plain: the big thinking part of the brain
    example: When you learn a poem by heart, you use your cerebrum, which fills most of your skull.
    detail: It has two halves, each controlling the opposite side of the body. Its wrinkled outer layer has different areas for sight, hearing, speech and movement.
    distractors: [cerebellum, medulla, hypothalamus]
chemical digestion:
    means: enzymes splitting large food molecules into small ones
    plain: body juices breaking food down
    example: During chemical digestion, enzymes turn the starch in a chapati into glucose.
    detail: It follows chewing and churning, which only make the pieces smaller. Most of it happens in the small intestine, where the products are then absorbed.
    distractors: [mechanical digestion, absorption, egestion]
chlorophyll:
    means: the green substance in plants that takes in light
    plain: the green stuff in leaves
    example: Grass stains your clothes green because of the light-catching substance chlorophyll.
    detail: It absorbs mostly red and blue light and uses little of the green. Plants need magnesium to make it, and their leaves turn yellow without enough.
    distractors: [haemoglobin, cellulose, melanin]
chloroplast:
    means: the green part of a plant cell, where food is made using light
    plain: a tiny green food maker in a leaf
    example: Each chloroplast in a leaf cell catches sunlight to make sugar.
    detail: Inside are stacks of flat bags that hold chlorophyll, surrounded by a liquid called stroma. Leaf cells have many of them, while roots growing in the dark have none.
    distractors: [vacuole, nucleus, ribosome]
cholera:
    means: a disease spread by dirty water that causes severe watery diarrhoea
    plain: a bad tummy illness from dirty water
    example: After the flood, families boiled their drinking water to prevent cholera.
    detail: It is caused by bacteria and can drain the body of water within hours. Quick treatment with rehydration drinks saves lives, and clean water and toilets prevent it.
    distractors: [malaria, tuberculosis, measles]
chromosome:
    means: a long, coiled thread of DNA that carries many genes
    plain: a tiny thread holding plans for the body
    example: A boy gets his Y chromosome, a thread of DNA with dozens of genes, from his father.
    detail: Most human body cells have 46 of them, arranged in 23 pairs inside the nucleus. One of each pair comes from the mother and one from the father.
    distractors: [ribosome, nucleotide, codon]
cilia:
    means: tiny hair-like parts that wave on the surface of some cells
    plain: tiny waving hairs
    example: Tiny waving hairs called cilia sweep dust up your windpipe, away from your lungs.
    detail: They beat together in waves to move liquid or mucus along. Some one-celled creatures swim with them, and tobacco smoke damages those in the airways.
    distractors: [villi, alveoli, stomata]
    variants: [cilium]
circulatory system:
    means: the heart, the blood and the tubes that carry it round the body
    plain: your heart, your blood and its tubes
    example: When you run, your heart and the rest of your circulatory system rush extra blood to your legs.
    detail: In people, one loop takes blood to the lungs and another takes it round the body. It delivers oxygen and food to cells and carries their waste away.
    distractors: [respiratory system, digestive system, nervous system]
clone:
    means: a living thing with exactly the same genes as another
    plain: an exact copy of a living thing
    example: 'Dolly the sheep, born in 1996, was a clone: her genes were copied from one adult ewe.'
    detail: Plants grown from cuttings are copies of this kind, and so are bacteria that split in two. Growers use them to keep the features of a good plant.
    distractors: [hybrid, zygote, host]
    ambiguous: true
cochlea:
    means: the coiled part of the inner ear that turns sound into nerve signals
    plain: the snail-shaped part deep in your ear
    example: When a bell rings, liquid ripples inside the snail-shaped cochlea deep in your ear.
    detail: It is lined with tiny hair cells, and different places respond to different pitches. Very loud noise can destroy these cells, and they do not grow back.
    distractors: [eardrum, cornea, ear canal]
codon:
    means: three genetic letters that stand for one amino acid or a stop signal
    plain: a three-letter word in the body’s code
    example: The three-letter codon AUG tells a ribosome where to start building a protein.
    detail: Four letters taken three at a time give 64 possible combinations. Three of these mean stop, and the other 61 stand for the twenty amino acids.
    distractors: [allele, base pair, nucleotide]
cold-blooded:
    means: having a body temperature that changes with the surroundings
    plain: only as warm as the place it is in
    example: A lizard is cold-blooded, so it warms itself on a sunny wall.
    detail: Reptiles, amphibians, insects and most fish make little body heat of their own. They need less food than mammals do, but they slow down in the cold.
    distractors: [warm-blooded, nocturnal, aquatic]
    variants: [ectothermic]
    ambiguous: true
communicable disease:
    means: an illness that can be passed from one person or animal to another
    plain: an illness that you can catch
    example: 'Measles is a communicable disease: one child’s cough can pass it to a whole class.'
    detail: Germs cause these illnesses and travel by air, water, food, touch or insects. Handwashing, safe water and vaccination all help to break the chain of spread.
    distractors: [non-communicable disease, deficiency disease, autoimmune disease]
    variants: [infectious disease]
compost:
    means: rotted plant waste that is added to soil to improve it
    plain: rotted leaves and peel that feed the soil
    example: Hana’s family turns vegetable peelings into compost for their tomato plants.
    detail: Microbes and worms break down a damp heap over several months, faster if it is turned. The dark, crumbly result adds nutrients and helps soil to hold water.
    distractors: [fodder, lime, clay]
conifer:
    means: a tree that bears its seeds in cones
    plain: a tree with cones
    example: The cedar of Lebanon is a conifer, so you will find its seeds inside woody cones.
    detail: Most have narrow, waxy needles that lose little water and stay on all year. They have no flowers, and the wind carries their pollen from cone to cone.
    distractors: [fern, moss, palm]
constipation:
    means: having hard faeces that are difficult to pass
    plain: finding it hard to poo
    example: Grandfather found it hard to go to the toilet until figs and extra water eased his constipation.
    detail: When waste moves slowly, the large intestine takes too much water out of it. Fibre, plenty to drink and daily exercise help to keep the gut moving.
    distractors: [diarrhoea, indigestion, vomiting]
consumer:
    means: a living thing in a food chain that cannot make food, so eats others
    plain: an animal that eats plants or other animals
    example: In a food chain, a goat is a consumer because it eats plants.
    detail: Those that eat plants are called primary, and those that eat the plant eaters are called secondary. All of them depend on producers for their energy.
    distractors: [producer, autotroph, habitat]
    ambiguous: true
cornea:
    means: the clear, curved covering at the front of the eye
    plain: the clear window at the front of the eye
    example: A contact lens rests on the cornea, the clear front of your eye.
    detail: It protects the eye and does most of the bending of light that enters. It has no blood vessels and takes much of its oxygen straight from the air.
    distractors: [retina, iris, optic nerve]
cotyledon:
    means: a leaf inside a seed, which often stores food
    plain: a first leaf packed inside a seed
    example: Each half of a peanut is a cotyledon, a seed leaf packed with food.
    detail: It feeds the young plant until true leaves can make food. Flowering plants are grouped by whether their seeds have one, like maize, or two, like beans.
    distractors: [radicle, seed coat, sepal]
crop rotation:
    means: growing different plants on the same field in turn
    plain: changing what a field grows each year
    example: In her crop rotation, a farmer plants maize one year and beans the next.
    detail: Changing the crop starves the pests and diseases that depend on one plant. Including beans or clover also puts nitrogen back into the soil.
    distractors: [intercropping, monoculture, mixed farming]
cross-pollination:
    means: pollen being carried to a flower on a different plant of the same kind
    plain: flower dust going from one plant to another
    example: Bees carrying pollen from one almond tree to another bring about cross-pollination.
    detail: It needs a carrier, such as an insect, a bird or the wind. The seeds get genes from two parents, so the new plants are more varied.
    distractors: [self-pollination, seed dispersal, germination]
crustacean:
    means: an animal with a hard case and two pairs of feelers, such as a crab
    plain: an animal like a crab or prawn
    example: Like its relative the crab, a prawn is a crustacean with four feelers.
    detail: Most live in water and breathe through gills, although woodlice live on damp land. Tiny kinds such as krill are important food for fish and whales.
    distractors: [arachnid, mollusc, insect]
cuticle:
    means: the waxy, waterproof coat on a leaf or stem
    plain: the waxy coat on a leaf
    example: Raindrops roll off a cabbage leaf because of its waxy cuticle.
    detail: It cuts down water loss while letting light pass through to the cells below. Desert plants often have an especially thick one to help them survive drought.
    distractors: [cell wall, xylem, cotyledon]
    ambiguous: true
cytoplasm:
    means: the jelly inside a cell, where many reactions happen
    plain: the jelly inside each tiny living part
    example: In a cheek cell under a microscope, the cytoplasm is the pale jelly round the nucleus.
    detail: It is mostly water, with salts, sugars and enzymes dissolved in it. Small working parts such as ribosomes and mitochondria are held within it.
    distractors: [nucleus, cell membrane, vacuole]
deciduous:
    means: losing all its leaves for part of each year
    plain: dropping its leaves every year
    example: The fig is a deciduous tree, so its branches are bare in winter.
    detail: Dropping leaves saves water during a cold or dry season. The tree takes useful nutrients back first, and the leaves often turn yellow or red.
    distractors: [evergreen, aquatic, perennial]
decomposer:
    means: any living thing that breaks down dead matter and returns its nutrients to the soil
    plain: a living thing that makes dead things rot
    example: A fungus rotting a fallen log is a decomposer.
    detail: Bacteria and fungi release enzymes that digest dead material around them. This returns nutrients to the soil, where plants can use them to grow again.
    distractors: [producer, predator, parasite]
deficiency disease:
    means: an illness caused by lacking a particular nutrient
    plain: an illness from something missing in your food
    example: Scurvy is a deficiency disease that sailors got when their food lacked vitamin C.
    detail: Too little iron causes anaemia, too little iodine causes goitre and too little vitamin D causes rickets. These illnesses cannot be caught, and a varied diet helps prevent them.
    distractors: [communicable disease, inherited disease, autoimmune disease]
dehydration:
    means: losing too much water
    plain: not having enough water in your body
    example: Playing football in the heat without drinking can cause dehydration.
    detail: Early signs include thirst, dark urine, headache and tiredness. Heavy sweating, vomiting and diarrhoea can all cause it, and it is especially dangerous for babies.
    distractors: [obesity, constipation, indigestion]
    ambiguous: true
denature:
    means: to change a protein’s shape so that it stops working
    plain: to spoil a body helper by changing its shape
    example: The heat of a frying pan will denature the proteins in egg white, changing their shape for good.
    detail: High temperatures or extremes of pH break the weak bonds that keep a protein folded. The change is usually permanent, so cooling does not undo it.
    distractors: [dilute, catalyse, synthesise]
    variants: [denatured]
diabetes:
    means: an illness in which there is too much sugar in the blood
    plain: an illness with too much sugar in the blood
    example: Yusuf’s grandfather checks his blood sugar each morning because he has diabetes.
    detail: In type 1, the pancreas makes little or no insulin. In type 2, which is more common, the body does not respond properly to the insulin it makes.
    distractors: [anaemia, asthma, rickets]
diagnosis:
    means: working out which illness or problem someone has
    plain: finding out what is making someone ill
    example: After a blood test, the doctor’s diagnosis was malaria.
    detail: A doctor asks about symptoms, examines the patient and may order tests or scans. Naming the right illness matters, because different illnesses need different treatments.
    distractors: [symptom, treatment, vaccination]
diaphragm:
    means: the sheet of muscle under the lungs that helps you breathe
    plain: the big muscle that helps you breathe
    example: A hiccup is a sudden jerk of your diaphragm, the breathing muscle below your lungs.
    detail: When it tightens, it flattens and makes more room in the chest, so air flows in. When it relaxes, it rises into a dome and air flows out.
    distractors: [trachea, larynx, biceps]
    ambiguous: true
diarrhoea:
    means: passing loose, watery faeces several times a day
    plain: having runny poo
    example: Drinking from a dirty stream can give you diarrhoea, so that you keep running to the toilet.
    detail: It is usually caused by germs in food or water. The main danger is losing water and salts, which a rehydration drink can replace.
    distractors: [constipation, indigestion, vomiting]
    variants: [diarrhea]
dicotyledon:
    means: a flowering plant whose seed has two seed leaves
    plain: a plant whose seed has two halves
    example: The chickpea is a dicotyledon, so its seed splits into two halves.
    detail: These plants usually have broad leaves with a net of veins, and one main root. Their flower parts tend to come in fours or fives.
    distractors: [monocotyledon, conifer, fern]
    variants: [dicot]
diffusion:
    means: particles spreading from where there are many to where there are few
    plain: tiny bits spreading out on their own
    example: By diffusion, oxygen spreads from your lungs, where there is plenty, into your blood, where there is less.
    detail: It happens because particles are always moving about at random, so it costs a cell no energy. Warmth and a bigger difference in concentration make it faster.
    distractors: [active transport, peristalsis, filtration]
    ambiguous: true
digestion:
    means: breaking food down into pieces small enough for the body to use
    plain: breaking down food inside your body
    example: Digestion begins in your mouth as you chew a piece of bread.
    detail: Teeth and stomach muscles first mash food into smaller lumps. Enzymes then split its large molecules into small ones that can pass into the blood.
    distractors: [ingestion, egestion, excretion]
digestive system:
    means: the gut together with the organs, such as the liver, that help break down food
    plain: the body parts that deal with your food
    example: Your digestive system takes a day or more to deal with your lunch.
    detail: Food travels through the mouth, oesophagus, stomach, small intestine and large intestine. Along the way, the liver and pancreas add juices that help to break it down.
    distractors: [respiratory system, circulatory system, endocrine system]
diploid:
    means: having two full sets of chromosomes
    plain: having two sets of the body’s code
    example: A human skin cell is diploid, with 46 chromosomes in 23 pairs.
    detail: One set comes from each parent, so the cell has two copies of most genes. Mitosis keeps this number the same, while meiosis halves it.
    distractors: [haploid, triploid, homozygous]
DNA:
    means: deoxyribonucleic acid, the molecule that carries a living thing’s instructions
    plain: the code that tells a body how to grow
    example: Your DNA holds the instructions that affect your eye colour.
    detail: It has two twisted strands carrying four chemical letters, known as A, T, C and G. The order of these letters tells cells which proteins to make.
    distractors: [ATP, tRNA, ADP]
DNA replication:
    means: a cell making a copy of its DNA
    plain: making a copy of the body’s code
    example: Before a skin cell divides, it copies all its genetic material by DNA replication.
    detail: It happens before a cell divides, so that both new cells get a full set of instructions. Each finished molecule has one old strand and one new strand.
    distractors: [DNA profiling, DNA sequencing, DNA extraction]
dominant:
    means: of a gene’s version, showing its effect even when only one copy is present
    plain: showing even if only one parent passes it on
    example: One allele for tall stems is enough to make a pea plant tall, because that allele is dominant.
    detail: Such an allele hides the effect of a recessive partner and is written with a capital letter. It is not necessarily better or more common than the other version.
    distractors: [recessive, homozygous, diploid]
    ambiguous: true
double helix:
    means: the twisted ladder shape of DNA
    plain: a shape like a twisted ladder
    example: Rosalind Franklin’s X-ray work helped to show that DNA is a double helix, like a spiral staircase.
    detail: The two sides are chains of sugar and phosphate that wind round each other. The rungs between them are pairs of bases, which carry the genetic code.
    distractors: [base pair, single strand, pleated sheet]
eardrum:
    means: the thin skin inside the ear that vibrates when sound reaches it
    plain: a thin skin in your ear that sound shakes
    example: Your friend’s voice makes your eardrum, a tightly stretched skin, vibrate hundreds of times a second.
    detail: It passes vibrations to three tiny bones, which carry them to the inner ear. Poking things into the ear or a very loud bang can tear it.
    distractors: [cochlea, ear canal, auditory nerve]
    variants: [ear drum]
ecology:
    means: the study of how living things affect each other and their surroundings
    plain: the study of living things in their homes
    example: Studying how shade and hungry birds affect the snails in the school garden is part of the science of ecology.
    detail: Scientists in this field measure where species live, how many there are and what they eat. Their findings help people to protect wildlife and manage farms and fisheries.
    distractors: [genetics, taxonomy, anatomy]
ecosystem:
    means: the living things in a place, together with their surroundings
    plain: a place and all that lives in it
    example: A pond ecosystem includes its fish, weeds, insects, water and mud.
    detail: Energy flows through it along food chains, while nutrients are used again and again. Its parts depend on one another, so harming one can affect all the rest.
    distractors: [population, species, food chain]
    ambiguous: true
effector:
    means: a muscle or gland that carries out a response
    plain: a body part that acts on a message
    example: When you pull away from a thorn, your arm muscle is the effector that carries out the response.
    detail: It comes last in the pathway that starts with a stimulus and a receptor. A muscle responds by contracting, and a gland responds by releasing a substance.
    distractors: [receptor, stimulus, synapse]
    ambiguous: true
egestion:
    means: passing undigested food out of the body
    plain: getting rid of food the body cannot use
    example: A goat gets rid of undigested grass as droppings by egestion.
    detail: The waste is mostly fibre, bacteria and water, and it leaves through the anus. This differs from excretion, which removes wastes made inside the body’s cells.
    distractors: [ingestion, digestion, absorption]
embryo:
    means: a plant or animal in its earliest growth, once the fertilised egg has begun dividing
    plain: a baby plant or animal just starting to grow
    example: Split a soaked bean and you can see the tiny embryo that will grow into a new plant.
    detail: It forms when a fertilised egg divides again and again. Its cells gradually take on different jobs, building the first tissues and organs of the new living thing.
    distractors: [gamete, ovule, larva]
enamel:
    means: the hard, white outer layer of a tooth
    plain: the hard white coat on a tooth
    example: Fizzy drinks can slowly wear away the enamel on your teeth.
    detail: It is the hardest substance in the body, but acid dissolves it and it cannot grow back. Toothpaste with fluoride helps it to resist this attack.
    distractors: [dentine, pulp, cartilage]
    ambiguous: true
endangered:
    means: at risk of dying out
    plain: so few left that they may all die
    example: The Sumatran tiger is endangered, with only a few hundred left in the wild.
    detail: Loss of habitat, hunting and pollution are common reasons why a species becomes rare. Nature reserves, laws and breeding programmes can help its numbers to recover.
    distractors: [extinct, invasive, native]
endocrine system:
    means: all the glands that release hormones into the blood
    plain: the body parts that send messages through blood
    example: Hormones from the glands of your endocrine system set off the growth spurt of your teenage years.
    detail: It includes the pituitary, thyroid and adrenal glands and the pancreas. Together they control slow, lasting changes such as growth, as well as blood sugar.
    distractors: [nervous system, digestive system, immune system]
endoplasmic reticulum:
    means: a network of folded membranes in a cell that makes and moves substances
    plain: a maze of very tiny tubes in living things
    example: In a pancreas cell, new enzymes travel through a maze of folded membranes called the endoplasmic reticulum.
    detail: The rough kind is dotted with ribosomes and folds new proteins. The smooth kind makes lipids and, in the liver, helps to break down harmful substances.
    distractors: [nucleus, lysosome, vacuole]
enzyme:
    means: any protein that speeds up a reaction in a living thing
    plain: a tiny helper that speeds up the body’s work
    example: An enzyme in your saliva starts breaking down the starch in bread.
    detail: Each kind has a specially shaped active site that fits particular molecules. Too much heat or the wrong pH changes that shape and stops it working.
    distractors: [hormone, antibody, substrate]
epidemic:
    means: a disease spreading quickly among many people in one area
    plain: an illness that many people nearby catch at once
    example: In 1854, a cholera epidemic swept through one part of London, making hundreds ill within days.
    detail: It grows when each ill person passes the disease to more than one other. Clean water, vaccines and keeping patients apart can slow or stop the spread.
    distractors: [allergy, quarantine, symptom]
epidermis:
    means: the outermost layer of cells on skin or a leaf
    plain: the top layer of skin
    example: Henna stains only the epidermis, your skin’s top layer, so the pattern fades as old cells wear away.
    detail: In people it keeps germs out and is constantly replaced from below. In leaves it is thin and clear, letting light through to the cells beneath.
    distractors: [dermis, mesophyll, cartilage]
eukaryote:
    means: a living thing whose cells have a nucleus
    plain: a living thing like a plant, animal or mushroom
    example: 'A cat is a eukaryote, and so is yeast: their cells keep their DNA in a nucleus.'
    detail: Animals, plants, fungi and protists all belong to this group. Their cells are usually much larger than bacteria and contain parts wrapped in membranes, such as mitochondria.
    distractors: [prokaryote, virus, bacterium]
evergreen:
    means: keeping its leaves all through the year
    plain: having leaves all year
    example: The olive is an evergreen tree, so it gives shade even in winter.
    detail: Such plants replace their leaves a few at a time instead of all at once. The leaves are often tough and waxy, which helps them save water.
    distractors: [deciduous, aquatic, dormant]
evolution:
    means: change in the inherited features of living things over many generations
    plain: slow change in kinds of living things
    example: Over many generations, evolution has produced mosquitoes that survive insect sprays.
    detail: Mutations create differences, and natural selection makes helpful ones more common in a population. Scientists study these changes using fossils, DNA and fast-breeding organisms such as bacteria.
    distractors: [metamorphosis, germination, migration]
    ambiguous: true
excretion:
    means: getting rid of the waste that the body makes
    plain: the body clearing out its own waste
    example: Your kidneys carry out excretion when they remove the body’s waste in urine.
    detail: The lungs remove carbon dioxide, and the kidneys remove urea in urine. These wastes are made by cells and would poison the body if they built up.
    distractors: [ingestion, digestion, nutrition]
exhale:
    means: to breathe out
    plain: to let air out of your chest
    example: When you exhale onto a cold window, the glass mists up.
    detail: The diaphragm and rib muscles relax, so the chest gets smaller and pushes air out. This air holds more carbon dioxide and water vapour than fresh air does.
    distractors: [inhale, swallow, digest]
    variants: [exhaled, exhalation]
exoskeleton:
    means: a hard outer covering that supports and protects an animal’s body
    plain: a hard case outside an animal’s body
    example: A beetle’s shiny exoskeleton protects it like armour.
    detail: Muscles attach to its inside, and it helps to stop the animal drying out. It cannot stretch much, so it must be shed as the animal grows.
    distractors: [endoskeleton, cartilage, backbone]
extinct:
    means: having none of its kind left alive; of a volcano, not expected to erupt again
    plain: all died out and gone for ever
    example: 'The dodo is extinct: none is left alive.'
    detail: A species can die out when its habitat changes, a new enemy arrives or people hunt it too much. Fossils show that most species that ever lived have gone.
    distractors: [endangered, dormant, invasive]
faeces:
    means: the solid waste left after food is digested
    plain: poo
    example: The parts of your lunch that you cannot digest leave your body as faeces.
    detail: This waste forms in the large intestine from fibre, bacteria and water. It can spread diseases such as cholera, which is why toilets and handwashing matter.
    distractors: [urine, bile, mucus]
    variants: [feces]
fallow:
    means: of farmland, left without a crop for a time so that it recovers
    plain: left to rest with nothing planted
    example: The farmer left one field fallow this year to rest the soil, and will sow barley there next year.
    detail: During the rest, the soil can regain moisture and nutrients, and pests lose their food. Where land is scarce, farmers often grow beans or add manure instead.
    distractors: [fertile, irrigated, waterlogged]
fatty acid:
    means: a chain-shaped molecule that joins with glycerol to make a lipid
    plain: one of the small pieces that make up fat
    example: In olive oil, each glycerol is joined to three fatty acid chains.
    detail: A typical fat molecule has three of these chains. Saturated ones tend to make solid fats such as butter, while unsaturated ones tend to make liquid oils.
    distractors: [amino acid, lactic acid, nucleic acid]
fermentation:
    means: microbes breaking down sugar without oxygen
    plain: tiny living things using up sugar without air
    example: Deep inside bread dough, yeast breaks down sugar by fermentation, making the gas that puffs it up.
    detail: Yeast turns sugar into carbon dioxide and ethanol, while some bacteria turn it into lactic acid. People use these changes to make bread, yoghurt, pickles and fuel.
    distractors: [pasteurisation, photosynthesis, aerobic respiration]
fertilisation:
    means: a male and a female cell joining to start a new living thing
    plain: two tiny parts joining to start a new life
    example: In a tomato flower, a seed starts with fertilisation, when a male cell joins an egg cell.
    detail: Each of the two cells brings half a set of chromosomes. The new cell, called a zygote, therefore has a full set with genes from both parents.
    distractors: [pollination, germination, meiosis]
    ambiguous: true
fibre:
    means: the part of plant food that the body cannot digest
    plain: the rough part of fruit, beans and grain
    example: The fibre in wholemeal bread, beans and dates passes through your gut without being digested.
    detail: It adds bulk that helps the gut push food along, preventing constipation. It also feeds helpful bacteria and keeps you feeling full for longer.
    distractors: [starch, protein, fat]
    variants: [roughage, dietary fibre]
    ambiguous: true
first aid:
    means: the help given to a hurt person before a doctor takes over
    plain: quick help for someone who is hurt
    example: Cooling a burnt finger under the tap is first aid that you can give before seeing a doctor.
    detail: Its aims are to save life, stop an injury getting worse and help recovery. A helper should check for danger first, then call an adult or the emergency services.
    distractors: [quarantine, surgery, vaccination]
fodder:
    means: plants that are cut and given to farm animals to eat
    plain: food for farm animals
    example: Hay and clover that a farmer cuts and stores for his cows are called fodder.
    detail: It can be fed fresh, dried as hay or preserved as silage. A good store keeps animals growing and giving milk when there is little to graze.
    distractors: [manure, compost, humus]
foetus:
    means: an unborn baby after its main organs have begun to form
    plain: a baby growing inside its mother
    example: On the hospital scan, Layla’s pregnant mother saw the foetus move its arms.
    detail: In humans, this name is used from about eight weeks after fertilisation until birth. It floats in protective liquid and gets food and oxygen through the umbilical cord.
    distractors: [zygote, placenta, ovum]
    variants: [fetus]
food chain:
    means: a single line of living things that shows what eats what
    plain: a list of who eats what
    example: 'Grass → rabbit → fox is a food chain: the rabbit eats the grass and the fox eats the rabbit.'
    detail: It begins with a producer, which is usually a green plant. Each arrow points towards the eater, showing the direction in which the energy passes.
    distractors: [food web, food group, life cycle]
food preservation:
    means: treating things we eat so that they do not go bad
    plain: making food last longer
    example: Drying apricots in the sun so that they keep all winter is an old method of food preservation.
    detail: Microbes need water and warmth to grow, so drying, salting and freezing hold them back. Canning kills them with heat and then seals new ones out.
    distractors: [food spoilage, food poisoning, food labelling]
food web:
    means: many food chains linked together
    plain: a map of who eats what in one place
    example: In a woodland food web, many chains cross, because owls, foxes and snakes all eat mice.
    detail: Most animals eat more than one kind of food, so their feeding links cross. The diagram helps to predict what will happen if one species disappears.
    distractors: [food group, food pyramid, trophic level]
fungus:
    means: a living thing such as a mushroom, mould or yeast
    plain: a living thing like a mushroom
    example: The blue-green mould on an old orange is a fungus.
    detail: It cannot make its own food, so it soaks up nutrients from dead or living things. Most kinds grow as fine threads and spread by spores.
    distractors: [bacterium, virus, moss]
    variants: [fungi]
gall bladder:
    means: the small bag under the liver that stores bile
    plain: a small bag of juice for breaking up fat
    example: Your gall bladder squeezes out its store of bile when you eat a buttery paratha.
    detail: Between meals it holds bile and makes it stronger by removing water. When fatty food arrives, it empties through a duct into the small intestine.
    distractors: [pancreas, appendix, spleen]
    variants: [gallbladder]
gamete:
    means: any cell, male or female, that joins with another at fertilisation
    plain: a parent’s tiny part that helps start new life
    example: A pollen grain carries a male gamete to the egg cell of a flower.
    detail: It holds only half the usual number of chromosomes, which is 23 in humans. When two join at fertilisation, the full number is restored.
    distractors: [zygote, embryo, neuron]
    variants: [sex cell]
gas exchange:
    means: oxygen and carbon dioxide passing in and out of a living thing
    plain: swapping used air for fresh air
    example: In a fish’s gills, gas exchange swaps carbon dioxide for oxygen.
    detail: Gases cross by diffusion, so the surface needs to be large, thin and moist. People use the alveoli in their lungs, and plants use air spaces inside their leaves.
    distractors: [circulation, digestion, peristalsis]
gene:
    means: a section of DNA that carries one instruction for a living thing
    plain: one body instruction passed down from a parent
    example: One gene decides whether a pea plant’s flowers are purple or white.
    detail: Most carry the code for making a particular protein. People have about 20,000 of these, and features such as height depend on many working together.
    distractors: [genome, ribosome, nucleotide]
genetic engineering:
    means: changing a living thing’s DNA on purpose
    plain: people changing the code inside a living thing
    example: Through genetic engineering, scientists have changed the DNA of bacteria so that they make human insulin.
    detail: Scientists use enzymes to cut out, add or alter a gene. This can give crops that resist pests, but people debate its safety and when it should be used.
    distractors: [genetic testing, natural selection, genetic counselling]
    variants: [genetic modification]
genetics:
    means: the study of how features pass from parents to their young
    plain: the study of why children look like their parents
    example: Gregor Mendel began the science of genetics by studying how pea plants pass on their features.
    detail: It explains why relatives look alike and why some illnesses run in families. Doctors and farmers use it to predict which features the next generation may have.
    distractors: [ecology, taxonomy, anatomy]
genome:
    means: all of a living thing’s DNA
    plain: the whole code for one living thing
    example: The whole human genome is about three billion DNA letters long.
    detail: It includes every gene and also the long stretches between genes. Reading it helps scientists to find the causes of inherited diseases and to compare species.
    distractors: [gene, allele, codon]
genotype:
    means: the versions of genes that a living thing has
    plain: the body code that you got from your parents
    example: A pea plant with the genotype Tt has one tall allele and one short allele.
    detail: It is usually written as two letters, with a capital for a dominant allele. Two living things can look the same while carrying different pairs of alleles.
    distractors: [phenotype, gamete, species]
genus:
    means: a group of closely related species
    plain: a group of very alike animals or plants
    example: Lions and tigers are closely related species, so both belong to the genus Panthera.
    detail: It ranks between family and species when living things are classified. It gives the first word of a scientific name and always starts with a capital letter.
    distractors: [population, breed, community]
    variants: [genera]
germination:
    means: a seed starting to grow
    plain: a seed waking up and sprouting
    example: A bean on damp paper shows germination when its first root appears.
    detail: A seed needs water, oxygen and enough warmth before it will sprout. It lives on its own food store until its first leaves reach the light.
    distractors: [pollination, fertilisation, seed dispersal]
    variants: [germinate]
gestation:
    means: the time a young mammal spends growing inside its mother
    plain: the time a baby grows before it is born
    example: A baby camel is born after about thirteen months of gestation inside its mother.
    detail: Larger mammals usually take longer, from about three weeks in mice to nearly two years in elephants. In humans it lasts about nine months.
    distractors: [lactation, puberty, menstruation]
    variants: [gestation period]
gill:
    means: an organ that takes oxygen from water
    plain: the part a fish breathes with
    example: Lift the flap behind a fish’s head and you will see a red gill.
    detail: Water flows over many thin, feathery filaments that are full of blood. Oxygen passes into the blood there, while carbon dioxide passes out into the water.
    distractors: [lung, fin, swim bladder]
gland:
    means: any organ that makes and releases a substance such as sweat or a hormone
    plain: a body part that makes a useful liquid
    example: A gland above each eye makes your tears.
    detail: Some send their product along a tube, as with saliva and sweat. Others, such as the thyroid, have no tube and release hormones straight into the blood.
    distractors: [nerve, tendon, joint]
glucagon:
    means: a hormone that raises the amount of sugar in the blood
    plain: something your body makes to lift blood sugar
    example: Between suhoor and iftar, the hormone glucagon stops your blood sugar from falling too low.
    detail: The pancreas releases it when the level of glucose falls. It tells the liver to break down stored glycogen, so it works in the opposite way to insulin.
    distractors: [insulin, melatonin, oestrogen]
glucose:
    means: a simple sugar that living things use for energy
    plain: the sugar that your body runs on
    example: After you eat a date, the sugar glucose passes into your blood and gives you energy.
    detail: Plants make it by photosynthesis, and cells break it down in respiration. Spare supplies are stored as starch in plants and as glycogen in animals.
    distractors: [glycogen, starch, cellulose]
glycogen:
    means: the form in which animals store glucose in the liver and muscles
    plain: sugar that your body saves for later
    example: During a day of fasting, your liver turns its store of glycogen back into glucose.
    detail: It is a branching chain of many glucose units that can be broken up quickly. Insulin tells the body to build it, and glucagon tells the liver to break it down.
    distractors: [glucagon, starch, cellulose]
glycolysis:
    means: the first stage of releasing energy from glucose, in which it is split in two
    plain: the first step in getting energy from sugar
    example: When you run, your muscle cells begin by splitting each glucose molecule in half, a step called glycolysis.
    detail: It takes place in the cytoplasm and needs no oxygen. Each glucose molecule becomes two molecules of pyruvate, with an overall gain of two ATP.
    distractors: [Krebs cycle, Calvin cycle, photolysis]
Golgi apparatus:
    means: the part of a cell that finishes, packs and sends out proteins
    plain: a tiny packing room inside living things
    example: In a saliva-making cell, the Golgi apparatus packs enzymes ready for release.
    detail: It is a stack of flattened sacs that receives proteins from the endoplasmic reticulum. Small bubbles called vesicles then carry the finished products to where they are needed.
    distractors: [ribosome, nucleus, lysosome]
    variants: [Golgi body, Golgi complex]
grafting:
    means: joining a shoot of one plant onto another so that they grow as one
    plain: joining two plants so they grow as one
    example: By grafting, a farmer joins a sweet mango branch onto a strong young tree.
    detail: The upper piece is called the scion and the rooted part is the stock. The result combines good fruit with tough roots and crops sooner than a seedling.
    distractors: [pruning, transplanting, mulching]
    ambiguous: true
guard cell:
    means: one of the pair of curved cells that open and close a leaf pore
    plain: a tiny door keeper on a leaf
    example: At sunrise, each guard cell on a bean leaf swells and the pores open.
    detail: When the pair take in water, they bend apart and leave a gap for gases. When water is short, they go limp and the gap closes.
    distractors: [palisade cell, root hair cell, xylem cell]
habitat:
    means: the place where a plant or animal naturally lives
    plain: the home of a plant or animal
    example: A pond is a frog’s natural habitat, where it finds food and shelter.
    detail: It provides food, water, shelter and somewhere to raise young. It can be as large as a desert or as small as the space under a stone.
    distractors: [adaptation, population, diet]
haemoglobin:
    means: the red substance in blood that carries oxygen
    plain: the red stuff in blood
    example: The blood from a grazed knee is red because of haemoglobin.
    detail: This protein contains iron and fills the red blood cells. It picks up oxygen in the lungs and lets go of it where the body needs it.
    distractors: [chlorophyll, plasma, insulin]
haploid:
    means: having only one set of chromosomes
    plain: having one set of the body’s code
    example: A human egg cell is haploid, with a single set of 23 chromosomes.
    detail: Sex cells are like this because meiosis halves the chromosome number. When two of them join, the new cell has the usual two sets again.
    distractors: [diploid, triploid, heterozygous]
helicase:
    means: an enzyme that unzips the two strands of DNA
    plain: a tiny helper that unzips the body’s code
    example: Before a skin cell divides, helicase opens its DNA like a zip.
    detail: It moves along the molecule, breaking the weak bonds between paired bases. This leaves two single strands, each of which can then be copied.
    distractors: [ligase, amylase, protease]
herbicide:
    means: a chemical that kills unwanted plants
    plain: a spray that kills weeds
    example: The farmer sprayed herbicide to clear thistles from his wheat.
    detail: Selective kinds kill only certain plants, while others kill nearly all that they touch. They save hours of weeding but can harm wildlife and pollute streams.
    distractors: [insecticide, fungicide, fertiliser]
    variants: [weedicide, weedkiller]
herbivore:
    means: an animal that eats only plants
    plain: a plant eater
    example: 'A sheep is a herbivore: it lives on grass and leaves.'
    detail: Many have broad, flat teeth for grinding and a long gut for digesting tough leaves. Leaves give little energy, so these animals spend much of the day feeding.
    distractors: [carnivore, omnivore, scavenger]
heredity:
    means: features passing from parents to their young
    plain: children getting their looks from their parents
    example: Curly hair passed from Amina’s mother to Amina through heredity.
    detail: Features are carried by genes, and a child gets half from each parent. Things gained during life, such as a scar or a skill, are not passed on this way.
    distractors: [mutation, metabolism, homeostasis]
heterotroph:
    means: a living thing that cannot make food, so takes it from other living things
    plain: a living thing that cannot make its own food
    example: A mushroom is a heterotroph that takes its food from dead wood.
    detail: All animals and fungi, and many bacteria, feed in this way. Some swallow their food, some soak it up from dead matter and some live as parasites.
    distractors: [autotroph, producer, prokaryote]
heterozygous:
    means: having two different versions of a gene
    plain: having two different forms of one body instruction
    example: A pea plant with one tall allele and one short allele is heterozygous.
    detail: Usually only the dominant version shows in such a living thing. It still carries the recessive one and passes it to about half of its offspring.
    distractors: [homozygous, haploid, recessive]
hibernation:
    means: a deep winter rest that saves an animal’s energy
    plain: a long winter sleep
    example: A hedgehog fattens up in autumn to get ready for its long winter hibernation.
    detail: The animal’s body cools, and its heartbeat and breathing slow right down. It lives on stored fat through the months when food is hard to find.
    distractors: [migration, incubation, moulting]
    variants: [hibernate]
HIV:
    means: human immunodeficiency virus, a germ that slowly destroys the body’s defences
    plain: a germ that weakens the body’s germ fighters
    example: Daily medicine stops the virus HIV from destroying the body’s defences and causing AIDS.
    detail: It attacks white blood cells and, without treatment, can lead to AIDS. It spreads through certain body fluids such as blood, and medicines let people with it live long lives.
    distractors: [HPV, TB, MRSA]
homeostasis:
    means: the body keeping its inside conditions steady
    plain: the body keeping things just right inside
    example: Sweating on a hot day to keep your body at a steady 37 °C is part of homeostasis.
    detail: Receptors notice a change, and the body responds in a way that reverses it. Temperature, blood sugar and water are all controlled like this, so that cells work properly.
    distractors: [metamorphosis, peristalsis, mitosis]
homozygous:
    means: having two identical versions of a gene
    plain: having two matching forms of one body instruction
    example: A pea plant with two matching alleles for white flowers is homozygous.
    detail: Both copies may be dominant or both may be recessive. Such a parent always passes on the same version, which is why breeders call it pure-breeding.
    distractors: [heterozygous, haploid, dominant]
hormone:
    means: any chemical that carries a message from one part of a living thing to another
    plain: a message sent round the body in the blood
    example: The hormone adrenaline carries a message through your blood, telling your heart to beat faster.
    detail: In animals, these chemicals are made by glands and travel in the blood. They act more slowly than nerve signals, but their effects usually last longer.
    distractors: [enzyme, antibody, nutrient]
host:
    means: the living thing that a parasite lives on or in
    plain: the animal or plant that another feeds off
    example: A sheep with ticks sucking its blood is called the host of those parasites.
    detail: It gives food and shelter to the parasite and is weakened in return. Some parasites need two, as the malaria parasite needs both mosquitoes and people.
    distractors: [predator, scavenger, decomposer]
    ambiguous: true
humus:
    means: the dark part of soil, formed from decayed plants and animals
    plain: the dark, rich part of soil
    example: The soil under forest trees is dark because fallen leaves have rotted into humus.
    detail: It holds water like a sponge and slowly releases nutrients to roots. It also binds soil into crumbs, leaving spaces that let in air.
    distractors: [clay, silt, sand]
hybrid:
    means: the young of two different kinds or breeds
    plain: a mix of two kinds of living thing
    example: A mule is a hybrid of a donkey and a horse.
    detail: Farmers cross varieties to combine useful features, such as high yield and disease resistance. Animals with parents of two different species often cannot have young themselves.
    distractors: [clone, purebred, larva]
    ambiguous: true
hygiene:
    means: keeping clean to stay healthy
    plain: keeping clean so you stay well
    example: Washing your hands before eating is good hygiene.
    detail: Germs spread on hands, food, water and dirty surfaces. Washing with soap, brushing teeth and covering food remove germs or keep them out of the body.
    distractors: [nutrition, immunity, exercise]
immune system:
    means: the parts of the body that fight germs
    plain: your body’s team of germ fighters
    example: Your immune system clears most colds in a week or two.
    detail: White blood cells swallow germs or make antibodies against them. Some of these cells remember each germ, so the body responds faster if it comes back.
    distractors: [nervous system, digestive system, endocrine system]
immunity:
    means: being protected from something, such as a disease
    plain: being safe from catching an illness
    example: After having chickenpox, most children have immunity and do not catch it again.
    detail: The active kind develops when your body makes its own antibodies after an infection or vaccine. The passive kind comes from borrowed antibodies, such as a mother’s, and soon fades.
    distractors: [allergy, infection, deficiency]
    ambiguous: true
incisor:
    means: a flat, sharp front tooth used for cutting
    plain: a front tooth for biting
    example: When you bite an apple, each flat incisor at the front of your mouth cuts into it.
    detail: People have eight of these teeth, four in each jaw. In rabbits and rats they keep growing throughout life, because gnawing wears them down.
    distractors: [canine, molar, premolar]
incubation:
    means: keeping eggs warm until they hatch
    plain: keeping eggs warm so chicks can grow
    example: A hen’s eggs hatch after about 21 days of incubation.
    detail: A parent bird may sit on the eggs, or a farmer may use a heated machine. The eggs need steady warmth, moist air and regular turning.
    distractors: [hibernation, germination, fertilisation]
    ambiguous: true
infection:
    means: germs getting into the body and multiplying there
    plain: germs getting in and growing inside you
    example: Tariq washed his cut and covered it so that germs could not cause an infection.
    detail: Germs can enter through the mouth, nose, eyes or broken skin. The body fights back, often causing fever, redness or swelling as it does so.
    distractors: [allergy, immunity, fracture]
    ambiguous: true
infectious:
    means: able to spread from one living thing to another
    plain: easy to catch from someone else
    example: Flu is infectious, so Bilal stayed at home to avoid giving it to his friends.
    detail: Such diseases are caused by germs, including bacteria and viruses. They can travel through air, water, food, touch or the bites of insects.
    distractors: [allergic, immune, chronic]
    variants: [contagious]
ingestion:
    means: taking food or drink into the body
    plain: eating or drinking
    example: When a frog takes a fly into its mouth and swallows it, that step of feeding is called ingestion.
    detail: It is the first stage of feeding, before digestion and absorption. Animals do it in many ways, including biting, sucking and filtering food from water.
    distractors: [egestion, digestion, excretion]
inhale:
    means: to breathe in
    plain: to take air into your chest
    example: You inhale deeply before you dive under water.
    detail: The diaphragm flattens and the ribs move up and out, making the chest bigger. The pressure inside drops, so air from outside flows into the lungs.
    distractors: [exhale, swallow, cough]
    variants: [inhaled, inhalation]
insulin:
    means: a hormone that lowers the amount of sugar in the blood
    plain: something your body makes to keep blood sugar down
    example: After a meal of rice, your pancreas releases insulin to bring your blood sugar down.
    detail: It signals cells to take in glucose and the liver to store it as glycogen. People with type 1 diabetes need it from injections or a pump.
    distractors: [glucagon, adrenaline, oestrogen]
intercropping:
    means: growing two or more crops side by side in one field
    plain: growing different crops together
    example: Planting rows of beans between rows of maize is intercropping.
    detail: The plants use light, water and nutrients in different ways, so the land gives more. Pests spread less easily, and one crop may survive if the other fails.
    distractors: [crop rotation, monoculture, mulching]
invasive species:
    means: a living thing that spreads in a new place and causes harm
    plain: a new plant or animal that takes over
    example: Water hyacinth, brought from South America, is an invasive species that has choked parts of Lake Victoria.
    detail: People often carry such plants and animals to new places, by accident or on purpose. With few natural enemies there, they multiply quickly and crowd out local wildlife.
    distractors: [native species, endangered species, keystone species]
invertebrate:
    means: any animal with no backbone
    plain: an animal with no bones down its back
    example: 'A snail is an invertebrate: there is no backbone in its soft body.'
    detail: Insects, spiders, worms and jellyfish all belong to this group, which includes most animal species. Some have soft bodies, while others have a shell or hard outer case.
    distractors: [vertebrate, reptile, amphibian]
iris:
    means: the coloured ring of muscle that controls how much light enters the eye
    plain: the coloured ring in your eye
    example: If you have brown eyes, the brown part is the iris.
    detail: Its muscles narrow the pupil in bright light and widen it in dim light. Its colour depends mostly on how much of the pigment melanin it holds.
    distractors: [retina, cornea, lens]
    ambiguous: true
joint:
    means: a place where two bones meet
    plain: a place where your body bends
    example: Your elbow is a joint that opens and shuts like a door.
    detail: Hinge types, like the knee, bend one way, while ball-and-socket types, like the hip, swing all round. Cartilage and a slippery fluid keep the movement smooth.
    distractors: [tendon, ligament, vertebra]
    ambiguous: true
kidney:
    means: one of two organs that filter the blood and make urine
    plain: a body part that cleans blood and makes wee
    example: Each bean-shaped kidney cleans your blood and sends urine to your bladder.
    detail: Each contains about a million tiny filters called nephrons. They remove urea and adjust how much water and salt the body keeps or loses.
    distractors: [liver, bladder, pancreas]
kwashiorkor:
    means: a childhood illness with a swollen belly, linked to too little protein
    plain: an illness from too little body-building food
    example: The toddler’s swollen belly was a sign of kwashiorkor, so the clinic gave her special milk containing protein.
    detail: Fluid builds up in the feet and belly, and the hair may turn thin and reddish. It needs medical care, and foods such as beans, eggs and fish help prevent it.
    distractors: [rickets, scurvy, goitre]
lactic acid:
    means: a substance made when muscles or bacteria break down sugar without oxygen
    plain: the sour stuff in yoghurt and hard-working muscles
    example: Yoghurt tastes sour because bacteria have turned the sugar in milk into lactic acid.
    detail: Muscles make it during hard exercise, when oxygen cannot arrive fast enough. The blood carries it to the liver, which can turn it back into glucose.
    distractors: [amino acid, nucleic acid, hydrochloric acid]
large intestine:
    means: the wide, last part of the gut, which takes water from undigested food
    plain: the wide tube where poo is made
    example: Near the end of your gut, the large intestine soaks up water from what is left of your lunch.
    detail: It is about one and a half metres long and includes the colon and rectum. Trillions of bacteria live there, and some of them make vitamins.
    distractors: [small intestine, stomach, oesophagus]
larva:
    means: a young animal, such as a caterpillar, that looks very different from the adult
    plain: a baby insect, like a grub
    example: A caterpillar is the larva of a butterfly or moth.
    detail: It hatches from an egg and spends most of its time eating and growing. It often lives in a different place from the adult and eats different food.
    distractors: [pupa, embryo, foetus]
    variants: [larvae]
larynx:
    means: the part of the throat that holds the vocal cords
    plain: the part of your throat that makes sound
    example: Hum with your fingers on your throat and you can feel your larynx buzzing.
    detail: Air from the lungs makes two vocal cords inside it vibrate. Tightening the cords raises the pitch, and longer cords give a deeper voice.
    distractors: [oesophagus, bronchus, diaphragm]
    variants: [voice box]
legume:
    means: a plant that bears its seeds in pods, such as a bean or pea
    plain: a plant with pods, like beans
    example: 'The chickpea is a legume: like peas and beans, it grows in pods.'
    detail: Bacteria in lumps on its roots turn nitrogen from the air into a form that plants can use. This enriches the soil and makes the seeds high in protein.
    distractors: [cereal, tuber, conifer]
    variants: [leguminous plant]
life cycle:
    means: the stages that something goes through from its start to its end
    plain: the steps from being born to growing old
    example: A frog’s life cycle goes from egg to tadpole to adult.
    detail: Living things begin life, grow, have young of their own and die. Some young look like small adults, while others change shape completely on the way.
    distractors: [food chain, life process, carbon cycle]
    ambiguous: true
life process:
    means: one of the things that all organisms do, such as growing or feeding
    plain: something that all living things do
    example: Growth is a life process shared by kittens, palm trees and every other organism.
    detail: 'Seven are usually listed: movement, respiration, sensitivity, growth, reproduction, excretion and nutrition. A car moves and uses fuel, but it does not do all seven.'
    distractors: [life cycle, life span, life stage]
ligament:
    means: a tough band that joins one bone to another
    plain: a strap that holds two bones together
    example: When Hamza sprained his ankle, he stretched a ligament that holds two of its bones together.
    detail: These bands hold a joint steady while still letting it bend. They have a poor blood supply, so a torn one can take months to heal.
    distractors: [tendon, nerve, muscle]
ligase:
    means: an enzyme that joins pieces of DNA
    plain: a tiny helper that glues the body’s code
    example: Scientists use the enzyme ligase to seal the insulin gene into a loop of bacterial DNA.
    detail: When DNA is copied, one new strand is made in short sections. This enzyme links those sections into one, and it also mends breaks in damaged DNA.
    distractors: [helicase, lipase, amylase]
limiting factor:
    means: the thing in shortest supply, which holds a process back
    plain: the thing there is not enough of
    example: At dusk, photosynthesis slows down because light becomes the limiting factor.
    detail: Adding more of anything else makes no difference until this shortage is fixed. Growers speed up photosynthesis in greenhouses by supplying extra light, warmth or carbon dioxide.
    distractors: [catalyst, end product, optimum]
lipase:
    means: an enzyme that breaks down fats and oils
    plain: a body helper that breaks up fat
    example: The butter on your toast is digested by the enzyme lipase.
    detail: It is made mainly in the pancreas and works in the small intestine. It splits fat into fatty acids and glycerol, faster once bile has made small droplets.
    distractors: [amylase, protease, ligase]
lipid:
    means: a fat or an oil
    plain: something greasy, like butter or oil
    example: Olive oil belongs to the lipid group of nutrients, along with butter and ghee.
    detail: Fats and oils are built from fatty acids and glycerol. They store energy and keep the body warm, and related molecules form the membranes of cells.
    distractors: [protein, carbohydrate, mineral]
liver:
    means: the large organ that makes bile, stores sugar and breaks down poisons
    plain: a big body part that makes poisons safe
    example: Your liver, under your ribs on the right side, makes the bile that helps digest a fried egg.
    detail: Blood from the gut passes through it first, so it can sort and store nutrients. It also turns spare amino acids into urea and can regrow after damage.
    distractors: [pancreas, kidney, gall bladder]
lymph:
    means: a clear liquid that drains from the body’s tissues back into the blood
    plain: a clear body liquid that helps fight germs
    example: When you have a sore throat, the nodes in your neck that filter a clear liquid called lymph may swell.
    detail: It flows through its own network of tubes, pushed along as muscles move. On the way, white blood cells in small nodes check it for germs.
    distractors: [bile, mucus, saliva]
lymphocyte:
    means: a white blood cell that recognises one kind of germ and may make antibodies
    plain: a germ fighter that knows one kind of germ
    example: After a measles jab, a white blood cell called a lymphocyte recognises the virus and makes antibodies.
    detail: B cells make antibodies, while some T cells destroy infected body cells. A few of each remain as memory cells, giving protection that can last for years.
    distractors: [phagocyte, platelet, red blood cell]
malaria:
    means: a disease with fever, caused by a parasite that mosquitoes spread
    plain: a fever you get from mosquito bites
    example: Fatima sleeps under a mosquito net to protect herself from malaria.
    detail: Female Anopheles mosquitoes pass on the parasite, which multiplies in the liver and red blood cells. Nets and draining still water help prevent it, and prompt treatment cures it.
    distractors: [cholera, typhoid, measles]
malnutrition:
    means: poor health from not getting the right amounts of the right foods
    plain: bad health from not eating the right food
    example: A child who eats only maize porridge misses other important foods and may suffer from malnutrition.
    detail: It can come from too little food, too much food or a lack of particular nutrients. In children it can slow growth and make infections harder to fight.
    distractors: [dehydration, infection, allergy]
mammal:
    means: an animal that has hair and feeds its young on milk
    plain: a furry animal that feeds its babies milk
    example: A whale is a mammal, so it feeds its calf on milk.
    detail: These animals are warm-blooded and breathe with lungs. Nearly all give birth to live young, although the platypus and the echidnas lay eggs.
    distractors: [reptile, amphibian, bird]
manure:
    means: animal dung that is spread on land to feed crops
    plain: animal poo that helps plants grow
    example: The farmer digs cow manure into the soil before planting onions.
    detail: As it rots, it slowly releases nitrogen and other nutrients and adds humus. It is best left to rot first, because fresh dung can scorch plants and carry germs.
    distractors: [fodder, lime, herbicide]
measles:
    means: a very catching viral disease that causes fever and a red rash
    plain: an illness with fever and red spots
    example: Hafsa had a fever and a red rash all over when she caught the measles virus.
    detail: It spreads through the air when an ill person coughs or sneezes, and it can be dangerous. Two doses of vaccine give most people protection for life.
    distractors: [malaria, cholera, tuberculosis]
meiosis:
    means: cell division that makes cells with half the usual number of chromosomes
    plain: the special splitting that makes eggs and pollen
    example: A lily makes the cells for its pollen by meiosis, which halves their chromosomes from 24 to 12.
    detail: One cell divides twice to give four cells, each with a different mix of genes. This is one reason why brothers and sisters are not exactly alike.
    distractors: [mitosis, binary fission, fertilisation]
membrane:
    means: a thin layer that covers or separates things
    plain: a very thin skin
    example: Peel a boiled egg and you will find a thin, skin-like membrane just under the shell.
    detail: In living things, such layers surround cells and line many organs. Many let some substances through while holding others back, rather like a very fine sieve.
    distractors: [gland, ligament, vessel]
menstruation:
    means: the monthly loss of the womb’s lining as a flow of blood
    plain: a girl’s or woman’s monthly period
    example: The school nurse explained that menstruation, or having monthly periods, often begins at around twelve years old.
    detail: Each month the womb builds a soft lining, which is shed if there is no pregnancy. Hormones control this healthy cycle, which repeats roughly every 28 days.
    distractors: [ovulation, gestation, fertilisation]
metabolism:
    means: all the chemical reactions that keep a living thing alive
    plain: all the work going on inside a body
    example: Even while you sleep, the thousands of chemical reactions that make up your metabolism carry on.
    detail: Some reactions break large molecules down and release energy, while others build new ones. Enzymes control them all, and their overall rate rises during exercise.
    distractors: [metamorphosis, heredity, circulation]
metamorphosis:
    means: a big change in an animal’s body as it becomes an adult
    plain: a big change of shape while growing up
    example: A caterpillar becomes a butterfly by metamorphosis.
    detail: In the complete kind, an insect goes through egg, larva, pupa and adult. In the incomplete kind, seen in grasshoppers, a nymph grows gradually with no pupa stage.
    distractors: [hibernation, germination, evolution]
microorganism:
    means: any living thing too small to see without a microscope
    plain: a living thing too small to see
    example: 'Yeast is a microorganism: each one is alive, but far too small for your eyes to see.'
    detail: Bacteria, protozoa and some fungi and algae belong to this group. Some cause disease, but most are harmless and many recycle nutrients or help to make food.
    distractors: [invertebrate, organelle, parasite]
    variants: [micro-organism, microbe]
microscope:
    means: an instrument that makes very small things look much bigger
    plain: a tool for seeing very tiny things
    example: Through the school microscope, Aisha saw the cells in a piece of onion skin.
    detail: The light kind uses glass lenses and can magnify about a thousand times. The electron kind shows far finer detail, including the parts inside a cell.
    distractors: [telescope, stethoscope, periscope]
mitochondria:
    means: the parts of a cell that release energy from food
    plain: tiny body parts that get energy from food
    example: Your leg muscle cells are packed with tiny mitochondria, which release the energy for running.
    detail: They use oxygen to carry out most of aerobic respiration and make ATP. Their inner membrane is deeply folded, which gives more room for these reactions.
    distractors: [ribosomes, chloroplasts, vacuoles]
    variants: [mitochondrion]
mitosis:
    means: one cell dividing into two with the same DNA
    plain: one tiny living part splitting into two copies
    example: To heal a cut, your skin cells divide into identical copies by mitosis.
    detail: The chromosomes are copied first, then lined up and pulled to opposite ends of the cell. Living things use this division for growth, repair and asexual reproduction.
    distractors: [meiosis, fertilisation, osmosis]
mixed farming:
    means: growing crops and keeping animals on the same farm
    plain: having both crops and animals on one farm
    example: Uncle Hasan practises mixed farming, with wheat fields and a flock of sheep.
    detail: The animals eat leftover stalks, and their dung feeds the soil. The farmer also has milk, eggs or meat to sell if a harvest fails.
    distractors: [arable farming, pastoral farming, fish farming]
molar:
    means: a broad back tooth used for grinding
    plain: a big back tooth for chewing
    example: You crush an almond with a molar at the back of your mouth.
    detail: Adults have up to twelve, counting the four wisdom teeth. Their bumpy tops trap food easily, so they need careful brushing to prevent decay.
    distractors: [incisor, canine, fang]
    ambiguous: true
mollusc:
    means: a soft-bodied animal, often with a shell, such as a snail
    plain: a soft animal, often with a shell
    example: The oyster, with its soft body inside a shell, is a mollusc that can make pearls.
    detail: Snails, slugs, clams, squid and octopuses all belong to this group. They have no backbone, and many move or dig using one muscular foot.
    distractors: [crustacean, arachnid, amphibian]
    variants: [mollusk]
monocotyledon:
    means: a flowering plant whose seed has one seed leaf
    plain: a plant that sprouts with just one leaf
    example: Maize is a monocotyledon, so each grain holds a single seed leaf.
    detail: These plants usually have long leaves with parallel veins and a mass of thin roots. Grasses, palms, onions and lilies all belong to the group.
    distractors: [dicotyledon, conifer, fern]
    variants: [monocot]
monoculture:
    means: growing only one crop over a large area
    plain: growing just one kind of crop
    example: A huge plantation with nothing but oil palms is a monoculture.
    detail: It makes sowing and harvesting by machine easier and cheaper. However, pests spread quickly, the same nutrients are used up and few wild species can live there.
    distractors: [intercropping, crop rotation, apiculture]
moulting:
    means: shedding old skin, feathers or hair so that new can grow
    plain: losing old skin or feathers
    example: After moulting, a locust leaves its empty skin on a stem.
    detail: Insects and crabs must do this to grow, because their hard case cannot stretch. Birds do it to replace worn feathers, and hens lay fewer eggs meanwhile.
    distractors: [hatching, hibernation, grooming]
    variants: [molting]
mRNA:
    means: messenger ribonucleic acid, a copy of a gene that a cell reads to make a protein
    plain: a copy of one of the body’s instructions
    example: In the pancreas, mRNA carries a copy of the insulin gene’s message to the ribosomes.
    detail: It is a single strand that uses the letter U in place of T. After it leaves the nucleus, a ribosome reads it three letters at a time.
    distractors: [tRNA, rRNA, DNA]
    variants: [messenger RNA]
mucus:
    means: a slimy liquid that lines and protects the nose, airways and gut
    plain: the slime inside your nose
    example: When you have a cold, your nose makes extra mucus.
    detail: In the airways it traps dust and germs before they reach the lungs. In the stomach it forms a coat that shields the wall from acid.
    distractors: [bile, lymph, plasma]
mulching:
    means: covering the soil round plants with straw or leaves
    plain: covering soil to keep it damp
    example: Spreading dry grass round banana plants, called mulching, keeps the soil moist.
    detail: The cover slows evaporation, blocks the light that weeds need and softens heavy rain. Plant material used in this way later rots and enriches the soil.
    distractors: [pruning, threshing, grafting]
    variants: [mulch]
multicellular:
    means: made of many cells
    plain: built from many tiny living parts
    example: Even a tiny ant is multicellular, with a huge number of cells in its body.
    detail: In such living things, different cells do different jobs and form tissues and organs. Large ones need transport systems, because most of their cells lie far from the surface.
    distractors: [unicellular, microscopic, haploid]
mutagen:
    means: something that causes changes in DNA
    plain: something that can harm the body’s code
    example: The ultraviolet light in strong sunshine is a mutagen, because it can alter the DNA in your skin.
    detail: X-rays and some chemicals in tobacco smoke also damage DNA in this way. The more a person is exposed, the greater the risk of diseases such as cancer.
    distractors: [antigen, allergen, antibody]
mutation:
    means: a change in DNA
    plain: a change in the body’s code
    example: A mutation might change the DNA letters GAG to GTG.
    detail: It can come from a copying mistake or from radiation or chemicals. Most have no effect and some are harmful, but a few give a useful new feature.
    distractors: [replication, transcription, translation]
    ambiguous: true
mutualism:
    means: a partnership between two species in which both gain
    plain: two kinds of living thing helping each other
    example: 'A bee and a flower show mutualism: one gets food and the other is pollinated.'
    detail: Each partner supplies something that the other needs, such as food, shelter or transport. Some pairs, like many corals and their algae, can barely survive apart.
    distractors: [parasitism, predation, competition]
natural selection:
    means: living things best suited to their surroundings surviving and passing on their features
    plain: the best suited living on and having young
    example: Through natural selection, bacteria that survive a medicine become more common.
    detail: Members of a species differ, and more are born than can survive. Those with helpful inherited features leave more young, so those features spread over the generations.
    distractors: [artificial selection, genetic engineering, genetic drift]
nectar:
    means: the sweet liquid that flowers make to attract animals
    plain: the sweet juice in flowers
    example: A butterfly sips nectar through its long, curled tongue.
    detail: It is usually made deep in the flower, so visitors brush past the pollen to reach it. Honeybees collect it and thicken it into honey.
    distractors: [pollen, sap, resin]
nephron:
    means: one of the tiny filtering tubes in a kidney
    plain: a tiny tube that cleans the blood
    example: On a hot day, each tiny nephron in your kidneys returns more water to your blood.
    detail: Blood is filtered at one end, through a knot of capillaries called the glomerulus. Glucose and most of the water are then taken back, leaving urine.
    distractors: [neuron, ureter, bronchiole]
nerve:
    means: a bundle of fibres that carries signals between the brain or spine and the body
    plain: a thread that carries messages in your body
    example: Knocking your funny bone tingles because you have hit a nerve.
    detail: It holds the long fibres of many neurons, like wires in a cable. The fastest signals travel along it at more than 100 metres per second.
    distractors: [tendon, ligament, artery]
    ambiguous: true
nervous system:
    means: the brain, spinal cord and nerves, which carry messages round the body
    plain: your brain and the paths that carry its messages
    example: When you catch a ball, your brain and the rest of your nervous system link your eyes to your hands.
    detail: Sense organs send electrical signals to the brain and spinal cord. These work out a response and send new signals to muscles or glands, often within a split second.
    distractors: [endocrine system, circulatory system, respiratory system]
neuron:
    means: a nerve cell, which carries messages in the body
    plain: a tiny living wire that carries messages
    example: When you touch ice, a long cell called a neuron carries the message from your finger towards your brain.
    detail: Branches called dendrites collect signals, and a long axon carries them onward. The sensory kind brings news from the senses, while the motor kind takes orders to muscles.
    distractors: [nephron, phagocyte, platelet]
    variants: [neurone]
niche:
    means: the way a living thing fits into its habitat
    plain: a plant’s or animal’s job where it lives
    example: A barn owl’s niche, or role in its habitat, is hunting small mammals over fields at night.
    detail: It covers what a species eats, where it shelters and when it is active. Two species with exactly the same way of life compete until one moves, changes or dies out.
    distractors: [population, biome, community]
    ambiguous: true
nitrogen cycle:
    means: the way nitrogen moves between the air, soil and living things
    plain: how one gas moves through air, soil and plants
    example: In the nitrogen cycle, the air’s main gas passes into soil, bean plants and goats, and then back to the air.
    detail: Bacteria turn nitrogen gas into compounds that plants use to make protein. Decay returns these compounds to the soil, and other bacteria release the gas again.
    distractors: [carbon cycle, nitrogen deficiency, nitrogen fertiliser]
nitrogen fixation:
    means: turning nitrogen gas from the air into compounds that plants can use
    plain: turning part of the air into plant food
    example: Through nitrogen fixation, bacteria in groundnut roots turn the air’s main gas into compounds that feed the plant.
    detail: Plants need nitrogen for proteins but cannot use the gas directly. Certain bacteria do most of the natural converting, and lightning does a little too.
    distractors: [denitrification, carbon fixation, nitrogen excretion]
nocturnal:
    means: active at night
    plain: awake at night
    example: 'Most owls are nocturnal: they sleep by day and hunt after dark.'
    detail: Such animals often have large eyes, sharp hearing or a keen sense of smell. Coming out after dark helps them to avoid daytime heat and many hunters.
    distractors: [diurnal, aquatic, dormant]
non-communicable disease:
    means: an illness that cannot be passed from one person to another
    plain: an illness that you cannot catch
    example: Asthma is a non-communicable disease, so you cannot catch it from a friend.
    detail: Heart disease, diabetes and most cancers are examples, and they often last for years. Genes play a part, as do smoking, diet, exercise and polluted air.
    distractors: [communicable disease, infectious disease, viral disease]
nucleotide:
    means: one of the small units that join to make DNA or RNA
    plain: one letter of the body’s code
    example: A cell builds a new strand of DNA by adding one small unit, a nucleotide, at a time.
    detail: Each has three parts, which are a sugar, a phosphate and a base. The sugars and phosphates link into a chain, and the bases spell out the code.
    distractors: [amino acid, fatty acid, chromosome]
nucleus:
    means: the part of a cell that holds the DNA and controls what the cell does
    plain: the control centre of a tiny living part
    example: In a stained onion cell, the dark dot that holds the DNA is the nucleus.
    detail: It keeps the chromosomes inside a double membrane with tiny holes. Copies of genes pass out through these holes to tell the cell which proteins to make.
    distractors: [cytoplasm, vacuole, ribosome]
    variants: [nuclei]
nutrient:
    means: any substance that a living thing takes in to live and grow
    plain: something in food that helps you grow
    example: Calcium is a nutrient in milk that helps build bones.
    detail: Animals get carbohydrates, proteins, fats, vitamins and minerals from what they eat. Plants take minerals such as nitrates from the soil through their roots.
    distractors: [hormone, toxin, antibody]
nutrition:
    means: getting and using the food needed for growth and health
    plain: getting the food your body needs
    example: A breakfast of eggs, bread and fruit gives a child good nutrition.
    detail: Green plants make their own food, while animals must eat and digest theirs. Either way, food supplies energy and the materials for growth and repair.
    distractors: [excretion, reproduction, sensitivity]
nymph:
    means: a young insect that looks like a small adult without wings
    plain: a young insect with no wings yet
    example: A young grasshopper, called a nymph, looks like its parents but cannot yet fly.
    detail: It sheds its skin several times, growing more like the adult each time. Cockroaches, locusts and dragonflies develop this way, with no pupa stage.
    distractors: [pupa, maggot, caterpillar]
    ambiguous: true
obesity:
    means: having so much body fat that it can harm health
    plain: having too much body fat to stay well
    example: Playing outside and having fewer sugary drinks help to prevent obesity, a harmful build-up of body fat.
    detail: It develops when the body stores more energy than it uses over a long time, and genes play a part. It raises the risk of diabetes and heart disease.
    distractors: [anaemia, diabetes, dehydration]
oesophagus:
    means: the tube that carries food from the mouth to the stomach
    plain: the food pipe from your mouth to your tummy
    example: A mouthful of bread takes several seconds to travel down your oesophagus.
    detail: Rings of muscle in its wall squeeze behind the food and push it along. It lies behind the windpipe, which a flap covers whenever you swallow.
    distractors: [trachea, small intestine, larynx]
    variants: [gullet]
offspring:
    means: the young of a living thing
    plain: the babies of an animal or plant
    example: A lamb is the offspring of a ram and a ewe.
    detail: Those with two parents carry a mix of genes from both. Some animals, such as fish, have thousands at once, while elephants usually raise one at a time.
    distractors: [ancestor, sibling, mate]
omnivore:
    means: an animal that eats both plants and animals
    plain: an animal that eats plants and meat
    example: 'A hen is an omnivore: it eats seeds and worms.'
    detail: Eating many kinds of food helps an animal survive when one kind runs short. Humans feed this way and have both cutting teeth and grinding teeth.
    distractors: [herbivore, carnivore, producer]
optic nerve:
    means: the bundle of fibres that carries signals from the eye to the brain
    plain: the link from your eye to your brain
    example: When you look at the Moon, your optic nerve carries the signals to your brain.
    detail: It contains about a million fibres from the retina. The place where it leaves the eye has no light-sensing cells, which creates a small blind spot.
    distractors: [auditory nerve, spinal cord, retina]
organ:
    means: any part of the body in which several tissues work together on one job
    plain: a body part, like the heart or brain
    example: The heart is the organ that pumps blood.
    detail: It is built from several tissues working together, such as muscle, nerve and blood. Plants have them too, including their roots, stems and leaves.
    distractors: [cell, organelle, organism]
    ambiguous: true
organ system:
    means: a group of body parts that work together on one main job
    plain: a team of body parts
    example: Your mouth, stomach and intestines work together as one organ system to digest your food.
    detail: Cells make tissues, tissues make organs, and organs are linked into these larger teams. Each depends on the others, as muscles depend on the blood for oxygen.
    distractors: [tissue, organelle, organism]
organelle:
    means: any small part inside a cell that has its own job
    plain: a very tiny working part inside living things
    example: The chloroplast is an organelle found in the cells of a spinach leaf.
    detail: The nucleus, mitochondria and ribosomes are all examples. Many are wrapped in their own membranes, so different reactions can go on in one cell without mixing.
    distractors: [organ, tissue, organism]
organic farming:
    means: growing food without most factory-made fertilisers and pesticides
    plain: growing food in more natural ways
    example: In organic farming, ladybirds may be used instead of sprays to control greenfly.
    detail: Farmers rely on compost, manure, crop rotation and the natural enemies of pests. This can help soil and wildlife, although harvests are often smaller.
    distractors: [intensive farming, mixed farming, commercial farming]
organism:
    means: any single living thing, of whatever kind or size
    plain: anything that is alive
    example: A huge oak tree is one living organism, and so is a tiny ant.
    detail: Every one is made of one or more cells. They all need energy, grow, respond to their surroundings, remove waste and come from others of their kind.
    distractors: [organ, organelle, population]
osmosis:
    means: water moving through a thin barrier from a weaker solution to a stronger one
    plain: water soaking through a thin skin
    example: A raisin left in water swells up by osmosis.
    detail: The barrier lets water through but holds back dissolved substances such as sugar. Roots take in water this way, and it keeps plant cells firm.
    distractors: [active transport, transpiration, evaporation]
ovary:
    means: the part of a female animal or a flower where egg cells are made
    plain: the part where eggs or seeds start
    example: A hen’s egg cells are made in her ovary.
    detail: In a flower it holds the ovules and later swells into the fruit. Female mammals have two, which release eggs and make hormones such as oestrogen.
    distractors: [uterus, anther, stigma]
ovule:
    means: the small part inside a flower that becomes a seed
    plain: a tiny part that grows into a seed
    example: Each pea in a pod began as a tiny ovule inside the flower.
    detail: It lies inside the ovary and holds the female sex cell. After fertilisation, its outer layers harden into a coat that protects the young plant.
    distractors: [anther, sepal, stigma]
ovum:
    means: the female sex cell of an animal
    plain: a mother’s tiny egg
    example: A lamb begins when a sperm joins an ovum from the ewe.
    detail: It is one of the largest cells, because it carries a store of food. Its nucleus holds half of the chromosomes needed for a new individual.
    distractors: [sperm, zygote, embryo]
    variants: [ova, egg cell]
palisade cell:
    means: a tall unit near a leaf’s upper surface, packed with chloroplasts
    plain: a tiny food maker near a leaf’s top
    example: Under a microscope, each palisade cell near the top of a sliced leaf looks like a tall green pillar.
    detail: These cells stand closely side by side where the light is strongest. They carry out most of the photosynthesis that takes place in a typical leaf.
    distractors: [guard cell, root hair cell, xylem cell]
pancreas:
    means: the organ behind the stomach that makes insulin and digestive juice
    plain: a body part that helps control blood sugar
    example: After you eat a sweet, your pancreas sends insulin into your blood.
    detail: It sends enzymes down a tube to the small intestine to digest starch, protein and fat. It also releases the hormones that keep blood sugar steady.
    distractors: [liver, gall bladder, spleen]
pandemic:
    means: a disease spreading across many countries
    plain: an illness that spreads round the world
    example: COVID-19 was declared a pandemic in 2020, as it spread round the world.
    detail: It often starts with a new germ to which few people are immune. Travel spreads it quickly, so countries need to share information, treatments and vaccines.
    distractors: [quarantine, allergy, symptom]
parasite:
    means: a living thing that lives on or in another and harms it
    plain: a living thing that feeds off another’s body
    example: A flea is a parasite that feeds on a cat’s blood.
    detail: Some, such as ticks and lice, live on the outside of their host. Others, such as tapeworms, live inside and take a share of the host’s food.
    distractors: [host, scavenger, decomposer]
pasteurisation:
    means: heating a food or drink briefly to kill most of its germs
    plain: heating milk to make it safe
    example: The milk in a shop’s fridge has been made safe by pasteurisation, a quick heating to about 72 °C.
    detail: Milk is usually held at about 72 °C for fifteen seconds and then cooled quickly. Some microbes survive, so it must still be kept cold.
    distractors: [fermentation, refrigeration, filtration]
    variants: [pasteurization]
pasture:
    means: land covered with grass for animals to graze
    plain: a grassy field where animals feed
    example: Every morning, Ali leads the sheep out to graze on the grassy pasture.
    detail: It may be natural grassland or sown with chosen grasses and clover. Moving animals from one part to another gives the plants time to grow back.
    distractors: [orchard, paddy, plantation]
pathogen:
    means: any bacterium, virus or other microbe that causes disease
    plain: a germ that makes you ill
    example: The flu virus is a pathogen, because it makes people ill.
    detail: The main kinds are bacteria, viruses, fungi and protists. They make a plant or animal ill by damaging its cells or by releasing poisons.
    distractors: [antibody, phagocyte, decomposer]
peristalsis:
    means: waves of muscle squeezing that push food along the gut
    plain: the squeezing that moves food through you
    example: A grazing horse can swallow with its head down, because muscles squeeze the grass along by peristalsis.
    detail: Rings of muscle tighten behind the food and relax in front of it. It happens without your thinking, all the way from the oesophagus to the rectum.
    distractors: [absorption, ingestion, diffusion]
pest:
    means: an animal that damages crops, stored food or farm animals
    plain: an animal that spoils crops or food
    example: The desert locust is a pest that can strip a field in hours.
    detail: Insects, rats and birds destroy a large share of the world’s harvests. Farmers fight them with traps, sprays, crop rotation and natural enemies.
    distractors: [weed, pollinator, decomposer]
petal:
    means: one of the coloured, leaf-like parts of a flower
    plain: a coloured part of a flower
    example: Noor pressed a red rose petal between the pages of her book.
    detail: Bright colours and scents attract the insects and birds that carry pollen. Flowers pollinated by the wind have tiny, dull ones or none at all.
    distractors: [sepal, stamen, carpel]
phagocyte:
    means: a white blood cell that surrounds and digests germs
    plain: a germ fighter that eats germs
    example: Near a splinter in your thumb, a phagocyte swallows one bacterium after another.
    detail: It changes shape to flow round a germ, then destroys it with enzymes. It attacks many kinds of invader, so it is an early line of defence.
    distractors: [lymphocyte, platelet, red blood cell]
phenotype:
    means: the features of a living thing that can be seen or measured
    plain: what a living thing looks like
    example: Purple flowers and a tall stem, which anyone can see, are part of a pea plant’s phenotype.
    detail: It results from genes and surroundings working together. A plant with genes for tallness may still be short if it grows in poor, dry soil.
    distractors: [genotype, genome, allele]
phloem:
    means: the tubes that carry sugar around a plant
    plain: the food pipes in a plant
    example: Sugar travels from a melon’s leaves to its fruit through the phloem.
    detail: These tubes are made of living cells with sieve-like ends. They can carry sap up or down the plant, to wherever food is being used or stored.
    distractors: [xylem, stomata, epidermis]
photosynthesis:
    means: how plants use light to make sugar and oxygen from water and carbon dioxide
    plain: how plants make food from sunlight
    example: A date palm makes the sugar in its dates by photosynthesis in its leaves.
    detail: Chlorophyll in the leaves captures light energy, which ends up stored in glucose. Almost every food chain depends on this process, and it supplies the oxygen that we breathe.
    distractors: [respiration, transpiration, germination]
phototropism:
    means: a plant growing towards or away from light
    plain: a plant bending to the light
    example: Cress on a windowsill bends towards the light, a response called phototropism.
    detail: The hormone auxin gathers on the shaded side of a shoot and makes cells there lengthen. The shoot bends, so its leaves catch more light.
    distractors: [gravitropism, hydrotropism, photosynthesis]
pigment:
    means: any substance that gives something its colour
    plain: stuff that gives colour
    example: Carrots are orange because of a pigment called carotene.
    detail: It absorbs some colours of light and reflects the rest, which are the ones we see. Chlorophyll colours leaves in this way, and melanin colours skin and hair.
    distractors: [enzyme, hormone, toxin]
pituitary gland:
    means: a pea-sized organ under the brain whose hormones control growth and other organs
    plain: a tiny part under the brain that controls growing
    example: Your pea-sized pituitary gland, just under your brain, releases growth hormone while you sleep.
    detail: Its hormones tell the thyroid, adrenal glands and reproductive organs when to work. It also helps to control how much water the kidneys save.
    distractors: [thyroid gland, adrenal gland, salivary gland]
placenta:
    means: the organ that passes food and oxygen from a mother to her unborn baby
    plain: the part that feeds a baby before birth
    example: Before a lamb is born, it gets its mother’s oxygen through an organ called the placenta.
    detail: It grows on the wall of the womb and joins the baby by the umbilical cord. The two blood supplies flow very close together but do not normally mix.
    distractors: [ovary, cervix, amniotic sac]
plasma:
    means: the pale yellow liquid part of blood
    plain: the watery part of blood
    example: When a tube of blood is spun in a hospital laboratory, the yellow liquid plasma ends up on top.
    detail: It is mostly water and makes up just over half of the blood. It carries blood cells, nutrients, hormones, wastes and heat around the body.
    distractors: [bile, haemoglobin, cytoplasm]
    ambiguous: true
platelet:
    means: a tiny piece of a cell in the blood that helps stop bleeding
    plain: a tiny bit of blood that plugs cuts
    example: When you cut your finger, one tiny platelet in your blood sticks to another until they plug the gap.
    detail: These fragments are made in bone marrow and gather wherever a blood vessel is damaged. They help to form a net of threads that traps blood cells in a clot.
    distractors: [red blood cell, phagocyte, lymphocyte]
plumule:
    means: the part of a seed’s embryo that grows into the shoot
    plain: the baby shoot in a seed
    example: Inside a bean seed, the tiny plumule is ready to grow upwards and become the shoot.
    detail: It grows upwards, away from the pull of gravity, usually after the root has appeared. Once in the light, it turns green and starts making food.
    distractors: [radicle, cotyledon, seed coat]
pollen:
    means: a fine powder that flowers make, which is needed for seeds to form
    plain: the yellow dust in flowers
    example: Sniff a lily closely and you may get orange grains of pollen on your nose.
    detail: Each grain is made in an anther and carries male sex cells. Grains spread by insects are often sticky or spiky, while those spread by wind are light and smooth.
    distractors: [nectar, sap, chlorophyll]
pollination:
    means: pollen moving to the female part of a flower so that seeds can form
    plain: flower dust being moved so seeds can grow
    example: Pollination happens when a bee carries pollen from one apple flower to another.
    detail: Bright, scented flowers attract insects or birds to do the carrying, while grasses rely on the wind. Many fruit crops would fail without visits from bees.
    distractors: [germination, seed dispersal, fertilisation]
polymerase:
    means: an enzyme that builds a new strand of DNA or RNA
    plain: a tiny helper that copies the body’s code
    example: In a PCR test, the enzyme polymerase builds millions of new strands of a germ’s DNA.
    detail: It moves along an existing strand and adds matching nucleotides one by one. The kind that copies DNA can also check its work and correct most mistakes.
    distractors: [helicase, protease, amylase]
poultry:
    means: birds such as hens and ducks that are kept for eggs or meat
    plain: farm birds, like hens and ducks
    example: Khadija’s aunt keeps poultry and sells the eggs at the market.
    detail: Hens raised for eggs are called layers, and those raised for meat are broilers. They need clean water, good feed, dry shelter and protection from disease.
    distractors: [cattle, game birds, songbirds]
predator:
    means: an animal that hunts other animals
    plain: an animal that hunts for its food
    example: An owl is a predator that hunts mice.
    detail: Speed, sharp senses and weapons such as claws help it to catch its food. Its numbers tend to rise and fall a little after those of its prey.
    distractors: [prey, scavenger, herbivore]
    ambiguous: true
prey:
    means: an animal that is hunted by another
    plain: an animal that others hunt
    example: A gazelle is prey for a cheetah.
    detail: Hunted animals often have eyes on the sides of the head to spot danger. Many also protect themselves by running fast, hiding or living in herds.
    distractors: [predator, scavenger, parasite]
producer:
    means: a living thing that makes its own food and starts a food chain
    plain: a plant that makes food that animals then eat
    example: Grass is a producer because it makes food using sunlight.
    detail: Green plants do this job on land, and algae do most of it at sea. They capture the Sun’s energy, which then passes to every animal in the chain.
    distractors: [consumer, decomposer, scavenger]
    ambiguous: true
prokaryote:
    means: a living thing whose cell has no nucleus
    plain: a very simple, very tiny living thing
    example: The bacterium that turns milk into yoghurt is a prokaryote, so its DNA lies loose with no nucleus round it.
    detail: Bacteria and archaea make up this group, and their cells are very small. Their DNA lies loose in the cytoplasm, usually as one loop, and they have no mitochondria.
    distractors: [eukaryote, fungus, amoeba]
protease:
    means: an enzyme that breaks proteins into amino acids
    plain: a body helper that breaks down meat and beans
    example: Pepsin is a protease, an enzyme in your stomach that starts digesting the protein in fish.
    detail: Different kinds are made by the stomach, pancreas and small intestine. They are also added to some washing powders to remove stains such as egg and blood.
    distractors: [amylase, lipase, helicase]
protein:
    means: a substance that living things use to grow, repair themselves and run their cells
    plain: the part of food that builds your body
    example: Eggs, fish and lentils are rich in protein, which your body uses to build and repair muscles.
    detail: Each kind is a chain of amino acids folded into a particular shape. Muscle fibres, hair, antibodies and nearly all enzymes are made of such chains.
    distractors: [starch, fibre, glycogen]
protozoa:
    means: one-celled living things with a nucleus that feed like tiny animals
    plain: very tiny living things that act like animals
    example: A drop of pond water may hold dozens of one-celled protozoa, hunting for food like tiny animals.
    detail: They move using tiny hairs, a whip-like tail or a flowing change of shape. Most are harmless, but some cause diseases such as malaria and sleeping sickness.
    distractors: [bacteria, viruses, fungi]
    variants: [protozoan]
pruning:
    means: cutting unwanted branches off a plant
    plain: trimming a plant to help it grow well
    example: Grandfather is pruning his olive trees, sawing off the dead and crowded branches.
    detail: Removing dead or crowded branches lets in light and air and slows disease. The plant then puts its food into fewer, stronger shoots and larger fruit.
    distractors: [grafting, mulching, threshing]
    ambiguous: true
puberty:
    means: the stage when a child’s body changes and becomes able to reproduce
    plain: the time when a child’s body starts growing up
    example: Ibrahim’s voice became deeper during puberty.
    detail: Hormones set off a growth spurt, new body hair and other changes. It usually begins between the ages of eight and fourteen, and everyone’s timing is different.
    distractors: [infancy, gestation, menopause]
pulse:
    means: the regular throb of an artery each time the heart beats
    plain: the beat you can feel in your wrist
    example: After skipping for a minute, Sara felt her pulse racing.
    detail: Counting it tells you the heart rate, which in resting adults is usually 60 to 100 beats a minute. It rises during exercise because muscles need more oxygen.
    distractors: [reflex, blood pressure, breathing rate]
    variants: [pulse rate]
    ambiguous: true
Punnett square:
    means: a grid that shows the possible gene combinations in two parents’ young
    plain: a chart for guessing what young will be like
    example: The four boxes of a Punnett square show that two Tt pea plants can have TT, Tt or tt seedlings.
    detail: One parent’s alleles go along the top and the other’s go down the side. The boxes give the chance of each result, not the exact numbers born.
    distractors: [quadrat, pedigree chart, karyotype]
pupa:
    means: the resting stage in which a larva changes into an adult insect
    plain: a young insect changing inside a case
    example: Inside its cocoon, a silkworm rests as a pupa while it changes into a moth.
    detail: It does not feed and hardly moves, but inside its body is being rebuilt. Butterflies, flies, bees and beetles all pass through this stage.
    distractors: [nymph, egg, embryo]
    variants: [pupae, chrysalis]
quadrat:
    means: a square frame used to count living things in a small patch of ground
    plain: a square frame for counting plants
    example: The class dropped a quadrat on the school field and counted the daisies inside.
    detail: It is placed at several random spots so that the sample is fair. The average count is then scaled up to estimate the number in the whole area.
    distractors: [transect, pooter, pitfall trap]
quarantine:
    means: keeping those who may carry a disease away from others
    plain: staying apart so an illness cannot spread
    example: A farmer keeps new goats apart in quarantine, in case they bring a disease to her herd.
    detail: A person or animal can carry germs before showing any sign of illness. Waiting apart for a set time shows whether they are infected, without putting others at risk.
    distractors: [vaccination, diagnosis, first aid]
radicle:
    means: the part of a seed’s embryo that grows into the first root
    plain: the baby root in a seed
    example: The white tip poking out of a sprouting mung bean is the radicle, which becomes its first root.
    detail: It is usually the first part to break through the seed coat. It grows downwards whichever way the seed lies, anchoring the plant and taking in water.
    distractors: [plumule, cotyledon, seed coat]
reaction centre:
    means: the place in a chloroplast where light energy sets an electron moving
    plain: the spot where a leaf puts light to work
    example: In a mint leaf, chlorophyll molecules pass light energy to a reaction centre, where it sets an electron moving.
    detail: It holds a special pair of chlorophyll molecules that give up an electron when energised. The electron then passes along a chain of carriers, helping to make ATP.
    distractors: [stroma, starch grain, outer membrane]
receptor:
    means: a cell or molecule that detects one kind of signal
    plain: a tiny body part that notices a change
    example: When sugar touches a taste receptor on your tongue, you sense sweetness.
    detail: Each kind responds to one thing, such as light, pressure or a particular chemical. It then starts a nerve signal or a change inside the cell.
    distractors: [effector, synapse, gland]
recessive:
    means: of a gene’s version, showing its effect only when it comes from both parents
    plain: showing only when both parents pass it on
    example: A pea plant has white flowers only if both parents pass on that allele, because it is recessive.
    detail: One dominant allele is enough to hide its effect. A feature can therefore skip generations, appearing only when two carriers both pass on the hidden version.
    distractors: [dominant, codominant, heterozygous]
rectum:
    means: the last part of the gut, where faeces are stored
    plain: the place where poo waits to come out
    example: You feel that you need the toilet when faeces fill your rectum.
    detail: It lies at the end of the large intestine, just before the anus. Nerves in its wall sense stretching and send a signal to the brain.
    distractors: [bladder, appendix, duodenum]
red blood cell:
    means: a cell that carries oxygen round the body
    plain: a tiny disc that makes blood red
    example: A red blood cell picks up oxygen in your lungs and delivers it to your toes.
    detail: It is a dented disc packed with haemoglobin, and in humans it has no nucleus. Each is made in bone marrow and lasts about four months.
    distractors: [white blood cell, nerve cell, stem cell]
    variants: [erythrocyte]
reflex:
    means: a quick action that your body does without thinking
    plain: a quick move you make without thinking
    example: Pulling your hand off a hot pan before you have time to think is a reflex action.
    detail: The signal takes a short route, often through the spinal cord, without waiting for you to decide. This saves time and protects the body from injury.
    distractors: [stimulus, pulse, voluntary action]
    ambiguous: true
reproduction:
    means: living things making new ones of their own kind
    plain: having babies or making seeds
    example: Through reproduction, hens make more chickens and date palms make more date palms.
    detail: The sexual kind mixes genes from two sex cells, while the asexual kind copies one parent. An individual can live without it, but a species would die out.
    distractors: [respiration, excretion, nutrition]
    ambiguous: true
reptile:
    means: an animal with dry, scaly skin, such as a snake or lizard
    plain: an animal with dry scales, like a snake
    example: The Nile crocodile is a scaly reptile that lays its eggs in sandy riverbanks.
    detail: These animals breathe with lungs, and most lay eggs on land. They rely on their surroundings for warmth, so they often bask in the sun.
    distractors: [amphibian, mammal, mollusc]
respiration:
    means: how cells release energy from food
    plain: how your body gets energy from food
    example: When you run, respiration in your muscles releases energy from glucose.
    detail: It goes on day and night in the cells of both plants and animals. With oxygen, glucose is broken down into carbon dioxide and water.
    distractors: [photosynthesis, transpiration, excretion]
    variants: [cellular respiration]
    ambiguous: true
respiratory system:
    means: the lungs, airways and muscles used for breathing
    plain: the body parts that you breathe with
    example: Smoke from a cooking fire can harm your lungs and the rest of your respiratory system.
    detail: Air passes through the nose, windpipe and bronchi to tiny sacs in the lungs. There oxygen enters the blood, and carbon dioxide leaves it to be breathed out.
    distractors: [circulatory system, digestive system, nervous system]
retina:
    means: the layer at the back of the eye that senses light
    plain: the back of the eye, which picks up light
    example: As you read, a tiny picture of the page forms on the retina at the back of your eye.
    detail: Cells called rods work in dim light, and cells called cones detect colour. They turn light into signals that travel along the optic nerve to the brain.
    distractors: [cornea, iris, lens]
ribosome:
    means: a tiny part of a cell that builds proteins
    plain: a tiny builder inside living things
    example: A ribosome in a hair root builds keratin, the protein that hair is made of.
    detail: It moves along a strand of mRNA and joins amino acids in the order given. Some float in the cytoplasm, while others sit on folded membranes.
    distractors: [vacuole, lysosome, chromosome]
rickets:
    means: a childhood disease of soft, bent bones, caused by lacking vitamin D or calcium
    plain: an illness that makes children’s bones soft
    example: Sunshine, eggs and milk keep a child’s bones hard and straight, preventing rickets.
    detail: The body needs vitamin D to absorb the calcium that hardens bones. Without enough, growing leg bones can bend under the weight of the body.
    distractors: [scurvy, kwashiorkor, anaemia]
RNA:
    means: ribonucleic acid, a molecule that helps cells turn DNA’s instructions into proteins
    plain: a helper that carries out the body’s code
    example: To make the protein in your hair, a cell first copies the DNA instructions into a strand of RNA.
    detail: It usually has a single strand and uses the base uracil in place of thymine. Its messenger, transfer and ribosomal kinds work together to build proteins.
    distractors: [ATP, ADP, NAD]
root hair:
    means: a tiny outgrowth that takes in water from the soil for a plant
    plain: a tiny thread that a plant drinks through
    example: Each strand of white fuzz on a sprouting radish is a root hair that soaks up water.
    detail: Each is a long, thin part of a single cell that pushes between soil grains. Together they give a very large surface for absorbing water and minerals.
    distractors: [root cap, taproot, root nodule]
ruminant:
    means: an animal that brings food back up from its stomach to chew again
    plain: an animal that chews its food twice
    example: A cow is a ruminant, which is why it keeps chewing while it rests.
    detail: Its stomach has four chambers, and microbes in the largest one break down cellulose. This lets cattle, sheep and goats live on grass that people cannot digest.
    distractors: [rodent, scavenger, carnivore]
saliva:
    means: the liquid in the mouth that wets food and starts digesting it
    plain: spit
    example: The smell of biryani can fill your mouth with saliva.
    detail: It makes food slippery enough to swallow and contains an enzyme that breaks down starch. It also rinses the teeth and weakens the acids that cause decay.
    distractors: [bile, lymph, plasma]
saprophyte:
    means: a living thing, such as a mould, that soaks up food from dead matter
    plain: a living thing that feeds on rotting things
    example: The mould on a fallen leaf is a saprophyte, soaking up its food from the dead remains.
    detail: It releases digestive juices onto its food and then absorbs the dissolved nutrients. Many fungi and bacteria feed this way, which makes them important decomposers.
    distractors: [parasite, autotroph, predator]
    variants: [saprotroph]
scavenger:
    means: an animal that eats dead animals it did not kill
    plain: an animal that eats dead animals it finds
    example: A vulture is a scavenger that feeds on what is left of a lion’s kill.
    detail: These animals clear away bodies before they rot and spread disease. Many have keen senses for finding food and strong stomach acid that kills germs.
    distractors: [predator, parasite, herbivore]
    ambiguous: true
scurvy:
    means: a disease with bleeding gums, caused by lacking vitamin C
    plain: an illness from having no fresh fruit or vegetables
    example: Sailors once carried lemons, rich in vitamin C, to prevent scurvy on long voyages.
    detail: The body needs vitamin C to make collagen, which holds skin and blood vessels together. Without it, gums bleed, teeth loosen and wounds heal slowly.
    distractors: [rickets, kwashiorkor, goitre]
seed dispersal:
    means: seeds being carried away from the parent plant
    plain: seeds being spread to new places
    example: The wind carrying a dandelion’s tiny parachutes far from the parent plant is an example of seed dispersal.
    detail: Seeds travel by wind, by water, on or inside animals, or from bursting pods. Landing far away means less competition with the parent for light and water.
    distractors: [seed germination, seed dormancy, seed formation]
seedling:
    means: a very young plant that has just sprouted
    plain: a baby plant
    example: A week after planting a bean, Musa saw a tiny seedling with two leaves.
    detail: It has a small root, a thin stem and its first few leaves. It dries out easily, so farmers often raise it in a shaded nursery bed.
    distractors: [bulb, tuber, spore]
selective breeding:
    means: people choosing which plants or animals to breed, to get useful features
    plain: picking the best plants or animals to be parents
    example: By choosing only their best layers as parents, farmers used selective breeding to produce hens that lay nearly every day.
    detail: The best of each generation are chosen as parents, again and again. Useful features grow stronger, but the breed loses variety and may be more open to disease.
    distractors: [natural selection, genetic engineering, random mating]
    variants: [artificial selection]
self-pollination:
    means: pollen landing on a flower of the same plant that made it
    plain: a flower using its own yellow dust
    example: A pea flower usually makes seeds using its own pollen, by self-pollination.
    detail: It works even when there are no insects or other plants nearby. The young are very like their parent, so there is less variety to cope with change.
    distractors: [cross-pollination, seed dispersal, vegetative propagation]
sense organ:
    means: a body part that detects the surroundings, such as the eye or ear
    plain: a body part for seeing, hearing, smelling or feeling
    example: Your tongue is the sense organ that tells you a lemon is sour.
    detail: The eyes, ears, nose, tongue and skin each hold receptors for particular changes. They send signals along nerves to the brain, which works out their meaning.
    distractors: [digestive organ, reproductive organ, excretory organ]
sepal:
    means: one of the small green flaps that protect a flower bud
    plain: a green flap that covers a bud
    example: As a rosebud opens, each green sepal that protected it folds back.
    detail: Together these flaps form the outer ring of a flower, called the calyx. They stop the bud drying out and often remain on top of the fruit.
    distractors: [petal, stamen, carpel]
sexual reproduction:
    means: making young by joining a male cell and a female cell
    plain: making young from a male and a female
    example: Date palms make seeds by sexual reproduction, which joins cells from a male tree and a female tree.
    detail: Each sex cell carries half of the genes, so the young differ from their parents. This variety helps a species to survive new diseases and changing conditions.
    distractors: [asexual reproduction, binary fission, vegetative propagation]
skeleton:
    means: the frame of bones that supports and protects the body
    plain: all the bones in a body
    example: An adult’s skeleton has 206 bones.
    detail: The skull guards the brain, and the ribs guard the heart and lungs. Bones also give muscles something to pull on, store calcium and make blood cells.
    distractors: [muscle, nervous system, spinal cord]
    variants: [skeletal system]
    ambiguous: true
small intestine:
    means: the long tube where digested food passes into the blood
    plain: the long, thin tube that soaks up your food
    example: The sugar from a banana enters your blood through the wall of a long, coiled tube, the small intestine.
    detail: It is several metres long and finishes digestion using bile and enzymes. Millions of tiny villi line it, giving a huge surface for absorbing nutrients.
    distractors: [large intestine, oesophagus, stomach]
sowing:
    means: putting seeds into the soil to grow
    plain: planting seeds
    example: In November, farmers in Pakistan are busy sowing wheat seed in their fields.
    detail: Seeds can be scattered by hand or placed in rows with a drill. The right depth and spacing give each plant enough light, water and nutrients.
    distractors: [threshing, winnowing, ploughing]
species:
    means: one kind of living thing, whose members can have young that can also breed
    plain: one kind of plant or animal
    example: Lions are one species and tigers are another.
    detail: Each has a two-part scientific name, such as Panthera leo for the lion. About two million have been named, and many more are still undiscovered.
    distractors: [genus, family, kingdom]
sperm:
    means: the male sex cell of an animal
    plain: a father’s tiny part that helps start a baby
    example: A male salmon releases sperm over the eggs that the female lays in the river.
    detail: It has a head that carries the genes and a tail for swimming. Many mitochondria behind the head supply the energy it needs to reach an egg.
    distractors: [ovum, zygote, pollen]
    variants: [sperm cell]
spinal cord:
    means: the thick bundle of nerves that runs down inside the backbone
    plain: the message path down your back
    example: When you wiggle your toes, the order travels down the spinal cord inside your backbone.
    detail: It links the brain with the rest of the body and controls many reflexes itself. It heals very poorly, so the bones around it are vital protection.
    distractors: [optic nerve, cerebellum, umbilical cord]
spore:
    means: a tiny cell released by a fungus, moss or fern to grow a new one
    plain: a speck that grows into a mould or fern
    example: A single spore landing on damp bread can grow into a patch of mould.
    detail: Unlike a seed, it has no young plant inside and very little stored food. Huge numbers are made, and they are light enough to drift on the wind.
    distractors: [seed, pollen grain, ovule]
stamen:
    means: the whole male part of a flower, made of an anther on a stalk
    plain: the flower part that makes yellow dust
    example: Each stamen in a lily is a male part, with a long stalk and a dusty orange anther.
    detail: Its thin stalk, called the filament, holds up the anther where pollen forms. This puts the pollen where insects will brush against it or wind will catch it.
    distractors: [carpel, sepal, stigma]
staple food:
    means: the main thing that people in a region eat every day
    plain: the main food that people eat each day
    example: Rice is the staple food of Indonesia, where most people eat it every day.
    detail: It is usually a cheap, starchy crop that grows well locally and can be stored. It gives plenty of energy, but other foods are needed for protein and vitamins.
    distractors: [fast food, cash crop, balanced diet]
starch:
    means: a substance that plants make from sugar to store energy
    plain: the food that plants store, as in potatoes
    example: A potato plant turns its spare sugar into starch and stores it underground.
    detail: It is made of long chains of glucose and does not dissolve in cold water, so it stores well. Enzymes in the mouth and gut break it back into sugar.
    distractors: [cellulose, glycogen, chlorophyll]
stem cell:
    means: a cell that can develop into other kinds of cell
    plain: a tiny living part that can become other kinds
    example: A stem cell in your bone marrow can develop into any of the living parts of your blood.
    detail: Those in an early embryo can become any kind of body cell, while adult ones have fewer choices. Doctors use them to treat some diseases of the blood.
    distractors: [nerve cell, red blood cell, guard cell]
stigma:
    means: the sticky tip of a flower’s female part, which catches pollen
    plain: the sticky top in the middle of a flower
    example: Pollen from a bee’s back sticks to the stigma at the very tip of a hibiscus flower’s female part.
    detail: Pollen of the right kind sprouts there and grows a tube towards the ovary. In grasses it is feathery, which helps it catch pollen from the wind.
    distractors: [anther, style, ovule]
    ambiguous: true
stimulus:
    means: a change that a living thing senses and reacts to
    plain: something you sense that makes you act
    example: The smell of fresh bread is a stimulus that makes your mouth water.
    detail: Light, sound, heat, touch and chemicals can all be detected by receptors. The action that follows, such as blinking or turning away, is called the response.
    distractors: [response, reflex, effector]
    variants: [stimuli]
    ambiguous: true
stomata:
    means: tiny holes in a leaf that let gases in and out
    plain: tiny air holes in a leaf
    example: On a hot, dry day, a bean plant closes the tiny stomata in its leaves to save water.
    detail: Each hole is opened and closed by a pair of guard cells. Most are on the underside of the leaf, where shade reduces the loss of water.
    distractors: [chloroplasts, root hairs, veins]
    variants: [stoma]
stroma:
    means: the liquid inside a chloroplast, where sugar is made
    plain: the liquid where a leaf builds sugar
    example: In a wheat leaf, sugar is made in the stroma, the liquid that fills each chloroplast.
    detail: It surrounds the stacks of thylakoids and holds the enzymes of the Calvin cycle. It also contains starch grains and the chloroplast’s own DNA.
    distractors: [thylakoid, cytoplasm, cell sap]
substrate:
    means: the substance that an enzyme acts on
    plain: the thing that a body helper works on
    example: When you chew rice, starch is the substrate for the enzyme in your saliva.
    detail: It fits into the enzyme’s active site and is changed into products. Adding more speeds up the reaction until every active site is busy.
    distractors: [product, catalyst, active site]
    ambiguous: true
symbiosis:
    means: two kinds of living thing living closely together, whether or not both gain
    plain: two kinds of life sharing a home
    example: A clownfish and a sea anemone spend their lives close together, in symbiosis.
    detail: In mutualism both partners gain, and in parasitism one gains while the other is harmed. In commensalism one gains and the other is hardly affected.
    distractors: [homeostasis, succession, metamorphosis]
symptom:
    means: a sign of illness that you feel or notice
    plain: a sign that you are ill
    example: A sore throat can be a symptom of a cold.
    detail: Many, such as fever and coughing, are caused by the body fighting back. Different illnesses can feel alike, so doctors may need tests to tell them apart.
    distractors: [diagnosis, treatment, pathogen]
synapse:
    means: the tiny gap where a message passes from one nerve cell to the next
    plain: a tiny gap that the brain’s messages cross
    example: When you step on a thorn, the signal crosses a synapse between two nerve cells in your spinal cord.
    detail: The first nerve cell releases a chemical that drifts across and starts a signal in the next. Learning strengthens some of these links in the brain.
    distractors: [axon, dendrite, effector]
taproot:
    means: one thick main root that grows straight down
    plain: one big root that goes straight down
    example: A carrot is a thick taproot that grows straight down into the soil.
    detail: Smaller side roots branch from it, and it can reach water deep underground. Grasses have fibrous roots instead, with many thin strands of similar size.
    distractors: [fibrous root, aerial root, prop root]
    variants: [tap root]
taxonomy:
    means: the science of naming living things and sorting them into groups
    plain: sorting and naming living things
    example: Experts in taxonomy named the house cat Felis catus and grouped it with the other cats.
    detail: The groups narrow from kingdom through phylum, class, order, family and genus to species. Shared names let scientists in every country know which organism is meant.
    distractors: [ecology, genetics, anatomy]
    ambiguous: true
tendon:
    means: a tough cord that joins a muscle to a bone
    plain: a cord that ties a muscle to a bone
    example: Just above your heel, you can feel the tendon that ties your calf muscle to the bone.
    detail: It hardly stretches, so the pull of the muscle passes straight to the bone. Long ones let muscles in your forearm move your fingers.
    distractors: [ligament, cartilage, nerve]
thorax:
    means: the chest, or the middle section of an insect’s body
    plain: the chest part of a body
    example: All six of an ant’s legs are joined to its middle section, the thorax.
    detail: In insects it is packed with the muscles that work the legs and wings. In people it is enclosed by the ribs and holds the heart and lungs.
    distractors: [abdomen, head, pelvis]
threshing:
    means: beating harvested plants to free the grain from the stalks
    plain: knocking grain off its stalks
    example: After the rice harvest, the whole family helps with threshing, beating the bundles until the grains fall off.
    detail: It can be done with sticks, by animals treading on the crop or by machine. The loose grain is still mixed with chaff, so winnowing comes next.
    distractors: [winnowing, sowing, pruning]
thylakoid:
    means: a flat bag inside a chloroplast, where light is captured
    plain: a tiny light catcher inside a leaf
    example: Inside a fig leaf’s chloroplasts, each flat thylakoid catches sunlight.
    detail: These discs are piled in stacks called grana. Their membranes use light to split water, releasing oxygen and making the ATP needed to build sugar.
    distractors: [stroma, vacuole, ribosome]
thyroid:
    means: a gland in the neck that controls how fast the body uses energy
    plain: a neck part that sets your body’s speed
    example: Iodised salt gives the thyroid gland in your neck the iodine that it needs.
    detail: It makes the hormone thyroxine, which affects growth, heart rate and body warmth. Without enough iodine it can swell into a lump called a goitre.
    distractors: [pancreas, adrenal gland, salivary gland]
    variants: [thyroid gland]
tillage:
    means: digging or turning over land to get it ready for crops
    plain: turning the soil before planting
    example: Before the rains, the farmer finishes the tillage, turning over his soil with two oxen and a plough.
    detail: Loosening the soil buries weeds and lets in air, water and roots. Too much of it leaves the ground bare and easily blown or washed away.
    distractors: [irrigation, threshing, sowing]
    variants: [tilling, ploughing]
tissue:
    means: a group of similar cells that work together
    plain: body stuff of one kind, like muscle
    example: In your heart, millions of similar cells form the muscle tissue that squeezes day and night.
    detail: Animals have muscle, nerve, lining and connective kinds, while plants have kinds such as xylem and phloem. Several kinds together make up an organ.
    distractors: [organelle, organism, molecule]
    ambiguous: true
tooth decay:
    means: damage to teeth from acid that mouth bacteria make
    plain: holes forming in your teeth
    example: Sucking sweets all day feeds the bacteria whose acid causes tooth decay, leaving holes that a dentist must fill.
    detail: Bacteria in sticky plaque turn sugar into acid, which eats through the enamel. Brushing twice a day with fluoride toothpaste and eating less sugar help prevent it.
    distractors: [gum disease, tooth grinding, tooth eruption]
    variants: [dental caries]
toxin:
    means: a poison made by a living thing
    plain: a poison from a germ, plant or animal
    example: Cholera bacteria release a toxin that poisons the gut.
    detail: Many bacteria cause illness by releasing these substances, and some plants and animals use them for defence. The body can make antitoxins that stick to them and make them harmless.
    distractors: [vitamin, antibody, nutrient]
trachea:
    means: the single tube that carries air from the throat down into the chest
    plain: the air pipe in your neck
    example: At the front of your neck, you can feel the ridged trachea that takes air down to your chest.
    detail: Rings of cartilage hold it open, and it divides into two bronchi. Its lining makes mucus to trap dust, which tiny hairs sweep up to the throat.
    distractors: [oesophagus, bronchiole, aorta]
    variants: [windpipe]
transcription:
    means: copying a gene’s instructions from DNA into RNA
    plain: copying out one part of the body’s code
    example: A pancreas cell begins making insulin with transcription, which copies the insulin gene into RNA.
    detail: The enzyme RNA polymerase opens part of the DNA and builds a matching strand. In plants and animals this happens in the nucleus, before the copy travels to a ribosome.
    distractors: [translation, replication, mutation]
    ambiguous: true
transpiration:
    means: the loss of water vapour from a plant’s leaves
    plain: water going from leaves into the air
    example: Drops form inside a bag tied round a leafy branch because of transpiration.
    detail: As water escapes through the stomata, more is pulled up from the roots, bringing minerals with it. It is fastest in hot, dry, bright and windy weather.
    distractors: [respiration, translocation, germination]
transplanting:
    means: moving young plants from a nursery to the place where they will grow
    plain: moving young plants to a new place
    example: Amal is transplanting her tomato seedlings, moving them from their tray to the vegetable bed.
    detail: It lets a farmer choose the strongest plants and space them evenly. Keeping soil round the roots and watering straight away help them to recover.
    distractors: [grafting, sowing, pruning]
    ambiguous: true
tRNA:
    means: transfer ribonucleic acid, a molecule that brings amino acids to be joined into a protein
    plain: a tiny carrier of the body’s building blocks
    example: As your body builds muscle protein, each tRNA delivers one amino acid.
    detail: One end holds an amino acid, and the other has three letters called an anticodon. These match a codon on the mRNA, so each amino acid arrives in order.
    distractors: [mRNA, rRNA, DNA]
    variants: [transfer RNA]
trophic level:
    means: a step in a food chain
    plain: one step in a list of who eats what
    example: A grasshopper eating grass is at the second trophic level of its food chain.
    detail: Producers come first, followed by plant eaters and then meat eaters. Only about a tenth of the energy passes up each step, so food chains are short.
    distractors: [habitat, carrying capacity, life stage]
tropism:
    means: a plant growing in a direction set by something it senses
    plain: a plant turning as it grows
    example: Roots growing towards a leaking water pipe show a tropism.
    detail: Plants respond in this way to light, gravity, water and touch. Growth towards the stimulus is called positive, and growth away from it is called negative.
    distractors: [transpiration, germination, dormancy]
tuber:
    means: a swollen underground stem or root that stores food
    plain: a fat plant part that grows under the ground
    example: A potato is a tuber, swollen with the food that the plant has stored underground.
    detail: Its starch keeps the plant alive through a cold or dry season. Yams, cassava and sweet potatoes are grown for these stores and feed millions of people.
    distractors: [seed pod, tendril, spore]
tuberculosis:
    means: a bacterial disease that mainly attacks the lungs and causes a long-lasting cough
    plain: a lung illness with a long, bad cough
    example: After Uncle Jamal had coughed for two months, doctors found the bacteria that cause tuberculosis in his lungs.
    detail: It spreads through the air when an ill person coughs, especially in crowded rooms. Antibiotics can cure it, but they must be taken for several months.
    distractors: [typhoid, cholera, asthma]
typhoid:
    means: a bacterial disease with a long, high fever, caught from dirty food or water
    plain: a bad fever from dirty food or water
    example: After drinking dirty well water, Nabil had a high fever for weeks, and tests showed that it was typhoid.
    detail: The bacteria pass from the gut into the blood, causing headache, weakness and stomach pain. Some people carry them without feeling ill, and a vaccine gives protection.
    distractors: [malaria, tuberculosis, measles]
    variants: [typhoid fever]
umbilical cord:
    means: the tube that links an unborn baby to the placenta
    plain: the tube joining a baby to its mother
    example: Your belly button marks where your umbilical cord was attached.
    detail: Its blood vessels bring the baby oxygen and food and take wastes away. It has no nerves that feel pain, so cutting it after birth does not hurt.
    distractors: [spinal cord, oviduct, birth canal]
unicellular:
    means: made of one cell
    plain: made of just one tiny living part
    example: 'An amoeba is unicellular: its whole body is a single cell.'
    detail: A single cell has to feed, remove waste and reproduce all by itself. Bacteria, yeasts and many algae live this way, and most need a microscope to be seen.
    distractors: [multicellular, haploid, aquatic]
    variants: [single-celled]
urea:
    means: a nitrogen-rich waste that the liver makes from spare amino acids
    plain: a waste that leaves your body in wee
    example: After a meal with lots of meat, your liver turns the spare amino acids into a waste called urea.
    detail: The blood carries it to the kidneys, which pass it out in urine. Factories also make it as a fertiliser, because it is rich in nitrogen.
    distractors: [glycogen, lactic acid, glucose]
urine:
    means: the yellow liquid that the kidneys make from waste and spare water
    plain: wee
    example: Your urine turns darker when you have not drunk enough water.
    detail: It is mostly water, with urea and salts dissolved in it. The body makes less on hot days, when more water is lost as sweat.
    distractors: [bile, sweat, plasma]
uterus:
    means: the organ in which a baby grows before birth
    plain: the place where a baby grows inside its mother
    example: A calf grows in its mother’s uterus for about nine months.
    detail: Its soft lining receives the embryo, and its wall stretches as the baby grows. At birth, strong muscles in that wall push the baby out.
    distractors: [ovary, bladder, oviduct]
    variants: [womb]
vaccination:
    means: giving someone a dose that trains the body to fight a disease
    plain: getting a jab to stop an illness
    example: The vaccination of millions of people trained their bodies to fight smallpox and wiped the disease out.
    detail: It is usually given by injection or as drops in the mouth. When most people are protected, a germ cannot spread easily, which also shields newborn babies.
    distractors: [quarantine, diagnosis, pasteurisation]
    variants: [immunisation, immunization]
vaccine:
    means: a medicine that trains the body to fight a germ
    plain: a medicine that helps protect you from an illness
    example: Two drops of polio vaccine help prepare a baby’s body to fight the virus before ever meeting it.
    detail: It shows the body a weakened germ, a dead one or a harmless part of one. The immune system then makes memory cells that act quickly against the real thing.
    distractors: [antibiotic, antiseptic, painkiller]
vacuole:
    means: a space in a cell that stores liquid
    plain: a tiny bag of juice inside a plant
    example: The juice of a watermelon is stored in the large vacuole of each cell.
    detail: In plants it is filled with cell sap and presses outwards, keeping the cell firm. When it loses water, the cell goes soft and the plant wilts.
    distractors: [nucleus, ribosome, chloroplast]
valve:
    means: a flap that lets blood flow in one direction only
    plain: a one-way door for blood
    example: Through a stethoscope, a doctor can hear each heart valve snap shut.
    detail: Blood moving forwards pushes it open, and blood slipping backwards pushes it closed. The heart has four, and there are many more in the veins of the legs.
    distractors: [ventricle, atrium, capillary]
    ambiguous: true
variation:
    means: the differences between members of the same species
    plain: ways that living things of one kind differ
    example: The different heights of the children in your class show variation.
    detail: Some differences come from genes, some from surroundings and many from both. Height varies smoothly across a range, while blood group falls into separate types.
    distractors: [adaptation, heredity, competition]
    ambiguous: true
vegetative propagation:
    means: growing a new plant from a stem, root or leaf instead of a seed
    plain: growing a new plant from a piece of one
    example: Growing a whole new mint plant from a cut stem is an example of vegetative propagation.
    detail: Plants do it naturally with runners, bulbs and tubers, and growers use cuttings. The new plants mature quickly and have exactly the same genes as the parent.
    distractors: [seed dispersal, cross-pollination, germination]
    variants: [vegetative reproduction]
vein:
    means: a tube that carries blood back to the heart, or liquid through a leaf
    plain: a tube taking blood back to the heart
    example: A nurse takes a blood sample from a vein in your arm.
    detail: Blood in these vessels is at low pressure, so their walls are thinner than those of arteries. Many have valves that stop the blood from flowing backwards.
    distractors: [artery, nerve, bronchiole]
    ambiguous: true
ventricle:
    means: a lower chamber of the heart, which pumps blood out
    plain: a bottom room of the heart
    example: The left ventricle, at the bottom of your heart, pumps blood all the way to your toes.
    detail: The right one sends blood to the lungs, and the left one sends it round the body. The left has a thicker wall because it must push harder.
    distractors: [atrium, aorta, valve]
vertebra:
    means: one of the small bones that make up the backbone
    plain: one of the bones down your back
    example: Each bump that you feel down the middle of your back is part of a vertebra.
    detail: These bones are stacked with pads of cartilage between them, so the back can bend. A hole through each forms a tunnel that protects the spinal cord.
    distractors: [rib, femur, sternum]
    variants: [vertebrae]
vertebrate:
    means: any animal with a backbone
    plain: an animal with bones down its back
    example: A sardine is a vertebrate, as you can see from the backbone left on your plate.
    detail: The five main groups are fish, amphibians, reptiles, birds and mammals. All have a skeleton inside the body and a skull that protects the brain.
    distractors: [invertebrate, arthropod, mollusc]
villi:
    means: tiny finger-like bumps that line the small intestine and absorb food
    plain: tiny bumps inside you that soak up food
    example: The goodness from your lentil soup passes into your blood through millions of finger-shaped villi in your gut.
    detail: There are millions of them, which greatly increases the surface of the gut. Each has a wall one cell thick and its own network of capillaries.
    distractors: [alveoli, cilia, nephrons]
    variants: [villus]
virus:
    means: a tiny germ that can only multiply inside living cells
    plain: the kind of tiny germ that gives you colds
    example: A cold is caused by a virus that multiplies inside the cells of your nose.
    detail: It is just a set of genes in a protein coat, and it makes a cell produce copies of it. Antibiotics cannot harm it, but vaccines can prevent many kinds.
    distractors: [bacterium, fungus, amoeba]
vitamin:
    means: a substance, named by a letter, that the body needs in small amounts to stay healthy
    plain: something in food that keeps you well
    example: Oranges contain vitamin C, which keeps your skin and gums healthy.
    detail: 'Each has its own job: A helps sight, C keeps skin and gums healthy, and D strengthens bones. Going without one for long causes a deficiency disease.'
    distractors: [mineral, protein, carbohydrate]
warm-blooded:
    means: keeping a steady body temperature by making heat inside
    plain: able to keep its own body warm
    example: A penguin is warm-blooded, so its body stays at about 38 °C even on the ice.
    detail: Birds and mammals release heat from their food and hold it in with feathers, fur or fat. They can be active in cold weather but must eat a lot.
    distractors: [cold-blooded, nocturnal, aquatic]
weed:
    means: a plant growing where it is not wanted
    plain: a plant that you do not want
    example: Samir pulled up a weed that was crowding his carrot seedlings.
    detail: Such plants compete with crops for light, water and nutrients, and may shelter pests. Farmers control them by hoeing, mulching or spraying, ideally before they make seeds.
    distractors: [crop, seedling, legume]
    ambiguous: true
white blood cell:
    means: any of the colourless cells in blood that fight germs
    plain: a tiny germ fighter in your blood
    example: A white blood cell can swallow the bacteria that get into a scratch.
    detail: Phagocytes surround germs and digest them, while some lymphocytes make antibodies. They are made in bone marrow, and their numbers often rise during an infection.
    distractors: [red blood cell, platelet, nerve cell]
    variants: [leucocyte, leukocyte]
winnowing:
    means: using moving air to separate grain from its light husks
    plain: letting wind blow the dry bits off grain
    example: When winnowing, a farmer tosses wheat into the breeze so that the husks blow away.
    detail: The heavy grain falls almost straight down, while the light chaff is blown aside. It is done after threshing and before the grain is stored or milled.
    distractors: [threshing, sowing, mulching]
xylem:
    means: the tubes that carry water up a plant
    plain: the water pipes in a plant
    example: Stand celery in red water and the colour climbs up the stalk through its xylem.
    detail: These hollow tubes are made of dead cells strengthened with lignin. They carry water and minerals upwards from the roots, and they form the wood of trees.
    distractors: [phloem, stomata, epidermis]
yeast:
    means: a one-celled fungus that feeds on sugar and is used in baking
    plain: the tiny living thing that makes bread rise
    example: Mother adds yeast to the dough and leaves it in a warm place to rise.
    detail: It gives off carbon dioxide, which forms bubbles in the dough. It multiplies by budding, works fastest when warm and is killed by the heat of the oven.
    distractors: [amoeba, mildew, mushroom]
zygote:
    means: the single cell formed when an egg is fertilised
    plain: the very first speck of a new life
    example: Every chick begins as a zygote, one fertilised cell on the surface of a yolk.
    detail: It holds a full set of chromosomes, half from each parent. It divides by mitosis into two cells, then four, and goes on to form an embryo.
    distractors: [gamete, ovum, foetus]

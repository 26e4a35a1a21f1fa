absolute advantage:
    means: being able to make more of something than others with the same resources
    plain: making more than others with the same things
    example: With the same oven, Sara bakes 10 loaves an hour and Ali bakes 6, so Sara has the absolute advantage.
    detail: It can come from greater skill, better tools or a more suitable climate. Even someone who is best at everything can still gain by trading, because their time is limited.
    distractors: [comparative advantage, first-mover advantage, opportunity cost]
asset:
    means: something valuable that a person or business owns
    plain: a thing you own that is worth money
    example: The car that a taxi driver owns is often his most valuable asset.
    detail: Some can be touched, such as land and machines, and others cannot, such as a brand name. They may earn money for their owner or be sold when cash is needed.
    distractors: [liability, expense, debt]
    ambiguous: true
balance of trade:
    means: the value of a country’s exports minus the value of its imports
    plain: what a country sells abroad minus what it buys
    example: Selling £8 billion of goods abroad and buying £6 billion gives a balance of trade of £2 billion.
    detail: A positive figure is called a surplus and a negative one a deficit. A deficit is not always bad, since a country may be buying machines that will help it grow.
    distractors: [terms of trade, exchange rate, budget deficit]
    variants: [trade balance]
barter:
    means: swapping goods without using money
    plain: swapping one thing for another
    example: Trading six eggs for a loaf, with no coins changing hands, is barter.
    detail: It works only when each person wants what the other has, at the same time. Money solves that problem, because everyone is willing to accept it.
    distractors: [credit, auction, investment]
break-even point:
    means: the level of sales at which a business makes neither a profit nor a loss
    plain: when sales just cover what you spent
    example: If your juice stall costs £10 in all and each cup sells for £1, ten cups is the break-even point.
    detail: It is found by dividing fixed costs by what each sale leaves after variable costs. Knowing it helps an owner to judge whether an idea is worth trying.
    distractors: [profit margin, equilibrium price, shutdown point]
budget:
    means: a plan for how to spend and save money
    plain: a plan for using your money
    example: A budget for £10 might be £5 for lunch, £3 to save and £2 for charity.
    detail: It lists the money expected to come in and sets it against what will go out. Families, firms and governments all use one to put needs before wants.
    distractors: [receipt, invoice, loan]
    ambiguous: true
capital:
    means: the tools, buildings and money used to run a business
    plain: the tools and money a business works with
    example: A baker’s capital includes her ovens, her mixers and her delivery van.
    detail: Unlike land, it has to be made by people, who must save in order to pay for it. Workers with more and better equipment can produce more each hour.
    distractors: [labour, revenue, enterprise]
    ambiguous: true
capitalism:
    means: a system in which businesses are privately owned and run for profit
    plain: a way where people own businesses to make money
    example: Under capitalism, a family can open a shoe factory and keep what it earns.
    detail: Owners compete for customers, which encourages new ideas and lower costs. It can also produce wide gaps between rich and poor, so governments usually add rules and taxes.
    distractors: [socialism, communism, feudalism]
cartel:
    means: a group of sellers who agree to keep prices high
    plain: sellers who team up to keep prices high
    example: The town’s three flour mills formed a cartel, agreeing that all of them would double their prices.
    detail: Members limit what they sell so that buyers have no cheaper choice. Such deals between firms are illegal in many countries, and often collapse because each member gains by cheating.
    distractors: [trade union, franchise, charity]
central bank:
    means: the body that issues a country’s money and watches over its lenders
    plain: the place in charge of a country’s money
    example: Malaysia’s central bank issues the ringgit notes that people use in shops.
    detail: It serves the government and other banks rather than ordinary customers. Its main tasks are to keep prices steady and to stop the financial system from breaking down.
    distractors: [commercial bank, investment bank, World Bank]
collusion:
    means: rivals secretly working together to cheat others
    plain: making a secret deal to cheat others
    example: Two rival builders who secretly agree to overcharge the town are guilty of collusion.
    detail: It is easiest when there are only a few sellers who can watch one another. Customers believe that they are seeing real competition, but end up paying more.
    distractors: [competition, specialisation, privatisation]
command economy:
    means: a system in which the government decides what is made and its price
    plain: a way where rulers decide what gets made
    example: In the Soviet command economy, officials told factories how many shoes to make.
    detail: Planners can pour resources into big goals quickly. Without freely changing prices, though, they struggle to learn what people want, so queues and unwanted goods are common.
    distractors: [market economy, mixed economy, traditional economy]
    variants: [planned economy]
common resource:
    means: something that anyone can use but that can be used up
    plain: something shared by all that can run out
    example: 'A lake’s fish are a common resource: anyone may catch them, but each catch leaves fewer for others.'
    detail: It is hard to keep anyone out, yet whatever one person takes is gone for the rest. Communities often protect such things by agreeing on turns and limits.
    distractors: [public good, private good, club good]
    variants: [common-pool resource]
comparative advantage:
    means: being able to make something while giving up less than others would
    plain: giving up less than others to make something
    example: If a rug costs Ali two baskets’ worth of time and Sara five, Ali has the comparative advantage in rugs.
    detail: What counts is what each producer must sacrifice, not who is fastest. If each concentrates on what costs them least and then trades, both can end up with more.
    distractors: [absolute advantage, first-mover advantage, economies of scale]
competition:
    means: sellers trying to win the same customers
    plain: shops each trying to get you to buy
    example: Two fruit stalls wanted the same shoppers, and the competition between them brought down the price of bananas.
    detail: It pushes firms to lower prices, improve quality and try new ideas. It is strongest when there are many sellers and buyers can easily compare and switch.
    distractors: [collusion, monopoly, specialisation]
    ambiguous: true
complementary good:
    means: a product that is bought to be used together with another
    plain: a thing you buy to go with another
    example: Ink is a complementary good for printers, since people who buy one need the other.
    detail: When one of the pair becomes dearer, people buy less of both. Some firms sell the first item cheaply and earn their profit from the refills.
    distractors: [substitute good, public good, inferior good]
consumer:
    means: a person who buys or uses goods and services
    plain: someone who buys and uses things
    example: The baker makes the loaf, and you are the consumer who buys and eats it.
    detail: By choosing what to buy, shoppers signal to businesses what to make. Many countries have laws that protect them from unsafe products and false advertising.
    distractors: [producer, retailer, supplier]
    ambiguous: true
cost of living:
    means: the amount of money needed for everyday things such as food and housing
    plain: how much money daily life takes
    example: Dearer rent, food and bus fares make the cost of living higher in London than in a small town.
    detail: It is tracked by pricing the same basket of ordinary goods and services each month. If it climbs faster than pay, families can afford less than before.
    distractors: [standard of living, cost of production, opportunity cost]
credit:
    means: an arrangement to get something now and pay for it later
    plain: getting a thing now and paying later
    example: The grocer let Mrs Rahman take rice on credit and pay at the end of the month.
    detail: It depends on trust that the buyer will pay, so lenders check people’s past records. Fees or interest can make the final amount much more than the original price.
    distractors: [barter, insurance, discount]
    ambiguous: true
currency:
    means: the money used in a country
    plain: the kind of money a country uses
    example: The currency of Japan is the yen.
    detail: Notes and coins have value because people trust that others will accept them. Most countries issue their own, but some share one, such as the euro.
    distractors: [capital, revenue, budget]
    ambiguous: true
debt:
    means: the amount of money that someone still owes
    plain: money that you still owe
    example: Hamid borrowed £5 from his sister and has paid back £3, so his debt is now £2.
    detail: Borrowing lets people use money now, but leaves them less to spend later. When interest is added, the amount owed can grow faster than they can repay it.
    distractors: [profit, income, savings]
deficit:
    means: the amount by which something falls short, especially money
    plain: the gap when you spend more than you get
    example: A club that collects £80 but needs £100 is £20 short, so its budget shows a deficit.
    detail: The gap has to be filled from savings or by borrowing. A government that runs one year after year builds up a growing national debt.
    distractors: [surplus, dividend, profit]
    ambiguous: true
deflation:
    means: a general fall in prices
    plain: most prices going down
    example: During Japan’s deflation in the early 2000s, prices across the shops dropped a little each year.
    detail: Cheaper goods sound welcome, but people may delay buying while they wait for lower prices. Firms then earn less and cut jobs, and debts become harder to repay.
    distractors: [inflation, recession, stagflation]
    ambiguous: true
demand:
    means: how much of something people are willing and able to buy
    plain: how much people want to buy
    example: When it rains, more people want to buy umbrellas, so demand rises.
    detail: People usually buy more of something when its price falls, and less when it rises. Incomes, tastes and the prices of other goods also change how much they want.
    distractors: [supply, output, revenue]
    ambiguous: true
demand curve:
    means: a line on a graph showing how much buyers want at each price
    plain: a line showing how much people would buy
    example: Our demand curve shows that pupils would buy 40 ice lollies at 50p but only 10 at £1.
    detail: It usually slopes downwards, because people buy more when things are cheaper. A price change moves you along the line, while a change in incomes or tastes shifts the whole line.
    distractors: [supply curve, cost curve, production possibilities curve]
depreciation:
    means: a fall in the value of a machine or a currency over time
    plain: a thing losing its worth over time
    example: Because of depreciation, a van bought for £10,000 sells for £6,000 three years later.
    detail: Equipment loses value as it wears out or becomes outdated, and firms count this as a cost. For a currency, the word means that it buys less foreign money.
    distractors: [appreciation, deflation, recession]
diminishing returns:
    means: getting less extra from each added bit of effort
    plain: each extra bit of work helping less
    example: A second cook helps a lot in a tiny kitchen, but a fifth adds little because of diminishing returns.
    detail: It happens when one input keeps growing while another, such as space, stays fixed. The total may still rise, but by a smaller step each time.
    distractors: [increasing returns, constant returns, economies of scale]
dividend:
    means: a share of a company’s profit paid to its owners
    plain: money a company pays to its owners
    example: The company shared out its profit, and Aunt Samira received a dividend of 20p for each share she owns.
    detail: The company’s directors decide how much profit to hand out and how much to keep for growth. In a bad year, owners may receive nothing.
    distractors: [wage, subsidy, interest]
    ambiguous: true
division of labour:
    means: splitting work so that each person does one part
    plain: sharing out a job in small parts
    example: One person cutting, one sewing and one packing is a division of labour.
    detail: Workers get quicker with practice and lose no time switching tasks. Output rises, but repeating one step can be dull, and one absence can hold up everybody.
    distractors: [mobility of labour, supply of labour, economies of scale]
dominant strategy:
    means: a choice that is best for you whatever the others choose
    plain: your best move, no matter what others do
    example: If advertising earns a shop more whether or not its rival advertises, it is a dominant strategy.
    detail: To find one, compare your options against each move the other player could make. Many games have none, because the best reply depends on what the other side does.
    distractors: [dominated strategy, mixed strategy, tit-for-tat strategy]
economic growth:
    means: a rise in how much a country produces
    plain: a country making more than it did before
    example: New factories brought economic growth to Bangladesh, which produced more each year than the year before.
    detail: It comes from more workers, better skills, more machines and new ideas. It can lift people out of poverty, though the gains may be uneven and nature may suffer.
    distractors: [economic recession, inflation, population growth]
economics:
    means: the study of how people make, share and use things when there is not enough
    plain: the study of making, buying and sharing things
    example: In economics lessons, we study why mangoes cost more when there are too few to go round.
    detail: One branch looks at the choices of single households and firms. The other looks at whole countries, asking about jobs, prices and why some grow richer than others.
    distractors: [accounting, politics, sociology]
economies of scale:
    means: savings on each item that come from making many
    plain: lower costs from making lots at once
    example: Thanks to economies of scale, a huge bakery makes each loaf more cheaply than a small one.
    detail: Large firms buy materials in bulk and spread the cost of machines over more products. Beyond a certain size, a firm may become hard to manage and costs rise again.
    distractors: [diseconomies of scale, diminishing returns, fixed costs]
economy:
    means: all the making, buying and selling in a place
    plain: all the work and trade in a place
    example: Every fish sold and every hotel room booked is part of the economy of the Maldives.
    detail: Households, businesses and government are linked, because one person’s spending is another’s income. Trouble in one large industry can therefore spread to many others.
    distractors: [currency, budget, government]
elasticity:
    means: how strongly buying or selling changes when price or income changes
    plain: how much buying changes when prices change
    example: Salt has low elasticity of demand, since people buy about the same amount when its price rises.
    detail: It is found by dividing the percentage change in quantity by the percentage change in price or income. Buyers react most when it is easy to switch to something else.
    distractors: [utility, productivity, scarcity]
    ambiguous: true
entrepreneur:
    means: a person who starts a business and takes its risks
    plain: someone who starts a new business
    example: A woman who risks her savings to open her own bicycle repair shop is an entrepreneur.
    detail: Such a person spots a need and brings together money, workers and materials to meet it. Success brings profit and creates jobs, but many new firms fail.
    distractors: [employee, consumer, creditor]
equilibrium price:
    means: the price at which buyers want exactly as much as sellers offer
    plain: the price where buying and selling match
    example: If at £2 shoppers want 50 melons and farmers bring 50, then £2 is the equilibrium price.
    detail: Above it, goods go unsold and sellers cut what they charge, while below it, shortages push charges up. On a graph, it is where the supply and demand curves cross.
    distractors: [maximum price, minimum price, cost price]
exchange rate:
    means: how much of one country’s money you get for another’s
    plain: what one country’s money is worth in another’s
    example: Before Umrah, Father checked the exchange rate to see how many riyals his pounds would buy.
    detail: Some change daily with buying and selling, while others are fixed by governments. When a currency weakens, imports cost more at home and exports become cheaper abroad.
    distractors: [interest rate, inflation rate, tax rate]
export:
    means: something sold to another country
    plain: a thing sold to another country
    example: Oil is Saudi Arabia’s main export, shipped to buyers all over the world.
    detail: Selling abroad brings in foreign money and lets firms reach many more customers. Services count too, such as writing software for a company overseas.
    distractors: [import, tariff, quota]
    ambiguous: true
externality:
    means: a cost or benefit that falls on people who had no part in the deal
    plain: a side effect on people outside a deal
    example: Factory smoke is an externality when it harms neighbours who neither make nor buy the factory’s goods.
    detail: It can be harmful, like noise, or helpful, like a beekeeper’s bees pollinating nearby orchards. Prices leave these effects out, so governments may respond with taxes, rules or subsidies.
    distractors: [opportunity cost, incentive, subsidy]
factors of production:
    means: the land, work, tools and business skill used to make things
    plain: the things needed to make anything
    example: A farm’s factors of production are its fields, its workers, its tractor and the farmer’s planning.
    detail: Economists call the four land, labour, capital and enterprise. All are limited, so using them for one product means that they cannot be used for another.
    distractors: [costs of production, methods of production, sectors of the economy]
fair trade:
    means: buying and selling that aims to give farmers and workers a decent reward
    plain: buying in a way that pays growers well
    example: Through fair trade, cocoa growers in Ghana are promised a decent price for their beans.
    detail: Buyers promise a minimum price and add an extra sum for community projects. In return, producers agree to rules on safe work and care for the environment.
    distractors: [free trade, balance of trade, barter]
    variants: [fairtrade]
fiscal policy:
    means: how a government uses taxes and spending to steer the economy
    plain: a government’s plan for taxes and spending
    example: Cutting taxes and building railways to create jobs is fiscal policy.
    detail: In a slump, a government can spend more or tax less to encourage buying. When prices are rising too fast, it can do the opposite.
    distractors: [monetary policy, trade policy, foreign policy]
fixed cost:
    means: an expense that stays the same however much is made
    plain: a bill that making more does not change
    example: A bakery’s rent is a fixed cost, no different whether it bakes ten loaves or a thousand.
    detail: It must be paid even when nothing is sold. The more items a business makes, the smaller the share of it that each item has to cover.
    distractors: [variable cost, marginal cost, opportunity cost]
free rider:
    means: someone who enjoys a benefit without helping to pay for it
    plain: someone who gains without doing their share
    example: A neighbour who uses the village’s new well but refuses to give anything towards it is a free rider.
    detail: The problem arises when it is hard to shut out those who do not pay. If too many people act this way, the useful thing may never be provided.
    distractors: [free trader, shareholder, taxpayer]
free trade:
    means: buying and selling between countries without special taxes or limits
    plain: countries buying from each other with no extra tax
    example: Thanks to free trade, Spanish oranges enter France with no tariff.
    detail: Shoppers get more choice and lower prices, and exporters gain customers. Local firms that cannot match foreign rivals may close, so some workers lose out.
    distractors: [fair trade, balance of trade, protectionism]
game theory:
    means: the study of choices when the result depends on what others choose too
    plain: the study of choosing when others choose too
    example: Using game theory, a shop works out its best price by thinking about what its rival will do.
    detail: It describes a situation by listing the players, their options and what each would gain. The method is used to study business, politics, animal behaviour and computer programs.
    distractors: [trade theory, probability theory, growth theory]
globalisation:
    means: countries becoming more linked by trade, travel and ideas
    plain: the world becoming more joined up
    example: A phone designed in one country, built in another and sold everywhere shows globalisation.
    detail: Container ships, air travel and the internet have made distance matter less. Goods and ideas spread faster, but so do economic troubles, and jobs can move between countries.
    distractors: [privatisation, urbanisation, nationalisation]
goods:
    means: things that are made to be bought and sold
    plain: things you can buy and touch
    example: Rice, sandals and pencils are goods that you can find at the market.
    detail: Some, such as food, are used up quickly, while others, such as fridges, last for years. They differ from services because they can be stored and passed on.
    distractors: [services, wages, shares]
    ambiguous: true
gross domestic product:
    means: the value of all that a country produces in a year
    plain: the worth of all a country makes each year
    example: Every haircut and every new car produced in Türkiye this year adds to its gross domestic product.
    detail: Known as GDP, it counts only finished goods and services, so that nothing is added twice. It leaves out unpaid work at home and does not show how income is shared.
    distractors: [balance of trade, national debt, consumer price index]
    variants: [GDP]
human capital:
    means: the skills, knowledge and health that make people able to work well
    plain: what people know and can do at work
    example: The skills that Khadija gains by training as a nurse add to her human capital.
    detail: It is built through schooling, practice and medical care, which cost time and money at first. Countries with few natural resources have grown rich by investing in their people.
    distractors: [physical capital, financial capital, natural capital]
import:
    means: something bought from another country
    plain: a thing bought from another country
    example: Britain buys tea from Kenya, so for Britain that tea is an import.
    detail: Countries buy from abroad what they cannot produce, or what others make more cheaply. Relying on this for food or fuel is risky if supplies are cut off.
    distractors: [export, tariff, quota]
    ambiguous: true
incentive:
    means: a reward or cost that encourages someone to do something
    plain: something that makes you want to act
    example: Money back for each returned bottle is an incentive to recycle.
    detail: Rewards such as bonuses draw people towards an action, while fines push them away. A badly designed one can backfire, as when paying for speed leads to careless work.
    distractors: [externality, asset, overhead]
income:
    means: all the money that someone receives, from work or any other source
    plain: the money that comes in to you
    example: The family’s income is Father’s pay plus what Mother earns from her shop.
    detail: It can come from work, from renting out property, from profits or from a pension. It is a flow over time, unlike wealth, which is what someone already owns.
    distractors: [expenditure, savings, debt]
income inequality:
    means: a wide gap between what the richest and the poorest earn
    plain: some people earning far more than others
    example: A city where managers earn a hundred times as much as cleaners has high income inequality.
    detail: Differences in education, ownership and opportunity all contribute to it. Governments can narrow the gap with taxes, free schooling and payments to poorer households.
    distractors: [income tax, disposable income, absolute poverty]
inflation:
    means: a general rise in prices
    plain: most prices going up
    example: Prices all over the country rose with 5% inflation, so shopping that cost £100 last year costs £105.
    detail: It can start when spending grows faster than output, or when costs such as fuel jump. Each coin then buys less, which hurts people whose pay does not keep up.
    distractors: [deflation, recession, taxation]
insurance:
    means: an arrangement in which regular payments buy protection against a large loss
    plain: paying a little so big losses are covered
    example: The shopkeeper paid a little each month for insurance, which covered the repairs after a fire.
    detail: Many people pay into one fund, and the few who suffer a loss are paid from it. Takaful is a cooperative form that is used in many Muslim countries.
    distractors: [credit, rent, mortgage]
interest rate:
    means: the extra charged on a loan or paid on savings, as a percentage
    plain: how much extra a borrower must pay back
    example: At an interest rate of 5% a year, a debt of £100 grows to £105.
    detail: When it is high, borrowing costs more, so people and firms tend to spend less. Islamic banks use arrangements based on trade, leasing or sharing profit instead.
    distractors: [exchange rate, inflation rate, tax rate]
investment:
    means: putting money or effort into something in the hope of gaining more later
    plain: spending now to gain more later
    example: 'The tailor’s second sewing machine was an investment: it cost £200 but should earn her far more.'
    detail: New tools, buildings and training let people produce more in future. The reward is never certain, and the chance of a bigger gain usually comes with a bigger risk.
    distractors: [consumption, donation, taxation]
labour:
    means: the human effort that goes into making goods and services
    plain: the work that people do
    example: Picking tea by hand takes many hours of hard labour from many workers.
    detail: It includes work with the mind as well as with the hands. What it earns depends largely on the skill needed and on how many people can do the job.
    distractors: [land, capital, revenue]
    ambiguous: true
loan:
    means: a sum of money that one person lets another use and then return
    plain: money that someone lends you
    example: Grandfather gave Idris a loan of £30 for a bicycle, to be repaid by summer.
    detail: The two sides agree on the amount, the date for repayment and any other conditions. Writing these down protects both of them from later disagreement.
    distractors: [grant, wage, donation]
macroeconomics:
    means: the study of a whole country’s output, jobs and prices
    plain: the study of a whole country’s money and jobs
    example: Why jobs and prices rise or fall across the whole of Egypt is a question for students of macroeconomics.
    detail: It works with totals, such as national income and the unemployment rate. Governments and central banks use its findings when they try to soften booms and slumps.
    distractors: [microeconomics, accounting, marketing]
marginal cost:
    means: the extra spending needed to make one more
    plain: what you pay to make just one more
    example: If 10 cakes cost £20 to make and 11 cost £21, the marginal cost is £1.
    detail: A firm gains by making another item as long as it brings in more than it adds to spending. The figure often climbs once workers and machines are stretched.
    distractors: [average cost, fixed cost, total cost]
market:
    means: any place or system where people buy and sell
    plain: a place where people buy and sell
    example: Farmers bring dates to the market in Buraydah, where traders bid for them.
    detail: It may be a street of stalls, a website or a worldwide network of dealers. Prices there carry information, showing what is plentiful and what is scarce.
    distractors: [factory, warehouse, budget]
    ambiguous: true
market economy:
    means: a system in which buyers and sellers decide what is made and its price
    plain: a way where buyers and sellers decide things
    example: In a market economy, bakers and their customers settle the price of bread, with no orders from officials.
    detail: No planner gives orders, since rising prices attract producers and falling prices turn them away. This offers plenty of choice, but people with little money may go without.
    distractors: [command economy, mixed economy, traditional economy]
    variants: [free market]
market failure:
    means: when buying and selling alone lead to a wasteful result for society
    plain: when buying and selling turn out badly for people
    example: A river poisoned because factories pay nothing to dump waste shows market failure.
    detail: Common causes are side effects on others, a lack of competition and buyers not knowing enough. Governments try to correct it, though their remedies can go wrong too.
    distractors: [market equilibrium, market share, government failure]
microeconomics:
    means: the study of how single households and firms make choices
    plain: the study of how one family or shop chooses
    example: How one bakery sets the price of its bread is a question for microeconomics.
    detail: It examines buyers and sellers in one market at a time. Its tools help to predict what will happen when a tax, a new rival or a poor harvest comes along.
    distractors: [macroeconomics, accounting, demography]
minimum wage:
    means: the lowest pay that the law allows
    plain: the least a worker may be paid
    example: The café owner was fined for paying his cleaner less than the minimum wage.
    detail: It aims to protect workers who have little power to bargain. Economists debate how high it can go before employers start to offer fewer jobs.
    distractors: [maximum wage, average wage, real wage]
mixed economy:
    means: a system in which both businesses and the government decide what is made
    plain: a way where both firms and government provide things
    example: In Britain’s mixed economy, the state runs most hospitals while private firms run the shops.
    detail: Nearly every country works this way, though the balance differs. Markets supply most everyday goods, while the state provides things such as roads, schools and help for the poor.
    distractors: [market economy, command economy, traditional economy]
monetary policy:
    means: how a central bank uses interest rates and money supply to steer the economy
    plain: a plan for how easy money is to borrow
    example: The central bank tightened monetary policy, raising interest rates to slow the rise in prices.
    detail: Making borrowing dearer cools spending and inflation, while making it cheaper encourages them. The effects can take a year or more to be fully felt.
    distractors: [fiscal policy, trade policy, foreign policy]
monopoly:
    means: one seller having a whole market to itself
    plain: only one seller, with no one to compete
    example: The only ferry company serving an island has a monopoly.
    detail: With no rivals, a firm can charge more and try less hard. Where one supplier makes sense, as with water pipes, governments often control its prices.
    distractors: [oligopoly, duopoly, perfect competition]
Nash equilibrium:
    means: when no player can do better by changing only their own choice
    plain: when no one gains by changing their move alone
    example: Everyone driving on the left is a Nash equilibrium, since no driver gains by switching sides alone.
    detail: Each player’s choice is the best reply to what the others are doing, so the situation tends to last. That does not mean it is the best result for the group.
    distractors: [zero-sum game, payoff matrix, first-mover advantage]
oligopoly:
    means: a market controlled by a few big sellers
    plain: a few big firms doing nearly all the selling
    example: A country with only three mobile phone networks has an oligopoly.
    detail: It arises where starting a rival business is very costly. Each firm watches the others closely, since a price cut by one forces the rest to respond.
    distractors: [monopoly, perfect competition, monopolistic competition]
opportunity cost:
    means: the next best thing that you give up when you choose
    plain: what you miss when you pick something else
    example: If you buy a book instead of a ball, the ball is your opportunity cost.
    detail: It applies to time as well as money, so even a free activity has one. Only the best option that you turned down counts, not all of them added together.
    distractors: [fixed cost, sunk cost, variable cost]
payoff:
    means: what someone gains or loses from a choice
    plain: what you win or lose by a choice
    example: In our pricing game, a stall’s payoff is a £50 gain if it chooses well and a £20 loss if not.
    detail: It may be measured in money, time or satisfaction. In game theory, the results for every combination of choices are set out in a table so that they can be compared.
    distractors: [strategy, budget, quota]
per capita:
    means: for each person
    plain: for each one of the people
    example: A village of 100 people that earns £200,000 has a per capita income of £2,000.
    detail: Dividing a total by the population lets large and small countries be compared fairly. The result is only an average, so many people may have far less.
    distractors: [per annum, per cent, pro rata]
poverty:
    means: not having enough money for basic needs
    plain: being too poor to get what you need
    example: Families living in poverty have too little money for food, shoes and a safe home.
    detail: It can trap people, because poor health and missed schooling make it harder to earn. Education, health care, steady work and direct help all offer ways out.
    distractors: [inequality, unemployment, inflation]
price ceiling:
    means: a legal limit on how much sellers may charge
    plain: the most a shop is allowed to charge
    example: The government set a price ceiling so that no loaf could cost more than 50p.
    detail: It is meant to keep essentials affordable. If it is set below the market level, people want more than sellers will offer, and queues or illegal selling may follow.
    distractors: [price floor, equilibrium price, price index]
price floor:
    means: the least that buyers may legally pay for a product
    plain: the least a thing may be sold for
    example: A price floor for wheat means that mills must pay farmers at least £200 a tonne.
    detail: It is meant to protect the incomes of producers. If it is set above the market level, more is offered than bought, and governments sometimes purchase what is left.
    distractors: [price ceiling, equilibrium price, price index]
primary sector:
    means: the kinds of work that take materials straight from nature
    plain: jobs like farming, fishing and mining
    example: Fishermen, miners and woodcutters all gather what nature provides, so they work in the primary sector.
    detail: It supplies the food and raw materials on which other industries depend. Its share of jobs usually shrinks as a country grows richer and machines do more of the work.
    distractors: [secondary sector, tertiary sector, quaternary sector]
    variants: [primary industry]
prisoner’s dilemma:
    means: when two sides each do what suits themselves and both end up worse off
    plain: when both lose because each thinks only of themselves
    example: Two shops that each cut prices to win customers, and both earn less, are in a prisoner’s dilemma.
    detail: Cooperating would help both, yet each does better by letting the other down. Trust becomes easier when the same people meet again and again, or can make binding promises.
    distractors: [zero-sum game, invisible hand, comparative advantage]
privatisation:
    means: selling a business owned by the state to other owners
    plain: a government selling one of its businesses
    example: In the privatisation of British Telecom in 1984, the government sold the company’s shares to members of the public.
    detail: Supporters say that owners seeking profit run things more efficiently. Opponents fear higher prices and the loss of services that are needed but do not pay.
    distractors: [nationalisation, globalisation, specialisation]
producer:
    means: a person or business that makes things to sell
    plain: someone who makes or grows things to sell
    example: The baker who makes the bread is the producer, and you who buy it are the consumer.
    detail: Farms, factories and workshops all turn materials and effort into things that people want. They decide how much to make by comparing their costs with the price they can get.
    distractors: [consumer, lender, importer]
    ambiguous: true
production possibilities frontier:
    means: a curve that shows the most of two goods that can be made together
    plain: a line showing the most that can be made
    example: A farm’s production possibilities frontier shows how much wheat it must give up to grow more cotton.
    detail: Points inside the curve mean that resources are being wasted, and points outside it are out of reach. Better technology or more workers move the whole curve outwards.
    distractors: [supply curve, demand curve, indifference curve]
    variants: [production possibility frontier, production possibilities curve]
productivity:
    means: how much is made for each hour or worker
    plain: how much work gets done in a set time
    example: Two workshops have the same production, 60 chairs a day, but the one with fewer workers has higher productivity.
    detail: It improves with training, better tools and smarter ways of organising work. Over many years, it is the main reason why wages and living standards rise.
    distractors: [profitability, elasticity, utility]
    ambiguous: true
profit:
    means: the money left after costs are paid
    plain: the money you keep after paying your costs
    example: Making a cake for £3 and selling it for £5 gives a profit of £2.
    detail: It rewards owners for taking a risk and can be used to expand the business. When it is high in one trade, new sellers are tempted to join.
    distractors: [revenue, loss, capital]
property rights:
    means: rules about who owns something and may use it
    plain: rules about what belongs to whom
    example: With clear property rights, a farmer can plant olive trees knowing that nobody may seize her land.
    detail: They cover using a thing, earning from it and selling it. People take better care of what they own when records and courts protect their claim.
    distractors: [consumer rights, workers’ rights, voting rights]
public good:
    means: something everyone can use, without leaving less for others
    plain: something all can use that does not run out
    example: 'Street lighting is a public good: it shines for everyone, and your using it leaves no less for me.'
    detail: Nobody can easily be stopped from enjoying it, so firms find it hard to charge for. That is why such things are usually paid for through taxes.
    distractors: [private good, club good, common resource]
    ambiguous: true
quota:
    means: a fixed limit or share
    plain: a set amount that is allowed
    example: Each boat must stop fishing once it has caught its quota of ten tonnes for the year.
    detail: Governments use such limits to protect natural resources or to hold down imports. Because less is on sale, the price that buyers pay often goes up.
    distractors: [tariff, subsidy, surplus]
raw material:
    means: a natural material that is used to make things
    plain: the natural stuff that things are made from
    example: Wood is the raw material for most paper.
    detail: These come from farms, forests, mines and the sea. Processing adds value, so a finished shirt sells for much more than the cotton that went into it.
    distractors: [synthetic material, finished product, waste material]
recession:
    means: a time when a country’s economy shrinks
    plain: a time when a country makes and sells less
    example: In the recession of 2009, Britain produced less than the year before, and many workers lost their jobs.
    detail: A common test is that output falls for two three-month periods in a row. Worried people spend less, so firms cut back, which can deepen the fall.
    distractors: [boom, recovery, inflation]
remittance:
    means: money that someone working abroad sends home
    plain: money sent home from another country
    example: Each month, Rafiq’s father sends part of his pay from Qatar to the family in Bangladesh as a remittance.
    detail: Families use such payments for food, school fees and building homes. Added together, they bring many poorer countries more money than foreign aid does.
    distractors: [dividend, subsidy, pension]
retailer:
    means: a business that sells directly to the public
    plain: a shop that sells things to people
    example: 'The corner shop is a retailer: it buys pencils by the box and sells them singly to shoppers like you.'
    detail: It buys in large amounts from makers or wholesalers and sells in small amounts at a higher price. The difference has to cover rent, staff and profit.
    distractors: [wholesaler, manufacturer, importer]
revenue:
    means: all the money that a business or government takes in
    plain: all the money taken in
    example: Selling 20 cakes at £2 each brings in revenue of £40, before any costs are taken off.
    detail: For a seller, it equals the price multiplied by the number sold. It is counted before costs are taken away, so a busy shop can still make a loss.
    distractors: [profit, expenditure, capital]
savings:
    means: money kept for later instead of being spent
    plain: money you put away for later
    example: Instead of spending her Eid money, Maryam added it to her savings for a telescope.
    detail: Putting a little aside regularly prepares people for emergencies and large purchases. Across a country, this money can also pay for new businesses and equipment.
    distractors: [earnings, expenses, debts]
    ambiguous: true
scarcity:
    means: the basic problem that resources are limited while people’s wants are not
    plain: not having enough for all we want
    example: A town that wants a park, a school and a clinic, but has land for only one, faces scarcity.
    detail: Time, land and materials are limited even in the richest countries. Every society must therefore choose what to make, how to make it and who receives it.
    distractors: [surplus, inflation, inequality]
    ambiguous: true
secondary sector:
    means: the kinds of work that turn materials into finished products
    plain: jobs that make or build things
    example: A woman who turns cloth into shirts in a Dhaka factory works in the secondary sector.
    detail: It covers manufacturing and construction, and adds value to what farms and mines supply. Factories tend to be built near workers, power and good transport.
    distractors: [primary sector, tertiary sector, quaternary sector]
    variants: [secondary industry]
shareholder:
    means: a person who owns part of a company
    plain: someone who owns a piece of a company
    example: Uncle Tariq became a shareholder when he bought a small part of a dairy company.
    detail: Such owners may receive part of the profit and vote on who directs the firm. Their stake gains value if the business does well and loses value if it struggles.
    distractors: [employee, creditor, manager]
shortage:
    means: less of something on sale than buyers want at the present price
    plain: too little in the shops for everyone
    example: After the flood there was a shortage of onions, and the stalls sold out by nine.
    detail: It appears when supply suddenly drops, demand jumps or prices are held too low. It usually ends as prices rise and sellers bring in more.
    distractors: [surplus, equilibrium, subsidy]
    ambiguous: true
socialism:
    means: the idea that big industries should be owned or controlled by society as a whole
    plain: the idea that everyone should own big businesses together
    example: Supporters of socialism argue that railways and mines should belong to the public.
    detail: Its aim is to share wealth more equally, and it has both democratic and one-party forms. Critics say that it weakens the drive to cut costs and try new ideas.
    distractors: [capitalism, feudalism, nationalism]
specialisation:
    means: focusing on one job or product
    plain: sticking to one job and doing it well
    example: One village growing only olives and trading for the rest is specialisation.
    detail: People and places get better at what they do most, so more is produced overall. The price is dependence on others, and trouble if buyers stop wanting that one product.
    distractors: [diversification, privatisation, self-sufficiency]
    ambiguous: true
standard of living:
    means: how comfortably people are able to live
    plain: how well off people are
    example: Electricity and piped water raised the standard of living in Amina’s village.
    detail: It is often measured by average income, after allowing for local prices. Housing, health and schooling give a fuller picture than money does alone.
    distractors: [cost of living, living wage, life expectancy]
stock market:
    means: a system for buying and selling shares in companies
    plain: a place to buy small pieces of companies
    example: Shares in the oil company Aramco are traded on the Saudi stock market.
    detail: Firms raise money by offering shares, which investors can later sell to one another. Prices move with news and with expectations of future profit, so they can fall as well as rise.
    distractors: [labour market, housing market, currency market]
    variants: [stock exchange]
subsidy:
    means: money from a government to help lower the cost of something
    plain: government money that makes something cheaper
    example: The government pays mills a subsidy on flour to keep bread cheap.
    detail: It encourages people to make or buy more of something, such as food or solar panels. Taxpayers bear the cost, and it can be hard to remove once people rely on it.
    distractors: [tariff, dividend, quota]
substitute good:
    means: a product that can be bought in place of another
    plain: a thing you can buy instead of another
    example: Tea is a substitute good for coffee, since shoppers switch to it when coffee gets dear.
    detail: When one becomes dearer, some shoppers switch and sales of the other rise. The more alike the two are, the harder it is for either seller to raise prices.
    distractors: [complementary good, public good, luxury good]
supply:
    means: how much of something sellers are willing to sell
    plain: how much there is for sale
    example: After a good harvest, farmers offer more dates for sale, so the supply goes up.
    detail: Higher prices usually persuade producers to offer more. Better technology and cheaper materials also increase it, while bad weather or new taxes can reduce it.
    distractors: [demand, consumption, revenue]
    ambiguous: true
supply and demand:
    means: how much is for sale and how much people want, which together set prices
    plain: how much is for sale and how much wanted
    example: Because of supply and demand, strawberries cost less when there are plenty and few people want them.
    detail: When buyers want more than is on offer, prices tend to rise, and when goods pile up, prices tend to fall. These changes bring the two amounts back towards balance.
    distractors: [profit and loss, imports and exports, income and expenditure]
supply chain:
    means: all the steps that bring a product from raw material to buyer
    plain: the steps that get a thing to the shop
    example: A shirt’s supply chain runs from cotton farm to mill, factory and shop.
    detail: It links growers, factories, ships, warehouses and sellers, often in many countries. A delay at any one link can leave shelves empty far away.
    distractors: [supply curve, chain store, chain of command]
supply curve:
    means: a line on a graph showing how much sellers offer at each price
    plain: a line showing how much people would sell
    example: The supply curve shows that farmers would bring 100 melons at £1 and 300 at £2.
    detail: It usually slopes upwards, because higher prices make extra production worthwhile. Cheaper materials or better machines shift the whole line to the right.
    distractors: [demand curve, indifference curve, production possibilities curve]
surplus:
    means: more than is needed or used
    plain: more than you need
    example: A village that grows 100 sacks of rice but needs only 80 has a surplus of 20.
    detail: Extra goods can be stored or traded, and too many unsold ones push the price down. A government has one when it collects more money than it spends.
    distractors: [shortage, deficit, quota]
tariff:
    means: a tax on goods brought in from another country
    plain: a tax on things from other countries
    example: The 10% tax charged at the border on every foreign bicycle is a tariff.
    detail: It raises money and shields local producers by making foreign goods dearer. Shoppers usually pay more as a result, and other countries may answer with charges of their own.
    distractors: [quota, subsidy, embargo]
    ambiguous: true
tax:
    means: money that people and businesses must pay to the government
    plain: money people must pay to the government
    example: The government collects a 10% tax on everything that Father earns, and uses it for schools and roads.
    detail: Direct kinds are taken from income or profit, and indirect kinds are added to prices. The money pays for shared services such as schools, roads and hospitals.
    distractors: [subsidy, dividend, wage]
tertiary sector:
    means: the kinds of work that provide services instead of making things
    plain: jobs that do things for people
    example: Teachers, nurses and bus drivers all work in the tertiary sector.
    detail: It includes shops, transport, health care, education and banking. In rich countries it provides most of the jobs, because people spend more on services as their incomes rise.
    distractors: [primary sector, secondary sector, agricultural sector]
    variants: [tertiary industry, service sector]
trade union:
    means: an organised group of workers who bargain together over pay and conditions
    plain: workers who join up to ask for fair pay
    example: The bus drivers joined a trade union and together won better pay and longer rest breaks.
    detail: One worker has little power, but many acting together are hard to ignore. If talks with the employer fail, members may vote to go on strike.
    distractors: [trade bloc, customs union, credit union]
    variants: [labour union]
trade-off:
    means: giving up some of one thing to get more of another
    plain: losing a bit of one thing to gain another
    example: Accepting a weaker battery to get a cheaper phone is a trade-off.
    detail: Such choices arise because money, time and materials are limited. Deciding well means weighing what you would gain against what you would have to go without.
    distractors: [payoff, windfall, incentive]
    variants: [tradeoff]
tragedy of the commons:
    means: a shared resource being ruined because each person takes too much
    plain: a shared thing spoiled because all take too much
    example: A lake emptied because every boat takes all it can is a tragedy of the commons.
    detail: Each user keeps the whole gain from taking more, while the damage is spread over everyone. Agreed limits, clear ownership or fees can prevent the ruin.
    distractors: [invisible hand, paradox of thrift, division of labour]
unemployment:
    means: people wanting paid work but not having any
    plain: people not being able to find jobs
    example: Unemployment rose when the carpet factory closed and left hundreds of people looking for jobs.
    detail: It may be caused by a slump, by the seasons or by skills going out of date. The official rate counts only people who are looking for work and ready to start.
    distractors: [retirement, inflation, labour shortage]
utility:
    means: the satisfaction that someone gets from something
    plain: how much good you get from something
    example: On a hot day, your first glass of water pleases you more than your fourth, so it gives more utility.
    detail: Economists use the idea to explain how people choose between things. Each extra unit usually adds less than the last, so people spread their money over many different goods.
    distractors: [elasticity, scarcity, productivity]
    ambiguous: true
variable cost:
    means: an expense that rises as more is made
    plain: a bill that grows when you make more
    example: A bakery’s flour is a variable cost, since the bill grows with every extra loaf.
    detail: Materials, packaging and fuel are typical, and they drop to nothing when production stops. A selling price must at least cover them, or each sale loses money.
    distractors: [fixed cost, sunk cost, start-up cost]
wage:
    means: money paid to a worker for each hour, day or week
    plain: the pay you get for work
    example: At a wage of £12 an hour, Sami earns £60 for five hours in the shop.
    detail: Pay tends to be higher where skills are rare or the job is hard to fill. What matters most is how much it can buy, which falls when prices rise faster.
    distractors: [dividend, pension, rent]
    ambiguous: true

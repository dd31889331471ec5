inflection:
  - endings: s es
    bases: '-'
  - endings: '-'
    bases: s
  - endings: ies
    bases: y i
  - endings: ves
    bases: f
  - endings: ed
    bases: '- e'
words:
  with: >-
    with w/ w plus topped-with filled-with stuffed-with made-with finished-with garnished-with
    drizzled-with tossed-with mixed-with loaded-with smothered-in smothered-with tossed-in coated-in
    covered-in dipped-in wrapped-in featuring made-from made-of crowned-with layered-with piled-with
    packed-with studded-with laced-with dusted-with sprinkled-with slathered-with brushed-with bil
    a-trace-of prepared-with blended-with
  and: and n aur
  or: or nor either and-or
  in: in on over atop inside on-a-bed-of in-a on-a
  served with: >-
    served-with comes-with come-with accompanied-by accompanied-with alongside includes including
    include side-of served-on served-over paired-with served-alongside served-atop plated-with
  choice of: choice-of choose-from choose-between select-from pick-from
  instead of: instead-of in-place-of rather-than
  without: >-
    without w/o w/out free-from free-of hold-the minus does-not-contain do-not-contain contains-no
    made-without with-no doesn-t-contain don-t-contain neither never-use never-contains
  no: no
  contains: contains contain containing allergens allergen allergy
  may contain: >-
    may-contain might-contain can-contain could-contain may-also-contain traces-of trace-of traces
    cannot-guarantee not-guaranteed cross-contact cross-contamination facility same-fryer
    shared-fryer same-oil
  add: add add-on add-ons upgrade
  of: of a an the any added ka ki ke la el las a-la ala
  free: free
  not: not non never isn-t cannot can-t unsuitable aren-t unable no-longer
  on request: >-
    on-request upon-request by-request request available can-be could-be may-be option options
    optional optionally ask substitute substitution sub-for swap make-it possible also-as version
    alternative except unless if substitutes substitutions substituted requested requests omit
    when-ordered for-vegan for-vegans for-a-vegan for-vegetarian for-gf to-make-vegan avail avbl opt
    sub-in swapped switch-to see-our
  lactose: lactose
  vague: >-
    aberdeen abundance abundant acapulco accompanies accompaniment accompany accompanying
    accoutrements achieve acid acidic acidity acre active adaptogen adaptogenic adaptogens addicting
    adding additive additives adelaide adjust admiral admire adorn adriatic advance advice advise
    aegean affair aficionado aficionados africa ageing aging agra airy akbari alabama albany alberta
    albuquerque alert alive alley allow allows allure alluring alpha alpine alps alternate
    alternating although altitude amalfi amarillo amateur amazon amazonian ambassador amish
    amritsari amsterdam amuse amuse-bouche anarkali anchor anchorage andalusian andean andhra angara
    angel angeles angle anglesey angry animal annapolis anniversary annual answer antarctic anthem
    antibiotic antibiotics antioxidant antioxidants antique antonio anytime anywhere apex appalachia
    appalachian appealing appear appearance appreciate approach approachable april apron arabia
    arcade arch arctic arena argentina argyll arkansas army arrival arrow artful artificial artist
    artistic artistry ash asheville ashore aside aspen assure athens atlanta atlantis atlas
    atmosphere atomic attack attitude auckland august aunt auntie austin australia austria
    authenticity availability avalanche avenue avoid awadhi awaits awaken awakening award-winning
    axe ayrshire azores aztec azteca bachelor backwoods badass badge badshahi bahamas bahar baja
    bakehouse balcony bald balloon ballpark baltimore band bandit bang bangkok bangla banjara bank
    banner barbados barbara barcelona bargain barge barista bark barnyard baron barrio bartender
    bash basin basis basque baste basting bat bath battle bavaria bavarian bayou bayside bcaa beacon
    beam beaming bear bearing beast beat beats becoming bee beg beginner behind behold beirut
    beiruti beiruty belfast belt bench bend bengal berkeley berlin bermuda bet bhog bias bigfoot
    biggie bill billion biloxi bin bind binge birmingham bistro-style biting blackpool blade blanket
    blast blaze blazin blending blessing blind bliss blissful blister blitz blockbuster blow blown
    bluff boardwalk boast boasting boasts boiling boise bolivia bolt bomber bonanza bond bondi
    bonfire book boom boost boot booth bootleg border borough boss boston botanical bought boulder
    boulevard bounce bouncy bouquet boutique bow bracing branch brass brasserie brawny brazil
    breaker breaking breath breathtaking breezy brewer bridge brief brigade brighten brighton brim
    bringing briny brisbane brisk bristol britain brixham brixton broad broadway broken bronco bronx
    bronze brook brooklyn brush brute buck buckhead bucks budget buds builder building bull bulldog
    bullet bump bumper bungalow bunk burlington burner bush bushel buster butchery buzz byron cabana
    cafeteria cairo cajun-country calabria calcutta calgary cali california calorie-conscious
    cambridge camden campania campus canada canberra cancun candle cannon canopy canteen canterbury
    cantina canvas cape capri capture captures caravan carbohydrate card cardiff cardinal cargo
    carnival carnivore carolina carousel carriage cart carve carver casablanca cascade cash casing
    cask cat catalina catalonia catalyst catcher catskill catskills cauldron cause cave cbd
    celebrating celebrity celestial centerpiece central century ceremonial ceremony chafing chalet
    chalkboard chamber champion championship changes-daily changing channel chapel chapter charity
    charleston charming chase chaser chateau chattanooga cheat cheer cheers chef-s-choice
    chef-selection chef-special chefs-choice chelsea chesapeake chew cheyenne chiang-mai chicago
    chief chillin chiltern chimney chippy chlorophyll chock chock-full cholesterol choosing chopper
    chose chubby church cincinnati cinder circus citizen class classy cleanse cleansing cleaver
    cleveland clever cliff climb clipper clock close closer closing cloth clubhouse cluster coach
    coat coated code coil coin collective college colombia colonel colonial colony columbia columbus
    column comet comfy command common commonwealth compact complexity component comprising
    concentrate conditions confetti confident confirm connecticut conquer consider consistency
    consistent consisting consult contact content continue continuous contrasting control
    convenience cookbook cookhouse cookout cooling coop cooperative copenhagen copious cord cork
    corkage cornwall corral correct corsica cosmic costa cosy counterpart countless county-fair
    coupon courage court courtesy courtyard cove covering cowboy cowgirl cozumel crack cracking
    crackle cradle crafting craftsman craftsmanship crank crate crater crazy creatine creating
    creation creativity creator credit crescent crete crew crimson crinkle-cut crispier critters
    cromer crop cross crossing crossroads crown crowning cruise cruiser crunchier crush crusher cruz
    cuba cult cumbria cumbrian cupboard curing curious current curve cushion customise customizable
    cute cutter cycle cyclone cylinder cyprus daawat daddy daily-special dainty dakota dale dallas
    dance dancing dandy danger dangerous dare daring darn dartmoor darwin dashing daughter dawat
    dawn daybreak daytime daytona dazzle dazzling dc debut decade decades december decide deck
    decorate deeper definitive dehati delaware delhi delicatessen delight delish delite deliver
    delivers dell delta den denmark denver depend depends deposit depot depth derbyshire describe
    deserve deserves design detroit develop devil devonshire devour dhaba dhamaka diablo diamond did
    diego difference difficult dilli dilruba dimension dimensional dingley dinnertime dino dirty
    disc disco discovery discretionary disk display distillery district diverse diwani diy dockside
    doctor doing dominant dorset dose dots doubt dover downhome downright dragon drama dramatic draw
    drawn dream dress drift driftwood drinking drive driven driver drizzling droplets drunk drunken
    du-jour dual dubai dublin dude duel duet duke dundee dune dunk dunking durango durham dusk dust
    duty dynamic dynamite dynasty eager eagle earlier earn earth earthen earthenware earthquake ease
    eastside eater eatery eclectic eclipse eco economy ecuador edinburgh effect effervescent
    effortless egypt elaborate elder electric electrolytes elegance elements elevate elevates
    eligible elite elixir ember embers embodies emperor emphasis empire employee empress empty
    enchanting encore encounter encourage ending endings energize energizer energizing engine
    enhance enhancements enhances enhancing enjoyable enjoying enormous enrich enrobed ensemble
    ensure ensures ensuring enter entertaining enthusiast entice enticing entry envelope envy
    epicurean era esan escort essex etc eternal ethereal ethical ethiopia eve evergreen everything
    evesham evoke exact example excellence excess exchange excite excuse executive exhibit exist
    exmoor exotica expensive explode exploding explorer explosion explosive expression exterior
    extravagant extravaganza extreme fab fairground faith faithful falcon fall-off-the-bone fallen
    falling fanatic fantasy fare fargo farm-to-table farming farmyard faroe fashion faster fattoria
    fav faves favor favour fear fearless feather feathery february fee feeding feeling fellow felt
    fence ferments ferry fever fiend fierce fiesta fife fifth fight fiji filter final finer finisher
    finland fireball-hot firecracker firehouse fireman firepit firewood fireworks firing fisher
    fishermen fishery fishing fixe fixings fixins flag flagship flagstaff flakey flare flat-top
    flattop flavoring flavouring flawless fleck flecks fleet flesh flex flexible floating flock
    flood florence flow flowing flown fluid flute flying foamy fog foil fold folk folks following
    fond foodborne foodie foot foothill forage forager force foreign foremost forge forgotten
    fork-tender formal format former formula fort fortune forward founder founding fox fragrance
    frame francisco freak freaky freedom freestyle freezer frenzy fresca fridge friendship frilly
    fringe frisco frisky frontier frost frosty fryer frying fuel fulfilling fuller funk funky funny
    furious furnace fury fuse fusion fuss future fuzzy fyne gain gala galaxy galicia gallery galley
    galore galveston galway gameday gang gap garage garbage gardener garnishing gastro gastropub
    gate gateway gave gear general genius gentleman georgetown germany getting gettysburg geyser
    ghost giddy ginormous glacier glad glamorous glasgow glee glen glimpse glistening glitter global
    globe glory gloss gloucestershire glowing glutamine goa goal goblet god goddess godfather
    godmother gods goliath goodies goody gorge gotham gotta governor grace graffiti grainy grandad
    granddaddy grandfather grange grate gratis gratuity gravity gray graze grazing grease greasy
    greater greedy greenhouse greenwich greet grid griddle grillhouse grilling grind grip grocer
    grocery groove grotto grower growers growing grown-up growth grub guarantee guard guatemala
    guess guide guilty gulch gulp gun guntur guru gusto gut gym gypsy hacienda had hail hailing
    halabi halifax hallmark halloween hamlet hammer hamper hampshire hampton hamptons hand-spun
    handle handling handsome handspun handy hanging hangover hangry hanoi happen happens happier
    hardy harlem harmonious hartford hatteras haul haute havana haven haystack haze hazy heading
    heady heal healing healthful healthier hear heard heartbeat heartwarming heater heating heaven
    heavier heavyweight hebridean hebrides hefty heist held hell hellfire hello helper her herd
    herefordshire hers hey hide hideaway higher highlighting highway hike hiker hillside hilltop him
    himalaya himself hip hippie historic historical hive hoboken hold holder holding holds hole
    holistic holland hollow hollywood homage homecoming homespun hometown honduras hong honolulu
    honoring honour hood hop hoppy horizon hormone hormones horn host hostess hotel house-special
    household houston however howling hub hudson hulk humane humble humongous hungary hunk hunks
    hunt hunter hurry husband hush husk hut hybrid hyderabadi hydrate hydrating hype iberia ibiza
    iceland icon identity idol ignite illegal illinois image immense immune immunity impact impart
    imparts impeccable imperfect imperial important impression impressions impressive improve
    inclusion incomparable incorporate incorporating independent index indiana indianapolis indicate
    indicates indigenous indoor indori indulging industry inferno infinite infinity influence
    influences inform infuse initial inland inlet inn innocent innovative inquire insane insanity
    insider inspire inspiring instructions intact intensity interesting interior intimate
    intoxicating intricate intriguing introduce inventive invigorating invite involves iowa iran
    irresistable isaan island islander isle isles israel issue istanbul itself ivory ivy izakaya
    jackpot jacksonville jade jalisco jamaica jammin jammy january jaw jazzy jerusalem jet jewel job
    joint jolly jolt jose journal joyful jubilee judge juicier jumble jump jumping june junkie
    junkyard justice kauai keen keeper keeping kensington kent kentish kentucky kenya kept kerry
    keystone khazana kick kicker kicking kickoff kickstart killer kiln kingdom kiosk kit knight knob
    knock knockout knowing knowledge knoxville kodiak kona kong kowloon kyoto lab labor labour lacy
    lad ladder laden lafayette lagoon laguna lahori laid lajawab lakeland lakeside lamp lancaster
    landing landmark landscape lane lantern larder laredo larger lashings lasting later laugh launch
    lava law lawn lead leader leading league leaner leap learn leaving lebanon ledge leeds leftover
    legend lend lends letter lexington liberal liberty library lickin licking lid lies lifetime lift
    lighten lightning liguria ligurian limit limitless liner lineup linger lingering lining lion lip
    lip-smacking lips lisbon listen lit liverpool lobby loch lock loft lofty logo loire lombardy
    lone longer longtime looking lookout loop lord lose loss lost loud louisville loving lowcountry
    lowland loyalty luau luck lucknowi lumber lumps lunar lunchbox lure lust luxe lyon machine macho
    macro macros madagascan madagascar madam madame madison madrasi madrid madurai maestro magic
    magical magnum maharaja maharani maid maiden mainland mainstay maintain maison majesty majority
    makeover makhmali malabar malibu mallorca manage manager manchester mangalore manhattan mania
    maniac manila manor mansion mantle manual map marathon march marina marine mariner maritime mark
    marketplace marks marlborough marquee marriage marry marseille marsh marvel marvelous maryland
    mascot mashup mason mass massachusetts mast masterful masterpiece matching mate matinee maturity
    maverick max maxi maxwell mayan mayfair mayhem meaning measure meatier mecca medal medical
    medicine medieval meeting mekong melbourne meld melody memphis men mendocino merchant mercy
    merge merit mermaid merry mersea mesa mess message metal meter metro metropolitan mex miami
    michigan michoacan microwave midtown midway milan milano milder milestone millennial millionaire
    milwaukee mimic mindful mine miner minerals mingle minimal minneapolis minnesota minor miracle
    mirror mischief missing mission mississippi missouri mist mistake mister misty mixer mixing
    mixologist mob mobile mode model modena moderate modifications modify moisture mojave mold
    molten momma mommy monaco monarch money monk monsoon monstrous montauk monterey montreal
    monumental moonlight moor morecambe moreish morocco mosaic moscow motor motto mount mouthfeel
    movie moving mr mrs ms muddy multani multiple multitude mum mumbai mumbaiya mummy munch munchie
    munchies munich muse museum music mustang mykonos myriad myself mystery mystic mystical myth
    mythical nadan namesake naming nantucket nap napkin napkins naples napoli narrow nashville nasty
    natchez nationwide naughty nautical navy nawabi nebraska necessary neighbor neighbour neo neon
    nepal nesting net netherlands neutral newcastle newfoundland newlyn newport niagara nicaragua
    niche nickel nickname nifty nikkei nile ninja nip nirvana nitrate nitrates nizami nj noble noise
    nola nomad nook noon norcal northeast northumberland norway nose nosh nostalgia notable notch
    notice notify notorious nottingham nourish novel novelty november nowhere nuance nuclear numbing
    numerous nutrient nutrients ny nyc oahu oakland oaky oasis oaxaca object obsession obvious
    occasional oceanic october odd ode odyssey of-the-day of-the-week offering office official
    offshore ohio ok okay oklahoma old-school olde older ole olympic omaha omega oneself online
    ontario onto ooey ooey-gooey oomph ooze oozes oozy opener opinion opportunity opposite optimal
    opulent orb orbit ordinary orient originating orkney orlando ornate osaka otherwise ottawa
    ourselves outdoor outdoors outlaw outpost outrageous oval overall overboard overdose overflow
    overload overlook overseas overture overwhelming owl oxford ozark ozarks pace packets packing
    paddle paddock page paid pail paint pakeeza pakistan pal palace palatable palermo palette palm
    pals panama panel panhandle paper parade paradise pardon parent parents paris parish parisian
    parlor parlour parrot participating partner partners partnership pasadena paso pass passage
    passionate passport pastime pastoral pat patagonia patagonian patch patent path patiala patience
    patient patriot pattern pavilion peace peaceful peasant peaty pebble peckish pedigree peels
    pembrokeshire peninsula pennsylvania penny pensacola peppy perennial perfecto perform
    performance perfume period perk perky permanent permitting perpetual persia personality
    personalize perth perthshire pescatarian pescetarian pesticide petaluma peterhead phantom
    phenomenal philadelphia philosophy phoenix phone phuket picking pickup picky piedmont pier
    pilgrim piling pillar pilot pinnacle pioneer pipe pirate pistol pitch pittsburgh placing plastic
    plating player playful playing plaza plentiful plethora plot plume plunge plush plymouth pocono
    poem poet poetry poland polar pole policy polynesian pompeii pond pony poor poppin popping
    popularity porch portable portland portofino portrait portugal posh positano positive post
    potent potomac pouring powerful powerhouse practice practices prague prairie praise pre precious
    precise pregnant premade premier premiere premises preorder prepare prepares preparing presence
    present presenting presents preservative preservatives president presidential press pressing
    pressure prestige prevent pricing primal primary primitive princess principal print prior
    pristine prix prix-fixe prizewinning pro probiotics problem proceeds processing producer
    producers professor profit profound program project prominent promise promises promote
    promotional properties property proprietary proprietor prospect protect prove proven provenance
    providence providing province provincial provision provisions public puck pucker puebla puffy
    puget puglia pull pump pumps punchy pungent punjab purist purity purpose pursuit purveyor
    purveyors push putting puzzle pyrenees quad quadruple quaint quake quantities quantity quarry
    quartet quebec quench quenching questions quicker quiet quirky race racing radical raft rage
    raging rail railroad railway rain rainbow rainy raise raises raising rajwadi raleigh rampage
    random ranger ranging rapid rapids rascal ratio rave ravenous razor-thin rbst read reading
    reality realm reasonable rebel recall recharge reckless recommendations record recovery recreate
    rectangle rectangular reduce reef reel refer refillable reflect reflects refrigerate refuel
    refuge regarding regardless regenerative regret reheat reheating reign rejuvenate rejuvenating
    relative relaxing release reliable relief remain remaining remains remarkable remedy remind
    reminds reminiscent remix renaissance rendezvous renegade renew reno repeat replenish represent
    represents republic requirements rescue resemble resembles resembling reset resident resist
    resort respect responsible restorative restore restrictions rests resulting retail retain
    retains retreat retro returning reunion reveal revel revenge reverse review revitalize
    revitalizing revival revive rhapsody rhode rhone rhythm richer richmond ride rider ridge
    ridiculous riff rinse rio riot rip ripple riptide risen riser risk rival riverside riviera
    roadside roam roaming roar roaring roaster roasters roastery robe rochester rockies rockin
    rocking rocky rod rodeo rogue role roller rolling roman romana romance romantic rome roof
    rooftop rookie roost rope rosy rotates rotating roundup routine rowdy royal royale royalty rule
    rules rumble run runner running runs rural russia rust rusty sack sacramento safari safe safety
    saga sahara said saigon sail sailing sailor salem sales salute salvador samurai sanctuary sands
    sandy sangam santorini sapphire sarasota saratoga sardinian sassy sat satin saucer saucy savage
    save saving savings savoring savour savvy saying scale scales scandinavia scarlet scatter
    scattering scene scenic scent schedule schooner science scientist scorcher scorching score
    scorpion scotia scottsdale scout scratch-made scream screaming screen seaboard seacoast seal
    seam seamless seaport sear search searing seashore seasonality seat seating seattle secret
    sections secure sedona seductive seek seeker seekers seeking seen self sell sells semisweet
    sensation sense senses sensible sensitive sensitivity sensory sent seoul separate september
    serenade serene serenity series session setting settler seventh severe severn seville shaan
    shabnam shade shadow shady shahi shaker shaking shall shallow shame shanty shave sheer shelf
    shelter shenandoah sheriff shetland shield shift shimmer shimmering shine shines shining ship
    shipping shipwreck shock shoestring shooting shoppe shopping shoreline shortcut shorty shotgun
    shout shovel showcase showcases showcasing showdown shower showing shown showstopper shropshire
    shuck shy siberia sidekick sidewalk sideways siena siesta sign significant signs silence silent
    silk silken silly simmer simmering simpler simplicity sing singing singular sink sinner sipper
    sippers sipping sir siren site sitting sixth sixty sizable sizzler sizzlin skies skill skills
    skip skipper skye skyline skyscraper slam slammer slammin slap slate slather slayer sleek sleep
    sleeper sleepy sleeve slender slicing slick slide slight slip slippery slope sloppy slurp
    slurping smack smacking smart smash smasher smashing smear smell smidge smiling smith smoker
    smokestack smokin smoking smoldering smoother smother smothering snacking snap snazzy sneak
    snowdonia snowy snug soak soar sober socal social society socks soften softer soho soil solar
    solid solstice somewhat somewhere son song sonic sonoma sonora sonoran sons soothe sorry sort
    sorts sought soulful sound sounds soupy sourcing southeast southerner souvenir space spare spark
    sparks spcl speacial speak speakeasy speaks special specialist specialize specific specify
    spectacle spectrum spell spend speyside sphere spheres spicier spider spike spill spilling spin
    spinner spinning spirit-forward spit spl splendor splurge spoil spongy spooky sport sports
    spotlight spout spray spreadable spree springtime springy sprint spun spur squiggle squirt
    squishy stable stadium stage stages stake stall stallion stalls stamina stamp stampede standby
    standing standout star stardust startup starving stash stateside status steady steal steep
    sterling stewing sticking stiff stimulating stirring stockyard stoneground stoneware stopper
    storage storm stormy stove stovetop straightforward strain strand strands strange stranger straw
    streak stream streams stress stretchy strewn strict striking string strings stringy stripe
    stroke stroll stronger structure stuck stud student students studio study stuff stunner sturdy
    stylish suave substance subtlety success successful succulence sudden sufficient sugary
    suggestions suite sultan sultry summertime summery summit sunburst sundown sundowner sunken
    sunlight sunrise sunset superfine superhero supersize superstar supple supplemental supplier
    suppliers supporting supreme surface surfer surfside surge surprise surprising surrender surrey
    surround surrounding survival survivor sussex sustainability sustenance swag swamp swanky sweat
    sweden sweep sweeten sweeter sweetheart swell swept swift swim swimmin swing swipe swirl
    swirling switch switzerland swoon sydney sylheti symbol symphony system tab tablespoon tackle
    tacoma tad tag tahitian tailgate tailgater tailor taipei taiwan takeoff takeover taking tale
    talent tales talk talking tame tampa tan tandem tangle tango tank tankard tantalising tantalize
    taos taproom target tasmania tasteful taster tasters tastier taught team tear tears tease teaser
    technique techniques teeming teeny teeth telling temper temple tempo tempt temptation tempter
    tend tent term terms terrace terracotta terrain territory terroir texan textural thames
    thanksgiving theater theatre theme themselves therapy therefore thicken thief thinking thinner
    thirsty thirteen thorn thorough thoughtful thousand thread threads threat thrice thrill thriller
    thrilling thrive throne throw throwback throwdown thrown thumb thunder thus tibet ticket tickle
    tidal tidbits tide tides tidewater tie ties tight tijuana timber timer timing tinge tingle
    tingling tins tint tipsy tiranga titan titanic title toasting toddler toe toes token tokyo told
    tomorrow tone tongs tongue-tingling toofani took tool tools tooth toothsome topper toppers torch
    torino tornado toronto tossing tote totem touchdown tour tourist tourne toward towards township
    toy track tracks tractor trade trademark trader trading traffic trailblazer trailer train
    training tranquil transform transforms translucent transparent transport transports trap trash
    trattoria travel traveler traveling traveller travels trawler treasure tree trees trek
    tremendous trend trending trendy trial triangular tribal tribe tribeca tribute trick trickle
    tricks tricolor tricolour trilogy trim triumph trolley trophy tropic tropics trouble trough
    truck trucker trunk trusty truth trying tsunami tubular tuck tucson tulsa tumbler tundra tunnel
    turbo tureen turning turnpike tuxedo twelve-hour twig twilight twist twister twisty tycoon
    typhoon uber ulster umami umbrella umbria umbrian unbeaten unbelievable uncommon undeniable
    underground underneath understand undertone undertones unicorn uniform union unite unity
    universal universe university unknown unleash unmistakable unreal unripe unsure untraditional
    unwind unwrap uplifting upper uppercut upright upscale upside upsize upstairs upstate upstream
    urge uruguay useful utah utilize utilizing utmost utopia vagabond vail valencia valentine valid
    valor valuable vampire van vancouver vapor variable variant variations varietal varying vault
    vegas veil vein velvet vendor vendors venetian venezuela vengeance venice venom ventura venture
    venue veracruz veranda verdant verge verona versus vertical veteran via vibe vibes vibrancy vice
    victorian victory vienna vigor viking villa villager villain vip viper viral virtue virtuous
    visible vision visiting visitors vista visual vital vitality vittles vivid voice volcanic
    volcano voltage volume volumes voodoo vortex vote voucher voyage voyager vs wafer-thin wagon
    waikiki waist waiter waiting waitress waitstaff waking walking wallop wander wanderer wandering
    wanderlust wanna wanting war ward warehouse warmer warmers warn warrior wash washingtonian wasn
    waste watching waterfall waterfront watering wavy waxy wazwan weak wealth weapon wear weather
    weave web website wedding wee weekender weeknight weird welcoming wellbeing went westside whack
    whenever wherever whichever whiff whilst whim whimsical whipping whirlwind whisk whisper
    whispers whistle whitby whitstable whoa whoever wholesale wholly whom whopping whose wichita
    wider widow width wife wight wildcat wilder wildfire wildlife willamette williamsburg willing
    willow wilt wimpy win wind windmill winds windsor windy wins wintry wire wisdom wise wisp wisps
    wispy wit witch wizard woke wolf woman women won wonderland wondrous wood-burning wood-oven
    woodsman woodsy woody word words worker working workout workshop world-class world-famous
    worldwide worries worry worship worthy wound woven wrangler wrapping wrath wreath wreck wrecker
    write written wrong wye wyoming xtra xtreme ya yacht yakima yall yankee yay yeah yearning
    yellowstone yesterday yesteryear yeti yield yields yoga yonder yosemite younger yourself youth
    youthful yuletide zap zeal zen zenith zigzag zip zippy zone zoo zoom
  shape: >-
    boat circle jar pop pouch square tower log logs dome nest cloud pillow pillows bundle bundles
    triangle triangles pyramid spiral coins planks wheel wheels moons bomb blossom petals stack
    stacker crispers zingers dunkers rollers twisters whip fluff snow crunchers shooters lollipop
    lollipops lollies squares
  producer: >-
    farm farms creamery vineyard vineyards winery cellars estate orchard orchards brewery brewing
    valley creek river bay acres gardens hills brothers bros co company
  grade: >-
    chop chops loin loins belly rack shoulder neck collar saddle shank shanks medallion tips spears
    florets halves quarters segments leaves ribbons batons boneless bone-in skinless dry prime
    choice organic grass-fed grain-fed fed aged dry-aged selection medley board box only portion
    order serving tray rare medium-rare well-done hot mild local wild-caught tasting flight
    assortment seasonal price mp mkt gs gfo gfa vo vgo tm dop aop igp pdo new charge knuckle
    knuckles claw claws cheek cheeks shin feet ends stems classic house original traditional our
    famous simple basic normal standard premium authentic real delicious tasty juicy succulent
    freshly shucked fragrant locally regionally sourced usda certified center-cut hand-cut thick-cut
    free-range farm-raised line-caught sustainable sustainably responsibly natural heritage heirloom
    young baby slow lightly golden brown clear mix flavor flavour flavored flavoured handmade
    handcrafted artisan artisanal rustic scottish cornish atlantic pacific norwegian icelandic
    alaskan gulf maine tasmanian zealand colorado pei angus matured peeled crisp sizzling lean thick
    soft sada quality best finest dayboat diver hand-dived cage-free pasture-raised corn-fed
    milk-fed with-bone oven pan fire wood flame hickory mesquite applewood butterflied seasoned
    spiced smoky smokey deep hand cut cooked enhancement king queen medium-well medium-hot
    medium-spicy bowl-of
  hedge: >-
    also almost nearly mostly virtually try go make order ordered when can could upcharge surcharge
    extra supplement remove prefer want get partly partially
  vegan: vegan suitable-for-vegans vegan-friendly vegan-dish vegan-recipe
  vegetarian: vegetarian meatless suitable-for-vegetarians vegetarian-friendly vegetarian-dish
  mock: mock plant-based faux fake impossible beyond gardein
  gluten-free: flourless glutenless non-gluten suitable-for-coeliacs suitable-for-celiacs
  dairy-free: non-dairy
  egg-free: eggless
  sugar-free: unsweetened sugarless zero-sugar
  alcohol-free: non-alcoholic
  halal: halal
  vegan mark: ve vgn vn
  vegetarian mark: v vg
  gluten-free mark: gf ngci
  dairy-free mark: df
  nut-free mark: nf
  fried: >-
    fried fry flash-fried golden-fried twice-fried double-fried frizzled pressure-fried broasted
    air-fried oven-fried fritta fritti
  deep-fried: deep-fried from-the-fryer
  pan-fried: >-
    pan-fried pan-seared seared pan-roasted griddled shallow-fried skillet-seared pan-sautéed
    pan-crisped flat-top-grilled plancha sear-roasted tawa tava tawa-fried crispy-skin
    crispy-skinned crisp-skinned
  stir-fried: stir-fried wok-fried wok-tossed wok-seared wok
  sautéed: sautéed sauté sauted
  grilled: >-
    grilled grill chargrilled char-grilled charbroiled broiled flame-grilled charred barbecued
    fire-grilled wood-grilled charcoal flame-broiled bbq barbie char-broiled chargrill charbroil
    mesquite-grilled open-flame coal-roasted ember-roasted josper binchotan barbequed barbecue
    bar-b-q bar-b-que grld al-mattone under-a-brick meshwi mashwi mishwi mashwiya izgara aburi yaki
    sumiyaki zarandeado
  baked: >-
    baked oven-baked stone-baked wood-fired hearth-baked coal-fired brick-oven twice-baked
    en-papillote papillote cartoccio al-cartoccio
  roasted: >-
    roasted roast rotisserie fire-roasted oven-roasted slow-roasted spit-roasted wood-roasted
    pot-roasted rstd rst
  toasted: toasted
  steamed: steamed steam bhapa dum
  boiled: boiled blanched hard-boiled soft-boiled
  poached: poached coddled
  braised: braised stewed simmered slow-cooked confit confited braising
  smoked: smoked smokehouse hickory-smoked oak-smoked cold-smoked hot-smoked smkd
  raw: raw cruda
  blackened: blackened
  breaded: >-
    breaded crumbed breading hand-breaded country-fried southern-fried panéed paneed crumb-coated
    brd goujon
  battered: battered hand-battered coated-and-fried dipped-and-fried
  crispy: crispy crunchy extra-crispy crisp-fried krispy golden-crisp cripsy krob
  crusted: crusted encrusted crust crunch coating crusted-with
  gratinated: gratinated au-gratin gratinéed scalloped escalloped until-bubbly until-bubbling
  creamy: creamy creamed creamier creamiest creaminess
  cheesy: cheesy cheesiest cheesier cheesey
  buttered: buttered buttery butterier buttah potted
  loaded: loaded fully-loaded smothered
  stuffed: stuffed bharwan
  glazed: glazed candied glazing sticky-glazed sticky
  marinated: marinated marinade marination
  caramelised: caramelised caramelized bruléed brûlée carmelized carmelised
  mashed: mashed puree purée pureed puréed
  pickled: pickled
  salted: salted cured
  dried: dried dehydrated freeze-dried air-dried sun-dried sukha
  spicy: spicy fiery chatpata chatpati jhal teekha spicey
  sweet: sweet sweetened meetha mitha
  sour: sour
  fresh: fresh
  cold: cold chilled
  iced: iced frozen
  warm: warm
  homemade: homemade house-made home-style
  mixed: mixed assorted
  sliced: sliced shaved
  shredded: shredded pulled julienne julienned
  minced: minced ground
  diced: diced chopped cubed
  red: red
  green: green hara
  white: white bianca blanca
  black: black
  yellow: yellow
  fillet: fillet filet tail
  breast: breast
  leg: leg thigh
  strips: strips
  skewers: skewers skewered
  platter: platter sampler combo combination
  balls: balls
  bites: bites poppers fingers sticks stix dippers nibblers bombs
  mini: mini miniature bite-size snack-size minis bite-sized snack-sized
  kids: kids kid children child junior jr little kiddie kiddies childrens little-ones kiddo kiddos
  small: small petite sm snack-portion sml crock chota chhota
  smaller: >-
    senior seniors lunch-size lunch-sized lunch-portion lunch-portions smaller-portion
    smaller-portions light-portion lighter-portions smaller-appetites value saver deals
  individual: individual personal indiv
  cup: cup cups
  half: half half-portion half-order
  quarter: quarter
  regular: regular reg plain
  medium: medium med
  large: large lg lrg king-size bada
  giant: giant extra-large xl xxl mega x-large
  sharing: sharing to-share sharer shareable for-two for-sharing
  family: >-
    family-size family-meal family-pack party-size family-feast bucket picnic party-tray
    party-platter party-pack family-sized catering
  party: family party group
  lunch: lunch
  full: full full-size full-order
  whole: whole
  double: double dbl
  triple: triple trpl
  light: >-
    light lighter lite skinny thin slim fit guiltless guilt-free low-fat low-carb low-calorie
    low-cal reduced-fat fat-free naked bunless crustless lettuce-wrapped lettuce-bun
    lighter-side better-for-you
  hearty: >-
    big bigger ultimate deluxe monster colossal mammoth mighty stacked lovers lover the-works hungry
    grand decadent indulgent gourmet epic hearty jumbo overstuffed mountain mile-high lumberjack
    massive duo
  assortment: trio trifecta towering
  meal: dinner dinners basket plate meal feast value-meal combo-meal box-meal meal-deal tiffin
  pieces: piece pieces pc pcs pce ct count x links pack p pic pics nos
  each: each ea per-piece apiece
  slices: slice slices by-the-slice per-slice
  scoops: scoop scoops
  people: people persons person serves servings pax guests feeds
  grams: g gr gm gms grs gram grams ml cc grm grms
  kilograms: kg kilo
  ounces: oz ounce ounces fl-oz fo
  pounds: lb lbs pound pounds
  centilitres: cl
  litres: l litre liter ltr
  pints: pint pints
  quarts: quart quarts qt
  inches: inch inches
  centimetres: cm
  kcal: kcal cal cals calories calorie
  one: one single
  two: two twin dos
  three: three
  four: four
  five: five
  six: six half-dozen half-a-dozen
  seven: seven
  eight: eight
  nine: nine
  ten: ten
  twelve: twelve dozen
  twenty: twenty
  menu: >-
    menu specials specialties specialities favorites favourites classics signatures lunch supper
    happy-hour a-la-carte dishes food combos platters soups salads sandwiches burgers pizzas pastas
    wraps bowls curries noodles steaks grills seafood poultry vegetables tacos subs omelettes
    omelets flatbreads from-the-grill from-the-sea raw-bar set-menu meals meats sushi rolls plates
    baskets bestsellers best-sellers
  starters: >-
    starters starter appetizers appetizer appetisers appetiser apps small-plates first-course
    shareables tapas to-start beginnings openers teasers first-bites for-the-table smalls
    small-bites hors-d-oeuvres firsts appys mazza
  mains: >-
    mains main main-course main-courses main-dishes entrees entrée large-plates second-course
    big-plates main-event main-plates bigger-plates larger-plates seconds pub-classics
  sides: sides side side-dishes side-orders extras accompaniments sidekicks side-items side-kicks
  snacks: snacks snack nibbles bar-bites light-bites
  breakfast: breakfast brunch breakie
  bakery: bakery baked-goods pastries breads
  desserts: >-
    desserts dessert sweets puddings treats afters sweet-treats cakes sweet-endings sweet-finish
    something-sweet happy-endings sweet-tooth deserts sweet-things puds sweet-stuff sweet-bites
  drinks: >-
    drinks drink beverages beverage cocktails mocktails wines beers spirits soft-drinks hot-drinks
    coffees teas juices smoothies shakes on-tap draft draught wine-list by-the-glass aperitifs
    libations zero-proof spirit-free refreshments cold-drinks tipples reds bubbles fizz
    bottles-and-cans cans-and-bottles digestifs aperitivo aperitivi by-the-bottle brews drafts taps
    nightcaps potations
  filler: >-
    aaa able about above absolute absolutely abv accent accented acclaimed according across action
    actually adapted addiction addictive addition additional adorned adult adventure adventurous
    advised affordable african after afternoon again age ago ahead air airline aka al-dente alaska
    alfred all all-day all-you-can-eat allowed alone along already alsace always am amazing
    amazingly amber america among amount amped ample amplified amul ancient another antibiotic-free
    anyone anything aoc apart appeal appetite appetizing apply approved approx approximately are
    area arguably arizona armed aroma aromatic around arranged arrangement array arrive art artfully
    as assembled assembly asst at attention aussie australian authentically autumn autumnal average
    avg award aware away awesome back backyard bad bag baker baking balance balanced balancing
    baltic banarasi banquet bar bare barely barley-fed barn barrel base based basement basted batch
    bathed be beach beaten beautiful beautifully beauty because become bed bedded been before begin
    beginning being bejewelled belgium believe bell beloved below beneath benefit bengali berkshire
    beside bespoke better between beverly beware biggest bikaneri birthday bistro bit bite bitesize
    bitter bitterness bittersweet blanketed blazing blend blended blessed blistered blitzed block
    blond blonde blue blush bodied body bold bolder boldly bone bonus booking boosted booster born
    both bottle bottled bottom bottomless bougie bound bountiful bounty bowl boxed boy brand brave
    break breed breeze brew brewed brewhouse brick briefly bright brightened brightness brilliant
    brimming brined bring brings brittany bronze-cut bronzed brother brought browned bruised brushed
    bubbling bubbly buddy buffed buffet build build-your-own built bulb bulk bunch burly burn
    burning burnished burnt burst bursting business busy but butcher butterfly button buy by byo
    cabin cafe caffeine-free caged calabrian call called calling camp campfire canadian cane canned
    canyon cap capital capped captain carafe carb carbonated care careful carefully carried carry
    carryout carton carved carving case cast cast-iron castle casual catch category caught caution
    cave-aged cedar celebrate celebration cellar center centre certain certainly chain challenge
    chance change character charm chaturthi cheap check cheeky cheerful chef chesapeake-bay chest
    chewy childhood chill china chip-shop chipped choose chopping chosen choti christened christmas
    chunk chunky cigar-shaped city clarified classically clay clean closed closely cloudy coal
    coarse coarsely coast coastal cobbled coiled cold-pressed coldbrewed collaboration collection
    color colorful colossus colour colourful combine combined combines combining come comes comfort
    comforting coming commitment committed commonly community companion compare competition
    complement complemented complete completely complex compliment complimentary complimented
    composed composition compressed comprised concentrated concept concoction condensed condiment
    condiments condition connoisseur conscious considered consists constructed consume consuming
    consumption container contemporary contest continental contrast convenient cook cooking cool
    cooled copper core corner corporate cost cottage counter country countryside county couple
    course cousin cover covered coveted cow cozy cracked crackly cradled craft crafted crammed crave
    craveable craving create created creative crest crimped crinkle crinkled crisped crispiest
    crispiness crisply crispness crowd crowned crumbled crumbles crumbly crushed crusty crystal
    crystallised crystallized cube cuisine culinary cultivated culture cultured cumberland curated
    cure curl curly currently custom customer customize cutting cuvée dabba dad daily dangerously
    dark darling dash day deal dear deboned decadence deconstructed decorated decoration dedicated
    deeply defined definitely deglazed degree delectable deli delicacies delicacy delicate
    delicately deliciously deliciousness delightful delightfully delivered delivery demand demi-sec
    dense depending derived description deshi desi designed desire desired destination details
    deveined developed devon devoted dfo dhakai diameter dice diet dietary different dig digest
    digestion dine dine-in diner dining dipped dipping direct directly discount discover dish
    distilled distinct distinctive distinctly distinguished dive divided divine divinely diwali do
    doc docg dock does dollar dollop domestic don-t done doneness door dotted doused down downtown
    drained draped dreamy drenched dressed drip dripping drizzle drizzled drop dropped drowned
    dry-rubbed dubbed due dunked during dusted dusting early early-bird earned earthy easily east
    easter eastern easy eat eaten eating edge edible edition edward effort elegant elegantly element
    elevated elevation eleven else embellished embrace emerald emily encased enchanted end endless
    energy england enhanced enjoy enjoyed enjoyment enlightened enlivened enough enriched entire
    entirely enveloped enveloping equal equally equivalent eruption escape especially essence
    essential essentially established ethically europe european even evening evenly event eventually
    ever everest every everybody everyday everyone evolution exactly exceed excellent exceptional
    exceptionally excited excitement exciting excludes exclusive exclusively exotic expect
    expedition experience experiment expert expertly explore express exquisite extended extra-virgin
    extract extracted extraordinary extremely extruded eye fabled fabulous face fact factory fair
    fairly falahari falhari fall fame familiar famously fan fancy fanned fantastic far farali farmed
    farmer farmhouse farmstead fashioned fast fat father fatty favored favorite favourite fe
    featherlight feature featured features feed feel ferment fermentation fermented fest festival
    festive festivity few fiber fibre field fifteen fifty figgy figure fill filled filling filtered
    finale finally find fine finely finger finish finished finishing fir fired fireside firm firmly
    first fish-bar fisherman fitness fix fizzy flair flake flaked flaky flambé flambéed flamed
    flaming flash flat flattened flavorful flavorsome flavourful flavoursome flecked flipped floral
    floret florida flourish flower fluffy fluted fly foam focus fodmap folded follow followed for
    foraged forest forever forged forget fork form formerly fortified forty found foundation
    fountain fourth fraction france fred frequently fresher freshest freshness freshwater friday
    friend friendly from front frothed frothy fruity fueled fuelled full-bodied fully fun further
    fused gallon ganesh garden garnet garnish garnished garnishes gather gathering generation
    generous generously gentle gently genuine georgia ghar gift gifting gigantic gilded gingery girl
    give given giving gladly glass glorious glossy glow gluten-conscious gluten-friendly
    gluten-sensitive glutinous gmo gnarly goan goes going gold gone good goodness gooey gorgeous got
    grab grabbed graced grade gradual grandma grandmother grandpa granny granted granulated grass
    grated great greatest greatness greece greener grey grizzly groovy grove grow growler grown
    guaranteed guest guilt guy habit hakka hall halved hammered hand-dipped hand-pulled handful
    handheld handled handpicked hang happiest happily happiness happy harbor harbour hard hardened
    hardwood harmoniously harmony harvest has hat hatched have having hawaii hay head health
    healthiest healthy heap heaped heaping hearth heartier heartland heat heated heavenly heavily
    heavy height help helping here hereford heritage-breed hidden high high-protein highest highland
    highlight highly hill hint his history hit hodo hokkien holi holiday hollowed holy home
    homegrown homely homestead homestyle homey honest honestly honor honoured hook hope hormone-free
    hospitality hot-and-sour hothouse hotness hotter hottest hour how hr hrs hug huge hugged hulled
    humanely hundred hunger hydration hydro hydroponic ibu iconic icy idaho idea ideal ideally ii
    iii illness imagination imagine imitated immediately immersed imported impossibly impress
    improved incl included inclusive incorporated increase incredible incredibly indeed india
    indicated individually indo indulge indulgence infamous influenced information infused infusion
    ingredient inherited injected inner innovation insanely inspiration inspired instant instantly
    instead institution intended intense intensely interest international interpretation into
    introduced introducing introduction invented invention inverness invited inviting ireland iron
    irresistible irresistibly is it ital italy item its jain jam-packed jammed janmashtami japan
    jarred jazz jersey jewelled join journey joy jug juiciest juiciness july junction jungle just
    kaffir kansas karari kashmiri keep keeps keg kerala keto ketogenic kettle key kgs khatta khatti
    kicked kickin kind kindly kindness kiss kissed kitchen kneaded knife knotted know known kobe
    kosher kulhad label lace laced lachha lacto lacto-fermented ladle lady lake laminated lancashire
    land largely largest lashed last late lately latest lathered latin lavishly layer layered
    layering lazeez lazy leaf leafy learned least leave leavened left legacy legendary leisurely
    length less let level liberally license lick life lifestyle lifted lightened lightest lighthouse
    like likely liking lily limited line linked liquid list literally live lively living ll load
    loads loaf located location locked lodge london lonely long longest look loose loosely lot louis
    louisiana lounge love loved lovely lovingly low lower lowest loyal lucky lukewarm lump luncheon
    lunchtime luscious lush luxurious luxury macerated mad made madness magically magnificent mainly
    majestic major maker makes making mama mamma man managed manner many marble marbled marbling
    marked market married marvellous massaged master masterfully match matchstick matchsticks
    mathura matka matter mature maui maximum may maybe me meadow mean meant measured meatless-monday
    mediterranean meet meets melded mellow melt-in-your-mouth melted melting meltingly melty member
    memorable memory mention messy method meticulously mexico mi-cuit micro mid midday middle
    midnight midwest midwestern might mildly mile mill million min mind mineral minerality mingled
    minimum mins minute minutes miscellaneous miss misted mixture moderately modern modest
    modification modified moist molded mom moment monday montana monterey-bay month monthly monument
    mood moon more morning morsel most mota mother motion moulded mound mounted mouth mouth-watering
    mouthful mouthwatering move msc much muddled mug mulled multi must my mysore name named nana
    napa napped nation national native naturally nature navel near nearby neat neatly need needed
    neighborhood neighbourhood nestled nevada newest newly next nice nicely night nitro no-bake
    nobody non-gmo nonfat nonna nordic norfolk normally north northern northwest nostalgic note
    notes nothing nourishing nourishment now nuanced number nutrition nutritional nutritious oak
    oaxacan obsessed obviously occasion occasionally ocean off offer offered offerings officially
    often oh old oldest on-the-side once oozing opal open opening ordering oregon organically origin
    originally originated orleans other others out outback outer outrageously outside outstanding
    overflowing overly overnight oversized own owner package packaging packed packet painted pair
    paired pairing pairings pairs palate pale paleo pampered pantry papa paper-thin parched
    parchment park part particular particularly partnered passed past paste pasteurised pasteurized
    pasture pastures patiently patio patted payment peak pearl peated peel per percent perfect
    perfected perfection perfectly perfumed perhaps personalise personally petal petit pgi photo
    pick picked picture pierced pile piled pillowy pinch pine pink piped piping piquant pit
    pit-smoked pitcher pith pitmaster pitted pkg pkt place plan plancha-seared planet plank plant
    plant-forward plantation plated platinum play pleasant pleasantly please pleaser pleasing
    pleasure pleated plenty plucked plump plunged pm pod pods point polished pollen pool popped
    popular popularized portioned position positively possibly pot pour poured powder powdered power
    practically precisely precision predominantly preference preferred prep prepack preparation
    prepared prepped presentation presented preserved pressed pretty previous previously priced
    prickly pride primarily primo prince private prize prized probably probiotic process procured
    produce produced product production professional profile promo promotion prompt proof proper
    properly proportion protected protein proud proudly provence provide provided pt pub puffed pulp
    pulpy pumped punch punjabi purchase pure purely purest purple put qty queensland quest question
    quick quickly quintessential quite radiant rainforest raised rakhi rally ramekin rancher range
    rarely rated rather re reach readily ready really reason receive recent recently reception
    recipe recognized recommend recommendation recommended recreated redefined reduced reduction
    referred refill refined refresh refreshing refreshingly refreshment refrigerated regal regarded
    region regional regularly reheated reimagined reinvented related relax relevant remarkably
    remember rendered rendition renowned replacement reputation require required requirement
    reservation reserve rest restaurant rested resting result return revelation revered revised
    revisited revolution reward ribbon rich richest richly richness ridged ridiculously right rim
    rimmed rind ring rinsed ripe ripen ripened ripped rippled rise rising ritual road roadhouse
    roasting robed robust rock rodizio rolled room root rotation rough roughly round route row rub
    rubbed ruby rugged runny rush sacred safely saint sally salty salvation same sample samples
    sampling san santa sardinia satisfaction satisfied satisfy satisfying satisfyingly saturated
    saturday savor savored savory savoured savoury say scalded scattered scented school scorched
    scored scotland scrambled scratch scrumptious sculpted sea sealed seamlessly seaside season
    seasonally seated second section seduction see seeded seedless seem segment segmented select
    selected seller selling semi send sensational separated separately serious seriously serve
    served server service set settle several shack shaken shape shaped shard share sharp sharpened
    sharpness shaven shavings she shed sheet shell shelled shiny shipped shocked shop shore short
    shot should show showered shred shredding shreds sicilian sicily sieved sifted sight signature
    signed silky silver similar simplest simply since sinful sinfully sip sister sit situated
    sixteen size sized sizzle sizzled skilfully skilled skillet skillfully skin skin-on skinned sky
    slab slathered slaughtered slightly sliver slivered slow-simmered slowly smaller smallest
    smashed smeared smile smoke smokiness smooth smoothly smoothness snappy snipped so soaked
    soaking socarrat softened softly softness sold solely solo solution some someone somerset
    something sometimes soon soothing sophisticated sophistication sorted soul source sourness
    sous-vide south southern southwest southwestern spain sparkle sparkling spear speciality
    specially specialty specifically specified speckled spectacular speed speedy spent spherified
    spiciest spiciness spiked spiralized spirited splash splendid split spoon spoonful spot spotted
    sprayed spread sprig spring sprinkle sprinkled sprinkling sprouted squeeze squeezed st staff
    stained stalk stalks stamped stand staple start started starting state statement station stay
    steakhouse steaming steamy steel steeped stellar stem stemmed step stick still stir stirred
    stoked stone stop store storied story straight strained streaked street strength stretch
    strictly strike strip stripped strong strongly structured studded stunning style subject sublime
    submerged substantial subtle subtly such suffolk suggest suggested suggestion suit suitable
    summer sumptuous sun sun-kissed sun-ripened sunday sunny sunshine super superb supercharged
    superfood superior supersized supp supplementary supplied supply support supremely sure surely
    surprisingly surrounded swathed sweated sweetest sweetly sweetness swimming swirled swirls table
    tableside tailored take take-out takeaway taken takeout talented tall tamed tang tanginess
    tangled tangy tantalizing tap tapped tartness taste tastebuds tastefully tastes tastiest tavern
    tawny tax tbsp teamed teaspoon ted tell temperature tempered tempest temporarily tempted
    tempting tended tender tenderest tenderised tenderized tenderly tenderness tennessee terrific
    test testament tested texas texture than thank thanks that their them then there these they
    thickened thicker thickest thickly thickness thing think thinly third thirst thirty this
    thoroughly those though thought thoughtfully threaded through throughout thursday tickled tidy
    tied tier tiered tightly till time timeless tin tinged tingly tinned tiny tip tipped tired to
    to-go toasty today together togetherness ton tonight too top topped topping torched torn toss
    tossed total totally touch tough tournament town tradition traditionally trail trained
    transformed treat treatment tri tri-color trimmed trip tropical true truest truly trust tsp tub
    tubes tucked tuesday tumble tumbleweed turn turned tuscan tuscany twice twice-cooked twirl
    twisted type typical typically ugly uk ultimately ultra unadorned unapologetically unbaked
    unbeatable unbelievably unbleached uncle uncooked uncured undeniably under undercooked
    understated undisputed undoubtedly undressed unexpected unfiltered unforgettable unfortunately
    unique uniquely unit unleashed unleavened unlike unlimited unmatched unparalleled unpasteurised
    unpasteurized unpeeled unrefined unrivaled unrivalled unsalted unseasoned untamed until unusual
    up updated upon upto uptown upvas upwas urban us usa use used using usual usually utensils
    utterly vacation vacuum variation varied varies variety various vary vast vat veiled veined
    velvety verified vermont versatile very vessel vibrant viet view village vine vine-ripened
    vintage virgin virginia visit visually vitamin voted vrat wait wake wala wales wali walk wall
    warmed warming warmly warmth warned warning was washed washington watch watershed wave way we
    wedge wednesday week weekday weekend weekly weigh weighing weight welcome well wellness were
    west western wet wet-aged wharf what whatever where whether whey-fed which while whipped whirled
    whisked who whole30 wholesome why wicked wickedly wid wide widely wild wilderness wildest
    wildflower wildly will wilted wiltshire window winner winning winter wired wisconsin wisely wish
    with-bones within wonder wonderful wonderfully wooden woodland work works world worldly worth
    would wow wrapped xs yard year yearly yes yet york yorkshire you youngest your yours yucatan
    yukon yum yummy zest zesty zing zingy zipped

// What helps to name a shop and guess its category. A shop that is not here is still read, from its own words.

/** Chains by category. Each is its usual name, then any other way that a bank's line begins, between bars. */
export const CHAINS = {
  fuel: `7-Eleven|seven eleven|7 11, Ampol|eg ampol, Apco, BP, Caltex, Chargefox, Coles Express, Costco Fuel,
    EG Fuel|eg group|eg fuelco, Evie, Liberty Oil|liberty fuel, Metro Petroleum, Mobil, OTR|on the run,
    Pearl Energy, Puma Energy, Reddy Express, Shell, Speedway, United Petroleum, Vibe Petroleum,
    Woolworths Petrol|ww petrol|woolworths caltex, X Convenience`,
  tools: `Beaumont Tiles, Blackwoods, Bowens, Bunnings, Coates, Dulux, Gasweld, Hilti, Home Hardware|home timber,
    Inspirations Paint, Jaycar, Kennards Hire, Middys, Mitre 10, Officeworks, Reece, Stratco, Sydney Tools,
    Toolmart, Total Tools, Trade Tools, Tradelink`,
  uniform: `Hard Yakka, Hip Pocket, King Gee, RSEA, Steel Blue, Totally Workwear, WorkwearHub`,
  phone: `Aldi Mobile, amaysim, Aussie Broadband, Belong, Boost Mobile|boost prepaid, Dodo, Exetel, Felix Mobile, iiNet,
    Kogan Mobile, Lebara, Lycamobile|lyca, Optus|yes optus, Superloop, Telstra, TPG, Vodafone`,
  vehicle: `Autobarn, Beaurepaires, Bob Jane, Bridgestone, Burson, JAX Tyres, Midas, mycar, Repco, Service NSW,
    Supercheap Auto|super cheap auto|supercheap, Transport and Main Roads|tmr, Ultra Tune, VicRoads`,
  travel: `13cabs, Adelaide Metro, Airbnb, Booking.com, Cabcharge, Care Park, CellOPark, CityLink, DiDi|didimobility,
    E-Toll|tfnsw etoll|rms etoll, EastLink, EasyPark, ibis, Jetstar, Linkt, myki, Opal|transportfornsw|transport for nsw|tfnsw opal,
    PayStay, Qantas, Secure Parking, SmartRider, Translink, Transperth, Transurban, Uber, Virgin Australia, Wilson Parking`,
  food: `Aldi, Bakers Delight, Boost Juice, Chatime, Coles, Costco, Domino's, DoorDash, Drakes, El Jannah, Foodland, FoodWorks,
    Gloria Jean's, Grill'd, Guzman y Gomez|gyg|guzman, Harris Farm, HelloFresh, Hungry Jack's|hjs, IGA, KFC, Krispy Kreme,
    Mad Mex, McDonald's, Menulog, Muffin Break, Nando's, Oporto, Pizza Hut, Red Rooster, Starbucks, Subway, Sushi Hub,
    Taco Bell, The Coffee Club|coffee club, Uber Eats, Woolworths|ww metro|woolies, Zambrero, Zarraffa's`,
  insurance: `AAMI, ahm, Allianz, Bingle, BizCover, Budget Direct, Bupa, CGU, GIO, HBF, HCF, Medibank, nib, NRMA, QBE, RAA,
    RAC, RACQ, RACV, Suncorp Insurance, Youi`,
  fees: `Fines Victoria|fines vic, Revenue NSW|sdro, SPER`,
  other: `Adobe, Afterpay, AGL, Amazon|amzn, Amazon Prime|amznprime|amznprimeau|amznprimea|prime video, Anytime Fitness,
    Apple|applecom, ATO|tax office|australian taxation, Australia Post|auspost|post office, Big W, Binge, BWS, Canva,
    Chemist Warehouse, Dan Murphy's, Disney Plus|disney, eBay, EnergyAustralia, Foxtel, Google, Harvey Norman, IKEA,
    JB Hi-Fi, Kayo|hubbl kayo, Kmart, Ladbrokes, Liquorland, Microsoft|msft, MYOB, Myer, Netflix, Origin Energy,
    Paramount Plus, PlayStation, Priceline, Shein, Sportsbet, Spotify, Stan, Target, Temu, The Good Guys,
    The Reject Shop|reject shop, Xero, YouTube|google youtube|google youtubepremium|youtubepremium, Zip|zippay|zipmoney`,
};

/** Words that give away a category. The first that fits counts. */
export const TRADE_WORDS = {
  insurance: /\b(insur\w*|assurance|ctp|green ?slip)\b/i,
  uniform: /\b(work ?wear|uniforms?|safety|boots|hi-? ?vis)\b/i,
  travel: /\b(tolls?|parking|car ?park|taxis?|cabs?|motel|motor inn|ferry|rail|bus|airways|airlines?|hostel)\b/i,
  fuel: /\b(fuels?|petrol\w*|servo|service station|roadhouse|diesel)\b/i,
  vehicle: /\b(auto|automotive|tyres?|mechanic\w*|motors|rego|car ?wash|smash|windscreens?|batteries)\b/i,
  tools:
    /\b(tools?|hardware|timber|fasteners|paints?|hire|(building|plumbing|cleaning|trade|electrical) (suppl|wholesal)\w*)\b/i,
  phone: /\b(mobile$|telecom|broadband|phone)\b/i,
  food: /\b(caf[eé]|coffee|espresso|bakery|bakehouse|kebabs?|pizza|pizzeria|sushi|thai|noodles?|burgers?|chicken|grill|kitchen|restaurant|takeaway|eatery|bistro|deli|canteen|lunch|pho|curry|dumplings?|supermarket|grocer\w*|butcher\w*|fruit|seafood|pies?|foods?)(?![a-z])/i,
};

/** Insurance that a rate for each kilometre doesn't stand in for. */
export const NOT_CAR_INSURANCE =
  /\b(ahm|bizcover|bupa|hbf|hcf|medibank|nib|liability|health|life|income|tools?|trade|home|pet)\b/i;

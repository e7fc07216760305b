id: bargain-for-pepper
title: Bargain for pepper
goal: buy pepper and thyme
introText: Mr Ramdeen has the hottest peppers in the market, and he is disappointed by anybody who pays his first price.
characterId: mr-ramdeen
backdrop: pepper-stall
location: { districtId: coronation-market, anchorId: pepper-stall, lighting: morning }
prerequisiteSceneId: buy-yam
errandItem: Pepper and thyme
stamp: { title: Brawta }
phrases:
  - id: dem-fresh
    patwa: Dem fresh?
    meaning: Are they fresh?
    pronunciationHint: dem FRESH
    cassidySpelling: Dem fresh?
    usageNote: The seller will always say yes, but expects you to ask.
    senses: { dem: 'they, them, their' }
    meaningGroups: [fresh]
  - id: dat-too-dear
    patwa: Dat too dear.
    meaning: That's too expensive.
    pronunciationHint: dat too DEE-er
    cassidySpelling: Dat tuu dier.
    usageNote: Say it with a smile to open the bargaining.
    searchTerms: [ expensive ]
    senses: { too: too (more than is right), dear: expensive }
    meaningGroups: [bargain]
  - id: do-betta-dan-dat-nuh
    patwa: Do betta dan dat nuh.
    meaning: Come on, lower the price.
    pronunciationHint: doo BET-ah dan dat nuh
    cassidySpelling: Du beta dan dat no.
    usageNote: The "nuh" at the end coaxes. It is not a negative.
    literalMeaning: Do better than that, won't you?
    senses: { nuh: "go on, won't you (coaxing)" }
    meaningGroups: [bargain]
  - id: brawta
    patwa: brawta
    meaning: a little extra
    pronunciationHint: BRAA-tah
    cassidySpelling: braata
    usageNote: What a seller adds after you have bought. It is a gift, not a discount.
    meaningGroups: [goodbye]
    searchTerms: [ braata, bonus ]
  - id: mi-will-tek-it
    patwa: Mi will tek it.
    meaning: I'll take it.
    pronunciationHint: mee wee TEK it
    cassidySpelling: Mi wi tek it.
    usageNote: Closes the deal. Don't go on bargaining afterwards.
    meaningGroups: [request]
lines:
  - id: greeting
    patwa: Good mawnin! Scotch bonnet, thyme, escallion! Wah yuh need?
    gloss: Good morning! Scotch bonnet, thyme, spring onion! What do you need?
    expression: happy
    gesture: wave
    phraseIds: [ good-mawnin, wah-yuh-need ]
    replies:
      - text: Mawnin, Mr Ramdeen. Di pepper dem. Dem fresh?
        gloss: Morning, Mr Ramdeen. The peppers. Are they fresh?
        phraseIds: [ dem-fresh ]
        next: fresh
      - text: Mawnin. Mi can taste one pepper?
        gloss: Morning. Can I taste a pepper?
        next: taste
  - id: fresh
    patwa: Fresh? Di tree nuh even miss dem yet.
    gloss: Fresh? The plant hasn't even missed them yet.
    expression: happy
    gesture: explain
    senses: { nuh: "not, don't", miss: miss, dem: 'they, them, their' }
    note: '"Dem" after a noun makes it plural. Alone, it means they or them.'
    next: price
  - id: taste
    patwa: No! Mi like yuh too much. Smell it, nuh bite it.
    gloss: No! I like you too much. Smell it, don't bite it.
    expression: surprised
    gesture: explain
    senses: { too: too (more than is right), nuh: "not, don't" }
    note: Scotch bonnet is fiercely hot. Cooks float it whole in the soup.
  - id: price
    patwa: Bag a pepper, two bundle a thyme. One thousand dollar.
    gloss: A bag of peppers, two bundles of thyme. One thousand dollars.
    expression: neutral
    gesture: offer
    senses: { a: of }
    replies:
      - text: Dat too dear.
        gloss: That's too expensive.
        phraseIds: [ dat-too-dear ]
        next: bargain
      - text: Alright, mi will tek it.
        gloss: All right, I'll take it.
        phraseIds: [ mi-will-tek-it ]
        next: too-easy
  - id: bargain
    patwa: At last! Smaddy weh know how fi shop!
    gloss: At last! Somebody who knows how to shop!
    expression: happy
    gesture: rest
    senses: { weh: 'who, which, that', fi: to }
    note: Asking for a better price is normal in the market, if you keep it friendly.
    next: offer
  - id: too-easy
    patwa: Just suh? Yuh spoil mi mawnin! Seh, dat too dear.
    gloss: Just like that? You've spoiled my morning! Say, "That's too expensive."
    expression: concerned
    gesture: explain
    senses: { suh: 'like that, that way', seh: say, too: too (more than is right), dear: expensive }
    phraseIds: [ dat-too-dear ]
    note: He set the price high to leave room for a little bargaining.
  - id: offer
    patwa: Nine hundred. And mi have three pickney inna college.
    gloss: Nine hundred. And I have three children in college.
    expression: thinking
    gesture: explain
    replies:
      - text: Do betta dan dat nuh.
        gloss: Come on, lower the price.
        phraseIds: [ do-betta-dan-dat-nuh ]
      - text: Miss Pearl a guh count di change.
        gloss: Miss Pearl is going to count the change.
  - id: final
    patwa: Yuh hard! Eight hundred. Di last pickney can get scholarship.
    gloss: You're tough! Eight hundred. The last child can get a scholarship.
    expression: laughing
    gesture: explain
    replies:
      - text: Mi will tek it. Tank yuh.
        gloss: I'll take it. Thank you.
        phraseIds: [ tank-yuh, mi-will-tek-it ]
      - text: Alright. Tank yuh, Mr Ramdeen.
        gloss: All right. Thank you, Mr Ramdeen.
        phraseIds: [ tank-yuh ]
    senses: { hard: tough }
  - id: extra
    patwa: And hold dis escallion. Dat a yuh brawta.
    gloss: And have this spring onion. That's your little extra.
    expression: happy
    gesture: offer
    senses: { a: "is, am, are", hold: "take, have" }
    phraseIds: [ brawta ]
    note: Brawta comes after the sale, as thanks for your custom.
  - id: farewell
    patwa: Nuh rub yuh eye, yuh hear? Come argue wid mi again!
    gloss: Don't rub your eyes, you hear? Come and argue with me again!
    expression: happy
    gesture: wave
    senses: { nuh: "not, don't" }
checks:
  - type: meaning
    phraseId: brawta
    answer: a little extra
    distractors:
      - a lower price
      - a bundle of herbs
    explanation: Brawta is added to what you bought. The price stays the same.
  - type: response
    phraseId: dat-too-dear
    situation: Mr Ramdeen swaps places with you. You ask nine hundred, and he frowns.
    answer: Alright, eight hundred.
    distractors:
      - Good mawnin, mi dear.
      - Mind, it hot!
    explanation: '"Dear" means expensive, so the seller comes down.'
  - type: listening
    phraseId: dem-fresh
    answer: Are they fresh?
    distractors:
      - Is that fish?
      - Are you finished?
    explanation: '"Dem" is they, and a rising voice makes the question.'

id: st-james
title: Sam Sharpe Square
goal: learn Sam Sharpe's story
introText: Miss Simone brings every history class to the same hillside, and today she has room for one more.
characterId: miss-simone
stamp: { title: Sam Sharpe, isSolemn: true }
phrases:
  - id: listen-good
    patwa: Listen good.
    meaning: Listen carefully.
    pronunciationHint: LISS-un good
    cassidySpelling: Lisn gud.
    usageNote: After a verb, "good" means well or carefully.
    senses: { good: carefully }
  - id: wah-dem-did-waan
    patwa: Wah dem did waan?
    meaning: What did they want?
    pronunciationHint: wah dem did WAAN
    cassidySpelling: Wa dem did waahn?
    usageNote: '"Did" sets the question in the past.'
    senses: { dem: 'they, them, their' }
  - id: dem-stand-together
    patwa: Dem stand together.
    meaning: They stood together.
    pronunciationHint: dem stan too-GHED-ah
    cassidySpelling: Dem stan tugeda.
    usageNote: A plain verb can tell of the past.
    senses: { dem: 'they, them, their' }
    meaningGroups: [unity]
  - id: him-did-brave
    patwa: Him did brave.
    meaning: He was brave.
    pronunciationHint: im did BREE-ev
    cassidySpelling: Im did briev.
    usageNote: '"Did" before a describing word means was.'
  - id: wi-free
    patwa: Wi free.
    meaning: We are free.
    pronunciationHint: wee FREE
    cassidySpelling: Wi frii.
    usageNote: No word for "are" is needed.
    meaningGroups: [freedom]
lines:
  - id: greeting
    patwa: Good afternoon. Mi a Miss Simone. Stand yah, and listen good.
    gloss: Good afternoon. I'm Miss Simone. Stand here, and listen carefully.
    expression: neutral
    gesture: wave
    senses: { a: 'is, am, are' }
    phraseIds: [ listen-good ]
  - id: estate
    patwa: Christmas 1831, pon dem hill yah, people seh enough.
    gloss: At Christmas 1831, on these hills, people said "enough".
    expression: neutral
    gesture: explain
    senses: { dem: these (with yah), seh: say }
    note: They were enslaved on the sugar estates around Montego Bay.
    replies:
      - text: Wah dem did waan?
        gloss: What did they want?
        phraseIds: [ wah-dem-did-waan ]
        next: demand
      - text: Who did lead dem?
        gloss: Who led them?
        next: leader
  - id: demand
    patwa: Freedom, and pay fi dem work. Sam Sharpe did lead dem.
    gloss: Freedom, and pay for their work. Sam Sharpe led them.
    expression: neutral
    gesture: explain
    senses: { fi: for, dem: 'they, them, their' }
    note: '"Did" before a verb sets it in the past.'
    next: square
  - id: leader
    patwa: Sam Sharpe. One deacon, and him did deh inna slavery too.
    gloss: Sam Sharpe. A deacon, and he was enslaved too.
    expression: neutral
    gesture: explain
    senses: { deh: be (in a place), too: 'too, also' }
    note: He planned a peaceful strike for wages.
  - id: square
    patwa: Him plan seh nobody nah work without pay. Dem stand together.
    gloss: His plan was that nobody would work without pay. They stood together.
    expression: neutral
    gesture: explain
    senses: { seh: that, dem: 'they, them, their' }
    phraseIds: [ dem-stand-together ]
  - id: death
    patwa: Di strike tun war. Di year after, dem tek him life.
    gloss: The strike became a war. The next year, they took his life.
    expression: concerned
    gesture: rest
    senses: { dem: 'they, them, their' }
    note: Sharpe was hanged on 23 May 1832. This square now carries his name.
  - id: bronze
    patwa: See him deh, a talk to di people. Him did brave.
    gloss: There he is, speaking to the people. He was brave.
    expression: neutral
    gesture: explain
    senses: { deh: there, a: -ing (action in progress) }
    phraseIds: [ him-did-brave ]
  - id: farewell
    patwa: Him neva live fi see it, but wi free. Memba him name.
    gloss: He didn't live to see it, but we are free. Remember his name.
    expression: neutral
    gesture: rest
    senses: { neva: didn't, fi: to, name: name }
    phraseIds: [ wi-free ]
checks:
  - type: meaning
    phraseId: him-did-brave
    answer: He was brave.
    distractors:
      - He will be brave.
      - He is never brave.
    explanation: '"Did" places it in the past.'
  - type: listening
    phraseId: listen-good
    answer: Listen carefully.
    distractors:
      - That sounds good.
      - Learn it well.
    explanation: After a verb, "good" means carefully.
panels:
  - lineId: greeting
    description: Montego Bay and the sea, seen from the hills near Kensington.
  - lineId: square
    description: A fountain and a Georgian courthouse stand in Sam Sharpe Square.
  - lineId: bronze
    description: A bronze group shows Sam Sharpe speaking to his listeners in the evening light.
fieldNote:
  title: A strike for wages
  body: Sam Sharpe was himself enslaved. What he planned was a peaceful strike, in which people would refuse to work until they were paid.
cultureCard:
  title: Samuel Sharpe
  body: Samuel Sharpe, a Baptist deacon and now a National Hero, was the main organiser of the Christmas Rebellion of 1831, which broke out at Kensington Estate. He was hanged on 23 May 1832. The uprising brought the abolition of slavery closer.
  sourceName: Jamaica Information Service
  sourceUrl: https://jis.gov.jm/?p=318792

id: st-andrew
title: Miss Lou's Gordon Town
goal: help the show go on
introText: Miss Dawn is on her way up to Gordon Town, where her drama class performs this afternoon.
characterId: miss-dawn
stamp: { title: Miss Lou }
phrases:
  - id: talk-up
    patwa: Talk up!
    meaning: Speak louder!
    pronunciationHint: taak UP
    cassidySpelling: Taak op!
    usageNote: What a teacher says to a mumbler. It also means speak your mind.
    meaningGroups: [louder]
  - id: mi-shame
    patwa: Mi shame.
    meaning: I'm embarrassed.
    pronunciationHint: mee SHEE-em
    cassidySpelling: Mi shiem.
    usageNote: It covers shyness as well as shame.
    searchTerms: [ shy ]
    meaningGroups: [nervous]
  - id: a-fi-wi-language
    patwa: A fi wi language.
    meaning: It's our language.
    pronunciationHint: ah fee WEE lang-gwij
    cassidySpelling: A fi wi langgwij.
    usageNote: '"Fi wi" means our very own.'
    senses: { a: it is (stresses what follows), fi: belonging to }
  - id: clap-dem
    patwa: Clap dem!
    meaning: Give them a round of applause!
    pronunciationHint: KLAP dem
    cassidySpelling: Klap dem!
    usageNote: For one performer, say "Clap har" or "Clap him".
    meaningGroups: [applause]
    senses: { dem: 'they, them, their' }
  - id: mi-proud-a-yuh
    patwa: Mi proud a yuh.
    meaning: I'm proud of you.
    pronunciationHint: mee PROWD ah yoo
    cassidySpelling: Mi proud a yu.
    usageNote: Here "a" means of.
    meaningGroups: [thanks]
    senses: { a: of }
lines:
  - id: greeting
    patwa: Good mawnin! Mi a Miss Dawn. Walk up di valley wid mi.
    gloss: Good morning! I'm Miss Dawn. Walk up the valley with me.
    expression: happy
    gesture: wave
    senses: { a: 'is, am, are' }
    phraseIds: [ good-mawnin ]
  - id: school
    patwa: When mi did likkle, teacher neva waan hear no Patwa.
    gloss: When I was little, teachers didn't want to hear any Patwa.
    expression: neutral
    gesture: explain
    senses: { neva: didn't, no: any }
  - id: statue
    patwa: But see Miss Lou yah! She put it pon stage.
    gloss: But here is Miss Lou! She put it on stage.
    expression: happy
    gesture: explain
  - id: invitation
    patwa: She show wi seh a fi wi language. Seh sumn to har.
    gloss: She showed us that it's our language. Say something to her.
    expression: thinking
    gesture: explain
    senses: { seh: [ that, say ], a: it is (stresses what follows), fi: belonging to }
    phraseIds: [ a-fi-wi-language ]
    replies:
      - text: Good mawnin, Miss Lou!
        gloss: Good morning, Miss Lou!
        phraseIds: [ good-mawnin ]
        next: bold
      - text: Mi shame. Mi nuh talk good.
        gloss: I'm embarrassed. I don't speak well.
        phraseIds: [ mi-shame ]
        next: shy
  - id: bold
    patwa: Dem hear dat dung a Papine! Yuh belong pon stage.
    gloss: They heard that down in Papine! You belong on stage.
    expression: laughing
    gesture: rest
    senses: { dem: 'they, them, their', a: 'at, in' }
    note: '"Miss" with a first name shows both respect and affection.'
    next: stage
  - id: shy
    patwa: Nobody nuh fi shame a how dem talk. Nuh yah suh.
    gloss: Nobody should be ashamed of how they speak. Not here.
    expression: happy
    gesture: offer
    senses: { nuh: [ "not, don't", not ], fi: should, a: of, dem: 'they, them, their' }
    note: Miss Lou spent her life making that very point.
  - id: stage
    patwa: Showtime. Di likkle one freeze! Talk up, darling! Talk up!
    gloss: Showtime. The little one has frozen! Speak louder, darling! Speak louder!
    expression: concerned
    gesture: explain
    senses: { one: one }
    phraseIds: [ talk-up ]
  - id: recovery
    patwa: Hear har now! Every word, and she all do di action dem.
    gloss: Listen to her now! Every word, and she's even doing the actions.
    expression: surprised
    gesture: rest
    senses: { all: even, dem: plural marker }
  - id: farewell
    patwa: Clap dem! And yuh talk Patwa all day. Mi proud a yuh.
    gloss: Give them a round of applause! And you spoke Patwa all day. I'm proud of you.
    expression: happy
    gesture: wave
    senses: { dem: 'they, them, their', a: of }
    phraseIds: [ clap-dem, mi-proud-a-yuh ]
checks:
  - type: meaning
    phraseId: a-fi-wi-language
    answer: It's our language.
    distractors:
      - It's a difficult language.
      - It's for your language.
    explanation: '"Fi wi" means ours.'
  - type: response
    phraseId: mi-shame
    situation: Miss Dawn acts the part of a shy pupil.
    answer: Nuh shame. Talk up!
    distractors:
      - Di valley green.
      - Good mawnin, Miss Lou!
    explanation: '"Mi shame" means embarrassed or shy, so encourage her.'
panels:
  - lineId: greeting
    description: A road climbs a steep green river valley towards Gordon Town in the morning light.
  - lineId: statue
    description: Miss Lou's bronze statue stands in a square of black, gold and green shopfronts.
  - lineId: stage
    description: Children perform on a small open-air stage in the late afternoon.
fieldNote:
  title: Ring Ding
  body: From 1970 to 1982, Miss Lou hosted a children's television show called Ring Ding.
cultureCard:
  title: The poet of Patwa
  body: Louise Bennett-Coverley, known as Miss Lou, was born on 7 September 1919. Through her poems, Patwa came to be respected as a language of art. She lived in Gordon Town until she moved to Toronto, and her statue by Basil Watson was unveiled in Gordon Town on 7 September 2018.
  sourceName: RJR News
  sourceUrl: http://rjrnewsonline.com/arts-entertainment/miss-lou-statue-unveiled-in-gordon-town

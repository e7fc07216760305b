id: st-elizabeth
title: Under the Kindah Tree
goal: be a good guest in Accompong
introText: It is 6 January in Accompong, and Miss Rowe meets you at the entrance to the Maroon village.
characterId: miss-rowe
stamp: { title: Abeng, isSolemn: true }
phrases:
  - id: yuh-welcome-yah
    patwa: Yuh welcome yah.
    meaning: You are welcome here.
    pronunciationHint: yoo WEL-kum yah
    cassidySpelling: Yu welkom ya.
    usageNote: A host's words to a guest.
    meaningGroups: [invitation]
  - id: mi-can-come
    patwa: Mi can come?
    meaning: May I come along?
    pronunciationHint: mee kyan KUM
    cassidySpelling: Mi kyan kom?
    usageNote: Ask before you join anything that may be private.
    meaningGroups: [invitation]
  - id: wi-a-one-family
    patwa: Wi a one family.
    meaning: We are one family.
    pronunciationHint: wee ah WAN fam-lee
    cassidySpelling: Wi a wan famli.
    usageNote: Before a noun, "a" means are.
    senses: { a: 'is, am, are' }
    meaningGroups: [unity]
  - id: di-old-people-dem
    patwa: di old people dem
    meaning: the elders and ancestors
    pronunciationHint: dee WOHL pee-pul dem
    cassidySpelling: di uol piipl dem
    usageNote: Said with respect, of the living and of those long gone.
    senses: { dem: plural marker }
  - id: yuh-hear-dat
    patwa: Yuh hear dat?
    meaning: Did you hear that?
    pronunciationHint: yoo EE-er dat
    cassidySpelling: Yu ier dat?
    usageNote: A rising voice makes the question.
    meaningGroups: [hearsay]
lines:
  - id: greeting
    patwa: Good mawnin. Mi a Miss Rowe. Yuh welcome yah.
    gloss: Good morning. I'm Miss Rowe. You are welcome here.
    expression: happy
    gesture: wave
    senses: { a: 'is, am, are' }
    phraseIds: [ good-mawnin, yuh-welcome-yah ]
  - id: history
    patwa: Maroon fight fi freedom inna dem hill yah, and keep it.
    gloss: The Maroons fought for freedom in these hills, and kept it.
    expression: neutral
    gesture: explain
    senses: { fi: for, dem: these (with yah) }
  - id: tree
    patwa: Dis a di Kindah Tree. It mean seh wi a one family.
    gloss: This is the Kindah Tree. Its name means that we are one family.
    expression: happy
    gesture: explain
    senses: { a: 'is, am, are', seh: that }
    phraseIds: [ wi-a-one-family ]
  - id: procession
    patwa: Now some a wi a guh honour di old people dem.
    gloss: Now some of us are going to honour the ancestors.
    expression: neutral
    gesture: rest
    senses: { a: of, a guh: going to (future), dem: plural marker }
    phraseIds: [ di-old-people-dem ]
    replies:
      - text: Mi can come?
        gloss: May I come along?
        phraseIds: [ mi-can-come ]
        next: asked
      - text: Mi will wait yah suh.
        gloss: I'll wait right here.
        next: waited
  - id: asked
    patwa: Mi glad yuh aks. Dat part a fi Maroon only. Rest yah.
    gloss: I'm glad you asked. That part is for Maroons only. Rest here.
    expression: neutral
    gesture: rest
    senses: { a: 'is, am, are', fi: for }
    note: Asking was right, and so is accepting the answer. Some rites are private.
    next: abeng
  - id: waited
    patwa: Yuh undastan. Some ting wi share, and some wi keep.
    gloss: You understand. Some things we share, and some we keep.
    expression: happy
    gesture: rest
    note: The rites beyond the tree are for Maroons only.
  - id: abeng
    patwa: Yuh hear dat? Di abeng! It did carry message hill to hill.
    gloss: Did you hear that? The abeng! It used to carry messages from hill to hill.
    expression: neutral
    gesture: explain
    phraseIds: [ yuh-hear-dat ]
    note: The abeng is a horn.
  - id: farewell
    patwa: Today it a call everybody fi eat and dance. Yuh too.
    gloss: Today it's calling everybody to eat and dance. You too.
    expression: happy
    gesture: offer
    senses: { a: -ing (action in progress), fi: to, too: 'too, also' }
checks:
  - type: response
    phraseId: yuh-welcome-yah
    situation: Miss Rowe meets you at the entrance to the village.
    answer: Tank yuh, Miss Rowe.
    distractors:
      - Walk good, Miss Rowe.
      - Yuh hear dat?
    explanation: She is welcoming you as a guest, so thank her by name.
  - type: meaning
    phraseId: wi-a-one-family
    answer: We are one family.
    distractors:
      - We want a family.
      - We have no family.
    explanation: Before a noun, "a" means are.
panels:
  - lineId: greeting
    description: The village of Accompong lies among the green hills of the Cockpit Country.
  - lineId: tree
    description: People gather in the shade of the broad Kindah Tree.
  - lineId: abeng
    description: An abeng blower and a goombay drummer play in golden light.
fieldNote:
  title: One family
  body: People gather under the Kindah Tree, whose name means "one family". The rites that take place beyond it are for Maroons alone.
cultureCard:
  title: The sixth of January
  body: Every 6 January, Accompong in the Cockpit Country marks the birth of Cudjoe, or Kojo, the leader whose resistance led the British to make a peace treaty. There is dancing and feasting, and the abeng is sounded. The head of the community is called the Colonel.
  sourceName: Jamaica Information Service
  sourceUrl: https://jis.gov.jm/accompong-maroons-continue-traditional-celebrations/

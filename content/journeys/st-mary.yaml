id: st-mary
title: Castleton Gardens
goal: explore the gardens
introText: Keisha the botanist has promised herself a tour without any Latin names, and she is already struggling.
characterId: keisha
stamp: { title: Castleton }
phrases:
  - id: wah-kind-a-tree-dat
    patwa: Wah kind a tree dat?
    meaning: What sort of tree is that?
    pronunciationHint: wah kine ah TREE dat
    cassidySpelling: Wa kain a chrii dat?
    usageNote: Swap "tree" for any bird, fruit or fish.
    senses: { a: of }
  - id: look-up-deh
    patwa: Look up deh!
    meaning: Look up there!
    pronunciationHint: look up DEH
    cassidySpelling: Luk op de!
    usageNote: At the end of a sentence like this, "deh" means there.
    meaningGroups: [look]
    senses: { deh: there }
  - id: di-wata-cold
    patwa: Di wata cold!
    meaning: The water is cold!
    pronunciationHint: dee waa-tah KWOHL
    cassidySpelling: Di waata kuol!
    usageNote: River water comes straight from the hills.
    meaningGroups: [cool]
  - id: rain-a-fall
    patwa: Rain a fall.
    meaning: It's raining.
    pronunciationHint: REE-en ah faal
    cassidySpelling: Rien a faal.
    usageNote: In Patwa the rain does the falling. There is no "it".
    meaningGroups: [rain]
    senses: { a: -ing (action in progress) }
  - id: taste-it-nuh
    patwa: Taste it nuh.
    meaning: Go on, try some.
    pronunciationHint: TEE-ess it nuh
    cassidySpelling: Ties it no.
    usageNote: A final "nuh" coaxes. It is not a negative.
    senses: { nuh: "go on, won't you (coaxing)" }
lines:
  - id: greeting
    patwa: Mawnin! Mi name Keisha. Today, no Latin. Mi promise.
    gloss: Morning! My name is Keisha. No Latin today. I promise.
    expression: happy
    gesture: wave
    senses: { name: be called }
    phraseIds: [ mi-name ]
  - id: palms
    patwa: Look up deh! Some a dem yah older dan yuh granny.
    gloss: Look up there! Some of these are older than your grandmother.
    expression: happy
    gesture: explain
    senses: { deh: there, a: of }
    phraseIds: [ look-up-deh ]
    replies:
      - text: Wah kind a tree dat?
        gloss: What sort of tree is that?
        phraseIds: [ wah-kind-a-tree-dat ]
        next: latin
      - text: Dat a one big coconut tree.
        gloss: That's a big coconut tree.
        next: coconut
  - id: latin
    patwa: Roystonea... Royal palm! Mi mean royal palm. Yuh trick mi.
    gloss: Roystonea... Royal palm! I mean royal palm. You tricked me.
    expression: laughing
    gesture: rest
    note: '"Wah kind a" asks what sort. A botanist can''t resist it.'
    next: river
  - id: coconut
    patwa: Coconut? Dat a royal palm! Nuh mek it hear yuh.
    gloss: Coconut? That's a royal palm! Don't let it hear you.
    expression: surprised
    gesture: explain
    senses: { a: 'is, am, are', nuh: "not, don't", mek: let }
    note: Not every palm bears coconuts. When in doubt, ask "Wah kind a tree dat?"
  - id: river
    patwa: Dis a Wag Wata River. Dip yuh foot. Di wata cold!
    gloss: This is the Wag Water River. Dip your feet. The water is cold!
    expression: happy
    gesture: offer
    senses: { a: 'is, am, are' }
    phraseIds: [ di-wata-cold ]
  - id: rain
    patwa: And now rain a fall. A dat mek St Mary green. Run!
    gloss: And now it's raining. That's what makes St Mary green. Run!
    expression: surprised
    gesture: rest
    senses: { a: [ -ing (action in progress), it is (stresses what follows) ], mek: make }
    phraseIds: [ rain-a-fall ]
  - id: stall
    patwa: Shelter, and janga soup! Taste it nuh.
    gloss: Shelter, and crayfish soup! Go on, try some.
    expression: happy
    gesture: offer
    senses: { nuh: "go on, won't you (coaxing)" }
    phraseIds: [ taste-it-nuh ]
    note: Janga are river crayfish.
  - id: farewell
    patwa: Yuh waan know di Latin fi janga? No? Walk good, then!
    gloss: Do you want to know the Latin for janga? No? Take care, then!
    expression: laughing
    gesture: wave
    senses: { fi: for, good: well }
    phraseIds: [ walk-good ]
checks:
  - type: listening
    phraseId: rain-a-fall
    answer: It's raining.
    distractors:
      - The rain has stopped.
      - It's a waterfall.
    explanation: '"A" before a verb shows that it is happening now.'
  - type: meaning
    phraseId: taste-it-nuh
    answer: Go on, try some.
    distractors:
      - Don't taste it.
      - It has no taste at all.
    explanation: At the end of a sentence, "nuh" coaxes you to do it.
panels:
  - lineId: greeting
    description: An avenue of giant palms leads to a gazebo in Castleton Gardens.
  - lineId: river
    description: The rocky Wag Water River runs beneath scarlet poinciana blossom.
  - lineId: stall
    description: A roadside stall offers janga soup, roast corn and jelly coconuts.
fieldNote:
  title: Lunch by the road
  body: Stalls along the road near the gardens sell roast corn, jelly coconut and soup made with janga, a crayfish.
cultureCard:
  title: A garden of arrivals
  body: Castleton Gardens was laid out beside the Wag Water River, and dates from 1862. The Bombay mango, the navel orange and the tangerine all came into Jamaica by way of these gardens.
  sourceName: Jamaica Information Service
  sourceUrl: https://jis.gov.jm/castleton-gardens-restored/

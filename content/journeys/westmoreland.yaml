id: westmoreland
title: Negril Lighthouse
goal: reach the top before sunset
introText: Marlon has to check the lamp before dark, and he could use somebody to carry the bucket.
characterId: marlon
stamp: { title: Lighthouse }
phrases:
  - id: nuh-guh-near-di-edge
    patwa: Nuh guh near di edge.
    meaning: Keep away from the edge.
    pronunciationHint: nuh guh nee-er dee EJ
    cassidySpelling: No go nier di ej.
    usageNote: '"Nuh" before a verb makes a negative command.'
    meaningGroups: [careful]
    senses: { nuh: "not, don't" }
  - id: how-much-more
    patwa: How much more?
    meaning: How many are left?
    pronunciationHint: OO-much mwohr
    cassidySpelling: Umoch muor?
    usageNote: '"How much" serves for things you can count, too.'
  - id: mek-mi-ketch-mi-breath
    patwa: Mek mi ketch mi breath.
    meaning: Let me get my breath back.
    pronunciationHint: mek mee kech mee BRET
    cassidySpelling: Mek mi kech mi bret.
    usageNote: For stairs, hills and long dances.
    meaningGroups: [wait]
    senses: { mek: let }
  - id: wi-soon-reach
    patwa: Wi soon reach.
    meaning: We're nearly there.
    pronunciationHint: wee SOON reech
    cassidySpelling: Wi suun riich.
    usageNote: Said at any distance from the destination.
    meaningGroups: [arrived]
  - id: sun-a-guh-dung
    patwa: Sun a guh dung.
    meaning: The sun is setting.
    pronunciationHint: sun ah guh DUNG
    cassidySpelling: Son a go dong.
    usageNote: Dark comes quickly after it in Jamaica.
    senses: { a guh: going }
lines:
  - id: greeting
    patwa: Good evening! Mi name Marlon. Nuh guh near di edge.
    gloss: Good evening! My name is Marlon. Keep away from the edge.
    expression: happy
    gesture: wave
    senses: { name: be called, nuh: "not, don't" }
    phraseIds: [ mi-name, nuh-guh-near-di-edge ]
  - id: job
    patwa: Mi look after dat lighthouse. Mi carry tool, yuh carry bucket.
    gloss: I look after that lighthouse. I'll carry the tools, you carry the bucket.
    expression: happy
    gesture: explain
  - id: stairs
    patwa: One hundred and three step. Dat a twelve. Wi soon reach.
    gloss: A hundred and three steps. That's twelve. We're nearly there.
    expression: neutral
    gesture: explain
    senses: { a: 'is, am, are' }
    phraseIds: [ wi-soon-reach ]
    replies:
      - text: Soon? How much more?
        gloss: Nearly? How many are left?
        phraseIds: [ how-much-more ]
        next: counted
      - text: Mek mi ketch mi breath.
        gloss: Let me get my breath back.
        phraseIds: [ mek-mi-ketch-mi-breath ]
        next: rested
  - id: counted
    patwa: Only ninety-one! Mi neva seh how soon.
    gloss: Only ninety-one! I didn't say how soon.
    expression: laughing
    gesture: rest
    senses: { neva: didn't, seh: say }
    note: '"Soon" is an encouragement in Jamaica, not a measurement.'
    next: lantern
  - id: rested
    patwa: Tek yuh time. Mi first week, mi did stop four time.
    gloss: Take your time. In my first week, I stopped four times.
    expression: happy
    gesture: offer
    note: Here "mek" means let.
  - id: lantern
    patwa: Top! Wipe di glass. Sun charge di battery, battery run di lamp.
    gloss: The top! Wipe the glass. The sun charges the battery, and the battery runs the lamp.
    expression: happy
    gesture: offer
  - id: sunset
    patwa: Look, sun a guh dung. See da boat deh? Mi fada dat.
    gloss: Look, the sun is setting. See that boat? That's my father.
    expression: happy
    gesture: explain
    senses: { a guh: going, deh: there }
    phraseIds: [ sun-a-guh-dung ]
  - id: farewell
    patwa: Every night mi light him way home. Tonight, yuh help.
    gloss: Every night I light his way home. Tonight, you helped.
    expression: happy
    gesture: wave
    senses: { light: light up }
checks:
  - type: listening
    phraseId: wi-soon-reach
    answer: We're nearly there.
    distractors:
      - We'll soon be rich.
      - We arrived too early.
    explanation: '"Reach" is arrive, and "soon" puts it in the near future.'
  - type: meaning
    phraseId: sun-a-guh-dung
    answer: The sun is setting.
    distractors:
      - The sun is rising.
      - It's too sunny.
    explanation: '"Dung" is down, and "a guh" is going.'
panels:
  - lineId: greeting
    description: Limestone cliffs drop to turquoise water, with the white lighthouse far off.
  - lineId: stairs
    description: A close view high up the lighthouse, on the way to its lantern.
  - lineId: sunset
    description: The lighthouse stands against an orange sunset as a fishing boat heads home.
fieldNote:
  title: Count the steps
  body: It takes 103 steps to reach the top of Negril Lighthouse.
cultureCard:
  title: A light in the far west
  body: Negril Lighthouse went up in 1894, close to the westernmost point of Jamaica, and is one of the earliest made of concrete. A tank of water underneath keeps it steady in earthquakes. Its light went over to solar power in 1985.
  sourceName: Wikipedia
  sourceUrl: https://en.wikipedia.org/wiki/Negril_Lighthouse

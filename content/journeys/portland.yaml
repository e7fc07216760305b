id: portland
title: Raft the Rio Grande
goal: ride the river to the sea
introText: At sunrise on the Rio Grande, Captain Dudley is holding a bamboo raft steady for you.
characterId: captain-dudley
stamp: { title: Rio Grande }
phrases:
  - id: hold-on-tight
    patwa: Hold on tight.
    meaning: Hold on tight.
    pronunciationHint: wohl aan TITE
    cassidySpelling: Uol aan tait.
    usageNote: Good advice on a raft, a bus or the back of a truck.
    meaningGroups: [careful]
  - id: di-river-high-today
    patwa: Di river high today.
    meaning: The river is high today.
    pronunciationHint: dee riv-ah EYE tih-deh
    cassidySpelling: Di riva ai tide.
    usageNote: Said after rain in the hills. No word for "is" is needed.
  - id: mi-fraid
    patwa: Mi fraid.
    meaning: I'm scared.
    pronunciationHint: mee FREE-ed
    cassidySpelling: Mi fried.
    usageNote: 'Add "a" to say of what: mi fraid a wata.'
    searchTerms: [ afraid ]
    meaningGroups: [nervous]
  - id: mi-cyaan-swim
    patwa: Mi cyaan swim.
    meaning: I can't swim.
    pronunciationHint: mee KYAAN swim
    cassidySpelling: Mi kyaahn swim.
    usageNote: Hold the vowel of "cyaan" long, or it may be heard as "can".
  - id: cool-yuh-foot
    patwa: Cool yuh foot.
    meaning: Rest for a while.
    pronunciationHint: kool yoo FOOT
    cassidySpelling: Kuul yu fut.
    usageNote: An invitation to stop hurrying. "Foot" covers the whole leg.
    literalMeaning: Cool your feet.
    meaningGroups: [calm]
lines:
  - id: greeting
    patwa: Mawnin! Mi name Captain Dudley. Step pon di raft.
    gloss: Morning! I'm Captain Dudley. Step onto the raft.
    expression: happy
    gesture: wave
    senses: { name: be called }
    phraseIds: [ mi-name ]
  - id: river
    patwa: Di river high today, suh hold on tight.
    gloss: The river is high today, so hold on tight.
    expression: neutral
    gesture: explain
    senses: { suh: so }
    phraseIds: [ hold-on-tight, di-river-high-today ]
    replies:
      - text: Mi ready, Captain!
        gloss: I'm ready, Captain!
        next: eager
      - text: Mi fraid. Mi cyaan swim.
        gloss: I'm scared. I can't swim.
        phraseIds: [ mi-fraid, mi-cyaan-swim ]
        next: nervous
  - id: eager
    patwa: Ready? Put on di life jacket first. Now yuh ready.
    gloss: Ready? Put on the life jacket first. Now you're ready.
    expression: laughing
    gesture: offer
    note: Licensed captains are called "Captain", and on the raft their word goes.
    next: bananas
  - id: nervous
    patwa: Tek dis life jacket. Thirty year, and mi hat neva wet yet.
    gloss: Take this life jacket. Thirty years, and my hat has never got wet.
    expression: happy
    gesture: offer
    senses: { neva: never }
    note: '"Cyaan", with a long vowel, means can''t. Always tell a captain.'
  - id: bananas
    patwa: First time, raft did carry banana guh a sea.
    gloss: In the old days, rafts carried bananas to the sea.
    expression: thinking
    gesture: explain
    senses: { a: to }
  - id: apprentice
    patwa: See da yute deh? Him a haul one raft back up.
    gloss: See that young man? He's hauling a raft back upstream.
    expression: neutral
    gesture: explain
    senses: { deh: there, a: -ing (action in progress) }
    replies:
      - text: Wah mek him nuh tek bus?
        gloss: Why doesn't he take the bus?
        next: bus
      - text: Dat look hard!
        gloss: That looks hard!
        next: hard
  - id: bus
    patwa: Yuh ever see bamboo thirty foot long inna bus?
    gloss: Have you ever seen thirty feet of bamboo in a bus?
    expression: laughing
    gesture: explain
    note: '"Wah mek" means why. The rafts go back the way they came, by hand.'
    next: rest
  - id: hard
    patwa: It hard. But a suh him learn every stone.
    gloss: It is hard. But that's how he learns every stone.
    expression: neutral
    gesture: explain
    senses: { a: it is (stresses what follows), suh: 'like that, that way' }
    note: Apprentices get to know the river by walking it.
  - id: rest
    patwa: Di wata calm now. Lean back and cool yuh foot.
    gloss: The water is calm now. Lean back and rest for a while.
    expression: happy
    gesture: offer
    phraseIds: [ cool-yuh-foot ]
  - id: arrival
    patwa: Look, di bridge, and di sea behind it. Rafters Rest!
    gloss: Look, the bridge, and the sea beyond it. Rafters Rest!
    expression: happy
    gesture: explain
  - id: farewell
    patwa: Yuh dry, mi dry, di hat dry. Walk good!
    gloss: You're dry, I'm dry, the hat's dry. Take care!
    expression: laughing
    gesture: wave
    phraseIds: [ walk-good ]
    senses: { good: well }
checks:
  - type: meaning
    phraseId: cool-yuh-foot
    answer: Rest for a while.
    distractors:
      - Wash your feet first.
      - Walk faster.
    explanation: Cooling your foot is taking a break.
  - type: listening
    phraseId: di-river-high-today
    answer: The river is high today.
    distractors:
      - The river is dry today.
      - The river was high on Friday.
    explanation: No word for "is" comes before a describing word such as "high".
panels:
  - lineId: greeting
    description: A captain poles a long bamboo raft down the green Rio Grande at sunrise, below misty mountains.
  - lineId: apprentice
    description: The raft passes stony banks and banana leaves while an apprentice hauls another raft upstream.
  - lineId: arrival
    description: The river widens under a bridge and meets the sea at Rafters Rest.
fieldNote:
  title: The way back up
  body: A raft only floats one way. After each trip, apprentices haul the empty rafts back upstream against the current.
cultureCard:
  title: From bananas to passengers
  body: Rio Grande is Spanish for "big river". Its bamboo rafts began by taking bananas down to the coast for export, and the actor Errol Flynn later made the ride popular as an outing. Licensed captains pole their passengers to Rafters Rest in two to three hours.
  sourceName: Jamaica Tourist Board
  sourceUrl: https://www.visitjamaica.com/blog/post/river-rafting-on-the-rio-grande/

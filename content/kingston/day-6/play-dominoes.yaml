id: play-dominoes
title: Play dominoes
goal: keep Maas Linton busy
introText: Your job is to keep Maas Linton from noticing a street dance being built ten yards behind him.
characterId: maas-linton
backdrop: domino-table-dusk
location: { districtId: beat-street, anchorId: domino-table, lighting: dusk }
prerequisiteSceneId: plan-the-evening
stamp: { title: Six love }
phrases:
  - id: mek-wi-play
    patwa: Mek wi play.
    meaning: Let's play.
    pronunciationHint: mek wee PLEE-eh
    cassidySpelling: Mek wi plie.
    usageNote: Jamaican dominoes is usually four players in two pairs.
    senses: { mek: let }
  - id: a-fi-yuh-time
    patwa: A fi yuh time.
    meaning: It's your turn.
    pronunciationHint: ah fee YOO time
    cassidySpelling: A fi yu taim.
    usageNote: '"Time" is a turn, in a game or a queue.'
    senses: { a: it is (stresses what follows), fi: belonging to, time: turn }
  - id: mi-pass
    patwa: Mi pass.
    meaning: I can't play this turn.
    pronunciationHint: mee PAASS
    cassidySpelling: Mi paas.
    usageNote: Say it when none of your dominoes fits.
    senses: { pass: miss a turn }
  - id: six-love
    patwa: Six love!
    meaning: Six games to nil!
    pronunciationHint: siks LUV
    cassidySpelling: Siks lov!
    usageNote: The biggest win in dominoes. The losers hear about it for years.
  - id: old-broom-know-di-corner
    patwa: Old broom know di corner.
    meaning: Experience counts.
    pronunciationHint: wohl broom NWOH dee KAA-nah
    cassidySpelling: Uol bruum nuo di kaana.
    usageNote: The second half of a proverb that begins "New broom sweep clean".
    literalMeaning: An old broom knows the corners.
lines:
  - id: greeting
    patwa: Good evening, mi pickney. Mi did promise yuh one lesson.
    gloss: Good evening, my child. I promised you a lesson.
    expression: happy
    gesture: wave
    phraseIds: [ good-evening ]
    replies:
      - text: Good evening, sah. Mek wi play.
        gloss: Good evening, sir. Let's play.
        phraseIds: [ good-evening, mek-wi-play ]
      - text: Good evening, sah. Nuh look behind yuh.
        gloss: Good evening, sir. Don't look behind you.
        phraseIds: [ good-evening ]
  - id: pose
    patwa: Mi eye deh pon di table. Double six. A fi yuh time.
    gloss: My eyes are on the table. Double six. It's your turn.
    expression: neutral
    gesture: explain
    senses: { deh: be (in a place), a: it is (stresses what follows), fi: belonging to, time: turn }
    phraseIds: [ a-fi-yuh-time ]
    replies:
      - text: Mi nuh have six. Mi pass.
        gloss: I don't have a six. I can't play this turn.
        phraseIds: [ mi-pass ]
        next: passed
      - text: Mi a guh slam dis five!
        gloss: I'm going to slam down this five!
        next: slammed
  - id: passed
    patwa: Honest. And now mi know wah yuh nuh have.
    gloss: Honest. And now I know what you don't have.
    expression: happy
    gesture: rest
    senses: { nuh: "not, don't" }
    note: Good players read your whole hand from your passes.
    next: noise
  - id: slammed
    patwa: Lovely slam. Wrong card. Tek it back and seh, mi pass.
    gloss: A lovely slam. The wrong domino. Take it back and pass.
    expression: laughing
    gesture: explain
    senses: { card: domino, seh: say, pass: miss a turn }
    phraseIds: [ mi-pass ]
    note: Slamming is part of the game, but the numbers still have to match.
  - id: noise
    patwa: Wah dat noise? And wah mek di street full a light?
    gloss: What's that noise? And why is the street full of lights?
    expression: thinking
    gesture: rest
    senses: { full: full, a: of, light: light }
    replies:
      - text: Nuh fret, sah. Mi neva hear nutn.
        gloss: Don't worry, sir. I didn't hear anything.
        phraseIds: [ nuh-fret ]
      - text: A mussi thunder, sah.
        gloss: It must be thunder, sir.
  - id: win
    patwa: Dat noise have bass line. Well, mi win again. Six love!
    gloss: That noise has a bass line. Well, I've won again. Six games to nil!
    expression: laughing
    gesture: explain
    senses: { line: line (of music) }
    phraseIds: [ six-love ]
  - id: proverb
    patwa: New broom sweep clean, but old broom know di corner.
    gloss: A new broom sweeps clean, but an old broom knows the corners.
    expression: happy
    gesture: explain
    phraseIds: [ old-broom-know-di-corner ]
    note: 'A proverb: the young have energy, and the old have experience.'
  - id: reveal
    patwa: Now help mi wid dis tie. Mi cyaan late fi mi surprise.
    gloss: Now help me with this tie. I can't be late for my surprise.
    expression: happy
    gesture: offer
    senses: { fi: for }
    replies:
      - text: Yuh did know?
        gloss: You knew?
        next: knew
      - text: Which surprise, sah?
        gloss: Which surprise, sir?
        next: loyal
  - id: knew
    patwa: From Wednesday. One granny pon di bus gi mi two flyer.
    gloss: Since Wednesday. A grandmother from the bus gave me two flyers.
    expression: laughing
    gesture: rest
    senses: { from: since }
    note: '"Did know" is knew. Nothing stays secret downtown.'
    next: farewell
  - id: loyal
    patwa: Yuh loyal! But one granny gi mi di flyer from Wednesday.
    gloss: You're loyal! But a grandmother gave me the flyer on Wednesday.
    expression: laughing
    gesture: rest
    senses: { from: since }
    note: You kept your promise to Kemar, and he respects that.
  - id: farewell
    patwa: Nuh tell di bwoy. Mi a practise mi frighten face.
    gloss: Don't tell the boy. I'm practising my surprised face.
    expression: happy
    gesture: wave
    senses: { nuh: "not, don't", bwoy: boy, a: -ing (action in progress) }
checks:
  - type: response
    phraseId: a-fi-yuh-time
    situation: None of your dominoes fits.
    answer: Mi pass.
    distractors:
      - Seven o'clock.
      - Mi reach.
    explanation: He says that it's your turn. With nothing to play, you pass.
  - type: meaning
    phraseId: old-broom-know-di-corner
    answer: Experience counts.
    distractors:
      - Tidy your own house first.
      - Old things break.
    explanation: The old broom has swept the room before, so it knows where the dust hides.

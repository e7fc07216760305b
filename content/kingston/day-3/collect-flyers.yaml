id: collect-flyers
title: Collect the flyers
goal: get the flyers from Shanice
introText: Kemar's five hundred flyers should be waiting at the print shop, but the shop is strangely dark.
characterId: shanice
backdrop: print-shop
location: { districtId: half-way-tree, anchorId: print-shop, lighting: afternoon }
prerequisiteSceneId: taxi-ride
stamp: { title: Print shop }
phrases:
  - id: mi-can-help-yuh
    patwa: Mi can help yuh?
    meaning: Can I help you?
    pronunciationHint: mee kyan ELP yoo
    cassidySpelling: Mi kyan elp yu?
    usageNote: The words keep the order of a statement. Your rising voice makes it a question.
    meaningGroups: [offer-help]
  - id: light-gone
    patwa: Light gone.
    meaning: The power is out.
    pronunciationHint: lite GAAN
    cassidySpelling: Lait gaan.
    usageNote: '"Light" or "current" is electricity. When it returns, "light come back".'
    searchTerms: [ power cut ]
    senses: { light: electricity }
    meaningGroups: [out-of-order]
  - id: it-nah-work
    patwa: It nah work.
    meaning: It isn't working.
    pronunciationHint: it naa WUK
    cassidySpelling: It naa wok.
    usageNote: '"Nah" says that something is not happening now.'
    searchTerms: [ broken ]
    meaningGroups: [out-of-order]
  - id: wait-likkle
    patwa: Wait likkle.
    meaning: Wait a moment.
    pronunciationHint: WEE-et lik-ul
    cassidySpelling: Wiet likl.
    usageNote: A shorter wait than "Soon come", usually.
    meaningGroups: [wait]
  - id: mi-can-wait
    patwa: Mi can wait.
    meaning: I can wait.
    pronunciationHint: mee kyan WEE-et
    cassidySpelling: Mi kyan wiet.
    usageNote: Keep "can" short. Stretch it into "cyaan" and you say the opposite.
    meaningGroups: [wait]
lines:
  - id: greeting
    patwa: Good afternoon. Mi name Shanice. Mi can help yuh?
    gloss: Good afternoon. My name is Shanice. Can I help you?
    expression: concerned
    gesture: wave
    senses: { name: be called }
    phraseIds: [ mi-name, good-afternoon, mi-can-help-yuh ]
    replies:
      - text: Good afternoon. Kemar send mi.
        gloss: Good afternoon. Kemar sent me.
        phraseIds: [ good-afternoon ]
      - text: Good afternoon. Beg yuh di secret flyer dem.
        gloss: Good afternoon. May I have the secret flyers, please?
        phraseIds: [ beg-yuh ]
  - id: outage
    patwa: Di big secret! Mi design it, but light gone.
    gloss: The big secret! I designed it, but the power is out.
    expression: concerned
    gesture: explain
    senses: { light: electricity }
    phraseIds: [ light-gone ]
  - id: printer
    patwa: Di printer? It nah work. Di fan? It nah work.
    gloss: The printer? It isn't working. The fan? It isn't working.
    expression: concerned
    gesture: rest
    phraseIds: [ it-nah-work ]
    replies:
      - text: Mi can wait.
        gloss: I can wait.
        phraseIds: [ mi-can-wait ]
        next: patient
      - text: Mi cyaan wait.
        gloss: I can't wait.
        next: impatient
  - id: patient
    patwa: Tanks. Yuh a di first calm customer today.
    gloss: Thanks. You're the first calm customer today.
    expression: happy
    gesture: rest
    senses: { a: 'is, am, are' }
    note: A short "can" means that you are able to wait.
    next: proof
  - id: impatient
    patwa: Yuh cyaan? Then yuh haffi draw five hundred by hand.
    gloss: You can't? Then you'll have to draw five hundred by hand.
    expression: thinking
    gesture: explain
    note: The long "cyaan" means can't. One vowel changes everything.
  - id: proof
    patwa: Meantime, check dis one fi mi. Mi proud a it.
    gloss: Meanwhile, check this one for me. I'm proud of it.
    expression: happy
    gesture: offer
    senses: { one: one, fi: for, a: of }
  - id: reading
    patwa: Big street dance, Saturday. Maas Linton, twenty-eight!
    gloss: Big street dance, Saturday. Maas Linton, twenty-eight!
    expression: happy
    gesture: explain
    replies:
      - text: Wait likkle. Him a tun eighty-two!
        gloss: Wait a moment. He's turning eighty-two!
        phraseIds: [ wait-likkle ]
        next: caught
      - text: Him look good fi twenty-eight.
        gloss: He looks good for twenty-eight.
        next: teased
  - id: caught
    patwa: Eighty-two? Mi switch di number dem!
    gloss: Eighty-two? I swapped the numbers!
    expression: surprised
    gesture: rest
    senses: { dem: plural marker }
    note: '"Wait likkle" is a polite way to stop somebody.'
    next: saved
  - id: teased
    patwa: Twenty-eight wid white hair... Oh no. Mi switch di number dem!
    gloss: Twenty-eight with white hair... Oh no. I swapped the numbers!
    expression: laughing
    gesture: rest
    senses: { dem: plural marker }
    note: A joke can point out a mistake without blaming anybody.
  - id: saved
    patwa: Good ting di light did gone! Nutn nuh print yet.
    gloss: It's a good thing the power was out! Nothing has been printed yet.
    expression: happy
    gesture: explain
    senses: { light: electricity, nuh: "not, don't" }
  - id: power
    patwa: Listen! Di fan a spin. Light come back!
    gloss: Listen! The fan is spinning. The power is back!
    expression: surprised
    gesture: rest
    senses: { a: -ing (action in progress), light: electricity }
  - id: farewell
    patwa: Five hundred flyer, and him get back him age. Respect!
    gloss: Five hundred flyers, and he has his age back. Thank you!
    expression: happy
    gesture: offer
    phraseIds: [ respect ]
checks:
  - type: meaning
    phraseId: light-gone
    answer: The power is out.
    distractors:
      - The load is lighter.
      - The light is too bright.
    explanation: '"Light" is the electricity supply.'
  - type: listening
    phraseId: it-nah-work
    answer: It isn't working.
    distractors:
      - It's working again now.
      - It isn't hard work.
    explanation: '"Nah" means is not, even though it sounds a little like "now".'

id: count-the-change
title: Count the change
goal: give Miss Pearl her change
introText: The shopping has beaten you back to the stall, and Miss Pearl is ready to do the accounts.
characterId: miss-pearl
backdrop: fruit-stall
location: { districtId: parade, anchorId: fruit-stall, lighting: afternoon }
prerequisiteSceneId: hire-a-handcart
errandItem: Right change
stamp: { title: Right change }
phrases:
  - id: mi-get-everything
    patwa: Mi get everything.
    meaning: I got everything.
    pronunciationHint: mee ghet EV-ree-ting
    cassidySpelling: Mi get evriting.
    usageNote: A plain action verb is already in the past.
  - id: see-yuh-change-yah
    patwa: See yuh change yah.
    meaning: Here's your change.
    pronunciationHint: see yoo CHEE-enj yah
    cassidySpelling: Si yu chienj ya.
    usageNote: '"See ... yah" is how you say here is something.'
    literalMeaning: See your change here.
    meaningGroups: [gift]
  - id: it-short
    patwa: It short.
    meaning: It's not the full amount.
    pronunciationHint: it SHAAT
    cassidySpelling: It shaat.
    usageNote: A calm way to say that money is missing.
    meaningGroups: [no-money]
  - id: count-it-again
    patwa: Count it again.
    meaning: Count it again.
    pronunciationHint: KOWNT it ah-ghen
    cassidySpelling: Kount it agen.
    usageNote: Counting change in front of the other person is not rude.
    meaningGroups: [repeat]
  - id: mi-bruk
    patwa: Mi bruk.
    meaning: I'm broke.
    pronunciationHint: mee BRUK
    cassidySpelling: Mi brok.
    usageNote: '"Bruk" is both broken and broke.'
    audience: friend
    searchTerms: [ broke ]
    senses: { bruk: out of money }
    meaningGroups: [no-money]
lines:
  - id: greeting
    patwa: Good afternoon, mi dear! Junior come and gone already.
    gloss: Good afternoon, my dear! Junior has been and gone already.
    expression: happy
    gesture: wave
    phraseIds: [ good-afternoon ]
    replies:
      - text: Good afternoon. Mi get everything.
        gloss: Good afternoon. I got everything.
        phraseIds: [ good-afternoon, mi-get-everything ]
      - text: Good afternoon. Mi reach, and mi tiyad!
        gloss: Good afternoon. I've arrived, and I'm tired!
  - id: inspect
    patwa: Seven pound a yam! And Ramdeen gi yuh brawta?
    gloss: Seven pounds of yam! And Ramdeen gave you a little extra?
    expression: surprised
    gesture: explain
    senses: { a: of }
    phraseIds: [ brawta ]
  - id: change
    patwa: Him neva gi mi none yet. Now, weh mi change deh?
    gloss: He has never given me any. Now, where is my change?
    expression: thinking
    gesture: offer
    senses: { neva: never, weh: where, deh: be (in a place) }
    replies:
      - text: See yuh change yah.
        gloss: Here's your change.
        phraseIds: [ see-yuh-change-yah ]
        next: handed
      - text: Sorry, Miss Pearl. Mi bruk.
        gloss: Sorry, Miss Pearl. I'm broke.
        phraseIds: [ mi-bruk ]
        next: joked
  - id: handed
    patwa: Straight inna mi hand. A suh mi like it.
    gloss: Straight into my hand. That's how I like it.
    expression: happy
    gesture: rest
    senses: { a: it is (stresses what follows), suh: "like that, that way" }
    note: '"See ... yah" hands something over: here it is.'
    next: sum
  - id: joked
    patwa: Bruk? Mi can hear di money a laugh inna yuh pocket.
    gloss: Broke? I can hear the money laughing in your pocket.
    expression: laughing
    gesture: explain
    senses: { bruk: out of money, a: -ing (action in progress) }
    note: '"Bruk" means out of money. She knows a joke when she hears one.'
  - id: sum
    patwa: Yam, fifteen hundred. Pepper, eight. Cart, five.
    gloss: Yam, fifteen hundred. Pepper, eight hundred. Cart, five hundred.
    expression: thinking
    gesture: explain
  - id: short
    patwa: Mi shoulda get twenty-two hundred. Dis a two thousand. It short.
    gloss: I should get twenty-two hundred. This is two thousand. It's not the full amount.
    expression: concerned
    gesture: rest
    senses: { a: 'is, am, are' }
    phraseIds: [ it-short ]
    replies:
      - text: Beg yuh count it again.
        gloss: Please count it again.
        phraseIds: [ beg-yuh, count-it-again ]
        next: recount
      - text: A di yam tek it.
        gloss: It was the yam that took it.
        next: blame
  - id: recount
    patwa: Yuh right fi aks. One thousand, two thousand...
    gloss: You're right to ask. One thousand, two thousand...
    expression: thinking
    gesture: rest
    senses: { right: 'right, correct', fi: to }
    note: A polite request for a recount offends nobody.
    next: found
  - id: blame
    patwa: Yam nuh have pocket! Alright, one more count.
    gloss: Yams don't have pockets! All right, one more count.
    expression: laughing
    gesture: explain
    senses: { nuh: "not, don't" }
    note: When money looks short, the usual thing to say is "Count it again".
  - id: found
    patwa: Eh-eh! Two hundred deh under mi own elbow.
    gloss: Well, well! There's two hundred under my own elbow.
    expression: surprised
    gesture: rest
    senses: { deh: be (in a place) }
  - id: reward
    patwa: Sorry, mi dear. Keep it, and buy yuhself sumn cold.
    gloss: Sorry, my dear. Keep it, and buy yourself something cold.
    expression: happy
    gesture: offer
  - id: farewell
    patwa: And yuh Julie mango a tun yellow. Sunday, nuh forget!
    gloss: And your Julie mango is turning yellow. Sunday, don't forget!
    expression: happy
    gesture: wave
    senses: { a: -ing (action in progress), nuh: "not, don't" }
    phraseIds: [ nuh-forget ]
checks:
  - type: response
    phraseId: it-short
    situation: Miss Pearl frowns at the notes in her hand.
    answer: Beg yuh count it again.
    distractors:
      - Beg yuh gi mi pass.
      - Yes, ma'am, it tall fi true.
    explanation: '"Short" is about missing money here, so ask politely for a recount.'
  - type: meaning
    phraseId: mi-bruk
    answer: I'm broke.
    distractors:
      - I've broken it.
      - I need a short break.
    explanation: Said of a person, "bruk" means out of money.

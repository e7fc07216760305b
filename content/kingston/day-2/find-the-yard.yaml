id: find-the-yard
title: Find Kemar's yard
goal: hear Kemar's secret
introText: You have found the blue gate, and somebody behind a stack of speakers has heard you coming.
characterId: kemar
backdrop: sound-yard
location: { districtId: beat-street, anchorId: sound-yard, lighting: afternoon }
prerequisiteSceneId: slow-down
stamp: { title: Kemar's yard }
phrases:
  - id: who-dat
    patwa: Who dat?
    meaning: Who's there?
    pronunciationHint: oo DAT
    cassidySpelling: Uu dat?
    usageNote: Called from inside when somebody is at the gate.
    literalMeaning: Who is that?
    meaningGroups: [name]
  - id: mi-deh-a-di-gate
    patwa: Mi deh a di gate.
    meaning: I'm at the gate.
    pronunciationHint: mee deh ah dee GHEE-et
    cassidySpelling: Mi de a di giet.
    usageNote: Call from the gate and wait to be asked in. Swap "di gate" for any place.
    senses: { deh: be (in a place), a: "at, in" }
    meaningGroups: [here]
  - id: a-mi
    patwa: A mi.
    meaning: It's me.
    pronunciationHint: ah MEE
    cassidySpelling: A mi.
    usageNote: Only useful if they know your voice.
    senses: { a: it is (stresses what follows) }
  - id: yah-suh
    patwa: Yah suh.
    meaning: Right here.
    pronunciationHint: YASS-uh
    cassidySpelling: Yaso.
    usageNote: Its partner is "deh suh", right there.
    meaningGroups: [here]
  - id: nuh-tell-nobody
    patwa: Nuh tell nobody.
    meaning: Don't tell anybody.
    pronunciationHint: nuh tel NUB-ah-dee
    cassidySpelling: No tel nobadi.
    usageNote: Two negatives are correct in Patwa, and they still mean no.
    searchTerms: [ secret ]
    senses: { nuh: "not, don't" }
    meaningGroups: [keep-quiet]
lines:
  - id: greeting
    patwa: Hello? Smaddy deh outside. Who dat?
    gloss: Hello? Somebody is outside. Who's there?
    expression: thinking
    gesture: rest
    senses: { deh: be (in a place) }
    phraseIds: [ who-dat ]
    replies:
      - text: Mi deh a di gate. Yuh have dog?
        gloss: I'm at the gate. Do you have a dog?
        phraseIds: [ mi-deh-a-di-gate ]
        next: dog
      - text: A mi!
        gloss: It's me!
        phraseIds: [ a-mi ]
        next: me
  - id: dog
    patwa: Dog? A Delroy frighten yuh! Mi only have one puss.
    gloss: A dog? It was Delroy who scared you! I only have a cat.
    expression: laughing
    gesture: wave
    note: Calling from the gate is good manners, dog or no dog.
    next: welcome
    senses: { a: it is (stresses what follows), frighten: scare }
  - id: me
    patwa: Everybody name Mi! Lucky ting mi know yuh voice.
    gloss: Everybody is called Me! It's lucky that I know your voice.
    expression: laughing
    gesture: explain
    senses: { name: be called }
    note: '"A mi" means it''s me, which works only among friends.'
  - id: welcome
    patwa: Wah gwaan? Come siddung yah suh, side a Duchess.
    gloss: What's going on? Come and sit right here, beside Duchess.
    expression: happy
    gesture: offer
    phraseIds: [ wah-gwaan, yah-suh ]
    replies:
      - text: Mi deh yah. Weh di secret deh?
        gloss: I'm doing OK. Where is the secret?
        phraseIds: [ mi-deh-yah ]
      - text: Mi alright. Tell mi di secret nuh.
        gloss: I'm all right. Go on, tell me the secret.
        phraseIds: [ mi-alright ]
  - id: secret
    patwa: Talk soft. Saturday, Maas Linton a tun eighty-two.
    gloss: Keep your voice down. On Saturday, Maas Linton is turning eighty-two.
    expression: thinking
    gesture: explain
    senses: { a: -ing (action in progress) }
  - id: reason
    patwa: When mi did small, him gi mi mi first radio.
    gloss: When I was small, he gave me my first radio.
    expression: neutral
    gesture: explain
  - id: plan
    patwa: Suh mi waan keep one street dance fi him.
    gloss: So I want to hold a street dance for him.
    expression: happy
    gesture: explain
    senses: { suh: so, keep: hold (an event), fi: for }
  - id: promise
    patwa: A one surprise. Nuh tell nobody!
    gloss: It's a surprise. Don't tell anybody!
    expression: concerned
    gesture: explain
    senses: { a: it is (stresses what follows), nuh: "not, don't" }
    phraseIds: [ nuh-tell-nobody ]
    replies:
      - text: Mi nah tell nobody.
        gloss: I won't tell anybody.
        next: sworn
      - text: Who know already?
        gloss: Who knows already?
        next: everybody
  - id: sworn
    patwa: Respect. Mi did know seh mi coulda trust yuh.
    gloss: Thanks. I knew that I could trust you.
    expression: happy
    gesture: rest
    senses: { seh: that }
    phraseIds: [ respect ]
    note: '"Nah" means won''t. With "nobody" it makes a firm promise.'
    next: errand
  - id: everybody
    patwa: Only Miss Pearl. And Delroy. And Delroy passenger dem.
    gloss: Only Miss Pearl. And Delroy. And Delroy's passengers.
    expression: thinking
    gesture: rest
    senses: { dem: plural marker }
    note: 'The owner comes first, with no ''s: "Delroy passenger dem".'
  - id: errand
    patwa: Tomorrow, beg yuh pick up di flyer dem a Half Way Tree.
    gloss: Tomorrow, please pick up the flyers at Half Way Tree.
    expression: happy
    gesture: offer
    senses: { dem: plural marker, a: 'at, in' }
    phraseIds: [ beg-yuh ]
  - id: farewell
    patwa: Five hundred flyer. Very quiet flyer. Likkle more!
    gloss: Five hundred flyers. Very quiet flyers. See you later!
    expression: laughing
    gesture: wave
    phraseIds: [ likkle-more ]
checks:
  - type: response
    phraseId: who-dat
    situation: You rattle Kemar's gate.
    answer: A mi.
    distractors:
      - It done.
      - Tun lef.
    explanation: '"Who dat?" asks who is there, and "A mi" says it''s me.'
  - type: listening
    phraseId: nuh-tell-nobody
    answer: Don't tell anybody.
    distractors:
      - Tell everybody.
      - Nobody told me.
    explanation: '"Nuh" and "nobody" together make one strong negative.'

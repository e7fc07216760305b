id: ask-the-way
title: Ask the way
goal: ask the way to Beat Street
introText: Kemar invited you to his yard but never said where it is, and Tiana is reading on the theatre steps.
characterId: tiana
backdrop: ward-theatre
location: { districtId: parade, anchorId: theatre-steps, lighting: morning }
stamp: { title: Ward Theatre }
phrases:
  - id: mi-lost
    patwa: Mi lost.
    meaning: I'm lost.
    pronunciationHint: mee LAASS
    cassidySpelling: Mi laas.
    usageNote: Greet first, then say this, and somebody will usually walk you there.
    meaningGroups: [lost]
  - id: which-part-it-deh
    patwa: Which part it deh?
    meaning: Where is it?
    pronunciationHint: WICH-paat it deh
    cassidySpelling: Wich-paat it de?
    usageNote: Put any place where "it" stands. "Deh" is the verb for being somewhere.
    searchTerms: [ where ]
    senses: { deh: be (in a place) }
    meaningGroups: [where-is-it]
  - id: guh-straight
    patwa: Guh straight.
    meaning: Keep straight on.
    pronunciationHint: guh TREE-et
    cassidySpelling: Go chriet.
    usageNote: Often comes with a wave of the whole arm.
  - id: tun-lef
    patwa: Tun lef.
    meaning: Turn left.
    pronunciationHint: tun LEF
    cassidySpelling: Ton lef.
    usageNote: The other way is "tun right".
    senses: { lef: left }
  - id: it-nuh-far
    patwa: It nuh far.
    meaning: It isn't far.
    pronunciationHint: it nuh FAAR
    cassidySpelling: It no faar.
    usageNote: Kindly meant, but ask how many minutes.
    meaningGroups: [arrived]
    senses: { nuh: "not, don't" }
lines:
  - id: greeting
    patwa: Good mawnin! Mi favourite page! How yuh do?
    gloss: Good morning! My favourite page! How are you?
    expression: happy
    gesture: wave
    phraseIds: [ good-mawnin, how-yuh-do ]
    replies:
      - text: Mawnin, Tiana. Mi lost.
        gloss: Morning, Tiana. I'm lost.
        phraseIds: [ mi-lost ]
        next: lost
      - text: Mi alright, tank yuh.
        gloss: I'm all right, thank you.
        phraseIds: [ mi-alright, tank-yuh ]
        next: proud
  - id: lost
    patwa: Mi know. But yuh greet mi first. Miss Pearl woulda proud.
    gloss: I know. But you greeted me first. Miss Pearl would be proud.
    expression: happy
    gesture: rest
    note: Even when you need help, the greeting comes first.
    next: destination
  - id: proud
    patwa: Yuh sure? Yuh pass Ward Theatre three time already.
    gloss: Are you sure? You've passed the Ward Theatre three times already.
    expression: laughing
    gesture: explain
    note: There is no shame in "Mi lost". People like to give directions.
  - id: destination
    patwa: Kemar yaad, right? Him live pon Beat Street.
    gloss: Kemar's yard, right? He lives on Beat Street.
    expression: thinking
    gesture: rest
    senses: { yaad: 'home, yard', right: right? }
    replies:
      - text: Which part it deh?
        gloss: Where is it?
        phraseIds: [ which-part-it-deh ]
        next: where
      - text: Who Beat Street?
        gloss: Who is Beat Street?
        next: who
  - id: where
    patwa: Perfect! Yuh put di deh right a di end.
    gloss: Perfect! You put the "deh" right at the end.
    expression: happy
    gesture: rest
    senses: { deh: the word "deh", a: "at, in", right: exactly }
    note: '"Deh" says where something is. In a question it comes last.'
    next: sign
  - id: who
    patwa: Beat Street a nuh smaddy! Aks which part it deh.
    gloss: Beat Street isn't a person! Ask where it is.
    expression: laughing
    gesture: explain
    senses: { a: 'is, am, are', nuh: "not, don't", deh: be (in a place) }
    phraseIds: [ which-part-it-deh ]
    note: '"Who" is for people. For places, use "which part" or "weh".'
  - id: sign
    patwa: Di sign seh Orange Street. But music gi it pet name.
    gloss: The sign says Orange Street. But music gave it a nickname.
    expression: neutral
    gesture: explain
    senses: { seh: say }
  - id: directions
    patwa: Guh straight. When yuh reach di corner, tun right.
    gloss: Keep straight on. When you get to the corner, turn right.
    expression: neutral
    gesture: explain
    phraseIds: [ guh-straight ]
  - id: repeat
    patwa: Now tell mi back. Wah yuh do a di corner?
    gloss: Now tell it back to me. What do you do at the corner?
    expression: thinking
    gesture: offer
    senses: { a: 'at, in' }
    replies:
      - text: Tun right.
        gloss: Turn right.
        next: correct
      - text: Tun lef.
        gloss: Turn left.
        phraseIds: [ tun-lef ]
        next: harbour
  - id: correct
    patwa: Yuh get it! Yuh nuh need mi again.
    gloss: You've got it! You don't need me any more.
    expression: happy
    gesture: rest
    senses: { nuh: "not, don't", again: any more, get: understand }
    note: After "nuh", "again" means any more.
    next: distance
  - id: harbour
    patwa: Tun lef, and yuh walk straight inna di harbour!
    gloss: Turn left, and you'll walk straight into the harbour!
    expression: laughing
    gesture: explain
    senses: { lef: left }
    phraseIds: [ tun-lef ]
    note: '"Lef" is left. Beat Street runs north, away from the sea.'
  - id: distance
    patwa: It nuh far. Just follow di bass.
    gloss: It isn't far. Just follow the bass.
    expression: happy
    gesture: rest
    senses: { nuh: "not, don't" }
    phraseIds: [ it-nuh-far ]
  - id: farewell
    patwa: But eat sumn first. Kemar can talk! Likkle more.
    gloss: But eat something first. Kemar can really talk! See you later.
    expression: happy
    gesture: wave
    phraseIds: [ likkle-more ]
checks:
  - type: meaning
    phraseId: which-part-it-deh
    answer: Where is it?
    distractors:
      - Which piece is it?
      - Who is holding it?
    explanation: '"Which part" means where, and "deh" is to be in a place.'
  - type: listening
    phraseId: it-nuh-far
    answer: It isn't far.
    distractors:
      - It's very far.
      - It isn't fair at all.
    explanation: '"Nuh" makes the sentence negative.'

id: meet-tiana
title: Meet Tiana
goal: ask Tiana her name
introText: A student at the park gate is writing down what passers-by say, and she is one entry short.
characterId: tiana
backdrop: park-gate
location: { districtId: parade, anchorId: park-gate, lighting: morning }
stamp: { title: Park gate }
phrases:
  - id: weh-yuh-name
    patwa: Weh yuh name?
    meaning: What's your name?
    pronunciationHint: weh yoo NEE-em
    cassidySpelling: We yu niem?
    usageNote: '"Name" is a verb here. Greet the person before you ask.'
    literalMeaning: What are you called?
    meaningGroups: [name]
    senses: { weh: what, name: be called }
  - id: mi-name
    patwa: Mi name...
    meaning: My name is...
    pronunciationHint: mee NEE-em
    cassidySpelling: Mi niem...
    usageNote: Follow it with your name. No word for "is" is needed.
    literalMeaning: I am called...
    meaningGroups: [name]
    senses: { name: be called }
  - id: mi-a-learn-patwa
    patwa: Mi a learn Patwa.
    meaning: I'm learning Patwa.
    pronunciationHint: mee ah lurn PAT-wah
    cassidySpelling: Mi a lorn Patwa.
    usageNote: Say this early, and most people will gladly help you along.
    senses: { a: -ing (action in progress) }
  - id: nice-fi-meet-yuh
    patwa: Nice fi meet yuh.
    meaning: Nice to meet you.
    pronunciationHint: nice fee MEET yoo
    cassidySpelling: Nais fi miit yu.
    usageNote: For the moment after you have swapped names.
    senses: { fi: to }
  - id: likkle-more
    patwa: Likkle more.
    meaning: See you later.
    pronunciationHint: LIK-ul mwohr
    cassidySpelling: Likl muor.
    usageNote: A relaxed goodbye to somebody you expect to see again.
    audience: friend
    literalMeaning: A little more.
    meaningGroups: [goodbye]
    searchTerms: [ bye, lickle more ]
lines:
  - id: greeting
    patwa: Good mawnin! Yuh have one minute?
    gloss: Good morning! Do you have a minute?
    expression: happy
    gesture: wave
    phraseIds: [ good-mawnin ]
  - id: notebook
    patwa: Mi a student. Mi collect word inna dis book.
    gloss: I'm a student. I collect words in this book.
    expression: happy
    gesture: explain
    senses: { a: 'is, am, are' }
    replies:
      - text: Good mawnin. Weh yuh name?
        gloss: Good morning. What's your name?
        phraseIds: [ good-mawnin, weh-yuh-name ]
        next: asked
      - text: Yuh name Book?
        gloss: Is your name Book?
        next: book
  - id: asked
    patwa: Look how yuh aks it nice!
    gloss: How nicely you asked that!
    expression: happy
    gesture: rest
    note: '"Weh yuh name?" is literally "What are you called?"'
    next: name
  - id: book
    patwa: No, but mi mada woulda agree wid yuh!
    gloss: No, but my mother would agree with you!
    expression: laughing
    gesture: explain
    note: To ask a name without guessing, say "Weh yuh name?"
  - id: name
    patwa: Mi name Tiana. Mi study language up a university.
    gloss: My name is Tiana. I study language up at the university.
    expression: happy
    gesture: rest
    senses: { name: be called, a: 'at, in' }
    phraseIds: [ mi-name ]
  - id: question
    patwa: And yuh? Wah yuh a learn?
    gloss: And you? What are you learning?
    expression: thinking
    gesture: rest
    senses: { a: -ing (action in progress) }
    replies:
      - text: Mi a learn Patwa.
        gloss: I'm learning Patwa.
        phraseIds: [ mi-a-learn-patwa ]
        next: delighted
      - text: Mi a Patwa.
        gloss: I am Patwa.
        next: whole-language
  - id: delighted
    patwa: And yuh seh it inna Patwa! Yuh start good.
    gloss: And you said it in Patwa! You've started well.
    expression: surprised
    gesture: rest
    senses: { seh: say, good: well }
    note: Before a verb, "a" works like English -ing.
    next: language
  - id: whole-language
    patwa: Di whole language? Mi a look fi yuh long time!
    gloss: The whole language? I've been looking for you for ages!
    expression: laughing
    gesture: explain
    senses: { a: -ing (action in progress) }
    note: 'Before a noun, "a" means am. You need the verb too: "Mi a learn Patwa."'
  - id: language
    patwa: Patwa a one real language, enuh. It have rule.
    gloss: Patwa is a real language, you know. It has rules.
    expression: neutral
    gesture: explain
    senses: { a: 'is, am, are' }
    note: Patwa has West African and British roots. Many Jamaicans move between it and English all day.
  - id: entry
    patwa: Mi need one more line fi today. Gi mi one nuh.
    gloss: I need one more line for today. Go on, give me one.
    expression: thinking
    gesture: offer
    senses: { line: line (of writing), fi: for, nuh: "go on, won't you (coaxing)" }
    replies:
      - text: Nice fi meet yuh, Tiana.
        gloss: Nice to meet you, Tiana.
        phraseIds: [ nice-fi-meet-yuh ]
      - text: Mi like yuh book.
        gloss: I like your book.
  - id: written
    patwa: Dat gone inna di book! Nice fi meet yuh.
    gloss: That's gone in the book! Nice to meet you.
    expression: happy
    gesture: rest
    senses: { fi: to }
    phraseIds: [ nice-fi-meet-yuh ]
  - id: farewell
    patwa: Yuh get yuh own page now. Likkle more!
    gloss: You have your own page now. See you later!
    expression: happy
    gesture: wave
    phraseIds: [ likkle-more ]
checks:
  - type: meaning
    phraseId: weh-yuh-name
    answer: What's your name?
    distractors:
      - Where's home?
      - Who sent you?
    explanation: Here "weh" means what, and "name" means to be called.
  - type: response
    phraseId: likkle-more
    situation: Tiana shuts her book and waves.
    answer: Likkle more, Tiana.
    distractors:
      - Weh yuh name?
      - Good mawnin.
    explanation: '"Likkle more" is a goodbye, so you can say it straight back.'

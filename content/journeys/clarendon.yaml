id: clarendon
title: Milk River Bath
goal: take a soak, and get out again
introText: Omar looks after the mineral baths, where the hardest part of his job is getting people to leave.
characterId: omar
stamp: { title: Milk River }
phrases:
  - id: di-wata-warm
    patwa: Di wata warm.
    meaning: The water is warm.
    pronunciationHint: dee waa-tah WAAM
    cassidySpelling: Di waata waam.
    usageNote: No word for "is" comes before a describing word.
  - id: how-long-mi-can-stay
    patwa: How long mi can stay?
    meaning: How much time do I have?
    pronunciationHint: ow LANG mee kyan stee-eh
    cassidySpelling: Ou lang mi kyan stie?
    usageNote: The words after "how long" keep the order of a statement.
    meaningGroups: [ask-time]
  - id: time-up
    patwa: Time up!
    meaning: Time's up!
    pronunciationHint: time UP
    cassidySpelling: Taim op!
    usageNote: For a bath, a game or an exam.
    meaningGroups: [finished]
  - id: five-more-minute
    patwa: Five more minute.
    meaning: Five more minutes.
    pronunciationHint: FIVE mwohr min-it
    cassidySpelling: Faiv muor minit.
    usageNote: A noun takes no -s after a number.
  - id: mi-feel-nice
    patwa: Mi feel nice.
    meaning: I feel wonderful.
    pronunciationHint: mee feel NICE
    cassidySpelling: Mi fiil nais.
    usageNote: '"Nice" is a stronger word in Patwa than in English.'
    meaningGroups: [fine]
lines:
  - id: greeting
    patwa: Good afternoon! Mi name Omar. Dis a Milk River. No, no milk.
    gloss: Good afternoon! I'm Omar. This is Milk River. No, there's no milk.
    expression: happy
    gesture: wave
    senses: { name: be called, a: 'is, am, are' }
    phraseIds: [ mi-name ]
  - id: cane
    patwa: Only cane, river, and people weh aks mi bout di milk.
    gloss: Only sugar cane, a river, and people who ask me about the milk.
    expression: laughing
    gesture: explain
    senses: { weh: 'who, which, that' }
  - id: hotel
    patwa: Di spring come outta da rock deh. Di wata warm all year.
    gloss: The spring comes out of that rock. The water is warm all year.
    expression: happy
    gesture: explain
    senses: { deh: there }
    phraseIds: [ di-wata-warm ]
    replies:
      - text: How long mi can stay?
        gloss: How much time do I have?
        phraseIds: [ how-long-mi-can-stay ]
        next: asked
      - text: Mi a guh stay all day!
        gloss: I'm going to stay all day!
        next: all-day
  - id: asked
    patwa: Good question. Fifteen minute, and mi a watch di clock.
    gloss: Good question. Fifteen minutes, and I'm watching the clock.
    expression: happy
    gesture: rest
    senses: { a: -ing (action in progress) }
    note: The water is naturally radioactive, so soaks are kept short.
    next: bath
  - id: all-day
    patwa: No sah! Fifteen minute. Dis wata strong.
    gloss: No way! Fifteen minutes. This water is strong.
    expression: surprised
    gesture: explain
    note: The water is naturally radioactive, so the time limit is a real rule.
  - id: bath
    patwa: Step dung slow. Mi deh outside di door... Alright, time up!
    gloss: Step down slowly. I'm outside the door... All right, time's up!
    expression: happy
    gesture: offer
    senses: { deh: be (in a place) }
    phraseIds: [ time-up ]
    replies:
      - text: Five more minute!
        gloss: Five more minutes!
        phraseIds: [ five-more-minute ]
      - text: Already? Mi feel nice.
        gloss: Already? I feel wonderful.
        phraseIds: [ mi-feel-nice ]
  - id: firm
    patwa: Judge seh dat. Pastor seh dat. Mi own mada seh dat.
    gloss: Judges say that. Pastors say that. My own mother says that.
    expression: laughing
    gesture: explain
    senses: { seh: say }
  - id: farewell
    patwa: All a dem come out. See yuh towel yah. Walk good!
    gloss: They all come out. Here's your towel. Take care!
    expression: happy
    gesture: offer
    senses: { a: of, dem: "they, them, their", good: well }
    phraseIds: [ walk-good ]
checks:
  - type: response
    phraseId: how-long-mi-can-stay
    situation: Omar hands you his watch and plays the bather.
    answer: Fifteen minute.
    distractors:
      - Di wata warm.
      - Outta da rock deh.
    explanation: '"How long" asks for a length of time.'
  - type: listening
    phraseId: time-up
    answer: Time's up!
    distractors:
      - Time to wake up!
      - Tie it up!
    explanation: '"Time up" needs no word for "is".'
panels:
  - lineId: greeting
    description: A river winds across flat fields of sugar cane.
  - lineId: hotel
    description: A hotel with long verandahs stands against a limestone cliff.
  - lineId: bath
    description: Water flows from the rock into a small tiled bath.
fieldNote:
  title: An old bath
  body: The baths at Milk River opened in 1794.
cultureCard:
  title: Warm water from the rock
  body: All year round, mineral water leaves the rock here at about 32 to 35 °C. Because it is naturally radioactive, a soak lasts only 10 to 20 minutes. In legend, an enslaved man who had escaped found the spring, and it healed his wounds. The property was later left to the government and people of Jamaica.
  sourceName: Jamaica Tourist Board
  sourceUrl: https://www.visitjamaica.com/listing/milk-river/473/

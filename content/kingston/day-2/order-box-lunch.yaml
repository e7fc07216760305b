id: order-box-lunch
title: Order a box lunch
goal: order lunch from Miss Vie
introText: The lunch rush has been through Miss Vie's cook shop, and her menu board is no longer telling the truth.
characterId: miss-vie
backdrop: cook-shop
location: { districtId: beat-street, anchorId: cook-shop, lighting: afternoon }
stamp: { title: Cook shop }
phrases:
  - id: good-afternoon
    patwa: Good afternoon.
    meaning: Good afternoon.
    pronunciationHint: good aaf-tah-NOON
    cassidySpelling: Gud aaftanuun.
    usageNote: Takes over from "Good mawnin" at noon. Some people say "Good evening" from then on.
    meaningGroups: [hello]
  - id: wah-yuh-have-today
    patwa: Wah yuh have today?
    meaning: What do you have today?
    pronunciationHint: wah yoo AV tih-deh
    cassidySpelling: Wa yu av tide?
    usageNote: Ask this before you trust the board.
  - id: sell-mi
    patwa: Sell mi...
    meaning: I'd like to buy...
    pronunciationHint: SEL mee
    cassidySpelling: Sel mi...
    usageNote: A normal way to order. Give the size, then the dish, then the side.
    meaningGroups: [request]
  - id: it-done
    patwa: It done.
    meaning: It's sold out.
    pronunciationHint: it DUN
    cassidySpelling: It don.
    usageNote: Said of anything that has run out or come to an end.
    searchTerms: [ finished ]
    senses: { done: 'finish, finished' }
    meaningGroups: [finished]
  - id: nuff-gravy-please
    patwa: Nuff gravy, please.
    meaning: Plenty of gravy, please.
    pronunciationHint: NUF gree-eh-vee pleez
    cassidySpelling: Nof grievi, pliiz.
    usageNote: '"Nuff" means a lot, not just enough.'
lines:
  - id: greeting
    patwa: Good afternoon, darling. Mi a Miss Vie. Yuh look hungry.
    gloss: Good afternoon, darling. I'm Miss Vie. You look hungry.
    expression: happy
    gesture: wave
    senses: { a: 'is, am, are' }
    phraseIds: [ good-afternoon ]
    replies:
      - text: Good afternoon. Wah yuh have today?
        gloss: Good afternoon. What do you have today?
        phraseIds: [ good-afternoon, wah-yuh-have-today ]
        next: wise
      - text: Good afternoon. Sell mi one oxtail.
        gloss: Good afternoon. I'd like an oxtail.
        phraseIds: [ good-afternoon, sell-mi ]
        next: oxtail
  - id: wise
    patwa: Smart. Yuh aks di cook, yuh nuh aks di board.
    gloss: Smart. You ask the cook, you don't ask the board.
    expression: happy
    gesture: rest
    senses: { cook: cook (person), nuh: "not, don't" }
    note: Cook shops sell out as the day goes on, so ask what is left.
    next: menu
  - id: oxtail
    patwa: Oxtail? It done. Di board nuh hear di news yet.
    gloss: Oxtail? It's sold out. The board hasn't heard the news yet.
    expression: laughing
    gesture: explain
    senses: { done: 'finish, finished', nuh: "not, don't" }
    phraseIds: [ it-done ]
    note: Your order was perfect, but the favourite dishes go first.
  - id: menu
    patwa: Curry goat? It done. Fish? Dat done too.
    gloss: Curried goat? It's sold out. Fish? That's finished too.
    expression: thinking
    gesture: explain
    senses: { done: 'finish, finished', too: 'too, also' }
    phraseIds: [ it-done ]
  - id: choice
    patwa: Mi have stew chicken, and mi have callaloo.
    gloss: I have stewed chicken, and I have callaloo.
    expression: happy
    gesture: explain
    replies:
      - text: Sell mi one small stew chicken.
        gloss: I'd like a small stewed chicken.
        phraseIds: [ sell-mi ]
        next: chicken
      - text: Mi nuh eat meat. Sell mi di callaloo.
        gloss: I don't eat meat. I'd like the callaloo.
        phraseIds: [ sell-mi ]
        next: greens
  - id: chicken
    patwa: Small? Mi will write small pon di box.
    gloss: Small? I'll write "small" on the box.
    expression: happy
    gesture: rest
    senses: { box: box }
    note: Order by size. At a good cook shop, even a small is large.
    next: side
  - id: greens
    patwa: Good. Mi cut it dis mawnin, outta mi own garden.
    gloss: Good. I cut it this morning, from my own garden.
    expression: happy
    gesture: rest
    note: Callaloo is a leafy green, steamed with onion and thyme.
  - id: side
    patwa: Rice and peas, or food? And how much gravy?
    gloss: Rice and peas, or boiled yam and dumpling? And how much gravy?
    expression: thinking
    gesture: offer
    senses: { food: 'boiled yam, banana and dumpling' }
    note: As a side dish, "food" means boiled yam, green banana and dumpling.
    replies:
      - text: Rice and peas. Nuff gravy, please.
        gloss: Rice and peas. Plenty of gravy, please.
        phraseIds: [ nuff-gravy-please ]
      - text: Food, and likkle gravy.
        gloss: Yam and dumpling, and a little gravy.
  - id: ladle
    patwa: Dis spoon only know one size. Yuh get nuff.
    gloss: This spoon only knows one size. You're getting plenty.
    expression: laughing
    gesture: offer
  - id: neighbour
    patwa: Yuh a guh a Kemar? Tell him di bass rattle mi pot.
    gloss: Are you going to Kemar's? Tell him the bass rattles my pots.
    expression: thinking
    gesture: rest
    senses: { a guh: going, a: to }
    replies:
      - text: Tank yuh, Miss Vie.
        gloss: Thank you, Miss Vie.
        phraseIds: [ tank-yuh ]
      - text: Yes, ma'am. Mi gone.
        gloss: Yes, ma'am. I'm off.
        phraseIds: [ mi-gone ]
  - id: farewell
    patwa: Walk good, darling. And hold di box level!
    gloss: Take care, darling. And hold the box level!
    expression: happy
    gesture: wave
    senses: { box: box, good: well }
    phraseIds: [ walk-good ]
checks:
  - type: meaning
    phraseId: it-done
    answer: It's sold out.
    distractors:
      - It's on special offer.
      - It's too hot to eat.
    explanation: At a counter, "done" means that there is none left.
  - type: response
    phraseId: wah-yuh-have-today
    situation: Miss Vie hands you the spoon and plays the customer.
    answer: Stew chicken and callaloo.
    distractors:
      - Guh straight, tun right.
      - Mi come fi visit.
    explanation: The question asks what is on the menu.

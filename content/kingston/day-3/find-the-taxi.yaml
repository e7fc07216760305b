id: find-the-taxi
title: Find the right taxi
goal: learn which taxi to take
introText: You need a taxi to fetch the secret flyers, and the one person who mustn't know why wants to help.
characterId: maas-linton
backdrop: domino-table
location: { districtId: parade, anchorId: domino-table, lighting: morning }
stamp: { title: Red plate }
phrases:
  - id: weh-yuh-a-guh
    patwa: Weh yuh a guh?
    meaning: Where are you going?
    pronunciationHint: weh yoo ah GUH
    cassidySpelling: We yu a go?
    usageNote: Drivers ask it, and so does every neighbour you pass.
    meaningGroups: [destination]
    senses: { weh: where, a guh: going }
  - id: mi-a-guh-a
    patwa: Mi a guh a...
    meaning: I'm going to...
    pronunciationHint: mee ah GUH ah
    cassidySpelling: Mi a go a...
    usageNote: The first "a" is -ing and the second is to. Add the place.
    senses: { a guh: going, a: to }
    meaningGroups: [going-to]
  - id: mi-a-look-fi-one-taxi
    patwa: Mi a look fi one taxi.
    meaning: I'm looking for a taxi.
    pronunciationHint: mee ah look fee wan TAK-see
    cassidySpelling: Mi a luk fi wahn taksi.
    usageNote: Swap "one taxi" for whatever you need to find.
    senses: { a: -ing (action in progress) }
  - id: red-plate
    patwa: red plate
    meaning: licensed taxi
    pronunciationHint: red PLEE-et
    cassidySpelling: red pliet
    usageNote: Legal taxis have red number plates. An unlicensed one is called a robot.
    senses: { plate: number plate }
  - id: mi-haffi-guh
    patwa: Mi haffi guh.
    meaning: I have to go.
    pronunciationHint: mee af-ee GUH
    cassidySpelling: Mi afi go.
    usageNote: A polite way out of a long conversation.
    meaningGroups: [goodbye]
lines:
  - id: greeting
    patwa: Good mawnin, mi pickney. Weh yuh a guh suh early?
    gloss: Good morning, my child. Where are you going so early?
    expression: happy
    gesture: wave
    senses: { weh: where, a guh: going, suh: so }
    phraseIds: [ good-mawnin, weh-yuh-a-guh ]
    replies:
      - text: Mawnin, sah. Mi a guh a Half Way Tree.
        gloss: Morning, sir. I'm going to Half Way Tree.
        phraseIds: [ mi-a-guh-a ]
        next: uptown
      - text: Nowhere! Mi nuh know nutn!
        gloss: Nowhere! I don't know anything!
        next: panic
  - id: uptown
    patwa: Half Way Tree. Yuh cyaan walk dat inna dis sun.
    gloss: Half Way Tree. You can't walk that far in this sun.
    expression: neutral
    gesture: rest
    note: '"A guh" is going, and the next "a" is to.'
    next: need
  - id: panic
    patwa: Hmm. Yuh a guh nowhere very fast.
    gloss: Hmm. You're going nowhere very fast.
    expression: thinking
    gesture: explain
    senses: { a guh: going }
    note: He only asked where you are going. It is small talk, not an investigation.
  - id: need
    patwa: Train nah run again. Suh wah yuh a look fi?
    gloss: The trains aren't running any more. So what are you looking for?
    expression: thinking
    gesture: rest
    senses: { again: any more, suh: so, a: -ing (action in progress) }
    replies:
      - text: Mi a look fi one taxi.
        gloss: I'm looking for a taxi.
        phraseIds: [ mi-a-look-fi-one-taxi ]
      - text: Beg yuh show mi di taxi dem.
        gloss: Please show me the taxis.
        phraseIds: [ beg-yuh ]
  - id: lesson
    patwa: Siddung likkle. Two car a wait deh suh. Look good.
    gloss: Sit down for a bit. Two cars are waiting right there. Look carefully.
    expression: neutral
    gesture: explain
    senses: { a: -ing (action in progress), good: carefully }
    phraseIds: [ siddung-likkle ]
  - id: test
    patwa: One have white plate, one have red. Which one yuh tek?
    gloss: One has a white plate, one has red. Which do you take?
    expression: thinking
    gesture: offer
    senses: { one: one, plate: number plate }
    replies:
      - text: Di red plate.
        gloss: The red plate.
        phraseIds: [ red-plate ]
        next: licensed
      - text: Di white plate. It look criss.
        gloss: The white plate. It looks smart.
        next: robot
  - id: licensed
    patwa: Dat a it. Red plate have licence and insurance.
    gloss: That's it. A red plate has a licence and insurance.
    expression: happy
    gesture: rest
    senses: { a: 'is, am, are', plate: number plate }
    phraseIds: [ red-plate ]
    note: Licensed route taxis have red plates and a chequered stripe.
    next: money
  - id: robot
    patwa: No, mi pickney! Dat a robot. Always tek red plate.
    gloss: No, my child! That's an unlicensed taxi. Always take a red plate.
    expression: concerned
    gesture: explain
    senses: { a: 'is, am, are', plate: number plate }
    phraseIds: [ red-plate ]
    note: A "robot" is a private car working illegally as a taxi. Don't ride in one.
  - id: money
    patwa: Carry small money. Driver nuh have change a mawnin.
    gloss: Carry small notes. Drivers don't have change in the morning.
    expression: neutral
    gesture: explain
    senses: { a: "at, in", nuh: "not, don't" }
  - id: probe
    patwa: And wah mek Kemar a hide from mi dis week?
    gloss: And why is Kemar hiding from me this week?
    expression: thinking
    gesture: rest
    senses: { a: -ing (action in progress), from: from }
    replies:
      - text: Sorry, Maas Linton, mi haffi guh!
        gloss: Sorry, Maas Linton, I have to go!
        phraseIds: [ mi-haffi-guh ]
      - text: Look, di taxi a move!
        gloss: Look, the taxi is moving!
  - id: farewell
    patwa: Delroy nah move fi now. But gwaan. Walk good.
    gloss: Delroy isn't moving any time soon. But go on. Take care.
    expression: laughing
    gesture: wave
    senses: { gwaan: go on, good: well }
    phraseIds: [ walk-good ]
checks:
  - type: response
    phraseId: weh-yuh-a-guh
    situation: Maas Linton looks up from his dominoes as you pass.
    answer: Mi a guh a Half Way Tree.
    distractors:
      - Mi come from farin.
      - Mi a learn Patwa.
    explanation: He asks where you are going, so name the place.
  - type: listening
    phraseId: mi-haffi-guh
    answer: I have to go.
    distractors:
      - I'm happy to go.
      - I can't go today.
    explanation: '"Haffi" means have to.'

id: taxi-ride
title: Ride the route taxi
goal: ride to Half Way Tree
introText: Delroy's back seat already holds three people and a sack of oranges, and he says there is plenty of room.
characterId: delroy
backdrop: taxi-interior
location: { districtId: parade, anchorId: taxi-stop, lighting: morning }
prerequisiteSceneId: find-the-taxi
ride: { vehicle: taxi, destinationDistrictId: half-way-tree }
stamp: { title: Route taxi }
phrases:
  - id: mawnin-everybody
    patwa: Mawnin, everybody.
    meaning: Morning, everyone.
    pronunciationHint: MAA-nin ev-ree-bad-ee
    cassidySpelling: Maanin, evribadi.
    usageNote: Greet the whole car, bus or waiting room as you enter.
    meaningGroups: [hello]
  - id: small-up-yuhself
    patwa: Small up yuhself.
    meaning: Squeeze over.
    pronunciationHint: SMAAL up yoo-self
    cassidySpelling: Smaal op yuself.
    usageNote: Heard whenever one more passenger has to fit.
    literalMeaning: Make yourself small.
    meaningGroups: [make-room]
  - id: unu-ready
    patwa: Unu ready?
    meaning: Are you all ready?
    pronunciationHint: oo-noo RED-ee
    cassidySpelling: Unu redi?
    usageNote: '"Unu" is for two or more people, never one.'
    meaningGroups: [ready]
  - id: how-much-fi-di-fare
    patwa: How much fi di fare?
    meaning: What's the fare?
    pronunciationHint: OO-much fee dee FEE-er
    cassidySpelling: Umoch fi di fier?
    usageNote: Route taxis charge a set fare for each passenger.
    meaningGroups: [price]
    senses: { fi: for }
  - id: one-stop-driver
    patwa: One stop, driver!
    meaning: Stop here, please, driver!
    pronunciationHint: wan STAP dry-vah
    cassidySpelling: Wan stap, jraiva!
    usageNote: Call it clearly, a little before the place where you want to get out.
    meaningGroups: [get-off]
lines:
  - id: greeting
    patwa: Mawnin! One and ready! And today, yuh a di one.
    gloss: Morning! One more seat and we leave! And today, you're the one.
    expression: happy
    gesture: wave
    senses: { a: 'is, am, are', one: [ 'one; a, an', one ] }
    phraseIds: [ one-and-ready ]
    replies:
      - text: Mawnin, everybody.
        gloss: Morning, everyone.
        phraseIds: [ mawnin-everybody ]
        next: greeted
      - text: Weh mi seat deh?
        gloss: Where is my seat?
        next: silent
  - id: greeted
    patwa: Hear how dem answer yuh! Di lady all move har orange.
    gloss: Hear how they answer you! The lady has even moved her oranges.
    expression: happy
    gesture: rest
    senses: { dem: 'they, them, their', all: even }
    note: Passengers greet the whole car as they get in.
    next: squeeze
  - id: silent
    patwa: Greet di people dem first. Then yuh will find seat.
    gloss: Greet the people first. Then you'll find a seat.
    expression: thinking
    gesture: explain
    senses: { dem: plural marker }
    note: You are about to sit very close to them, so say good morning.
  - id: squeeze
    patwa: Small up yuhself. Likkle more. Good, di door shut.
    gloss: Squeeze over. A little more. Good, the door has shut.
    expression: neutral
    gesture: explain
    senses: { likkle more: a little more }
    phraseIds: [ likkle-more, small-up-yuhself ]
  - id: depart
    patwa: Unu ready? Put on unu belt. Wi a move!
    gloss: Are you all ready? Put on your belts. We're moving!
    expression: happy
    gesture: explain
    senses: { a: -ing (action in progress) }
    phraseIds: [ unu-ready ]
  - id: almost
    patwa: Wi a move... one more minute. Alright, now wi a move.
    gloss: We're moving... in one more minute. All right, now we're moving.
    expression: neutral
    gesture: rest
    senses: { a: -ing (action in progress) }
    replies:
      - text: How much fi di fare?
        gloss: What's the fare?
        phraseIds: [ how-much-fi-di-fare ]
        next: fare
      - text: Tek time, driver!
        gloss: Go slowly, driver!
        phraseIds: [ tek-time ]
        next: slow
  - id: fare
    patwa: Two hundred. Same fare fi everybody, even di orange dem.
    gloss: Two hundred. The same fare for everybody, even the oranges.
    expression: neutral
    gesture: rest
    senses: { fi: for, dem: plural marker }
    note: The fare is fixed for the route. Have small notes ready.
    next: cross-roads
  - id: slow
    patwa: Tek time? One bicycle just pass wi! Di fare a two hundred.
    gloss: Slowly? A bicycle just passed us! The fare is two hundred.
    expression: laughing
    gesture: explain
    senses: { a: 'is, am, are' }
    phraseIds: [ tek-time ]
    note: You may always ask a driver to slow down, though traffic has done it for you.
  - id: cross-roads
    patwa: Dis a Cross Roads. Traffic nah budge, suh enjoy di view.
    gloss: This is Cross Roads. The traffic isn't budging, so enjoy the view.
    expression: neutral
    gesture: explain
    senses: { a: 'is, am, are', suh: so }
  - id: clock
    patwa: Di clock a come up. Mi cyaan read mind, enuh.
    gloss: The clock is coming up. I can't read minds, you know.
    expression: thinking
    gesture: explain
    senses: { a: -ing (action in progress), mind: minds }
    replies:
      - text: One stop, driver!
        gloss: Stop here, please, driver!
        phraseIds: [ one-stop-driver ]
        next: stop
      - text: Likkle more, clock!
        gloss: See you later, clock!
        phraseIds: [ likkle-more ]
        next: missed
  - id: stop
    patwa: Loud and clear! Yuh sound like one real passenger.
    gloss: Loud and clear! You sound like a real passenger.
    expression: happy
    gesture: rest
    senses: { sound: sound, like: like }
    note: A route taxi stops where you call for it.
    next: farewell
  - id: missed
    patwa: Yuh haffi seh, one stop, driver! Or yuh reach country.
    gloss: You have to say, "One stop, driver!" Or you'll end up in the country.
    expression: laughing
    gesture: explain
    senses: { seh: say }
    phraseIds: [ one-stop-driver ]
    note: Nobody announces the stops. Call out, or the taxi carries on.
  - id: farewell
    patwa: Half Way Tree. Come out pon di sidewalk side. Walk good!
    gloss: Half Way Tree. Get out on the pavement side. Take care!
    expression: happy
    gesture: wave
    phraseIds: [ walk-good ]
    senses: { good: well }
checks:
  - type: meaning
    phraseId: small-up-yuhself
    answer: Squeeze over.
    distractors:
      - Speak more softly.
      - Pay with small notes.
    explanation: You make yourself small so that somebody else can fit.
  - type: response
    phraseId: how-much-fi-di-fare
    situation: Delroy tests you by playing the passenger.
    answer: Two hundred dollar.
    distractors:
      - Half Way Tree, please.
      - Small up yuhself.
    explanation: '"How much" asks for a price.'
  - type: listening
    phraseId: unu-ready
    answer: Are you all ready?
    distractors:
      - Is the driver ready?
      - Are they ready?
    explanation: '"Unu" is you, said to more than one person.'

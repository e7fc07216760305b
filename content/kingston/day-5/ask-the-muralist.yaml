id: ask-the-muralist
title: Ask the muralist
goal: ask Imani what she saw
introText: On Water Lane, a painter is halfway through an enormous doctor bird, and she remembers everything by its colour.
characterId: imani
backdrop: mural-wall
location: { districtId: waterfront, anchorId: mural-wall, lighting: morning }
prerequisiteSceneId: missing-record
stamp: { title: Water Lane }
phrases:
  - id: it-pretty-bad
    patwa: It pretty bad!
    meaning: It's really beautiful!
    pronunciationHint: it PRIT-ee BAD
    cassidySpelling: It priti bad!
    usageNote: After a describing word, "bad" means very. This is high praise.
    meaningGroups: [looks-good]
    senses: { bad: very much }
  - id: mi-can-tek-one-picture
    patwa: Mi can tek one picture?
    meaning: May I take a photo?
    pronunciationHint: mee kyan tek wan PIK-chah
    cassidySpelling: Mi kyan tek wahn pikcha?
    usageNote: Always ask before you photograph a person, a stall or somebody's work.
    searchTerms: [ photograph ]
  - id: yuh-did-see-him
    patwa: Yuh did see him?
    meaning: Did you see him?
    pronunciationHint: yoo did SEE im
    cassidySpelling: Yu did si im?
    usageNote: The order is that of a statement, with a rising voice.
  - id: mi-neva-see
    patwa: Mi neva see.
    meaning: I didn't see.
    pronunciationHint: mee NEV-ah see
    cassidySpelling: Mi neva si.
    usageNote: '"Neva" is usually a plain didn''t, not "never".'
    senses: { neva: didn't }
  - id: mi-hear-seh
    patwa: Mi hear seh...
    meaning: I heard that...
    pronunciationHint: mee EE-er seh
    cassidySpelling: Mi ier se...
    usageNote: Opens any piece of news. After hear, know or tell, "seh" means that.
    senses: { seh: that }
    meaningGroups: [hearsay]
lines:
  - id: greeting
    patwa: Good mawnin! Mind di paint. Mi name Imani.
    gloss: Good morning! Watch out for the paint. My name is Imani.
    expression: happy
    gesture: wave
    senses: { name: be called }
    phraseIds: [ good-mawnin, mi-name ]
    replies:
      - text: Good mawnin. Di bird! It pretty bad!
        gloss: Good morning. The bird! It's really beautiful!
        phraseIds: [ good-mawnin, it-pretty-bad ]
        next: praised
      - text: Mawnin. Mi can tek one picture?
        gloss: Morning. May I take a photo?
        phraseIds: [ mi-can-tek-one-picture ]
        next: photo
  - id: praised
    patwa: Tank yuh! Three week mi spend pon di tail alone.
    gloss: Thank you! I spent three weeks on the tail alone.
    expression: happy
    gesture: rest
    phraseIds: [ tank-yuh ]
    note: '"Pretty bad" is a compliment here: "bad" after a word means very.'
    next: news
  - id: photo
    patwa: Yuh aks first! Tek two. Most people just point di phone.
    gloss: You asked first! Take two. Most people just point the phone.
    expression: happy
    gesture: offer
    note: Asking before you take a photograph is basic manners in Jamaica.
  - id: news
    patwa: Mi hear seh Kemar lose sumn. Delroy tell di whole waterfront.
    gloss: I heard that Kemar lost something. Delroy told the whole waterfront.
    expression: thinking
    gesture: rest
    senses: { seh: that }
    phraseIds: [ mi-hear-seh ]
    replies:
      - text: One record. Yuh did see him?
        gloss: A record. Did you see him?
        phraseIds: [ yuh-did-see-him ]
      - text: Yes. Him did come yah yesterday?
        gloss: Yes. Did he come here yesterday?
  - id: witness
    patwa: Him come bout four o'clock. Green shirt, yellow patty bag.
    gloss: He came at about four o'clock. Green shirt, yellow patty bag.
    expression: neutral
    gesture: explain
  - id: shown
    patwa: Him tek out di record fi show mi. Lovely red label.
    gloss: He took out the record to show me. A lovely red label.
    expression: happy
    gesture: explain
    senses: { fi: to }
  - id: drip
    patwa: Then mi brush drip, and him grab it weh.
    gloss: Then my brush dripped, and he snatched it away.
    expression: concerned
    gesture: explain
    senses: { weh: away }
    replies:
      - text: Weh him did put it?
        gloss: Where did he put it?
        next: unseen
      - text: Yuh paint ova it?
        gloss: Did you paint over it?
        next: accused
  - id: unseen
    patwa: Mi neva see. Mi did deh pon di ladder.
    gloss: I didn't see. I was on the ladder.
    expression: thinking
    gesture: rest
    senses: { neva: didn't, deh: be (in a place) }
    phraseIds: [ mi-neva-see ]
    note: '"Neva" means didn''t. "Did deh" is was, said of a place.'
    next: clue
  - id: accused
    patwa: Ova dat red? Neva! But weh it guh, mi neva see.
    gloss: Over that red? Never! But where it went, I didn't see.
    expression: surprised
    gesture: explain
    senses: { neva: [ never, didn't ], weh: where }
    phraseIds: [ mi-neva-see ]
    note: On its own, "neva" can mean never. Before a verb, it is usually just didn't.
  - id: clue
    patwa: But di patty did done, and di bag still look full.
    gloss: But the patty was finished, and the bag still looked full.
    expression: thinking
    gesture: explain
    senses: { done: 'finish, finished', full: full }
  - id: farewell
    patwa: Him walk guh a di sea wall. Aks Maas Eustace. Likkle more!
    gloss: He walked to the sea wall. Ask Maas Eustace. See you later!
    expression: happy
    gesture: wave
    senses: { a: to }
    phraseIds: [ likkle-more ]
checks:
  - type: meaning
    phraseId: it-pretty-bad
    answer: It's really beautiful!
    distractors:
      - It's rather poor!
      - It's badly painted!
    explanation: '"Bad" after a describing word makes it stronger.'
  - type: response
    phraseId: yuh-did-see-him
    situation: Imani asks whether you met Junior this morning. You didn't.
    answer: No, mi neva see him.
    distractors:
      - No, mi nuh hungry.
      - Yes, it heavy.
    explanation: The question is about the past, and "neva" means didn't.

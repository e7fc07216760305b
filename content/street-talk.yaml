phrases:
  - id: bless-up
    patwa: Bless up!
    meaning: Blessings to you!
    pronunciationHint: bless UP
    cassidySpelling: Bles op!
    usageNote: A warm hello or goodbye between equals.
    audience: friend
    meaningGroups: [hello, goodbye, thanks]
  - id: wah-yuh-a-seh
    patwa: Wah yuh a seh?
    meaning: How's it going?
    pronunciationHint: wah yoo ah SEH
    cassidySpelling: Wa yu a se?
    usageNote: Another casual hello. Answer it as you would "Wah gwaan?"
    audience: friend
    literalMeaning: What are you saying?
    meaningGroups: [hello]
    senses: { a: -ing (action in progress), seh: say }
  - id: long-time-mi-nuh-see-yuh
    patwa: Long time mi nuh see yuh!
    meaning: I haven't seen you in ages!
    pronunciationHint: LANG time mee nuh SEE yoo
    cassidySpelling: Lang taim mi no si yu!
    usageNote: For anyone you have missed, even after a week.
    searchTerms: [ long time no see ]
    senses: { nuh: "not, don't" }
  - id: howdy-do
    patwa: Howdy do!
    meaning: How do you do!
    pronunciationHint: OW-dee doo
    cassidySpelling: Oudi du!
    usageNote: An old-fashioned greeting that you may hear from country elders.
    audience: elder
    meaningGroups: [hello]
  - id: mi-good
    patwa: Mi good.
    meaning: I'm fine.
    pronunciationHint: mee GOOD
    cassidySpelling: Mi gud.
    usageNote: Answers a greeting, and also turns down an offer politely.
    meaningGroups: [fine]
  - id: nutn-nah-gwaan
    patwa: Nutn nah gwaan.
    meaning: Nothing much is happening.
    pronunciationHint: NUT-un naa gwaan
    cassidySpelling: Notn naa gwaan.
    usageNote: An answer to "Wah gwaan?" on a slow day, or when work is scarce.
    audience: friend
    meaningGroups: [fine]
  - id: tek-care-a-yuhself
    patwa: Tek care a yuhself.
    meaning: Look after yourself.
    pronunciationHint: tek KEE-er ah yoo-self
    cassidySpelling: Tek kier a yuself.
    usageNote: A caring goodbye for any age.
    meaningGroups: [goodbye]
    senses: { a: of }
  - id: lata
    patwa: Lata!
    meaning: Bye for now!
    pronunciationHint: LEE-eh-tah
    cassidySpelling: Lieta!
    usageNote: The shortest goodbye there is.
    audience: friend
    meaningGroups: [goodbye]
    searchTerms: [ later ]
  - id: di-sun-hot-today
    patwa: Di sun hot today!
    meaning: It's a hot day!
    pronunciationHint: dee sun AT tih-deh
    cassidySpelling: Di son at tide!
    usageNote: Small talk that is true nearly every day.
    literalMeaning: The sun is hot today.
  - id: rain-set-up
    patwa: Rain set up.
    meaning: It looks like rain.
    pronunciationHint: REE-en set up
    cassidySpelling: Rien set op.
    usageNote: Said when dark clouds gather over the hills.
    meaningGroups: [rain]
  - id: di-breeze-nice
    patwa: Di breeze nice.
    meaning: The breeze is lovely.
    pronunciationHint: dee breez NICE
    cassidySpelling: Di briiz nais.
    usageNote: Any wind, light or strong, can be called breeze.
    meaningGroups: [cool]
  - id: mind-yuh-step
    patwa: Mind yuh step.
    meaning: Watch your step.
    pronunciationHint: mine yoo STEP
    cassidySpelling: Main yu step.
    usageNote: '"Mind" opens a warning: mind di car, mind yuh head.'
    meaningGroups: [goodbye]
  - id: mi-late-fi-work
    patwa: Mi late fi work!
    meaning: I'm late for work!
    pronunciationHint: mee LEE-et fee wuk
    cassidySpelling: Mi liet fi wok!
    usageNote: The reason somebody cannot stop to chat.
    meaningGroups: [hurry]
    senses: { fi: for }
  - id: mi-deh-pon-haste
    patwa: Mi deh pon haste.
    meaning: I'm in a hurry.
    pronunciationHint: mee deh pan EE-ess
    cassidySpelling: Mi de pan ies.
    usageNote: A polite way to keep a conversation short.
    literalMeaning: I am on haste.
    meaningGroups: [hurry]
    senses: { deh: be (in a place) }
  - id: mek-haste
    patwa: Mek haste!
    meaning: Hurry up!
    pronunciationHint: mek EE-ess
    cassidySpelling: Mek ies!
    usageNote: Parents say it to children. Don't say it to an elder.
    audience: friend
    meaningGroups: [hurry]
    senses: { mek: make }
  - id: easy-yuhself
    patwa: Easy yuhself.
    meaning: Calm down.
    pronunciationHint: EE-zee yoo-self
    cassidySpelling: Iizi yuself.
    usageNote: For a friend who is getting worked up.
    audience: friend
    meaningGroups: [calm]
  - id: yuh-too-sweet
    patwa: Yuh too sweet!
    meaning: You're so sweet!
    pronunciationHint: yoo too SWEET
    cassidySpelling: Yu tuu swiit!
    usageNote: '"Too" often means very, with no complaint in it.'
    meaningGroups: [thanks]
    senses: { too: 'so, very', sweet: sweet }
  - id: yuh-shoes-criss
    patwa: Yuh shoes criss!
    meaning: Your shoes are smart!
    pronunciationHint: yoo shooz KRISS
    cassidySpelling: Yu shuuz kris!
    usageNote: A compliment for anything new and well kept.
    audience: friend
    meaningGroups: [looks-good]
  - id: yuh-a-joke
    patwa: Yuh a joke!
    meaning: You're kidding!
    pronunciationHint: yoo ah JWOHK
    cassidySpelling: Yu a juok!
    usageNote: For news that is hard to believe.
    audience: friend
    meaningGroups: [really]
    senses: { a: -ing (action in progress) }
  - id: dat-sweet-mi
    patwa: Dat sweet mi!
    meaning: That really tickles me!
    pronunciationHint: dat SWEET mee
    cassidySpelling: Dat swiit mi!
    usageNote: Something that amuses or delights you "sweets" you.
    senses: { sweet: 'delight, amuse' }
    meaningGroups: [fine]
  - id: kiss-mi-neck
    patwa: Kiss mi neck!
    meaning: Well, I never!
    pronunciationHint: kiss mee NEK
    cassidySpelling: Kis mi nek!
    usageNote: A cry of surprise. It is not an invitation.
    audience: friend
    literalMeaning: Kiss my neck!
    meaningGroups: [really]
  - id: coo-deh
    patwa: Coo deh!
    meaning: Look at that!
    pronunciationHint: koo DEH
    cassidySpelling: Ku de!
    usageNote: '"Coo" is an old word for look. It can admire or mock.'
    audience: friend
    meaningGroups: [look]
    searchTerms: [ ku deh ]
    senses: { deh: there }
  - id: cho
    patwa: Cho!
    meaning: Oh, come on!
    pronunciationHint: CHUH
    cassidySpelling: Cho!
    usageNote: Mild annoyance or impatience. Don't aim it at an elder.
    audience: friend
    searchTerms: [ chuh ]
    meaningGroups: [really]
  - id: a-suh-it-guh
    patwa: A suh it guh.
    meaning: That's how it goes.
    pronunciationHint: ah SUH it guh
    cassidySpelling: A so it go.
    usageNote: A shrug at what cannot be changed.
    meaningGroups: [indifference]
    searchTerms: [ that's life ]
    senses: { a: it is (stresses what follows), suh: 'like that, that way' }
  - id: mi-nuh-business
    patwa: Mi nuh business.
    meaning: I don't care.
    pronunciationHint: mee nuh BIZ-niss
    cassidySpelling: Mi no biznis.
    usageNote: Blunt. It says that the matter is no concern of yours.
    audience: friend
    meaningGroups: [indifference]
    senses: { nuh: "not, don't" }
  - id: gi-mi-a-bly
    patwa: Gi mi a bly.
    meaning: Give me a chance.
    pronunciationHint: ghee mee ah BLY
    cassidySpelling: Gi mi a blai.
    usageNote: A bly is a break or a favour, such as being let into traffic.
    audience: friend
    meaningGroups: [volunteer]
    searchTerms: [ give me a break ]
    senses: { a: 'a, an' }
  - id: mi-a-guh-a-school
    patwa: Mi a guh a school.
    meaning: I'm going to school.
    pronunciationHint: mee ah guh ah SKOOL
    cassidySpelling: Mi a go a skuul.
    usageNote: The first "a" is -ing and the second is to.
    senses: { a guh: going, a: to }
    meaningGroups: [going-to]
  - id: mi-phone-dead
    patwa: Mi phone dead.
    meaning: My phone's battery is flat.
    pronunciationHint: mee fwohn DED
    cassidySpelling: Mi fuon ded.
    usageNote: Usually followed by a request for a charger.
    meaningGroups: [out-of-order]
  - id: call-mi-lata
    patwa: Call mi lata.
    meaning: Phone me later.
    pronunciationHint: KAAL mee lee-eh-tah
    cassidySpelling: Kaal mi lieta.
    usageNote: Between friends you will also hear "link mi".
    meaningGroups: [keep-in-touch]
  - id: wata-cold-wata
    patwa: Wata! Cold wata!
    meaning: Cold water for sale!
    pronunciationHint: WAA-tah kwohl WAA-tah
    cassidySpelling: Waata! Kuol waata!
    usageNote: A street seller's call at bus stops and traffic lights.
    meaningGroups: [cool]
  - id: di-place-chaka-chaka
    patwa: Di place chaka-chaka.
    meaning: The place is untidy.
    pronunciationHint: dee plee-ess CHAK-ah-chak-ah
    cassidySpelling: Di plies chaka-chaka.
    usageNote: For a messy room or careless work.
    searchTerms: [ messy ]
  - id: stop-di-labrish
    patwa: Stop di labrish!
    meaning: Stop gossiping!
    pronunciationHint: stap dee LAB-rish
    cassidySpelling: Stap di labrish!
    usageNote: Labrish is gossip or a good long chat. It is usually said with a smile.
    audience: friend
    meaningGroups: [keep-quiet]
  - id: yuh-too-faas
    patwa: Yuh too faas!
    meaning: You're so nosy!
    pronunciationHint: yoo too FAASS
    cassidySpelling: Yu tuu faas!
    usageNote: A teasing answer to a personal question.
    audience: friend
    senses: { too: 'so, very' }
  - id: every-mickle-mek-a-muckle
    patwa: Every mickle mek a muckle.
    meaning: Every little bit adds up.
    pronunciationHint: ev-ree MIK-ul mek ah MUK-ul
    cassidySpelling: Evri mikl mek a mokl.
    usageNote: A proverb about saving small amounts.
    meaningGroups: [little-by-little]
    senses: { mek: make, a: 'a, an' }

import type { Translation } from '../../i18n/translation.ts';

export const en = {
  tile: 'Help',
  title: 'Help with a payment',
  question: 'What is wrong?',
  reason: {
    charged_twice: 'Charged twice',
    wrong_amount: 'Wrong amount',
    not_received: 'Not received',
    not_me: 'This was not me',
    scammed: 'I was scammed',
    wrong_account: 'Sent to the wrong account',
    unknown: 'Something else',
  },
  other: { title: 'Something else', text: 'Write to us about this payment' },
  change: {
    title: 'Is your report not right?',
    text: 'You can report a payment once, so write to us',
  },
  situation: {
    reserved: {
      title: 'This is only reserved',
      text: 'What the shop does not collect comes back by itself, usually within seven days. If you report it now, we ask it back as soon as it is collected.',
    },
    underWay: {
      title: 'It is on its way',
      text: 'It cannot be stopped any more. Once it has arrived, you can report it here.',
    },
    isBack: { title: 'All of it is back', text: 'There is nothing left to ask back.' },
    tooLate: {
      title: 'This is over 13 months ago',
      text: 'It can no longer be asked back, but you can still write to us.',
    },
  },
  twin: {
    hint: 'The same amount was also paid {{moment}}',
    none: {
      title: 'We see only one such payment',
      text: 'Did you also pay another way, such as in cash? Say so below.',
    },
    reported: {
      title: 'You have reported the other one',
      text: 'For a double charge, one report is enough.',
    },
    reserved: {
      title: 'The other one is only reserved',
      text: 'If the shop does not collect it, it comes back by itself, usually within seven days.',
    },
  },
  whole: {
    title: 'A transfer comes back only whole',
    text: 'Once it is back, you pay the right amount again.',
  },
  safety: {
    title: 'Stop more from leaving',
    block: 'Block card ••••\u00A0{{last4}}',
    whyBlock: 'Whoever has its details can pay again',
    blockIsFinal: 'You cannot undo this, but a new card is free.',
    blocked: 'Card ••••\u00A0{{last4}} is blocked',
    orderNew: 'Order a new one under Card, for free',
    lock: 'Lock everything',
    locked: 'Everything is locked',
    whyLock: 'If someone may be in your account, or is pressing you to pay',
  },
  amount: { right: 'What should it have been?', missing: 'How much do you want back?' },
  explanation: {
    label: 'What happened? (optional)',
    hint: 'We may pass this on to the shop or the other bank.',
  },
  outlook: {
    title: 'What to expect',
    card: 'We ask it back through the card network. The shop may object, so this can take weeks. If the shop refunds you first, that settles it.',
    cardScam:
      'We ask it back through the card network, which can take weeks. If you approved the payment yourself, it often says no. Report the scam to the police too.',
    transfer:
      'We ask for it back. Whoever received it has to agree, so we cannot promise it. If you know them, asking is quicker.',
    transferScam:
      'We report it as fraud and ask it back. Scammers move money on fast, so it is often gone. Report it to the police too, and pay nobody who offers to get it back.',
    notMe:
      'We ask it back, which can take weeks. One of us also reads your report, and decides whether we refund it before then. Report it to the police too.',
    directDebit:
      'We ask it back from the bank of the business, which may say no if you did give permission. This can take a month or more.',
    ideal:
      'An iDEAL payment cannot be reversed, so ask the shop first. One of us reads your report, and decides whether we refund it.',
    review:
      'We have no way to ask this payment back. One of us reads your report, and decides whether we refund it. If it was fraud, report it to the police too.',
  },
  submit: 'Ask {{amount}} back',
  submitSome: 'Ask money back',
} as const;

export const nl: Translation<typeof en> = {
  tile: 'Hulp',
  title: 'Hulp bij een betaling',
  question: 'Wat is er mis?',
  reason: {
    charged_twice: 'Dubbel betaald',
    wrong_amount: 'Verkeerd bedrag',
    not_received: 'Niet ontvangen',
    not_me: 'Dit was ik niet',
    scammed: 'Ik ben opgelicht',
    wrong_account: 'Naar de verkeerde rekening',
    unknown: 'Iets anders',
  },
  other: { title: 'Iets anders', text: 'Schrijf ons over deze betaling' },
  change: {
    title: 'Klopt je melding niet?',
    text: 'Je kunt een betaling één keer melden, dus schrijf ons',
  },
  situation: {
    reserved: {
      title: 'Dit is alleen gereserveerd',
      text: 'Wat de winkel niet int, komt vanzelf terug, meestal binnen zeven dagen. Meld je het nu, dan vragen we het terug zodra het is geïnd.',
    },
    underWay: {
      title: 'Het is onderweg',
      text: 'Tegenhouden kan niet meer. Zodra het is aangekomen, kun je het hier melden.',
    },
    isBack: { title: 'Alles is al terug', text: 'Er valt niets meer terug te vragen.' },
    tooLate: {
      title: 'Dit is meer dan 13 maanden geleden',
      text: 'Terugvragen kan niet meer, maar je kunt ons wel schrijven.',
    },
  },
  twin: {
    hint: 'Hetzelfde bedrag is ook betaald: {{moment}}',
    none: {
      title: 'We zien maar één zo’n betaling',
      text: 'Heb je ook op een andere manier betaald, zoals contant? Zeg dat hieronder.',
    },
    reported: {
      title: 'De andere heb je al gemeld',
      text: 'Bij een dubbele betaling is één melding genoeg.',
    },
    reserved: {
      title: 'De andere is alleen gereserveerd',
      text: 'Int de winkel die niet, dan komt het geld vanzelf terug, meestal binnen zeven dagen.',
    },
  },
  whole: {
    title: 'Een overboeking komt alleen helemaal terug',
    text: 'Is het terug, dan betaal je het juiste bedrag opnieuw.',
  },
  safety: {
    title: 'Voorkom dat er meer af gaat',
    block: 'Blokkeer pas ••••\u00A0{{last4}}',
    whyBlock: 'Wie de gegevens heeft, kan opnieuw betalen',
    blockIsFinal: 'Dit kun je niet terugdraaien, maar een nieuwe pas is gratis.',
    blocked: 'Pas ••••\u00A0{{last4}} is geblokkeerd',
    orderNew: 'Bestel gratis een nieuwe onder Pas',
    lock: 'Alles op slot',
    locked: 'Alles staat op slot',
    whyLock: 'Als iemand bij je rekening kan, of je onder druk zet om te betalen',
  },
  amount: { right: 'Wat had het moeten zijn?', missing: 'Hoeveel wil je terug?' },
  explanation: {
    label: 'Wat is er gebeurd? (niet verplicht)',
    hint: 'We kunnen dit doorgeven aan de winkel of de andere bank.',
  },
  outlook: {
    title: 'Wat je kunt verwachten',
    card: 'We vragen het terug via het kaartnetwerk. De winkel kan ertegenin gaan, dus het kan weken duren. Betaalt de winkel je eerder terug, dan is het daarmee klaar.',
    cardScam:
      'We vragen het terug via het kaartnetwerk, en dat kan weken duren. Heb je de betaling zelf goedgekeurd, dan is het antwoord vaak nee. Doe ook aangifte bij de politie.',
    transfer:
      'We vragen het terug. De ontvanger moet instemmen, dus we kunnen niets beloven. Ken je de ontvanger, dan is zelf vragen sneller.',
    transferScam:
      'We melden het als fraude en vragen het terug. Oplichters sluizen geld snel door, dus vaak is het al weg. Doe ook aangifte, en betaal niemand die aanbiedt het terug te halen.',
    notMe:
      'We vragen het terug, en dat kan weken duren. Een van ons leest ook je melding, en beslist of we het eerder vergoeden. Doe ook aangifte.',
    directDebit:
      'We vragen het terug bij de bank van het bedrijf. Die kan nee zeggen als je wel een machtiging gaf. Dit kan een maand of langer duren.',
    ideal:
      'Een betaling met iDEAL is niet terug te draaien, dus vraag het eerst aan de winkel. Een van ons leest je melding, en beslist of we het vergoeden.',
    review:
      'We kunnen deze betaling niet terugvragen. Een van ons leest je melding, en beslist of we het vergoeden. Was het fraude, doe dan ook aangifte.',
  },
  submit: 'Vraag {{amount}} terug',
  submitSome: 'Vraag geld terug',
};

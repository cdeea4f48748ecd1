import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Your dispute',
  standing: {
    awaits_booking: {
      title: 'We wait for the shop',
      text: 'It has only reserved the money. If it collects it, we ask it back. If not, it comes back by itself.',
    },
    asked: {
      title: 'We are asking {{missing}} back',
      text: 'You get a message when there is news.',
    },
    in_review: {
      title: 'We are looking into it',
      text: 'One of us decides, and you get a message.',
    },
    all_back: { title: 'Your money is back', text: 'This dispute has ended.' },
    part_back: {
      title: '{{back}} of {{amount}} is back',
      text: 'We could not get the rest. This dispute has ended.',
    },
    came_back: {
      title: 'Your money is back',
      text: 'That ends this dispute.',
    },
    lost: {
      title: 'We could not get {{missing}} back',
      text: 'The other side said no. If you think that is wrong, write to us.',
    },
    rejected: {
      title: 'We turned this down',
      text: 'If you think that is wrong, write to us.',
    },
    withdrawn: { title: 'You withdrew this dispute', text: 'If you did not mean to, write to us.' },
    unknown: { title: 'Status unknown', text: 'Update the app to see where this stands.' },
  },
  asking: {
    chargeback: 'The card network asks the shop. You get a message when there is news.',
    recall: 'Whoever received it is asked to agree. You get a message when there is news.',
    claim: 'We ask the bank of the business. You get a message when there is news.',
  },
  holding: {
    nothingYet: { title: 'Nothing is back yet', text: 'What comes back goes to {{pot}}.' },
    forNow: {
      title: '{{amount}} is yours for now',
      text: 'We put it in {{pot}} in advance. If the dispute is lost we take it back, {{days}} days after we tell you.',
    },
    toTakeBack: {
      title: 'On {{date}} we take {{amount}} back',
      text: 'We gave you that in advance. Keep it in {{pot}}: what is missing there, you will owe us.',
    },
    forGood: { title: '{{amount}} is yours for good', text: 'It went to {{pot}}.' },
    cameBack: {
      title: '{{amount}} came back another way',
      text: 'For example as a refund, or because it was never collected.',
    },
    takenBack: { title: 'We took {{amount}} back', text: 'We had refunded that earlier.' },
  },
  hearBy: 'You hear more by {{date}}',
  isLate: 'Sorry, you should have heard by {{date}}',
  step: {
    opened: 'You reported it',
    asked: 'We asked it back',
    not_asked: 'It could not be asked back',
    overdue: 'No answer came in time',
    refunded_for_now: '{{amount}} back for now',
    refunded_for_good: '{{amount}} back for good',
    won: 'The other side gave back {{amount}}',
    lost: 'The other side said no',
    rejected: 'We turned it down',
    withdrawn: 'You withdrew it',
    came_back: '{{amount}} came back another way',
    charged_again: 'The shop took {{amount}} again',
    taken_back: 'We took {{amount}} back',
    unknown: 'Updated',
  },
  ourReason: 'Our reason',
  youSaid: 'What you told us',
  ask: { title: 'Write to us', text: 'Ask something, or send a photo of a receipt' },
  withdraw: {
    action: 'Withdraw this dispute',
    question: 'Withdraw this dispute?',
    text: 'We stop working on it, and you cannot undo that. If the reason or the amount is wrong, write to us instead.',
    takeBack: 'In {{days}} days we take back the {{amount}} that you got in advance',
    confirm: 'Withdraw',
    keep: 'Keep it going',
  },
  list: {
    title: 'Your disputes',
    open: '{{number}} still running',
    allEnded: 'All have ended',
    running: 'Running',
    ended: 'Ended',
    empty: {
      title: 'You have no disputes',
      text: 'If a payment is wrong, open it and choose Help.',
    },
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Je bezwaar',
  standing: {
    awaits_booking: {
      title: 'We wachten op de winkel',
      text: 'Die heeft het geld alleen gereserveerd. Int de winkel het, dan vragen we het terug. Zo niet, dan komt het vanzelf terug.',
    },
    asked: {
      title: 'We vragen {{missing}} terug',
      text: 'Is er nieuws, dan krijg je een bericht.',
    },
    in_review: {
      title: 'We zoeken het uit',
      text: 'Een van ons beslist, en je krijgt een bericht.',
    },
    all_back: { title: 'Je geld is terug', text: 'Dit bezwaar is afgerond.' },
    part_back: {
      title: '{{back}} van {{amount}} is terug',
      text: 'De rest konden we niet krijgen. Dit bezwaar is afgerond.',
    },
    came_back: {
      title: 'Je geld is terug',
      text: 'Daarmee is dit bezwaar afgerond.',
    },
    lost: {
      title: 'We kregen {{missing}} niet terug',
      text: 'De andere kant zei nee. Vind je dat onterecht, schrijf ons dan.',
    },
    rejected: {
      title: 'We hebben dit afgewezen',
      text: 'Vind je dat onterecht, schrijf ons dan.',
    },
    withdrawn: {
      title: 'Je hebt dit bezwaar ingetrokken',
      text: 'Was dat niet je bedoeling, schrijf ons dan.',
    },
    unknown: {
      title: 'Status onbekend',
      text: 'Werk de app bij om te zien hoe het hiermee staat.',
    },
  },
  asking: {
    chargeback:
      'Het kaartnetwerk vraagt het aan de winkel. Is er nieuws, dan krijg je een bericht.',
    recall: 'De ontvanger moet ermee instemmen. Is er nieuws, dan krijg je een bericht.',
    claim: 'We vragen het aan de bank van het bedrijf. Is er nieuws, dan krijg je een bericht.',
  },
  holding: {
    nothingYet: { title: 'Er is nog niets terug', text: 'Wat terugkomt, gaat naar {{pot}}.' },
    forNow: {
      title: '{{amount}} is voorlopig van jou',
      text: 'We hebben het voorgeschoten in {{pot}}. Gaat het bezwaar verloren, dan nemen we het terug, {{days}} dagen na ons bericht.',
    },
    toTakeBack: {
      title: 'Op {{date}} nemen we {{amount}} terug',
      text: 'Dat hadden we voorgeschoten. Houd het in {{pot}}: wat daar ontbreekt, ben je ons schuldig.',
    },
    forGood: { title: '{{amount}} is definitief van jou', text: 'Het ging naar {{pot}}.' },
    cameBack: {
      title: '{{amount}} kwam langs een andere weg terug',
      text: 'Bijvoorbeeld als terugbetaling, of omdat het nooit is geïnd.',
    },
    takenBack: { title: 'We namen {{amount}} terug', text: 'Dat hadden we eerder vergoed.' },
  },
  hearBy: 'Je hoort uiterlijk {{date}} meer',
  isLate: 'Sorry, je had uiterlijk {{date}} iets moeten horen',
  step: {
    opened: 'Je hebt het gemeld',
    asked: 'We vroegen het terug',
    not_asked: 'Terugvragen kon niet',
    overdue: 'Er kwam niet op tijd antwoord',
    refunded_for_now: '{{amount}} voorlopig terug',
    refunded_for_good: '{{amount}} definitief terug',
    won: 'De andere kant gaf {{amount}} terug',
    lost: 'De andere kant zei nee',
    rejected: 'We wezen het af',
    withdrawn: 'Je trok het in',
    came_back: '{{amount}} kwam langs een andere weg terug',
    charged_again: 'De winkel schreef {{amount}} weer af',
    taken_back: 'We namen {{amount}} terug',
    unknown: 'Bijgewerkt',
  },
  ourReason: 'Onze reden',
  youSaid: 'Wat je ons vertelde',
  ask: { title: 'Schrijf ons', text: 'Stel een vraag, of stuur een foto van een bon' },
  withdraw: {
    action: 'Bezwaar intrekken',
    question: 'Dit bezwaar intrekken?',
    text: 'We doen er dan niets meer mee, en dat kun je niet terugdraaien. Klopt de reden of het bedrag niet, schrijf ons dan.',
    takeBack: 'Over {{days}} dagen nemen we de voorgeschoten {{amount}} terug',
    confirm: 'Intrekken',
    keep: 'Laten doorlopen',
  },
  list: {
    title: 'Je bezwaren',
    open: 'Nog {{number}} in behandeling',
    allEnded: 'Alles is afgerond',
    running: 'In behandeling',
    ended: 'Afgerond',
    empty: {
      title: 'Je hebt geen bezwaren',
      text: 'Klopt een betaling niet? Open die dan en kies Hulp.',
    },
  },
};

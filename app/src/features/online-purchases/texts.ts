import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Online purchase',
  check: 'Card check',
  checkText: 'You pay nothing now, but the shop can charge your card later.',
  unnamedShop: 'Unknown shop',
  minutesLeft: '{{minutes}} minutes left',
  lastMinute: 'Less than a minute left',
  overdue: 'The time may be up',
  warning: {
    title: 'Are you buying this yourself?',
    text: 'If someone asks you to approve it, even in our name, decline.',
  },
  why: {
    rule: 'Your rule for {{what}} chose this pot.',
    linked: 'Your card is linked to this pot.',
    chosen: 'This pot pays only this purchase.',
  },
  approve: 'Approve {{amount}}',
  approveCheck: 'Approve card check',
  decline: 'Decline',
  notice: {
    title: 'Approve {{amount}} online?',
    check: 'Approve a card check?',
    action: 'Review',
  },
  approved: {
    title: 'You approved it',
    text: 'You allowed {{shop}} to take {{amount}} from {{pot}}. Finish your order there. Activity shows the payment once it is made.',
    check: 'You allowed {{shop}} to check your card, and to charge it later. Carry on there.',
  },
  declined: {
    title: 'You declined it',
    text: 'Nothing was paid to {{shop}} for this purchase.',
  },
  expired: {
    title: 'The time is up',
    text: 'Nothing was paid to {{shop}} for this purchase. If you still want it, start again there.',
  },
  notYou: {
    text: 'Was this not you? Then someone may have your card’s details.',
    frozen: 'Your card is frozen',
    next: 'For a card with a new number, choose Report lost on the Card tab.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Online aankoop',
  check: 'Pascontrole',
  checkText: 'Je betaalt nu niets, maar de winkel kan later van je pas afschrijven.',
  unnamedShop: 'Onbekende winkel',
  minutesLeft: 'Nog {{minutes}} minuten',
  lastMinute: 'Nog minder dan een minuut',
  overdue: 'De tijd is misschien om',
  warning: {
    title: 'Koop je dit zelf?',
    text: 'Vraagt iemand je dit goed te keuren, ook namens ons? Weiger dan.',
  },
  why: {
    rule: 'Je regel voor {{what}} koos dit potje.',
    linked: 'Je pas is aan dit potje gekoppeld.',
    chosen: 'Dit potje betaalt alleen deze aankoop.',
  },
  approve: 'Keur {{amount}} goed',
  approveCheck: 'Keur pascontrole goed',
  decline: 'Weigeren',
  notice: {
    title: '{{amount}} online goedkeuren?',
    check: 'Pascontrole goedkeuren?',
    action: 'Bekijk',
  },
  approved: {
    title: 'Je hebt het goedgekeurd',
    text: '{{shop}} mag {{amount}} uit {{pot}} afschrijven. Rond daar je bestelling af. Zodra er is betaald, zie je dat in Activiteit.',
    check: '{{shop}} mag je pas controleren en er later van afschrijven. Ga daar verder.',
  },
  declined: {
    title: 'Je hebt het geweigerd',
    text: 'Voor deze aankoop is niets aan {{shop}} betaald.',
  },
  expired: {
    title: 'De tijd is om',
    text: 'Voor deze aankoop is niets aan {{shop}} betaald. Wil je hem nog? Begin daar dan opnieuw.',
  },
  notYou: {
    text: 'Was jij dit niet? Dan heeft iemand misschien de gegevens van je pas.',
    frozen: 'Je pas is bevroren',
    next: 'Wil je een pas met een nieuw nummer? Kies dan Verlies melden onder Pas.',
  },
};

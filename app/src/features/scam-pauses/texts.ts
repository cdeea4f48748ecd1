import type { Translation } from '../../i18n/translation.ts';

export const en = {
  neverCall: {
    title: 'We never call about a payment',
    text: 'And there is no such thing as a safe account. If someone says so, hang up.',
  },
  warning: {
    title: 'Did someone ask you to move this money?',
    posing: 'Scammers use names like this',
    neverPaid: 'You never paid this account',
    new: 'This account is new to you',
    total: '{{amount}} to new accounts in 24 hours',
    name: {
      close_match: 'The name is not quite right',
      no_match: 'The name does not match',
      unchecked: 'We could not check the name',
    },
    share: 'It is {{percent}}% of your money',
    shareTogether: 'That is {{percent}}% of your money',
    leaves: 'If you go on, it leaves {{when}}.\nUntil then you can cancel it.',
    leavesAtOnce: 'If you go on, it leaves at once\nand cannot be called back.',
    waits: 'It may wait four hours before it leaves.\nUntil then you can cancel it.',
    leavesOnItsDay: 'If you go on, it leaves on its day\nand cannot be called back.',
    stop: 'Stop this payment',
    keep: 'Keep it as it was',
    goOn: {
      payLater: 'Pay in four hours',
      pay: 'Pay anyway',
      schedule: 'Schedule anyway',
      change: 'Save anyway',
    },
  },
  stopped: {
    title: 'Stopped in time',
    text: 'Nothing was sent or changed. If someone is pressing you to pay, hang up.',
  },
  afterwards: {
    title: 'Was it a scam?',
    text: 'If you shared a code or let someone into your phone, lock everything.',
  },
  when: { today: 'at {{time}}', later: 'on {{day}} at {{time}}' },
  paused: {
    title: 'Paused for your safety',
    text: 'It leaves {{when}}, and until then you can cancel it. Nobody can shorten this wait, not even us.',
    heldText: 'It has not left yet, so you can still cancel it.',
    cancel: 'Cancel transfer',
  },
  home: {
    title: '{{amount}} leaves {{when}}',
    heldTitle: '{{amount}} is paused',
    to: 'to {{name}}',
    toAndMore: 'to {{name}}, and {{more}} more',
    cancel: 'Cancel',
  },
  cancelled: 'Transfer cancelled',
} as const;

export const nl: Translation<typeof en> = {
  neverCall: {
    title: 'Wij bellen nooit over een betaling',
    text: 'En een kluisrekening bestaat niet. Zegt iemand van wel? Hang op.',
  },
  warning: {
    title: 'Vroeg iemand je dit geld over te maken?',
    posing: 'Oplichters kiezen zo’n naam',
    neverPaid: 'Je betaalde deze rekening nooit',
    new: 'Deze rekening is nieuw voor je',
    total: '{{amount}} naar nieuwe rekeningen in 24 uur',
    name: {
      close_match: 'De naam klopt niet helemaal',
      no_match: 'De naam klopt niet',
      unchecked: 'We konden de naam niet nagaan',
    },
    share: 'Het is {{percent}}% van je geld',
    shareTogether: 'Dat is {{percent}}% van je geld',
    leaves: 'Ga je door, dan vertrekt het {{when}}.\nTot dan kun je het annuleren.',
    leavesAtOnce: 'Ga je door, dan is het meteen weg\nen kun je het niet terughalen.',
    waits: 'Het wacht mogelijk vier uur voor het vertrekt.\nTot dan kun je het annuleren.',
    leavesOnItsDay: 'Ga je door, dan is het op die dag weg\nen kun je het niet terughalen.',
    stop: 'Stop deze betaling',
    keep: 'Laat het zoals het was',
    goOn: {
      payLater: 'Betaal over vier uur',
      pay: 'Toch betalen',
      schedule: 'Toch inplannen',
      change: 'Toch opslaan',
    },
  },
  stopped: {
    title: 'Op tijd gestopt',
    text: 'Er is niets verstuurd of gewijzigd. Zet iemand je onder druk? Hang op.',
  },
  afterwards: {
    title: 'Was het oplichting?',
    text: 'Gaf je een code, of liet je iemand in je telefoon? Zet alles op slot.',
  },
  when: { today: 'om {{time}}', later: 'op {{day}} om {{time}}' },
  paused: {
    title: 'Gepauzeerd voor je veiligheid',
    text: 'Het geld vertrekt {{when}}, en tot dan kun je annuleren. Niemand kan dit versnellen, ook wij niet.',
    heldText: 'Het geld is nog niet weg, dus je kunt nog annuleren.',
    cancel: 'Annuleer overboeking',
  },
  home: {
    title: '{{amount}} vertrekt {{when}}',
    heldTitle: '{{amount}} is gepauzeerd',
    to: 'naar {{name}}',
    toAndMore: 'naar {{name}}, en nog {{more}}',
    cancel: 'Annuleer',
  },
  cancelled: 'Overboeking geannuleerd',
};

import type { Translation } from '../../i18n/translation.ts';

// A change in meaning needs a new TERMS_VERSION in the contract.
export const en = {
  account: {
    title: 'Your account',
    text: 'You get one account for saving and paying, for your own use. It is free, and you do not have to use it. You must be 18 or older, and your details must be true.',
  },
  pots: {
    title: 'Pots',
    text: 'Pots divide your one balance; they are not separate accounts. A payment comes from the pot that you choose, and never from another. There is no overdraft.',
  },
  payments: {
    title: 'Payments',
    text: 'You can transfer up to €25,000 at a time, and pay up to €50,000 a day. Check the IBAN: you cannot take back a transfer once you have confirmed it.',
  },
  interest: {
    title: 'Interest',
    text: 'You earn interest on your whole balance, up to €1,000,000. The rate equals our instant-access savings rate. It can change, but never for days that have passed.',
  },
  safety: {
    title: 'Keeping it safe',
    text: 'Keep your password, passcode and codes to yourself. We never ask for them. We can block your account if we suspect misuse.',
  },
  data: {
    title: 'Your data',
    text: 'We use your details and photos to check who you are and to run your account. Whoever you pay sees your name and IBAN.',
  },
} as const;

export const nl: Translation<typeof en> = {
  account: {
    title: 'Je rekening',
    text: 'Je krijgt één rekening om mee te sparen en te betalen, voor eigen gebruik. Die is gratis en je hoeft hem niet te gebruiken. Je bent 18 jaar of ouder en je gegevens moeten kloppen.',
  },
  pots: {
    title: 'Potjes',
    text: 'Potjes verdelen je ene saldo; het zijn geen aparte rekeningen. Een betaling komt uit het potje dat jij kiest, en nooit uit een ander. Rood staan kan niet.',
  },
  payments: {
    title: 'Betalingen',
    text: 'Je kunt tot €\u00A025.000 per keer overboeken en tot €\u00A050.000 per dag betalen. Controleer het IBAN: een bevestigde overboeking kun je niet terughalen.',
  },
  interest: {
    title: 'Rente',
    text: 'Je krijgt rente over je hele saldo, tot €\u00A01.000.000. De rente is gelijk aan die van onze vrij opneembare spaarrekening. Ze kan veranderen, maar nooit met terugwerkende kracht.',
  },
  safety: {
    title: 'Veilig houden',
    text: 'Houd je wachtwoord, toegangscode en codes voor jezelf. Wij vragen er nooit naar. We kunnen je rekening blokkeren als we misbruik vermoeden.',
  },
  data: {
    title: 'Je gegevens',
    text: "We gebruiken je gegevens en foto's om te controleren wie je bent en om je rekening te beheren. De ontvanger van je betaling ziet je naam en IBAN.",
  },
};

export const articles = Object.keys(en) as (keyof typeof en)[];

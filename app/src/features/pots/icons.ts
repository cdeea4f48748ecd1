import { potIcons, searchWords, type Pot, type PotIcon } from '@pots/contract';

/** Shorter ones are found inside too many other words, such as "car" in "care". */
const SHORTEST_PART = 5;
/** What may follow a short word, as in "cars" and "autopotje". */
const ENDING = /^(?:s|en|je|pot|potje|geld|kosten|fund)?$/u;

/** In English and Dutch, without accents. */
const WORDS: Record<PotIcon, string> = {
  wallet: 'pocket spending allowance daily cash salary zakgeld leefgeld dagelijks contant salaris',
  pot: 'saving spaar sparen',
  umbrella: 'rainy emergency buffer reserve unexpected nood noodgeval onvoorzien appeltje',
  bill: 'bill fixed subscription utilities energy rekening lasten abonnement energie incasso',
  basket: 'groceries grocery food supermarket household boodschap supermarkt huishoud',
  home: 'home house rent mortgage flat apartment furniture huis huur hypotheek wonen woning meubel verhuiz',
  holiday: 'holiday vacation summer beach vakantie zomer strand zon',
  plane:
    'travel trip flight abroad weekend reis reizen wereldreis rondreis stedentrip vlucht buitenland ' +
    'japan thailand bali america amerika usa canada australi africa afrika asia azie curacao ' +
    'spain spanje italy italie france frankrijk greece griekenland portugal turkey turkije ' +
    'morocco marokko suriname london londen paris parijs rome york',
  tent: 'camping camper caravan tent kamperen',
  car: 'car fuel petrol parking driving auto benzine tanken parkeren rijbewijs rijles',
  bike: 'bike ebike bicycle cycling scooter fiets',
  train: 'train transport commut trein vervoer ov reiskosten',
  cutlery: 'eating dinner lunch restaurant coffee takeaway eten uiteten etentje koffie horeca',
  clothes: 'clothes clothing shoes fashion kleding kleren kleedgeld schoenen',
  bag: 'shopping treat shoppen winkel',
  gift: 'gift present birthday christmas cadeau kado verjaardag kerst sint sinterklaas feestdag',
  ticket: 'fun party cinema ticket hobby hobbies going uitgaan uitje stappen feest leuk leuke',
  music: 'music concert festival guitar piano muziek gitaar',
  sport: 'sport gym fitness football ski skiing training voetbal hockey tennis',
  health: 'health care doctor dentist medical zorg gezond tandarts risico bril',
  heart: 'wedding honeymoon date love together bruiloft trouw huwelijk samen',
  baby: 'baby kid child daughter son kind kinder dochter zoon opvang',
  pet: 'pet dog cat puppy vet hond kat poes huisdier dieren',
  study: 'study school tuition course book university college studie opleiding cursus boek',
  laptop: 'laptop computer phone gadget game gaming tech pc tv telefoon',
  tools: 'repair renovation maintenance kitchen diy klus klussen verbouw onderhoud keuken badkamer',
  garden: 'garden plant tuin bloemen',
  shield: 'insurance pension retire verzekering pensioen',
  bank: 'tax taxes vat loan debt invest belasting btw lening schuld aflossen belegg',
  giving: 'charity giving donation doelen donatie kerk zakat',
};

// The longest first, so that "huisdier" is a pet and "transport" is no sport.
const CLUES = potIcons
  .flatMap((icon) => WORDS[icon].split(' ').map((clue) => ({ icon, clue })))
  .sort((a, b) => b.clue.length - a.clue.length);

function holds(word: string, clue: string): boolean {
  return clue.length >= SHORTEST_PART
    ? word.includes(clue)
    : word.startsWith(clue) && ENDING.test(word.slice(clue.length));
}

/** By the first word that says what the pot is for. */
export function suggestIcon(name: string): PotIcon {
  const icons = searchWords(name.replace(/[^\p{L}\p{M}]/gu, ' ')).map(
    (word) => CLUES.find(({ clue }) => holds(word, clue))?.icon,
  );

  return icons.find((icon) => icon && icon !== 'pot') ?? 'pot';
}

/** The customer's choice, unless that is an icon that only a newer app has. */
export function iconOfPot({
  icon,
  isMain,
  name,
}: Pick<Pot, 'name'> & Partial<Pick<Pot, 'icon' | 'isMain'>>): PotIcon {
  if (icon && potIcons.includes(icon)) return icon;

  return isMain ? 'wallet' : suggestIcon(name);
}

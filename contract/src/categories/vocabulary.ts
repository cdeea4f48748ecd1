import type { Category } from './category.ts';
import { meaningsOf } from './words.ts';

/** Businesses and trades. They count in a name only, and none is a common name of a person. */
export const IN_NAMES = meaningsOf<Category>({
  groceries: 'supermarkt, bakkerij, slagerij, slijterij, kaashandel, vishandel, HelloFresh',
  eating_out: `
    restaurant, cafe, eetcafe, cafetaria, snackbar, pizzeria, brasserie, bistro, lunchroom,
    ijssalon, koffiebar`,
  transport: `
    GVB, HTM, RET, Arriva, Connexxion, Qbuzz, ANWB, RDW, OV-chipkaart, Yellowbrick, EasyPark,
    Parkmobile, autobedrijf, garage, parkeergarage, fietsenmaker, rijschool`,
  fuel: 'tankstation',
  shopping: 'boekhandel, Klarna, Riverty, Marktplaats',
  home: `
    woningcorporatie, woningstichting, woonstichting, woningbouwvereniging, wonen, vastgoed, Ymere,
    Portaal, Vesteda, Woonbron, Eigen Haard, DUWO, Obvion, Florius, hypotheken, bouwmarkt, tuincentrum`,
  bills: `
    Eneco, Essent, Vattenfall, Greenchoice, Vandebron, Engie, Oxxio, Vitens, Evides, Dunea, Waternet,
    PWN, Brabant Water, KPN, Ziggo, Vodafone, Odido, Simyo, Lebara, Youfone, Belastingdienst, CJIB,
    gemeente, waterschap, hoogheemraadschap, Centraal Beheer, Interpolis, Univé, FBTO, OHRA, DELA,
    Nationale-Nederlanden, InShared, verzekeringen, telecom, energy`,
  health: `
    Zilveren Kruis, CZ, VGZ, Menzis, DSW, ONVZ, Zorg en Zekerheid, Infomedics, zorgverzekeraar,
    zorg, ziekenhuis, UMC, tandartspraktijk, huisartsenpraktijk, Specsavers, Hans Anders, Pearle`,
  personal_care: 'kapsalon, barbershop, schoonheidssalon, nagelstudio, drogisterij, stomerij',
  leisure: `
    SportCity, TrainMore, fitness, sportvereniging, zwembad, museum, theater, Efteling, Ticketmaster,
    Staatsloterij, Postcode Loterij, Storytel, HBO Max, Viaplay`,
  travel:
    'TUI, Corendon, Sunweb, Landal, Center Parcs, Roompot, NS International, reizen, airlines',
  education: `
    DUO, Dienst Uitvoering Onderwijs, universiteit, hogeschool, basisschool, ROC, LOI, Partou`,
  giving: `
    KWF, Rode Kruis, Unicef, Artsen zonder Grenzen, Amnesty, Greenpeace, Oxfam, Hartstichting,
    Natuurmonumenten, Wereld Natuur Fonds, Leger des Heils, Voedselbank, Giro 555, parochie`,
});

/** What a payment is for. These count in a description too, so none has a second meaning. */
export const PURPOSES = meaningsOf<Category>({
  groceries: 'boodschappen, groceries',
  eating_out: 'uit eten, etentje, diner, dinner, lunch, borrel, pizza, sushi',
  transport: `
    parkeren, parking, taxi, treinkaartje, wegenbelasting, motorrijtuigenbelasting, autoverzekering,
    rijles, rijlessen, APK`,
  fuel: 'benzine, tanken, brandstof, petrol',
  shopping: 'kleding, clothes',
  home: 'huur, kamerhuur, maandhuur, huishuur, rent, hypotheek, mortgage, VvE, servicekosten, erfpacht',
  bills: `
    energie, stroom, elektriciteit, electricity, internet, verzekering, insurance, belasting,
    belastingen, gemeentebelasting, waterschapsbelasting, inkomstenbelasting, vaste lasten`,
  health: `
    zorgverzekering, zorgpremie, health insurance, eigen risico, tandarts, dentist, huisarts,
    apotheek, pharmacy, fysio, fysiotherapie, dierenarts`,
  personal_care: 'kapper, haircut',
  leisure: 'contributie, sportschool, gym, bioscoop, cinema, concert, festival',
  travel: 'vakantie, holiday, hotel, camping, vliegticket, vliegtickets, huurauto, rent a car',
  education: `
    collegegeld, lesgeld, schoolgeld, ouderbijdrage, studieschuld, tuition, cursus, bijles,
    kinderopvang, BSO`,
  giving: 'donatie, donation, collecte, kerkbalans, goed doel',
});

/** What people call a pot that they spend from. */
export const IN_POT_NAMES = meaningsOf<Category>({
  groceries: `
    groceries, grocery, food, supermarket, supermarkets, boodschappen, boodschappengeld, supermarkt,
    eten, huishouden, huishoudgeld`,
  eating_out: `
    eating out, dining, restaurant, restaurants, takeaway, lunch, coffee, drinks, uit eten, horeca,
    koffie, terras, afhalen`,
  transport:
    'transport, car, commute, train, parking, vervoer, auto, OV, trein, reiskosten, parkeren',
  fuel: 'fuel, petrol, diesel, benzine, tanken, brandstof',
  shopping: 'shopping, clothes, clothing, winkelen, shoppen, kleding, kleren, kleedgeld',
  home: 'home, DIY, garden, rent, wonen, klussen, tuin, huur',
  bills: 'bills, utilities, fixed costs, vaste lasten, vaste kosten, rekeningen',
  health: 'health, medical, pharmacy, zorg, zorgkosten, gezondheid, apotheek',
  personal_care: 'personal care, beauty, hair, haircut, verzorging, kapper, drogist',
  leisure: `
    leisure, fun, entertainment, hobby, hobbies, sport, sports, gym, going out, vrije tijd, uitjes,
    uitgaan, hobby's, leuke dingen`,
  travel: 'travel, holiday, holidays, vacation, trips, reizen, reis, vakantie, vakanties',
  education: 'education, study, school, childcare, studie, opleiding, onderwijs, kinderopvang',
  giving: 'giving, charity, donations, giften, goede doelen, donaties',
  cash: 'cash, contant',
});

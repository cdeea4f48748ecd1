import { phrasesFrom, phrasesOf } from './words.ts';

const TOWNS = new Set(
  phrasesOf(`
    Alkmaar, Almelo, Almere, Alphen, Amersfoort, Amstelveen, Amsterdam, A'dam, Apeldoorn, Arnhem,
    Assen, Baarn, Barendrecht, Barneveld, Bergen op Zoom, Beverwijk, Boxtel, Breda, Bussum, Capelle,
    Castricum, Culemborg, Delft, Delfzijl, Den Bosch, Den Haag, Den Helder, Deventer, Diemen,
    Doetinchem, Dordrecht, Drachten, Dronten, Ede, Eindhoven, Emmeloord, Emmen, Enschede,
    Etten-Leur, Geldrop, Geleen, Goes, Gorinchem, Gouda, 's-Gravenhage, Groningen, Haarlem,
    Hardenberg, Harderwijk, Heemskerk, Heemstede, Heerenveen, Heerhugowaard, Heerlen,
    Hellevoetsluis, Helmond, Hengelo, 's-Hertogenbosch, Hilversum, Hoofddorp, Hoogeveen, Hoogezand,
    Hoorn, Houten, Huizen, IJmuiden, IJsselstein, Kampen, Katwijk, Kerkrade, Krimpen, Landgraaf,
    Leeuwarden, Leiden, Leiderdorp, Leidschendam, Lelystad, Leusden, Maarssen, Maassluis,
    Maastricht, Meppel, Middelburg, Nieuwegein, Nijkerk, Nijmegen, Noordwijk, Oldenzaal, Oosterhout,
    Oss, Papendrecht, Pijnacker, Purmerend, Ridderkerk, Rijssen, Rijswijk, Roermond, Roosendaal,
    Rosmalen, Rotterdam, R'dam, Schiedam, Schiphol, Sittard, Sneek, Soest, Spijkenisse, Terneuzen,
    Tiel, Tilburg, Uden, Uithoorn, Utrecht, Valkenswaard, Veenendaal, Veghel, Veldhoven, Venlo,
    Venray, Vlaardingen, Vlissingen, Voorburg, Vught, Waalwijk, Waddinxveen, Wageningen, Wassenaar,
    Weert, Wijchen, Winterswijk, Woerden, Zaandam, Zeist, Zevenaar, Zoetermeer, Zutphen,
    Zwijndrecht, Zwolle`),
);

/** Knows the larger Dutch towns only. */
export function startsWithTown(words: string[]): boolean {
  return phrasesFrom(words, 0).some((phrase) => TOWNS.has(phrase));
}

import type { Activity } from "@tlp/core";

import { plainWords } from "./reading";

const anyOf = (...stems: string[]): RegExp => new RegExp(stems.join("|"));

/**
 * Word stems in English, German, Dutch, the Nordic languages, French, Spanish, Catalan, Italian, Portuguese,
 * Polish, Czech and Russian. The first match wins, since one sport's word often holds another's: "Langlauf"
 * and "Eislaufen" are not runs, and "motorcycling" is not a ride.
 */
const STEMS: [Activity, RegExp][] = [
  [
    "xcski",
    anyOf(
      "cross ?country.*ski|nordic ?ski|xc ?(classic |skate )?ski|(classic|skate) ?ski|roller ?ski",
      "langlauf|ski ?nordisch|r[ou]ll?e?ski|skiroll|langdskid|langdakning|langren|hiihto",
      "(ski|esqui|sci) (de |di )?(fond|fons|fundo|nordi)|ski (a )?rou|biegow[eky]|nartorolk|bezk[ya]|beh na lyz|беговые лыжи",
    ),
  ],
  [
    "other",
    anyOf(
      "\\be ?(mountain ?)?bik|\\be ?mtb|ele[ck]?t+ri|\\bel ?[cs]yk|sahkopyor|\\bvae\\b|\\bmoto",
      "hand ?(cycl|bik)|wheelchair|rollstuhl|fauteuil|silla de ruedas|carrozzina|indoor rower|swim ?run|horse|reiten|paardrij|equita",
      "\\bski\\b|ski(ing|en|fahr|tour|lauf|lo[bp])|alpin|esqui|\\bsci\\b|snowb|snowsho|schneeschuh|raquet|utfors|laskettelu|narci",
      "skat|eislauf|schlittschuh|schaats|patin|pattin|skridsk|skoyt|skojt|luistelu|inline",
      "\\bhik|wander|vandr|fottur|vaellus|patikoi|^randonnee( pedestre)?$|senderis|escursion|^trilha$|trekking|wedrow|turyst|turist",
      "stair|treppe|traplop|escal|climb|kletter|klim|klatt?r|arrampic|boulder|mountaineer",
    ),
  ],
  ["triathlon", anyOf("triat|multi ?(sport|deporte|esporte)|триатлон")],
  [
    "mtb",
    anyOf(
      "mountain ?bik|\\b(mtb|vtt|btt)\\b|(bici|cicl).*m[ou]ntan|terr[ae]+ng? ?[cs]yk|stisyk|maastopyor",
      "(kolarstwo|rower\\w*) gorsk|horsk\\w+ kol|горныи велосипед",
    ),
  ],
  [
    "swim",
    anyOf("swim|schwimm|zwem|simn|simbass|svom|uinti|natac|natat|\\bnage|nuot|plywa|plava|плаван|заплыв"),
  ],
  [
    "bike",
    anyOf(
      "cycl|bik(e|ing)|ride\\b|gravel|spinning|\\bbmx|radfahr|radsport|radtour|rennrad|fahrrad|fiets|wielren|\\brit\\b",
      "[cs]ykk?e?l|pyora|\\bvelo|cicl|\\bbici|pedal|kolarstwo|rower|na kole|вело|заезд",
    ),
  ],
  [
    "walk",
    anyOf(
      "walk|gehen|spazier|wandel|\\bgang\\b|gatur|\\bgaing|\\bgange\\b|promenad|kavely|\\bmarche\\b",
      "camm?in|paseo|passeggiata|spacer|chod[zu]|\\bchod\\b|chuze|ходьба|прогулка",
    ),
  ],
  [
    "run",
    anyOf(
      "run\\b|running|jogg|treadmill|^trail$|lauf|hardlo|lopen|loopband|\\bloop\\b|lopning|lopband|loping|lopetur|lob\\b|lobeband",
      "tredemoll|juoksu|\\bcourse\\b|tapis|carrera|correr|cursa|\\bcorsa|corrida|esteira|bieg|biezni|\\bbeh|бег",
    ),
  ],
  [
    "other",
    anyOf(
      "strength|weight|workout|training|kraft|kracht|styrke|voima|muscula|fuerza|pesas|\\bforza|\\bpesi\\b|forca|silow",
      "tr(a|æ|e)ning|harjoit|entrain|entrena|allenamento|trein|fitness|gym|[ck]ardio|kondi|hiit|crossfit|crosstrain|ell?ipti",
      "[yij]oga|pilates|stretch|mobilit|breath|atem|medita|dan[csz]|tanz|box|martial|aerob",
      "\\brow|ruder|roei|\\brodd|\\broing|\\broning|soutu|aviron|rameur|\\bremo\\b|canott|vogat|wiosl",
      "ka[yj]ak|cano|kan[ou]|padd?el|paddl|surf|sail|segel|\\bdiv(e|ing)|tauch|golf|tenn?is|badminton|squash|hockey",
      "ball\\b|bal\\b|boll\\b|bold\\b|soccer|fute?bol|calcio|rugby|cricket",
      "^(other|sonstiges?|andere?s?|overige?|ovrigt|annat|annet|andet|muu|autres?|otros?|altro|outros?|inne|jine|ostatni)$",
    ),
  ],
];

/** Undefined for a name that is not known, which the athlete is then asked about. */
export function sportNamed(name: string): Activity | undefined {
  const words = plainWords(name);
  // A bicycle in Polish, and a rowing machine in English.
  if (words === "rower") return undefined;
  return STEMS.find(([, stems]) => stems.test(words))?.[0];
}

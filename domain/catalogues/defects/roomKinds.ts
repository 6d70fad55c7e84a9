import { normalizeForSearch } from '@/utils/text';

/** Patterns of a normalised room name, in French, German, Italian and English. */
const NAME_PATTERNS = {
  livingRoom: [
    /sejour|salon|a manger/,
    /wohn(en|zimmer|raum)|\bess(en|zimmer|platz)|stube/,
    /soggiorno|salotto|pranzo/,
    /living|dining|lounge/,
  ],
  bedroom: [
    /chambre|\bch\b|bureau/,
    /zimmer|\bzi\b|schlaf|\bbue?ro/,
    /camer(a|etta)|studio|ufficio/,
    /\bbed|study|office/,
  ],
  kitchen: [/cuisin/, /kue?che|koch/, /cucin|cottura/, /kitchen/],
  bathroom: [/\bbains?\b|\bs ?d ?b\b/, /bad\b|bade/, /bagno/, /\bbath|en ?suite/],
  showerRoom: [/(wc )?douche|salle d eau|\bsd[de]\b/, /(wc )?dusch|du wc/, /doccia/, /shower/],
  toilet: [/w ?c\b/, /toilette/, /gabinetto|servizi/, /toilet|lavatory/],
  entrance: [/\bhall\b|entree|vestibule/, /eingang|diele/, /atrio|ingresso|entrata/, /entrance/],
  corridor: [
    /degagement|\bdgt\b|couloir/,
    /korridor|\bgang\b|flur/,
    /corridoio|disimpegno/,
    /corridor|hallway/,
  ],
  storeroom: [
    /reduit|dressing|cellier|economat|rangement/,
    /abstell|ankleide|garderobe/,
    /ripostiglio|guardaroba|dispensa/,
    /store ?room|closet|pantry/,
  ],
  balcony: [/balcon|loggia|terrasse/, /balkon|sitzplatz|dachterrasse/, /terrazz/, /terrace|patio/],
  cellar: [
    /\bcaves?\b|galetas|velo|poussette/,
    /keller|estrich/,
    /cantin|solaio|biciclett/,
    /cellar|storage|bicycle|bike/,
  ],
  laundry: [
    /buanderie|sechage|lessive/,
    /wasch|trocknung/,
    /lavanderia|stenditoio/,
    /laundry|drying/,
  ],
  stairwell: [
    /escalier|palier/,
    /treppe|podest/,
    /\bscal[ae]\b|pianerottolo/,
    /stair|landing|lobby/,
  ],
  lift: [/ascenseur/, /lift\b|aufzug/, /ascensore/, /elevator/],
  plantRoom: [/techn|chaufferie/, /heiz/, /tecnic|caldaia/, /\bplant\b|boiler/],
  shelter: [/\babri\b/, /schutzraum/, /rifugio/, /shelter/],
  carPark: [
    /parking|garage|place de parc/,
    /einstell|parkplatz/,
    /autorimessa|posteggi/,
    /car ?(park|port)/,
  ],
  facade: [/facade/, /fassade/, /facciata/],
  roof: [/\btoit/, /dach\b/, /\btetto/, /\broof$/],
  grounds: [/jardin|exterieur/, /garten\b|umgebung/, /giardino|estern/, /garden|outdoor/],
} satisfies Record<string, RegExp[]>;

export type RoomKind = keyof typeof NAME_PATTERNS;

export const ROOM_KINDS = Object.keys(NAME_PATTERNS) as RoomKind[];

/**
 * Returns the kind of room that `roomName` names first, so "Balcon chambre 2" is a balcony. Any other
 * name is its own kind, without its number: "Sauna 2" gives "sauna".
 */
export function getRoomKind(roomName: string): string {
  const name = normalizeForSearch(roomName)
    .replace(/[^a-z]+/g, ' ')
    .trim();
  let firstMatch = { kind: name, index: Infinity };
  for (const kind of ROOM_KINDS) {
    for (const pattern of NAME_PATTERNS[kind]) {
      const index = name.search(pattern);
      if (index !== -1 && index < firstMatch.index) firstMatch = { kind, index };
    }
  }
  return firstMatch.kind;
}

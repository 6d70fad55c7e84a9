import { normalizeForSearch } from '@/utils/text';

const MASON = 'maçon maçonnerie Maurer Baumeister muratore impresario mason bricklayer builder';
const PAINTER = 'peintre peinture Maler Malerei pittore imbianchino pittura painter painting';
const ELECTRICIAN =
  'électricien électricité Elektriker Elektroinstallateur elettricista electrician';
const HEATING_INSTALLER = `chauffagiste chauffage Heizungsinstallateur Heizungsmonteur
  Heizungsbauer installatore riscaldamento termoidraulico heating engineer`;
const VENTILATION_INSTALLER = `ventiliste ventilation Lüftungsbauer Lüftungsmonteur
  Lüftungsanlagenbauer ventilazione`;
const TILER =
  'carreleur carrelage catelle Plattenleger Plättlileger Fliesenleger piastrellista tiler';
const FLOOR_LAYER = 'poseur de sols solier Bodenleger posatore di pavimenti floor layer flooring';
const WATERPROOFER = 'étancheur étanchéité Abdichter impermeabilizzatore waterproofer';
const FACADE_BUILDER = 'façadier Fassadenbauer facciatista facade builder';
const GLAZIER = 'vitrier vitrerie Glaser vetraio glazier';
const LOCKSMITH = 'serrurier serrurerie Schlosser fabbro locksmith';
const METALWORKER = 'constructeur métallique métallier Metallbauer metalcostruttore metalworker';
const EXCAVATOR = 'terrassier Tiefbauer Erdbauer scavatore groundworker';
const GARDENER = `jardinier paysagiste Landschaftsgärtner Gartenbauer giardiniere paesaggista
  gardener landscaper`;

/** Search terms in the four languages that the catalogue's labels lack, by CFC code prefix. */
const KEYWORDS_BY_PREFIX = {
  '112': 'démolisseur Abbruchunternehmer demolitore demolisher',
  '20': EXCAVATOR,
  '211': MASON,
  '211.1': 'échafaudeur Gerüstbauer ponteggiatore scaffolder',
  '213': METALWORKER,
  '214': 'charpentier Zimmermann Zimmerer Zimmerei Holzbauer carpentiere carpenter',
  '215': FACADE_BUILDER,
  '216': 'tailleur de pierre marbrier Steinmetz marmista scalpellino stonemason',
  '221': `fenêtrier Fensterbauer serramentista window fitter ${GLAZIER}`,
  '222': 'ferblantier Spengler lattoniere tinsmith',
  '224': `couvreur toiture Dachdecker copritetto roofer ${WATERPROOFER}`,
  '225': WATERPROOFER,
  '226': FACADE_BUILDER,
  '227': PAINTER,
  '228': 'storiste Storenbauer Storenmonteur tapparellista blind fitter',
  '23': ELECTRICIAN,
  '24': `${HEATING_INSTALLER} ${VENTILATION_INSTALLER}`,
  '242': HEATING_INSTALLER,
  '243': HEATING_INSTALLER,
  '244': VENTILATION_INSTALLER,
  '246': 'frigoriste Kältetechniker Kältemonteur frigorista refrigeration engineer',
  '25': 'plombier plomberie sanitaire Sanitärinstallateur Klempner idraulico plumber plumbing',
  '258': 'cuisiniste Küchenbauer cuciniere kitchen fitter',
  '261': 'ascensoriste Liftbauer Liftmonteur Aufzugsmonteur ascensorista elevator',
  '271': 'plâtrier plaquiste gypsier gypserie Gipser Trockenbauer gessatore plasterer',
  '272': `${LOCKSMITH} ${METALWORKER}`,
  '273': 'menuisier ébéniste Schreiner Schreinerei Tischler falegname joiner carpenter',
  '274': GLAZIER,
  '275': LOCKSMITH,
  '281': FLOOR_LAYER,
  '281.0': 'chapeur chapiste Unterlagsbodenleger Estrichleger betoncino sottofondista screeder',
  '281.6': TILER,
  '281.7': `parqueteur Parkettleger parchettista ${FLOOR_LAYER}`,
  '282.1': 'tapissier Tapezierer tappezziere paperhanger decorator',
  '282.4': TILER,
  '283': 'plafiste Deckenbauer controsoffittatore ceiling fitter',
  '284': 'poêlier fumiste cheminée Hafner Ofenbauer fumista stove fitter',
  '285': PAINTER,
  '287': 'nettoyeur Gebäudereiniger Putzfirma pulitore cleaner',
  '288': GARDENER,
  '40': EXCAVATOR,
  '411': MASON,
  '42': GARDENER,
  '443': ELECTRICIAN,
};

const KEYWORD_ENTRIES = Object.entries(KEYWORDS_BY_PREFIX)
  .map(([prefix, keywords]) => ({ prefix, keywords: normalizeForSearch(keywords) }))
  .sort((left, right) => right.prefix.length - left.prefix.length);

/** Returns the normalised keywords of the longest prefix of `cfcCode`, so 258 is not a plumber. */
export function getTradeKeywords(cfcCode: string): string {
  return KEYWORD_ENTRIES.find(({ prefix }) => cfcCode.startsWith(prefix))?.keywords ?? '';
}

/** Removes the final "s" of each word of five letters or more: "carrelages" finds "Carrelage". */
export function removePluralEndings(query: string): string {
  return query.replace(/(\S{4})s(?=\s|$)/gi, '$1');
}

import type { Language } from '@/types/records';
import { normalizeForSearch } from '@/utils/text';

export type ColumnName =
  'email' | 'phoneNumber' | 'language' | 'cfcCode' | 'company' | 'contactName';

export interface ColumnRule {
  columnName: ColumnName;
  /** A title needs one of these. Among several titles, that of the earliest keyword wins. */
  keywords: string[];
  /** The other words that a title may have, so that "Libellé CFC" is not read as the code. */
  qualifiers: string[] | 'any';
}

/** Returns the words of `text`, without case, accents, digits and punctuation. */
export function splitWords(text: string): string[] {
  return normalizeForSearch(text).match(/[a-z]+/g) ?? [];
}

const ARTICLES = 's de du des d l la di dell della der of the et und e and';
const NAME_WORDS = 'nom name nome';
const COMPANY_WORDS = `
  entreprise entreprises raison entrepreneur entrepreneurs adjudicataire adjudicataires societe
  firma firmen firmenname unternehmer unternehmen unternehmung handwerker auftragnehmer
  impresa imprese ditta ditte ragione imprenditore azienda societa
  company companies contractor contractors firm`;

/** An earlier rule is matched first, so "E-mail de contact" is not the contact's name. */
export const COLUMN_RULES: ColumnRule[] = [
  {
    columnName: 'email',
    keywords: splitWords(
      'email emails mail mails courriel courriels mailadresse emailadresse electronique elettronica',
    ),
    qualifiers: 'any',
  },
  {
    columnName: 'phoneNumber',
    keywords: splitWords(`
      telephone tel telefon telefonnummer telefono phone
      natel mobile portable mobil handy cellulare`),
    qualifiers: 'any',
  },
  {
    columnName: 'language',
    keywords: splitWords('langue sprache korrespondenzsprache lingua language lang'),
    qualifiers: 'any',
  },
  {
    columnName: 'cfcCode',
    keywords: splitWords('cfc bkp ccc cfccode code codes codice codici'),
    qualifiers: splitWords(
      `${ARTICLES} n no nr numero nummer nummern number pos position lot trade`,
    ),
  },
  {
    columnName: 'company',
    keywords: splitWords(`${COMPANY_WORDS} ${NAME_WORDS}`),
    qualifiers: splitWords(`${ARTICLES} sociale mandatee retenue beauftragte ausfuhrende`),
  },
  {
    columnName: 'contactName',
    keywords: splitWords(`
      contact responsable interlocuteur kontakt kontaktperson ansprechperson ansprechpartner
      ansprechpartnerin sachbearbeiter contatto referente responsabile ${NAME_WORDS}`),
    qualifiers: splitWords(
      `${ARTICLES} ${COMPANY_WORDS} personne person persona prenom vorname cognome chantier`,
    ),
  },
];

export const LANGUAGE_WORDS: Record<Language, string[]> = {
  fr: splitWords(
    'fr f fra fre français française franz französisch franzoesisch francese french romand romande',
  ),
  de: splitWords(
    'de d deu ger dt all allemand allemande alémanique deutsch schweizerdeutsch tedesco german',
  ),
  it: splitWords('it i ita ital italien italienne italienisch italiano italian'),
  en: splitWords('en e eng engl angl anglais anglaise englisch inglese english'),
};

/** Words that may precede a language, as in "Suisse allemand". */
export const COUNTRY_WORDS = splitWords('ch suisse schweiz schweizer svizzera svizzero swiss');

const PLACEHOLDERS = new Set(
  `n/a, n.a., n/d, n.d., n/c, n.c.,
  à demander, à compléter, à confirmer, à définir, à venir, à adjuger, aucun, aucune, inconnu,
  inconnue, néant, pas d'e-mail, pas de mail, non communiqué,
  k.A., kein, keine, keine Angabe, unbekannt, offen, noch offen, folgt, anfragen, nachfragen,
  da chiedere, da richiedere, da definire, da confermare, nessuno, nessuna, sconosciuto,
  none, unknown, tbd, tbc, to ask, to be confirmed`
    .split(',')
    .map(getPlaceholderKey),
);

function getPlaceholderKey(text: string): string {
  return normalizeForSearch(text).replace(/[-–—?!/.…() ]/g, '');
}

/** Whether `text` stands for a missing value: punctuation alone, or a phrase such as "à demander". */
export function isPlaceholder(text: string): boolean {
  const key = getPlaceholderKey(text);
  return key === '' || PLACEHOLDERS.has(key);
}

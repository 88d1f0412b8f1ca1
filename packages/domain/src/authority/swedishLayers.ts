import { phrase, t } from '../language';
import { ANY_DATE, catalogueOf, reworded, type AuthorityLayer, type Catalogue } from './layer';

const attribution = '© Skogsstyrelsen';

// The ground around a remain is protected too. How far is not fixed, so this margin is our own.
const REMAIN_MARGIN_M = 20;

const numbered = (column: string, count: number) =>
  Array.from({ length: count }, (_, index) => `${column}${index + 1}`);

const SURVEY_FIELDS = {
  name: ['Objnamn'],
  kind: numbered('Biotop', 3),
  date: ['Datinv'],
  areaHa: ['Hektar'],
  caseNumber: ['Beteckn'],
  description: numbered('Beskrivn', 8),
  link: ['Url'],
};

interface AgencyLayer extends AuthorityLayer {
  /** The name that it has in its address. */
  service: string;
  /** It is all the sublayers that its service lists, and not only the first. */
  wholeService?: boolean;
}

/** The layers of the Swedish Forest Agency's map service. */
export const SWEDISH_LAYERS: AgencyLayer[] = [
  {
    id: 'key-habitats',
    service: 'Nyckelbiotop',
    name: phrase('Key habitats'),
    singular: phrase('Key habitat'),
    meaning: phrase(
      'A key habitat (nyckelbiotop) is forest of very great value to plants and animals. It is not protected by law in itself, but consult the Forest Agency before any work in it. Certified buyers generally refuse its timber.',
    ),
    attribution,
    warns: true,
    pattern: 'rising',
    dateLabel: phrase('Surveyed'),
    fields: SURVEY_FIELDS,
  },
  {
    id: 'habitat-protection',
    service: 'Biotopskydd',
    name: phrase('Habitat protection areas'),
    singular: phrase('Habitat protection area'),
    meaning: phrase(
      'A habitat protection area (biotopskyddsområde) is protected by law. Felling, and any other work that could harm its nature, is forbidden unless the Forest Agency has granted an exemption.',
    ),
    attribution,
    warns: true,
    pattern: 'falling',
    dateLabel: phrase('Decided'),
    fields: {
      kind: ['Biotyp', 'Naturtyp'],
      date: ['Datbeslut'],
      areaHa: ['AreaTot'],
      caseNumber: ['Beteckn'],
      link: ['Url'],
    },
  },
  {
    id: 'swamp-forests',
    service: 'Sumpskog',
    name: phrase('Swamp forests'),
    singular: phrase('Swamp forest'),
    meaning: phrase(
      'A swamp forest (sumpskog) is wet ground with trees. It is not protected by law in itself, but it is often rich in species, and machines easily damage it. Keep them off the wet ground, and ask the Forest Agency before you fell or clear ditches.',
    ),
    attribution,
    warns: true,
    pattern: 'level',
    dateLabel: phrase('Surveyed'),
    fields: { name: ['Namn'], kind: ['Hydrtext'], link: ['Url'] },
  },
  {
    id: 'conservation-agreements',
    service: 'Naturvardsavtal',
    name: phrase('Conservation agreements'),
    singular: phrase('Conservation agreement'),
    meaning: phrase(
      'A nature conservation agreement (naturvårdsavtal) is a contract between the landowner and the state, for up to 50 years. It says what may be done in the area, so read it before any work.',
    ),
    attribution,
    warns: true,
    pattern: 'crossed',
    dateLabel: phrase('Signed'),
    fields: {
      kind: ['NvaTyp', 'Naturtyp'],
      date: ['DatAvtal'],
      areaHa: ['AreaTot'],
      caseNumber: ['Beteckn'],
      link: ['Url'],
    },
  },
  {
    id: 'nature-values',
    service: 'Objektnaturvarde',
    name: phrase('Sites with nature values'),
    singular: phrase('Site with nature values'),
    meaning: phrase(
      'A site with nature values (objekt med naturvärden) falls short of a key habitat, but may become one. It is not protected by law in itself. Ask the Forest Agency what to leave standing before you work in it.',
    ),
    attribution,
    warns: true,
    pattern: 'dots',
    dateLabel: phrase('Surveyed'),
    fields: SURVEY_FIELDS,
  },
  {
    id: 'company-key-habitats',
    service: 'Skogsbruknyckelbiotop',
    name: phrase("Companies' key habitats"),
    singular: phrase('Company key habitat'),
    meaning: phrase(
      'A key habitat that a large forest company has surveyed on its own land. It is not protected by law in itself, but consult the Forest Agency before any work in it. Certified buyers generally refuse its timber.',
    ),
    attribution,
    warns: true,
    pattern: 'dashes',
    dateLabel: phrase('Surveyed'),
    fields: SURVEY_FIELDS,
  },
  {
    id: 'forest-history',
    service: 'Skoghistoria',
    wholeService: true,
    name: phrase('Forest history remains'),
    singular: phrase('Forest history remain'),
    meaning: phrase(
      'A trace of earlier life or work that the Forest Agency has recorded (Skog och historia). It may be an ancient remain, which is protected by law together with the ground around it. Mark it, keep machines off it, and ask the County Administrative Board before any work near it.',
    ),
    attribution,
    warns: true,
    marginM: REMAIN_MARGIN_M,
    pattern: 'rings',
    dateLabel: phrase('Recorded'),
    fields: { name: ['Lamnnamn'], kind: ['Sakord'], description: ['Beskrivnin'] },
  },
  {
    id: 'felling-notices',
    service: 'Avverkningsanmalan',
    name: phrase('Felling notices'),
    singular: phrase('Felling notice'),
    meaning: phrase(
      'A felling notice (avverkningsanmälan) shows that a felling here has been reported to the Forest Agency. It protects nothing, and does not show that the felling was allowed or done.',
    ),
    attribution,
    warns: false,
    pattern: 'upright',
    dateLabel: phrase('Received'),
    fields: {
      kind: ['Avverktyp'],
      date: ['Inkomdatum'],
      areaHa: ['AnmaldHa'],
      caseNumber: ['Beteckn'],
      description: ['ArendeStatus'],
    },
  },
];

/** Other agencies' layers, which the server's operator loads from their open files. */
export const SWEDISH_FILE_LAYERS: AuthorityLayer[] = [
  {
    id: 'nature-reserves',
    name: phrase('Nature reserves'),
    singular: phrase('Nature reserve'),
    meaning: phrase(
      'A nature reserve (naturreservat) or a national park is protected by law, and has rules of its own, which often forbid forestry. Read them, and ask the County Administrative Board or the municipality before any work.',
    ),
    attribution: 'Naturvårdsverket',
    warns: true,
    pattern: 'peaks',
    dateLabel: phrase('Decided'),
    fields: { name: ['NAMN'], kind: ['SKYDDSTYP'], caseNumber: ['NVRID'] },
  },
  {
    id: 'natura-2000',
    name: phrase('Natura 2000 sites'),
    singular: phrase('Natura 2000 site'),
    meaning: phrase(
      'A Natura 2000 site is protected by law for its habitats or its birds. Work that could affect it markedly, also from outside, needs a permit. Ask the County Administrative Board before any work.',
    ),
    attribution: 'Naturvårdsverket',
    warns: true,
    pattern: 'pluses',
    dateLabel: phrase('Decided'),
    // A Shapefile cuts a column's name to ten letters.
    fields: {
      name: ['NAMN', 'OMRADESNAMN', 'OMRADESNAM'],
      caseNumber: ['SITE_CODE', 'OMRADESKOD'],
    },
  },
  {
    id: 'ancient-remains',
    name: phrase('Ancient remains'),
    singular: phrase('Ancient remain'),
    meaning: phrase(
      'An ancient remain (fornlämning) is protected by law together with the ground around it, and work there needs a permit from the County Administrative Board. The register also holds possible and other historical remains, which forestry must take care not to damage.',
    ),
    attribution: 'Riksantikvarieämbetet',
    warns: true,
    marginM: REMAIN_MARGIN_M,
    pattern: 'squares',
    dateLabel: phrase('Recorded'),
    fields: {
      name: ['lamningstyp'],
      kind: ['antikvariskbedomning'],
      caseNumber: ['lamningsnummer'],
      description: ['beskrivning'],
    },
  },
];

/** What a device goes by until its server has told it otherwise. */
export const SWEDISH_CATALOGUE = catalogueOf(SWEDISH_LAYERS, SWEDISH_FILE_LAYERS);

const OWN_TEXTS = new Set([
  ANY_DATE,
  ...[...SWEDISH_LAYERS, ...SWEDISH_FILE_LAYERS].flatMap(
    ({ name, singular, meaning, dateLabel }) => [name, singular, meaning, dateLabel],
  ),
]);

/** A catalogue travels and is stored in English. What an operator has written stays as written. */
export const inUserLanguage = (english: Catalogue) =>
  reworded(english, (text) => (OWN_TEXTS.has(text) ? t(text) : text));

import { grouped, inLanguage, language, plural, t } from './language';
import { kindOf, type Entity } from './records/kinds';
import { deletedWords, suchRecords, theRecord } from './wording/kinds';

const answeredWith =
  <Status extends number>(status: Status, code: string) =>
  <Given extends [values?: object]>(word: (...given: Given) => string) => ({ status, code, word });

const badCursor = answeredWith(400, 'bad_cursor');
const badRequest = answeredWith(400, 'bad_request');
const unauthorized = answeredWith(401, 'unauthorized');
const forbidden = answeredWith(403, 'forbidden');
const notFound = answeredWith(404, 'not_found');
const conflict = answeredWith(409, 'conflict');
const keyTaken = answeredWith(409, 'key_taken');
const planNotEmpty = answeredWith(409, 'plan_not_empty');
const epochChanged = answeredWith(410, 'epoch_changed');
const gone = answeredWith(410, 'gone');
const tooLarge = answeredWith(413, 'too_large');
const unsupportedType = answeredWith(415, 'unsupported_type');
const unprocessable = answeredWith(422, 'unprocessable');
const tooMany = answeredWith(429, 'too_many_requests');
const headersTooLarge = answeredWith(431, 'too_large');
const internal = answeredWith(500, 'internal');
const authorityFailed = answeredWith(502, 'authority_failed');
const tileSourceFailed = answeredWith(502, 'tile_source');
const unavailable = answeredWith(503, 'unavailable');
const authoritySlow = answeredWith(504, 'authority_slow');

type OfKind = { entity: Entity };
type Limit = { most: number };
type SizeLimit = { mb: number };
type RateLimit = Limit & { waitMinutes: number };
/** What a schema found, in its own words. A device has the same schemas. */
type Fault = { fault: string };
/** Enough to restore the stand, or to find the one that now has its ground. */
export type DeletedStand = {
  standId: string;
  number: string;
  version: number;
  lon: number;
  lat: number;
};

const deleted = ({ entity }: OfKind) => deletedWords(theRecord(entity));

/** A schema's finding is put together in English, so other languages get a plainer sentence. */
function rejection(fault: string, field?: string) {
  if (language() === 'en' || t(fault) !== fault) return t(fault);
  return field
    ? t('The server does not accept the value of {{field}}.', { field })
    : t('The server does not accept this change.');
}

const tryAgain = ({ waitMinutes }: RateLimit) =>
  waitMinutes < 120
    ? plural(waitMinutes, 'Try again in {{count}} minute.', 'Try again in {{count}} minutes.')
    : t('Try again in {{hours}} hours.', { hours: Math.ceil(waitMinutes / 60) });

const rateLimited = (rule: (most: number) => string) =>
  tooMany((limit: RateLimit) => `${rule(limit.most)} ${tryAgain(limit)}`);

/** Every reason for which the server says no. A reason and its values never change their names. */
export const REFUSALS = {
  // Any request
  signed_out: unauthorized(() => t('Sign in to continue.')),
  account_deleted: unauthorized(() => t('This account has been deleted.')),
  malformed_request: badRequest(() => t('The request is malformed.')),
  malformed_address: badRequest(() => t('The address is malformed.')),
  malformed_json: badRequest(() => t('The body is not valid JSON.')),
  invalid_request: badRequest(({ fault }: Fault) => t(fault)),
  no_such_address: notFound(() => t('There is nothing at this address.')),
  web_app_missing: notFound(() =>
    t('The web app is not built. Run "npm run build:web", then restart the server.'),
  ),
  request_too_large: tooLarge(({ kb }: { kb: number }) =>
    t('A request can be at most {{kb}} kB.', { kb }),
  ),
  request_too_nested: tooLarge(({ most }: Limit) =>
    t('A request can hold at most {{most}} lists and objects.', { most: grouped(most) }),
  ),
  headers_too_large: headersTooLarge(() => t('The address and headers can be at most 16 kB.')),
  internal: internal(() => t('Something went wrong on the server. Try again.')),
  database_away: unavailable(() =>
    t("The server can't reach its database. Try again in a moment."),
  ),

  // Signing in
  sign_in_expired: badRequest(() => t('That sign-in has expired. Sign in again.')),
  code_not_sent: unavailable(() =>
    t("The code couldn't be sent. Check the address, or try again in a moment."),
  ),
  codes_for_network: rateLimited((most) =>
    t('One network can ask for {{most}} codes an hour.', { most }),
  ),
  codes_for_address: rateLimited((most) =>
    t('One address can get {{most}} codes in 30 minutes.', { most }),
  ),
  wrong_codes: rateLimited((most) =>
    t('This address has had {{most}} wrong codes in a day.', { most }),
  ),

  // Roles
  not_a_member: forbidden(() => t("You don't have access to this plan.")),
  role_forbids: forbidden(() => t("Your role doesn't allow this change.")),
  owner_edits_plan: forbidden(() => t('Only the owner can change the plan.')),
  owner_shares_plan: forbidden(() => t('Only the owner can share the plan.')),
  viewer_edits: forbidden(({ entity }: OfKind) =>
    t("Viewers can't edit {{records}}.", { records: suchRecords(entity) }),
  ),
  viewer_moves_note: forbidden(() => t("Viewers can't move notes into the plan.")),
  viewer_imports: forbidden(() => t("Viewers can't import stands.")),
  not_the_author: forbidden(({ entity }: OfKind) =>
    entity === 'note'
      ? t('Only its author can change a note.')
      : t('Only its author can change a comment.'),
  ),

  // Sync
  epoch_changed: epochChanged(() =>
    t('The server was restored from a backup. Sync from the start.'),
  ),
  bad_cursor: badCursor(() => t("The cursor can't be read. Pull from the start.")),
  push_not_a_list: badRequest(() => t('The body must be a JSON list of changes.')),
  push_too_large: tooLarge(({ mb }: SizeLimit) => t('A push can be at most {{mb}} MB.', { mb })),
  change_too_large: tooLarge(({ most }: Limit) =>
    t('A change can hold at most {{most}} values.', { most: grouped(most) }),
  ),
  push_too_long: tooLarge(({ most }: Limit) =>
    t('A push can hold at most {{most}} changes.', { most: grouped(most) }),
  ),
  conflicts_too_large: tooLarge(({ mb }: SizeLimit) =>
    t('Its conflicts come to over {{mb}} MB. Send fewer changes.', { mb }),
  ),
  records_too_large: tooLarge(({ mb }: SizeLimit) =>
    t('The records that it changes come to over {{mb}} MB. Send fewer changes.', { mb }),
  ),
  plan_busy: conflict(() => t('The server is busy with this plan. Try again.')),
  no_such_record: notFound(() => t('There is no such record.')),
  plan_deleted: gone(() => t('The plan has been deleted.')),
  plan_erased: gone(({ days }: { days: number }) =>
    t('The plan was deleted over {{days}} days ago, and is erased.', { days }),
  ),
  record_deleted: gone(deleted),
  stand_deleted: gone((_stand: DeletedStand) => t('The stand has been deleted.')),
  /** The server has never had it, or has lost it in a restore from backup. */
  record_missing: gone(deleted),
  stand_missing: gone((_stand: { standId: string }) => t('The stand has been deleted.')),
  /** A change that was rejected before reasons were kept. Its own code stands. */
  unnamed: unprocessable(({ fault }: Fault) => rejection(fault)),
  malformed_change: unprocessable(({ fault }: Fault) => rejection(fault)),
  scattered_action: unprocessable(() =>
    t("An action's changes must follow each other, in one plan."),
  ),
  invalid_field: unprocessable(({ fault, entity, field }: OfKind & Fault & { field: string }) =>
    rejection(fault, kindOf(entity).fields[field]?.label),
  ),
  too_many_stands: unprocessable(({ most }: Limit) =>
    t('A plan can have at most {{most}} stands.', { most: grouped(most) }),
  ),
  too_many_photos: unprocessable(({ most }: Limit) =>
    t('With those added from another device, the note would have more than {{most}} photos.', {
      most,
    }),
  ),

  // Sharing
  already_owner: unprocessable(() => t('You already own this plan.')),
  owner_stays: unprocessable(() => t("The plan's owner can't be removed.")),
  not_shared_with: notFound(() => t("The plan isn't shared with that address.")),
  invitations_by_sender: rateLimited((most) =>
    t('You can send at most {{most}} invitations an hour.', { most }),
  ),
  invitations_to_address: rateLimited((most) =>
    t('You can send one address at most {{most}} invitations a day.', { most }),
  ),
  not_in_organisation: forbidden(() => t("You aren't in that organisation.")),
  admin_changes_members: forbidden(() =>
    t("Only the organisation's admin can change its members."),
  ),
  admin_stays: unprocessable(() => t("The organisation's admin can't be removed.")),
  admin_changes_organisation: forbidden(() => t("Only the organisation's admin can change it.")),
  admin_takes_plan_out: forbidden(() =>
    t("The plan is the organisation's. Only its admin can take it out or delete it."),
  ),
  heir_not_a_member: unprocessable(() => t('Choose a member who has signed in.')),
  heir_not_in_organisation: unprocessable(() =>
    t("An organisation's plan can only be handed to one of its members."),
  ),
  plan_through_organisation: unprocessable(() =>
    t('You have this plan through its organisation. Leave the organisation to leave the plan.'),
  ),
  address_not_in_organisation: notFound(() => t("That address isn't in the organisation.")),

  // An account's limits
  account_plans: tooLarge(({ most }: Limit) =>
    t('An account can own at most {{most}} plans, deleted ones included.', { most: grouped(most) }),
  ),
  account_stands: tooLarge(({ most }: Limit) =>
    t("The owner's plans have reached the limit of {{most}} stands in all.", {
      most: grouped(most),
    }),
  ),
  account_organisations: tooLarge(({ most }: Limit) =>
    t('An account can be the admin of at most {{most}} organisations.', { most: grouped(most) }),
  ),
  account_photos: tooLarge(({ mb }: SizeLimit) =>
    t('An account can keep at most {{mb}} MB of photos on this server.', { mb: grouped(mb) }),
  ),
  account_loose_photos: tooLarge(({ mb }: SizeLimit) =>
    t('An account can keep at most {{mb}} MB of photos that are in no note.', { mb: grouped(mb) }),
  ),
  account_pushes: rateLimited((most) =>
    t('An account can send at most {{mb}} MB of changes a day.', { mb: grouped(most) }),
  ),

  // Photos
  one_photo: badRequest(() => t('Send one photo, as a file in a multipart form.')),
  photo_too_large: tooLarge(({ mb }: SizeLimit) => t('A photo can be at most {{mb}} MB.', { mb })),
  photo_too_many_pixels: tooLarge(({ most }: Limit) =>
    t('A photo can have at most {{most}} megapixels.', { most }),
  ),
  photo_format: unsupportedType(() => t('A photo must be a JPEG or a PNG.')),
  photo_damaged: unprocessable(() => t("The photo is damaged and can't be read.")),
  photo_key_taken: keyTaken(() => t('Another photo already has this key.')),
  photo_removed: gone(() => t('The photo has been removed from its note.')),
  no_such_photo: notFound(() => t("That photo isn't here, or isn't in a plan that you can open.")),

  // Maps and layers
  no_such_basemap: notFound(() => t('This server has no such basemap.')),
  basemap_online_only: forbidden(({ basemap }: { basemap: string }) =>
    t('The licence of the {{basemap}} map allows no offline copy.', { basemap }),
  ),
  basemap_failing: tileSourceFailed(({ basemap }: { basemap: string }) =>
    t('The source of the {{basemap}} map is failing.', { basemap }),
  ),
  no_such_layer: notFound(() => t('There is no such layer.')),
  authority_slow: authoritySlow(() => t("The authority's map service did not answer in time.")),
  authority_failed: authorityFailed(() =>
    t("The authority's map service failed. Try again later."),
  ),
  authority_too_large: authorityFailed(({ mb }: SizeLimit) =>
    t("The authority's answer for this area is over the limit of {{mb}} MB.", { mb }),
  ),

  // Import
  import_refused: unprocessable(({ fault }: Fault) => t(fault)),
  import_too_large: tooLarge(({ mb }: SizeLimit) =>
    t('An import can be at most {{mb}} MB.', { mb }),
  ),
  import_too_heavy: tooLarge(({ limit }: { limit: string }) =>
    t('The files take more than {{limit}} to read. Split the plan in parts.', { limit }),
  ),
  nothing_to_export: unprocessable(() => t('There are no stands to export.')),
  imports_by_account: tooMany(({ most }: Limit) =>
    t('You can run {{most}} imports or exports at once. Wait for one to end.', { most }),
  ),
  imports_on_server: tooMany(() =>
    t('The server is busy with other files. Try again in a minute.'),
  ),
  plan_not_empty: planNotEmpty(() => t('This plan already has stands. Import into a new plan.')),
};

type Catalogue = typeof REFUSALS;
export type Reason = keyof Catalogue;
/** Nothing, or the values that a reason's sentence takes. */
export type ValuesFor<R extends Reason> = Parameters<Catalogue[R]['word']>;

/** A refusal as it travels. `message` is its English sentence. */
export type Refused<R extends Reason = Reason> = {
  [One in R]: { reason: One; values?: ValuesFor<One>[number]; message: string };
}[R];

const sentenceOf = (reason: Reason, values: unknown) =>
  (REFUSALS[reason].word as (values: unknown) => string)(values);

export const refused = <R extends Reason>(reason: R, ...[values]: ValuesFor<R>) =>
  ({ reason, values, message: inLanguage('en', () => sentenceOf(reason, values)) }) as Refused<R>;

/** A refusal as a device holds it. One of its own, or one from an older server, has no reason. */
export type HeldRefusal = Partial<Refused> & { message: string };

/** In the user's language. A newer server may give a reason that only its message can tell. */
export const refusalWords = ({ reason, values, message }: HeldRefusal): string =>
  reason && Object.hasOwn(REFUSALS, reason) ? sentenceOf(reason, values) : t(message);

/** The same for work that was saved on a device, which had the plan then. */
export const refusedWorkWords = (refusal: HeldRefusal): string =>
  refusal.reason === 'not_a_member'
    ? t('Your access to this plan has ended.')
    : refusalWords(refusal);

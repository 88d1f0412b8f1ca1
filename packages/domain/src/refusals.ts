import { t } from './language';
import { kindOf, type Entity } from './records/kinds';
import { grouped } from './values';

const answeredWith =
  <Status extends number>(status: Status, code: string) =>
  <Given extends [values?: object]>(word: (...given: Given) => string) => ({ status, code, word });

const badRequest = answeredWith(400, 'bad_request');
const forbidden = answeredWith(403, 'forbidden');
const notFound = answeredWith(404, 'not_found');
const gone = answeredWith(410, 'gone');
const tooLarge = answeredWith(413, 'too_large');
const unprocessable = answeredWith(422, 'unprocessable');
const tooMany = answeredWith(429, 'too_many_requests');
const authorityFailed = answeredWith(502, 'authority_failed');
const unavailable = answeredWith(503, 'unavailable');

type OfKind = { entity: Entity };
type Limit = { most: number };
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

const nameOf = (entity: Entity) => kindOf(entity).label.toLowerCase();
const deleted = ({ entity }: OfKind) => `The ${nameOf(entity)} has been deleted.`;

function tryAgain({ waitMinutes }: RateLimit): string {
  if (waitMinutes === 1) return 'Try again in 1 minute.';
  return waitMinutes < 120
    ? `Try again in ${waitMinutes} minutes.`
    : `Try again in ${Math.ceil(waitMinutes / 60)} hours.`;
}

/** Every reason for which the server says no. A reason and its values never change their names. */
export const REFUSALS = {
  // Any request
  signed_out: answeredWith(401, 'unauthorized')(() => 'Sign in to continue.'),
  account_deleted: answeredWith(401, 'unauthorized')(() => t('This account has been deleted.')),
  malformed_request: badRequest(() => 'The request is malformed.'),
  malformed_address: badRequest(() => 'The address is malformed.'),
  malformed_json: badRequest(() => 'The body is not valid JSON.'),
  invalid_request: badRequest(({ fault }: Fault) => fault),
  no_such_address: notFound(() => 'There is nothing at this address.'),
  web_app_missing: notFound(
    () => 'The web app is not built. Run "npm run build:web", then restart the server.',
  ),
  request_too_large: tooLarge(({ kb }: { kb: number }) => `A request can be at most ${kb} kB.`),
  request_too_nested: tooLarge(
    ({ most }: Limit) => `A request can hold at most ${grouped(most)} lists and objects.`,
  ),
  headers_too_large: answeredWith(
    431,
    'too_large',
  )(() => 'The address and headers can be at most 16 kB.'),
  internal: answeredWith(500, 'internal')(() => 'Something went wrong on the server. Try again.'),
  database_away: unavailable(() => "The server can't reach its database. Try again in a moment."),

  // Signing in
  sign_in_expired: badRequest(() => 'That sign-in has expired. Sign in again.'),
  code_not_sent: unavailable(
    () => "The code couldn't be sent. Check the address, or try again in a moment.",
  ),
  codes_for_network: tooMany(
    (limit: RateLimit) => `One network can ask for ${limit.most} codes an hour. ${tryAgain(limit)}`,
  ),
  codes_for_address: tooMany(
    (limit: RateLimit) =>
      `One address can get ${limit.most} codes in 30 minutes. ${tryAgain(limit)}`,
  ),
  wrong_codes: tooMany(
    (limit: RateLimit) =>
      `This address has had ${limit.most} wrong codes in a day. ${tryAgain(limit)}`,
  ),

  // Roles
  not_a_member: forbidden(() => "You don't have access to this plan."),
  role_forbids: forbidden(() => "Your role doesn't allow this change."),
  owner_edits_plan: forbidden(() => 'Only the owner can change the plan.'),
  owner_shares_plan: forbidden(() => 'Only the owner can share the plan.'),
  viewer_edits: forbidden(({ entity }: OfKind) => `Viewers can't edit ${kindOf(entity).plural}.`),
  viewer_moves_note: forbidden(() => "Viewers can't move notes into the plan."),
  viewer_imports: forbidden(() => "Viewers can't import stands."),
  not_the_author: forbidden(
    ({ entity }: OfKind) => `Only its author can change a ${nameOf(entity)}.`,
  ),

  // Sync
  epoch_changed: answeredWith(
    410,
    'epoch_changed',
  )(() => 'The server was restored from a backup. Sync from the start.'),
  bad_cursor: answeredWith(
    400,
    'bad_cursor',
  )(() => "The cursor can't be read. Pull from the start."),
  push_not_a_list: badRequest(() => 'The body must be a JSON list of changes.'),
  push_too_large: tooLarge(({ mb }: { mb: number }) => `A push can be at most ${mb} MB.`),
  push_too_long: tooLarge(({ most }: Limit) => `A push can hold at most ${grouped(most)} changes.`),
  conflicts_too_large: tooLarge(
    ({ mb }: { mb: number }) => `Its conflicts come to over ${mb} MB. Send fewer changes.`,
  ),
  records_too_large: tooLarge(
    ({ mb }: { mb: number }) =>
      `The records that it changes come to over ${mb} MB. Send fewer changes.`,
  ),
  plan_busy: answeredWith(409, 'conflict')(() => 'The server is busy with this plan. Try again.'),
  no_such_record: notFound(() => 'There is no such record.'),
  plan_deleted: gone(() => 'The plan has been deleted.'),
  plan_erased: gone(
    ({ days }: { days: number }) => `The plan was deleted over ${days} days ago, and is erased.`,
  ),
  record_deleted: gone(deleted),
  stand_deleted: gone((_stand: DeletedStand) => 'The stand has been deleted.'),
  /** The server has never had it, or has lost it in a restore from backup. */
  record_missing: gone(deleted),
  stand_missing: gone((_stand: { standId: string }) => 'The stand has been deleted.'),
  /** A change that was rejected before reasons were kept. Its own code stands. */
  unnamed: unprocessable(({ fault }: Fault) => fault),
  malformed_change: unprocessable(({ fault }: Fault) => fault),
  scattered_action: unprocessable(() => "An action's changes must follow each other, in one plan."),
  invalid_field: unprocessable(({ fault }: OfKind & Fault & { field: string }) => fault),
  too_many_stands: unprocessable(
    ({ most }: Limit) => `A plan can have at most ${grouped(most)} stands.`,
  ),
  too_many_photos: unprocessable(
    ({ most }: Limit) =>
      `With those added from another device, the note would have more than ${most} photos.`,
  ),

  // Sharing
  already_owner: unprocessable(() => 'You already own this plan.'),
  owner_stays: unprocessable(() => "The plan's owner can't be removed."),
  not_shared_with: notFound(() => "The plan isn't shared with that address."),
  invitations_by_sender: tooMany(
    (limit: RateLimit) =>
      `You can send at most ${limit.most} invitations an hour. ${tryAgain(limit)}`,
  ),
  invitations_to_address: tooMany(
    (limit: RateLimit) =>
      `You can send one address at most ${limit.most} invitations a day. ${tryAgain(limit)}`,
  ),
  not_in_organisation: forbidden(() => "You aren't in that organisation."),
  admin_changes_members: forbidden(() => "Only the organisation's admin can change its members."),
  admin_stays: unprocessable(() => "The organisation's admin can't be removed."),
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
  address_not_in_organisation: notFound(() => "That address isn't in the organisation."),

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
  account_photos: tooLarge(({ mb }: { mb: number }) =>
    t('An account can keep at most {{mb}} MB of photos on this server.', { mb: grouped(mb) }),
  ),
  account_loose_photos: tooLarge(({ mb }: { mb: number }) =>
    t('An account can keep at most {{mb}} MB of photos that are in no note.', { mb: grouped(mb) }),
  ),
  account_pushes: tooMany(
    (limit: RateLimit) =>
      `${t('An account can send at most {{mb}} MB of changes a day.', { mb: grouped(limit.most) })} ${tryAgain(limit)}`,
  ),

  // Photos
  one_photo: badRequest(() => 'Send one photo, as a file in a multipart form.'),
  photo_too_large: tooLarge(({ mb }: { mb: number }) => `A photo can be at most ${mb} MB.`),
  photo_too_many_pixels: tooLarge(
    ({ most }: Limit) => `A photo can have at most ${most} megapixels.`,
  ),
  photo_format: answeredWith(415, 'unsupported_type')(() => 'A photo must be a JPEG or a PNG.'),
  photo_damaged: unprocessable(() => "The photo is damaged and can't be read."),
  photo_key_taken: answeredWith(409, 'key_taken')(() => 'Another photo already has this key.'),
  photo_removed: gone(() => 'The photo has been removed from its note.'),
  no_such_photo: notFound(() => "That photo isn't here, or isn't in a plan that you can open."),

  // Maps and layers
  no_such_basemap: notFound(() => 'This server has no such basemap.'),
  basemap_online_only: forbidden(
    ({ basemap }: { basemap: string }) =>
      `The licence of the ${basemap} map allows no offline copy.`,
  ),
  basemap_failing: answeredWith(
    502,
    'tile_source',
  )(({ basemap }: { basemap: string }) => `The source of the ${basemap} map is failing.`),
  no_such_layer: notFound(() => 'There is no such layer.'),
  authority_slow: answeredWith(
    504,
    'authority_slow',
  )(() => "The authority's map service did not answer in time."),
  authority_failed: authorityFailed(() => "The authority's map service failed. Try again later."),
  authority_too_large: authorityFailed(
    ({ mb }: { mb: number }) =>
      `The authority's answer for this area is over the limit of ${mb} MB.`,
  ),

  // Import
  import_refused: unprocessable(({ fault }: Fault) => fault),
  import_too_large: tooLarge(({ mb }: { mb: number }) => `An import can be at most ${mb} MB.`),
  import_too_heavy: tooLarge(
    ({ limit }: { limit: string }) =>
      `The files take more than ${limit} to read. Split the plan in parts.`,
  ),
  nothing_to_export: unprocessable(() => 'There are no stands to export.'),
  imports_by_account: tooMany(
    ({ most }: Limit) => `You can run ${most} imports or exports at once. Wait for one to end.`,
  ),
  imports_on_server: tooMany(() => 'The server is busy with other files. Try again in a minute.'),
  plan_not_empty: answeredWith(
    409,
    'plan_not_empty',
  )(() => 'This plan already has stands. Import into a new plan.'),
};

type Catalogue = typeof REFUSALS;
export type Reason = keyof Catalogue;
/** Nothing, or the values that a reason's sentence takes. */
export type ValuesFor<R extends Reason> = Parameters<Catalogue[R]['word']>;

/** A refusal as it travels. `message` is its English sentence. */
export type Refused<R extends Reason = Reason> = {
  [One in R]: { reason: One; values?: ValuesFor<One>[number]; message: string };
}[R];

export function refused<R extends Reason>(reason: R, ...[values]: ValuesFor<R>): Refused<R> {
  const word = REFUSALS[reason].word as (values: unknown) => string;
  return { reason, values, message: word(values) } as Refused<R>;
}

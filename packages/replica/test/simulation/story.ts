import { marksIn } from './witness';

/* What happened in a schedule, in few enough words to be read. */

const TOLD_FIELDS =
  `seq state waitsFor reason kind action op entity id entityId baseVersion after seen lost first
  status version deleted count cursor standId appliedToStand photoKeys moveTo outlines role`.split(
    /\s+/,
  );
const UNTOLD = ['previous', 'earlier', 'setBy', 'set', 'entries', 'members'];

function inBrief(value): string {
  if (typeof value !== 'object' || !value) return String(value);
  const parts = Object.entries<any>(value).flatMap(([field, inner]) => {
    if (inner == null || UNTOLD.includes(field)) return [];
    if (field === 'geometry' || field === 'packed') return 'outline';
    if (marksIn([inner]).length > 0) return `${field}=${inner}`;
    const told = inBrief(field === 'text' && inner.startsWith('{') ? JSON.parse(inner) : inner);
    if (Array.isArray(value)) return told;
    const isTold =
      TOLD_FIELDS.includes(field) || field.includes('-') || /\.0625|id:|Id:/.test(told);
    return isTold ? `${field}:${told}` : [];
  });
  return `(${parts.join(' ')})`;
}

export const storyLine = (parts: unknown[]) =>
  parts
    .map(inBrief)
    .join(' ')
    .replace(/(\w{4})\w{4}-[\w-]{19}(0000)?(\w+)/g, (_id, start, counted, end) =>
      counted ? `${start}#${parseInt(end, 16)}` : start,
    )
    .replace(/(\d+)\.0625/g, 'm$1');

/** A line for the request, and one for each change that it pushed. */
export function tellExchange(tell, { device, request, reply }) {
  const { results, ...rest } = JSON.parse(reply.body);
  tell(
    '   ',
    device.name,
    request.path.replace(/&(geometry|stands|limit)=\w+/g, ''),
    reply.status,
    rest,
  );
  results?.forEach(({ id, ...result }, place) =>
    tell('       ', JSON.parse(request.body)[place], result),
  );
}

import * as z from 'zod';
import { t } from './language';
import { LIMITS } from './limits';
import type { Role } from './roles';
import { email, requiredText } from './values';

const A_JSON_OBJECT = 'The body must be a JSON object.';

export const invitation = z.object(
  { email, role: z.enum(['editor', 'viewer'], 'The role must be editor or viewer.') },
  A_JSON_OBJECT,
);
export type Invitation = z.output<typeof invitation>;

export interface Person {
  email: string;
  /** `pending` until that address first signs in. */
  status: 'pending' | 'active';
  userId: string | null;
  displayName: string | null;
}

export interface Membership extends Person {
  /** What they may do. In the plan's organisation that is at least to edit, whatever the invitation. */
  role: Role;
  invitedAs: Role;
  inOrganisation: boolean;
}

export const newOrganisation = z.object(
  {
    name: z
      .custom<string>(
        (name) => requiredText(LIMITS.nameLength).safeParse(name).success,
        t('Enter a name of at most {{most}} characters', { most: LIMITS.nameLength }),
      )
      .transform((name) => name.trim()),
  },
  A_JSON_OBJECT,
);

export const addressee = z.object({ email }, A_JSON_OBJECT);

export interface Organisation {
  id: string;
  name: string;
  /** Whether the caller may add and remove members. */
  isAdmin: boolean;
  /** Its admin or, for the admin, who would follow them. Null if nobody else has signed in. */
  heirName: string | null;
  memberCount: number;
  planCount: number;
}

export interface OrganisationMember extends Person {
  isAdmin: boolean;
}

/** A device that is signed in to the caller's account. */
export interface Device {
  id: string;
  name: string | null;
  isThis: boolean;
  signedInAt: string;
  /** To within a day. */
  usedAt: string;
}

import type {
  Invitation,
  Membership,
  Organisation,
  OrganisationMember,
} from '@tallmo/domain/sharing';
import { http } from './httpClient';

export interface Added {
  /** False if the address was a member already. Then no mail is due. */
  isNew: boolean;
  mailed: boolean;
}

const memberList = <Member, Request>(path: string) => ({
  path,
  read: async () => (await http.get<{ members: Member[] }>(path)).data.members,
  async add(request: Request): Promise<Added> {
    const { status, data } = await http.post<{ mailed: boolean }>(path, request);
    return { isNew: status === 201, mailed: data.mailed };
  },
  remove: async (email: string) => void (await http.delete(`${path}/${encodeURIComponent(email)}`)),
});

export const planMembers = (planId: string) =>
  memberList<Membership, Invitation>(`/plans/${planId}/members`);

export const organisationMembers = (orgId: string) =>
  memberList<OrganisationMember, { email: string }>(`/organisations/${orgId}/members`);

const ORGANISATIONS = '/organisations';

export const organisations = {
  path: ORGANISATIONS,
  read: async () =>
    (await http.get<{ organisations: Organisation[] }>(ORGANISATIONS)).data.organisations,
  create: async (name: string) => (await http.post<Organisation>(ORGANISATIONS, { name })).data,
};

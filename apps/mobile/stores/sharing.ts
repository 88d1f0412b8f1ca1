import { language } from '@tallmo/domain/language';
import type {
  Device,
  Invitation,
  Membership,
  Organisation,
  OrganisationMember,
} from '@tallmo/domain/sharing';
import { http } from '@/services/httpClient';

export interface Added {
  /** False if the address was a member already. Then no mail is due. */
  isNew: boolean;
  mailed: boolean;
}

const memberList = <Member, Request>(path: string) => ({
  path,
  read: async () => (await http.get<{ members: Member[] }>(path)).data.members,
  async add(request: Request): Promise<Added> {
    const { status, data } = await http.post<{ mailed: boolean }>(path, request, {
      headers: { 'Accept-Language': language() },
    });
    return { isNew: status === 201, mailed: data.mailed };
  },
  remove: async (email: string) => void (await http.delete(`${path}/${encodeURIComponent(email)}`)),
});

export const planMembers = (planId: string) =>
  memberList<Membership, Invitation>(`/plans/${planId}/members`);

export const handOverPlan = (planId: string, email: string) =>
  http.post(`/plans/${planId}/owner`, { email });

export const organisationMembers = (orgId: string) =>
  memberList<OrganisationMember, { email: string }>(`/organisations/${orgId}/members`);

const ORGANISATIONS = '/organisations';

export const organisations = {
  path: ORGANISATIONS,
  read: async () =>
    (await http.get<{ organisations: Organisation[] }>(ORGANISATIONS)).data.organisations,
  create: async (name: string) => (await http.post<Organisation>(ORGANISATIONS, { name })).data,
  rename: (id: string, name: string) => http.patch(`${ORGANISATIONS}/${id}`, { name }),
  handOver: (id: string, email: string) => http.post(`${ORGANISATIONS}/${id}/admin`, { email }),
  remove: (id: string) => http.delete(`${ORGANISATIONS}/${id}`),
};

const DEVICES = '/account/devices';

export const devices = {
  path: DEVICES,
  read: async () => (await http.get<{ devices: Device[] }>(DEVICES)).data.devices,
  /** With no id, all but this one. */
  signOut: (id?: string) => http.delete(id ? `${DEVICES}/${id}` : DEVICES),
};

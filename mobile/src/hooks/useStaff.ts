import type {
  Invite,
  InviteRequest,
  MemberChanges,
  ProfileChanges,
  ResetCode,
  StaffListing,
} from '@service-tracking/domain/accounts/schemas';
import {
  queryOptions,
  useMutation,
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  changeMember,
  changeOwnProfile,
  createInvite,
  createResetCode,
  fetchInvites,
  fetchStaff,
  removeStaff,
  revokeInvite,
} from '../api/staff.api';
import { useRefreshingSave, type Mutation } from './queries';
import { useIdentity } from './useIdentity';

// A code lets its holder into the shop, so it stays off the disk.
export const invitesQuery = queryOptions({
  queryKey: ['invites'],
  queryFn: fetchInvites,
  meta: { persist: false },
});

export const staffQuery = queryOptions({ queryKey: ['staff'], queryFn: fetchStaff });

export const useStaff = (): UseQueryResult<StaffListing[]> => useQuery(staffQuery);

// A change to a member bears on jobs, invites, and perhaps the user's own role.

export const useChangeMember = (id: string): Mutation<MemberChanges> =>
  useRefreshingSave((changes) => changeMember(id, changes));

export const useRemoveStaff = (id: string): Mutation => useRefreshingSave(() => removeStaff(id));

export function useCorrectProfile(id: string): Mutation<ProfileChanges> {
  const isOwn = useIdentity().staff.id === id;
  return useRefreshingSave(async (changes) => {
    if (Object.keys(changes).length === 0) return;
    await (isOwn ? changeOwnProfile(changes) : changeMember(id, changes));
  });
}

export function useCreateResetCode(id: string): Mutation<void, ResetCode> {
  const queryClient = useQueryClient();
  // Awaited, so that the listing knows of the code before another can be asked for.
  const onSettled = (): Promise<void> => queryClient.invalidateQueries(staffQuery);
  return useMutation({ mutationFn: () => createResetCode(id), onSettled });
}

export const useInvites = (): UseQueryResult<Invite[]> => useQuery(invitesQuery);

export const useCreateInvite = (): Mutation<InviteRequest, Invite> =>
  useRefreshingSave(createInvite, invitesQuery);

export const useRevokeInvite = (): Mutation<string> =>
  useRefreshingSave(revokeInvite, invitesQuery);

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
import * as staffApi from '../api/staff.api';
import { useRefreshingSave, type Mutation } from './queries';
import { useIdentity } from './useIdentity';

export const invitesQuery = queryOptions({ queryKey: ['invites'], queryFn: staffApi.fetchInvites });

export const staffQuery = queryOptions({ queryKey: ['staff'], queryFn: staffApi.fetchStaff });

export const useStaff = (): UseQueryResult<StaffListing[]> => useQuery(staffQuery);

// A change to a member bears on jobs, invites, and perhaps the user's own role.

export const useChangeMember = (id: string): Mutation<MemberChanges> =>
  useRefreshingSave((changes) => staffApi.changeMember(id, changes));

export const useRemoveStaff = (id: string): Mutation =>
  useRefreshingSave(() => staffApi.removeStaff(id));

export function useCorrectProfile(id: string): Mutation<ProfileChanges> {
  const isOwn = useIdentity().staff.id === id;
  return useRefreshingSave(async (changes) => {
    if (Object.keys(changes).length === 0) return;
    await (isOwn ? staffApi.changeOwnProfile(changes) : staffApi.changeMember(id, changes));
  });
}

export function useCreateResetCode(id: string): Mutation<void, ResetCode> {
  const queryClient = useQueryClient();
  // Awaited, so that the listing knows of the code before another can be asked for.
  const onSettled = (): Promise<void> => queryClient.invalidateQueries(staffQuery);
  return useMutation({ mutationFn: () => staffApi.createResetCode(id), onSettled });
}

export const useInvites = (): UseQueryResult<Invite[]> => useQuery(invitesQuery);

export const useCreateInvite = (): Mutation<InviteRequest, Invite> =>
  useRefreshingSave(staffApi.createInvite, invitesQuery);

export const useRevokeInvite = (): Mutation<string> =>
  useRefreshingSave(staffApi.revokeInvite, invitesQuery);

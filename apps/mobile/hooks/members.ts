import { hasPower, type Invite, type LastBackup, type ListedMember, type Power } from "@digbook/core";
import { useIsFocused } from "@react-navigation/native";
import { useMutation, useQuery, useQueryClient, type UseQueryResult } from "@tanstack/react-query";
import type { Server } from "@/sync/http";
import { memberApi } from "@/sync/member-api";
import { useSignedIn } from "./session";

const SERVER_KEY = "server";
/** Others change these lists, so a screen that is shown again asks again. */
const FRESH_MS = 2_000;

const useServerQuery = <Fetched, Data = Fetched>(
	name: string,
	read: (server: Server) => Promise<Fetched>,
	select?: (fetched: Fetched) => Data,
	isWanted = true,
): UseQueryResult<Data> => {
	const { server } = useSignedIn();
	return useQuery({
		queryKey: [SERVER_KEY, name],
		queryFn: () => read(server),
		select,
		staleTime: FRESH_MS,
		enabled: useIsFocused() && isWanted,
	});
};

/** Turns a request into a hook. The lists refresh after a refusal too, which often means that they were out of date. */
const defineServerCommand = <Args extends unknown[], Result>(
	send: (server: Server, ...args: Args) => Promise<Result>,
): (() => (...args: Args) => Promise<Result>) =>
	function useServerCommand() {
		const { server } = useSignedIn();
		const client = useQueryClient();
		const { mutateAsync } = useMutation({
			mutationFn: (args: Args) => send(server, ...args),
			onSettled: () => void client.invalidateQueries({ queryKey: [SERVER_KEY] }),
		});
		return (...args) => mutateAsync(args);
	};

export const useMembers = (): UseQueryResult<ListedMember[]> => useServerQuery("members", memberApi.members);

export const useMember = (id: string): UseQueryResult<ListedMember | null> =>
	useServerQuery("members", memberApi.members, (members) => members.find((member) => member.id === id) ?? null);

/** The member who signs in as a worker; null if there is none. */
export const useWorkerMember = (workerId: string, isWanted: boolean): UseQueryResult<ListedMember | null> =>
	useServerQuery(
		"members",
		memberApi.members,
		(members) => members.find((member) => member.workerId === workerId) ?? null,
		isWanted,
	);
export const useInvites = (): UseQueryResult<Invite[]> => useServerQuery("invites", memberApi.invites);

export const useLastBackup = (): UseQueryResult<LastBackup> => useServerQuery("last backup", memberApi.lastBackup);

export const useSetRole = defineServerCommand(memberApi.setRole);
export const useRemoveMember = defineServerCommand(memberApi.remove);
export const useConfirmMembers = defineServerCommand(memberApi.confirm);
export const useCreateInvite = defineServerCommand(memberApi.invite);
export const useRevokeInvite = defineServerCommand(memberApi.revoke);
export const useDeleteBusiness = defineServerCommand(memberApi.deleteBusiness);

export const useHasPower = (power: Power): boolean => {
	const { membership } = useSignedIn().account;
	return membership !== null && hasPower(membership.role, power);
};

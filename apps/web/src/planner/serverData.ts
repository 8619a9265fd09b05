import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { GearChanges, PlanSummary, User } from "@ultra/schema";
import { request } from "./api";
import { useSession } from "./session";

function useServerData<Reply>(path: string): UseQueryResult<Reply> {
  const { token } = useSession();
  return useQuery({ queryKey: [path, token], queryFn: () => request<Reply>(token, "GET", path), gcTime: 0 });
}

export function useAccount(): UseQueryResult<User> {
  return useServerData("/account");
}

export function usePlans(): UseQueryResult<PlanSummary[]> {
  return useServerData("/plans");
}

/** The items and the kits. A sync that sends nothing only reads. */
export function useLibrary(): UseQueryResult<GearChanges> {
  const { token } = useSession();
  const queryFn = (): Promise<GearChanges> => request(token, "POST", "/gear/sync", {});
  return useQuery({ queryKey: ["library", token], queryFn, gcTime: 0 });
}

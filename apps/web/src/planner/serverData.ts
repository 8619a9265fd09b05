import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { GearItem, PlanSummary, User } from "@ultra/schema";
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

export function useGear(): UseQueryResult<{ items: GearItem[] }> {
  return useServerData("/gear");
}

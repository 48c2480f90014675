import { useMutation, useQuery } from "@tanstack/react-query";

import { MINUTE, type Point, greatCircleKm, roundedPoint } from "@tagalong/contract";

import { keys } from "@/data";
import { useTracker } from "@/features/tracking";
import { useWhileFocused } from "@/hooks/use-while-focused";
import { queryClient } from "@/lib/react-query";
import { toast } from "@/lib/toast";
import { currentFix, fixWithoutAsking, positionPermission } from "@/platform/position";

// A smaller move would only make the list jump about.
const MOVE_KM = 0.3;

async function positionIfAllowed(last: Point | null | undefined): Promise<Point | null> {
  if ((await positionPermission()) !== "granted") return null;
  // On a trip the position is already known, and a fresh fix can take seconds.
  const point = roundedPoint(useTracker.getState().position ?? (await fixWithoutAsking()));
  return last && greatCircleKm(last, point) < MOVE_KM ? last : point;
}

/**
 * Where the Traveler is, if they have allowed that; only `ask` shows the system's question.
 * Offline it stays where it was, and so do the jobs cached for it.
 */
export function useOwnPosition() {
  const queryKey = keys.ownPosition();
  const { data, isPending, isPaused } = useQuery({
    queryKey,
    queryFn: ({ client, queryKey }) => positionIfAllowed(client.getQueryData(queryKey)),
    retry: false,
    ...useWhileFocused(MINUTE),
  });
  const ask = useMutation({
    mutationFn: currentFix,
    onSuccess: (fix) => queryClient.setQueryData(queryKey, roundedPoint(fix)),
    onError: ({ message }) => toast.error(`${message} Search for a place instead.`),
    meta: { inlineErrors: true },
  });
  return { point: data ?? undefined, isPending: isPending && !isPaused, ask };
}

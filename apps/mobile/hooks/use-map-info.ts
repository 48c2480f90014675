import { useQuery } from "@tanstack/react-query";

import { MINUTE, getMapInfo } from "@tagalong/contract";

import { call, keys } from "@/data";

export const useMapInfo = () =>
  useQuery({
    queryKey: keys.map(),
    queryFn: ({ signal }) => call(getMapInfo, { signal }),
    staleTime: MINUTE,
  });

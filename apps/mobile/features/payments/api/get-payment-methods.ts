import { useQuery } from "@tanstack/react-query";

import { HOUR, getPaymentMethods } from "@tagalong/contract";

import { call, keys } from "@/data";

/** They are changed on the processor's page, so while shown they are read again on each return to the app. */
export const usePaymentMethods = ({ isShown = false } = {}) =>
  useQuery({
    queryKey: keys.wallet("methods"),
    queryFn: ({ signal }) => call(getPaymentMethods, { signal }),
    staleTime: isShown ? 0 : HOUR,
  });

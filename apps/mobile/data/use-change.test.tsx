import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { act, renderHook, waitFor } from "@testing-library/react-native";

import { toast } from "@/lib/toast";

import { ApiError } from "./errors";
import { useChange } from "./use-change";

const client = new QueryClient({ defaultOptions: { mutations: { gcTime: Infinity } } });
const wrapper = ({ children }) => <QueryClientProvider client={client}>{children}</QueryClientProvider>;

test.each([
  ["repeats a refusal as a toast", "job_gone", 1],
  ["does not say again that the outcome is unknown", "unsettled", 0],
])("a form that closes before its error can be read %s", async (_, code, toasts) => {
  jest.useFakeTimers();
  const showError = jest.spyOn(toast, "error").mockClear().mockReturnValue();
  const run = () => Promise.reject(new ApiError(409, { code }));
  const { result, unmount } = renderHook(() => useChange({ what: "it", run, inlineErrors: true }), { wrapper });
  act(() => result.current.mutate());
  await waitFor(() => expect(result.current.isError).toBe(true));
  unmount();
  expect(showError).toHaveBeenCalledTimes(toasts);
});

import { act, renderHook } from "@testing-library/react-native";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { DEMO_PROFILE } from "@/dev/people/people";
import { AccountContext } from "@/lib/data/useAccount";
import { loadOnboarding } from "../progress";
import { useSteps } from "../useSteps";

test("a second tap on a page that is sliding away does not skip the next step", async () => {
  const db = await openMemoryDatabase();
  const wrapper = ({ children }) => <AccountContext value={{ db }}>{children}</AccountContext>;
  const { result } = renderHook(() => useSteps(0), { wrapper });
  await act(() => result.current.at(0).finish(DEMO_PROFILE));
  await act(() => result.current.at(0).finish(DEMO_PROFILE));
  expect(result.current.current).toBe(1);
  expect(await db.transaction(loadOnboarding)).toMatchObject({ stepsDone: 1 });
});

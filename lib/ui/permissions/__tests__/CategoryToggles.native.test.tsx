import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { AccessibilityInfo } from "react-native";
import { memoryStore } from "@/dev/health/memoryStore";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { AccountContext } from "@/lib/data/useAccount";
import { useAccess } from "@/lib/data/permissions/useAccess";
import { CategoryToggles } from "../CategoryToggles";

jest.mock("@expo/vector-icons/Ionicons", () => () => null);

const Toggles = () => <CategoryToggles access={useAccess()} />;

async function show(changes) {
  const account = { db: await openMemoryDatabase(), health: { ...memoryStore(), ...changes } };
  render(
    <AccountContext value={account}>
      <Toggles />
    </AccountContext>,
  );
  // On a cold cache the first draw compiles the switch, which outlasts the default second.
  await screen.findByText("Sleep", {}, { timeout: 30_000 });
}

/** By the one prop that a native switch takes its spoken name from. */
const switchNamed = (name) =>
  screen.getAllByRole("switch").find(({ props }) => props.accessibilityLabel === name);

const turnOn = (name) => act(async () => fireEvent(switchNamed(name), "valueChange", true));

test("switches that are flipped in quick succession all take, one system sheet at a time", async () => {
  const sheets = [];
  await show({
    requestAccess: () => new Promise((close) => sheets.push(close)),
    readable: async () => ["sleep", "steps"],
  });
  await turnOn("Sleep");
  await turnOn("Steps");
  expect(sheets).toHaveLength(1);
  await act(async () => sheets[0]());
  await act(async () => sheets[1]());
  expect(["Sleep", "Steps"].map((name) => switchNamed(name).props.value)).toEqual([true, true]);
});

test("a refusal is spoken", async () => {
  await show({ readable: async () => [] });
  await turnOn("Sleep");
  expect(AccessibilityInfo.announceForAccessibility.mock.lastCall[0]).toMatch(/did not allow/);
});

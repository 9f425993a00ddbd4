import { StyleSheet, View } from "react-native";
import type { Category } from "@/lib/contracts/health";
import type { Access, AccessRow } from "@/lib/data/permissions/useAccess";
import { CATEGORY_NAME } from "@/lib/format/metrics";
import { ThemedSwitch } from "@/lib/ui/permissions/ThemedSwitch";
import { TextButton } from "@/lib/ui/primitives/Button";
import { Chip } from "@/lib/ui/primitives/Chip";
import { ErrorText } from "@/lib/ui/primitives/ErrorText";
import { List } from "@/lib/ui/primitives/ListRow";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";

const GIVES: Record<Category, string> = {
  sleep: "Hours and stages, for your readiness.",
  hrv: "Overnight heart-rate variability, for your readiness. Needs a watch.",
  rhr: "A sign of recovery, for your readiness.",
  steps: "Each day’s steps against your usual.",
  exercise: "Minutes for your week, from a watch or your workouts.",
  workouts: "Strength days and aerobic sessions.",
  steadiness: "Your phone’s warning when it is low.",
  weight: "From any scale or app, for Body and your targets.",
};

const STATUS = {
  granted: { label: "On", tone: "good" },
  denied: { label: "Off", tone: "neutral" },
  notDetermined: { label: "Not asked", tone: "neutral" },
} as const;

interface Props {
  access: Access;
  /** Given in Settings, where each row also shows its status and offers to delete what is kept. */
  onDelete?: (category: Category) => void;
}

const SettingsLink = ({ problem, access }: Props & { problem: string | null }) => (
  <View>
    {problem !== null && <ErrorText>{problem}</ErrorText>}
    <TextButton label="Open the system settings" onPress={access.settings.run} />
  </View>
);

function Toggle({ category, status, keepsReadings, problem, access, onDelete }: Props & AccessRow) {
  const name = CATEGORY_NAME[category];
  const on = status === "granted";
  const flip = () => void access.turn(category, !on);
  return (
    <View style={styles.toggle}>
      <View style={styles.line}>
        {/* The words widen the switch's target. A screen reader uses the switch itself. */}
        <Touchable role="none" accessible={false} tabIndex={-1} onPress={flip} style={layout.fill}>
          <View style={layout.row}>
            <Txt bold>{name}</Txt>
            {onDelete && <Chip {...STATUS[status]} />}
          </View>
          <Txt size="footnote" color="faint">
            {GIVES[category]}
          </Txt>
        </Touchable>
        <ThemedSwitch accessibilityLabel={name} value={on} onValueChange={flip} />
      </View>
      {problem !== null && <SettingsLink problem={problem} access={access} />}
      {onDelete && keepsReadings && (
        <Touchable
          aria-label={`Delete kept readings: ${name}`}
          onPress={() => onDelete(category)}
          style={styles.delete}
        >
          <Txt color="alert">Delete kept readings</Txt>
        </Touchable>
      )}
    </View>
  );
}

export function CategoryToggles(props: Props) {
  const { query, storeName, hidesRefusal, settings } = props.access;
  return (
    <>
      <Loaded query={query}>
        {(rows) => (
          <List>
            {rows.map((row) => (
              <Toggle key={row.category} {...row} {...props} />
            ))}
          </List>
        )}
      </Loaded>
      <SettingsLink problem={settings.error} {...props} />
      {/* In Settings, the categories that stay empty are named instead. */}
      {hidesRefusal && !props.onDelete && (
        <Txt size="footnote" color="faint">
          {storeName} never tells an app what you refused. If a category is on here and stays empty,
          check it in the system settings.
        </Txt>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  toggle: { paddingVertical: 9, gap: 2 },
  line: { flexDirection: "row", alignItems: "center", gap: 12 },
  delete: { alignSelf: "flex-start" },
});

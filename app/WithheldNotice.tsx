import { useWithheld } from "@/lib/data/permissions/useWithheld";
import { Banner, ErrorBanner } from "@/lib/ui/primitives/Banner";

/** What the health store keeps back, with the way to get it. Without `all`, only what Today says. */
export function WithheldNotice({ all = false }: { all?: boolean }) {
  const { withheld, mend, storeName } = useWithheld();
  return (
    <>
      {withheld
        .filter(({ isForToday }) => all || isForToday)
        .map((one) => (
          <Banner
            key={one.title}
            tone="neutral"
            title={one.title}
            message={one.message}
            action={{
              label: one.ask ? "Allow" : `Open ${storeName}`,
              onPress: () => mend.run(one),
            }}
          />
        ))}
      <ErrorBanner title="Not opened" error={mend.error} />
    </>
  );
}

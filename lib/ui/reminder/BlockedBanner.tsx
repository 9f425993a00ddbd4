import { openAppSettings } from "@/lib/integrations/appSettings";
import { Banner } from "@/lib/ui/primitives/Banner";

export const BlockedBanner = () => (
  <Banner
    tone="caution"
    title="Your reminder cannot show"
    message="Notifications are off for Evenkeel on this phone. Allow them, come back here, and the reminder starts."
    action={{ label: "Open the system settings", onPress: openAppSettings }}
  />
);

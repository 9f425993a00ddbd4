import { useEffect, useState } from "react";
import { PrivacyModal } from "@/lib/ui/settings/PrivacyLink";
import { onPrivacyRequest } from "@/modules/privacy-request";

/** Health Connect links to the privacy policy, which must show whether or not anyone is signed in. */
export function PrivacyOnRequest() {
  const [asked, setAsked] = useState(false);
  useEffect(() => onPrivacyRequest(() => setAsked(true)), []);
  return asked && <PrivacyModal onClose={() => setAsked(false)} />;
}

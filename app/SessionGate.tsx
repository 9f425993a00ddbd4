import { leaveAccount, replaceDatabase } from "@/lib/data/account/session";
import { Syncer } from "@/lib/data/account/Syncer";
import { AccountContext } from "@/lib/data/useAccount";
import { useSession } from "@/lib/data/account/useSession";
import { HealthRefresher } from "@/lib/data/health/HealthRefresher";
import { loadOnboarding } from "@/lib/data/onboarding/progress";
import { useQuery } from "@/lib/data/useQuery";
import { OtherDeletion, Stopped, UnreadableData, Working } from "@/lib/ui/account/SessionStates";
import { Waiting } from "@/lib/ui/primitives/ScreenStates";
import { ToastHost } from "@/lib/ui/primitives/Toast";
import { Navigator } from "./Navigator";
import { OnboardingScreen } from "./OnboardingScreen";
import { SignInScreen } from "./SignInScreen";

function SignedIn() {
  const { data: onboarding, error, retry } = useQuery(loadOnboarding);
  if (onboarding) return <OnboardingScreen />;
  if (onboarding === null) {
    return (
      <HealthRefresher>
        <Navigator />
      </HealthRefresher>
    );
  }
  if (error === null) return <Waiting />;
  return <Stopped step="open" message={error} onRetry={retry} onSignOut={leaveAccount} />;
}

export function SessionGate() {
  const { session, retry } = useSession();
  switch (session.state) {
    case "starting":
      return <Waiting />;
    case "signedOut":
      return <SignInScreen {...session} />;
    case "restoring":
      return (
        <Working
          title="Checking your account"
          detail="Anything saved in it comes to this phone, the newest days first."
          onSignOut={leaveAccount}
        />
      );
    case "otherDeletion":
      return <OtherDeletion onContinue={retry} onSignOut={leaveAccount} />;
    case "unreadable":
      return (
        <UnreadableData onRestore={replaceDatabase} onRetry={retry} onSignOut={leaveAccount} />
      );
    case "deleting":
      return (
        <Working title="Deleting everything" detail="First on the server, then on this phone." />
      );
    case "failed":
      return <Stopped {...session} onRetry={retry} onSignOut={leaveAccount} />;
    case "ready":
      return (
        <AccountContext key={session.account.db.id} value={session.account}>
          <Syncer>
            <ToastHost>
              <SignedIn />
            </ToastHost>
          </Syncer>
        </AccountContext>
      );
  }
}

import { Component, type ReactNode } from "react";
import { explain } from "@/lib/errors";
import { Screen } from "./Screen";
import { NothingYet } from "./ScreenStates";

interface State {
  message: string | null;
}

/** Catches a screen that fails to draw. Going back mounts the app afresh, on its first screen. */
export class ErrorBoundary extends Component<{ children: ReactNode }, State> {
  override state: State = { message: null };

  static getDerivedStateFromError = (failure: unknown): State => ({
    message: explain(failure, "The fault is Evenkeel’s. Everything that you saved is still there."),
  });

  override render() {
    const { message } = this.state;
    if (message === null) return this.props.children;
    return (
      <Screen title="Sorry">
        <NothingYet
          title="This screen could not be shown"
          message={message}
          action={{ label: "Back to the start", onPress: () => this.setState({ message: null }) }}
        />
      </Screen>
    );
  }
}

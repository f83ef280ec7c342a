import { Component, type ReactNode } from "react";

import { EmptyState } from "@/components/ui/empty-state";
import { Screen } from "@/components/ui/screen";
import { reportError } from "@/lib/common/error-log";

interface Props {
  action: string;
  /** Called before the children are mounted afresh. */
  onReset?(): void;
  children: ReactNode;
}

/** Shows a way back in place of a screen that threw. */
export class ErrorBoundary extends Component<Props, { failed: boolean }> {
  override state = { failed: false };

  static getDerivedStateFromError() {
    return { failed: true };
  }

  override componentDidCatch(error: unknown) {
    reportError("A screen could not be shown", error);
  }

  private reset = () => {
    this.props.onReset?.();
    this.setState({ failed: false });
  };

  override render() {
    if (!this.state.failed) return this.props.children;
    return (
      <Screen>
        <EmptyState
          icon="alert-circle-outline"
          title="Something went wrong"
          message="This screen could not be shown. Your saved photos and diary are safe."
          action={{ label: this.props.action, onPress: this.reset }}
        />
      </Screen>
    );
  }
}

import { Component, type ReactNode } from "react";
import { EmptyState } from "./.";

interface FaultBoundaryProps {
  onFault: (error: unknown) => void;
  children: ReactNode;
}

/** A screen that throws would otherwise end the app, and with it the recording of a run. */
export class FaultBoundary extends Component<FaultBoundaryProps, { failed: boolean }> {
  override state = { failed: false };

  static getDerivedStateFromError(): { failed: boolean } {
    return { failed: true };
  }

  override componentDidCatch(error: unknown): void {
    this.props.onFault(error);
  }

  override render(): ReactNode {
    if (!this.state.failed) return this.props.children;
    return (
      <EmptyState
        icon="alert-circle-outline"
        title="This screen failed"
        message="Nothing is lost, and a run in progress is still being recorded."
        action={{ label: "Reopen the app", onPress: () => this.setState({ failed: false }) }}
      />
    );
  }
}

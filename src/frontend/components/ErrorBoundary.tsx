import { Component, type ReactNode } from "react";
import { CrashView } from "@/components/CrashView";
import { reportCrash } from "@/device/crashReports";

interface ErrorBoundaryProps {
  children: ReactNode;
}

/** Goes around the navigator, which starts afresh on Scan when the scout comes back. */
export class ErrorBoundary extends Component<ErrorBoundaryProps> {
  override state = { hasCrashed: false };

  static getDerivedStateFromError() {
    return { hasCrashed: true };
  }

  override componentDidCatch(error: unknown) {
    reportCrash(error);
  }

  override render() {
    if (!this.state.hasCrashed) return this.props.children;
    return <CrashView onRecover={() => this.setState({ hasCrashed: false })} />;
  }
}

import { Component, type ReactNode } from "react";

interface Props {
  children: ReactNode;
  /** What takes their place. Without it they are left out. */
  fallback?: (retry: () => void) => ReactNode;
}

/** Keeps a fault in one part of the app from taking the rest, and Unlock, with it. */
export class FaultBoundary extends Component<Props, { hasFailed: boolean }> {
  override state = { hasFailed: false };

  static getDerivedStateFromError = (): { hasFailed: boolean } => ({ hasFailed: true });

  override render(): ReactNode {
    const { children, fallback } = this.props;
    return this.state.hasFailed ? fallback?.(() => this.setState({ hasFailed: false })) : children;
  }
}

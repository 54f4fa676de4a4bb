import { Component, type ReactNode, Suspense, lazy } from 'react';

/** React renders what stands before this in a `Suspense`, but never shows it or runs its effects. */
const Never = lazy(() => new Promise<never>(() => undefined));

/** Runs a screen's code without showing it. A screen that nobody opened must not bring Today down. */
export class Rehearsal extends Component<{ children: ReactNode }, { hasFailed: boolean }> {
  state = { hasFailed: false };

  static getDerivedStateFromError = () => ({ hasFailed: true });

  render() {
    if (this.state.hasFailed) return null;
    return (
      <Suspense>
        {this.props.children}
        <Never />
      </Suspense>
    );
  }
}

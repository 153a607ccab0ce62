import { Component, type ReactNode } from 'react';

type Props = {
  /** The data that the children show. After a crash, they are rendered again when it changes. */
  subject: unknown;
  fallback: ReactNode;
  children: ReactNode;
};

type State = { subject: unknown; failed: boolean };

/** An error boundary, so that one part's crash spares the rest of its screen. React requires a class for this. */
export class Contained extends Component<Props, State> {
  override state: State = { subject: this.props.subject, failed: false };

  static getDerivedStateFromError(): Partial<State> {
    return { failed: true };
  }

  static getDerivedStateFromProps({ subject }: Props, state: State): State | null {
    return subject === state.subject ? null : { subject, failed: false };
  }

  override render(): ReactNode {
    return this.state.failed ? this.props.fallback : this.props.children;
  }
}

import { useRef } from 'react';
import type { ViewProps } from 'react-native';
import type { Editor } from '@/core/editor/editor';
import type { Clip } from '@/engine/editing/clip';

interface HeldChange {
  /** Shown while the control is held. By key or screen reader it is made at once. */
  readonly propose: (change: (clip: Clip) => Clip) => void;
  readonly props: ViewProps;
}

/** Lets a control change the selected events as a drag does: one step to undo, and Escape cancels. */
export function useHeldChange({ draft, selection }: Editor): HeldChange {
  const grip = useRef<'free' | 'held' | 'moved'>('free');
  const letGo = () => {
    grip.current = 'free';
    draft.accept();
  };
  return {
    propose(change) {
      const wasCancelled = grip.current === 'moved' && !draft.proposal;
      if (wasCancelled) return;
      draft.propose({ clips: selection.clips.map(change) });
      if (grip.current === 'free') draft.accept();
      else grip.current = 'moved';
    },
    props: {
      onStartShouldSetResponder() {
        grip.current = 'held';
        return true;
      },
      onResponderTerminationRequest: () => false,
      onResponderRelease: letGo,
      onResponderTerminate: letGo,
    },
  };
}

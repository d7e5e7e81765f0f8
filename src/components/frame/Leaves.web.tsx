import { Navigator } from 'expo-router';
import type { MouseEvent } from 'react';

const PILE = { position: 'relative', flex: 1 } as const;
const OPEN = { position: 'absolute', inset: 0, display: 'flex', contain: 'strict' } as const;
const COVERED = { ...OPEN, contentVisibility: 'hidden', zIndex: -1 } as const;

/** A click leaves an unseen caret, for which the browser would search a covered page on every frame. */
function dropCaret({ target }: MouseEvent) {
  const control = (target as Element).closest('button, [role=link], [role=tab]');
  if (control && getSelection()?.isCollapsed) getSelection()?.removeAllRanges();
}

/**
 * A navigator's pages, one over another. The router's own views take a covered page out of the
 * layout, so that its lists measure nothing and Back must lay it all out again. These keep it.
 */
export function Leaves({ only }: { only?: readonly string[] }) {
  const { state, descriptors } = Navigator.useContext();
  const open = state.routes[state.index]?.key;
  return (
    <div style={PILE} onClickCapture={dropCaret}>
      {state.routes
        .filter(({ key }) => only?.includes(key) ?? true)
        .map(({ key }) => (
          <div key={key} aria-hidden={key !== open} style={key === open ? OPEN : COVERED}>
            {descriptors[key]?.render()}
          </div>
        ))}
    </div>
  );
}

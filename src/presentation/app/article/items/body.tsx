import { type CustomRendererProps, type TBlock, TChildrenRenderer } from '@native-html/render';
import { type ReactElement, startTransition, useEffect, useState } from 'react';

/** About as many top-level blocks as fit under the masthead. */
const INITIAL_BLOCK_COUNT = 3;

/** The `<body>`. Blocks below the fold mount in a later render. */
export function Body({ tnode }: CustomRendererProps<TBlock>): ReactElement {
  return (
    <>
      <TChildrenRenderer tchildren={tnode.children.slice(0, INITIAL_BLOCK_COUNT)} />
      <RemainingBlocks body={tnode} />
    </>
  );
}

/** `<Deferred>` would have no effect here, because the whole body mounts inside one. */
function RemainingBlocks({ body }: { body: TBlock }): ReactElement | null {
  const [isMounted, setIsMounted] = useState(false);
  useEffect(() => startTransition(() => setIsMounted(true)), []);
  return isMounted ? <TChildrenRenderer tchildren={body.children.slice(INITIAL_BLOCK_COUNT)} /> : null;
}

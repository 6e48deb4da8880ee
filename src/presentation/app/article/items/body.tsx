import { type CustomRendererProps, type TBlock, TChildrenRenderer } from '@native-html/render';
import type { ReactElement } from 'react';
import { Deferred } from '@presentation/base/widgets/deferred';

/** About as many top-level blocks as fit under the masthead. */
const INITIAL_BLOCK_COUNT = 3;

/** The `<body>`. Blocks below the fold mount after the first frame. */
export function Body({ tnode }: CustomRendererProps<TBlock>): ReactElement {
  return (
    <>
      <TChildrenRenderer tchildren={tnode.children.slice(0, INITIAL_BLOCK_COUNT)} />
      <Deferred>
        <TChildrenRenderer tchildren={tnode.children.slice(INITIAL_BLOCK_COUNT)} />
      </Deferred>
    </>
  );
}

import { createContext, type ReactElement, use } from 'react';
import { Tap, type TapProps } from '@presentation/base/widgets/tap';

/** A context and not a prop, so that a change of day re-renders a sheet's buttons and none of its text. */
export const IsTopSheetContext = createContext(false);

/** Only the top sheet's buttons take the keyboard's focus. */
export function SheetButton({ testID, ...rest }: TapProps): ReactElement {
  const isTopSheet = use(IsTopSheetContext);
  return <Tap testID={isTopSheet ? testID : undefined} tabIndex={isTopSheet ? 0 : -1} {...rest} />;
}

import { Children, Fragment, type ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { themedStyles } from '../theme/theme';
import { cardShadow, radius, space } from '../theme/tokens';
import { Tap, type TapProps } from './tap';

/** A paper card. `flush` leaves out the padding, for a photo that runs to its edge. */
export function Card({ flush, style, ...rest }: ViewProps & { flush?: boolean }): ReactElement {
  const styles = useStyles();
  return <View style={[styles.card, flush ? styles.flush : styles.padded, style]} {...rest} />;
}

/** A flush card that is a button and fills its grid cell. One view serves as both, since a grid mounts many. */
export function Tile(props: Omit<TapProps, 'style'>): ReactElement {
  const styles = useStyles();
  return <Tap style={[styles.card, styles.flush, styles.tile]} {...props} />;
}

export function Divider({ inset }: { inset?: boolean }): ReactElement {
  const styles = useStyles();
  return <View style={[styles.divider, inset && styles.inset]} />;
}

/** A card of rows with lines between them. */
export function RowGroup({ children, ...rest }: ViewProps): ReactElement {
  return (
    <Card flush {...rest}>
      {Children.toArray(children).map((row, index) => (
        <Fragment key={(row as ReactElement).key}>
          {index > 0 && <Divider inset />}
          {row}
        </Fragment>
      ))}
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  card: { borderRadius: radius.card, backgroundColor: colors.card, boxShadow: cardShadow },
  padded: { padding: space.gutter, gap: space.sm },
  flush: { overflow: 'hidden' },
  tile: { flexGrow: 1, justifyContent: 'flex-start' },
  divider: { height: 1, backgroundColor: colors.line },
  inset: { marginHorizontal: space.gutter },
}));

import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { themedStyles } from '@presentation/base/theme/theme';
import { radius, space } from '@presentation/base/theme/tokens';
import { Deferred } from '@presentation/base/widgets/deferred';
import { Seal } from '@presentation/base/widgets/seal';
import { Txt } from '@presentation/base/widgets/txt';
import { Waves } from '@presentation/base/widgets/waves';
import { cardWords } from '@presentation/i18n/member-card';
import { useWords } from '@presentation/i18n/words';

export const CARD_EDGE = space.md;

/** The indigo card itself, with the holder's name if it has one. */
export function CardFace({ name, children }: { name?: string; children: ReactNode }): ReactElement {
  const styles = useStyles();
  const words = useWords(cardWords);
  return (
    <View style={styles.face}>
      <Deferred>
        <Waves />
      </Deferred>
      <View style={styles.heading}>
        <Seal size={24} />
        <Txt variant="cardTitle" tone="onBinding" maxScale={1.4} style={styles.programme}>
          {words.programme}
        </Txt>
        {name ? (
          <Txt variant="cardTitle" size={15} tone="onBinding" maxScale={1.4} numberOfLines={2}>
            {words.holder(name)}
          </Txt>
        ) : null}
      </View>
      {children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  face: {
    gap: space.md,
    padding: CARD_EDGE,
    borderRadius: radius.card,
    overflow: 'hidden',
    backgroundColor: colors.binding,
  },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm, paddingHorizontal: space.xs },
  programme: { flexGrow: 1 },
}));

import { memo, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Barcode from 'react-native-barcode-svg';
import { inFours, MEMBER_NO_LENGTH } from '@domain/membership/fields';
import { radius, space } from '@presentation/base/theme/tokens';
import { Txt } from '@presentation/base/widgets/txt';
import { cardWords } from '@presentation/i18n/member-card';
import { useWords } from '@presentation/i18n/words';
import { CARD_EDGE } from './card-face';

/** Scanners need these, whatever the theme. */
const BAR = '#000';
const GROUND = '#fff';

const QUIET_MODULES = 10;
/** Code 128 C: a start, a symbol for each pair of digits and a check, of 11 modules each, then a stop of 13. */
const BAR_MODULES = 11 * (MEMBER_NO_LENGTH / 2 + 2) + 13;
const MODULES = BAR_MODULES + 2 * QUIET_MODULES;
const USUAL_MODULE = 2;
const WIDEST_MODULE = 2.34;
const BAR_HEIGHT = 76;

export const MemberBarcode = memo(function MemberBarcode({ memberNo }: { memberNo: string }): ReactElement {
  const words = useWords(cardWords);
  const { width, scale } = useWindowDimensions();
  const cardWidth = width - 2 * space.gutter;
  // On a narrow phone the white runs to the card's edges, so that the bars need not thin.
  const edge = cardWidth - 2 * CARD_EDGE < MODULES * USUAL_MODULE ? 0 : CARD_EDGE;
  const room = Math.min((cardWidth - 2 * edge) / MODULES, WIDEST_MODULE);
  // Whole pixels for each module, or the bars' edges blur.
  const moduleWidth = Math.max(1, Math.floor(room * scale)) / scale;
  return (
    <View
      testID="member-barcode"
      accessible
      role="img"
      aria-label={words.barcode(inFours(memberNo))}
      style={[styles.ground, edge === 0 && styles.band]}
    >
      <Barcode
        value={memberNo}
        format="CODE128C"
        singleBarWidth={moduleWidth}
        height={BAR_HEIGHT}
        lineColor={BAR}
        backgroundColor={GROUND}
      />
      <Txt size={19} maxScale={1.1} style={styles.digits}>
        {inFours(memberNo)}
      </Txt>
    </View>
  );
});

const styles = StyleSheet.create({
  ground: {
    alignItems: 'center',
    gap: space.xs,
    paddingTop: 14,
    paddingBottom: space.sm,
    borderRadius: radius.thumb,
    backgroundColor: GROUND,
  },
  band: { marginHorizontal: -CARD_EDGE, borderRadius: 0 },
  digits: { color: BAR, letterSpacing: 2, fontVariant: ['tabular-nums'] },
});

import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { isDoubleStampDay, REWARD_THRESHOLDS, STAMP_MINIMUM_YEN, STAMPS_PER_CARD } from '@domain/membership/stamps';
import { useToday } from '@application/offline/clock';
import { space } from '@presentation/base/theme/tokens';
import { Card, Divider } from '@presentation/base/widgets/card';
import { Tag } from '@presentation/base/widgets/tag';
import { Txt } from '@presentation/base/widgets/txt';
import { formats } from '@presentation/i18n/formats';
import { cardWords } from '@presentation/i18n/member-card';
import { rewardWords } from '@presentation/i18n/rewards';
import { useWords } from '@presentation/i18n/words';
import { StampSlot } from './stamp-slot';

const SLOTS = Array.from({ length: STAMPS_PER_CARD }, (_, index) => index + 1);
/** Each row ends on a reward. */
const ROWS = REWARD_THRESHOLDS.map((threshold, row) => SLOTS.slice(REWARD_THRESHOLDS[row - 1], threshold));

export const StampPanel = memo(function StampPanel({
  count,
  birthMonth,
}: {
  count: number;
  birthMonth: number;
}): ReactElement {
  const words = useWords(cardWords);
  const rewardName = useWords(rewardWords).name;
  const format = useWords(formats);
  const doubled = isDoubleStampDay(useToday(), birthMonth);
  return (
    <Card>
      <View style={styles.line}>
        <Txt variant="section" role="heading" aria-level={2}>
          {words.stamps}
        </Txt>
        <Txt aria-hidden variant="cardTitle" tone="muted" leading={1.6}>
          <Txt variant="section" size={20} tone="vermilion">
            {count}
          </Txt>
          {` / ${STAMPS_PER_CARD}`}
        </Txt>
      </View>
      <View accessible role="img" aria-label={words.stampsOf(count, STAMPS_PER_CARD)} style={styles.slots}>
        {ROWS.map((row) => (
          <View key={row[0]} style={styles.row}>
            {row.map((slot) => (
              <StampSlot key={slot} slot={slot} stamped={slot <= count} />
            ))}
          </View>
        ))}
      </View>
      <Divider />
      {REWARD_THRESHOLDS.map((threshold) => (
        <View key={threshold} style={styles.line}>
          <Txt variant="label">{rewardName(threshold)}</Txt>
          <Txt variant="label" bold={count < threshold} tone={count < threshold ? 'vermilion' : 'muted'}>
            {count < threshold ? words.toGo(threshold - count) : words.earned}
          </Txt>
        </View>
      ))}
      {doubled && <Tag look="accent" label={words.doubleToday} />}
      <Txt variant="caption" tone="muted">
        {words.stampRule(format.yen(STAMP_MINIMUM_YEN), birthMonth)}
      </Txt>
    </Card>
  );
});

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
  slots: { gap: space.md, paddingVertical: space.xs },
  row: { flexDirection: 'row', justifyContent: 'space-between', gap: space.sm },
});

import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { japanDate, japanTime } from '@core/japan-time';
import { inFours } from '@domain/membership/fields';
import type { Reward } from '@domain/membership/reward';
import { themedStyles } from '@presentation/base/theme/theme';
import { radius, space } from '@presentation/base/theme/tokens';
import { Card } from '@presentation/base/widgets/card';
import { Txt } from '@presentation/base/widgets/txt';
import { formats } from '@presentation/i18n/formats';
import { rewardWords } from '@presentation/i18n/rewards';
import { useWords } from '@presentation/i18n/words';
import { GiftMark } from './gift-mark';

export const RewardTicket = memo(function RewardTicket({ reward }: { reward: Reward }): ReactElement {
  const styles = useStyles();
  const words = useWords(rewardWords);
  const format = useWords(formats);
  const expiry = Date.parse(reward.expiresAt);
  return (
    <Card testID="reward">
      <View style={styles.heading}>
        <GiftMark />
        <Txt variant="cardTitle" role="heading" aria-level={2} style={styles.name}>
          {words.name(reward.threshold)}
        </Txt>
      </View>
      <View style={styles.stub}>
        <Txt size={22} bold align="center" maxScale={1.6} style={styles.code}>
          {inFours(reward.code)}
        </Txt>
      </View>
      <Txt variant="caption" tone="muted">
        {words.validUntil(format.date(japanDate(expiry)), japanTime(expiry))}
      </Txt>
    </Card>
  );
});

const useStyles = themedStyles((colors) => ({
  heading: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  name: { flex: 1 },
  stub: {
    padding: space.md,
    borderRadius: radius.field,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.outline,
    backgroundColor: colors.goldTint,
  },
  code: { letterSpacing: 2 },
}));

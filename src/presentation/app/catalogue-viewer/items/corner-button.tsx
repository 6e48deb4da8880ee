import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { size, space } from '@presentation/base/theme/tokens';
import { Icon, type IconName } from '@presentation/base/widgets/icon';
import { Tap } from '@presentation/base/widgets/tap';
import { Txt } from '@presentation/base/widgets/txt';

interface CornerButtonProps {
  icon: IconName;
  label: string;
  /** Shown in place of the label, which a screen reader still gets. */
  caption?: string;
  iconOnly: boolean;
  onPress(): void;
}

/** A quiet button beside the page number. */
export const CornerButton = memo(function CornerButton(props: CornerButtonProps): ReactElement {
  const { icon, label, caption = label, iconOnly, onPress } = props;
  return (
    <Tap aria-label={label} onPress={onPress} style={styles.button}>
      <Icon name={icon} size={iconOnly ? size.icon : 16} />
      {!iconOnly && (
        <Txt variant="caption" maxScale={1.2} numberOfLines={2} style={styles.caption}>
          {caption}
        </Txt>
      )}
    </Tap>
  );
});

const styles = StyleSheet.create({
  button: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingHorizontal: space.sm },
  caption: { flexShrink: 1 },
});

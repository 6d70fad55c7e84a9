import { type ComponentProps, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';

const COLLAPSED_LINE_COUNT = 5;
// More than `COLLAPSED_LINE_COUNT` lines hold on the widest phone.
const LONG_TEXT_LENGTH = 360;

interface ExpandableTextProps extends ComponentProps<typeof Text> {
  children: string;
}

/** Collapses a long text to its first lines. */
export function ExpandableText(props: ExpandableTextProps): ReactElement {
  const { t } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);
  const text = props.children;
  const isLong = text.length > LONG_TEXT_LENGTH || text.split('\n').length > COLLAPSED_LINE_COUNT;
  if (!isLong) return <Text {...props} />;

  return (
    <View>
      <Text {...props} numberOfLines={isExpanded ? undefined : COLLAPSED_LINE_COUNT} />
      <View style={styles.toggle}>
        <LinkButton
          label={t(isExpanded ? 'defectScreen.showLess' : 'defectScreen.readMore')}
          onPress={() => setIsExpanded(!isExpanded)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // The touch target extends into the surrounding space.
  toggle: { alignSelf: 'flex-start', marginVertical: -SPACING.sm },
});

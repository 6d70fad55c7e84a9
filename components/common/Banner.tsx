import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SPACING, type Tone, TONES } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { LinkButton } from './LinkButton';
import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

const VERTICAL_PADDING = 10;
const MIN_BODY_WIDTH = 196;

interface BannerProps extends PropsWithChildren {
  tone: Tone;
  icon: IconName;
  title?: string;
  message: string;
  action?: { label: string; onPress(): void };
}

/** `action` sits beside the message where both fit; `children` are link buttons below it. */
export function Banner({
  tone,
  icon,
  title,
  message,
  action,
  children,
}: BannerProps): ReactElement {
  const { foreground, background } = TONES[tone];
  useAnnouncement(tone === 'error' ? message : undefined);

  return (
    <View style={[styles.banner, { backgroundColor: COLORS[background] }]}>
      <View style={styles.body}>
        <View style={title ? styles.iconBesideTitle : null}>
          <Icon name={icon} size={20} color={foreground} />
        </View>
        <View style={styles.content}>
          {title ? (
            <Text variant="heading" color={foreground}>
              {title}
            </Text>
          ) : null}
          <Text role="alert" color={foreground}>
            {message}
          </Text>
          {children ? <View style={styles.links}>{children}</View> : null}
        </View>
      </View>
      {action && <LinkButton {...action} color={foreground} />}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    borderRadius: RADII.card,
  },
  body: {
    flexGrow: 1,
    flexBasis: MIN_BODY_WIDTH,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
  },
  iconBesideTitle: { alignSelf: 'flex-start', marginTop: VERTICAL_PADDING + 1 },
  content: { flex: 1, paddingVertical: VERTICAL_PADDING },
  // The touch targets of the links extend into the padding.
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.xl,
    marginBottom: -VERTICAL_PADDING,
  },
});

import { useFonts } from 'expo-font';
import { type ReactElement, useState, useSyncExternalStore } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { FONT_ASSETS } from '@/constants/fontAssets';
import { COLORS, SPACING } from '@/constants/theme';

import { DemoCard } from './DemoCard';
import { MailCard } from './MailCard';
import { OfflineCard } from './OfflineCard';
import { PanelHeader } from './PanelHeader';
import { PhoneFrame } from './PhoneFrame';
import { PhotoFailuresCard } from './PhotoFailuresCard';
import { SystemMessagesCard } from './SystemMessagesCard';
import { isOfflineMode, subscribeToOfflineMode } from '../adapters/offlineMode';

const TWO_COLUMN_MIN_WIDTH = 760;

interface PreviewPageProps {
  apiUrl: string;
  demoEmail: string;
}

export function PreviewPage({ apiUrl, demoEmail }: PreviewPageProps): ReactElement {
  useFonts(FONT_ASSETS);
  const isWide = useWindowDimensions().width >= TWO_COLUMN_MIN_WIDTH;
  const isOffline = useSyncExternalStore(subscribeToOfflineMode, isOfflineMode);
  const [restartCount, setRestartCount] = useState(0);

  return (
    <ScrollView style={styles.page} contentContainerStyle={isWide && styles.centeredContent}>
      <View style={isWide && styles.columns}>
        <PhoneFrame key={restartCount} apiUrl={apiUrl} isFullScreen={!isWide} />
        <View role="complementary" style={isWide ? styles.sidePanel : styles.bottomPanel}>
          <PanelHeader apiUrl={apiUrl} />
          <DemoCard
            apiUrl={apiUrl}
            email={demoEmail}
            isOffline={isOffline}
            onSignedIn={() => setRestartCount((count) => count + 1)}
          />
          <OfflineCard isOffline={isOffline} />
          <PhotoFailuresCard />
          <SystemMessagesCard />
          <MailCard apiUrl={apiUrl} />
        </View>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  page: { backgroundColor: COLORS.divider },
  centeredContent: { flexGrow: 1, justifyContent: 'center', padding: SPACING.lg },
  columns: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    justifyContent: 'center',
    gap: 2 * SPACING.xl,
  },
  sidePanel: { flex: 1, maxWidth: 420, gap: SPACING.md, paddingTop: SPACING.sm },
  bottomPanel: { gap: SPACING.md, padding: SPACING.lg },
});

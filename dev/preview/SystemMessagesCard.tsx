import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

import { LinkedText } from './LinkedText';
import { PanelCard } from './PanelCard';
import { SYSTEM_MESSAGE_CHANNEL, type SystemMessage } from '../adapters/systemMessages';

const MAX_MESSAGE_COUNT = 5;
const KIND_LABELS: Record<SystemMessage['kind'], string> = {
  notification: 'Notification',
  sharedText: 'Share sheet',
};

/** Newest first. */
function useSystemMessages(): SystemMessage[] {
  const [messages, setMessages] = useState<SystemMessage[]>([]);
  useEffect(() => {
    const channel = new BroadcastChannel(SYSTEM_MESSAGE_CHANNEL);
    channel.onmessage = ({ data }: MessageEvent<SystemMessage>) =>
      setMessages((previousMessages) => [data, ...previousMessages].slice(0, MAX_MESSAGE_COUNT));
    return () => channel.close();
  }, []);
  return messages;
}

export function SystemMessagesCard(): ReactElement {
  const messages = useSystemMessages();
  return (
    <PanelCard title="Shared and notified">
      {messages.length === 0 && (
        <Text color="secondaryText">
          Share a contractor’s link in the app to open it from here.
        </Text>
      )}
      {messages.map(({ kind, text }, index) => (
        <View key={index} style={styles.message}>
          <Text variant="captionMedium" color="secondaryText">
            {KIND_LABELS[kind]}
          </Text>
          <LinkedText text={text} />
        </View>
      ))}
    </PanelCard>
  );
}

const styles = StyleSheet.create({
  message: {
    gap: SPACING.xs,
    padding: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
});

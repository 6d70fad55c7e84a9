import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SPACING } from '@/constants/theme';

import { LinkedText } from './LinkedText';
import { PanelCard } from './PanelCard';
import {
  postNotificationTap,
  SYSTEM_MESSAGE_CHANNEL,
  type SystemMessage,
} from '../adapters/systemMessages';

const MAX_MESSAGE_COUNT = 5;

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

function Message({ message }: { message: SystemMessage }): ReactElement {
  if (message.kind === 'notification') {
    return (
      <Touchable onPress={() => postNotificationTap(message.target)} style={styles.message}>
        <Text variant="captionMedium" color="link">
          Notification · click to open
        </Text>
        <Text numberOfLines={6}>{message.text}</Text>
      </Touchable>
    );
  }
  return (
    <View style={styles.message}>
      <Text variant="captionMedium" color="secondaryText">
        Share sheet
      </Text>
      <LinkedText text={message.text} />
    </View>
  );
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
      {messages.map((message, index) => (
        <Message key={index} message={message} />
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

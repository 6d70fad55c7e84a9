/** What a phone would show outside the app: a notification, or text given to the share sheet. */
export interface SystemMessage {
  kind: 'notification' | 'sharedText';
  text: string;
}

export const SYSTEM_MESSAGE_CHANNEL = 'systemMessages';

export function postSystemMessage(message: SystemMessage): void {
  const channel = new BroadcastChannel(SYSTEM_MESSAGE_CHANNEL);
  channel.postMessage(message);
  channel.close();
}

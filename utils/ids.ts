import uuid from 'react-native-uuid';

export function createId(): string {
  // The library's default source is Math.random, too weak for ids that many devices create.
  return uuid.v4({ random: [...crypto.getRandomValues(new Uint8Array(16))] });
}

import type { CSSProperties, ReactElement } from 'react';

import { Text } from '@/components/common/Text';
import { COLORS } from '@/constants/theme';

const URL_PATTERN = /(https?:\/\/\S+)/;

const LINK_STYLE: CSSProperties = {
  display: 'block',
  overflow: 'hidden',
  textOverflow: 'ellipsis',
  whiteSpace: 'nowrap',
  color: COLORS.link,
};

/** Shows `text` with its URLs as links that open in a new tab. */
export function LinkedText({ text }: { text: string }): ReactElement {
  return (
    <Text>
      {text.split(URL_PATTERN).map((part, index) =>
        URL_PATTERN.test(part) ? (
          <a key={index} href={part} target="_blank" rel="noreferrer" style={LINK_STYLE}>
            {part}
          </a>
        ) : (
          part
        ),
      )}
    </Text>
  );
}

import type { ReactNode } from 'react';
import type { ViewProps } from 'react-native';
import { textLength } from '@/device/display/text-size';
import { Column, Row } from './layout';

const LEAST_WORDS_WIDTH = 136;

/** Words beside a small picture. Large text goes below it, rather than break its words. */
export function PictureRow({ picture, children, ...rest }: ViewProps & { picture: ReactNode }) {
  return (
    <Row wrap gap="md" {...rest}>
      {picture}
      <Column gap="xs" style={{ flexGrow: 1, flexShrink: 1, flexBasis: textLength(LEAST_WORDS_WIDTH) }}>
        {children}
      </Column>
    </Row>
  );
}

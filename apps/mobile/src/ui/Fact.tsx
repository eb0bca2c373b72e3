import { View } from 'react-native';
import { SideIcon } from './Icon';
import { Row } from './layout';
import { Text } from './Text';

/** One line in bold beside an icon, with more beneath it. */
export function Fact({ icon, text, detail }: { icon: string; text: string; detail?: string }) {
  return (
    <Row gap="md" accessible style={{ alignItems: 'flex-start' }}>
      <SideIcon path={icon} color="accent" />
      <View style={{ flex: 1 }}>
        <Text variant="strong">{text}</Text>
        {detail && <Text color="muted">{detail}</Text>}
      </View>
    </Row>
  );
}

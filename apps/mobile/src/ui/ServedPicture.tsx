import { useState } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { useIsOnline } from '@/data/query-client';
import { Picture } from '@/device/media/Picture';
import { serviceUrl } from '@/device/network/service-url';
import { Icon } from './Icon';
import { makeStyles } from './styles';

export interface ServedPictureProps {
  /** On our service. */
  path: string;
  label?: string;
  fit?: 'cover' | 'contain';
  style?: StyleProp<ViewStyle>;
}

/** One that cannot load gives way to the icon, and is tried again when the network comes back. */
export function ServedPicture({ path, label = '', fit, icon, style }: ServedPictureProps & { icon: string }) {
  const styles = useStyles();
  const attempt = `${path} ${useIsOnline()}`;
  const [failed, setFailed] = useState<string>();
  return (
    <View style={[styles.frame, style]}>
      {failed === attempt ? (
        <Icon path={icon} size={40} color="accent" />
      ) : (
        <Picture
          source={serviceUrl(path)}
          label={label}
          fit={fit}
          style={StyleSheet.absoluteFill}
          onError={() => setFailed(attempt)}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    backgroundColor: colors.accentSoft,
  },
}));

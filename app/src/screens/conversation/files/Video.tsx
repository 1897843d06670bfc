/** A video in a bubble: its first frame and its length. A tap plays it full screen. */
import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '@/components/Chip';
import type { RemoteFile } from '@/services/files/types';
import { space } from '@/theme';
import { Badge, FileCard } from './FileCard';
import { showInViewer } from './FileViewer';
import { usePreview } from './usePreview';

export function Video({ file }: { file: RemoteFile }): ReactElement {
  const { extent, picture } = usePreview(file);
  return (
    <FileCard
      shape="picture"
      label={`Play Video, ${extent}`}
      onPress={() => showInViewer({ kind: 'video', file })}
    >
      {picture ? (
        <Image source={picture} accessibilityLabel="First frame" style={StyleSheet.absoluteFill} />
      ) : null}
      <Badge icon="play" />
      <View style={styles.extent}>
        <Chip icon="videocam-outline" label={extent} />
      </View>
    </FileCard>
  );
}

const styles = StyleSheet.create({ extent: { position: 'absolute', start: space.sm, bottom: space.sm } });

/** A photo in a bubble. A tap opens it full screen. */
import { Image } from 'expo-image';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useConnection } from '@/hooks/useWorkspace';
import type { RemoteFile } from '@/services/files/types';
import { Badge, DescribedCard, FileCard } from './FileCard';
import { showInViewer } from './FileViewer';
import { usePhotoSource } from './useFileAddress';

/** Only stickers come as WebP, and they are not to be cropped. */
const STICKER = 'image/webp';

export function Photo({ remote, localUri }: { remote: RemoteFile | null; localUri?: string }): ReactElement {
  const { isOffline } = useConnection();
  const { source, renew } = usePhotoSource(remote, localUri);
  const [state, setState] = useState<'loading' | 'shown' | 'failed'>('loading');

  const loadAgain = (): void => setState((current) => (current === 'failed' ? 'loading' : current));
  const onConnectionChange = useEffectEvent(loadAgain);
  useEffect(() => () => onConnectionChange(), [isOffline, remote?.id]);

  if (state === 'failed') {
    const detail = isOffline ? 'It loads once you are back online' : 'Tap to try again';
    return (
      <DescribedCard
        shape="picture"
        icon="image-outline"
        title="Photo not loaded"
        detail={detail}
        onPress={loadAgain}
      />
    );
  }
  const open = (): void => showInViewer({ kind: 'photo', file: remote, localUri });
  return (
    <FileCard shape="picture" label="Open photo" onPress={open}>
      {state === 'loading' && <Badge icon="image-outline" />}
      <Image
        source={source}
        accessibilityLabel="Photo"
        contentFit={remote?.mimeType === STICKER ? 'contain' : 'cover'}
        style={StyleSheet.absoluteFill}
        onLoad={() => setState('shown')}
        onError={async () => (await renew()) || setState('failed')}
      />
    </FileCard>
  );
}

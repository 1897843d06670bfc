/** The composer's "Attach" menu: camera, photo library and documents. */
import { LIMITS, formatsInWords, mimeTypesFor, sizeInWords } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { Linking } from 'react-native';
import { confirm, showMenu, type MenuItem } from '@/components/dialogs';
import { IconButton } from '@/components/IconButton';
import { HAS_KEYS } from '@/device/keys';
import { pickFiles } from '@/services/files/pickDocuments';
import { pickPhotos, type PhotoSource } from '@/services/files/pickPhotos';
import { attempt } from '../attempt';
import { MOST_ATTACHMENTS, useAttachments } from './useAttachments';

const DENIALS = {
  camera: {
    title: 'The camera is off for this app',
    message: 'To take a photo for a customer, allow the camera in your phone’s settings.',
  },
  library: {
    title: 'Photos are off for this app',
    message: 'To send a customer one of your photos, allow access to them in your phone’s settings.',
  },
};

async function explainDenial(source: PhotoSource): Promise<void> {
  if (await confirm({ ...DENIALS[source], confirmLabel: 'Open settings', cancelLabel: 'Not now' }))
    await Linking.openSettings();
}

export function AttachButton({ conversationId }: { conversationId: string }): ReactElement {
  const { add } = useAttachments(conversationId);

  async function addPhotos(source: PhotoSource): Promise<void> {
    const photos = await pickPhotos(source, conversationId, MOST_ATTACHMENTS);
    await (photos === 'denied' ? explainDenial(source) : add(photos));
  }

  function openMenu(): Promise<void> {
    const camera: MenuItem = { label: 'Camera', icon: 'camera-outline', onPress: () => addPhotos('camera') };
    return showMenu('Attach', [
      // A computer's browser would only open its file picker.
      ...(HAS_KEYS ? [] : [camera]),
      { label: 'Photo library', icon: 'images-outline', onPress: () => addPhotos('library') },
      {
        label: 'Document',
        description: `${formatsInWords('document')}, up to ${sizeInWords(LIMITS.documentBytes)}`,
        icon: 'document-outline',
        onPress: async () => add(await pickFiles(mimeTypesFor('document'), { multiple: true })),
      },
    ]);
  }

  return (
    <IconButton
      icon="attach-outline"
      label="Attach"
      tone="secondary"
      onPress={() => void attempt(openMenu)}
    />
  );
}

/** The file of a message, from the outbox or from WhatsApp, in whatever state it is. */
import { extensionOf, sizeInWords, type Message, type MessageType } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { openFile } from '@/services/files/handOut';
import type { RemoteFile } from '@/services/files/types';
import type { OutboxItem } from '@/stores/outboxStore';
import type { OutgoingFile } from '@/sync/ports';
import { attempt } from '../attempt';
import { DescribedCard, LongPress, type Description } from './FileCard';
import { Photo } from './Photo';
import { UploadProgress } from './UploadProgress';
import { useRemoteFile } from './useFileAddress';
import { Video } from './Video';
import { VoiceNote } from './VoiceNote';

export const FILE_NOUNS: Partial<Record<MessageType, string>> = {
  image: 'Photo',
  document: 'Document',
  audio: 'Voice note',
  video: 'Video',
};

function describeDocument({ fileName, sizeBytes }: RemoteFile | OutgoingFile): Description {
  const detail = [extensionOf(fileName).toUpperCase(), sizeInWords(sizeBytes)].filter(Boolean).join(' · ');
  return { icon: 'document-text-outline', title: fileName, detail };
}

function Document({ file }: { file: RemoteFile }): ReactElement {
  const [isOpening, setOpening] = useState(false);
  async function open(): Promise<void> {
    if (isOpening) return;
    setOpening(true);
    await attempt(() => openFile(file));
    setOpening(false);
  }
  return (
    <DescribedCard
      verb="Open"
      {...describeDocument(file)}
      {...(isOpening && { icon: 'busy' })}
      onPress={open}
    />
  );
}

function Absent({ message: { type, mediaState } }: { message: Message }): ReactElement {
  const shape = type === 'image' || type === 'video' ? 'picture' : 'row';
  const noun = FILE_NOUNS[type] ?? 'File';
  const description: Description =
    mediaState === 'failed'
      ? {
          icon: 'alert-circle-outline',
          title: `${noun} could not be fetched`,
          detail: 'Ask for it to be sent again',
        }
      : { icon: 'busy', title: noun, detail: 'Fetching from WhatsApp…' };
  return <DescribedCard shape={shape} {...description} />;
}

function Content({ message, local }: { message: Message; local: OutgoingFile | null }): ReactElement {
  const remote = useRemoteFile(message.media);
  if (message.type === 'image' && (remote ?? local)) return <Photo remote={remote} localUri={local?.uri} />;
  if (local) return <DescribedCard {...describeDocument(local)} />;
  if (!remote) return <Absent message={message} />;
  if (message.type === 'audio') return <VoiceNote file={remote} />;
  return message.type === 'video' ? <Video file={remote} /> : <Document file={remote} />;
}

export function hasFile({ type }: Message): boolean {
  return type in FILE_NOUNS;
}

interface MessageFileProps {
  message: Message;
  unsent: OutboxItem | null;
  onLongPress?: () => void;
}

export function MessageFile({ message, unsent, onLongPress }: MessageFileProps): ReactElement {
  return (
    <LongPress value={onLongPress}>
      <Content message={message} local={unsent?.file ?? null} />
      {unsent && !unsent.failure && <UploadProgress item={unsent} />}
    </LongPress>
  );
}

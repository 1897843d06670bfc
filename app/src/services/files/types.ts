import type { ImageProps } from 'expo-image';

/** A file on this device. */
export interface LocalFile {
  uri: string;
  fileName: string;
  mimeType: string;
  sizeBytes: number;
}

export type PhotoFormat = 'jpg' | 'png';

export interface Redrawn {
  uri: string;
  width: number;
  height: number;
  sizeBytes: number;
}

/** A file on the server. */
export interface RemoteFile {
  id: string;
  fileName: string;
  mimeType: string;
  sizeBytes: number;
  /** As the record came, so perhaps expired. */
  url: string;
  freshUrl(): Promise<string>;
}

/** What a voice note or a video shows before it is played. */
export interface Preview {
  /** Null when the file does not say. */
  seconds: number | null;
  picture: ImageProps['source'];
}

export interface NamedFile {
  name: string;
  mimeType: string;
  bytes: Uint8Array;
}

/** A file as a request's body. The system reads it, so its bytes never pass through JavaScript. */
export type FileBody = Blob | { uri: string };

/** For what a picker or the camera returned. */
export type ToFileBody = (uri: string) => Promise<FileBody>;

/** Opens the share sheet on a phone, and downloads in a browser. */
export type ShareFile = (file: NamedFile) => Promise<void>;

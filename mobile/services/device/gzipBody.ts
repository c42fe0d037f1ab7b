/** React Native compresses a text body itself, off the screen's thread, when its header says `Content-Encoding: gzip`. */
export const gzipBody = async (text: string): Promise<string | ArrayBuffer> => text;

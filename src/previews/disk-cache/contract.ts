/** Where thumbnails are kept between launches. */
export interface DiskCache {
  /** Changes whenever the video's file does. Rejects if the file cannot be read. */
  versionOf(videoUri: string): Promise<string>;
  /** The picture's address, or null if it is not there. */
  find(name: string): Promise<string | null>;
  /** Stores a JPEG `data:` address whole or not at all, and gives the stored picture's address. */
  save(name: string, image: string): Promise<string>;
  names(): Promise<string[]>;
  /** Larger for later saves. */
  savedAt(name: string): Promise<number>;
  remove(name: string): Promise<void>;
}

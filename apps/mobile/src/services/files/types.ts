// How files leave and enter the app.
export interface PickedFile {
  size: number;
  bytes(): Promise<Uint8Array>;
  /** Removes any copy that picking made. */
  discard(): void;
}

export interface DeviceFiles {
  /** Hands the file to the user: the share sheet on a phone, a download in a browser. */
  deliver(name: string, content: Uint8Array, mimeType: string): Promise<void>;
  /** Null if the user cancels. */
  pick(): Promise<PickedFile | null>;
  /** Removes every copy that the app still holds. */
  clear(): void;
}

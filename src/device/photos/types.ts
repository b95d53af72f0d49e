import type { Area } from '@/domain/receipts/types';

/** Part of a picture, as a picture of its own. */
export interface Cutting {
  uri: string;
  width: number;
  height: number;
  discard(): void;
}

export interface PreparedLogo {
  uri: string;
  extension: 'png' | 'jpg';
}

/** Every address here is temporary. `Files.keep` stores the picture. */
export interface Photos {
  /** What is known of the camera permission, without asking. */
  cameraDenied(): Promise<boolean>;
  /** Asks for the camera if need be. `uris` is empty when the builder cancels. */
  take(): Promise<{ denied: boolean; uris: string[] }>;
  /** Empty when the builder cancels. */
  choose(howMany: 'one' | 'several'): Promise<string[]>;
  /**
   * Photos that arrived since a time, in milliseconds since 1970, after Android killed the app behind the camera.
   * If that left the picker stuck, it restarts the app and never answers, and the next call gives them.
   */
  recover(since: number): Promise<string[]>;
  /**
   * A JPEG with no location data, legible at about 300 kB, the way up that the camera says and then turned
   * clockwise by quarters. Throws if it is not a picture.
   */
  prepareReceipt(uri: string, turns?: number): Promise<string>;
  /** Those areas of a picture once it is turned clockwise by quarters, less whatever lies off its edges. */
  cutOut(uri: string, turns: number, areas: readonly Area[]): Promise<Cutting[]>;
  /** Upright, in proportion, small enough to inline in a PDF, and still transparent if it was. */
  prepareLogo(uri: string): Promise<PreparedLogo>;
  /** Opens the phone's settings for this app, where a denied permission can be given. */
  openSettings(): Promise<void>;
}

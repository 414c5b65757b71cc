import { TurboModuleRegistry, type TurboModule } from 'react-native';

/** The app's one native module: PhoneShellModule.kt and RCTPhoneShell.mm. */
export interface Spec extends TurboModule {
  /** Where the share activity or extension leaves its files. Null in an iOS build signed without the App Group. */
  shareFolder(): string | null;
  /** Shows the app that was in front before this one. Does nothing in split screen, or on iOS, which forbids it. */
  returnToSource(): void;
  /** Starts the headless task `KeepRunning` on Android, and does nothing on iOS. */
  keepRunning(): void;
  /** These three are as the builder set them, or ''. */
  backendUrl(): string;
  placeSearchUrl(): string;
  addressSearchUrl(): string;
  hasMap(): boolean;
  /** A value that differs for each copy, if the system says that the clipboard holds a link, or ''. Reads no content. */
  copiedLinkMark(): Promise<string>;
  /** Copies a file that ships in the app, on a thread of its own. */
  copyBundled(name: string, target: string): Promise<void>;
  /** Part of a file, as base64. The file library cannot read past 2 GB on Android, which a backup with photos passes. */
  readRange(path: string, offset: number, length: number): Promise<string>;
  /**
   * Writes an upright JPEG whose longest side is at most `edge` pixels. It is encoded from the pixels alone, so none of
   * the source's metadata is in it. False if `source` is not a picture, or has too many pixels to decode.
   */
  shrinkPicture(source: string, target: string, edge: number): Promise<boolean>;
}

export default TurboModuleRegistry.getEnforcing<Spec>('PhoneShell');

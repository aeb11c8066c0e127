import type { ComponentType, Ref } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export type Unsubscribe = () => void;

interface AppConfig {
  /** Base URL of the API server, without a trailing slash. */
  apiUrl: string;
  appVersion: string;
}

export interface TokenStorage {
  readToken(): Promise<string | null>;
  writeToken(token: string): Promise<void>;
  deleteToken(): Promise<void>;
}

export interface KeyValueStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

export type SqlValue = string | number | null;

export interface SqlDatabase {
  execute(
    sql: string,
    parameters?: SqlValue[],
  ): Promise<{ rows: Record<string, unknown>[] }>;
}

export interface NetworkStatus {
  /** Reports whether the API is reachable, once known and on every change. */
  subscribe(listener: (isOnline: boolean) => void): Unsubscribe;
}

export interface Voice {
  id: string;
  name: string;
  /** BCP 47 tag, such as `fr-FR`. */
  language: string;
  isAvailableOffline: boolean;
}

export interface SpeechEngine {
  listVoices(): Promise<Voice[]>;
  /** Speaks one utterance. `rate` is a multiple of the normal speed. */
  speakText(
    text: string,
    options: { voice: Voice; rate: number },
  ): Promise<'finished' | 'stopped'>;
  stopSpeaking(): Promise<void>;
}

/** A file in the app's cache directory. */
export interface LocalFile {
  uri: string;
  name: string;
  mimeType: string;
  byteCount: number;
}

/** Each method resolves to null when the user cancels. */
export interface Pickers {
  pickDocument(): Promise<LocalFile | null>;
  pickPhoto(): Promise<LocalFile | null>;
}

export interface FileSystem {
  /** Appends `file` to a multipart body as the part named `fieldName`. */
  appendToFormData(
    formData: FormData,
    fieldName: string,
    file: LocalFile,
  ): Promise<void>;
  /** Does nothing if the file no longer exists. */
  deleteFile(file: LocalFile): Promise<void>;
  /** Deletes every picked file, photo and exported PDF. */
  deleteAllFiles(): Promise<void>;
}

export type CameraPermission =
  'undetermined' | 'granted' | 'denied' | 'blocked' | 'unavailable';

export interface Permissions {
  getCameraPermission(): Promise<CameraPermission>;
  requestCameraPermission(): Promise<CameraPermission>;
  openSettings(): Promise<void>;
}

export interface CameraViewHandle {
  /** Resolves to an upright JPEG of at most 1024 px on its longest side. */
  capturePhoto(): Promise<LocalFile>;
}

export interface CameraViewProps {
  ref: Ref<CameraViewHandle>;
  isActive: boolean;
  isTorchOn: boolean;
  onReady(camera: { hasTorch: boolean }): void;
  onError(error: Error): void;
  style?: StyleProp<ViewStyle>;
}

export interface PdfWriter {
  /** `fileName` has no extension. */
  writePdf(document: { html: string; fileName: string }): Promise<LocalFile>;
}

/** Each method also resolves when the user dismisses the sheet. */
export interface ShareSheet {
  shareText(content: { title: string; text: string }): Promise<void>;
  shareFile(content: { title: string; file: LocalFile }): Promise<void>;
}

export interface Clipboard {
  readText(): Promise<string>;
  writeText(text: string): Promise<void>;
}

export type HapticEffect = 'selection' | 'success' | 'warning' | 'error';

export interface Haptics {
  triggerEffect(effect: HapticEffect): void;
}

/** WebAuthn options or a credential, in their JSON form with base64url binary fields. */
export type WebAuthnJson = Record<string, unknown>;

/** `createPasskey` and `getPasskey` resolve to null when the user cancels or has no passkey. */
export interface Passkeys {
  isSupported(): boolean;
  createPasskey(options: WebAuthnJson): Promise<WebAuthnJson | null>;
  getPasskey(options: WebAuthnJson): Promise<WebAuthnJson | null>;
}

export interface StoreTransaction {
  store: 'apple' | 'google';
  /** Apple's signed transaction or Google's purchase token. */
  receipt: string;
}

type PurchaseResult =
  | { outcome: 'purchased' | 'alreadyOwned'; transaction: StoreTransaction }
  | { outcome: 'pending' | 'cancelled' | 'refused' };

interface BillingStatus {
  /** The store's localized price. */
  price: string;
  /** Purchases that the server has not been confirmed to grant yet. */
  unfinishedTransactions: StoreTransaction[];
}

/** The first three methods reject when the store is unavailable. */
export interface Billing {
  purchaseLifetime(userId: string): Promise<PurchaseResult>;
  /** Resolves to null when the store account does not own the product. */
  restorePurchase(): Promise<StoreTransaction | null>;
  getStatus(): Promise<BillingStatus>;
  /** Call only after the server has granted the purchase. */
  finishTransaction(transaction: StoreTransaction): Promise<void>;
  /** Reports purchases completed outside `purchaseLifetime`, such as a parent's approval. */
  subscribe(listener: (transaction: StoreTransaction) => void): Unsubscribe;
}

export interface CrashReporter {
  reportError(error: unknown): void;
}

export interface IncomingLinks {
  /**
   * Reports each `brefolio://new?url=` or `brefolio://new?text=` link, including the one that
   * launched the app. Android converts content shared from another app to the second form.
   */
  subscribe(listener: (link: string) => void): Unsubscribe;
}

export interface Device {
  /** BCP 47 tags, most preferred first. */
  getPreferredLanguages(): string[];
  hideNativeSplash(): Promise<void>;
}

/** Everything that the app needs from the platform. An entry point passes it to `App`. */
export interface Services {
  config: AppConfig;
  tokenStorage: TokenStorage;
  keyValueStorage: KeyValueStorage;
  database: SqlDatabase;
  networkStatus: NetworkStatus;
  speechEngine: SpeechEngine;
  CameraView: ComponentType<CameraViewProps>;
  pickers: Pickers;
  fileSystem: FileSystem;
  permissions: Permissions;
  pdfWriter: PdfWriter;
  shareSheet: ShareSheet;
  clipboard: Clipboard;
  haptics: Haptics;
  passkeys: Passkeys;
  billing: Billing;
  crashReporter: CrashReporter;
  incomingLinks: IncomingLinks;
  device: Device;
}

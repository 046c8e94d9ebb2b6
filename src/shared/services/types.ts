import type { ComponentType, ReactNode, Ref } from 'react';
import type { ScrollView, ScrollViewProps, TextInputProps, ViewProps } from 'react-native';

export type Unsubscribe = () => void;

/** No value may exceed 1 MB, since Android cannot read a row of about 2 MB. */
export type KeyValueStorage = {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  getMany(keys: string[]): Promise<Record<string, string | null>>;
  setMany(entries: Record<string, string>): Promise<void>;
  removeMany(keys: string[]): Promise<void>;
  getAllKeys(): Promise<string[]>;
};

export type TokenStorage = {
  loadToken(): Promise<string | null>;
  saveToken(token: string): Promise<void>;
  removeToken(): Promise<void>;
};

export type NetworkMonitor = {
  /** Calls listener with the current state, and again after each change. */
  subscribe(listener: (hasNetwork: boolean) => void): Unsubscribe;
};

export type NewsAlert = { newsId: string; title: string };

export type PushService = {
  /** Resolves to whether the user allows notifications. */
  requestPermission(): Promise<boolean>;
  getToken(): Promise<string>;
  /** Reports an alert that arrives while the app is in the foreground. */
  onMessage(listener: (alert: NewsAlert) => void): Unsubscribe;
  /** Reports a tapped alert, including the one that launched the app. */
  onOpen(listener: (alert: NewsAlert) => void): Unsubscribe;
};

export type DatePickerProps = {
  date: Date;
  onConfirm: (date: Date) => void;
  onCancel: () => void;
};

export type WebViewProps = { url: string; onLoad: () => void; onError: () => void };

export type KeyboardComponents = {
  Provider: ComponentType<{ children: ReactNode }>;
  /** Shrinks its content to the space above the keyboard. */
  AvoidingView: ComponentType<ViewProps>;
  /** Scrolls the focused input above the keyboard. */
  AwareScrollView: ComponentType<ScrollViewProps & { ref?: Ref<ScrollView> }>;
  /** An input that lifts the enclosing sheet above the keyboard. */
  SheetTextInput: ComponentType<TextInputProps>;
};

/** What an entry point hands to App: the phone's implementations, or stand-ins. */
export type Services = {
  apiUrl: string;
  /** The URL prefixes that open the app. Empty disables deep links. */
  linkPrefixes: string[];
  storage: KeyValueStorage;
  tokenStorage: TokenStorage;
  networkMonitor: NetworkMonitor;
  /** Resolves to false if the user cancels. Android does not report that. */
  shareText(text: string): Promise<boolean>;
  /** Opens the app's page in the phone's settings. */
  openSystemSettings(): Promise<void>;
  /** Returns the device's preferred language codes, best first. */
  getLanguageCodes(): string[];
  /** Tells system components, such as pickers and the keyboard, which scheme to use. */
  setColorScheme(scheme: 'light' | 'dark' | 'system'): void;
  /** Shown while mounted. */
  DatePicker: ComponentType<DatePickerProps>;
  WebView: ComponentType<WebViewProps>;
  keyboard: KeyboardComponents;
  push?: PushService;
};

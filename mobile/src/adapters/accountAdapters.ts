export interface BiometricAdapter {
  /** True when the device has a face, a fingerprint or a passcode to check. */
  isAvailable(): Promise<boolean>;
  /** Opens the system's prompt, which also accepts the device's passcode. Never rejects. */
  authenticateUser(labels: { promptMessage: string; cancelLabel: string }): Promise<boolean>;
}

export interface AccountAdapters {
  /** Defined only on a phone. */
  biometrics?: BiometricAdapter;
  /** The phone's model. The server names a browser from its User-Agent. */
  deviceName?: string;
  /** Resolves with false when the browser denies access to the clipboard. */
  copyText(text: string): Promise<boolean>;
}

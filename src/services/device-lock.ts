export interface DeviceLock {
  /**
   * Asks for the phone's biometrics or passcode, with `message` as the reason. Resolves to true when the user passes or
   * the phone has no lock, and to false when they cancel or fail. Rejects when the prompt cannot be shown.
   */
  authenticateUser(message: string): Promise<boolean>;
  /** Keeps the screen out of Android's app switcher and screenshots while any `key` is protected. */
  setScreenProtected(key: string, isProtected: boolean): Promise<void>;
}

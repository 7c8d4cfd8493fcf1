export interface StackFrame {
  functionName: string | null;
  /** The name of one of the app's bundles, without its directory. */
  fileName: string;
  line: number;
  column: number;
}

/** Everything that a report holds. It has no field for the error's message, which may quote a trip. */
export interface CrashReport {
  /** Random for each report, so that the server can discard a repeated delivery. */
  id: string;
  /** Epoch milliseconds. */
  occurredAt: number;
  origin: 'render' | 'uncaught' | 'rejection' | 'handled';
  errorClass: string;
  /** Innermost first. */
  frames: StackFrame[];
  appVersion: string;
  platform: string;
  platformVersion: string;
}

export interface CrashReporter {
  /** False when the build has no endpoint. */
  isConfigured: boolean;
  /** Resolves when the endpoint has answered, whatever the status. Rejects when `report` did not reach it. */
  send(report: CrashReport): Promise<void>;
}

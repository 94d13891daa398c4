/** Reports a fault that no request is waiting to hear of. */
export type LogFault = (message: string, error?: unknown) => void;

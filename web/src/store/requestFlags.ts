export interface RequestFlags {
  /** Show the server's message in a toast on success. */
  msg?: boolean;
  /** The caller shows failures itself. */
  customMsg?: boolean;
  /** Do not show the loading mask. */
  close?: boolean;
  loadTxt?: string;
}

/** For type-ahead, polling and quotes, whose screens show their own progress and errors. */
export const SILENT_FLAGS: RequestFlags = { close: true, customMsg: true };

/** Attaches `flags` to the argument of a generated hook. They are not sent to the server. */
export function attachFlags<Args>(args: Args, flags: RequestFlags): Args {
  return { ...args, requestFlags: flags };
}

export function readFlags(args: unknown): RequestFlags {
  return (args as { requestFlags?: RequestFlags } | undefined)?.requestFlags ?? {};
}

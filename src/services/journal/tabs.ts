interface Tabs {
  exclusively<T>(lock: string, task: () => Promise<T>): Promise<T>;
  tell(message: unknown): void;
  listen(listener: (message: unknown) => void): void;
}

/** A phone has no other tabs to wait for or to tell. */
export const tabs: Tabs = { exclusively: (_, task) => task(), tell() {}, listen() {} };

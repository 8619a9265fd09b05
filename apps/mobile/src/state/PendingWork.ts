/** The work in flight. A background task waits for it, since the system may end the app once the task returns. */
export class PendingWork {
  private readonly pending = new Set<Promise<void>>();

  /** Returns the function that ends this piece of work. */
  begin(): () => void {
    let resolve: () => void;
    const done = new Promise<void>((settle) => (resolve = settle));
    this.pending.add(done);
    return () => {
      this.pending.delete(done);
      resolve();
    };
  }

  /** Also waits for work that the present work goes on to start. */
  async settled(): Promise<void> {
    while (this.pending.size > 0) await Promise.all(this.pending);
  }
}

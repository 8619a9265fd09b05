/** The work in flight. A background task waits for it, since the system may end the app once the task returns. */
export class PendingWork {
  constructor(
    /** Each piece, and whether it waits for the network. */
    private readonly pending = new Map<Promise<void>, boolean>(),
    private readonly usesNetwork = false,
  ) {}

  /** The same work in flight, for callers whose pieces last as long as the network makes them. */
  overNetwork(): PendingWork {
    return new PendingWork(this.pending, true);
  }

  /** Returns the function that ends this piece of work. */
  begin(): () => void {
    let resolve: () => void;
    const done = new Promise<void>((settle) => (resolve = settle));
    this.pending.set(done, this.usesNetwork);
    return () => {
      this.pending.delete(done);
      resolve();
    };
  }

  /** Does a job once the work now in flight is over. That work must not be waiting for the job. */
  afterPresentWork(job: () => Promise<void>): Promise<void> {
    return Promise.all(this.pending.keys()).then(job).finally(this.overNetwork().begin());
  }

  /** Also waits for work that the present work goes on to start. */
  async settled(): Promise<void> {
    while (this.pending.size > 0) await Promise.all(this.pending.keys());
  }

  /** Like `settled`, but once `patience` resolves, it leaves work on the network to finish by itself. */
  async settledOrOutOf(patience: Promise<void>): Promise<void> {
    await Promise.race([this.settled(), patience]);
    const onThePhone = (): Promise<void>[] =>
      [...this.pending].filter(([, usesNetwork]) => !usesNetwork).map(([done]) => done);
    while (onThePhone().length > 0) await Promise.all(onThePhone());
  }
}

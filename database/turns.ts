/** Runs the work given for one subject in order, each piece after the last has settled. */
export class Turns {
  private readonly lastBySubject = new Map<string, Promise<unknown>>();

  take<Result>(subject: string, work: () => Promise<Result>): Promise<Result> {
    const turn = (this.lastBySubject.get(subject) ?? Promise.resolve()).then(work, work);
    this.lastBySubject.set(subject, turn);
    return turn;
  }
}

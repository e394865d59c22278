/** Marks the place in a prepared query for one of the values that it is given on each run. */
export class Placeholder {
  constructor(readonly name: string) {}
}

/** Data of an older format could not be stored in the newest. It is still there as it was. */
export class MigrationFailure extends Error {}

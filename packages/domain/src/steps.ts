/** Long work that yields often, so that its caller can let the screen draw in between. */
export type Steps<Result> = Generator<void, Result>;

/** A Piscina task that ends its worker thread. */
export function exitWorker() {
  process.exit(1);
}

/** Runs an async set-up on first use and shares its result. A failed one is tried again. */
export function once(create) {
  let created;
  return () =>
    (created ??= create().catch((error) => {
      created = undefined;
      throw error;
    }));
}

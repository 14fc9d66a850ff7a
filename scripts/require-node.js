// Plain JavaScript that an old Node can read, since it runs before anything that it could not.

/**
 * Exits with advice on a Node that is too old.
 * @param {{ engines: { node: string } }} manifest
 */
export function requireNode({ engines }) {
  const oldest = engines.node.replace('>=', '');
  if (process.versions.node.localeCompare(oldest, 'en', { numeric: true }) >= 0) return;
  console.error(`Groundstamp needs Node ${oldest} or later, and ${process.execPath} is ${process.versions.node}.`);
  process.exit(1);
}

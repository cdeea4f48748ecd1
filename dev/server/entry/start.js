// Plain JavaScript, because an old Node cannot load the TypeScript that follows.
const [major, minor] = process.versions.node.split('.').map(Number);

if (major > 24 || (major === 24 && minor >= 16)) {
  await import('./main.ts');
} else {
  console.error(`Pots needs Node 24.16 or later, so install that in place of ${process.version}.`);
  process.exitCode = 1;
}

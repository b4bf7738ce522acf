const [major, minor] = process.versions.node.split('.').map(Number);

if (major < 22 || (major === 22 && minor < 19)) {
  console.error(`This project needs Node 24 (22.19 or later works). This is ${process.version}.`);
  process.exit(1);
}

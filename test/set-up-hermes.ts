import lacks from './hermes-lacks.json';

// Node has built-ins that the phone's engine lacks. They go, so that a library's use of one fails too.
for (const path of lacks) {
  const names = path.split('.');
  const owner = names.slice(0, -1).reduce((object, name) => object[name], globalThis);
  delete owner[names.at(-1)];
}

// The app's own modules run anew in each process, so nothing that they hold outlives it. The libraries
// stay loaded: `jest.resetModules` would run React Native again, which takes a second a launch.
let running = { modules: new Map(), standIns: {}, loaded: [] };

/** `standIns` make, by name, the native libraries of the new process. Gives the names that it loads. */
function startModules(standIns) {
  running = { modules: new Map(), standIns, loaded: [] };
  return running.loaded;
}

function load({ modules, standIns, loaded }, run, requireShared) {
  const module = { exports: {} };
  modules.set(run, module);
  run(module, module.exports, (name) => {
    if (!loaded.includes(name)) loaded.push(name);
    if (!standIns[name]) return requireShared(name);
    if (!modules.has(name)) modules.set(name, standIns[name]());
    return modules.get(name);
  });
  return module;
}

/** appTransformer.js wraps each of the app's modules in a call to this. */
function perProcess(module, requireShared, run) {
  Object.defineProperty(module, "exports", {
    get: () => (running.modules.get(run) ?? load(running, run, requireShared)).exports,
  });
}

module.exports = { perProcess, startModules };

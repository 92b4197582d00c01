// React Native's Jest environment, with a line to the server's process. Jest
// loads this once in each worker, so that one process serves all of its files.
const { fork } = require('node:child_process');
const { join } = require('node:path');
const { runInContext } = require('node:vm');
const preset = require('@react-native/jest-preset');

// Each read of a sandbox's global is a call into Node, and a constant is not. Nothing that a test
// replaces may be among these, such as Date or a timer.
const BUSY_GLOBALS = `const __DEV__ = true, {
  Array, Boolean, Error, JSON, Map, Math, Number, Object, Promise, Reflect, RegExp, Set, String,
  Symbol, WeakMap, WeakSet, global, process,
} = this;`;

const pending = new Map();
let child;
let lastId = 0;

function startServerProcess() {
  child = fork(join(__dirname, 'appServerProcess.js'), {
    // As for the server's own tests: too short a life to repay thorough optimising.
    execArgv: ['--single-threaded-gc', '--no-turbo-inlining'],
    serialization: 'advanced',
  });
  child.on('message', answer => pending.get(answer.id)(answer));
  child.on('exit', () =>
    pending.forEach(settle => settle({ failure: 'the server exited' })),
  );
  // It ends itself when this process does.
  child.unref();
  child.channel.unref();
}

function askServerProcess(path, args) {
  if (!child?.connected) {
    startServerProcess();
  }
  const id = ++lastId;
  return new Promise(resolve => {
    pending.set(id, resolve);
    child.send({ id, path, args });
  }).finally(() => pending.delete(id));
}

/** Leaves every `shares`th test, starting from the one at `share`. */
function keepShare(root, { share, shares }) {
  let place = 0;
  const isKept = child => {
    if (child.type === 'test') {
      return place++ % shares === share;
    }
    child.children = child.children.filter(isKept);
    return true;
  };
  isKept(root);
}

module.exports = class extends require(preset.testEnvironment) {
  constructor(config, context) {
    super(config, context);
    runInContext(BUSY_GLOBALS, this.context);
    this.options = config.projectConfig.testEnvironmentOptions;
    this.global.askServerProcess = askServerProcess;
  }

  handleTestEvent({ name }, { rootDescribeBlock }) {
    if (name === 'run_start' && this.options.shares) {
      keepShare(rootDescribeBlock, this.options);
    }
  }
};

// Everything that must pass. With --quick: lint, formatting and the logic tests only.
import { installChromiumIfMissing } from './lib/chromium.js';
import { refuseDoubledModules } from './lib/nativeModules.js';
import { runSideBySide, runTool, toolCommand } from './lib/run.js';

// Workers of one project would each compile the same files at the same moment, so the projects share the cores.
const jest = (project) => toolCommand('jest', ['--selectProjects', project, '--maxWorkers=25%']);

const QUICK = {
  'Logic tests': jest('logic'),
  ESLint: toolCommand('eslint', ['--max-warnings', '0', '.']),
  Prettier: toolCommand('prettier', ['--check', '.']),
};

// React Native ships no bytecode compiler for Linux on Arm.
const bytecode = process.platform === 'linux' && process.arch !== 'x64' ? ['--no-bytecode'] : [];
const phones = ['--platform', 'android', '--platform', 'ios', '--output-dir', '.cache/native', ...bytecode];

if (process.argv.includes('--quick')) {
  await runSideBySide(QUICK);
} else {
  refuseDoubledModules();
  // The longest go first, so that the cores finish together.
  await runSideBySide({
    'Screen tests, iOS': jest('ios'),
    'Screen tests, Android': jest('android'),
    'Phone bundles': toolCommand('expo', ['export', ...phones]),
    ...QUICK,
    'Web build': ['node', ['scripts/build-web.js']],
  });
  // These have the machine to themselves, since some depend on how soon one tap follows another.
  installChromiumIfMissing();
  runTool('playwright', ['test']);
}

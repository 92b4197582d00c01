const { readdirSync } = require('node:fs');

const foldersIn = path =>
  readdirSync(`${__dirname}/${path}`, { withFileTypes: true })
    .filter(entry => entry.isDirectory())
    .map(entry => entry.name);

const apartFromSiblings = parent =>
  foldersIn(parent).map(name => ({
    target: `./${parent}/${name}`,
    from: `./${parent}`,
    except: [`./${name}`],
  }));

// A workflow may import those that stand before it here. The rest may import all of these, and not
// each other.
const SHARED_WORKFLOWS = ['quoting', 'orders', 'allotment', 'verifying'];

const workflowOrder = foldersIn('server/workflows').map(name => {
  const place = SHARED_WORKFLOWS.indexOf(name);
  const before = SHARED_WORKFLOWS.slice(0, place < 0 ? undefined : place);
  return {
    target: `./server/workflows/${name}`,
    from: './server/workflows',
    except: [name, ...before].map(allowed => `./${allowed}`),
  };
});

const appBase = ['store', 'api', 'services', 'theme', 'i18n'].map(
  name => `./src/${name}`,
);

// Imports run one way: each `target` may not import its `from`.
const zones = [
  { target: './rules', from: ['./src', './server'] },
  { target: './src', from: './server' },
  { target: './server', from: './src' },
  {
    target: './server/platform',
    from: ['./server/modules', './server/workflows'],
  },
  { target: './server/modules', from: './server/workflows' },
  ...apartFromSiblings('server/modules'),
  ...workflowOrder,
  {
    target: ['./src/screens', './src/components', './src/hooks', ...appBase],
    from: './src/navigation',
  },
  {
    target: ['./src/components', './src/hooks', ...appBase],
    from: './src/screens',
  },
  { target: appBase, from: ['./src/components', './src/hooks'] },
  { target: './src/screens', from: './src/api' },
  ...apartFromSiblings('src/screens'),
];

const WORD_PROPS =
  '/^(aria-label|alt|label|title|subtitle|eyebrow|message|hint|description|placeholder|error)$|(Label|Hint|Text|Title)$/';
const WORD_HOLDERS = [
  ':matches(JSXElement, JSXFragment) > JSXExpressionContainer',
  `JSXAttribute[name.name=${WORD_PROPS}][name.name!='enterKeyHint']`,
];
const LETTERS = '/[A-Za-z]/';

// Text that reaches the screen as it is written. What is inside a call is a key.
const literalWords = [
  `JSXText[value=${LETTERS}]`,
  ...WORD_HOLDERS.flatMap(holder =>
    ['', ' > JSXExpressionContainer'].flatMap(braces =>
      ['', ' > :matches(ConditionalExpression, LogicalExpression)'].flatMap(
        choice => [
          `${holder}${braces}${choice} > Literal[value=${LETTERS}][raw=/^['"]/]`,
          `${holder}${braces}${choice} > TemplateLiteral > TemplateElement[value.cooked=${LETTERS}]`,
        ],
      ),
    ),
  ),
].map(selector => ({ selector, message: 'Take words from i18next.' }));

const hastyClick = {
  selector: 'CallExpression[callee.property.name="click"][arguments.length=0]',
  message: 'Use `tap`, which waits out the double-tap guard.',
};

module.exports = {
  root: true,
  extends: ['eslint:recommended', '@react-native'],
  plugins: ['import'],
  env: { es2022: true },
  parserOptions: { ecmaVersion: 'latest' },
  globals: { globalThis: 'readonly' },
  ignorePatterns: ['dist', 'android', 'ios', '!.ci'],
  settings: {
    'import/resolver': { node: { extensions: ['.js', '.web.js'] } },
  },
  rules: {
    'import/no-restricted-paths': ['error', { zones }],
    'no-unused-vars': [
      'error',
      { argsIgnorePattern: '^_', ignoreRestSiblings: true },
    ],
    // A transaction's context hides the outer one on purpose.
    'no-shadow': ['warn', { allow: ['context'] }],
    'react/react-in-jsx-scope': 'off',
  },
  overrides: [
    // There is no Flow here, and ESLint's own parser is quicker than Babel's.
    { files: ['*.js'], parser: 'espree' },
    {
      files: ['{server,rules,bench,scripts,test,web,.ci}/**', '*.cjs'],
      env: { node: true },
    },
    {
      files: ['**/*.web.js', '{web,test/browser,test/support,bench}/**'],
      env: { browser: true },
    },
    { files: ['test/{support,acceptance}/**'], env: { jest: true } },
    // No test runs these, so lint is what notices a name that has gone.
    { files: ['{bench,scripts}/**'], rules: { 'import/named': 'error' } },
    {
      files: ['src/**', 'App.js'],
      excludedFiles: '*.test.js',
      rules: { 'no-restricted-syntax': ['error', ...literalWords] },
    },
    {
      files: ['{test/browser,.ci}/**'],
      rules: { 'no-restricted-syntax': ['error', hastyClick] },
    },
    {
      files: ['src/screens/**'],
      rules: { 'no-restricted-imports': ['error', 'axios'] },
    },
  ],
};

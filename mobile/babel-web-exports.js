const { existsSync } = require('node:fs');
const path = require('node:path');

const EXPORTS = 'react-native-web/dist/exports';
const FOLDER = path.join(path.dirname(require.resolve('react-native-web/package.json')), 'dist', 'exports');

const requiresReactNative = ({ id, init }) =>
  id?.type === 'Identifier' && init?.callee?.name === 'require' && init.arguments[0].value === 'react-native';

/**
 * In a browser, `require('react-native')` runs every component of react-native-web. The library's own plugin narrows
 * `import`s, but expo-router ships as CommonJS. This turns each `reactNative.View` into a require of View alone.
 */
module.exports = ({ template }) => ({
  visitor: {
    Program({ scope }) {
      const binding = Object.values(scope.bindings).find(({ path: { node } }) => requiresReactNative(node));
      const uses = binding?.referencePaths.map(({ parentPath }) => parentPath);
      if (!uses?.every((use) => use.isMemberExpression({ computed: false }))) return;
      for (const use of uses) {
        const { name } = use.node.property;
        const source = existsSync(path.join(FOLDER, name)) ? `require('${EXPORTS}/${name}').default` : 'undefined';
        use.replaceWith(template.expression.ast(source));
      }
      binding.path.remove();
    },
  },
});

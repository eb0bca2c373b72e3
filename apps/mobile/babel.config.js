/** Metro shakes no trees, so importing one icon would ship all 7,000. This puts each path where it is used. */
function inlineIcons({ types }) {
  return {
    visitor: {
      ImportDeclaration(path) {
        if (path.node.source.value !== '@mdi/js') return;
        const icons = require('@mdi/js');
        const constants = path.node.specifiers.map(({ local, imported }) =>
          types.variableDeclarator(local, types.stringLiteral(icons[imported.name])),
        );
        path.remove();
        const [declaration] = path.parentPath.unshiftContainer(
          'body',
          types.variableDeclaration('const', constants),
        );
        path.parentPath.scope.registerDeclaration(declaration);
      },
    },
  };
}

module.exports = {
  presets: ['babel-preset-expo'],
  plugins: [inlineIcons],
  // Jest cannot run `import()` itself.
  env: { test: { plugins: ['@babel/plugin-transform-dynamic-import'] } },
};

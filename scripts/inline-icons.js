// A Babel plugin that replaces `mdi.mdiClose` with that icon's path, and drops the import of
// `@mdi/js`. Metro does not tree-shake, and would bundle all 7,000 icons.
module.exports = ({ types }) => ({
  visitor: {
    Program: (program) => {
      const found = program.get('body').find(({ node }) => node.source?.value === '@mdi/js');
      if (!found) return;
      const icons = require('@mdi/js');
      const { referencePaths } = program.scope.getBinding(found.node.specifiers[0].local.name);
      for (const { parentPath: use } of referencePaths) {
        const path = icons[use.node.property?.name];
        if (!path) throw use.buildCodeFrameError('@mdi/js has no such icon.');
        use.replaceWith(types.stringLiteral(path));
      }
      found.remove();
    },
  },
});

// pdf.js can load its other half, and Node's canvas, by a computed path. The app needs neither,
// and Metro and Hermes reject the syntax.
module.exports = ({ template }) => ({
  visitor: {
    CallExpression(path) {
      if (path.get('callee').isImport())
        path.replaceWith(template.expression.ast('Promise.reject()'));
    },
    MetaProperty(path) {
      if (path.node.meta.name === 'import') path.replaceWith(template.expression.ast('({})'));
    },
  },
});

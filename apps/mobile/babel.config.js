/** Metro leaves an `import()` alone if it is marked so, but does not know the mark as ONNX Runtime's minifier spells it. */
const respellIgnoreMark = () => ({
  visitor: {
    CallExpression({ node }) {
      const marks = node.callee.type === 'Import' ? (node.arguments[0].leadingComments ?? []) : [];
      for (const mark of marks) mark.value = mark.value.replace('webpackIgnore:true', 'webpackIgnore: true');
    },
  },
});

module.exports = (api) => {
  api.cache(true);
  return {
    presets: ['babel-preset-expo'],
    plugins: ['@lingui/babel-plugin-lingui-macro', ['inline-import', { extensions: ['.sql'] }], respellIgnoreMark],
  };
};

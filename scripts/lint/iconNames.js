// An ESLint rule. A wrong icon name would be drawn as a question mark, and one that is built from
// parts would be left out of the font (see scripts/steps/fonts.js).
import { createRequire } from 'node:module';

const GLYPHS = createRequire(import.meta.url)(
  '@react-native-vector-icons/material-design-icons/glyphmaps/MaterialDesignIcons.json',
);
const HOLDS_ICONS = /^(icon|glyph)$|[a-z]Icon$|(^|_)(ICON|GLYPH)S?$/;

/** The strings that an expression can come to. */
function stringsIn(node) {
  const parts = {
    JSXExpressionContainer: [node?.expression],
    ConditionalExpression: [node?.consequent, node?.alternate],
    LogicalExpression: [node?.left, node?.right],
    MemberExpression: [node?.object],
    ArrayExpression: node?.elements,
    ObjectExpression: node?.properties?.map(({ value }) => value),
  }[node?.type];
  if (parts) {
    return parts.flatMap(stringsIn);
  }
  const isString =
    node?.type === 'TemplateLiteral' || typeof node?.value === 'string';
  return isString ? [node] : [];
}

export default {
  create(context) {
    function check(name, value) {
      for (const node of HOLDS_ICONS.test(name) ? stringsIn(value) : []) {
        if (!Object.hasOwn(GLYPHS, node.value)) {
          context.report({
            node,
            message: 'Write the whole name of a Material Design icon.',
          });
        }
      }
    }
    return {
      JSXAttribute: ({ name, value, parent }) =>
        check(
          parent.name.name === 'Glyph' && name.name === 'name'
            ? 'icon'
            : name.name,
          value,
        ),
      Property: ({ key, value }) => check(key.name, value),
      AssignmentPattern: ({ left, right }) => check(left.name, right),
      VariableDeclarator: ({ id, init }) => check(id.name, init),
    };
  },
};

import { parseSync, types } from '@babel/core';

const ANY = '*';

/** The keys that an expression can come to, with a star for each part that is not known. */
function keysOf(node) {
  switch (node.type) {
    case 'StringLiteral':
      return [node.value];
    case 'TemplateLiteral':
      return [node.quasis.map(({ value }) => value.cooked).join(ANY)];
    case 'ConditionalExpression':
      return [node.consequent, node.alternate].flatMap(keysOf);
    case 'ArrayExpression':
      return node.elements.flatMap(keysOf);
    default:
      return [ANY];
  }
}

const option = (node, name) =>
  node?.properties?.find(({ key }) => key?.name === name)?.value;

/**
 * Each key that `source` hands to `t`, with every `namespace:key` that it might mean. A file that
 * is handed its `t` might mean any namespace.
 */
export default function readCalls(source) {
  const scopes = [];
  const calls = [];
  const tree = parseSync(source, {
    configFile: false,
    parserOpts: { plugins: ['jsx'] },
  });
  types.traverseFast(tree, ({ callee, arguments: [first, options] = [] }) => {
    const name = callee?.name ?? callee?.property?.name;
    if (name === 'useTranslation') {
      const prefix = option(options, 'keyPrefix');
      for (const namespace of first ? keysOf(first) : ['common']) {
        scopes.push(`${namespace}:${prefix ? `${prefix.value}.` : ''}`);
      }
    } else if (name === 't') {
      const namespace = option(options, 'ns');
      const scope = namespace ? `${keysOf(namespace)[0]}:` : '';
      calls.push(...keysOf(first).map((key) => scope + key));
    }
  });
  const places = scopes.length ? [...scopes, 'common:'] : [`${ANY}:`];
  return calls.map((key) => ({
    key,
    meanings: key.includes(':') ? [key] : places.map((place) => place + key),
  }));
}

import { parseSync, traverse, types, type NodePath } from '@babel/core';
import {
  AVAILABLE_GLOBALS,
  ITERATOR_HELPERS,
  MISSING_METHODS,
  MISSING_STATIC_MEMBERS,
} from './runtimeApis';

export interface ApiUse {
  name: string;
  /** Whether this use is the operand of `typeof`. */
  isFeatureTest: boolean;
  /** Starts at 0, as in a source map. */
  lineIndex: number;
  columnIndex: number;
}

function getPropertyName(node: types.Node): string {
  return types.isMemberExpression(node) &&
    !node.computed &&
    types.isIdentifier(node.property)
    ? node.property.name
    : '';
}

/** Matches `collection.values()`, but not `Object.values(record)`, which returns an array. */
function isIteratorCall(node: types.Node): boolean {
  return (
    types.isCallExpression(node) &&
    node.arguments.length === 0 &&
    ['entries', 'keys', 'values'].includes(getPropertyName(node.callee))
  );
}

function getMissingMember({
  node,
}: NodePath<types.MemberExpression>): string | undefined {
  const property = getPropertyName(node);
  const objectName = types.isIdentifier(node.object) ? node.object.name : '';
  if (MISSING_STATIC_MEMBERS.has(`${objectName}.${property}`)) {
    return `${objectName}.${property}`;
  }
  if (ITERATOR_HELPERS.has(property) && isIteratorCall(node.object)) {
    return `Iterator.prototype.${property}`;
  }
  return MISSING_METHODS.has(property) ? property : undefined;
}

/** Returns every mention in `code` of a global or member that the phone's runtime lacks. */
export function findMissingApis(code: string): ApiUse[] {
  const uses: ApiUse[] = [];
  function addUse(name: string, { node, parent }: NodePath): void {
    uses.push({
      name,
      isFeatureTest: types.isUnaryExpression(parent, { operator: 'typeof' }),
      lineIndex: node.loc!.start.line - 1,
      columnIndex: node.loc!.start.column,
    });
  }

  traverse(parseSync(code, { configFile: false, sourceType: 'script' })!, {
    ReferencedIdentifier(path) {
      const { name } = path.node;
      if (!AVAILABLE_GLOBALS.has(name) && !path.scope.getBinding(name)) {
        addUse(name, path);
      }
    },
    MemberExpression(path) {
      const name = getMissingMember(path);
      if (name) {
        addUse(name, path);
      }
    },
  });
  return uses;
}

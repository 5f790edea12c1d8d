import { createHash } from 'node:crypto';
import { groupIntoMap } from '~/domain/collections';
import { normalizeSearchText } from '~/domain/searchText';

interface ItemIdentity {
  itemNo?: string | null;
  name: string;
  specification?: string | null;
}

/**
 * Returns a key for each node, from the item numbers or names on its path. Siblings that share one
 * are distinguished by name and specification, and only then by order.
 */
export function buildPathKeys<Node>(
  nodes: readonly Node[],
  getParent: (node: Node) => Node | null,
  getIdentity: (node: Node) => ItemIdentity
): Map<Node, string> {
  const childrenByParent = groupIntoMap(nodes, getParent);
  const keys = new Map<Node, string>();

  function getLabel(node: Node): string {
    const { itemNo, name } = getIdentity(node);
    return normalizeSearchText(itemNo ?? name);
  }

  function getDetail(node: Node): string {
    const { name, specification } = getIdentity(node);
    return `${name}\t${specification ?? ''}`;
  }

  function addKey(node: Node, key: string): void {
    keys.set(node, key);
    const children = childrenByParent.get(node);
    // The hash keeps a key short at any depth.
    if (children) addSiblingKeys(children, createHash('sha256').update(key).digest('base64'));
  }

  function addSiblingKeys(siblings: readonly Node[], prefix: string): void {
    for (const [label, labeledNodes] of groupIntoMap(siblings, getLabel)) {
      const onlyNode = labeledNodes.length === 1 && labeledNodes[0];
      if (onlyNode) {
        addKey(onlyNode, `${prefix}/${label}`);
        continue;
      }
      for (const [detail, equalNodes] of groupIntoMap(labeledNodes, getDetail)) {
        for (const [index, node] of equalNodes.entries()) {
          addKey(node, `${prefix}/${label}\t${detail}\t${index}`);
        }
      }
    }
  }

  addSiblingKeys(childrenByParent.get(null) ?? [], '');
  return keys;
}

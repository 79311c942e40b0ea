import type { Document, Element, Node } from 'slimdom';
import { oneLine } from '../../wording';
import type { Finding } from '../finding';
import type { Focus } from './functions';
import { elementOf, NodeIndex } from './matching';
import type { Assertion, Key, Rule, RuleFile } from './read-rules';

type Rules = (index: NodeIndex) => Finding[];

/** Findings come by pattern, then in document order. */
export function rulesOf({ keys, patterns }: RuleFile): Rules {
  const key = keyLookUp(keys);
  return (index) => patterns.flatMap((rules) => applyPattern(rules, index, key));
}

function applyPattern(rules: Rule[], index: NodeIndex, key: Focus['key']): Finding[] {
  const findings: Finding[] = [];
  // Within a pattern, a node belongs to the first rule that matches it.
  const ruleOf = new Map<Node, Rule>();
  for (const rule of rules) {
    try {
      for (const node of rule.match(index, { current: index.document, key })) {
        if (!ruleOf.has(node)) ruleOf.set(node, rule);
      }
    } catch (error) {
      findings.push(failure(rule.id, index.document, error));
    }
  }

  const matches = [...ruleOf].sort(([a], [b]) => index.positionOf(a) - index.positionOf(b));
  for (const [current, { assertions }] of matches) {
    const focus = { current, key };
    for (const assertion of assertions) {
      try {
        const holds = assertion.test.holds(current, focus);
        if (holds === assertion.firesWhen) findings.push(findingOf(assertion, focus));
      } catch (error) {
        findings.push(failure(assertion.id, current, error));
      }
    }
  }
  return findings;
}

function findingOf({ id, role, message, present, missing }: Assertion, focus: Focus): Finding {
  const { current } = focus;
  const location = locate(current);
  const parts = message.map((part) =>
    typeof part === 'string' ? part : part.strings(current, focus).join(' '),
  );
  const missingNames = missing?.strings(current, focus).join(' ').match(/\S+/g) ?? [];
  const concerns = [
    ...missingNames.map((name) => `${location}/${name}`),
    ...(present?.nodes(current, focus).map(locate) ?? []),
  ];
  return { role, rule: id, location, text: oneLine(parts.join('')), concerns };
}

/** A rule that cannot be worked out has not been passed. */
function failure(rule: string, node: Node, error: unknown): Finding {
  const text = oneLine(`This rule could not be applied here. ${(error as Error).message}`);
  return { role: '[ERROR]', rule, location: locate(node), text, concerns: [] };
}

function locate(node: Node): string {
  let path = '';
  for (let step = elementOf(node); step; step = step.parentElement) {
    let position = 0;
    for (let other: Element | null = step; other; other = other.previousElementSibling) {
      if (other.localName === step.localName) position += 1;
    }
    path = `/${step.localName}[${position}]${path}`;
  }
  return path;
}

function keyLookUp(keys: Key[]): Focus['key'] {
  const tables = new WeakMap<Document, Map<string, Node[]>>();

  function tableOf(document: Document): Map<string, Node[]> {
    const table = new Map<string, Node[]>();
    const index = new NodeIndex(document);
    for (const { name, match, use } of keys) {
      for (const current of match(index, { current: document, key })) {
        for (const value of use.strings(current, { current, key })) {
          table.set(`${name} ${value}`, [...(table.get(`${name} ${value}`) ?? []), current]);
        }
      }
    }
    tables.set(document, table);
    return table;
  }

  const key: Focus['key'] = (name, values, top) => {
    const document = top.ownerDocument ?? (top as Document);
    const table = tables.get(document) ?? tableOf(document);
    const found = new Set(values.flatMap((value) => table.get(`${name} ${value}`) ?? []));
    return [...found]
      .filter((node) => top.contains(elementOf(node)))
      .sort((a, b) => (a.compareDocumentPosition(b) & 4 ? -1 : 1));
  };
  return key;
}

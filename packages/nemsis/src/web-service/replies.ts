import { parseXmlDocument, type Element } from 'slimdom';
import { schemaRole, type Finding } from '../check/finding';
import { oneLine } from '../wording';
import type { Operation } from './envelopes';

/** No answer about the records came back. The message is for an administrator. */
export class ServiceFailure extends Error {}

export interface Reason extends Finding {
  /** The report's UUID, where the state names it. */
  uuid?: string;
}

export interface Reply {
  status: number;
  handle: string;
  limitKb: number;
  reasons: Reason[];
}

const all = (parent: Element, name: string): Element[] => parent.getElementsByTagNameNS('*', name);

function textOf(parent: Element | undefined, name: string): string {
  return oneLine((parent && all(parent, name)[0]?.textContent) ?? '');
}

export function readReply(operation: Operation, httpStatus: number, body: string): Reply {
  const root = rootOf(body);
  const fault = textOf(root, 'faultstring');
  if (fault) throw new ServiceFailure(`The state's service failed: ${fault.slice(0, 300)}`);

  const response = root && all(root, `${operation}Response`)[0];
  const status = textOf(response, 'statusCode');
  if (!response || !/^[+-]?\d+$/.test(status)) {
    throw new ServiceFailure(
      `The address answered (HTTP ${httpStatus}), but not as a NEMSIS web service does.`,
    );
  }
  return {
    status: Number(status),
    handle: textOf(response, 'requestHandle'),
    limitKb: Number(textOf(response, 'limit')),
    reasons: [
      ...all(response, 'serverErrorReport').map((report) =>
        note(textOf(report, 'serverErrorMessage')),
      ),
      ...all(response, 'xmlError').map(schemaReason),
      ...[...all(response, 'failed-assert'), ...all(response, 'successful-report')].map(ruleReason),
      ...all(response, 'reportType').map(customReason),
    ].filter(({ text }) => text !== ''),
  };
}

function rootOf(body: string): Element | undefined {
  try {
    return parseXmlDocument(body).documentElement ?? undefined;
  } catch {
    return undefined;
  }
}

function note(text: string): Reason {
  return { role: '[INFO]', rule: '', location: '', text, concerns: [] };
}

function customReason(type: Element): Reason {
  const report = type.parentElement?.children.map((part) => part.textContent).join(' ') ?? '';
  return note(oneLine(report).slice(0, 2000));
}

function schemaReason(error: Element): Reason {
  const details = all(error, 'errorMessage').map((message) => message.textContent);
  const concerns = all(error, 'xmlElementInfo').map(
    (info) => plainPath(textOf(info, 'xpathLocation')) || `/${textOf(info, 'elementName')}`,
  );
  const text = [textOf(error, 'desc'), ...details].join(' ');
  return { role: schemaRole, rule: '', location: concerns[0] ?? '', text, concerns };
}

function ruleReason(found: Element): Reason {
  const pathIn = (element: Element, name: string): string =>
    plainPath(element.getAttribute(name) ?? '');
  const elements = all(found, 'element');
  const missing = elements.filter((element) => element.hasAttribute('parentLocation'));
  const present = elements.filter((element) => element.hasAttribute('location'));
  return {
    role: found.getAttribute('role') ?? '',
    rule: found.getAttribute('id') ?? '',
    location: pathIn(found, 'location'),
    text: textOf(found, 'text'),
    concerns: [
      ...missing.map((one) => `${pathIn(one, 'parentLocation')}/${one.getAttribute('name')}`),
      ...present.map((one) => pathIn(one, 'location')),
    ],
    uuid: textOf(found, 'UUID').toLowerCase() || undefined,
  };
}

/** Each Schematron processor spells namespaces in its own way, and some leave out a `[1]`. */
function plainPath(path: string): string {
  return path
    .replace(/\*\[local-name\(\)='([^']*)'[^\]]*\]/g, '$1')
    .replace(/\[namespace-uri\(\)[^\]]*\]|Q\{[^}]*\}/g, '')
    .replace(/(?<=\/)[\w*]+:/g, '')
    .replace(/(?<=\w)(?=\/|$)/g, '[1]');
}

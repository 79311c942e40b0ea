import { once } from 'node:events';
import { createServer, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';
import { parseXmlDocument, serializeToWellFormedString, type Element } from 'slimdom';
import { isError, schemaRole, type Finding } from '../check/finding';

export const stateAccount = { username: 'demo', password: 'p<&>ss wörd', organization: 'Demo EMS' };

/** Takes over one answer. `answer` does what the service would have done, and gives its body. */
type Fault = (response: ServerResponse, answer: () => string) => unknown;

const escape = (value: string) => value.replace(/[&<>"]/g, (one) => `&#${one.charCodeAt(0)};`);
const tag = (name: string, content: string | number) => `<${name}>${content}</${name}>`;
const all = (parent: Element, name: string) => parent.getElementsByTagNameNS('*', name);

/** A state's web service on this computer. It behaves as we read the WSDL, not as any state does. */
export class LoopbackState {
  url = '';
  limitKb = 10_240;
  /** Whether the faultless reports of a faulty data set are kept. */
  acceptsPartly = true;
  /** How many times a submission is said to be pending. */
  pendingTimes = 0;
  judge: (dataSet: string) => Finding[] = () => [];
  /** Each is used for one `SubmitData` or `RetrieveStatus`. */
  readonly faults: Fault[] = [];

  readonly requests: { action: string; body: string }[] = [];
  readonly replies: string[] = [];
  /** The UUIDs of each data set that arrived. */
  readonly submissions: string[][] = [];
  /** The reports that it has accepted, by UUID. */
  readonly kept = new Map<string, string>();

  private readonly results = new Map<string, { pending: number; status: number; report: string }>();
  private readonly server = createServer(async (request, response) => {
    const body = await text(request);
    const action = String(request.headers.soapaction);
    this.requests.push({ action, body });
    const fault = action.includes('QueryLimit') ? undefined : this.faults.shift();
    if (fault) await fault(response, () => this.answer(body));
    else response.setHeader('content-type', 'text/xml').end(this.answer(body));
  });

  async start(): Promise<this> {
    await once(this.server.listen(0, '127.0.0.1'), 'listening');
    this.url = `http://127.0.0.1:${(this.server.address() as AddressInfo).port}/nemsis`;
    return this;
  }

  async stop(): Promise<void> {
    this.server.closeAllConnections();
    await once(this.server.close(), 'close');
  }

  forgetSubmissions(): void {
    this.results.clear();
  }

  /** Answers the next submission with this status, without looking at it. */
  answerNextWith(status: number): void {
    this.faults.push((response) =>
      response.end(
        this.reply('SubmitData', tag('requestHandle', 'none'), tag('statusCode', status)),
      ),
    );
  }

  private reply(operation: string, ...parts: string[]): string {
    const reply = `<s:Envelope xmlns:s="http://schemas.xmlsoap.org/soap/envelope/"><s:Body>
      <${operation}Response xmlns="http://ws.nemsis.org/">${tag('requestType', operation)}
      ${parts.join('')}</${operation}Response></s:Body></s:Envelope>`;
    this.replies.push(reply);
    return reply;
  }

  private answer(body: string): string {
    const request = parseXmlDocument(body).documentElement as Element;
    const value = (name: string) => all(request, name)[0]?.textContent ?? '';
    const isKnown = Object.entries(stateAccount).every(([name, known]) => value(name) === known);
    const operation = value('requestType');

    if (operation === 'QueryLimit') {
      const [limit, status] = isKnown ? [this.limitKb, 51] : [-1, -1];
      return this.reply(operation, tag('limit', limit), tag('statusCode', status));
    }
    const isNew = operation === 'SubmitData';
    const handle = isNew ? `handle-${this.submissions.length}` : value('requestHandle');
    if (isNew && isKnown) this.take(handle, all(request, 'EMSDataSet')[0] as Element);

    const result = this.results.get(handle);
    const isPending = result !== undefined && result.pending-- > 0;
    const status = !isKnown ? -1 : isPending ? (isNew ? 10 : 0) : (result?.status ?? -43);
    const report = isKnown && !isPending ? result?.report : undefined;
    const [named, coded] = [tag('requestHandle', handle), tag('statusCode', status)];
    return isNew
      ? this.reply(operation, named, coded, report ? tag('reports', report) : '')
      : this.reply(
          operation,
          coded,
          named,
          report ? tag('retrieveResult', tag('retrieveSubmitStatus', report)) : '',
        );
  }

  private take(handle: string, dataSet: Element): void {
    const xml = serializeToWellFormedString(dataSet);
    const reports = all(dataSet, 'PatientCareReport');
    this.submissions.push(reports.map((report) => report.getAttribute('UUID') ?? ''));

    const findings = this.judge(xml);
    const errors = findings.filter(isError);
    const faultless = reports.filter(
      (_, at) => !errors.some(({ location }) => location.includes(`PatientCareReport[${at + 1}]`)),
    );
    let status = findings.length > 0 ? 3 : 1;
    if (errors.length > 0) status = this.acceptsPartly && faultless.length > 0 ? 6 : -14;
    if (errors.some(({ role }) => role === schemaRole)) status = -12;
    if (Buffer.byteLength(xml) > this.limitKb * 1024) status = -30;

    for (const report of status > 0 ? faultless : []) {
      this.kept.set(report.getAttribute('UUID') ?? '', serializeToWellFormedString(report));
    }
    this.results.set(handle, { pending: this.pendingTimes, status, report: reportOf(findings) });
  }
}

function reportOf(findings: Finding[]): string {
  const breaches = findings
    .filter(({ role }) => role === schemaRole)
    .map(({ text: message }) =>
      tag(
        'xmlError',
        tag('desc', 'Invalid.') + tag('xmlGeneralErrorList', tag('errorMessage', escape(message))),
      ),
    );
  const failures = findings
    .filter(({ role }) => role !== schemaRole)
    .map(({ rule, role, location, text: message }) => {
      const path = location.replace(
        /\/([\w.]+)/g,
        "/*:$1[namespace-uri()='http://www.nemsis.org']",
      );
      return `<failed-assert id="${rule}" role="${role}" location="${path}">${tag('text', escape(message))}</failed-assert>`;
    });
  const output = `<schematron-output xmlns="http://purl.oclc.org/dsdl/svrl">${failures.join('')}</schematron-output>`;
  return [
    tag('xmlValidationErrorReport', tag('totalErrorCount', breaches.length) + breaches.join('')),
    [
      'payloadOfXmlElement',
      'completeReport',
      'completeSchematronReport',
      'schematronReport',
    ].reduce((inner, name) => tag(name, inner), output),
  ].join('');
}

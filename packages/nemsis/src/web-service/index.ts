export { REQUEST_TIMEOUT_MS, serviceClient, type ServiceClient } from './client';
export { ServiceFailure, type Reply } from './replies';
export { meaningOf } from './statuses';
export { verdictsOf, type Verdict } from './verdicts';

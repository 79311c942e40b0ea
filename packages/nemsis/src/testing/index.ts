export { file, schematron, xsd } from './rule-files';
export { LoopbackState, stateAccount } from './loopback-state';

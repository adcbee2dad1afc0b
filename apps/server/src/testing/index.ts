export { issueCertificate, openAuthority } from '../lan/authority';
export * from './api-client';
export * from './format-fixture';
export * from './memory-server';
export * from './operations';
export * from './sandbox';
export * from './tallybook-process';

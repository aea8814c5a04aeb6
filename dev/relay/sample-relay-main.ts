// The relay as a process whose checks reach only the sample network, for tests and benchmarks.
import { createNodeHttpClient } from '@uptime/node-network/http-client';
import { runRelay } from '@uptime/relay/src/run-relay';

import { createSampleNetwork, createSampleServiceNetwork } from './sample-network';

const certificatePem = process.env.SAMPLE_CA_CERTIFICATE;
const options = { trustedCertificates: certificatePem === undefined ? undefined : [certificatePem] };

runRelay(() => ({
  httpClient: createNodeHttpClient(createSampleServiceNetwork(options)),
  checkNetwork: createSampleNetwork(options),
}));

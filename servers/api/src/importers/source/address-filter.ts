import ipaddr from 'ipaddr.js';
import { lookup } from 'node:dns/promises';
import type { Agent } from 'node:http';
import { urlToHttpOptions } from 'node:url';
import {
  RequestFilteringHttpAgent,
  RequestFilteringHttpsAgent,
} from 'request-filtering-agent';

/** The agents check each connection after name resolution, so they cover redirects too. */
export function createFilteringAgents(allowedPrivateAddresses: string[]): {
  httpAgent: Agent;
  httpsAgent: Agent;
} {
  const options = { allowIPAddressList: allowedPrivateAddresses };
  return {
    httpAgent: new RequestFilteringHttpAgent(options),
    httpsAgent: new RequestFilteringHttpsAgent(options),
  };
}

/**
 * Returns the private addresses to which the file at `url` may refer: those of its own host.
 * A file from a public `serverAddress` gets none, because its owner can repoint the host name.
 */
export async function listAllowedPrivateAddresses(
  url: string,
  serverAddress: string,
): Promise<string[]> {
  if (ipaddr.process(serverAddress).range() === 'unicast') {
    return [];
  }
  const { hostname } = urlToHttpOptions(new URL(url));
  const results = await lookup(hostname ?? serverAddress, { all: true });
  return results.map(result => result.address);
}

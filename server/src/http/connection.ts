import type { FastifyRequest } from 'fastify';

/** How a request reached the server. */
export interface Connection {
  /** The caller's, if the proxies between are trusted. */
  address: string;
  /** From this machine, through no proxy. */
  isDirectLoopback: boolean;
  isProxyUntrusted: boolean;
}

const LOOPBACK = /^((::ffff:)?127\.|::1$)/;
const FORWARDING_HEADER = /^(forwarded|via|x-forwarded-.*|x-real-ip|.*-(connecting|client)-ip)$/;

export function connectionOf({ ip, ips = [], socket, headers }: FastifyRequest): Connection {
  const isForwarded = Object.keys(headers).some((name) => FORWARDING_HEADER.test(name));
  return {
    address: ip,
    isDirectLoopback: !isForwarded && LOOPBACK.test(socket.remoteAddress ?? ''),
    isProxyUntrusted: isForwarded && ips.length < 2,
  };
}

import { isIPv6 } from 'node:net';

/** What the limits count as one address. With IPv6, one subscriber has a whole /64 network. */
export function networkOf(ip = '') {
  if (!isIPv6(ip) || ip.includes('.')) return ip.replace(/^::ffff:/i, '');
  const [start, end] = ip.split('::').map((half) => half.split(':').filter(Boolean));
  const zeros = end ? Array(8 - start.length - end.length).fill('0') : [];
  const groups = [...start, ...zeros, ...(end ?? [])];
  return groups
    .slice(0, 4)
    .map((group) => parseInt(group, 16).toString(16))
    .join(':');
}

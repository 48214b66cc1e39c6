import { isIPv6 } from 'node:net';

/** What a limit "for each host" counts by. One IPv6 connection comes with a whole /64. */
export function networkOf(ip: string): string {
  if (!isIPv6(ip) || ip.includes('.')) {
    return ip.replace(/^::ffff:/i, '');
  }
  const [head = [], tail = []] = ip.split('::').map((half) => half.split(':').filter(Boolean));
  const groups = [...head, ...Array<string>(8 - head.length - tail.length).fill('0'), ...tail];
  return groups
    .slice(0, 4)
    .map((group) => parseInt(group, 16).toString(16))
    .join(':');
}

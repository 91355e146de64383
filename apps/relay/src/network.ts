import ipaddr from 'ipaddr.js';

/** The networks that an address lies in, from the narrowest. */
export interface Networks {
  /** An IPv4 address or an IPv6 /64. */
  line: string;
  /** A /24 or a /48, which one customer can hold. */
  site: string;
  /** A /16 or a /32, which a carrier's whole region can share. */
  region: string;
}

/** Anything that is no address at all lies in one network. */
export function networksOf(address: string): Networks {
  const bytes = ipaddr.isValid(address) ? ipaddr.process(address).toByteArray() : [];
  const [line, site, region] = bytes.length === 4 ? [4, 3, 2] : [8, 6, 4];
  const first = (count: number): string => `${bytes.length}:${bytes.slice(0, count).join('.')}`;
  return { line: first(line), site: first(site), region: first(region) };
}

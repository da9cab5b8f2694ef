import { createSocket } from 'node:dgram';
import dns from 'node:dns/promises';
import { once } from 'node:events';
import ipaddr from 'ipaddr.js';

const HEADER_LENGTH = 12;
const RECORD_TYPES = { ipv4: 1, ipv6: 28 };

/**
 * Starts a DNS server on loopback and makes it this process's only one. It answers A and AAAA queries for the names in
 * `addressesByName`, and never answers for other names.
 */
export async function useDnsServer(addressesByName: Record<string, string[]>) {
  const socket = createSocket('udp4', (query, client) => {
    const labels = [];
    let offset = HEADER_LENGTH;
    for (; query[offset]; offset += query[offset] + 1) {
      labels.push(query.toString('ascii', offset + 1, offset + 1 + query[offset]));
    }
    const recordType = query.readUInt16BE(offset + 1);
    const question = query.subarray(HEADER_LENGTH, offset + 5);
    const answers = addressesByName[labels.join('.').toLowerCase()]
      ?.map((address) => ipaddr.parse(address))
      .filter((address) => RECORD_TYPES[address.kind()] === recordType)
      .map((address) => address.toByteArray())
      // A pointer to the question's name, the type, class IN, a TTL of 60 s and the address (RFC 1035, 4.1.3).
      .map((bytes) => Buffer.from([0xc0, HEADER_LENGTH, 0, recordType, 0, 1, 0, 0, 0, 60, 0, bytes.length, ...bytes]));
    if (!answers) return;
    const header = Buffer.from([query[0], query[1], 0x81, 0x80, 0, 1, 0, answers.length, 0, 0, 0, 0]);
    socket.send([header, question, ...answers], client.port, client.address);
  });
  await once(socket.bind(0, '127.0.0.1'), 'listening');
  dns.setServers([`127.0.0.1:${socket.address().port}`]);
  return socket;
}

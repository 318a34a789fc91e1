/** Asked of the server, since a browser itself gets Brotli. */
export async function gzippedKb(addresses: string[]): Promise<number> {
  let bytes = 0;
  for (const address of addresses) {
    const { headers } = await fetch(address, { method: 'HEAD', headers: { 'accept-encoding': 'gzip' } });
    bytes += Number(headers.get('content-length'));
  }
  return bytes / 1000;
}

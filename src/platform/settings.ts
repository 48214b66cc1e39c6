import Config from 'react-native-config';

const DEFAULT_PORTS: Record<string, string> = { http: ':80', https: ':443' };

/**
 * The server's address in the form that a standard `URL` gives. React Native's keeps capitals and
 * a default port, and the phone would then sign another origin than the server expects.
 */
export function readServerUrl(): string {
  const [, scheme, host, port = '', path = ''] =
    /^(https?):\/\/([\w.-]+)(:\d+)?(\/[^\s?#]*)?$/i.exec(Config.SERVER_URL?.trim() ?? '') ?? [];
  if (!scheme || !host) {
    throw new Error('SERVER_URL in .env must be an address such as https://akte.example');
  }
  const origin = `${scheme}://${host}${port === DEFAULT_PORTS[scheme.toLowerCase()] ? '' : port}`;
  return origin.toLowerCase() + path.replace(/\/+$/, '');
}

export const readAppDownloadUrl = (): string | undefined => Config.APP_DOWNLOAD_URL?.trim();

import type { FastifyInstance } from 'fastify';
import type { Settings } from '../settings';
import { UsageError } from '../usage-error';

/** Listens where the settings with that prefix say, and gives the address. A failure names the setting to mend. */
export async function listen(
  server: Pick<FastifyInstance, 'listen'>,
  settings: Settings,
  prefix: '' | 'METRICS_' = '',
): Promise<string> {
  const [host, port] = [settings[`${prefix}HOST`], settings[`${prefix}PORT`]];
  try {
    return await server.listen({ host, port });
  } catch (error) {
    const { syscall, code } = error as NodeJS.ErrnoException;
    if (syscall !== 'listen' && syscall !== 'getaddrinfo') throw error;
    throw new UsageError(
      code === 'EADDRINUSE'
        ? `Port ${port} is in use. Stop what is using it, or set ${prefix}PORT to another.`
        : `Cannot listen on ${host}, port ${port} (${code}). Check ${prefix}HOST and ${prefix}PORT.`,
    );
  }
}

import { createServer } from './app';
import { type Environment, OperatorError } from './settings';

/** Serves until a stop signal, which lets the requests under way finish. Resolves to the address. */
export async function startServer(env: Environment): Promise<string> {
  const { app, services } = await createServer(env);
  const { PORT, HOST } = services.settings;
  const address = await app.listen({ port: PORT, host: HOST }).catch((error: NodeJS.ErrnoException) => {
    const setting = ['EADDRINUSE', 'EACCES'].includes(error.code ?? '') ? 'PORT' : 'HOST';
    throw new OperatorError(`Bad setting ${setting}: cannot listen on ${HOST}:${PORT} (${error.code}).`);
  });
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, () => void app.close());
  console.log(`Sports Coaching is running at ${address}`);
  return address;
}

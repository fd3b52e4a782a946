import type { FastifyInstance } from 'fastify';

import { OperatorError } from './operator-error';

/** `setting` names the variable that the operator changes if the port cannot be had. */
export async function listenOn(app: FastifyInstance, host: string, port: number, setting: string) {
  await app.listen({ host, port }).catch((error: NodeJS.ErrnoException) => {
    const foreignHost = `HOST must be an address of this computer, and ${host} is not.`;
    const problem = {
      EADDRINUSE: `Port ${port} is in use. Stop the program that has it, or set ${setting}.`,
      EACCES: `This user may not open port ${port}. Set ${setting} to another.`,
      ERR_SOCKET_BAD_PORT: `There is no port ${port}. Set ${setting} to another.`,
      EADDRNOTAVAIL: foreignHost,
      ENOTFOUND: foreignHost,
      EAI_AGAIN: foreignHost,
    }[error.code ?? ''];
    throw problem ? new OperatorError(problem) : error;
  });
}

/** Sends `ids` in consecutive requests of at most `batchSize`, and stops at the first failure. */
export async function sendInBatches<Response>(
  ids: string[],
  batchSize: number,
  send: (batchIds: string[]) => Promise<Response>,
): Promise<Response[]> {
  const responses: Response[] = [];
  for (let index = 0; index < ids.length; index += batchSize) {
    responses.push(await send(ids.slice(index, index + batchSize)));
  }
  return responses;
}

import { writeFile } from 'node:fs/promises';
import fastify from 'fastify';
import { addCoverRoutes } from '../../src/server/coverRoutes';
import { useDatabase, useTemporaryDirectory } from './fixtures';

const database = useDatabase();
const directory = useTemporaryDirectory();

test.each(['a-1_b.jpg', 'A.JPEG', 'a.png', 'a.webp', 'a.svg', 'a.b.jpg', 'a', 'я.jpg'])(
  'publishing and the server agree on the cover %s',
  async (fileName) => {
    const coverUrl = `/covers/${fileName}`;
    await writeFile(directory.resolvePath(fileName), 'image');
    const server = fastify();
    await addCoverRoutes(server, directory.path);
    const isServed = (await server.inject(coverUrl)).statusCode === 200;

    await database.query('UPDATE books SET cover_url = $1', [coverUrl]);
    const isPublishable = (await database.queryRows('TABLE publish_problems')).length === 0;

    expect(isPublishable).toBe(isServed);
  },
);

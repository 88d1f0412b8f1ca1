import { providePostgres } from '../../../../dev/postgres';
import { startTestServer } from '../../../server/test/support/server';

// The real server on PostgreSQL, in a process of its own, until the test that forked it lets go.

const stopPostgres = await providePostgres({ fsync: 'off' });
const server = await startTestServer();
process.once('disconnect', () => void server.close().finally(stopPostgres));
process.send!({ url: server.url, users: [await server.signUp(), await server.signUp()] });

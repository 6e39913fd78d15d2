// What `npm start` and `npm run ops` do first. Only the first of them needs the web app.
import { buildServer } from '../build/server';
import { buildWeb } from '../build/web';

await buildServer();
if (process.argv.includes('web')) await buildWeb();

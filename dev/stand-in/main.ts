import { startStandIn } from './server';

startStandIn({ port: Number(process.env.STAND_IN_PORT ?? 4010) }).then(({ url }) => {
  console.log(`Listening on ${url}`);
});

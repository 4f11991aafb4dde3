/** What can become of the request that a phone is waiting on. */
import { pathOf } from './world';

const PAGES = [
  { status: 200, text: '<html>Sign in to the Wi-Fi</html>' },
  { status: 401, text: '{"error":"signed_out"}' },
  { status: 403, text: '{"error":"deactivated"}' },
  { status: 403, text: '<html>Forbidden</html>' },
  { status: 502, text: '<html>Bad gateway</html>' },
];

const arrive = async (world, phone) =>
  (phone.flight.reply ??= await world.deliver(phone, phone.flight.request));

/** Each with how often it happens. The network's part of the simulation is these, and `strayArrives`. */
export const FATES = {
  answered: [40, async (world, phone) => phone.hear(await arrive(world, phone))],
  requestLost: [2, (world, phone) => phone.hear(world.dice.pick(['offline', 'timeout']))],
  replyLost: [3, (world, phone) => arrive(world, phone).then(() => phone.hear('timeout'))],
  replyDelayed: [4, arrive],
  requestDelayed: [
    2,
    (world, phone) => {
      world.strays.push({ phone, ...phone.flight });
      return phone.hear('timeout');
    },
  ],
  requestRepeated: [
    2,
    async (world, phone) => {
      world.strays.push({ phone, ...phone.flight });
      await phone.hear(await arrive(world, phone));
    },
  ],
  strangePage: [2, (world, phone) => phone.hear(world.dice.pick(PAGES))],
  /** The server answers a push, and is at once restored to the moment before it. */
  pushForgotten: [
    3,
    async (world, phone) => {
      const copy = pathOf(phone.flight.request) === '/sync/push' && world.server.copy();
      const reply = await arrive(world, phone);
      if (copy && world.promises.allowLoss({ server: copy })) await world.server.open(copy);
      await phone.hear(reply);
    },
  ],
};

export async function strayArrives(world) {
  const [stray] = world.strays.splice(world.dice.between(0, world.strays.length - 1), 1);
  if (stray) await world.deliver(stray.phone, stray.request);
}

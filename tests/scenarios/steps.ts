/** The steps that one phone takes alone. */
import * as client from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { money, optional, quantity, orRefused, type Line, type Scene, type Step } from './scene';

/** A step that runs one command, at the point that the line names. */
function step<Input>(
  command: client.Command<Input>,
  read: (scene: Scene, line: Line) => Promise<Input>,
): Step {
  return async (scene, line) =>
    orRefused(await scene.shop.do(command, { point: await scene.point(), ...(await read(scene, line)) })).id;
}

async function soldLine(scene: Scene, line: Line): Promise<client.SoldLine> {
  if (line.amount !== undefined) return { amount: money(line.amount) };
  const sold = { product: await scene.product(line.product), price: optional(line.price, money) };
  return line.qty === undefined
    ? { ...sold, total: money(line.total) }
    : { ...sold, qty: quantity(line.qty) };
}

async function goods(scene: Scene, line: Line) {
  return { product: await scene.product(line.product), qty: quantity(line.qty) };
}

async function arrivalLine(scene: Scene, line: Line) {
  const value = line.total === undefined ? { unitCost: money(line.cost) } : { total: money(line.total) };
  return { ...(await goods(scene, line)), ...value };
}

const each = <Read>(scene: Scene, lines: Line[], read: (scene: Scene, line: Line) => Promise<Read>) =>
  Promise.all(lines.map((line) => read(scene, line)));

async function shiftOf(scene: Scene, employee: string | undefined): Promise<Id | undefined> {
  if (employee === undefined) return undefined;
  return (await scene.shop.ask(client.latestShift, { member: await scene.member(employee) }))?.id;
}

const cash = (direction: 'in' | 'out') =>
  step(client.moveCash, async (scene, line) => ({
    direction,
    amount: money(line.amount),
    shift: await shiftOf(scene, line.employee),
  }));

const writeOff = (reason: 'spoiled' | 'takenHome') =>
  step(client.writeOff, async (scene, line) => ({ reason, lines: [await goods(scene, line)] }));

const deleteProduct = step(client.editProduct, async (scene, line) => ({
  product: await scene.product(line.product),
  set: { archived: true },
}));
const deleteCustomer = step(client.editParty, async (scene, line) => ({
  party: await scene.party('customer', line.customer),
  set: { archived: true },
}));

export const steps: Record<string, Step> = {
  async setup(scene, line) {
    return orRefused(await scene.shop.setUp({ business: line.business, firstPoint: line.point })).id;
  },
  async clock(scene, line) {
    scene.phone.daysOff = line.days;
  },
  restart: (scene) => scene.phone.start(),
  point: step(client.addPoint, async (_scene, { name }) => ({ name })),

  product: step(client.addProduct, async (_scene, line) => ({
    name: line.name,
    unit: line.unit,
    price: money(line.price),
    cost: optional(line.cost, money),
    stock: optional(line.stock, quantity),
    low: optional(line.low, quantity),
  })),
  edit: step(client.editProduct, async (scene, line) => ({
    product: await scene.product(line.product),
    set: { name: line.name, price: optional(line.price, money), cost: optional(line.cost, money) },
  })),
  delete: (scene, line) => (line.product === undefined ? deleteCustomer : deleteProduct)(scene, line),

  sell: step(client.sell, async (scene, line) => ({
    lines: await each(scene, line.lines, soldLine),
    total: optional(line.total, money),
    pay:
      typeof line.pay === 'object'
        ? Object.fromEntries(Object.keys(line.pay).map((method) => [method, money(line.pay[method])]))
        : line.pay,
    customer: await scene.mention('customer', line.customer),
    due: line.due,
  })),
  return: step(client.takeReturn, async (scene, line) => ({
    sale: scene.entry(line.sale),
    lines: await each(scene, line.lines, goods),
    refund: line.refund,
    customer: await optional(line.customer, (name) => scene.party('customer', name)),
  })),
  void: step(client.voidEntry, async (scene, line) => ({ entry: scene.entry(line.entry) })),

  arrival: step(client.recordArrival, async (scene, line) => ({
    lines: await each(scene, line.lines, arrivalLine),
    paid: line.paid,
    supplier: await scene.mention('supplier', line.supplier),
  })),
  count: step(client.countStock, async (scene, line) => ({ lines: [await goods(scene, line)] })),
  spoil: writeOff('spoiled'),
  takeHome: writeOff('takenHome'),
  transfer: step(client.transferStock, async (scene, line) => ({
    lines: [await goods(scene, line)],
    to: (await scene.point(line.to)) as Id,
  })),

  oldDebt: step(client.addOldDebt, async (scene, line) => ({
    party: (await scene.mention('customer', line.customer)) as client.PartyRef,
    amount: money(line.amount),
    due: line.due,
  })),
  repay: step(client.repay, async (scene, line) => ({
    party: await scene.party('customer', line.customer),
    amount: money(line.amount),
    method: line.method,
    debt: optional(line.debt, (label) => scene.entry(label)),
    point: await scene.pointOrFirst(),
  })),
  refund: step(client.payRefund, async (scene, line) => ({
    party: await scene.party('customer', line.customer),
    amount: money(line.amount),
  })),
  due: step(client.changeDue, async (scene, line) => ({ debt: scene.entry(line.debt), due: line.date })),
  forgive: step(client.forgive, async (scene, line) => ({ debts: [scene.entry(line.debt)] })),
  paySupplier: step(client.paySupplier, async (scene, line) => ({
    party: await scene.party('supplier', line.supplier),
    amount: money(line.amount),
    paid: line.paid,
    point: await scene.pointOrFirst(),
  })),

  expense: step(client.addExpense, async (_scene, line) => ({
    amount: money(line.amount),
    category: line.category,
    method: line.method,
  })),
  openShift: step(client.startShift, async (_scene, line) => ({ float: money(line.float) })),
  closeShift: step(client.closeShift, async (scene, line) => ({
    counted: money(line.counted),
    shift: await shiftOf(scene, line.employee),
  })),
  cashIn: cash('in'),
  cashOut: cash('out'),
};

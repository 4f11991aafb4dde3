/** One line of a story, on its phone: turns the story's names and decimals into the client's ids and integers. */
import { members, partiesNamed, points, productsNamed, type PartyRef, type Shop } from '@shop-ledger/client';
import {
  dayAt,
  parseMoney,
  parseQuantity,
  type Day,
  type Id,
  type Result,
  type Role,
} from '@shop-ledger/ledger';
import type { Phone, Stage } from './stage';

// eslint-disable-next-line @typescript-eslint/no-explicit-any -- each step reads its own fields of the story's JSON
export type Line = Record<string, any>;

export class StepRefused extends Error {}

export function orRefused<Value>(result: Result<Value, string>): Value {
  if (!result.ok) throw new StepRefused(result.code);
  return result.value;
}

function found<Value>(value: Value | undefined): Value {
  if (value === undefined) throw new StepRefused('not_found');
  return value;
}

const decimal = (parse: (text: string) => Result<number>) => (text: string) => orRefused(parse(String(text)));
export const money = decimal(parseMoney);
export const quantity = decimal(parseQuantity);

/** Reads a field that may be left out. */
export function optional<Value>(text: string | undefined, read: (text: string) => Value): Value | undefined {
  return text === undefined ? undefined : read(text);
}

export class Scene {
  constructor(
    readonly stage: Stage,
    readonly line: Line,
  ) {}

  get phone(): Phone {
    return this.stage.phone(this.line.on);
  }

  get shop(): Shop {
    return this.phone.shop;
  }

  get today(): Day {
    const { clock } = this.phone.ports;
    return dayAt(clock.now(), clock.utcOffsetMinutes(clock.now()));
  }

  entry(label: string): Id {
    return found(this.stage.labels.get(label));
  }

  /** The point that the line names, if it names one. */
  async point(name: string | undefined = this.line.point): Promise<Id | undefined> {
    if (name === undefined) return undefined;
    return found((await this.shop.ask(points)).find((point) => point.name === name)).id;
  }

  /** The line's point, else the employee's, else the owner's first. */
  async pointOrFirst(): Promise<Id> {
    const fallback = async () => found((await this.shop.ask(points)).find((point) => !point.archived)).id;
    return (await this.point()) ?? this.shop.store.identity?.point ?? fallback();
  }

  async product(name: string): Promise<Id> {
    return found((await this.shop.ask(productsNamed, { name }))[0]).id;
  }

  async member(name: string): Promise<Id> {
    return found((await this.shop.ask(members)).find((member) => member.name === name)).id;
  }

  async party(role: Role, name: string): Promise<Id> {
    return found((await this.shop.ask(partiesNamed, { role, name }))[0]).id;
  }

  /** Someone known, or someone to add on this first mention. */
  async mention(role: Role, name: string | undefined): Promise<PartyRef | undefined> {
    if (name === undefined) return undefined;
    const [known] = await this.shop.ask(partiesNamed, { role, name });
    return known && !known.archived ? known.id : { name };
  }
}

/** Gives the id of the entry that it made, if any. Throws `StepRefused` if the product refuses. */
export type Step = (scene: Scene, line: Line) => Promise<Id | void>;
export type Question = (scene: Scene, line: Line) => Promise<unknown>;

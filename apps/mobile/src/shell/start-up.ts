/** Opens the phone's preferences and its shop, and moves from one shop to another. */
import {
  fetchNetwork,
  makeDemoShop,
  openDemoShop,
  Phone,
  removeDemoShop,
  Shelf,
  systemTimers,
  type Ports,
  type Shop,
} from '@shop-ledger/client';
import { useEffect, useState } from 'react';
import { createStore, type Store } from 'tinybase';
import * as v from 'valibot';
import { commonWords } from '../i18n/words/common';
import { onlineWords } from '../i18n/words/online';
import { clock } from '../platform/clock';
import { cryptography } from '../platform/cryptography';
import { disk } from '../platform/disk';
import { forgetFiles } from '../platform/files';
import { onIncomingLink } from '../platform/incoming-links';
import { keychain } from '../platform/keychain';
import { followPresence } from '../platform/presence';
import { random } from '../platform/random';
import { unlock } from '../platform/unlock';
import { ExportJob } from '../state/export-job';
import { languagePreference } from '../state/language';
import { followShop, type Live } from '../state/live';
import { TappedInvite } from '../state/phone';
import { keepPreferences, preference, readPreference, writePreference } from '../state/preferences';
import type { Session } from '../state/session';
import { toast } from '../ui/toast';

export type Stage =
  | { name: 'opening' }
  | { name: 'failed'; error: unknown }
  /** `count` rises with each shop that is opened. */
  | { name: 'open'; session: Session; count: number };

const inDemo = preference('demo', v.boolean(), false);
const ports: Ports = { disk, clock, random };

class StartUp {
  readonly preferences: Store = createStore();
  readonly tappedInvite = new TappedInvite();
  private shelf?: Shelf;
  private shop?: Shop;
  private live?: Live;
  private exportJob?: ExportJob;
  /** Stops sync, and closes the shop. */
  private goOffline?: () => Promise<void>;
  private preferencesWritten = (): Promise<unknown> => Promise.resolve();
  private count = 0;

  constructor(private readonly show: (stage: Stage) => void) {}

  start(): Promise<void> {
    return this.open(async (shelf) => {
      const demo = readPreference(this.preferences, inDemo) ? await openDemoShop(ports) : undefined;
      return demo ? { shop: demo, isDemo: true } : { shop: await shelf.openCurrent() };
    });
  }

  startAfresh(): Promise<void> {
    return this.open(async (shelf) => ({ shop: await shelf.openNew() }));
  }

  async stop(): Promise<void> {
    const { shop, live, goOffline } = this;
    this.shop = this.live = this.goOffline = undefined;
    live?.stop();
    this.exportJob?.clear();
    await (goOffline ? goOffline() : shop?.store.close());
  }

  private warn(message: 'preferencesFailed' | 'unexpected', error: unknown): void {
    console.error(error);
    toast.error(commonWords[readPreference(this.preferences, languagePreference)][message]);
  }

  private async firstOpening(): Promise<Shelf> {
    const shelf = await Shelf.open(ports);
    this.preferencesWritten = await keepPreferences(this.preferences, (error) =>
      this.warn('preferencesFailed', error),
    );
    return shelf;
  }

  private async open(opening: (shelf: Shelf) => Promise<{ shop: Shop; isDemo?: boolean }>): Promise<void> {
    this.show({ name: 'opening' });
    try {
      await this.stop();
      const shelf = (this.shelf ??= await this.firstOpening());
      const { shop, isDemo = false } = await opening(shelf);
      writePreference(this.preferences, inDemo, isDemo);
      await this.present(shelf, shop, isDemo ? undefined : await this.goOnline(shelf, shop));
    } catch (error) {
      this.show({ name: 'failed', error });
    }
  }

  /** Signing in or out, joining, erasing and restoring put another shop in the phone, and the screens follow. */
  private async goOnline(shelf: Shelf, shop: Shop): Promise<Phone> {
    const askToUnlock = () => {
      const language = readPreference(this.preferences, languagePreference);
      return unlock(onlineWords[language].unlock, commonWords[language].cancel);
    };
    const network = fetchNetwork(systemTimers);
    const online = { network, timers: systemTimers, keychain, cryptography, unlock: askToUnlock };
    this.shop = shop;
    const phone = await Phone.open({ ...ports, ...online }, shelf, shop);
    const stopFollowing = phone.subscribe(() => {
      if (phone.shop === this.shop) return;
      this.show({ name: 'opening' });
      this.present(shelf, phone.shop, phone).catch((error: unknown) => this.show({ name: 'failed', error }));
    });
    const stopPresence = followPresence({ resume: () => phone.resume(), pause: () => phone.pause() });
    this.goOffline = () => {
      stopFollowing();
      stopPresence();
      return phone.close();
    };
    phone.resume();
    return phone;
  }

  private async present(shelf: Shelf, shop: Shop, phone: Phone | undefined): Promise<void> {
    this.live?.stop();
    this.exportJob?.clear();
    forgetFiles();
    this.shop = shop;
    const live = await followShop(shop, (error) => this.warn('unexpected', error));
    if (shop !== this.shop) return live.stop();
    this.live = live;
    const session: Session = {
      shelf,
      shop,
      live,
      phone,
      isDemo: !phone,
      tappedInvite: this.tappedInvite,
      exportJob: (this.exportJob = new ExportJob(shop)),
      preferencesWritten: this.preferencesWritten,
      enterDemo: async (onProgress) => {
        const language = readPreference(this.preferences, languagePreference);
        const demo = await makeDemoShop(ports, language, onProgress);
        await this.open(async () => ({ shop: demo, isDemo: true }));
      },
      leaveDemo: () =>
        this.open(async () => {
          await removeDemoShop(ports);
          return { shop: await shelf.openCurrent() };
        }),
    };
    this.show({ name: 'open', session, count: (this.count += 1) });
  }
}

export function useStartUp(): {
  preferences: Store;
  stage: Stage;
  retry: () => void;
  startAfresh: () => void;
} {
  const [stage, setStage] = useState<Stage>({ name: 'opening' });
  const [startUp] = useState(() => new StartUp(setStage));
  useEffect(() => {
    void startUp.start();
    return () => void startUp.stop();
  }, [startUp]);
  useEffect(() => onIncomingLink((url) => startUp.tappedInvite.put(url)), [startUp]);
  return {
    preferences: startUp.preferences,
    stage,
    retry: () => void startUp.start(),
    startAfresh: () => void startUp.startAfresh(),
  };
}

import type { Feature } from '../../ui/feature';
import { EntryScreen } from './EntryScreen';
import { JournalScreen } from './JournalScreen';
import { ReturnScreen } from './ReturnScreen';

export const journal: Feature = {
  screens: { Journal: () => JournalScreen, Entry: () => EntryScreen, Return: () => ReturnScreen },
};

import { create } from 'zustand';

import { useFormat, type Format } from '~/shared/format';
import { translator } from '~/shared/i18n';
import { showToast } from '~/shared/ui';

import { readSettings, writeSettings } from '../api/settingsStorage';
import { defaultSettings, firstCurrency, type Settings } from './settings';

interface SettingsState {
  settings: Settings;
  wereUnreadable: boolean;
}

const useSettingsStore = create<SettingsState>(() => ({
  settings: defaultSettings(),
  wereUnreadable: false,
}));

function apply(settings: Settings): void {
  useSettingsStore.setState({ settings });
  if (translator.language !== settings.language) void translator.changeLanguage(settings.language);
}

export async function loadSettings(): Promise<Settings> {
  const stored = await readSettings().catch(() => null);
  useSettingsStore.setState({ wereUnreadable: stored === null });
  const settings = { ...defaultSettings(), ...stored };
  apply(settings);
  return settings;
}

export function changeSettings(changes: Partial<Settings>): void {
  const settings = { ...useSettingsStore.getState().settings, ...changes };
  apply(settings);
  writeSettings(settings).catch(() => showToast(translator.t('settings.notSaved')));
}

/** Reads the language from the store, since a screen can still be showing the one before. */
export function finishOnboarding(): void {
  const { language } = useSettingsStore.getState().settings;
  changeSettings({ onboarded: true, displayCurrency: firstCurrency(language) });
}

export const useSetting = <Name extends keyof Settings>(name: Name): Settings[Name] =>
  useSettingsStore((state) => state.settings[name]);

export const useSettingsWereUnreadable = (): boolean =>
  useSettingsStore((state) => state.wereUnreadable);

/** The format for a saver's own figures, which "Hide amounts" masks. */
export const usePrivateFormat = (): Format => useFormat(useSetting('hideAmounts'));

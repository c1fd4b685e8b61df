export {
  changeSettings,
  finishOnboarding,
  loadSettings,
  usePrivateFormat,
  useSetting,
  useSettingsWereUnreadable,
} from './model/settingsStore';

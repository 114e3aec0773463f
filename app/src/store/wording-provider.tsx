import { type ReactNode, useEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { showLanguage } from '../device/page-language';
import { createFormats } from '../locales/formats';
import { i18n } from '../locales/i18n';
import { remembered } from '../locales/remembered';
import { WordingContext } from '../locales/wording';
import { selectLanguage, useAppSelector } from './state';

export function WordingProvider({ children }: { children: ReactNode }) {
  const language = useAppSelector(selectLanguage);
  const region = useAppSelector(state => state.device.region);
  const today = useAppSelector(state => state.device.today);
  const timeZone = useAppSelector(state => state.device.timeZone);
  const hourCycle = useAppSelector(state => state.device.hourCycle);
  const { t: translate } = useTranslation('translation', { i18n, lng: language });
  const locale = region === null ? language : `${language}-${region}`;
  const wording = useMemo(() => {
    const t = remembered(translate);
    return { t, locale, today, timeZone, ...createFormats(t, locale, today, hourCycle) };
  }, [translate, locale, today, timeZone, hourCycle]);
  useEffect(() => showLanguage(language), [language]);
  return <WordingContext value={wording}>{children}</WordingContext>;
}

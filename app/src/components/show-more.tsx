import { useWording } from '../locales/wording';
import { Row } from './row';

/** The last row of a group that lists only its first few. `hidden` counts the rest, if known. */
export function ShowMore({ hidden, onPress }: { hidden?: number; onPress(): void }) {
  const { t } = useWording();
  const value = hidden === undefined ? undefined : t('use.moreParts', { count: hidden });
  return <Row label={t('actions.showMore')} value={value} tone="accent" onPress={onPress} />;
}

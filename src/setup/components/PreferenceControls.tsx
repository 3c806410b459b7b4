import { StyleSheet } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { changePreferences, usePreferences } from '@/preferences/preferences';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Card } from '@/ui/Card';
import { ChoiceField } from '@/ui/ChoiceField';
import { SPACE } from '@/ui/theme';

// Each in its own language, so that it can be found from the other.
const LANGUAGES = [
  { value: 'en', label: 'English' },
  { value: 'zh-Hans', label: '简体中文' },
] as const;

/** Every change applies at once. */
export function PreferenceControls({ withBoatingWind }: { withBoatingWind?: boolean }) {
  const t = useMessages(setupMessages);
  const chosen = usePreferences();
  const boating = useFormat('boating');
  const beach = useFormat('beach');
  const inKnots = boating.units.wind === 'kn';
  const wind = inKnots
    ? t('twoWindUnits', {
        boating: boating.readout.unit('wind'),
        beach: beach.readout.unit('wind'),
      })
    : beach.readout.unit('wind');

  return (
    <Card style={styles.card}>
      <ChoiceField
        label={t('language')}
        options={LANGUAGES}
        value={chosen.language}
        onChange={(language) => changePreferences({ language })}
      />
      <ChoiceField
        label={t('units')}
        hint={t('unitsHint', {
          wind,
          height: beach.unit('height'),
          distance: beach.unit('distance'),
        })}
        options={(['imperial', 'metric'] as const).map((value) => ({ value, label: t(value) }))}
        value={chosen.units}
        onChange={(units) => changePreferences({ units })}
      />
      {withBoatingWind && (
        <ChoiceField
          label={t('boatingWind')}
          options={[
            { value: 'knots', label: t('knots') },
            { value: 'system', label: beach.readout.unit('wind') },
          ]}
          value={inKnots ? 'knots' : 'system'}
          onChange={(boatingWind) => changePreferences({ boatingWind })}
        />
      )}
      <ChoiceField
        label={t('temp')}
        options={(['F', 'C'] as const).map((value) => ({ value, label: `°${value}` }))}
        value={chosen.temp}
        onChange={(temp) => changePreferences({ temp })}
      />
      <ChoiceField
        label={t('theme')}
        options={(['system', 'light', 'dark'] as const).map((value) => ({
          value,
          label: t(value),
        }))}
        value={chosen.theme}
        onChange={(theme) => changePreferences({ theme })}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: SPACE.l } });

import { StyleSheet } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { changePreferences, usePreferences, type Preferences } from '@/preferences/preferences';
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

  const named = <Value extends Preferences['units' | 'theme']>(...values: Value[]) =>
    values.map((value) => ({ value, label: t(value) }));
  const bind = <Name extends 'language' | 'units' | 'temp' | 'theme'>(name: Name) => ({
    label: t(name),
    value: chosen[name],
    onChange: (value: Preferences[Name]) => changePreferences({ [name]: value }),
  });

  return (
    <Card style={styles.card}>
      <ChoiceField options={LANGUAGES} {...bind('language')} />
      <ChoiceField
        hint={t('unitsHint', {
          wind,
          height: beach.unit('height'),
          distance: beach.unit('distance'),
        })}
        options={named('imperial', 'metric')}
        {...bind('units')}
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
        options={(['F', 'C'] as const).map((value) => ({ value, label: `°${value}` }))}
        {...bind('temp')}
      />
      <ChoiceField options={named('system', 'light', 'dark')} {...bind('theme')} />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: SPACE.l } });

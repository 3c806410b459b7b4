import { reviewWaves, reviewWind } from '@marine/core/record/review';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { TrackRecord } from '@marine/core/shapes/trackRecord';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { modelName } from '@/forecast/modelNames';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { RecordPlot } from '@/outlook/record/RecordPlot';
import { recordMessages } from '@/outlook/locales/recordMessages';
import { detailText, findingsText, sourceText } from '@/outlook/record/recordWords';
import { Card } from '@/ui/Card';
import { askToChoose } from '@/ui/dialog';
import { InlineButton } from '@/ui/InlineButton';
import { Heading, Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

/** The forecast against what was measured. It draws the wind, or the waves where no station has wind. */
export const RecordCard = memo(function RecordCard(props: TrackRecord & { boat: BoatProfile }) {
  const { boat } = props;
  const t = useMessages(recordMessages);
  const format = useFormat();
  const wind = props.wind && reviewWind(props.wind, boat);
  const waves = props.waves && reviewWaves(props.waves, boat);
  const reviews = [wind, waves].filter((review) => review !== null);
  const [drawn] = reviews;
  if (!drawn) return null;

  const { closestModel } = drawn;
  const explain = () =>
    askToChoose({
      title: t('title'),
      text: detailText(reviews, format),
      choices: [],
      cancelLabel: t('done'),
    });
  return (
    <Card testID="record">
      <View>
        <Heading>{t('title')}</Heading>
        <Text color="muted">{unbroken(sourceText(drawn, format))}</Text>
      </View>
      <RecordPlot review={drawn} limit={wind ? boat.maxWindKn : boat.maxWaveM} />
      <Text>{unbroken(findingsText(wind, waves, format))}</Text>
      <InlineButton
        testID="record-models"
        variant="label"
        icon="forward"
        value={closestModel ? t('closest', { model: modelName(closestModel) }) : t('about')}
        onPress={explain}
        style={styles.link}
      />
    </Card>
  );
});

const styles = StyleSheet.create({
  // Keeps the 44 pt target without making its line that tall.
  link: { alignSelf: 'flex-start', marginVertical: -SPACE.m },
});

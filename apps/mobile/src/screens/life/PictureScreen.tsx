// A preview of the whole life on A4, to save or share.
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type Svg from 'react-native-svg';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { Card } from '../../components/common/layout/Card';
import { Page, usePageWidth } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { LifePoster } from '../../components/wholeLife/LifePoster';
import { sharePicture } from '../../hooks/flows/sharePicture';
import { useGridContent } from '../../hooks/flows/useGridContent';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function PictureScreen({ navigation }: ScreenProps<'Picture'>) {
  const content = useGridContent();
  const width = usePageWidth() - 2;
  const poster = useRef<Svg>(null);
  const [showsNames, setShowsNames] = useState(true);
  return (
    <Page
      title={t('life.picture.title')}
      onBack={navigation.goBack}
      footer={
        <Button icon="share" label={t('life.picture.save')} onPress={() => sharePicture(poster.current!)} />
      }
    >
      <RowGroup>
        <ActionRow
          label={t('life.picture.names')}
          isOn={showsNames}
          onPress={() => setShowsNames(!showsNames)}
        />
      </RowGroup>
      <Card style={styles.paper}>
        <View accessible role="img" aria-label={t('life.picture.preview')}>
          <LifePoster ref={poster} {...{ content, showsNames, width }} />
        </View>
      </Card>
    </Page>
  );
}

const styles = StyleSheet.create({ paper: { padding: 0, borderRadius: 0 } });

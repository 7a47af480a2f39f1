import Info from 'lucide-react-native/icons/info';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {APP_VERSION} from '../../config/version';
import {COLORS, SPACING} from '../../config/theme';
import {TWO_EYES_DIAGRAM} from '../../content/twoEyesDiagram';
import {useJournal} from '../../hooks/useJournal';
import {useRecordsWhileFocused} from '../../hooks/useRecordsWhileFocused';
import {useTraining} from '../../hooks/useTraining';
import type {StackScreenProps} from '../../types/navigation';
import {BOARD_THEME_IDS, DRILL_SIZES, type Settings} from '../../types/records';
import {FittedBoard} from '../board/FittedBoard';
import {DeferredMount} from '../common/DeferredMount';
import {IconBadge} from '../common/IconBadge';
import {LinkRow} from '../common/LinkRow';
import {Panel} from '../common/Panel';
import {SectionHeading} from '../common/SectionHeading';
import {SegmentedButtons} from '../common/SegmentedButtons';
import {Typography} from '../common/Typography';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {ResetRow} from './ResetRow';
import {StartGradeRow} from './StartGradeRow';
import {SwitchRow} from './SwitchRow';

const PREVIEW_HEIGHT = 160;

export function SettingsScreen({navigation}: StackScreenProps<'Settings'>) {
  const {t} = useTranslation('settings');
  const {profile} = useRecordsWhileFocused();
  const {settings, drillSize, startGrade, currentRankIndex} = profile;
  const {updateSettings} = useJournal();
  const {setDrillSize, setStartGrade} = useTraining();

  function renderSwitch(key: Exclude<keyof Settings, 'boardTheme'>) {
    return (
      <SwitchRow
        title={t(`${key}.title`)}
        description={t(`${key}.description`)}
        value={settings[key]}
        onChange={value => updateSettings({[key]: value})}
      />
    );
  }

  return (
    <Screen header={<StackHeader title={t('title')} />}>
      <SectionHeading>{t('board')}</SectionHeading>
      <Panel style={styles.panel}>
        <View style={styles.preview}>
          <FittedBoard
            position={TWO_EYES_DIAGRAM.position}
            viewport={TWO_EYES_DIAGRAM.viewport}
            label={t('preview', {theme: t(`theme.${settings.boardTheme}`)})}
          />
        </View>
        <SegmentedButtons
          label={t('boardTheme')}
          options={BOARD_THEME_IDS.map(value => ({
            value,
            label: t(`theme.${value}`),
          }))}
          value={settings.boardTheme}
          onChange={boardTheme => updateSettings({boardTheme})}
        />
        {renderSwitch('showCoordinates')}
        {renderSwitch('stoneSound')}
      </Panel>

      <SectionHeading>{t('solving')}</SectionHeading>
      <Panel style={styles.panel}>
        {renderSwitch('autoAdvance')}
        {renderSwitch('confirmMoves')}
        {renderSwitch('hideTactics')}
      </Panel>

      <DeferredMount>
        <SectionHeading>{t('training')}</SectionHeading>
        <Panel style={styles.panel}>
          <View>
            <Typography variant="subheading">{t('drillSize.title')}</Typography>
            <Typography color={COLORS.textSecondary}>
              {t('drillSize.description')}
            </Typography>
          </View>
          <SegmentedButtons
            label={t('drillSize.title')}
            options={DRILL_SIZES.map(value => ({value, label: String(value)}))}
            value={drillSize}
            onChange={setDrillSize}
          />
        </Panel>
        {currentRankIndex === null && (
          <StartGradeRow value={startGrade} onChange={setStartGrade} />
        )}

        <SectionHeading>{t('common:appName')}</SectionHeading>
        <LinkRow
          title={t('about.title')}
          subtitle={t('about.version', {version: APP_VERSION})}
          leading={<IconBadge icon={Info} color={COLORS.info} />}
          onPress={() => navigation.navigate('About')}
        />
        <ResetRow />
      </DeferredMount>
    </Screen>
  );
}

const styles = StyleSheet.create({
  panel: {gap: SPACING.md},
  preview: {height: PREVIEW_HEIGHT},
});

import { useRoute } from '@react-navigation/native';
import { View } from 'react-native';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../redux/hooks';
import { selectIsOpen } from '../../redux/selectors/account';
import { selectNotices } from '../../redux/selectors/records';
import { NOTICE_HEADINGS } from '../records/labels';
import { counted } from '../ui/format';
import { Icon } from '../ui/Icon';
import { Inline } from '../ui/layout';
import { Text } from '../ui/Text';
import { SPACE, themed, TOUCH_SIZE } from '../ui/theme';
import { Touchable } from '../ui/Touchable';
import { useAnnouncement } from '../ui/useAnnouncement';

const SYNC_WARNINGS = {
  fine: null,
  offline: 'Offline – changes saved on this device',
  failing: 'Can’t sync just now – changes saved on this device',
  full: 'Your account is full – changes saved on this device. Delete something, or ask whoever runs the server for more room.',
  outdated: 'Update your server to sync – changes saved on this device',
};

/** @param {import('../../redux/store').State} state */
function selectWarning({ status, workspace }) {
  if (status.isWriteFailing)
    return 'Changes can’t be stored on this device. Free some space, and keep the app open.';
  return workspace.account?.isSignedIn ? SYNC_WARNINGS[status.sync] : null;
}

/** Every screen draws the banners, but a warning is spoken once. */
export const useSpokenWarning = () => useAnnouncement(useAppSelector(selectWarning));

/** @param {{ icon: import('../ui/Icon').IconName, text: string, isWarning: boolean }} props */
function Banner({ icon, text, isWarning }) {
  const styles = useStyles();
  const color = isWarning ? 'warning' : 'accent';
  return (
    <View role="status" style={[styles.banner, isWarning ? styles.warning : styles.calm]}>
      <Icon name={icon} color={color} size={16} />
      <Text type="label" color={color} style={styles.text}>
        {text}
      </Text>
    </View>
  );
}

/** How storage and sync are doing, when that is worth saying. */
export function StatusBanner() {
  const warning = useAppSelector(selectWarning);
  const fetched = useAppSelector((state) => state.status.fetched);
  const isCutOff = warning === SYNC_WARNINGS.offline || warning === SYNC_WARNINGS.failing;
  if (warning) return <Banner isWarning icon={isCutOff ? 'offline' : 'alert'} text={warning} />;
  return (
    fetched > 0 && (
      <Banner isWarning={false} icon="sync" text={`Syncing – ${counted(fetched, 'record')} so far`} />
    )
  );
}

/** After a first sync that was cut short, lists and figures look whole and are not. */
export function PartialBanner() {
  const isPartial = useAppSelector(
    ({ workspace, status }) =>
      workspace.account?.isSignedIn &&
      !workspace.isWhole &&
      !status.fetched &&
      (status.sync !== 'fine' || !!workspace.cursor),
  );
  return (
    isPartial && <Banner isWarning icon="alert" text="Only part of your workspace is on this device so far" />
  );
}

export function NoticeBanner() {
  const styles = useStyles();
  const navigation = useAppNavigation();
  const notices = useAppSelector(selectNotices);
  const isOpen = useAppSelector(selectIsOpen);
  if (useRoute().name === 'Notices' || !isOpen || notices.length === 0) return null;
  const headings = new Set(notices.map(({ cause }) => NOTICE_HEADINGS[cause]));
  return (
    <Touchable
      onPress={() => navigation.navigate('Notices')}
      style={[styles.banner, styles.calm, styles.tappable]}
    >
      <Icon name="sync" color="accent" size={16} />
      <Inline wraps spreads gap="sm" style={styles.text}>
        <Text type="label" color="accent">
          {headings.size === 1 ? [...headings][0] : NOTICE_HEADINGS.overwritten}
        </Text>
        <Text type="label" color="accent">
          Review {notices.length.toLocaleString()}
        </Text>
      </Inline>
      <Icon name="forward" color="accent" size={16} />
    </Touchable>
  );
}

const useStyles = themed((colors) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    marginBottom: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: 10,
  },
  warning: { backgroundColor: colors.warningSoft },
  calm: { backgroundColor: colors.accentSoft },
  tappable: { minHeight: TOUCH_SIZE },
  text: { flex: 1 },
}));

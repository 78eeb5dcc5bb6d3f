import { View } from 'react-native';
import { describeAtRisk } from '../../components/records/atRisk';
import { ExportButton } from '../../components/shell/ExportButton';
import { Button } from '../../components/ui/Button';
import { useConfirm } from '../../components/ui/Dialog';
import { Text } from '../../components/ui/Text';
import { RADIUS, SPACE, themed } from '../../components/ui/theme';
import { wipeDevice } from '../../redux/account/leave';
import { accountLeft } from '../../redux/events';
import { useAppDispatch, useAppSelector, useAppStore } from '../../redux/hooks';

export const ONLY_COPY = 'If its account is gone, this may be the only copy. Export first to keep one.';

/** @param {string} email */
const signedOut = (email) =>
  `You were signed out. The workspace of ${email} is still on this device. Sign in again to sync it. If the server was restored from a backup, that also puts back what this device holds.`;

/** @param {string} email */
const accountIsGone = (email) =>
  `The account of ${email} is gone from its server, and its workspace is still on this device. If it was not deleted, the server was restored or rebuilt: create the account again, and this device offers to upload it.`;

/** Shown when a sign-in ended and left its workspace on the device. */
export function KeptData() {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const confirm = useConfirm();
  const email = useAppSelector((state) => state.workspace.account?.user.email);
  const isGone = useAppSelector((state) => state.status.isAccountGone);
  if (!email) return null;

  async function remove() {
    const message = describeAtRisk(store.getState()) || ONLY_COPY;
    if (await confirm({ title: 'Remove this device’s data?', message, action: 'Remove' }))
      dispatch(wipeDevice());
  }

  return (
    <View style={styles.card}>
      <Text type="detail" color="text">
        {isGone ? accountIsGone(email) : signedOut(email)}
      </Text>
      {isGone && (
        <Button label="Use it without an account" kind="secondary" onPress={() => dispatch(accountLeft())} />
      )}
      <ExportButton />
      <Button label="Remove it from this device" kind="link" onPress={remove} />
    </View>
  );
}

const useStyles = themed((colors) => ({
  card: {
    gap: SPACE.sm,
    padding: SPACE.lg,
    paddingBottom: SPACE.xs,
    borderRadius: RADIUS.card,
    backgroundColor: colors.accentSoft,
  },
}));

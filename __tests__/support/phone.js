import { EventEmitter } from 'node:events';
import { createDisk } from './disk';
import { createNetwork } from './network';

const LEAVING_MS = 300;
/** Where async-storage keeps it on iOS. */
export const WORKSPACE_FOLDER =
  '/library/Application Support/org.goalworkspace.app/async-storage/databases/workspace';

/** The state of the phone that the screens run on. */
export const phone = {
  reset() {
    phone.disk = createDisk();
    phone.network = createNetwork();
    phone.keychain = new Map();
    phone.files = new Map();
    phone.othersFiles = new Map();
    phone.events = new EventEmitter();
    phone.toPick = [];
    phone.shared = [];
    phone.isShareDismissed = false;
    // As react-native-share answers. Android answers the same way when the app that took the file says nothing.
    phone.share = async ({ url, failOnCancel = true }) => {
      if (phone.isShareDismissed && failOnCancel) throw new Error('User did not share');
      if (phone.isShareDismissed) return { success: false, dismissedAction: true, message: '' };
      phone.shared.push(phone.files.get(url.replace('file://', '')));
      return { success: true, message: 'com.apple.DocumentManagerUICore.SaveToFiles' };
    };
    /** The folders that iOS leaves out of backups, with all that is in them. */
    phone.notBackedUp = new Set();
    phone.isWorkspaceBackedUp = () =>
      ![...phone.notBackedUp].some((folder) => `${WORKSPACE_FOLDER}/`.startsWith(`${folder}/`));
    phone.openedUrls = [];
    phone.launchUrl = null;
    phone.clipboard = '';
    phone.datePickerFault = null;
    phone.undecryptable = new Set();
    phone.isKeychainFailing = false;
    phone.timeZone = undefined;
    phone.leaveBrowser = null;
    phone.above = new Set();
    phone.isFrozen = false;
    phone.spoken = [];
    phone.notifications = {
      system: 'ios',
      /** 'unasked', 'allowed' or 'refused'; `answer` is what the person says when asked. */
      permission: 'unasked',
      answer: 'allowed',
      /** Android 14 and later start without it. */
      allowsExactAlarms: false,
      channels: new Map(),
      pending: new Map(),
      shown: new Map(),
      /** Kept until the app collects it. */
      lastTap: null,
      /** What started Android's activity, which it reports for as long as it lives. */
      launchedBy: null,
      calls: [],
      /** Awaited with the name of each native call, to hold it up or make it fail. */
      beforeCall: () => {},
    };
  },
  /** Shows a Modal or the browser. Returns the function that makes it leave, which takes a moment. */
  present(isModal) {
    const [{ above }, shown] = [phone, {}];
    phone.isFrozen ||=
      isModal && [...above].some(({ leftAt = Infinity }) => performance.now() < leftAt + LEAVING_MS);
    above.add(shown);
    return () => void (shown.leftAt = performance.now());
  },
  listen(event, listener) {
    const { events } = phone;
    events.on(event, listener);
    return { remove: () => void events.off(event, listener) };
  },
};
phone.reset();

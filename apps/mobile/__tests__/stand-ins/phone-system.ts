// The native halves of the picker, the resizer and the permissions library, written from their
// Objective-C, Java and Kotlin. The libraries' own JavaScript runs on top of them.
import { NativeModules, Platform } from 'react-native';

type Status = 'granted' | 'denied' | 'blocked';

/** What a file is decides how the native code fails on it. */
export interface Picture {
  name: string;
  kind?: 'corrupt' | 'notAPicture';
  width?: number;
  height?: number;
}

interface Phone {
  hasCamera: boolean;
  /** What the user picks or shoots. Empty when they cancel. */
  choice: Picture[];
  /** False where Android falls back to the document picker, which has no limit. */
  hasPhotoPicker: boolean;
  allowsPrompts: boolean;
  granted: Set<string>;
  /** The permission of each prompt that was shown. */
  prompts: string[];
  /** The JPEGs that the resizer wrote, by address. */
  written: Map<string, { width: number; height: number; hasTags: boolean }>;
  opened: string[];
}

const IS_IOS = Platform.OS === 'ios';
const CAMERA = 'ios.permission.CAMERA';
export const NOTIFICATIONS = 'android.permission.POST_NOTIFICATIONS';

const fresh = (): Phone => ({
  hasCamera: true,
  choice: [],
  hasPhotoPicker: true,
  allowsPrompts: true,
  granted: new Set(),
  prompts: [],
  written: new Map(),
  opened: [],
});

export const phone = fresh();
export const resetPhone = (): Phone => Object.assign(phone, fresh());

/** iOS prompts once, and Android twice. */
const canPrompt = (permission: string): boolean =>
  phone.prompts.filter(each => each === permission).length < (IS_IOS ? 1 : 2);

function request(permission: string): Status {
  if (!phone.granted.has(permission) && canPrompt(permission)) {
    phone.prompts.push(permission);
    if (phone.allowsPrompts) phone.granted.add(permission);
  }
  if (phone.granted.has(permission)) return 'granted';
  return canPrompt(permission) ? 'denied' : 'blocked';
}

/** Android's check never says "blocked". */
function check(permission: string): Status {
  if (phone.granted.has(permission)) return 'granted';
  return IS_IOS && !canPrompt(permission) ? 'blocked' : 'denied';
}

NativeModules.RNPermissions = {
  getConstants: () => ({ available: [CAMERA] }),
  check: async (permission: string) => check(permission),
  request: async (permission: string) => request(permission),
  checkNotifications: async () => ({ status: check(NOTIFICATIONS) }),
  requestNotifications: async () => ({ status: request(NOTIFICATIONS) }),
  openSettings: async (page: string) => void phone.opened.push(page),
};

const uriOf = ({ name }: Picture): string => `file:///caches/${name}`;

function answerTo(chosen: Picture[]): object {
  if (chosen.length === 0) return { didCancel: true };
  // One such file costs the whole choice, on both systems.
  if (chosen.some(({ kind }) => kind === 'notAPicture'))
    return { errorCode: 'others' };
  return { assets: chosen.map(picture => ({ uri: uriOf(picture) })) };
}

type Answer = (response: object) => void;

NativeModules.ImagePicker = {
  launchCamera(_options: object, answer: Answer) {
    if (!phone.hasCamera) return answer({ errorCode: 'camera_unavailable' });
    // Without access iOS shows a black viewfinder, which the user can only close.
    const isBlind = IS_IOS && !phone.granted.has(CAMERA);
    phone.opened.push(isBlind ? 'black viewfinder' : 'camera');
    answer(answerTo(isBlind ? [] : phone.choice));
  },
  launchImageLibrary(options: { selectionLimit: number }, answer: Answer) {
    const isLimited =
      options.selectionLimit > 0 && (IS_IOS || phone.hasPhotoPicker);
    const most = isLimited ? options.selectionLimit : undefined;
    answer(answerTo(phone.choice.slice(0, most)));
  },
};

NativeModules.ImageResizer = {
  async createResizedImage(
    uri: string,
    boxWidth: number,
    boxHeight: number,
    format: string,
    _quality: number,
    _mode: string,
    onlyScaleDown: boolean,
    _rotation: number,
    _folder: string | null,
    hasTags: boolean,
  ) {
    const picture = phone.choice.find(each => uriOf(each) === uri);
    if (!picture || picture.kind) throw new Error('Unable to load the image');
    const { width = 4032, height = 3024 } = picture;
    const fit = Math.min(boxWidth / width, boxHeight / height);
    const scale = onlyScaleDown ? Math.min(fit, 1) : fit;
    const path = `${uri}.${format}`;
    phone.written.set(path, {
      width: Math.round(width * scale),
      height: Math.round(height * scale),
      hasTags,
    });
    return { uri: path, size: 300_000 };
  },
};

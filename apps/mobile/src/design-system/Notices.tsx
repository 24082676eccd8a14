import { radius, space, touchTarget } from '@taillight/theme/tokens';
import {
  createContext,
  type ReactElement,
  type ReactNode,
  use,
  useCallback,
  useEffect,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Caption } from './Caption.tsx';
import { Icon, type IconName } from './Icon.tsx';
import { Text } from './Text.tsx';
import { type ColorRole, lifted, useTheme } from './theme.ts';
import { useAnnouncement } from './useAnnouncement.ts';

const SHOWN_FOR_MS = 3000;
const READING_MS_PER_CHARACTER = 50;

const tones = {
  done: { icon: 'checkmark-circle', fill: 'text', ink: 'background' },
  news: { icon: 'notifications', fill: 'text', ink: 'background' },
  problem: { icon: 'warning', fill: 'amber', ink: 'onAmber' },
} satisfies Record<string, { icon: IconName; fill: ColorRole; ink: ColorRole }>;

interface NoticeOptions {
  tone?: keyof typeof tones;
  detail?: string;
}
type Notice = NoticeOptions & { text: string };
type ShowNotice = (text: string, options?: NoticeOptions) => void;

const NoticeContext = createContext<ShowNotice | null>(null);

/** Shows something in passing. A new notice replaces the last. */
export function useNotice(): ShowNotice {
  const show = use(NoticeContext);
  if (!show) throw new Error('useNotice needs a NoticeProvider above it.');
  return show;
}

export function NoticeProvider({ children }: { children: ReactNode }): ReactElement {
  const [notice, setNotice] = useState<Notice | null>(null);
  const show = useCallback<ShowNotice>((text, options) => setNotice({ text, ...options }), []);

  useEffect(() => {
    if (!notice) return;
    const length = notice.text.length + (notice.detail?.length ?? 0);
    const timer = setTimeout(
      () => setNotice(null),
      SHOWN_FOR_MS + length * READING_MS_PER_CHARACTER,
    );
    return () => clearTimeout(timer);
  }, [notice]);

  return (
    <NoticeContext value={show}>
      {children}
      {notice && <NoticeBar {...notice} />}
    </NoticeContext>
  );
}

function NoticeBar({ text, detail, tone = 'done' }: Notice): ReactElement {
  const { colors } = useTheme();
  const { top } = useSafeAreaInsets();
  const { icon, fill, ink } = tones[tone];
  useAnnouncement(detail ? `${text}. ${detail}` : text);
  return (
    <View style={[styles.underHeader, { top: top + touchTarget.riding + space.xl }]}>
      <View role="status" style={[styles.notice, { backgroundColor: colors[fill] }]}>
        <Icon inline name={icon} color={ink} size={20} />
        <View style={styles.words}>
          <Text variant="smallStrong" color={ink}>
            {text}
          </Text>
          <Caption color={ink}>{detail}</Caption>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  underHeader: {
    position: 'absolute',
    left: space.lg,
    right: space.lg,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  notice: {
    ...lifted,
    flexDirection: 'row',
    gap: space.sm,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.md,
  },
  words: { flexShrink: 1 },
});

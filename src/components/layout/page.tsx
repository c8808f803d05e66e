import { Children, useRef, type ReactElement, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import Animated from 'react-native-reanimated';

import { PageMessageArea } from '@/components/feedback/message-area';
import { AppText } from '@/components/ui/app-text';
import { RoundButton } from '@/components/ui/round-button';
import { COLUMN_WIDTH, PINNED_TEXT_SCALE, SPACE } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import { useAppNavigation } from '@/hooks/use-app-navigation';

import { riseIn } from './entering';
import { Footer } from './footer';
import { Row } from './stack';

/** The safe, keyboard-aware column that every screen sits in. */
export function Screen({ children }: { children: ReactNode }): ReactElement {
  const styles = useStyles();
  const { top, bottom } = useScreenRoom();
  return (
    <View style={[styles.screen, { paddingTop: top, paddingBottom: bottom }]}>
      <View style={styles.column}>{children}</View>
    </View>
  );
}

interface HeaderProps {
  overline: string;
  title: string;
  /** The first screen has nowhere to go back to. */
  root?: boolean;
}

interface PageProps extends HeaderProps {
  footer?: ReactNode;
  /** `fill` lets a child such as a map take the spare height; `list` leaves scrolling to the child. */
  layout?: 'blocks' | 'fill' | 'list';
  startsAtEnd?: boolean;
  children?: ReactNode;
}

function Header({ overline, title, root }: HeaderProps): ReactElement {
  const styles = useStyles();
  const navigation = useAppNavigation();
  return (
    <Row gap="md" style={styles.header}>
      {!root && <RoundButton label="Back" icon="chevron-back" onPress={() => navigation.goBack()} />}
      <View style={styles.fill}>
        <AppText kind="overline" numberOfLines={1}>
          {overline}
        </AppText>
        <AppText kind="title" role="heading" aria-level={1} maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
          {title}
        </AppText>
      </View>
    </Row>
  );
}

export function Page({
  footer,
  layout = 'blocks',
  startsAtEnd,
  children,
  ...header
}: PageProps): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const styles = useStyles();
  const { isCramped } = useScreenRoom();
  return (
    <Screen>
      <Header {...header} />
      {layout === 'list' ? (
        children
      ) : (
        <ScrollView
          ref={scroller}
          tabIndex={0}
          onContentSizeChange={
            startsAtEnd ? () => scroller.current?.scrollToEnd({ animated: false }) : undefined
          }
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.body, layout === 'fill' && styles.filledBody]}
        >
          {layout === 'fill'
            ? children
            : Children.map(
                children,
                (block, order) => block && <Animated.View entering={riseIn(order)}>{block}</Animated.View>,
              )}
          {isCramped && footer}
        </ScrollView>
      )}
      <PageMessageArea />
      <Footer>{!isCramped && footer}</Footer>
    </Screen>
  );
}

const useStyles = themedStyles((palette) => ({
  screen: { flex: 1, backgroundColor: palette.page },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
  fill: { flex: 1 },
  header: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md },
  body: { gap: SPACE.xl, padding: SPACE.lg, paddingTop: SPACE.xs },
  filledBody: { flexGrow: 1, gap: SPACE.md },
}));

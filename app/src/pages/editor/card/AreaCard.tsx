import { memo, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import Animated, { LinearTransition } from 'react-native-reanimated';
import { useServices } from '../../../services/CoreProvider';
import { colors, radius } from '../../../theme';
import { useScrollTarget, type ScrollRef } from '../../visit/useScrollTarget';
import { useVisitId } from '../../visit/VisitGate';
import { CardBody } from './CardBody';
import { CardHeading } from './CardHeading';
import { SwipeRow } from './SwipeRow';
import type { CardFacts } from './useCards';
import { useRemoveCard } from './useRemoveCard';

// It follows the system's reduced motion by itself. In a browser it would stretch the card's text.
const RESIZE = LinearTransition.duration(180);
const Frame = (Platform.OS === 'web' ? View : Animated.View) as typeof Animated.View;

interface Props extends CardFacts {
  scroll: ScrollRef;
}

export const AreaCard = memo(function AreaCard({ scroll, ...facts }: Props): ReactNode {
  const { cardKey, open } = facts;
  const visitId = useVisitId();
  const { visits } = useServices();
  const remove = useRemoveCard(facts);
  const top = useScrollTarget(scroll, open);
  return (
    <Frame layout={RESIZE} style={styles.card}>
      <View ref={top} role="group" aria-label={facts.title}>
        <SwipeRow
          testID={cardKey}
          open={open}
          onPress={() => visits.openCard(visitId, open ? null : cardKey)}
          onRemove={remove}
        >
          <CardHeading {...facts} />
        </SwipeRow>
        {open ? <CardBody {...facts} onRemove={remove} /> : null}
      </View>
    </Frame>
  );
});

const styles = StyleSheet.create({
  card: { overflow: 'hidden', borderRadius: radius.card, backgroundColor: colors.card },
});

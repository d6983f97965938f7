import {memo, type ReactElement} from 'react';
import {StyleSheet, View} from 'react-native';
import {spacing} from '../../theme/tokens';
import {Attribution} from './Attribution';
import {LayerChips} from './LayerChips';
import {selectShowsTimeCard, useMapState} from './mapScreenStore';
import {MapTools} from './MapTools';
import {ScaleBar} from './ScaleBar';
import {SelectionCard} from './SelectionCard';
import {TimeCard} from './TimeCard';

/** Everything that floats above the web view. Touches between the controls reach the map. */
export const MapControls = memo((): ReactElement => {
  const updateInsets = useMapState(state => state.updateInsets);
  const showsTimeCard = useMapState(selectShowsTimeCard);
  return (
    <View style={styles.controls}>
      <View
        style={styles.top}
        onLayout={({nativeEvent}) => updateInsets({top: nativeEvent.layout.height})}
      >
        <LayerChips />
      </View>
      <View style={styles.middle}>
        <View
          style={styles.tools}
          onLayout={({nativeEvent: {layout}}) =>
            updateInsets({toolsWidth: layout.width, toolsHeight: layout.height})
          }
        >
          <MapTools />
        </View>
      </View>
      <View
        style={styles.bottom}
        onLayout={({nativeEvent}) => updateInsets({bottom: nativeEvent.layout.height})}
      >
        <View style={styles.annotations}>
          <ScaleBar />
          <Attribution />
        </View>
        <SelectionCard />
        {showsTimeCard && <TimeCard />}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  controls: {flex: 1, pointerEvents: 'box-none'},
  top: {pointerEvents: 'box-none'},
  middle: {flex: 1, alignItems: 'flex-end', pointerEvents: 'box-none'},
  tools: {paddingRight: spacing.md, pointerEvents: 'box-none'},
  bottom: {
    maxHeight: '64%',
    gap: 6,
    paddingHorizontal: spacing.md,
    paddingBottom: spacing.sm,
    pointerEvents: 'box-none',
  },
  annotations: {
    flexDirection: 'row',
    alignItems: 'flex-end',
    justifyContent: 'space-between',
    gap: spacing.sm,
    pointerEvents: 'box-none',
  },
});

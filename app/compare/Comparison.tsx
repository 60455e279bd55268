import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Toggle } from '../components/Buttons';
import { NoticeBar } from '../components/NoticeBar';
import { dismissNotice } from '../components/notices';
import { useIsLow } from '../components/Screen';
import { TopBar } from '../components/TopBar';
import { useSize } from '../components/useSize';
import { useRootNavigation } from '../routes';
import { ComparisonActions } from './ComparisonActions';
import { LineUpEditor } from './LineUpEditor';
import { type PaneOptions, Split } from './Split';
import { type ComparisonOptions, useComparison } from './useComparison';
import { Wipe } from './Wipe';

interface Props extends ComparisonOptions, PaneOptions {
  title: string;
  /** Stands under the title, or in its place where the screen is low. */
  heading?: ReactElement;
}

/** Panes with their controls, for Compare and for Progress. */
export function Comparison({ title, heading, ...options }: Props) {
  const navigation = useRootNavigation();
  const isLow = useIsLow();
  const [area, measured] = useSize();
  const comparing = useComparison(options, area);
  const [isLiningUp, setIsLiningUp] = useState(false);
  const { pair, lineUp, isLinked, isWiping } = comparing;
  const Panes = isWiping ? Wipe : Split;

  function startLiningUp() {
    // An earlier notice would hide the editor's only instruction.
    dismissNotice();
    setIsLiningUp(true);
  }

  if (isLiningUp && pair) {
    return (
      <LineUpEditor
        pair={pair}
        saved={lineUp}
        onSaved={() => comparing.setIsLinked(null)}
        onClose={() => setIsLiningUp(false)}
      />
    );
  }
  return (
    <>
      <TopBar title={(isLow && heading) || title} onBack={navigation.goBack}>
        {!isWiping && (
          <Toggle
            isOn={isLinked}
            icon="link-variant"
            onPress={() => comparing.setIsLinked(!isLinked)}
          >
            Link zoom
          </Toggle>
        )}
      </TopBar>
      {!isLow && heading}
      <ComparisonActions comparing={comparing} onLineUp={startLiningUp}>
        <View style={styles.panes} {...measured}>
          <Panes comparing={comparing} options={options} />
        </View>
        <NoticeBar />
      </ComparisonActions>
    </>
  );
}

const styles = StyleSheet.create({ panes: { flex: 1 } });

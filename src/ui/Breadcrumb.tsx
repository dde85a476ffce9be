import { Fragment, useRef } from 'react';
import { ScrollView, type ScrollViewInstance, View } from 'react-native';
import { themedStyles } from '../Theme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { Touchable } from './Touchable';

/** The way down to here. The last step stays in view. */
export function Breadcrumb({ steps, onPress }: { steps: string[]; onPress: (step: number) => void }) {
  const styles = useStyles();
  const scroller = useRef<ScrollViewInstance>(null);
  return (
    <View style={styles.bar}>
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        onContentSizeChange={() => scroller.current?.scrollToEnd({ animated: false })}
        contentContainerStyle={styles.steps}
      >
        {steps.map((step, i) => (
          <Fragment key={i}>
            {i > 0 && <Icon name="right" size={12} />}
            <Touchable onPress={() => onPress(i)} style={styles.step}>
              <AppText
                tone={i < steps.length - 1 ? 'accent' : undefined}
                style={i === steps.length - 1 && styles.current}
              >
                {step}
              </AppText>
            </Touchable>
          </Fragment>
        ))}
      </ScrollView>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: { borderBottomWidth: 1, borderColor: colors.surfaceVariant },
  steps: { alignItems: 'center', paddingHorizontal: 4 },
  step: { alignItems: 'center', justifyContent: 'center', paddingHorizontal: 8 },
  current: { fontWeight: 'bold' },
}));

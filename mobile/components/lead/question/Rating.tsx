import { RATINGS } from '@lead-capture/core';
import { View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';
import type { ChoicesProps } from './choices';

export function Rating({ label, chosen: [rating], onToggle }: ChoicesProps) {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.stars}>
      {RATINGS.map((stars) => {
        const lit = Number(stars) <= Number(rating);
        return (
          <Touchable
            key={stars}
            role="radio"
            aria-label={stars}
            aria-checked={stars === rating}
            onPress={() => onToggle(stars)}
            style={styles.star}
          >
            <Icon name={lit ? 'star' : 'star-outline'} size={28} tone={lit ? 'brand' : 'secondary'} />
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({ size }) => ({
  stars: { flexDirection: 'row' },
  star: { width: size.touch, height: size.touch, alignItems: 'center', justifyContent: 'center' },
}));

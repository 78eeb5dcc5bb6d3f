import { addDays } from '../../domain/days';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../redux/hooks';
import { selectLastWeek } from '../../redux/selectors/review';
import { daySpan } from '../ui/format';
import { Icon } from '../ui/Icon';
import { CardSlice, Row } from '../ui/Row';
import { Text } from '../ui/Text';

export function ReviewLink() {
  const navigation = useAppNavigation();
  const last = useAppSelector(selectLastWeek);
  return (
    <CardSlice isFirst isLast>
      <Row
        title="Weekly review"
        leading={<Icon name="review" color="accent" />}
        aside={
          <>
            <Text type="detail">{daySpan(addDays(last, -6), last)}</Text>
            <Icon name="forward" size={18} />
          </>
        }
        onPress={() => navigation.navigate('Review')}
      />
    </CardSlice>
  );
}

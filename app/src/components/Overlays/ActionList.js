import { ScrollView } from 'react-native';

import Layer from '../Layer';
import Title from '../Layer/Title';
import ListRow from '../ListRow';

import useStyles from './styles';

export default function ActionList({ title, subtitle, actions, answer }) {
  const styles = useStyles();
  const close = () => answer();
  return (
    <Layer inPlace label={title} onClose={close}>
      <Title title={title} subtitle={subtitle} onClose={close} />
      <ScrollView contentContainerStyle={styles.actions}>
        {actions.filter(Boolean).map((action) => (
          <ListRow
            key={action.label}
            title={action.label}
            label={action.label}
            subtitle={action.hint}
            accessibilityHint={action.hint}
            icon={action.icon}
            danger={action.danger}
            disabled={action.disabled}
            chevron={false}
            onPress={() => answer(action)}
          />
        ))}
      </ScrollView>
    </Layer>
  );
}

import { View } from 'react-native';
import { joinFacts } from '../../utils/text/lists';
import { Caption } from '../ui/AppText';
import { FileName } from '../ui/FileName';

export function FileFacts({ name, facts }: { name: string; facts: string[] }) {
  return (
    <View accessible>
      <FileName name={name} lines={3} />
      <Caption>{joinFacts(facts)}</Caption>
    </View>
  );
}

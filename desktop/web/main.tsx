import { AppRegistry, View, type RootTag } from 'react-native';
import { name } from '../../app.json';
import '../../index';
import { direction } from '../../src/utils/text/i18n';

// react-native-web turns `start` and `end` into sides by the nearest `dir`, which React Native's types lack.
const frame = { dir: direction(), style: { flex: 1 } };
AppRegistry.setWrapperComponentProvider(() => ({ children }) => <View {...frame}>{children}</View>);

// On the web the root is an element, where React Native's types expect a native view's tag.
const rootTag = document.getElementById('root') as unknown as RootTag;
AppRegistry.runApplication(name, { rootTag, initialProps: {} });

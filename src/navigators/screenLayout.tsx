import { useIsFocused } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { InView } from '../components/ui/ScreenTitle';
import { useToastsEndOnLeaving } from '../screens/common/useToastsEndOnLeaving';

interface Props {
  route: { name: string };
  children: ReactNode;
}

function Layout({ route, children }: Props) {
  const inView = useIsFocused();
  // Processing leaves by itself, and a share that fails just then must still be told of on Result.
  useToastsEndOnLeaving(inView && route.name !== 'Processing');
  return <InView value={inView}>{children}</InView>;
}

/** Around each screen of the stack and of the tabs. */
export const screenLayout = (props: Props) => <Layout {...props} />;

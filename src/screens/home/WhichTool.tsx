import { plural, t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ToolTiles } from '../../components/tools/ToolTiles';
import { ActionButton } from '../../components/ui/ActionButton';
import { Caption } from '../../components/ui/AppText';
import { FileName } from '../../components/ui/FileName';
import { Screen } from '../../components/ui/Screen';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { sendShared } from '../../store/oneTap';
import { chooseToolForShared, mostTakenBy } from '../../store/picking';
import { dismissShared } from '../../store/shared';
import { TOOLS } from '../../utils/media/tools/catalogue';
import { formatLimit } from '../../utils/text/units';

/** For the tools that cannot take all of a share at once. */
const captionsFor = (count: number) =>
  Object.fromEntries(
    TOOLS.filter(tool => count > mostTakenBy(tool)).map(tool => [
      tool,
      mostTakenBy(tool) === 1
        ? t`The first video`
        : plural({ count: mostTakenBy(tool) }, { other: 'The first # videos' }),
    ]),
  );

interface Props {
  files: { name: string }[];
  /** What was turned away. */
  children: ReactNode;
}

/** Stands in for Home while a share waits. */
export function WhichTool({ files, children }: Props) {
  const dispatch = useAppDispatch();
  const limit = formatLimit(useAppSelector(state => state.prefs.limitBytes));
  const others = files.length - 1;
  return (
    <Screen
      title={t`Which tool?`}
      aboveTabs
      news={files}
      corner={
        <ActionButton kind="plain" label={t`Cancel`} onPress={() => dispatch(dismissShared())} />
      }
    >
      {children}
      <View accessible>
        <FileName name={files[0]?.name ?? ''} />
        {others > 0 && (
          <Caption>
            {plural({ count: others }, { one: 'and # more video', other: 'and # more videos' })}
          </Caption>
        )}
      </View>
      <ActionButton
        kind="main"
        icon="share-variant"
        label={others > 0 ? t`Send each under ${limit}` : t`Send under ${limit}`}
        onPress={() => dispatch(sendShared())}
      />
      <ToolTiles
        plain
        captions={captionsFor(files.length)}
        onChoose={tool => dispatch(chooseToolForShared(tool))}
      />
    </Screen>
  );
}

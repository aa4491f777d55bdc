import { t } from '@lingui/core/macro';
import { View } from 'react-native';
import { Remark } from '../../components/ui/Remark';
import { SettingRow } from '../../components/ui/SettingRow';
import { FORMATS } from '../../utils/media/formats';
import type { ConvertSettings } from '../../utils/media/tools/convert';
import { codecName } from '../../utils/text/notices';
import { describeCopy } from '../../utils/text/plans';
import { FormatChips } from './FormatChips';
import { useSettings, type FormProps } from './formProps';
import { ROUTE_ICONS } from './icons';
import { MuteRow } from './MuteRow';
import { noticesOf, onlyVideo, type Outlook } from './outlook';
import { ToolFrame } from './ToolFrame';
import { useOutlook } from './useOutlook';

function Route({ outlook: { items, outputs, resolved } }: { outlook: Outlook }) {
  const copies = outputs.flatMap(output => describeCopy(output) ?? []);
  const [first] = copies;
  if (first === undefined || copies.length < outputs.length) {
    const text = first
      ? t`${{ copied: copies.length }} instant, and ${{ encoded: outputs.length - copies.length }} encoded, which takes longer.`
      : t`The picture is encoded, which takes a while.`;
    return <Remark icon={ROUTE_ICONS.encode} text={text} />;
  }
  if (onlyVideo(items) && !resolved) {
    return <Remark icon={ROUTE_ICONS.encode} text={t`Checking the video…`} />;
  }
  const alike = copies.every(text => text === first);
  return <Remark icon={ROUTE_ICONS.copy} text={alike ? first : t`The pictures are copied.`} />;
}

export function ConvertForm({ context, earlier }: FormProps<'convert'>) {
  const [settings, change] = useSettings<ConvertSettings>(
    earlier ?? { container: 'mp4', mute: false, track: null },
  );
  const { container, mute, ownCodec = false } = settings;
  const outlook = useOutlook(context.items, { tool: 'convert', settings });
  const [otherCodec] = noticesOf(outlook, 'codec');
  return (
    <ToolFrame
      {...context}
      outlook={outlook}
      onTrack={track => change({ track })}
      rows={
        <View>
          <MuteRow items={context.items} mute={mute} onChange={muted => change({ mute: muted })} />
          {mute && (otherCodec || ownCodec) && (
            <SettingRow
              title={t`Make it ${{ codec: codecName(FORMATS[container].writes.video ?? '') }}`}
              caption={t`Plays on more devices, and takes longer`}
              control={ownCodec}
              onPress={() => change({ ownCodec: !ownCodec })}
            />
          )}
        </View>
      }
    >
      <FormatChips
        outputs={outlook.outputs}
        chosen={container}
        onChoose={chosen => change({ container: chosen })}
      />
      {outlook.outputs.length > 0 && <Route outlook={outlook} />}
    </ToolFrame>
  );
}

/** "Send under 16 MB": from a share to the share sheet, with no form unless there is something to decide. */
import { kindOf } from '../utils/media/notices';
import { sumOf } from '../utils/media/numbers';
import { outputOf } from '../utils/media/output';
import { tryPlan, type ToolRequest } from '../utils/media/tools/catalogue';
import { settingsFor } from '../utils/media/tools/compress';
import { overfillsMail } from '../utils/text/limits';
import { formChanged, isReady, type Item } from './form';
import { chooseToolForShared } from './picking';
import { startBatch } from './queue/starting';
import { selectSummary } from './queue/summary';
import { shareOutputs } from './sending';
import type { DoneJob } from './storage/format';
import type { Thunk } from './types';

/** The form says why a video is left out, offers parts for a poor picture, and warns of a mail that is too full. */
function needsForm(items: Item[], request: ToolRequest, limitBytes: number): boolean {
  const outputs = items
    .filter(isReady)
    .flatMap(({ source }) => tryPlan(source, request).plan ?? [])
    .map(outputOf);
  const allBytes = sumOf(outputs, output => output.estimatedBytes);
  return (
    outputs.length < items.length ||
    outputs.some(({ notices }) => notices.some(notice => kindOf(notice) === 'poor')) ||
    overfillsMail(limitBytes, allBytes)
  );
}

/** Processing names the draft's losses. One that came later is first read on Result, so the sheet must not cover it. */
const isAsForecast = ({ lossFoundLate, deviations = [] }: DoneJob) =>
  !lossFoundLate && deviations.length === 0;

export const sendShared =
  (): Thunk =>
  async (dispatch, getState, { device, until }) => {
    const { limitBytes } = getState().prefs;
    const request = { tool: 'compress', settings: { ...settingsFor('fit'), limitBytes } } as const;
    const form = await dispatch(chooseToolForShared('compress', { request, oneTap: true }));
    if (!form) {
      return;
    }
    if (needsForm(form.items, request, limitBytes) || !dispatch(startBatch(request))) {
      dispatch(formChanged({ ...form, oneTap: false }));
      return;
    }
    await until(state => state.queue === null);
    const summary = selectSummary(getState(), form.id);
    const jobs = summary?.done.filter(isAsForecast) ?? [];
    if (jobs.length === form.items.length) {
      // Neither phone opens a sheet for an app in the background.
      await device.presence.inView();
      await dispatch(shareOutputs(jobs.map(job => job.id)));
    }
  };

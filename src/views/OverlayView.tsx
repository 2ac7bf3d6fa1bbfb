import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { DeviceSheetView } from './DeviceSheetView';
import { HandOutView } from './HandOutView';
import type { OnNext } from './NextButtonView';
import { ReportView } from './ReportView';
import { SceneMenuView } from './SceneMenuView';
import { SolvedView } from './SolvedView';
import { WorksheetView } from './WorksheetView';

import { AskDialog } from '~/components/AskDialog';
import { OptionPicker } from '~/components/OptionPicker';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { formatPort } from '~/core/addressing/subnet';
import { freePorts } from '~/core/editing/cables';
import { findDevice } from '~/core/model';
import { selectPointed, selectWorksheet } from '~/stores/scene/selectors';

/** Whatever lies over the scene. */
export const OverlayView = ({ onNext }: { onNext: OnNext }): ReactElement | null => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const pointed = useSceneState(selectPointed);
  const worksheet = useSceneState(selectWorksheet);
  const task = useSceneState((state) => state.task);
  const { overlay, device } = useSceneState(({ overlay, network }) => ({
    overlay,
    device: overlay && 'deviceId' in overlay ? findDevice(network, overlay.deviceId) : undefined,
  }));

  if (overlay?.name === 'menu') return <SceneMenuView />;
  if (overlay?.name === 'handOut') return <HandOutView />;
  if (overlay?.name === 'report') return <ReportView />;
  if (overlay?.name === 'worksheet') return worksheet && <WorksheetView {...worksheet} />;
  if (overlay?.name === 'solved' && task.kind === 'exercise') {
    return <SolvedView exercise={task.exercise} onNext={onNext} />;
  }
  if (overlay?.name === 'restart') {
    return (
      <AskDialog
        title={t('scene.restartTitle', { context: task.kind })}
        text={t('scene.restartText', { context: task.kind })}
        confirm={t('scene.restartConfirm')}
        onConfirm={actions.restart}
        onCancel={actions.closeOverlay}
      />
    );
  }
  if (!overlay || !device) return null;
  if (overlay.name === 'sheet') {
    return <DeviceSheetView key={device.id} device={device} sheet={overlay} />;
  }
  const ends = pointed?.kind === 'cable' ? [pointed.a, pointed.b] : [];
  const options = freePorts(device).map((port) => {
    const name = t('ports.port', { port: port.index });
    const isPointed = ends.some((end) => end.deviceId === device.id && end.port === port.index);
    const label = [name, formatPort(port), isPointed && t('ports.thisOne')]
      .filter(Boolean)
      .join(' · ');
    return { key: port.index, label };
  });
  return (
    <OptionPicker
      title={t('ports.choose', { name: device.name })}
      options={options}
      onPick={actions.choosePort}
      onClose={actions.closeOverlay}
    />
  );
};

import { Group, Scene } from 'three';

import { layCables } from './cables/lay-cables';
import type { CableRuns } from './cables/lay-cables';
import { createDecalMaterial } from './gl/decals';
import { createBackdrop } from './layers/backdrop';
import { createGhostLayer } from './layers/ghost';
import type { Hardware } from './layers/hardware';
import { createMarkings } from './layers/markings';
import { createPacketLayer } from './layers/packet';
import { createPlanes } from './layers/planes';
import type { Projector } from './projector';
import type { SceneContent } from './types';

import { findDevice } from '~/core/model';
import type { Viewpoint } from '~/core/viewpoint';

export const EMPTY_CONTENT: SceneContent = {
  network: { devices: [], cables: [] },
  ghost: null,
  selectedId: null,
  hintedIds: [],
  patches: [],
  playback: null,
};

/** Everything that is drawn. */
export interface Scenery {
  scene: Scene;
  /** Rebuilds the layers whose part of the content differs from `before`. */
  show: (content: SceneContent, before: SceneContent) => void;
  /** Prepares a frame. Returns whether a playback needs another. */
  update: (viewpoint: Viewpoint, hasCamera: boolean) => boolean;
  runs: () => CableRuns;
  failedId: () => string | null;
}

export const createScenery = (projector: Projector, hardware: Hardware): Scenery => {
  const decalMaterial = createDecalMaterial(projector);
  const backdrop = createBackdrop();
  const planes = createPlanes(projector);
  const markings = createMarkings(decalMaterial);
  const ghost = createGhostLayer(projector, decalMaterial);
  const packet = createPacketLayer(projector, decalMaterial);
  let runs: CableRuns = new Map();

  // In painting order.
  const onGrid = new Group().add(
    ...markings.meshes,
    packet.ring,
    ...hardware.objects,
    ...ghost.meshes,
    packet.sprites
  );
  const scene = new Scene().add(...backdrop.meshes, planes.group, onGrid);
  scene.matrixWorldAutoUpdate = false;

  const show: Scenery['show'] = (content, before) => {
    const { network, selectedId, hintedIds } = content;
    const edited = network !== before.network;
    if (edited) {
      runs = layCables(network, runs);
      hardware.show(network.devices, runs);
      markings.showShadows(network.devices);
    }
    if (edited || selectedId !== before.selectedId || hintedIds !== before.hintedIds) {
      markings.showRings(
        selectedId === null ? undefined : findDevice(network, selectedId),
        hintedIds.flatMap((id) => findDevice(network, id) ?? [])
      );
    }
    if (edited || content.playback !== before.playback) {
      packet.show(content.playback, network, runs);
    }
    if (content.patches !== before.patches) markings.showTints(content.patches);
    if (content.ghost !== before.ghost) ghost.show(content.ghost);
  };

  return {
    scene,
    show,
    update: (viewpoint, hasCamera) => {
      backdrop.update(hasCamera ? viewpoint.imageUv : null);
      planes.update(viewpoint);
      onGrid.visible = projector.anchored;
      return packet.advance();
    },
    runs: () => runs,
    failedId: packet.failedId,
  };
};

import type { VehicleState } from '@/lib/city/actors';

import type { LoadRenderer } from '../renderer';
import { ActorRenderer } from './actor-renderer';
import { BonePalette } from './bone-palette';
import { loadAtlas, loadClipLibrary, loadPersonModel, loadVehicleModel } from './load-assets';
import { PersonActor } from './person-actor';
import { DRIVER_MODEL_IDS } from './rig';
import { VehicleAnimator } from './vehicle-animator';

/** Returns the driver, followed by the passengers. The uniformed first model drives only the bus. */
function getOrdinaryOccupantIds({ modelId }: VehicleState, vehicleIndex: number): readonly string[] {
  if (modelId === 'bus') return DRIVER_MODEL_IDS;
  const [, firstId, secondId] = DRIVER_MODEL_IDS;
  const occupantIds = vehicleIndex % 2 ? [secondId, firstId] : [firstId, secondId];
  return occupantIds.slice(0, modelId === 'taxi' ? 2 : 1);
}

/** Loads the models of `people`, of `vehicles` and of their occupants, and no others. */
export const loadActors: LoadRenderer = async ({ people, vehicles, lighting, batterySaver }) => {
  const occupantIds = vehicles.flatMap((vehicle) =>
    [vehicle.driverModelId ?? [], vehicle.passengerModelId ?? []].flat(),
  );
  const namedIds = [...new Set([...people.map((person) => person.modelId), ...occupantIds])];
  const ordinaryOccupantIds = vehicles.map(getOrdinaryOccupantIds);
  const personIds = [...namedIds, ...ordinaryOccupantIds.flat()];
  const palette = new BonePalette(personIds.length + vehicles.length);
  const pendingClips = loadClipLibrary();

  const pendingPeople = personIds.map(async (modelId, rowIndex) => {
    const [model, clips] = await Promise.all([loadPersonModel(modelId), pendingClips]);
    const state = people.find((person) => person.modelId === modelId);
    return new PersonActor(modelId, state, model, rowIndex, clips, palette.bindRow(rowIndex, model.jointPositions));
  });
  const pendingVehicles = vehicles.map(async (state, vehicleIndex) => {
    const getFirstRow = (index: number) => namedIds.length + ordinaryOccupantIds.slice(0, index).flat().length;
    const [model, ordinaryOccupants] = await Promise.all([
      loadVehicleModel(state.modelId),
      Promise.all(pendingPeople.slice(getFirstRow(vehicleIndex), getFirstRow(vehicleIndex + 1))),
    ]);
    const rowIndex = personIds.length + vehicleIndex;
    const animator = new VehicleAnimator(
      state,
      model,
      palette.bindRow(rowIndex, model.jointPositions),
      lighting === 'dusk',
    );
    return { model, rowIndex, animator, ordinaryOccupants };
  });
  const [personActors, vehicleActors, atlas] = await Promise.all([
    Promise.all(pendingPeople),
    Promise.all(pendingVehicles),
    loadAtlas(),
    pendingClips,
  ]);
  return new ActorRenderer(personActors, vehicleActors, { palette, atlas, lighting, batterySaver });
};

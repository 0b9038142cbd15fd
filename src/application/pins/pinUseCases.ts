import { type Pin, type PinDetails, pinDetails } from '@/domain/pins/pin';
import { orGone } from '@/domain/refusal';
import type { Ports } from '@/ports/ports';
import { touchProject } from '../projects/touchProject';

export interface PinUseCases {
  /** Newest first. */
  list(projectId: string): Promise<Pin[]>;
  /** Changes the pin with that `id`, or adds one if there is no `id`. */
  save(projectId: string, details: PinDetails & { id?: string }): Promise<Pin>;
  remove(pinId: string): Promise<void>;
}

export function pinUseCases(ports: Pick<Ports, 'projects' | 'pins' | 'system'>): PinUseCases {
  const { pins, system } = ports;

  async function get(pinId: string): Promise<Pin> {
    return orGone(await pins.get(pinId));
  }

  return {
    list: async (projectId) => (await pins.list(projectId)).reverse(),

    async save(projectId, { id, ...details }) {
      const identity =
        id === undefined
          ? { id: system.newId(), projectId, createdAt: system.now() }
          : await get(id);
      const pin = { ...identity, ...pinDetails.parse(details) };
      await touchProject(ports, pin.projectId);
      await pins.save(pin);
      return pin;
    },

    async remove(pinId) {
      await touchProject(ports, (await get(pinId)).projectId);
      await pins.delete(pinId);
    },
  };
}

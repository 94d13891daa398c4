import type { Id } from '../src/model/ids';
import { logoImageIds, photoImageIds, underlayImageIds } from '../src/model/image-ids';
import { DEFAULT_BRANDING } from '../src/model/presentation';
import type { Project } from '../src/model/project';
import type { Device, DeviceBranding, Shelf } from '../src/sync/device';
import { afterChange, newLink, type Link } from '../src/sync/link';
import type { Write } from '../src/sync/remote';

/** A device's storage, which outlasts the engines that run on it. */
export class MemoryDevice implements Device {
  projects = new Map<Id, Project>();
  linked = new Map<Id, Link>();
  writes = new Map<Id, Write>();
  own: DeviceBranding = { branding: DEFAULT_BRANDING, base: null };
  pictures = new Map<Id, Uint8Array>();
  unlocked = new Set<Id>();
  scansWaiting = new Set<Id>();
  /** Called before each commit. If it throws, the transaction is lost. */
  beforeCommit = () => undefined as unknown;
  private turn: Promise<unknown> = Promise.resolve();

  /** As the user would. */
  save(project: Project): void {
    this.projects.set(project.id, project);
    this.linked.set(
      project.id,
      afterChange(this.linked.get(project.id) ?? newLink(project.id), false),
    );
  }

  delete(id: Id): void {
    this.projects.delete(id);
    this.linked.set(id, afterChange(this.linked.get(id)!, true));
  }

  links = async () => [...this.linked.values()];

  picture = async (id: Id) => this.pictures.get(id);

  missingPictures = async () => {
    const named = [...this.projects.values()].flatMap((it) => [
      ...photoImageIds(it),
      ...underlayImageIds(it),
    ]);
    return [...new Set([...named, ...logoImageIds(this.own.branding)])]
      .filter((id) => !this.pictures.has(id))
      .map((id) => ({ id, save: async (bytes: Uint8Array) => void this.pictures.set(id, bytes) }));
  };

  change<Result>(work: (shelf: Shelf) => Result | Promise<Result>): Promise<Result> {
    const result = this.turn.then(async () => {
      const changes: (() => unknown)[] = [];
      const later = async (change: () => unknown) => void changes.push(change);
      const value = await work({
        link: (id) => this.linked.get(id),
        setLink: (link) => later(() => this.linked.set(link.id, link)),
        project: async (id) => this.projects.get(id),
        setProject: ({ updatedAt, ...project }) =>
          later(() => this.projects.set(project.id, project)),
        remove: (id) =>
          later(() => [this.projects, this.linked, this.writes].map((it) => it.delete(id))),
        floorsWithScans: async (id) =>
          this.scansWaiting.has(id)
            ? (this.projects.get(id)?.floors ?? []).map((floor) => floor.id)
            : [],
        write: async (id) => this.writes.get(id),
        setWrite: (id, write) =>
          later(() => (write ? this.writes.set(id, write) : this.writes.delete(id))),
        shareUnlock: (from, to) => later(() => this.unlocked.has(from) && this.unlocked.add(to)),
        branding: () => this.own,
        setBranding: (branding) => later(() => (this.own = branding)),
      });
      this.beforeCommit();
      for (const change of changes) change();
      return value;
    });
    this.turn = result.catch(() => undefined);
    return result;
  }
}

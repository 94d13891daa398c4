import { copyProject, titleEndingIn } from '../edits/copy-project';
import type { NewId } from '../model/ids';
import { projectSchema, type Project } from '../model/project';

const SUFFIX = ' (other device)';

export const conflictCopy = (project: Project, newId: NewId): Project => ({
  ...copyProject(project, newId),
  title: titleEndingIn(SUFFIX, project.title),
});

/** Parsing puts the keys in one order, and leaves out when the project was edited. */
const contentsOf = (project: Project) => JSON.stringify(projectSchema.parse(project));

export const hasSameContents = (a: Project, b: Project): boolean => contentsOf(a) === contentsOf(b);

/** The copy's contents under the original's id, which is the one that every device has unlocked. */
export function inPlaceOf(original: Project, copy: Project): Project {
  const isSameTitle = copy.title === titleEndingIn(SUFFIX, original.title);
  const ownTitle = copy.title.endsWith(SUFFIX) ? copy.title.slice(0, -SUFFIX.length) : copy.title;
  return { ...copy, id: original.id, title: isSameTitle ? original.title : ownTitle };
}

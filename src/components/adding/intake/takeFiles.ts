import { showToast } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { kindOfFile, preparerFor } from '@/platform/adding/preparer';
import type { Drafts } from '@/services/adding/drafts';
import type { Intake } from '@/services/adding/intake/intake';
import type { FileKind } from '@/services/adding/intake/preparer';
import type { NewDraft } from '@/services/adding/newDraft';
import type { PickedFile } from '@/services/adding/pickedFile';
import { currentLanguage } from '@/state/locale';

export function takeFiles(intake: Intake, expected: FileKind, files: PickedFile[]): void {
  if (files.length > 0 && files.length <= LIMITS.filesPerPick)
    return intake.add(files, preparerFor(expected));
  for (const file of files) file.discard();
  const key = files.length > 0 ? 'adding.intake.tooMany' : 'adding.intake.emptyFolder';
  showToast(currentLanguage().t(key, { count: LIMITS.filesPerPick }), { icon: 'alert-circle' });
}

/** For files that come from outside any draft. They start one of their own, on the tab that fits. */
export async function beginWithFiles(
  drafts: Drafts,
  capsuleId: string,
  files: PickedFile[],
): Promise<NewDraft> {
  const [first, second] = files;
  const kind = (first && !second && (await kindOfFile(first).catch(() => null))) || 'photo';
  const draft = drafts.begin(kind, capsuleId);
  takeFiles(draft.intake, kind, files);
  return draft;
}

import { drawRuler } from './ruler';
import { drawSpecimen } from './specimen';
import { attachCamera, standIn } from './standIn';

/** Brings the controls in `public/index.html` to life. Each replaces what was plugged in. */
export function wireStrip(): void {
  const file = document.getElementById('file') as HTMLInputElement;
  const problem = document.getElementById('problem') as HTMLOutputElement;

  const replaceWith = (attach: () => void) => () => {
    problem.value = '';
    standIn.detach();
    attach();
  };
  const onClick = (id: string, act: () => void) =>
    document.getElementById(id)?.addEventListener('click', act);

  const showing = (draw: () => OffscreenCanvas) =>
    replaceWith(() => {
      void draw()
        .convertToBlob()
        .then((picture) => standIn.attach({ pictureUrl: URL.createObjectURL(picture) }));
    });

  onClick('plug', replaceWith(standIn.attach));
  onClick('unplug', standIn.detach);
  onClick('ruler', showing(drawRuler));
  onClick(
    'later',
    showing(() => drawSpecimen({ isLater: true })),
  );
  onClick('picture', () => file.click());
  onClick(
    'camera',
    replaceWith(
      () => void attachCamera().catch(() => (problem.value = 'No camera could be opened.')),
    ),
  );
  file.addEventListener(
    'change',
    replaceWith(() => {
      const picture = file.files?.[0];
      if (picture) standIn.attach({ pictureUrl: URL.createObjectURL(picture) });
      file.value = '';
    }),
  );
}

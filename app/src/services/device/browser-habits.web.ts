import { hitsSuccessor } from '../../libs/doubleTap';

const CONTROLS = 'button, a, input, textarea, [tabindex]';

/** A mouse counts its own double clicks. A finger's are timed, since Safari does not count them. */
function dropStrayTaps(): void {
  let isFinger = false;
  let lastControl: unknown;
  addEventListener('pointerdown', event => (isFinger = event.pointerType !== 'mouse'), true);
  addEventListener(
    'click',
    event => {
      // A key or a script has no place on the screen.
      if (event.detail === 0) return;
      const control = (event.target as Element).closest(CONTROLS);
      const isStray = isFinger
        ? hitsSuccessor({ control, x: event.x, y: event.y, at: event.timeStamp })
        : event.detail > 1 && control !== lastControl;
      if (!isStray) return void (lastControl = control);
      event.preventDefault();
      event.stopPropagation();
    },
    true,
  );
}

/** Safari lays its keyboard over the page, and pushes the page up. Chromium shrinks the page instead. */
function stayAboveKeyboard(visible: VisualViewport): void {
  function fit(): void {
    const isCovered =
      visible.scale === 1 && visible.height < document.documentElement.clientHeight - 1;
    // With a transform, the body also holds the sheets, which are fixed.
    document.body.style.transform = isCovered ? `translateY(${visible.offsetTop}px)` : '';
    document.body.style.height = isCovered ? `${visible.height}px` : '';
  }
  visible.addEventListener('scroll', fit);
  visible.addEventListener('resize', () => {
    fit();
    if (document.body.style.height) document.activeElement?.scrollIntoView({ block: 'nearest' });
  });
}

dropStrayTaps();
stayAboveKeyboard(visualViewport!);

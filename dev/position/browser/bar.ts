import { SECOND } from "@tagalong/contract";

import { type Journey, readJourney, secondsLeft } from "./journey";
import { driveToNextStop, standInCentre, switchOff } from "./moves";

// The bar takes its room from the app, so it covers nothing.
const STYLE = `
  body { display: flex; flex-direction: column; }
  #root { min-height: 0; }
  #pretend-position {
    display: flex; flex: none; align-items: center; gap: 4px;
    padding: 0 max(8px, 50% - 320px);
    background: #1c1c1c; color: #fff; font: 12px/14px system-ui, sans-serif;
    p { flex: 1; min-width: 0; margin: 4px 0; }
    strong { display: block; color: #ffd54a; }
    button {
      max-width: 22vw; min-height: 44px; padding: 0 10px;
      border: solid transparent; border-width: 4px 0; border-radius: 6px / 10px;
      background: #454545 padding-box; color: inherit; font: inherit; cursor: pointer;
    }
    button:active { background-color: #666; }
    button:disabled { opacity: 0.5; cursor: default; }
  }`;

function describe(journey: Journey | null): string {
  if (!journey) return "Off";
  const seconds = secondsLeft(journey);
  if (seconds > 0) return `Driving, ${seconds} s to go`;
  return journey.awaitedJobId ? "Waiting for a ping" : `At ${journey.goal}`;
}

export function showBar(): void {
  const bar = Object.assign(document.createElement("aside"), {
    id: "pretend-position",
    ariaLabel: "Pretend position",
    innerHTML: `<style>${STYLE}</style><p><strong>Pretend position</strong><span></span></p>`,
  });
  const status = bar.querySelector("span")!;
  let failure: string | undefined;

  function addButton(label: string, move: () => unknown): HTMLButtonElement {
    const button = bar.appendChild(document.createElement("button"));
    button.textContent = label;
    button.addEventListener("click", async () => {
      failure = undefined;
      try {
        await move();
      } catch (error) {
        failure = (error as Error).message;
        setTimeout(() => (failure = undefined), 6 * SECOND);
      }
      draw();
    });
    return button;
  }
  addButton("Stand in centre", standInCentre);
  addButton("Drive to next stop", driveToNextStop);
  const offButton = addButton("Stop", switchOff);

  function draw(): void {
    const journey = readJourney();
    status.textContent = failure ?? describe(journey);
    offButton.disabled = !journey;
  }
  draw();
  setInterval(draw, SECOND);
  document.body.prepend(bar);
}

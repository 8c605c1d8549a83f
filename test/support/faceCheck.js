import { readFileSync } from 'node:fs';
import { TURNS } from '../../vision/face/index.js';
import { faceImage, facePath } from './faces.js';
import { passport } from './specimens.js';

const POSES = ['front', 'left', 'right'];

/** A passport whose chip holds that person's portrait. */
export function passportOf(id, holder) {
  const { width, height } = faceImage(id, 'portrait');
  const bytes = readFileSync(facePath(id, 'portrait'));
  return passport({ portrait: { bytes, width, height }, ...holder });
}

/** Works the face check on `screens`, before a `liveCamera`. */
export function faceCheckOf(screens, camera) {
  const { say, heading, button } = screens;
  const prompt = (pose) => heading(say(`face.prompts.${pose}`));

  const promptAmong = async (poses) => {
    await poses
      .map(prompt)
      .reduce((all, one) => all.or(one))
      .waitFor();
    for (const pose of poses) if (await prompt(pose).isVisible()) return pose;
  };

  /** Starts with `image` before the camera, and gives the side of the first turn, then the other. */
  async function begin(image) {
    await camera.show(image);
    await button(say('face.start'))
      .or(button(say('common.tryAgain')))
      .click();
    return (await promptAmong(['left', 'right'])) === 'left'
      ? ['left', 'right']
      : ['right', 'left'];
  }

  /** That person makes the turn that is due, and gives the pose that is asked for next. */
  async function move(id, pose) {
    await camera.show(faceImage(id, pose));
    return promptAmong(POSES.filter((other) => other !== pose));
  }

  return {
    prompt,
    begin,
    move,
    outcome: (name) => heading(say(`face.outcomes.${name}.title`)).waitFor(),
    /** That person follows every prompt. */
    async follow(id) {
      let [pose] = await begin(faceImage(id, 'front'));
      for (let turns = 0; turns < TURNS; pose = await move(id, pose)) if (pose !== 'front') turns++;
      await camera.show(faceImage(id, 'front'));
    },
  };
}

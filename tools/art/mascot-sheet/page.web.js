import { AppRegistry } from 'react-native';
import { FlatMascot } from '../../../src/components/mascot/FlatMascot';
import { createRenderer } from '../../../src/components/mascot/scene/createRenderer.web';
import { dressedLook } from '../../../src/utils/mascot/appearance';
import { REACTIONS, poseAt } from '../../../src/utils/mascot/shape/motion';
import { poseParts } from '../../../src/utils/mascot/shape/poseParts';
import { cameraPoseAt } from '../../../src/utils/mascot/shape/poses';
import { SHEETS } from './sheets.mjs';

/** @import { Cell } from './sheets.mjs' */

const query = new URLSearchParams(location.search);
const { columns, size, cells } = SHEETS[query.get('sheet') ?? 'growth'];
const canvas = document.createElement('canvas');
const draw = query.get('style') === 'flat' ? null : createRenderer(canvas, poseParts);

/** @param {{ cell: Cell }} props */
function Picture({ cell }) {
  const look = dressedLook({ seed: cell.seed, grownWith: cell.grownWith, worn: cell.worn });
  const reaction = cell.reaction ? { kind: cell.reaction, id: 1, startedAt: 0 } : null;
  const showing = { feeling: cell.feeling, reaction };
  if (!draw) return <FlatMascot {...showing} look={look} size={size} still />;

  const now = reaction ? REACTIONS[reaction.kind].duration / 3 : 0;
  const pose = cell.pose
    ? cameraPoseAt(cell.pose, { still: true, now })
    : poseAt({ ...showing, still: false, since: now, now });
  draw(look, { ...pose, ...cell.view }, size * 2);
  return <img src={canvas.toDataURL()} width={size} height={size} alt="" />;
}

function Sheet() {
  return (
    <main
      style={{
        display: 'grid',
        width: columns * size,
        gridTemplateColumns: `repeat(${columns}, 1fr)`,
      }}
    >
      {cells.map((cell, index) => (
        <div key={index} style={{ position: 'relative', height: size, background: cell.ground }}>
          <Picture cell={cell} />
        </div>
      ))}
    </main>
  );
}

AppRegistry.registerComponent('Sheet', () => Sheet);
AppRegistry.runApplication('Sheet', { rootTag: document.getElementById('root') });

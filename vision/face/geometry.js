export const average = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;

export function dot(a, b) {
  let sum = 0;
  for (let at = 0; at < a.length; at++) sum += a[at] * b[at];
  return sum;
}

export const centreOf = (points) => [0, 1].map((axis) => average(points.map((at) => at[axis])));

export const angleOf = ([x1, y1], [x2, y2]) => Math.atan2(y2 - y1, x2 - x1);

/** The shift, turn and scaling that takes the points `from` closest to the points `to`. */
export function fitTransform(from, to) {
  const [[fromX, fromY], [toX, toY]] = [from, to].map(centreOf);
  let [along, across, spread] = [0, 0, 0];
  from.forEach((point, index) => {
    const [x, y] = [point[0] - fromX, point[1] - fromY];
    const [u, v] = [to[index][0] - toX, to[index][1] - toY];
    along += x * u + y * v;
    across += x * v - y * u;
    spread += x * x + y * y;
  });
  const [cos, sin] = [along / spread, across / spread];
  return [cos, -sin, toX - cos * fromX + sin * fromY, sin, cos, toY - sin * fromX - cos * fromY];
}

import { light } from '@scooter/cities/palette';
import type { DocumentKind } from '@scooter/domain/documents';
import type { ReactElement } from 'react';
import Svg, { Circle, Ellipse, G, Path, Rect } from 'react-native-svg';

const { asphalt, white, lime, line, muted } = light;

const CORNERS = 'M28 62V38h24 M268 38h24v24 M292 178v24h-24 M52 202H28v-24';

/** Where the document or the face belongs; with `example`, also a drawing of which side to show. */
export function PhotoGuide({ kind, example }: { kind: DocumentKind; example: boolean }): ReactElement {
  return (
    <Svg width="100%" height="100%" viewBox="0 0 320 240" aria-hidden>
      {example && EXAMPLES[kind]}
      {kind === 'selfie' ? (
        <Ellipse cx={160} cy={116} rx={74} ry={96} fill="none" stroke={lime} strokeWidth={4} strokeDasharray="18 8.9" />
      ) : (
        <Path d={CORNERS} fill="none" stroke={lime} strokeWidth={4} />
      )}
    </Svg>
  );
}

const card = <Rect x={44} y={50} width={232} height={140} rx={8} fill={white} />;

function portrait(x: number, y: number): ReactElement {
  return (
    <G transform={`translate(${x} ${y})`}>
      <Rect width={62} height={78} fill={line} />
      <Circle cx={31} cy={31} r={15} fill={asphalt} />
      <Path d="M6 78V66l14-14h22l14 14v12Z" fill={asphalt} />
    </G>
  );
}

const moped = 'M0 10l3-6h8l1 6h5l4-6-2-7h-3';

const EXAMPLES: Record<DocumentKind, ReactElement> = {
  id_front: (
    <G>
      {card}
      <Path d="M60 70h84" stroke={asphalt} strokeWidth={8} />
      {portrait(198, 94)}
      <Path d="M60 100h110 M60 118h84 M60 136h98" stroke={line} strokeWidth={7} />
      <Path d="M60 170c8-22 14-18 12-4s10-12 16-4 12 4 30-2" fill="none" stroke={muted} strokeWidth={2.5} />
    </G>
  ),
  id_back: (
    <G>
      {card}
      <Rect x={60} y={68} width={38} height={32} rx={4} fill={line} />
      <Path d="M60 84h38 M73 68v32 M85 68v32" stroke={white} strokeWidth={2} />
      <Path d="M116 72h130 M116 88h96 M116 104h112" stroke={line} strokeWidth={7} />
      <Path d="M60 138h200 M60 154h200 M60 170h200" stroke={asphalt} strokeWidth={8} strokeDasharray="5 2.5" />
    </G>
  ),
  licence_front: (
    <G>
      {card}
      <Rect x={60} y={62} width={38} height={26} fill={asphalt} />
      <Circle cx={79} cy={75} r={8} fill="none" stroke={white} strokeWidth={2} strokeDasharray="2 2.19" />
      <Path d="M110 75h110" stroke={asphalt} strokeWidth={8} />
      {portrait(60, 98)}
      <Path d="M138 104h112 M138 122h80 M138 140h98" stroke={line} strokeWidth={7} />
      <Path d="M138 166h16 M160 166h16 M182 166h16" stroke={asphalt} strokeWidth={14} />
    </G>
  ),
  licence_back: (
    <G>
      {card}
      <Path d="M60 72h40 M60 88h28" stroke={line} strokeWidth={7} />
      <Path
        d="M116 66h144v108H116Z M116 93h144 M116 120h144 M116 147h144 M160 66v108 M210 66v108"
        fill="none"
        stroke={muted}
        strokeWidth={1.5}
      />
      <Path d={moped} transform="translate(127 75)" fill="none" stroke={asphalt} strokeWidth={2.5} />
      <Path d="M128 87h4 M146 87h4" stroke={asphalt} strokeWidth={4} />
      <Path d="M170 80h30 M220 80h30" stroke={asphalt} strokeWidth={7} />
      <Path d="M128 107h20 M128 134h20 M128 161h20 M170 134h30 M220 134h30" stroke={line} strokeWidth={7} />
    </G>
  ),
  selfie: (
    <G>
      <Path d="M64 240v-14l34-30h124l34 30v14Z" fill={muted} />
      <Path d="M140 160h40v36l-20 18-20-18Z" fill={line} />
      <Ellipse cx={160} cy={114} rx={50} ry={62} fill={white} />
      <Path d="M108 112V76l26-28h52l26 28v36l-12-26-20-8-44 4-16 8Z" fill={muted} />
      <Circle cx={141} cy={114} r={4.5} fill={asphalt} />
      <Circle cx={179} cy={114} r={4.5} fill={asphalt} />
      <Path d="M144 144q16 13 32 0" fill="none" stroke={asphalt} strokeWidth={4} />
    </G>
  ),
};

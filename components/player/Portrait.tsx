import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Circle, Ellipse, G, Path } from "react-native-svg";
import { artwork, radius } from "@/theme";

const { cream, rust, fawn, grey, rose, dark } = artwork.portrait;

/** Draws the left half of a face, and its mirror image. */
function Mirrored({ children }: { children: ReactElement | ReactElement[] }): ReactElement {
  return (
    <>
      <G>{children}</G>
      <G transform="matrix(-1 0 0 1 96 0)">{children}</G>
    </>
  );
}

const eye = <Circle cx={37} cy={50} r={3} fill={dark} />;
const smile = (
  <Path d="M48 61v4q-3 4-7 1" stroke={dark} strokeWidth={1.8} strokeLinecap="round" fill="none" />
);

// Animals, since a phone does not say whose voice it has.
const FACES: ReactElement[] = [
  <G key="owl">
    <Path d="M20 96V48q0-12 2-26l14 7q12-3 24 0l14-7q2 14 2 26v48z" fill={fawn} />
    <Ellipse cx={48} cy={94} rx={18} ry={20} fill={cream} />
    <Mirrored>
      <Circle cx={36} cy={50} r={12.5} fill={cream} />
      <Circle cx={37} cy={50} r={4.5} fill={dark} />
    </Mirrored>
    <Path d="M43 58h10l-5 10z" fill={rust} />
  </G>,
  <G key="fox">
    <Ellipse cx={48} cy={98} rx={24} ry={26} fill={rust} />
    <Path d="M22 18l18 14h16l18-14 3 26 5 12q-14 18-34 21-20-3-34-21l5-12z" fill={rust} />
    <Mirrored>
      <Path d="M14 56q24-6 34 21-20-3-34-21zM25 26l9 8-10 6z" fill={cream} />
      {eye}
    </Mirrored>
    <Circle cx={48} cy={73} r={4} fill={dark} />
  </G>,
  <G key="bear">
    <Ellipse cx={48} cy={100} rx={32} ry={28} fill={fawn} />
    <Mirrored>
      <Circle cx={27} cy={30} r={10} fill={fawn} />
      <Circle cx={27} cy={30} r={5} fill={cream} />
    </Mirrored>
    <Ellipse cx={48} cy={53} rx={28} ry={26} fill={fawn} />
    <Ellipse cx={48} cy={63} rx={13} ry={11} fill={cream} />
    <Ellipse cx={48} cy={59} rx={4.5} ry={3} fill={dark} />
    <Mirrored>
      {eye}
      {smile}
    </Mirrored>
  </G>,
  <G key="cat">
    <Ellipse cx={48} cy={100} rx={24} ry={28} fill={grey} />
    <Ellipse cx={48} cy={54} rx={28} ry={23} fill={grey} />
    <Mirrored>
      <Path d="M21 48l2-28 21 13z" fill={grey} />
      <Path d="M26 38l1-11 9 6z" fill={rose} />
      <Path d="M32 60l-16-2m16 6l-15 3" stroke={cream} strokeWidth={1.5} strokeLinecap="round" />
      {eye}
      {smile}
    </Mirrored>
    <Path d="M44 57h8l-4 5z" fill={rose} />
  </G>,
  <G key="hare">
    <Ellipse cx={48} cy={100} rx={22} ry={26} fill={cream} />
    <Mirrored>
      <Ellipse cx={37} cy={25} rx={7} ry={18} fill={cream} />
      <Ellipse cx={37} cy={25} rx={3} ry={12} fill={rose} />
    </Mirrored>
    <Ellipse cx={48} cy={56} rx={24} ry={22} fill={cream} />
    <Mirrored>
      {eye}
      {smile}
    </Mirrored>
    <Ellipse cx={48} cy={59} rx={3.5} ry={2.5} fill={rose} />
  </G>,
  <G key="robin">
    <Path d="M20 96V54a28 28 0 0156 0v42zM48 28l-5-12 8 5 5-6 1 14z" fill={grey} />
    <Path d="M27 96V56q0-16 11-16 6 0 10 6 4-6 10-6 11 0 11 16v40z" fill={rust} />
    <Mirrored>{eye}</Mirrored>
    <Path d="M42 58l6-4 6 4-6 8z" fill={cream} />
  </G>,
];

interface Props {
  index: number;
  size: number;
}

export function Portrait({ index, size }: Props): ReactElement {
  const frame = {
    width: size,
    height: size,
    borderRadius: radius.round,
    overflow: "hidden",
  } as const;
  return (
    <View
      aria-hidden
      style={[frame, { backgroundColor: artwork.cloths[(index * 5) % FACES.length] }]}
    >
      <Svg viewBox="0 0 96 96" width={size} height={size}>
        {FACES[index]}
      </Svg>
    </View>
  );
}

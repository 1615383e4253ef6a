import { arc, CENTRE, circle, line, loop, polar, round, times } from "./geometry"
import type { Drawing } from "./LineArt"

function ticks(count: number, from: number, to: number): string[] {
  return times(count, (tick) =>
    line(polar(from, (tick * 360) / count), polar(to, (tick * 360) / count))
  )
}

/** Interlaced waves about the centre, as engraved on a banknote. */
function guilloche(radius: number, depth: number, waves: number, strands: number): string[] {
  const half = 180 / waves
  return times(strands, (strand) =>
    loop(
      times(waves * 2, (step) =>
        polar(radius + (step % 2 ? depth : -depth), (step + (2 * strand) / strands) * half)
      )
    )
  )
}

function star(points: number, inner: number, outer: number, turn = 0): string {
  const corners = times(points * 2, (step) =>
    polar(step % 2 ? inner : outer, turn + (step * 180) / points)
  )
  return `${line(...corners)}z`
}

export const GREAT_SEAL: Drawing = {
  fine: [circle(CENTRE, 33), ...guilloche(40.5, 10, 14, 4)],
  bold: [circle(CENTRE, 48), circle(CENTRE, 24), circle(CENTRE, 14.4)],
  solid: [circle(CENTRE, 5.8), circle(polar(24, 45), 3.6), circle(polar(14.4, 240), 2.7)],
}

export const COMPASS: Drawing = {
  fine: [...ticks(72, 45, 48), circle(CENTRE, 31), circle(CENTRE, 22), star(4, 7, 31, 45)],
  bold: [circle(CENTRE, 48), star(4, 9, 42)],
  solid: times(4, (arm) => line(CENTRE, polar(42, arm * 90), polar(9, arm * 90 + 45))),
}

export const GROWTH_RINGS: Drawing = {
  fine: times(10, (year) => circle([50, 87.5 - year * 3.75], 9.5 + year * 3.75)),
  bold: [circle(CENTRE, 47)],
  solid: [circle([50, 91.25], 5.75)],
}

export const KEYHOLE: Drawing = {
  fine: [...ticks(60, 44, 48), ...guilloche(35, 8, 10, 3)],
  bold: [circle(CENTRE, 48), circle(CENTRE, 26)],
  solid: [circle([50, 44], 7), line([53, 46], [47, 46], [44, 64], [56, 64])],
}

export const COIN: Drawing = {
  fine: [...ticks(120, 44.5, 48), ...guilloche(29.5, 22, 9, 6)],
  bold: [circle(CENTRE, 48), circle(CENTRE, 44.5), circle(CENTRE, 13)],
  solid: [circle(CENTRE, 6), circle(polar(13, 45), 2)],
}

function bench(radius: number, seats: number): string[] {
  return times(seats, (seat) => {
    const [x, y] = polar(radius, -90 + (seat * 180) / (seats - 1))
    return circle([x, y + 26], 4)
  })
}

const BENCHES = [bench(19, 5), bench(32, 9), bench(45, 13)]

export const ASSEMBLY: Drawing = {
  fine: BENCHES.flat(),
  bold: ["M1,89h98"],
  solid: BENCHES.flatMap((seats) => seats.slice(0, Math.ceil(seats.length * 0.6))),
}

export const TWO_COINS: Drawing = {
  fine: [circle([62, 54], 29), "M37,25a29,29 0 0 0 0,58"],
  bold: [circle([62, 54], 35), "M44,19.7a35,35 0 1 0 0,68.6"],
  solid: [line([62, 42], [74, 54], [62, 66], [50, 54])],
}

export const MEDAL: Drawing = {
  fine: [circle(CENTRE, 31), circle(CENTRE, 25)],
  bold: [star(16, 39, 46)],
  solid: [star(4, 6, 17)],
}

export const ARCH: Drawing = {
  fine: [
    ...times(12, (joint) =>
      line(polar(26, -90 + (joint * 180) / 11), polar(42, -90 + (joint * 180) / 11))
    ),
    ...times(3, (course) => `M8,${61 + course * 11}h16m52,0h16`),
    circle([50, 62], 15),
    circle([50, 62], 9),
  ],
  bold: [arc(42, -90, 90), arc(26, -90, 90), "M8,50v44M24,50v44M76,50v44M92,50v44M1,94h98"],
  solid: [
    line(polar(24, -8.2), polar(46, -8.2), polar(46, 8.2), polar(24, 8.2)),
    circle([50, 62], 3.6),
    circle([60.6, 51.4], 1.9),
  ],
}

const TABLE_SEATS = times(11, (seat) => polar(45, (seat * 360) / 11))

export const ROUND_TABLE: Drawing = {
  fine: TABLE_SEATS.flatMap((seat, place) =>
    TABLE_SEATS.slice(0, place).map((other) => line(seat, other))
  ),
  bold: TABLE_SEATS.map((seat) => line(polar(45, 0), seat)),
  solid: TABLE_SEATS.map((seat, place) => circle(seat, place === 0 ? 3.6 : 1.8)),
}

function leaf(degrees: number): string {
  const [x, y] = polar(48, degrees)
  const [bendX, bendY] = polar(26, degrees * 0.55)
  return `M50,74Q${bendX},${round(bendY + 24)} ${x},${round(y + 24)}`
}

export const OPEN_BOOK: Drawing = {
  fine: times(23, (page) => leaf(-82.5 + page * 7.5)),
  bold: [leaf(-90), leaf(90), "M2,79h41a7.5,7.5 0 0 0 14,0h41"],
  solid: [circle([50, 14], 4)],
}

export const SEAL_CONSTRUCTION: Drawing = {
  fine: [
    ...[12, 27.2, 50, 72.8, 88].map((guide) => `M2,${guide}H98M${guide},2V98`),
    line([4, 96], [96, 4]),
  ],
  bold: [circle(CENTRE, 38), circle(CENTRE, 22.8)],
  solid: [circle(CENTRE, 9.1), circle(polar(38, 45), 6.3), circle(polar(22.8, 240), 4.8)],
}

export const SIGNAL: Drawing = {
  fine: [circle(CENTRE, 44), ...times(9, (wave) => arc(11 + wave * 3.4, 200, 250))],
  bold: times(8, (wave) => arc(11 + wave * 3.6, 10, 80)),
  solid: [circle(CENTRE, 6), circle(polar(44, 45), 3.6), circle(polar(44, 225), 2)],
}

const PARTICLE_COUNT = 50;
const LINK_DISTANCE_PX = 150;

const MAX_SPEED_PX_PER_SECOND = 12;
const RADIUS_PX = 1.5;
const LINK_OPACITY = 0.5;

interface Particle {
  x: number;
  y: number;
  velocityX: number;
  velocityY: number;
}

interface Size {
  width: number;
  height: number;
}

export function createParticles({ width, height }: Size): Particle[] {
  const pickVelocity = (): number => (2 * Math.random() - 1) * MAX_SPEED_PX_PER_SECOND;
  return Array.from({ length: PARTICLE_COUNT }, () => ({
    x: Math.random() * width,
    y: Math.random() * height,
    velocityX: pickVelocity(),
    velocityY: pickVelocity(),
  }));
}

/** Keeps the particles spread over a canvas whose size changes. */
export function scaleParticle(particle: Particle, previousSize: Size, size: Size): Particle {
  return {
    ...particle,
    x: (particle.x * size.width) / Math.max(1, previousSize.width),
    y: (particle.y * size.height) / Math.max(1, previousSize.height),
  };
}

function reflectVelocity(position: number, velocity: number, limit: number): number {
  if (position < 0) return Math.abs(velocity);
  return position > limit ? -Math.abs(velocity) : velocity;
}

export function moveParticle(
  particle: Particle,
  seconds: number,
  { width, height }: Size,
): Particle {
  const velocityX = reflectVelocity(particle.x, particle.velocityX, width);
  const velocityY = reflectVelocity(particle.y, particle.velocityY, height);
  return {
    x: particle.x + velocityX * seconds,
    y: particle.y + velocityY * seconds,
    velocityX,
    velocityY,
  };
}

/** Draws each particle, and a line between two that are close, fainter with their distance. */
export function drawParticles(
  context: CanvasRenderingContext2D,
  particles: readonly Particle[],
): void {
  for (const [index, { x, y }] of particles.entries()) {
    context.globalAlpha = 1;
    context.beginPath();
    context.arc(x, y, RADIUS_PX, 0, 2 * Math.PI);
    context.fill();
    for (const other of particles.slice(index + 1)) {
      const distance = Math.hypot(other.x - x, other.y - y);
      if (distance >= LINK_DISTANCE_PX) continue;
      context.globalAlpha = LINK_OPACITY * (1 - distance / LINK_DISTANCE_PX);
      context.beginPath();
      context.moveTo(x, y);
      context.lineTo(other.x, other.y);
      context.stroke();
    }
  }
}

/* A screen on a handlebar: always dark, and sized by its own width, like the fixed panel it is. */
.cluster {
  container-type: inline-size;
  --good: #0fde41;
  --warning: #ffc233;
  --quiet: #b9bbd0;
  --dim: #55587a;
  --panel: #1f2033;

  & .good {
    color: var(--good);
  }
  & .warning {
    color: var(--warning);
  }
}

.screen {
  display: grid;
  grid-template: auto minmax(0, 1fr) / 23cqw minmax(0, 1fr);
  gap: 1.6cqw 3.4cqw;
  height: 47cqw;
  padding: 2.4cqw 3.4cqw 3cqw;
  border-radius: 3.4cqw;
  background: #0a0a12;
  color: #fff;
  font-size: 2.8cqw;
  font-variant-numeric: tabular-nums;
  font-weight: 700;
  line-height: 1.15;

  [data-power="off"] & {
    filter: grayscale(1) brightness(0.75);
  }
}

.telltales {
  display: flex;
  grid-column: 1 / -1;
  gap: 3cqw;
  height: 3.6cqw;
  white-space: nowrap;
  color: var(--quiet);
  font-size: max(1.9cqw, 9px);
  list-style: none;

  & li {
    display: flex;
    align-items: center;
    gap: 0.4em;
  }
  & .remaining {
    margin-left: auto;
    color: #fff;
    font-size: max(2.8cqw, 10px);
    white-space: nowrap;
  }
}

.gauges {
  position: relative;
  display: grid;
  grid-template-rows: 1fr auto auto;
  gap: 1.2cqw;
}
.speed {
  align-self: center;
  margin-top: 5cqw;
  color: var(--quiet);
  text-align: center;

  & b {
    display: block;
    color: #fff;
    font-size: 14cqw;
    line-height: 1;
  }
}
.limit {
  position: absolute;
  display: grid;
  width: 8cqw;
  height: 8cqw;
  place-content: center;
  border: 0.9cqw solid #e5202a;
  border-radius: 50%;
  background: #fff;
  color: #000;
  font-size: 2.9cqw;
}
.battery {
  height: 2cqw;
  overflow: hidden;
  border-radius: 1cqw;
  background: var(--panel);

  & span {
    display: block;
    height: 100%;
    background: currentColor;
  }
}
.range-warning {
  display: flex;
  align-items: center;
  gap: 0.4cqw;
  padding: 0.9cqw 0.8cqw;
  border-radius: 1.2cqw;
  background: var(--warning);
  color: #000;
  font-size: 2.1cqw;
}
.energy {
  display: flex;
  justify-content: space-between;
}

.guidance {
  display: grid;
  grid-template: minmax(0, 1fr) / minmax(0, 1fr);
  padding-left: 3.4cqw;
  border-left: 0.25cqw solid var(--panel);
}
.drawing {
  stroke: currentColor;
  stroke-linecap: round;
  stroke-linejoin: round;

  & .muted {
    color: var(--dim);
    stroke: var(--dim);
  }
  & text {
    dominant-baseline: central;
    fill: #fff;
    stroke: none;
    text-anchor: middle;
  }
}
.turn {
  display: grid;
  grid-template-columns: 26cqw minmax(0, 1fr);
  align-items: center;
  gap: 2cqw;

  & .drawing {
    color: var(--good);
  }
}
.distance {
  font-size: 9.4cqw;
  line-height: 1;
  white-space: nowrap;
}
.instruction {
  margin: 1cqw 0 0.6cqw;
  color: var(--quiet);
}
.street {
  display: -webkit-box;
  overflow: hidden;
  font-size: 3.9cqw;
  overflow-wrap: anywhere;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 3;
}
.outlook {
  display: flex;
  height: 7.4cqw;
  align-items: center;
  gap: 1.4cqw;
}
.chip {
  display: flex;
  height: 100%;
  align-items: center;
  gap: 0.8cqw;
  padding: 0 1.6cqw;
  border-radius: 1.6cqw;
  background: var(--panel);

  & .drawing {
    width: 6.6cqw;
  }
  &.lanes {
    min-width: 0;
    gap: 0;
    padding: 0 0.8cqw;
  }
}

.message {
  display: grid;
  place-content: center;
  justify-items: center;
  gap: 1.2cqw;
  font-size: 6cqw;
  text-align: center;

  & .icon {
    font-size: 12cqw;
  }
  & .beeline {
    font-size: 3.9cqw;
  }
  & small {
    color: var(--quiet);
    font-size: 2.6cqw;
    font-weight: 500;
  }
  &:is(.signal_lost, .weak_gps, .no_route, .off_route, .rerouting) .icon {
    color: var(--warning);
  }
  &:is(.arrived, .ready, .unlocked) .icon {
    color: var(--good);
  }
}

.icon {
  display: block;
  flex: none;
  width: 1.3em;
  height: 1.3em;
  background: currentColor;
  mask: center / contain no-repeat;
}
.icon.locked {
  mask-image: url("@material-symbols/svg-400/rounded/lock-fill.svg");
}
.icon.unlocked {
  mask-image: url("@material-symbols/svg-400/rounded/lock_open_right-fill.svg");
}
.icon.ready {
  mask-image: url("@material-symbols/svg-400/rounded/bolt-fill.svg");
}
.icon.armed {
  mask-image: url("@material-symbols/svg-400/rounded/shield-fill.svg");
}
.icon.online {
  mask-image: url("@material-symbols/svg-400/rounded/cell_tower-fill.svg");
}
.icon.signal_lost {
  mask-image: url("@material-symbols/svg-400/rounded/signal_disconnected-fill.svg");
}
.icon.rerouting {
  mask-image: url("@material-symbols/svg-400/rounded/sync-fill.svg");
}
.icon.weak_gps {
  mask-image: url("@material-symbols/svg-400/rounded/satellite_alt-fill.svg");
}
.icon.no_route {
  mask-image: url("@material-symbols/svg-400/rounded/wrong_location-fill.svg");
}
.icon.proceed_to_route {
  mask-image: url("@material-symbols/svg-400/rounded/route-fill.svg");
}
.icon.arrived {
  mask-image: url("@material-symbols/svg-400/rounded/flag-fill.svg");
}
.icon.off_route {
  mask-image: url("@material-symbols/svg-400/rounded/alt_route-fill.svg");
}
.icon.pointer {
  mask-image: url("@material-symbols/svg-400/rounded/navigation-fill.svg");
}
.icon.range_short {
  mask-image: url("@material-symbols/svg-400/rounded/battery_alert-fill.svg");
}

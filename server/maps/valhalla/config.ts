const travel = (maxDistanceM: number): object => ({
  max_distance: maxDistanceM,
  max_locations: 12,
  max_matrix_distance: 0,
  max_matrix_location_pairs: 0,
});

// Valhalla starts all of its services and refuses to when one lacks a setting, so those that are
// never called here get the least that it accepts.
const UNUSED_LIMITS = {
  isochrone: {
    max_contours: 0,
    max_time_contour: 0,
    max_distance_contour: 0,
    max_locations: 0,
    max_distance: 0,
  },
  trace: {
    max_shape: 0,
    max_distance: 0,
    max_gps_accuracy: 0,
    max_search_radius: 0,
    max_alternates: 0,
    max_alternates_shape: 0,
  },
  skadi: { max_shape: 0, min_resample: 0 },
  max_exclude_polygons_length: 0,
  max_exclude_polygons_vertices: 0,
  max_timedep_distance: 0,
  max_alternates: 0,
};
const UNUSED_MAP_MATCHING = {
  mode: "auto",
  customizable: [],
  default: {
    beta: 3,
    breakage_distance: 2000,
    geometry: false,
    gps_accuracy: 5,
    interpolation_distance: 10,
    max_route_distance_factor: 5,
    max_route_time_factor: 5,
    max_search_radius: 100,
    route: true,
    search_radius: 50,
    sigma_z: 4.07,
    turn_penalty_factor: 0,
  },
  grid: { size: 500, cache_size: 0 },
};

/** Valhalla's settings for building `tiles` and for routing on them. The rest keep its defaults. */
export const valhallaConfig = (tiles: string, building: object = {}): object => ({
  logging: { type: "" },
  mjolnir: {
    tile_dir: tiles,
    max_cache_size: 256 * 2 ** 20,
    include_bicycle: false,
    ...building,
  },
  loki: {
    actions: ["route"],
    use_connectivity: true,
    service_defaults: {
      radius: 0,
      minimum_reachability: 50,
      // Without a tight cutoff, a point outside the map snaps to a road kilometres away.
      search_cutoff: 500,
      node_snap_tolerance: 5,
      street_side_tolerance: 5,
      street_side_max_distance: 1000,
      heading_tolerance: 60,
      mvt_min_zoom_road_class: [7, 7, 8, 11, 11, 12, 13, 14],
      mvt_cache_min_zoom: 11,
    },
  },
  thor: {},
  odin: {},
  meili: UNUSED_MAP_MATCHING,
  service_limits: {
    motor_scooter: travel(500_000),
    pedestrian: {
      ...travel(50_000),
      min_multimodal_walking_distance: 1,
      max_multimodal_walking_distance: 10_000,
    },
    max_reachability: 100,
    max_radius: 200,
    max_exclude_locations: 10_000,
    ...UNUSED_LIMITS,
  },
});

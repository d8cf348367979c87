"""Measure edges and layout: sharpness, tilt, the salient region and the perceptual hash."""

import cv2
import numpy as np
from PIL import Image

TILES_PER_EDGE = 8
REBLUR_SIGMA = 2
# Motion blur weakens one direction only, so horizontal, vertical and both diagonal gradients are measured.
GRADIENT_KERNELS = [
    np.array(kernel, np.float32) for kernel in ([[1, -1]], [[1], [-1]], [[1, 0], [0, -1]], [[0, 1], [-1, 0]])
]
# A tile whose strongest edge is below this share of the frame's is sky or wall, and says nothing about focus.
MIN_EDGE_SHARE = 0.3
# A sharp subject against a soft background fills at least a fifth of the tiles that have edges.
SHARPNESS_PERCENTILE = 80

# A steeper line is perspective or a deliberate angle.
MAX_TILT_DEGREES = 15
TILT_TOLERANCE_DEGREES = 1.2
# Relative to the long edge: one segment, and all segments that agree on the angle.
MIN_SEGMENT_LENGTH = 0.08
MIN_AGREEING_LENGTH = 0.7
MIN_AGREEING_SHARE = 0.6

SALIENCY_MAP_EDGE = 48
SALIENT_PERCENTILE = 95
# The standard deviation of salient positions. Pixels scattered evenly over the frame have 0.29.
MAX_SUBJECT_SPREAD = 0.17

HASH_IMAGE_EDGE = 32
HASH_FREQUENCY_COUNT = 8


def find_tile_gradients(gray: np.ndarray, kernel: np.ndarray) -> np.ndarray:
    """Return the strongest response to `kernel` in each tile."""
    height, width = (edge // TILES_PER_EDGE for edge in gray.shape)
    gradients = np.abs(cv2.filter2D(gray, -1, kernel))[: height * TILES_PER_EDGE, : width * TILES_PER_EDGE]
    return gradients.reshape(TILES_PER_EDGE, height, TILES_PER_EDGE, width).max(axis=1).max(axis=2)


def measure_sharpness(gray: np.ndarray) -> float:
    """Return how much a blur weakens the edges. The ratio does not depend on exposure or contrast."""
    original = gray.astype(np.float32)
    blurred = cv2.GaussianBlur(original, (0, 0), REBLUR_SIGMA)
    ratios = []
    for kernel in GRADIENT_KERNELS:
        # One grey level of each gradient is quantisation error.
        fine = np.maximum(find_tile_gradients(original, kernel) - 1, 0)
        coarse = np.maximum(find_tile_gradients(blurred, kernel), 1)
        has_edge = coarse >= MIN_EDGE_SHARE * coarse.max()
        ratios.append(float(np.percentile((fine / coarse)[has_edge], SHARPNESS_PERCENTILE)))
    return min(ratios)


def measure_tilt(gray: np.ndarray) -> float | None:
    """Return the clockwise angle in degrees on which most nearly horizontal and vertical lines agree."""
    reduced = cv2.pyrDown(gray)
    segments = cv2.createLineSegmentDetector().detect(reduced)[0]
    if segments is None:
        return None
    start_x, start_y, end_x, end_y = segments.reshape(-1, 4).T
    lengths = np.hypot(end_x - start_x, end_y - start_y) / max(reduced.shape)
    angles = (np.degrees(np.arctan2(end_y - start_y, end_x - start_x)) + 45) % 90 - 45
    is_candidate = (lengths >= MIN_SEGMENT_LENGTH) & (np.abs(angles) <= MAX_TILT_DEGREES)
    lengths, angles = lengths[is_candidate], angles[is_candidate]
    weights = (np.abs(angles[:, None] - angles) <= TILT_TOLERANCE_DEGREES) * lengths
    agreeing_lengths = weights.sum(axis=1)
    if agreeing_lengths.max(initial=0) < max(MIN_AGREEING_LENGTH, MIN_AGREEING_SHARE * lengths.sum()):
        return None
    return float(np.average(angles, weights=weights[agreeing_lengths.argmax()]))


def locate_salient_region(rgb: np.ndarray) -> tuple[float, float] | None:
    """Return the centre of the pixels that differ most from the median color, if they form one compact region."""
    reduced = cv2.resize(rgb, (SALIENCY_MAP_EDGE, SALIENCY_MAP_EDGE), interpolation=cv2.INTER_AREA)
    # OpenCV's conversion would first build lookup tables for 0.1 s in each subprocess.
    lab = np.dstack([np.asarray(band, np.float32) for band in Image.fromarray(reduced).convert("LAB").split()])
    saliency = np.linalg.norm(lab - np.median(lab, axis=(0, 1)), axis=2)
    positions = (np.argwhere(saliency >= np.percentile(saliency, SALIENT_PERCENTILE)) + 0.5) / SALIENCY_MAP_EDGE
    if positions.std(axis=0).max() > MAX_SUBJECT_SPREAD:
        return None
    center_y, center_x = positions.mean(axis=0)
    return float(center_x), float(center_y)


def compute_perceptual_hash(gray: np.ndarray) -> int:
    """Return a DCT hash. Without the constant term it has 63 bits, which fit a signed 64-bit column."""
    reduced = cv2.resize(gray, (HASH_IMAGE_EDGE, HASH_IMAGE_EDGE), interpolation=cv2.INTER_AREA)
    coefficients = cv2.dct(reduced.astype(np.float32))[:HASH_FREQUENCY_COUNT, :HASH_FREQUENCY_COUNT].ravel()[1:]
    return sum(1 << int(index) for index in np.flatnonzero(coefficients > np.median(coefficients.astype(float))))

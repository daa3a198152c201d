// Photos of Debian's opencv-doc with nobody in them, as a model judged them.
// Thresholds were tuned on the first list only.

export const TUNED_ON = `
  aloeL.jpg left.jpg leuvenA.jpg aero3.jpg aloeR.jpg board.jpg building.jpg
  cards.png ela_modified.jpg fruits.jpg imageTextN.png licenseplate_motion.jpg
  pca_test1.jpg rubberwhale1.png squirrel_cls.jpg stuff.jpg 000.jpg 002.jpg
  scenetext02.jpg scenetext04.jpg scenetext06.jpg
  scenetext_segmented_word02.jpg scenetext_segmented_word04.jpg
  02_single_image_view.jpg 11_demo.jpg Bounding_Rects_Circles_Source_Image.jpg
  HDRtoneMapping_candleSample.jpg Harris_Detector_Original_Image.jpg
  Morphology_1_Tutorial_Dilation_Result.jpg
  Warp_Affine_Tutorial_Original_Image.jpg affinepano.jpg bicubicOutput.jpg
  bus_det.jpg calib_result.jpg cat_det.jpg chocclusion.jpg detect_test1.jpg
  dualCircles.jpg feature_building.jpg gbaxis.jpg
  homography_panorama_stitching.jpg nlm_result1.jpg opticalflow_lk.jpg
  pattern_img.jpg reconstructed_fastVSbest.jpg retinaInput.jpg
  shitomasi_block1.jpg singlemarkersoriginal.jpg studentsSample_input.jpg
  yolo.jpg
`
  .trim()
  .split(/\s+/);

export const HELD_OUT = `
  plant.jpg WindowsLogo.jpg aero1.jpg aloeGT.png apple.jpg box_in_scene.png
  butterfly.jpg chicky_512.png ela_original.jpg home.jpg leuvenB.jpg
  orange.jpg right.jpg smarties.png starry_night.jpg sudoku.png 001.jpg
  scenetext01.jpg scenetext03.jpg scenetext05.jpg
  scenetext_segmented_word01.jpg scenetext_segmented_word03.jpg
  scenetext_segmented_word05.jpg 04_default_filter_view.jpg 4_barcodes.jpg
  Bounding_Rotated_Ellipses_Source_Image.jpg HDRtoneMapping_memorialSample.jpg
  Laplace_Operator_Tutorial_Original_Image.jpg
  My_Harris_corner_detector_Result.jpg aero_det.jpg astra_color.jpg boat.jpg
  calib_radial.jpg camshift_result.jpg chcorners.jpg compressedPlaneA2B1.jpg
  diamondsaxis.jpg epiresult.jpg fileListImageUnDist.jpg histogram_sample.jpg
  nlm_patch.jpg oc_color_quantization.jpg orapple.jpg realsense.jpg result.jpg
  retina_TreeHdr_retina.jpg sift_keypoints.jpg space_shuttle.jpg
  text_det_test_results.jpg
`
  .trim()
  .split(/\s+/);

/** Photos of Debian's opencv-doc with nobody in them; model-labelled. */
export const EMPTY_SCENES = `
  000.jpg 001.jpg 002.jpg 02_single_image_view.jpg 04_default_filter_view.jpg
  11_demo.jpg 4_barcodes.jpg Bounding_Rects_Circles_Source_Image.jpg
  Bounding_Rotated_Ellipses_Source_Image.jpg HDRtoneMapping_candleSample.jpg
  HDRtoneMapping_memorialSample.jpg Harris_Detector_Original_Image.jpg
  Laplace_Operator_Tutorial_Original_Image.jpg
  Morphology_1_Tutorial_Dilation_Result.jpg
  My_Harris_corner_detector_Result.jpg Warp_Affine_Tutorial_Original_Image.jpg
  WindowsLogo.jpg aero1.jpg aero3.jpg aero_det.jpg affinepano.jpg aloeGT.png
  aloeL.jpg aloeR.jpg apple.jpg astra_color.jpg bicubicOutput.jpg board.jpg
  boat.jpg box_in_scene.png building.jpg bus_det.jpg butterfly.jpg
  calib_radial.jpg calib_result.jpg camshift_result.jpg cards.png cat_det.jpg
  chcorners.jpg chicky_512.png chocclusion.jpg compressedPlaneA2B1.jpg
  detect_test1.jpg diamondsaxis.jpg dualCircles.jpg ela_modified.jpg
  ela_original.jpg epiresult.jpg feature_building.jpg fruits.jpg gbaxis.jpg
  histogram_sample.jpg home.jpg homography_panorama_stitching.jpg
  imageTextN.png left.jpg leuvenA.jpg leuvenB.jpg licenseplate_motion.jpg
  nlm_patch.jpg nlm_result1.jpg oc_color_quantization.jpg opticalflow_lk.jpg
  orange.jpg orapple.jpg pattern_img.jpg pca_test1.jpg plant.jpg realsense.jpg
  reconstructed_fastVSbest.jpg result.jpg retinaInput.jpg
  retina_TreeHdr_retina.jpg right.jpg rubberwhale1.png scenetext02.jpg
  scenetext03.jpg scenetext04.jpg scenetext05.jpg scenetext06.jpg
  scenetext_segmented_word01.jpg scenetext_segmented_word02.jpg
  scenetext_segmented_word03.jpg scenetext_segmented_word04.jpg
  scenetext_segmented_word05.jpg shitomasi_block1.jpg sift_keypoints.jpg
  singlemarkersoriginal.jpg smarties.png space_shuttle.jpg squirrel_cls.jpg
  starry_night.jpg studentsSample_input.jpg stuff.jpg sudoku.png
  text_det_test_results.jpg yolo.jpg
`
  .trim()
  .split(/\s+/);

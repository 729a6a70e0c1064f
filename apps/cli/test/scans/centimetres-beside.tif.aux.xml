<PAMDataset>
  <PAMRasterBand band="1">
    <NoDataValue>-3.27680000000000E+04</NoDataValue>
    <Offset>-2</Offset>
    <Scale>0.01</Scale>
  </PAMRasterBand>
</PAMDataset>

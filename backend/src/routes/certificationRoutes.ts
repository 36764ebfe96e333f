import { certificationEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as certificationController from "../controllers/certificationController";
import { mountEndpoint } from "./mountEndpoint";

export const certificationRouter = Router();

mountEndpoint(
  certificationRouter,
  certificationEndpoints.listCertifications,
  certificationController.listCertifications,
);
mountEndpoint(
  certificationRouter,
  certificationEndpoints.createCertification,
  certificationController.createCertification,
);
mountEndpoint(certificationRouter, certificationEndpoints.getCertification, certificationController.getCertification);
mountEndpoint(
  certificationRouter,
  certificationEndpoints.updateCertification,
  certificationController.updateCertification,
);
mountEndpoint(
  certificationRouter,
  certificationEndpoints.deleteCertification,
  certificationController.deleteCertification,
);
